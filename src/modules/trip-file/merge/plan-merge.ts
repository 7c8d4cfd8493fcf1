import { partition } from 'es-toolkit/array';
import { cloneDeep, pick } from 'es-toolkit/object';
import type { ReportProgress } from '@/lib/transfer-progress';
import type { Attachment } from '../../attachments/attachment';
import type { TripDocument } from '../history/file-history';
import {
  RECORD_UNIT,
  getRecordVersion,
  getUnitVersion,
  type RecordHistory,
  type SharedHistory,
} from '../history/record-history';
import { areFieldsEqual, getUnitLayout, isFileKey, listReferences } from '../history/record-units';
import { advanceVersion, trackRecordChanges } from '../history/trip-history';
import { EMPTY_VERSION, compareVersions } from '../history/version-vector';
import type { MergeableKind, MergeableRecord } from '../sections/mergeables';
import {
  CATEGORIES_BY_ORDER,
  compareUnits,
  type ChangeCategory,
  type ComparedRecords,
  type Difference,
  type UnitDifference,
} from './compare-units';
import { copyUnits } from './copy-units';
import { groupChanges, type ChangeDraft } from './group-changes';
import { matchRecords, type LocalTrip, type RecordPair } from './match-records';

/** One choice of the user. Selecting it takes the file's side. */
export interface MergeChange {
  /** The same in every plan of one file, while the change stands. */
  id: string;
  /** With one side null, the change adds or removes the record and those that it owns. */
  pair: RecordPair;
  category: ChangeCategory;
  unitKeys: string[];
  isSelectedByDefault: boolean;
  /** The limit of a list that has no room for this addition. */
  exceededLimit?: number;
  /** A stored file that is missing or damaged, and its intact copy. */
  repair?: { lost: Attachment; replacement: Attachment };
}

export interface RecordPlan {
  pair: RecordPair;
  /** Set when exactly one side has the record. */
  presence?: Difference;
  /** The plan of an owner that only the same side has. Its change decides for this record too. */
  ownerPlan?: RecordPlan;
  /** Applies if the record is kept against the file's deletion. Its changes follow the first of `changes`. */
  keptPlan?: RecordPlan;
  differences: UnitDifference[];
  changes: MergeChange[];
}

interface PlanOptions {
  /** Also lists the reversals. */
  isRestore: boolean;
  /** Skips the records with equal values, whose versions matter only to the commit. */
  isPreview: boolean;
  /** The ids of the stored attachments whose files are missing or damaged. */
  lostFileIds: Set<string>;
  reportProgress: ReportProgress;
}

/** Deselects and marks the additions for which a list has no room. */
function markExceededLimits({ kind, local, incoming }: ComparedRecords, changes: MergeChange[]): void {
  for (const [name, { maxCount = Infinity }] of getUnitLayout(kind, local).lists) {
    const countElements = (record: typeof local) => (record[name] as unknown[]).length;
    if (countElements(local) + countElements(incoming) <= maxCount) continue;
    const countAdded = (unitKeys: string[]) =>
      countElements(copyUnits(kind, local, { source: incoming, unitKeys })) - countElements(local);
    const selected = changes.filter(({ isSelectedByDefault }) => isSelectedByDefault);
    const [additions, others] = partition(selected, ({ unitKeys }) => countAdded(unitKeys) > 0);
    const freeCount =
      maxCount - countElements(local) - countAdded(others.flatMap(({ unitKeys }) => unitKeys));
    for (const change of additions.slice(freeCount)) {
      Object.assign(change, { isSelectedByDefault: false, exceededLimit: maxCount });
    }
  }
}

function listRepairs(pair: RecordPair, lostFileIds: Set<string>): MergeChange[] {
  return (pair.local?.attachments ?? []).flatMap((lost) => {
    const replacement = pair.incoming?.attachments?.find(({ sha256 }) => sha256 === lost.sha256);
    if (!replacement || !lostFileIds.has(lost.id)) return [];
    const repair = { lost, replacement };
    return { id: lost.id, pair, category: 'incoming', unitKeys: [], isSelectedByDefault: true, repair };
  });
}

function comparePresence({ local, incomingHistory }: RecordPair, localHistory?: RecordHistory): Difference {
  const localVersion = localHistory ? getRecordVersion(localHistory) : EMPTY_VERSION;
  const incomingVersion = incomingHistory ? getRecordVersion(incomingHistory) : EMPTY_VERSION;
  const isComparable = Boolean(incomingVersion && (local || localVersion));
  const defaultCategory = local ? null : 'incoming';
  const category = isComparable
    ? CATEGORIES_BY_ORDER[compareVersions(incomingVersion, localVersion)]
    : defaultCategory;
  return {
    category: local && category === 'reversal' ? null : category,
    isUncertain: !incomingVersion && localVersion !== EMPTY_VERSION,
    localVersion,
    incomingVersion,
    signature: incomingVersion || RECORD_UNIT,
  };
}

/** Links each record to an owner that only its side has. Adding to what the other side deleted is a conflict. */
function linkOwners(plans: RecordPlan[]): void {
  const getRecord = ({ pair }: RecordPlan) => pair.local ?? pair.incoming;
  const plansById = new Map<unknown, RecordPlan>(plans.map((plan) => [getRecord(plan)?.id, plan]));
  for (const plan of [...plans].reverse()) {
    const { pair, presence } = plan;
    plan.ownerPlan = listReferences(pair.kind)
      .filter(({ isCascading }) => isCascading)
      .map(({ columnName }) => plansById.get(getRecord(plan)?.[columnName]))
      .find(Boolean);
    const ownerPresence = plan.ownerPlan?.presence;
    const deletionCategory = pair.local ? 'incoming' : 'reversal';
    if (ownerPresence?.category === deletionCategory && presence?.category !== deletionCategory) {
      ownerPresence.category = 'conflict';
    }
  }
}

/** Whether one side deleted the record itself, which then stays deleted even if its owner is kept or returns. */
function isDeletedApartFromOwner(
  { pair, presence, ownerPlan }: RecordPlan,
  localHistory: RecordHistory | undefined,
  isRestore: boolean,
) {
  if (!pair.local) return !isRestore && localHistory?.isOwnDeletion && presence?.category === 'reversal';
  const isOwnerInConflict = ownerPlan?.presence?.category === 'conflict';
  return isOwnerInConflict && pair.incomingHistory?.isOwnDeletion && presence?.category === 'incoming';
}

/** Returns `record` without the files and barcodes that the other side had removed before its `deletion` of it. */
function omitRemovedFiles(
  kind: MergeableKind,
  record: MergeableRecord,
  history: SharedHistory,
  deletion: SharedHistory,
): MergeableRecord {
  const unitKeys = Object.entries(history.elementIds ?? {}).flatMap(([unitKey, ids]) => {
    const order = compareVersions(
      getUnitVersion(deletion, unitKey, false, ids),
      getUnitVersion(history, unitKey, true),
    );
    return isFileKey(unitKey) && order === 'newer' ? unitKey : [];
  });
  return copyUnits(kind, record, { source: { ...record, attachments: [], barcodes: [] }, unitKeys });
}

/** Compares `source` with the stored trip. It records the local changes in `local.history`, and writes nothing. */
export async function planMerge(
  local: LocalTrip,
  source: TripDocument,
  { isRestore, isPreview, lostFileIds, reportProgress }: PlanOptions,
): Promise<RecordPlan[]> {
  const localVersion = advanceVersion(local.history);
  const trackRecord = (key: string) =>
    trackRecordChanges(local.history, key, local.records.get(key), localVersion);

  function createChanges(
    pair: RecordPair,
    { unitKeys, isUncertain, signature, ...draft }: ChangeDraft,
  ): MergeChange[] {
    const category = draft.category && isUncertain && isRestore ? 'reversal' : draft.category;
    if (!category || (category === 'reversal' && !isRestore)) return [];
    const [unitKey = RECORD_UNIT] = unitKeys;
    const isDeclined = local.history.records[pair.key]?.declined?.[unitKey] === signature;
    const isSelectedByDefault = category === 'incoming' && !isUncertain && !isDeclined;
    return [{ id: `${pair.key} ${unitKey} ${category}`, pair, category, unitKeys, isSelectedByDefault }];
  }

  function planUpdate(pair: RecordPair, records: ComparedRecords): RecordPlan {
    const isSkipped =
      isPreview && areFieldsEqual(getUnitLayout(pair.kind, records.local), records.local, records.incoming);
    const localHistory = isSkipped ? undefined : trackRecord(pair.key);
    const differences = localHistory ? compareUnits(records, localHistory) : [];
    if (!differences.some(({ category }) => category)) return { pair, differences, changes: [] };
    const changes = groupChanges(records, differences).flatMap((draft) => createChanges(pair, draft));
    markExceededLimits(records, changes);
    return { pair, differences, changes };
  }

  function planRecord(pair: RecordPair): RecordPlan {
    const { local, incoming } = pair;
    if (local && incoming)
      return planUpdate(pair, { ...pick(pair, ['kind', 'incomingHistory']), local, incoming });
    const localHistory = isPreview && !incoming && !pair.incomingHistory ? undefined : trackRecord(pair.key);
    const presence = local || incoming ? comparePresence(pair, localHistory) : undefined;
    return { pair, presence, differences: [], changes: [] };
  }

  function planPresence(plan: RecordPlan, presence: Difference): void {
    const { pair } = plan;
    const { kind, incomingHistory } = pair;
    const localHistory = local.history.records[pair.key];
    plan.changes = createChanges(pair, { ...presence, unitKeys: [] });
    if (isRestore || !localHistory || !incomingHistory) return;
    if (pair.incoming) pair.incoming = omitRemovedFiles(kind, pair.incoming, incomingHistory, localHistory);
    if (!pair.local || presence.category !== 'conflict') return;
    const keptPair = {
      ...pair,
      local: pair.local,
      // `linkFiles` tells the two sides' files apart by reference.
      incoming: omitRemovedFiles(kind, cloneDeep(pair.local), localHistory, incomingHistory),
      incomingHistory: { version: EMPTY_VERSION, removals: incomingHistory.removals },
    };
    plan.keptPlan = planUpdate(keptPair, keptPair);
    plan.changes.push(...plan.keptPlan.changes);
  }

  const plans: RecordPlan[] = [];
  for (const pair of await matchRecords(local, source, reportProgress)) {
    const plan = planRecord(pair);
    if (lostFileIds.size > 0) plan.changes.push(...listRepairs(pair, lostFileIds));
    plans.push(plan);
    await reportProgress();
  }
  linkOwners(plans.filter(({ presence }) => presence));
  for (const plan of plans) {
    if (isDeletedApartFromOwner(plan, local.history.records[plan.pair.key], isRestore))
      plan.ownerPlan = undefined;
    if (plan.presence && !plan.ownerPlan) planPresence(plan, plan.presence);
  }
  return plans;
}

import { union, without } from 'es-toolkit/array';
import { TripFileError } from '../format/trip-file-error';
import { adoptRecordHistory } from '../history/file-history';
import {
  RECORD_UNIT,
  createDeletedHistory,
  hashUnits,
  joinDeletions,
  joinRemovals,
  setUnitVersion,
  trackConvertedFiles,
  type RecordHistory,
} from '../history/record-history';
import { getUnitLayout, listReferences } from '../history/record-units';
import { readRecordUnits } from '../history/trip-history';
import { EMPTY_VERSION, compareVersions, joinVersions, type Version } from '../history/version-vector';
import { getMergeable, type MergeableKind, type MergeableRecord } from '../sections/mergeables';
import type { Difference } from './compare-units';
import { copyUnits, isValidRecord, linkFiles, type ResolveAttachment } from './copy-units';
import type { RecordPair } from './match-records';
import type { MergeChange, RecordPlan } from './plan-merge';

export interface ResolveContext {
  tripId: string;
  /** Whether each change that the user saw is selected, by id. Any other change is left for the next merge. */
  choices: Map<string, boolean>;
  /** Marks the user's decisions, so that they prevail in the other copies. */
  decisionVersion: Version;
  /** The ids of the records that exist after the merge, as far as they are resolved. */
  liveIds: Set<unknown>;
  resolveAttachment: ResolveAttachment;
}

interface Resolution {
  /** `pair.local` itself when nothing changes. */
  record: MergeableRecord | null;
  history: RecordHistory | undefined;
}

const UNKNOWN_RECORD_HISTORY: RecordHistory = { version: EMPTY_VERSION, isDeleted: true };

export function getDecidingChanges({ ownerPlan, changes }: RecordPlan): MergeChange[] {
  return ownerPlan ? getDecidingChanges(ownerPlan) : changes;
}

/** `keep` settles a conflict for the local side. `decline` and `skip` leave the change open. */
function getOutcome(change: MergeChange | undefined, { choices }: ResolveContext) {
  if (!change || !choices.has(change.id)) return 'skip';
  if (choices.get(change.id)) return 'take';
  if (change.category === 'conflict') return 'keep';
  return change.isSelectedByDefault ? 'decline' : 'skip';
}

/** Taking a newer value needs no new version. Anything else is a decision, which must follow both sides. */
function getResolvedVersion(
  difference: Difference,
  isTaken: boolean,
  { decisionVersion }: ResolveContext,
): Version {
  const { localVersion, incomingVersion } = difference;
  if (isTaken && compareVersions(incomingVersion, localVersion) === 'newer') return incomingVersion;
  return [localVersion, incomingVersion, decisionVersion].reduce(joinVersions);
}

function markDeclined(history: RecordHistory, unitKey: string, { signature }: Difference): RecordHistory {
  return { ...history, declined: { ...history.declined, [unitKey]: signature } };
}

function raisePresenceVersion(history: RecordHistory, version: Version = EMPTY_VERSION): RecordHistory {
  const joined = joinVersions(history.versions?.[RECORD_UNIT] ?? EMPTY_VERSION, version);
  return joined ? setUnitVersion(history, RECORD_UNIT, { version: joined, isPresent: true }) : history;
}

function assertStorable(kind: MergeableKind, record: MergeableRecord): void {
  const isWithinLimits = [...getUnitLayout(kind, record).lists].every(
    ([name, { maxCount = Infinity }]) => (record[name] as unknown[]).length <= maxCount,
  );
  if (isWithinLimits && isValidRecord(kind, record)) return;
  throw new TripFileError(
    'invalidMerge',
    `merged record ${record.id} of kind ${kind} is invalid or over a limit`,
    {
      subject: getMergeable(kind).getTitle(record),
    },
  );
}

/** Links the files of `merged`, and resets its references to records that the user left out. */
function completeRecord(
  { kind, local, incoming }: RecordPair,
  merged: MergeableRecord,
  context: ResolveContext,
) {
  const record = { ...linkFiles(merged, incoming ?? merged, context.resolveAttachment) };
  for (const { columnName } of listReferences(kind)) {
    if (!context.liveIds.has(record[columnName])) record[columnName] &&= local?.[columnName] ?? null;
  }
  assertStorable(kind, record);
  return record;
}

function resolvePresence(
  plan: RecordPlan,
  presence: Difference,
  history: RecordHistory | undefined,
  context: ResolveContext,
): Resolution {
  const { key, kind, local, incoming, incomingHistory } = plan.pair;
  const outcome = getOutcome(getDecidingChanges(plan)[0], context);
  if (outcome === 'skip') return { record: local, history };
  const knownHistory = history ?? UNKNOWN_RECORD_HISTORY;
  if (outcome === 'decline')
    return { record: local, history: markDeclined(knownHistory, RECORD_UNIT, presence) };

  const version = getResolvedVersion(presence, outcome === 'take', context);
  const survivor = outcome === 'take' ? incoming : local;
  if (!survivor) {
    const isOwnDeletion = (local ? incomingHistory : history)?.isOwnDeletion;
    const deletion = createDeletedHistory(knownHistory, version, isOwnDeletion);
    return { record: null, history: joinRemovals(deletion, incomingHistory) };
  }
  if (survivor === local) return { record: local, history: raisePresenceVersion(knownHistory, version) };
  const identity = { tripId: context.tripId, originId: key.slice(kind.length + 1) };
  const record = completeRecord(plan.pair, { ...survivor, ...identity }, context);
  const adopted = joinRemovals(adoptRecordHistory({ kind, record }, incomingHistory, version), history);
  return {
    record,
    history: version === presence.incomingVersion ? adopted : raisePresenceVersion(adopted, version),
  };
}

function combineLogs({ kind, incoming }: RecordPair, record: MergeableRecord): MergeableRecord {
  for (const [name, combineLog] of Object.entries(getMergeable(kind).mergeRules.logs ?? {})) {
    const log = combineLog?.(record[name] as never, incoming?.[name] as never);
    if (JSON.stringify(log) !== JSON.stringify(record[name])) record = { ...record, [name]: log };
  }
  return record;
}

function repairFile(
  record: MergeableRecord,
  { repair }: MergeChange,
  context: ResolveContext,
): MergeableRecord {
  const staged = repair && context.resolveAttachment(repair.replacement);
  if (!staged) return record;
  const lostId = repair.lost.id;
  return {
    ...record,
    attachments: record.attachments?.map((file) =>
      file.id === lostId ? { ...staged, fileName: file.fileName } : file,
    ),
    barcodes: record.barcodes?.map((barcode) =>
      barcode.attachmentId === lostId ? { ...barcode, attachmentId: staged.id } : barcode,
    ),
  };
}

function resolveUpdate(
  { pair, changes, differences }: RecordPlan,
  { local, incoming, history }: { local: MergeableRecord; incoming: MergeableRecord; history: RecordHistory },
  context: ResolveContext,
): Resolution {
  const { kind, incomingHistory } = pair;
  const isTaken = (change: MergeChange) => getOutcome(change, context) === 'take';
  const unitKeys = changes.filter(isTaken).flatMap((change) => change.unitKeys);
  let record = local;
  if (unitKeys.length > 0)
    record = completeRecord(pair, copyUnits(kind, local, { source: incoming, unitKeys }), context);
  for (const change of changes.filter(isTaken)) record = repairFile(record, change, context);
  if (changes.every((change) => isTaken(change) || change.category !== 'incoming'))
    record = combineLogs(pair, record);
  if (record !== local) history = { ...history, hashes: hashUnits(readRecordUnits({ kind, record })) };

  for (const difference of differences) {
    const { unitKey, elementIds, localVersion, incomingVersion } = difference;
    const outcome = getOutcome(
      changes.find((change) => change.unitKeys.includes(unitKey)),
      context,
    );
    const isPresent = history.hashes?.[unitKey] !== undefined;
    // A file that could not be extracted stays unknown, so that an intact copy can add it later.
    const isApplied = outcome === 'take' && isPresent === difference.isIncomingPresent;
    if (outcome === 'decline') history = markDeclined(history, unitKey, difference);
    if (!difference.hasEqualValues && !isApplied && outcome !== 'keep') continue;
    const isMasked = incomingHistory && !incomingVersion;
    const version =
      difference.hasEqualValues || isMasked
        ? joinVersions(localVersion, incomingVersion)
        : getResolvedVersion(difference, isApplied, context);
    history = setUnitVersion(history, unitKey, { version, isPresent, elementIds });
  }
  if (!incomingHistory) return { record, history };
  history = raisePresenceVersion(history, incomingHistory.versions?.[RECORD_UNIT]);
  return { record, history: joinRemovals(history, incomingHistory) };
}

function resolveValues(
  plan: RecordPlan,
  history: RecordHistory | undefined,
  context: ResolveContext,
): Resolution {
  const { local, incoming, incomingHistory } = plan.pair;
  if (plan.presence) {
    const resolution = resolvePresence(plan, plan.presence, history, context);
    return plan.keptPlan && resolution.record
      ? resolveValues(plan.keptPlan, resolution.history, context)
      : resolution;
  }
  if (local && incoming && history) return resolveUpdate(plan, { local, incoming, history }, context);
  const deletedHistory = incomingHistory && joinDeletions(history ?? UNKNOWN_RECORD_HISTORY, incomingHistory);
  return { record: local, history: deletedHistory ?? history };
}

/** Returns the record and its history after the user's choices. `history` is the local one, up to date. */
export function resolvePlan(
  plan: RecordPlan,
  history: RecordHistory | undefined,
  context: ResolveContext,
): Resolution {
  const resolution = resolveValues(plan, history, context);
  if (resolution.record && resolution.history) {
    const files = plan.pair.incoming?.attachments;
    resolution.history = trackConvertedFiles(resolution.history, files, context.resolveAttachment);
  }
  const aliases = without(union(history?.aliases ?? [], plan.pair.aliases), plan.pair.key);
  if (!resolution.history || aliases.length === 0) return resolution;
  return { ...resolution, history: { ...resolution.history, aliases } };
}

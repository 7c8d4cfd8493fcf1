import { and, eq, not, sql } from 'drizzle-orm';
import { differenceBy } from 'es-toolkit/array';
import type { Orm, Transaction } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import { RECORD_KINDS, getRecordTable, matchUndeletedRecords } from '@/db/record-relations';
import { fileTombstones, stagedFiles } from '@/db/schema/attachments';
import { createId } from '@/lib/id';
import { createProgressReporter, type ReportProgress } from '@/lib/transfer-progress';
import type { FileStore } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { isFileIntact } from '../../attachments/stored-crc32';
import { TripFileError } from '../format/trip-file-error';
import type { TripDocument } from '../history/file-history';
import { selectHistoryWithOwnDeletions } from '../history/own-deletions';
import type { RecordHistory } from '../history/record-history';
import { advanceVersion, indexRecords, upsertTripHistory } from '../history/trip-history';
import { getSection, listAttachments, selectTripContents } from '../sections/trip-contents';
import { copyUnits, type ResolveAttachment } from './copy-units';
import type { LocalTrip } from './match-records';
import { planMerge, type MergeChange, type RecordPlan } from './plan-merge';
import { getDecidingChanges, resolvePlan } from './resolve-plan';
import { writeEdits, type RecordEdit } from './write-edits';

interface MergeTarget<Source> {
  source: Source;
  /** The stored trip that receives the changes. */
  tripId: string;
  isRestore: boolean;
}

export interface MergePreview<Source = TripDocument> extends MergeTarget<Source> {
  plans: RecordPlan[];
  changes: MergeChange[];
  lostFileIds: Set<string>;
}

export interface MergeRequest<Source = TripDocument> extends MergePreview<Source> {
  isSelected(change: MergeChange): boolean;
}

/** What `revertMerges` needs. */
export interface MergeReceipt {
  tripId: string;
  edits: RecordEdit[];
  /** By record key, for each history that the merge changed. */
  previousHistories: Map<string, RecordHistory | undefined>;
  /** The staging owner of the files that the merge removed. They stay on disk until `releaseMerges`. */
  ownerId: string;
}

async function selectLocalTrip(orm: Orm, tripId: string): Promise<LocalTrip> {
  const records = indexRecords(await selectTripContents(orm, tripId));
  const deletedRowIds = new Map<string, string>();
  for (const kind of RECORD_KINDS) {
    const table = getRecordTable(kind);
    const isDeleted = and(eq(table.tripId, tripId), not(sql`(${matchUndeletedRecords(kind)})`));
    const rows = await orm.values<[string, string]>(
      sql`select ${table.originId}, ${table.id} from ${table} where ${isDeleted}`,
    );
    for (const [originId, id] of rows) deletedRowIds.set(`${kind}/${originId}`, id);
  }
  return { records, deletedRowIds, history: await selectHistoryWithOwnDeletions(orm, tripId) };
}

/** Checks the stored files of which `source` has a copy. Only a restore reads their content. */
async function findLostFileIds(
  fileStore: FileStore,
  { records }: LocalTrip,
  { source, isRestore }: MergeTarget<TripDocument>,
  reportProgress: ReportProgress,
): Promise<Set<string>> {
  const incomingHashes = new Set(listAttachments(source).map(({ sha256 }) => sha256));
  const lostFileIds = new Set<string>();
  for (const file of [...records.values()].flatMap(({ record }) => record.attachments ?? [])) {
    if (!incomingHashes.has(file.sha256)) continue;
    const isIntact = isRestore
      ? await isFileIntact(fileStore, file)
      : (await fileStore.getSizeBytes(file.localPath)) === file.sizeBytes;
    if (!isIntact) lostFileIds.add(file.id);
    await reportProgress();
  }
  return lostFileIds;
}

/** Lists what merging `target.source` would change. It writes nothing. */
export async function previewMerge<Source extends TripDocument>(
  { database, fileStore }: Pick<Services, 'database' | 'fileStore'>,
  target: MergeTarget<Source>,
  reportProgress = createProgressReporter({}),
): Promise<MergePreview<Source>> {
  const { source, tripId, isRestore } = target;
  const local = await database.read((orm) => selectLocalTrip(orm, tripId));
  const lostFileIds = await findLostFileIds(fileStore, local, target, reportProgress);
  const plans = await planMerge(local, source, { isRestore, isPreview: true, lostFileIds, reportProgress });
  return { ...target, plans, lostFileIds, changes: plans.flatMap(({ changes }) => changes) };
}

/** Returns the file's attachments that the selected changes add. */
export function listAddedAttachments({ plans, isSelected }: MergeRequest): Attachment[] {
  return plans.flatMap((plan) => {
    const { kind, local, incoming } = plan.pair;
    const changes = getDecidingChanges(plan).filter(isSelected);
    if (!incoming?.attachments || changes.length === 0) return [];
    const unitKeys = changes.flatMap((change) => change.unitKeys);
    const merged = local ? copyUnits(kind, local, { source: incoming, unitKeys }) : incoming;
    return incoming.attachments.filter(
      (file) =>
        merged.attachments?.includes(file) || changes.some(({ repair }) => repair?.replacement === file),
    );
  });
}

function assertWithinRecordLimits({ records }: LocalTrip, edits: RecordEdit[]): void {
  for (const kind of RECORD_KINDS) {
    const countEdits = (side: 'before' | 'after') =>
      edits.filter((edit) => edit.kind === kind && edit[side]).length;
    const addedCount = countEdits('after') - countEdits('before');
    const recordCount = [...records.values()].filter((record) => record.kind === kind).length + addedCount;
    const { maxCount } = getSection(kind);
    if (addedCount <= 0 || recordCount <= maxCount) continue;
    throw new TripFileError(
      'invalidMerge',
      `${recordCount} records of kind ${kind} exceed maxCount ${maxCount}`,
    );
  }
}

/** Turns the tombstones of the attachments that `edits` removed back into staging records. */
async function retainRemovedFiles(orm: Orm, { edits, ownerId }: MergeReceipt): Promise<void> {
  const localPaths = edits
    .flatMap(({ before, after }) =>
      after ? differenceBy(before?.attachments ?? [], after.attachments ?? [], ({ id }) => id) : [],
    )
    .map(({ localPath }) => localPath);
  if (localPaths.length === 0) return;
  await orm.delete(fileTombstones).where(matchAny(fileTombstones.localPath, localPaths));
  await insertRows(
    orm,
    stagedFiles,
    localPaths.map((localPath) => ({ localPath, ownerId })),
  );
}

/** Plans again inside `transaction`, since the trip may have changed after the preview, and stores the result. */
export async function commitMerge(
  transaction: Transaction,
  { source, tripId, isRestore, changes, lostFileIds, isSelected }: MergeRequest,
  options: { now: number; resolveAttachment: ResolveAttachment; reportProgress: ReportProgress },
): Promise<MergeReceipt> {
  const { orm } = transaction;
  const { now, resolveAttachment, reportProgress } = options;
  const local = await selectLocalTrip(orm, tripId);
  const plans = await planMerge(local, source, { isRestore, isPreview: false, lostFileIds, reportProgress });
  const currentIds = new Set(plans.flatMap((plan) => plan.changes.map(({ id }) => id)));
  const outdatedChange = changes.find((change) => isSelected(change) && !currentIds.has(change.id));
  if (outdatedChange)
    throw new TripFileError('outdatedMerge', `change ${outdatedChange.id} no longer applies`);

  const { history, deletedRowIds } = local;
  const context = {
    tripId,
    choices: new Map(changes.map((change) => [change.id, isSelected(change)])),
    decisionVersion: advanceVersion(history),
    liveIds: new Set<unknown>(),
    resolveAttachment,
  };
  const receipt: MergeReceipt = { tripId, edits: [], previousHistories: new Map(), ownerId: createId() };
  for (const plan of plans) {
    const { key, kind, local: before } = plan.pair;
    const { record: after, history: resolvedHistory } = resolvePlan(plan, history.records[key], context);
    const id = (after ?? before)?.id;
    if (after) context.liveIds.add(id);
    if (id && after !== before) {
      receipt.edits.push({ kind, id, before, after, isNewRow: !before && !deletedRowIds.has(key) });
    }
    if (resolvedHistory && resolvedHistory !== history.records[key]) {
      receipt.previousHistories.set(key, history.records[key]);
      history.records[key] = resolvedHistory;
    }
    await reportProgress();
  }
  assertWithinRecordLimits(local, receipt.edits);
  await writeEdits(transaction, receipt.edits, { tripId, now, reportProgress });
  await retainRemovedFiles(orm, receipt);
  await upsertTripHistory(orm, tripId, history);
  return receipt;
}

/** Records the versions of a file that changes no value, so that an older file cannot pass for a newer one. */
export async function acknowledgeFile(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  preview: MergePreview,
): Promise<void> {
  const request = { ...preview, changes: [], isSelected: () => false };
  const options = {
    now: clock.getNow(),
    resolveAttachment: () => undefined,
    reportProgress: createProgressReporter({}),
  };
  await database.write((transaction) => commitMerge(transaction, request, options));
}

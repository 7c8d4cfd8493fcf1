// The `changeHistory` of trip.json: what an export writes, and what an import keeps of it.
import { pickBy } from 'es-toolkit/object';
import * as z from '@/lib/zod.prebundled';
import type { Database } from '@/db/database';
import type { ReportProgress } from '@/lib/transfer-progress';
import type { Attachment } from '../../attachments/attachment';
import { TEXT_MASK } from '../../bookings/secrets/mask-ranges';
import { jsonRecordSchema } from '../format/document-fields';
import type { PictureTexts } from '../sections/picture-texts';
import { selectTripContents, type TripContents } from '../sections/trip-contents';
import { selectHistoryWithOwnDeletions } from './own-deletions';
import {
  RECORD_UNIT,
  createRecordHistory,
  trackConvertedFiles,
  type RecordHistory,
  type SharedHistory,
} from './record-history';
import { areFieldsEqual, getUnitLayout, isElementKey, parseUnitKey } from './record-units';
import {
  advanceVersion,
  createTripHistory,
  indexRecords,
  readRecordUnits,
  trackTripChanges,
  upsertTripHistory,
  type KeyedRecord,
  type TripHistory,
} from './trip-history';
import { EMPTY_VERSION, VERSION_PATTERN, type Version } from './version-vector';

/** By record key. */
export type FileHistory = Record<string, SharedHistory>;

/** A `selection` holds some records in full. A `plan` holds some of their fields. Neither lists deleted records. */
export type ExportScope = 'trip' | 'selection' | 'plan';

export interface TripDocument extends TripContents {
  /** Absent from the files of release 1.0 and of other writers. */
  changeHistory?: FileHistory;
  pictureTexts?: PictureTexts;
}

const versionSchema = z.string().regex(VERSION_PATTERN);
const elementIdSchema = z.hex().max(32);
const RECORD_KEY_PATTERN = /^trip$|^\w+\/[\w-]+$/;
const sharedHistorySchema = z.object({
  version: versionSchema,
  isDeleted: z.boolean().optional(),
  isOwnDeletion: z.boolean().optional(),
  isSelection: z.boolean().optional(),
  versions: z.record(z.string(), versionSchema).optional(),
  elementIds: z.record(z.string(), z.array(elementIdSchema)).optional(),
  removals: z.record(elementIdSchema, versionSchema).optional(),
  aliases: z.array(z.string()).optional(),
}) satisfies z.ZodType<SharedHistory>;

/** An invalid history is no reason to refuse the trip, which then merges as a file with none. */
export async function parseFileHistory(
  value: unknown,
  reportProgress: ReportProgress,
): Promise<FileHistory | undefined> {
  const fileHistory: FileHistory = {};
  for (const [key, entry] of Object.entries(jsonRecordSchema.safeParse(value).data ?? {})) {
    const history = sharedHistorySchema.safeParse(entry).data;
    if (!history || !RECORD_KEY_PATTERN.test(key)) return undefined;
    fileHistory[key] = history;
    await reportProgress();
  }
  return fileHistory;
}

/** The alias of a record whose `id` is unique only in files from its writer. It is never exported. */
export function getIdAlias({ kind, record }: Omit<KeyedRecord, 'key'>): string {
  return `${kind}#${record.id}`;
}

function omitLocalState(history: RecordHistory): SharedHistory {
  const { version, isDeleted, isOwnDeletion, versions, elementIds, removals } = history;
  const aliases = history.aliases?.filter((alias) => !alias.includes('#'));
  return {
    version,
    isDeleted,
    isOwnDeletion,
    versions,
    elementIds,
    removals,
    aliases: aliases?.length ? aliases : undefined,
  };
}

/** A unit that is not sent exactly as it is stored gets the empty version, with which it overwrites nothing. */
function restrictHistory(
  history: SharedHistory,
  { stored, sent, scope }: { stored: KeyedRecord; sent: KeyedRecord; scope: ExportScope },
): SharedHistory {
  const isPlan = scope === 'plan';
  if (!isPlan && areFieldsEqual(getUnitLayout(sent.kind, stored.record), stored.record, sent.record))
    return history;
  const storedUnits = readRecordUnits(stored);
  const sentUnits = readRecordUnits(sent);
  const isSentAsStored = (_: unknown, unitKey: string) =>
    sentUnits.get(unitKey) === storedUnits.get(unitKey) &&
    (sentUnits.has(unitKey) || sent.record[unitKey] === false || unitKey === RECORD_UNIT || !isPlan);
  const versions = pickBy(history.versions ?? {}, isSentAsStored) as Record<string, Version>;
  for (const [unitKey, text] of sentUnits)
    if (!isSentAsStored(text, unitKey)) versions[unitKey] = EMPTY_VERSION;
  return {
    ...history,
    versions,
    elementIds: pickBy(history.elementIds ?? {}, isSentAsStored) as Record<string, string[]>,
    removals: isPlan ? undefined : history.removals,
  };
}

/**
 * Records the trip's changes, and returns the history of what `contents` sends of it. Masked and omitted data is
 * found by comparison with the stored trip, so a caller cannot forget to mark it.
 */
export async function buildFileHistory(
  database: Database,
  contents: TripContents,
  { scope, reportProgress }: { scope: ExportScope; reportProgress: ReportProgress },
): Promise<FileHistory> {
  const tripId = contents.trip.id;
  const { records, storedRecords } = await database.write(async ({ orm }) => {
    const storedRecords = indexRecords(await selectTripContents(orm, tripId));
    const history = await selectHistoryWithOwnDeletions(orm, tripId);
    if (await trackTripChanges(history, storedRecords, reportProgress))
      await upsertTripHistory(orm, tripId, history);
    return { ...history, storedRecords };
  });
  const sentRecords = indexRecords(contents);
  const fileHistory: FileHistory = {};
  for (const [key, history] of Object.entries(records)) {
    const stored = storedRecords.get(key);
    const sent = sentRecords.get(key);
    if (stored && sent) fileHistory[key] = restrictHistory(omitLocalState(history), { stored, sent, scope });
    else if (history.isDeleted && history.version && scope === 'trip')
      fileHistory[key] = omitLocalState(history);
    await reportProgress();
  }
  if (fileHistory.trip && scope === 'selection') fileHistory.trip.isSelection = true;
  return fileHistory;
}

/** Returns the history of a record that arrives whole. With no `shared` history, its values get `localVersion`. */
export function adoptRecordHistory(
  stored: Omit<KeyedRecord, 'key'>,
  shared: SharedHistory | undefined,
  localVersion: Version,
): RecordHistory {
  const units = readRecordUnits(stored);
  const history: RecordHistory = { ...createRecordHistory(units, localVersion), isUnedited: true };
  if (!shared || shared.isDeleted) {
    for (const [unitKey, text] of units) {
      // In a file with no history, this is the only sign of text that "Plan only" masked.
      if (text.includes(TEXT_MASK)) (history.versions ??= {})[unitKey] = EMPTY_VERSION;
    }
    return history;
  }
  // The version of a field that only a later release has would tell the next recipient that it was cleared.
  const { fieldNames } = getUnitLayout(stored.kind, stored.record);
  const isKnownUnit = (_: unknown, unitKey: string) =>
    isElementKey(unitKey)
      ? units.has(unitKey)
      : unitKey === RECORD_UNIT || fieldNames.includes(parseUnitKey(unitKey).fieldName);
  return {
    ...history,
    ...shared,
    versions: shared.versions && (pickBy(shared.versions, isKnownUnit) as Record<string, Version>),
    elementIds:
      history.elementIds &&
      ({ ...history.elementIds, ...pickBy(shared.elementIds ?? {}, isKnownUnit) } as Record<
        string,
        string[]
      >),
  };
}

/** Returns the history of a new copy of `source`, which is stored as `contents`, under a replica id of its own. */
export async function adoptFileHistory(
  source: TripDocument,
  contents: TripContents,
  {
    stagedFiles,
    reportProgress,
  }: { stagedFiles: Map<Attachment, Attachment>; reportProgress: ReportProgress },
): Promise<TripHistory> {
  const { changeHistory = {} } = source;
  const history = createTripHistory();
  const localVersion = advanceVersion(history);
  const sourceRecords = indexRecords(source);
  for (const [key, shared] of Object.entries(changeHistory))
    if (shared.isDeleted) history.records[key] = shared;
  for (const [key, stored] of indexRecords(contents)) {
    const adopted = adoptRecordHistory(stored, changeHistory[key], localVersion);
    const sent = sourceRecords.get(key) ?? stored;
    if (!changeHistory[key]) adopted.aliases = [getIdAlias(sent)];
    history.records[key] = trackConvertedFiles(adopted, sent.record.attachments, (file) =>
      stagedFiles.get(file),
    );
    await reportProgress();
  }
  return history;
}

// No write path stamps its changes. Export and merge find them by comparing each record with its recorded hashes.
import { eq } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { RECORD_KINDS } from '@/db/record-relations';
import { tripHistories } from '@/db/schema/trip-histories';
import type { ReportProgress } from '@/lib/transfer-progress';
import type { MergeableKind, MergeableRecord } from '../sections/mergeables';
import type { TripContents } from '../sections/trip-contents';
import { createDeletedHistory, createShortId, trackChanges, type RecordHistory } from './record-history';
import { getUnitLayout, listReferences, readUnits, type Units } from './record-units';
import type { Version } from './version-vector';

export interface TripHistory {
  /** Random, and new for each import and each restore: it identifies one copy of one trip. */
  replicaId: string;
  /** The highest counter that this replica has used. It never decreases. */
  counter: number;
  /** By record key. */
  records: Record<string, RecordHistory>;
}

export interface KeyedRecord {
  /** `trip`, or `<kind>/<originId>`. */
  key: string;
  kind: MergeableKind;
  record: MergeableRecord;
}

export function readRecordUnits({ kind, record }: Omit<KeyedRecord, 'key'>): Units {
  return readUnits(getUnitLayout(kind, record), record);
}

/** Lists the trip and its records by key, owners first. A reference to a record that is absent reads as null. */
export function indexRecords(contents: TripContents): Map<string, KeyedRecord> {
  const records = new Map<string, KeyedRecord>([
    ['trip', { key: 'trip', kind: 'trip', record: contents.trip }],
  ]);
  const ids = new Set<unknown>([null]);
  for (const kind of RECORD_KINDS) {
    const references = listReferences(kind);
    for (let record of contents[kind] as unknown as MergeableRecord[]) {
      for (const { columnName } of references) {
        if (!ids.has(record[columnName])) record = { ...record, [columnName]: null };
      }
      ids.add(record.id);
      // A record that was moved here from another copy of the trip repeats an `originId`.
      const key = `${kind}/${records.has(`${kind}/${record.originId}`) ? `${record.id}-2` : record.originId}`;
      records.set(key, { key, kind, record });
    }
  }
  return records;
}

export function createTripHistory(): TripHistory {
  return { replicaId: createShortId(), counter: 0, records: {} };
}

/** Returns a version that no earlier change of this replica has. */
export function advanceVersion(history: TripHistory): Version {
  history.counter += 1;
  return `${history.replicaId}:${history.counter}`;
}

export async function selectTripHistory(orm: Orm, tripId: string): Promise<TripHistory> {
  const row = await orm.select().from(tripHistories).where(eq(tripHistories.tripId, tripId)).get();
  return (row as TripHistory | undefined) ?? createTripHistory();
}

export async function upsertTripHistory(orm: Orm, tripId: string, history: TripHistory): Promise<void> {
  await orm.delete(tripHistories).where(eq(tripHistories.tripId, tripId));
  await orm.insert(tripHistories).values({ ...history, tripId });
}

/** Brings the entry `key` of `history` up to date with `stored`, which is undefined for an absent record. */
export function trackRecordChanges(
  { records }: TripHistory,
  key: string,
  stored: KeyedRecord | undefined,
  localVersion: Version,
): RecordHistory | undefined {
  const recorded = records[key];
  if (stored) records[key] = trackChanges(recorded, readRecordUnits(stored), localVersion);
  else if (recorded && !recorded.isDeleted) records[key] = createDeletedHistory(recorded, localVersion);
  return records[key];
}

/** Brings `history` up to date with the stored `records`, and returns whether anything had changed. */
export async function trackTripChanges(
  history: TripHistory,
  records: Map<string, KeyedRecord>,
  reportProgress: ReportProgress,
): Promise<boolean> {
  const localVersion = advanceVersion(history);
  let hasChanges = false;
  for (const key of new Set([...Object.keys(history.records), ...records.keys()])) {
    const recorded = history.records[key];
    if (trackRecordChanges(history, key, records.get(key), localVersion) !== recorded) hasChanges = true;
    await reportProgress();
  }
  return hasChanges;
}

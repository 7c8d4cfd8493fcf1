// A comparison of states cannot tell a record or a file that was deleted from one that went with its owner. Only the
// soft-deleted rows can.
import { isNotNull, isNull, sql, type SQL } from 'drizzle-orm';
import { groupBy, uniq } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import {
  RECORD_KINDS,
  findOwnerColumnName,
  getRecordTable,
  listRecordReferences,
  type RecordKind,
} from '@/db/record-relations';
import { selectDeletedRecords } from '../../records/record-queries';
import type { MergeableRecord } from '../sections/mergeables';
import { createDeletedHistory, trackChanges } from './record-history';
import { isFileKey } from './record-units';
import {
  advanceVersion,
  readRecordUnits,
  selectTripHistory,
  upsertTripHistory,
  type TripHistory,
} from './trip-history';

interface DeletedRow {
  kind: RecordKind;
  tripId: string;
  id: string;
  key: string;
}

const canHaveOwner = (kind: RecordKind) =>
  listRecordReferences(getRecordTable(kind)).some(({ isCascading }) => isCascading);
const joinSelections = (selections: SQL[]) => sql.join(selections, sql` union all `);

/** Returns the soft-deleted rows of the kinds that can have an owner or files. */
async function selectDeletedRows(orm: Orm): Promise<DeletedRow[]> {
  const fileKinds = RECORD_KINDS.filter(findOwnerColumnName);
  const liveOrigins = fileKinds
    .map(getRecordTable)
    .map((table) => sql`select trip_id, origin_id from ${table} where ${isNull(table.deletedAt)}`);
  const selections = uniq([...RECORD_KINDS.filter(canHaveOwner), ...fileKinds]).map((kind) => {
    const table = getRecordTable(kind);
    // An idea that became a booking, or the reverse, has passed its files on.
    return sql`select ${kind}, trip_id, id, origin_id from ${table}
      where ${isNotNull(table.deletedAt)} and ${isNotNull(table.tripId)}
        and (trip_id, origin_id) not in (${joinSelections(liveOrigins)})`;
  });
  const rows = await orm.values<[RecordKind, string, string, string]>(joinSelections(selections));
  return rows.map(([kind, tripId, id, originId]) => ({ kind, tripId, id, key: `${kind}/${originId}` }));
}

/** Records which of `rows` were deleted themselves, and which files they had lost by then. Returns whether any is new. */
async function trackOwnDeletions(orm: Orm, history: TripHistory, rows: DeletedRow[]): Promise<boolean> {
  const { records } = history;
  const untrackedRows = rows.flatMap((row) => {
    const recorded = records[row.key];
    return recorded && !recorded.isDeleted ? { ...row, recorded } : [];
  });
  const rowsWithFiles = untrackedRows.filter(({ recorded }) =>
    Object.keys(recorded.hashes ?? {}).some(isFileKey),
  );
  for (const kind of uniq(rowsWithFiles.map((row) => row.kind))) {
    const ids = rowsWithFiles.filter((row) => row.kind === kind).map(({ id }) => id);
    for (const record of await selectDeletedRecords<MergeableRecord>(orm, kind, ids)) {
      const key = `${kind}/${record.originId}`;
      records[key] = trackChanges(records[key], readRecordUnits({ kind, record }), advanceVersion(history));
    }
  }
  for (const { key, recorded } of untrackedRows.filter(({ kind }) => canHaveOwner(kind)))
    records[key] = createDeletedHistory(records[key] ?? recorded, advanceVersion(history), true);
  return untrackedRows.some(({ key, recorded }) => records[key] !== recorded);
}

/** Returns the trip's history with the own deletions that it does not have yet. */
export async function selectHistoryWithOwnDeletions(orm: Orm, tripId: string): Promise<TripHistory> {
  const history = await selectTripHistory(orm, tripId);
  const rows = (await selectDeletedRows(orm)).filter((row) => row.tripId === tripId);
  await trackOwnDeletions(orm, history, rows);
  return history;
}

/** Must precede `purgeDeletedRecords`, which removes the rows. */
export async function storeOwnDeletions(orm: Orm): Promise<void> {
  for (const [tripId, rows] of Object.entries(groupBy(await selectDeletedRows(orm), (row) => row.tripId))) {
    const history = await selectTripHistory(orm, tripId);
    if (await trackOwnDeletions(orm, history, rows)) await upsertTripHistory(orm, tripId, history);
  }
}

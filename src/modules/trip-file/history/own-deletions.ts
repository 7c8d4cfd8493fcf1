// A comparison of states cannot tell a record that was deleted from one that went with its owner. Only its row can.
import { isNotNull, sql } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { RECORD_KINDS, getRecordTable, listRecordReferences } from '@/db/record-relations';
import { createDeletedHistory } from './record-history';
import { advanceVersion, selectTripHistory, upsertTripHistory, type TripHistory } from './trip-history';

/** Returns the trip id and the record key of each soft-deleted row of a kind that can have an owner. */
function selectOwnDeletions(orm: Orm) {
  const selections = RECORD_KINDS.flatMap((kind) => {
    const table = getRecordTable(kind);
    if (!listRecordReferences(table).some(({ isCascading }) => isCascading)) return [];
    const key = sql`${`${kind}/`} || ${table.originId}`;
    return sql`select ${table.tripId}, ${key} from ${table} where ${isNotNull(table.deletedAt)}`;
  });
  return orm.values<[string, string]>(sql.join(selections, sql` union all `));
}

/** Returns the trip's history with `isOwnDeletion` on each such record whose deletion it does not have yet. */
export async function selectHistoryWithOwnDeletions(orm: Orm, tripId: string): Promise<TripHistory> {
  const history = await selectTripHistory(orm, tripId);
  for (const [rowTripId, key] of await selectOwnDeletions(orm)) {
    const recorded = history.records[key];
    if (rowTripId === tripId && recorded && !recorded.isDeleted)
      history.records[key] = createDeletedHistory(recorded, advanceVersion(history), true);
  }
  return history;
}

/** Must precede `purgeDeletedRecords`, which removes the rows. */
export async function storeOwnDeletions(orm: Orm): Promise<void> {
  for (const tripId of uniq((await selectOwnDeletions(orm)).map(([id]) => id))) {
    const history = await selectHistoryWithOwnDeletions(orm, tripId);
    // A trip that was never exported has no other copy.
    if (history.counter > 0) await upsertTripHistory(orm, tripId, history);
  }
}

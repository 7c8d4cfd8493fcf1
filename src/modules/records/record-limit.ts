import { sql } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { getRecordTable, matchUndeletedRecords, type RecordKind } from '@/db/record-relations';
import { BookingLimitError, MAX_BOOKING_COUNT } from '@/lib/booking-limit';
import { RECORD_LIMITS, RecordLimitError } from '@/lib/record-limits';

const MAX_COUNTS: Partial<Record<RecordKind, number>> = { ...RECORD_LIMITS, bookings: MAX_BOOKING_COUNT };

/** Throws when saving or restoring `ids` would add a record past its kind's limit. A trip that is past it stays editable. */
export async function assertRecordCapacity(orm: Orm, kind: RecordKind, tripId: string | null, ids: string[]) {
  const maxCount = MAX_COUNTS[kind];
  if (maxCount === undefined || ids.length === 0) return;
  const table = getRecordTable(kind);
  // The highest rowid bounds the row count, so SQLite counts nothing in a database of ordinary size.
  const [liveCount, savedCount] = await orm.get<[number, number]>(sql`
    select count(*), total(${matchAny(table.id, ids)}) from ${table}
    where (select coalesce(max(rowid), 0) from ${table}) > ${maxCount - ids.length}
      and ${table.tripId} is ${tripId} and ${matchUndeletedRecords(kind)}`);
  const addedCount = ids.length - savedCount;
  if (addedCount === 0 || liveCount + addedCount <= maxCount) return;
  throw kind === 'bookings' ? new BookingLimitError(tripId) : new RecordLimitError(kind, maxCount);
}

import { sql } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import type { RecordKind } from '@/db/record-relations';
import { bookings } from '@/db/schema/bookings';
import { BookingLimitError, MAX_BOOKING_COUNT } from '@/lib/booking-limit';

/** Throws when saving or restoring `ids` would add a booking past the limit. A trip that is past it stays editable. */
export async function assertRecordCapacity(orm: Orm, kind: RecordKind, tripId: string | null, ids: string[]) {
  if (kind !== 'bookings') return;
  // The highest rowid bounds the row count, so SQLite counts nothing in a database of ordinary size.
  const [liveCount, savedCount] = await orm.get<[number, number]>(sql`
    select count(*), total(${matchAny(bookings.id, ids)}) from ${bookings}
    where (select max(rowid) from ${bookings}) > ${MAX_BOOKING_COUNT - ids.length}
      and ${bookings.tripId} = ${tripId} and ${bookings.deletedAt} is null`);
  const addedCount = ids.length - savedCount;
  if (addedCount > 0 && liveCount + addedCount > MAX_BOOKING_COUNT) throw new BookingLimitError(tripId);
}

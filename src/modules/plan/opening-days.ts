import { inArray, sql, type SQL } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { bookings } from '@/db/schema/bookings';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { DAY_MS } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import type { Booking } from '../bookings/booking';
import { selectBookings } from '../bookings/booking-queries';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { getDayNumber, isDateInTrip, type Trip } from '../trips/trip';
import { buildWindowIdsQuery, getUtcDayStart } from './plan-queries';
import { getTripToday, type DeviceTime } from './trip-today';

/** A trip of at most this many bookings is read in full about as quickly as in part. */
export const MAX_SMALL_TRIP_BOOKING_COUNT = 150;
/** Even free days fill a phone's screen at this count. */
const OPENING_DAY_COUNT = 7;
/** How many bookings of each category are read beside a boundary. Some legs are tours, which lead nowhere. */
const NEIGHBOUR_COUNTS = { transport: 4, stay: 2 };

/** The part of a trip that its plan needs for the first frame. */
export interface OpeningDays {
  /**
   * They give the same Today and pinned items as all bookings do, and the same plan from the day before Today, or
   * outside the trip from its first day, up to `lastDayNumber`.
   */
  bookings: Booking[];
  lastDayNumber: number;
}

export async function isLargeTrip(orm: Orm, tripId: string): Promise<boolean> {
  const rows = await orm.values(
    sql`select 1 from ${bookings} where trip_id = ${tripId} limit 1 offset ${MAX_SMALL_TRIP_BOOKING_COUNT}`,
  );
  return rows.length > 0;
}

/** Builds the queries of the legs and stays that start nearest to `instant`, on one side of it. */
function buildNeighbourQueries(tripId: string, side: 'before' | 'after', instant: number): SQL[] {
  const [operator, direction] = side === 'before' ? [sql`<`, sql`desc`] : [sql`>`, sql`asc`];
  return Object.entries(NEIGHBOUR_COUNTS).map(([category, count]) => {
    const types = BOOKING_TYPES.filter((type) => BOOKING_TYPE_DEFINITIONS[type].category === category);
    return sql`select id from bookings where trip_id = ${tripId} and start_instant ${operator} ${instant}
      and ${inArray(bookings.type, types)} and deleted_at is null and not is_cancelled
      order by start_instant ${direction} limit ${count}`;
  });
}

/** A night depends on the last leg or stay before it, however long ago that was. */
function buildWindowQueries(tripId: string, windowStart: number, windowEnd: number): SQL[] {
  return [
    buildWindowIdsQuery(sql`select ${tripId}`, windowStart, windowEnd),
    ...buildNeighbourQueries(tripId, 'before', windowStart),
    ...buildNeighbourQueries(tripId, 'after', windowEnd),
  ];
}

export async function selectOpeningDays(orm: Orm, trip: Trip, now: DeviceTime): Promise<OpeningDays> {
  const utcDayStart = getUtcDayStart(now.instant);
  const tripStart = Date.parse(trip.startDate);
  // A local date lies within a day of the UTC date. That holds for Today, and again for each row.
  const windowMs = (OPENING_DAY_COUNT + 1) * DAY_MS;
  const isTodayInTrip = tripStart < utcDayStart && utcDayStart < Date.parse(trip.endDate);
  const queries = [
    ...buildWindowQueries(trip.id, utcDayStart - 3 * DAY_MS, utcDayStart + DAY_MS + windowMs),
    ...(isTodayInTrip ? [] : buildWindowQueries(trip.id, tripStart - DAY_MS, tripStart + windowMs)),
    // The first and last bookings tell where home is.
    ...buildNeighbourQueries(trip.id, 'after', Number.MIN_SAFE_INTEGER),
    ...buildNeighbourQueries(trip.id, 'before', Number.MAX_SAFE_INTEGER),
    sql`select id from bookings where trip_id = ${trip.id} and deleted_at is null and not is_cancelled
      and type <> 'hotel' order by start_instant limit 1`,
  ];
  const ids = sql.join(
    queries.map((query) => sql`select id from (${query})`),
    sql` union all `,
  );
  const openingBookings = await selectBookings(orm, sql`${bookings.id} in (${ids})`);
  const today = getTripToday(openingBookings, now);
  const lastDate = addDays(isDateInTrip(trip, today) ? today : trip.startDate, OPENING_DAY_COUNT - 1);
  return {
    bookings: openingBookings,
    lastDayNumber: getDayNumber(trip, lastDate < trip.endDate ? lastDate : trip.endDate),
  };
}

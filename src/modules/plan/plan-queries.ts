import { sql, type SQL } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { DAY_MS } from '@/lib/offset-date-time';
import type { Booking } from '../bookings/booking';
import { selectBookings } from '../bookings/booking-queries';
import { MAX_ESTIMATE_MS } from '../bookings/timeline/legs';
import { ACTIVITY_TYPES, TIMELINE_CONTEXT_MS } from '../bookings/timeline/traveller-timeline';
import { NEXT_LEAD_TIME_MS } from './pinned-items';

const END_INSTANT = sql`coalesce(end_instant, start_instant + ${MAX_ESTIMATE_MS})`;

/** Returns the parameter of `nearbyBookingsQuery` for `instant`: the start of its UTC day. */
export function getUtcDayStart(instant: number): number {
  return Math.floor(instant / DAY_MS) * DAY_MS;
}

/**
 * Builds a query of booking ids. For each of `tripIds` it yields a range from the last start before a window to the first
 * start after it, and the legs, stays and rentals that the timeline reads to place the stays of that range.
 */
export function buildWindowIdsQuery(tripIds: SQL, windowStart: number, windowEnd: number): SQL {
  const selectStart = (condition: SQL, direction = sql`asc`) => sql`(
    select start_instant from bookings where trip_id = nearby_trips.id and deleted_at is null
      and not is_cancelled and ${condition}
    order by start_instant ${direction} limit 1)`;
  return sql`
      with nearby_trips (id) as (${tripIds}), ranges as materialized (
        select id as trip_id,
          coalesce(${selectStart(sql`start_instant < ${windowStart}`, sql`desc`)}, ${windowStart}) as range_start,
          coalesce(
            ${selectStart(sql`start_instant > ${windowEnd} and not is_all_day and type <> 'hotel'`)},
            ${selectStart(sql`start_instant > ${windowEnd} and not is_all_day`)},
            ${selectStart(sql`start_instant > ${windowEnd}`)},
            ${windowEnd}
          ) as range_end
        from nearby_trips
      ), contexts as materialized (
        select trip_id, range_start, range_end,
          min(range_start, min(iif(type = 'hotel', start_instant, range_start))) - ${TIMELINE_CONTEXT_MS} as context_start,
          max(range_end, max(iif(type = 'hotel', ${END_INSTANT}, range_end))) + ${TIMELINE_CONTEXT_MS} as context_end
        from ranges cross join bookings using (trip_id)
        where start_instant <= range_end and ${END_INSTANT} >= range_start
        group by trip_id
      )
      select id from contexts cross join bookings using (trip_id)
      where start_instant <= context_end and ${END_INSTANT} >= context_start
        and (start_instant <= range_end and ${END_INSTANT} >= range_start or type not in ${ACTIVITY_TYPES})`;
}

/**
 * Returns the few bookings that decide Today, Now and Next of every trip during one UTC day. Cancelled ones are included,
 * since they show that a later leg is a replacement.
 */
export function selectNearbyBookings(orm: Orm, utcDayStart: number): Promise<Booking[]> {
  // A row of the traveller's date can lie two days from the current instant, if it is in another zone.
  const windowStart = utcDayStart - 2 * DAY_MS;
  const windowEnd = utcDayStart + 2 * DAY_MS + NEXT_LEAD_TIME_MS;
  const tripIds = sql`
    select trip_id from bookings where start_instant <= ${windowEnd} and ${END_INSTANT} >= ${windowStart}
    union
    select id from trips
    where start_date <= date(${windowEnd / 1000}, 'unixepoch') and end_date >= date(${windowStart / 1000}, 'unixepoch')`;
  const ids = buildWindowIdsQuery(tripIds, windowStart, windowEnd);
  return selectBookings(orm, sql`${bookings.id} in (${ids})`);
}

export const nearbyBookingsQuery = defineLiveQuery({
  load: selectNearbyBookings,
  isAffectedBy: (change) => change.kind === 'bookings' || change.kind === 'trip',
});

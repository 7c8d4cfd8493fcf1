import { once } from 'es-toolkit/function';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { HOUR_MS } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { listLiveBookings } from '../booking-status';
import { BOOKING_TYPE_DEFINITIONS, type BookingTypeDefinition } from '../booking-types';
import { mapLateLegs } from './late-arrivals';
import { buildLegs, type Leg } from './legs';
import { buildStays, postponeCheckIns, type Stay } from './stays';
import { buildWaypoints, type Waypoint } from './waypoints';

/**
 * A booking depends only on the legs, stays and rentals within this long of its booked times, and a check-in also on
 * the activities of its day. That lets a caller build the timeline of a few days without reading the whole trip.
 */
export const TIMELINE_CONTEXT_MS = 30 * HOUR_MS;
export const ACTIVITY_TYPES = BOOKING_TYPES.filter(
  (type) => BOOKING_TYPE_DEFINITIONS[type].category === 'activity',
);

/** Where the traveller is throughout a trip. Query it with the functions of `whereabouts.ts`. */
export interface TravellerTimeline {
  /** The bookings that take place, in start order. */
  bookings: readonly Booking[];
  /** In order of departure. */
  legs: readonly Leg[];
  /** In order of their booked start. */
  stays: readonly Stay[];
  /** Maps an activity or a car's pick-up to the delayed or rebooked leg that now arrives after its start. */
  lateLegs: ReadonlyMap<Booking, Leg>;
  /** Built on first use, since the day plan does not need them. */
  listWaypoints(): readonly Waypoint[];
}

/** `tripBookings` must be those of one trip, in start order. The result is cached by the array's identity. */
export const buildTravellerTimeline = memoizeByReference(
  (tripBookings: readonly Booking[]): TravellerTimeline => {
    const bookings = listLiveBookings(tripBookings);
    const groups: Record<BookingTypeDefinition['category'], Booking[]> = {
      transport: [],
      stay: [],
      rental: [],
      activity: [],
    };
    for (const booking of bookings) groups[BOOKING_TYPE_DEFINITIONS[booking.type].category].push(booking);
    const legs = buildLegs(groups.transport, groups.stay);
    const stays = postponeCheckIns(buildStays(groups.stay, legs, groups.rental), groups.activity);
    const lateLegs = mapLateLegs(tripBookings, legs, TIMELINE_CONTEXT_MS);
    const listWaypoints = once(() =>
      buildWaypoints(legs, stays, groups.rental.concat(groups.activity), lateLegs),
    );
    return { bookings, legs, stays, lateLegs, listWaypoints };
  },
);

import { countItemsUpTo } from '@/lib/binary-search';
import type { Booking } from '../booking';
import { listReplacedValues } from '../booking-history';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { getScheduledInstant, getStartInstant, type Leg } from './legs';
import {
  REGION_RADIUS_METERS,
  TOWN_RADIUS_METERS,
  createLocation,
  haveSameOffset,
  isBeyond,
  isSamePlace,
  isWithin,
  measureSeparationMeters,
} from './location';

function isTimedVisit({ type, isAllDay, isCancelled }: Booking): boolean {
  const { category } = BOOKING_TYPE_DEFINITIONS[type];
  return !isAllDay && !isCancelled && (category === 'activity' || category === 'rental');
}

/** Whether the traveller needs `leg` to reach `visit`. `previous` may show that `leg` is a companion's. */
function leadsToVisit(leg: Leg, previous: Leg | undefined, visit: Booking): boolean {
  const location = createLocation(visit.place, visit.timeZone);
  if (previous && isWithin(measureSeparationMeters(previous.destination, location), REGION_RADIUS_METERS))
    return false;
  const originMeters = measureSeparationMeters(leg.origin, location);
  const destinationMeters = measureSeparationMeters(leg.destination, location);
  if (originMeters !== null && destinationMeters !== null)
    return isBeyond(originMeters, Math.max(TOWN_RADIUS_METERS, destinationMeters));
  const isOnVisitClock = (timeZone: string) => haveSameOffset(timeZone, visit.timeZone, visit.startInstant);
  return isOnVisitClock(leg.destination.timeZone) && !isOnVisitClock(leg.origin.timeZone);
}

/** Returns the earliest departure that `leg` has had, or that of a cancelled booking which it replaces. */
function getPlannedDeparture(leg: Leg, cancelledBookings: Booking[]): number {
  const { history, place, toPlace } = leg.booking;
  if (history.length + cancelledBookings.length === 0) return getScheduledInstant(leg);
  return Math.min(
    getScheduledInstant(leg),
    ...listReplacedValues(history, 'startAt').map((start) => Date.parse(start) || Infinity),
    ...cancelledBookings
      .filter((other) => isSamePlace(other.place, place) && isSamePlace(other.toPlace, toPlace))
      .map(getStartInstant),
  );
}

/**
 * Maps each activity or car pick-up to the leg that a delay or a rebooking has moved past its start, by at most
 * `maxLatenessMs`. `bookings` must be in start order, and include the cancelled ones.
 */
export function mapLateLegs(bookings: readonly Booking[], legs: readonly Leg[], maxLatenessMs: number) {
  const lateLegs = new Map<Booking, Leg>();
  const cancelledBookings = bookings.filter(({ isCancelled }) => isCancelled);
  legs.forEach((leg, index) => {
    const previous = legs[index - 1];
    const plannedDeparture = getPlannedDeparture(leg, cancelledBookings);
    if (plannedDeparture >= leg.booking.startInstant) return;
    const earliestArrival = leg.isArrivalEstimated ? leg.booking.startInstant : leg.arrivalInstant;
    const candidates = bookings.slice(
      countItemsUpTo(bookings, Math.max(plannedDeparture, earliestArrival - maxLatenessMs), getStartInstant),
      countItemsUpTo(bookings, earliestArrival - 1, getStartInstant),
    );
    for (const booking of candidates)
      if (isTimedVisit(booking) && leadsToVisit(leg, previous, booking)) lateLegs.set(booking, leg);
  });
  return lateLegs;
}

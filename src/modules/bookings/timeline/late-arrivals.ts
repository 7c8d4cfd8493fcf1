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
  isWithin,
  measureSeparationMeters,
} from './location';

function isTimedVisit({ type, isAllDay }: Booking): boolean {
  const { category } = BOOKING_TYPE_DEFINITIONS[type];
  return !isAllDay && (category === 'activity' || category === 'rental');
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

/**
 * Maps each activity or car pick-up to the leg that a delay or a rebooking has moved past its start, by at most
 * `maxLatenessMs`. `bookings` must be in start order.
 */
export function mapLateLegs(bookings: readonly Booking[], legs: readonly Leg[], maxLatenessMs: number) {
  const lateLegs = new Map<Booking, Leg>();
  legs.forEach((leg, index) => {
    const { history, delayMinutes, startInstant } = leg.booking;
    if (history.length === 0 && !delayMinutes) return;
    const earliestArrival = leg.isArrivalEstimated ? startInstant : leg.arrivalInstant;
    const plannedDeparture = Math.min(
      getScheduledInstant(leg),
      ...listReplacedValues(history, 'startAt').map((start) => Date.parse(start) || Infinity),
    );
    if (plannedDeparture >= startInstant) return;
    const candidates = bookings.slice(
      countItemsUpTo(bookings, Math.max(plannedDeparture, earliestArrival - maxLatenessMs), getStartInstant),
      countItemsUpTo(bookings, earliestArrival - 1, getStartInstant),
    );
    for (const booking of candidates)
      if (isTimedVisit(booking) && leadsToVisit(leg, legs[index - 1], booking)) lateLegs.set(booking, leg);
  });
  return lateLegs;
}

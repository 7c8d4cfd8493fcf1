import { countItemsUpTo } from '@/lib/binary-search';
import { DAY_MS } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { getDepartureInstant, type Leg } from './legs';
import { createLocation, type TravellerLocation } from './location';
import type { Stay } from './stays';

/**
 * `booked`: a booking states the place and the time. `estimated`: it follows from an estimated arrival or from
 * the bookings around it. `unknown`: nothing tells, and the location only repeats the nearest known zone.
 */
export type Certainty = 'booked' | 'estimated' | 'unknown';

/** The traveller is at `location` from `instant` until the next waypoint. */
export interface Waypoint {
  instant: number;
  location: TravellerLocation;
  certainty: Certainty;
}

/** An any-time booking starts at midnight, which can precede the journey that leads there. */
function locateAnyTimeBooking({ place, timeZone, startInstant }: Booking, legs: readonly Leg[]) {
  const nextLeg = legs[countItemsUpTo(legs, startInstant, getDepartureInstant)];
  const isTravelDay = nextLeg && nextLeg.departureInstant < startInstant + DAY_MS;
  return isTravelDay ? nextLeg.origin : createLocation(place, timeZone);
}

/** `visits` are the rentals and activities. The result is in order of `instant`. */
export function buildWaypoints(
  legs: readonly Leg[],
  stays: readonly Stay[],
  visits: readonly Booking[],
  lateLegs: ReadonlyMap<Booking, Leg>,
): Waypoint[] {
  const waypoints: Waypoint[] = [];
  const addWaypoint = (instant: number, location: TravellerLocation, certainty: Certainty) =>
    waypoints.push({ instant, location, certainty });

  for (const leg of legs) {
    const arrivalCertainty = leg.isArrivalEstimated ? 'estimated' : 'booked';
    addWaypoint(leg.departureInstant, leg.origin, 'booked');
    addWaypoint(
      leg.arrivalInstant,
      leg.destination,
      leg.isDestinationZoneKnown ? arrivalCertainty : 'unknown',
    );
  }
  for (const { booking, location, checkInInstant, inboundLeg } of stays) {
    if (inboundLeg && inboundLeg.departureInstant > booking.startInstant) {
      const firstLeg = legs[countItemsUpTo(legs, booking.startInstant, getDepartureInstant)] ?? inboundLeg;
      addWaypoint(booking.startInstant, firstLeg.origin, 'estimated');
    }
    addWaypoint(checkInInstant, location, inboundLeg?.isArrivalEstimated ? 'estimated' : 'booked');
  }
  for (const booking of visits) {
    const { place, toPlace, timeZone, endTimeZone, startInstant, endInstant } = booking;
    if (booking.isAllDay) {
      addWaypoint(startInstant, locateAnyTimeBooking(booking, legs), 'estimated');
      continue;
    }
    if (!lateLegs.has(booking)) addWaypoint(startInstant, createLocation(place, timeZone), 'booked');
    if (endInstant !== null && (toPlace || endTimeZone))
      addWaypoint(endInstant, createLocation(toPlace, endTimeZone ?? timeZone), 'booked');
  }
  return waypoints.sort((first, second) => first.instant - second.instant);
}

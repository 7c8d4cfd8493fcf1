import { countItemsUpTo } from '@/lib/binary-search';
import type { City } from '@/lib/city';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { DAY_MS } from '@/lib/offset-date-time';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { getWallClockMs } from '@/lib/time-zone';
import { findLatestLeg, getStartInstant, type Leg } from './legs';
import {
  REGION_RADIUS_METERS,
  createLocation,
  isBeyond,
  isSamePlace,
  measureSeparationMeters,
  type TravellerLocation,
} from './location';
import { MIN_SLEEP_MS, createRoomWindow, measureNightMs } from './room-window';
import type { Stay } from './stays';
import type { TravellerTimeline } from './traveller-timeline';
import type { Certainty, Waypoint } from './waypoints';

export interface Whereabouts {
  /** On a leg, its origin. Before the first booking, where the trip starts. */
  location: TravellerLocation;
  certainty: Certainty;
  /** The leg that is under way. */
  leg: Leg | null;
  /** The stay that the traveller has checked in to and not yet left. */
  stay: Stay | null;
}

const getWaypointInstant = (waypoint: Waypoint) => waypoint.instant;

/** Returns the leg that is under way at `instant`. */
export function findCurrentLeg({ legs }: TravellerTimeline, instant: number): Leg | null {
  const leg = findLatestLeg(legs, instant);
  return leg && leg.arrivalInstant > instant ? leg : null;
}

function findCurrentStay({ stays }: TravellerTimeline, instant: number): Stay | null {
  const isCurrent = ({ checkInInstant, checkOutInstant }: Stay) =>
    checkInInstant <= instant && instant < (checkOutInstant ?? checkInInstant + DAY_MS);
  return stays.findLast(isCurrent) ?? null;
}

/** Whether `stay` locates the traveller better than `waypoint`: a night has passed, or that has no position. */
function isBackAtStay({ legs }: TravellerTimeline, stay: Stay, waypoint: Waypoint, instant: number): boolean {
  if (stay.location.timeZone !== waypoint.location.timeZone) return false;
  const lastLeg = findLatestLeg(legs, instant);
  const isOnSideTrip =
    lastLeg &&
    lastLeg.departureInstant > stay.checkInInstant &&
    isBeyond(measureSeparationMeters(lastLeg.destination, stay.location), REGION_RADIUS_METERS);
  if (isOnSideTrip) return false;
  const nightMs = measureNightMs(createRoomWindow(stay.booking), waypoint.instant, instant);
  return !waypoint.location.position || nightMs >= MIN_SLEEP_MS;
}

/** Returns where the traveller is at `instant`, or null for a trip with no bookings. */
export function findWhereabouts(timeline: TravellerTimeline, instant: number): Whereabouts | null {
  const leg = findCurrentLeg(timeline, instant);
  const stay = findCurrentStay(timeline, instant);
  if (leg)
    return { location: leg.origin, certainty: leg.isArrivalEstimated ? 'estimated' : 'booked', leg, stay };

  const waypoints = timeline.listWaypoints();
  const waypoint = waypoints[countItemsUpTo(waypoints, instant, getWaypointInstant) - 1];
  if (!waypoint)
    return waypoints[0] ? { location: waypoints[0].location, certainty: 'unknown', leg, stay } : null;

  if (waypoint.certainty === 'unknown') {
    const { bookings } = timeline;
    const next = bookings[countItemsUpTo(bookings, instant, getStartInstant)];
    if (next)
      return { location: createLocation(next.place, next.timeZone), certainty: 'estimated', leg, stay };
  } else if (stay && stay.location !== waypoint.location && isBackAtStay(timeline, stay, waypoint, instant)) {
    return { location: stay.location, certainty: 'estimated', leg, stay };
  }
  return { location: waypoint.location, certainty: waypoint.certainty, leg, stay };
}

function getWaypointClockMs({ instant, location }: Waypoint): number {
  return getWallClockMs(instant, location.timeZone);
}

/** Returns the instant at which the traveller's own clock reads `date` and `time`, and the waypoints around it. */
function resolveTravellerTime(timeline: TravellerTimeline, date: PlainDate, time: PlainTime) {
  const waypoints = timeline.listWaypoints();
  const wallClockMs = Date.parse(`${date}T${time}:00Z`);
  const nextIndex = countItemsUpTo(waypoints, wallClockMs, getWaypointClockMs);
  const [previous, next] = [waypoints[nextIndex - 1], waypoints[nextIndex]];
  const instant = previous ? previous.instant + wallClockMs - getWaypointClockMs(previous) : -Infinity;
  return { instant: Math.min(instant, (next?.instant ?? Infinity) - 1), previous, next, nextIndex };
}

/**
 * Returns the likeliest location of something new at a local `date` and `time`, whose zone is not known yet.
 * During a leg that is its destination. Where no leg links two zones, it is the one that is nearer in time.
 */
export function estimateLocationAt(
  timeline: TravellerTimeline,
  date: PlainDate,
  time: PlainTime,
): TravellerLocation | null {
  const { instant, previous, next } = resolveTravellerTime(timeline, date, time);
  const whereabouts = findWhereabouts(timeline, instant);
  if (!whereabouts) return null;
  const { location, leg, stay } = whereabouts;
  if (leg) return leg.destination;
  const isNextNearer = previous && next && next.instant - instant < instant - previous.instant;
  return isNextNearer && !stay && next.location.timeZone !== location.timeZone ? next.location : location;
}

/** Returns the known cities of a local `date` in order: where it starts, then each one that is reached. */
export function listDayCities(timeline: TravellerTimeline, date: PlainDate): City[] {
  const dayStart = resolveTravellerTime(timeline, date, '05:00');
  const dayEnd = resolveTravellerTime(timeline, date, '23:59');
  const morning = findWhereabouts(timeline, dayStart.instant);
  const visits = timeline.listWaypoints().slice(dayStart.nextIndex, dayEnd.nextIndex);
  const isMorningKnown = morning && !morning.leg && morning.certainty !== 'unknown';
  return (isMorningKnown ? [morning, ...visits] : visits)
    .flatMap(({ location }) => location.place?.resolvedCity ?? [])
    .filter((city, index, cities) => city.id !== cities[index - 1]?.id);
}

/**
 * Returns the leg on which the traveller leaves home, or null when the way out is not booked. Its `origin` is
 * home. Only bookings of the day before, such as a lounge or an airport hotel, may precede it.
 */
export const findHomeDeparture = memoizeByReference(
  ({ bookings, legs, stays }: TravellerTimeline): Leg | null => {
    const firstLeg = legs.find((leg) => !leg.isTour);
    if (!firstLeg) return null;
    const { departureInstant, origin } = firstLeg;
    const laterStays = stays.filter(({ checkInInstant }) => checkInInstant > departureInstant);
    const firstBooking = bookings.find((booking) => !laterStays.some((stay) => stay.booking === booking));
    if (firstBooking && departureInstant - firstBooking.startInstant > DAY_MS) return null;
    if (laterStays.length === stays.length) return firstLeg;
    // A night at the home airport, as opposed to a first stop that was reached by car.
    return laterStays.length > 0 && isSamePlace(origin.place, legs.at(-1)?.destination.place ?? null)
      ? firstLeg
      : null;
  },
);

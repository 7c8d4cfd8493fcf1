import { countItemsUpTo } from '@/lib/binary-search';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@/lib/offset-date-time';
import { getUtcOffsetMinutes } from '@/lib/time-zone';
import type { Booking } from '../booking';
import { createLocation, haveSameOffset, measureSeparationMeters, type TravellerLocation } from './location';

/** A flight, train or bus. */
export interface Leg {
  booking: Booking;
  origin: TravellerLocation;
  destination: TravellerLocation;
  departureInstant: number;
  arrivalInstant: number;
  /** The booking has no arrival time. An estimate orders the plan and must never be shown. */
  isArrivalEstimated: boolean;
  /** False for a flight whose `destination` falls back to the zone of its origin. */
  isDestinationZoneKnown: boolean;
  /** It leaves the traveller in the town where it started. */
  isTour: boolean;
}

/** No estimated duration is longer. */
export const MAX_ESTIMATE_MS = DAY_MS;
/** The longest wait between two legs of one journey. */
const MAX_CONNECTION_MS = 4 * HOUR_MS;
/** A flight does not lead to a stay that ends sooner than this after its departure. */
const MIN_REMAINING_STAY_MS = 8 * HOUR_MS;
const UNKNOWN_DISTANCE_ESTIMATE_MS = 3 * HOUR_MS;
/** The width of one hour of UTC offset at middle latitudes. */
const METERS_PER_OFFSET_HOUR = 1_100_000;
/** Speeds are over the great-circle distance and on the slow side, so that an estimate errs towards late. */
const FLIGHT_PACE = { overheadMs: HOUR_MS, metersPerHour: 750_000 };
const TRAIN_PACE = { overheadMs: 20 * MINUTE_MS, metersPerHour: 90_000 };
const ROAD_PACE = { overheadMs: 20 * MINUTE_MS, metersPerHour: 55_000 };
const TOUR_TITLE_PATTERN = /\b(tour|excursion|sightseeing)\b|экскурси/i;

export const getDepartureInstant = (leg: Leg) => leg.departureInstant;
export const getStartInstant = (booking: Booking) => booking.startInstant;

/** Equals `departureInstant` unless the leg is delayed. */
export function getScheduledInstant({ departureInstant, booking }: Leg): number {
  return departureInstant - (booking.delayMinutes ?? 0) * MINUTE_MS;
}

export function isFlight({ booking }: Leg): boolean {
  return booking.type === 'flight';
}

/** Whether `leg` continues the journey of `previous`. */
export function isConnection(previous: Leg, leg: Leg): boolean {
  return leg.departureInstant - previous.arrivalInstant <= MAX_CONNECTION_MS;
}

/** For each index, the leg with the latest arrival up to it. */
const listLatestArrivals = memoizeByReference((legs: readonly Leg[]) => {
  let latest: Leg | undefined;
  return legs.map((leg) => (latest = latest && latest.arrivalInstant > leg.arrivalInstant ? latest : leg));
});

/** Returns the leg that arrives last among those that have left by `instant`. */
export function findLatestLeg(legs: readonly Leg[], instant: number): Leg | undefined {
  return listLatestArrivals(legs)[countItemsUpTo(legs, instant, getDepartureInstant) - 1];
}

function estimateDistanceMeters(leg: Leg): number | null {
  const { origin, destination, departureInstant } = leg;
  const distanceMeters = measureSeparationMeters(origin, destination);
  if (distanceMeters !== null || !isFlight(leg)) return distanceMeters;
  const offsetHours =
    Math.abs(
      getUtcOffsetMinutes(origin.timeZone, departureInstant) -
        getUtcOffsetMinutes(destination.timeZone, departureInstant),
    ) / 60;
  return Math.min(offsetHours, Math.abs(24 - offsetHours)) * METERS_PER_OFFSET_HOUR || null;
}

function estimateDurationMs(leg: Leg): number {
  const distanceMeters = leg.isTour ? null : estimateDistanceMeters(leg);
  if (distanceMeters === null) return UNKNOWN_DISTANCE_ESTIMATE_MS;
  const groundPace = leg.booking.type === 'train' ? TRAIN_PACE : ROAD_PACE;
  const { overheadMs, metersPerHour } = isFlight(leg) ? FLIGHT_PACE : groundPace;
  return Math.min(MAX_ESTIMATE_MS, Math.round(overheadMs + (distanceMeters / metersPerHour) * HOUR_MS));
}

/** Returns the zone of a stay or a leg that starts within a day of `flight` and on another clock. */
function inferDestinationTimeZone(flight: Booking, nextLeg: Booking | undefined, stays: readonly Booking[]) {
  const { startInstant, timeZone } = flight;
  const candidates = stays
    .slice(
      countItemsUpTo(stays, startInstant - DAY_MS, getStartInstant),
      countItemsUpTo(stays, startInstant + DAY_MS, getStartInstant),
    )
    .filter(({ endInstant }) => (endInstant ?? Infinity) > startInstant + MIN_REMAINING_STAY_MS);
  if (nextLeg && nextLeg.startInstant <= startInstant + DAY_MS) candidates.unshift(nextLeg);
  return candidates.find((booking) => !haveSameOffset(booking.timeZone, timeZone, startInstant))?.timeZone;
}

function createLeg(booking: Booking, departureInstant: number, destinationTimeZone: string | undefined): Leg {
  const { type, title, place, toPlace, timeZone, endInstant } = booking;
  return {
    booking,
    origin: createLocation(place, timeZone),
    destination: createLocation(toPlace, destinationTimeZone ?? timeZone),
    departureInstant,
    arrivalInstant: endInstant ?? departureInstant,
    isArrivalEstimated: endInstant === null,
    isDestinationZoneKnown: destinationTimeZone !== undefined,
    isTour:
      (place !== null && place.id === toPlace?.id) || (type === 'bus' && TOUR_TITLE_PATTERN.test(title)),
  };
}

/** A leg with an arrival time depends on no other booking, so it outlives a change to the trip. */
const getStatedLeg = memoizeByReference((booking: Booking) =>
  createLeg(booking, booking.startInstant, booking.endTimeZone ?? booking.timeZone),
);

/** `transport` and `stays` must be in start order. */
export function buildLegs(transport: readonly Booking[], stays: readonly Booking[]): Leg[] {
  return transport.map((booking, index) => {
    if (booking.endInstant !== null) return getStatedLeg(booking);
    const nextLeg = transport[index + 1];
    // A departure whose time is not known is stored at midnight, which would take the previous night from its stay.
    const startInstant = booking.isAllDay
      ? Math.min(booking.startInstant + DAY_MS / 2, nextLeg?.startInstant ?? Infinity)
      : booking.startInstant;
    const destinationTimeZone =
      booking.endTimeZone ??
      booking.toPlace?.resolvedCity?.timeZone ??
      (booking.type === 'flight' ? inferDestinationTimeZone(booking, nextLeg, stays) : booking.timeZone);
    const leg = createLeg(booking, startInstant, destinationTimeZone);
    // A companion's separate ticket has the same start, and is not a later leg.
    const laterLeg = transport[countItemsUpTo(transport, startInstant, getStartInstant)];
    leg.arrivalInstant = Math.min(startInstant + estimateDurationMs(leg), laterLeg?.startInstant ?? Infinity);
    return leg;
  });
}

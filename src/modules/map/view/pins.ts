import { uniqBy } from 'es-toolkit/array';
import type { Coordinates } from '@/lib/geo';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '../../bookings/booking';
import { listLiveBookings } from '../../bookings/booking-status';
import { hasCoordinates, type Place } from '../../places/place';
import type { PlanDay } from '../../plan/day-plan';

/** A booking at one of its places. */
export interface Visit {
  booking: Booking;
  place: Place & Coordinates;
  kind: 'start' | 'end';
}

/** Every visit to one point. */
export interface Pin extends Coordinates {
  visits: [Visit, ...Visit[]];
  /** With a day filter, the pin's positions in that day's order, counted from 1. */
  stopNumbers?: number[];
}

export interface PinSelection {
  placeId?: string;
  bookingId?: string;
}

/** Pins closer than this (about 25 m) can overlap even at the zoom that a cluster opens to. */
const INSEPARABLE_DEGREES = 0.00023;

function isSamePoint(first: Coordinates, second: Coordinates): boolean {
  return first.lat === second.lat && first.lon === second.lon;
}

export function areInseparable(first: Coordinates, second: Coordinates): boolean {
  return (
    Math.abs(first.lat - second.lat) < INSEPARABLE_DEGREES &&
    Math.abs(first.lon - second.lon) < INSEPARABLE_DEGREES
  );
}

function appendVisit(visits: Visit[], booking: Booking, place: Place | null, kind: Visit['kind']) {
  if (hasCoordinates(place)) visits.push({ booking, place, kind });
}

function groupVisits(visits: Visit[]): Pin[] {
  const pins: Pin[] = [];
  // Number keys, since converting thousands of coordinates to strings is slow without a JIT.
  const pinsByLatitude = new Map<number, Pin[]>();
  for (const visit of visits) {
    const { lat, lon } = visit.place;
    const candidates = pinsByLatitude.get(lat);
    const existingPin = candidates?.find((pin) => pin.lon === lon);
    if (existingPin) {
      existingPin.visits.push(visit);
      continue;
    }
    const pin: Pin = { lat, lon, visits: [visit] };
    pins.push(pin);
    if (candidates) candidates.push(pin);
    else pinsByLatitude.set(lat, [pin]);
  }
  return pins;
}

export const buildTripPins = memoizeByReference((bookings: readonly Booking[]): Pin[] => {
  const visits: Visit[] = [];
  for (const booking of listLiveBookings(bookings)) {
    appendVisit(visits, booking, booking.place, 'start');
    appendVisit(visits, booking, booking.toPlace, 'end');
  }
  return groupVisits(visits);
});

/** Returns the stops of `day` in plan order, and their pins together with that of the night's hotel. */
export function buildDayRoute({ rows, night, date }: PlanDay): { pins: Pin[]; stops: Coordinates[] } {
  const visits: Visit[] = [];
  for (const { booking, kind, category } of rows) {
    const { place, toPlace, endAt } = booking;
    if (kind === 'end') {
      appendVisit(visits, booking, category === 'transport' ? toPlace : (toPlace ?? place), 'end');
      continue;
    }
    appendVisit(visits, booking, place, 'start');
    const arrivesSameDay = category === 'transport' && (endAt ?? date).startsWith(date);
    if (arrivesSameDay || category === 'activity') appendVisit(visits, booking, toPlace, 'end');
  }
  const stops: Coordinates[] = [];
  for (const { place } of visits) {
    const previousStop = stops.at(-1);
    if (!previousStop || !isSamePoint(previousStop, place)) stops.push(place);
  }

  if (night?.kind === 'stay') appendVisit(visits, night.booking, night.booking.place, 'start');
  const pins = groupVisits(visits).map((pin) => ({
    ...pin,
    stopNumbers: stops.flatMap((stop, index) => (isSamePoint(stop, pin) ? index + 1 : [])),
  }));
  return { pins, stops };
}

/** Returns the first of a pin's visits that is not over by `today`, else its last. */
export function findMainVisit({ visits }: Pin, today: PlainDate): Visit {
  return (
    visits.find(({ booking }) => (booking.endAt ?? booking.startAt) >= today) ?? visits.at(-1) ?? visits[0]
  );
}

/** Returns the selected visit, the pins that its marker covers, and one visit for each booking at them. */
export function resolveSelection(pins: Pin[], { placeId, bookingId }: PinSelection) {
  if (!placeId && !bookingId) return null;
  const isSelected = ({ place, booking }: Visit) =>
    (!placeId || place.id === placeId) && (!bookingId || booking.id === bookingId);
  const pin = pins.find(({ visits }) => visits.some(isSelected));
  const visit = pin?.visits.find(isSelected);
  if (!pin || !visit) return null;

  const coveredPins = pins.filter((other) => areInseparable(pin, other));
  const visits = uniqBy(
    coveredPins.flatMap((other) => other.visits),
    ({ booking }) => booking.id,
  );
  return { pin, visit, coveredPins, visits };
}

export type ResolvedSelection = NonNullable<ReturnType<typeof resolveSelection>>;

export interface UnmappedBooking {
  booking: Booking;
  /** A free-text place, or null when the booking has no place. */
  place: Place | null;
}

export function listUnmappedBookings(bookings: readonly Booking[]): UnmappedBooking[] {
  const entries: UnmappedBooking[] = [];
  for (const booking of listLiveBookings(bookings)) {
    const { place, toPlace } = booking;
    if (place ? place.lat === null : !toPlace) entries.push({ booking, place });
    if (toPlace?.lat === null && toPlace.id !== place?.id) entries.push({ booking, place: toPlace });
  }
  return entries;
}

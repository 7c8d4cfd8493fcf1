import { countItemsUpTo } from '@/lib/binary-search';
import { HOUR_MS, MINUTE_MS } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { findDistantActivitiesEnd } from './distant-activities';
import { findInboundLeg } from './inbound-leg';
import { findLatestLeg, isFlight, type Leg } from './legs';
import { REGION_RADIUS_METERS, isBeyond, measureSeparationMeters, type TravellerLocation } from './location';
import { MAX_DEPARTURE_LEAD_MS, findOutboundLeg } from './outbound-leg';
import { MIN_SLEEP_MS, createRoomWindow, measureNightMs, type RoomWindow } from './room-window';

/** A hotel booking, with the time for which the traveller is really there. Its instants must never be shown. */
export interface Stay {
  booking: Booking;
  location: TravellerLocation;
  /** The last leg of the journey that leads there. */
  inboundLeg: Leg | null;
  /** The first leg of the journey that leaves for good. */
  outboundLeg: Leg | null;
  /** The booked start, or later after `inboundLeg` or an activity in another town. */
  checkInInstant: number;
  /** The booked end, or earlier before `outboundLeg`. Null when the booking has no end. */
  checkOutInstant: number | null;
}

/** Instants in ascending order. */
interface RentalInstants {
  pickUps: number[];
  dropOffs: number[];
}

/** A car that is collected this soon after an arrival is collected on the way to the room. */
export const MAX_PICK_UP_WAIT_MS = 2 * HOUR_MS;
/** How long before a departure the traveller leaves the room. */
export const FLIGHT_LEAD_MS = 3 * HOUR_MS;
const GROUND_LEAD_MS = 30 * MINUTE_MS;

function computeCheckInInstant(room: RoomWindow, leg: Leg | null, { pickUps }: RentalInstants): number {
  if (!leg) return room.startInstant;
  const pickUpInstant =
    pickUps[countItemsUpTo(pickUps, leg.arrivalInstant + MAX_PICK_UP_WAIT_MS, Number) - 1];
  const instant = Math.max(room.startInstant, leg.arrivalInstant, pickUpInstant ?? -Infinity);
  return Math.min(instant, room.endInstant - 1);
}

function computeLeavingInstant(leg: Leg, legs: readonly Leg[], { dropOffs }: RentalInstants): number {
  const { departureInstant } = leg;
  const dropOffInstant = dropOffs[countItemsUpTo(dropOffs, departureInstant - MAX_DEPARTURE_LEAD_MS, Number)];
  const leadMs = isFlight(leg) ? FLIGHT_LEAD_MS : GROUND_LEAD_MS;
  const instant = Math.min(departureInstant - leadMs, dropOffInstant ?? Infinity);
  const outing = findLatestLeg(legs, departureInstant - 1);
  return Math.min(departureInstant, Math.max(instant, outing?.arrivalInstant ?? -Infinity));
}

/** `bookings` and `rentals` must be in start order. */
export function buildStays(
  bookings: readonly Booking[],
  legs: readonly Leg[],
  rentals: readonly Booking[],
): Stay[] {
  const rentalInstants: RentalInstants = {
    pickUps: rentals.map(({ startInstant }) => startInstant),
    dropOffs: rentals.flatMap(({ endInstant }) => endInstant ?? []).sort((first, second) => first - second),
  };
  const entries = bookings.map((booking) => ({ booking, room: createRoomWindow(booking) }));
  let latestEndInstant = -Infinity;

  return entries.map(({ booking, room }, index) => {
    const inboundLeg = findInboundLeg(
      room,
      legs,
      latestEndInstant < room.endInstant ? latestEndInstant : -Infinity,
    );
    latestEndInstant = Math.max(latestEndInstant, booking.endInstant ?? -Infinity);
    const checkInInstant = computeCheckInInstant(room, inboundLeg, rentalInstants);
    const stay: Stay = {
      booking,
      location: room.location,
      inboundLeg,
      outboundLeg: null,
      checkInInstant,
      checkOutInstant: booking.endInstant,
    };
    if (booking.endInstant === null) return stay;

    const nextRoom = entries[index + 1]?.room;
    const isReplaced =
      nextRoom &&
      nextRoom.endInstant > room.endInstant &&
      measureNightMs(room, nextRoom.startInstant, room.endInstant) >= MIN_SLEEP_MS;
    stay.outboundLeg = findOutboundLeg(room, legs, checkInInstant, isReplaced ? nextRoom : null);
    if (stay.outboundLeg) {
      const leavingInstant = computeLeavingInstant(stay.outboundLeg, legs, rentalInstants);
      stay.checkOutInstant = Math.min(room.endInstant, Math.max(leavingInstant, checkInInstant + 1));
    }
    return stay;
  });
}

/** Where no booked leg reaches a room, moves its check-in after the day's activities in another town. */
export function postponeCheckIns(stays: readonly Stay[], activities: readonly Booking[]): Stay[] {
  return stays.map((stay, index) => {
    const { booking, location, inboundLeg, checkInInstant, checkOutInstant } = stay;
    const origin = inboundLeg?.destination ?? stays[index - 1]?.location;
    if (
      inboundLeg &&
      !isBeyond(measureSeparationMeters(inboundLeg.destination, location), REGION_RADIUS_METERS)
    )
      return stay;
    const instant = findDistantActivitiesEnd(createRoomWindow(booking), origin, activities);
    const isPostponed = instant > checkInInstant && instant < (checkOutInstant ?? Infinity);
    return isPostponed ? { ...stay, checkInInstant: instant } : stay;
  });
}

import { countItemsUpTo } from '@/lib/binary-search';
import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import { getDepartureInstant, isConnection, isFlight, type Leg } from './legs';
import {
  REGION_RADIUS_METERS,
  TOWN_RADIUS_METERS,
  haveSameOffset,
  isBeyond,
  isSamePlace,
  isWithin,
  measureSeparationMeters,
} from './location';
import { MIN_SLEEP_MS, NIGHT_MS, measureNightMs, type RoomWindow } from './room-window';

/** A departure this long after a room's end can still decide when the traveller leaves it. */
export const MAX_DEPARTURE_LEAD_MS = 6 * HOUR_MS;
/** An arrival this close to a room's end is on the last evening or later, too late for an outing. */
const LAST_EVENING_MS = 16 * HOUR_MS;

function endsFarAway({ origin, destination, departureInstant }: Leg, { location }: RoomWindow): boolean {
  const distanceMeters = measureSeparationMeters(destination, location);
  if (distanceMeters !== null) return distanceMeters > REGION_RADIUS_METERS;
  return [origin, location].every(
    ({ timeZone }) => !haveSameOffset(destination.timeZone, timeZone, departureInstant),
  );
}

/** Whether the traveller gives up `room` to take `leg`, provided that no later leg returns there. */
function leavesRoom(leg: Leg, room: RoomWindow, nextRoom: RoomWindow | null): boolean {
  const { departureInstant, arrivalInstant } = leg;
  const remainingNightMs = measureNightMs(room, departureInstant, room.endInstant);
  if (remainingNightMs < NIGHT_MS - HOUR_MS) return true;
  if (nextRoom && Math.abs(nextRoom.startInstant - arrivalInstant) < DAY_MS / 2) return true;
  if (isFlight(leg)) return remainingNightMs <= NIGHT_MS || endsFarAway(leg, room);
  // The way back from an outing by train or bus is often not booked.
  if (room.endInstant - arrivalInstant > LAST_EVENING_MS) return false;
  return measureNightMs(room, departureInstant, arrivalInstant) >= MIN_SLEEP_MS || endsFarAway(leg, room);
}

/** `outward` is the leg on which the traveller last left the room's town. */
function returnsToRoom(leg: Leg, outward: Leg | undefined, room: RoomWindow): boolean {
  if (leg.arrivalInstant > room.endInstant) return false;
  if (outward && isSamePlace(leg.destination.place, outward.origin.place)) return true;
  const destinationMeters = measureSeparationMeters(leg.destination, room.location);
  if (destinationMeters === null) {
    const isOnRoomClock = (timeZone: string) =>
      haveSameOffset(timeZone, room.location.timeZone, leg.departureInstant);
    const hasNightLeft = measureNightMs(room, leg.arrivalInstant, room.endInstant) >= MIN_SLEEP_MS;
    return hasNightLeft && isOnRoomClock(leg.destination.timeZone) && !isOnRoomClock(leg.origin.timeZone);
  }
  if (destinationMeters > (isFlight(leg) ? REGION_RADIUS_METERS : TOWN_RADIUS_METERS)) return false;
  const originMeters = measureSeparationMeters(leg.origin, room.location);
  return originMeters === null ? outward !== undefined : isBeyond(originMeters, TOWN_RADIUS_METERS);
}

/**
 * Returns the first leg of the journey that leaves `room` for good, or null when none is booked. `nextRoom` is a
 * later stay that is booked for one of the same nights.
 */
export function findOutboundLeg(
  room: RoomWindow,
  legs: readonly Leg[],
  checkInInstant: number,
  nextRoom: RoomWindow | null,
): Leg | null {
  /** The legs since the traveller was last known to be in the room's town. */
  let awayLegs: Leg[] = [];
  let journeyStart: Leg | null = null;
  let outboundLeg: Leg | null = null;

  const startIndex = countItemsUpTo(legs, checkInInstant, getDepartureInstant);
  const lastInstant = room.endInstant + MAX_DEPARTURE_LEAD_MS;
  for (
    let index = startIndex, leg = legs[index];
    leg && leg.departureInstant <= lastInstant;
    leg = legs[++index]
  ) {
    if (leg.isTour) continue;
    if (returnsToRoom(leg, awayLegs[0], room)) {
      awayLegs = [];
      outboundLeg = null;
      continue;
    }
    const previous = awayLegs.at(-1);
    if (!previous || !isConnection(previous, leg)) {
      journeyStart = leg;
      const hasReturnedUnbooked =
        previous &&
        measureNightMs(room, previous.arrivalInstant, leg.departureInstant) >= NIGHT_MS &&
        isWithin(measureSeparationMeters(leg.origin, room.location), REGION_RADIUS_METERS);
      if (hasReturnedUnbooked) {
        awayLegs = [];
        outboundLeg = null;
      }
    }
    awayLegs.push(leg);
    if (!outboundLeg && leavesRoom(leg, room, nextRoom)) outboundLeg = journeyStart;
  }
  return outboundLeg;
}

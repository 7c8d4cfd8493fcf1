// Evidence counts in this order: positions and town names, then zones, then the rule that a room is booked to
// be slept in. In doubt a leg precedes the check-in, since the opposite error hides a ticket.
import { countItemsUpTo } from '@/lib/binary-search';
import { HOUR_MS } from '@/lib/offset-date-time';
import { findLatestLeg, getDepartureInstant, isConnection, isFlight, type Leg } from './legs';
import {
  REGION_RADIUS_METERS,
  TOWN_RADIUS_METERS,
  haveSameOffset,
  isBeyond,
  isSamePlace,
  isWithin,
  measureSeparationMeters,
} from './location';
import { MIN_SLEEP_MS, NIGHT_MS, isNightAt, measureNightMs, type RoomWindow } from './room-window';

/** A shorter wait leaves no time to check in between two legs. */
const MAX_TRANSFER_WAIT_MS = 2 * HOUR_MS;

/** The traveller's progress towards a room. */
interface Approach {
  room: RoomWindow;
  /** The latest leg that leads to the room. */
  leg: Leg | null;
  /** From the destination of `leg` to the room. */
  remainingMeters: number | null;
  /** The traveller cannot be in the room before this. */
  earliestInstant: number;
}

function isTransfer(previous: Leg | null, leg: Leg): boolean {
  return previous !== null && leg.departureInstant - previous.arrivalInstant <= MAX_TRANSFER_WAIT_MS;
}

/** Whether `leg` is a bus with no destination that does not continue the journey of `previous`. */
function isLocalBus(previous: Leg | null, leg: Leg): boolean {
  if (!previous || leg.booking.type !== 'bus' || leg.destination.place) return false;
  return (
    !isTransfer(previous, leg) &&
    !(isFlight(previous) && isSamePlace(previous.destination.place, leg.origin.place))
  );
}

function entersTimeZone({ origin, destination, departureInstant }: Leg, timeZone: string): boolean {
  return (
    !haveSameOffset(origin.timeZone, timeZone, departureInstant) &&
    haveSameOffset(destination.timeZone, timeZone, departureInstant)
  );
}

/** Returns whether `leg` leads to the room, starts once the traveller is there, or tells neither. */
function classifyLeg(leg: Leg, approach: Approach): 'inbound' | 'after-check-in' | 'undecided' {
  const { room, leg: previous, remainingMeters, earliestInstant } = approach;
  const statedOriginMeters = measureSeparationMeters(leg.origin, room.location);
  // Once someone has arrived, a flight from far away is a companion's.
  const hasArrived = isWithin(remainingMeters, REGION_RADIUS_METERS) && previous && isFlight(previous);
  if (hasArrived && isFlight(leg) && isBeyond(statedOriginMeters, REGION_RADIUS_METERS))
    return 'after-check-in';
  const originMeters = statedOriginMeters ?? remainingMeters;
  const isInTown = isWithin(originMeters, isFlight(leg) ? REGION_RADIUS_METERS : TOWN_RADIUS_METERS);
  if (isInTown && (isFlight(leg) || !isTransfer(previous, leg))) return 'after-check-in';

  const destinationMeters = measureSeparationMeters(leg.destination, room.location);
  if (isInTown) return isBeyond(destinationMeters, TOWN_RADIUS_METERS) ? 'after-check-in' : 'inbound';
  if (originMeters !== null && isBeyond(destinationMeters, originMeters)) {
    // Far from the room, a leg in the wrong direction may lead to a hub.
    return isWithin(originMeters, REGION_RADIUS_METERS) ? 'after-check-in' : 'undecided';
  }

  const isApproaching =
    isWithin(destinationMeters, originMeters ?? REGION_RADIUS_METERS) ||
    entersTimeZone(leg, room.location.timeZone);
  const isElsewhere = isBeyond(remainingMeters, REGION_RADIUS_METERS);
  if (isApproaching && (isElsewhere || (isFlight(leg) && !previous))) return 'inbound';

  // The room may be held for one night before the traveller comes.
  const nightBeforeMs = measureNightMs(room, earliestInstant, leg.departureInstant);
  if (nightBeforeMs > NIGHT_MS) return 'after-check-in';
  if (isApproaching) return 'inbound';

  const mayBeOuting =
    !isFlight(leg) &&
    !isElsewhere &&
    !isBeyond(statedOriginMeters, TOWN_RADIUS_METERS) &&
    haveSameOffset(leg.origin.timeZone, room.location.timeZone, leg.departureInstant);
  const isAfterNight = nightBeforeMs >= MIN_SLEEP_MS && !isNightAt(room, leg.departureInstant);
  if (mayBeOuting && (isAfterNight || isLocalBus(previous, leg))) return 'undecided';
  const nightAfterMs = measureNightMs(room, leg.arrivalInstant, room.endInstant);
  return nightAfterMs > 0 && nightAfterMs >= nightBeforeMs ? 'inbound' : 'undecided';
}

/** With no places, two flights hours apart are an outing, once the traveller has had time to reach the room. */
function mayBeRoundTrip(
  outward: Leg,
  back: Leg,
  { room, leg: previous, earliestInstant }: Approach,
): boolean {
  if (outward.origin.place || back.destination.place || !isFlight(outward) || !isFlight(back)) return false;
  const hasArrived = previous
    ? !isConnection(previous, outward)
    : measureNightMs(room, earliestInstant, outward.departureInstant) >= MIN_SLEEP_MS;
  return (
    hasArrived &&
    !isConnection(outward, back) &&
    [outward.origin, back.destination].every(({ timeZone }) =>
      haveSameOffset(timeZone, room.location.timeZone, outward.departureInstant),
    )
  );
}

/** Returns the index of the leg that returns to the origin of `legs[index]` in time for the night, or -1. */
function findReturnIndex(legs: readonly Leg[], index: number, approach: Approach): number {
  const { room } = approach;
  const outward = legs[index];
  const back = legs[index + 1];
  if (!outward || !back) return -1;
  if (!isSamePlace(outward.origin.place, back.destination.place) && !mayBeRoundTrip(outward, back, approach))
    return -1;
  const nightAwayMs = measureNightMs(room, outward.arrivalInstant, back.departureInstant);
  const nightAfterMs = measureNightMs(room, back.arrivalInstant, room.endInstant);
  return nightAwayMs < Math.min(MIN_SLEEP_MS, nightAfterMs) ? index + 1 : -1;
}

/**
 * Returns the last leg of the journey that leads to `room`, or null when none is booked. The traveller sleeps in
 * an earlier room until `previousRoomEndInstant`.
 */
export function findInboundLeg(
  room: RoomWindow,
  legs: readonly Leg[],
  previousRoomEndInstant: number,
): Leg | null {
  const approach: Approach = {
    room,
    leg: null,
    remainingMeters: null,
    earliestInstant: Math.max(room.startInstant, previousRoomEndInstant),
  };
  function acceptLeg(leg: Leg) {
    approach.leg = leg;
    approach.remainingMeters = measureSeparationMeters(leg.destination, room.location);
    approach.earliestInstant = Math.max(approach.earliestInstant, leg.arrivalInstant);
  }
  const arrivesInTime = (leg: Leg) =>
    (leg.isArrivalEstimated ? leg.departureInstant : leg.arrivalInstant) < room.endInstant;

  const earlierLeg = findLatestLeg(legs, room.startInstant);
  if (
    earlierLeg &&
    arrivesInTime(earlierLeg) &&
    measureNightMs(room, earlierLeg.arrivalInstant, room.startInstant) < MIN_SLEEP_MS
  ) {
    acceptLeg(earlierLeg);
  }

  let index = countItemsUpTo(legs, room.startInstant, getDepartureInstant);
  for (let leg = legs[index]; leg && arrivesInTime(leg); leg = legs[++index]) {
    if (leg.isTour) continue;
    const role = classifyLeg(leg, approach);
    if (role === 'after-check-in') break;
    const returnIndex = findReturnIndex(legs, index, approach);
    if (returnIndex >= 0) index = returnIndex;
    else if (role === 'inbound') acceptLeg(leg);
  }
  return approach.leg;
}

import { estimateDistanceMeters } from '@/lib/geo';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { HOUR_MS, MINUTE_MS } from '@/lib/offset-date-time';
import { hasCoordinates } from '../../places/place';
import type { Booking } from '../booking';
import { getScheduledInstant, isConnection, isFlight, type Leg } from './legs';
import { isSamePlace } from './location';
import type { TravellerTimeline } from './traveller-timeline';

/** The change from one leg of a journey to the next. */
export interface Connection {
  previous: Leg;
  /** Null when a time is not stated. Negative when `previous` arrives too late. */
  waitMs: number | null;
  isShort: boolean;
  /** The change worked as scheduled, and no longer does since `previous` is delayed. */
  isMissed: boolean;
  /** Set when the next leg is known to leave from another airport or station. */
  transfer: 'airport' | 'station' | null;
}

const MAX_LAYOVER_MS = 12 * HOUR_MS;
/** Two pins of one airport or station can be this far apart. */
const MAX_EXTENT_METERS = { airport: 5_000, station: 600 };

function getMinWaitMs(previous: Leg, leg: Leg): number {
  if (isFlight(leg)) return 90 * MINUTE_MS;
  return (isFlight(previous) ? 60 : 10) * MINUTE_MS;
}

/** Names alone prove nothing, since two tickets spell one station differently. */
function findTransfer(previous: Leg, leg: Leg): Connection['transfer'] {
  if (isFlight(previous) !== isFlight(leg)) return null;
  const kind = isFlight(leg) ? 'airport' : 'station';
  const [from, to] = [previous.destination.place, leg.origin.place];
  if (from?.iataCode && to?.iataCode) return from.iataCode === to.iataCode ? null : kind;
  const isApart =
    hasCoordinates(from) && hasCoordinates(to) && estimateDistanceMeters(from, to) > MAX_EXTENT_METERS[kind];
  return isApart ? kind : null;
}

/** False for the way back from an outing, and for a companion's separate ticket. */
function continuesJourney(previous: Leg, leg: Leg): boolean {
  const isLayover =
    isFlight(previous) && isFlight(leg) && leg.departureInstant - previous.arrivalInstant <= MAX_LAYOVER_MS;
  return (
    (isLayover || isConnection(previous, leg)) &&
    getScheduledInstant(leg) > getScheduledInstant(previous) &&
    !isSamePlace(leg.destination.place, previous.destination.place) &&
    ![leg.origin, leg.destination].some(({ place }) => isSamePlace(place, previous.origin.place))
  );
}

function isMissedByDelay(previous: Leg, leg: Leg): boolean {
  const earliestArrival = previous.isArrivalEstimated ? previous.departureInstant : previous.arrivalInstant;
  const shortfallMs = earliestArrival - leg.departureInstant;
  const delayMs = previous.departureInstant - getScheduledInstant(previous);
  return shortfallMs >= 0 && shortfallMs < delayMs && !leg.booking.isAllDay;
}

const indexJourneyLegs = memoizeByReference(({ legs, stays }: TravellerTimeline) => {
  const journeyLegs = legs.filter((leg) => !leg.isTour);
  const delayedLegs = journeyLegs.filter(({ booking }) => booking.delayMinutes);
  // A long delay moves a leg past its own connection.
  if (delayedLegs.length > 0)
    journeyLegs.sort((first, second) => getScheduledInstant(first) - getScheduledInstant(second));
  return { inboundLegs: new Set(stays.map(({ inboundLeg }) => inboundLeg)), journeyLegs, delayedLegs };
});

function createConnection(timeline: TravellerTimeline, legIndex: number): Connection | undefined {
  const { inboundLegs, journeyLegs } = indexJourneyLegs(timeline);
  const leg = journeyLegs[legIndex];
  const previous = journeyLegs[legIndex - 1];
  if (!leg || !previous || inboundLegs.has(previous) || !continuesJourney(previous, leg)) return undefined;
  const isTimed = !previous.isArrivalEstimated && !leg.booking.isAllDay;
  const waitMs = isTimed ? leg.departureInstant - previous.arrivalInstant : null;
  return {
    previous,
    waitMs,
    isShort: waitMs !== null && waitMs < getMinWaitMs(previous, leg),
    isMissed: isMissedByDelay(previous, leg),
    transfer: findTransfer(previous, leg),
  };
}

/** Returns the change that precedes `booking`, without examining the others. */
export function findConnection(timeline: TravellerTimeline, booking: Booking): Connection | undefined {
  return createConnection(
    timeline,
    indexJourneyLegs(timeline).journeyLegs.findIndex((leg) => leg.booking === booking),
  );
}

/** Maps the booking of each leg that a delay makes the traveller miss to the delayed leg. */
export function mapMissedConnections(timeline: TravellerTimeline): Map<Booking, Leg> {
  const { journeyLegs, delayedLegs } = indexJourneyLegs(timeline);
  const missedConnections = new Map<Booking, Leg>();
  for (const delayedLeg of delayedLegs) {
    const legIndex = journeyLegs.indexOf(delayedLeg) + 1;
    const leg = journeyLegs[legIndex];
    if (leg && createConnection(timeline, legIndex)?.isMissed) missedConnections.set(leg.booking, delayedLeg);
  }
  return missedConnections;
}

/** Maps the booking of each onward leg to the change that precedes it. */
export const mapConnections = memoizeByReference((timeline: TravellerTimeline) => {
  const connections = new Map<Booking, Connection>();
  indexJourneyLegs(timeline).journeyLegs.forEach(({ booking }, legIndex) => {
    const connection = createConnection(timeline, legIndex);
    if (connection) connections.set(booking, connection);
  });
  return connections;
});

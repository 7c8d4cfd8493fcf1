import { sortBy } from 'es-toolkit/array';
import { DAY_MS, getLocalDate } from '@/lib/offset-date-time';
import type { Booking } from '../../../bookings/booking';
import type { ExtractedBooking } from '../../extracted-booking';
import { getServiceNumber } from '../../compare-bookings';
import { compareCodes, compareParties, isReplacedNumber } from './match-booking';

interface Leg {
  origin?: string | null;
  destination?: string | null;
  date?: string;
}

export interface Reroute {
  /** The stored flight that each new one replaces. */
  replacedBookings: Map<ExtractedBooking, Booking>;
  /** The flights by which the old route is longer. */
  droppedBookings: Booking[];
}

const MAX_LEG_COUNT = 4;

const isSameAirport = (first: Leg['origin'], second: Leg['origin']) => Boolean(first) && first === second;
const isWithinDay = (first?: Leg, second?: Leg) =>
  Math.abs(Date.parse(first?.date ?? '') - Date.parse(second?.date ?? '')) <= DAY_MS;

/** Returns each run of consecutive `legs` that connect and return to no earlier airport. */
function listJourneys<Item extends Leg>(legs: Item[]): Item[][] {
  return legs.flatMap((first, index) => {
    let journey = [first];
    const journeys = [journey];
    for (const leg of legs.slice(index + 1, index + MAX_LEG_COUNT)) {
      const previous = journey.at(-1);
      const isReturn = journey.some(({ origin }) => origin === leg.destination);
      if (isReturn || !isSameAirport(previous?.destination, leg.origin) || !isWithinDay(previous, leg)) break;
      journey = [...journey, leg];
      journeys.push(journey);
    }
    return journeys;
  });
}

/**
 * Finds the journeys of `tickets` that have the code, day, first airport and last airport of a stored journey.
 * `tickets` match no booking by themselves, and no other ticket matches one of `bookings`.
 */
export function matchReroutes(tickets: ExtractedBooking[], bookings: readonly Booking[]): Reroute {
  const reroute: Reroute = { replacedBookings: new Map(), droppedBookings: [] };
  const newLegs = tickets
    .filter(({ type, code }) => type === 'flight' && code)
    .map((ticket) => {
      const { start, end } = ticket;
      return { ticket, origin: start.place?.iataCode, destination: end.place?.iataCode, date: start.date };
    });
  const isReplacedBy = (booking: Booking, ticket: ExtractedBooking) =>
    compareCodes(booking, ticket.code) &&
    compareParties(booking, ticket) !== false &&
    !isReplacedNumber(booking, getServiceNumber(ticket));
  let oldLegs = bookings
    .filter(({ type, isCancelled }) => type === 'flight' && !isCancelled)
    .filter((booking) => newLegs.some(({ ticket }) => isReplacedBy(booking, ticket)))
    .map((booking) => {
      const { place, toPlace, startAt } = booking;
      return {
        booking,
        origin: place?.iataCode,
        destination: toPlace?.iataCode,
        date: getLocalDate(startAt),
      };
    });

  for (const journey of listJourneys(sortBy(newLegs, ['date']))) {
    const oldJourney = listJourneys(oldLegs).find(
      (legs) =>
        isSameAirport(legs[0]?.origin, journey[0]?.origin) &&
        isSameAirport(legs.at(-1)?.destination, journey.at(-1)?.destination) &&
        isWithinDay(legs[0], journey[0]) &&
        legs.every(({ booking }) => journey.every(({ ticket }) => isReplacedBy(booking, ticket))),
    );
    if (!oldJourney || journey.some(({ ticket }) => reroute.replacedBookings.has(ticket))) continue;
    oldLegs = oldLegs.filter((leg) => !oldJourney.includes(leg));
    for (const [index, { booking }] of oldJourney.entries()) {
      const ticket = journey[index]?.ticket;
      if (ticket) reroute.replacedBookings.set(ticket, booking);
      else reroute.droppedBookings.push(booking);
    }
  }
  return reroute;
}

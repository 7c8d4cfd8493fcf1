import { minBy } from 'es-toolkit/array';
import { sum } from 'es-toolkit/math';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import {
  MAX_TRIP_DAY_COUNT,
  isDateInTrip,
  tripInputSchema,
  type Trip,
  type TripDates,
  type TripInput,
} from '../../trips/trip';
import { createTripDefaults } from '../../trips/trip-defaults';
import type { ExtractedBooking } from '../extracted-booking';

/** A ticket this close to a trip is probably its journey out or back. */
const MAX_DISTANCE_DAY_COUNT = 3;

function listTicketDates(bookings: ExtractedBooking[]): PlainDate[] {
  return bookings.flatMap(({ start, end }) => [start.date ?? [], end.date ?? []].flat()).sort();
}

function countDaysOutside({ startDate, endDate }: TripDates, date: PlainDate): number {
  return Math.max(0, countDaysBetween(date, startDate), countDaysBetween(endDate, date));
}

/** Returns the date from which a ticket's missing year is completed. */
export function getReferenceDate(trip: TripDates | null | undefined, today: PlainDate): PlainDate {
  return trip && !isDateInTrip(trip, today) ? trip.startDate : today;
}

/**
 * Returns the trip nearest to the dates of `bookings`, or undefined when none is near. A ticket with no date
 * goes to the current or next trip. `trips` are in start order.
 */
export function suggestTrip(trips: Trip[], bookings: ExtractedBooking[], today: PlainDate): Trip | undefined {
  const dates = listTicketDates(bookings);
  if (dates.length === 0) return trips.find(({ endDate }) => endDate >= today);
  const candidates = trips
    .map((trip) => ({ trip, distances: dates.map((date) => countDaysOutside(trip, date)) }))
    .filter(({ distances }) => Math.min(...distances) <= MAX_DISTANCE_DAY_COUNT);
  return minBy(candidates, ({ distances }) => sum(distances))?.trip;
}

/** The destination is where the traveller stays longest between legs, or where a one-way journey ends. */
function findDestination(bookings: ExtractedBooking[]): string {
  const stops = bookings.map(({ start, end }, index) => {
    const nextDate = bookings[index + 1]?.start.date;
    const arrivalDate = end.date ?? start.date;
    const stayDayCount = arrivalDate && nextDate ? countDaysBetween(arrivalDate, nextDate) : 0;
    return { name: end.place?.city ?? end.place?.name ?? start.place?.city, stayDayCount };
  });
  return minBy(stops.filter(({ name }) => name).reverse(), ({ stayDayCount }) => -stayDayCount)?.name ?? '';
}

/** Proposes a trip that spans `bookings`. Its name is empty when they name no destination. */
export function proposeTrip(bookings: ExtractedBooking[], trips: Trip[], today: PlainDate): TripInput {
  const defaults = createTripDefaults(today, trips);
  const dates = listTicketDates(bookings);
  const startDate = dates[0] ?? defaults.startDate;
  const endDate = dates.filter((date) => countDaysBetween(startDate, date) < MAX_TRIP_DAY_COUNT).pop();
  const destination = tripInputSchema.shape.name.safeParse(findDestination(bookings)).data ?? '';
  return { ...defaults, name: destination, destination, startDate, endDate: endDate ?? defaults.endDate };
}

import { compact, minBy, sortBy } from 'es-toolkit/array';
import { clamp, sum } from 'es-toolkit/math';
import { DAY_MS } from '@/lib/offset-date-time';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import {
  MAX_TRIP_DAY_COUNT,
  tripInputSchema,
  type Trip,
  type TripDates,
  type TripInput,
} from '../../trips/trip';
import { createTripDefaults } from '../../trips/trip-defaults';
import { MAX_PAST_DAY_COUNT, type ExtractedBooking } from '../extracted-booking';
import type { PrefilledForm } from './ticket-form-values';

/** A ticket this close to a trip is probably its journey out or back. */
const MAX_DISTANCE_DAY_COUNT = 3;
/** A date with no year may be this far after the date that completes it. */
const MAX_FUTURE_DAY_COUNT = 364 - MAX_PAST_DAY_COUNT;
/** A date within this many days from today keeps its year, whichever trip is open. */
const IMMINENT_DAY_COUNT = 30;

function listTicketDates(bookings: ExtractedBooking[]): PlainDate[] {
  return bookings
    .flatMap(({ start, end, change }) => [start.date ?? change?.date ?? [], end.date ?? []].flat())
    .sort();
}

function countDaysOutside({ startDate, endDate }: TripDates, date: PlainDate): number {
  // This runs for every trip, where dayjs would be too slow.
  const instant = Date.parse(date);
  return Math.max(0, Date.parse(startDate) - instant, instant - Date.parse(endDate)) / DAY_MS;
}

/**
 * Returns the date from which a ticket's missing year is completed. That is `today`, moved just far enough for the
 * twelve months around it to hold `trip`, and never so far that they lose the days around today.
 */
export function getReferenceDate(trip: TripDates | null | undefined, today: PlainDate): PlainDate {
  if (!trip) return today;
  const maxOffset = MAX_PAST_DAY_COUNT - MAX_DISTANCE_DAY_COUNT;
  const startOffset = countDaysBetween(today, trip.startDate) + maxOffset;
  const endOffset = countDaysBetween(today, trip.endDate) + MAX_DISTANCE_DAY_COUNT - MAX_FUTURE_DAY_COUNT;
  const isRecentTrip = trip.endDate < today && startOffset >= IMMINENT_DAY_COUNT - MAX_FUTURE_DAY_COUNT;
  return addDays(today, isRecentTrip ? Math.min(startOffset, 0) : clamp(endOffset, 0, maxOffset));
}

/** Orders `trips` by their distance from the first date of `bookings`, or else from `today`. */
export function sortTripsByDistance(trips: Trip[], bookings: ExtractedBooking[], today: PlainDate): Trip[] {
  const [date = today] = listTicketDates(bookings);
  const entries = trips.map((trip) => ({ trip, distance: countDaysOutside(trip, date) }));
  return sortBy(entries, ['distance']).map(({ trip }) => trip);
}

/**
 * Returns the trip nearest to the dates of `bookings`, or undefined when none is near. A ticket with no date
 * goes to the current or next trip. `openedTrip` wins unless only another trip is near. `trips` are in start order.
 */
export function suggestTrip(
  trips: Trip[],
  bookings: ExtractedBooking[],
  today: PlainDate,
  openedTrip?: Trip,
): Trip | undefined {
  const dates = listTicketDates(bookings);
  if (dates.length === 0) return openedTrip ?? trips.find(({ endDate }) => endDate >= today);
  const candidates = trips
    .map((trip) => ({ trip, distances: dates.map((date) => countDaysOutside(trip, date)) }))
    .filter(({ distances }) => Math.min(...distances) <= MAX_DISTANCE_DAY_COUNT);
  if (candidates.some(({ trip }) => trip.id === openedTrip?.id)) return openedTrip;
  return minBy(candidates, ({ distances }) => sum(distances))?.trip ?? openedTrip;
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

/**
 * Proposes a trip that spans `bookings`, and the dates that their `forms` infer, such as an arrival after midnight.
 * Its name is empty when they name no destination.
 */
export function proposeTrip(
  bookings: ExtractedBooking[],
  trips: Trip[],
  today: PlainDate,
  forms: PrefilledForm[] = [],
): TripInput {
  const defaults = createTripDefaults(today, trips);
  const endDates = compact(forms.map(({ values }) => values.endDate));
  const dates = [...listTicketDates(bookings), ...endDates].sort();
  const startDate = dates[0] ?? defaults.startDate;
  const endDate = dates.filter((date) => countDaysBetween(startDate, date) < MAX_TRIP_DAY_COUNT).pop();
  const destination = tripInputSchema.shape.name.safeParse(findDestination(bookings)).data ?? '';
  return { ...defaults, name: destination, destination, startDate, endDate: endDate ?? defaults.endDate };
}

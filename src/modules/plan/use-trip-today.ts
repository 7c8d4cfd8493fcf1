import type { PlainDate } from '@/lib/plain-date';
import { useNow } from '@/services/hooks/use-now';
import type { Booking } from '../bookings/booking';
import { getTripToday } from './trip-today';

/** Returns the current date where the traveller is, which may differ from the phone's. */
export function useTripToday(bookings: Booking[]): PlainDate {
  return getTripToday(bookings, useNow());
}

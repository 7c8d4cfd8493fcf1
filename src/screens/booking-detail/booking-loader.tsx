import { Fragment, type ReactNode } from 'react';
import { Screen } from '@/components/layout/screen';
import { QueryFallback } from '@/components/states';
import type { Booking } from '@/modules/bookings/booking';
import { bookingQuery } from '@/modules/bookings/booking-queries';
import { useLiveQuery } from '@/services/hooks/use-live-query';

interface BookingLoaderProps {
  bookingId: string;
  children(booking: Booking): ReactNode;
}

/** Renders a screen with the current state of a booking, or says why there is none. */
export function BookingLoader({ bookingId, children }: BookingLoaderProps) {
  const query = useLiveQuery(bookingQuery, bookingId);
  if (query.data) return <Fragment key={bookingId}>{children(query.data)}</Fragment>;
  const fallback = <QueryFallback query={query} />;
  return query.data === null || query.error ? <Screen title="Holdall">{fallback}</Screen> : fallback;
}

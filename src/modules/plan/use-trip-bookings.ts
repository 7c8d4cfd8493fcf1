import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { runAfterPaint } from '@/lib/run-after-paint';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { Services } from '@/services/services';
import { useServices } from '@/services/services-context';
import { tripBookingsQuery } from '../bookings/booking-queries';
import { selectTrip } from '../trips/trip-repository';
import { isLargeTrip, selectOpeningDays } from './opening-days';

/** The short reads of the first frame, such as that of its notes, precede the long one. */
const FULL_READ_DELAY_MS = 50;

/** Returns null for a trip that is small or does not exist. */
async function loadOpeningDays({ database, minuteSource }: Services, tripId: string) {
  const openingDays = await database.read(async (orm) => {
    const trip = (await isLargeTrip(orm, tripId)) && (await selectTrip(orm, tripId));
    return trip ? selectOpeningDays(orm, trip, minuteSource.getSnapshot()) : null;
  }, Infinity);
  if (!openingDays) void tripBookingsQuery(database, tripId).preload();
  return openingDays;
}

/**
 * Returns the live query of a trip's bookings. While `showsPlan` holds, a large trip that is not cached is read in full
 * only after `openingDays` has been painted.
 */
export function useTripBookings(tripId: string, showsPlan: boolean) {
  const services = useServices();
  const isCached = tripBookingsQuery(services.database, tripId).store.getState().data !== undefined;
  const isOpening = showsPlan && !isCached;
  const { data: openingDays, isPending } = useQuery({
    queryKey: ['opening-days', tripId],
    queryFn: () => loadOpeningDays(services, tripId),
    enabled: isOpening,
  });
  const [paintedDays, setPaintedDays] = useState(openingDays);
  useEffect(() => {
    if (openingDays) return runAfterPaint(() => setPaintedDays(openingDays), FULL_READ_DELAY_MS);
  }, [openingDays]);

  const isPaused = isOpening && (openingDays ? openingDays !== paintedDays : isPending);
  const bookingsResult = useLiveQuery(tripBookingsQuery, tripId, { isPaused });
  return { bookingsResult, openingDays: bookingsResult.error ? null : openingDays };
}

import { useMemo, useState } from 'react';
import { useLiveQuery, type LiveQueryResult } from '@/services/hooks/use-live-query';
import { useNow } from '@/services/hooks/use-now';
import { tripListQuery } from '../trips/trip-repository';
import { getUtcDayStart, nearbyBookingsQuery } from './plan-queries';
import { groupTrips, type TripGroups } from './trip-groups';

/** Returns all trips with their Today, Now and Next, current to the minute. While `isPaused`, it keeps its bookings. */
export function useTripGroups({ isPaused = false } = {}): LiveQueryResult<TripGroups> {
  const now = useNow();
  const tripsResult = useLiveQuery(tripListQuery, undefined);
  const bookingsResult = useLiveQuery(nearbyBookingsQuery, getUtcDayStart(now.instant), { isPaused });
  const { data: trips } = tripsResult;
  // The previous bookings stay on screen while the current ones load.
  const [bookings, setBookings] = useState(bookingsResult.data);
  if (bookingsResult.data && bookingsResult.data !== bookings) setBookings(bookingsResult.data);

  // If only the bookings fail to load, the trips are still listed.
  const isLoaded = bookings !== undefined || Boolean(bookingsResult.error);
  const data = useMemo(
    () => (trips && isLoaded ? groupTrips(trips, bookings ?? [], now) : undefined),
    [trips, isLoaded, bookings, now],
  );
  return { ...(tripsResult.error ? tripsResult : bookingsResult), data };
}

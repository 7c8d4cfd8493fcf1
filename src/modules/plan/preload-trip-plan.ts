import type { Database } from '@/db/database';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { tripBookingsQuery } from '../bookings/booking-queries';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { tripQuery } from '../trips/trip-repository';
import { buildDayPlan } from './day-plan';

/** Reads a trip and builds its plan into the caches that its screen uses, so that opening it only has to draw. */
export async function preloadTripPlan(database: Database, tripId: string): Promise<void> {
  const trip = await tripQuery(database, tripId).preload();
  const bookings = await tripBookingsQuery(database, tripId).preload();
  if (!trip || !bookings) return;
  const steps = [() => buildTravellerTimeline(bookings).listWaypoints(), () => buildDayPlan(trip, bookings)];
  await mapInSlices(steps, (runStep) => runStep(), createTimeSlicer(), 1);
}

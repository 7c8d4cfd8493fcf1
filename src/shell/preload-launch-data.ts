import type { Database } from '@/db/database';
import { preloadTogether } from '@/db/live-query';
import { draftListQuery } from '@/modules/bookings/editor/booking-draft';
import { getUtcDayStart, nearbyBookingsQuery } from '@/modules/plan/plan-queries';
import { settingsQuery } from '@/modules/settings/settings-repository';
import { tripListQuery } from '@/modules/trips/trip-repository';

/** Opens `database` and reads what home needs at the instant `now`, unless that is cached. It never rejects. */
export function preloadLaunchData(database: Database, now: number): Promise<void> {
  return preloadTogether(database, [
    settingsQuery(database, undefined),
    tripListQuery(database, undefined),
    nearbyBookingsQuery(database, getUtcDayStart(now)),
    draftListQuery(database, undefined),
  ]);
}

import { and, eq, isNull } from 'drizzle-orm';
import { union } from 'es-toolkit/array';
import type { Database } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import type { Settings } from '../settings/settings';
import { selectSettings, updateSettings } from '../settings/settings-repository';
import type { Trip } from '../trips/trip';

/** Any earlier, most of the trip's tickets would be missing from the backup. */
const OFFER_DAY_COUNT = 14;

export const hasBookingsQuery = defineLiveQuery<string, boolean>({
  async load(orm, tripId) {
    const isInTrip = and(eq(bookings.tripId, tripId), isNull(bookings.deletedAt));
    return (await orm.select({ id: bookings.id }).from(bookings).where(isInTrip).limit(1)).length > 0;
  },
  isAffectedBy: (change, tripId) => change.kind === 'bookings' && change.tripId === tripId,
});

/** Whether `trip` starts soon but not today, has never been in a backup, and has no dismissed offer. */
export function isBackupOfferDue(
  trip: Pick<Trip, 'id' | 'startDate'>,
  today: PlainDate,
  { backupOfferExcludedTripIds }: Settings,
): boolean {
  const dayCount = countDaysBetween(today, trip.startDate);
  return dayCount > 0 && dayCount <= OFFER_DAY_COUNT && !backupOfferExcludedTripIds.includes(trip.id);
}

/** Ends the offer for `tripIds`, which were dismissed, saved to a backup or restored from one. */
export async function excludeFromBackupOffer(
  database: Database,
  tripIds: string[],
  otherChanges: Partial<Settings> = {},
): Promise<void> {
  const { backupOfferExcludedTripIds } = await database.read(selectSettings);
  await updateSettings(database, {
    ...otherChanges,
    backupOfferExcludedTripIds: union(backupOfferExcludedTripIds, tripIds),
  });
}

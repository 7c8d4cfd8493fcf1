import type { Services } from '@/services/services';
import type { TripInput } from './trip';
import { deleteTrip, updateTrip, upsertTrip } from './trip-repository';

/** Creates the trip, or updates it when `tripId` exists. */
export function saveTrip(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  tripId: string,
  input: TripInput,
): Promise<void> {
  return database.write((transaction) => upsertTrip(transaction, tripId, input, clock.getNow()));
}

/** Saves some fields of the trip, such as its centre or its reminder switch. */
export function changeTrip(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  tripId: string,
  changes: Partial<TripInput>,
): Promise<void> {
  return database.write((transaction) => updateTrip(transaction, tripId, changes, clock.getNow()));
}

/** Removes the trip with everything that it owns. */
export function removeTrip({ database }: Pick<Services, 'database'>, tripId: string): Promise<void> {
  return database.write((transaction) => deleteTrip(transaction, tripId));
}

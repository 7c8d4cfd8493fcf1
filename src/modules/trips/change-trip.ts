import type { Services } from '@/services/services';
import type { TripInput } from './trip';
import { updateTrip } from './trip-repository';

/** Saves some fields of a trip, such as its centre or its reminder switch. */
export function changeTrip(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  tripId: string,
  changes: Partial<TripInput>,
): Promise<void> {
  return database.write((transaction) => updateTrip(transaction, tripId, changes, clock.getNow()));
}

import { eq, getTableColumns } from 'drizzle-orm';
import { omit } from 'es-toolkit/object';
import { createRecordChange } from '@/db/change';
import { requireCompleteRow } from '@/db/complete-row';
import type { Orm, Transaction } from '@/db/database';
import { buildJsonObject, selectJsonRows } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { RECORD_KINDS } from '@/db/record-relations';
import { trips } from '@/db/schema/trips';
import type { Trip, TripInput } from './trip';

const TRIP_COLUMNS = omit(getTableColumns(trips), ['resolutionKey']);
const TRIP_JSON = buildJsonObject(TRIP_COLUMNS);

export async function selectTrip(orm: Orm, tripId: string): Promise<Trip | null> {
  return (await orm.select(TRIP_COLUMNS).from(trips).where(eq(trips.id, tripId)).get()) ?? null;
}

/** Returns all trips, earliest first. */
export function selectTrips(orm: Orm): Promise<Trip[]> {
  return selectJsonRows(orm, TRIP_JSON, { from: trips, orderBy: [trips.startDate, trips.createdAt] });
}

export const tripQuery = defineLiveQuery({
  load: selectTrip,
  isAffectedBy: (change, tripId) => change.kind === 'trip' && change.tripId === tripId,
});

export const tripListQuery = defineLiveQuery<void, Trip[]>({
  load: selectTrips,
  isAffectedBy: (change) => change.kind === 'trip',
});

/**
 * Inserts the trip, or updates it when `tripId` exists.
 * A `Trip`, as from a file, supplies its own `originId` and `createdAt`. `now` is in epoch milliseconds.
 */
export async function upsertTrip(
  { orm, recordChange }: Transaction,
  tripId: string,
  input: TripInput | Trip,
  now: number,
) {
  const values = { ...input, updatedAt: new Date(now).toISOString(), resolutionKey: null };
  const defaults = {
    originId: tripId,
    createdAt: values.updatedAt,
    destinationCities: [],
    destinationRegions: [],
  };
  await orm
    .insert(trips)
    .values(requireCompleteRow(trips, { ...defaults, ...values, id: tripId }))
    .onConflictDoUpdate({ target: trips.id, set: values });
  recordChange({ kind: 'trip', tripId });
}

export async function updateTrip(
  { orm, recordChange }: Transaction,
  tripId: string,
  changes: Partial<TripInput>,
  now: number,
) {
  await orm
    .update(trips)
    .set({ ...changes, updatedAt: new Date(now).toISOString() })
    .where(eq(trips.id, tripId));
  recordChange({ kind: 'trip', tripId });
}

/** Cascades to everything that the trip owns. Triggers leave tombstones for its files and map packs. */
export async function deleteTrip({ orm, recordChange }: Transaction, tripId: string) {
  await orm.delete(trips).where(eq(trips.id, tripId));
  recordChange({ kind: 'trip', tripId });
  for (const kind of RECORD_KINDS) recordChange(createRecordChange(kind, tripId));
  recordChange({ kind: 'map-pack', tripId });
}

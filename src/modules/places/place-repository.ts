import { and, eq, getTableColumns, not } from 'drizzle-orm';
import { omit } from 'es-toolkit/object';
import { createRecordChange } from '@/db/change';
import { requireCompleteRow } from '@/db/complete-row';
import type { Orm, Transaction } from '@/db/database';
import { RECORD_KINDS, listPlaceReferences, matchReferencedPlaces } from '@/db/record-relations';
import { places } from '@/db/schema/places';
import type { Coordinates } from '@/lib/geo';
import { createId } from '@/lib/id';
import { foldSearchText } from '@/lib/text';
import { placeInputSchema, type Place, type PlaceInput } from './place';

/** The columns of a `Place`. */
export const PLACE_COLUMNS = omit(getTableColumns(places), ['tripId', 'searchText', 'resolutionKey']);

export function buildPlaceRow(tripId: string, place: Place) {
  return requireCompleteRow(places, {
    ...place,
    tripId,
    searchText: foldSearchText([place.name, place.iataCode, place.city, place.address].join(' ')),
    resolutionKey: null,
  });
}

/** Returns the id of the trip's place that equals `input`, inserting it when there is none. */
export async function findOrInsertPlace(orm: Orm, tripId: string, input: PlaceInput): Promise<string> {
  const candidates = await orm
    .select(PLACE_COLUMNS)
    .from(places)
    .where(and(eq(places.tripId, tripId), eq(places.name, input.name)));
  const fieldNames = placeInputSchema.keyof().options;
  const existing = candidates.find((place) => fieldNames.every((name) => place[name] === input[name]));
  if (existing) return existing.id;
  const id = createId();
  await orm.insert(places).values(buildPlaceRow(tripId, { ...input, id, resolvedCity: null }));
  return id;
}

/** Deletes the trip's places that no record references. A soft-deleted record keeps its places for Undo. */
export async function deleteUnreferencedPlaces(orm: Orm, tripId: string): Promise<void> {
  await orm.delete(places).where(and(eq(places.tripId, tripId), not(matchReferencedPlaces())));
}

/** Records that places of the trip changed, as a change to every kind of record that has places. */
export function recordPlaceChange({ recordChange }: Pick<Transaction, 'recordChange'>, tripId: string): void {
  for (const kind of RECORD_KINDS) {
    if (listPlaceReferences(kind).length > 0) recordChange(createRecordChange(kind, tripId));
  }
}

/** Sets the point of a place for every record that uses it. */
export async function updatePlaceCoordinates(
  { orm, recordChange }: Transaction,
  placeId: string,
  { lat, lon }: Coordinates,
) {
  const rows = await orm
    .update(places)
    .set({ lat, lon })
    .where(eq(places.id, placeId))
    .returning({ tripId: places.tripId });
  for (const { tripId } of rows) recordPlaceChange({ recordChange }, tripId);
}

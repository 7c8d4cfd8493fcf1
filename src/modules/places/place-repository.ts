import { and, eq, getTableColumns, not, or, sql } from 'drizzle-orm';
import { omit } from 'es-toolkit/object';
import { createRecordChange } from '@/db/change';
import { requireCompleteRow } from '@/db/complete-row';
import type { Orm, Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import {
  RECORD_KINDS,
  getRecordTable,
  listPlaceReferences,
  matchReferencedPlaces,
} from '@/db/record-relations';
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

/** Deletes those of `placeIds`, or of all the trip's places, that no record references. A soft-deleted one still does. */
export async function deleteUnreferencedPlaces(orm: Orm, tripId: string, placeIds?: string[]): Promise<void> {
  if (placeIds?.length === 0) return;
  const isCandidate = placeIds ? matchAny(places.id, placeIds) : eq(places.tripId, tripId);
  await orm.delete(places).where(and(isCandidate, not(matchReferencedPlaces())));
}

/** Records a change of each record that has one of the places, so that only those are read again. */
export async function recordPlaceChanges(
  { orm, recordChange }: Transaction,
  tripId: string,
  placeIds: string[],
): Promise<void> {
  for (const kind of RECORD_KINDS) {
    const hasPlace = or(...listPlaceReferences(kind).map(({ column }) => matchAny(column, placeIds)));
    if (!hasPlace) continue;
    const table = getRecordTable(kind);
    const rows = await orm.values<[string]>(sql`select ${table.id} from ${table} where ${hasPlace}`);
    if (rows.length > 0) recordChange(createRecordChange(kind, tripId, rows.flat()));
  }
}

/** Sets the point of a place for every record that uses it. The other fields of `pin` fill only those that are empty. */
export async function updatePlacePin(
  transaction: Transaction,
  placeId: string,
  pin: Coordinates & Partial<Pick<PlaceInput, 'address' | 'city' | 'iataCode'>>,
): Promise<void> {
  const { orm } = transaction;
  const [row] = await orm.select().from(places).where(eq(places.id, placeId));
  if (!row) return;
  const place = {
    ...row,
    lat: pin.lat,
    lon: pin.lon,
    address: row.address ?? pin.address ?? null,
    city: row.city ?? pin.city ?? null,
    iataCode: row.iataCode ?? pin.iataCode ?? null,
  };
  await orm.update(places).set(buildPlaceRow(row.tripId, place)).where(eq(places.id, placeId));
  await recordPlaceChanges(transaction, row.tripId, [placeId]);
}

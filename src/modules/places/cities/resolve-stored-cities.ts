import type { Mutex } from 'async-mutex';
import { eq, getTableColumns, or, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { compact, partition, uniqBy } from 'es-toolkit/array';
import { pick } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import { isRecordChange } from '@/db/change';
import type { Orm, Transaction } from '@/db/database';
import { buildJsonObject, selectJsonRows } from '@/db/json-sql';
import { places } from '@/db/schema/places';
import { trips } from '@/db/schema/trips';
import type { City } from '@/lib/city';
import type { Services } from '@/services/services';
import type { Place } from '../place';
import { recordPlaceChanges } from '../place-repository';
import type { TableServices } from '../asset-table';
import { loadCityResolver, type CityResolver, type Destination } from './city-resolver';

/** Increment after a change of the table or of the matching rules. Every stored trip is then resolved again. */
const RESOLVER_VERSION = 4;
/** Screens read first. */
const READ_PRIORITY = -1;

declare module '@/services/services' {
  interface Services {
    cityResolutionMutex: Mutex;
  }
}

export type CityResolutionServices = TableServices & Pick<Services, 'database' | 'cityResolutionMutex'>;

interface PlaceRow extends Pick<Place, 'id' | 'name' | 'address' | 'city' | 'lat' | 'lon' | 'resolvedCity'> {
  resolutionKey: string | null;
  currentKey: string;
  isStation: boolean;
}

function buildResolutionKey(...columns: SQLiteColumn[]): SQL<string> {
  return sql`concat_ws('|', ${sql.raw(String(RESOLVER_VERSION))}, ${sql.join(columns, sql`, `)})`;
}

const TRIP_KEY = buildResolutionKey(trips.destination, trips.centerLat, trips.centerLon);
const PLACE_KEY = buildResolutionKey(places.name, places.address, places.city, places.lat, places.lon);

const PLACE_ROW_JSON = buildJsonObject({
  ...pick(getTableColumns(places), [
    'id',
    'name',
    'address',
    'city',
    'lat',
    'lon',
    'resolvedCity',
    'resolutionKey',
  ]),
  currentKey: sql`json_quote(${PLACE_KEY})`,
  isStation: sql`iif(exists (select 1 from bookings where type in ('flight', 'train', 'bus')
    and (place_id = ${places.id} or to_place_id = ${places.id})), 'true', 'false')`,
});

function selectStaleTrips(orm: Orm) {
  return orm
    .select({
      ...pick(getTableColumns(trips), [
        'id',
        'destination',
        'centerLat',
        'centerLon',
        'destinationCities',
        'destinationRegions',
        'resolutionKey',
      ]),
      currentKey: TRIP_KEY,
    })
    .from(trips)
    .where(
      or(
        sql`${trips.resolutionKey} is not ${TRIP_KEY}`,
        sql`${trips.id} in (select ${places.tripId} from ${places} where ${places.resolutionKey} is not ${PLACE_KEY})`,
      ),
    );
}

type TripRow = Awaited<ReturnType<typeof selectStaleTrips>>[number];

const isStale = ({ resolutionKey, currentKey }: PlaceRow | TripRow) => resolutionKey !== currentKey;
const listDistinctCities = (cities: (City | null)[]) => uniqBy(compact(cities), ({ id }) => id);

async function resolveTrip(resolver: CityResolver, trip: TripRow, placeRows: PlaceRow[]) {
  const centerCity = resolver.resolvePlace({ name: '', lat: trip.centerLat, lon: trip.centerLon });
  const citiesByPlace = new Map(
    placeRows.filter((row) => !isStale(row)).map((row) => [row, row.resolvedCity]),
  );
  const previousCityIds = new Set([...citiesByPlace.values()].map((city) => city?.id));

  function resolveDestination() {
    const placeCities = listDistinctCities([centerCity, ...citiesByPlace.values()]);
    return {
      placeCities,
      ...resolver.resolveDestination(trip.destination, { cities: placeCities, regions: [] }),
    };
  }

  async function resolveRows(rows: PlaceRow[]) {
    for (const row of rows) citiesByPlace.delete(row);
    const { placeCities, cities, regions } = resolveDestination();
    const results = await resolver.resolvePlaces(rows, { cities: [...cities, ...placeCities], regions });
    rows.forEach((row, index) => citiesByPlace.set(row, results[index] ?? null));
  }

  const [pinnedRows, textRows] = partition(placeRows, ({ lat }) => lat !== null);
  await resolveRows((isStale(trip) ? pinnedRows : placeRows).filter(isStale));
  // A city that is new to the trip can decide among the namesakes of any place without a pin.
  if (isStale(trip) || [...citiesByPlace.values()].some((city) => city && !previousCityIds.has(city.id)))
    await resolveRows(textRows);
  return { destination: resolveDestination(), citiesByPlace };
}

/** Stores the keys that were read, so a row that has changed since then stays stale. */
async function writeResolution(
  transaction: Transaction,
  trip: TripRow,
  { cities, regions }: Destination,
  citiesByPlace: Map<PlaceRow, City | null>,
) {
  const { orm } = transaction;
  await orm
    .update(trips)
    .set({ destinationCities: cities, destinationRegions: regions, resolutionKey: trip.currentKey })
    .where(eq(trips.id, trip.id));
  if (!isEqual([cities, regions], [trip.destinationCities, trip.destinationRegions]))
    transaction.recordChange({ kind: 'trip', tripId: trip.id });

  const updates = [...citiesByPlace].filter(
    ([row, city]) => isStale(row) || city?.id !== row.resolvedCity?.id,
  );
  const tuples = updates.map(([row, city]) => [row.id, city, row.currentKey]);
  await orm.run(sql`update ${places} set resolved_city = value ->> 1, resolution_key = value ->> 2
    from json_each(${JSON.stringify(tuples)}) where ${places.id} = value ->> 0`);
  const changedIds = updates.filter(([row, city]) => !isEqual(city, row.resolvedCity)).map(([{ id }]) => id);
  await recordPlaceChanges(transaction, trip.id, changedIds);
}

/**
 * Brings `resolvedCity` of every place and the destinations of every trip into line with their text and pins.
 * It is idempotent, and loads the city table only when something has changed.
 */
export function resolveStoredCities(services: CityResolutionServices): Promise<void> {
  const { database, cityResolutionMutex } = services;
  return cityResolutionMutex.runExclusive(async () => {
    for (const trip of await database.read(selectStaleTrips, READ_PRIORITY)) {
      const resolver = await loadCityResolver(services);
      const placeRows = await database.read(
        (orm) =>
          selectJsonRows<PlaceRow>(orm, PLACE_ROW_JSON, {
            from: places,
            where: eq(places.tripId, trip.id),
            orderBy: [places.name],
          }),
        READ_PRIORITY,
      );
      const { destination, citiesByPlace } = await resolveTrip(resolver, trip, placeRows);
      await database.write((transaction) => writeResolution(transaction, trip, destination, citiesByPlace));
    }
  });
}

/** Runs `resolveStoredCities` now and after each commit. A failed run is repeated by the next. */
export function startCityResolution(
  services: CityResolutionServices & Pick<Services, 'reportError'>,
): () => void {
  const runResolution = () => void resolveStoredCities(services).catch(services.reportError);
  runResolution();
  return services.database.subscribe((changes) => {
    if (changes.some((change) => change.kind === 'trip' || isRecordChange(change))) runResolution();
  });
}

import { Mutex } from 'async-mutex';
import { and, eq, isNull, min, not, sql } from 'drizzle-orm';
import { alias } from 'drizzle-orm/sqlite-core';
import { debounce, once } from 'es-toolkit/function';
import { delay } from 'es-toolkit/promise';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { places } from '@/db/schema/places';
import { tripCovers } from '@/db/schema/trip-covers';
import { trips } from '@/db/schema/trips';
import { loadLandOutline } from '@/services/land-outline';
import type { Services } from '@/services/services';
import { selectTrip } from '../trips/trip-repository';
import { COVER_FRAMES } from './cover-art';
import { listCoverStops, type CoverBooking } from './cover-stops';
import { drawCover } from './draw-cover';

/** Increment after a change of the drawing rules. Every stored cover is then drawn again. */
const DRAWING_VERSION = 1;
/** These let the first screen, and the screen that made a change, draw first. */
const LAUNCH_DELAY_MS = 1_000;
const CHANGE_DELAY_MS = 200;
/** The resolution of many trips, as after an upgrade, must not hold back a cover that pins alone can give. */
const RESOLUTION_TIMEOUT_MS = 800;
/** Screens read first. */
const READ_PRIORITY = -1;

type CoverServices = Pick<Services, 'database' | 'assets'>;

export const tripCoverQuery = defineLiveQuery({
  load: async (orm, tripId: string) =>
    (await orm.select().from(tripCovers).where(eq(tripCovers.tripId, tripId)).get()) ?? null,
  isAffectedBy: (change, tripId) => change.kind === 'cover' && change.tripId === tripId,
});

function createPlaceAlias(name: string) {
  const table = alias(places, name);
  const lat = sql<number | null>`coalesce(${table.lat}, ${table.resolvedCity} ->> 'lat')`;
  const lon = sql<number | null>`coalesce(${table.lon}, ${table.resolvedCity} ->> 'lon')`;
  return { table, position: { lat, lon }, cell: sql`round(${lat} * 2) || round(${lon} * 2)` };
}

/** Returns the first booking between each pair of half-degree cells, so a long trip still gives few rows. */
function selectCoverBookings(orm: Orm, tripId: string): Promise<CoverBooking[]> {
  const [origin, destination] = [createPlaceAlias('origin'), createPlaceAlias('destination')];
  const startInstant = min(bookings.startInstant);
  const { type, isCancelled } = bookings;
  return orm
    .select({ startInstant, type, isCancelled, place: origin.position, toPlace: destination.position })
    .from(bookings)
    .leftJoin(origin.table, eq(origin.table.id, bookings.placeId))
    .leftJoin(destination.table, eq(destination.table.id, bookings.toPlaceId))
    .where(and(eq(bookings.tripId, tripId), isNull(bookings.deletedAt), not(isCancelled)))
    .groupBy(origin.cell, destination.cell)
    .orderBy(startInstant);
}

/** Returns null when the stored cover matches the trip's stops. */
async function selectStaleSource(orm: Orm, tripId: string) {
  const trip = await selectTrip(orm, tripId);
  const stops = trip ? listCoverStops(trip, await selectCoverBookings(orm, tripId)) : [];
  const sourceKey = JSON.stringify([DRAWING_VERSION, stops]);
  const [stored] = await orm
    .select({ sourceKey: tripCovers.sourceKey })
    .from(tripCovers)
    .where(eq(tripCovers.tripId, tripId));
  return (stored ? stored.sourceKey === sourceKey : stops.length === 0) ? null : { stops, sourceKey };
}

/** Brings the covers of `tripIds`, or of all trips, into line with their places. It loads the outline only to draw. */
export async function syncTripCovers({ database, assets }: CoverServices, tripIds?: Iterable<string>) {
  const loadOutline = once(() => loadLandOutline(assets));
  const selectTripIds = async (orm: Orm) =>
    (await orm.select({ id: trips.id }).from(trips)).map(({ id }) => id);

  for (const tripId of tripIds ?? (await database.read(selectTripIds, READ_PRIORITY))) {
    const source = await database.read((orm) => selectStaleSource(orm, tripId), READ_PRIORITY);
    if (!source) continue;
    const { stops, sourceKey } = source;
    // A thumbnail is too small for the way there, and shows where the trip is spent.
    const visitedStops = stops.length > 1 ? stops.filter(({ isOrigin }) => !isOrigin) : stops;
    const drawings = stops.length > 0 && {
      banner: await drawCover(await loadOutline(), stops, COVER_FRAMES.banner),
      thumbnail: await drawCover(await loadOutline(), visitedStops, COVER_FRAMES.thumbnail),
    };
    await database.write(async ({ orm, recordChange }) => {
      await orm.delete(tripCovers).where(eq(tripCovers.tripId, tripId));
      if (drawings && (await selectTrip(orm, tripId)))
        await orm.insert(tripCovers).values({ tripId, sourceKey, ...drawings });
      recordChange({ kind: 'cover', tripId });
    });
  }
}

/** Runs `syncTripCovers` shortly after launch, and after each commit for the trips that it changed. */
export function startCoverSync(
  services: CoverServices & Pick<Services, 'reportError' | 'cityResolutionMutex'>,
): () => void {
  const mutex = new Mutex();
  function runSync(tripIds?: string[]) {
    mutex
      .runExclusive(async () => {
        const { cityResolutionMutex } = services;
        // Otherwise a new place would be drawn twice: without its city, and then with it.
        if (cityResolutionMutex.isLocked())
          await Promise.race([cityResolutionMutex.waitForUnlock(), delay(RESOLUTION_TIMEOUT_MS)]);
        await syncTripCovers(services, tripIds);
      })
      .catch(services.reportError);
  }
  const changedTripIds = new Set<string>();
  const scheduleSync = debounce(() => {
    runSync([...changedTripIds]);
    changedTripIds.clear();
  }, CHANGE_DELAY_MS);

  const launchTimer = setTimeout(() => runSync(), LAUNCH_DELAY_MS);
  const unsubscribe = services.database.subscribe((changes) => {
    for (const change of changes) {
      if (change.kind !== 'trip' && change.kind !== 'bookings') continue;
      changedTripIds.add(change.tripId);
      scheduleSync();
    }
  });
  return () => {
    unsubscribe();
    clearTimeout(launchTimer);
    scheduleSync.cancel();
  };
}

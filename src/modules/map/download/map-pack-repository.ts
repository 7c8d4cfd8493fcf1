import { eq, isNotNull } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { mapAreas, mapPacks } from '@/db/schema/map-packs';
import type { Bounds } from '@/lib/geo';
import type { MapResourceUrls } from '@/lib/map-tiles';
import type { Services } from '@/services/services';
import { computePackProgress, hasStoredTiles, type MapPack, type StoredMapArea } from './map-pack';

function convertAreaRow(row: typeof mapAreas.$inferSelect): StoredMapArea {
  const { id, west, south, east, north, isComplete, completedFraction, tileBytes, regions, anchorKeys } = row;
  const bounds: Bounds = [west, south, east, north];
  return { id, bounds, isComplete, completedFraction, tileBytes, regions, anchorKeys };
}

async function selectPacksWithAreas(orm: Orm, tripId?: string): Promise<MapPack[]> {
  const packRows = await orm
    .select()
    .from(mapPacks)
    .where(tripId === undefined ? undefined : eq(mapPacks.tripId, tripId));
  if (packRows.length === 0) return [];
  const areaRows = await orm
    .select()
    .from(mapAreas)
    .where(tripId === undefined ? undefined : eq(mapAreas.tripId, tripId))
    .orderBy(mapAreas.position);
  const areaRowsByTripId = groupBy(areaRows, (row) => row.tripId);
  return packRows.map((row) => {
    const pack = { ...row, areas: (areaRowsByTripId[row.tripId] ?? []).map(convertAreaRow) };
    return { ...pack, ...computePackProgress(pack) };
  });
}

export function selectMapPacks(orm: Orm): Promise<MapPack[]> {
  return selectPacksWithAreas(orm);
}

/** Returns null when the trip has no offline map. */
export async function selectMapPack(orm: Orm, tripId: string): Promise<MapPack | null> {
  return (await selectPacksWithAreas(orm, tripId))[0] ?? null;
}

/** Updates when the pack's state changes, not with each progress report. */
export const mapPackQuery = defineLiveQuery({
  load: selectMapPack,
  isAffectedBy: (change, tripId) => change.kind === 'map-pack' && change.tripId === tripId,
});

/** Returns the URLs under which the packs are stored, or null when there are none. */
export async function selectPinnedResourceUrls(orm: Orm): Promise<MapResourceUrls | null> {
  const { resourceUrls } = mapPacks;
  const [row] = await orm.select({ resourceUrls }).from(mapPacks).where(isNotNull(resourceUrls)).limit(1);
  return row?.resourceUrls ?? null;
}

/** Returns the pinned URLs once a tile is stored under them. A map that failed to load then loads again. */
async function selectStoredResourceUrls(orm: Orm): Promise<MapResourceUrls | null> {
  return (await selectMapPacks(orm)).find(hasStoredTiles)?.resourceUrls ?? null;
}

/** The result keeps its identity while the URLs are equal, so that the map does not reload its style. */
export const pinnedResourceUrlsQuery = defineLiveQuery<void, MapResourceUrls | null>({
  load: selectStoredResourceUrls,
  isAffectedBy: (change) => change.kind === 'map-pack',
  async update(orm, _parameter, previous) {
    const current = await selectStoredResourceUrls(orm);
    return isEqual(current, previous) ? previous : current;
  },
});

/** Stops the trip's download, if any, and leaves tombstones that `purgeDeletedMapPacks` processes. */
export function deleteMapPack({ database }: Pick<Services, 'database'>, tripId: string): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    await orm.delete(mapPacks).where(eq(mapPacks.tripId, tripId));
    recordChange({ kind: 'map-pack', tripId });
  });
}

import type { Mutex } from 'async-mutex';
import { matchAny } from '@/db/json-sql';
import { mapAreaTombstones } from '@/db/schema/map-packs';
import type { Services } from '@/services/services';
import { getRegionAreaId } from './map-pack';
import { selectMapPacks } from './map-pack-repository';
import { resetPackProgress, updateMapPack } from './map-pack-writes';

declare module '@/services/services' {
  interface Services {
    /**
     * Serialises downloads and deletions. MapLibre Native links stored resources to a region in batches, so a
     * deletion during a download could remove tiles that the download has already counted.
     */
    mapStorageMutex: Mutex;
  }
}

type MapStorageServices = Pick<Services, 'database' | 'offlineMaps' | 'mapStorageMutex' | 'reportError'>;

/** Frees the storage of deleted areas. A failed run leaves its tombstones to the next. */
export function purgeDeletedMapPacks({
  database,
  offlineMaps,
  mapStorageMutex,
}: MapStorageServices): Promise<void> {
  return mapStorageMutex.runExclusive(async () => {
    const tombstones = await database.read((orm) => orm.select().from(mapAreaTombstones));
    if (tombstones.length === 0) return;
    const areaIds = tombstones.map(({ areaId }) => areaId);
    const regionIds = await offlineMaps.listRegionIds();
    await offlineMaps.deleteRegions(regionIds.filter((id) => areaIds.includes(getRegionAreaId(id))));
    await database.write(({ orm }) =>
      orm.delete(mapAreaTombstones).where(matchAny(mapAreaTombstones.areaId, areaIds)),
    );
  });
}

/** For launch: fails the packs that the previous run left downloading, and those whose regions are gone. */
export function recoverMapPacks({
  database,
  offlineMaps,
  mapStorageMutex,
}: MapStorageServices): Promise<void> {
  return mapStorageMutex.runExclusive(async () => {
    const packs = await database.read(selectMapPacks);
    if (packs.length === 0) return;
    const interruption = { state: 'failed', failureReason: 'interrupted' } as const;
    for (const { tripId } of packs.filter(({ state }) => state === 'downloading')) {
      await database.write((transaction) => updateMapPack(transaction, tripId, interruption));
    }

    const storedAreaIds = new Set((await offlineMaps.listRegionIds()).map(getRegionAreaId));
    for (const { tripId, areas } of packs) {
      if (areas.every((area) => area.completedFraction === 0 || storedAreaIds.has(area.id))) continue;
      await database.write(async (transaction) => {
        await resetPackProgress(transaction, tripId);
        await updateMapPack(transaction, tripId, interruption);
      });
    }
  });
}

/** Recovers from the previous run, then frees deleted maps now and after each change to a pack. */
export function startMapMaintenance(services: MapStorageServices): () => void {
  const purgePacks = () => void purgeDeletedMapPacks(services).catch(services.reportError);
  void recoverMapPacks(services).catch(services.reportError).then(purgePacks);
  return services.database.subscribe((changes) => {
    if (changes.some(({ kind }) => kind === 'map-pack')) purgePacks();
  });
}

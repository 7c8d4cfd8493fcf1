import { Mutex } from 'async-mutex';
import { sortBy } from 'es-toolkit/array';
import { mapValues } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import { createStore } from 'zustand/vanilla';
import { isOutOfSpaceError } from '@/lib/out-of-space';
import { isStorageLow } from '@/modules/map/download/download-watchdog';
import { hasStoredTiles } from '@/modules/map/download/map-pack';
import { selectMapPacks } from '@/modules/map/download/map-pack-repository';
import type { Services } from '@/services/services';
import { indexStoredTiles, type PendingTile } from './index-stored-tiles';
import { collectTileKeys } from './index-tiles';
import { deleteObsoleteParts, selectIndexedTileKeys } from './part-repository';
import type { TileIndexBuilder } from './tile-index-builder';

declare module '@/services/services' {
  interface Services {
    mapIndexer: ReturnType<typeof createMapIndexer>;
  }
}

type IndexerServices = Pick<
  Services,
  'database' | 'fileStore' | 'offlineMaps' | 'mapStorageMutex' | 'reportError'
>;

export type MapIndexStatus =
  { state: 'ready' } | { state: 'indexing'; percent: number } | { state: 'failed'; isStorageLow: boolean };

/** Keeps one part from each of `builders` for every stored tile, and no others. */
export function createMapIndexer(services: IndexerServices, builders: TileIndexBuilder[]) {
  const { database } = services;
  const mutex = new Mutex();
  /** By trip id. A trip with no stored tiles has no entry. */
  const statusStore = createStore<Record<string, MapIndexStatus>>(() => ({}));
  let latestRunId = 0;

  const recordIndexChange = () =>
    database.write(async ({ recordChange }) => recordChange({ kind: 'map-index' }));

  /** An unchanged status keeps its identity, so that its subscribers do not render again. */
  function publishStatuses(statuses: Record<string, MapIndexStatus>) {
    const previous = statusStore.getState();
    const reuseStatus = (status: MapIndexStatus, tripId: string) =>
      isEqual(status, previous[tripId]) ? (previous[tripId] ?? status) : status;
    statusStore.setState(mapValues(statuses, reuseStatus), true);
  }

  function publishFailure(isStorageLow: boolean) {
    const failure = { state: 'failed', isStorageLow } as const;
    publishStatuses(
      mapValues(statusStore.getState(), (status) => (status.state === 'ready' ? status : failure)),
    );
  }

  async function listPendingTiles(tileKeys: Set<number>): Promise<PendingTile[]> {
    const buildersByTileKey = new Map<number, TileIndexBuilder[]>();
    for (const builder of builders) {
      const indexedKeys = await database.read((orm) => selectIndexedTileKeys(orm, builder.format));
      for (const key of tileKeys) {
        if (!indexedKeys.has(key))
          buildersByTileKey.set(key, [...(buildersByTileKey.get(key) ?? []), builder]);
      }
    }
    return [...buildersByTileKey].map(([tileKey, tileBuilders]) => ({ tileKey, builders: tileBuilders }));
  }

  async function updateIndex(isOutdated: () => boolean): Promise<void> {
    // The latest download is indexed first.
    const packs = sortBy(await database.read(selectMapPacks), [
      ({ downloadedAt }) => -(downloadedAt ?? Infinity),
    ]);
    const tileKeys = collectTileKeys(packs);
    const pendingTiles = await listPendingTiles(tileKeys);
    const trips = packs.map((pack) => {
      const keys = collectTileKeys([pack]);
      const pendingCount = pendingTiles.filter(({ tileKey }) => keys.has(tileKey)).length;
      return { tripId: pack.tripId, keys, pendingCount };
    });

    function publishProgress(committedKeys: number[]) {
      const statuses: Record<string, MapIndexStatus> = {};
      for (const trip of trips.filter(({ keys }) => keys.size > 0)) {
        trip.pendingCount -= committedKeys.filter((key) => trip.keys.has(key)).length;
        const percent = Math.floor(100 * (1 - trip.pendingCount / trip.keys.size));
        statuses[trip.tripId] = trip.pendingCount > 0 ? { state: 'indexing', percent } : { state: 'ready' };
      }
      publishStatuses(statuses);
    }

    /** A finished trip's routes must not wait for the other trips' tiles. */
    async function handleCommit(committedKeys: number[]) {
      const countPendingTrips = () => trips.filter(({ pendingCount }) => pendingCount > 0).length;
      const previousCount = countPendingTrips();
      publishProgress(committedKeys);
      const count = countPendingTrips();
      if (count > 0 && count < previousCount) await recordIndexChange();
    }

    publishProgress([]);
    const formats = builders.map(({ format }) => format);
    await deleteObsoleteParts(database, formats, tileKeys).catch(services.reportError);
    const resourceUrls = packs.find(hasStoredTiles)?.resourceUrls;
    if (pendingTiles.length === 0 || !resourceUrls) return;
    if (await isStorageLow(services)) return publishFailure(true);

    const reader = await services.mapStorageMutex.runExclusive(async () =>
      isOutdated() ? null : services.offlineMaps.openTileReader(resourceUrls),
    );
    if (!reader) return;
    try {
      await indexStoredTiles(services, pendingTiles, { reader, isOutdated, onCommit: handleCommit });
    } finally {
      await reader.close();
      await recordIndexChange();
    }
  }

  return {
    statusStore,

    /** Brings the index into line with the stored packs, and ends any earlier run. It never rejects. */
    syncIndex(): Promise<void> {
      const runId = ++latestRunId;
      const isOutdated = () => runId !== latestRunId;
      return mutex.runExclusive(async () => {
        if (isOutdated()) return;
        await updateIndex(isOutdated).catch((error: unknown) => {
          if (!isOutOfSpaceError(error)) services.reportError(error);
          publishFailure(isOutOfSpaceError(error));
        });
      });
    },
  };
}

/** Indexes the stored maps now and after each change to a pack. An interrupted run resumes at its next tile. */
export function startMapIndexing({ database, mapIndexer }: Pick<Services, 'database' | 'mapIndexer'>) {
  void mapIndexer.syncIndex();
  return database.subscribe((changes) => {
    if (changes.some(({ kind }) => kind === 'map-pack')) void mapIndexer.syncIndex();
  });
}

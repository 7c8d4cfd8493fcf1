import { isEqual } from 'es-toolkit/predicate';
import type { MapResourceUrls } from '@/lib/map-tiles';
import type { Services } from '@/services/services';
import { hasStoredTiles } from './map-pack';
import { selectMapPacks, selectPinnedResourceUrls } from './map-pack-repository';
import { resetPackProgress, updateMapPack } from './map-pack-writes';

/**
 * Stored tiles are keyed by URL, and the provider's tile path changes weekly. So all packs use the URLs of the
 * first stored tile, and only an empty store moves to the current ones.
 */
export async function pinResourceUrls(
  { database, offlineMaps }: Pick<Services, 'database' | 'offlineMaps'>,
  tripId: string,
  signal: AbortSignal,
): Promise<MapResourceUrls> {
  // This also detects an unreachable provider at once, which MapLibre Native would retry without end.
  const currentUrls = await offlineMaps.fetchResourceUrls(signal);
  const pinnedUrls = await database.read(selectPinnedResourceUrls);
  const packs = await database.read(selectMapPacks);
  const isPinKept = pinnedUrls !== null && (packs.some(hasStoredTiles) || isEqual(pinnedUrls, currentUrls));
  const resourceUrls = isPinKept ? pinnedUrls : currentUrls;
  // A stored TileJSON with an older path would send the new tiles to URLs that the map never reads.
  if (!isPinKept) await offlineMaps.clearStorage();
  // A download reuses what the map view cached, which may be a sign-in page.
  else await offlineMaps.deleteRegions([]);
  await database.write(async (transaction) => {
    if (!isPinKept) for (const pack of packs) await resetPackProgress(transaction, pack.tripId);
    await updateMapPack(transaction, tripId, { resourceUrls });
  });
  return resourceUrls;
}

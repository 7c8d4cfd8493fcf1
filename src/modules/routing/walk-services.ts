import { once } from 'es-toolkit/function';
import { selectPartData } from '@/modules/map-index/pipeline/part-repository';
import type { TileIndexBuilder } from '@/modules/map-index/pipeline/tile-index-builder';
import type { Services } from '@/services/services';
import { buildTileGraph } from './graph/build-tile-graph';
import { createWalkRouter, type WalkRouter } from './walk-router';

declare module '@/services/services' {
  interface Services {
    /** The first call loads the routing code. */
    getWalkRouter(): WalkRouter;
  }
}

/** A query whose key starts with this runs again when the stored graphs change. */
export const WALK_QUERY_KEY = 'walk';

export const walkingGraphBuilder: TileIndexBuilder = {
  format: 'walking/1',
  async buildPart(tile, yieldIfDue) {
    const data = await buildTileGraph(tile, yieldIfDue);
    return data && { data };
  },
};

export function createWalkRouterGetter({
  database,
  queryClient,
}: Pick<Services, 'database' | 'queryClient'>) {
  return once(() => {
    const router = createWalkRouter(async (tileKey) => {
      const parts = await database.read((orm) => selectPartData(orm, walkingGraphBuilder.format, [tileKey]));
      return parts.get(tileKey);
    });
    database.subscribe((changes) => {
      if (!changes.some(({ kind }) => kind === 'map-index')) return;
      router.clearCache();
      // Invalidation alone would keep the result of a first fetch that is still running.
      const filters = { queryKey: [WALK_QUERY_KEY] };
      void queryClient.cancelQueries(filters).then(() => queryClient.invalidateQueries(filters));
    });
    return router;
  });
}

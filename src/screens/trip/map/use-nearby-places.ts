import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useMemo, useState } from 'react';
import { computeBounds, estimateDistanceMeters, type Coordinates } from '@/lib/geo';
import type { MapIndexStatus } from '@/modules/map-index/pipeline/map-indexer';
import type { PlaceCategory } from '@/modules/map-index/places/place-kinds';
import { selectNearbyPlaces } from '@/modules/map-index/search/search-map-places';
import type { MapFocus, MapViewport } from '@/modules/map/view/camera';
import { listStraightWalks, orderByWalk } from '@/modules/routing/nearby-walks';
import { useServices } from '@/services/services-context';
import type { SearchOrigin } from '../../map-search/map-search-picker';
import { chooseSearchOrigin } from './search-origin';

const FRAMED_PLACE_COUNT = 3;
const MAX_FRAME_ZOOM = 16.5;
/** The list keeps its order until the origin moves this far. */
const MIN_ORIGIN_SHIFT_METERS = 40;
/** After a longer move, the previous rows are hidden while the next ones load. */
const MAX_STALE_METERS = 150;

interface NearbyOptions {
  viewport: MapViewport | null;
  position: Coordinates | null;
  indexStatus: MapIndexStatus | null;
  /** While a card covers the list, the places stay as they are. */
  isPaused: boolean;
  onFocus(focus: MapFocus): void;
}

interface NearbyRequest {
  category: PlaceCategory;
  origin: SearchOrigin;
  isViewChosen: boolean;
  /** Set by the first gesture. Until then the camera follows the places instead. */
  followsView: boolean;
}

/** Holds the selected category chip and its places. */
export function useNearbyPlaces({ viewport, position, indexStatus, isPaused, onFocus }: NearbyOptions) {
  const services = useServices();
  const [request, setRequest] = useState<NearbyRequest | null>(null);
  if (request && viewport && !isPaused) {
    const latest = chooseSearchOrigin(viewport, position, request.isViewChosen);
    const hasChanged =
      latest.isUser !== request.origin.isUser ||
      estimateDistanceMeters(latest, request.origin) > MIN_ORIGIN_SHIFT_METERS;
    if (hasChanged && (latest.isUser || request.followsView)) setRequest({ ...request, origin: latest });
  }

  /** The rows come with their walks, so that they never change their order once they are shown. */
  async function loadList(category: PlaceCategory, origin: SearchOrigin, signal: AbortSignal) {
    const places = await services.database.read((orm) => selectNearbyPlaces(orm, category, origin));
    if (!places) return null;
    // Each step of indexing restarts the query, which leaves no time for routing.
    const rows =
      indexStatus?.state === 'indexing'
        ? listStraightWalks(origin, places)
        : await orderByWalk(services, origin, places, signal);
    return { rows, origin };
  }

  const { category = null, origin = null, followsView } = request ?? {};
  const {
    data: list,
    isError,
    refetch,
  } = useQuery({
    queryKey: ['nearby-places', category, origin, indexStatus],
    queryFn: category && origin ? ({ signal }) => loadList(category, origin, signal) : skipToken,
    placeholderData: (previous, query) => (query?.queryKey[1] === category ? previous : undefined),
  });

  const places = useMemo(() => list?.rows.map(({ place }) => place), [list]);

  const framePlaces = useEffectEvent(() => {
    if (!origin || !places?.length || followsView || isPaused) return;
    const points: Coordinates[] = places.slice(0, FRAMED_PLACE_COUNT);
    // Mirroring keeps the origin at the centre of the view, from which the list then measures.
    const otherPoints = origin.isUser
      ? [origin]
      : points.map(({ lat, lon }) => ({ lat: 2 * origin.lat - lat, lon: 2 * origin.lon - lon }));
    onFocus({ bounds: computeBounds([...points, ...otherPoints]), maxZoom: MAX_FRAME_ZOOM });
  });
  useEffect(() => framePlaces(), [places]);

  return {
    category,
    /** Undefined while loading, and null where nothing is indexed. */
    list,
    places,
    isOutdated: Boolean(list && origin && estimateDistanceMeters(list.origin, origin) > MAX_STALE_METERS),
    isError,
    reload: () => void refetch(),
    selectCategory(selected: PlaceCategory | null, isViewChosen = true) {
      const latest = viewport && chooseSearchOrigin(viewport, position, isViewChosen);
      setRequest(
        selected && latest && { category: selected, origin: latest, isViewChosen, followsView: false },
      );
    },
    followView: () =>
      setRequest((previous) => previous && { ...previous, isViewChosen: true, followsView: true }),
  };
}

export type NearbyPlaces = ReturnType<typeof useNearbyPlaces>;

import { estimateDistanceMeters, wrapLongitude, type Coordinates } from '@/lib/geo';
import { containsPoint } from '@/modules/map/download/area-bounds';
import type { MapViewport } from '@/modules/map/view/camera';
import type { SearchOrigin } from '../../map-search/map-search-picker';

const SAME_CITY_METERS = 25_000;

/**
 * Searches start from the user when they are in view, or in the city that the map opened on. Otherwise the user is
 * looking at somewhere else, and they start from the centre of the view.
 */
export function chooseSearchOrigin(
  { center, fullBounds }: MapViewport,
  position: Coordinates | null,
  isViewChosen: boolean,
): SearchOrigin {
  const isUser =
    position !== null &&
    (containsPoint(fullBounds, { lat: position.lat, lon: wrapLongitude(position.lon, center.lon) }) ||
      (!isViewChosen && estimateDistanceMeters(center, position) < SAME_CITY_METERS));
  const { lat, lon } = isUser ? position : center;
  return { lat, lon, isUser };
}

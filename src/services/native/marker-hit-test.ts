import { sortBy } from 'es-toolkit/array';
import type { LayoutRectangle } from 'react-native';
import { wrapLongitude, type Coordinates } from '@/lib/geo';
import { WORLD_SIZE, projectLatitude } from '@/lib/mercator';
import type { MapMarker } from '../map-view';

/**
 * Returns the pressable marker that is drawn on top at `point`. `layouts` is in the order in which the markers were
 * mounted, which decides between equal z-indexes.
 */
export function findTopMarker(
  markers: MapMarker[],
  layouts: Map<string, LayoutRectangle>,
  point: Coordinates,
  zoom: number,
): MapMarker | undefined {
  const worldSize = WORLD_SIZE * 2 ** zoom;
  const hitMarkers = [...layouts].flatMap(([key, { width, height }]) => {
    const marker = markers.find((other) => other.key === key);
    if (!marker?.onPress) return [];
    const { lon, lat } = marker.coordinates;
    const offsetX = (wrapLongitude(lon - point.lon) / 360) * worldSize + (marker.offsetX ?? 0);
    const offsetY = (projectLatitude(lat) - projectLatitude(point.lat)) * worldSize;
    return Math.abs(offsetX) <= width / 2 && Math.abs(offsetY) <= height / 2 ? marker : [];
  });
  return sortBy(hitMarkers, [({ zIndex = 0 }) => zIndex]).at(-1);
}

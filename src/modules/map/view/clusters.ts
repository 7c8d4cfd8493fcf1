import { difference } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import Supercluster, { type PointFeature } from 'supercluster';
import { computeBounds, type Bounds, type Coordinates } from '@/lib/geo';
import type { MapFocus, MapViewport } from './camera';
import { areInseparable, type Pin } from './pins';

export interface Cluster<Item = Pin> extends Coordinates {
  key: string;
  pinCount: number;
  listPins(): Item[];
}

/** In screen points. Pins closer than this overlap. */
const CLUSTER_RADIUS = 36;
/** A trip with very many pins gets wider clusters, which limits the views that one screen holds. */
const DENSE_CLUSTER_RADIUS = 88;
const DENSE_PIN_COUNT = 300;
const MAX_DENSE_ZOOM = 16;
const MAX_EXPANSION_ZOOM = 18;
/** Markers this fraction of the viewport beyond each edge are mounted too, ready for a pan. */
const OVERSCAN_FRACTION = 0.15;

function addOverscan([west, south, east, north]: Bounds): Bounds {
  const lonMargin = (east - west) * OVERSCAN_FRACTION;
  const latMargin = (north - south) * OVERSCAN_FRACTION;
  return [west - lonMargin, south - latMargin, east + lonMargin, north + latMargin];
}

/** Returns a function that lists the single pins and the clusters of a viewport. */
export function createClusterQuery<Item extends Coordinates>(pins: Item[]) {
  const features = pins.map((pin): PointFeature<{ pin: Item }> => ({
    type: 'Feature',
    properties: { pin },
    geometry: { type: 'Point', coordinates: [pin.lon, pin.lat] },
  }));
  // Each index has one level, built when its zoom is first shown, in place of twenty levels up front.
  const getIndex = memoize((zoom: number) => {
    const isDense = pins.length > DENSE_PIN_COUNT && zoom <= MAX_DENSE_ZOOM;
    const radius = (isDense ? DENSE_CLUSTER_RADIUS : CLUSTER_RADIUS) / 2 ** zoom;
    return new Supercluster<{ pin: Item }>({ minZoom: 0, maxZoom: 0, radius, nodeSize: 16 }).load(features);
  });

  return ({ zoom, fullBounds }: Pick<MapViewport, 'zoom' | 'fullBounds'>): (Item | Cluster<Item>)[] => {
    const indexZoom = Math.floor(zoom * 4) / 4;
    const index = getIndex(indexZoom);
    return index.getClusters(addOverscan(fullBounds), 0).map(({ properties, geometry }) => {
      if (!('cluster' in properties)) return properties.pin;
      const [lon = 0, lat = 0] = geometry.coordinates;
      return {
        key: `${indexZoom}/${properties.cluster_id}`,
        lat,
        lon,
        pinCount: properties.point_count,
        listPins: () => index.getLeaves(properties.cluster_id, Infinity).map((leaf) => leaf.properties.pin),
      };
    });
  };
}

/** Returns `items` without `omittedPins`. The other markers keep their places, and no index is rebuilt. */
export function omitPins(items: (Pin | Cluster)[], omittedPins: Pin[]): (Pin | Cluster)[] {
  return items.flatMap((item): (Pin | Cluster)[] => {
    const pins = difference('visits' in item ? [item] : item.listPins(), omittedPins);
    return 'visits' in item || pins.length < 2
      ? pins
      : [{ ...item, pinCount: pins.length, listPins: () => pins }];
  });
}

/** Returns the focus that spreads out `pins`, or null when no zoom can. */
export function findExpansionFocus(pins: Coordinates[], currentZoom: number): MapFocus | null {
  const [firstPin] = pins;
  if (!firstPin || pins.every((pin) => areInseparable(pin, firstPin))) return null;
  return {
    bounds: computeBounds(pins),
    minZoom: Math.min(currentZoom + 1, MAX_EXPANSION_ZOOM),
    maxZoom: MAX_EXPANSION_ZOOM,
  };
}

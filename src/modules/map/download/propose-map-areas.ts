import { sumBy } from 'es-toolkit/math';
import { computeBounds, wrapLongitude, type Bounds } from '@/lib/geo';
import { expandBounds, getLongitudeScale, uniteBounds } from './area-bounds';
import { fitsTileLimit, type AreaLimits } from './download-budget';
import { computeAnchorBounds, type MapAnchor } from './map-anchors';

const TRIP_MARGIN_FRACTION = 0.1;
/** Two boxes become one when that adds at most about this many tiles at zoom 14. */
const MAX_MERGE_TILE_COUNT = 40;
const TILES_PER_DEGREE = 2 ** 14 / 360;
/** The differences between the key of a one-degree grid cell and the keys of its 3 × 3 neighbourhood. */
const NEIGHBOR_CELL_OFFSETS = [0, -1, 1, -1000, 1000, -1001, -999, 999, 1001];

export interface MapArea {
  name: string;
  /** May cross the antimeridian. */
  bounds: Bounds;
  anchors: MapAnchor[];
  placeCount: number;
}

interface AnchorGroup {
  /** The anchor with the highest download priority. */
  firstAnchor: MapAnchor;
  anchors: MapAnchor[];
  bounds: Bounds;
}

function approximateTileCount(bounds: Bounds): number {
  const squareDegrees = (bounds[2] - bounds[0]) * (bounds[3] - bounds[1]);
  return (squareDegrees * TILES_PER_DEGREE ** 2) / getLongitudeScale((bounds[1] + bounds[3]) / 2);
}

/** Returns one group per anchor, with longitudes that are continuous across the antimeridian. */
function createAnchorGroups(anchors: MapAnchor[]): AnchorGroup[] {
  const [west, , east] = computeBounds(anchors);
  return anchors.map((anchor) => {
    const lon = wrapLongitude(anchor.lon, (west + east) / 2);
    return {
      firstAnchor: anchor,
      anchors: [anchor],
      bounds: computeAnchorBounds({ kind: anchor.kind, lat: anchor.lat, lon }),
    };
  });
}

/** Adds `source` to `target` when one box serves both about as cheaply as two. Returns whether it did. */
function absorbGroup(target: AnchorGroup, source: AnchorGroup, limits: AreaLimits): boolean {
  const bounds = uniteBounds(target.bounds, source.bounds);
  const addedTileCount = approximateTileCount(bounds) - approximateTileCount(target.bounds);
  if (addedTileCount > 0) {
    const isNear = addedTileCount <= approximateTileCount(source.bounds) + MAX_MERGE_TILE_COUNT;
    if (!isNear || !fitsTileLimit(bounds, limits)) return false;
  }
  target.bounds = bounds;
  target.anchors.push(...source.anchors);
  return true;
}

/** Keeps the order of `groups`. A grid limits the comparisons to neighbours. */
function mergeNearbyGroups(groups: AnchorGroup[], limits: AreaLimits): AnchorGroup[] {
  const groupsByCell = new Map<number, AnchorGroup[]>();
  const remainingGroups = groups.filter((group) => {
    const cell = Math.floor(group.bounds[0]) * 1000 + Math.floor(group.bounds[1]);
    const isAbsorbed = NEIGHBOR_CELL_OFFSETS.some((offset) =>
      groupsByCell.get(cell + offset)?.some((target) => absorbGroup(target, group, limits)),
    );
    if (!isAbsorbed) groupsByCell.set(cell, [...(groupsByCell.get(cell) ?? []), group]);
    return !isAbsorbed;
  });
  // A group that grew may now be near another.
  return remainingGroups.length < groups.length ? mergeNearbyGroups(remainingGroups, limits) : groups;
}

/** Returns a named box around each group of nearby anchors, in the order of `anchors`. Each fits `limits`. */
export function proposeMapAreas(anchors: MapAnchor[], limits: AreaLimits): MapArea[] {
  if (anchors.length === 0) return [];
  const usedNames = new Set<string>();
  return mergeNearbyGroups(createAnchorGroups(anchors), limits).map(
    ({ firstAnchor, anchors: members, bounds }) => {
      const placeCount = sumBy(members, (anchor) => anchor.placeCount);
      // The box around one airport or station does not cover its city.
      const city = firstAnchor.kind === 'stop' && placeCount === 1 ? null : firstAnchor.city;
      const name = city && !usedNames.has(city) ? city : firstAnchor.name;
      usedNames.add(name);
      return { name, bounds, anchors: members, placeCount };
    },
  );
}

/** Returns the box around all places plus 10%, widened to each anchor's own margin. `anchors` must not be empty. */
export function computeTripBounds(anchors: MapAnchor[]): Bounds {
  const marginBounds = createAnchorGroups(anchors)
    .map(({ bounds }) => bounds)
    .reduce(uniteBounds);
  const places = anchors.filter(({ kind }) => kind !== 'center');
  if (places.length === 0) return marginBounds;
  const [west, south, east, north] = computeBounds(places);
  const lonOffset = wrapLongitude(west, (marginBounds[0] + marginBounds[2]) / 2) - west;
  const placeBounds = expandBounds(
    [west + lonOffset, south, east + lonOffset, north],
    (east - west) * TRIP_MARGIN_FRACTION,
    (north - south) * TRIP_MARGIN_FRACTION,
  );
  return uniteBounds(marginBounds, placeBounds);
}

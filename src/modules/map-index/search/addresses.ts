// A tile's house numbers name no street, so a number is paired with a street by distance. The result is approximate.
import { sql } from 'drizzle-orm';
import { chunk, minBy, sortBy, uniqBy } from 'es-toolkit/array';
import { clamp } from 'es-toolkit/math';
import type { Orm } from '@/db/database';
import type { Coordinates } from '@/lib/geo';
import { TILE_UNITS, getMetersPerUnit, unprojectFromWorld, type WorldPoint } from '../pipeline/index-tiles';
import type { MapPlace } from '../places/map-place';
import { buildHouseNumberKey, buildKindKey } from '../places/search-keys';
import {
  convertPlaceRow,
  matchTerms,
  selectPlaceRows,
  selectSearchArea,
  type PlaceRow,
  type SearchArea,
} from './place-queries';
import type { SearchTerm } from './query-variants';

/** A house within this distance counts as standing on the street. */
const FRONTAGE_METERS = 40;
/** For a house inside a large block, or behind a square. */
const MAX_HOUSE_OFFSET_METERS = 250;
/** Such a house belongs to another street that passes at less than this fraction of its offset. */
const MIN_OTHER_STREET_RATIO = 0.4;
const MAX_STREET_OFFSET_METERS = 120;
/** A street has one row for each tile that it crosses. */
const MAX_STREET_ROW_COUNT = 8;
const MAX_TILE_STREET_COUNT = 2_000;

/** Each line is `x, y, x, y, …`, relative to the position of its row. */
function parseGeometry(geometry: string | null): number[][] {
  return JSON.parse(geometry ?? '[]');
}

/**
 * Returns a function that measures a point's distance from `street`, in metres. Beyond `maxMeters` it may return
 * Infinity instead.
 */
function createOffsetMeasurer(street: PlaceRow, maxMeters: number): (point: WorldPoint) => number {
  const lines = parseGeometry(street.geometry);
  const metersPerUnit = getMetersPerUnit(unprojectFromWorld(street).lat);
  let maxX = 0;
  let maxY = 0;
  for (const line of lines) {
    for (let index = 0; index < line.length; index += 2) {
      maxX = Math.max(maxX, Math.abs(line[index] ?? 0));
      maxY = Math.max(maxY, Math.abs(line[index + 1] ?? 0));
    }
  }
  const margin = maxMeters / metersPerUnit;
  return (point) => {
    const x = point.x - street.x;
    const y = point.y - street.y;
    if (Math.abs(x) > maxX + margin || Math.abs(y) > maxY + margin) return Infinity;
    let distance = Infinity;
    for (const line of lines) {
      for (let index = 2; index < line.length; index += 2) {
        const startX = line[index - 2] ?? 0;
        const startY = line[index - 1] ?? 0;
        const dx = (line[index] ?? 0) - startX;
        const dy = (line[index + 1] ?? 0) - startY;
        const fraction = clamp(((x - startX) * dx + (y - startY) * dy) / (dx * dx + dy * dy || 1), 0, 1);
        distance = Math.min(distance, Math.hypot(startX + fraction * dx - x, startY + fraction * dy - y));
      }
    }
    return distance * metersPerUnit;
  };
}

/** Returns the named street that passes closest to `point`, if one is within `MAX_STREET_OFFSET_METERS`. */
async function selectNearestStreetRow(orm: Orm, point: Coordinates) {
  const area = await selectSearchArea(orm, { origin: point });
  if (!area) return undefined;
  const radius = MAX_STREET_OFFSET_METERS / getMetersPerUnit(point.lat);
  const countAxisTiles = (center: number) =>
    Math.floor((center + radius) / TILE_UNITS) - Math.floor((center - radius) / TILE_UNITS) + 1;
  const tileArea = {
    ...area,
    partIds: area.partIds.slice(0, countAxisTiles(area.x) * countAxisTiles(area.y)),
  };
  const isStreet = sql`search_key = ${buildKindKey('street')}`;
  const streets = (await selectPlaceRows(orm, tileArea, isStreet, MAX_TILE_STREET_COUNT))
    .map((row) => ({ row, offsetMeters: createOffsetMeasurer(row, MAX_STREET_OFFSET_METERS)(area) }))
    .filter(({ offsetMeters }) => offsetMeters <= MAX_STREET_OFFSET_METERS);
  return minBy(streets, ({ offsetMeters }) => offsetMeters);
}

/** Returns the named street that passes closest to `point`, or null when none is near. */
export async function selectNearestStreet(orm: Orm, point: Coordinates): Promise<MapPlace | null> {
  const nearest = await selectNearestStreetRow(orm, point);
  return nearest ? convertPlaceRow(nearest.row) : null;
}

/** Returns, for each name in `streets`, the house of that number that stands closest to it, closest first. */
async function selectClosestHouses(orm: Orm, area: SearchArea, streets: PlaceRow[], houseNumber: string) {
  // A house row has the position of its tile's corner. The house may lie in a tile next to the street's.
  const isNearStreet = sql.join(
    streets.map(
      ({ x, y }) => sql`x between ${x - 2 * TILE_UNITS} and ${x + TILE_UNITS}
        and y between ${y - 2 * TILE_UNITS} and ${y + TILE_UNITS}`,
    ),
    sql` or `,
  );
  const condition = sql`search_key = ${buildHouseNumberKey(houseNumber)} and (${isNearStreet})`;
  const houses = (await selectPlaceRows(orm, area, condition, 9 * streets.length)).flatMap(
    ({ name, geometry, x, y }) =>
      chunk(parseGeometry(geometry).flat(), 2).map(([dx = 0, dy = 0]) => ({ name, x: x + dx, y: y + dy })),
  );
  const pairs = streets.flatMap((street) => {
    const measureOffset = createOffsetMeasurer(street, MAX_HOUSE_OFFSET_METERS);
    const house = minBy(houses, measureOffset);
    const offsetMeters = house ? measureOffset(house) : Infinity;
    return house && offsetMeters <= MAX_HOUSE_OFFSET_METERS ? { street, house, offsetMeters } : [];
  });
  return uniqBy(sortBy(pairs, ['offsetMeters']), ({ street }) => street.name);
}

/** Returns the streets of the first of `streetVariants` that matches any, and the houses of that number on them. */
export async function selectAddresses(
  orm: Orm,
  area: SearchArea,
  streetVariants: SearchTerm[][],
  houseNumber: string,
): Promise<{ streets: PlaceRow[]; houses: MapPlace[] }> {
  let streets: PlaceRow[] = [];
  for (const terms of streetVariants) {
    const isStreet = sql`${matchTerms(area, terms)} and kind = 'street'`;
    streets = await selectPlaceRows(orm, area, isStreet, MAX_STREET_ROW_COUNT);
    if (streets.length > 0) break;
  }
  if (streets.length === 0) return { streets, houses: [] };
  const candidates = await selectClosestHouses(orm, area, streets, houseNumber);
  const pairs = candidates.filter(({ offsetMeters }) => offsetMeters <= FRONTAGE_METERS);
  const [closest] = candidates;
  if (closest && pairs.length === 0) {
    const nearestStreet = await selectNearestStreetRow(orm, unprojectFromWorld(closest.house));
    if ((nearestStreet?.offsetMeters ?? Infinity) >= closest.offsetMeters * MIN_OTHER_STREET_RATIO)
      pairs.push(closest);
  }
  const houses = pairs.map(({ street, house }): MapPlace => ({
    kind: 'address',
    name: `${street.name} ${house.name}`,
    nameEn: street.nameEn && `${street.nameEn} ${house.name}`,
    nameRu: street.nameRu && `${street.nameRu} ${house.name}`,
    ...unprojectFromWorld(house),
  }));
  return { streets, houses };
}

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
  matchWords,
  selectPlaceRows,
  selectSearchArea,
  type PlaceRow,
  type SearchArea,
} from './place-queries';

const MAX_HOUSE_OFFSET_METERS = 80;
const MAX_STREET_OFFSET_METERS = 120;
/** A street has one row for each tile that it crosses. */
const MAX_STREET_ROW_COUNT = 8;
const MAX_TILE_STREET_COUNT = 2_000;

function parseGeometry({ geometry, x, y }: PlaceRow): WorldPoint[][] {
  const lines: number[][] = JSON.parse(geometry ?? '[]');
  return lines.map((line) => chunk(line, 2).map(([dx = 0, dy = 0]) => ({ x: x + dx, y: y + dy })));
}

/** Returns a function that measures a point's distance from `street`, in metres. */
function createOffsetMeasurer(street: PlaceRow): (point: WorldPoint) => number {
  const lines = parseGeometry(street);
  const metersPerUnit = getMetersPerUnit(unprojectFromWorld(street).lat);
  return ({ x, y }) => {
    let distance = Infinity;
    for (const line of lines) {
      line.reduce((start, end) => {
        const dx = end.x - start.x;
        const dy = end.y - start.y;
        const fraction = clamp(((x - start.x) * dx + (y - start.y) * dy) / (dx * dx + dy * dy || 1), 0, 1);
        distance = Math.min(distance, Math.hypot(start.x + fraction * dx - x, start.y + fraction * dy - y));
        return end;
      });
    }
    return distance * metersPerUnit;
  };
}

/** Returns, for each street that `streetWords` match, the house of that number that stands closest to it. */
export async function selectAddresses(
  orm: Orm,
  area: SearchArea,
  { streetWords, houseNumber }: { streetWords: string[]; houseNumber: string },
): Promise<MapPlace[]> {
  const isStreet = sql`${matchWords(area, streetWords)} and kind = 'street'`;
  const streets = await selectPlaceRows(orm, area, isStreet, MAX_STREET_ROW_COUNT);
  if (streets.length === 0) return [];
  const streetArea = { ...area, partIds: streets.map(({ partId }) => partId) };
  const houses = await selectPlaceRows(
    orm,
    streetArea,
    sql`search_key = ${buildHouseNumberKey(houseNumber)}`,
  );
  const pairs = streets.flatMap((street) => {
    const house = houses.find(({ partId }) => partId === street.partId);
    if (!house) return [];
    const measureOffset = createOffsetMeasurer(street);
    return parseGeometry(house)
      .flat()
      .map((point) => ({ street, house, point, offsetMeters: measureOffset(point) }))
      .filter(({ offsetMeters }) => offsetMeters <= MAX_HOUSE_OFFSET_METERS);
  });
  return uniqBy(sortBy(pairs, ['offsetMeters']), ({ street }) => street.name).map(
    ({ street, house, point }) => ({
      kind: 'address',
      name: `${street.name} ${house.name}`,
      nameEn: street.nameEn && `${street.nameEn} ${house.name}`,
      nameRu: street.nameRu && `${street.nameRu} ${house.name}`,
      ...unprojectFromWorld(point),
    }),
  );
}

/** Returns the named street that passes closest to `point`, or null when none is near. */
export async function selectNearestStreet(orm: Orm, point: Coordinates): Promise<MapPlace | null> {
  const area = await selectSearchArea(orm, { origin: point });
  if (!area) return null;
  const radius = MAX_STREET_OFFSET_METERS / getMetersPerUnit(point.lat);
  const countAxisTiles = (center: number) =>
    Math.floor((center + radius) / TILE_UNITS) - Math.floor((center - radius) / TILE_UNITS) + 1;
  const tileArea = {
    ...area,
    partIds: area.partIds.slice(0, countAxisTiles(area.x) * countAxisTiles(area.y)),
  };
  const isStreet = sql`search_key = ${buildKindKey('street')}`;
  const streets = (await selectPlaceRows(orm, tileArea, isStreet, MAX_TILE_STREET_COUNT))
    .map((row) => ({ row, offsetMeters: createOffsetMeasurer(row)(area) }))
    .filter(({ offsetMeters }) => offsetMeters <= MAX_STREET_OFFSET_METERS);
  const nearest = minBy(streets, ({ offsetMeters }) => offsetMeters);
  return nearest ? convertPlaceRow(nearest.row) : null;
}

import type { VectorTileFeature } from '@mapbox/vector-tile';
import { sql } from 'drizzle-orm';
import { chunk } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { mapPlaceKeys, mapPlaces } from '@/db/schema/map-index';
import type { YieldIfDue } from '@/lib/time-slices';
import { TILE_UNITS, type WorldPoint } from '../pipeline/index-tiles';
import type { DecodedTile, TilePart } from '../pipeline/tile-index-builder';
import { readPlaceNames } from './map-place';
import { classifyFeature, PLACE_KINDS, type PlaceKind } from './place-kinds';
import { buildHouseNumberKey, buildKindKey, buildNameKey, splitWords } from './search-keys';

const POINT_LAYER_NAMES = ['poi', 'aerodrome_label', 'place', 'park', 'mountain_peak', 'water_name'];
const SEARCHED_ATTRIBUTES = ['name', 'name:en', 'name:ru', 'name:latin', 'name_en', 'iata'];
const GEOMETRY_TYPES = { point: 1, line: 2 };
const FEATURES_PER_YIELD = 32;
const PLACES_PER_STATEMENT = 500;

type Properties = VectorTileFeature['properties'];

interface PlaceEntry {
  /** The values of `mapPlaces` after its key, in the order of `insertPlaces`. */
  columns: unknown[];
  searchKeys: string[];
}

async function visitFeatures(
  { layers }: DecodedTile,
  [layerName, type]: [string, keyof typeof GEOMETRY_TYPES],
  yieldIfDue: YieldIfDue,
  visitFeature: (properties: Properties, lines: WorldPoint[][]) => void,
): Promise<void> {
  const layer = layers[layerName];
  if (!layer) return;
  const scale = TILE_UNITS / layer.extent;
  for (let index = 0; index < layer.length; index++) {
    if (index % FEATURES_PER_YIELD === 0) await yieldIfDue();
    const feature = layer.feature(index);
    if (feature.type !== GEOMETRY_TYPES[type]) continue;
    const lines = feature.loadGeometry();
    const scaledLines =
      scale === 1 ? lines : lines.map((line) => line.map((point) => point.mult(scale).round()));
    visitFeature(feature.properties, scaledLines);
  }
}

/** A feature outside this range is in the tile's buffer, and belongs to a neighbour. */
function isInsideTile({ x, y }: WorldPoint): boolean {
  return x >= 0 && y >= 0 && x < TILE_UNITS && y < TILE_UNITS;
}

/** Returns a point on the street, near the middle of its part in the tile. */
function findStreetPoint(lines: WorldPoint[][]): WorldPoint | undefined {
  const midpoints = lines
    .flatMap((line) =>
      line.slice(1).map((end, index) => {
        const start = line[index] ?? end;
        return { x: (start.x + end.x) >> 1, y: (start.y + end.y) >> 1 };
      }),
    )
    .filter(isInsideTile);
  return midpoints[midpoints.length >> 1];
}

function buildEntry(
  tile: DecodedTile,
  kind: PlaceKind,
  properties: Properties,
  { x, y }: WorldPoint,
  lines?: WorldPoint[][],
): PlaceEntry {
  const words = new Set<string>();
  const searchKeys = new Set([buildKindKey(kind)]);
  for (const text of new Set(SEARCHED_ATTRIBUTES.map((attribute) => properties[attribute]))) {
    if (typeof text !== 'string') continue;
    const nameWords = splitWords(text);
    searchKeys.add(buildNameKey(nameWords));
    for (const word of nameWords) words.add(word);
  }
  const { name, nameEn, nameRu } = readPlaceNames(properties);
  const searchText = ` ${[...words].join(' ')} `;
  const geometry = lines?.map((line) => line.flatMap((point) => [point.x - x, point.y - y]));
  return {
    columns: [
      kind,
      tile.x * TILE_UNITS + x,
      tile.y * TILE_UNITS + y,
      searchText,
      name,
      nameEn,
      nameRu,
      geometry,
    ],
    searchKeys: [...searchKeys, ...words],
  };
}

async function insertPlaces(orm: Orm, partId: number, entries: PlaceEntry[]): Promise<void> {
  for (const [chunkIndex, chunkEntries] of chunk(entries, PLACES_PER_STATEMENT).entries()) {
    const placeIndex = sql`${chunkIndex * PLACES_PER_STATEMENT} + place.key`;
    await orm.run(
      sql`insert into ${mapPlaces} (part_id, place_index, kind, x, y, search_text, name, name_en, name_ru, geometry)
        select ${partId}, ${placeIndex}, value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4,
          value ->> 5, value ->> 6, value ->> 7
        from json_each(${JSON.stringify(chunkEntries.map(({ columns }) => columns))}) as place`,
    );
    await orm.run(
      sql`insert into ${mapPlaceKeys} (part_id, search_key, place_index)
        select ${partId}, search_key.value, ${placeIndex}
        from json_each(${JSON.stringify(chunkEntries.map(({ searchKeys }) => searchKeys))}) as place,
          json_each(place.value) as search_key`,
    );
  }
}

/** Collects a tile's places, its streets with one entry for each name, and its house numbers likewise. */
export async function buildPlacePart(tile: DecodedTile, yieldIfDue: YieldIfDue): Promise<TilePart | null> {
  const entries: PlaceEntry[] = [];

  for (const layerName of POINT_LAYER_NAMES) {
    await visitFeatures(tile, [layerName, 'point'], yieldIfDue, (properties, lines) => {
      const point = lines[0]?.[0];
      if (!point || !isInsideTile(point)) return;
      const kind = classifyFeature(layerName, properties);
      if (PLACE_KINDS[kind].needsName && !readPlaceNames(properties).name) return;
      entries.push(buildEntry(tile, kind, properties, point));
    });
  }

  const streetsByName = new Map<unknown, { properties: Properties; lines: WorldPoint[][] }>();
  await visitFeatures(tile, ['transportation_name', 'line'], yieldIfDue, (properties, lines) => {
    const street = streetsByName.get(properties.name);
    if (street) {
      Object.assign(street.properties, properties);
      street.lines.push(...lines);
    } else if (properties.name) streetsByName.set(properties.name, { properties, lines });
  });
  for (const { properties, lines } of streetsByName.values()) {
    const point = findStreetPoint(lines);
    if (point) entries.push(buildEntry(tile, 'street', properties, point, lines));
    await yieldIfDue();
  }

  const pointsByHouseNumber = new Map<string, WorldPoint[]>();
  await visitFeatures(tile, ['housenumber', 'point'], yieldIfDue, ({ housenumber }, lines) => {
    if (housenumber === undefined) return;
    const points = pointsByHouseNumber.get(String(housenumber)) ?? [];
    for (const [point] of lines) if (point && isInsideTile(point)) points.push(point);
    if (points.length > 0) pointsByHouseNumber.set(String(housenumber), points);
  });
  for (const [houseNumber, points] of pointsByHouseNumber) {
    const { columns } = buildEntry(tile, 'address', { name: houseNumber }, { x: 0, y: 0 }, [points]);
    entries.push({ columns, searchKeys: [buildHouseNumberKey(houseNumber)] });
    await yieldIfDue();
  }

  return entries.length > 0 ? { insertRows: (orm, partId) => insertPlaces(orm, partId, entries) } : null;
}

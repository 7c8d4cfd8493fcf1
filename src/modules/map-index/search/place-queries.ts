import { sql, type SQL } from 'drizzle-orm';
import type { Orm } from '@/db/database';
import type { Coordinates } from '@/lib/geo';
import type { TileRange } from '@/lib/map-tiles';
import { selectMapPack } from '@/modules/map/download/map-pack-repository';
import {
  listIndexRanges,
  projectToWorld,
  TILE_UNITS,
  TILES_PER_AXIS,
  unprojectFromWorld,
  type WorldPoint,
} from '../pipeline/index-tiles';
import type { MapPlace, PlaceNames } from '../places/map-place';
import { placeIndexBuilder } from '../places/place-index-builder';
import type { PlaceKind } from '../places/place-kinds';
import type { SearchTerm } from './query-variants';

/** Tiles this close to the origin are searched whichever trip stored them: 10 km at 45° of latitude. */
const NEARBY_TILE_RADIUS = 6;
/** These tiles are searched in full, and decide which word of a query is the rarest. */
const NEAREST_TILE_COUNT = 4;
/** The other tiles are visited nearest first, until this many places match. */
const MAX_CANDIDATE_COUNT = 200;
const MAX_ROW_COUNT = 40;
/** Sorts after every character of a search key. */
const LAST_CHARACTER = '\uffee';

export interface SearchScope {
  /** Adds that trip's whole map to the tiles around `origin`. */
  tripId?: string;
  /** Defaults to the centre of the first area of the trip's map. */
  origin: Coordinates | null;
}

export interface SearchArea extends WorldPoint {
  /** Nearest tile first. */
  partIds: number[];
}

export interface PlaceRow extends PlaceNames, WorldPoint {
  partId: number;
  kind: PlaceKind;
  searchText: string;
  /** As JSON. */
  geometry: string | null;
}

/** Resolves to null when `scope` has no indexed place. */
export async function selectSearchArea(
  orm: Orm,
  { tripId, origin }: SearchScope,
): Promise<SearchArea | null> {
  const pack = tripId ? await selectMapPack(orm, tripId) : null;
  const ranges = pack ? listIndexRanges(pack) : [];
  const getCenter = ([minX, minY, endX, endY]: TileRange) => ({
    x: ((minX + endX) * TILE_UNITS) / 2,
    y: ((minY + endY) * TILE_UNITS) / 2,
  });
  const center = origin ? projectToWorld(origin) : ranges[0] && getCenter(ranges[0]);
  if (!center) return null;
  // The index of a tile whose centre would be `center`.
  const [x, y] = [center.x / TILE_UNITS - 0.5, center.y / TILE_UNITS - 0.5];
  ranges.push([
    x - NEARBY_TILE_RADIUS,
    y - NEARBY_TILE_RADIUS,
    x + NEARBY_TILE_RADIUS,
    y + NEARBY_TILE_RADIUS,
  ]);
  const size = sql.raw(String(TILES_PER_AXIS));
  // With EXISTS in place of the scalar subquery, SQLite makes a join that visits every place.
  const [json] = await orm.get<[string]>(
    sql`select json_group_array(id) from (
      select distinct part.id, tile_key / ${size} - ${x} as dx, tile_key % ${size} - ${y} as dy
      from json_each(${JSON.stringify(ranges)}) cross join map_index_parts as part
      where format = ${placeIndexBuilder.format}
        and tile_key >= (value ->> 0) * ${size} and tile_key < (value ->> 2) * ${size}
        and tile_key % ${size} >= value ->> 1 and tile_key % ${size} < value ->> 3
        and (select 1 from map_places where part_id = part.id limit 1)
      order by dx * dx + dy * dy limit -1)`,
  );
  return json === '[]' ? null : { ...center, partIds: JSON.parse(json) };
}

export function matchKeyPrefix(prefix: string | SQL): SQL {
  return sql`search_key >= ${prefix} and search_key < ${prefix} || ${LAST_CHARACTER}`;
}

function matchTerm({ prefix, forms, kinds }: SearchTerm): SQL {
  const otherForms = forms.filter((form) => prefix === null || !form.startsWith(prefix));
  const substrings = otherForms.map((form) => ` ${form} `).concat(prefix === null ? [] : ` ${prefix}`);
  const conditions = substrings.map((substring) => sql`instr(search_text, ${substring})`);
  return sql`(${sql.join(conditions, sql` or `)} or kind in ${kinds})`;
}

/** The lookup uses the rarest of `terms` that names no kind, so "street" does not visit every street. */
export function matchTerms({ partIds }: SearchArea, terms: SearchTerm[]): SQL {
  const nameTerms = terms.filter(({ kinds }) => kinds.length === 0);
  const keyWords = (nameTerms.length > 0 ? nameTerms : terms).map(({ stem }) => stem);
  const samplePartIds = JSON.stringify(partIds.slice(0, NEAREST_TILE_COUNT));
  const rarestWord = sql`(select word from (select term.value as word, (
      select count(*) from json_each(${samplePartIds}) as part cross join map_place_keys
      where part_id = part.value and ${matchKeyPrefix(sql`term.value`)}
    ) as key_count from json_each(${JSON.stringify(keyWords)}) as term) order by key_count limit 1)`;
  const keyPrefix = keyWords.length > 1 ? rarestWord : keyWords.join('');
  return sql.join([matchKeyPrefix(keyPrefix), ...terms.map(matchTerm)], sql` and `);
}

/** Returns the nearest places that match `condition`, which must constrain `search_key`. */
export async function selectPlaceRows(
  orm: Orm,
  { partIds, x, y }: SearchArea,
  condition: SQL,
  limit = MAX_ROW_COUNT,
): Promise<PlaceRow[]> {
  const buildCandidateQuery = (ids: number[], candidateLimit: number) => sql`select * from (
    select part_id, place_index, (x - ${x}) * (x - ${x}) + (y - ${y}) * (y - ${y}) as distance
    from json_each(${JSON.stringify(ids)}) cross join map_place_keys cross join map_places using (part_id, place_index)
    where part_id = value and ${condition} limit ${candidateLimit})`;
  const [json] = await orm.get<[string]>(
    sql`select json_group_array(json_object('partId', part_id, 'kind', kind, 'x', x, 'y', y, 'name', name,
        'nameEn', name_en, 'nameRu', name_ru, 'searchText', search_text, 'geometry', geometry))
      from (
        ${buildCandidateQuery(partIds.slice(0, NEAREST_TILE_COUNT), -1)}
        union ${buildCandidateQuery(partIds.slice(NEAREST_TILE_COUNT), MAX_CANDIDATE_COUNT)}
        order by distance limit ${limit})
      cross join map_places using (part_id, place_index)`,
  );
  return JSON.parse(json);
}

export function convertPlaceRow(row: PlaceRow): MapPlace {
  const { lat, lon } = unprojectFromWorld(row);
  return { kind: row.kind, name: row.name, nameEn: row.nameEn, nameRu: row.nameRu, lat, lon };
}

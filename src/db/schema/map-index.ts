// The index of the offline maps' tiles. Derived data: it is never exported, and is deleted with its tiles.
import { customType, integer, primaryKey, sqliteTable, text, uniqueIndex } from 'drizzle-orm/sqlite-core';

/** Drizzle's own blob type needs Node's Buffer. */
const createBytesColumn = customType<{ data: Uint8Array }>({ dataType: () => 'blob' });

/** What one builder derived from one tile. Trips whose maps overlap share the row. */
export const mapIndexParts = sqliteTable(
  'map_index_parts',
  {
    id: integer('id').primaryKey(),
    /** The builder's name and format version. */
    format: text('format').notNull(),
    tileKey: integer('tile_key').notNull(),
    /** By how much the part and the rows that reference it grew the database. */
    sizeBytes: integer('size_bytes').notNull().default(0),
    data: createBytesColumn('data'),
  },
  (table) => [uniqueIndex('map_index_parts_format_tile_key').on(table.format, table.tileKey)],
);

function createPartIdColumn() {
  return integer('part_id')
    .notNull()
    .references(() => mapIndexParts.id, { onDelete: 'cascade' });
}

/** The migration declares this table WITHOUT ROWID, which Drizzle cannot express. */
export const mapPlaces = sqliteTable(
  'map_places',
  {
    partId: createPartIdColumn(),
    placeIndex: integer('place_index').notNull(),
    kind: text('kind').notNull(),
    /** In world units; see `projectToWorld`. */
    x: integer('x').notNull(),
    y: integer('y').notNull(),
    /** The folded words of all names, each between spaces. */
    searchText: text('search_text'),
    name: text('name'),
    nameEn: text('name_en'),
    nameRu: text('name_ru'),
    /** A street's lines or a house number's points, each as `[x, y, x, y, …]` relative to `x` and `y`. */
    geometry: text('geometry', { mode: 'json' }).$type<number[][]>(),
  },
  (table) => [primaryKey({ columns: [table.partId, table.placeIndex] })],
);

/**
 * The search keys of `mapPlaces`, also WITHOUT ROWID. The primary key starts with the part, so indexing a tile
 * appends pages instead of rewriting the whole tree, and a search can visit the nearest tiles first.
 */
export const mapPlaceKeys = sqliteTable(
  'map_place_keys',
  {
    partId: createPartIdColumn(),
    searchKey: text('search_key').notNull(),
    placeIndex: integer('place_index').notNull(),
  },
  (table) => [primaryKey({ columns: [table.partId, table.searchKey, table.placeIndex] })],
);

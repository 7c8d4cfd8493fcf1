import { index, integer, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { MapResourceUrls, TilePyramid } from '@/lib/map-tiles';
import { createTripIdColumn } from './trips';

/** A trip with no row has no offline map. */
export const mapPacks = sqliteTable('map_packs', {
  tripId: createTripIdColumn().primaryKey(),
  /** `partial` means that the download stopped at the provider's tile or byte limit. */
  state: text('state', { enum: ['downloading', 'partial', 'ready', 'failed'] }).notNull(),
  failureReason: text('failure_reason', {
    enum: ['cancelled', 'wifiLost', 'lowStorage', 'unreachable', 'noTiles', 'webPage', 'interrupted'],
  }),
  /** The URLs under which the resources are stored. They are the same for all packs that have them. */
  resourceUrls: text('resource_urls', { mode: 'json' }).$type<MapResourceUrls>(),
  /** The size of the glyphs and sprites, which all areas share. */
  styleBytes: integer('style_bytes').notNull().default(0),
  /** Anchors whose proposed area the user unticked or re-framed. They do not prompt an update. */
  reviewedAnchorKeys: text('reviewed_anchor_keys', { mode: 'json' }).$type<string[]>().notNull().default([]),
  /** Epoch milliseconds. */
  downloadedAt: integer('downloaded_at'),
});

/** One box of a pack. It never crosses the antimeridian, and its id starts the ids of its regions. */
export const mapAreas = sqliteTable(
  'map_areas',
  {
    id: text('id').primaryKey(),
    tripId: text('trip_id')
      .notNull()
      .references(() => mapPacks.tripId, { onDelete: 'cascade' }),
    position: integer('position').notNull(),
    west: real('west').notNull(),
    south: real('south').notNull(),
    east: real('east').notNull(),
    north: real('north').notNull(),
    isComplete: integer('is_complete', { mode: 'boolean' }).notNull().default(false),
    completedFraction: real('completed_fraction').notNull().default(0),
    /** The size of the tiles that no earlier area of the pack holds. */
    tileBytes: integer('tile_bytes').notNull().default(0),
    /** The verified regions of the `OfflineMapManager` that hold those tiles, in download order. */
    regions: text('regions', { mode: 'json' })
      .$type<(TilePyramid & { tileBytes: number })[]>()
      .notNull()
      .default([]),
    /** The anchors that it was added for. */
    anchorKeys: text('anchor_keys', { mode: 'json' }).$type<string[]>().notNull().default([]),
  },
  (table) => [index('map_areas_trip_id').on(table.tripId, table.position)],
);

/** Regions to remove from map storage. A trigger adds a record whenever an area row is deleted. */
export const mapAreaTombstones = sqliteTable('map_area_tombstones', {
  areaId: text('area_id').primaryKey(),
});

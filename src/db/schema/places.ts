import { index, real, sqliteTable, text } from 'drizzle-orm/sqlite-core';
import type { City } from '@/lib/city';
import { createTripIdColumn } from './trips';

export const places = sqliteTable(
  'places',
  {
    id: text('id').primaryKey(),
    tripId: createTripIdColumn(),
    name: text('name').notNull(),
    address: text('address'),
    city: text('city'),
    iataCode: text('iata_code'),
    lat: real('lat'),
    lon: real('lon'),
    source: text('source', { enum: ['search', 'manual'] }).notNull(),
    osmId: text('osm_id'),
    searchText: text('search_text').notNull(),
    resolvedCity: text('resolved_city', { mode: 'json' }).$type<City>(),
    /** The values from which `resolvedCity` was derived. It is derived again when they differ from the row's. */
    resolutionKey: text('resolution_key'),
  },
  (table) => [index('places_trip_id_name').on(table.tripId, table.name)],
);

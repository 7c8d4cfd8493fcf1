// The searchable text of every booking. It is read once, so a keystroke scans no table row.
import { and, isNull, sql, type SQL } from 'drizzle-orm';
import type { SQLiteColumn } from 'drizzle-orm/sqlite-core';
import { pick } from 'es-toolkit/object';
import type { Orm } from '@/db/database';
import { buildJsonObject, matchAny, selectJsonRows } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { places } from '@/db/schema/places';
import { createId } from '@/lib/id';
import type { OffsetDateTime } from '@/lib/offset-date-time';
import { foldSearchText } from '@/lib/text';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { listChangedIds, replaceRecords } from '../../records/changed-records';
import type { Trip } from '../../trips/trip';
import { selectTrips } from '../../trips/trip-repository';
import type { Booking } from '../booking';
import { buildSearchableText, type SearchableText } from './search-terms';

const FIELD_NAMES = ['id', 'tripId', 'type', 'code', 'startInstant'] as const;

export interface IndexEntry extends Pick<Booking, (typeof FIELD_NAMES)[number]> {
  /** The booking's end, or its start when it has none. */
  lastAt: OffsetDateTime;
  /** The booking's own text and that of its places. */
  text: SearchableText;
}

export interface SearchIndex {
  /** Differs after each change that can alter a result. */
  revisionId: string;
  /** Earliest first. */
  trips: { trip: Trip; foldedText: string }[];
  /** In start order. */
  entries: IndexEntry[];
}

const selectPlaceText = (placeId: SQLiteColumn) =>
  sql`(select ${places.searchText} from ${places} where ${places.id} = ${placeId})`;

const ENTRY_JSON = buildJsonObject({
  ...pick(bookings, FIELD_NAMES),
  lastAt: sql`json_quote(coalesce(${bookings.endAt}, ${bookings.startAt}))`,
  // No term contains a line break, so none matches across two texts.
  text: sql`json_quote(concat_ws(char(10), ${bookings.searchText},
    ${selectPlaceText(bookings.placeId)}, ${selectPlaceText(bookings.toPlaceId)}))`,
});

async function selectEntries(orm: Orm, condition?: SQL): Promise<IndexEntry[]> {
  const rows = await selectJsonRows<Omit<IndexEntry, 'text'> & { text: string }>(orm, ENTRY_JSON, {
    from: bookings,
    where: and(isNull(bookings.deletedAt), condition),
    orderBy: [bookings.startInstant, bookings.id],
  });
  return mapInSlices(
    rows,
    (row) => ({ ...row, text: buildSearchableText(row.text) }),
    createTimeSlicer(),
    250,
  );
}

async function completeIndex(orm: Orm, entries: IndexEntry[]): Promise<SearchIndex> {
  const trips = (await selectTrips(orm)).map((trip) => ({
    trip,
    foldedText: foldSearchText(`${trip.name} ${trip.destination}`),
  }));
  return { revisionId: createId(), trips, entries };
}

export async function loadSearchIndex(orm: Orm): Promise<SearchIndex> {
  return completeIndex(orm, await selectEntries(orm));
}

export const searchIndexQuery = defineLiveQuery<void, SearchIndex>({
  load: loadSearchIndex,
  isAffectedBy: ({ kind }) => ['trip', 'bookings', 'confirmations', 'file'].includes(kind),
  async update(orm, _parameter, { entries }, changes) {
    const ids = listChangedIds(
      'bookings',
      changes.filter(({ kind }) => kind === 'bookings'),
    );
    if (!ids) return loadSearchIndex(orm);
    const changedEntries = await selectEntries(orm, matchAny(bookings.id, ids));
    return completeIndex(orm, replaceRecords(entries, ids, changedEntries, 'startInstant'));
  },
});

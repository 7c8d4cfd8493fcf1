import { and, eq, isNull, sql } from 'drizzle-orm';
import { keyBy, partition } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import { sumBy } from 'es-toolkit/math';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { confirmations } from '@/db/schema/confirmations';
import { fileTexts } from '@/db/schema/file-texts';
import { getTranslate } from '@/i18n/i18n';
import { LANGUAGES } from '@/i18n/locale';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import type { PlainDate } from '@/lib/plain-date';
import { foldSearchText } from '@/lib/text';
import { matchDocumentText } from '../../places/search/match-substring';
import type { Trip } from '../../trips/trip';
import type { Booking } from '../booking';
import { selectBookings } from '../booking-queries';
import type { IndexEntry, SearchIndex } from './search-index';
import { createTermMatcher, parseSearchTerms } from './search-terms';

export const MAX_BOOKING_RESULT_COUNT = 50;
const MIN_TYPE_TERM_LENGTH = 3;

export interface SearchParameters {
  query: string;
  /** What ends on or after this date is listed first. */
  today: PlainDate;
}

export interface BookingMatch {
  booking: Booking;
  trip: Trip;
  /** Whether a word was found only in the booking's confirmations or files. */
  isDocumentMatch: boolean;
}

export interface SearchResults {
  query: string;
  trips: Trip[];
  /** The best `MAX_BOOKING_RESULT_COUNT` of `totalBookingCount` matches. */
  bookings: BookingMatch[];
  totalBookingCount: number;
}

const listTypeNames = once(() =>
  BOOKING_TYPES.flatMap((type) =>
    LANGUAGES.map((language) => ({
      type,
      words: foldSearchText(getTranslate(language)(`bookingTypes.${type}.name`)).split(' '),
    })),
  ),
);

/** Returns the ids of the bookings that have `term` in a confirmation or a file. */
async function selectDocumentOwnerIds(orm: Orm, term: string): Promise<Set<string>> {
  const confirmationOwners = orm
    .select({ bookingId: confirmations.bookingId })
    .from(confirmations)
    .where(and(isNull(confirmations.deletedAt), matchDocumentText(confirmations.searchText, term)));
  const owners = orm
    .select({ bookingId: attachments.bookingId })
    .from(fileTexts)
    .innerJoin(attachments, eq(attachments.localPath, fileTexts.localPath))
    .where(matchDocumentText(fileTexts.searchText, term))
    .unionAll(confirmationOwners);
  const [idsJson] = await orm.get<[string]>(
    sql`select json_group_array(booking_id) from ${owners} where booking_id is not null`,
  );
  return new Set(JSON.parse(idsJson));
}

/** Returns what contains `term`. A booking does through its own text, its places or the name of its type. */
async function resolveTerm(orm: Orm, { trips }: SearchIndex, term: string) {
  const typeNames = term.length < MIN_TYPE_TERM_LENGTH ? [] : listTypeNames();
  return {
    documentOwnerIds: await selectDocumentOwnerIds(orm, term),
    tripIds: new Set(trips.flatMap(({ trip, foldedText }) => (foldedText.includes(term) ? trip.id : []))),
    types: typeNames.flatMap(({ type, words }) => (words.some((word) => word.startsWith(term)) ? type : [])),
    matchesText: createTermMatcher(term),
  };
}

type ResolvedTerm = Awaited<ReturnType<typeof resolveTerm>>;

/** Returns what `entry` needs in order to match all `terms`, or null when it does not match them. */
function findMatchSource(entry: IndexEntry, terms: ResolvedTerm[]): 'booking' | 'document' | null {
  let hasOwnMatch = false;
  let hasDocumentMatch = false;
  let needsDocument = false;
  for (const term of terms) {
    if (term.matchesText(entry.text) || term.types.includes(entry.type)) {
      hasOwnMatch = true;
    } else if (term.documentOwnerIds.has(entry.id)) {
      hasDocumentMatch = true;
      needsDocument ||= !term.tripIds.has(entry.tripId);
    } else if (!term.tripIds.has(entry.tripId)) {
      return null;
    }
  }
  if (hasOwnMatch && !needsDocument) return 'booking';
  return hasDocumentMatch ? 'document' : null;
}

/** The booking whose code is `query` comes first. Then what lies ahead precedes what is past, nearest first. */
function rankMatches(entries: IndexEntry[], terms: ResolvedTerm[], { query, today }: SearchParameters) {
  const code = query.trim().toUpperCase();
  const groups = [false, true, false, true].map((isDocumentMatch) => ({
    isDocumentMatch,
    upcoming: [] as IndexEntry[],
    past: [] as IndexEntry[],
  }));
  for (const entry of entries) {
    const source = findMatchSource(entry, terms);
    if (source === null) continue;
    const isCodeMatch = entry.code?.length === code.length && entry.code.toUpperCase() === code;
    const group = groups[(isCodeMatch ? 0 : 2) + (source === 'document' ? 1 : 0)];
    (entry.lastAt < today ? group?.past : group?.upcoming)?.push(entry);
  }
  const bestMatches = groups.flatMap(({ isDocumentMatch, upcoming, past }) =>
    upcoming
      .concat(past.reverse())
      .slice(0, MAX_BOOKING_RESULT_COUNT)
      .map(({ id }) => ({ id, isDocumentMatch })),
  );
  return {
    matches: bestMatches.slice(0, MAX_BOOKING_RESULT_COUNT),
    totalCount: sumBy(groups, ({ upcoming, past }) => upcoming.length + past.length),
  };
}

/**
 * Finds the trips and bookings that contain every word of `query`. A trip's name or destination can narrow
 * a booking search ("lisbon hotel"), but does not alone select the trip's bookings. Bookings that match only through
 * a confirmation or a file come last.
 */
export async function searchTripsAndBookings(
  orm: Orm,
  index: SearchIndex,
  { query, today }: SearchParameters,
): Promise<SearchResults> {
  const terms = await Promise.all(parseSearchTerms(query).map((term) => resolveTerm(orm, index, term)));
  if (terms.length === 0) return { query, trips: [], bookings: [], totalBookingCount: 0 };

  const { matches, totalCount } = rankMatches(index.entries, terms, { query, today });
  const bookingIds = matches.map(({ id }) => id);
  const bookingsById = keyBy(await selectBookings(orm, matchAny(bookings.id, bookingIds)), ({ id }) => id);
  const allTrips = index.trips.map(({ trip }) => trip);
  const tripsById = keyBy(allTrips, ({ id }) => id);
  const [pastTrips, otherTrips] = partition(
    allTrips.filter(({ id }) => terms.every(({ tripIds }) => tripIds.has(id))),
    ({ endDate }) => endDate < today,
  );
  return {
    query,
    trips: [...otherTrips, ...pastTrips.reverse()],
    bookings: matches.flatMap(({ id, isDocumentMatch }) => {
      const booking = bookingsById[id];
      const trip = booking && tripsById[booking.tripId];
      return booking && trip ? { booking, trip, isDocumentMatch } : [];
    }),
    totalBookingCount: totalCount,
  };
}

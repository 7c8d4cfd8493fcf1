import { and, eq, inArray, isNull, or, sql, type SQL } from 'drizzle-orm';
import { keyBy, partition } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { attachments } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { confirmations } from '@/db/schema/confirmations';
import { fileTexts } from '@/db/schema/file-texts';
import { places } from '@/db/schema/places';
import { getTranslate } from '@/i18n/i18n';
import { LANGUAGES } from '@/i18n/locale';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import type { PlainDate } from '@/lib/plain-date';
import { foldSearchText } from '@/lib/text';
import { matchDocumentText } from '../../places/search/match-substring';
import type { Trip } from '../../trips/trip';
import { selectTrips } from '../../trips/trip-repository';
import type { Booking } from '../booking';
import { selectBookings } from '../booking-queries';
import { matchTerm, parseSearchTerms } from './search-terms';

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

/** Matches the booking's own text, its places and the name of its type. */
function matchBooking(term: string) {
  const placeIds = sql`(select ${places.id} from ${places} where ${matchTerm(places.searchText, term)})`;
  const types = listTypeNames()
    .filter(({ words }) => term.length >= MIN_TYPE_TERM_LENGTH && words.some((word) => word.startsWith(term)))
    .map(({ type }) => type);
  return or(
    matchTerm(bookings.searchText, term),
    inArray(bookings.type, types),
    inArray(bookings.placeId, placeIds),
    inArray(bookings.toPlaceId, placeIds),
  );
}

/** Reads the long texts once for `term`, however often the returned condition is used. */
async function matchDocuments(orm: Orm, term: string): Promise<SQL> {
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
  return sql`${bookings.id} in (select value from json_each(${idsJson}))`;
}

/**
 * Finds the trips and bookings that contain every word of `query`. A trip's name or destination can narrow
 * a booking search ("lisbon hotel"), but does not alone select the trip's bookings. Bookings that match only through
 * a confirmation or a file come last.
 */
export async function searchTripsAndBookings(
  orm: Orm,
  { query, today }: SearchParameters,
): Promise<SearchResults> {
  const terms = parseSearchTerms(query);
  if (terms.length === 0) return { query, trips: [], bookings: [], totalBookingCount: 0 };

  const [allTrips, ...documentMatches] = await Promise.all([
    selectTrips(orm),
    ...terms.map((term) => matchDocuments(orm, term)),
  ]);
  const tripTexts = allTrips.map(({ name, destination }) => foldSearchText(`${name} ${destination}`));
  const filterTrips = (requiredTerms: string[]) =>
    allTrips.filter((_trip, index) => requiredTerms.every((term) => tripTexts[index]?.includes(term)));
  const matchTrip = (term: string) =>
    matchAny(
      bookings.tripId,
      filterTrips([term]).map(({ id }) => id),
    );

  const termMatches = terms.map((term, index) => ({
    trip: matchTrip(term),
    booking: matchBooking(term),
    documents: documentMatches[index],
  }));
  function matchAllTerms(includesDocuments: boolean) {
    const matchOwner = ({ booking, documents }: (typeof termMatches)[number]) =>
      includesDocuments ? or(documents, booking) : booking;
    return and(
      or(...termMatches.map(matchOwner)),
      ...(terms.length > 1 ? termMatches.map((match) => or(match.trip, matchOwner(match))) : []),
    );
  }

  const hasMatchingDocument = or(...termMatches.map(({ documents }) => documents));
  const isDocumentMatch = sql`iif(${hasMatchingDocument}, (${matchAllTerms(false)}) is not true, false)`
    .mapWith(Boolean)
    .as('is_document_match');
  const isPast = sql`coalesce(${bookings.endAt}, ${bookings.startAt}) < ${today}`;
  const allMatches = orm.$with('all_matches').as(
    orm
      .select({
        id: bookings.id,
        startInstant: bookings.startInstant,
        isCodeMatch: sql`${bookings.code} is ${query.trim()} collate nocase`.as('is_code_match'),
        isDocumentMatch,
        isPast: isPast.as('is_past'),
      })
      .from(bookings)
      .where(and(isNull(bookings.deletedAt), matchAllTerms(true))),
  );
  // `count(*) over ()` on the bookings would copy the text of every match into a temporary table.
  const totalCount = sql<number>`(select count(*) from all_matches)`;
  const matches = await orm
    .with(allMatches)
    .select({ id: allMatches.id, isDocumentMatch: allMatches.isDocumentMatch, totalCount })
    .from(allMatches)
    .orderBy(sql`is_code_match desc, is_document_match, is_past, iif(is_past, -1, 1) * start_instant, id`)
    .limit(MAX_BOOKING_RESULT_COUNT);

  const bookingIds = matches.map(({ id }) => id);
  const bookingsById = keyBy(await selectBookings(orm, matchAny(bookings.id, bookingIds)), ({ id }) => id);
  const tripsById = keyBy(allTrips, ({ id }) => id);
  const [pastTrips, otherTrips] = partition(filterTrips(terms), ({ endDate }) => endDate < today);
  return {
    query,
    trips: [...otherTrips, ...pastTrips.reverse()],
    bookings: matches.flatMap(({ id, isDocumentMatch }) => {
      const booking = bookingsById[id];
      const trip = booking && tripsById[booking.tripId];
      return booking && trip ? { booking, trip, isDocumentMatch } : [];
    }),
    totalBookingCount: matches[0]?.totalCount ?? 0,
  };
}

export const searchQuery = defineLiveQuery({
  load: searchTripsAndBookings,
  isAffectedBy: ({ kind }) => ['trip', 'bookings', 'confirmations', 'file'].includes(kind),
});

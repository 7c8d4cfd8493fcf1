import { and, count, desc, eq, getTableColumns, isNotNull, isNull, ne, not, or, sql } from 'drizzle-orm';
import { pick } from 'es-toolkit/object';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { costs } from '@/db/schema/costs';
import { defineRecordRepository } from '../records/record-repository';
import { FARE_BOOKING_TYPES, getFareKey, type Cost, type ExchangeRate, type PricedBooking } from './cost';
import type { Money } from './money';

export const costRepository = defineRecordRepository<'costs', Cost>({
  kind: 'costs',
  orderBy: 'addedAt',
  deriveColumns: () => ({}),
});

export const exchangeRateRepository = defineRecordRepository<'exchangeRates', ExchangeRate>({
  kind: 'exchangeRates',
  orderBy: 'baseCurrency',
  deriveColumns: () => ({}),
});

export const { tripRecordsQuery: tripCostsQuery } = costRepository;
export const { tripRecordsQuery: tripRatesQuery } = exchangeRateRepository;

/** The `totals` of `summarizeCosts`, summed by SQLite, so that the Bookings tab reads no cost. */
export async function selectCurrencyTotals(orm: Orm, tripId: string): Promise<Money[]> {
  const coversOtherLeg = sql`${bookings.type} in ${FARE_BOOKING_TYPES} and exists (
    select 1 from ${bookings} leg
    where leg.trip_id = ${tripId} and leg.type in ${FARE_BOOKING_TYPES} and upper(leg.code) = upper(${bookings.code})
      and leg.deleted_at is null and not leg.is_cancelled
      and not exists (select 1 from ${costs} price where price.booking_id = leg.id and price.deleted_at is null))`;
  return orm
    .select({ currency: costs.currency, amount: sql<number>`total(${costs.amount})` })
    .from(costs)
    .leftJoin(bookings, eq(bookings.id, costs.bookingId))
    .where(
      and(
        eq(costs.tripId, tripId),
        isNull(costs.deletedAt),
        isNull(bookings.deletedAt),
        sql`(${costs.isPaid} or ${bookings.isCancelled} is not 1 or ${coversOtherLeg})`,
      ),
    )
    .groupBy(costs.currency)
    .orderBy(desc(count()));
}

export const currencyTotalsQuery = defineLiveQuery({
  load: selectCurrencyTotals,
  isAffectedBy: (change, tripId) =>
    (change.kind === 'costs' || change.kind === 'bookings') && change.tripId === tripId,
});

const matchFareKey = (fareKey: string | null) => sql`upper(${bookings.code}) = ${fareKey}`;

interface FareSelector {
  tripId: string;
  bookingId: string;
  fareKey: string | null;
}

/** Returns the price of the booking, and those of the other legs of its reservation. */
export async function selectFarePrices(orm: Orm, { tripId, bookingId, fareKey }: FareSelector) {
  const rows = await orm
    .select({
      ...pick(getTableColumns(costs), ['bookingId', 'amount', 'currency', 'isPaid']),
      ...pick(getTableColumns(bookings), ['type', 'code', 'title']),
    })
    .from(costs)
    .innerJoin(bookings, eq(bookings.id, costs.bookingId))
    .where(
      and(
        eq(costs.tripId, tripId),
        isNull(costs.deletedAt),
        isNull(bookings.deletedAt),
        or(eq(bookings.id, bookingId), matchFareKey(fareKey)),
      ),
    );
  return rows.filter((row) => row.bookingId === bookingId || getFareKey(row) === fareKey);
}

export function selectBookingCosts(orm: Orm, bookingId: string): Promise<Cost[]> {
  return costRepository.selectRecords(orm, eq(costs.bookingId, bookingId));
}

export function selectBookingPrices(orm: Orm, tripId: string): Promise<Cost[]> {
  return costRepository.selectRecords(orm, and(eq(costs.tripId, tripId), isNotNull(costs.bookingId)));
}

/** Returns the earliest other leg that the price of `booking` covers. */
export async function selectCoveredLeg(orm: Orm, booking: PricedBooking): Promise<PricedBooking | undefined> {
  const fareKey = getFareKey(booking);
  if (!fareKey) return undefined;
  const legs = await orm
    .select(
      pick(getTableColumns(bookings), ['id', 'tripId', 'type', 'title', 'code', 'startAt', 'isCancelled']),
    )
    .from(bookings)
    .leftJoin(costs, and(eq(costs.bookingId, bookings.id), isNull(costs.deletedAt)))
    .where(
      and(
        eq(bookings.tripId, booking.tripId),
        ne(bookings.id, booking.id),
        matchFareKey(fareKey),
        isNull(bookings.deletedAt),
        not(bookings.isCancelled),
        isNull(costs.id),
      ),
    )
    .orderBy(bookings.startInstant);
  return legs.find((leg) => getFareKey(leg) === fareKey);
}

/** The booking's own price, or else that of another leg of its reservation. */
export const bookingPriceQuery = defineLiveQuery({
  async load(orm: Orm, selector: FareSelector) {
    const prices = await selectFarePrices(orm, selector);
    return prices.find(({ bookingId }) => bookingId === selector.bookingId) ?? prices[0] ?? null;
  },
  isAffectedBy: (change, { tripId }) =>
    (change.kind === 'costs' || change.kind === 'bookings') && change.tripId === tripId,
});

import { compact, uniq } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { isEqual } from 'es-toolkit/predicate';
import type { Booking } from '../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { getFareKey, type Cost, type Price, type PriceChange } from '../../costs/cost';
import { parseAmount } from '../../costs/money';
import { getTimeZoneTable } from '../../places/time-zones/time-zone-table';
import type { ExtractedPrice } from '../extracted-booking';
import { getEffectiveType } from '../merge-bookings';
import { isSeparateFare } from '../separate-fare';
import type { TicketBooking } from '../ticket';
import type { Proposal } from './ticket-proposals';

/** What a shared symbol can mean, by country. Where `$` is the peso, visitors are also quoted US dollars. */
// prettier-ignore
const CURRENCIES_BY_SYMBOL: Record<string, Record<string, string[]>> = {
  $: {
    US: ['USD'], CA: ['CAD'], AU: ['AUD'], NZ: ['NZD'], SG: ['SGD'], HK: ['HKD'], TW: ['TWD', 'USD'],
    MX: ['MXN', 'USD'], AR: ['ARS', 'USD'], CL: ['CLP', 'USD'], CO: ['COP', 'USD'], UY: ['UYU', 'USD'],
  },
  '¥': { JP: ['JPY'], CN: ['CNY'] },
  kr: { SE: ['SEK'], NO: ['NOK'], DK: ['DKK'], IS: ['ISK'] },
};

/** A bare symbol is the seller's or the buyer's own currency, so it is read only when `timeZones` leave one choice. */
function resolveSymbol(symbol: string, timeZones: (string | null)[]): string | undefined {
  const currencies = uniq(
    timeZones.flatMap((timeZone) => {
      const [, , countryCode = ''] = getTimeZoneTable().get(timeZone ?? '') ?? [];
      return CURRENCIES_BY_SYMBOL[symbol]?.[countryCode] ?? [];
    }),
  );
  return currencies.length === 1 ? currencies[0] : undefined;
}

function mayBeInCurrency({ currency, symbol = '' }: ExtractedPrice, expectedCurrency: string): boolean {
  return (currency ? [currency] : Object.values(CURRENCIES_BY_SYMBOL[symbol] ?? {}).flat()).includes(
    expectedCurrency,
  );
}

/** Returns 0 when no price of the booking is in `currency`. */
function sumPrices({ price, furtherPrices = [] }: TicketBooking, currency: string): number {
  const prices = compact([price, ...furtherPrices]).filter((part) => mayBeInCurrency(part, currency));
  return sumBy(prices, ({ amountText }) => parseAmount(amountText, currency)?.amount ?? 0);
}

/** Returns null when the currency is ambiguous. A price counts as paid unless the ticket says otherwise. */
export function readTicketPrice(
  { extracted, values }: Pick<Proposal, 'extracted' | 'values'>,
  deviceTimeZone: string,
): Price | null {
  if (!extracted.price) return null;
  const { symbol = '', isPaid = true } = extracted.price;
  const currency =
    extracted.price.currency ??
    resolveSymbol(symbol, [values.startTimeZone, values.endTimeZone, deviceTimeZone]);
  const amount = currency && sumPrices(extracted, currency);
  return currency && amount ? { amount, currency, isPaid } : null;
}

export function repeatsEarlierFare(leg: TicketBooking, legs: TicketBooking[]): boolean {
  const fareKey = getFareKey({ type: getEffectiveType(leg), code: leg.code ?? null });
  const firstLeg = legs.find(({ code, price }) => code === leg.code && isEqual(price, leg.price));
  return fareKey !== null && firstLeg !== leg;
}

/**
 * A further traveller's own fare adds to the price, and the confirmation of a stay or a rental with other times states
 * a new one. Any other amount may be a deposit, a fee or a refund.
 */
export function findPriceChange(
  ticket: TicketBooking,
  before: Booking,
  after: Booking,
  prices: Cost[] = [],
): PriceChange | undefined {
  const cost = prices.find(({ bookingId }) => bookingId === before.id);
  const amount = cost && !ticket.change && sumPrices(ticket, cost.currency);
  if (!amount) return undefined;
  const { id: costId, currency, amount: oldAmount } = cost;
  const isSameAmount = amount === oldAmount;
  const { category } = BOOKING_TYPE_DEFINITIONS[before.type];
  if (category === 'stay' || category === 'rental') {
    const isRetimed = before.startAt !== after.startAt || before.endAt !== after.endAt;
    return isRetimed && !isSameAmount ? { costId, currency, oldAmount, newAmount: amount } : undefined;
  }
  return isSeparateFare(before, ticket, { travellerCount: after.passengers.length, isSameAmount })
    ? { costId, currency, oldAmount, newAmount: oldAmount + amount }
    : undefined;
}

import { uniq } from 'es-toolkit/array';
import type { Booking } from '../../bookings/booking';
import type { Cost, Price, PriceChange } from '../../costs/cost';
import { parseAmount } from '../../costs/money';
import { getTimeZoneTable } from '../../places/time-zones/time-zone-table';
import type { ExtractedBooking } from '../extracted-booking';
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

/** Returns null when the currency is ambiguous. A price counts as paid unless the ticket says otherwise. */
export function readTicketPrice(
  { extracted: { price }, values }: Pick<Proposal, 'extracted' | 'values'>,
  deviceTimeZone: string,
): Price | null {
  if (!price) return null;
  const { amountText, symbol = '', isPaid = true } = price;
  const currency =
    price.currency ?? resolveSymbol(symbol, [values.startTimeZone, values.endTimeZone, deviceTimeZone]);
  const amount = currency && parseAmount(amountText, currency)?.amount;
  return currency && amount ? { amount, currency, isPaid } : null;
}

/** Only the confirmation of other times states a new total. Any other amount may be a deposit, a fee or a refund. */
export function findPriceChange(
  { price, change }: ExtractedBooking,
  before: Booking,
  after: Booking,
  prices: Cost[] = [],
): PriceChange | undefined {
  const cost = prices.find(({ bookingId }) => bookingId === before.id);
  const isRetimed = before.startAt !== after.startAt || before.endAt !== after.endAt;
  if (!cost || !price || change || !isRetimed) return undefined;
  const { id: costId, currency, amount: oldAmount } = cost;
  const currencies = price.currency
    ? [price.currency]
    : Object.values(CURRENCIES_BY_SYMBOL[price.symbol ?? ''] ?? {}).flat();
  const newAmount = currencies.includes(currency) && parseAmount(price.amountText, currency)?.amount;
  return newAmount && newAmount !== oldAmount ? { costId, currency, oldAmount, newAmount } : undefined;
}

import { uniq } from 'es-toolkit/array';
import type { Price } from '../../costs/cost';
import { parseAmount } from '../../costs/money';
import { getTimeZoneTable } from '../../places/time-zones/time-zone-table';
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

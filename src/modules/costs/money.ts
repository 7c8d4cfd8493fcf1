import * as currencies from '@dinero.js/currencies';
import { memoize } from 'es-toolkit/function';
import type { Formatter } from '@/i18n/formatter';
import { normalizeInput } from '@/lib/normalize-input';
import { foldSearchText } from '@/lib/text';

/** In minor units. The sum of a trip's costs therefore stays a safe integer. */
export const MAX_AMOUNT = 999_999_999_999;

const MAX_RATE_DIGIT_COUNT = 9;

export const RATE_PATTERN = new RegExp(
  `^(?=.*[1-9])\\d{1,${MAX_RATE_DIGIT_COUNT}}(\\.\\d{1,${MAX_RATE_DIGIT_COUNT}})?$`,
);

const CURRENCIES: Record<string, { base: unknown; exponent: number } | undefined> = currencies;

/** ISO 4217 added these after the library's table. Each has two decimal places. */
const NEWER_CURRENCY_CODES = ['SLE', 'VED', 'XCG', 'ZWG'];

/** Indian grouping has groups of two before the last. */
const INTEGER_PATTERN = /^(?:\d*|[1-9]\d{0,2}([ .,])(?:\d{2,3}\1)*\d{3})$/;

export interface Money {
  /** An integer in the minor unit of `currency`. */
  amount: number;
  /** An ISO 4217 code. */
  currency: string;
}

export function isKnownCurrency(code: string): boolean {
  return /^[A-Z]{3}$/.test(code) && (code in CURRENCIES || NEWER_CURRENCY_CODES.includes(code));
}

/** ISO 4217 gives two places to the currencies that the library counts in fifths. */
function getDecimalPlaceCount(currency: string): number {
  const definition = CURRENCIES[currency];
  return definition?.base === 10 ? definition.exponent : 2;
}

/** A lone separator before three digits is ambiguous, and is a decimal mark only with `prefersDecimal`. */
function splitDecimal(text: string, prefersDecimal: boolean) {
  const normalized = normalizeInput(text)
    .trim()
    .replace(/[\s'’]+/g, ' ');
  if (!/^(?=.*\d)[\d .,]{1,30}$/.test(normalized)) return null;
  const [, head = '', mark, tail = ''] = /^(.*)([.,])(\d*)$/.exec(normalized) ?? [];
  const isAmbiguous = /^[1-9]\d{0,2}$/.test(head) && tail.length === 3;
  const hasFraction = mark !== undefined && !head.includes(mark) && (!isAmbiguous || prefersDecimal);
  const integer = hasFraction ? head : normalized;
  if (!INTEGER_PATTERN.test(integer)) return null;
  return {
    integer: integer.replace(/\D/g, '') || '0',
    fraction: hasFraction ? tail.replace(/0+$/, '') : '',
    isAmbiguous,
  };
}

/** Returns the code and the symbols of `currency`, folded. */
const listCurrencyLabels = memoize((currency: string) =>
  (['code', 'symbol', 'narrowSymbol'] as const).map((currencyDisplay) => {
    const text = new Intl.NumberFormat('en', { style: 'currency', currency, currencyDisplay }).format(0);
    return foldSearchText(text.replace(/0[.0]*/, ''));
  }),
);

function removeCurrencyLabel(text: string, currency: string): string {
  if (!/[^\d .,]/.test(text) || !isKnownCurrency(currency)) return text;
  const labelledText = foldSearchText(normalizeInput(text));
  for (const label of listCurrencyLabels(currency)) {
    if (labelledText.startsWith(label)) return labelledText.slice(label.length);
    if (labelledText.endsWith(label)) return labelledText.slice(0, -label.length);
  }
  return text;
}

/**
 * `text` may have the code or the symbol of `currency`. Returns null for text that is no amount, has more decimal places
 * than `currency`, or exceeds `MAX_AMOUNT`.
 */
export function parseAmount(text: string, currency: string): { amount: number; isAmbiguous: boolean } | null {
  const placeCount = getDecimalPlaceCount(currency);
  const parts = splitDecimal(removeCurrencyLabel(text, currency), placeCount >= 3);
  if (!parts || parts.fraction.length > placeCount) return null;
  const amount = Number(parts.integer + parts.fraction.padEnd(placeCount, '0'));
  return amount <= MAX_AMOUNT ? { amount, isAmbiguous: parts.isAmbiguous } : null;
}

/** Returns decimal text that matches `RATE_PATTERN`, or null. */
export function parseRate(text: string): string | null {
  const parts = splitDecimal(text, true);
  const rate = parts && [parts.integer, parts.fraction].filter(Boolean).join('.');
  return rate && RATE_PATTERN.test(rate) ? rate : null;
}

/** Returns the exact amount with no grouping: `1234.50`. */
export function formatPlainAmount({ amount, currency }: Money, decimalMark: string): string {
  const placeCount = getDecimalPlaceCount(currency);
  const digits = String(amount).padStart(placeCount + 1, '0');
  return placeCount === 0 ? digits : digits.slice(0, -placeCount) + decimalMark + digits.slice(-placeCount);
}

export function getDecimalMark({ formatNumber }: Formatter): string {
  return formatNumber(0.5, 1).charAt(1);
}

const getCurrencyFormat = memoize((key: string) => {
  const [language, currency, placeCount] = key.split(' ');
  return new Intl.NumberFormat(language, {
    style: 'currency',
    currency,
    minimumFractionDigits: Number(placeCount),
    maximumFractionDigits: Number(placeCount),
  });
});

/** `short` omits the decimal places of a whole amount, and `rounded` those of any. */
export function formatMoney(
  { amount, currency }: Money,
  { locale }: Formatter,
  style: 'full' | 'short' | 'rounded' = 'full',
) {
  const placeCount = getDecimalPlaceCount(currency);
  const value = amount / 10 ** placeCount;
  const shownPlaceCount =
    style === 'rounded' || (style === 'short' && Number.isInteger(value)) ? 0 : placeCount;
  return getCurrencyFormat(`${locale.language} ${currency} ${shownPlaceCount}`).format(value);
}

export interface Rate {
  baseCurrency: string;
  quoteCurrency: string;
  /** The price of one `baseCurrency` in `quoteCurrency`. It matches `RATE_PATTERN`. */
  rate: string;
}

/** Equal for both directions of a pair of currencies. */
export function getPairKey({ baseCurrency, quoteCurrency }: Omit<Rate, 'rate'>): string {
  return [baseCurrency, quoteCurrency].sort().join('/');
}

export function findRate<Item extends Rate>(rates: Item[], baseCurrency: string, quoteCurrency: string) {
  const pairKey = getPairKey({ baseCurrency, quoteCurrency });
  return rates.find((rate) => getPairKey(rate) === pairKey);
}

/** Converts to the other currency of the rate in integer arithmetic, and rounds half up. */
export function convertAmount(
  { amount, currency }: Money,
  { baseCurrency, quoteCurrency, rate }: Rate,
): number {
  const [integer = '', fraction = ''] = rate.split('.');
  // Two amounts of equal value, in minor units.
  const quoteAmount = BigInt(integer + fraction + '0'.repeat(getDecimalPlaceCount(quoteCurrency)));
  const baseAmount = BigInt('1' + '0'.repeat(fraction.length + getDecimalPlaceCount(baseCurrency)));
  const [numerator, denominator] =
    currency === baseCurrency ? [quoteAmount, baseAmount] : [baseAmount, quoteAmount];
  return Number((BigInt(amount * 2) * numerator + denominator) / (denominator + denominator));
}

/** Returns null when any of `amounts` has no rate to `currency`. */
export function sumInCurrency(amounts: Money[], rates: Rate[], currency: string): Money | null {
  let amount = 0;
  for (const money of amounts) {
    const rate = findRate(rates, money.currency, currency);
    if (money.currency === currency) amount += money.amount;
    else if (rate) amount += convertAmount(money, rate);
    else return null;
  }
  return { amount, currency };
}

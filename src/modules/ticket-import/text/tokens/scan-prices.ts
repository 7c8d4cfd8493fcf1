import type { Span } from './token';

const CURRENCY_CODES =
  `AED AMD ARS AUD AZN BGN BRL BYN CAD CHF CLP CNY COP CZK DKK EGP EUR GBP GEL HKD HUF IDR ILS INR ISK
  JPY KGS KRW KWD KZT MXN MYR NOK NZD PHP PLN QAR RON RSD RUB SAR SEK SGD THB TRY TWD UAH USD UZS VND ZAR`.split(
    /\s+/,
  );
/** A symbol that several currencies share has no code. */
// prettier-ignore
const CODES_BY_SYMBOL: Record<string, string | undefined> = {
  '€': 'EUR', euros: 'EUR', euro: 'EUR', евро: 'EUR', '£': 'GBP', '₽': 'RUB', рублей: 'RUB', руб: 'RUB', '₸': 'KZT',
  тенге: 'KZT', тг: 'KZT', '₺': 'TRY', tl: 'TRY', '₹': 'INR', '₴': 'UAH', '₩': 'KRW', '฿': 'THB', zl: 'PLN', kc: 'CZK',
  r$: 'BRL', us$: 'USD', ca$: 'CAD', au$: 'AUD', a$: 'AUD', $: undefined, '¥': undefined, kr: undefined,
};

/** Before a number, these are airlines. */
const TRAILING_SYMBOLS = ['kc', 'tl', 'zl'];

const CURRENCY = [...CURRENCY_CODES, ...Object.keys(CODES_BY_SYMBOL)]
  .join('|')
  .toLowerCase()
  .replaceAll('$', '\\$');
const CURRENCY_PATTERN = new RegExp(`(?<![a-zа-я])(?:${CURRENCY})(?![a-zа-я])`, 'g');
const AMOUNT = String.raw`(?:\d{1,3}(?:[ .,']\d{3}){1,4}|\d{1,12})(?:[.,]\d{1,3})?(?![\d:])`;
export const AMOUNT_PATTERN = new RegExp(AMOUNT);
const AMOUNT_BEFORE_PATTERN = new RegExp(String.raw`(?<![\w:/.,])${AMOUNT} ?$`);
const AMOUNT_AFTER_PATTERN = new RegExp(`^ ?${AMOUNT}`);
const MAX_AMOUNT_LENGTH = 24;

/** With decimals or grouping, a number is an amount rather than a count, a day or a year. */
const isFormattedAmount = (text = '') => /\d[ .,']\d/.test(text);

/** `text` is folded. Between two numbers, a currency takes the later one unless the earlier one is its amount. */
export function scanPrices(text: string): Span[] {
  const matches = [...text.matchAll(CURRENCY_PATTERN)];
  const spans: Span[] = [];
  for (const [matchIndex, { 0: currency, index }] of matches.entries()) {
    const end = index + currency.length;
    const value = currency in CODES_BY_SYMBOL ? CODES_BY_SYMBOL[currency] : currency.toUpperCase();
    const amountAfter = TRAILING_SYMBOLS.includes(currency)
      ? undefined
      : AMOUNT_AFTER_PATTERN.exec(text.slice(end))?.[0];
    const amountBefore = AMOUNT_BEFORE_PATTERN.exec(
      text.slice(Math.max(spans.at(-1)?.end ?? 0, index - MAX_AMOUNT_LENGTH), index),
    )?.[0];
    const amountEnd = end + (amountAfter?.length ?? 0);
    const hasOwnCurrency = (matches[matchIndex + 1]?.index ?? Infinity) <= amountEnd + 1;
    const isTrailing = isFormattedAmount(amountBefore) && (hasOwnCurrency || !isFormattedAmount(amountAfter));
    if (amountAfter && !(isTrailing && amountAfter.startsWith(' ')))
      spans.push({ kind: 'price', start: index, end: amountEnd, value });
    else if (amountBefore) spans.push({ kind: 'price', start: index - amountBefore.length, end, value });
  }
  return spans;
}

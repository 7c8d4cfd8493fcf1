import { compact, uniq } from 'es-toolkit/array';
import { addDays, countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { isSupportedDate } from '@/lib/validation';
import { MAX_PAST_DAY_COUNT } from '../../extracted-booking';
import { listCounts } from '../languages/vocabulary';
import {
  hasRole,
  isScheduleValue,
  SCHEDULE_ROLES,
  type Passage,
  type PrintedDate,
  type Token,
} from './token';

export interface DateContext {
  referenceDate: PlainDate;
  sentDate?: PlainDate;
}

type DateOrder = 'dayFirst' | 'monthFirst';

/** A date that is further in the past belongs to no booking of the same document. */
export const MAX_ITINERARY_DAY_COUNT = 400;
const DATE_ORDERS: DateOrder[] = ['dayFirst', 'monthFirst'];
/** English documents with these currencies come from countries that put the day first. */
const DAY_FIRST_CURRENCIES = ['GBP', 'INR', 'AUD', 'NZD', 'ZAR'];

/** Returns undefined when the date does not exist, or falls on another weekday than the printed one. */
function buildDate(printed: PrintedDate, year: number, order: DateOrder): PlainDate | undefined {
  const [day, month] = order === 'dayFirst' ? [printed.day, printed.month] : [printed.month, printed.day];
  const date = new Date(Date.UTC(year, month - 1, day));
  const plainDate = date.toISOString().slice(0, 10);
  const isValid = date.getUTCMonth() === month - 1 && (printed.weekdays?.includes(date.getUTCDay()) ?? true);
  return isValid && isSupportedDate(plainDate) ? plainDate : undefined;
}

/** A date with no year is the first from `earliestDate`, unless its weekday says that it is the one before. */
function completeDate(
  printed: PrintedDate,
  order: DateOrder,
  earliestDate: PlainDate,
): PlainDate | undefined {
  if (printed.year) return buildDate(printed, printed.year, order);
  const year = Number(earliestDate.slice(0, 4));
  const dates = compact([year, year + 1].map((candidate) => buildDate(printed, candidate, order)));
  return dates.find((date) => date >= earliestDate) ?? dates[0];
}

function detectDateOrders(
  { cells, tokens, vocabulary }: Passage,
  earliestDate: PlainDate,
  sentDate?: PlainDate,
): DateOrder[] {
  const numericTokens = tokens.filter(({ printedDate }) => printedDate?.isOrderUnknown);
  if (numericTokens.length === 0) return [];
  const readDate = ({ printedDate }: Token, order: DateOrder) =>
    printedDate && completeDate(printedDate, order, earliestDate);
  const provenOrders = numericTokens
    .map((token) => DATE_ORDERS.filter((order) => readDate(token, order)))
    .filter(({ length }) => length === 1);
  if (provenOrders.length > 0) return uniq(provenOrders.flat());
  const nightCounts = cells.flatMap(({ words }) => listCounts(words, 'nights'));
  const [first, second] = numericTokens.filter(isScheduleValue);
  const stayOrders = DATE_ORDERS.filter((order) => {
    const [start, end] = [first, second].map((token) => token && readDate(token, order));
    return start && end && nightCounts.some(({ text }) => Number(text) === countDaysBetween(start, end));
  });
  if (stayOrders.length === 1) return stayOrders;
  const hasDayFirstCurrency = tokens.some(
    ({ kind, value = '' }) => kind === 'price' && DAY_FIRST_CURRENCIES.includes(value),
  );
  // An American e-mail may have a paragraph in Spanish.
  const hasTwelveHourTimes = tokens.some(({ kind, text }) => kind === 'time' && /[ap]\.?m/i.test(text));
  if ((vocabulary.languages.length > 0 && !hasTwelveHourTimes) || hasDayFirstCurrency) return ['dayFirst'];
  // Nothing is booked for a day before the confirmation was sent.
  return DATE_ORDERS.filter((order) =>
    numericTokens
      .filter(isScheduleValue)
      .every((token) => (readDate(token, order) ?? '') >= (sentDate ?? '')),
  );
}

/** Sets the `value` of each date that has only one reading. */
export function resolveDates(passage: Passage, { referenceDate, sentDate }: DateContext): void {
  const dateTokens = passage.tokens.filter(({ kind }) => kind === 'date');
  let earliestDate = sentDate ? addDays(sentDate, -1) : addDays(referenceDate, -MAX_PAST_DAY_COUNT);
  const orders = detectDateOrders(passage, earliestDate, sentDate);
  function resolveDate({ printedDate }: Token): PlainDate | undefined {
    if (!printedDate) return undefined;
    const listReadings = (candidates: DateOrder[]) =>
      uniq(compact(candidates.map((order) => completeDate(printedDate, order, earliestDate))));
    const readings = printedDate.isOrderUnknown
      ? [listReadings(DATE_ORDERS), listReadings(orders)]
      : [listReadings(['dayFirst'])];
    return readings.find(({ length }) => length === 1)?.[0];
  }

  const fullDates = dateTokens.filter(({ printedDate }) => printedDate?.year);
  for (const token of fullDates) token.value = resolveDate(token);
  // Small print dates laws and offers, and a passport has a date of issue. Neither tells the booking's year.
  const minDate = addDays(sentDate ?? referenceDate, -MAX_ITINERARY_DAY_COUNT);
  const yearlessRow =
    dateTokens.findLast((token) => !token.printedDate?.year && !token.cell.isProse)?.cell.rowIndex ??
    Infinity;
  const ownDates = fullDates.filter(
    ({ value, cell }) => value && (value >= minDate || !(sentDate || cell.isProse)),
  );
  const scheduleDate = ownDates.find(
    (token) =>
      isScheduleValue(token) &&
      (token.cell.rowIndex <= yearlessRow || (hasRole(token.phase, SCHEDULE_ROLES) && !token.cell.isProse)),
  )?.value;
  const purchaseDate = ownDates.find(({ phase }) => phase?.role === 'purchase')?.value;
  earliestDate = purchaseDate ?? (scheduleDate ? addDays(scheduleDate, -MAX_PAST_DAY_COUNT) : earliestDate);
  for (const token of dateTokens) token.value ??= resolveDate(token);
}

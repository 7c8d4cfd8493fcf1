// Dates and times that have no label to exclude them, but whose position shows that they are not the booking's.
import { addDays, type PlainDate } from '@/lib/plain-date';
import { includesConcept } from './languages/vocabulary';
import { readFlightNumber } from './legs/service-numbers';
import { MAX_ITINERARY_DAY_COUNT, type DateContext } from './tokens/resolve-dates';
import { createLabel } from './tokens/scan-labels';
import {
  hasRole,
  isScheduleValue,
  listScheduleValues,
  SCHEDULE_ROLES,
  type Cell,
  type Passage,
  type Token,
} from './tokens/token';

/** A flight across the date line may arrive a day before it leaves. */
const MAX_BACKWARD_DAY_COUNT = 2;
const MIN_PARAGRAPH_WORD_COUNT = 12;

const hasSchedulePhase = ({ phase }: Token) => hasRole(phase, [...SCHEDULE_ROLES, 'boarding']);

const describesLeg = ({ words, tokens }: Cell) =>
  includesConcept(words, 'direction', 'return', 'departure') ||
  tokens.some((token) => token.label?.role === 'service' || readFlightNumber(token)?.isConfirmed);

/** Returns the first date outside a sentence that starts a period or stands beside a time. */
function findFirstBookingDate(dates: Token[], times: Token[]): Token | undefined {
  const timeRows = new Set(times.map(({ cell }) => cell.rowIndex));
  return dates.find(
    ({ value, phase, cell }) =>
      value &&
      !cell.isProse &&
      cell.pageIndex >= 0 &&
      (hasRole(phase, ['checkIn', 'pickUp', 'origin']) ||
        [-1, 0, 1, 2, 3].some((offset) => timeRows.has(cell.rowIndex + offset))),
  );
}

/** Bookings are printed in order, so a date below `firstDate` and days before it is a payment's or a law's. */
function listEarlierValues(dates: Token[], firstDate: Token, minDate: PlainDate): Token[] {
  const firstIndex = dates.indexOf(firstDate);
  const valuesAbove = dates.slice(0, firstIndex).map(({ value }) => value);
  return dates
    .slice(firstIndex)
    .filter(
      (date) =>
        (date.value ?? minDate) < minDate &&
        !hasSchedulePhase(date) &&
        !valuesAbove.includes(date.value) &&
        date.cell.tokens.every(({ kind }) => kind !== 'text'),
    )
    .flatMap(({ cell }) => cell.tokens.filter(isScheduleValue));
}

/** Beside a booking that is laid out in cells, a sentence with no label of a schedule is a remark or small print. */
function listRemarkValues(values: Token[], firstDate: Token): Token[] {
  const hasCellTime = values.some(
    ({ kind, cell }) =>
      kind === 'time' && !cell.isProse && Math.abs(cell.rowIndex - firstDate.cell.rowIndex) <= 3,
  );
  return values.filter(
    (token) =>
      token.cell.isProse &&
      token.cell.pageIndex >= 0 &&
      (token.kind === 'time' ? hasCellTime : token.value !== firstDate.value) &&
      !hasSchedulePhase(token) &&
      !describesLeg(token.cell),
  );
}

/** Sets the phase of each stray date and time of `passage` to `ignored`. */
export function ignoreStrayValues({ tokens }: Passage, { referenceDate, sentDate }: DateContext): void {
  const today = sentDate ?? referenceDate;
  const listValues = (kind: 'date' | 'time') => listScheduleValues(tokens, kind);
  const ignoreValues = (values: Token[]) =>
    values.forEach((token) => (token.phase = createLabel(token.text, [], 'ignored')));
  const [dates, times] = [listValues('date'), listValues('time')];
  const oldestDate = addDays(today, -MAX_ITINERARY_DAY_COUNT);
  const hasRecentDate = dates.some(({ value = today }) => value >= oldestDate);
  ignoreValues(
    dates.filter(
      (date) =>
        date.cell.isProse &&
        (date.value ?? today) < oldestDate &&
        (hasRecentDate || !(hasSchedulePhase(date) || date.cell.tokens.some(({ kind }) => kind === 'time'))),
    ),
  );
  const topDate = dates.find(({ cell }) => !cell.isProse);
  const firstFutureDate = addDays(today, sentDate ? 1 : 0);
  if (topDate?.value && topDate.value > addDays(firstFutureDate, 1))
    ignoreValues(listEarlierValues(dates, topDate, firstFutureDate));
  const firstDate = findFirstBookingDate(listValues('date'), listValues('time'));
  if (!firstDate?.value) return;
  ignoreValues(listEarlierValues(dates, firstDate, addDays(firstDate.value, -MAX_BACKWARD_DAY_COUNT)));
  // A date that is not in the future may be the message's own.
  if (firstDate.value > today) ignoreValues(listRemarkValues([...dates, ...times], firstDate));
}

/** Sets `isSmallPrint` on the paragraphs below the booking's first time, or else date, that have none of their own. */
export function markSmallPrint({ cells, tokens }: Passage): void {
  const values = tokens.filter((token) => isScheduleValue(token) && token.cell.pageIndex >= 0);
  const firstRow = (values.find(({ kind }) => kind === 'time') ?? values[0])?.cell.rowIndex ?? Infinity;
  for (const cell of cells)
    cell.isSmallPrint =
      cell.words.length >= MIN_PARAGRAPH_WORD_COUNT &&
      cell.rowIndex > firstRow &&
      !cell.tokens.some(isScheduleValue);
}

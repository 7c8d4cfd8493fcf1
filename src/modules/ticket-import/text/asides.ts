// What stands around a booking and reads like part of it: menus, offers, opening hours, timestamps, a replaced flight.
import { uniq } from 'es-toolkit/array';
import { addDays } from '@/lib/plain-date';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { TOPICS } from './languages/language-table';
import { hasConcept, includesConcept } from './languages/vocabulary';
import type { DateContext } from './tokens/resolve-dates';
import {
  CODE_ROLES,
  createPassage,
  hasRole,
  isDateOrTime,
  isScheduleValue,
  SCHEDULE_ROLES,
  type Cell,
  type Passage,
  type Token,
} from './tokens/token';

const MAX_MENU_ITEM_WORD_COUNT = 3;
const MENU_CELL_COUNT = 5;
const MIN_MENU_TOPIC_COUNT = 3;
const MAX_OFFER_WORD_COUNT = 16;
const MAX_HEADING_WORD_COUNT = 6;
const MAX_SUPERSEDED_GAP_ROW_COUNT = 4;
const MAX_TIMESTAMP_ROW_INDEX = 4;

const listScheduleValues = (cells: Cell[], kind: Token['kind']) =>
  cells.flatMap(({ tokens }) => tokens.filter((token) => token.kind === kind && isScheduleValue(token)));

/** Finds "Flights | Hotels | Car hire". */
function listMenuCells(cells: Cell[]): Cell[] {
  const topics = cells.map(({ words }) =>
    words.length > MAX_MENU_ITEM_WORD_COUNT || words.some(({ isNumber }) => isNumber)
      ? []
      : TOPICS.filter((topic) => includesConcept(words, topic)).slice(0, 1),
  );
  return cells.flatMap((_, index) => {
    const isMenu =
      topics[index]?.length &&
      uniq(topics.slice(index, index + MENU_CELL_COUNT).flat()).length >= MIN_MENU_TOPIC_COUNT;
    return isMenu
      ? cells.slice(index, index + MENU_CELL_COUNT).filter((__, offset) => topics[index + offset]?.length)
      : [];
  });
}

/** Finds the rows that say "from €90". */
function listOfferCells(cells: Cell[]): Cell[] {
  const hasStartingPrice = ({ tokens, words }: Cell) =>
    tokens.some(({ kind, start }) => {
      const word = kind === 'price' ? words.findLast(({ end }) => end <= start) : undefined;
      return hasConcept(word, 'origin') && !hasConcept(word, 'nameConnector');
    });
  // A letter confirms its dates "at a price of", which in some languages is the same word.
  const isConfirmation = (cell: Cell) =>
    cell.words.length > MAX_OFFER_WORD_COUNT && cell.tokens.some(isScheduleValue);
  return cells.filter((cell) => hasStartingPrice(cell) && !isConfirmation(cell)).flatMap(({ row }) => row);
}

/** Finds "Mon–Fri 09:00–17:30", and the rows for other weekdays below it. */
function listOpeningHourCells(cells: Cell[]): Cell[] {
  let lastRowIndex = -2;
  return cells.flatMap(({ row, rowIndex, words }) => {
    const weekdayCount = words.filter(
      ({ weekdays, concepts }) => weekdays.length > 0 && concepts.length === 0,
    ).length;
    if (weekdayCount < (rowIndex - lastRowIndex <= 1 ? 1 : 2) || listScheduleValues(row, 'date').length > 0)
      return [];
    if (listScheduleValues(row, 'time').length < 2) return [];
    lastRowIndex = rowIndex;
    return row;
  });
}

/** Finds the half of a schedule change that no longer applies. */
function listSupersededCells(cells: Cell[]): Cell[] {
  let lastCell: Cell | undefined;
  return cells.filter((cell) => {
    const words = cell.isProse ? [] : cell.words.slice(0, MAX_HEADING_WORD_COUNT);
    // "New York" is no heading.
    const isReplacement = words.some(
      (word, index) =>
        index < 2 && hasConcept(word, 'replacement') && words[index + 1]?.concepts.length !== 0,
    );
    const isPastEnd =
      lastCell &&
      cell.blockIndex > lastCell.blockIndex &&
      cell.rowIndex > lastCell.rowIndex + MAX_SUPERSEDED_GAP_ROW_COUNT;
    if (includesConcept(words, 'superseded')) lastCell = cell;
    else if (isReplacement || isPastEnd) lastCell = undefined;
    else if (lastCell && cell.tokens.some(isDateOrTime)) lastCell = cell;
    const isSuperseded = lastCell !== undefined;
    // "Previous departure: 09:30" heads nothing.
    if (includesConcept(words, 'superseded') && cell.tokens.some(({ kind }) => kind === 'time'))
      lastCell = undefined;
    return isSuperseded;
  });
}

/** Finds the clock of a screenshot's status bar, and the date at which a mail app says that the message arrived. */
function listTimestampCells(cells: Cell[], { referenceDate }: DateContext): Cell[] {
  const topCells = cells.filter(
    ({ rowIndex, pageIndex }) => rowIndex <= MAX_TIMESTAMP_ROW_INDEX && pageIndex === 0,
  );
  const [clock, otherValue] = topCells[0]?.row.flatMap(({ tokens }) => tokens.filter(isDateOrTime)) ?? [];
  const isClock =
    clock?.kind === 'time' &&
    !otherValue &&
    clock.cell.row.every(({ words }) => words.every(({ text }) => text.length <= 3));
  const [date, nextDate] = listScheduleValues(cells, 'date');
  const isArrival =
    date?.value &&
    topCells.includes(date.cell) &&
    !hasRole(date.phase, SCHEDULE_ROLES) &&
    date.value < referenceDate &&
    (nextDate?.value ?? referenceDate) > date.value &&
    nextDate &&
    listScheduleValues(cells.slice(date.cell.index + 1, nextDate.cell.index), 'time').filter(
      ({ cell }) => cell.rowIndex < nextDate.cell.rowIndex - 1,
    ).length < 2;
  return [
    ...(isClock ? clock.cell.row : []),
    ...(isArrival
      ? date.cell.row.filter(
          ({ tokens, isProse }) =>
            !isProse && tokens.some(isDateOrTime) && !tokens.some(({ label }) => hasRole(label, CODE_ROLES)),
        )
      : []),
  ];
}

/** Bookings are printed in order, so a date below the first one and days before it is a payment's or a birthday. */
function listEarlierDateCells(cells: Cell[]): Cell[] {
  const dates = listScheduleValues(cells, 'date');
  const timeRows = new Set(listScheduleValues(cells, 'time').map(({ cell }) => cell.rowIndex));
  const firstIndex = dates.findIndex(
    ({ value, phase, cell }) =>
      value &&
      !cell.isProse &&
      (hasRole(phase, ['checkIn', 'pickUp', 'origin']) ||
        [-1, 0, 1, 2].some((offset) => timeRows.has(cell.rowIndex + offset))),
  );
  const firstDate = dates[firstIndex]?.value;
  if (!firstDate) return [];
  const minDate = addDays(firstDate, -2);
  const earlierValues = dates.slice(0, firstIndex).map(({ value }) => value);
  return dates
    .slice(firstIndex)
    .flatMap(({ value, phase, cell }) =>
      value &&
      value < minDate &&
      !hasRole(phase, SCHEDULE_ROLES) &&
      !earlierValues.includes(value) &&
      cell.tokens.every(({ kind }) => kind !== 'text')
        ? cell
        : [],
    );
}

/** Below a future date, a past one with no label of a schedule is when something was paid or sent. */
function listPastDateCells(cells: Cell[], { referenceDate, sentDate }: DateContext): Cell[] {
  const firstFutureDate = sentDate ? addDays(sentDate, 1) : referenceDate;
  const [first, ...laterDates] = listScheduleValues(cells, 'date').filter(({ cell }) => !cell.isProse);
  if ((first?.value ?? '') <= addDays(firstFutureDate, 1)) return [];
  return laterDates.flatMap(({ value, phase, cell }) =>
    value &&
    value < firstFutureDate &&
    !hasRole(phase, SCHEDULE_ROLES) &&
    cell.tokens.every(({ kind }) => kind !== 'text')
      ? cell
      : [],
  );
}

export async function removeAsides(
  { cells, vocabulary }: Passage,
  context: DateContext,
  yieldIfDue: YieldIfDue,
): Promise<Passage> {
  const finders = [
    listMenuCells,
    listOfferCells,
    listOpeningHourCells,
    listSupersededCells,
    listTimestampCells,
    listEarlierDateCells,
    listPastDateCells,
  ];
  const asides = new Set(
    (await mapInSlices(finders, (listCells) => listCells(cells, context), yieldIfDue, 1)).flat(),
  );
  return createPassage(
    cells.filter((cell) => !asides.has(cell)),
    vocabulary,
  );
}

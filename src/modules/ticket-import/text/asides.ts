// What stands around a booking and reads like part of it: offers, opening hours, timestamps, a replaced flight.
import { difference, takeWhile } from 'es-toolkit/array';

import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { hasConcept, includesConcept, isUnknownWord } from './languages/vocabulary';
import type { DateContext } from './tokens/resolve-dates';
import {
  CODE_ROLES,
  createPassage,
  hasRole,
  isDateOrTime,
  isScheduleValue,
  listColumnCells,
  listScheduleValues,
  listTokens,
  SCHEDULE_ROLES,
  type Cell,
  type Passage,
} from './tokens/token';

const MAX_OFFER_WORD_COUNT = 16;
const MAX_OFFER_ROW_COUNT = 4;
const MAX_SUGGESTION_CELL_COUNT = 20;
const MAX_HEADING_WORD_COUNT = 6;
const MAX_SUPERSEDED_GAP_ROW_COUNT = 4;
const MAX_TIMESTAMP_ROW_INDEX = 4;

/** An advertisement names no traveller, seat or code, and has no total. */
const isImpersonal = ({ tokens }: Cell) =>
  !tokens.some(({ label }) =>
    hasRole(label, [...CODE_ROLES, 'passenger', 'name', 'seat', 'total', 'pin', 'access']),
  );

function hasStartingPrice({ tokens, words }: Cell): boolean {
  return tokens.some(({ kind, start }) => {
    const word = kind === 'price' ? words.findLast(({ end }) => end <= start) : undefined;
    return hasConcept(word, 'origin', 'beforePrice') && !hasConcept(word, 'nameConnector');
  });
}

/** Finds the cards that say "from €90", and the dates with a price below the booking's total. */
function listOfferCells({ cells, tokens }: Passage): Cell[] {
  const firstTimeIndex =
    listScheduleValues(tokens, 'time').find(({ cell }) => cell.pageIndex >= 0)?.cell.index ?? Infinity;
  const total = cells.findLast(({ tokens }) => tokens.some(({ label }) => label?.role === 'total'));
  const totalRow = total && total.index > firstTimeIndex ? total.rowIndex : Infinity;
  function isOffer(cell: Cell): boolean {
    const { tokens, words, rowIndex } = cell;
    // A letter confirms its dates "at a price of", which in some languages is the same word.
    if (words.length > MAX_OFFER_WORD_COUNT && tokens.some(isScheduleValue)) return false;
    return (
      hasStartingPrice(cell) ||
      (rowIndex > totalRow && tokens.some(isScheduleValue) && tokens.some(({ kind }) => kind === 'price'))
    );
  }
  // A price on a line of its own ends a card, unless the lines above it are the booking itself.
  function listCardCells(price: Cell): Cell[] {
    const cardCells = takeWhile(
      listColumnCells(
        price,
        'above',
        price.tokens.length <= 2 && price.words.filter(({ isNumber }) => !isNumber).length <= 3
          ? MAX_OFFER_ROW_COUNT
          : 0,
      ),
      (cell) => cell.blockIndex === price.blockIndex && !cell.isProse && isImpersonal(cell),
    );
    const isBelowBooking = price.rowIndex > totalRow || cardCells.length < MAX_OFFER_ROW_COUNT;
    return isBelowBooking && cardCells.every(({ index }) => index > firstTimeIndex) ? cardCells : [];
  }
  return cells.filter(isOffer).flatMap((cell) => [...cell.row, ...listCardCells(cell)]);
}

/** Finds what follows a heading such as "You might also like". */
function listSuggestionCells({ cells, tokens }: Passage): Cell[] {
  const firstDateIndex = listScheduleValues(tokens, 'date').find(
    ({ cell }) => cell.pageIndex >= 0 && !cell.isProse,
  )?.cell.index;
  return cells.flatMap((cell, index) =>
    cell.index > (firstDateIndex ?? Infinity) &&
    cell.words.length <= MAX_OFFER_WORD_COUNT &&
    includesConcept(cell.words, 'suggestion')
      ? takeWhile(
          cells.slice(index, index + MAX_SUGGESTION_CELL_COUNT),
          (other) =>
            isImpersonal(other) && !includesConcept(other.words, 'cancellation', 'direction', 'return'),
        )
      : [],
  );
}

/** Finds "Mon–Fri 09:00–17:30", and the rows for other weekdays below it. */
function listOpeningHourCells({ cells }: Passage): Cell[] {
  let lastRowIndex = -2;
  return cells.flatMap(({ row, rowIndex, words }) => {
    const weekdayCount = words.filter((word) => word.weekdays.length > 0 && isUnknownWord(word)).length;
    const tokens = weekdayCount < (rowIndex - lastRowIndex <= 1 ? 1 : 2) ? [] : listTokens(row);
    if (listScheduleValues(tokens, 'date')[0] || listScheduleValues(tokens, 'time').length < 2) return [];
    lastRowIndex = rowIndex;
    return row;
  });
}

/** Finds the half of a schedule change that no longer applies. */
function listSupersededCells({ cells }: Passage): Cell[] {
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
function listTimestampCells({ cells, tokens }: Passage, { referenceDate }: DateContext): Cell[] {
  const topCells = cells.filter(
    ({ rowIndex, pageIndex }) => rowIndex <= MAX_TIMESTAMP_ROW_INDEX && pageIndex === 0,
  );
  const [clock, otherValue] = listTokens(topCells[0]?.row ?? []).filter(isDateOrTime);
  const isClock =
    clock?.kind === 'time' &&
    !otherValue &&
    clock.cell.row.every(({ words }) => words.every(({ text }) => text.length <= 3));
  const [date, nextDate] = listScheduleValues(tokens, 'date');
  const isArrival =
    date?.value &&
    topCells.includes(date.cell) &&
    !hasRole(date.phase, SCHEDULE_ROLES) &&
    date.value < referenceDate &&
    (nextDate?.value ?? referenceDate) > date.value &&
    nextDate &&
    listScheduleValues(tokens, 'time').filter(
      ({ cell }) => cell.index > date.cell.index && cell.rowIndex < nextDate.cell.rowIndex - 1,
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

export async function removeAsides(
  passage: Passage,
  context: DateContext,
  yieldIfDue: YieldIfDue,
): Promise<Passage> {
  const finders = [
    listOfferCells,
    listSuggestionCells,
    listOpeningHourCells,
    listSupersededCells,
    listTimestampCells,
  ];
  const asides = await mapInSlices(finders, (listCells) => listCells(passage, context), yieldIfDue, 1);
  return createPassage(difference(passage.cells, asides.flat()), passage.vocabulary);
}

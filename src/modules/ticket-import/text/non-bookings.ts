// Documents and sections that have a booking's dates and places, but confirm nothing.
import { addDays, type PlainDate } from '@/lib/plain-date';
import { getServiceNumber } from '../compare-bookings';
import type { ExtractedBooking } from '../extracted-booking';
import type { Concept } from './languages/language-table';
import { hasConcept, includesConcept } from './languages/vocabulary';
import { listScheduleValues, type Cell, type Passage } from './tokens/token';

const OPENING_ROW_COUNT = 8;
const MAX_BUTTON_WORD_COUNT = 4;
/** A recent date with no year is read as next year's. */
const MAX_UPCOMING_DAY_COUNT = 300;

const countPrices = ({ tokens }: Passage | Cell) => tokens.filter(({ kind }) => kind === 'price').length;
const hasPayment = ({ cells }: Passage) =>
  cells.some(
    (cell) => (!cell.isProse || countPrices(cell)) && includesConcept(cell.words, 'total', 'paid', 'unpaid'),
  );
const hasButton = ({ cells }: Passage) =>
  cells.some(({ words }) => words.length <= MAX_BUTTON_WORD_COUNT && hasConcept(words[0], 'action'));

/** A lone word such as "Deals" is only a menu item, and a condition states nothing. */
function opensWithConcept({ cells }: Passage, concept: Concept): boolean {
  return cells.some(
    ({ words, rowIndex }) =>
      rowIndex - (cells[0]?.rowIndex ?? 0) < OPENING_ROW_COUNT &&
      (words.length > 1 || concept === 'voidNotice') &&
      includesConcept(words, concept) &&
      !words.some(({ text }) => text === 'if' || text === 'если'),
  );
}

/** Whether the document opens by saying that its booking no longer exists. */
export function isVoidNotice(passage: Passage): boolean {
  const hasReplacement = passage.cells.some(
    ({ words }) => hasConcept(words[0], 'replacement') && includesConcept(words, 'service', 'orderCode'),
  );
  return opensWithConcept(passage, 'voidNotice') && !hasReplacement;
}

/** Whether a section below a ticket offers a hotel or a car for the ticket's dates. */
export function isOffer({ code, start }: ExtractedBooking, passage: Passage): boolean {
  const isForSale = countPrices(passage) > 0 && !hasPayment(passage) && hasButton(passage);
  return !code && (!start.place || isForSale || opensWithConcept(passage, 'promotion'));
}

/** A parked car is dropped off before it is picked up. */
function isParking({ tokens }: Passage): boolean {
  const [first, second] = listScheduleValues(tokens, 'date');
  return first?.phase?.role === 'dropOff' && second?.phase?.role === 'pickUp';
}

/** Whether `bookings` were read from other mail. An advertisement, a statement or a bill has neither a code nor a traveller. */
export function isNonBooking(bookings: ExtractedBooking[], passage: Passage, today: PlainDate): boolean {
  const isUpcoming = ({ start: { date = '' } }: ExtractedBooking) =>
    date >= today && date < addDays(today, MAX_UPCOMING_DAY_COUNT);
  if (isParking(passage) || (opensWithConcept(passage, 'feedback') && !bookings.some(isUpcoming)))
    return true;
  if (bookings.some(({ code, passengers }) => code ?? passengers.length > 0)) return false;
  const priceCount = countPrices(passage);
  const isPriceList =
    bookings.length > 1 &&
    priceCount >= bookings.length &&
    !bookings.some(getServiceNumber) &&
    !hasPayment(passage);
  const isPast = ({ type, start: { date = '', time }, end }: ExtractedBooking) =>
    type === 'restaurant' ? date <= today && priceCount > 1 : end.place && !time && date < today;
  const isStatement = bookings.some(({ start }) => start.date) && bookings.every(isPast);
  return isPriceList || isStatement || opensWithConcept(passage, 'promotion');
}

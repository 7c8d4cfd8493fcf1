// Documents and sections that have a booking's dates and places, but confirm nothing.
import { addDays, type PlainDate } from '@/lib/plain-date';
import { getServiceNumber } from '../compare-bookings';
import type { ExtractedBooking } from '../extracted-booking';
import { hasConcept, includesConcept } from './languages/vocabulary';
import { isScheduleValue, type Passage } from './tokens/token';

const OPENING_ROW_COUNT = 8;
const MAX_BUTTON_WORD_COUNT = 4;
/** A recent date with no year is read as next year's. */
const MAX_UPCOMING_DAY_COUNT = 300;

const countPrices = ({ tokens }: Passage) => tokens.filter(({ kind }) => kind === 'price').length;
const hasPayment = ({ cells }: Passage) =>
  cells.some(({ words, isProse }) => !isProse && includesConcept(words, 'total', 'paid', 'unpaid'));
const hasButton = ({ cells }: Passage) =>
  cells.some(({ words }) => words.length <= MAX_BUTTON_WORD_COUNT && hasConcept(words[0], 'action'));

/** Whether the document opens by saying that its booking no longer exists. */
export function isVoidNotice({ cells }: Passage): boolean {
  return (
    cells.some(
      ({ rowIndex, words }) =>
        rowIndex < OPENING_ROW_COUNT &&
        includesConcept(words, 'voidNotice') &&
        !words.some(({ text }) => text === 'if' || text === 'если'),
    ) &&
    !cells.some(
      ({ words }) => hasConcept(words[0], 'replacement') && includesConcept(words, 'service', 'orderCode'),
    )
  );
}

/** A lone word such as "Deals" is only a menu item. */
function opensWithConcept({ cells }: Passage, concept: 'promotion' | 'feedback'): boolean {
  return cells.some(
    ({ words, rowIndex }) =>
      rowIndex - (cells[0]?.rowIndex ?? 0) < OPENING_ROW_COUNT &&
      words.length > 1 &&
      includesConcept(words, concept),
  );
}

/** Whether a section below a ticket offers a hotel or a car for the ticket's dates. */
export function isOffer({ code, start }: ExtractedBooking, passage: Passage): boolean {
  const isForSale = countPrices(passage) > 0 && !hasPayment(passage) && hasButton(passage);
  return !code && (!start.place || isForSale || opensWithConcept(passage, 'promotion'));
}

/** A parked car is dropped off before it is picked up. */
function isParking({ tokens }: Passage): boolean {
  const [first, second] = tokens.filter((token) => token.kind === 'date' && isScheduleValue(token));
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

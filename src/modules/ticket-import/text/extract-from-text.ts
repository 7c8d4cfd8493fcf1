import { groupBy, sortBy } from 'es-toolkit/array';
import { omit, pickBy } from 'es-toolkit/object';
import type { Language } from '@/i18n/locale';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { hasPromotion, isVoidBookingNotice } from './document-kind';
import { extractReservation } from './extract-reservations';
import { extractLegs } from './legs/extract-legs';
import { splitSections, type Section } from './sections';
import type { TextDocument } from './text-document';
import { isUnknownLanguage } from './tokens/language';
import { tokenizeText } from './tokens/tokenize';

/** Text past this length is not read. */
export const MAX_TEXT_LENGTH = 100_000;
const MIN_FACT_COUNT = 3;

/** A keyword and a date also occur in ordinary messages, so a booking needs several facts that agree. */
function isBooking({ type, code, start, end, typeSpecificFields }: ExtractedBooking): boolean {
  const details = [code, start.place, Object.values(typeSpecificFields).some(Boolean)];
  const facts = [...details, code, start.date, start.time, end.date, end.place];
  if (!type) return Boolean(start.date && start.time && start.place && end.place && code);
  return details.some(Boolean) && facts.filter(Boolean).length >= MIN_FACT_COUNT;
}

/** A timetable can be read from its layout alone, but only a complete leg shows that the reading is right. */
function isCompleteLeg({ start, end }: ExtractedBooking): boolean {
  return Boolean(start.date && start.time && start.place && end.time && end.place);
}

/**
 * Returns what can be read without knowing the language: flight numbers, airport codes, "check-in" and timetables.
 * A lone time may as well be the boarding time, and its date the date of purchase.
 */
function keepLanguageIndependentFacts(booking: ExtractedBooking): ExtractedBooking[] {
  const { type, start, end, typeSpecificFields } = booking;
  if (type === 'hotel') return start.date && end.date ? [booking] : [];
  if (isCompleteLeg(booking)) return [booking];
  if (!typeSpecificFields.flightNumber || !start.timeZone || !end.timeZone) return [];
  return [end.time ? booking : { ...booking, start: omit(start, ['date', 'time']) }];
}

/** An advertised journey has neither a code nor a traveller. */
function isPersonal({ code, passengers }: ExtractedBooking): boolean {
  return Boolean(code) || passengers.length > 0;
}

async function extractSection({ subject, tokens }: Section, language: Language): Promise<ExtractedBooking[]> {
  switch (subject) {
    case 'ancillary':
      return [];
    case 'hotel':
    case 'car_rental':
    case 'event':
    case 'restaurant':
      return [extractReservation(tokens, subject)];
    case undefined:
      return (await extractLegs(tokens, subject, language)).filter((leg) => leg.type ?? isCompleteLeg(leg));
    default:
      return extractLegs(tokens, subject, language);
  }
}

/** An `undefined` property would overwrite a known value when a caller merges two results. */
function omitBlanks<Fields extends object>(fields: Fields): Fields {
  return pickBy(fields, (value) => value !== undefined) as Fields;
}

/** Returns one entry for each booking or leg that `text` describes, in document order. */
export async function extractFromText(
  text: string,
  { referenceDate, language }: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const content = text.slice(0, MAX_TEXT_LENGTH);
  if (isVoidBookingNotice(content)) return [];
  const sections = splitSections(tokenizeText(content, referenceDate));
  const bookings = await Promise.all(sections.map((section) => extractSection(section, language)));
  const requirements = [isBooking];
  const isUnderstood = !isUnknownLanguage(content);
  if (hasPromotion(content)) requirements.push(isPersonal);
  return bookings
    .flat()
    .flatMap((booking) => (isUnderstood ? booking : keepLanguageIndependentFacts(booking)))
    .filter((booking) => requirements.every((isMet) => isMet(booking)))
    .map((booking) => ({
      ...omitBlanks(booking),
      start: omitBlanks(booking.start),
      end: omitBlanks(booking.end),
      typeSpecificFields: omitBlanks(booking.typeSpecificFields),
    }));
}

/** Returns one entry for each booking or leg that `document` describes, in document order. */
export function extractFromDocument(
  { pages, sentDate }: TextDocument,
  context: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const texts = pages.map((page) => {
    if (page.kind === 'plain') return page.text;
    const rows = Object.values(
      groupBy(sortBy(page.cells, ['top', 'left']), ({ top }) => `y${Math.round(top)}`),
    );
    return rows.map((row) => row.map(({ text }) => text).join('\t')).join('\n');
  });
  return extractFromText(texts.join('\n\n'), {
    ...context,
    referenceDate: sentDate ?? context.referenceDate,
  });
}

// The stages: lay out and tokenize, remove asides, split into sections, then read each as legs or as a reservation.
import { pickBy } from 'es-toolkit/object';

import { createTimeSlicer } from '@/lib/time-slices';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { removeAsides } from './asides';
import { extractSection, isTypeConfirmed, type SectionOptions } from './extract-section';
import { findCommonCode } from './fields/booking-code';
import { findPrice } from './fields/price';
import type { TextDocument, TextPage } from './layout/text-document';
import { splitSections, type Section } from './sections';
import { ignoreStrayValues, markSmallPrint } from './stray-values';
import type { Passage } from './tokens/token';
import { tokenizeDocument } from './tokens/tokenize';
import { isNonBooking, isOffer, isVoidNotice } from './non-bookings';

/** Text past this length is not read. */
export const MAX_TEXT_LENGTH = 100_000;

/** Beside a stay or rental, times and a word for a journey are more often directions than a ticket. */
function isTicketed(booking: ExtractedBooking): boolean {
  const { code, start, end, typeSpecificFields } = booking;
  return Boolean(
    ((end.place ?? (!end.date && code)) && start.date && isTypeConfirmed(booking)) ||
    (start.place && typeSpecificFields.flightNumber),
  );
}

async function extractSections(passage: Passage, options: SectionOptions): Promise<ExtractedBooking[]> {
  const results: (Section & { bookings: ExtractedBooking[] })[] = [];
  const sections = await splitSections(passage, options.yieldIfDue);
  for (const section of sections) {
    const bookings = await extractSection(section, options);
    const isBooked = section.topic
      ? results.length === 0 || !bookings.every((booking) => isOffer(booking, section.passage))
      : sections.length === 1 || bookings.some(isTicketed);
    if (isBooked && bookings.length > 0) results.push({ ...section, bookings });
  }
  const [onlyResult] =
    sections.length > 1 && results.length <= 1 ? sections.filter(({ topic }) => topic) : [];
  if (onlyResult && results.every(({ topic }) => topic))
    results[0] = { passage, bookings: await extractSection({ ...onlyResult, passage }, options) };
  await options.yieldIfDue();
  const commonCode = results.length > 1 ? findCommonCode(passage) : undefined;
  return results.flatMap((result) =>
    result.bookings.map((booking, index) => ({
      ...booking,
      code: booking.code ?? commonCode,
      price: index === 0 ? findPrice(result.passage, booking.passengers.length) : undefined,
    })),
  );
}

function truncatePages(pages: TextPage[]): TextPage[] {
  let remainingLength = MAX_TEXT_LENGTH;
  function takeText(text: string): string {
    const takenText = text.slice(0, remainingLength);
    remainingLength -= takenText.length;
    return takenText;
  }
  return pages.map((page) =>
    page.kind === 'plain'
      ? { ...page, text: takeText(page.text) }
      : { ...page, cells: page.cells.filter(({ text }) => takeText(text) === text) },
  );
}

/** An `undefined` property would overwrite a known value when a caller merges two results. */
function omitBlanks<Fields extends object>(fields: Fields): Fields {
  return pickBy(fields, (value) => value !== undefined) as Fields;
}

/** Returns one entry for each booking or leg that `document` describes, in document order. */
export async function extractFromDocument(
  document: TextDocument,
  context: ExtractionContext,
): Promise<ExtractedBooking[]> {
  const { pages, senderName, sentDate } = document;
  const today = sentDate ?? context.referenceDate;
  const yieldIfDue = createTimeSlicer();
  const passage = await tokenizeDocument(
    { ...document, pages: truncatePages(pages) },
    { ...context, sentDate },
    yieldIfDue,
  );
  await yieldIfDue();
  if (isVoidNotice(passage)) return [];
  const content = await removeAsides(passage, context, yieldIfDue);
  ignoreStrayValues(content, { ...context, sentDate });
  await yieldIfDue();
  markSmallPrint(content);
  const bookings = await extractSections(content, { ...context, senderName, today, yieldIfDue });
  await yieldIfDue();
  if (isNonBooking(bookings, passage, today)) return [];
  return bookings.map((booking) => ({
    ...omitBlanks({ ...booking, needsDetails: booking.needsDetails ?? (!booking.start.date || undefined) }),
    start: omitBlanks(booking.start),
    end: omitBlanks(booking.end),
    typeSpecificFields: omitBlanks(booking.typeSpecificFields),
  }));
}

export function extractFromText(text: string, context: ExtractionContext): Promise<ExtractedBooking[]> {
  return extractFromDocument({ pages: [{ kind: 'plain', text }] }, context);
}

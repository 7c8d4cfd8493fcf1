// The stages: lay out and tokenize, remove asides, split into sections, then read each as legs or as a reservation.
import { pickBy } from 'es-toolkit/object';
import { createTimeSlicer, type YieldIfDue } from '@/lib/time-slices';
import { getServiceNumber } from '../compare-bookings';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { removeAsides } from './asides';
import { findBookingCode } from './fields/booking-code';
import { findPrice } from './fields/price';
import type { Concept, Topic } from './languages/language-table';
import { includesConcept } from './languages/vocabulary';
import { extractLegs } from './legs/extract-legs';
import { readFlightNumber } from './legs/service-numbers';
import { extractReservation } from './reservations/extract-reservations';
import { splitSections, type Section } from './sections';
import type { TextDocument, TextPage } from './layout/text-document';
import type { Passage } from './tokens/token';
import { tokenizeDocument } from './tokens/tokenize';
import { hasPromotion, isVoidNotice, JOURNEY_TOPICS, rankTopics, TYPES_BY_TOPIC } from './topics';

/** Text past this length is not read. */
export const MAX_TEXT_LENGTH = 100_000;
const MIN_FACT_COUNT = 3;
const MAX_TOPIC_COUNT = 3;

interface Options extends ExtractionContext {
  senderName?: string;
  yieldIfDue: YieldIfDue;
}

/** A keyword and a date also occur in ordinary messages, so a booking needs several facts that agree. */
function isBooking({ code, start, end, typeSpecificFields }: ExtractedBooking): boolean {
  const hasFields = Object.values(typeSpecificFields).some(Boolean);
  const details = [code, start.place, hasFields];
  const facts = [...details, code, start.date, start.time, end.date, end.place];
  const isBareRoute = end.place && !start.date && !start.time && !hasFields;
  return !isBareRoute && details.some(Boolean) && facts.filter(Boolean).length >= MIN_FACT_COUNT;
}

/** Whether a booking has what only its own type has, so that it was read as the right one. */
function isTypeConfirmed({ type, start, end, code, typeSpecificFields }: ExtractedBooking): boolean {
  if (type === 'hotel' || type === 'car_rental') return Boolean(start.date && end.date);
  if (type === 'event' || type === 'restaurant') return Boolean(start.date && start.time);
  if (type === 'flight')
    return Boolean(
      start.place && end.place && (typeSpecificFields.flightNumber ?? (start.timeZone && end.timeZone)),
    );
  return Boolean(start.time && start.place && end.place && (type ?? (start.date && code)));
}

async function extractTopic(passage: Passage, topic: Topic, { senderName, yieldIfDue, ...context }: Options) {
  await yieldIfDue();
  const type = TYPES_BY_TOPIC[topic];
  const hasLegs = !type || type === 'flight' || type === 'train' || type === 'bus';
  const bookings = hasLegs
    ? await extractLegs(passage, type, context, yieldIfDue)
    : [extractReservation(passage, type, senderName)];
  return bookings.some(isBooking) ? bookings : [];
}

/** Reads a passage whose words do not say what was booked. */
async function extractByStructure(passage: Passage, options: Options): Promise<ExtractedBooking[]> {
  const legs = await extractTopic(passage, 'ferryTopic', options);
  if (legs.some(isTypeConfirmed)) return legs;
  // With a time and no route, tickets are for an event and a number of people is for a table.
  const mentions = (concept: Concept) => passage.cells.some(({ words }) => includesConcept(words, concept));
  const topic = mentions('ticketCode') ? 'eventTopic' : mentions('guestCount') && 'restaurantTopic';
  return topic ? (await extractTopic(passage, topic, options)).filter(isTypeConfirmed) : [];
}

/** Reads a section as each of its likeliest topics, until its content confirms one. */
async function extractSection({ passage, topic }: Section, options: Options): Promise<ExtractedBooking[]> {
  await options.yieldIfDue();
  const rankedTopics = rankTopics(passage).slice(0, MAX_TOPIC_COUNT);
  // A bus ticket also has a pick-up and a drop-off.
  const topics =
    topic && !(topic === 'rentalTopic' && rankedTopics[0] === 'busTopic') ? [topic] : rankedTopics;
  if (topics[0] === 'unrelatedTopic') return [];
  // A flight number between two airports says more than any word, unless that word names another vehicle.
  if (
    !JOURNEY_TOPICS.some((other) => other === topics[0]) &&
    !topic &&
    passage.tokens.some(readFlightNumber)
  ) {
    const flights = await extractTopic(passage, 'flightTopic', options);
    if (
      flights.some(
        ({ start, end, typeSpecificFields }) =>
          typeSpecificFields.flightNumber && start.timeZone && end.timeZone,
      )
    )
      return flights;
  }
  let likeliestBookings: ExtractedBooking[] | undefined;
  for (const candidate of topics.filter((other) => other !== 'unrelatedTopic')) {
    // Any booking has a date and a time, so those confirm an event or a table only if nothing likelier was read.
    const isAppointment = candidate === 'eventTopic' || candidate === 'restaurantTopic';
    if (
      isAppointment &&
      likeliestBookings?.some((booking) => booking.start.place ?? getServiceNumber(booking))
    )
      continue;
    const bookings = await extractTopic(passage, candidate, options);
    // A numbered leg stays a leg, however little else was read.
    if (
      bookings.some(
        (booking) =>
          isTypeConfirmed(booking) || (!likeliestBookings && booking.start.time && getServiceNumber(booking)),
      )
    )
      return bookings;
    likeliestBookings ??= bookings.filter(({ type }) => type);
  }
  return likeliestBookings?.length || topic
    ? (likeliestBookings ?? [])
    : extractByStructure(passage, options);
}

async function extractSections(passage: Passage, options: Options): Promise<ExtractedBooking[]> {
  const results: (Section & { bookings: ExtractedBooking[] })[] = [];
  const sections = splitSections(passage);
  for (const section of sections) {
    const bookings = await extractSection(section, options);
    // Beside a stay or rental, times and a word for a journey are more often directions than a ticket.
    const isTicket =
      section.topic ??
      (sections.length === 1 ||
        bookings.some((booking) => booking.end.place && booking.start.date && isTypeConfirmed(booking)));
    if (isTicket && bookings.length > 0) results.push({ ...section, bookings });
  }
  const [onlyResult] =
    sections.length > 1 && results.length <= 1 ? sections.filter(({ topic }) => topic) : [];
  if (onlyResult && results.every(({ topic }) => topic))
    results[0] = { passage, bookings: await extractSection({ ...onlyResult, passage }, options) };
  await options.yieldIfDue();
  const commonCode = results.length > 1 ? findBookingCode(passage) : undefined;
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
  const yieldIfDue = createTimeSlicer();
  const passage = await tokenizeDocument(
    { ...document, pages: truncatePages(pages) },
    { ...context, sentDate },
    yieldIfDue,
  );
  await yieldIfDue();
  if (isVoidNotice(passage)) return [];
  const bookings = await extractSections(await removeAsides(passage, context, yieldIfDue), {
    ...context,
    senderName,
    yieldIfDue,
  });
  // An advertised journey has neither a code nor a traveller.
  if (hasPromotion(passage) && !bookings.some(({ code, passengers }) => code ?? passengers.length > 0))
    return [];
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

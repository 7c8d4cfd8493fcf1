// Words rank the types that a section may have, and its content confirms one of them.
import type { PlainDate } from '@/lib/plain-date';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { getServiceNumber } from '../compare-bookings';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { findCount } from './fields/details';
import type { LabelRole, Topic } from './languages/language-table';
import { extractLegs } from './legs/extract-legs';
import { readFlightNumber } from './legs/service-numbers';
import { extractReservation, findStatedTitle } from './reservations/extract-reservations';
import { splitEvents } from './reservations/split-events';
import type { Section } from './sections';
import { hasRole, isDateOrTime, takeOpening, type Passage } from './tokens/token';
import {
  APPOINTMENT_TOPICS,
  JOURNEY_TOPICS,
  listCellTopics,
  listImpliedTopics,
  rankTopics,
  TYPES_BY_TOPIC,
} from './topics';

const MIN_FACT_COUNT = 3;
const MAX_TOPIC_COUNT = 3;

export interface SectionOptions extends ExtractionContext {
  senderName?: string;
  /** The day on which the document was sent, or else `referenceDate`. */
  today: PlainDate;
  yieldIfDue: YieldIfDue;
}

const hasPhase = ({ tokens }: Passage, roles: LabelRole[]) =>
  tokens.some((token) => isDateOrTime(token) && hasRole(token.phase, roles));

/** A keyword and a date also occur in ordinary messages, so a booking needs several facts that agree. */
function isBooking(
  { type, code, start, end, typeSpecificFields }: ExtractedBooking,
  passage: Passage,
): boolean {
  const hasFields = Object.values(typeSpecificFields).some(Boolean);
  if (type === 'restaurant' && !start.place && !hasFields) return false;
  // A host's letter or an invitation may have neither a code nor a place.
  const isSpecific =
    type === 'hotel' ? start.time && (end.date ?? end.time) : type === 'event' && findStatedTitle(passage);
  const details = [code, start.place, hasFields, isSpecific];
  const facts = [...details, code, start.date, start.time, end.date, end.place];
  const isBareRoute = end.place && !start.date && !start.time && !hasFields;
  return !isBareRoute && details.some(Boolean) && facts.filter(Boolean).length >= MIN_FACT_COUNT;
}

/** Whether a booking has what only its own type has, so that it was read as the right one. */
export function isTypeConfirmed({ type, start, end, code, typeSpecificFields }: ExtractedBooking): boolean {
  if (type === 'hotel') return Boolean(start.date && end.date && start.date < end.date);
  if (type === 'car_rental') return Boolean(start.date && end.date);
  if (type === 'event' || type === 'restaurant') return Boolean(start.date && start.time);
  if (type === 'flight')
    return Boolean(
      start.place && end.place && (typeSpecificFields.flightNumber ?? (start.timeZone && end.timeZone)),
    );
  return Boolean(start.time && start.place && end.place && (type ?? (start.date && code)));
}

/** Whether more than a stray word speaks for the type of an incomplete booking. */
function isTypePlausible(booking: ExtractedBooking, passage: Passage): boolean {
  if (booking.type === 'hotel' || booking.type === 'car_rental')
    return hasPhase(passage, ['checkIn', 'checkOut', 'arrival', 'pickUp']);
  return Boolean(booking.start.place ?? getServiceNumber(booking));
}

const isNumberedFlight = ({ start, end, typeSpecificFields }: ExtractedBooking) =>
  typeSpecificFields.flightNumber && start.timeZone && end.timeZone;
const isNumberedDeparture = (booking: ExtractedBooking) => booking.start.time && getServiceNumber(booking);

async function extractTopic(passage: Passage, topic: Topic, options: SectionOptions) {
  const { senderName, yieldIfDue } = options;
  await yieldIfDue();
  const type = TYPES_BY_TOPIC[topic];
  if (!type || type === 'flight' || type === 'train' || type === 'bus') {
    const legs = await extractLegs(passage, type, options, yieldIfDue);
    const isJourney =
      legs.some((leg) => leg.end.place ?? isTypePlausible(leg, passage)) || hasPhase(passage, ['departure']);
    return isJourney && legs.some((leg) => isBooking(leg, passage)) ? legs : [];
  }
  const parts = type === 'event' ? await splitEvents(passage, yieldIfDue) : [passage];
  const bookings: ExtractedBooking[] = [];
  for (const part of parts) bookings.push(await extractReservation(part, type, senderName, yieldIfDue));
  return bookings.some((booking) => isBooking(booking, passage)) ? bookings : [];
}

/** Reads a passage whose words do not say what was booked. */
async function extractByStructure(
  passage: Passage,
  cellTopics: Topic[][],
  options: SectionOptions,
): Promise<ExtractedBooking[]> {
  const isIdentified = ({ type, title, start, code }: ExtractedBooking) =>
    type !== 'event' || (title ?? start.place ?? (code && (start.date ?? '') > options.today));
  for (const topic of [
    'ferryTopic' as const,
    ...listImpliedTopics(passage, cellTopics, options.senderName),
  ]) {
    const bookings = await extractTopic(passage, topic, options);
    if (bookings.some((booking) => isTypeConfirmed(booking) && isIdentified(booking))) return bookings;
  }
  return [];
}

/** A code for a number of people at a future time is a booking, though only the user can tell its type. */
async function extractUntyped(passage: Passage, options: SectionOptions): Promise<ExtractedBooking[]> {
  if (!findCount(passage, 'guestCount')) return [];
  return (await extractTopic(passage, 'eventTopic', options))
    .filter(({ code, start: { date = '', time } }) => code && time && date > options.today)
    .map((booking) => ({ ...booking, type: undefined, needsDetails: true }));
}

/** Reads a section as each of its likeliest topics, until its content confirms one. */
export async function extractSection(
  { passage, topic }: Section,
  options: SectionOptions,
): Promise<ExtractedBooking[]> {
  const opening = takeOpening(passage);
  const cellTopics = await mapInSlices(opening.cells, listCellTopics, options.yieldIfDue);
  const rankedTopics = rankTopics(opening, cellTopics).slice(0, MAX_TOPIC_COUNT);
  const mayBeUnrelated = rankedTopics.includes('unrelatedTopic');
  // A bus ticket and a shop's order also have a pick-up.
  const isOtherPickUp =
    topic === 'rentalTopic' &&
    (rankedTopics[0] === 'busTopic' || (mayBeUnrelated && !rankedTopics.includes(topic)));
  if (topic && !isOtherPickUp) return extractTopic(passage, topic, options);
  if (rankedTopics[0] === 'unrelatedTopic') return [];
  await options.yieldIfDue();
  // A flight number between two airports says more than any word, unless that word names another vehicle.
  if (!JOURNEY_TOPICS.some((other) => other === rankedTopics[0]) && opening.tokens.some(readFlightNumber)) {
    const flights = await extractTopic(passage, 'flightTopic', options);
    if (flights.some(isNumberedFlight)) return flights;
  }
  let likeliestBookings: ExtractedBooking[] = [];
  let isPlausible = false;
  for (const [rank, candidate] of rankedTopics.entries()) {
    // Any booking has a date and a time, so those confirm an event or a table only if nothing likelier was read.
    if (candidate === 'unrelatedTopic' || (APPOINTMENT_TOPICS.includes(candidate) && isPlausible)) continue;
    const bookings = await extractTopic(passage, candidate, options);
    // A numbered leg stays a leg, however little else was read.
    if (bookings.some(isTypeConfirmed) || (rank === 0 && bookings.some(isNumberedDeparture))) return bookings;
    // A ticket for any departure of a day has no time to confirm it.
    const isOpenTicket = bookings.some(
      ({ code, start, end }) => code && start.date && start.place && end.place,
    );
    if (rank > 0 && (isPlausible || !isOpenTicket)) continue;
    likeliestBookings = bookings.filter(
      ({ type, code, start }) => type ?? (code && start.date && start.time),
    );
    isPlausible = likeliestBookings.some((booking) => isTypePlausible(booking, passage));
  }
  if (isPlausible) return likeliestBookings;
  if (mayBeUnrelated) return likeliestBookings.filter(({ start }) => start.place);
  // A garage's appointment names a car too.
  likeliestBookings = likeliestBookings.filter(({ type }) => type !== 'car_rental');
  const impliedBookings = await extractByStructure(passage, cellTopics, options);
  return (
    [impliedBookings, likeliestBookings].find(({ length }) => length > 0) ?? extractUntyped(passage, options)
  );
}

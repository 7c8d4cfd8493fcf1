import { maxBy, uniqBy } from 'es-toolkit/array';
import { pick, pickBy } from 'es-toolkit/object';
import type { BookingType } from '@/lib/booking-kinds';
import { countDaysBetween } from '@/lib/plain-date';
import { MIN_DATE } from '@/lib/validation';
import type { Barcode } from '../barcodes/barcode';
import { compareIdentifiers } from '../bookings/compare-identifiers';
import { compareIssueOrder, decodePass } from '../bookings/passes/pass';
import { supersedeReissuedPasses } from '../bookings/passes/supersede-passes';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { hasCoordinates, type PlaceInput } from '../places/place';
import { compareIdentity, convertToPassHolder, getServiceNumber, isSameBooking } from './compare-bookings';
import type { ExtractedBooking, ExtractedEndpoint, ExtractedPassenger } from './extracted-booking';
import { isSamePerson, mergePassengers } from '../bookings/passenger-names';
import { UTC } from './localize-booking';

/** Completes `fields`, and drops those that are empty. */
export function createExtractedBooking(fields: Partial<ExtractedBooking> = {}): ExtractedBooking {
  const { start = {}, end = {}, typeSpecificFields = {}, passengers = [], barcodes = [] } = fields;
  return {
    ...pickBy(fields, Boolean),
    start: pickBy(start, Boolean),
    end: pickBy(end, Boolean),
    typeSpecificFields: pickBy(typeSpecificFields, Boolean),
    passengers: passengers.filter(({ name, seat, code }) => name || seat || code),
    barcodes: uniqBy(barcodes, ({ payloadBase64 }) => payloadBase64),
  };
}

/** Returns the type that the editor opens with. */
export function getEffectiveType({ type, end }: ExtractedBooking): BookingType {
  return type ?? (end.place ? 'train' : 'event');
}

/** Whether `booking` holds nothing, or only barcodes. */
export function isBlankBooking({ type, title, code, start, end, change }: ExtractedBooking): boolean {
  return ![type, title, code, change, start.date, start.place, end.place].some(Boolean);
}

/** Drops the fields that the booking's type does not have. */
export function restrictToType(booking: ExtractedBooking): ExtractedBooking {
  const { fields, hasSeats } = BOOKING_TYPE_DEFINITIONS[getEffectiveType(booking)];
  return createExtractedBooking({
    ...booking,
    typeSpecificFields: pick(booking.typeSpecificFields, fields),
    passengers: booking.passengers.map((passenger) => (hasSeats ? passenger : { ...passenger, seat: null })),
  });
}

/** An airport replaces a place with no position, unless that has another airport's code. */
function choosePlace(primary?: PlaceInput, secondary?: PlaceInput): PlaceInput | undefined {
  const isAirport = secondary?.iataCode && (primary?.iataCode ?? secondary.iataCode) === secondary.iataCode;
  return isAirport && !hasCoordinates(primary) ? secondary : (primary ?? secondary);
}

function fillMissingEndpointFields(
  primary: ExtractedEndpoint,
  secondary: ExtractedEndpoint,
): ExtractedEndpoint {
  const place = choosePlace(primary.place, secondary.place);
  // The date and time of an instant in UTC cannot be combined with local ones.
  if (secondary.timeZone === UTC) return { ...(primary.time ? primary : secondary), place };
  return { ...secondary, ...pickBy(primary, Boolean), place };
}

function fillMissingPassengerFields(primary: ExtractedPassenger[], secondary: ExtractedPassenger[]) {
  if (primary.length === 0) return secondary;
  const isOnePassenger = primary.length === 1 && secondary.length === 1;
  return primary.map(({ name, seat, ...details }) => {
    const other = secondary.find(
      (candidate) => isOnePassenger || (name && candidate.name && isSamePerson(name, candidate.name)),
    );
    return { ...other, ...details, name: name ?? other?.name ?? null, seat: seat ?? other?.seat ?? null };
  });
}

/** Returns `primary`, with what it lacks taken from `secondary`, a less reliable reading of the same booking. */
export function fillMissingFields(
  primary: ExtractedBooking,
  secondary: ExtractedBooking | undefined,
): ExtractedBooking {
  if (!secondary) return primary;
  const isSameType = compareIdentity(primary, secondary).type !== false;
  return createExtractedBooking({
    ...secondary,
    ...pickBy(primary, Boolean),
    start: fillMissingEndpointFields(primary.start, secondary.start),
    end: fillMissingEndpointFields(primary.end, isSameType ? secondary.end : {}),
    typeSpecificFields: { ...(isSameType && secondary.typeSpecificFields), ...primary.typeSpecificFields },
    passengers: fillMissingPassengerFields(primary.passengers, secondary.passengers),
    barcodes: [...primary.barcodes, ...secondary.barcodes],
    needsDetails: primary.needsDetails && (secondary.needsDetails || !secondary.start.time),
  });
}

/** Counts the facts that two readings share. Returns -1 when they describe different legs. */
export function scoreAgreement(first: ExtractedBooking, second: ExtractedBooking): number {
  const { type, number, origin, destination, date, time } = compareIdentity(first, second);
  const isCodeshare = first.type === 'flight' && origin && destination;
  const facts = [isCodeshare || number, origin, destination, date, time];
  return [type, ...facts].includes(false) ? -1 : facts.filter(Boolean).length;
}

/** Returns the one of `candidates` that describes the same leg as `booking`, or undefined when that is in doubt. */
export function findCounterpart(
  booking: ExtractedBooking,
  candidates: ExtractedBooking[],
): ExtractedBooking | undefined {
  const scored = candidates.map((candidate) => ({ candidate, score: scoreAgreement(booking, candidate) }));
  const best = maxBy(scored, ({ score }) => score);
  if (!best || best.score < 0) return undefined;
  const isAmbiguous = scored.some(
    ({ candidate, score }) =>
      score === best.score && candidate !== best.candidate && !isSameBooking(candidate, best.candidate),
  );
  return isAmbiguous ? undefined : best.candidate;
}

/** Like `findCounterpart`, for sources that are known to belong together, and so tolerant of their differences. */
export function findOtherReading<Booking extends ExtractedBooking>(
  booking: ExtractedBooking,
  candidates: Booking[],
): Booking | undefined {
  function scoreCandidate(candidate: Booking): number {
    const { place, date, timeZone } = booking.start;
    // An instant in UTC cannot be compared with a local time.
    if ((timeZone === UTC) !== (candidate.start.timeZone === UTC)) {
      const isNear = !date || Math.abs(countDaysBetween(date, candidate.start.date ?? date)) <= 1;
      const score = isNear ? scoreAgreement({ ...booking, start: { place } }, candidate) : -1;
      return score >= 0 && date === candidate.start.date ? score + 1 : score;
    }
    // One source gives the start of a check-in window, and another its end.
    const isTimeIrrelevant = booking.type === 'hotel' || isSameBooking(booking, candidate);
    return scoreAgreement(isTimeIrrelevant ? { ...booking, start: { place, date } } : booking, candidate);
  }
  const best = maxBy(candidates, scoreCandidate);
  return best && scoreCandidate(best) >= 0 ? best : undefined;
}

/** Each of `textBookings` completes only the booking that it fits best, so no leg takes another's times. */
export function fillFromCounterparts(bookings: ExtractedBooking[], textBookings: ExtractedBooking[]) {
  return bookings.map((booking) => {
    const counterpart = findCounterpart(booking, textBookings);
    return counterpart && findCounterpart(counterpart, bookings) === booking
      ? fillMissingFields(booking, counterpart)
      : booking;
  });
}

function isIdentified(booking: ExtractedBooking): boolean {
  const { type, start, end } = booking;
  return Boolean(
    type && start.date && start.place && (type !== 'flight' || (end.place && getServiceNumber(booking))),
  );
}

/**
 * Completes `exactBookings`, which come from barcodes or markup, and adds those that only the text has, such as a
 * return with no boarding pass yet. What the text says about `cancelledBookings` is left out.
 */
export function completeFromText(
  exactBookings: ExtractedBooking[],
  textBookings: ExtractedBooking[],
  cancelledBookings: ExtractedBooking[] = [],
): ExtractedBooking[] {
  const knownBookings = [...exactBookings, ...cancelledBookings];
  if (knownBookings.length === 0) return combineTravellers(textBookings);
  const unmatchedBookings = knownBookings.filter((known) => !findOtherReading(known, textBookings));
  const isMisreading = (booking: ExtractedBooking) =>
    unmatchedBookings.some((known) => {
      const { number, origin, destination, date, time } = compareIdentity(known, booking);
      return number || (origin && destination) || (date && time);
    });
  const furtherBookings = combineTravellers(textBookings)
    .filter((booking) => !findOtherReading(booking, knownBookings) && !isMisreading(booking))
    .map((booking) => (isIdentified(booking) ? booking : { ...booking, needsDetails: true }));
  return [...fillFromCounterparts(exactBookings, textBookings), ...furtherBookings];
}

/** Gives the travellers of `booking` its coach and its code, where those differ from the ones in `shared`. */
function assignOwnValues(
  booking: ExtractedBooking,
  shared: { coach?: string; code?: string },
): ExtractedPassenger[] {
  const ownValues = { coach: booking.typeSpecificFields.coach, code: booking.code };
  const differences = pickBy(ownValues, (value, name) => compareIdentifiers(value, shared[name]) === false);
  const isCodeUnowned = booking.passengers.length === 0 && differences.code;
  return (isCodeUnowned ? [{ name: null, seat: null }] : booking.passengers).map((passenger) => ({
    ...differences,
    ...passenger,
  }));
}

const getPassHolder = (booking: ExtractedBooking) =>
  convertToPassHolder(booking, { type: getEffectiveType(booking), startAt: MIN_DATE });

/** Whether `booking` has a boarding pass that was issued after each of those of `other`. */
function isIssuedLater(booking: ExtractedBooking, other: ExtractedBooking): boolean {
  const [passes = [], otherPasses = []] = [booking, other].map((source) =>
    source.barcodes.map((barcode) => decodePass(barcode, getPassHolder(source))).filter(({ leg }) => leg),
  );
  return (
    otherPasses.length > 0 &&
    passes.some((pass) => otherPasses.every((otherPass) => compareIssueOrder(pass, otherPass) > 0))
  );
}

/**
 * Joins two readings of one booking, which may be for different travellers. A local time beats one in UTC, and a later
 * boarding pass an earlier one.
 */
export function mergeBookings(booking: ExtractedBooking, other: ExtractedBooking): ExtractedBooking {
  if (booking.start.timeZone === UTC && other.start.time && other.start.timeZone !== UTC)
    return mergeBookings(other, booking);
  const code = booking.code ?? other.code;
  const merged = createExtractedBooking({
    ...(isIssuedLater(other, booking)
      ? fillMissingFields(other, booking)
      : fillMissingFields(booking, other)),
    code,
    barcodes: [...booking.barcodes, ...other.barcodes],
  });
  const barcodes = supersedeReissuedPasses(getPassHolder(merged));
  const isCurrent = ({ payloadBase64 }: Barcode) =>
    barcodes.some((barcode) => barcode.payloadBase64 === payloadBase64 && !barcode.isSuperseded);
  const isOtherReplaced = other.barcodes.length > 0 && !other.barcodes.some(isCurrent);
  // Two valid passes are two seats, and every admission ticket of an order may bear the buyer's name.
  const hasTwoPasses =
    booking.barcodes.length > 0 &&
    barcodes.length > booking.barcodes.length &&
    booking.barcodes.every((barcode) => barcode.isSuperseded || isCurrent(barcode));
  const passengers = mergePassengers(
    assignOwnValues(booking, { code, coach: other.typeSpecificFields.coach }),
    isOtherReplaced ? [] : assignOwnValues(other, { code, coach: booking.typeSpecificFields.coach }),
    hasTwoPasses || merged.type === 'event',
  );
  return { ...merged, passengers, barcodes };
}

/** Makes one booking of the tickets of several travellers on one leg. */
export function combineTravellers(bookings: ExtractedBooking[]): ExtractedBooking[] {
  const combined: ExtractedBooking[] = [];
  for (const booking of bookings) {
    const index = combined.findIndex((other) => isSameBooking(other, booking));
    const known = combined[index];
    if (known) combined[index] = mergeBookings(known, booking);
    else combined.push(booking);
  }
  return combined;
}

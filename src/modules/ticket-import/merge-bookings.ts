import { compact, maxBy, uniqBy } from 'es-toolkit/array';
import { pick, pickBy } from 'es-toolkit/object';
import type { BookingType } from '@/lib/booking-kinds';
import { foldSearchText } from '@/lib/text';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { hasCoordinates, type PlaceInput } from '../places/place';
import { compareIdentity, isSameBooking } from './compare-bookings';
import type { ExtractedBooking, ExtractedEndpoint } from './extracted-booking';
import { mergePassengers } from '../bookings/passenger-names';
import { UTC } from './localize-booking';

/** Completes `fields`, and drops those that are empty. */
export function createExtractedBooking(fields: Partial<ExtractedBooking> = {}): ExtractedBooking {
  const { start = {}, end = {}, typeSpecificFields = {}, passengers = [], barcodes = [] } = fields;
  return {
    ...pickBy(fields, Boolean),
    start: pickBy(start, Boolean),
    end: pickBy(end, Boolean),
    typeSpecificFields: pickBy(typeSpecificFields, Boolean),
    passengers: passengers.filter(({ name, seat }) => name || seat),
    barcodes: uniqBy(barcodes, ({ payloadBase64 }) => payloadBase64),
  };
}

/** Returns the type that the editor opens with. */
export function getEffectiveType({ type, end }: ExtractedBooking): BookingType {
  return type ?? (end.place ? 'train' : 'event');
}

/** Drops the fields and travellers that the booking's type does not have. */
export function restrictToType(booking: ExtractedBooking): ExtractedBooking {
  const { fields, hasSeats } = BOOKING_TYPE_DEFINITIONS[getEffectiveType(booking)];
  return {
    ...booking,
    typeSpecificFields: pick(booking.typeSpecificFields, fields),
    passengers: hasSeats ? booking.passengers : [],
  };
}

/** An airport replaces a place with no position, unless that has another airport's code. */
function choosePlace(primary?: PlaceInput, secondary?: PlaceInput): PlaceInput | undefined {
  const isAirport = secondary?.iataCode && (primary?.iataCode ?? secondary.iataCode) === secondary.iataCode;
  return isAirport && !hasCoordinates(primary) ? secondary : (primary ?? secondary);
}

function fillEndpointGaps(primary: ExtractedEndpoint, secondary: ExtractedEndpoint): ExtractedEndpoint {
  const place = choosePlace(primary.place, secondary.place);
  // The date and time of an instant in UTC cannot be combined with local ones.
  if (secondary.timeZone === UTC) return { ...(primary.time ? primary : secondary), place };
  return { ...secondary, ...pickBy(primary, Boolean), place };
}

/** Returns `primary`, with what it lacks taken from `secondary`, a less reliable reading of the same booking. */
export function fillGaps(
  primary: ExtractedBooking,
  secondary: ExtractedBooking | undefined,
): ExtractedBooking {
  if (!secondary) return primary;
  const [onlyPassenger] =
    secondary.passengers.length === 1 && primary.passengers.length === 1 ? secondary.passengers : [];
  const passengers = primary.passengers.map(({ name, seat }) => ({
    name: name ?? onlyPassenger?.name ?? null,
    seat: seat ?? onlyPassenger?.seat ?? null,
  }));
  const isSameType = compareIdentity(primary, secondary).type !== false;
  return createExtractedBooking({
    ...secondary,
    ...pickBy(primary, Boolean),
    start: fillEndpointGaps(primary.start, secondary.start),
    end: fillEndpointGaps(primary.end, isSameType ? secondary.end : {}),
    typeSpecificFields: { ...(isSameType && secondary.typeSpecificFields), ...primary.typeSpecificFields },
    passengers: passengers.length > 0 ? passengers : secondary.passengers,
    barcodes: [...primary.barcodes, ...secondary.barcodes],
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
  const hasRival = scored.some(
    ({ candidate, score }) =>
      score === best.score && candidate !== best.candidate && !isSameBooking(candidate, best.candidate),
  );
  return hasRival ? undefined : best.candidate;
}

/** A booking has one `code`, so a different one on another traveller's ticket is added to its `notes`. */
export function appendOwnCode(
  notes: string | undefined,
  code: string | null | undefined,
  ticket: ExtractedBooking,
): string | undefined {
  const isKnown =
    !code || !ticket.code || foldSearchText(`${code} ${notes}`).includes(foldSearchText(ticket.code));
  if (isKnown) return notes;
  return compact([notes, compact([ticket.passengers[0]?.name, ticket.code]).join(': ')]).join('\n');
}

function addTravellers(booking: ExtractedBooking, other: ExtractedBooking): ExtractedBooking {
  return createExtractedBooking({
    ...fillGaps(booking, other),
    passengers: mergePassengers(booking.passengers, other.passengers),
    notes: appendOwnCode(booking.notes ?? other.notes, booking.code, other),
  });
}

/** Makes one booking of the tickets of several travellers on one leg. */
export function combineTravellers(bookings: ExtractedBooking[]): ExtractedBooking[] {
  const combined: ExtractedBooking[] = [];
  for (const booking of bookings) {
    const index = combined.findIndex((other) => isSameBooking(other, booking));
    const known = combined[index];
    if (known) combined[index] = addTravellers(known, booking);
    else combined.push(booking);
  }
  return combined;
}

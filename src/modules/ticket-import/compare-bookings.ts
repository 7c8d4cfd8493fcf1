import type { BookingType } from '@/lib/booking-kinds';
import { compareIdentifiers, foldIdentifier } from '../bookings/compare-identifiers';
import { isSameAirline, isSameFlightNumber } from '../bookings/passes/flight-number';
import type { PassHolder } from '../bookings/passes/pass';
import type { PlaceInput } from '../places/place';
import type { ExtractedBooking } from './extracted-booking';

export type ComparedBooking = Pick<
  ExtractedBooking,
  'type' | 'title' | 'code' | 'start' | 'end' | 'typeSpecificFields' | 'change'
>;

/** A second code is a second room, car or table. With other types, each traveller may have their own. */
const SINGLE_CODE_TYPES: (BookingType | undefined)[] = ['hotel', 'car_rental', 'restaurant'];

/** Undefined when either side has no value. */
type Agreement = boolean | undefined;

/** Names that differ prove nothing, since one place has many: `Köln Hbf`, `Cologne`, `Кёльн`. */
function comparePlaces(first: PlaceInput | undefined, second: PlaceInput | undefined): Agreement {
  const listNames = (place?: PlaceInput) => [place?.name, place?.iataCode];
  const hasCommonName = listNames(first).some((name) =>
    listNames(second).some((other) => compareIdentifiers(name, other)),
  );
  return compareIdentifiers(first?.iataCode, second?.iataCode) ?? (hasCommonName || undefined);
}

/** Does not depend on `type`, which a ticket may leave unknown. */
export function getServiceNumber({
  typeSpecificFields,
}: Pick<ComparedBooking, 'typeSpecificFields'>): string | undefined {
  return typeSpecificFields.flightNumber ?? typeSpecificFields.trainNumber ?? typeSpecificFields.route;
}

/** `LH 0489`, `lh489` and `DLH489` are one flight. */
export function compareServiceNumbers(
  type: BookingType | undefined,
  first?: string,
  second?: string,
): Agreement {
  if (!first || !second) return undefined;
  const removePadding = (number: string) => foldIdentifier(number).replace(/^(\D*)0+/, '$1');
  return type === 'flight'
    ? isSameFlightNumber(first, second)
    : removePadding(first) === removePadding(second);
}

export function compareIdentity(first: ComparedBooking, second: ComparedBooking) {
  return {
    type: compareIdentifiers(first.type, second.type),
    title: compareIdentifiers(first.title, second.title),
    code: compareIdentifiers(first.code, second.code),
    number: compareServiceNumbers(
      first.type ?? second.type,
      getServiceNumber(first),
      getServiceNumber(second),
    ),
    origin: comparePlaces(first.start.place, second.start.place),
    destination: comparePlaces(first.end.place, second.end.place),
    date: compareIdentifiers(first.start.date, second.start.date),
    time: compareIdentifiers(first.start.time, second.start.time),
  };
}

/** Whether both describe one departure, stay or event, possibly for different travellers. */
export function isSameBooking(first: ComparedBooking, second: ComparedBooking): boolean {
  if (first.start.date !== second.start.date || first.change || second.change) return false;
  const { type, title, code, number, origin, destination, time } = compareIdentity(first, second);
  if ([type, origin, destination].includes(false)) return false;
  if (first.type === 'flight') {
    // A flight keeps its number when it is retimed. A codeshare has the numbers of two airlines.
    const isOtherFlight =
      number === false && isSameAirline(getServiceNumber(first) ?? '', getServiceNumber(second) ?? '');
    return Boolean(number || (origin && destination && !isOtherFlight && (time ?? code !== false)));
  }
  if (code === false && SINGLE_CODE_TYPES.includes(first.type ?? second.type)) return false;
  return (
    time !== false &&
    number !== false &&
    Boolean(number || title || (origin && (time || code)) || (time && code))
  );
}

/** `defaults` stand in for a type or a date that the ticket does not state. */
export function convertToPassHolder(
  ticket: ExtractedBooking,
  defaults: Pick<PassHolder, 'type' | 'startAt'>,
): PassHolder {
  const { type = defaults.type, code = null, start, end, typeSpecificFields, passengers, barcodes } = ticket;
  const [place = null, toPlace = null] = [start.place, end.place];
  return {
    type,
    code,
    place,
    toPlace,
    startAt: start.date ?? defaults.startAt,
    typeSpecificFields,
    passengers,
    barcodes,
  };
}

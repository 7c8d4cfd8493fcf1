import type { AirportContext } from '../../../places/airports/airports';
import type { BookingType } from '@/lib/booking-kinds';
import type { Coordinates } from '@/lib/geo';
import { formatAirlineName } from '../../../barcodes/boarding-pass';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { MAX_PLACE_ADDRESS_LENGTH, type PlaceInput } from '../../../places/place';
import type { ExtractedBooking } from '../../extracted-booking';
import { createExtractedBooking } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { cleanValue } from '../common/clean-value';
import { createPlace, resolveAirport, resolveStop } from '../common/ticket-places';
import { filterByRole, findFieldRole, findFieldText, type FieldRole, type PassField } from './pass-fields';

/** A plain word, such as the "Adult" under the label "Ticket", and a date are not codes. */
const CODE_PATTERN = /^(?![A-ZА-Я]?[a-zа-я]+$|\d+[./-]\d\d?[./-]\d)\S{3,64}$|^[\d ]{6,30}$/;
const SHORT_VALUE_PATTERN = /^(?!.*\d:\d)(?:\S{1,6}|(?=.*\d).{1,16})$/;
const SERVICE_NUMBER_PATTERN = /^(?!.*\d[:./]\d|\d\d ?[a-z]{3}|\d{4}-).{0,20}\d\S{0,2}$/i;
const NAME_PATTERN = /^\D{3,}$/;
const DATE_OR_TIME_PATTERN = /\d[:./-]\d\d|^\d\d? ?[a-zа-я]{3,9}\.?,? ?\d*$|^\d+$/i;
const AIRPORT_CODE_PATTERN = /^[A-Z]{3}$/;
const ORIGIN_ROLES: FieldRole[] = ['origin', 'departure', 'pickUp'];
const DESTINATION_ROLES: FieldRole[] = ['destination', 'arrival', 'dropOff'];

/** Returns the texts of `field` that may name a stop. Its label often does, above a code or a time. */
function listStopNames({ text, label }: PassField): string[] {
  const labelRole = findFieldRole({ label });
  const isCaption = [...ORIGIN_ROLES, ...DESTINATION_ROLES, 'date', 'start', 'end'].includes(labelRole ?? '');
  return [text, isCaption ? undefined : cleanValue(label, MAX_FIELD_LENGTH)].flatMap((name) =>
    name && !DATE_OR_TIME_PATTERN.test(name) ? name : [],
  );
}

/** `primaryFields` are those of the boarding-pass style, which Wallet draws as origin and destination. */
export function findRouteNames(fields: PassField[], primaryFields: PassField[]): string[][] {
  return [ORIGIN_ROLES, DESTINATION_ROLES].map((roles, index) => {
    const labelledFields = filterByRole(fields, roles).filter(
      ({ text }) => text && !DATE_OR_TIME_PATTERN.test(text),
    );
    const candidates = [
      ...(primaryFields.length === 2 ? primaryFields.slice(index, index + 1) : []),
      ...labelledFields,
    ];
    return candidates.map(listStopNames).find(({ length }) => length > 0) ?? [];
  });
}

export async function resolveRouteStop(
  names: string[],
  type: BookingType | undefined,
  context: AirportContext,
) {
  const code = names.find((name) => AIRPORT_CODE_PATTERN.test(name));
  const name = names.find((candidate) => candidate !== code) ?? code;
  return type === 'flight' && code ? resolveAirport(code, context, name) : resolveStop(name, type, context);
}

/** A pass lists up to ten locations at which it is relevant, so only a single one is surely the venue. */
export function readVenue(
  fields: PassField[],
  locations: Coordinates[],
  fallbackName?: string,
): PlaceInput | undefined {
  const address = findValue(filterByRole(fields, ['address']), ({ value = '' }) => {
    const addressLines = value.split(/[\r\n]+/).filter((line) => line.trim() && !/[:@<]/.test(line));
    return cleanValue(addressLines.join(', '), MAX_PLACE_ADDRESS_LENGTH);
  });
  const name = findFieldText(fields, ['venue'], /^(?!https?:|<)/) ?? fallbackName;
  return createPlace({
    name: name ?? address,
    address: name && address,
    ...(locations.length === 1 && locations[0]),
  });
}

function formatPassengerName(text: string | undefined): string | null {
  return text?.includes('/')
    ? formatAirlineName(text)
    : (text?.replace(/^([^, ]+), ([^,]+)$/, '$2 $1') ?? null);
}

/** Reads the labelled values other than places and times, for every type. */
export function readLabelledFields(fields: PassField[], type: BookingType | undefined): ExtractedBooking {
  const findShortText = (...roles: FieldRole[]) => findFieldText(fields, roles, SHORT_VALUE_PATTERN);
  const serviceNumber = findFieldText(fields, ['service', 'route'], SERVICE_NUMBER_PATTERN);
  const name = formatPassengerName(findFieldText(fields, ['passenger', 'name'], NAME_PATTERN));
  return createExtractedBooking({
    type,
    code: findFieldText(
      fields,
      type === 'flight' ? ['code'] : ['code', 'orderCode', 'ticketCode'],
      CODE_PATTERN,
    )?.replace(/^#/, ''),
    typeSpecificFields: {
      flightNumber: serviceNumber,
      trainNumber: serviceNumber,
      route: serviceNumber,
      terminal: findShortText('terminal'),
      gate: findShortText('gate'),
      platform: findShortText('platform'),
      coach: findShortText('coach', 'vehicle'),
      row: findShortText('row'),
      entrance: findShortText('entrance', 'gate'),
      guestCount: findFieldText(fields, ['guestCount'], /^\d+$/),
      vehicle: findFieldText(fields, ['vehicle']),
      room: findFieldText(fields, ['room']),
      phone: findFieldText(fields, ['phone'], /^\+?[\d ()./-]{6,}$/),
      reservationName: name ?? undefined,
    },
    passengers: [{ name, seat: findFieldText(fields, ['seat'], /^(?=.*\d).{1,32}$/) ?? null }],
  });
}

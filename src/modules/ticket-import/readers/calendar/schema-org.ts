// schema.org reservations in JSON-LD, which a calendar event can embed (RFC 9073).
import { fromByteArray } from 'base64-js';
import { compact } from 'es-toolkit/array';
import { attempt } from 'es-toolkit/util';
import { z } from 'zod';
import type { Language } from '@/i18n/locale';
import type { BarcodeSymbology, BookingType } from '@/lib/booking-kinds';
import { findTimeZoneName } from '@/lib/time-zone';
import { barcodeSchema, type Barcode } from '../../../barcodes/barcode';
import { findPlaceTimeZone } from '../../../places/time-zones/find-time-zone-at';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { createExtractedBooking, restrictToType } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { assertTicketLimit } from '../../ticket-error';
import { createListSchema, fieldTextSchema, pointSchema, rawTextSchema } from '../common/lenient-schemas';
import { parseIsoDateTime } from '../../localize-booking';
import { createPlace, resolveAirport } from '../common/ticket-places';

const TYPES = new Map<string | undefined, BookingType>([
  ['FlightReservation', 'flight'],
  ['TrainReservation', 'train'],
  ['BusReservation', 'bus'],
  ['RentalCarReservation', 'car_rental'],
  ['LodgingReservation', 'hotel'],
  ['EventReservation', 'event'],
  ['FoodEstablishmentReservation', 'restaurant'],
]);
const TOKEN_SYMBOLOGIES: Record<string, BarcodeSymbology> = {
  qrcode: 'qr',
  azteccode: 'aztec',
  pdf417: 'pdf417',
  barcode128: 'code128',
};
const ENDPOINT_PATHS = {
  start: {
    place: ['departureAirport', 'departureStation', 'departureBusStop', 'pickupLocation', 'location'],
    time: [
      'departureTime',
      'checkinTime',
      'checkinDate',
      'pickupTime',
      'startTime',
      'startDate',
      'departureDay',
    ],
  },
  end: {
    place: ['arrivalAirport', 'arrivalStation', 'arrivalBusStop', 'dropoffLocation'],
    time: ['arrivalTime', 'checkoutTime', 'checkoutDate', 'dropoffTime', 'endTime', 'endDate'],
  },
};

const nodesSchema = createListSchema(z.record(z.string(), z.unknown()));

function getProperty(node: unknown, path: string): unknown {
  return path.split('.').reduce((parent, name) => nodesSchema.parse(parent)[0]?.[name], node);
}

/** A value may be plain text, a typed value or a thing with a name. */
function findText(node: unknown, ...paths: string[]): string | undefined {
  const variants = paths.flatMap((path) => [path, `${path}.@value`, `${path}.name`]);
  return findValue(variants, (path) => fieldTextSchema.parse(getProperty(node, path)));
}

async function readPlace(node: unknown, language: Language) {
  const name = fieldTextSchema.parse(node) ?? findText(node, 'name');
  const iataCode = findText(node, 'iataCode');
  if (iataCode) return resolveAirport(iataCode, language, name);
  const city = findText(node, 'address.addressLocality');
  const address =
    findText(node, 'address') ?? compact([findText(node, 'address.streetAddress'), city]).join(', ');
  return createPlace({ name, address, city, ...pointSchema.safeParse(getProperty(node, 'geo')).data });
}

async function readEndpoint(
  node: unknown,
  paths: typeof ENDPOINT_PATHS.start,
  language: Language,
): Promise<ExtractedEndpoint> {
  const place = await readPlace(
    findValue(paths.place, (path) => getProperty(node, path)),
    language,
  );
  const statedZone = findTimeZoneName(findText(node, ...paths.time.map((path) => `${path}.timezone`)) ?? '');
  const timeZone = statedZone ?? (place && (await findPlaceTimeZone(place)));
  return { place, ...parseIsoDateTime(findText(node, ...paths.time), timeZone) };
}

/** A token states no encoding, so only ASCII has certain bytes. */
function readTicketToken(node: unknown): Barcode[] {
  const token = rawTextSchema.parse(
    getProperty(node, 'reservedTicket.ticketToken') ?? getProperty(node, 'ticketToken'),
  );
  const [, prefix = '', message = ''] = /^(\w+):([ -~]+)$/.exec(token ?? '') ?? [];
  const barcode = barcodeSchema.safeParse({
    symbology: TOKEN_SYMBOLOGIES[prefix.toLowerCase()],
    payloadBase64: fromByteArray(new TextEncoder().encode(message)),
    passengerName: findText(node, 'underName'),
  });
  return compact([barcode.data]);
}

async function readReservation(
  reservation: Record<string, unknown>,
  language: Language,
): Promise<ExtractedBooking> {
  const type = TYPES.get(findText(reservation, '@type'));
  const [subject] = nodesSchema.parse(reservation.reservationFor);
  const node = {
    location: (type === 'hotel' || type === 'restaurant') && subject,
    ...reservation,
    ...subject,
  };
  const findSeatText = (name: string) => findText(node, `reservedTicket.ticketedSeat.${name}`);
  const flightNumber = findText(node, 'flightNumber');
  return restrictToType(
    createExtractedBooking({
      type,
      title: type === 'event' ? findText(subject, 'name') : undefined,
      company: findText(node, 'airline', 'provider', 'busCompany', 'rentalCompany'),
      code: findText(node, 'reservationNumber', 'reservationId'),
      start: await readEndpoint(node, ENDPOINT_PATHS.start, language),
      end: await readEndpoint(node, ENDPOINT_PATHS.end, language),
      typeSpecificFields: {
        flightNumber: flightNumber?.replace(
          /^\d+$/,
          (digits) => (findText(node, 'airline.iataCode') ?? '') + digits,
        ),
        terminal: findText(node, 'departureTerminal'),
        gate: findText(node, 'departureGate'),
        trainNumber: findText(node, 'trainNumber'),
        route: findText(node, 'busNumber'),
        platform: findText(node, 'departurePlatform'),
        coach: findSeatText('seatSection'),
        row: findSeatText('seatRow'),
        vehicle: findText(subject, 'model', 'name'),
        phone: findText(node, 'telephone'),
        guestCount: findText(node, 'partySize'),
        reservationName: findText(node, 'underName'),
      },
      barcodes: readTicketToken(node),
      passengers: [
        {
          name: findText(node, 'underName') ?? null,
          seat: findText(node, 'airplaneSeat') ?? findSeatText('seatNumber') ?? null,
        },
      ],
    }),
  );
}

/** `text` is JSON-LD, alone or in an HTML script element. Returns nothing for any other text. */
export function readReservations(text: string, language: Language): Promise<ExtractedBooking[]> {
  const [, json] = attempt((): unknown => JSON.parse(/ld\+json[^>]{0,80}>([^<]*)/i.exec(text)?.[1] ?? text));
  const reservations = nodesSchema
    .parse(getProperty(json, '@graph') ?? json)
    .filter(
      (node) =>
        TYPES.has(findText(node, '@type')) && !findText(node, 'reservationStatus')?.endsWith('Cancelled'),
    );
  assertTicketLimit('bookingCount', reservations.length);
  return Promise.all(reservations.map((reservation) => readReservation(reservation, language)));
}

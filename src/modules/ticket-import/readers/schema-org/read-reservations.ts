// schema.org reservations, which an e-mail, a page or a calendar event (RFC 9073) can embed.
import { fromByteArray } from 'base64-js';
import { compact, partition } from 'es-toolkit/array';
import { isPlainObject } from 'es-toolkit/predicate';
import { attempt } from 'es-toolkit/util';
import JSON5 from 'json5';
import { z } from 'zod';
import type { BarcodeSymbology, BookingType } from '@/lib/booking-kinds';
import type { PlainTime } from '@/lib/plain-date';
import { findTimeZoneName } from '@/lib/time-zone';
import { barcodeSchema, type Barcode } from '../../../barcodes/barcode';
import type { AirportContext } from '../../../places/airports/airports';
import { findPlaceTimeZone } from '../../../places/time-zones/find-time-zone-at';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { createExtractedBooking, restrictToType } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { assertTicketLimit } from '../../ticket-error';
import { createListSchema, fieldTextSchema, pointSchema, rawTextSchema } from '../common/lenient-schemas';
import { UTC, parseIsoDateTime } from '../../localize-booking';
import { createPlace, resolveAirport } from '../common/ticket-places';

interface ReservationContext extends AirportContext {
  /** The times that the visible text gives for its bookings. */
  printedTimes?: PlainTime[];
}

const TYPES = new Map<string | undefined, BookingType>([
  ['FlightReservation', 'flight'],
  ['TrainReservation', 'train'],
  ['BusReservation', 'bus'],
  ['RentalCarReservation', 'car_rental'],
  ['LodgingReservation', 'hotel'],
  ['EventReservation', 'event'],
  ['FoodEstablishmentReservation', 'restaurant'],
]);
const TOKEN_SYMBOLOGIES = new Map<string, BarcodeSymbology>([
  ['qrcode', 'qr'],
  ['azteccode', 'aztec'],
  ['pdf417', 'pdf417'],
  ['barcode128', 'code128'],
  ['barcode39', 'code39'],
  ['itf14', 'itf'],
  ['ean13', 'ean13'],
]);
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

/** Of a property with several values, the first counts. */
function getProperty(node: unknown, path: string): unknown {
  return path.split('.').reduce((parent, name) => {
    const value: unknown = isPlainObject(parent) ? parent[name] : undefined;
    return Array.isArray(value) ? value[0] : value;
  }, node);
}

/** A value may be plain text, a typed value or a thing with a name. */
function findText(node: unknown, ...paths: string[]): string | undefined {
  const variants = paths.flatMap((path) => [path, `${path}.@value`, `${path}.name`]);
  return findValue(variants, (path) => fieldTextSchema.parse(getProperty(node, path)));
}

/** A type is a name in JSON-LD, and a URL in microdata. */
const findBookingType = (node: unknown) => TYPES.get(findText(node, '@type')?.split('/').pop());

async function readPlace(node: unknown, context: AirportContext) {
  const name = fieldTextSchema.parse(node) ?? findText(node, 'name');
  const iataCode = findText(node, 'iataCode');
  if (iataCode) return resolveAirport(iataCode, context, name);
  const city = findText(node, 'address.addressLocality');
  const address =
    findText(node, 'address') ?? compact([findText(node, 'address.streetAddress'), city]).join(', ');
  return createPlace({ name, address, city, ...pointSchema.safeParse(getProperty(node, 'geo')).data });
}

async function readEndpoint(
  node: unknown,
  paths: typeof ENDPOINT_PATHS.start,
  { printedTimes = [], ...context }: ReservationContext,
): Promise<ExtractedEndpoint> {
  const place = await readPlace(
    findValue(paths.place, (path) => getProperty(node, path)),
    context,
  );
  const statedZone = findTimeZoneName(findText(node, ...paths.time.map((path) => `${path}.timezone`)) ?? '');
  const timeZone = statedZone ?? (place && (await findPlaceTimeZone(context.services, place)));
  const text = findText(node, ...paths.time);
  const [converted, literal] = [
    parseIsoDateTime(text, timeZone),
    parseIsoDateTime(text?.slice(0, 16), timeZone),
  ];
  const isPrinted = ({ time = '' }: ExtractedEndpoint) => printedTimes.includes(time);
  // Some issuers append `Z`, or their server's offset, to a local time.
  return {
    place,
    ...(isPrinted(literal) && (!isPrinted(converted) || converted.timeZone === UTC) ? literal : converted),
  };
}

/** A token states no encoding, so only ASCII has certain bytes. */
function readTicketToken(node: unknown): Barcode[] {
  const token = rawTextSchema.parse(
    getProperty(node, 'reservedTicket.ticketToken') ?? getProperty(node, 'ticketToken'),
  );
  const [, prefix = '', message = ''] = /^(\w+):([ -~]+)$/.exec(token ?? '') ?? [];
  const barcode = barcodeSchema.safeParse({
    symbology: TOKEN_SYMBOLOGIES.get(prefix.toLowerCase()),
    payloadBase64: fromByteArray(new TextEncoder().encode(message)),
    passengerName: findText(node, 'underName'),
  });
  return compact([barcode.data]);
}

async function readReservation(
  reservation: Record<string, unknown>,
  context: ReservationContext,
): Promise<ExtractedBooking> {
  const type = findBookingType(reservation);
  const [subject] = nodesSchema.parse(reservation.reservationFor);
  const node = {
    location: (type === 'hotel' || type === 'restaurant') && subject,
    ...reservation,
    ...subject,
  };
  const findSeatText = (name: string) => findText(node, `reservedTicket.ticketedSeat.${name}`);
  const flightNumber = findText(node, 'flightNumber');
  const start = await readEndpoint(node, ENDPOINT_PATHS.start, context);
  const ticketNumber = findText(node, 'ticketNumber', 'reservedTicket.ticketNumber');
  return restrictToType(
    createExtractedBooking({
      type,
      title: type === 'event' ? findText(subject, 'name') : undefined,
      company: findText(node, 'airline', 'provider', 'busCompany', 'rentalCompany'),
      code: findText(node, 'reservationNumber', 'reservationId'),
      start,
      end: await readEndpoint(node, ENDPOINT_PATHS.end, context),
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
      boardingTime: parseIsoDateTime(findText(node, 'boardingTime'), start.timeZone).time,
      barcodes: readTicketToken(node),
      passengers: [
        {
          name: findText(node, 'underName') ?? null,
          seat: findText(node, 'airplaneSeat') ?? findSeatText('seatNumber') ?? null,
          ...(ticketNumber && { ticketNumber }),
        },
      ],
    }),
  );
}

/** Returns null for text that is not JSON. Templates often leave trailing commas in it. */
export function parseJsonLd(text: string): unknown {
  return attempt((): unknown => JSON5.parse(text.replace(/[\u2028\u2029]/g, ' ')))[1];
}

/** A reservation for several legs becomes one for each. */
function listReservationNodes(values: unknown[]) {
  return values
    .flatMap((value) => nodesSchema.parse(value))
    .flatMap((node) => nodesSchema.parse(node['@graph'] ?? node.subReservation ?? node))
    .filter(findBookingType)
    .flatMap((node) => [node.reservationFor].flat().map((reservationFor) => ({ ...node, reservationFor })));
}

/** `values` are parsed JSON-LD documents or microdata items. Anything but a reservation is ignored. */
export async function readReservations(values: unknown[], context: ReservationContext) {
  const nodes = listReservationNodes(values);
  assertTicketLimit('reservationCount', nodes.length);
  const [cancelled, confirmed] = partition(nodes, (node) =>
    /cancell?ed$/i.test(findText(node, 'reservationStatus') ?? ''),
  );
  const readNodes = (list: typeof nodes) => Promise.all(list.map((node) => readReservation(node, context)));
  return { confirmed: await readNodes(confirmed), cancelled: await readNodes(cancelled) };
}

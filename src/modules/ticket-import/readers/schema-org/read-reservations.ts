// schema.org reservations, which an e-mail, a page or a calendar event (RFC 9073) can embed.
import { fromByteArray } from 'base64-js';
import { textContent } from 'domutils';
import { compact, partition } from 'es-toolkit/array';
import { isPlainObject } from 'es-toolkit/predicate';
import { attempt } from 'es-toolkit/util';
import { parseDocument } from 'htmlparser2';
import JSON5 from 'json5';
import * as z from '@/lib/zod.prebundled';
import type { BarcodeSymbology, BookingType } from '@/lib/booking-kinds';

import { findTimeZoneName } from '@/lib/time-zone';
import { barcodeSchema, type Barcode } from '../../../barcodes/barcode';
import type { AirportContext } from '../../../places/airports/airports';
import { findPlaceTimeZone } from '../../../places/time-zones/find-time-zone-at';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { createExtractedBooking, restrictToType } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { assertTicketLimit } from '../../ticket-error';
import { createListSchema, fieldTextSchema, pointSchema, rawTextSchema } from '../common/lenient-schemas';
import { parseIsoDateTime } from '../../localize-booking';
import { createPlace, resolveAirport } from '../common/ticket-places';
import { readStatedTime } from './stated-time';

interface ReservationContext extends AirportContext {
  /** What the visible text says. */
  textBookings?: ExtractedBooking[];
}

const RESERVATION_KINDS: { pattern: RegExp; type?: BookingType }[] = [
  { pattern: /^Flight/, type: 'flight' },
  { pattern: /^Train/, type: 'train' },
  { pattern: /^Bus(?:Reservation|Trip)/, type: 'bus' },
  { pattern: /^Boat/ },
  { pattern: /^(?:Rental)?Car/, type: 'car_rental' },
  { pattern: /^(?:Lodging|Hotel|Hostel)/, type: 'hotel' },
  { pattern: /Event/, type: 'event' },
  { pattern: /^(?:FoodEstablishment|Restaurant)/, type: 'restaurant' },
];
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
    place: [
      'departureAirport',
      'departureStation',
      'departureBusStop',
      'departureBoatTerminal',
      'pickupLocation',
      'location',
    ],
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
    place: ['arrivalAirport', 'arrivalStation', 'arrivalBusStop', 'arrivalBoatTerminal', 'dropoffLocation'],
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

/** A type is a name in JSON-LD, and a URL in microdata. A plain `Reservation` has the kind of its subject. */
function findReservationKind(node: unknown) {
  const [ownName, subjectName] = ['@type', 'reservationFor.@type'].map((path) =>
    findText(node, path)?.split(/[/:]/).pop(),
  );
  if (!ownName?.endsWith('Reservation')) return undefined;
  const name = ownName === 'Reservation' ? subjectName : ownName;
  return RESERVATION_KINDS.find(({ pattern }) => pattern.test(name ?? ''));
}

const findBookingType = (node: unknown) => findReservationKind(node)?.type;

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
  side: keyof typeof ENDPOINT_PATHS,
  { textBookings = [], ...context }: ReservationContext,
): Promise<ExtractedEndpoint> {
  const paths = ENDPOINT_PATHS[side];
  const place = await readPlace(
    findValue(paths.place, (path) => getProperty(node, path)),
    context,
  );
  const statedZone = findTimeZoneName(findText(node, ...paths.time.map((path) => `${path}.timezone`)) ?? '');
  const timeZone = statedZone ?? (place && (await findPlaceTimeZone(context.services, place)));
  const printedEndpoints = textBookings.map((booking) => booking[side]);
  const text = findText(node, ...paths.time);
  // Templates fill the time of a stay or a day ticket with midnight. A leg may really leave then.
  const isDateOnly = /[T ]00:00/.test(text ?? '') && ['hotel', 'event'].includes(findBookingType(node) ?? '');
  return { place, ...readStatedTime(isDateOnly ? text?.slice(0, 10) : text, timeZone, printedEndpoints) };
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
    '@type': reservation['@type'],
  };
  const findSeatText = (name: string) => findText(node, `reservedTicket.ticketedSeat.${name}`);
  const flightNumber = findText(node, 'flightNumber');
  const start = await readEndpoint(node, 'start', context);
  const ticketNumber = findText(node, 'ticketNumber', 'reservedTicket.ticketNumber');
  return restrictToType(
    createExtractedBooking({
      type,
      title: type === 'event' ? findText(subject, 'name') : undefined,
      company: findText(node, 'airline', 'provider', 'busCompany', 'rentalCompany'),
      code: findText(node, 'reservationNumber', 'reservationId'),
      start,
      end: await readEndpoint(node, 'end', context),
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

/** Templates escape a script's values as if they were HTML. */
function decodeEntities(_key: string, value: unknown): unknown {
  return typeof value === 'string'
    ? value.replace(/&#?\w{2,8};/g, (entity) => textContent(parseDocument(entity)))
    : value;
}

/** Returns null for text that is not JSON. Templates often leave trailing commas in it, and line breaks in its strings. */
export function parseJsonLd(text: string): unknown {
  const json = text.replace(/"(?:[^"\\]|\\.)*"?/g, (literal) => literal.replace(/[\r\n\u2028\u2029]/g, ' '));
  return attempt((): unknown => JSON5.parse(json, decodeEntities))[1];
}

/** A reservation for several legs becomes one for each. */
function listReservationNodes(values: unknown[]) {
  return values
    .flatMap((value) => nodesSchema.parse(value))
    .flatMap((node) =>
      nodesSchema.parse(node['@graph'] ?? node.subReservation ?? node.mainEntity ?? node.about ?? node),
    )
    .filter(findReservationKind)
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

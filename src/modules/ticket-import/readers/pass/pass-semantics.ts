// Wallet's semantic tags, which state a pass's facts in machine-readable form.
import { compact } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import type { AirportContext } from '../../../places/airports/airports';
import type { BookingType } from '@/lib/booking-kinds';
import { findTimeZoneName } from '@/lib/time-zone';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { createExtractedBooking } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { createListSchema, fieldTextSchema, pointSchema } from '../common/lenient-schemas';
import { createPlace, resolveAirport } from '../common/ticket-places';

export type SemanticTags = Record<string, unknown>;

export const START_DATE_TAGS = ['currentDepartureDate', 'originalDepartureDate', 'eventStartDate'];
export const END_DATE_TAGS = ['currentArrivalDate', 'originalArrivalDate', 'eventEndDate'];

const nameSchema = z.object({ givenName: fieldTextSchema, familyName: fieldTextSchema });
const seatsSchema = createListSchema(
  z.object({ seatNumber: fieldTextSchema, seatRow: fieldTextSchema, seatIdentifier: fieldTextSchema }),
);

export function findTagText(tags: SemanticTags, ...names: string[]): string | undefined {
  return findValue(names, (name) => fieldTextSchema.parse(tags[name]));
}

async function readStop(
  tags: SemanticTags,
  prefix: 'departure' | 'destination',
  context: AirportContext,
): Promise<ExtractedEndpoint> {
  const iataCode = findTagText(tags, `${prefix}AirportCode`);
  const name = findTagText(tags, `${prefix}StationName`, `${prefix}AirportName`);
  return {
    place: iataCode
      ? await resolveAirport(iataCode, context, name)
      : createPlace({ name, ...pointSchema.safeParse(tags[`${prefix}Location`]).data }),
    timeZone: findTimeZoneName(findTagText(tags, `${prefix}LocationTimeZone`) ?? '') ?? undefined,
  };
}

/** Reads all but the dates, which depend on the zones of the places. */
export async function readSemanticTags(
  tags: SemanticTags,
  type: BookingType | undefined,
  context: AirportContext,
): Promise<ExtractedBooking> {
  const findText = (...names: string[]) => findTagText(tags, ...names);
  const { givenName, familyName } = nameSchema.safeParse(tags.passengerName).data ?? {};
  const name = compact([givenName, familyName]).join(' ') || findText('attendeeName') || null;
  const seats = seatsSchema.parse(tags.seats);
  const seatNames = seats.map(({ seatRow = '', seatNumber, seatIdentifier }) =>
    type !== 'event' && /^[A-Z]$/.test(seatNumber ?? '')
      ? seatRow + seatNumber
      : (seatNumber ?? seatIdentifier),
  );
  const [airlineCode, flightDigits] = [findText('airlineCode'), findText('flightNumber')];
  const departure = await readStop(tags, 'departure', context);
  const venue = createPlace({
    name: findText('venueName'),
    ...pointSchema.safeParse(tags.venueLocation).data,
  });
  return createExtractedBooking({
    type,
    title: findText('eventName'),
    company: findText('transitProvider'),
    code: findText('confirmationNumber'),
    start: { ...departure, place: departure.place ?? venue },
    end: await readStop(tags, 'destination', context),
    typeSpecificFields: {
      flightNumber: findText('flightCode') ?? (airlineCode && flightDigits && airlineCode + flightDigits),
      terminal: findText('departureTerminal'),
      gate: findText('departureGate'),
      trainNumber: findText('vehicleNumber'),
      route: findText('vehicleNumber'),
      platform: findText('departurePlatform'),
      coach: findText('carNumber'),
      entrance: findText('venueEntrance', 'venueEntranceGate', 'venueEntranceDoor'),
      row: seats[0]?.seatRow,
    },
    passengers: [
      { name, seat: seatNames[0] ?? null },
      ...seatNames.slice(1).map((seat) => ({ name: null, seat: seat ?? null })),
    ],
  });
}

import { compact, groupBy, uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { pick } from 'es-toolkit/object';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { decodeBoardingPass } from '../../../barcodes/boarding-pass';
import type { Barcode } from '../../../barcodes/barcode';
import type { Booking } from '../../../bookings/booking';
import { MAX_PLACE_NAME_LENGTH, type Place } from '../../../places/place';
import { maskCode } from '../../../reminders/reminder-text';
import { getSection, listPlaces, mapSections, type StoredTripContents } from '../../sections/trip-contents';
import type { Redactor } from '../../sections/trip-section';
import { createNameMasker, type TextContext } from './mask-names';

// Allowlists: a field that is added to an entity stays private until it is listed here.
const TRIP_FIELD_NAMES = [
  'id',
  'originId',
  'startDate',
  'endDate',
  'centerLat',
  'centerLon',
  'color',
  'remindersEnabled',
  'createdAt',
  'updatedAt',
] as const;
const PLACE_FIELD_NAMES = ['id', 'iataCode', 'lat', 'lon', 'source', 'osmId'] as const;

/** A shorter code is masked only in its own booking: elsewhere it is a route, a year or a house number. */
const CODE_PREFIX_LENGTH = 5;

function listNames({ passengers, barcodes, typeSpecificFields }: Booking): string[] {
  return compact([
    ...passengers.map(({ name }) => name),
    ...barcodes.map(({ passengerName }) => passengerName),
    ...barcodes.map(({ payloadBase64 }) => decodeBoardingPass(payloadBase64)?.passengerName),
    typeSpecificFields.reservationName,
  ]);
}

/** Returns a boarding pass's booking codes, or the payload itself when it is a plain ticket number. */
function listBarcodeCodes({ payloadBase64 }: Barcode): string[] {
  const payload = decodeBarcodePayload(payloadBase64);
  if (/^(?=.*\d)[\w-]+$/.test(payload)) return [payload];
  return decodeBoardingPass(payloadBase64)?.legs.map(({ code }) => code) ?? [];
}

function listCodes({ code, pin, passengers, barcodes }: Booking): string[] {
  const passengerCodes = passengers.flatMap((passenger) => [passenger.code, passenger.ticketNumber]);
  return compact([code, ...passengerCodes, pin, ...barcodes.flatMap(listBarcodeCodes)]);
}

/** Indexes `codes` by their first characters, since trying each code on each text would be quadratic. */
function createCodeMasker(codes: string[]): (text: string) => string {
  const normalizeCode = (text: string) => text.toLowerCase().replace(/[\s./_-]/g, '');
  const codesByPrefix = new Map(
    Object.entries(groupBy(uniq(codes.map(normalizeCode)), (code) => code.slice(0, CODE_PREFIX_LENGTH))),
  );
  return (text) => {
    const normalizedText = normalizeCode(text);
    const foundCodes: string[] = [];
    for (let index = 0; index + CODE_PREFIX_LENGTH <= normalizedText.length; index += 1) {
      const candidates = codesByPrefix.get(normalizedText.slice(index, index + CODE_PREFIX_LENGTH));
      if (candidates) foundCodes.push(...candidates.filter((code) => normalizedText.startsWith(code, index)));
    }
    // The longest goes first, or a code that it contains would leave the rest of it readable.
    return foundCodes.sort((first, second) => second.length - first.length).reduce(maskCode, text);
  };
}

/** The mask is longer than a very short code, so the result is truncated to `maxLength`. */
function maskOwnCodes(text: string, owners: Booking[], maxLength: number): string {
  return uniq(owners.flatMap(({ code, pin }) => [code, pin]))
    .reduce(maskCode, text)
    .slice(0, maxLength);
}

/**
 * Returns what "Plan only" shares, as each section defines it. The trip's codes and travellers' names are
 * masked wherever they were typed.
 */
export function reduceToPlan(contents: StoredTripContents): StoredTripContents {
  const { trip, bookings } = contents;
  const maskCodes = createCodeMasker(bookings.flatMap(listCodes));
  const maskNames = createNameMasker(bookings.flatMap(listNames));
  const maskText = (text: string, context: TextContext) => maskNames(maskCodes(text), context);

  const placeUses = bookings.flatMap((booking) =>
    compact([booking.place, booking.toPlace]).map(({ id }) => ({ id, booking })),
  );
  const usesByPlaceId = groupBy(placeUses, ({ id }) => id);
  const reducePlace = memoize(
    (place: Place): Place => {
      const context = { kind: place.source === 'search' ? 'geocoded' : 'place' } as const;
      const owners = (usesByPlaceId[place.id] ?? []).map(({ booking }) => booking);
      return {
        ...pick(place, PLACE_FIELD_NAMES),
        name: maskOwnCodes(maskText(place.name, context), owners, MAX_PLACE_NAME_LENGTH),
        address: place.address && maskText(place.address, context),
        city: place.city && maskText(place.city, context),
        resolvedCity: null,
      };
    },
    { getCacheKey: ({ id }) => id },
  );

  const destination = maskText(trip.destination, { kind: 'place' });
  const centerName = trip.centerName && maskText(trip.centerName, { kind: 'place' });
  const maskTitle = (title: string, placeNames: (string | null | undefined)[]) =>
    maskText(title, { kind: 'title', placeNames: compact([destination, centerName, ...placeNames]) });

  const redactor: Redactor = {
    redactPlace: (place) => place && reducePlace(place),
    maskTitle(title, places, ownCode = null) {
      const placeNames = compact(places).flatMap(({ name, address, city }) => [name, address, city]);
      return maskCode(maskTitle(title, placeNames), ownCode);
    },
  };
  const plan = mapSections(contents, (records, kind) => getSection(kind).redactRecords(records, redactor));
  const cities = uniq(listPlaces(plan).map(({ city }) => city));
  return {
    ...plan,
    trip: {
      ...pick(trip, TRIP_FIELD_NAMES),
      destinationCities: [],
      destinationRegions: [],
      name: maskTitle(trip.name, cities),
      destination,
      centerName,
    },
  };
}

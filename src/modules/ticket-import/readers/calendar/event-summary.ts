import { compact } from 'es-toolkit/array';
import { MAX_TITLE_LENGTH } from '../../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { findAirport } from '../../../places/airports/airports';
import { MAX_PLACE_ADDRESS_LENGTH, type PlaceInput } from '../../../places/place';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { createExtractedBooking } from '../../merge-bookings';
import { readShortText, splitRoute } from '../../text/short-text';
import { cleanValue } from '../common/clean-value';
import { createPlace, resolveStop } from '../common/ticket-places';
import type { CalendarEvent } from './calendar-events';
import { findGroundService } from './timetable';

const ARROW_PATTERN = / ?(?:-+>|=>|[→➔➞➡⟶]) ?| > /;
export const EXPLICIT_ROUTE_PATTERN = /[→➔➞➡⟶>]|\bfrom .+ to |\bvon .+ nach /i;
const AIRPORT_PAIR_PATTERN =
  /\b([A-Z]{3})(?:[ /–—→>-]{1,4}| (?:to|nach|[aàв]) )([A-Z]{3})\b|\(([A-Z]{3})\).+\(([A-Z]{3})\)/;
const FLIGHT_WORD_PATTERN = /flight|flug\b|рейс/i;
const AIRPORT_NAME_PATTERN =
  /^(?:(?:[A-Z]\S+ ){1,5}Airport|(?:A[eé]rop(?:orto?|uerto)|Flughafen|Аэропорт)(?: \S+){1,5})$/;
const DESTINATION_PATTERN = / to ([A-Z][^(,\d]*?)(?: \(|,|$)/;
const GUEST_SUFFIX_PATTERN = /^(.+) [-–—] ((?:[A-ZÀ-ÞА-ЯЁ][^\s\d,.()]+ ){1,2}[A-ZÀ-ÞА-ЯЁ][^\s\d,.()]+)$/;
const LODGING_WORD_PATTERN =
  /\b(?:rooms?|suites?|studio|apartments?|hotel|hostel|inn|resort|spa|double|twin|deluxe|standard|view|breakfast|city|town|cent(?:er|re|ro|ral)|airport|station|check|booking|reservation|confirmed)\b|номер|отель|гостиниц/i;
const COORDINATES_PATTERN = /^(-?\d+\.\d+), ?(-?\d+\.\d+)$/;

export function isTransport({ type }: Pick<ExtractedBooking, 'type'>): boolean {
  return type !== undefined && BOOKING_TYPE_DEFINITIONS[type].category === 'transport';
}

/** Returns where the event takes place, from GEO or from a LOCATION that is only coordinates. */
export function readEventPoint({ location, point }: CalendarEvent): CalendarEvent['point'] {
  const [lat, lon] = COORDINATES_PATTERN.exec(location)?.slice(1).map(Number) ?? [];
  return lat === undefined ? point : { lat, lon };
}

/** A location is a name followed by its address, unless it starts with a street and number. */
function readLocation({ location }: CalendarEvent): PlaceInput | undefined {
  const text = cleanValue(location.replace(/,?\s*\n/g, ', '), MAX_PLACE_ADDRESS_LENGTH);
  if (!text || COORDINATES_PATTERN.test(text) || /^https?:/.test(text)) return undefined;
  const [name = '', ...addressParts] = text.split(', ');
  return createPlace({
    name,
    address: /\d/.test(name) && addressParts.length > 0 ? text : addressParts.join(', '),
  });
}

/** Drops a prefix such as "Train:" and a suffix such as "(ICE 16)" or ", seat 42". */
function splitSummaryRoute(summary: string): (string | undefined)[] | undefined {
  const route = summary
    .replace(/^[^→>]*: (?=.+(?:[→>–-]| to ))/, '')
    .replace(/ \([^()]*\d[^()]*\)$|, [^,]*\d[^,]*$/, '');
  const names = route.split(ARROW_PATTERN);
  const isBareRoute = names.length === 2 && !/\d|flight|train|bus|trip|рейс|поезд|автобус/i.test(route);
  return isBareRoute
    ? names
    : splitRoute(
        names
          .join(' → ')
          .replace(/—/g, '–')
          .replace(/^.*\d\S? (?=.+(?:[→–-]| to ))/, ''),
      );
}

/** A dash is part of a station's name when the event's location has it too, or when it follows "to". */
function findSummaryRoute(summary: string, location: PlaceInput | undefined) {
  const stationName = location?.name ?? '';
  const protectedName = stationName.replace(/ [-–—] /g, '-');
  const names = splitSummaryRoute(summary.replace(stationName, () => protectedName));
  if (names?.[0] && DESTINATION_PATTERN.exec(summary)?.[1]?.startsWith(names[0])) return undefined;
  return names?.map((name) => (name === protectedName ? stationName : name));
}

/** Returns the airport whose name is a whole line or list item of `description`. */
function findNamedAirport(description: string, context: ExtractionContext) {
  const name = description.split(/[\n;,]/).find((item) => AIRPORT_NAME_PATTERN.test(item.trim()));
  return resolveStop(name?.trim(), 'flight', context);
}

/** Booking sites append the guest to a stay's summary. A suffix that the location has too is the hotel's own. */
function splitGuestName(summary: string, { location }: CalendarEvent): Partial<ExtractedBooking> {
  const [, title, name] = GUEST_SUFFIX_PATTERN.exec(summary) ?? [];
  if (!name || LODGING_WORD_PATTERN.test(name) || location.includes(name)) return {};
  return { title, passengers: [{ name, seat: null }] };
}

/** Reads what an event's summary and location say, with the type and code from anywhere in its text. */
export async function readEventSummary(
  event: CalendarEvent,
  context: ExtractionContext,
): Promise<ExtractedBooking> {
  const summary = cleanValue(event.summary.slice(0, MAX_TITLE_LENGTH), MAX_TITLE_LENGTH) ?? '';
  const summaryFacts = readShortText(summary);
  const textFacts = readShortText(`${summary}\n\n${event.description}`);
  const code = textFacts.code ?? /(?:^|\s)#([A-Z\d]{5,30})\b/.exec(summary)?.[1];
  const location = readLocation(event);
  const routeNames = findSummaryRoute(summary, location);
  const serviceNumber = summaryFacts.flightNumber;
  const groundService = findGroundService(summary);
  const airportCodes = compact(AIRPORT_PAIR_PATTERN.exec(summary)?.slice(1) ?? []);
  const airports = compact(
    await Promise.all(airportCodes.map((airportCode) => findAirport(airportCode, context))),
  );

  // Directions to a venue mention trains too, and "Intro to Rust" reads as a route.
  const isJourney = EXPLICIT_ROUTE_PATTERN.test(summary) || Boolean(routeNames && code);
  const textType = textFacts.type;
  // "EC 51" could be a flight number too.
  const isGroundJourney =
    (routeNames || isJourney) && !FLIGHT_WORD_PATTERN.test(`${summary} ${event.description}`);
  const type =
    (airports.length === 2 && textFacts.flightNumber ? 'flight' : undefined) ??
    (isGroundJourney ? groundService.type : undefined) ??
    (isGroundJourney && isJourney && !summaryFacts.type
      ? findGroundService(event.description).type
      : undefined) ??
    (routeNames || !serviceNumber || FLIGHT_WORD_PATTERN.test(summary) ? summaryFacts.type : undefined) ??
    (isJourney || !isTransport({ type: textType }) ? textType : undefined);
  if (type ? !isTransport({ type }) : !ARROW_PATTERN.test(summary)) {
    const isUnnamed = !location || location.address?.startsWith(location.name);
    const airport =
      type === 'car_rental' && isUnnamed ? await findNamedAirport(event.description, context) : undefined;
    const place = airport ? { ...airport, address: location?.address ?? airport.address } : location;
    const guest = type === 'hotel' && splitGuestName(summary, event);
    return createExtractedBooking({ type, title: summary, code, start: { place }, ...guest });
  }

  const [origin = location?.name, destination = DESTINATION_PATTERN.exec(summary)?.[1]] = routeNames ?? [];
  const [place, toPlace] =
    type === 'flight' && airports.length === 2
      ? airports.map((airport) => airport.place)
      : [await resolveStop(origin, type, context), await resolveStop(destination, type, context)];
  return createExtractedBooking({
    type,
    title: summary,
    code,
    start: { place },
    end: { place: toPlace },
    typeSpecificFields:
      type === 'flight' ? { flightNumber: serviceNumber } : groundService.typeSpecificFields,
  });
}

import { addDays } from '@/lib/plain-date';
import { placeInputSchema, type PlaceInput } from '../../places/place';
import type { ExtractedBooking, ExtractedEndpoint } from '../extracted-booking';
import { findBookingCode } from './fields/booking-code';
import {
  findCompany,
  findFreeText,
  findPhone,
  findPhrase,
  findShortValue,
  readFreeText,
} from './fields/details';
import { readLeadingName, readVenueName, readWholeName } from './fields/names';
import { buildPassengers, findPassengerNames, findSeats } from './fields/passengers';
import { findOccasion, findPeriod } from './fields/period';
import { findVenue } from './fields/venue';
import type { Label } from './tokens/labels';
import { filterByKind, filterByLabel, findValue, type Token } from './tokens/token';

type Reservation = Omit<ExtractedBooking, 'passengers' | 'barcodes'> & Partial<ExtractedBooking>;

const PICK_UP_LABELS: Label[] = ['pickUp', 'start', 'origin'];
const DROP_OFF_LABELS: Label[] = ['dropOff', 'return', 'end', 'destination'];
const EVENT_TITLE_PATTERN = /(?:tickets? (?:for|to)|going to(?: see)?|registered for) (.+)/i;
const QUOTED_TITLE_PATTERN = /(?:спектакль|концерт|балет|опер[ау]|фильм|выставк[ау]|на) [«"]([^»"]+)[»"]/i;
const NIGHT_COUNT_PATTERN = /(?:(?:nights|ночей): |\b(?=\d\d? (?:nights?\b|ноч|nächte)))(\d\d?)\b/i;
const GUEST_COUNT_PATTERN =
  /(?:table for|party of|(?=\b\d\d? (?:people|guests|persons|adults|гост|персон|человек))) ?(\d\d?)\b/i;

function extractStay(tokens: Token[]): Reservation {
  const { start, end } = findPeriod(
    tokens,
    ['checkIn', 'arrival', 'origin', 'start'],
    ['checkOut', 'departure', 'destination', 'end'],
  );
  const nightCount = findPhrase(tokens, NIGHT_COUNT_PATTERN, readFreeText);
  if (start.date && nightCount) end.date ??= addDays(start.date, Number(nightCount));
  const place = findVenue(tokens, 'hotel', findPassengerNames(tokens));
  return {
    title: place?.name,
    start: { ...start, place },
    end,
    typeSpecificFields: { room: findFreeText(tokens, 'room'), phone: findPhone(tokens) },
  };
}

/** The branch is the labelled text, or the line below the labelled date. */
function findBranch(tokens: Token[], labels: Label[], endpoint: ExtractedEndpoint): PlaceInput | undefined {
  const values = filterByLabel(tokens, ...labels);
  const date = filterByKind([...values, ...tokens], 'date').find(({ value }) => value === endpoint.date);
  const isOnlyDate = filterByKind(tokens, 'date').every(
    (other) => other === date || other.lineIndex !== date?.lineIndex,
  );
  const nextLine = filterByKind(filterByLabel(tokens, undefined, 'venue', 'stop', 'address'), 'text').filter(
    ({ lineIndex, paragraphIndex }) =>
      paragraphIndex === date?.paragraphIndex && lineIndex === date.lineIndex + 1,
  );
  const name =
    findValue(filterByKind(values, 'text'), ({ text }) => readLeadingName(text)) ??
    findValue(isOnlyDate ? nextLine : [], ({ text }) => readWholeName(text));
  const address = findValue(values, ({ text }) => text.split(`${name}, `)[1]);
  return name && !/^(?:same|там же)/i.test(name)
    ? placeInputSchema.safeParse({ name, address }).data
    : undefined;
}

function extractRental(tokens: Token[]): Reservation {
  const { start, end } = findPeriod(tokens, PICK_UP_LABELS, DROP_OFF_LABELS);
  const vehicle =
    findPhrase(tokens, /([^:(,]{3,60}?),? \(?(?:or similar|или аналог)/i, readFreeText) ??
    findFreeText(tokens, 'vehicle');
  return {
    company: findCompany(tokens),
    start: { ...start, place: findBranch(tokens, PICK_UP_LABELS, start) },
    end: { ...end, place: findBranch(tokens, DROP_OFF_LABELS, end) },
    typeSpecificFields: { vehicle, phone: findPhone(tokens) },
  };
}

/** Once the venue is known, another name directly above the date is the event's. */
function findTitleAboveDate(tokens: Token[], { date, place }: ExtractedEndpoint): string | undefined {
  const dateToken = filterByKind(tokens, 'date').find(({ value }) => value === date);
  if (!dateToken || !place) return undefined;
  const cell = tokens.find(({ lineIndex }) => lineIndex === dateToken.lineIndex - 1);
  if (cell?.paragraphIndex !== dateToken.paragraphIndex || cell.label || cell.cellText.includes(place.name))
    return undefined;
  return readVenueName(cell.cellText);
}

function extractEvent(tokens: Token[]): Reservation {
  const { start, end } = findOccasion(tokens);
  const names = findPassengerNames(tokens);
  const seats = findSeats(tokens);
  const place = findVenue(tokens, 'event', names);
  return {
    title:
      findFreeText(tokens, 'event') ??
      findPhrase(tokens, QUOTED_TITLE_PATTERN, readFreeText) ??
      findPhrase(tokens, EVENT_TITLE_PATTERN) ??
      findTitleAboveDate(tokens, { ...start, place }),
    start: { ...start, place },
    end,
    typeSpecificFields: {
      row: findShortValue(tokens, 'row'),
      entrance: findShortValue(tokens, 'entrance', 'gate'),
    },
    // One buyer often holds all the seats.
    passengers: buildPassengers(seats.length > names.length ? [] : names, seats),
  };
}

function extractTable(tokens: Token[]): Reservation {
  const { start, end } = findOccasion(tokens);
  const names = findPassengerNames(tokens);
  const place = findVenue(tokens, 'restaurant', names);
  const guestCount =
    findShortValue(tokens, 'guestCount') ?? findPhrase(tokens, GUEST_COUNT_PATTERN, readFreeText);
  return {
    title: place?.name,
    start: { ...start, place },
    end,
    typeSpecificFields: { guestCount, reservationName: names[0], phone: findPhone(tokens) },
  };
}

const EXTRACTORS = {
  hotel: extractStay,
  car_rental: extractRental,
  event: extractEvent,
  restaurant: extractTable,
};

/** Extracts the one booking of a section that has no legs. */
export function extractReservation(tokens: Token[], type: keyof typeof EXTRACTORS): ExtractedBooking {
  return { type, code: findBookingCode(tokens), passengers: [], barcodes: [], ...EXTRACTORS[type](tokens) };
}

// Which booking is this ticket or message about? What it changes is decided in `plan-update.ts`.
import { compact, sortBy, uniq } from 'es-toolkit/array';
import { memoizeByReference } from '@/lib/memoize-by-reference';
import { DAY_MS, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import type { Booking } from '../../../bookings/booking';
import { listReplacedValues } from '../../../bookings/booking-history';
import { getScheduledStartAt } from '../../../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { isSamePerson } from '../../../bookings/passenger-names';
import { isSameAirline } from '../../../bookings/passes/flight-number';
import { decodePass } from '../../../bookings/passes/pass';
import {
  compareIdentity,
  compareServiceNumbers,
  getServiceNumber,
  isSameBooking,
  type ComparedBooking,
} from '../../compare-bookings';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { UTC, convertEndpoint } from '../../localize-booking';

/** From the strongest. `outdated` is a departure or date that the booking has already left behind. */
const RELATIONS = ['same', 'outdated', 'rebooked'] as const;
export type Relation = (typeof RELATIONS)[number];

export interface BookingMatch {
  booking: Booking;
  relation: Relation;
}

const MIN_CODE_PART_LENGTH = 5;
/** Further from the scheduled start, the same number is another day's departure. */
const MAX_RETIMING_MS = DAY_MS / 2;

/** A code field may hold several codes: `QWE789 / RTY012`. */
function listCodeKeys(code: string | null | undefined): string[] {
  if (!code) return [];
  const parts = code.toLowerCase().split(/[\s/,;]+/);
  const keys = [parts.join(''), ...parts.filter(({ length }) => length >= MIN_CODE_PART_LENGTH)];
  return keys.map((key) => key.replace(/[.-]/g, ''));
}

const listBookingCodeKeys = ({ code, passengers }: Booking) =>
  [code, ...passengers.map((passenger) => passenger.code)].flatMap(listCodeKeys);

/** Undefined when either side has no code. */
export function compareCodes(booking: Booking, code: string | undefined): boolean | undefined {
  const keys = listBookingCodeKeys(booking);
  return code && keys.length > 0 ? listCodeKeys(code).some((key) => keys.includes(key)) : undefined;
}

export const listCurrentStarts = (booking: Booking) => [booking.startAt, getScheduledStartAt(booking)];
export const listReplacedStarts = ({ history }: Booking) => listReplacedValues(history, 'startAt');

/** Whether a local date and time are those of the booking's own departure, moved perhaps past midnight. */
export function isRetimedTo(booking: Booking, { date, time }: ExtractedEndpoint): boolean {
  if (!date || !time || booking.isAllDay) return false;
  const scheduled = getScheduledStartAt(booking);
  const distanceMs =
    Date.parse(`${date}T${time}Z`) - Date.parse(`${getLocalDate(scheduled)}T${getLocalTime(scheduled)}Z`);
  return Math.abs(distanceMs) < MAX_RETIMING_MS;
}

export function isReplacedNumber({ type, history }: Booking, number: string | undefined): boolean {
  const replacedNumbers = listReplacedValues(history, BOOKING_TYPE_DEFINITIONS[type].numberField ?? '');
  return replacedNumbers.some((replaced) => compareServiceNumbers(type, replaced, number));
}

/** A boarding pass has the operating airline's number, which differs from the booked one on a codeshare. */
export function listPassNumbers(booking: Booking): string[] {
  return booking.barcodes.flatMap((barcode) => decodePass(barcode, booking).leg?.flightNumber ?? []);
}

function convertToCompared({
  type,
  title,
  code,
  startAt,
  isAllDay,
  place,
  toPlace,
  typeSpecificFields,
}: Booking) {
  const start = { date: getLocalDate(startAt), time: isAllDay ? undefined : getLocalTime(startAt) };
  return {
    type,
    title,
    typeSpecificFields,
    code: code ?? undefined,
    start: { ...start, place: place ?? undefined },
    end: { place: toPlace ?? undefined },
  } satisfies ComparedBooking;
}

/** Undefined when either side names nobody. */
export function compareParties({ passengers }: Booking, ticket: ExtractedBooking): boolean | undefined {
  const [names = [], ticketNames = []] = [passengers, ticket.passengers].map((list) =>
    compact(list.map(({ name }) => name)),
  );
  if (names.length === 0 || ticketNames.length === 0) return undefined;
  return names.some((name) => ticketNames.some((other) => isSamePerson(name, other)));
}

/** A flight's places may have been typed as its cities. */
function hasSameCities({ type, place, toPlace }: Booking, { start, end }: ExtractedBooking): boolean {
  const isInCity = (stop: Booking['place'], city: string | null | undefined) =>
    [stop?.name, stop?.city, ...Object.values(stop?.resolvedCity?.name ?? {})].some((name) =>
      compareIdentifiers(name, city),
    );
  return type === 'flight' && isInCity(place, start.place?.city) && isInCity(toPlace, end.place?.city);
}

function relateDeparture(booking: Booking, ticket: ExtractedBooking, date: string): Relation | undefined {
  const stored = convertToCompared(booking);
  const { title, number, origin, destination } = compareIdentity(stored, ticket);
  const isReturn = !origin && compareIdentity({ ...stored, start: stored.end }, ticket).origin;
  if (isReturn) return undefined;

  const isFlight = booking.type === 'flight';
  const ticketNumber = getServiceNumber(ticket);
  const code = compareCodes(booking, ticket.code);
  const party = compareParties(booking, ticket);
  const startsAt = (starts: string[], time = '') =>
    starts.some((start) => start.startsWith(date + (time && `T${time}`)));
  const isSameDate = startsAt(listCurrentStarts(booking));
  const allStarts = [...listCurrentStarts(booking), ...listReplacedStarts(booking)];
  const time = ticket.start.time && !booking.isAllDay ? startsAt(allStarts, ticket.start.time) : undefined;
  const isSameRoute = Boolean(origin && destination) || hasSameCities(booking, ticket);
  const isAnonymous = code === undefined && party === undefined;

  const isOtherAirport = origin === false || destination === false;
  if (isOtherAirport && !(code && (isSameRoute || isReplacedNumber(booking, ticketNumber)))) return undefined;

  const isReplaced =
    number === false ? isReplacedNumber(booking, ticketNumber) : !isSameDate && (number || isSameRoute);
  if (isReplaced && code !== false && startsAt(allStarts)) return 'outdated';

  function isCodeshare(): boolean {
    if (!isFlight || !isSameRoute || isSameAirline(getServiceNumber(stored) ?? '', ticketNumber ?? ''))
      return false;
    const passNumbers = listPassNumbers(booking);
    if (passNumbers.some((passNumber) => compareServiceNumbers('flight', passNumber, ticketNumber)))
      return true;
    return time ?? (passNumbers.length === 0 && Boolean(code || party));
  }
  function isSameDeparture(): boolean {
    if (number === false) return isCodeshare();
    // A flight or a train keeps its number when it is retimed, whereas a bus route has many departures.
    if (number) return isFlight || time !== false || (booking.type === 'train' && origin === true);
    if (time === undefined) return code !== false && Boolean(title || isSameRoute || (origin && code));
    return time && Boolean(title || origin || isSameRoute || code);
  }
  const isPastMidnight = !isSameDate && number && isRetimedTo(booking, ticket.start);
  if (!isOtherAirport && (isSameDate || isPastMidnight) && isSameDeparture()) return 'same';

  // Nobody flies one route twice in a day, but a second rail ticket with its own code is a second journey.
  const isOwnTicket = code || (isSameDate && (isFlight ? party || isAnonymous : party && code === undefined));
  return isOwnTicket && (isSameRoute || (isFlight && number)) ? 'rebooked' : undefined;
}

function relateReservation(booking: Booking, ticket: ExtractedBooking, date: string): Relation | undefined {
  const stored = convertToCompared(booking);
  const { title, origin } = compareIdentity(stored, ticket);
  const code = compareCodes(booking, ticket.code);
  if (isSameBooking({ ...stored, code: code ? ticket.code : stored.code }, ticket)) return 'same';
  // One order can hold admission tickets for several days.
  const isOwnReservation = code && (title || origin) && booking.type !== 'event' && booking.type !== 'sight';
  const hadStart = listReplacedStarts(booking).some((start) =>
    start.startsWith(`${date}T${ticket.start.time}`),
  );
  const isOtherVersion = title && code !== false && (ticket.isRevision || hadStart);
  if (!isOwnReservation && !isOtherVersion) return undefined;
  if (booking.startAt.startsWith(date)) return 'same';
  return listReplacedStarts(booking).some((start) => start.startsWith(date)) ? 'outdated' : 'rebooked';
}

export function relateTicket(booking: Booking, extracted: ExtractedBooking): Relation | undefined {
  const { type = booking.type, start } = extracted;
  const ticket =
    start.timeZone === UTC ? { ...extracted, start: convertEndpoint(start, booking.timeZone) } : extracted;
  const { date } = ticket.start;
  if (type !== booking.type) return undefined;
  if (!date) {
    const { number, origin } = compareIdentity(convertToCompared(booking), ticket);
    return compareCodes(booking, ticket.code) && number !== false && origin !== false ? 'same' : undefined;
  }
  const isDeparture = BOOKING_TYPE_DEFINITIONS[type].category === 'transport';
  return (isDeparture ? relateDeparture : relateReservation)(booking, ticket, date);
}

/** Groups the bookings by each of their dates and codes, so that a ticket is compared with only a few. */
const indexBookings = memoizeByReference((bookings: readonly Booking[]) => {
  const bookingsByKey = new Map<string, Set<Booking>>();
  for (const booking of bookings) {
    const dates = [...listCurrentStarts(booking), ...listReplacedStarts(booking)].map(getLocalDate);
    for (const key of [...dates, ...listBookingCodeKeys(booking)]) {
      bookingsByKey.set(key, (bookingsByKey.get(key) ?? new Set<Booking>()).add(booking));
    }
  }
  return bookingsByKey;
});

/** Returns the bookings that `ticket` may be for, the likeliest first. */
export function listTicketMatches(ticket: ExtractedBooking, bookings: readonly Booking[]): BookingMatch[] {
  const { date, timeZone } = ticket.start;
  const dates = date
    ? (timeZone === UTC ? [-1, 0, 1] : [0]).map((dayOffset) => addDays(date, dayOffset))
    : [];
  const candidates = [...dates, ...listCodeKeys(ticket.code)].flatMap((key) => [
    ...(indexBookings(bookings).get(key) ?? []),
  ]);
  const namesakes = ticket.isRevision
    ? bookings.filter(({ title }) => compareIdentifiers(title, ticket.title))
    : [];
  // With several meetings of one title, an update does not say which it moves.
  if (namesakes.length > 1) return listTicketMatches({ ...ticket, isRevision: false }, bookings);
  const matches = uniq([...candidates, ...namesakes]).flatMap((booking) => {
    const relation = relateTicket(booking, ticket);
    return relation ? { booking, relation } : [];
  });
  // A code alone does not tell the legs of a journey apart.
  if (!date && matches.length > 1) return [];
  return sortBy(matches, [
    ({ relation }) => RELATIONS.indexOf(relation),
    ({ booking }) => Number(!compareCodes(booking, ticket.code)),
    ({ booking }) => Number(!compareParties(booking, ticket)),
    ({ booking, relation }) => Number(booking.isCancelled !== (relation === 'rebooked')),
  ]);
}

import { compact } from 'es-toolkit/array';
import { getLocalDate } from '@/lib/offset-date-time';
import { foldSearchText } from '@/lib/text';
import type { Booking } from '../../../bookings/booking';
import { compareIdentifiers } from '../../../bookings/compare-identifiers';
import { mapConnections } from '../../../bookings/timeline/connections';
import { buildTravellerTimeline } from '../../../bookings/timeline/traveller-timeline';
import { compareServiceNumbers, getServiceNumber } from '../../compare-bookings';
import type { AnnouncedChange, ExtractedBooking } from '../../extracted-booking';
import {
  compareCodes,
  isReplacedNumber,
  isRetimedTo,
  listCurrentStarts,
  listPassNumbers,
  listReplacedStarts,
  type Relation,
} from './match-booking';

const WEIGHTS = { number: 8, code: 4, date: 2, name: 2, live: 0.5 };
/** A number, a code, or a date with a name. */
const MIN_SCORE = 4;
const MAX_CANDIDATE_COUNT = 8;
/** "Your flight" is one leg, whereas "your flights" and "your flight booking" are all of them. */
const ONE_DEPARTURE_PATTERN =
  /\b(?:flight|train|bus|coach)\b(?! (?:booking|reservation|order))|(?:рейс|поезд|автобус)а?(?![а-я])/i;

interface MessageContext {
  bookings: readonly Booking[];
  now: number;
  /** The message lists more departures after its first. */
  hasFurtherLegs: boolean;
}

const includesDate = (starts: string[], date: string) => starts.some((start) => start.startsWith(date));

/** Undefined when either side has no number. */
function compareNumber(booking: Booking, number: string | undefined): boolean | undefined {
  const ownNumber = compareServiceNumbers(booking.type, getServiceNumber(booking), number);
  if (ownNumber !== false || isReplacedNumber(booking, number)) return ownNumber;
  return listPassNumbers(booking).some((other) => compareServiceNumbers(booking.type, other, number));
}

function findNameOffset(text: string, ...names: (string | null | undefined)[]): number {
  return Math.max(-1, ...compact(names).map((name) => text.indexOf(foldSearchText(name))));
}

/** Whether the folded `text` has the booking's title, or its origin before its destination. */
function isNamedIn({ title, place, toPlace }: Booking, text: string): boolean {
  const [origin = -1, destination = -1] = [place, toPlace].map((stop) =>
    findNameOffset(text, stop?.name, toPlace && stop?.city),
  );
  return findNameOffset(text, title) >= 0 || (toPlace ? destination > origin : origin >= 0);
}

/**
 * A rebooking that names only the late leg replaces its connection, if it says so or leaves from there. Returns
 * undefined when the new departure may replace either.
 */
function resolveMissedConnection(
  booking: Booking,
  message: ExtractedBooking,
  { bookings, hasFurtherLegs }: MessageContext,
): Booking | undefined {
  const { start, change } = message;
  const leavesFromHub = compareIdentifiers(start.place?.iataCode, booking.toPlace?.iataCode);
  if (change?.kind !== 'rebooked' || !(leavesFromHub ?? change.isConnectionMissed)) return booking;
  const connections = mapConnections(buildTravellerTimeline(bookings));
  const [onward, connection] =
    [...connections].find(([, { previous }]) => previous.booking === booking) ?? [];
  if (!onward) return booking;
  // An earlier departure replaces the late leg, to save the connection.
  const startAt = `${start.date ?? getLocalDate(onward.startAt)}T${start.time ?? '24:00'}`;
  if (startAt <= onward.startAt) return booking;
  if (leavesFromHub) return onward;

  // A middle leg may itself be the missed connection.
  const ownConnection = connections.get(booking);
  if (ownConnection && !connection?.isMissed) return ownConnection.isMissed ? booking : undefined;
  const numberOffset = change.text.indexOf(/\d+$/.exec(getServiceNumber(message) ?? '')?.[0] ?? '');
  const newLegText = foldSearchText(change.text.slice(Math.max(0, numberOffset)));
  const namesStop = (stop: Booking['place']) => findNameOffset(newLegText, stop?.name, stop?.city) >= 0;
  const mayReplaceLateLeg =
    hasFurtherLegs ||
    namesStop(booking.place) ||
    (namesStop(booking.toPlace) && !isNamedIn(onward, newLegText));
  return mayReplaceLateLeg ? undefined : onward;
}

/**
 * Returns the bookings that the message is about, and the likeliest for the user to choose from. `subjects` is empty if
 * several fit, except that a cancellation that names only a code is about each booking with that code.
 */
export function matchMessage(message: ExtractedBooking, change: AnnouncedChange, context: MessageContext) {
  const { bookings, now } = context;
  const text = foldSearchText(change.text);
  const { number: subjectNumber, date: subjectDate } = change;

  function scoreBooking(booking: Booking): number {
    const code = compareCodes(booking, message.code);
    const starts = [...listCurrentStarts(booking), ...listReplacedStarts(booking)];
    const date = subjectDate
      ? includesDate(starts, subjectDate) || isRetimedTo(booking, { date: subjectDate, ...message.start })
      : includesDate(starts, message.start.date ?? '-') || undefined;
    if (date === false || (message.type ?? booking.type) !== booking.type) return -1;
    const number =
      compareNumber(booking, getServiceNumber(message)) ||
      isReplacedNumber(booking, subjectNumber) ||
      compareNumber(booking, subjectNumber);
    if (number === false || (code === false && !number)) return -1;
    const facts = {
      number,
      code,
      date,
      name: (number || code || date) && isNamedIn(booking, text),
      live: !booking.isCancelled,
    };
    return Object.entries(WEIGHTS).reduce(
      (sum, [key, weight]) => sum + (facts[key as keyof typeof facts] ? weight : 0),
      0,
    );
  }

  const instant = subjectDate ? Date.parse(subjectDate) : now;
  const sameTypeBookings = bookings.filter(({ type }) => type === message.type);
  const ranked = (sameTypeBookings.length > 0 ? sameTypeBookings : bookings)
    .map((booking) => ({
      booking,
      score: scoreBooking(booking),
      distanceMs: Math.abs(booking.startInstant - instant),
    }))
    .sort((first, second) => second.score - first.score || first.distanceMs - second.distanceMs);
  const [best, second] = ranked;
  const isReservationCancelled =
    change.kind === 'cancelled' &&
    !subjectNumber &&
    !subjectDate &&
    !getServiceNumber(message) &&
    !ONE_DEPARTURE_PATTERN.test(change.text) &&
    Math.floor(best?.score ?? 0) === WEIGHTS.code;
  const isOnlyMatch = best && best.score >= MIN_SCORE && best.score !== second?.score;
  return {
    subjects: isReservationCancelled
      ? bookings.filter(
          (booking) => scoreBooking(booking) >= WEIGHTS.code && compareCodes(booking, message.code),
        )
      : compact([isOnlyMatch && resolveMissedConnection(best.booking, message, context)]),
    candidates: ranked.slice(0, MAX_CANDIDATE_COUNT).map(({ booking }) => booking),
  };
}

export function relateMessage(
  booking: Booking,
  message: ExtractedBooking,
  change: AnnouncedChange,
): Relation {
  // A message that announces another departure is about that one, whatever became of the first.
  const number = getServiceNumber(message);
  const date = (change.kind === 'delayed' ? undefined : message.start.date) ?? change.date;
  const isOtherNumber = compareNumber(booking, number) === false;
  const isOtherDate = date !== undefined && !includesDate(listCurrentStarts(booking), date);
  const isReplaced = isOtherNumber
    ? isReplacedNumber(booking, number)
    : isOtherDate && includesDate(listReplacedStarts(booking), date);
  // The carrier can only have written this after it gave the booking its current number.
  const isRebookedBack =
    change.kind === 'rebooked' &&
    isOtherNumber &&
    compareNumber(booking, change.number) &&
    !isReplacedNumber(booking, change.number);
  if (isReplaced && !isRebookedBack) return 'outdated';
  const isMoved =
    isOtherDate &&
    message.start.date !== undefined &&
    change.kind !== 'delayed' &&
    !isRetimedTo(booking, message.start);
  return isMoved || (change.kind === 'rebooked' && compareNumber(booking, number) !== true)
    ? 'rebooked'
    : 'same';
}

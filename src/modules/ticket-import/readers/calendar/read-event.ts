import { inRange } from 'es-toolkit/math';
import { omit } from 'es-toolkit/object';
import { addDays, countDaysBetween } from '@/lib/plain-date';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { hasCoordinates } from '../../../places/place';
import type { ExtractedBooking, ExtractedEndpoint, ExtractionContext } from '../../extracted-booking';
import {
  combineTravellers,
  createExtractedBooking,
  fillMissingFields,
  findCounterpart,
} from '../../merge-bookings';
import { extractFromText } from '../../text/extract-from-text';
import { findDatesAndTimes } from '../../text/short-text';
import { UTC } from '../../localize-booking';
import { createPlace, resolveStop } from '../common/ticket-places';
import type { CalendarEvent } from './calendar-events';
import { EXPLICIT_ROUTE_PATTERN, isTransport, readEventPoint, readEventSummary } from './event-summary';
import { parseJsonLd, readReservations } from '../schema-org/read-reservations';
import { readTimetable, splitReturnJourney } from './timetable';

const CHECK_IN_PATTERN = /check.?in|регистраци/i;

/** Whether a printed local time can be the event's. Against UTC, only the minutes and the day can be compared. */
function isSameMoment(printed: ExtractedEndpoint | undefined, stated: ExtractedEndpoint): boolean {
  if (!printed?.time || !stated.time) return false;
  const dayCount = printed.date && stated.date ? Math.abs(countDaysBetween(printed.date, stated.date)) : 0;
  if (stated.timeZone !== UTC) return printed.time === stated.time && dayCount === 0;
  return (Number(printed.time.slice(3)) - Number(stated.time.slice(3))) % 30 === 0 && dayCount <= 1;
}

/** Dates the legs that make up `event`, moving to the next day whenever the clock passes midnight. */
function scheduleLegs(legs: ExtractedBooking[], event: CalendarEvent): ExtractedBooking[] {
  let previous: ExtractedEndpoint = { date: event.start.date };
  function scheduleEndpoint(endpoint: ExtractedEndpoint, { timeZone }: ExtractedEndpoint): ExtractedEndpoint {
    const isNextDay = endpoint.time && previous.time && endpoint.time < previous.time;
    const date = previous.date && addDays(previous.date, isNextDay ? 1 : 0);
    return (previous = { date, timeZone: timeZone === UTC ? undefined : timeZone, ...endpoint });
  }
  return legs.map((leg, index) => ({
    ...leg,
    start: scheduleEndpoint(leg.start, event.start),
    end: scheduleEndpoint(leg.end, index === legs.length - 1 ? event.end : event.start),
  }));
}

/** Returns the day on which the local time is the given instant. Around the date line, two days are possible. */
function inferLocalDate(local: ExtractedEndpoint, { date = '', time = '' }: ExtractedEndpoint) {
  const hourDifference = parseInt(local.time ?? '', 10) - parseInt(time, 10);
  const [dayCount, ...others] = [-1, 0, 1].filter((count) => inRange(hourDifference + 24 * count, -11, 15));
  return dayCount === undefined || others.length > 0 ? undefined : addDays(date, dayCount);
}

/** The event's own time wins, unless it is in UTC and only the text can tell the local time. */
function applyEventTime(printed: ExtractedEndpoint, stated: ExtractedEndpoint): ExtractedEndpoint {
  if (!stated.time) return { ...printed, date: printed.date ?? stated.date };
  const isPrintedLocal = stated.timeZone === UTC && !printed.timeZone && isSameMoment(printed, stated);
  const date = isPrintedLocal && (printed.date ?? inferLocalDate(printed, stated));
  return date ? { ...printed, date } : { place: printed.place, ...stated };
}

function buildSingleBooking(
  event: CalendarEvent,
  summary: ExtractedBooking,
  detailed?: ExtractedBooking,
): ExtractedBooking {
  // A summary names cities where the description names stations.
  const hasAirports = summary.start.place?.iataCode && summary.end.place?.iataCode;
  const isJourney =
    summary.type !== 'car_rental' && !hasAirports && detailed?.start.place && detailed.end.place;
  const booking = isJourney ? fillMissingFields(detailed, summary) : fillMissingFields(summary, detailed);
  const hasRoute = booking.start.place && booking.end.place;
  const type = booking.type ?? (hasRoute ? undefined : 'event');
  const isActivity = type !== undefined && BOOKING_TYPE_DEFINITIONS[type].category === 'activity';
  const start = applyEventTime(
    { ...booking.start, ...(!event.start.time && event.start.date && { date: event.start.date }) },
    event.start,
  );
  const isInstant =
    event.end.date === event.start.date &&
    event.end.time === event.start.time &&
    event.end.timeZone === event.start.timeZone;
  // A stay's all-day event covers its nights, so its exclusive end is the day of check-out.
  const hasEnd = event.end.time ? !isInstant : type === 'hotel';
  return {
    ...booking,
    type,
    title: hasRoute && type !== 'car_rental' ? undefined : booking.title,
    notes: isTransport(booking) || hasRoute ? undefined : event.description,
    isAllDay: isActivity && Boolean(start.date) && !start.time,
    start,
    end: applyEventTime(booking.end, hasEnd ? event.end : {}),
  };
}

/** The text engine requires a date to accept a booking, and an event's text often leaves it out. */
async function extractFromEventText(text: string, { type }: ExtractedBooking, context: ExtractionContext) {
  const bookings = await extractFromText(text, context);
  if (bookings.length > 0 || !type) return bookings;
  const datedBookings = await extractFromText(`${text}\nDate: ${context.referenceDate}`, context);
  return datedBookings.map((booking) => ({
    ...booking,
    start: omit(booking.start, ['date']),
    end: omit(booking.end, ['date']),
  }));
}

/** The type and platform are left to the timetable, which knows to which leg and stop they belong. */
function completeTimetableLeg(leg: ExtractedBooking, textBookings: ExtractedBooking[]): ExtractedBooking {
  const completed = fillMissingFields(leg, findCounterpart(leg, textBookings));
  return {
    ...completed,
    type: leg.type,
    typeSpecificFields: { ...completed.typeSpecificFields, platform: leg.typeSpecificFields.platform },
  };
}

async function readEventText(event: CalendarEvent, context: ExtractionContext, isSharedDescription: boolean) {
  const summary = await readEventSummary(event, context);
  const textBookings = await extractFromEventText(
    `${summary.title ?? ''}\n\n${event.description.replaceAll('; ', '\n')}`,
    summary,
    context,
  );
  // A reminder to check in is not set for the time of the flight.
  if (summary.type === 'flight' && CHECK_IN_PATTERN.test(event.summary)) {
    return [
      buildSingleBooking({ ...event, start: {}, end: {} }, summary, findCounterpart(summary, textBookings)),
    ];
  }
  const spansEvent = (legs: ExtractedBooking[]) =>
    !isSharedDescription &&
    isSameMoment(legs[0]?.start, event.start) &&
    (!event.end.date || isSameMoment(legs.at(-1)?.end, event.end));
  const isGroundJourney =
    summary.type !== 'flight' && (isTransport(summary) || EXPLICIT_ROUTE_PATTERN.test(summary.title ?? ''));
  const timetable = readTimetable(event.description, isTransport(summary) ? summary.type : undefined);
  const isTimetable =
    spansEvent(timetable) && (isGroundJourney || (summary.type !== 'flight' && timetable.some(isTransport)));
  const legs = isTimetable ? timetable.map((leg) => completeTimetableLeg(leg, textBookings)) : textBookings;

  if ((legs.length > 1 || (isTimetable && !event.end.date)) && spansEvent(legs))
    return scheduleLegs(legs, event).map((leg) => ({ code: summary.code, ...leg }));
  // Each event of a journey may repeat the whole itinerary.
  const timedLegs = legs.filter(({ start }) => isSameMoment(start, event.start));
  const dated = {
    ...summary,
    start: {
      ...summary.start,
      date: event.start.timeZone === UTC && legs.length === 1 ? undefined : event.start.date,
    },
  };
  return [
    buildSingleBooking(event, summary, timedLegs.length === 1 ? timedLegs[0] : findCounterpart(dated, legs)),
  ];
}

async function readJourney(
  event: CalendarEvent,
  baseContext: ExtractionContext,
  isSharedDescription: boolean,
) {
  const context = { ...baseContext, referenceDate: event.start.date ?? baseContext.referenceDate };
  // The JSON-LD may be wrapped in an HTML script element.
  const embeddedValues = event.embeddedTexts.map((text) =>
    parseJsonLd(/ld\+json[^>]{0,80}>([^<]*)/i.exec(text)?.[1] ?? text),
  );
  const reservations = combineTravellers((await readReservations(embeddedValues, context)).confirmed);
  if (reservations.length > 1) return reservations;

  const [first = createExtractedBooking(), ...others] = await readEventText(
    event,
    context,
    isSharedDescription,
  );
  const { place } = first.start;
  const start = {
    ...first.start,
    place: place && !hasCoordinates(place) ? createPlace({ ...place, ...readEventPoint(event) }) : place,
  };
  return reservations[0]
    ? [fillMissingFields(reservations[0], { ...omit(first, ['title', 'isAllDay']), start })]
    : [{ ...first, start }, ...others];
}

/** `isSharedDescription` says that other events have the same description, so this one is a single leg of it. */
export async function readEvent(
  event: CalendarEvent,
  context: ExtractionContext,
  isSharedDescription: boolean,
): Promise<ExtractedBooking[]> {
  const [description, returnText] = splitReturnJourney(event.description);
  if (!returnText || isSharedDescription || event.embeddedTexts.length > 0)
    return readJourney(event, context, isSharedDescription);

  const includesReturn = isSameMoment(readTimetable(returnText, undefined).at(-1)?.end, event.end);
  const outboundLegs = await readJourney(
    { ...event, description, end: includesReturn ? { timeZone: event.start.timeZone } : event.end },
    context,
    false,
  );
  const [{ type, code, start, end } = createExtractedBooking()] = outboundLegs;
  if (!end.place) return readJourney(event, context, false);

  const { dates } = findDatesAndTimes(returnText, start.date ?? context.referenceDate);
  const timetable = readTimetable(returnText, type);
  const isOvernight = (timetable.at(-1)?.end.time ?? '') < (timetable[0]?.start.time ?? '');
  const endDate = includesReturn && event.end.timeZone !== UTC ? event.end.date : undefined;
  const date = dates[0] ?? (endDate && addDays(endDate, isOvernight ? -1 : 0));
  const returnEvent = {
    ...event,
    start: { date, timeZone: outboundLegs.at(-1)?.end.timeZone },
    end: event.start,
  };
  const resolveEndpoint = async (endpoint: ExtractedEndpoint) => ({
    ...endpoint,
    place: await resolveStop(endpoint.place?.name, type, context),
  });
  const returnLegs = scheduleLegs(timetable, returnEvent).map(async (leg) => ({
    ...leg,
    code,
    start: await resolveEndpoint(leg.start),
    end: await resolveEndpoint(leg.end),
    needsDetails: !date,
  }));
  return [...outboundLegs, ...(await Promise.all(returnLegs))];
}

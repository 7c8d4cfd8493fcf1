import { getInstant, getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { addDays, type PlainDate } from '@/lib/plain-date';
import { getUtcOffsetMinutes, resolveLocalTime } from '@/lib/time-zone';
import type { BookingInput } from '../../../bookings/booking';
import {
  addMinutes,
  countMinutesBetween,
  delayBooking,
  getScheduledStartAt,
  isTimeUnknown,
  measureDelay,
} from '../../../bookings/booking-status';
import { BOOKING_TYPE_DEFINITIONS } from '../../../bookings/booking-types';
import { suggestTitle } from '../../../bookings/editor/suggest-title';
import { hasCoordinates, type PlaceInput } from '../../../places/place';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { UTC, convertEndpoint } from '../../localize-booking';

/** Returns `ticketValue`, unless it is empty or older than `storedValue`. */
export type ChooseValue = (
  field: string,
  storedValue: string | null,
  ticketValue?: string | null,
) => string | null;

/** A new time with no date that is further before the scheduled one is after midnight. */
const MAX_ADVANCE_MINUTES = 16 * 60;

const getCategory = ({ type }: BookingInput) => BOOKING_TYPE_DEFINITIONS[type].category;
const getEndTimeZone = (booking: BookingInput) => booking.endTimeZone ?? booking.timeZone;

/** Drops an end that is not after the start. */
function constrainEnd(booking: BookingInput): BookingInput {
  const { startAt, endAt } = booking;
  return endAt && getInstant(endAt) <= getInstant(startAt) ? { ...booking, endAt: null } : booking;
}

/** A located place replaces free text, and brings its zone. The times stay as they read on the clock. */
export function updatePlaces(
  booking: BookingInput,
  ticket: ExtractedBooking,
  isRebooked: boolean,
): BookingInput {
  const instant = getInstant(booking.startAt);
  // A message that names one airport may mean either end.
  const isRerouted = isRebooked && Boolean(ticket.start.place && ticket.end.place);
  function updateStop(
    endpoint: ExtractedEndpoint,
    place: PlaceInput | null,
    timeZone: string,
    isZoneChosen: boolean,
  ) {
    const isOtherAirport =
      isRerouted && endpoint.place?.iataCode && endpoint.place.iataCode !== place?.iataCode;
    const isNewPlace =
      endpoint.place &&
      (!place || isOtherAirport || (!hasCoordinates(place) && hasCoordinates(endpoint.place)));
    const statedZone = endpoint.timeZone === UTC || isZoneChosen ? timeZone : (endpoint.timeZone ?? timeZone);
    const isOtherClock =
      endpoint.time && getUtcOffsetMinutes(statedZone, instant) !== getUtcOffsetMinutes(timeZone, instant);
    return {
      place: (isNewPlace && endpoint.place) || place,
      timeZone: isNewPlace || isOtherClock ? statedZone : timeZone,
    };
  }
  const moveToZone = (dateTime: OffsetDateTime, oldZone: string, newZone: string) =>
    oldZone === newZone
      ? dateTime
      : resolveLocalTime(getLocalDate(dateTime), getLocalTime(dateTime), newZone);

  const start = updateStop(ticket.start, booking.place, booking.timeZone, booking.isTimeZoneChosen);
  const endTimeZone =
    booking.endTimeZone ?? (hasCoordinates(booking.toPlace) ? booking.timeZone : start.timeZone);
  const end = updateStop(ticket.end, booking.toPlace, endTimeZone, booking.isEndTimeZoneChosen);
  return constrainEnd({
    ...booking,
    title:
      isRebooked && booking.title === suggestTitle(booking)
        ? suggestTitle({ type: booking.type, place: start.place, toPlace: end.place })
        : booking.title,
    place: start.place,
    toPlace: end.place,
    timeZone: start.timeZone,
    endTimeZone:
      end.timeZone === start.timeZone && end.timeZone !== booking.endTimeZone ? null : end.timeZone,
    startAt: moveToZone(booking.startAt, booking.timeZone, start.timeZone),
    endAt: booking.endAt && moveToZone(booking.endAt, getEndTimeZone(booking), end.timeZone),
  });
}

/** A time with no date is on `defaultDate`, or on the next day if it would be before `earliest`. */
function resolveTime(
  endpoint: ExtractedEndpoint,
  timeZone: string,
  defaultDate: PlainDate,
  earliest?: OffsetDateTime,
) {
  const { date, time } = convertEndpoint(endpoint, timeZone);
  if (!time) return null;
  const dateTime = resolveLocalTime(date ?? defaultDate, time, timeZone);
  const isNextDay = !date && earliest && getInstant(dateTime) < getInstant(earliest);
  return isNextDay ? resolveLocalTime(addDays(defaultDate, 1), time, timeZone) : dateTime;
}

export function resolveTicketStart(
  booking: BookingInput,
  { start, change }: ExtractedBooking,
): OffsetDateTime | null {
  const scheduledStartAt = getScheduledStartAt(booking);
  if (change?.delayMinutes && !start.time && !booking.isAllDay)
    return addMinutes(
      change.isFurtherDelay ? booking.startAt : scheduledStartAt,
      change.delayMinutes,
      booking.timeZone,
    );
  const earliest =
    change &&
    addMinutes(scheduledStartAt, change.kind === 'delayed' ? 0 : -MAX_ADVANCE_MINUTES, booking.timeZone);
  const scheduledDate = getLocalDate(scheduledStartAt);
  // In `flight on 10 June now departs at 00:40`, the date only names the flight.
  const isSubjectDate = start.date === scheduledDate && change?.date === scheduledDate;
  return resolveTime(isSubjectDate ? { time: start.time } : start, booking.timeZone, scheduledDate, earliest);
}

/** A stay or a rental whose ticket gives only the last day keeps its time of day. */
function resolveTicketEnd(booking: BookingInput, { end }: ExtractedBooking, startAt: OffsetDateTime) {
  const keepsTime = end.date && BOOKING_TYPE_DEFINITIONS[booking.type].defaultEndTime && booking.endAt;
  const endpoint = !end.time && keepsTime ? { date: end.date, time: getLocalTime(keepsTime) } : end;
  return resolveTime(endpoint, getEndTimeZone(booking), getLocalDate(startAt), startAt);
}

/** No time of a replaced departure carries over. With no time on the ticket, it is all-day: see `isTimeUnknown`. */
export function rebookSchedule(booking: BookingInput, ticket: ExtractedBooking): BookingInput {
  const date = ticket.start.date ?? getLocalDate(getScheduledStartAt(booking));
  const ticketStartAt = resolveTicketStart(booking, ticket);
  const isDeparture = getCategory(booking) === 'transport';
  const startAt =
    ticketStartAt ??
    resolveLocalTime(date, isDeparture ? '00:00' : getLocalTime(booking.startAt), booking.timeZone);
  const shiftedEndAt = isDeparture
    ? null
    : delayBooking(booking, countMinutesBetween(booking.startAt, startAt)).endAt;
  const isAllDay = !ticketStartAt && (isDeparture || booking.isAllDay);
  return constrainEnd({
    ...booking,
    startAt,
    isAllDay,
    endAt: (isAllDay ? null : resolveTicketEnd(booking, ticket, startAt)) ?? shiftedEndAt,
    boardingTime: ticket.boardingTime ?? null,
    delayMinutes: null,
  });
}

/** With `isDelay`, a later start keeps the earlier one as the scheduled time. Otherwise it corrects that. */
export function updateSchedule(
  booking: BookingInput,
  ticket: ExtractedBooking,
  chooseValue: ChooseValue,
  isDelay: boolean,
): BookingInput {
  const ticketStartAt = resolveTicketStart(booking, ticket);
  if (booking.isAllDay) {
    const boardingTime = chooseValue('boardingTime', booking.boardingTime, ticket.boardingTime);
    return {
      ...(isTimeUnknown(booking) && ticketStartAt ? rebookSchedule(booking, ticket) : booking),
      boardingTime,
    };
  }
  const startAt = ticketStartAt ?? booking.startAt;
  const stated = {
    startAt,
    endAt: resolveTicketEnd(booking, ticket, startAt),
    boardingTime: ticket.boardingTime ?? null,
  };
  const minutes = countMinutesBetween(booking.startAt, startAt);

  if (minutes !== 0 && chooseValue('startAt', booking.startAt, startAt) !== startAt) {
    // The older ticket still tells how long the journey takes, and when it was scheduled.
    const shifted = delayBooking({ ...booking, ...stated, delayMinutes: null }, -minutes);
    return constrainEnd({
      ...booking,
      endAt: booking.endAt ?? shifted.endAt,
      boardingTime: booking.boardingTime ?? shifted.boardingTime,
      delayMinutes: Math.max(booking.delayMinutes ?? 0, (isDelay && shifted.delayMinutes) || 0) || null,
    });
  }
  const category = getCategory(booking);
  const hasOwnEnd = category === 'stay' || category === 'rental';
  const moved =
    minutes === 0 ? booking : hasOwnEnd ? { ...booking, startAt } : delayBooking(booking, minutes);
  const chooseTime = (field: 'endAt' | 'boardingTime') =>
    minutes === 0 ? chooseValue(field, booking[field], stated[field]) : (stated[field] ?? moved[field]);
  return constrainEnd({
    ...moved,
    endAt: chooseTime('endAt'),
    boardingTime: chooseTime('boardingTime'),
    delayMinutes: isDelay || minutes === 0 ? measureDelay(booking, moved.startAt) : null,
  });
}

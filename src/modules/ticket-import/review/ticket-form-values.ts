import { compact, uniq } from 'es-toolkit/array';
import { pickBy } from 'es-toolkit/object';
import { isEqual } from 'es-toolkit/predicate';
import { getInstant, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { Booking, Passenger } from '../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { applyFormChange, createFormValues } from '../../bookings/editor/form-changes';
import { estimateLocation, type FormContext } from '../../bookings/editor/form-context';
import { getEndpointTimeZone, measureDurationMs, resolveEndpoint } from '../../bookings/editor/form-times';
import {
  convertToFormPassenger,
  convertToFormValues,
  type BookingFormValues,
  type FormChange,
  type FormFieldName,
} from '../../bookings/editor/form-values';
import { hasCoordinates } from '../../places/place';
import type { ExtractedBooking, ExtractedEndpoint } from '../extracted-booking';
import { appendOwnCode, getEffectiveType } from '../merge-bookings';
import { mergePassengers } from '../../bookings/passenger-names';
import { UTC, convertEndpoint } from '../localize-booking';
import { findCityTimeZones, type TicketContext } from './ticket-context';

export interface PrefilledForm {
  values: BookingFormValues;
  prefilledFields: FormFieldName[];
}

/** Fields that describe the form, not the booking. */
const FORM_STATE_NAMES: string[] = ['automaticFields', 'isEndDateChosen'] satisfies FormFieldName[];

function convertPassengers(passengers: Passenger[]): FormChange['passengers'] {
  return passengers.length > 0 ? passengers.map(convertToFormPassenger) : undefined;
}

const flattenFields = ({ typeSpecificFields, ...fields }: FormChange) => ({
  ...fields,
  ...typeSpecificFields,
});

function convertExtraFields(extracted: ExtractedBooking): FormChange {
  const { boardingTime, pin, accessDetails, cancellationDeadline: deadline } = extracted;
  const cancellationDeadline = deadline && { date: deadline.date, time: deadline.time ?? null };
  return { boardingTime, pin, accessDetails, cancellationDeadline };
}

/** A later message often adds the door code to the Wi-Fi password of the first, so no line is dropped. */
function mergeLines(...texts: (string | null | undefined)[]): string {
  return uniq(compact(texts).flatMap((text) => text.split('\n'))).join('\n');
}

/** Fills the form of a new booking. A date or time that the ticket does not state stays blank. */
export function prefillNewBooking(extracted: ExtractedBooking, context: TicketContext): PrefilledForm {
  const { title, company, code, notes, isAllDay, typeSpecificFields } = extracted;
  const type = getEffectiveType(extracted);
  const { date, time = '12:00' } = extracted.start;
  const localTimeZone = date ? estimateLocation(context, date, time).timeZone : context.fallbackTimeZone;
  const localizeEndpoint = (endpoint: ExtractedEndpoint, cityTimeZone: string | undefined) =>
    endpoint.timeZone === UTC
      ? convertEndpoint(endpoint, cityTimeZone ?? localTimeZone)
      : { ...endpoint, timeZone: endpoint.timeZone ?? cityTimeZone };
  const cityTimeZones = findCityTimeZones(extracted, context);
  const start = localizeEndpoint(extracted.start, cityTimeZones.start);
  const end = localizeEndpoint(
    extracted.end,
    cityTimeZones.end ?? (extracted.end.timeZone && start.timeZone),
  );
  // An end date alone would oblige the user to enter its time, which only a stay or a rental is worth.
  const hasEndDate = end.time || BOOKING_TYPE_DEFINITIONS[type].defaultEndTime;
  const change: FormChange = {
    title,
    company,
    code,
    notes,
    ...convertExtraFields(extracted),
    isAllDay,
    typeSpecificFields,
    passengers: convertPassengers(extracted.passengers),
    place: start.place,
    startDate: start.date,
    startTime: start.time ?? null,
    startTimeZone: start.timeZone,
    toPlace: end.place,
    endDate: hasEndDate ? end.date : undefined,
    endTime: end.time ?? null,
    endTimeZone: end.place || end.timeZone !== start.timeZone ? end.timeZone : undefined,
  };
  const isEndFirst = (measureDurationMs(createFormValues({ ...change, type }, context)) ?? 1) <= 0;
  if (isEndFirst && end.timeZone) Object.assign(change, { endDate: null, endTime: null });
  return {
    values: createFormValues({ ...change, type }, context),
    prefilledFields: Object.keys(pickBy(flattenFields(change), Boolean)) as FormFieldName[],
  };
}

/** A located place replaces free text. A time is converted to the zone that the booking ends up with. */
function updateEndpoint(
  endpoint: ExtractedEndpoint,
  current: Booking['place'],
  timeZone: string,
): ExtractedEndpoint {
  const isNewPlace =
    endpoint.place && (!current || (!hasCoordinates(current) && hasCoordinates(endpoint.place)));
  if (isNewPlace && endpoint.timeZone !== UTC) return endpoint;
  const { date, time } = endpoint.timeZone === UTC ? convertEndpoint(endpoint, timeZone) : endpoint;
  const statedTimeZone = time && endpoint.timeZone !== UTC ? endpoint.timeZone : undefined;
  return {
    date,
    time,
    place: isNewPlace ? endpoint.place : undefined,
    timeZone: statedTimeZone === timeZone ? undefined : statedTimeZone,
  };
}

/** For a ticket with a new start and no end: an activity keeps its length, and so does a start that passes its end. */
function preserveDuration(previous: BookingFormValues, values: BookingFormValues): FormChange {
  const previousDurationMs = measureDurationMs(previous);
  const startAt = resolveEndpoint(values, 'start');
  const isActivity = BOOKING_TYPE_DEFINITIONS[values.type].category === 'activity';
  if (!startAt || !previousDurationMs || (!isActivity && (measureDurationMs(values) ?? 0) > 0)) return {};
  const endAt = convertToOffsetDateTime(
    getInstant(startAt) + previousDurationMs,
    getEndpointTimeZone(values, 'end'),
  );
  return { endDate: getLocalDate(endAt), endTime: getLocalTime(endAt) };
}

/** Applies a newer ticket to `booking`: its times, gate and seats win, and the user's own wording stays. */
export function prefillUpdate(
  extracted: ExtractedBooking,
  booking: Booking,
  context: FormContext,
): PrefilledForm {
  const previous = convertToFormValues(booking);
  const start = updateEndpoint(extracted.start, booking.place, booking.timeZone);
  const end = updateEndpoint(extracted.end, booking.toPlace, booking.endTimeZone ?? booking.timeZone);
  const { numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  // A lone seat with no name is the owner's, whose ticket this is.
  const isAnonymous =
    booking.passengers.length === 1 && !booking.passengers[0]?.name && extracted.passengers[0]?.name;
  const knownPassengers = isAnonymous && extracted.passengers[0]?.seat ? [] : booking.passengers;
  const values = applyFormChange(
    previous,
    {
      title: booking.title,
      company: booking.company ?? extracted.company,
      code: booking.code ?? extracted.code,
      notes: appendOwnCode(booking.notes ?? extracted.notes, booking.code, extracted),
      ...convertExtraFields(extracted),
      accessDetails: extracted.accessDetails && mergeLines(booking.accessDetails, extracted.accessDetails),
      typeSpecificFields: pickBy(
        extracted.typeSpecificFields,
        (_, name) => name !== numberField || !booking.typeSpecificFields[name],
      ),
      passengers: convertPassengers(mergePassengers(knownPassengers, extracted.passengers)),
      place: start.place,
      startDate: start.time && start.date,
      startTime: booking.isAllDay ? undefined : start.time,
      startTimeZone: start.timeZone,
      toPlace: end.place,
      endDate: end.time && end.date,
      endTime: end.time,
      endTimeZone: end.timeZone,
    },
    context,
  );
  if (start.time && !end.time) Object.assign(values, preserveDuration(previous, values));
  const previousFields: Record<string, unknown> = flattenFields(previous);
  const prefilledFields = Object.entries(flattenFields(values))
    .filter(([name, value]) => !FORM_STATE_NAMES.includes(name) && !isEqual(value, previousFields[name]))
    .map(([name]) => name as FormFieldName);
  return { values, prefilledFields };
}

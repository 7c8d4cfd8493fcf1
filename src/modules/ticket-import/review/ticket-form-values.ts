import { pickBy } from 'es-toolkit/object';
import type { Passenger } from '../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { createFormValues } from '../../bookings/editor/form-changes';
import { estimateLocation } from '../../bookings/editor/form-context';
import { measureDurationMs } from '../../bookings/editor/form-times';
import {
  convertToFormPassenger,
  type BookingFormValues,
  type FormChange,
  type FormFieldName,
} from '../../bookings/editor/form-values';
import type { ExtractedBooking, ExtractedEndpoint } from '../extracted-booking';
import { UTC, convertEndpoint } from '../localize-booking';
import { getEffectiveType } from '../merge-bookings';
import { findCityTimeZones, type TicketContext } from './ticket-context';

export interface PrefilledForm {
  values: BookingFormValues;
  prefilledFields: FormFieldName[];
}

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
    // The default title is the place, which for a rental is only its desk.
    title: title ?? (type === 'car_rental' ? (company ?? typeSpecificFields.vehicle) : undefined),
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

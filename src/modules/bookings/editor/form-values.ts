import { mapValues } from 'es-toolkit/object';
import { BOOKING_FIELD_NAMES, type BookingFieldName, type BookingType } from '@/lib/booking-kinds';
import type { City } from '@/lib/city';
import { getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { listLocalTimeOccurrences } from '@/lib/time-zone';
import type { Attachment } from '../../attachments/attachment';
import { getPlacePosition, type PlaceInput } from '../../places/place';
import type { Booking, CancellationDeadline, Passenger } from '../booking';

const AUTOMATIC_FIELD_NAMES = ['startDate', 'startTime', 'startTimeZone', 'endDate', 'endTime'] as const;
export type AutomaticFieldName = (typeof AUTOMATIC_FIELD_NAMES)[number];

/** The city is known for a stored place and for one from the picker. */
export type FormPlace = PlaceInput & { resolvedCity?: City | null };
export type FormPassenger = Record<keyof Passenger, string>;

/** A booking as the user enters it: wall-clock times as printed on the ticket, and any part still blank. */
export interface BookingFormValues {
  type: BookingType;
  title: string;
  company: string;
  code: string;
  notes: string;
  boardingTime: PlainTime | null;
  pin: string;
  accessDetails: string;
  cancellationDeadline: CancellationDeadline | null;
  place: FormPlace | null;
  toPlace: FormPlace | null;
  isAllDay: boolean;
  startDate: PlainDate | null;
  startTime: PlainTime | null;
  startTimeZone: string;
  /** 1 selects the second occurrence of a time that the clocks repeat. */
  startOccurrenceIndex: number;
  endDate: PlainDate | null;
  endTime: PlainTime | null;
  /** Null follows `startTimeZone`. */
  endTimeZone: string | null;
  endOccurrenceIndex: number;
  isTimeZoneChosen: boolean;
  isEndTimeZoneChosen: boolean;
  /** Whether `endDate` was set in this draft, by the user or from a ticket. */
  isEndDateChosen: boolean;
  typeSpecificFields: Record<BookingFieldName, string>;
  passengers: FormPassenger[];
  attachments: Attachment[];
  /** The fields that the user has not set, which `applyFormChange` keeps deriving from the others. */
  automaticFields: AutomaticFieldName[];
}

export type FormChange = Partial<
  Omit<BookingFormValues, 'typeSpecificFields' | 'automaticFields' | 'startTimeZone'>
> & {
  /** Null makes the zone automatic again. */
  startTimeZone?: string | null;
  typeSpecificFields?: Partial<BookingFormValues['typeSpecificFields']>;
};

/** Names a control of the editor. A type-specific field goes by its own name. */
export type FormFieldName = keyof BookingFormValues | BookingFieldName;

export const BLANK_PASSENGER: FormPassenger = { name: '', seat: '', coach: '', code: '', ticketNumber: '' };

export function convertToFormPassenger(passenger: Passenger): FormPassenger {
  return { ...BLANK_PASSENGER, ...mapValues(passenger, (value) => value ?? '') };
}

export function createBlankFormValues(type: BookingType, startTimeZone: string): BookingFormValues {
  return {
    type,
    title: '',
    company: '',
    code: '',
    notes: '',
    boardingTime: null,
    pin: '',
    accessDetails: '',
    cancellationDeadline: null,
    place: null,
    toPlace: null,
    isAllDay: false,
    startDate: null,
    startTime: null,
    startTimeZone,
    startOccurrenceIndex: 0,
    endDate: null,
    endTime: null,
    endTimeZone: null,
    endOccurrenceIndex: 0,
    isTimeZoneChosen: false,
    isEndTimeZoneChosen: false,
    isEndDateChosen: false,
    typeSpecificFields: Object.fromEntries(
      BOOKING_FIELD_NAMES.map((name) => [name, '']),
    ) as BookingFormValues['typeSpecificFields'],
    passengers: [BLANK_PASSENGER],
    attachments: [],
    automaticFields: [...AUTOMATIC_FIELD_NAMES],
  };
}

/** Gives the values that an earlier release stored a default for each field that was added since. */
export function completeFormValues(storedValues: BookingFormValues): BookingFormValues {
  const blankValues = createBlankFormValues(storedValues.type, storedValues.startTimeZone);
  return {
    ...blankValues,
    ...storedValues,
    typeSpecificFields: { ...blankValues.typeSpecificFields, ...storedValues.typeSpecificFields },
    passengers: storedValues.passengers.map(convertToFormPassenger),
  };
}

function findOccurrenceIndex(dateTime: OffsetDateTime | null, timeZone: string): number {
  if (!dateTime) return 0;
  const occurrences = listLocalTimeOccurrences(getLocalDate(dateTime), getLocalTime(dateTime), timeZone);
  return occurrences[1]?.endsWith(dateTime.slice(-6)) ? 1 : 0;
}

export function convertToFormValues(booking: Booking): BookingFormValues {
  const { type, startAt, endAt, timeZone, isAllDay, toPlace } = booking;
  const blankValues = createBlankFormValues(type, timeZone);
  const passengers = booking.passengers.map(convertToFormPassenger);
  const hasOwnEndTimeZone = booking.isEndTimeZoneChosen || getPlacePosition(toPlace) !== null;
  return {
    type,
    title: booking.title,
    company: booking.company ?? '',
    code: booking.code ?? '',
    notes: booking.notes ?? '',
    boardingTime: booking.boardingTime,
    pin: booking.pin ?? '',
    accessDetails: booking.accessDetails ?? '',
    cancellationDeadline: booking.cancellationDeadline,
    place: booking.place,
    toPlace,
    isAllDay,
    startDate: getLocalDate(startAt),
    startTime: isAllDay ? null : getLocalTime(startAt),
    startTimeZone: timeZone,
    startOccurrenceIndex: findOccurrenceIndex(startAt, timeZone),
    endDate: endAt && getLocalDate(endAt),
    endTime: endAt && getLocalTime(endAt),
    // A located destination keeps its zone when the departure moves to another one.
    endTimeZone: booking.endTimeZone ?? (hasOwnEndTimeZone ? timeZone : null),
    endOccurrenceIndex: findOccurrenceIndex(endAt, booking.endTimeZone ?? timeZone),
    isTimeZoneChosen: booking.isTimeZoneChosen,
    isEndTimeZoneChosen: booking.isEndTimeZoneChosen,
    isEndDateChosen: false,
    typeSpecificFields: { ...blankValues.typeSpecificFields, ...booking.typeSpecificFields },
    passengers: passengers.length > 0 ? passengers : blankValues.passengers,
    attachments: booking.attachments,
    automaticFields: AUTOMATIC_FIELD_NAMES.filter(
      (name) => (name === 'startTime' && isAllDay) || (name === 'endDate' && !endAt),
    ),
  };
}

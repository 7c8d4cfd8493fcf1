import { pickBy } from 'es-toolkit/object';
import * as z from '@/lib/zod.prebundled';
import { BOOKING_FIELD_NAMES, BOOKING_TYPES, type BookingFieldName } from '@/lib/booking-kinds';
import { DAY_MS, getInstant } from '@/lib/offset-date-time';
import { findTimeZoneName } from '@/lib/time-zone';
import {
  createNullableSchema,
  createOptionalTextSchema,
  createRequiredTextSchema,
  encodeIssueMessage,
  isSupportedDate,
  plainDateSchema,
  plainTimeSchema,
} from '@/lib/validation';
import type { Barcode } from '../barcodes/barcode';
import { placeInputSchema, type Place } from '../places/place';
import type { RecordFiles, RecordIdentity } from '../records/record';
import { historySchema } from './booking-history';

export const MAX_TITLE_LENGTH = 120;
const MAX_CODE_LENGTH = 64;
export const MAX_FIELD_LENGTH = 120;
export const MAX_NOTES_LENGTH = 20_000;
const MAX_ACCESS_DETAILS_LENGTH = 4_000;
export const MAX_PASSENGER_COUNT = 50;
/** A later start is a new schedule. */
export const MAX_DELAY_MINUTES = 48 * 60;

/** The rows of one local date span its 24 hours in every zone. */
const MAX_DAY_POSITION = 3 * DAY_MS;

export type TypeSpecificFields = Partial<Record<BookingFieldName, string>>;

const offsetDateTimeSchema = z.iso
  .datetime({ offset: true, precision: 0, error: 'invalidDate' })
  .refine((dateTime) => !dateTime.endsWith('Z') && isSupportedDate(dateTime), 'invalidDate');

const timeZoneSchema = z
  .string()
  .trim()
  .overwrite((timeZone) => findTimeZoneName(timeZone) ?? '')
  .min(1, 'unknownTimeZone');

const passengerSchema = z.object({
  /** In full, as printed on the ticket. */
  name: createOptionalTextSchema(MAX_FIELD_LENGTH),
  seat: createOptionalTextSchema(32),
  coach: createOptionalTextSchema(MAX_FIELD_LENGTH),
  code: createOptionalTextSchema(MAX_CODE_LENGTH),
  ticketNumber: createOptionalTextSchema(MAX_CODE_LENGTH),
});

export const PASSENGER_FIELD_NAMES = passengerSchema.keyof().options;

export interface Passenger {
  name: string | null;
  seat: string | null;
  /** `coach` and `code` override those of the booking. */
  coach?: string;
  code?: string;
  ticketNumber?: string;
}

/** Leaves out empty optional fields, and returns no item for a traveller with no value. */
function compactPassenger({ name, seat, ...fields }: z.output<typeof passengerSchema>): Passenger[] {
  const details = pickBy(fields, Boolean) as Partial<Passenger>;
  return name || seat || Object.keys(details).length > 0 ? [{ name, seat, ...details }] : [];
}

/** Validates a booking from the editor or from a file. */
export const bookingInputSchema = z
  .object({
    type: z.enum(BOOKING_TYPES),
    title: createRequiredTextSchema(MAX_TITLE_LENGTH, 'titleRequired'),
    company: createOptionalTextSchema(MAX_FIELD_LENGTH),
    code: createOptionalTextSchema(MAX_CODE_LENGTH),
    /** For an all-day booking, the first moment of its day. */
    startAt: offsetDateTimeSchema,
    endAt: createNullableSchema(offsetDateTimeSchema),
    timeZone: timeZoneSchema,
    /** Null when the booking ends in `timeZone`. */
    endTimeZone: createNullableSchema(timeZoneSchema),
    /** Whether the user picked the zone by hand. Only a zone that is not chosen follows its place's pin. */
    isTimeZoneChosen: z.boolean().default(false),
    isEndTimeZoneChosen: z.boolean().default(false),
    isAllDay: z.boolean().default(false),
    /** How much later than scheduled `startAt` is. All stored times include the delay. */
    delayMinutes: createNullableSchema(z.int().min(1).max(MAX_DELAY_MINUTES)),
    place: createNullableSchema(placeInputSchema),
    toPlace: createNullableSchema(placeInputSchema),
    notes: createOptionalTextSchema(MAX_NOTES_LENGTH),
    /** In `timeZone`. */
    boardingTime: createNullableSchema(plainTimeSchema),
    /** What a booking site asks for together with `code`. */
    pin: createOptionalTextSchema(MAX_CODE_LENGTH),
    /** "Getting in": door codes and Wi-Fi, one on each line. */
    accessDetails: createOptionalTextSchema(MAX_ACCESS_DETAILS_LENGTH),
    /** The end of free cancellation, in `timeZone`. */
    cancellationDeadline: createNullableSchema(
      z.object({ date: plainDateSchema, time: createNullableSchema(plainTimeSchema) }),
    ),
    typeSpecificFields: z
      .object(
        Object.fromEntries(
          BOOKING_FIELD_NAMES.map((name) => [name, createOptionalTextSchema(MAX_FIELD_LENGTH)]),
        ),
      )
      .transform((fields) => pickBy(fields, Boolean) as TypeSpecificFields)
      .default({}),
    passengers: z
      .array(passengerSchema)
      .max(MAX_PASSENGER_COUNT, encodeIssueMessage('tooMany', MAX_PASSENGER_COUNT))
      .transform((passengers) => passengers.flatMap(compactPassenger))
      .default([]),
    /** A cancelled booking keeps its files, and takes no part in the timeline, reminders or map. */
    isCancelled: z.boolean().default(false),
    /** What the user chose for the ticket button to open, as in `ticket-keys.ts`. */
    ticketKey: createOptionalTextSchema(MAX_FIELD_LENGTH),
    /** Where an any-time item sorts, in milliseconds from `startAt`. Never shown. With null it leads its day. */
    dayPosition: createNullableSchema(z.number().min(-MAX_DAY_POSITION).max(MAX_DAY_POSITION)),
    isVisited: z.boolean().default(false),
    /** Oldest first. `diffBooking` ignores it: two versions combine through `mergeHistories`. */
    history: historySchema,
  })
  // An unreadable time gives NaN and passes here, since it has an issue of its own.
  .refine(({ startAt, endAt }) => !(endAt && getInstant(endAt) <= getInstant(startAt)), {
    path: ['endAt'],
    error: 'endBeforeStart',
  });

export type BookingInput = z.output<typeof bookingInputSchema>;
export type CancellationDeadline = NonNullable<BookingInput['cancellationDeadline']>;

/** A stored booking with everything that belongs to it. */
export interface Booking extends BookingInput, RecordIdentity, RecordFiles {
  /** `startAt` and `endAt` in epoch milliseconds. */
  startInstant: number;
  endInstant: number | null;
  place: Place | null;
  toPlace: Place | null;
}

/** Orders by start instant. Ties break by id, so the order is the same as SQLite's and is stable. */
export function compareBookings(first: Booking, second: Booking): number {
  return first.startInstant - second.startInstant || (first.id < second.id ? -1 : 1);
}

export function listCurrentBarcodes({ barcodes }: Pick<Booking, 'barcodes'>): Barcode[] {
  return barcodes.filter(({ isSuperseded }) => !isSuperseded);
}

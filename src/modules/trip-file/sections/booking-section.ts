import { intersection, partition } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import type { Barcode } from '../../barcodes/barcode';
import { MAX_TITLE_LENGTH, bookingInputSchema, type Booking } from '../../bookings/booking';
import { bookingRepository, type BookingToInsert } from '../../bookings/booking-repository';
import { BOOKING_CODE_KEY, getFileKey, getPassKey } from '../../bookings/ticket-keys';
import { normalizeDateTime, parseRecord, type JsonRecord } from '../format/document-fields';
import { LIMITS } from '../format/format';
import { BOOKING_MERGE_RULES, BOOKING_PRESENTATION } from './booking-merge-rules';
import { defineTripSection, type PlanField, type Redactor } from './trip-section';

/** Release 1.0 refuses a trip with any other symbology in `barcodes`. Never extend this list. */
const BASE_SYMBOLOGIES = ['qr', 'aztec', 'pdf417', 'data_matrix', 'code128'];

export const TITLE_FIELD: PlanField = { name: 'title', maxLength: MAX_TITLE_LENGTH, isRequired: true };

/** The zones come first: a datetime cannot be read without its zone, and the error should name the cause. */
const encodedFieldsSchema = z.object({
  timeZone: bookingInputSchema.shape.timeZone,
  endTimeZone: bookingInputSchema.shape.endTimeZone,
  barcodes: z.array(z.unknown()).default([]),
  extraBarcodes: z.array(z.looseObject({ index: z.int().min(0) })).default([]),
});

function encodeBarcodes({ barcodes }: { barcodes: Barcode[] }): JsonRecord {
  const hasBaseSymbology = ({ symbology }: Barcode) => BASE_SYMBOLOGIES.includes(symbology);
  if (barcodes.every(hasBaseSymbology)) return {};
  return {
    barcodes: barcodes.filter(hasBaseSymbology),
    extraBarcodes: barcodes.flatMap((barcode, index) =>
      hasBaseSymbology(barcode) ? [] : { ...barcode, index },
    ),
  };
}

/** A key is a hash of a file or a pass, so that of a deleted one would confirm a guess at its content. */
function omitDeletedTicketKeys({ ticketKey, history, attachments, barcodes }: BookingToInsert): JsonRecord {
  if (!ticketKey && history.length === 0) return {};
  const sentKeys = [BOOKING_CODE_KEY, ...attachments.map(getFileKey), ...barcodes.map(getPassKey)];
  return {
    ticketKey: sentKeys.find((key) => key === ticketKey),
    history: history.map((entry) => ({ ...entry, outdatedKeys: intersection(entry.outdatedKeys, sentKeys) })),
  };
}

function decodeFields(source: JsonRecord, location: string): JsonRecord {
  const { timeZone, endTimeZone, barcodes, extraBarcodes } = parseRecord(
    encodedFieldsSchema,
    source,
    location,
  );
  const allBarcodes = [...barcodes];
  for (const barcode of extraBarcodes) allBarcodes.splice(barcode.index, 0, barcode);
  return {
    startAt: normalizeDateTime(source.startAt, timeZone),
    endAt: normalizeDateTime(source.endAt, endTimeZone ?? timeZone),
    barcodes: allBarcodes,
    // Release 1.0 writes neither flag. Migration 0005 has the same rule.
    isTimeZoneChosen: source.isTimeZoneChosen ?? Boolean(source.placeId),
    isEndTimeZoneChosen: source.isEndTimeZoneChosen ?? endTimeZone !== null,
  };
}

/** Redacted bookings share these, since nothing modifies a record in place. */
const NO_ITEMS: never[] = [];
const NO_FIELDS = {};

/** Every field is named, so a new one is a type error until "Plan only" sends or omits it. */
function redactBooking(booking: Booking, { redactPlace, redactText }: Redactor): Booking {
  return {
    id: booking.id,
    originId: booking.originId,
    tripId: booking.tripId,
    type: booking.type,
    startAt: booking.startAt,
    endAt: booking.endAt,
    startInstant: booking.startInstant,
    endInstant: booking.endInstant,
    timeZone: booking.timeZone,
    endTimeZone: booking.endTimeZone,
    isTimeZoneChosen: booking.isTimeZoneChosen,
    isEndTimeZoneChosen: booking.isEndTimeZoneChosen,
    isAllDay: booking.isAllDay,
    dayPosition: booking.dayPosition,
    delayMinutes: booking.delayMinutes,
    isCancelled: booking.isCancelled,
    title: redactText(booking.id, TITLE_FIELD, booking.title),
    place: redactPlace(booking.place),
    toPlace: redactPlace(booking.toPlace),
    company: null,
    code: null,
    notes: null,
    boardingTime: null,
    pin: null,
    accessDetails: null,
    cancellationDeadline: null,
    typeSpecificFields: NO_FIELDS,
    passengers: NO_ITEMS,
    ticketKey: null,
    isVisited: false,
    history: NO_ITEMS,
    attachments: NO_ITEMS,
    barcodes: NO_ITEMS,
  };
}

const baseSection = defineTripSection(bookingRepository, {
  schema: bookingInputSchema,
  maxCount: LIMITS.bookingCount,
  encodeFields: (booking) => ({ ...encodeBarcodes(booking), ...omitDeletedTicketKeys(booking) }),
  decodeFields,
  redactRecord: redactBooking,
  getTitle: ({ title }) => title,
  mergeRules: BOOKING_MERGE_RULES,
  presentation: BOOKING_PRESENTATION,
});

const listSchema = z.array(z.unknown()).default([]);
const bookingListsSchema = z.object({
  bookings: listSchema,
  attachments: listSchema,
  cancelledBookings: z.array(z.looseObject({})).default([]),
  cancelledBookingAttachments: listSchema,
});

/** Release 1.0 would show a cancelled booking as live, so those and their files go under keys that it ignores. */
export const bookingSection: typeof baseSection = {
  ...baseSection,
  encodeRecords(bookings) {
    const [cancelled, live] = partition(bookings, ({ isCancelled }) => isCancelled);
    const { bookings: cancelledBookings = [], attachments: cancelledBookingAttachments = [] } =
      baseSection.encodeRecords(cancelled);
    return {
      ...baseSection.encodeRecords(live),
      ...(cancelled.length > 0 && { cancelledBookings, cancelledBookingAttachments }),
    };
  },
  parseRecords(context) {
    if (!context.document.cancelledBookings) return baseSection.parseRecords(context);
    const lists = parseRecord(bookingListsSchema, context.document);
    const document = {
      bookings: lists.bookings.concat(
        lists.cancelledBookings.map((booking) => ({ ...booking, isCancelled: true })),
      ),
      attachments: lists.attachments.concat(lists.cancelledBookingAttachments),
    };
    return baseSection.parseRecords({ ...context, document });
  },
};

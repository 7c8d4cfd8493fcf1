import { getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import type { Attachment } from '../../attachments/attachment';
import { decodeBoardingPass } from '../../barcodes/boarding-pass';
import type { Barcode } from '../../barcodes/barcode';
import { listCurrentBarcodes, type Booking } from '../../bookings/booking';
import { bookingFormSchema } from '../../bookings/editor/form-schema';
import { isSameBooking } from '../compare-bookings';
import type { ExtractedBooking } from '../extracted-booking';
import { isSamePerson } from '../../bookings/passenger-names';
import { UTC, expressInstant } from '../localize-booking';
import type { Ticket, TicketBooking } from '../ticket';
import type { TicketContext } from './ticket-context';
import { prefillNewBooking, prefillUpdate, type PrefilledForm } from './ticket-form-values';

/** What one booking of a ticket would do to a trip. */
export interface Proposal extends PrefilledForm {
  action: 'add' | 'update' | 'addTraveller' | 'none';
  extracted: TicketBooking;
  /** The trip's booking of the same departure, stay or event. */
  existing?: Booking;
  /** Adds a booking beside `existing` instead. */
  alternative?: Proposal;
  /** Whether `values` are valid and hold no guessed type or doubtful leg, and so can be saved without the editor. */
  isComplete: boolean;
}

function findExistingBooking(extracted: ExtractedBooking, bookings: Booking[]): Booking | undefined {
  const { date, time, timeZone } = extracted.start;
  if (!date) return undefined;
  const instant = timeZone === UTC ? Date.parse(`${date}T${time}:00Z`) : null;
  return bookings.find(({ startAt, startInstant, place, toPlace, type, title, code, typeSpecificFields }) => {
    if (instant === null ? !startAt.startsWith(date) : instant !== startInstant) return false;
    const start =
      instant === null
        ? { date: getLocalDate(startAt), time: getLocalTime(startAt) }
        : expressInstant(instant, UTC);
    return isSameBooking(
      {
        type,
        title,
        typeSpecificFields,
        code: code ?? undefined,
        start: { ...start, place: place ?? undefined },
        end: { place: toPlace ?? undefined },
      },
      extracted,
    );
  });
}

export const findStoredCopy = (attachment: Attachment | undefined, booking?: Booking) =>
  booking?.attachments.find(({ sha256 }) => sha256 === attachment?.sha256);

const containsPayload = (barcodes: Barcode[], barcode: Barcode) =>
  barcodes.some(({ payloadBase64 }) => payloadBase64 === barcode.payloadBase64);

const isFormComplete = ({ values }: PrefilledForm) => bookingFormSchema.safeParse(values).success;

function proposeNewBooking(extracted: TicketBooking, context: TicketContext): Proposal {
  const form = prefillNewBooking(extracted, context);
  return {
    action: 'add',
    extracted,
    isComplete: extracted.type !== undefined && !extracted.needsDetails && isFormComplete(form),
    ...form,
  };
}

/** Compares each booking of `ticket` with those of the trip that `context` describes. */
export function listProposals(ticket: Ticket, context: TicketContext): Proposal[] {
  return ticket.bookings.map((extracted) => {
    const existing = findExistingBooking(extracted, context.bookings);
    if (!existing) return proposeNewBooking(extracted, context);
    const form = prefillUpdate(extracted, existing, context);
    const hasChanges =
      form.prefilledFields.length > 0 ||
      extracted.attachments.some(({ attachment }) => !findStoredCopy(attachment, existing)) ||
      extracted.barcodes.some((barcode) => !containsPayload(listCurrentBarcodes(existing), barcode));
    const addsTraveller =
      existing.passengers.length > 0 && form.values.passengers.length > existing.passengers.length;
    const action = addsTraveller ? 'addTraveller' : hasChanges ? 'update' : 'none';
    const alternative = proposeNewBooking(extracted, context);
    return { action, extracted, existing, alternative, isComplete: isFormComplete(form), ...form };
  });
}

/** A gate refuses a traveller's earlier boarding pass once the airline has issued another. */
export function listSupersededPayloads({ extracted, existing }: Proposal): string[] {
  const readName = ({ payloadBase64 }: Barcode) => decodeBoardingPass(payloadBase64)?.passengerName;
  const names = extracted.barcodes.flatMap((barcode) => readName(barcode) ?? []);
  return (existing?.barcodes ?? [])
    .filter((barcode) => {
      const storedName = readName(barcode);
      return (
        storedName &&
        !containsPayload(extracted.barcodes, barcode) &&
        names.some((name) => isSamePerson(name, storedName))
      );
    })
    .map(({ payloadBase64 }) => payloadBase64);
}

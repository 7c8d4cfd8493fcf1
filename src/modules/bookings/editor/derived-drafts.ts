import { AbortError } from 'es-toolkit/error';
import { createId } from '@/lib/id';
import { getInstant, getLocalDate } from '@/lib/offset-date-time';
import { resolveLocalTime } from '@/lib/time-zone';
import type { Attachment } from '../../attachments/attachment';
import { getStoredFileFormat } from '../../attachments/file-format';
import { stageAttachment, type StorageServices } from '../../attachments/file-lifecycle';
import { copyFileText } from '../../attachments/file-text';
import type { CopyOptions } from '../../attachments/pending-copies';
import { selectBookingConfirmations } from '../../confirmations/confirmation-repository';
import type { TripDates } from '../../trips/trip';
import type { Booking } from '../booking';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import {
  createDraft,
  discardFailedDraft,
  storeDrafts,
  type BookingDraft,
  type DraftServices,
} from './booking-draft';
import { BLANK_PASSENGER, convertToFormValues, createBlankFormValues } from './form-values';
import { ROUTE_SEPARATOR, suggestTitle } from './suggest-title';

type BookingFiles = Pick<Booking, 'attachments' | 'barcodes'>;

/** Stages copies of the files for `ownerId`, and points the barcodes at them. No two bookings share a file. */
export async function copyBookingFiles(
  services: StorageServices,
  ownerId: string,
  { attachments, barcodes }: BookingFiles,
  options?: CopyOptions,
): Promise<BookingFiles> {
  const copiesBySourceId = new Map<string | null, Attachment>();
  for (const attachment of attachments) {
    options?.onProgress(attachments.length - copiesBySourceId.size);
    const copy = await stageAttachment(services, ownerId, {
      source: await services.fileStore.getUri(attachment.localPath),
      fileName: attachment.fileName,
      format: getStoredFileFormat(attachment),
    });
    await copyFileText(services.database, attachment.localPath, copy.localPath);
    if (options?.signal.aborted) throw new AbortError();
    copiesBySourceId.set(attachment.id, copy);
  }
  return {
    attachments: [...copiesBySourceId.values()],
    barcodes: barcodes.map((barcode) => ({
      ...barcode,
      attachmentId: copiesBySourceId.get(barcode.attachmentId)?.id ?? null,
    })),
  };
}

/** Stores a draft of a new booking that equals `booking`. A failure or an abort leaves no copied file behind. */
export async function storeDuplicateDraft(
  services: DraftServices,
  booking: Booking,
  options?: CopyOptions,
): Promise<BookingDraft> {
  const id = createId();
  try {
    const { attachments, barcodes } = await copyBookingFiles(services, id, booking, options);
    const values = { ...convertToFormValues(booking), attachments };
    const confirmations = await services.database.read((orm) => selectBookingConfirmations(orm, booking.id));
    const noticeKey = 'bookingEditor.draft.duplicated';
    const draft = createDraft({ id, tripId: booking.tripId, values, barcodes, confirmations, noticeKey });
    await storeDrafts(services, [draft]);
    return draft;
  } catch (error) {
    await discardFailedDraft(services, id);
    throw error;
  }
}

/** Reverses the route on the trip's last day. Company, code and names carry over; the number and seats do not. */
export function createReturnDraft(outbound: Booking, trip: TripDates): BookingDraft {
  const { type, place: toPlace, toPlace: place } = outbound;
  const arrivalAt = outbound.endAt ?? outbound.startAt;
  const startDate = trip.endDate > getLocalDate(arrivalAt) ? trip.endDate : getLocalDate(arrivalAt);
  const startTimeZone = outbound.endTimeZone ?? outbound.timeZone;
  const { defaultStartTime } = BOOKING_TYPE_DEFINITIONS[type];
  const defaultStartAt = resolveLocalTime(startDate, defaultStartTime, startTimeZone);
  const titleStops = outbound.title.split(ROUTE_SEPARATOR);
  const passengers = outbound.passengers.flatMap(({ name }) => (name ? { ...BLANK_PASSENGER, name } : []));
  return createDraft({
    tripId: outbound.tripId,
    values: {
      ...createBlankFormValues(type, startTimeZone),
      title:
        titleStops.length > 1
          ? titleStops.reverse().join(ROUTE_SEPARATOR)
          : suggestTitle({ type, place, toPlace }),
      company: outbound.company ?? '',
      code: outbound.code ?? '',
      place,
      toPlace,
      startDate,
      startTime: getInstant(defaultStartAt) > getInstant(arrivalAt) ? defaultStartTime : null,
      endTimeZone: outbound.timeZone,
      isTimeZoneChosen: outbound.isEndTimeZoneChosen,
      isEndTimeZoneChosen: outbound.isTimeZoneChosen,
      passengers: passengers.length > 0 ? passengers : [BLANK_PASSENGER],
      automaticFields: ['endDate'],
    },
  });
}

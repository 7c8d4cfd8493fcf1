import { AbortError } from 'es-toolkit/error';
import type { FileStore } from '@/services/file-store';
import { isFileIntact } from '../../attachments/stored-crc32';
import type { BookingToInsert } from '../../bookings/booking-writes';
import { sumAttachmentBytes, type TripContents } from '../format/format';
import { createProgressReporter, type TransferOptions } from '@/lib/transfer-progress';

/** An attachment whose file is missing, or no longer matches its hash. */
export interface LostFile {
  id: string;
  tripName: string;
  bookingTitle: string;
  fileName: string;
}

export interface ExportOptions extends TransferOptions {
  /** Resolves to true to export without `lostFiles`. Otherwise the export is cancelled. */
  confirmLostFiles?(lostFiles: LostFile[]): Promise<boolean>;
}

/** A barcode still scans without the file that it came from. */
function omitAttachments(booking: BookingToInsert, ids: Set<string | null>): BookingToInsert {
  return {
    ...booking,
    attachments: booking.attachments.filter(({ id }) => !ids.has(id)),
    barcodes: booking.barcodes.map((barcode) =>
      ids.has(barcode.attachmentId) ? { ...barcode, attachmentId: null, pageIndex: null } : barcode,
    ),
  };
}

/** Checks every attached file before anything is written, and returns `trips` with only the intact ones. */
export async function omitLostFiles<Trips extends TripContents[]>(
  fileStore: FileStore,
  trips: [...Trips],
  { signal, onProgress, confirmLostFiles }: ExportOptions,
): Promise<Trips> {
  const reportProgress = createProgressReporter(
    { signal, onProgress: (progress) => onProgress?.({ ...progress, isChecking: true }) },
    sumAttachmentBytes(trips),
  );
  const lostFiles: LostFile[] = [];
  for (const { trip, bookings } of trips) {
    for (const { title, attachments } of bookings) {
      for (const attachment of attachments) {
        const { id, fileName, sizeBytes } = attachment;
        const isIntact = await isFileIntact(fileStore, attachment);
        if (!isIntact) lostFiles.push({ id, tripName: trip.name, bookingTitle: title, fileName });
        await reportProgress(sizeBytes);
      }
    }
  }
  if (lostFiles.length === 0) return trips;
  if (!(await confirmLostFiles?.(lostFiles))) throw new AbortError();

  const lostIds = new Set(lostFiles.map(({ id }) => id));
  return trips.map(({ trip, bookings }) => ({
    trip,
    bookings: bookings.map((booking) => omitAttachments(booking, lostIds)),
  })) as Trips;
}

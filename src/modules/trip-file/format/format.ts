// The names and limits that docs/file-format.md specifies.
import { MAX_BOOKING_COUNT } from '@/lib/booking-limit';
import type { Attachment } from '../../attachments/attachment';
import { getStoredFileFormat } from '../../attachments/file-format';
import { TripFileError } from './trip-file-error';

export const FORMAT_VERSION = 1;
export const TRIP_FORMAT = 'tripfolder';
export const BACKUP_FORMAT = 'tripfolder-backup';
export const TRIP_ENTRY_NAME = 'trip.json';
export const MANIFEST_ENTRY_NAME = 'holdall-backup.json';
export const PERSONAL_FORMAT = 'tripfolder-personal';
export const PERSONAL_DIRECTORY = 'personal/';
export const PERSONAL_ENTRY_NAME = 'documents.json';
export const TRIP_FILE_EXTENSION = 'tripfolder';
export const TRIP_FILE_MIME_TYPE = 'application/zip';

export const LIMITS = {
  /** One `trip.json`. */
  documentBytes: 20 * 1024 * 1024,
  /** All `trip.json` entries of a backup, which are in memory together. */
  totalDocumentBytes: 100 * 1024 * 1024,
  /** All text entries of an archive, which are in memory together too. */
  totalTextBytes: 250 * 1024 * 1024,
  /** In one trip. */
  bookingCount: MAX_BOOKING_COUNT,
  tripCount: 2_000,
};

export function assertWithinLimit(name: string, value: number, limit: number): void {
  if (value > limit) throw new TripFileError('overLimit', `${name} ${value} exceeds the limit of ${limit}`);
}

export function getAttachmentEntryName(attachment: Attachment): string {
  return `files/${attachment.id}.${getStoredFileFormat(attachment).extension}`;
}

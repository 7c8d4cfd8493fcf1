// A key names what a booking can show by its content, so it is the same in every copy of the booking.
import type { Attachment } from '../attachments/attachment';
import { updateCrc32 } from '../attachments/crc32';
import type { Barcode } from '../barcodes/barcode';

export const BOOKING_CODE_KEY = 'code';

export function getFileKey({ sha256 }: Pick<Attachment, 'sha256'>): string {
  return `file:${sha256}`;
}

export function getPassKey({ payloadBase64 }: Pick<Barcode, 'payloadBase64'>): string {
  return `pass:${updateCrc32(0, new TextEncoder().encode(payloadBase64)).toString(16)}`;
}

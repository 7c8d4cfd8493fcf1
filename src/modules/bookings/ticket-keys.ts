// A key names what a booking can show by its content, so it is the same in every copy of the booking.
import type { Attachment } from '../attachments/attachment';
import { updateCrc32 } from '../attachments/crc32';
import { getBarcodeKey, type Barcode } from '../barcodes/barcode';

export const BOOKING_CODE_KEY = 'code';

export function getFileKey({ sha256 }: Pick<Attachment, 'sha256'>): string {
  return `file:${sha256}`;
}

export function getPassKey(barcode: Barcode): string {
  return `pass:${updateCrc32(0, new TextEncoder().encode(getBarcodeKey(barcode))).toString(16)}`;
}

import { routes } from '@/lib/routes';
import type { Booking } from '../booking';
import { rankBarcodes } from './barcode-ranking';

/** Returns the route of the ticket's own barcode, else of its first attachment, else of the QR of its code. */
export function getTicketRoute(booking: Booking): string | null {
  const hasBarcodes = booking.barcodes.length > 0;
  const [attachment] = booking.attachments;
  if (!attachment) return booking.code || hasBarcodes ? routes.bookingCodes(booking) : null;
  return hasBarcodes && rankBarcodes(booking)[0]?.role === 'ticket'
    ? routes.bookingCodes(booking)
    : routes.attachmentViewer(booking, attachment.id);
}

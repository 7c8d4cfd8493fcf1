import { routes } from '@/lib/routes';
import type { Attachment } from '../../attachments/attachment';
import type { Booking } from '../booking';
import { classifyBarcode } from '../passes/barcode-kind';
import { BOOKING_CODE_KEY, getFileKey, getPassKey } from '../ticket-keys';
import { rankBarcodes } from './barcode-ranking';

const listFileBarcodes = ({ barcodes }: Booking, { id }: Attachment) =>
  barcodes.filter(({ attachmentId }) => attachmentId === id);

/** Whether a newer ticket has replaced the file, or every pass in it. */
export function isFileReplaced(booking: Booking, attachment: Attachment): boolean {
  const passes = listFileBarcodes(booking, attachment).filter(
    (barcode) => classifyBarcode(barcode, booking.type) === 'ticket',
  );
  if (passes.length > 0) return passes.every(({ isSuperseded }) => isSuperseded);
  return booking.history.some(({ outdatedKeys }) => outdatedKeys.includes(getFileKey(attachment)));
}

/** Returns the files that may be the ticket: neither a replaced one nor the photo of a bag tag. */
export function listTicketFiles(booking: Booking): Attachment[] {
  return booking.attachments.filter((attachment) => {
    const kinds = listFileBarcodes(booking, attachment).map((barcode) =>
      classifyBarcode(barcode, booking.type),
    );
    const isBagTag = attachment.kind === 'image' && kinds.includes('bagTag') && !kinds.includes('ticket');
    return !isBagTag && !isFileReplaced(booking, attachment);
  });
}

/** Returns the route of what `ticketKey` names, unless that has been removed or replaced. */
export function getChosenRoute(booking: Booking, ticketKey = booking.ticketKey): string | null {
  const { code, attachments } = booking;
  if (!ticketKey) return null;
  const file = attachments.find((attachment) => getFileKey(attachment) === ticketKey);
  if (file) return isFileReplaced(booking, file) ? null : routes.attachmentViewer(booking, file.id);
  const isPresent =
    ticketKey === BOOKING_CODE_KEY
      ? code
      : rankBarcodes(booking).some(({ barcode }) => getPassKey(barcode) === ticketKey);
  return isPresent ? routes.bookingCodes(booking, ticketKey) : null;
}

/** Returns the route of the user's choice, else of the ticket's own barcode, else of its file, else of its code's QR. */
export function getTicketRoute(booking: Booking): string | null {
  const chosenRoute = getChosenRoute(booking);
  if (chosenRoute) return chosenRoute;
  if (booking.barcodes.length > 0 && rankBarcodes(booking)[0]?.role === 'ticket')
    return routes.bookingCodes(booking);
  const [attachment] = listTicketFiles(booking);
  if (attachment) return routes.attachmentViewer(booking, attachment.id);
  const hasPass = booking.barcodes.length > 0 && rankBarcodes(booking)[0]?.role === 'otherFlight';
  return booking.code || hasPass ? routes.bookingCodes(booking) : null;
}

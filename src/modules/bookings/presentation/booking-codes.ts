import { partition } from 'es-toolkit/array';
import type { Translate } from '@/i18n/i18n';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { Barcode } from '../../barcodes/barcode';
import type { Booking } from '../booking';
import { rankBarcodes, type RankedBarcode } from './barcode-ranking';

/** The booking code, drawn as a QR code. */
export interface TextCode {
  kind: 'text';
  label: string;
  text: string;
}

/** A barcode from the ticket itself. */
export interface TicketCode {
  kind: 'barcode';
  label: string;
  barcode: Barcode;
  /** Flight, seat and page, as far as they are known. */
  details: string;
  warning: string | null;
  /** The page of the file that the barcode was read from. */
  originalRoute: string | null;
}

/** Something that a scanner reads from the screen. */
export type BookingCode = TextCode | TicketCode;

function describeBarcode(booking: Booking, { barcode, role, leg }: RankedBarcode, t: Translate): TicketCode {
  const { attachmentId, pageIndex, passengerName } = barcode;
  const attachment = booking.attachments.find(({ id }) => id === attachmentId);
  const seat = leg?.seat ?? booking.passengers.find(({ name }) => name && name === passengerName)?.seat;
  const labelKey = role === 'link' ? 'link' : 'ticket';
  return {
    kind: 'barcode',
    label: t(`barcodes.${labelKey}`),
    barcode,
    details: joinTextParts(
      leg && `${leg.originCode} → ${leg.destinationCode}`,
      leg?.flightNumber,
      seat && t('bookings.seatNumber', { seat }),
      attachment?.kind === 'pdf' && pageIndex !== null && t('barcodes.page', { position: pageIndex + 1 }),
    ),
    warning: role === 'otherFlight' ? t('barcodes.otherFlight') : null,
    originalRoute: attachment
      ? routes.attachmentViewer(booking, attachment.id, pageIndex ?? undefined)
      : null,
  };
}

/** Returns the booking's codes in display order. `routes.bookingCodes` takes an index into this list. */
export function listBookingCodes(booking: Booking, t: Translate): BookingCode[] {
  const { type, code } = booking;
  const [tickets, others] = partition(rankBarcodes(booking), ({ role }) => role === 'ticket');
  const textCodes: TextCode[] = code
    ? [{ kind: 'text', label: t(`bookingTypes.${type}.code`), text: code }]
    : [];
  const describeAll = (list: RankedBarcode[]) => list.map((ranked) => describeBarcode(booking, ranked, t));
  return [...describeAll(tickets), ...textCodes, ...describeAll(others)];
}

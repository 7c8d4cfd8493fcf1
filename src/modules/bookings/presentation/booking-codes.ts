import { partition } from 'es-toolkit/array';
import type { Translate } from '@/i18n/i18n';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { Barcode } from '../../barcodes/barcode';
import type { Booking, Passenger } from '../booking';
import { decodePass, isPassOutdated } from '../passes/pass';
import { listPassOwners } from '../passes/travellers';
import { BOOKING_CODE_KEY, getPassKey } from '../ticket-keys';
import { rankBarcodes, type RankedBarcode } from './barcode-ranking';
import { describeSeat } from './booking-facts';

/** The booking code or a traveller's own, drawn as a QR code. */
export interface TextCode {
  kind: 'text';
  /** For `routes.bookingCodes`. */
  key: string;
  label: string;
  text: string;
}

/** A barcode from the ticket itself. */
export interface TicketCode {
  kind: 'barcode';
  key: string;
  label: string;
  barcode: Barcode;
  isTicket: boolean;
  /** Whose it is, as far as that is certain. The seat is the one in the barcode, if that has one. */
  traveller: Passenger;
  /** Flight, seat and page, as far as they are known. */
  details: string;
  /** Set when the booking's time and gate may not apply to it. */
  warning: string | null;
  /** The page of the file that the barcode was read from. */
  originalRoute: string | null;
}

/** Something that a scanner reads from the screen. */
export type BookingCode = TextCode | TicketCode;

function describeWarning(booking: Booking, pass: RankedBarcode, t: Translate): string | null {
  if (pass.barcode.isSuperseded) return t('barcodes.replaced');
  if (pass.role === 'otherFlight') return t('barcodes.otherFlight');
  return isPassOutdated(pass, booking) ? t('barcodes.otherDeparture') : null;
}

function describeBarcode(booking: Booking, pass: RankedBarcode, t: Translate): TicketCode {
  const { barcode, role, leg, boardingPass } = pass;
  const { attachmentId, pageIndex, passengerName } = barcode;
  const attachment = booking.attachments.find(({ id }) => id === attachmentId);
  const warning = describeWarning(booking, pass, t);
  const owners = role === 'ticket' ? listPassOwners(pass, booking) : [];
  const owner = owners.length === 1 ? owners[0] : undefined;
  const traveller = {
    name: owner?.name ?? passengerName ?? boardingPass?.passengerName ?? null,
    seat: leg?.seat ?? ((!warning && owner?.seat) || null),
    coach: warning ? undefined : owner?.coach,
  };
  return {
    kind: 'barcode',
    key: getPassKey(barcode),
    label: t(`barcodes.${leg || role === 'otherFlight' ? 'boardingPass' : role}`),
    barcode,
    isTicket: role === 'ticket',
    traveller,
    details: joinTextParts(
      leg && `${leg.originCode} → ${leg.destinationCode}`,
      leg?.flightNumber,
      describeSeat(traveller, t),
      attachment?.kind === 'pdf' && pageIndex !== null && t('barcodes.page', { position: pageIndex + 1 }),
    ),
    warning,
    originalRoute: attachment
      ? routes.attachmentViewer(booking, attachment.id, pageIndex ?? undefined)
      : null,
  };
}

export function listTextCodes(
  { type, code, passengers }: Pick<Booking, 'type' | 'code' | 'passengers'>,
  t: Translate,
): TextCode[] {
  return [{ code, name: null }, ...passengers].flatMap(({ code: text, name }, index) => {
    const key = index === 0 ? BOOKING_CODE_KEY : `${BOOKING_CODE_KEY}:${index}`;
    return text
      ? { kind: 'text', key, label: joinTextParts(t(`bookingTypes.${type}.code`), name), text }
      : [];
  });
}

/** Returns the booking's current codes in display order. */
export function listBookingCodes(booking: Booking, t: Translate): BookingCode[] {
  const barcodes = rankBarcodes(booking).map((pass) => describeBarcode(booking, pass, t));
  const [tickets, others] = partition(barcodes, ({ isTicket }) => isTicket);
  return [...tickets, ...listTextCodes(booking, t), ...others];
}

/** Returns the passes that others have replaced, the latest first. */
export function listEarlierPasses(booking: Booking, t: Translate): TicketCode[] {
  return booking.barcodes
    .filter(({ isSuperseded }) => isSuperseded)
    .map((barcode) => describeBarcode(booking, { ...decodePass(barcode, booking), role: 'ticket' }, t))
    .reverse();
}

/** "Boarding pass · Anna Weber". */
export function getCodeTitle(code: BookingCode): string {
  return joinTextParts(code.label, code.kind === 'text' ? code.text : code.traveller.name);
}

import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { decodeBoardingPass } from '../../barcodes/boarding-pass';
import type { Booking } from '../booking';

const TICKET_NUMBER_PATTERN = /^(?=.*\d)[\w-]{1,64}$/;
/** A word of "Getting in" with three digits in a row. */
const DOOR_CODE_PATTERN = /[^\s:,;]{0,20}\d{3}[^\s:,;]{0,20}/g;

/** As `ValueChange` names them. */
const CODE_FIELD_NAMES = ['code', 'pin', 'passenger.code', 'passenger.ticketNumber'];

export type SecretSource = Pick<
  Booking,
  'code' | 'pin' | 'accessDetails' | 'typeSpecificFields' | 'passengers' | 'barcodes' | 'history'
>;

export interface BookingSecrets {
  codes: string[];
  names: string[];
}

/** Returns the codes, PINs, ticket numbers and people's names that `booking` holds or once held. */
export function listBookingSecrets(booking: SecretSource): BookingSecrets {
  const codes: unknown[] = [booking.code, booking.pin];
  if (booking.accessDetails) codes.push(...(booking.accessDetails.match(DOOR_CODE_PATTERN) ?? []));
  const names: unknown[] = [booking.typeSpecificFields.reservationName];
  booking.passengers.forEach(({ name, code, ticketNumber }) => {
    names.push(name);
    codes.push(code, ticketNumber);
  });
  booking.barcodes.forEach(({ passengerName, payloadBase64 }) => {
    const payload = decodeBarcodePayload(payloadBase64);
    const boardingPass = decodeBoardingPass(payloadBase64);
    names.push(passengerName);
    if (TICKET_NUMBER_PATTERN.test(payload)) codes.push(payload);
    if (!boardingPass) return;
    // The raw field, whose length tells whether the name is cut off.
    names.push(payload.slice(2, 22).trim());
    codes.push(...boardingPass.legs.map(({ code }) => code));
  });
  booking.history.forEach(({ changes }) => {
    for (const { field, passengerName, oldValue } of changes) {
      names.push(passengerName);
      if (CODE_FIELD_NAMES.includes(field)) codes.push(oldValue);
    }
  });
  return { codes: codes.filter(isText), names: names.filter(isText) };
}

function isText(value: unknown): value is string {
  return typeof value === 'string';
}

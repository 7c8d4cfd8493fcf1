// The stored identifiers of bookings. The database schema and the theme both depend on them.

export const BOOKING_TYPES = [
  'flight',
  'train',
  'bus',
  'car_rental',
  'hotel',
  'event',
  'restaurant',
  'sight',
  'walk',
] as const;
export type BookingType = (typeof BOOKING_TYPES)[number];

export const BOOKING_FIELD_NAMES = [
  'flightNumber',
  'terminal',
  'gate',
  'trainNumber',
  'platform',
  'coach',
  'route',
  'vehicle',
  'phone',
  'room',
  'entrance',
  'row',
  'guestCount',
  'reservationName',
  'ticketCount',
  'openingHours',
  'distanceKm',
] as const;
export type BookingFieldName = (typeof BOOKING_FIELD_NAMES)[number];

const LINEAR_SYMBOLOGIES = ['code128', 'code39', 'itf', 'ean13'] as const;
export const BARCODE_SYMBOLOGIES = ['qr', 'aztec', 'pdf417', 'data_matrix', ...LINEAR_SYMBOLOGIES] as const;
export type BarcodeSymbology = (typeof BARCODE_SYMBOLOGIES)[number];

export function isLinearSymbology(symbology: BarcodeSymbology): boolean {
  return LINEAR_SYMBOLOGIES.some((linear) => linear === symbology);
}

export const CONFIRMATION_KINDS = ['text', 'email', 'webPage', 'calendar', 'pass'] as const;
export type ConfirmationKind = (typeof CONFIRMATION_KINDS)[number];

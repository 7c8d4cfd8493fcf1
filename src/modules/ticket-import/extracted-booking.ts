import type { Language } from '@/i18n/locale';
import type { BookingType } from '@/lib/booking-kinds';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import type { Barcode } from '../barcodes/barcode';
import type { Passenger, TypeSpecificFields } from '../bookings/booking';
import type { PlaceInput } from '../places/place';

/** A date with no year may be this far before the date that completes it, as when a trip has begun. */
export const MAX_PAST_DAY_COUNT = 60;

export interface ExtractionContext {
  /** Completes a date that is printed without its year. */
  referenceDate: PlainDate;
  /** The language of airport names. */
  language: Language;
}

/** Where and when a booking starts or ends. `date` and `time` are local, as printed on the ticket. */
export interface ExtractedEndpoint {
  place?: PlaceInput;
  date?: PlainDate;
  time?: PlainTime;
  timeZone?: string;
}

/** What a ticket says about one booking or leg. Whatever is uncertain is absent. */
export interface ExtractedBooking {
  type?: BookingType;
  title?: string;
  company?: string;
  code?: string;
  notes?: string;
  isAllDay?: boolean;
  start: ExtractedEndpoint;
  end: ExtractedEndpoint;
  typeSpecificFields: TypeSpecificFields;
  passengers: Passenger[];
  barcodes: Barcode[];
}

import type { BookingType } from '@/lib/booking-kinds';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import type { Barcode } from '../barcodes/barcode';
import type { Passenger, TypeSpecificFields } from '../bookings/booking';
import type { AirportContext } from '../places/airports/airports';
import type { PlaceInput } from '../places/place';

/** A date with no year may be this far before the date that completes it, as when a trip has begun. */
export const MAX_PAST_DAY_COUNT = 60;

export interface ExtractionContext extends AirportContext {
  /** Completes a date that is printed without its year. */
  referenceDate: PlainDate;
  /** Called, possibly several times, when text is left unread because it has too many cells. */
  onTruncated?: () => void;
}

/** Where and when a booking starts or ends. `date` and `time` are local, as printed on the ticket. */
export interface ExtractedEndpoint {
  /** Has the printed `address`. With no printed name, the address is also its `name`. */
  place?: PlaceInput;
  date?: PlainDate;
  time?: PlainTime;
  timeZone?: string;
}

/** A traveller or guest. `name` is in full, as printed, without a title such as "Mr". */
export interface ExtractedPassenger extends Passenger {
  ticketNumber?: string;
  coach?: string;
}

export interface ExtractedPrice {
  /** The number as printed, with its separators: `1 234,50`. */
  amountText: string;
  /** An ISO 4217 code. Absent when the printed symbol stands for several currencies, as `kr` does. */
  currency?: string;
  /** The printed symbol, in lower case, when `currency` is absent. */
  symbol?: string;
  /** Absent when the ticket does not say. */
  isPaid?: boolean;
}

/** What a carrier's message announces. The new values are those of the booking that holds it. */
export interface AnnouncedChange {
  kind: 'cancelled' | 'delayed' | 'rebooked' | 'updated';
  /** The service's number and date before the change. */
  number?: string;
  date?: PlainDate;
  /** Counted from the scheduled start or, with `isFurtherDelay`, from the current one. */
  delayMinutes?: number;
  isFurtherDelay?: boolean;
  /** `number` is a late leg, and the rebooking replaces its unnamed connection. */
  isConnectionMissed?: boolean;
  /** The start of the message, which may name the route or the place. */
  text: string;
}

/** What a ticket says about one booking or leg. Whatever is uncertain is absent. */
export interface ExtractedBooking {
  type?: BookingType;
  title?: string;
  /** For a flight, the airline's name. */
  company?: string;
  code?: string;
  notes?: string;
  isAllDay?: boolean;
  start: ExtractedEndpoint;
  end: ExtractedEndpoint;
  typeSpecificFields: TypeSpecificFields;
  passengers: ExtractedPassenger[];
  barcodes: Barcode[];
  /** Local to the place of departure. */
  boardingTime?: PlainTime;
  /** What a booking site asks for together with `code`. */
  pin?: string;
  /** "Getting in": the printed lines that give door codes and Wi-Fi, separated by `\n`. */
  accessDetails?: string;
  /** The end of free cancellation, local to the booking's place. */
  cancellationDeadline?: { date: PlainDate; time?: PlainTime };
  /** The total. One fare for several legs is on the first leg only. */
  price?: ExtractedPrice;
  /** The ticket mentions this booking, but its date, time or a place could not be read with confidence. */
  needsDetails?: boolean;
  /** An invitation that replaces an earlier version of itself, whose time may differ. */
  isRevision?: boolean;
  /** Set when this is a message about a booking, and not a ticket for one. */
  change?: AnnouncedChange;
}

import type { IconName } from '@/components/icon';
import type { BookingFieldName, BookingType } from '@/lib/booking-kinds';
import type { PlainTime } from '@/lib/plain-date';

export type DetailFieldName = BookingFieldName | 'company' | 'code';

export const EXTRA_FIELD_NAMES = ['boardingTime', 'pin', 'accessDetails', 'cancellationDeadline'] as const;
export type ExtraFieldName = (typeof EXTRA_FIELD_NAMES)[number];

/** A type's colour is the palette entry of the same name, and its labels are `bookingTypes.<type>`. */
export interface BookingTypeDefinition {
  icon: IconName;
  /** A `stay` or `rental` spans other items and always has an end row; `transport` has one on another day. */
  category: 'transport' | 'stay' | 'rental' | 'activity';
  toPlace: 'destination' | 'same-by-default' | 'optional' | 'none';
  defaultStartTime: PlainTime;
  /** When set, a new booking ends at this time on the next day. */
  defaultEndTime?: PlainTime;
  allowsAllDay?: boolean;
  /** Whether each traveller has a seat. */
  hasSeats?: boolean;
  /** The field that identifies the service beside the company, such as the flight number. */
  numberField?: BookingFieldName;
  /** All `typeSpecificFields` of the type, in display order. */
  fields: BookingFieldName[];
  /** The optional fields of `Booking` that the editor offers for the type. */
  extraFields?: ExtraFieldName[];
  /** The rows of text fields that the editor shows at first. The others are collapsed. */
  primaryRows: DetailFieldName[][];
}

export const BOOKING_TYPE_DEFINITIONS: Record<BookingType, BookingTypeDefinition> = {
  flight: {
    icon: 'airplane',
    category: 'transport',
    toPlace: 'destination',
    defaultStartTime: '09:00',
    hasSeats: true,
    numberField: 'flightNumber',
    fields: ['flightNumber', 'terminal', 'gate'],
    extraFields: ['boardingTime'],
    primaryRows: [['company', 'flightNumber'], ['code']],
  },
  train: {
    icon: 'train',
    category: 'transport',
    toPlace: 'destination',
    defaultStartTime: '09:00',
    hasSeats: true,
    numberField: 'trainNumber',
    fields: ['trainNumber', 'platform', 'coach'],
    primaryRows: [['trainNumber', 'coach'], ['code']],
  },
  bus: {
    icon: 'bus',
    category: 'transport',
    toPlace: 'destination',
    defaultStartTime: '09:00',
    hasSeats: true,
    numberField: 'route',
    fields: ['route', 'platform'],
    primaryRows: [['company', 'route'], ['code']],
  },
  car_rental: {
    icon: 'car-sport',
    category: 'rental',
    toPlace: 'same-by-default',
    defaultStartTime: '10:00',
    defaultEndTime: '10:00',
    fields: ['vehicle', 'phone'],
    extraFields: ['cancellationDeadline'],
    primaryRows: [['company'], ['code']],
  },
  hotel: {
    icon: 'bed',
    category: 'stay',
    toPlace: 'none',
    defaultStartTime: '15:00',
    defaultEndTime: '11:00',
    fields: ['room', 'phone'],
    extraFields: ['pin', 'accessDetails', 'cancellationDeadline'],
    primaryRows: [['code'], ['phone']],
  },
  event: {
    icon: 'ticket',
    category: 'activity',
    toPlace: 'none',
    defaultStartTime: '19:00',
    allowsAllDay: true,
    hasSeats: true,
    fields: ['entrance', 'row'],
    primaryRows: [['code']],
  },
  restaurant: {
    icon: 'restaurant',
    category: 'activity',
    toPlace: 'none',
    defaultStartTime: '19:30',
    allowsAllDay: true,
    fields: ['guestCount', 'reservationName', 'phone'],
    primaryRows: [['guestCount', 'phone'], ['reservationName']],
  },
  sight: {
    icon: 'camera',
    category: 'activity',
    toPlace: 'none',
    defaultStartTime: '11:00',
    allowsAllDay: true,
    fields: ['ticketCount', 'openingHours'],
    primaryRows: [['ticketCount', 'openingHours'], ['code']],
  },
  walk: {
    icon: 'walk',
    category: 'activity',
    toPlace: 'optional',
    defaultStartTime: '10:00',
    allowsAllDay: true,
    fields: ['distanceKm'],
    primaryRows: [['distanceKm']],
  },
};

import { compact, union, uniq } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate, type Translate } from '@/i18n/i18n';
import { BOOKING_FIELD_NAMES, type BookingFieldName, type BookingType } from '@/lib/booking-kinds';
import { getLocalDate, type OffsetDateTime } from '@/lib/offset-date-time';
import { joinTextParts } from '@/lib/text';
import { formatUtcOffset } from '../../places/time-zones/time-zone-label';
import type { Booking, Passenger } from '../booking';
import { getPassengerCoach, getScheduledStartAt } from '../booking-status';
import { BOOKING_TYPE_DEFINITIONS, type ExtraFieldName } from '../booking-types';
import { formatFullAddress, listBookingPlaces } from './booking-places';
import { describeDuration, describeEndpointTime, describeMissingTime } from './booking-times';
import { formatDeadline } from './stay-details';

export type FactKey =
  | BookingFieldName
  | ExtraFieldName
  | 'start'
  | 'scheduledStart'
  | 'end'
  | 'duration'
  | 'place'
  | 'toPlace'
  | 'company'
  | 'code'
  | 'seats'
  | 'passengers'
  | 'notes';

export interface BookingFact {
  key: FactKey;
  label: string;
  value: string;
}

/** The type's own fields come first. The others have a value when the booking was once of another type. */
const listFieldNames = memoize((type: BookingType): readonly BookingFieldName[] =>
  union(BOOKING_TYPE_DEFINITIONS[type].fields, BOOKING_FIELD_NAMES),
);

/** "Coach 5 · Seat 71". It names only a coach that is the traveller's own. */
export function describeSeat({ coach, seat }: Passenger, t: Translate): string {
  return joinTextParts(
    coach && t('bookings.inlineFields.coach', { value: coach }),
    seat && t('bookings.seatNumber', { seat }),
  );
}

function readFact(
  booking: Booking,
  key: FactKey,
  formatter: Formatter,
): [label: string, value?: string | null] {
  const t = getTranslate(formatter.locale.language);
  const { type, startAt, endAt, passengers, typeSpecificFields } = booking;
  switch (key) {
    case 'start':
      return booking.isAllDay
        ? [describeMissingTime(booking, t), formatter.formatDate(getLocalDate(startAt), 'short')]
        : [t(`bookingTypes.${type}.start`), formatter.formatDateTime(startAt)];
    case 'end':
      return [t(`bookingTypes.${type}.end`), endAt && formatter.formatDateTime(endAt)];
    case 'duration':
      return [t('bookings.duration'), describeDuration(booking, formatter)];
    case 'place':
    case 'toPlace':
      return [t(`bookingTypes.${type}.${key}`), booking[key]?.name];
    case 'company':
    case 'code':
      return [t(`bookingTypes.${type}.${key}`), booking[key]];
    case 'coach': {
      const coaches = uniq(compact(passengers.map((passenger) => getPassengerCoach(booking, passenger))));
      return [t('bookingTypes.fields.coach'), coaches.join(', ') || typeSpecificFields.coach];
    }
    case 'scheduledStart':
      return [
        t('changes.scheduled'),
        booking.delayMinutes ? formatter.formatDateTime(getScheduledStartAt(booking)) : null,
      ];
    case 'seats': {
      const seats = passengers.flatMap(({ seat }) => seat ?? []);
      return [t(seats.length > 1 ? 'bookings.seats' : 'bookingTypes.fields.seat'), seats.join(', ')];
    }
    case 'passengers': {
      const lines = passengers.map((passenger) =>
        joinTextParts(passenger.name, describeSeat(passenger, t), passenger.code, passenger.ticketNumber),
      );
      return [t('bookingTypes.fields.passengers'), lines.join('\n')];
    }
    case 'notes':
    case 'pin':
    case 'accessDetails':
      return [t(`bookingTypes.fields.${key}`), booking[key]];
    case 'boardingTime':
      return [t(`bookingTypes.fields.${key}`), booking[key] && formatter.formatTime(booking[key])];
    case 'cancellationDeadline':
      return [t(`bookingTypes.fields.${key}`), booking[key] && formatDeadline(booking[key], formatter)];
    case 'distanceKm': {
      const value = typeSpecificFields.distanceKm ?? '';
      // The user may have typed a unit of their own.
      return [t('bookings.distance'), /\d$/.test(value) ? t('common.units.kilometers', { value }) : value];
    }
    default:
      return [t(`bookingTypes.fields.${key}`), typeSpecificFields[key]];
  }
}

/** Returns the short form of each of `keys` that has a value, labelled in the type's own words. */
export function selectBookingFacts(booking: Booking, keys: FactKey[], formatter: Formatter): BookingFact[] {
  return keys.flatMap((key) => {
    const [label, value] = readFact(booking, key, formatter);
    return value ? { key, label, value } : [];
  });
}

/** Returns everything but the title and files, in reading order, with full dates, offsets and addresses. */
export function listBookingFacts(booking: Booking, formatter: Formatter): BookingFact[] {
  const t = getTranslate(formatter.locale.language);

  function buildTimeFacts(key: 'start' | 'end', dateTime: OffsetDateTime | null): BookingFact[] {
    if (!dateTime) return [];
    const label = t(`bookingTypes.${booking.type}.${key}`);
    const time = describeEndpointTime(booking, key, formatter);
    const date = formatter.formatDate(getLocalDate(dateTime), 'longWithYear');
    const zone = !booking.isAllDay && t('bookings.localZoneTime', { offset: formatUtcOffset(dateTime) });
    return [{ key, label, value: joinTextParts(date, time, zone) }];
  }

  const placeFacts = listBookingPlaces(booking, t).map(({ key, label, place }) => ({
    key,
    label,
    value: joinTextParts(place.iataCode, formatFullAddress(place)),
  }));
  // A coach can also come from the travellers.
  const fields = listFieldNames(booking.type).filter(
    (name) => name === 'coach' || booking.typeSpecificFields[name],
  );
  const passengerKey = booking.passengers.some(({ name }) => name) ? 'passengers' : 'seats';
  return [
    ...buildTimeFacts('start', booking.startAt),
    ...selectBookingFacts(booking, ['scheduledStart'], formatter),
    ...buildTimeFacts('end', booking.endAt),
    ...selectBookingFacts(booking, ['duration'], formatter),
    ...placeFacts,
    ...selectBookingFacts(
      booking,
      ['company', 'code', 'pin', ...fields, 'boardingTime', passengerKey],
      formatter,
    ),
    ...selectBookingFacts(booking, ['accessDetails', 'cancellationDeadline', 'notes'], formatter),
  ];
}

/** Returns what a gate, a conductor or a front desk asks for. The service's number and phone are not among them. */
export function listTicketFacts(booking: Booking, formatter: Formatter): BookingFact[] {
  const { numberField } = BOOKING_TYPE_DEFINITIONS[booking.type];
  const keys = listFieldNames(booking.type).filter((field) => field !== numberField && field !== 'phone');
  return selectBookingFacts(booking, ['boardingTime', ...keys, 'seats'], formatter);
}

/** Returns the few facts to show above a code. With a `traveller`, they are that traveller's own. */
export function listGateFacts(booking: Booking, formatter: Formatter, traveller?: Passenger): BookingFact[] {
  const isOwnPass = traveller && (traveller.name ?? traveller.seat);
  const facts = listTicketFacts(isOwnPass ? { ...booking, passengers: [traveller] } : booking, formatter);
  // The gate implies its terminal.
  return facts.filter(({ key }) => key !== 'terminal' || !booking.typeSpecificFields.gate);
}

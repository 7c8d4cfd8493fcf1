import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import type { BookingFieldName } from '@/lib/booking-kinds';
import { getLocalDate } from '@/lib/offset-date-time';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { getUtcOffsetMinutes } from '@/lib/time-zone';
import type { ReminderNotification } from '@/services/reminder-scheduler';
import type { Booking } from '../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import type { MapCoverage } from '../map/download/assess-map-pack';
import type { Trip } from '../trips/trip';
import type { Reminder } from './compute-reminders';
import { createCodeMasker } from './lock-screen-mask';

const LOCATION_FIELDS: BookingFieldName[] = ['terminal', 'gate', 'platform', 'entrance'];
const TRIP_EVE_ADVICE_KEYS = { none: 'mapMissing', partial: 'mapPartial', full: 'checkTickets' } as const;

export type ReminderContent = Omit<ReminderNotification, 'fireAt'>;

/** Whether the phone's clock differs from the local time of `booking` at its start. */
export function isInOtherTimeZone({ timeZone, startInstant }: Booking, deviceTimeZone: string): boolean {
  return getUtcOffsetMinutes(timeZone, startInstant) !== getUtcOffsetMinutes(deviceTimeZone, startInstant);
}

/** Says what, when and where, for a lock screen that anyone can read. `maskSecrets` defaults to the booking's own codes. */
export function buildBookingContent(
  booking: Booking,
  kind: Reminder['kind'],
  { locale, formatDate, formatDateTime }: Formatter,
  deviceTimeZone: string,
  maskSecrets = createCodeMasker([booking]),
): ReminderContent {
  const t = getTranslate(locale.language);
  const { type, title, place, startAt, isAllDay, typeSpecificFields } = booking;
  const { category, numberField, fields } = BOOKING_TYPE_DEFINITIONS[type];
  const lead = t(
    `reminders.lead.${kind === 'three_hours' ? 'threeHours' : isAllDay ? 'tomorrow' : 'oneDay'}`,
  );
  const serviceNumber = maskSecrets((numberField && typeSpecificFields[numberField]) ?? '');
  const zoneSuffix = isInOtherTimeZone(booking, deviceTimeZone) ? ` ${t('reminders.localTime')}` : '';
  const start = isAllDay
    ? formatDate(getLocalDate(startAt), 'weekdayShort')
    : formatDateTime(startAt, 'weekdayShort') + zoneSuffix;
  const location = joinTextParts(
    place?.name === title ? place.address : place?.name,
    ...fields
      .filter((name) => LOCATION_FIELDS.includes(name) && typeSpecificFields[name])
      .map((name) => `${t(`bookingTypes.fields.${name}`)} ${typeSpecificFields[name]}`),
  );
  const label = t(`bookingTypes.${type}.${category === 'stay' ? 'start' : 'name'}`);
  return {
    title: `${lead}: ${maskSecrets(title)}`,
    body: `${joinTextParts(`${label} ${serviceNumber}`.trim(), start)}\n${maskSecrets(location)}`.trim(),
    route: routes.booking(booking),
  };
}

export function buildTripEveContent(
  trip: Trip,
  mapCoverage: MapCoverage,
  formatter: Formatter,
  maskSecrets: (text: string) => string,
): ReminderContent {
  const t = getTranslate(formatter.locale.language);
  const dates = formatter.formatDateRange(trip.startDate, trip.endDate, trip.startDate);
  const advice = t(`reminders.tripEve.${TRIP_EVE_ADVICE_KEYS[mapCoverage]}`);
  return {
    title: `${t('reminders.lead.tripEve')}: ${maskSecrets(trip.name)}`,
    body: `${joinTextParts(maskSecrets(trip.destination), dates)}\n${advice}`,
    route: routes.tripPlan(trip.id),
  };
}

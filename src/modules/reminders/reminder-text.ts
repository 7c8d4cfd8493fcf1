import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import type { BookingFieldName } from '@/lib/booking-kinds';
import { getLocalDate } from '@/lib/offset-date-time';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { convertToOffsetDateTime, getUtcOffsetMinutes } from '@/lib/time-zone';
import type { ReminderNotification } from '@/services/reminder-scheduler';
import type { Booking } from '../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../bookings/booking-types';
import { getDeadlineInstant } from '../bookings/presentation/stay-details';
import type { MapCoverage } from '../map/download/assess-map-pack';
import type { Trip } from '../trips/trip';
import { CHECK_OUT_LEAD_MS, type Reminder } from './compute-reminders';
import { createCodeMasker } from './lock-screen-mask';

const LOCATION_FIELDS: BookingFieldName[] = ['terminal', 'gate', 'platform', 'entrance'];
const TRIP_EVE_ADVICE_KEYS = { none: 'mapMissing', partial: 'mapPartial', full: 'checkTickets' } as const;

const MAX_MERGED_LINE_COUNT = 8;

export type ReminderContent = Omit<ReminderNotification, 'fireAt'>;

/** Whether the phone's clock differs from the local time of `booking` at its start. */
export function isInOtherTimeZone(
  { timeZone, startInstant }: Pick<Booking, 'timeZone' | 'startInstant'>,
  deviceTimeZone: string,
): boolean {
  return getUtcOffsetMinutes(timeZone, startInstant) !== getUtcOffsetMinutes(deviceTimeZone, startInstant);
}

/** Returns the moment of `booking` that a reminder of `kind` announces. */
function getAnnouncedEvent(booking: Booking, kind: Reminder['kind']) {
  const { type, place, toPlace, startAt, endAt, timeZone, endTimeZone, isAllDay, cancellationDeadline } =
    booking;
  if (kind === 'cancellation' && cancellationDeadline) {
    const dateTime = convertToOffsetDateTime(getDeadlineInstant(cancellationDeadline, timeZone), timeZone);
    return {
      leadKey: kind,
      labelKey: 'fields.cancellationDeadline',
      dateTime,
      timeZone,
      place: null,
    } as const;
  }
  if ((kind === 'check_out' || kind === 'drop_off') && endAt) {
    return {
      leadKey: kind,
      labelKey: `${type}.end`,
      dateTime: endAt,
      timeZone: endTimeZone ?? timeZone,
      place: toPlace ?? place,
    } as const;
  }
  // A hotel's time is the start of a window, and the traveller may arrive much later.
  const threeHoursKey = type === 'hotel' ? 'checkInOpens' : 'threeHours';
  const leadKey = kind === 'three_hours' ? threeHoursKey : isAllDay ? 'tomorrow' : 'oneDay';
  return {
    leadKey,
    labelKey: `${type}.${type === 'hotel' ? 'start' : 'name'}`,
    dateTime: startAt,
    timeZone,
    place,
  } as const;
}

/** Says what, when and where, for a lock screen that anyone can read. `maskSecrets` defaults to the booking's own codes. */
export function buildBookingContent(
  booking: Booking,
  kind: Reminder['kind'],
  { locale, formatDate, formatDateTime }: Formatter,
  deviceTimeZone: string,
  maskSecrets = createCodeMasker([booking]),
  fireAt = Infinity,
): ReminderContent {
  const t = getTranslate(locale.language);
  const { type, title, isAllDay, typeSpecificFields } = booking;
  const { numberField, fields } = BOOKING_TYPE_DEFINITIONS[type];
  const { leadKey, labelKey, dateTime, timeZone, place } = getAnnouncedEvent(booking, kind);
  const serviceNumber = maskSecrets((numberField && typeSpecificFields[numberField]) ?? '');
  const zoneSuffix = isInOtherTimeZone({ ...booking, timeZone }, deviceTimeZone)
    ? ` ${t('reminders.localTime')}`
    : '';
  const bookedTime = isAllDay
    ? formatDate(getLocalDate(dateTime), 'weekdayShort')
    : formatDateTime(dateTime, 'weekdayShort') + zoneSuffix;
  // The hotel's own deadline would mislead a traveller whose departure is earlier.
  const isEarlyCheckOut = kind === 'check_out' && fireAt < (booking.endInstant ?? 0) - CHECK_OUT_LEAD_MS;
  const time = isEarlyCheckOut ? t('plan.displacedTime.end') : bookedTime;
  const location = joinTextParts(
    place?.name === title ? place.address : place?.name,
    ...fields
      .filter((name) => LOCATION_FIELDS.includes(name) && typeSpecificFields[name])
      .map((name) => `${t(`bookingTypes.fields.${name}`)} ${typeSpecificFields[name]}`),
  );
  const label = t(`bookingTypes.${labelKey}`);
  return {
    title: `${t(`reminders.lead.${leadKey}`)}: ${maskSecrets(title)}`,
    body: `${joinTextParts(`${label} ${serviceNumber}`.trim(), time)}\n${maskSecrets(location)}`.trim(),
    route: routes.booking(booking),
  };
}

export function buildTripEveContent(
  trip: Trip,
  mapCoverage: MapCoverage,
  formatter: Formatter,
  maskSecrets: (text: string) => string,
  openItemCount = 0,
): ReminderContent {
  const t = getTranslate(formatter.locale.language);
  const dates = formatter.formatDateRange(trip.startDate, trip.endDate, trip.startDate);
  const advice = t(`reminders.tripEve.${TRIP_EVE_ADVICE_KEYS[mapCoverage]}`);
  const checklistLine = openItemCount > 0 ? `\n${t('checklist.reminder', { count: openItemCount })}` : '';
  return {
    title: `${t('reminders.lead.tripEve')}: ${maskSecrets(trip.name)}`,
    body: `${joinTextParts(maskSecrets(trip.destination), dates)}${checklistLine}\n${advice}`,
    route: routes.tripPlan(trip.id),
  };
}

export function getMergedTitle(count: number, { locale }: Formatter): string {
  return getTranslate(locale.language)('reminders.merged', { count });
}

/** Returns one notification for the `contents` that are due together. Several open Trips, which holds their tickets. */
export function mergeContents(
  contents: ReminderContent[],
  formatter: Formatter,
): ReminderContent | undefined {
  if (contents.length < 2) return contents[0];
  const lines = contents.slice(0, MAX_MERGED_LINE_COUNT).map(({ title }) => title);
  return { title: getMergedTitle(contents.length, formatter), body: lines.join('\n'), route: routes.home };
}

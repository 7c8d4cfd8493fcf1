import { sortBy } from 'es-toolkit/array';
import { capitalize } from 'es-toolkit/string';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate, type Translate } from '@/i18n/i18n';
import { BOOKING_FIELD_NAMES, type BookingType } from '@/lib/booking-kinds';
import { MINUTE_MS, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { getTimeZoneCity } from '../../places/time-zones/time-zone-label';
import type { BookingInput } from '../booking';
import type { ValueChange } from '../booking-history';
import { EXTRA_FIELD_NAMES } from '../booking-types';

export interface ChangeRow {
  label: string;
  /** Null when the field was empty. */
  oldText: string | null;
  newText: string;
}

export type ChangedBooking = Pick<BookingInput, 'type' | 'passengers' | 'startAt'>;

const NUMBER_FIELD_NAMES = ['flightNumber', 'trainNumber', 'route'] as const;
const TYPE_LABELLED_FIELD_NAMES = ['place', 'toPlace', 'company', 'code'] as const;
const PLAIN_FIELD_NAMES = ['title', 'notes', ...EXTRA_FIELD_NAMES, ...BOOKING_FIELD_NAMES] as const;
const OWN_LABELLED_FIELD_NAMES = [
  ...NUMBER_FIELD_NAMES,
  ...(['type', 'timeZone', 'endTimeZone', 'delayMinutes', 'isCancelled', 'ticketKey'] as const),
  ...(['dayPosition', 'isVisited'] as const),
];
const PASSENGER_DETAIL_NAMES = ['seat', 'coach', 'code', 'ticketNumber'] as const;
/** A carrier announces these, so an emptied one is not known yet, as opposed to removed. */
const ANNOUNCED_FIELD_PATTERN =
  /^(?:endAt|boardingTime|terminal|gate|platform|(?:passenger\.)?(?:seat|coach))$/;

function isOneOf<Name extends string>(name: string, names: readonly Name[]): name is Name {
  return names.includes(name as Name);
}

/** Truncates `name` after its first word that no other of `passengers` has, and drops a ticket's upper case. */
export function shortenName(name: string, passengers: BookingInput['passengers']): string {
  const otherWords = passengers.flatMap((other) =>
    other.name === name ? [] : (other.name?.split(' ') ?? []),
  );
  const words = name.split(' ');
  const index = words.findIndex((word) => !otherWords.includes(word));
  const shortName = index < 0 ? name : words.slice(0, index + 1).join(' ');
  return name === name.toUpperCase() ? shortName.replace(/[^\s/'’-]+/g, capitalize) : shortName;
}

function describeField({ field, passengerName }: ValueChange, booking: ChangedBooking, t: Translate) {
  const { type, passengers } = booking;
  const [, detailName = ''] = field.split('.');
  if (field === 'startAt') return t(`bookingTypes.${type}.start`);
  if (field === 'endAt') return t(`bookingTypes.${type}.end`);
  if (field === 'passenger.name') return t('bookingTypes.fields.passengerName');
  if (isOneOf(field, TYPE_LABELLED_FIELD_NAMES)) return t(`bookingTypes.${type}.${field}`);
  if (isOneOf(field, OWN_LABELLED_FIELD_NAMES)) return t(`changes.fields.${field}`);
  if (isOneOf(field, PLAIN_FIELD_NAMES)) return t(`bookingTypes.fields.${field}`);
  if (!isOneOf(detailName, PASSENGER_DETAIL_NAMES)) return null;
  return passengerName
    ? t(`changes.namedFields.${detailName}`, { name: shortenName(passengerName, passengers) })
    : t(`changes.fields.${detailName}`);
}

function describeValue(value: string, change: ValueChange, booking: ChangedBooking, formatter: Formatter) {
  const { language } = formatter.locale;
  const t = getTranslate(language);
  switch (change.field) {
    case 'startAt':
    case 'endAt':
    case 'cancellationDeadline': {
      const [date, time] = [getLocalDate(value), getLocalTime(value)];
      const isOneDate = [change.oldValue, change.newValue].every((other) =>
        (other ?? booking.startAt).startsWith(date),
      );
      if (isOneDate) return time ? formatter.formatTime(time) : t('changes.unknown');
      return time ? formatter.formatDateTime(value) : formatter.formatDate(date, 'short');
    }
    case 'boardingTime':
      return formatter.formatTime(value);
    case 'timeZone':
    case 'endTimeZone':
      return getTimeZoneCity(value, language);
    case 'delayMinutes':
      return formatter.formatDuration(Number(value) * MINUTE_MS);
    case 'isCancelled':
      return t(value === 'true' ? 'changes.kinds.cancelled' : 'changes.active');
    case 'type':
      return t(`bookingTypes.${value as BookingType}.name`);
    case 'isVisited':
      return t(value === 'true' ? 'merge.yes' : 'merge.no');
    case 'dayPosition':
      if (value === change.oldValue) return t('changes.order.current');
      return t(Number(value) < Number(change.oldValue) ? 'changes.order.earlier' : 'changes.order.later');
    case 'ticketKey':
      return t(value === change.oldValue ? 'changes.previousChoice' : 'changes.newChoice');
    default:
      return value;
  }
}

/** Labels and formats `changes` for display, the service's number first. */
export function describeChanges(
  booking: ChangedBooking,
  changes: ValueChange[],
  formatter: Formatter,
): ChangeRow[] {
  const t = getTranslate(formatter.locale.language);
  return sortBy(changes, [({ field }) => Number(!isOneOf(field, NUMBER_FIELD_NAMES))]).flatMap((change) => {
    const { field, oldValue, newValue } = change;
    const label = describeField(change, booking, t);
    if (!label) return [];
    const emptyText = t(ANNOUNCED_FIELD_PATTERN.test(field) ? 'changes.unknown' : 'changes.none');
    return {
      label,
      oldText: oldValue && describeValue(oldValue, change, booking, formatter),
      newText: newValue ? describeValue(newValue, change, booking, formatter) : emptyText,
    };
  });
}

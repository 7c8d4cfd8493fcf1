import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import { DAY_MS, getInstant, getLocalDate, getLocalTime, type OffsetDateTime } from '@/lib/offset-date-time';
import { countDaysBetween, type PlainDate } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '../bookings/booking';
import { describeServiceNumber } from '../bookings/presentation/booking-summary';
import { describeDayOffset, describeMissingTime } from '../bookings/presentation/booking-times';
import type { PinnedItem } from './pinned-items';
import { isDepartureRow, isDisplacedRow, isEarlyCheckOutRow, isTimedRow, type PlanRow } from './plan-rows';

/** Returns "Check-in", "Drop-off" or "Arrives" for a row whose title alone does not say what happens. */
export function describeEvent(t: Translate, { kind, category, booking }: PlanRow): string | null {
  const hasLabel = kind === 'end' || category === 'stay' || category === 'rental';
  return hasLabel ? t(`bookingTypes.${booking.type}.${kind}`) : null;
}

/** A rental's title often names where it is picked up, so a drop-off elsewhere is headed by its own place. */
export function getRowTitle({ kind, category, booking: { title, place, toPlace } }: PlanRow): string {
  return category === 'rental' && kind === 'end' && toPlace && toPlace.id !== place?.id
    ? toPlace.name
    : title;
}

/** Returns what the row's title leaves out: its place's name, else the street or, for a drop-off, the company. */
export function describePlace(row: PlanRow): string | null {
  const { kind, category, booking } = row;
  if (getRowTitle(row) !== booking.title) return booking.company ?? booking.title;
  const endPlace = category === 'transport' ? booking.toPlace : (booking.toPlace ?? booking.place);
  const place = kind === 'start' ? booking.place : endPlace;
  if (!place) return null;
  const { name, address, city } = place;
  if (name !== booking.title) return name;
  const cityIndex = address && city ? address.split(', ').indexOf(city) : -1;
  return address && cityIndex > 0 ? address.split(', ', cityIndex).join(', ') : (address ?? city);
}

/** A rental is often titled by its branch, but the traveller looks for the company's desk. */
export function describeRentalCompany(row: PlanRow): string | null {
  const { title, company } = row.booking;
  const isMissing = company && getRowTitle(row) === title && !title.includes(company);
  return row.category === 'rental' && isMissing ? company : null;
}

/** The fields are free text, so only a plain number gets a unit. */
function describeQuantity(t: Translate, { type, typeSpecificFields }: Booking): string | null {
  const { distanceKm = '', guestCount = '' } = typeSpecificFields;
  if (type === 'walk' && /^[\d.,]+$/.test(distanceKm))
    return t('common.units.kilometers', { value: distanceKm });
  if (type === 'restaurant' && /^\d+$/.test(guestCount))
    return t('plan.guestCount', { count: Number(guestCount) });
  return null;
}

/** Returns the line under a row's title, such as "Check-in · 12 Turan Avenue". */
export function describeRowDetails(t: Translate, formatter: Formatter, row: PlanRow): string {
  const { booking } = row;
  return isDepartureRow(row)
    ? joinTextParts(describeServiceNumber(booking, formatter), describePlace(row), booking.company)
    : joinTextParts(
        booking.isVisited && t('planner.visited'),
        describeRentalCompany(row),
        describeEvent(t, row),
        describePlace(row),
        describeQuantity(t, booking),
      );
}

/** Returns "from" for a check-in and "until" for a check-out. */
export function describeTimePrefix(t: Translate, { category, kind }: PlanRow): string | null {
  return category === 'stay' ? t(`plan.timePrefix.${kind}`) : null;
}

/** Returns "until 22 Feb, 11:00" for a row that is listed on another day than its own. */
export function describeBookedTime(
  t: Translate,
  { formatDate, formatTime }: Formatter,
  row: PlanRow,
): string | null {
  if (row.effectiveDate === row.date) return null;
  const dateTime = `${formatDate(row.date, 'short')}, ${formatTime(getLocalTime(row.dateTime))}`;
  return [describeTimePrefix(t, row), dateTime].filter(Boolean).join(' ');
}

/** Returns "11:30" or "00:45 +1" for the start row of transport or an activity that has an end. */
export function describeEndTime({ formatTime }: Formatter, row: PlanRow): string | null {
  const { endAt, isAllDay } = row.booking;
  if (!endAt || isAllDay || row.kind === 'end' || row.category === 'stay' || row.category === 'rental')
    return null;
  return [formatTime(getLocalTime(endAt)), describeDayOffset(row.booking)].filter(Boolean).join(' ');
}

/** Returns "14:00", "Tomorrow, from 15:00", "before you leave" or, for Now, "14:00–16:00". */
export function describePinnedTime(
  t: Translate,
  formatter: Formatter,
  { status, row }: PinnedItem,
  today: PlainDate,
): string {
  if (!isTimedRow(row)) return describeMissingTime(row.booking, t);
  // The booked time would mislead here, and the real one is only estimated.
  if (row.kind === 'start' && row.effectiveDate !== row.date) return t('plan.displacedTime.start');
  const date = row.category === 'transport' ? row.date : row.effectiveDate;
  const dayOffset = countDaysBetween(today, date);
  const day = dayOffset === 1 ? t('common.tomorrow') : formatter.formatDate(date, 'short');
  const startTime = formatter.formatTime(getLocalTime(row.dateTime));
  const endTime = status === 'now' && describeEndTime(formatter, row);
  const timeParts = isEarlyCheckOutRow(row)
    ? [t('plan.displacedTime.end')]
    : [describeTimePrefix(t, row), endTime ? `${startTime}–${endTime}` : startTime];
  return [dayOffset !== 0 && `${day},`, ...timeParts].filter(Boolean).join(' ');
}

/** Returns "in 40 min" or, from two days ahead, "in 3 days". */
function describeRemainingTime(
  t: Translate,
  formatter: Formatter,
  row: PlanRow,
  instant: number,
  today: PlainDate,
) {
  const remainingMs = row.effectiveInstant - instant;
  if (remainingMs <= 0 || !isTimedRow(row) || isDisplacedRow(row)) return null;
  return remainingMs < 2 * DAY_MS
    ? t('plan.startsIn', { duration: formatter.formatDuration(remainingMs) })
    : t('trips.startsIn', { count: countDaysBetween(today, row.date) });
}

export interface RowWalk {
  durationMs: number;
  leaveBy: OffsetDateTime | null;
}

/** Returns "Next · in 40 min" and "14:00 · Nurzhol Boulevard". With a `walk` ahead today, "Next · leave by 13:45". */
export function describePinnedItem(
  t: Translate,
  formatter: Formatter,
  item: PinnedItem,
  { instant, today }: { instant: number; today: PlainDate },
  walk?: RowWalk | null,
) {
  const { status, row } = item;
  const leaveBy = walk?.leaveBy;
  return {
    heading: joinTextParts(
      t(`plan.status.${status}`),
      leaveBy && getInstant(leaveBy) >= instant && getLocalDate(leaveBy) === today
        ? t('walk.leaveBy', { time: formatter.formatTime(getLocalTime(leaveBy)) })
        : describeRemainingTime(t, formatter, row, instant, today),
    ),
    details: joinTextParts(
      describeEvent(t, row),
      describePinnedTime(t, formatter, item, today),
      walk && t('walk.time', { duration: formatter.formatDuration(walk.durationMs) }),
      describePlace(row),
    ),
  };
}

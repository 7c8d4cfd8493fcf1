import { partition } from 'es-toolkit/array';
import { lowerFirst } from 'es-toolkit/string';
import type { Formatter } from '@/i18n/formatter';
import type { Translate } from '@/i18n/i18n';
import { DAY_MS, getLocalTime } from '@/lib/offset-date-time';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '../bookings/booking';
import { listTicketFacts, type BookingFact } from '../bookings/presentation/booking-facts';
import { splitAccessDetails } from '../bookings/presentation/stay-details';
import {
  describeEndTime,
  describeEvent,
  describePinnedItem,
  describePinnedTime,
  type RowWalk,
} from '../plan/describe-plan-row';
import type { PinnedItem, TripMoment } from '../plan/pinned-items';
import { isCheckInRow, isDepartureRow, isDueBy, isTimedRow } from '../plan/plan-rows';

const parseTimeMs = (time: PlainTime) => Date.parse(`1970-01-01T${time}:00Z`);

/** Boarding for a flight just after midnight starts on the previous date. */
function getBoardingInstant({ boardingTime, startAt, startInstant }: Booking): number | null {
  if (!boardingTime) return null;
  return startInstant - ((parseTimeMs(getLocalTime(startAt)) - parseTimeMs(boardingTime) + DAY_MS) % DAY_MS);
}

/** Returns "Tonight", "Tonight · check-in from 15:00" or "Check-out until 11:00". */
export function describeStay(t: Translate, formatter: Formatter, item: PinnedItem, today: PlainDate): string {
  const { row } = item;
  const hasCheckedIn = item.status === 'now';
  const isTonight = isCheckInRow(row) && (hasCheckedIn || isDueBy(row, today));
  if (isTonight && hasCheckedIn && row.date < today) return t('home.tonight');
  const event = `${describeEvent(t, row)} ${lowerFirst(describePinnedTime(t, formatter, item, today))}`;
  return isTonight ? joinTextParts(t('home.tonight'), lowerFirst(event)) : event;
}

/** Returns the line above the main item's title, such as "Next · boarding in 45 min". */
export function describeMainHeading(
  t: Translate,
  formatter: Formatter,
  item: PinnedItem,
  moment: TripMoment,
  walk: RowWalk | null,
): string {
  const { row, status } = item;
  if (row.category === 'stay') return describeStay(t, formatter, item, moment.today);
  if (isDepartureRow(row) && isTimedRow(row)) {
    const statusLabel = t(`plan.status.${status}`);
    const boardingMs = (getBoardingInstant(row.booking) ?? 0) - moment.instant;
    if (boardingMs > 0 && boardingMs < DAY_MS)
      return joinTextParts(
        statusLabel,
        t('home.boardingIn', { duration: formatter.formatDuration(boardingMs) }),
      );
    const arrivalTime = status === 'now' && describeEndTime(formatter, row);
    if (arrivalTime) return joinTextParts(statusLabel, t('home.arrivesAt', { time: arrivalTime }));
  }
  return describePinnedItem(t, formatter, item, moment, walk).heading;
}

/** Returns "24A–D" for three or more seats side by side, else a list. */
export function formatSeats(seats: string[]): string {
  const sortedSeats = [...seats].sort();
  const [, rowNumber, firstLetter = ''] = /^(\d+)([A-Z])$/.exec(sortedSeats[0] ?? '') ?? [];
  const getLetter = (index: number) => String.fromCharCode(firstLetter.charCodeAt(0) + index);
  const isRange =
    seats.length > 2 && sortedSeats.every((seat, index) => seat === `${rowNumber}${getLetter(index)}`);
  return isRange ? `${sortedSeats[0]}–${getLetter(seats.length - 1)}` : seats.join(', ');
}

export function listDepartureFacts(booking: Booking, formatter: Formatter): BookingFact[] {
  const seats = formatSeats(booking.passengers.flatMap(({ seat }) => seat ?? []));
  return listTicketFacts(booking, formatter).map((fact) =>
    fact.key === 'seats' ? { ...fact, value: seats } : fact,
  );
}

/** Returns the lines of "Getting in" with those that hold a code first, since the card shows only the first few. */
export function listAccessLines(accessDetails: string) {
  return partition(splitAccessDetails(accessDetails), ({ value }) => /(^|\s)\S{0,2}\d{2}/.test(value)).flat();
}

import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import type { Booking } from '@/modules/bookings/booking';
import { ScheduledTime } from '@/modules/bookings/components/scheduled-time';
import { describeServiceNumber } from '@/modules/bookings/presentation/booking-summary';
import { mapConnections } from '@/modules/bookings/timeline/connections';
import { buildTravellerTimeline } from '@/modules/bookings/timeline/traveller-timeline';
import { describeConnection } from '@/modules/plan/describe-connection';
import { describePinnedTime } from '@/modules/plan/describe-plan-row';
import type { PinnedItem } from '@/modules/plan/pinned-items';
import { listAccessLines } from '@/modules/travel-day/describe-travel-day';

export interface DayItemProps {
  item: PinnedItem;
  /** The bookings from which `item` was chosen. */
  bookings: Booking[];
  today: PlainDate;
}

/** "TK351 · 07:05", with the scheduled time of a delayed departure, and the time to change to it. */
export function DepartureDetails({ item, bookings, today }: DayItemProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { booking } = item.row;
  const serviceNumber = describeServiceNumber(booking, formatter);
  const placeName = booking.place?.iataCode ?? booking.place?.name ?? '';
  const isAhead = item.status === 'next' || item.status === 'missed';
  const connection = isAhead && mapConnections(buildTravellerTimeline(bookings)).get(booking);
  const change = connection ? describeConnection(t, formatter, connection) : null;
  return (
    <>
      <Text variant="secondary" numberOfLines={2}>
        {serviceNumber ? `${serviceNumber} · ` : null}
        <ScheduledTime booking={booking} variant="secondary" />
        {booking.delayMinutes ? ' ' : null}
        {describePinnedTime(t, formatter, item, today)}
        {booking.title.includes(placeName) ? null : ` · ${placeName}`}
      </Text>
      {change && (
        <Text
          variant={change.isWarning ? 'labelStrong' : 'secondary'}
          color={change.isWarning ? 'warning' : undefined}
        >
          {change.text}
        </Text>
      )}
    </>
  );
}

/** The codes of "Getting in", in a typeface that tells 0 from O. */
export function AccessText({ accessDetails, isLarge }: { accessDetails: string; isLarge?: boolean }) {
  return (
    <Text variant={isLarge ? 'bodyStrong' : 'label'} color="foreground" numberOfLines={isLarge ? 5 : 2}>
      {listAccessLines(accessDetails).map(({ label, value }, index) => (
        <Fragment key={index}>
          {index > 0 && (isLarge ? '\n' : ' · ')}
          {label ? `${label} ` : value}
          {label ? (
            <Text variant="code" style={isLarge && { fontSize: 16, lineHeight: 21 }}>
              {value}
            </Text>
          ) : null}
        </Fragment>
      ))}
    </Text>
  );
}

import { clsx } from 'clsx';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card } from '@/components/card';
import { DragHandle, DragSource } from '@/components/drag/drag-handle';
import { Icon } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { SwipeRow } from '@/components/swipe-row';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useHasLargeText, useWholeWordScale } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalTime } from '@/lib/offset-date-time';
import type { PlainDate } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { ScheduledTime } from '@/modules/bookings/components/scheduled-time';
import { StatusPill } from '@/modules/bookings/components/status-pill';
import { describeMissingTime } from '@/modules/bookings/presentation/booking-times';
import { getTicketRoute } from '@/modules/bookings/presentation/ticket-route';
import { useBookingActions } from '@/modules/bookings/components/use-booking-actions';
import {
  describeBookedTime,
  describeEndTime,
  describeRowDetails,
  describeTimePrefix,
  getRowTitle,
} from '@/modules/plan/describe-plan-row';
import { getRowKey, isAnyTimeRow, type PlanRow } from '@/modules/plan/plan-rows';
import { TimeColumn, TimeText, useTimeColumnWidth } from './time-column';
import { VisitedTick } from './visited-tick';

/** With large text: the gutters, and the card's border and padding with and without a button. */
const RESERVED_WIDTHS = { withButton: 90, withoutButton: 58 };

function RowTime({ row }: { row: PlanRow }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  if (row.booking.isAllDay)
    return <TimeText variant="caption">{describeMissingTime(row.booking, t)}</TimeText>;
  if (row.effectiveDate !== row.date && row.category !== 'transport')
    return (
      <TimeText variant="caption" className="pr-1.5">
        {t(`plan.displacedTime.${row.kind}`)}
      </TimeText>
    );
  const time = formatter.formatTime(getLocalTime(row.dateTime));
  if (row.booking.isCancelled)
    return (
      <TimeText color="mutedForeground" className="line-through">
        {time}
      </TimeText>
    );
  const prefix = describeTimePrefix(t, row);
  const endTime = describeEndTime(formatter, row);
  return (
    <>
      {prefix !== null && <TimeText variant="caption">{prefix}</TimeText>}
      {row.kind === 'start' && row.booking.delayMinutes !== null && (
        <ScheduledTime booking={row.booking} variant="caption" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE} />
      )}
      <TimeText variant="bodyStrong">{time}</TimeText>
      {endTime !== null && <TimeText variant="secondary">{endTime}</TimeText>}
    </>
  );
}

/** The row's fields are separate props, so that `memo` holds when the plan is rebuilt. */
interface BookingRowProps extends PlanRow {
  overlappingTitle: string | undefined;
  isOutsideTrip: boolean;
  onOpenMenu(date: PlainDate, row: PlanRow): void;
}

export const BookingRow = memo(function BookingRow({
  overlappingTitle,
  isOutsideTrip,
  onOpenMenu,
  ...row
}: BookingRowProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const isNarrow = useIsNarrowScreen();
  const { openBooking, editBooking, deleteBooking, openTicket } = useBookingActions();
  const { booking } = row;
  const isMovable = isAnyTimeRow(row) && !booking.isCancelled;
  const details = joinTextParts(
    isMovable && !booking.isVisited && t('bookingTypes.anyTime'),
    describeRowDetails(t, formatter, row),
  );
  const dateLabel =
    describeBookedTime(t, formatter, row) ??
    (isOutsideTrip ? formatter.formatDate(row.date, 'shortWithYear') : null);
  const hasTicket = !booking.isCancelled && getTicketRoute(booking) !== null;
  const hasButton = hasTicket || isMovable;
  const hasLargeText = useHasLargeText();
  const getFontScale = useWholeWordScale(
    useTimeColumnWidth() + RESERVED_WIDTHS[hasButton ? 'withButton' : 'withoutButton'],
  );
  const title = getRowTitle(row);
  // A missed connection has its own line above the row.
  const warning =
    row.lateArrivalInstant === null
      ? overlappingTitle && t('plan.overlap', { title: overlappingTitle })
      : row.category !== 'transport' && t('plan.lateArrival');

  const content = (
    <View className="pb-2.5">
      <SwipeRow
        itemKey={getRowKey(row)}
        onPress={() => openBooking(booking)}
        onEdit={() => editBooking(booking)}
        onDelete={() => deleteBooking(booking)}
      >
        {(pressProps, isOpen) => (
          <View className="justify-center">
            <Touchable testID="plan-row" className="flex-row items-center" {...pressProps}>
              <TimeColumn>{!isMovable && <RowTime row={row} />}</TimeColumn>
              <Card
                className={clsx(
                  'flex-1 flex-row items-center py-2.5',
                  isNarrow && !hasLargeText ? 'gap-2 pl-2' : 'gap-3 pl-3',
                  hasButton ? 'pr-11' : 'pr-3',
                  hasTicket && isMovable && 'min-h-[92px]',
                )}
              >
                {!hasLargeText && <BookingTypeTile type={booking.type} size={isNarrow ? 28 : 40} />}
                <View className="flex-1">
                  {dateLabel !== null && <Text variant="overline">{dateLabel}</Text>}
                  <Text variant="cardTitle" numberOfLines={3} maxFontSizeMultiplier={getFontScale(title, 16)}>
                    {title}
                  </Text>
                  {details !== '' && (
                    <Text
                      variant="secondary"
                      numberOfLines={isNarrow ? 3 : 2}
                      maxFontSizeMultiplier={getFontScale(details, 13)}
                    >
                      {details}
                    </Text>
                  )}
                  <StatusPill booking={booking} className="mt-1 self-start" />
                  {Boolean(warning) && (
                    <View className="flex-row items-center gap-1 pt-0.5">
                      <Icon name="alert-circle-outline" color="warning" size={14} />
                      <Text variant="caption" color="warning" numberOfLines={2} className="flex-1">
                        {warning}
                      </Text>
                    </View>
                  )}
                </View>
              </Card>
            </Touchable>
            {isMovable && <VisitedTick booking={booking} />}
            <View className="absolute right-0.5">
              {hasTicket && (
                <IconButton
                  variant="muted"
                  icon="qr-code-outline"
                  label={t('trips.showTicket', { title: booking.title })}
                  onPress={() => !isOpen && openTicket(booking)}
                />
              )}
              {isMovable && (
                <DragHandle
                  itemKey={getRowKey(row)}
                  label={t('planner.moveItem', { title: booking.title })}
                  onPress={() => !isOpen && onOpenMenu(row.date, row)}
                />
              )}
            </View>
          </View>
        )}
      </SwipeRow>
    </View>
  );
  return isMovable ? <DragSource itemKey={getRowKey(row)}>{content}</DragSource> : content;
});

import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { MAX_BAR_FONT_SCALE, MAX_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { joinTextParts } from '@/lib/text';
import { useNow } from '@/services/hooks/use-now';
import { BookingTypeTile } from '../../bookings/components/booking-type-tile';
import { useBookingActions } from '../../bookings/components/use-booking-actions';
import { describePinnedItem, getRowTitle, type RowWalk } from '../describe-plan-row';
import { hasTicket, isMainItem, type PinnedItem } from '../pinned-items';
import { getRowKey } from '../plan-rows';

interface PinnedItemListProps {
  items: PinnedItem[];
  today: PlainDate;
  /** The walk to the item whose status is `next`. */
  nextWalk?: RowWalk | null;
  /** Limits the height, for a row that does not scroll away. */
  isCompact?: boolean;
}

interface PinnedItemRowProps extends Omit<PinnedItemListProps, 'items'> {
  item: PinnedItem;
  /** The row above shows the same booking, with its title and ticket. */
  isContinuation: boolean;
}

/** Now or Next: what, where and when, beside the button that opens its ticket. */
function PinnedItemRow({ item, today, nextWalk, isCompact, isContinuation }: PinnedItemRowProps) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  const { instant } = useNow();
  const { openBooking, openTicket } = useBookingActions();
  const walk = item.status === 'next' ? nextWalk : null;
  const { heading, details } = describePinnedItem(t, useFormatter(), item, { instant, today }, walk);
  const { booking } = item.row;
  const textProps = {
    numberOfLines: isCompact ? 1 : 2,
    maxFontSizeMultiplier: isCompact ? MAX_BAR_FONT_SCALE : MAX_FONT_SCALE,
  };

  const testID = `pinned-${item.status}`;
  const headingText = (
    <Text variant="overline" color="primary" {...textProps}>
      {heading}
    </Text>
  );
  const detailsText = (
    <Text variant="secondary" {...textProps}>
      {details}
    </Text>
  );

  if (isContinuation) {
    return (
      <View accessible testID={testID} className={isNarrow ? undefined : 'pl-14'}>
        {headingText}
        {detailsText}
      </View>
    );
  }
  return (
    <View testID={testID} className="flex-row items-center gap-2">
      <Touchable className="flex-1 flex-row items-center gap-3" onPress={() => openBooking(booking)}>
        {!isNarrow && <BookingTypeTile type={booking.type} size={44} />}
        <View className="flex-1">
          {headingText}
          <Text variant="cardTitle" {...textProps}>
            {getRowTitle(item.row)}
          </Text>
          {detailsText}
        </View>
      </Touchable>
      {hasTicket(item.row) && (
        <IconButton
          variant="primary"
          icon="qr-code"
          label={t('trips.showTicket', { title: booking.title })}
          onPress={() => openTicket(booking)}
        />
      )}
    </View>
  );
}

/** Another departure or an any-time ticket of the day, on a quieter line. */
function PinnedTicketRow({ item, today }: Pick<PinnedItemRowProps, 'item' | 'today'>) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  const { instant } = useNow();
  const { openBooking, openTicket } = useBookingActions();
  const { heading, details } = describePinnedItem(t, useFormatter(), item, { instant, today });
  const { booking } = item.row;
  return (
    <View
      testID={`pinned-${item.status}`}
      className="-mb-1 flex-row items-center gap-2 border-t border-border pt-2"
    >
      <Touchable className="min-h-11 flex-1 flex-row items-center gap-3" onPress={() => openBooking(booking)}>
        {!isNarrow && (
          <View className="w-11 items-center">
            <BookingTypeTile type={booking.type} size={36} />
          </View>
        )}
        <View className="flex-1">
          <Text variant="bodyStrong" numberOfLines={1}>
            {booking.title}
          </Text>
          <Text variant="secondary" numberOfLines={1}>
            {joinTextParts(item.status === 'earlier' && heading, details)}
          </Text>
        </View>
      </Touchable>
      {hasTicket(item.row) && (
        <IconButton
          variant="card"
          icon="qr-code"
          label={t('trips.showTicket', { title: booking.title })}
          onPress={() => openTicket(booking)}
        />
      )}
    </View>
  );
}

export function PinnedItemList({ items, ...props }: PinnedItemListProps) {
  return items.map((item, index) =>
    isMainItem(item) ? (
      <PinnedItemRow
        key={getRowKey(item.row)}
        item={item}
        isContinuation={items[index - 1]?.row.booking === item.row.booking}
        {...props}
      />
    ) : (
      <PinnedTicketRow key={getRowKey(item.row)} item={item} today={props.today} />
    ),
  );
}

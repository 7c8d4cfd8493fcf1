import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { useNow } from '@/services/hooks/use-now';
import { BookingTypeTile } from '../../bookings/components/booking-type-tile';
import { useBookingActions } from '../../bookings/components/use-booking-actions';
import { describePinnedItem, getRowTitle, type RowWalk } from '../describe-plan-row';
import { hasTicket, type PinnedItem } from '../pinned-items';
import { getRowKey } from '../plan-rows';

/** The rows do not scroll away, so their height is limited. */
const TEXT_PROPS = { numberOfLines: 1, maxFontSizeMultiplier: MAX_BAR_FONT_SCALE };

interface PinnedItemListProps {
  items: PinnedItem[];
  today: PlainDate;
  /** The walk to the item whose status is `next`. */
  nextWalk?: RowWalk | null;
}

interface PinnedItemRowProps extends Omit<PinnedItemListProps, 'items'> {
  item: PinnedItem;
  /** The row above shows the same booking, with its title and ticket. */
  isContinuation: boolean;
}

/** Now or Next: what, where and when, beside the button that opens its ticket. */
function PinnedItemRow({ item, today, nextWalk, isContinuation }: PinnedItemRowProps) {
  const { t } = useTranslation();
  const isNarrow = useIsNarrowScreen();
  const { instant } = useNow();
  const { openBooking, openTicket } = useBookingActions();
  const walk = item.status === 'next' ? nextWalk : null;
  const { heading, details } = describePinnedItem(t, useFormatter(), item, { instant, today }, walk);
  const { booking } = item.row;

  const testID = `pinned-${item.status}`;
  const headingText = (
    <Text variant="overline" color="primary" {...TEXT_PROPS}>
      {heading}
    </Text>
  );
  const detailsText = (
    <Text variant="secondary" {...TEXT_PROPS}>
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
          <Text variant="cardTitle" {...TEXT_PROPS}>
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

export function PinnedItemList({ items, ...props }: PinnedItemListProps) {
  return items.map((item, index) => (
    <PinnedItemRow
      key={getRowKey(item.row)}
      item={item}
      isContinuation={items[index - 1]?.row.booking === item.row.booking}
      {...props}
    />
  ));
}

import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Icon } from '@/components/icon';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { Touchable } from '@/components/touchable';
import { useFormatter } from '@/i18n/locale-provider';
import type { PlainDate } from '@/lib/plain-date';
import { useBookingActions } from '../../bookings/components/use-booking-actions';
import { describePinnedTime } from '../describe-plan-row';
import type { PinnedItem } from '../pinned-items';
import { getRowKey } from '../plan-rows';

const TEXT_PROPS = { numberOfLines: 1, maxFontSizeMultiplier: MAX_BAR_FONT_SCALE };

/** Ticket buttons in one line that scrolls sideways, so that their number does not change the height. */
export function PinnedTicketStrip({ items, today }: { items: PinnedItem[]; today: PlainDate }) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { openTicket } = useBookingActions();
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} contentContainerClassName="gap-2 px-3">
      {items.map((item) => (
        <Touchable
          key={getRowKey(item.row)}
          aria-label={t('trips.showTicket', { title: item.row.booking.title })}
          className="min-h-11 max-w-[200px] flex-row items-center gap-2 rounded-input bg-input px-2.5"
          onPress={() => openTicket(item.row.booking)}
        >
          <Icon name="qr-code" color="primary" size={18} />
          <View className="shrink">
            <Text variant="captionStrong" color="foreground" {...TEXT_PROPS}>
              {item.row.booking.title}
            </Text>
            <Text variant="caption" {...TEXT_PROPS}>
              {describePinnedTime(t, formatter, item, today)}
            </Text>
          </View>
        </Touchable>
      ))}
    </ScrollView>
  );
}

import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import type { Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { describeVisitTime } from '@/modules/map/view/describe-visit';
import type { ResolvedSelection, Visit } from '@/modules/map/view/pins';
import { SelectionCard } from './selection-card';

interface PinCardProps {
  selection: ResolvedSelection;
  today: PlainDate;
  userPosition: Coordinates | null;
  onSelect(visit: Visit): void;
  onClose(): void;
}

function VisitPager({
  selection: { visit, visits },
  onSelect,
}: Pick<PinCardProps, 'selection' | 'onSelect'>) {
  const { t } = useTranslation();
  const index = visits.findIndex(({ booking }) => booking === visit.booking);
  const selectByOffset = (offset: number) => onSelect(visits.at((index + offset) % visits.length) ?? visit);
  return (
    <>
      <View className="flex-row items-center px-1">
        <IconButton
          variant="plain"
          icon="chevron-back"
          label={t('map.card.previous')}
          onPress={() => selectByOffset(-1)}
        />
        <Text variant="label" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE} className="flex-1 text-center">
          {t('map.card.position', { position: index + 1, total: visits.length })}
        </Text>
        <IconButton
          variant="plain"
          icon="chevron-forward"
          label={t('map.card.next')}
          onPress={() => selectByOffset(1)}
        />
      </View>
      <Divider />
    </>
  );
}

export function PinCard({ selection, today, userPosition, onSelect, onClose }: PinCardProps) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { booking, place } = selection.visit;
  const { lat, lon, name } = place;
  return (
    <SelectionCard
      header={selection.visits.length > 1 && <VisitPager selection={selection} onSelect={onSelect} />}
      tile={<BookingTypeTile type={booking.type} size={46} />}
      title={booking.title}
      secondaryName={name}
      detail={describeVisitTime(t, formatter, selection.visit, today)}
      destination={place}
      userPosition={userPosition}
      walkPath={routes.walk(booking.tripId, { lat, lon, name, bookingId: booking.id })}
      driverPath={routes.bookingAddress(booking, place.id)}
      action={{ label: t('map.card.open'), onPress: () => router.navigate(routes.booking(booking)) }}
      onClose={onClose}
    />
  );
}

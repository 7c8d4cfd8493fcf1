import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card, Divider } from '@/components/card';
import { IconButton } from '@/components/icon-button';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { measureDistanceMeters, type Coordinates } from '@/lib/geo';
import type { PlainDate } from '@/lib/plain-date';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import { describeVisitTime } from '@/modules/map/view/describe-visit';
import { buildDirectionsUrl } from '@/modules/map/view/directions-url';
import type { ResolvedSelection, Visit } from '@/modules/map/view/pins';
import { useServices } from '@/services/services-context';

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
  const { device } = useServices();
  const { runAction } = useFeedback();
  const { booking, place } = selection.visit;
  const distance = userPosition && formatter.formatDistance(measureDistanceMeters(userPosition, place));
  const openDirections = () =>
    runAction(() => device.openUrl(buildDirectionsUrl(device.platform, place)), t('map.card.noMapsApp'));

  return (
    <Card role="region" aria-label={t('map.card.label')} aria-live="polite">
      {selection.visits.length > 1 && <VisitPager selection={selection} onSelect={onSelect} />}
      <View className="flex-row items-center gap-3 pb-2.5 pl-3.5 pr-1 pt-3">
        <BookingTypeTile type={booking.type} size={46} />
        <View className="-mr-3 flex-1">
          <Text
            role="heading"
            variant="cardTitle"
            numberOfLines={2}
            maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
          >
            {booking.title}
          </Text>
          {place.name !== booking.title && (
            <Text variant="secondary" numberOfLines={1} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
              {place.name}
            </Text>
          )}
          <Text variant="secondary" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
            {joinTextParts(
              describeVisitTime(t, formatter, selection.visit, today),
              distance && t('map.card.distance', { distance }).replaceAll(' ', '\u00a0'),
            )}
          </Text>
        </View>
        <IconButton
          variant="muted"
          icon="close"
          label={t('common.close')}
          className="self-start"
          onPress={onClose}
        />
      </View>
      <View className="flex-row flex-wrap gap-2 px-3.5 pb-3.5">
        <Button
          size="medium"
          className="shrink grow"
          label={t('map.card.open')}
          onPress={() => router.navigate(routes.booking(booking))}
        />
        <Button
          size="medium"
          variant="secondary"
          className="shrink grow"
          icon="navigate-outline"
          label={t('map.card.directions')}
          onPress={openDirections}
        />
      </View>
    </Card>
  );
}

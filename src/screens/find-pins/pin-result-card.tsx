import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Checkmark } from '@/components/check-row';
import { ListRow } from '@/components/list-row';
import { Pill } from '@/components/pill';
import { Text } from '@/components/text';
import { useHasLargeText } from '@/components/use-font-scale';
import { useFormatter } from '@/i18n/locale-provider';
import { BookingTypeTile } from '@/modules/bookings/components/booking-type-tile';
import type { MatchDoubt } from '@/modules/pins/pin-match';
import type { PinTarget } from '@/modules/pins/pin-targets';
import { formatCoordinates } from '@/modules/places/place';
import { MatchMap } from './match-map';
import type { PinResult } from './use-pin-review';

function DoubtPill({ doubt, target }: { doubt: MatchDoubt; target: PinTarget }) {
  const { t } = useTranslation();
  const { formatDistance, locale } = useFormatter();
  const city = target.place.resolvedCity?.name[locale.language];
  const label =
    doubt.kind === 'far'
      ? t(city ? 'pins.doubts.farFromCity' : 'pins.doubts.farFromTrip', {
          city,
          distance: formatDistance(doubt.distanceMeters),
        })
      : t(`pins.doubts.${doubt.kind}`);
  return <Pill variant="warning" icon="alert-circle" label={label} className="mx-3 mb-2.5 self-start" />;
}

interface PinResultCardProps {
  target: PinTarget;
  /** Undefined until the place has been looked up. */
  result: PinResult | undefined;
  isVisible: boolean;
  onChange(result: PinResult): void;
  onChoosePin(): unknown;
}

export function PinResultCard({ target, result, isVisible, onChange, onChoosePin }: PinResultCardProps) {
  const { t } = useTranslation();
  const hasLargeText = useHasLargeText();
  const { place, type } = target;
  const address = place.address === place.name ? null : place.address;
  const rowProps = { title: place.name, leading: <BookingTypeTile type={type} />, className: 'px-3 py-3' };

  if (!result?.match) {
    return (
      <Card>
        <ListRow
          {...rowProps}
          subtitle={result ? t('pins.notFound') : address}
          trailing={
            hasLargeText ? undefined : <Pill label={t('map.unmapped.setPoint')} className="max-w-[40%]" />
          }
          onPress={onChoosePin}
        />
      </Card>
    );
  }

  const { isSelected } = result;
  const { pin, doubt } = result.match;
  return (
    <Card>
      <ListRow
        {...rowProps}
        role="checkbox"
        aria-checked={isSelected}
        subtitle={address}
        trailing={<Checkmark isChecked={isSelected} />}
        onPress={() => onChange({ ...result, isSelected: !isSelected })}
      />
      {doubt && <DoubtPill doubt={doubt} target={target} />}
      <MatchMap
        lat={pin.lat}
        lon={pin.lon}
        type={type}
        label={t('pins.mapLabel', { name: place.name })}
        isVisible={isVisible}
      />
      <View className="flex-row flex-wrap items-center gap-2 px-3 py-2.5">
        <View className={hasLargeText ? 'w-full' : 'shrink grow basis-32'}>
          <Text variant="labelStrong" numberOfLines={2}>
            {pin.name ?? t('pins.chosenPoint')}
          </Text>
          <Text variant="caption" numberOfLines={3}>
            {pin.address ?? formatCoordinates(pin)}
          </Text>
        </View>
        <Button
          variant="tonal"
          size="pill"
          label={t('pins.change')}
          aria-label={`${t('pins.change')}: ${place.name}`}
          onPress={onChoosePin}
        />
      </View>
    </Card>
  );
}

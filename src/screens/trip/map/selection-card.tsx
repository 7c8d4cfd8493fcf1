import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import type { IconName } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { useIsNarrowScreen } from '@/components/layout/use-is-narrow-screen';
import { useFeedback } from '@/components/overlay/use-feedback';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { measureDistanceMeters, type Coordinates } from '@/lib/geo';
import { joinTextParts } from '@/lib/text';
import { buildDirectionsUrl } from '@/modules/map/view/directions-url';
import { useLiveWalk } from '@/modules/routing/use-live-walk';
import { MAX_SHORT_WALK_METERS, computeWalkDurationMs } from '@/modules/routing/walk';
import { useServices } from '@/services/services-context';

interface SelectionCardProps {
  header?: ReactNode;
  tile: ReactNode;
  title: string;
  secondaryName: string | null;
  /** Precedes the distance from the user. */
  detail: string;
  destination: Coordinates & { name: string };
  userPosition: Coordinates | null;
  walkPath: string;
  driverPath: string;
  /** The button beside Walk there. */
  action: { label: string; icon?: IconName; onPress(): void };
  onClose(): void;
}

/** Returns the walk from the user, or the straight line where there is no route of at most 45 minutes. */
function useDistanceText(userPosition: Coordinates | null, destination: Coordinates): string | null {
  const { t } = useTranslation();
  const { formatDistance, formatDuration } = useFormatter();
  const { progress } = useLiveWalk(userPosition, destination, MAX_SHORT_WALK_METERS);
  if (!userPosition) return null;
  return progress && progress.remainingMeters <= MAX_SHORT_WALK_METERS
    ? t('walk.time', { duration: formatDuration(computeWalkDurationMs(progress.remainingMeters)) })
    : t('map.card.distance', { distance: formatDistance(measureDistanceMeters(userPosition, destination)) });
}

/** The card of whatever is selected on the map: a booking's pin, a place or a dropped point. */
export function SelectionCard(props: SelectionCardProps) {
  const { header, tile, title, secondaryName, destination, userPosition, action, onClose } = props;
  const { t } = useTranslation();
  const { device } = useServices();
  const { runAction } = useFeedback();
  const isNarrow = useIsNarrowScreen();
  const detail = joinTextParts(
    props.detail,
    useDistanceText(userPosition, destination)?.replaceAll(' ', '\u00a0'),
  );
  const getButtonProps = (icon?: IconName) =>
    ({
      size: 'medium',
      maxFontScale: MAX_BAR_FONT_SCALE,
      className: 'shrink grow',
      icon: isNarrow ? undefined : icon,
    }) as const;
  const openDirections = () =>
    runAction(
      () => device.openUrl(buildDirectionsUrl(device.platform, destination)),
      t('map.card.noMapsApp'),
    );

  return (
    <Card role="region" aria-label={t('map.card.label')} aria-live="polite">
      {header}
      <View className="flex-row items-center gap-3 pb-2.5 pl-3.5 pr-1 pt-3">
        {tile}
        <View className="-mr-3 flex-1">
          <Text
            role="heading"
            variant="cardTitle"
            numberOfLines={2}
            maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}
          >
            {title}
          </Text>
          {secondaryName && secondaryName !== title ? (
            <Text variant="secondary" numberOfLines={1} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
              {secondaryName}
            </Text>
          ) : null}
          {detail ? (
            <Text variant="secondary" numberOfLines={3} maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
              {detail}
            </Text>
          ) : null}
        </View>
        <IconButton
          variant="muted"
          icon="close"
          label={t('common.close')}
          className="self-start"
          onPress={onClose}
        />
      </View>
      <View className="flex-row flex-wrap gap-2 px-3.5">
        <Button
          {...getButtonProps('walk')}
          label={t('walk.title')}
          onPress={() => router.navigate(props.walkPath)}
        />
        <Button {...action} {...getButtonProps(action.icon)} variant="secondary" />
      </View>
      <View className="flex-row flex-wrap px-1.5 py-0.5">
        <Button
          {...getButtonProps('car-outline')}
          variant="plain"
          label={t('bookings.showToDriver')}
          onPress={() => router.navigate(props.driverPath)}
        />
        <Button
          {...getButtonProps('open-outline')}
          variant="plain"
          label={t('map.card.directions')}
          onPress={openDirections}
        />
      </View>
    </Card>
  );
}

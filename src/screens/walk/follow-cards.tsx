import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Icon, type IconName } from '@/components/icon';
import { MAX_BAR_FONT_SCALE, Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import type { RouteProgress, Turn } from '@/modules/routing/route-progress';
import { computeWalkDurationMs } from '@/modules/routing/walk';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { SHADOWS } from '@/theme/tokens';
import { useArrivalText } from './use-arrival-text';

const TURN_ICONS: Record<Turn['direction'], IconName> = {
  left: 'arrow-undo',
  slightLeft: 'arrow-undo',
  right: 'arrow-redo',
  slightRight: 'arrow-redo',
};
/** A nearer turn is shown without its distance. */
const MIN_TURN_DISTANCE_METERS = 10;
const BANNER_TEXT_PROPS = {
  color: 'primaryForeground',
  numberOfLines: 2,
  maxFontSizeMultiplier: MAX_BAR_FONT_SCALE,
} as const;

export function TurnBanner({
  progress,
  destinationName,
}: {
  progress: RouteProgress;
  destinationName: string;
}) {
  const { t } = useTranslation();
  const { formatDistance, locale } = useFormatter();
  const turn = progress.hasArrived ? null : progress.nextTurn;
  const instruction = t(`walk.turn.${progress.hasArrived ? 'arrived' : (turn?.direction ?? 'destination')}`);
  const distanceMeters = turn?.distanceMeters ?? progress.remainingMeters;
  const isAhead = !progress.hasArrived && distanceMeters >= MIN_TURN_DISTANCE_METERS;
  const name = turn ? turn.street?.[locale.language] : destinationName;
  return (
    <View
      role="region"
      aria-label={t('walk.turn.label')}
      aria-live="polite"
      className="min-h-[76px] flex-row items-center gap-3 rounded-card bg-primary px-4 py-3"
      style={SHADOWS.floating}
    >
      <Icon name={turn ? TURN_ICONS[turn.direction] : 'flag'} color="primaryForeground" size={32} />
      <View className="flex-1">
        <Text variant="title" {...BANNER_TEXT_PROPS}>
          {isAhead
            ? t('walk.turn.ahead', { instruction, distance: formatDistance(distanceMeters) })
            : instruction}
        </Text>
        {name ? (
          <Text variant="bodyStrong" {...BANNER_TEXT_PROPS}>
            {name}
          </Text>
        ) : null}
      </View>
    </View>
  );
}

/** What is left of the route. The screen stays on while this is shown. */
export function FollowCard({ progress, onStop }: { progress: RouteProgress; onStop(): void }) {
  const { t } = useTranslation();
  const { formatDistance, formatDuration } = useFormatter();
  const durationMs = computeWalkDurationMs(progress.remainingMeters);
  const arrivalText = useArrivalText(durationMs);
  useScreenAwake();
  return (
    <Card role="region" aria-label={t('walk.card')} className="flex-row items-center gap-3 py-3 pl-4 pr-3.5">
      <View className="flex-1">
        <Text variant="title" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {t('walk.remaining', { duration: formatDuration(durationMs) })}
        </Text>
        <Text variant="secondary" maxFontSizeMultiplier={MAX_BAR_FONT_SCALE}>
          {joinTextParts(formatDistance(progress.remainingMeters), arrivalText)}
        </Text>
      </View>
      <Button
        size="medium"
        maxFontScale={MAX_BAR_FONT_SCALE}
        variant="secondary"
        className="min-w-20 max-w-[50%]"
        label={t('walk.stop')}
        onPress={onStop}
      />
    </Card>
  );
}

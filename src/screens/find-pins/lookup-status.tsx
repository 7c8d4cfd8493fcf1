import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { ProgressBar } from '@/components/progress-bar';
import { Text } from '@/components/text';
import { useConnectionType } from '@/services/hooks/use-connection-type';
import type { PinReview } from './use-pin-review';

/** The lookup's progress, or why it stopped and how to continue. */
export function LookupStatus({ review }: { review: PinReview }) {
  const { t } = useTranslation();
  const isOffline = useConnectionType() === 'none';
  const { progress, pendingCount, failure, resumeLookup } = review;

  if (progress) {
    const { doneCount, totalCount } = progress;
    const label = t('pins.progress', { position: Math.min(doneCount + 1, totalCount), totalCount });
    return (
      <Card className="flex-row flex-wrap items-center gap-3 px-3.5 py-3">
        <View className="shrink grow basis-36 gap-2">
          <Text variant="bodyStrong">{label}</Text>
          <ProgressBar percent={(100 * doneCount) / totalCount} label={label} />
        </View>
        <Button variant="secondary" size="pill" label={t('common.cancel')} onPress={review.cancelLookup} />
      </Card>
    );
  }
  if (pendingCount === 0) {
    const hasMatch = [...review.results.values()].some(({ match }) => match);
    return (
      <Text aria-live="polite" color="mutedForeground">
        {t(hasMatch ? 'pins.review' : 'pins.nothingFound')}
      </Text>
    );
  }
  if (isOffline && failure !== 'unknown')
    return <Banner icon="cloud-offline-outline" message={t('pins.offline')} />;
  return failure ? (
    <Banner
      variant="warning"
      message={t('pins.failed')}
      detail={failure === 'server' ? t('places.searchFailedHint') : undefined}
      action={{ label: t('common.retry'), onPress: resumeLookup }}
    />
  ) : (
    <Banner
      message={t('pins.pending', { count: pendingCount })}
      action={{ label: t('pins.resume'), onPress: resumeLookup }}
    />
  );
}

import { router } from 'expo-router';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '@/components/chip';
import { routes } from '@/lib/routes';
import { tripIdeasQuery } from '@/modules/ideas/idea-repository';
import { useLiveQuery } from '@/services/hooks/use-live-query';

/** It stays beside the strip of days, so that Ideas is one tap away on any day. */
export const IdeasChip = memo(function IdeasChip({ tripId }: { tripId: string }) {
  const { t } = useTranslation();
  const ideaCount = useLiveQuery(tripIdeasQuery, tripId).data?.length;
  return (
    <Chip
      role="button"
      aria-checked={undefined}
      icon="bulb"
      iconColor="hotel"
      label={ideaCount ? t('ideas.chip', { value: ideaCount }) : t('ideas.title')}
      isSelected={false}
      className="z-10"
      onPress={() => router.navigate(routes.ideas(tripId))}
    />
  );
});

import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ScreenFooter } from '@/components/layout/screen';
import { EmptyState } from '@/components/states';
import { routes } from '@/lib/routes';
import type { Completion } from './preview-props';

export function openResult({ tripId }: Completion): void {
  if (tripId) router.replace(routes.tripPlan(tripId));
  else router.dismissTo(routes.home);
}

/** Stays on screen when the import ended under another screen, or when it left files out. */
export function CompletionView({ completion }: { completion: Completion }) {
  const { t } = useTranslation();
  const { title, tripId, damagedFiles = [] } = completion;
  return (
    <>
      <EmptyState icon="checkmark-circle" title={title}>
        {damagedFiles.length > 0 && (
          <Banner
            variant="warning"
            message={[
              t('sharing.restore.damagedFiles', { count: damagedFiles.length }),
              ...damagedFiles.map((file) => t('sharing.lostFiles.item', file)),
            ].join('\n')}
          />
        )}
      </EmptyState>
      <ScreenFooter>
        <Button
          className="flex-1"
          label={t(tripId ? 'sharing.import.openTrip' : 'sharing.restore.openTrips')}
          onPress={() => openResult(completion)}
        />
      </ScreenFooter>
    </>
  );
}

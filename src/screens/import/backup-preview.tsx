import { FlashList } from '@shopify/flash-list';
import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ContentColumn } from '@/components/layout/content-column';
import { ScreenFooter } from '@/components/layout/screen';
import { confirmAction } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { ArchivedTrip } from '@/modules/trip-file/archive';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import type { Trip } from '@/modules/trips/trip';
import { useServices } from '@/services/services-context';
import { BRAND_COVER_COLOR } from '@/theme/tokens';
import { BackupTripCard, type ConflictChoice } from './backup-trip-card';
import { SummaryCard } from './summary-card';

interface BackupPreviewProps {
  sources: ArchivedTrip[];
  createdAt: number;
  storedTrips: Trip[];
}

export function BackupPreview({ sources, createdAt, storedTrips }: BackupPreviewProps) {
  const { t } = useTranslation();
  const { formatDateTime, formatNumber } = useFormatter();
  const services = useServices();
  const { progress, runTransfer, cancelTransfer } = useTransfer();

  const chooseForAll = (choice: ConflictChoice) => new Map(storedTrips.map(({ id }) => [id, choice]));
  const [choices, setChoices] = useState(() => chooseForAll('skip'));
  const changeChoices = progress ? () => {} : setChoices;
  const selectedSources = sources.filter(({ trip }) => choices.get(trip.id) !== 'skip');
  const skippedCount = sources.length - selectedSources.length;
  const replacedCount = selectedSources.filter(({ trip }) => choices.has(trip.id)).length;

  async function restoreSelectedTrips() {
    const isConfirmed =
      replacedCount === 0 ||
      (await confirmAction({
        title: t('sharing.restore.replaceTitle', { count: replacedCount }),
        message: t('sharing.restore.replaceMessage'),
        confirmLabel: t('sharing.replace'),
        isDestructive: true,
      }));
    if (!isConfirmed) return;
    await runTransfer('importFailed', async (options) => {
      const { restoreTrips } = await import('@/modules/trip-file/archive');
      await restoreTrips(services, selectedSources, options);
      router.dismissTo(routes.home);
      showToast(t('sharing.restore.done', { count: selectedSources.length }));
    });
  }

  const header = (
    <ContentColumn className="gap-3 px-4 pb-3 pt-4">
      <SummaryCard
        title={t('sharing.restore.summaryTitle')}
        subtitle={formatDateTime(
          convertToOffsetDateTime(createdAt, services.clock.getTimeZone()),
          'longWithYear',
        )}
        color={BRAND_COVER_COLOR}
        firstFact={{ label: t('sharing.facts.trips'), value: formatNumber(sources.length) }}
        trips={sources}
      />
      {skippedCount + replacedCount > 1 && (
        <Banner
          message={t('sharing.restore.conflictHint')}
          action={{
            label: t('sharing.restore.replaceAll'),
            onPress: () => changeChoices(chooseForAll('replace')),
          }}
        />
      )}
    </ContentColumn>
  );

  return (
    <>
      <FlashList
        data={sources}
        keyExtractor={({ trip }) => trip.id}
        ListHeaderComponent={header}
        renderItem={({ item }) => (
          <ContentColumn className="px-4 pb-3">
            <BackupTripCard
              contents={item}
              choice={choices.get(item.trip.id)}
              onChoiceChange={(choice) => changeChoices(new Map(choices).set(item.trip.id, choice))}
            />
          </ContentColumn>
        )}
      />
      <ScreenFooter>
        {progress ? (
          <TransferStatus
            label={t('sharing.restore.running')}
            progress={progress}
            onCancel={cancelTransfer}
          />
        ) : (
          <Button
            className="flex-1"
            label={
              selectedSources.length > 0
                ? t('sharing.restore.confirm', { count: selectedSources.length })
                : t('sharing.restore.nothingSelected')
            }
            disabled={selectedSources.length === 0}
            onPress={restoreSelectedTrips}
          />
        )}
      </ScreenFooter>
    </>
  );
}

import { useQuery } from '@tanstack/react-query';
import { compact } from 'es-toolkit/array';
import { useId } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { ScreenFooter } from '@/components/layout/screen';
import { showToast } from '@/components/overlay/toast';
import { useFormatter } from '@/i18n/locale-provider';
import { joinTextParts } from '@/lib/text';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { filterMissingDocuments } from '@/modules/documents/document-repository';
import { restoreTrips, type TripArchive } from '@/modules/trip-file/archive';
import { excludeFromBackupOffer } from '@/modules/trip-file/backup-offer';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useServices } from '@/services/services-context';
import { BRAND_COVER_COLOR } from '@/theme/tokens';
import { BackupTripCard } from './backup-trip-card';
import { MergeList } from './merge-list';
import type { PreviewProps } from './preview-props';
import { SummaryCard, SummaryFacts } from './summary-card';
import type { ImportEntry } from './use-import-entries';
import { countChanges, useMergeUndo } from './use-merge-choices';

interface BackupPreviewProps extends PreviewProps {
  archive: Extract<TripArchive, { kind: 'backup' }>;
  entries: ImportEntry[];
}

export function BackupPreview({ archive, entries, choices, transfer, onComplete }: BackupPreviewProps) {
  const { trips, createdAt, damagedTripNames, personal, isPersonalListDamaged } = archive;
  const { t } = useTranslation();
  const { formatDateTime, formatNumber } = useFormatter();
  const services = useServices();
  const offerUndo = useMergeUndo();
  const { progress, runTransfer, cancelTransfer } = transfer;

  const additions = entries.filter((entry) => !choices.findTarget(entry)).map(({ source }) => source);
  const merges = compact(entries.map(choices.findTarget))
    .filter(({ changes }) => changes.length > 0)
    .map(choices.createRequest);
  const tripCount = additions.length;
  const changeCount = countChanges(merges);

  const missingCount = useQuery({
    queryKey: ['missingPersonalDocuments', useId()],
    queryFn: async () =>
      (await services.database.read((orm) => filterMissingDocuments(orm, personal?.documents ?? []))).length,
    enabled: personal !== undefined,
  }).data;
  const hasTripChanges = tripCount + changeCount > 0;

  const startRestore = () =>
    runTransfer('importFailed', async (options) => {
      const { addedTripIds, receipts, damagedFiles } = await restoreTrips(services, additions, {
        ...options,
        merges,
        personal: personal && { ...personal, trip: { name: t('documents.backup.name') } },
      });
      await excludeFromBackupOffer(services.database, addedTripIds).catch(services.reportError);
      const title = !hasTripChanges
        ? t('documents.backup.restored')
        : t(tripCount > 0 ? 'sharing.restore.done' : 'merge.done', {
            count: tripCount || changeCount,
          });
      if (changeCount > 0) await offerUndo(receipts, changeCount);
      if ((tripCount > 0 || !hasTripChanges) && damagedFiles.length === 0) showToast(title);
      onComplete({ title, damagedFiles });
    });

  const header = (
    <View className="gap-3 pb-3">
      <SummaryCard
        title={t('sharing.restore.summaryTitle')}
        subtitle={
          createdAt === null
            ? ''
            : formatDateTime(convertToOffsetDateTime(createdAt, services.clock.getTimeZone()), 'longWithYear')
        }
        color={BRAND_COVER_COLOR}
      >
        <SummaryFacts
          firstFact={{ label: t('sharing.facts.trips'), value: formatNumber(trips.length) }}
          trips={trips}
        />
      </SummaryCard>
      {missingCount !== undefined && (
        <Banner
          icon="lock-closed"
          message={
            missingCount > 0
              ? t('documents.backup.missing', { count: missingCount })
              : t('documents.backup.present')
          }
        />
      )}
      {isPersonalListDamaged && <Banner variant="warning" message={t('documents.backup.damaged')} />}
      {damagedTripNames.length > 0 && (
        <Banner
          variant="warning"
          message={[
            t('sharing.restore.damagedTrips', { count: damagedTripNames.length }),
            ...compact(damagedTripNames).map((name) => `• ${name}`),
          ].join('\n')}
        />
      )}
    </View>
  );

  const actionLabel = joinTextParts(
    tripCount > 0 && t('sharing.restore.confirm', { count: tripCount }),
    changeCount > 0 && t(tripCount > 0 ? 'merge.changeCount' : 'merge.confirm', { count: changeCount }),
    Boolean(missingCount) &&
      t(hasTripChanges ? 'documents.backup.count' : 'documents.backup.restore', { count: missingCount }),
  );
  return (
    <>
      <MergeList
        entries={entries}
        choices={choices}
        header={header}
        renderEntry={(entry) => <BackupTripCard entry={entry} choices={choices} />}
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
              actionLabel ||
              t(merges.length > 0 ? 'merge.nothingSelected' : 'sharing.restore.nothingSelected')
            }
            disabled={!actionLabel}
            onPress={startRestore}
          />
        )}
      </ScreenFooter>
    </>
  );
}

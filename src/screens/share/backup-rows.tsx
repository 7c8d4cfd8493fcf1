import { useTranslation } from 'react-i18next';
import { Divider } from '@/components/card';
import { ListRow } from '@/components/list-row';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { updateSettings } from '@/modules/settings/settings-repository';
import { useSettings } from '@/modules/settings/use-settings';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useImportFilePicker } from '../import/use-import-file-picker';
import { confirmLostFiles } from './confirm-lost-files';

export function BackupRows() {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const services = useServices();
  const { clock, database, fileSharing } = services;
  const { lastBackupAt } = useSettings();
  const hasNoTrips = useLiveQuery(tripListQuery, undefined).data?.length === 0;
  const { progress, runTransfer, cancelTransfer } = useTransfer();
  const pickImportFile = useImportFilePicker();
  const { runAction } = useFeedback();
  const getDateTimeAt = (instant: number) => convertToOffsetDateTime(instant, clock.getTimeZone());

  // The share sheet does not report whether the file went anywhere, so a backup is saved to a directory first.
  const backUpTrips = () =>
    runTransfer('backupFailed', async (options) => {
      const directory = await fileSharing.pickDirectory();
      if (!directory) return;
      const now = clock.getNow();
      const { exportBackup } = await import('@/modules/trip-file/archive');
      const timestamp = getDateTimeAt(now).slice(0, 19).replace('T', ' ').replaceAll(':', '-');
      const file = await exportBackup(services, t('sharing.backup.fileName', { timestamp }), {
        ...options,
        confirmLostFiles: (files) => confirmLostFiles(t, files),
      });
      await directory.saveFile(file);
      await updateSettings(database, { lastBackupAt: now });
      showToast(t('sharing.backup.saved'), {
        label: t('sharing.backup.send'),
        onPress: () => void runAction(() => fileSharing.shareFile(file)),
      });
    });

  const backupStatus =
    lastBackupAt === null
      ? t(hasNoTrips ? 'sharing.backup.noTrips' : 'sharing.backup.never')
      : t('sharing.backup.last', {
          date: formatDate(getLocalDate(getDateTimeAt(lastBackupAt)), 'longWithYear'),
        });

  return (
    <>
      {progress ? (
        <TransferStatus label={t('sharing.backup.running')} progress={progress} onCancel={cancelTransfer} />
      ) : (
        <ListRow
          icon="archive-outline"
          title={t('sharing.backup.action')}
          subtitle={backupStatus}
          disabled={hasNoTrips}
          onPress={backUpTrips}
        />
      )}
      <Divider />
      <ListRow icon="refresh-outline" title={t('sharing.restore.action')} onPress={pickImportFile} />
    </>
  );
}

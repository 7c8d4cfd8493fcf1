import { useTranslation } from 'react-i18next';
import { Divider } from '@/components/card';
import { ListRow } from '@/components/list-row';
import { SwitchRow } from '@/components/switch-row';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalDate } from '@/lib/offset-date-time';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { useSettings } from '@/modules/settings/use-settings';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { tripListQuery } from '@/modules/trips/trip-repository';
import { useServices } from '@/services/services-context';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useImportFilePicker } from '../import/use-import-file-picker';
import { useBackup } from './use-backup';

export function BackupRows() {
  const { t } = useTranslation();
  const { formatDate } = useFormatter();
  const { clock } = useServices();
  const { lastBackupAt } = useSettings();
  const hasNoTrips = useLiveQuery(tripListQuery, undefined).data?.length === 0;
  const {
    progress,
    cancelTransfer,
    saveBackup,
    sendBackup,
    hasPersonalDocuments,
    includesPersonal,
    setIsPersonalSelected,
  } = useBackup();
  const isEmpty = hasNoTrips && !includesPersonal;
  const pickImportFile = useImportFilePicker({ expectsBackup: true });
  const getDateTimeAt = (instant: number) => convertToOffsetDateTime(instant, clock.getTimeZone());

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
          disabled={isEmpty}
          onPress={saveBackup}
        />
      )}
      <Divider />
      <ListRow
        icon="share-outline"
        title={t('sharing.backup.send')}
        subtitle={t('sending.backup.sendHint')}
        disabled={isEmpty || progress !== null}
        onPress={sendBackup}
      />
      <Divider />
      {hasPersonalDocuments && (
        <>
          <SwitchRow
            icon="lock-closed-outline"
            title={t('documents.backup.include')}
            subtitle={t('documents.backup.warning')}
            disabled={progress !== null}
            isOn={includesPersonal}
            onChange={setIsPersonalSelected}
          />
          <Divider />
        </>
      )}
      <ListRow icon="refresh-outline" title={t('sharing.restore.action')} onPress={pickImportFile} />
    </>
  );
}

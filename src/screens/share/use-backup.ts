import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { showToast } from '@/components/overlay/toast';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { Translate } from '@/i18n/i18n';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import type { TransferOptions } from '@/lib/transfer-progress';
import { documentCountQuery } from '@/modules/documents/document-repository';
import { exportBackup, type BackupFile } from '@/modules/trip-file/archive';
import { excludeFromBackupOffer } from '@/modules/trip-file/backup-offer';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { useServices } from '@/services/services-context';
import { confirmLostFiles, joinDialogLines } from './confirm-lost-files';

async function explainSkippedTrips(t: Translate, { skippedTrips }: BackupFile): Promise<void> {
  if (skippedTrips.length === 0) return;
  const lines = skippedTrips.map(({ name, error }) =>
    t(`sending.backup.${error.reason === 'overLimit' ? 'skippedOverLimit' : 'skippedInvalid'}`, { name }),
  );
  await showAlert({
    title: t('sending.backup.skippedTitle', { count: lines.length }),
    message: `${joinDialogLines(t, lines)}\n\n${t('sending.backup.skippedMessage')}`,
  });
}

export function useBackup() {
  const { t } = useTranslation();
  const services = useServices();
  const { clock, database, deviceLock, fileSharing } = services;
  const { runTransfer, ...transfer } = useTransfer();
  const { runAction } = useFeedback();

  const hasPersonalDocuments = Boolean(useLiveQuery(documentCountQuery, null).data);
  const [isPersonalSelected, setIsPersonalSelected] = useState(false);
  const includesPersonal = hasPersonalDocuments && isPersonalSelected;

  /** Asks for the phone's lock when the backup includes personal documents. */
  const authorizeBackup = async () =>
    !includesPersonal || deviceLock.authenticateUser(t('documents.lock.backupPrompt'));

  function describeSavedBackup() {
    if (!hasPersonalDocuments) return t('sharing.backup.saved');
    return t(includesPersonal ? 'documents.backup.savedWith' : 'documents.backup.savedWithout');
  }

  async function createBackup(now: number, options: TransferOptions) {
    const dateTime = convertToOffsetDateTime(now, clock.getTimeZone());
    const timestamp = dateTime.slice(0, 19).replace('T', ' ').replaceAll(':', '-');
    return exportBackup(services, t('sharing.backup.fileName', { timestamp }), {
      ...options,
      personalDocumentsName: includesPersonal ? t('documents.backup.name') : undefined,
      confirmLostFiles: (files) => confirmLostFiles(t, files),
    });
  }

  const saveBackup = () =>
    runTransfer('backupFailed', async (options) => {
      if (!(await authorizeBackup())) return;
      const directory = await fileSharing.pickDirectory();
      if (!directory) return;
      const now = clock.getNow();
      const file = await createBackup(now, options);
      await directory.saveFile(file, options.signal);
      await explainSkippedTrips(t, file);
      await excludeFromBackupOffer(database, file.tripIds, { lastBackupAt: now });
      showToast(describeSavedBackup(), {
        label: t('sharing.backup.send'),
        onPress: () => void runAction(() => fileSharing.shareFile(file)),
      });
    });

  /** Dates no backup, since the share sheet does not report whether the file went anywhere. */
  const sendBackup = () =>
    runTransfer('exportFailed', async (options) => {
      if (!(await authorizeBackup())) return;
      const file = await createBackup(clock.getNow(), options);
      await explainSkippedTrips(t, file);
      if (options.signal.aborted) return;
      await fileSharing.shareFile(file);
      if (hasPersonalDocuments && !includesPersonal) showToast(t('documents.backup.omitted'));
    });

  return {
    ...transfer,
    hasPersonalDocuments,
    includesPersonal,
    setIsPersonalSelected,
    saveBackup,
    sendBackup,
  };
}

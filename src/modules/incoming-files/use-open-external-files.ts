import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { showToast } from '@/components/overlay/toast';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import type { ExternalFile } from '@/services/file-picker';
import { useServices } from '@/services/services-context';
import { isPlaceFile } from '../idea-import/read-place-file';
import { detectTicketFormat } from '../ticket-import/readers/ticket-readers';
import { describeFileFailures } from '../ticket-import/review/describe-ticket-error';
import { encodeReceivedFiles, receiveFiles, type ReceivedFile } from './received-file';

const SLOW_COPY_THRESHOLD_MS = 700;

/**
 * Returns the one function through which picked or incoming files reach their screen. It never rejects.
 * With `expectsBackup`, no file is read as a ticket.
 */
export function useOpenExternalFiles({ expectsBackup = false } = {}): (
  files: ExternalFile[],
) => Promise<void> {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();

  return async (externalFiles) => {
    const slowCopyTimer = setTimeout(() => showToast(t('sharing.import.opening')), SLOW_COPY_THRESHOLD_MS);
    const { files: receivedFiles, failures } = await receiveFiles(services, externalFiles);
    const files: ReceivedFile[] = [];
    const placeFiles: ReceivedFile[] = [];
    for (const file of receivedFiles) {
      const hasPlaces =
        !expectsBackup && (await isPlaceFile(services.fileStore, file.path).catch(services.reportError));
      (hasPlaces ? placeFiles : files).push(file);
    }
    // The screen that opens an unreadable file says so.
    const formats = await Promise.all(
      files.map(
        (file) => !expectsBackup && detectTicketFormat(services.fileStore, file).catch(services.reportError),
      ),
    );
    clearTimeout(slowCopyTimer);
    if (receivedFiles.length > 0) dismissOverlays();
    for (const { id } of placeFiles) router.push(routes.ideaImport(id));
    const params = expectsBackup ? { mode: 'restore' } : {};
    if (formats.some(Boolean)) router.push(routes.ticketImport(encodeReceivedFiles(files)));
    else
      for (const { id } of files)
        router.push({ pathname: routes.importFile, params: { ...params, fileId: id } });
    if (failures.length > 0) void showAlert(describeFileFailures(failures, formatter));
  };
}

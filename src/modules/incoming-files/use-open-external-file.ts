import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { showToast } from '@/components/overlay/toast';
import { useFormatter } from '@/i18n/locale-provider';
import { routes } from '@/lib/routes';
import { detectTicketFormat } from '@/modules/ticket-import/readers/ticket-readers';
import { describeError } from '@/modules/trip-file/describe-error';
import { TripFileError } from '@/modules/trip-file/format/trip-file-error';
import { getReceivedFilePath, receiveFile } from './received-file';
import type { ExternalFile } from '@/services/file-picker';
import { useServices } from '@/services/services-context';

const SLOW_COPY_THRESHOLD_MS = 700;

/** Returns the one function through which every picked or incoming file reaches its screen. It never rejects. */
export function useOpenExternalFile(): (file: ExternalFile) => Promise<void> {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const { fileStore, reportError } = useServices();

  return async (file) => {
    const slowCopyTimer = setTimeout(() => showToast(t('sharing.import.opening')), SLOW_COPY_THRESHOLD_MS);
    try {
      const fileId = await receiveFile(fileStore, file);
      const isTicket = await detectTicketFormat(fileStore, {
        path: getReceivedFilePath(fileId),
        name: file.name,
      });
      dismissOverlays();
      router.push(
        isTicket
          ? routes.ticketImport({ fileId, fileName: file.name ?? undefined })
          : { pathname: routes.importFile, params: { fileId } },
      );
    } catch (error) {
      if (!(error instanceof TripFileError)) reportError(error);
      void showAlert(describeError(error, 'openFailed', formatter));
    } finally {
      clearTimeout(slowCopyTimer);
    }
  };
}

import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import type { TripWithBookings } from '@/modules/trip-file/format/format';
import type { TransferOptions } from '@/lib/transfer-progress';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import type { OutgoingFile } from '@/services/file-sharing';
import { useServices } from '@/services/services-context';
import { confirmLostFiles } from './confirm-lost-files';

/** The three exports of a trip. Each loads its library on first use, and calls `onDone` after the hand-over. */
export function useTripExport(contents: TripWithBookings, onDone: () => void) {
  const { t } = useTranslation();
  const services = useServices();
  const formatter = useFormatter();
  const { runTransfer, ...transfer } = useTransfer();

  const sendFile = (createFile: (options: TransferOptions) => Promise<OutgoingFile>) =>
    runTransfer('exportFailed', async (options) => {
      const file = await createFile(options);
      if (options.signal.aborted) return;
      await services.fileSharing.shareFile(file);
      onDone();
    });

  return {
    ...transfer,
    sendTripFile: () =>
      sendFile(async (options) => {
        const { exportTrip } = await import('@/modules/trip-file/archive');
        return exportTrip(services, contents, {
          ...options,
          confirmLostFiles: (files) => confirmLostFiles(t, files),
        });
      }),
    sendCalendar: () =>
      sendFile(async (options) => {
        const { exportCalendar } = await import('@/modules/trip-file/export/calendar-export');
        return exportCalendar(services, contents, formatter, options);
      }),
    printItinerary: () =>
      runTransfer('printFailed', async (options) => {
        const { renderItinerary } = await import('@/modules/trip-file/export/itinerary/render-itinerary');
        await services.printer.printHtml(await renderItinerary(contents, formatter, options));
        onDone();
      }),
  };
}

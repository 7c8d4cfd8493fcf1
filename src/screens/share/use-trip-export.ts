import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import type { TransferOptions } from '@/lib/transfer-progress';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { selectTripContents } from '@/modules/trip-file/sections/trip-contents';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import type { OutgoingFile } from '@/services/file-sharing';
import { useServices } from '@/services/services-context';
import { confirmLostFiles } from './confirm-lost-files';

/** The three exports of a trip. Each loads its library on first use, and calls `onDone` after the hand-over. */
export function useTripExport(
  { tripId, isPlanOnly }: { tripId: string; isPlanOnly: boolean },
  onDone: () => void,
) {
  const { t } = useTranslation();
  const services = useServices();
  const formatter = useFormatter();
  const { runTransfer, ...transfer } = useTransfer();

  async function loadContents() {
    const contents = await services.database.read((orm) => selectTripContents(orm, tripId));
    return isPlanOnly ? reduceToPlan(contents) : contents;
  }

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
        return exportTrip(services, await loadContents(), {
          ...options,
          scope: isPlanOnly ? 'plan' : 'trip',
          confirmLostFiles: (files) => confirmLostFiles(t, files),
        });
      }),
    sendCalendar: () =>
      sendFile(async (options) => {
        const { exportCalendar } = await import('@/modules/trip-file/export/calendar-export');
        return exportCalendar(services, await loadContents(), formatter, options);
      }),
    printItinerary: () =>
      runTransfer('printFailed', async (options) => {
        const { renderItinerary } = await import('@/modules/trip-file/export/itinerary/render-itinerary');
        await services.printer.printHtml(await renderItinerary(await loadContents(), formatter, options));
        onDone();
      }),
  };
}

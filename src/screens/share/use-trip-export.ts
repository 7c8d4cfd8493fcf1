import { useTranslation } from 'react-i18next';
import { useFormatter } from '@/i18n/locale-provider';
import type { ShareFormat } from '@/lib/routes';
import type { TransferOptions } from '@/lib/transfer-progress';
import { drawBanner } from '@/modules/covers/draw-banner';
import { exportTrip } from '@/modules/trip-file/archive';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import type { StoredTripContents } from '@/modules/trip-file/sections/trip-contents';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { useServices } from '@/services/services-context';
import { confirmLostFiles } from './confirm-lost-files';

interface ExportSource {
  scope: 'trip' | 'plan';
  loadContents(options: TransferOptions): Promise<StoredTripContents>;
}

/** The three exports of a trip. Each loads its library on first use, and calls `onDone` after the hand-over. */
export function useTripExport({ scope, loadContents }: ExportSource, onDone: () => void) {
  const { t } = useTranslation();
  const services = useServices();
  const formatter = useFormatter();
  const { runTransfer, ...transfer } = useTransfer();

  async function createFile(format: ShareFormat, contents: StoredTripContents, options: TransferOptions) {
    if (format === 'calendar') {
      return exportCalendar(services, contents, formatter, options);
    }
    return exportTrip(services, contents, {
      ...options,
      scope,
      confirmLostFiles: (files) => confirmLostFiles(t, files),
    });
  }

  const sendTrip = (format: ShareFormat) =>
    runTransfer(format === 'print' ? 'printFailed' : 'exportFailed', async (options) => {
      const contents = await loadContents(options);
      if (format === 'print') {
        const cover = await drawBanner(services, contents);
        await services.printer.printHtml(await renderItinerary(contents, formatter, { ...options, cover }));
      } else {
        const file = await createFile(format, contents, options);
        if (options.signal.aborted) return;
        await services.fileSharing.shareFile(file);
      }
      onDone();
    });

  return { ...transfer, sendTrip };
}

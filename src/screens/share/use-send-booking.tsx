import { useTranslation } from 'react-i18next';
import { Sheet } from '@/components/overlay/sheet';
import type { Booking } from '@/modules/bookings/booking';
import { exportBooking } from '@/modules/trip-file/archive';
import { TransferStatus } from '@/modules/trip-file/components/transfer-status';
import { useTransfer } from '@/modules/trip-file/use-transfer';
import { useServices } from '@/services/services-context';
import { confirmLostFiles } from './confirm-lost-files';

/** `sendBooking` shares a trip file with only `booking`. `progressSheet` shows while that is written. */
export function useSendBooking(booking: Booking) {
  const { t } = useTranslation();
  const services = useServices();
  const { progress, runTransfer, cancelTransfer } = useTransfer();

  const sendBooking = () =>
    runTransfer('exportFailed', async (options) => {
      const file = await exportBooking(services, booking, {
        ...options,
        confirmLostFiles: (files) => confirmLostFiles(t, files),
      });
      if (!options.signal.aborted) await services.fileSharing.shareFile(file);
    });

  const progressSheet = (
    <Sheet title={t('sending.booking.action')} isOpen={progress !== null} onClose={cancelTransfer}>
      {progress && (
        <TransferStatus label={t('sharing.preparing')} progress={progress} onCancel={cancelTransfer} />
      )}
    </Sheet>
  );
  return { sendBooking, progressSheet };
}

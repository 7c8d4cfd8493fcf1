import { useTranslation } from 'react-i18next';
import { useUndo } from '@/components/overlay/use-undo';
import { useFormatter } from '@/i18n/locale-provider';
import { getLocalTime } from '@/lib/offset-date-time';
import { useServices } from '@/services/services-context';
import type { Booking } from '../booking';
import { delayBooking } from '../booking-status';
import type { ChangeReceipt } from '../changes/commit-change';
import { addBookingDelay, revertBookingChange, setBookingCancelled } from '../changes/status-actions';

/** Each action applies at once and offers Undo. */
export function useStatusActions(booking: Booking) {
  const { t } = useTranslation();
  const { formatTime } = useFormatter();
  const services = useServices();
  const runUndoableAction = useUndo();
  const { id, title } = booking;

  const runChange = (message: string, applyAction: () => Promise<ChangeReceipt>) =>
    runUndoableAction({
      message,
      applyAction,
      revertAction: (receipt) => revertBookingChange(services, receipt),
    });

  return {
    runChange,
    addDelay(minutes: number) {
      const time = formatTime(getLocalTime(delayBooking(booking, minutes).startAt));
      return runChange(t('changes.delay.saved', { title, time }), () =>
        addBookingDelay(services, id, minutes),
      );
    },
    setCancelled: (isCancelled: boolean) =>
      runChange(t(`changes.cancellation.${isCancelled ? 'saved' : 'restored'}`, { title }), () =>
        setBookingCancelled(services, id, isCancelled),
      ),
  };
}

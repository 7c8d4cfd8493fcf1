import { router, useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Sheet } from '@/components/overlay/sheet';
import { routes } from '@/lib/routes';
import { PendingFilesRow } from '@/modules/attachments/components/pending-files-row';
import { usePendingFileCount } from '@/modules/attachments/pending-copies';
import type { Booking } from '@/modules/bookings/booking';
import { storeDuplicateDraft } from '@/modules/bookings/editor/derived-drafts';
import { useServices } from '@/services/services-context';

const PROGRESS_DELAY_MS = 700;

/** `openDuplicate` copies the booking's files and opens the editor. `progressSheet` shows when that is slow. */
export function useDuplicateBooking(booking: Booking) {
  const { t } = useTranslation();
  const services = useServices();
  const { cancelCopy, trackCopy } = services.pendingCopies;
  const ownerId = `duplicate:${booking.id}`;
  const isCopying = usePendingFileCount(ownerId) !== null;
  const [isSlow, setIsSlow] = useState(false);
  // Otherwise the editor would open later, over whatever screen the user has gone to.
  useFocusEffect(useCallback(() => () => cancelCopy(ownerId), [cancelCopy, ownerId]));

  const openDuplicate = () =>
    trackCopy(ownerId, async (options) => {
      setIsSlow(false);
      const timer = setTimeout(() => setIsSlow(true), PROGRESS_DELAY_MS);
      try {
        router.push(routes.bookingDraft(await storeDuplicateDraft(services, booking, options)));
      } catch (error) {
        if (!options.signal.aborted) throw error;
      } finally {
        clearTimeout(timer);
      }
    });

  const progressSheet = (
    <Sheet
      title={t('bookingEditor.menu.duplicating')}
      isOpen={isCopying && isSlow}
      onClose={() => cancelCopy(ownerId)}
    >
      <PendingFilesRow ownerId={ownerId} />
    </Sheet>
  );
  return { openDuplicate, progressSheet };
}

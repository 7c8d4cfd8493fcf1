import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '@/components/button';
import { routes } from '@/lib/routes';
import { AttachSheet } from '@/modules/attachments/components/attach-sheet';
import { AttachmentGrid } from '@/modules/attachments/components/attachment-grid';
import { PendingFilesRow } from '@/modules/attachments/components/pending-files-row';
import { usePendingFileCount } from '@/modules/attachments/pending-copies';
import type { Booking } from '@/modules/bookings/booking';
import { updateBookingAttachments } from '@/modules/bookings/booking-writes';
import { isFileReplaced } from '@/modules/bookings/presentation/ticket-route';
import { useServices } from '@/services/services-context';
import { EarlierPasses } from '../booking-codes/code-lists';

export function AttachmentsSection({ booking }: { booking: Booking }) {
  const { t } = useTranslation();
  const { database } = useServices();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { id, attachments } = booking;
  // Differs from the id of any draft, whose staged files go when its editor is cancelled.
  const ownerId = `detail:${id}`;
  const isCopyingFiles = usePendingFileCount(ownerId) !== null;

  return (
    <View className="gap-2">
      {/* Above the grid, so that Cancel stays in place while the grid grows. */}
      <PendingFilesRow ownerId={ownerId} />
      <AttachmentGrid
        attachments={attachments.filter((attachment) => !isFileReplaced(booking, attachment))}
        onOpen={(attachment) => router.navigate(routes.attachmentViewer(booking, attachment.id))}
      />
      <EarlierPasses
        booking={booking}
        onSelect={({ key }) => router.navigate(routes.bookingCodes(booking, key))}
      />
      <Button
        variant="secondary"
        size="medium"
        icon="attach"
        label={t(attachments.length === 0 ? 'attachments.attachFirst' : 'attachments.attachMore')}
        disabled={isCopyingFiles}
        onPress={() => setIsSheetOpen(true)}
      />
      <AttachSheet
        isOpen={isSheetOpen}
        onClose={() => setIsSheetOpen(false)}
        ownerId={ownerId}
        attachmentCount={attachments.length}
        onAttach={(added) => updateBookingAttachments(database, id, (stored) => [...stored, added])}
      />
    </View>
  );
}

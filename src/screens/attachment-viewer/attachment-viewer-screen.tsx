import { router } from 'expo-router';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '@/components/icon-button';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { ActionSheet } from '@/components/overlay/action-sheet';
import { Pager } from '@/components/ticket/pager';
import { useFormatter } from '@/i18n/locale-provider';
import { shortenFileName } from '@/lib/file-name';
import { routes } from '@/lib/routes';
import { joinTextParts } from '@/lib/text';
import type { Booking } from '@/modules/bookings/booking';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { NotFoundScreen } from '../not-found-screen';
import { FileContent } from './file-content';
import { useFileActions } from './use-file-actions';

interface AttachmentViewerScreenProps {
  booking: Booking;
  /** An unknown id shows the first file. */
  attachmentId?: string;
  initialPageIndex: number;
}

export function AttachmentViewerScreen({
  booking,
  attachmentId,
  initialPageIndex,
}: AttachmentViewerScreenProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { showFile, shareFile, renameFile, removeFile, scanUnlockedFile } = useFileActions(booking);
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  useScreenAwake();

  const { attachments } = booking;
  const attachment = attachments.find(({ id }) => id === attachmentId) ?? attachments[0];
  if (!attachment) return <NotFoundScreen />;
  const index = attachments.indexOf(attachment);
  const hasFooter = attachments.length > 1;

  return (
    <Screen
      title={shortenFileName(attachment.fileName)}
      actions={
        <>
          <IconButton
            icon="share-outline"
            label={t('attachments.share')}
            onPress={() => shareFile(attachment)}
          />
          <IconButton
            icon="ellipsis-horizontal"
            label={t('common.more')}
            onPress={() => setIsMenuOpen(true)}
          />
        </>
      }
    >
      <FileContent
        key={attachment.id}
        attachment={attachment}
        initialPageIndex={initialPageIndex}
        hasFooter={hasFooter}
        onSwipe={(step) => showFile(attachments[index + step])}
        onUnlock={(password) => scanUnlockedFile(attachment, password)}
        onRemove={() => removeFile(attachment)}
      />
      {hasFooter && (
        <ScreenFooter>
          <Pager
            index={index}
            count={attachments.length}
            labels={{
              position: t('attachments.viewer.filePosition', {
                position: index + 1,
                total: attachments.length,
              }),
              previous: t('attachments.viewer.previousFile'),
              next: t('attachments.viewer.nextFile'),
            }}
            onChange={(nextIndex) => showFile(attachments[nextIndex])}
            className="flex-1"
          />
        </ScreenFooter>
      )}
      <ActionSheet
        isOpen={isMenuOpen}
        onClose={() => setIsMenuOpen(false)}
        title={attachment.fileName}
        subtitle={joinTextParts(booking.title, formatSize(attachment.sizeBytes))}
        actions={[
          {
            icon: 'ticket',
            label: t('bookings.openBooking'),
            onPress: () => router.dismissTo(routes.booking(booking)),
          },
          { icon: 'pencil', label: t('attachments.rename'), onPress: () => renameFile(attachment) },
          {
            icon: 'trash',
            label: t('attachments.remove'),
            isDestructive: true,
            onPress: () => removeFile(attachment),
          },
        ]}
      />
    </Screen>
  );
}

import { router } from 'expo-router';
import type { ParseKeys } from 'i18next';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from '@/components/icon';
import { IconButton } from '@/components/icon-button';
import { Screen, ScreenFooter } from '@/components/layout/screen';
import { ActionSheet } from '@/components/overlay/action-sheet';
import { Pager } from '@/components/ticket/pager';
import { useFormatter } from '@/i18n/locale-provider';
import { shortenFileName } from '@/lib/file-name';
import { joinTextParts } from '@/lib/text';
import { AttachSheet } from '@/modules/attachments/components/attach-sheet';
import { PendingFilesRow } from '@/modules/attachments/components/pending-files-row';
import { usePendingFileCount } from '@/modules/attachments/pending-copies';
import { useScreenAwake } from '@/services/hooks/use-screen-awake';
import { NotFoundScreen } from '../not-found-screen';
import { FileContent } from './file-content';
import { useFileActions, type FileOwnerProps } from './use-file-actions';

interface AttachmentViewerScreenProps extends FileOwnerProps {
  /** The menu's way to the owner's screen. */
  ownerLink: { icon: IconName; labelKey: ParseKeys; href: string };
  /** An unknown id shows the first file. */
  attachmentId?: string;
  initialPageIndex: number;
}

function CopyProgress({ ownerId }: { ownerId: string }) {
  if (usePendingFileCount(ownerId) === null) return null;
  return (
    <ScreenFooter>
      <PendingFilesRow ownerId={ownerId} />
    </ScreenFooter>
  );
}

export function AttachmentViewerScreen({
  ownerLink,
  attachmentId,
  initialPageIndex,
  ...props
}: AttachmentViewerScreenProps) {
  const { t } = useTranslation();
  const { formatSize } = useFormatter();
  const { showFile, shareFile, renameFile, replaceFile, removeFile, scanUnlockedFile } =
    useFileActions(props);
  const [isMenuOpen, setIsMenuOpen] = useState(false);
  const [isReplaceSheetOpen, setIsReplaceSheetOpen] = useState(false);
  // A replacement has a new id, and the index of the file that the route names.
  const [fallbackIndex, setFallbackIndex] = useState(0);
  useScreenAwake();

  const { title, attachments } = props.owner;
  const attachment = attachments.find(({ id }) => id === attachmentId) ?? attachments[fallbackIndex];
  if (!attachment) return <NotFoundScreen />;
  const index = attachments.indexOf(attachment);
  const hasFooter = attachments.length > 1;
  const stagingOwnerId = `replace:${attachment.id}`;

  function openReplaceSheet() {
    setFallbackIndex(index);
    setIsReplaceSheetOpen(true);
  }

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
        onReplace={openReplaceSheet}
        onRemove={() => removeFile(attachment)}
      />
      <CopyProgress ownerId={stagingOwnerId} />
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
      <AttachSheet
        isOpen={isReplaceSheetOpen}
        onClose={() => setIsReplaceSheetOpen(false)}
        ownerId={stagingOwnerId}
        attachmentCount={attachments.length - 1}
        onAttach={(added) => replaceFile(attachment, added)}
      />
      <ActionSheet
        isOpen={isMenuOpen}
        onClose={() => setIsMenuOpen(false)}
        title={attachment.fileName}
        subtitle={joinTextParts(title, formatSize(attachment.sizeBytes))}
        actions={[
          {
            icon: ownerLink.icon,
            label: t(ownerLink.labelKey),
            onPress: () => router.dismissTo(ownerLink.href),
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

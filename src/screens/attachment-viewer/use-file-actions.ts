import { router } from 'expo-router';
import { useTranslation } from 'react-i18next';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';
import type { Database } from '@/db/database';
import { sanitizeFileName } from '@/lib/file-name';
import type { Attachment } from '@/modules/attachments/attachment';
import { getBaseName, renameAttachment } from '@/modules/attachments/attachment-name';
import { confirmFileRemoval, promptForFileName } from '@/modules/attachments/file-dialogs';
import { getStoredFileFormat } from '@/modules/attachments/file-format';
import { scanUnlockedPdf } from '@/modules/bookings/scan/scan-unlocked-pdf';
import { useServices } from '@/services/services-context';

/** Does nothing without a file, as past either end of the list. */
function showFile(attachment: Attachment | undefined) {
  if (attachment) router.setParams({ attachmentId: attachment.id, pageIndex: undefined });
}

export interface FileOwnerProps {
  owner: { id: string; title: string; attachments: Attachment[] };
  /** The `updateAttachments` of the owner's repository. */
  updateOwnerAttachments(
    database: Database,
    id: string,
    update: (stored: Attachment[]) => Attachment[],
  ): Promise<unknown>;
}

/** The viewer's actions on the files of `owner`. */
export function useFileActions({
  owner: { id: ownerId, attachments },
  updateOwnerAttachments,
}: FileOwnerProps) {
  const { t } = useTranslation();
  const services = useServices();
  const { database, fileSharing } = services;
  const { runAction } = useFeedback();

  const updateAttachments = (update: (stored: Attachment[]) => Attachment[]) =>
    runAction(() => updateOwnerAttachments(database, ownerId, update));

  async function shareFile(attachment: Attachment) {
    const { extension, mimeType } = getStoredFileFormat(attachment);
    const fileName = sanitizeFileName(getBaseName(attachment.fileName), extension);
    await runAction(
      () => fileSharing.shareFile({ path: attachment.localPath, fileName, mimeType }),
      t('attachments.shareFailed'),
    );
  }

  async function renameFile(attachment: Attachment) {
    const fileName = await promptForFileName(t, attachment);
    if (fileName) await updateAttachments((stored) => renameAttachment(stored, attachment.id, fileName));
  }

  async function removeFile(attachment: Attachment) {
    if (!(await confirmFileRemoval(t, attachment))) return;
    // The viewer moves on first, so that it never shows a file that is being deleted.
    const index = attachments.indexOf(attachment);
    const adjacentFile = attachments[index + 1] ?? attachments[index - 1];
    if (adjacentFile) showFile(adjacentFile);
    else navigateBack();
    await updateAttachments((stored) => stored.filter(({ id }) => id !== attachment.id));
  }

  /** Stores `added` at the index of `replaced`. Further files of the same pick are appended. */
  async function replaceFile(replaced: Attachment, added: Attachment) {
    await updateOwnerAttachments(database, ownerId, (stored) =>
      stored.some(({ id }) => id === replaced.id)
        ? stored.map((attachment) => (attachment.id === replaced.id ? added : attachment))
        : [...stored, added],
    );
  }

  /** The user asked only to see the file, so a failure is not shown. The next unlocking tries again. */
  function scanUnlockedFile(attachment: Attachment, password: string) {
    scanUnlockedPdf(services, attachment, password).catch(services.reportError);
  }

  return { showFile, shareFile, renameFile, replaceFile, removeFile, scanUnlockedFile };
}

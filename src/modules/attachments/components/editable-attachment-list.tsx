import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '@/components/icon-button';
import type { Attachment } from '../attachment';
import { renameAttachment } from '../attachment-name';
import { confirmFileRemoval, promptForFileName } from '../file-dialogs';
import { AttachmentSummary } from './attachment-summary';

interface EditableAttachmentListProps {
  attachments: Attachment[];
  hasThumbnails?: boolean;
  /** Receives a rename or a removal as a function, since a pending copy can extend the list at any time. */
  onUpdate(update: (attachments: Attachment[]) => Attachment[]): void;
}

export function EditableAttachmentList({
  attachments,
  hasThumbnails,
  onUpdate,
}: EditableAttachmentListProps) {
  const { t } = useTranslation();

  async function renameFile(attachment: Attachment) {
    const fileName = await promptForFileName(t, attachment);
    if (fileName) onUpdate((current) => renameAttachment(current, attachment.id, fileName));
  }

  async function removeFile(attachment: Attachment) {
    if (!(await confirmFileRemoval(t, attachment))) return;
    onUpdate((current) => current.filter(({ id }) => id !== attachment.id));
  }

  if (attachments.length === 0) return null;
  return (
    <View className="gap-2">
      {attachments.map((attachment) => (
        <View key={attachment.id} className="flex-row items-center gap-3">
          <AttachmentSummary attachment={attachment} hasThumbnail={hasThumbnails} />
          <View className="-mr-2 flex-row">
            <IconButton
              variant="muted"
              icon="create-outline"
              label={t('attachments.renameFile', { fileName: attachment.fileName })}
              onPress={() => renameFile(attachment)}
            />
            <IconButton
              variant="muted"
              icon="trash-outline"
              label={t('attachments.removeFile', { fileName: attachment.fileName })}
              onPress={() => removeFile(attachment)}
            />
          </View>
        </View>
      ))}
    </View>
  );
}

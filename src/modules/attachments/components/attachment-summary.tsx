import { View } from 'react-native';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { shortenFileName } from '@/lib/file-name';
import type { Attachment } from '../attachment';
import { AttachmentThumbnail, ThumbnailFrame } from './attachment-thumbnail';

/** A file's thumbnail, name and size, as the children of a row. */
export function AttachmentSummary({
  attachment,
  hasThumbnail = true,
}: {
  attachment: Attachment;
  hasThumbnail?: boolean;
}) {
  const { formatSize } = useFormatter();
  return (
    <>
      {hasThumbnail ? (
        <AttachmentThumbnail attachment={attachment} />
      ) : (
        <ThumbnailFrame state={attachment.kind === 'pdf' ? 'intact' : 'photo'} />
      )}
      <View className="flex-1">
        <Text variant="labelStrong">{shortenFileName(attachment.fileName)}</Text>
        <Text variant="caption">{formatSize(attachment.sizeBytes)}</Text>
      </View>
    </>
  );
}

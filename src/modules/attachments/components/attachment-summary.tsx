import { View } from 'react-native';
import { Text } from '@/components/text';
import { useFormatter } from '@/i18n/locale-provider';
import { shortenFileName } from '@/lib/file-name';
import type { Attachment } from '../attachment';
import { AttachmentThumbnail } from './attachment-thumbnail';

/** A file's thumbnail, name and size, as the children of a row. */
export function AttachmentSummary({ attachment }: { attachment: Attachment }) {
  const { formatSize } = useFormatter();
  return (
    <>
      <AttachmentThumbnail attachment={attachment} />
      <View className="flex-1">
        <Text variant="labelStrong">{shortenFileName(attachment.fileName)}</Text>
        <Text variant="caption">{formatSize(attachment.sizeBytes)}</Text>
      </View>
    </>
  );
}

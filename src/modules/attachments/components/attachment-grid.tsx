import { useTranslation } from 'react-i18next';
import { View, useWindowDimensions } from 'react-native';
import { Card } from '@/components/card';
import { Touchable } from '@/components/touchable';
import type { Attachment } from '../attachment';
import { AttachmentSummary } from './attachment-summary';

/** Two columns fit an ordinary phone. A narrow one, or larger text, gets one. */
const MIN_TILE_WIDTH = 156;

interface AttachmentGridProps {
  attachments: Attachment[];
  hasThumbnails?: boolean;
  onOpen(attachment: Attachment): void;
}

export function AttachmentGrid({ attachments, hasThumbnails, onOpen }: AttachmentGridProps) {
  const { t } = useTranslation();
  const flexBasis = MIN_TILE_WIDTH * useWindowDimensions().fontScale;
  if (attachments.length === 0) return null;
  return (
    <View className="flex-row flex-wrap gap-2">
      {attachments.map((attachment) => (
        <Card key={attachment.id} className="shrink grow" style={{ flexBasis }}>
          <Touchable
            aria-label={t('attachments.openFile', { fileName: attachment.fileName })}
            onPress={() => onOpen(attachment)}
            className="grow flex-row items-center gap-2.5 p-2.5"
          >
            <AttachmentSummary attachment={attachment} hasThumbnail={hasThumbnails} />
          </Touchable>
        </Card>
      ))}
    </View>
  );
}

import { Image } from 'expo-image';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/icon';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import type { Attachment } from '../attachment';
import { pdfPreviewQuery } from '../pdf-preview';
import { useAttachmentUri } from '../use-attachment-uri';

const ICONS = {
  intact: 'document-text',
  photo: 'image',
  locked: 'lock-closed',
  damaged: 'alert-circle',
} as const;

/** The icon shows while `uri` loads, and when there is nothing to draw. */
export function ThumbnailFrame({ state, uri }: { state: keyof typeof ICONS; uri?: string | null }) {
  const [failedUri, setFailedUri] = useState<string>();
  const isDamaged = state === 'damaged' || (!!uri && uri === failedUri);
  return (
    <View
      aria-hidden
      className="pointer-events-none h-[52px] w-10 items-center justify-center overflow-hidden rounded-lg border border-border bg-input"
    >
      <Icon name={ICONS[isDamaged ? 'damaged' : state]} color={isDamaged ? 'destructive' : 'primary'} />
      {uri && !isDamaged ? (
        <Image
          source={{ uri }}
          accessibilityLabel=""
          // A disk cache would keep a copy after the user removes the file.
          cachePolicy="memory"
          onError={() => setFailedUri(uri)}
          style={StyleSheet.absoluteFill}
        />
      ) : null}
    </View>
  );
}

function PdfThumbnail({ localPath }: Pick<Attachment, 'localPath'>) {
  const { condition = 'intact', imageBase64 } = useLiveQuery(pdfPreviewQuery, localPath).data ?? {};
  return <ThumbnailFrame state={condition} uri={imageBase64 && `data:image/jpeg;base64,${imageBase64}`} />;
}

/** The photo, or the PDF's first page. */
export function AttachmentThumbnail({ attachment: { kind, localPath } }: { attachment: Attachment }) {
  const uri = useAttachmentUri(localPath);
  if (uri === null) return <ThumbnailFrame state="damaged" />;
  return kind === 'pdf' ? <PdfThumbnail localPath={localPath} /> : <ThumbnailFrame state="photo" uri={uri} />;
}

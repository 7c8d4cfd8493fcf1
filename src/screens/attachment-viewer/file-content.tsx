import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Banner } from '@/components/banner';
import { Button } from '@/components/button';
import { EmptyState, LoadingState } from '@/components/states';
import type { Attachment } from '@/modules/attachments/attachment';
import { pdfPreviewQuery } from '@/modules/attachments/pdf-preview';
import { useAttachmentUri } from '@/modules/attachments/use-attachment-uri';
import { useLiveQuery } from '@/services/hooks/use-live-query';
import { PdfDocument } from './pdf-document';
import { ZoomablePhoto } from './zoomable-photo';

interface FileContentProps {
  attachment: Attachment;
  initialPageIndex: number;
  /** A footer takes the bottom safe-area inset. */
  hasFooter: boolean;
  /** `step` is 1 for the next file and -1 for the previous one. */
  onSwipe(step: number): void;
  onReplace(): void;
  onRemove(): void;
  onUnlock(password: string): void;
}

/** Shows one file, or says why it cannot. */
export function FileContent({
  attachment,
  initialPageIndex,
  hasFooter,
  onSwipe,
  onReplace,
  onRemove,
  onUnlock,
}: FileContentProps) {
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const uri = useAttachmentUri(attachment.localPath);
  const preview = useLiveQuery(pdfPreviewQuery, attachment.localPath).data;
  const [isDamaged, setIsDamaged] = useState(false);
  const markDamaged = () => setIsDamaged(true);

  if (uri === undefined) return <LoadingState />;
  if (uri === null || isDamaged) {
    const problem = isDamaged ? 'damaged' : 'missing';
    return (
      <EmptyState
        icon="alert-circle"
        title={t(`attachments.viewer.${problem}.title`)}
        message={t(`attachments.viewer.${problem}.message`)}
      >
        <Button label={t('attachments.replace')} onPress={onReplace} />
        <Button variant="destructiveSecondary" label={t('attachments.remove')} onPress={onRemove} />
      </EmptyState>
    );
  }
  return attachment.kind === 'pdf' ? (
    <>
      {/* A truncated PDF can still open, with pages or later changes missing. */}
      {preview?.condition === 'damaged' && (
        <Banner
          variant="error"
          message={t('attachments.viewer.damaged.title')}
          action={{ label: t('attachments.replace'), onPress: onReplace }}
          className="m-3"
        />
      )}
      <PdfDocument
        uri={uri}
        initialPageIndex={initialPageIndex}
        bottomInset={hasFooter ? 0 : bottom}
        onDamaged={markDamaged}
        onUnlock={onUnlock}
      />
    </>
  ) : (
    <ZoomablePhoto uri={uri} label={attachment.fileName} onSwipe={onSwipe} onDamaged={markDamaged} />
  );
}

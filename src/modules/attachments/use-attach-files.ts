import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { PermissionDeniedError, type ExternalFile } from '@/services/file-picker';
import { useServices } from '@/services/services-context';
import { attachFiles, describeRejections, type Rejection } from './attach-files';
import { MAX_ATTACHMENT_COUNT, type Attachment } from './attachment';
import { explainCameraDenial } from './explain-camera-denial';
import { pickFiles, recoverPickedPhotos, type FileSource } from './pick-files';

export interface AttachOptions {
  /** The staging owner of the copied files. It must be the same after the app restarts. */
  ownerId: string;
  /** How many files the booking already has. */
  attachmentCount: number;
  /** Receives each file once it is copied. The file is removed from disk if this rejects. */
  onAttach(attachment: Attachment): void | Promise<void>;
}

/**
 * Returns a function that opens a picker, copies the picked files in, and explains any refusal.
 * The copy continues after an unmount, until `cancelCopy` stops it.
 */
export function useAttachFiles({ ownerId, attachmentCount, onAttach }: AttachOptions) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();

  const explainRejections = (rejections: Rejection[]) => showAlert(describeRejections(rejections, formatter));
  function explainPickerError(error: unknown) {
    if (error instanceof PermissionDeniedError) return explainCameraDenial(t, services.device);
    services.reportError(error);
    return explainRejections([{ fileName: null, reason: 'copyFailed' }]);
  }

  // The pick is part of the copy: after it closes, a picker can take seconds to fetch a file from the cloud.
  const copyPickedFiles = (pick: ExternalFile[] | Promise<ExternalFile[]>) =>
    services.pendingCopies.trackCopy(ownerId, async (copyOptions) => {
      const rejections = await attachFiles(services, {
        ...copyOptions,
        ownerId,
        files: await pick,
        attachmentCount,
        getFallbackName: (position) => t('attachments.photoName', { position }),
        commitAttachment: onAttach,
      });
      if (rejections.length > 0 && !copyOptions.signal.aborted) void explainRejections(rejections);
    });

  const recoverPhotos = useEffectEvent(() =>
    recoverPickedPhotos(services, ownerId)
      .then((photos) => (photos.length > 0 ? copyPickedFiles(photos) : undefined))
      .catch(explainPickerError),
  );
  useEffect(() => void recoverPhotos(), [ownerId]);

  return (source: FileSource) =>
    attachmentCount >= MAX_ATTACHMENT_COUNT
      ? explainRejections([{ fileName: null, reason: 'tooMany' }])
      : copyPickedFiles(pickFiles(services, ownerId, source)).catch(explainPickerError);
}

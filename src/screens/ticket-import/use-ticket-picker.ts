import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { explainCameraDenial } from '@/modules/attachments/explain-camera-denial';
import { pickFiles, recoverPickedPhotos, type FileSource } from '@/modules/attachments/pick-files';
import { assertAllowedSize, releaseCachedCopies } from '@/modules/attachments/stage-picked-file';
import { describeTicketError } from '@/modules/ticket-import/review/describe-ticket-error';
import type { TicketFile } from '@/modules/ticket-import/ticket';
import { getReceivedFilePath, receiveFile } from '@/modules/incoming-files/received-file';
import { PermissionDeniedError, type ExternalFile } from '@/services/file-picker';
import { useServices } from '@/services/services-context';

/** The same in every run, so that a photo taken while Android closed the app returns to this screen. */
const CAMERA_OWNER_ID = 'ticket-import';

/** Opens a picker and passes a temporary copy of the picked file to `onPick`. */
export function useTicketPicker(onPick: (file: TicketFile) => void) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const { filePicker, fileStore, device } = services;
  const [isCopying, setIsCopying] = useState(false);

  async function copyFile(file: ExternalFile) {
    setIsCopying(true);
    try {
      assertAllowedSize(file.sizeBytes ?? 0);
      onPick({ path: getReceivedFilePath(await receiveFile(fileStore, file)), name: file.name });
    } finally {
      setIsCopying(false);
      await releaseCachedCopies(fileStore, [file.uri]);
    }
  }

  function receivePick(picking: Promise<ExternalFile[]>) {
    picking
      .then(([file]) => file && copyFile(file))
      .catch((error: unknown) =>
        error instanceof PermissionDeniedError
          ? explainCameraDenial(t, device)
          : showAlert(describeTicketError(error, formatter)),
      );
  }

  const recoverPhoto = useEffectEvent(() => receivePick(recoverPickedPhotos(services, CAMERA_OWNER_ID)));
  useEffect(() => recoverPhoto(), []);

  const pickers: Record<FileSource, () => Promise<ExternalFile[]>> = {
    // Mail apps save passes and calendar files under all sorts of types.
    documents: () => filePicker.pickDocuments({ mimeTypes: ['*/*'], allowsMultiple: false }),
    library: () => filePicker.pickPhotos({ allowsMultiple: false }),
    camera: () => pickFiles(services, CAMERA_OWNER_ID, 'camera'),
  };
  return { isCopying, pickTicket: (source: FileSource) => receivePick(pickers[source]()) };
}

import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { showAlert } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { explainCameraDenial } from '@/modules/attachments/explain-camera-denial';
import { pickFiles, recoverPickedPhotos, type FileSource } from '@/modules/attachments/pick-files';
import { assertAllowedSize } from '@/modules/attachments/stage-picked-file';
import {
  describeFileFailures,
  describeTicketError,
} from '@/modules/ticket-import/review/describe-ticket-error';
import type { TicketFile } from '@/modules/ticket-import/ticket';
import { receiveFiles } from '@/modules/incoming-files/received-file';
import { PermissionDeniedError, type ExternalFile } from '@/services/file-picker';
import { useServices } from '@/services/services-context';

/** The same in every run, so that a photo taken while Android closed the app returns to this screen. */
const CAMERA_OWNER_ID = 'ticket-import';

/** Opens a picker and passes temporary copies of the picked files to `onPick`. */
export function useTicketPicker(onPick: (files: TicketFile[]) => void) {
  const { t } = useTranslation();
  const formatter = useFormatter();
  const services = useServices();
  const { filePicker, device } = services;
  const [isCopying, setIsCopying] = useState(false);

  async function copyFiles(externalFiles: ExternalFile[]) {
    if (externalFiles.length === 0) return;
    setIsCopying(true);
    const { files, failures } = await receiveFiles(services, externalFiles, ({ sizeBytes }) =>
      assertAllowedSize(sizeBytes ?? 0),
    );
    setIsCopying(false);
    if (files.length > 0) onPick(files);
    if (failures.length > 0) void showAlert(describeFileFailures(failures, formatter));
  }

  function receivePick(picking: Promise<ExternalFile[]>) {
    picking.then(copyFiles).catch((error: unknown) => {
      if (error instanceof PermissionDeniedError) return explainCameraDenial(t, device);
      services.reportError(error);
      return showAlert(describeTicketError(error, formatter));
    });
  }

  const recoverPhoto = useEffectEvent(() => receivePick(recoverPickedPhotos(services, CAMERA_OWNER_ID)));
  useEffect(() => recoverPhoto(), []);

  const pickers: Record<FileSource, () => Promise<ExternalFile[]>> = {
    // Mail apps save passes and calendar files under all sorts of types.
    documents: () => filePicker.pickDocuments({ mimeTypes: ['*/*'], allowsMultiple: true }),
    library: () => filePicker.pickPhotos({ allowsMultiple: true }),
    camera: () => pickFiles(services, CAMERA_OWNER_ID, 'camera'),
  };
  return { isCopying, pickTicket: (source: FileSource) => receivePick(pickers[source]()) };
}

import { useEffect, useState } from 'react';
import type { TransferProgress } from '@/lib/transfer-progress';
import { storeMissingCrc32s } from '@/modules/attachments/stored-crc32';
import { openTripArchive, type TripArchive } from '@/modules/trip-file/archive';
import { getReceivedFilePath } from '@/modules/incoming-files/received-file';
import { TripFileError } from '@/modules/trip-file/format/trip-file-error';
import { useServices } from '@/services/services-context';

/**
 * Opens a received file for as long as the screen is mounted. Afterwards it deletes the temporary copy, and computes
 * the checksums of the imported files in the background.
 */
export function useTripArchive(fileId: string): {
  archive?: TripArchive;
  error?: unknown;
  progress?: TransferProgress;
} {
  const services = useServices();
  const [state, setState] = useState({});

  useEffect(() => {
    const path = getReceivedFilePath(fileId);
    const controller = new AbortController();
    const opening = openTripArchive(services, path, {
      signal: controller.signal,
      onProgress: (progress) => setState({ progress }),
    });
    opening.then(
      (archive) => setState({ archive }),
      (error: unknown) => setState({ error }),
    );
    return () => {
      controller.abort();
      // The next launch removes a copy that this leaves.
      opening
        .then((archive) => archive.close())
        .finally(() => services.fileStore.removeFile(path))
        .then(() => storeMissingCrc32s(services))
        .catch((error: unknown) => error instanceof TripFileError || services.reportError(error));
    };
  }, [services, fileId]);

  return state;
}

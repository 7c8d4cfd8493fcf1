import { useQuery } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { promptForText } from '@/components/overlay/dialog';
import { createId } from '@/lib/id';
import { discardStagedFiles } from '@/modules/attachments/file-lifecycle';
import type { ExtractionContext } from '@/modules/ticket-import/extracted-booking';
import { readTicketFiles } from '@/modules/ticket-import/review/read-ticket-files';
import type { TicketFile } from '@/modules/ticket-import/ticket';
import { useServices } from '@/services/services-context';

const INITIAL_PROGRESS = { fileIndex: 0, scannedPageCount: 0, pageCount: 0 };

/** Reads `files` once. Unmounting stops that, and removes the temporary files and the staged attachments. */
export function useTicketFiles(files: TicketFile[], context: ExtractionContext) {
  const { t } = useTranslation();
  const services = useServices();
  const [ownerId] = useState(() => createId());
  const [progress, setProgress] = useState(INITIAL_PROGRESS);

  const promptForPassword = (isRetry: boolean, fileName?: string | null) =>
    promptForText({
      title: t(`attachments.password.${isRetry ? 'wrongTitle' : 'title'}`),
      message: [files.length > 1 && fileName, t('attachments.password.message')].filter(Boolean).join('\n'),
      confirmLabel: t('ticketImport.password.read'),
      cancelLabel: t('ticketImport.password.skip'),
      input: { label: t('attachments.password.label'), secureTextEntry: true, autoCapitalize: 'none' },
    });

  /** The next launch removes whatever this leaves. */
  function discardFiles() {
    for (const { path } of files) services.fileStore.removeFile(path).catch(services.reportError);
    void discardStagedFiles(services, ownerId);
  }

  const query = useQuery({
    queryKey: ['ticketFiles', ownerId],
    staleTime: 'static',
    async queryFn({ signal }) {
      let fileIndex = 0;
      return readTicketFiles(services, files, {
        context,
        ownerId,
        signal,
        fallbackName: t('ticketImport.fileName'),
        getFileLabel: (index) => t('ticketImport.reading.file', { position: index + 1, total: files.length }),
        onFileStart(index) {
          fileIndex = index;
          setProgress({ ...INITIAL_PROGRESS, fileIndex });
        },
        onProgress: (scannedPageCount, pageCount) => setProgress({ fileIndex, scannedPageCount, pageCount }),
        requestPassword: async (isRetry) =>
          signal.aborted ? null : promptForPassword(isRetry, files[fileIndex]?.name),
        // A file can be staged after the unmount's cleanup.
      }).finally(() => signal.aborted && discardFiles());
    },
  });

  const handleUnmount = useEffectEvent(discardFiles);
  useEffect(() => () => handleUnmount(), []);

  return { reading: query.data, error: query.error, progress };
}

import { useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { promptForText } from '@/components/overlay/dialog';
import { createId } from '@/lib/id';
import { discardStagedFiles } from '@/modules/attachments/file-lifecycle';
import type { ExtractionContext } from '@/modules/ticket-import/extracted-booking';
import type { Ticket, TicketFile } from '@/modules/ticket-import/ticket';
import { useServices } from '@/services/services-context';

interface ReadingState {
  progress?: { scannedPageCount: number; pageCount: number };
  ticket?: Ticket;
  error?: unknown;
}

/** Reads `file`. Unmounting stops that, and removes the temporary file and the staged attachment. */
export function useTicketFile(file: TicketFile, context: ExtractionContext): ReadingState {
  const { t } = useTranslation();
  const services = useServices();
  const [state, setState] = useState<ReadingState>({});

  const promptForPassword = (isRetry: boolean) =>
    promptForText({
      title: t(`attachments.password.${isRetry ? 'wrongTitle' : 'title'}`),
      message: t('attachments.password.message'),
      confirmLabel: t('ticketImport.password.read'),
      cancelLabel: t('ticketImport.password.skip'),
      input: { label: t('attachments.password.label'), secureTextEntry: true, autoCapitalize: 'none' },
    });

  const readFile = useEffectEvent(async (ownerId: string, signal: AbortSignal) => {
    const { readTicketFile } = await import('@/modules/ticket-import/readers/read-ticket');
    return readTicketFile(services, file, {
      context,
      ownerId,
      signal,
      fallbackName: t('ticketImport.fileName'),
      onProgress: (scannedPageCount, pageCount) => setState({ progress: { scannedPageCount, pageCount } }),
      requestPassword: async (isRetry) => (signal.aborted ? null : promptForPassword(isRetry)),
    });
  });

  useEffect(() => {
    const ownerId = createId();
    const controller = new AbortController();
    const reading = readFile(ownerId, controller.signal).then(
      (ticket) => setState({ ticket }),
      (error: unknown) => setState({ error }),
    );
    return () => {
      controller.abort();
      // The next launch removes whatever this leaves.
      void reading.then(() =>
        Promise.allSettled([services.fileStore.removeFile(file.path), discardStagedFiles(services, ownerId)]),
      );
    };
  }, [services, file.path]);

  return state;
}

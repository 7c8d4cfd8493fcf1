import { router } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { IncomingFileListener, SharedText } from '@/services/incoming-files';
import { useServices } from '@/services/services-context';
import { receiveText } from './received-file';
import { useOpenExternalFile } from './use-open-external-file';

/** Opens the files and text that other apps hand over, including those that launched the app. */
export function useIncomingFiles(): void {
  const { incomingFiles, fileStore } = useServices();
  const { runAction } = useFeedback();
  const openExternalFile = useOpenExternalFile();

  async function openSharedText({ text }: SharedText) {
    const fileId = await receiveText(fileStore, text);
    dismissOverlays();
    router.push(routes.ticketImport({ mode: 'paste', fileId }));
  }

  const openContent = useEffectEvent<IncomingFileListener>(async (content) => {
    await ('text' in content ? runAction(() => openSharedText(content)) : openExternalFile(content));
  });
  useEffect(() => incomingFiles.subscribe((content) => openContent(content)), [incomingFiles]);
}

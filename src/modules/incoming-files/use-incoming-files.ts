import { router } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { useFeedback } from '@/components/overlay/use-feedback';
import { routes } from '@/lib/routes';
import type { IncomingFileListener, SharedText } from '@/services/incoming-files';
import { useServices } from '@/services/services-context';
import { encodeReceivedFiles, receiveText } from './received-file';
import { useOpenExternalFiles } from './use-open-external-files';

/** Opens the files and text that other apps hand over, including those that launched the app. */
export function useIncomingFiles(): void {
  const { t } = useTranslation();
  const { incomingFiles, fileStore } = useServices();
  const { runAction } = useFeedback();
  const openExternalFiles = useOpenExternalFiles();

  async function openSharedText({ text }: SharedText) {
    const file = await receiveText(fileStore, text, t('confirmations.title'));
    dismissOverlays();
    router.push(routes.ticketImport(encodeReceivedFiles([file])));
  }

  const openContent = useEffectEvent<IncomingFileListener>(async (content) => {
    await ('text' in content ? runAction(() => openSharedText(content)) : openExternalFiles(content));
  });
  useEffect(() => incomingFiles.subscribe((content) => openContent(content)), [incomingFiles]);
}

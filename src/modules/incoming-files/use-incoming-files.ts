import { useEffect, useEffectEvent } from 'react';
import { useServices } from '@/services/services-context';
import { useOpenExternalFile } from './use-open-external-file';

/** Opens the files that other apps hand over, including the one that launched the app. */
export function useIncomingFiles(): void {
  const { incomingFiles } = useServices();
  const openExternalFile = useEffectEvent(useOpenExternalFile());
  useEffect(() => incomingFiles.subscribe((file) => openExternalFile(file)), [incomingFiles]);
}

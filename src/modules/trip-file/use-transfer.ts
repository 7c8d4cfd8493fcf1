import { AbortError } from 'es-toolkit/error';
import { useEffect, useRef, useState } from 'react';
import { showAlert } from '@/components/overlay/dialog';
import { useFormatter } from '@/i18n/locale-provider';
import { useServices } from '@/services/services-context';
import { describeError, type FallbackErrorKey } from './describe-error';
import type { TransferOptions, TransferProgress } from '@/lib/transfer-progress';
import { TripFileError } from './format/trip-file-error';

/** Runs one import or export at a time. `progress` is null while idle, and unmounting cancels. */
export function useTransfer() {
  const formatter = useFormatter();
  const { reportError } = useServices();
  const [progress, setProgress] = useState<TransferProgress | null>(null);
  const controllerRef = useRef<AbortController | null>(null);

  useEffect(() => () => controllerRef.current?.abort(), []);

  /** Never rejects: a failure is explained in an alert, and a cancel is silent. */
  async function runTransfer(
    fallbackErrorKey: FallbackErrorKey,
    task: (options: Required<TransferOptions>) => Promise<void>,
  ): Promise<void> {
    if (controllerRef.current) return;
    const controller = new AbortController();
    controllerRef.current = controller;
    setProgress({ completedBytes: 0, totalBytes: 0 });
    try {
      await task({ signal: controller.signal, onProgress: setProgress });
    } catch (error) {
      if (controller.signal.aborted || error instanceof AbortError) return;
      if (!(error instanceof TripFileError)) reportError(error);
      void showAlert(describeError(error, fallbackErrorKey, formatter));
    } finally {
      controllerRef.current = null;
      setProgress(null);
    }
  }

  return { progress, runTransfer, cancelTransfer: () => controllerRef.current?.abort() };
}

import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { useServices } from '@/services/services-context';
import { playConfirmationHaptic } from '../haptics';
import { openToast } from './toast';
import { useFeedback } from './use-feedback';

export interface UndoableAction<Result> {
  /** Says what was done, and to what: several Undo buttons can show at once. */
  message: string;
  applyAction(): Promise<Result>;
  /** Receives the result of `applyAction`. It can run after later actions, in any order. */
  revertAction(result: Result): Promise<unknown>;
  /** Frees what only `revertAction` needs, when the offer ends unused. */
  onExpire?(result: Result): void;
}

/**
 * Returns a function that applies an action, offers Undo for it, and resolves to whether it was applied.
 * Soft-deleted records are not purged while the offer stands. A failed Undo is offered again.
 */
export function useUndo() {
  const { t } = useTranslation();
  const { purgeLock } = useServices();
  const { runAction } = useFeedback();

  return useCallback(
    <Result>({ message, applyAction, revertAction, onExpire }: UndoableAction<Result>) => {
      function offerUndo(result: Result) {
        const releaseLock = purgeLock.acquire();
        async function onPress() {
          if (!(await runAction(() => revertAction(result)))) offerUndo(result);
          releaseLock();
        }
        openToast({
          kind: 'undo',
          message,
          action: { label: t('common.undo'), onPress },
          onDismiss() {
            releaseLock();
            onExpire?.(result);
          },
        });
      }

      return runAction(async () => {
        offerUndo(await applyAction());
        playConfirmationHaptic();
      });
    },
    [t, purgeLock, runAction],
  );
}

import { setStringAsync } from 'expo-clipboard';
import { useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { describeFailure } from '@/i18n/describe-failure';
import { useServices } from '@/services/services-context';
import { playConfirmationHaptic } from '../haptics';
import { showToast } from './toast';

export function useFeedback() {
  const { t } = useTranslation();
  const { reportError } = useServices();
  return useMemo(() => {
    /** Runs a one-tap action, and tells the user when it rejects. Resolves to whether it succeeded. */
    async function runAction(
      action: () => Promise<unknown>,
      failureMessage: string = t('common.actionFailed'),
    ) {
      try {
        await action();
        return true;
      } catch (error) {
        reportError(error);
        showToast(describeFailure(t, error, failureMessage));
        return false;
      }
    }

    async function copyText(text: string) {
      if (!(await runAction(() => setStringAsync(text)))) return;
      playConfirmationHaptic();
      showToast(t('common.copied'));
    }

    return { runAction, copyText };
  }, [t, reportError]);
}

import { useDiscardGuard } from '@/components/form/use-discard-guard';
import { playSaveHaptic } from '@/components/haptics';
import { navigateBack } from '@/components/navigation';
import { useFeedback } from '@/components/overlay/use-feedback';

/** Guards a form's changes, and closes its screen once an action has succeeded. A failure keeps the form open. */
export function useSaveAndClose(hasChanges: boolean) {
  const { runAction } = useFeedback();
  const { isBusy, runExclusively, disableGuard } = useDiscardGuard(hasChanges);

  /** `action` resolves to whether it succeeded. */
  const closeAfter = (action: () => Promise<boolean>) =>
    runExclusively(async () => {
      if (!(await action())) return;
      disableGuard();
      playSaveHaptic();
      navigateBack();
    });

  return {
    isBusy,
    closeAfter,
    saveAndClose: (save: () => Promise<void>) => closeAfter(() => runAction(save)),
  };
}

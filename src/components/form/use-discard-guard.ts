import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Translate } from '@/i18n/i18n';
import { confirmAction } from '../overlay/dialog';

function confirmDiscard(t: Translate): Promise<boolean> {
  return confirmAction({
    title: t('common.discard.title'),
    message: t('common.discard.message'),
    confirmLabel: t('common.discard.confirm'),
    cancelLabel: t('common.discard.cancel'),
    isDestructive: true,
  });
}

/**
 * Asks before any navigation removes a screen with unsaved changes.
 * `onLeave` runs when the user leaves without saving. An unmount by the system does not count as leaving.
 */
export function useDiscardGuard(hasUnsavedChanges: boolean, onLeave?: () => void) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  // A ref too, since a second tap can arrive before the next render.
  const statusRef = useRef<'idle' | 'busy' | 'disabled'>('idle');
  const [isBusy, setIsBusy] = useState(false);
  const isGuarded = hasUnsavedChanges || isBusy;

  /** Runs `action`, such as a save, unless another runs or the guard is disabled. Until it settles, leaving is ignored. */
  async function runExclusively(action: () => Promise<unknown>) {
    if (statusRef.current !== 'idle') return;
    statusRef.current = 'busy';
    setIsBusy(true);
    await action().finally(() => {
      if (statusRef.current === 'disabled') return;
      statusRef.current = 'idle';
      setIsBusy(false);
    });
  }

  /** To call after a save and before navigating. */
  function disableGuard() {
    statusRef.current = 'disabled';
  }

  usePreventRemove(isGuarded, ({ data }) => {
    if (statusRef.current === 'disabled') return navigation.dispatch(data.action);
    void runExclusively(async () => {
      if (!(await confirmDiscard(t))) return;
      onLeave?.();
      navigation.dispatch(data.action);
    });
  });

  const handleRemove = useEffectEvent(() => {
    if (!isGuarded && statusRef.current === 'idle') onLeave?.();
  });
  useEffect(() => navigation.addListener('beforeRemove', () => handleRemove()), [navigation]);

  return { isBusy, runExclusively, disableGuard };
}

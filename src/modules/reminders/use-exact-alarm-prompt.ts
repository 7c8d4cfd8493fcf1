import { useEffect, useEffectEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { confirmAction } from '@/components/overlay/dialog';
import { useFeedback } from '@/components/overlay/use-feedback';
import { useServices } from '@/services/services-context';

/** Offers the exact-alarm setting as soon as the user allows notifications, since the system has no prompt for it. */
export function useExactAlarmPrompt(): void {
  const { t } = useTranslation();
  const { runAction } = useFeedback();
  const { reminderScheduler, notificationPermissionStore } = useServices();

  const offerExactAlarms = useEffectEvent(async () => {
    const { areExactAlarmsOptIn, openExactAlarmSettings } = reminderScheduler;
    if (!areExactAlarmsOptIn || !openExactAlarmSettings) return;
    const opensSettings = await confirmAction({
      title: t('settings.exactAlarms.title'),
      message: t('settings.exactAlarms.description'),
      confirmLabel: t('common.openSettings'),
    });
    if (opensSettings) await runAction(openExactAlarmSettings);
  });

  useEffect(
    () =>
      notificationPermissionStore.subscribe((permission, previousPermission) => {
        // The first answer after launch is no change.
        if (permission === 'granted' && previousPermission !== null) void offerExactAlarms();
      }),
    [notificationPermissionStore],
  );
}

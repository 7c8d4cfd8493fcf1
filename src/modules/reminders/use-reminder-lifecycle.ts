import { router } from 'expo-router';
import { useEffect } from 'react';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { routes } from '@/lib/routes';
import { useServices } from '@/services/services-context';
import { startReminderSync } from './sync-reminders';
import { useExactAlarmPrompt } from './use-exact-alarm-prompt';

/** Another Android app can forge a tap, and the router hands a URL to the browser. */
const REMINDER_ROUTE_PATTERN = /^\/trips\/[^/?#]+(\/bookings\/[^/?#]+)?$/;

/** Keeps reminders scheduled, and opens the screen of a tapped one. */
export function useReminderLifecycle(): void {
  const services = useServices();
  useExactAlarmPrompt();
  useEffect(() => startReminderSync(services), [services]);
  useEffect(
    () =>
      services.reminderScheduler.subscribeToTaps((route) => {
        if (route !== routes.home && !REMINDER_ROUTE_PATTERN.test(route)) return;
        dismissOverlays();
        if (route === routes.home) router.dismissTo(route);
        else router.navigate(route);
      }),
    [services],
  );
}

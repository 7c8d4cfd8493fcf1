import { router } from 'expo-router';
import { useEffect } from 'react';
import { dismissOverlays } from '@/components/overlay/overlay-store';
import { useServices } from '@/services/services-context';
import { startReminderSync } from './sync-reminders';
import { useExactAlarmPrompt } from './use-exact-alarm-prompt';

/** Another Android app can forge a tap, and the router hands a URL to the browser. */
const REMINDER_ROUTE_PATTERN = /^\/trips\/[^/?#]+(\/bookings\/[^/?#]+)?$/;

/** Keeps reminders scheduled, and opens the trip or booking of a tapped one. */
export function useReminderLifecycle(): void {
  const services = useServices();
  useExactAlarmPrompt();
  useEffect(() => startReminderSync(services), [services]);
  useEffect(
    () =>
      services.reminderScheduler.subscribeToTaps((route) => {
        if (!REMINDER_ROUTE_PATTERN.test(route)) return;
        dismissOverlays();
        router.navigate(route);
      }),
    [services],
  );
}

import type { StoreApi } from 'zustand/vanilla';
import type { PermissionStatus } from '@/services/device';
import type { Services } from '@/services/services';
import { updateSettings } from '../settings/settings-repository';

declare module '@/services/services' {
  interface Services {
    /** Holds the system's last answer, or null before the first. */
    notificationPermissionStore: StoreApi<PermissionStatus | null>;
  }
}

export type PermissionServices = Pick<
  Services,
  'database' | 'reminderScheduler' | 'notificationPermissionStore'
>;

export async function refreshPermission(services: PermissionServices): Promise<PermissionStatus> {
  const permission = await services.reminderScheduler.getPermission();
  services.notificationPermissionStore.setState(permission);
  return permission;
}

/** Shows the system's prompt. A refusal is stored, so that the app does not ask again by itself. */
export async function requestPermission(services: PermissionServices): Promise<PermissionStatus> {
  const permission = await services.reminderScheduler.requestPermission();
  services.notificationPermissionStore.setState(permission);
  await updateSettings(services.database, { hasDeclinedNotifications: permission !== 'granted' });
  return permission;
}

import { useStore } from 'zustand';
import type { PermissionStatus } from '@/services/device';
import { useServices } from '@/services/services-context';
import { useSettings } from '../settings/use-settings';

/** Returns null until the system has answered. */
export function useNotificationPermission(): PermissionStatus | null {
  const permission = useStore(useServices().notificationPermissionStore);
  const { hasDeclinedNotifications } = useSettings();
  return permission === 'undetermined' && hasDeclinedNotifications ? 'denied' : permission;
}

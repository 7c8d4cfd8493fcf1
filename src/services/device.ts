import type { DeviceLocale } from '@/i18n/locale';

export type PermissionStatus = 'undetermined' | 'granted' | 'denied';

export interface Device {
  platform: string;
  platformVersion: string;
  getLocale(): DeviceLocale;
  /** Calls `listener` on return to the foreground, when the time, zone, locale or a permission may differ. */
  subscribeToForeground(listener: () => void): () => void;
  /** Resolves to the least time for which a toast stays: Android's "Time to take action" setting, else 0. */
  getActionTimeoutMs(): Promise<number>;
  /** Opens the app's page in the system settings. */
  openSystemSettings(): Promise<void>;
  /** Hands `url` to the app that handles its scheme. Rejects when there is none. */
  openUrl(url: string): Promise<void>;
}

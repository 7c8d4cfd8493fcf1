import type { PermissionStatus } from './device';

export interface ReminderNotification {
  /** Epoch milliseconds. */
  fireAt: number;
  title: string;
  body: string;
  /** The screen that a tap opens. */
  route: string;
}

export interface PendingNotification extends ReminderNotification {
  id: string;
}

/** Schedules local notifications. No push service is involved. */
export interface ReminderScheduler {
  /** Sets the name that the system settings show for reminders. Must precede `requestPermission` and `schedule`. */
  configureChannel(name: string): Promise<void>;
  /** `undetermined` means that `requestPermission` would show the system's prompt. */
  getPermission(): Promise<PermissionStatus>;
  requestPermission(): Promise<PermissionStatus>;
  /** Returns the notification's id. */
  schedule(notification: ReminderNotification): Promise<string>;
  /** Succeeds when `id` is not pending. */
  cancel(id: string): Promise<void>;
  listPending(): Promise<PendingNotification[]>;
  /** Reports each tap once, including the one that launched the app. */
  subscribeToTaps(listener: (route: string) => void): () => void;
  /** Present where the system delays notifications until the user allows exact alarms. */
  openExactAlarmSettings?(): Promise<void>;
  /** True where exact alarms are denied until the user allows them. Their current state cannot be read. */
  areExactAlarmsOptIn?: boolean;
}

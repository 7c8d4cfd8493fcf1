import { persist } from 'zustand/middleware';
import { createStore } from 'zustand/vanilla';
import type { Coordinates } from '@/lib/geo';
import type { PermissionStatus } from '@/services/device';
import type { ConnectionType } from '@/services/network-monitor';

/** The conditions of the simulated phone. The dev panel and the end-to-end tests set them. */
export interface DeviceState {
  connectionType: ConnectionType;
  /** A request for an `undetermined` permission grants it. */
  notificationPermission: PermissionStatus;
  locationPermission: PermissionStatus;
  cameraPermission: PermissionStatus;
  /** The answer to a prompt of the phone's lock. */
  lockOutcome: 'passed' | 'cancelled' | 'unavailable';
  position: Coordinates;
  /** Null reports the browser's own storage quota. */
  freeBytes: number | null;
  clockOffsetMs: number;
  /** Android's "Time to take action" setting. */
  actionTimeoutMs: number;
  /** Null reports the browser's own zone. */
  timeZone: string | null;
}

const DEVICE_STATE_STORAGE_KEY = 'holdall-dev-device';

export const deviceStateStore = createStore<DeviceState>()(
  persist(
    (): DeviceState => ({
      connectionType: 'wifi',
      notificationPermission: 'undetermined',
      locationPermission: 'undetermined',
      cameraPermission: 'undetermined',
      lockOutcome: 'passed',
      position: { lat: 51.1302, lon: 71.4216 },
      freeBytes: null,
      clockOffsetMs: 0,
      actionTimeoutMs: 0,
      timeZone: null,
    }),
    { name: DEVICE_STATE_STORAGE_KEY },
  ),
);

export function requestPermission(name: Extract<keyof DeviceState, `${string}Permission`>): PermissionStatus {
  if (deviceStateStore.getState()[name] === 'undetermined') deviceStateStore.setState({ [name]: 'granted' });
  return deviceStateStore.getState()[name];
}

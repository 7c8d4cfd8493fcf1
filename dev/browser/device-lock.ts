import type { DeviceLock } from '@/services/device-lock';
import { deviceStateStore } from '../device-state';

export const browserDeviceLock: DeviceLock = {
  async authenticateUser() {
    const { lockOutcome } = deviceStateStore.getState();
    if (lockOutcome === 'unavailable') throw new Error('lockOutcome is unavailable');
    return lockOutcome === 'passed';
  },
  // A browser has no app switcher.
  async setScreenProtected() {},
};

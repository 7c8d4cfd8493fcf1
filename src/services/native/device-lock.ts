import {
  SecurityLevel,
  authenticateAsync,
  getEnrolledLevelAsync,
  type LocalAuthenticationError,
} from 'expo-local-authentication';
import type { DeviceLock } from '../device-lock';

const REFUSALS: LocalAuthenticationError[] = [
  'app_cancel',
  'authentication_failed',
  'lockout',
  'system_cancel',
  'timeout',
  'user_cancel',
  'user_fallback',
];

export const nativeDeviceLock: DeviceLock = {
  async authenticateUser(promptMessage) {
    // `isEnrolledAsync` would miss a phone that has only a passcode.
    if ((await getEnrolledLevelAsync()) === SecurityLevel.NONE) return true;
    const result = await authenticateAsync({ promptMessage });
    if (result.success || REFUSALS.includes(result.error)) return result.success;
    throw new Error(`authenticateAsync failed with ${result.error}`);
  },
};

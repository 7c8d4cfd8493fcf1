import {
  SecurityLevel,
  authenticateAsync,
  getEnrolledLevelAsync,
  type LocalAuthenticationError,
} from 'expo-local-authentication';
import { allowScreenCaptureAsync, preventScreenCaptureAsync } from 'expo-screen-capture';
import { Platform } from 'react-native';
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
  async setScreenProtected(key, isProtected) {
    // iOS reports the app as inactive before its switcher shows it, so the screen hides itself there.
    if (Platform.OS !== 'android') return;
    await (isProtected ? preventScreenCaptureAsync(key) : allowScreenCaptureAsync(key));
  },
};

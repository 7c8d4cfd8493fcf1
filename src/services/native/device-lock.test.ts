import { SecurityLevel, authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { allowScreenCaptureAsync, preventScreenCaptureAsync } from 'expo-screen-capture';
import { Platform } from 'react-native';
import { nativeDeviceLock } from './device-lock';

jest.mock('expo-local-authentication', () =>
  require('../../../test/native-modules/expo-local-authentication'),
);
jest.mock('expo-screen-capture', () => require('../../../test/native-modules/expo-screen-capture'));

test('a phone with no lock passes without a prompt, and one with only a passcode is asked', async () => {
  getEnrolledLevelAsync.mockResolvedValueOnce(SecurityLevel.NONE);
  expect(await nativeDeviceLock.authenticateUser('Open')).toBe(true);
  expect(authenticateAsync).not.toHaveBeenCalled();
  expect(await nativeDeviceLock.authenticateUser('Open')).toBe(true);
  expect(authenticateAsync).toHaveBeenCalledWith({ promptMessage: 'Open' });
});

test('a cancelled or broken prompt unlocks nothing', async () => {
  authenticateAsync.mockResolvedValueOnce({ success: false, error: 'user_cancel' });
  expect(await nativeDeviceLock.authenticateUser('Open')).toBe(false);
  authenticateAsync.mockResolvedValueOnce({ success: false, error: 'not_available' });
  await expect(nativeDeviceLock.authenticateUser('Open')).rejects.toThrow('not_available');
});

test('only Android blocks screen capture, under the key of the screen', async () => {
  const expectedCalls = Platform.OS === 'android' ? [['viewer']] : [];
  await nativeDeviceLock.setScreenProtected('viewer', true);
  expect(allowScreenCaptureAsync).not.toHaveBeenCalled();
  await nativeDeviceLock.setScreenProtected('viewer', false);
  expect(preventScreenCaptureAsync.mock.calls).toEqual(expectedCalls);
  expect(allowScreenCaptureAsync.mock.calls).toEqual(expectedCalls);
});

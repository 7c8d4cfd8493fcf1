import { SecurityLevel, authenticateAsync, getEnrolledLevelAsync } from 'expo-local-authentication';
import { nativeDeviceLock } from './device-lock';

jest.mock('expo-local-authentication', () =>
  require('../../../test/native-modules/expo-local-authentication'),
);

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

import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { act, renderHook, waitFor } from '@testing-library/react-native';
import * as ImagePicker from 'expo-image-picker';
import { confirmAction, showAlert } from '@/components/overlay/dialog';
import { LocaleProvider } from '@/i18n/locale-provider';
import { ServicesContext } from '@/services/services-context';
import { systemFilePicker } from '@/services/system-file-picker';
import { createTemporaryDirectory, createTestServices } from '../../../test/support/test-services';
import { recoverPickedPhotos } from './pick-files';
import { useAttachFiles } from './use-attach-files';

jest.mock('@/components/overlay/dialog', () => ({ confirmAction: jest.fn(), showAlert: jest.fn() }));
jest.mock('expo-image-picker', () => ({
  getPendingResultAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
}));

const LOCALE = { language: 'en', isMonthFirst: false, uses24HourClock: true };
let services, cameraResult;

function writeCachedFile(content) {
  const filePath = path.join(createTemporaryDirectory(), 'photo');
  writeFileSync(filePath, content, 'latin1');
  return `file://${filePath}`;
}

beforeEach(async () => {
  jest.clearAllMocks();
  services = await createTestServices({
    filePicker: systemFilePicker,
    encodeImage: jest.fn(async () => writeCachedFile('\xff\xd8\xff')),
  });
  cameraResult = {
    canceled: false,
    assets: [{ uri: writeCachedFile('\0\0\0\x18ftypheic'), fileName: null }],
  };
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: true });
  ImagePicker.launchCameraAsync.mockResolvedValue(cameraResult);
});

function renderAttachFiles(options = {}) {
  const onAttach = jest.fn();
  const { result, unmount } = renderHook(
    () =>
      useAttachFiles({
        ownerId: 'draft',
        attachmentCount: 0,
        onAttach,
        ...options,
      }),
    {
      wrapper: ({ children }) => (
        <ServicesContext value={services}>
          <LocaleProvider locale={LOCALE}>{children}</LocaleProvider>
        </ServicesContext>
      ),
    },
  );
  return { onAttach, unmount, openCamera: () => result.current('camera') };
}

test('a HEIC photo from the camera is attached as a JPEG', async () => {
  const { onAttach, openCamera } = renderAttachFiles();
  await act(openCamera);
  expect(onAttach.mock.calls).toEqual([
    [expect.objectContaining({ kind: 'image', fileName: 'Photo 1.jpg' })],
  ]);
  expect(services.encodeImage).toHaveBeenCalledWith(cameraResult.assets[0].uri, 'jpg');
  expect(services.fileStore.listFiles()).toEqual([expect.stringMatching(/^attachments\/.*\.jpg$/)]);
});

test('a photo taken while the system closed the app returns to its own draft only', async () => {
  ImagePicker.launchCameraAsync.mockReturnValue(new Promise(() => {}));
  const firstRun = renderAttachFiles();
  void firstRun.openCamera();
  await waitFor(() => expect(ImagePicker.launchCameraAsync).toHaveBeenCalled());
  firstRun.unmount();
  ImagePicker.getPendingResultAsync.mockResolvedValueOnce(cameraResult);

  expect(await recoverPickedPhotos(services, 'other-draft')).toEqual([]);
  const { onAttach } = renderAttachFiles();
  await waitFor(() => expect(onAttach).toHaveBeenCalledTimes(1), { timeout: 20_000 });
  expect(services.fileStore.listFiles()).toHaveLength(1);
});

test.each([
  ['draft', 0],
  ['other-draft', 1],
])('after an unmount, cancelling the copy of %s keeps %i files', async (ownerId, expectedCount) => {
  const { onAttach, openCamera, unmount } = renderAttachFiles();
  const completion = openCamera();
  unmount();
  services.pendingCopies.cancelCopy(ownerId);
  await completion;
  expect(onAttach).toHaveBeenCalledTimes(expectedCount);
  expect(services.fileStore.listFiles()).toHaveLength(expectedCount);
});

test('a full booking is refused before the camera opens', async () => {
  await act(renderAttachFiles({ attachmentCount: 20 }).openCamera);
  expect(showAlert).toHaveBeenCalledWith(expect.objectContaining({ title: 'Too many files' }));
  expect(ImagePicker.launchCameraAsync).not.toHaveBeenCalled();
});

test('a denied camera permission leads to the system settings', async () => {
  ImagePicker.requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
  confirmAction.mockResolvedValue(true);
  await act(renderAttachFiles().openCamera);
  expect(services.device.openSystemSettings).toHaveBeenCalled();
  expect(services.fileStore.listFiles()).toEqual([]);
});

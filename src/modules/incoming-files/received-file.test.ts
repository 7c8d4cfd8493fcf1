import { writeFileBytes } from '@/services/file-store';
import { createTestServices } from '../../../test/support/test-services';
import { FULL_TRIP, createSender, exportBytes } from '../../../test/support/trip-file';
import { openTripArchive } from '../trip-file/archive';
import { getReceivedFilePath, receiveFile } from './received-file';

const NAMELESS_FILE = { uri: 'content://example/item/42', name: null, sizeBytes: null };

test('a trip at a content URI with no name or type opens for preview, with nothing extracted', async () => {
  const bytes = await exportBytes(await createSender());
  const services = await createTestServices();
  const { fileStore } = services;
  fileStore.copyFromUri = (_uri, path) => writeFileBytes(fileStore, path, bytes);
  const path = getReceivedFilePath(await receiveFile(fileStore, NAMELESS_FILE));
  const archive = await openTripArchive(services, path);
  await archive.close();

  expect(archive).toMatchObject({ kind: 'trip', trips: [{ trip: { name: FULL_TRIP.name } }] });
  expect(fileStore.listFiles()).toEqual([path]);
});

test('a copy that fails halfway leaves nothing, and the source is released', async () => {
  const { fileStore } = await createTestServices();
  fileStore.releaseUri = jest.fn(async () => {});
  fileStore.copyFromUri = async (_uri, path) => {
    await writeFileBytes(fileStore, path, Buffer.from('PK'));
    throw new Error('ENOSPC');
  };

  await expect(receiveFile(fileStore, NAMELESS_FILE)).rejects.toThrow('ENOSPC');
  expect(fileStore.listFiles()).toEqual([]);
  expect(fileStore.releaseUri).toHaveBeenCalledWith(NAMELESS_FILE.uri);
});

test('a link cannot point the import screen, which deletes its file, outside temporary storage', () => {
  expect(getReceivedFilePath('/../../attachments/1.pdf')).toMatch(/^tmp\/[\w-]+$/);
});

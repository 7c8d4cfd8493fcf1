import { File, Paths } from 'expo-file-system';
import { offerStream } from '../../../test/native-modules/blob-util';
import { PURGEABLE_BYTES } from '../../../test/native-modules/expo-file-system-legacy';
import { writeFileBytes } from '../file-store';
import { nativeFileStore } from './file-store';

// expo-file-system runs here on its maker's in-memory native module.
jest.unmock('expo-file-system');
jest.mock('expo-crypto', () => require('../../../test/native-modules/expo-crypto'));
jest.mock('expo-file-system/legacy', () => require('../../../test/native-modules/expo-file-system-legacy'));
jest.mock('react-native-blob-util', () => require('../../../test/native-modules/blob-util').blobUtilLibrary);

const BYTES = new Uint8Array([97, 98, 99]);

function createFile(directory, path) {
  const file = new File(directory, path);
  file.create({ intermediates: true });
  file.write(BYTES);
  return file;
}

test('a picked file is copied into the documents directory and its cache copy is released', async () => {
  const source = createFile(Paths.cache, 'DocumentPicker/ticket.pdf');
  await nativeFileStore.copyFromUri(source.uri, 'attachments/a.pdf');
  await nativeFileStore.releaseUri(source.uri);

  expect(source.exists).toBe(false);
  expect(await nativeFileStore.getUri('attachments/a.pdf')).toBe(
    new File(Paths.document, 'attachments/a.pdf').uri,
  );
  expect(await nativeFileStore.getSizeBytes('attachments/a.pdf')).toBe(3);
  expect(await nativeFileStore.computeSha256('attachments/a.pdf')).toBe(
    'ba7816bf8f01cfea414140de5dae2223b00361a396177a9cb410ff61f20015ad',
  );
});

test('a file that another app streams once is copied whole', async () => {
  const uri = offerStream(BYTES);
  await nativeFileStore.copyFromUri(uri, 'tmp/received-1');
  await nativeFileStore.releaseUri(uri);
  expect([...(await nativeFileStore.readBytes('tmp/received-1'))]).toEqual([...BYTES]);
});

test('free space includes the storage that the system can purge', async () => {
  expect(await nativeFileStore.getFreeBytes()).toBe(Paths.availableDiskSpace + PURGEABLE_BYTES);
});

test('the URI of any file name holds only the characters that RFC 3986 allows', async () => {
  const fileName = 'Билет[1] ^ {50% off} #2.pdf';
  const uri = await nativeFileStore.getUri(`tmp/outgoing/${fileName}`);
  expect(uri).toMatch(/^file:[\w/%.~!$&'()*+,;=:@-]+$/);
  expect(decodeURIComponent(uri.split('/').at(-1))).toBe(fileName);
});

test('releaseUri never removes a stored attachment', async () => {
  const stored = createFile(Paths.document, 'attachments/b.pdf');
  await nativeFileStore.releaseUri(stored.uri);
  await nativeFileStore.releaseUri(`${Paths.cache.uri}../document/attachments/b.pdf`);
  expect(stored.exists).toBe(true);
});

test('a temporary file lives in the cache, reads by offset and goes with its directory', async () => {
  await writeFileBytes(nativeFileStore, 'tmp/export/trip.zip', BYTES);
  const handle = await nativeFileStore.openForReading('tmp/export/trip.zip');
  expect([handle.sizeBytes, [...(await handle.read(1, 10))]]).toEqual([3, [98, 99]]);
  await handle.close();
  expect(new File(Paths.cache, 'tmp/export/trip.zip').exists).toBe(true);

  await nativeFileStore.removeDirectory('tmp');
  await nativeFileStore.removeFile('tmp/export/trip.zip');
  expect(await nativeFileStore.getSizeBytes('tmp/export/trip.zip')).toBeNull();
});

import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { writeFileBytes } from '../file-store';
import { nativeFileSharing } from './file-sharing';
import { nativeFileStore } from './file-store';

// expo-file-system runs here on its maker's in-memory native module.
jest.unmock('expo-file-system');
jest.mock('react-native-blob-util', () => require('../../../test/native-modules/blob-util').blobUtilLibrary);
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));

const BACKUP = {
  path: 'tmp/1/Копия 1.tripfolder',
  fileName: 'Копия 1.tripfolder',
  mimeType: 'application/zip',
};

const countTemporaryDirectories = () => new Directory(Paths.cache, 'tmp').list().length;

afterEach(async () => {
  jest.restoreAllMocks();
  await nativeFileStore.removeDirectory('tmp');
});

test('an attachment is shared as a copy under the user’s name for it, and copies do not pile up', async () => {
  const file = { path: 'attachments/1.pdf', fileName: 'Билет №1 (50% off).pdf', mimeType: 'application/pdf' };
  await writeFileBytes(nativeFileStore, file.path, Buffer.from('%PDF-1.7'));
  for (let index = 0; index < 4; index += 1) await nativeFileSharing.shareFile(file);

  const [sharedUri, options] = shareAsync.mock.lastCall;
  expect(new File(sharedUri).name).toBe(file.fileName);
  expect(await new File(sharedUri).text()).toBe('%PDF-1.7');
  expect(options).toEqual({ mimeType: 'application/pdf' });
  expect(countTemporaryDirectories()).toBe(2);
});

test('a temporary file that already has its name is not copied', async () => {
  await writeFileBytes(nativeFileStore, BACKUP.path, Buffer.from('PK'));
  await nativeFileSharing.shareFile(BACKUP);

  expect(shareAsync.mock.lastCall[0]).toBe(await nativeFileStore.getUri(BACKUP.path));
  expect(countTemporaryDirectories()).toBe(1);
});

test.each(['ERR_PICKER_CANCELLED', 'ERR_FILE_PICKING_CANCELLED'])('%s picks no directory', async (code) => {
  jest.spyOn(Directory, 'pickDirectoryAsync').mockRejectedValue({ code });
  expect(await nativeFileSharing.pickDirectory()).toBeNull();
});

describe('saving to a picked directory', () => {
  let directory;
  const saveBackup = async () => (await nativeFileSharing.pickDirectory()).saveFile(BACKUP);

  beforeEach(async () => {
    directory = await Directory.pickDirectoryAsync();
    directory.create({ intermediates: true });
    await writeFileBytes(nativeFileStore, BACKUP.path, Buffer.from('PK'));
  });
  afterEach(() => directory.delete());

  test('copies the file under its name, and never replaces or removes an earlier one', async () => {
    await saveBackup();
    await writeFileBytes(nativeFileStore, BACKUP.path, Buffer.from('other'));
    await expect(saveBackup()).rejects.toThrow('exists');

    expect(directory.list().map((file) => [file.name, file.textSync()])).toEqual([[BACKUP.fileName, 'PK']]);
  });

  test('leaves no partial file when the copy fails', async () => {
    jest.spyOn(File.prototype, 'copy').mockImplementation(async () => {
      new File(directory, BACKUP.fileName).create();
      throw new Error('ENOSPC');
    });

    await expect(saveBackup()).rejects.toThrow('ENOSPC');
    expect(directory.list()).toEqual([]);
  });

  test('a cancel ends a running copy and leaves no file', async () => {
    const controller = new AbortController();
    let remainingBytes;
    jest.spyOn(File.prototype, 'copy').mockImplementation(async () => {
      new File(directory, BACKUP.fileName).create();
      controller.abort();
      remainingBytes = await nativeFileStore.readBytes(BACKUP.path);
    });

    const { saveFile } = await nativeFileSharing.pickDirectory();
    await expect(saveFile(BACKUP, controller.signal)).rejects.toThrow('aborted');
    expect(remainingBytes).toHaveLength(0);
    expect(directory.list()).toEqual([]);
  });

  test.each([
    [
      'removes the partial document',
      [`content://storage/tree/1A-2B%3A/document/1A-2B%3A${encodeURIComponent(BACKUP.fileName)}`],
      1,
    ],
    ['keeps a document that it cannot identify', ['content://downloads/tree/msd%3A7/document/msf%3A42'], 0],
    ['keeps a file that another app added', ['file:///iCloud/Photo.jpg'], 0],
  ])('a failed copy %s: %j', async (_description, addedUris, expectedDeletionCount) => {
    const uris = ['content://cloud/document/1'];
    jest.spyOn(Directory.prototype, 'list').mockImplementation(() => uris.map((uri) => new File(uri)));
    const deleteFile = jest.spyOn(File.prototype, 'delete').mockImplementation(() => {});
    jest.spyOn(File.prototype, 'copy').mockImplementation(async () => {
      uris.push(...addedUris);
      throw new Error('ENOSPC');
    });

    await expect(saveBackup()).rejects.toThrow('ENOSPC');
    expect(deleteFile.mock.contexts.map(({ uri }) => uri)).toEqual(addedUris.slice(0, expectedDeletionCount));
  });
});

import { CryptoDigestAlgorithm, digest } from 'expo-crypto';
import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { getFreeDiskStorageAsync } from 'expo-file-system/legacy';
import BlobUtil from 'react-native-blob-util';
import { TEMPORARY_DIRECTORY, formatDigest, type FileStore } from '../file-store';

function getRootDirectory(path: string): Directory {
  return path.split('/')[0] === TEMPORARY_DIRECTORY ? Paths.cache : Paths.document;
}

function resolveFile(path: string): File {
  // The library leaves these characters unescaped, and Android's URI parser rejects them.
  return new File(Paths.join(getRootDirectory(path), path).replace(/[[\]^|]/g, encodeURIComponent));
}

/** The pickers copy into the cache. iOS copies an opened file into the Inbox, and a shared one into the app group. */
function isSystemCopy(file: File): boolean {
  const getCanonicalUri = ({ uri }: File | Directory) => uri.replace('file:///private/', 'file:///');
  return [
    Paths.cache,
    new Directory(Paths.document, 'Inbox'),
    ...Object.values(Paths.appleSharedContainers),
  ].some((directory) => getCanonicalUri(file).startsWith(getCanonicalUri(directory)));
}

export const nativeFileStore: FileStore = {
  async copyFromUri(sourceUri, path) {
    const file = resolveFile(path);
    file.parentDirectory.create({ intermediates: true, idempotent: true });
    // `File.copy` trusts the descriptor's size, which is 0 for a provider that streams through a pipe.
    if (sourceUri.startsWith('content://')) await BlobUtil.fs.cp(sourceUri, decodeURIComponent(file.uri));
    else await new File(sourceUri).copy(file, { overwrite: true });
  },
  async releaseUri(sourceUri) {
    const file = new File(sourceUri);
    if (isSystemCopy(file) && file.exists) file.delete();
  },
  readBytes: (path) => resolveFile(path).bytes(),
  async openForReading(path) {
    const file = resolveFile(path);
    const handle = file.open(FileMode.ReadOnly);
    return {
      sizeBytes: file.size,
      async read(offset, length) {
        handle.offset = offset;
        return handle.readBytes(length);
      },
      close: async () => handle.close(),
    };
  },
  async openForWriting(path) {
    const file = resolveFile(path);
    file.create({ intermediates: true, overwrite: true });
    const handle = file.open(FileMode.WriteOnly);
    return { write: async (bytes) => handle.writeBytes(bytes), close: async () => handle.close() };
  },
  async getSizeBytes(path) {
    const file = resolveFile(path);
    return file.exists ? file.size : null;
  },
  computeSha256: async (path) =>
    formatDigest(await digest(CryptoDigestAlgorithm.SHA256, await resolveFile(path).bytes())),
  getUri: async (path) => resolveFile(path).uri,
  async removeFile(path) {
    const file = resolveFile(path);
    if (file.exists) file.delete();
  },
  async removeDirectory(path) {
    const directory = new Directory(getRootDirectory(path), path);
    if (directory.exists) directory.delete();
  },
  // On iOS, `Paths.availableDiskSpace` omits the storage that the system purges on demand.
  getFreeBytes: () => getFreeDiskStorageAsync(),
};

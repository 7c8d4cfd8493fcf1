import { formatDigest, type FileStore } from '@/services/file-store';
import { deviceStateStore } from '../device-state';

async function resolveParent(path: string, create = false) {
  const segments = ['files', ...path.split('/')];
  const name = segments.pop() ?? '';
  let directory = await navigator.storage.getDirectory();
  for (const segment of segments) directory = await directory.getDirectoryHandle(segment, { create });
  return { directory, name };
}

async function getFile(path: string): Promise<File> {
  const { directory, name } = await resolveParent(path);
  return (await directory.getFileHandle(name)).getFile();
}

function ignoreNotFound(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

async function removeEntry(path: string): Promise<void> {
  await resolveParent(path)
    .then(({ directory, name }) => directory.removeEntry(name, { recursive: true }))
    .catch(ignoreNotFound);
}

async function openForWriting(path: string) {
  const { directory, name } = await resolveParent(path, true);
  const stream = await (await directory.getFileHandle(name, { create: true })).createWritable();
  let writtenBytes = 0;
  return {
    async write(data: Uint8Array<ArrayBuffer> | Blob) {
      writtenBytes += data instanceof Blob ? data.size : data.length;
      const { freeBytes } = deviceStateStore.getState();
      if (freeBytes !== null && writtenBytes > freeBytes) {
        throw new DOMException(
          `writtenBytes ${writtenBytes} exceeds freeBytes ${freeBytes}`,
          'QuotaExceededError',
        );
      }
      await stream.write(data);
    },
    close: () => stream.close(),
  };
}

/** As on the phone, a file keeps its URI. A view would load the file again for a new one. */
const urisByVersion = new Map<string, string>();

async function getUri(path: string): Promise<string> {
  const file = await getFile(path);
  const version = `${path} ${file.lastModified} ${file.size}`;
  const uri = urisByVersion.get(version) ?? URL.createObjectURL(file);
  urisByVersion.set(version, uri);
  return uri;
}

/** Keeps files in the origin private file system, so they survive a reload. */
export const browserFileStore: FileStore = {
  async copyFromUri(sourceUri, path) {
    const blob = await (await fetch(sourceUri)).blob();
    const handle = await openForWriting(path);
    await handle.write(blob).finally(handle.close);
  },
  async releaseUri(sourceUri) {
    if (![...urisByVersion.values()].includes(sourceUri)) URL.revokeObjectURL(sourceUri);
  },
  readBytes: async (path) => new Uint8Array(await (await getFile(path)).arrayBuffer()),
  async openForReading(path) {
    const file = await getFile(path);
    return {
      sizeBytes: file.size,
      read: async (offset, length) => new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
      close: async () => {},
    };
  },
  openForWriting,
  getSizeBytes: (path) => getFile(path).then(({ size }) => size, ignoreNotFound),
  computeSha256: async (path) =>
    formatDigest(await crypto.subtle.digest('SHA-256', await (await getFile(path)).arrayBuffer())),
  getUri,
  removeFile: removeEntry,
  removeDirectory: removeEntry,
  async getFreeBytes() {
    const { quota = 0, usage = 0 } = await navigator.storage.estimate();
    return deviceStateStore.getState().freeBytes ?? quota - usage;
  },
};

import { randomUUID } from 'node:crypto';
import { File } from 'expo-file-system';

const streams = new Map();

/** Returns a content URI that behaves like a provider's pipe: it has no size, and can be read only once. */
export function offerStream(content) {
  const uri = `content://messenger.example/${randomUUID()}`;
  streams.set(uri, content);
  return uri;
}

async function copyStream(sourceUri, destinationUri) {
  const content = streams.get(sourceUri);
  if (!streams.delete(sourceUri)) throw new Error(`No content provider: ${sourceUri}`);
  const file = new File(destinationUri);
  file.create({ overwrite: true });
  file.write(content);
}

export const blobUtilLibrary = {
  fs: { dirs: { CacheDir: '/cache', DocumentDir: '/document' }, cp: copyStream, unlink: async () => {} },
  ios: { excludeFromBackupKey: jest.fn(async () => {}) },
};

import { partition } from 'es-toolkit/array';
import { File } from 'expo-file-system';
import { addEventListener, clearInitialURL, getLinkingURL } from 'expo-linking';
// getResolvedSharedPayloadsAsync and useIncomingShare would fetch any shared web address.
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';
import type { ExternalFile } from '../file-picker';
import { isFileUrl, type IncomingFileListener, type IncomingFiles } from '../incoming-files';

function describeFile(uri: string): ExternalFile {
  const unknownFile = { uri, name: null, sizeBytes: null };
  // A content URI ends in the provider's own id, and `size` may read its whole stream on the JavaScript thread.
  if (!uri.startsWith('file:')) return unknownFile;
  try {
    const { name, size } = new File(uri);
    return { uri, name, sizeBytes: size || null };
  } catch {
    // The copy that follows fails too, and reports it to the user.
    return unknownFile;
  }
}

async function deliverContent(url: string | null, listener: IncomingFileListener): Promise<void> {
  if (url && isFileUrl(url)) {
    clearInitialURL();
    return listener([describeFile(url)]);
  }
  // A share that launches the app on Android may leave no URL, so the payloads are read whatever it is.
  const values = getSharedPayloads().map(({ value }) => value);
  if (values.length === 0) return;
  // `shareType` is no guide: Android reports a shared calendar file as text.
  const [fileUris, texts] = partition(values, isFileUrl);
  try {
    // Text beside a file is its caption.
    await listener(fileUris.length > 0 ? fileUris.map(describeFile) : { text: texts.join('\n') });
  } finally {
    // This also deletes the share extension's copies, so it has to wait for the listener.
    clearSharedPayloads();
  }
}

export function createNativeIncomingFiles(): IncomingFiles {
  return {
    subscribe(listener) {
      const subscription = addEventListener('url', ({ url }) => void deliverContent(url, listener));
      void deliverContent(getLinkingURL(), listener);
      return () => subscription.remove();
    },
  };
}

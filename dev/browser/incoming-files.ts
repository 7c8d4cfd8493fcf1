import type { IncomingFileListener, IncomingFiles } from '@/services/incoming-files';

const listeners = new Set<IncomingFileListener>();

/** Hands `files` to the app as a messenger on Android does: under URIs that reveal no name. */
export function deliverIncomingFiles(files: File[]): void {
  for (const listener of listeners) {
    void listener(
      files.map((file) => ({ uri: URL.createObjectURL(file), name: null, sizeBytes: file.size })),
    );
  }
}

export function deliverSharedText(text: string): void {
  for (const listener of listeners) void listener({ text });
}

export function createBrowserIncomingFiles(): IncomingFiles {
  return {
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}

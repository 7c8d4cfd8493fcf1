import { createId } from '@/lib/id';
import { TEMPORARY_DIRECTORY, type FileStore } from './file-store';

export interface OutgoingFile {
  /** A `FileStore` path. */
  path: string;
  /** The name that the recipient sees. It must have passed `sanitizeFileName`. */
  fileName: string;
  mimeType: string;
}

/** A directory outside the app's own storage. */
export interface ExternalDirectory {
  /**
   * Resolves when the copy is complete. It never replaces a file, and a failure leaves no partial one. Once `signal`
   * aborts, it rejects with `AbortError`, and a temporary `file` is no longer usable.
   */
  saveFile(file: OutgoingFile, signal?: AbortSignal): Promise<void>;
}

export interface FileSharing {
  /**
   * Opens the system share sheet, and resolves whether the user sends the file or cancels. The recipient may still
   * read the file afterwards.
   */
  shareFile(file: OutgoingFile): Promise<void>;
  /** Opens the system's directory picker. Resolves to null when the user cancels. */
  pickDirectory(): Promise<ExternalDirectory | null>;
}

/**
 * Has `writeFile` create a temporary file named `fileName`. A recipient may still be uploading the previous
 * outgoing file, so that one stays and older ones are removed. A failure leaves nothing behind.
 */
export type OutgoingFileWriter = (
  file: Omit<OutgoingFile, 'path'>,
  writeFile: (path: string) => Promise<void>,
) => Promise<OutgoingFile>;

export function createOutgoingFileWriter(fileStore: FileStore): OutgoingFileWriter {
  /** Oldest first. */
  const directories: string[] = [];
  return async ({ fileName, mimeType }, writeFile) => {
    for (const expiredDirectory of directories.splice(0, directories.length - 1)) {
      await fileStore.removeDirectory(expiredDirectory);
    }
    // A path is never reused: an earlier recipient may still have permission to read it.
    const directory = `${TEMPORARY_DIRECTORY}/outgoing-${createId()}`;
    const path = `${directory}/${fileName}`;
    try {
      await writeFile(path);
    } catch (error) {
      await fileStore.removeDirectory(directory);
      throw error;
    }
    directories.push(directory);
    return { path, fileName, mimeType };
  };
}

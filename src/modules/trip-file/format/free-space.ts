import type { FileStore } from '@/services/file-store';
import { TripFileError } from './trip-file-error';

const FREE_SPACE_FACTOR = 1.2;

/** Rejects with `noSpace` when free space is under `sizeBytes` plus 20%. */
export async function assertFreeSpace(fileStore: FileStore, sizeBytes: number): Promise<void> {
  const requiredBytes = Math.ceil(sizeBytes * FREE_SPACE_FACTOR);
  const freeBytes = await fileStore.getFreeBytes();
  if (freeBytes >= requiredBytes) return;
  throw new TripFileError('noSpace', `requiredBytes ${requiredBytes} exceeds freeBytes ${freeBytes}`, {
    missingBytes: requiredBytes - freeBytes,
  });
}

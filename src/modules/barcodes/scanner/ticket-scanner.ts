import type { Services } from '@/services/services';
import type { ScanResult, ScannedPage } from './reader-protocol';
import type { ScanOptions, ScannedFile } from './reader-session';
import { getScanQueue } from './scan-queue';

export type { ScanOptions, ScanResult, ScannedPage };

/** Reads a stored file ahead of any background scan. Rejects only when `signal` aborts. */
export async function scanFile(
  { fileStore }: Pick<Services, 'fileStore'>,
  file: ScannedFile,
  options: ScanOptions = {},
): Promise<ScanResult> {
  const { status, pages } = await getScanQueue(fileStore).enqueueScan(file, 'foreground', options);
  if (options.signal?.aborted) throw new Error(`the scan of ${file.localPath} was aborted`);
  return { status, pages };
}

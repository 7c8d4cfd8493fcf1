import { AbortError } from 'es-toolkit/error';
import type { Services } from '@/services/services';
import type { ScanResult, ScannedPage } from './reader-protocol';
import type { ScanOptions, ScannedFile } from './reader-session';

export type { ScanOptions, ScanResult, ScannedPage };

/** Reads a stored file ahead of any background scan. Rejects only when `signal` aborts. */
export async function scanFile(
  { scanQueue }: Pick<Services, 'scanQueue'>,
  file: ScannedFile,
  options: ScanOptions = {},
): Promise<ScanResult> {
  const { status, pages, preview } = await scanQueue.enqueueScan(file, 'foreground', options);
  if (options.signal?.aborted) throw new AbortError(`the scan of ${file.localPath} was aborted`);
  return { status, pages, preview };
}

import type { ReaderBridge, ReaderJob, ScanResult } from '../scanner/reader-protocol';
import { isPngTruncated, readImage } from './read-image';
import { readPdf } from './read-pdf';
import { receiveBytes } from './receive-bytes';
import { createWordRecognizer, type WordRecognizer } from './recognition-engine';

async function runJob(
  bridge: ReaderBridge,
  job: ReaderJob,
  recognizeWords?: WordRecognizer,
): Promise<ScanResult['status']> {
  const bytes = await receiveBytes(job.sizeBytes, (offset) => bridge.readChunk(offset));
  if (job.kind === 'pdf') return readPdf(bytes, job, bridge, recognizeWords);
  const page = await readImage(bytes, recognizeWords);
  if (page) await bridge.reportPage(page, 1);
  return page && !isPngTruncated(bytes) ? 'complete' : 'damaged';
}

/** Reads the app's files, one after another, until the session closes. */
export async function runReader(bridge: ReaderBridge): Promise<void> {
  const recognizeWords = createWordRecognizer(bridge);
  for (let job = await bridge.takeJob(); job; job = await bridge.takeJob()) {
    const status = runJob(bridge, job, job.shouldRecognizeText ? recognizeWords : undefined);
    await bridge.finishJob(await status.catch(() => 'unreadable' as const));
  }
}

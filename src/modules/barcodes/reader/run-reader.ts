import { toByteArray } from 'base64-js';
import type { ReaderBridge, ReaderJob, ScanResult } from '../scanner/reader-protocol';
import { readImage } from './read-image';
import { readPdf } from './read-pdf';

async function receiveFile(bridge: ReaderBridge, sizeBytes: number): Promise<Uint8Array<ArrayBuffer>> {
  const bytes = new Uint8Array(sizeBytes);
  for (let offset = 0; offset < sizeBytes;) {
    const chunk = toByteArray(await bridge.readChunk(offset));
    if (chunk.length === 0)
      throw new RangeError(`the file ends at offset ${offset}, before sizeBytes ${sizeBytes}`);
    bytes.set(chunk, offset);
    offset += chunk.length;
  }
  return bytes;
}

async function runJob(bridge: ReaderBridge, job: ReaderJob): Promise<ScanResult['status']> {
  const bytes = await receiveFile(bridge, job.sizeBytes);
  if (job.kind === 'pdf') return readPdf(bytes, job, bridge);
  await bridge.reportPage(await readImage(bytes), 1);
  return 'complete';
}

/** Reads the app's files, one after another, until the session closes. */
export async function runReader(bridge: ReaderBridge): Promise<void> {
  for (let job = await bridge.takeJob(); job; job = await bridge.takeJob()) {
    await bridge.finishJob(await runJob(bridge, job).catch(() => 'unreadable' as const));
  }
}

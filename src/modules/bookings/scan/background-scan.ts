import { Mutex } from 'async-mutex';
import { delay } from 'es-toolkit/promise';
import { isRecordChange } from '@/db/change';
import type { Services } from '@/services/services';
import { storePdfPreview } from '../../attachments/pdf-preview';
import { storeMissingPreviews } from '../../barcodes/scanner/missing-previews';
import type { ScanOutcome } from '../../barcodes/scanner/reader-session';
import { selectNextUnscannedAttachment, setScanAttemptCount, storeScannedBarcodes } from './scan-repository';
import { loadBarcodeSymbol, selectUnencodedBarcodes } from '../../barcodes/symbols/symbol-repository';

/** Leaves the first screen time to draw and answer its first taps. */
export const LAUNCH_DELAY_MS = 3000;
/** Lets the screen transition that follows a save finish. */
const COMMIT_DELAY_MS = 500;
/** Lets taps through before each encoding, which blocks JavaScript. */
const ENCODING_DELAY_MS = 1000;
/** After this many failed starts of the reader, a run leaves its files to the next. */
const MAX_FAILED_START_COUNT = 3;

/**
 * Stores the barcodes of every unscanned attachment, then missing previews, then the symbols of the nearest bookings:
 * after launch, after each change to records or files and on return to the foreground. A run that fails leaves its
 * work to the next. Returns a function that stops it.
 */
export function startBackgroundScan(
  services: Pick<Services, 'database' | 'scanQueue' | 'clock' | 'device' | 'reportError'>,
): () => void {
  const { database, scanQueue, clock, device, reportError } = services;
  const mutex = new Mutex();
  const controller = new AbortController();
  const { signal } = controller;
  let timer: ReturnType<typeof setTimeout> | undefined;
  let isRunPending = false;

  async function scanPendingAttachments() {
    // Each leg of a journey has its own copy of the same file.
    let previous: { sha256: string; outcome: ScanOutcome } | undefined;
    let failedStartCount = 0;
    while (!signal.aborted && failedStartCount < MAX_FAILED_START_COUNT) {
      const attachment = await database.read((orm) => selectNextUnscannedAttachment(orm, clock.getNow()));
      if (!attachment) return;
      const { id, sha256, scanAttemptCount } = attachment;
      await setScanAttemptCount(database, id, scanAttemptCount + 1);
      const outcome: ScanOutcome =
        previous?.sha256 === sha256
          ? previous.outcome
          : await scanQueue.enqueueScan(attachment, 'background', { signal });
      const { pages, preview, interruption } = outcome;
      if (preview && outcome === previous?.outcome)
        await storePdfPreview(database, attachment.localPath, preview);
      if (interruption === 'cancelled' || interruption === 'unavailable') {
        // The file is not the cause, so the attempt does not count.
        await setScanAttemptCount(database, id, scanAttemptCount);
        if (interruption === 'unavailable') failedStartCount += 1;
        continue;
      }
      await storeScannedBarcodes(database, attachment, pages, { isScanned: !interruption });
      if (!interruption) previous = { sha256, outcome };
    }
  }

  async function encodePendingSymbols() {
    for (const barcode of await database.read((orm) => selectUnencodedBarcodes(orm, clock.getNow()))) {
      await delay(ENCODING_DELAY_MS, { signal });
      // The next run scans its files first.
      if (isRunPending) return;
      await loadBarcodeSymbol(services, barcode);
    }
  }

  async function runPendingWork() {
    isRunPending = false;
    await scanPendingAttachments();
    await storeMissingPreviews(services, { signal, shouldYield: () => isRunPending });
    await encodePendingSymbols();
  }

  function scheduleRun(delayMs: number) {
    clearTimeout(timer);
    timer = setTimeout(() => {
      // One waiting run is enough.
      mutex.cancel();
      isRunPending = true;
      mutex.runExclusive(runPendingWork).catch(reportError);
    }, delayMs);
  }

  scheduleRun(LAUNCH_DELAY_MS);
  const subscriptions = [
    device.subscribeToForeground(() => scheduleRun(LAUNCH_DELAY_MS)),
    database.subscribe((changes) => {
      if (changes.some((change) => isRecordChange(change) || change.kind === 'file'))
        scheduleRun(COMMIT_DELAY_MS);
    }),
  ];
  return () => {
    subscriptions.forEach((unsubscribe) => unsubscribe());
    clearTimeout(timer);
    controller.abort();
  };
}

import { fromByteArray } from 'base64-js';
import { createId } from '@/lib/id';
import type { AssetReader } from '@/services/asset-reader';
import type { FileReadHandle, FileStore } from '@/services/file-store';
import { MAX_ATTACHMENT_BYTES, type Attachment } from '../../attachments/attachment';
import type { ReaderBridge, ReaderJob, ScanResult, ScannedPage } from './reader-protocol';
import { MAX_SCAN_SECONDS, STALL_TIMEOUT_SECONDS } from './scan-limits';

/** Small enough to encode between two frames. */
const CHUNK_BYTES = 96 * 1024;

export type ScannedFile = Pick<Attachment, 'kind' | 'localPath'>;

export interface ScanOptions extends Pick<ReaderJob, 'password' | 'isPreviewOnly' | 'shouldRecognizeText'> {
  signal?: AbortSignal;
  onProgress?(scannedPageCount: number, pageCount: number): void;
}

export interface ScanOutcome extends ScanResult {
  /** `crashed`: the reader died or hung on this file. `unavailable`: it did so before it took the file. */
  interruption?: 'cancelled' | 'crashed' | 'unavailable';
}

interface ActiveScan extends Pick<ScanOptions, 'onProgress'>, Pick<ScanResult, 'preview'> {
  job: ReaderJob;
  handle: FileReadHandle;
  /** Undefined until the reader takes the job. */
  pages?: ScannedPage[];
  silentSeconds: number;
  resolve(outcome: ScanOutcome): void;
}

export type ReaderSession = ReturnType<typeof createReaderSession>;

/**
 * The app's side of one WebView, which reads one file at a time. An unfinished scan closes the session, since the
 * only way to stop a busy reader is to unmount it.
 */
export function createReaderSession(
  { fileStore, assets }: { fileStore: Pick<FileStore, 'openForReading'>; assets: AssetReader },
  onClose: () => void,
) {
  let activeScan: ActiveScan | undefined;
  let isClosed = false;
  let closeReason: ScanOutcome['interruption'];
  let notifyReader = () => {};
  let assetBytes = new Uint8Array();

  function finishScan(status: ScanResult['status']) {
    const { pages = [], preview } = activeScan ?? {};
    activeScan?.resolve({ status, pages, preview, interruption: closeReason });
    activeScan = undefined;
  }

  function close(reason?: ScanOutcome['interruption']) {
    if (isClosed) return;
    isClosed = true;
    closeReason = reason;
    finishScan(activeScan?.pages?.length ? 'truncated' : 'unreadable');
    notifyReader();
    onClose();
  }

  const reportCrash = () => close(activeScan?.pages ? 'crashed' : 'unavailable');

  function recordActivity(): ActiveScan {
    if (!activeScan) throw new Error('the reader session has no active scan');
    activeScan.silentSeconds = 0;
    return activeScan;
  }

  const bridge: ReaderBridge = {
    async takeJob() {
      if (!activeScan && !isClosed) await new Promise<void>((resolve) => (notifyReader = resolve));
      if (!activeScan) return null;
      // A WebView that reloads takes its job again.
      recordActivity().pages = [];
      return activeScan.job;
    },
    readChunk: async (offset) => fromByteArray(await recordActivity().handle.read(offset, CHUNK_BYTES)),
    async openAsset(name) {
      assetBytes = await assets.readAsset(name);
      return assetBytes.length;
    },
    async readAssetChunk(offset) {
      recordActivity();
      return fromByteArray(assetBytes.subarray(offset, offset + CHUNK_BYTES));
    },
    async reportActivity() {
      if (activeScan) recordActivity();
    },
    async reportPreview(preview) {
      recordActivity().preview = preview;
    },
    async reportPage(page, pageCount) {
      const { pages = [], onProgress } = recordActivity();
      pages.push(page);
      onProgress?.(pages.length, pageCount);
    },
    finishJob: async (status) => finishScan(status),
  };

  /** Counts ticks and not clock time, so that the time for which the system suspends the app does not count. */
  function startWatchdog() {
    let elapsedSeconds = 0;
    return setInterval(() => {
      if (!activeScan) return;
      elapsedSeconds += 1;
      activeScan.silentSeconds += 1;
      if (activeScan.silentSeconds >= STALL_TIMEOUT_SECONDS) reportCrash();
      else if (elapsedSeconds >= MAX_SCAN_SECONDS) close();
    }, 1000);
  }

  /** Never rejects. */
  async function scan(
    { kind, localPath }: ScannedFile,
    { password, isPreviewOnly, shouldRecognizeText, onProgress }: ScanOptions,
  ): Promise<ScanOutcome> {
    const handle = await fileStore.openForReading(localPath).catch(() => null);
    const watchdog = startWatchdog();
    try {
      if (isClosed) return { status: 'unreadable', pages: [], interruption: closeReason };
      if (!handle || handle.sizeBytes > MAX_ATTACHMENT_BYTES) return { status: 'unreadable', pages: [] };
      return await new Promise((resolve) => {
        const job = { kind, sizeBytes: handle.sizeBytes, password, isPreviewOnly, shouldRecognizeText };
        activeScan = { job, handle, onProgress, silentSeconds: 0, resolve };
        notifyReader();
      });
    } finally {
      clearInterval(watchdog);
      await handle?.close().catch(() => {});
    }
  }

  return { id: createId(), bridge, scan, reportCrash, cancel: () => close('cancelled') };
}

import type { Attachment } from '../../attachments/attachment';
import type { PdfPreview } from '../../attachments/pdf-preview';
import type { Barcode } from '../barcode';

export interface ScannedPage {
  /** The page's text in reading order. Columns are separated by two or more spaces. Empty for a picture. */
  text: string;
  barcodes: Pick<Barcode, 'symbology' | 'payloadBase64'>[];
}

export interface ScanResult {
  /** `truncated`: the page or time limit was reached. `locked`: the PDF needs a password. */
  status: 'complete' | 'truncated' | 'locked' | 'unreadable';
  pages: ScannedPage[];
  /** Set for a PDF, unless the reader stopped before it had opened the file. */
  preview?: PdfPreview;
}

export interface ReaderJob {
  kind: Attachment['kind'];
  sizeBytes: number;
  password?: string;
  /** Reports the preview of a PDF, and no page. */
  isPreviewOnly?: boolean;
}

/** What the reader in the WebView may ask of the app. Arguments and results cross the bridge as JSON. */
export interface ReaderBridge {
  /** Waits for a file to read. Resolves to null when the session has closed. */
  takeJob(): Promise<ReaderJob | null>;
  /** Returns the part of the job's file that starts at `offset`, as base64. */
  readChunk(offset: number): Promise<string>;
  reportPreview(preview: PdfPreview): Promise<void>;
  /** Rejects when the scan has been abandoned. */
  reportPage(page: ScannedPage, pageCount: number): Promise<void>;
  finishJob(status: ScanResult['status']): Promise<void>;
}

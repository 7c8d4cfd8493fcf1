import type { Attachment } from '../../attachments/attachment';
import type { PdfPreview } from '../../attachments/pdf-preview';
import type { Barcode } from '../barcode';

/** `top` grows downwards. */
export interface PageBox {
  left: number;
  top: number;
  width: number;
  height: number;
}

/** A text item of a PDF, in points, or a recognised word, in the unit of its page's `picture`. */
export interface PageCell extends PageBox {
  text: string;
}

/** A page as it was recognised: upright and straight. */
export interface PagePicture {
  /** A JPEG `data:` URI. It may have fewer pixels than `width` and `height` say. */
  uri: string;
  width: number;
  height: number;
}

export interface ScannedPage {
  /** The text of `cells`, without their layout. After recognition, it also has the page's own text. */
  text: string;
  cells: PageCell[];
  /** Set when `cells` come from text recognition. */
  picture?: PagePicture;
  /** The text may be Russian, and this development build has no model for it. */
  lacksRussianModel?: boolean;
  /** Why text recognition failed. */
  recognitionError?: string;
  barcodes: Pick<Barcode, 'symbology' | 'payloadBase64'>[];
}

export interface ScanResult {
  /** `truncated`: the page or time limit was reached. `locked`: the PDF needs a password. `damaged`: the picture cannot be decoded. */
  status: 'complete' | 'truncated' | 'locked' | 'damaged' | 'unreadable';
  pages: ScannedPage[];
  /** Set for a PDF, unless the reader stopped before it had opened the file. */
  preview?: PdfPreview;
}

export interface ReaderJob {
  kind: Attachment['kind'];
  sizeBytes: number;
  password?: string;
  /** Reports the preview of a PDF and its own text, with no cells or barcodes. */
  isPreviewOnly?: boolean;
  /** Recognises the text of a picture, and of each PDF page that has none of its own. */
  shouldRecognizeText?: boolean;
}

export type RecognitionAssetName = `tesseract-${'core' | 'eng' | 'rus'}.bin`;

/** What the reader in the WebView may ask of the app. Arguments and results cross the bridge as JSON. */
export interface ReaderBridge {
  /** Waits for a file to read. Resolves to null when the session has closed. */
  takeJob(): Promise<ReaderJob | null>;
  /** Returns the part of the job's file that starts at `offset`, as base64. */
  readChunk(offset: number): Promise<string>;
  /** Loads the asset that `readAssetChunk` reads, and resolves to its size in bytes. */
  openAsset(name: RecognitionAssetName): Promise<number>;
  readAssetChunk(offset: number): Promise<string>;
  /** Says that a long computation is making progress. */
  reportActivity(): Promise<void>;
  reportPreview(preview: PdfPreview): Promise<void>;
  /** Rejects when the scan has been abandoned. */
  reportPage(page: ScannedPage, pageCount: number): Promise<void>;
  finishJob(status: ScanResult['status']): Promise<void>;
}

import type { Ref } from 'react';

export const MAX_PDF_ZOOM = 5;

/** `password` covers both a missing and a wrong password. */
export type PdfErrorReason = 'password' | 'damaged';

export interface PdfViewHandle {
  showPage(pageIndex: number): void;
}

/** The view fills its parent. It reads `uri`, `password` and `initialPageIndex` once: remount it to change them. */
export interface PdfViewProps {
  /** A URI from `FileStore.getUri`. */
  uri: string;
  password?: string;
  initialPageIndex?: number;
  /** Reports the page in view, first when the document has loaded. */
  onPageChange?(pageIndex: number, pageCount: number): void;
  onError(reason: PdfErrorReason): void;
  ref?: Ref<PdfViewHandle>;
}

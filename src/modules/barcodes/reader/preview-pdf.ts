import type { PDFDocumentProxy, PDFPageProxy } from 'pdfjs-dist/legacy/build/pdf.mjs';
import type { PdfPreview } from '../../attachments/pdf-preview';
import { withCanvas } from './canvas';

/** The thumbnail's size on a screen with three pixels to the point. */
const PREVIEW_SIZE = { width: 120, height: 156 };
const JPEG_QUALITY = 0.8;
/** Some servers append padding or a web page to a PDF. */
const MAX_TRAILER_DISTANCE_BYTES = 1024 * 1024;

/**
 * A complete PDF has `startxref` after its last object. pdf.js rebuilds a file that lacks it and draws what is left,
 * whereas the phone's viewer may refuse it. A linearised or updated PDF has an earlier `startxref` too.
 */
export function isPdfTruncated(bytes: Uint8Array): boolean {
  const tail = new TextDecoder('latin1').decode(bytes.subarray(-MAX_TRAILER_DISTANCE_BYTES));
  const trailerIndex = tail.lastIndexOf('startxref');
  return trailerIndex === -1 || /\d \d+ obj\b/.test(tail.slice(trailerIndex));
}

/** Covers `PREVIEW_SIZE` from the page's top left corner, where a ticket has its logo. */
function renderImageBase64(page: PDFPageProxy): Promise<string> {
  const { width, height } = page.getViewport({ scale: 1 });
  const scale = Math.max(PREVIEW_SIZE.width / width, PREVIEW_SIZE.height / height);
  return withCanvas(PREVIEW_SIZE, async ({ canvas }) => {
    await page.render({ canvas, viewport: page.getViewport({ scale }), intent: 'print' }).promise;
    return canvas.toDataURL('image/jpeg', JPEG_QUALITY).replace(/^[^,]*,/, '');
  });
}

/** Checks that the first `pageCount` pages exist, and draws page 1. */
export async function previewPdf(
  pdf: PDFDocumentProxy,
  { pageCount, isTruncated }: { pageCount: number; isTruncated: boolean },
): Promise<PdfPreview> {
  const pages = await Promise.all(
    Array.from({ length: pageCount }, (_value, pageIndex) => pdf.getPage(pageIndex + 1)),
  ).catch(() => []);
  if (isTruncated || !pages[0]) return { condition: 'damaged', imageBase64: null };
  // Drawing can fail for lack of memory, which says nothing about the file.
  return { condition: 'intact', imageBase64: await renderImageBase64(pages[0]).catch(() => null) };
}

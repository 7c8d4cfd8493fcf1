// Importing the worker makes pdf.js run it on this thread. A page on file:// cannot start a worker from a URL.
import 'pdfjs-dist/legacy/build/pdf.worker.mjs';
import { toByteArray } from 'base64-js';
import { VerbosityLevel, getDocument, type PDFPageProxy } from 'pdfjs-dist/legacy/build/pdf.mjs';
import type { PageCell, ReaderBridge, ReaderJob, ScanResult, ScannedPage } from '../scanner/reader-protocol';
import {
  MAX_CANVAS_PIXEL_COUNT,
  MAX_IMAGE_PIXEL_COUNT,
  MAX_PAGE_TEXT_LENGTH,
  MAX_SCANNED_PAGE_COUNT,
} from '../scanner/scan-limits';
import { fitScale, withCanvas } from './canvas';
import { findBarcodes } from './find-barcodes';
import { joinCellTexts, listPageCells, type TextRun } from './page-text';
import { isPdfTruncated, previewPdf } from './preview-pdf';
import { PDFJS_FILES_BASE64 } from './reader-assets.prebundled';
import type { WordRecognizer } from './recognition-engine';
import { recognizePage } from './recognize-page';

/** 432 dpi. */
const MAX_PAGE_SCALE = 6;
const MIN_OWN_WORD_COUNT = 8;

/** Replaces the factory through which pdf.js would fetch fonts, decoders and character maps. */
class BundledDataFactory {
  async fetch({ filename }: { filename: string }): Promise<Uint8Array> {
    const base64 = PDFJS_FILES_BASE64[filename];
    if (!base64) throw new Error(`filename ${filename} is not bundled`);
    return toByteArray(base64);
  }
}

/** `getTextContent` iterates its stream with `for await`, which WebKit does not support. */
async function readCells(page: PDFPageProxy): Promise<PageCell[]> {
  const stream: ReadableStream<{ items: TextRun[] }> = page.streamTextContent();
  const reader = stream.getReader();
  const runs: TextRun[] = [];
  let textLength = 0;
  for (let chunk = await reader.read(); !chunk.done; chunk = await reader.read()) {
    runs.push(
      ...chunk.value.items.filter(({ str }) => str && (textLength += str.length) <= MAX_PAGE_TEXT_LENGTH),
    );
  }
  return listPageCells(runs);
}

/** A scan may carry a line of real text, such as the scanner's name, and a broken font maps its glyphs to symbols. */
const hasOwnText = (text: string) => (text.match(/[a-zа-я]{3,}/gi)?.length ?? 0) >= MIN_OWN_WORD_COUNT;

/** Without `recognizeWords`, it reads only the barcodes. */
async function readPagePixels(
  page: PDFPageProxy,
  recognizeWords?: WordRecognizer,
): Promise<Partial<ScannedPage>> {
  const scale = fitScale(page.getViewport({ scale: 1 }), MAX_CANVAS_PIXEL_COUNT, MAX_PAGE_SCALE);
  const viewport = page.getViewport({ scale });
  return withCanvas(viewport, async ({ canvas }) => {
    // The display intent waits for animation frames, which an invisible WebView may never get.
    await page.render({ canvas, viewport, intent: 'print' }).promise;
    return {
      barcodes: await findBarcodes(canvas),
      ...(recognizeWords && (await recognizePage(canvas, recognizeWords))),
    };
  }).finally(() => page.cleanup());
}

/** Reports the preview, then each page in order. The document gets no URL to load from, and its scripts never run. */
export async function readPdf(
  data: Uint8Array,
  { password, isPreviewOnly }: ReaderJob,
  { reportPreview, reportPage }: ReaderBridge,
  recognizeWords?: WordRecognizer,
): Promise<ScanResult['status']> {
  // `getDocument` detaches the buffer of `data`.
  const isTruncated = isPdfTruncated(data);
  const task = getDocument({
    data,
    password,
    BinaryDataFactory: BundledDataFactory,
    useWorkerFetch: false,
    isEvalSupported: false,
    // Glyphs are drawn as paths, so an embedded font never reaches the system's font parser.
    disableFontFace: true,
    maxImageSize: MAX_IMAGE_PIXEL_COUNT,
    verbosity: VerbosityLevel.ERRORS,
  });
  try {
    const pdf = await task.promise;
    const pageCount = Math.min(pdf.numPages, MAX_SCANNED_PAGE_COUNT);
    await reportPreview(
      password
        ? { condition: 'locked', imageBase64: null }
        : await previewPdf(pdf, { pageCount, isTruncated }),
    );
    for (let pageNumber = 1; pageNumber <= pageCount; pageNumber += 1) {
      // Damage to one page, or to its text alone, must not hide the rest.
      const page = pdf.getPage(pageNumber);
      const cells = await page.then(readCells).catch(() => []);
      const text = joinCellTexts(cells);
      const pixelContent: Partial<ScannedPage> = isPreviewOnly
        ? { cells: [] }
        : await page
            .then((loadedPage) => readPagePixels(loadedPage, hasOwnText(text) ? undefined : recognizeWords))
            .catch(() => ({}));
      // Recognition can misread the few words that the page states exactly.
      const { text: recognizedText = text } = pixelContent;
      const fullText = recognizedText.includes(text) ? recognizedText : `${recognizedText}\n${text}`.trim();
      await reportPage({ cells, barcodes: [], ...pixelContent, text: fullText }, pageCount);
    }
    return pageCount < pdf.numPages ? 'truncated' : 'complete';
  } catch (error) {
    const errorName = error instanceof Error && error.name;
    const isLocked = errorName === 'PasswordException';
    if (!isLocked && !isTruncated && errorName !== 'InvalidPDFException') throw error;
    await reportPreview({ condition: isLocked ? 'locked' : 'damaged', imageBase64: null });
    return isLocked ? 'locked' : 'unreadable';
  } finally {
    await task.destroy();
  }
}

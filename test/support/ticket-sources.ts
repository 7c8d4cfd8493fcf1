import { createMemorySource } from '../../src/modules/ticket-import/readers/common/ticket-source';
import { readTicketSource } from '../../src/modules/ticket-import/readers/read-ticket';
import { CONTEXT, createBarcode } from './structured-tickets';

/** Sets each word of `text` in a 10 pt font whose characters are 5 pt wide. */
export function createScannedPage(text, ...payloads) {
  const cells = text.split('\n').flatMap((line, lineIndex) =>
    Array.from(line.matchAll(/\S+/g), ({ 0: word, index }) => ({
      text: word,
      left: 5 * index,
      top: 14 * lineIndex,
      width: 5 * word.length + 2,
      height: 10,
    })),
  );
  return { text, cells, barcodes: payloads.map(createBarcode) };
}

/** A file that `readContent` takes for a PDF or a PNG, and whose scan gives `scan`. */
export const createFakeDocument = (scan, signature = '%PDF-') =>
  Buffer.concat([
    Buffer.from(signature, 'latin1'),
    Buffer.from(JSON.stringify({ status: 'complete', pages: [], ...scan })),
  ]);

async function scanFakeDocument(source) {
  const text = Buffer.from(await source.read(0, source.sizeBytes)).toString();
  return {
    attachment: { id: source.name, fileName: source.name },
    scan: JSON.parse(text.slice(text.indexOf('{'))),
  };
}

export const readContent = (content, name = null, scanDocument = scanFakeDocument) =>
  readTicketSource(createMemorySource(new Uint8Array(Buffer.from(content)), name), {
    context: CONTEXT,
    scanDocument,
  });

import { toByteArray } from 'base64-js';
import type { Document } from 'domhandler';
import { getElementsByTagName, textContent } from 'domutils';
import { uniq } from 'es-toolkit/array';
import { delay } from 'es-toolkit/promise';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { combineTravellers, completeFromText } from '../../merge-bookings';
import { extractFromDocument } from '../../text/extract-from-text';
import type { TextDocument } from '../../text/layout/text-document';
import { createMemorySource, type TicketSource } from '../common/ticket-source';
import { readReservations } from '../schema-org/read-reservations';
import { listHtmlCells, printHtmlCells } from './html-cells';
import { parseHtml } from './parse-html';
import { listStructuredData } from './structured-data';

export interface HtmlReading {
  bookings: ExtractedBooking[];
  cancellations: ExtractedBooking[];
  /** What a person sees on the page. */
  text: string;
  title?: string;
  /** The pictures that the page holds as `data:` URIs. */
  embeddedPictures: TicketSource[];
}

function listEmbeddedPictures(root: Document): TicketSource[] {
  const uris = uniq(getElementsByTagName('img', root).map(({ attribs }) => attribs.src ?? ''));
  return uris
    .filter((uri) => /^data:image\/\w+;base64,/i.test(uri))
    .map((uri) => uri.slice(uri.indexOf(',') + 1).replace(/\s/g, ''))
    .filter((base64) => base64.length % 4 === 0 && !/[^\w+/=]|=[^=]|===/.test(base64))
    .map((base64) => createMemorySource(new Uint8Array(toByteArray(base64))));
}

/** Reads a page or an e-mail's body. In order of trust: its schema.org data, then its visible text. */
export async function readHtml(
  html: string,
  headers: Omit<TextDocument, 'pages'>,
  context: ExtractionContext,
): Promise<HtmlReading> {
  const root = await parseHtml(html);
  await delay(0);
  const cells = await listHtmlCells(root);
  await delay(0);
  const textBookings = await extractFromDocument({ ...headers, pages: [{ kind: 'grid', cells }] }, context);

  await delay(0);
  const { confirmed, cancelled } = await readReservations(listStructuredData(root), {
    ...context,
    textBookings,
  });
  await delay(0);
  return {
    bookings: completeFromText(combineTravellers(confirmed), textBookings, cancelled),
    cancellations: combineTravellers(cancelled),
    text: printHtmlCells(cells),
    title: textContent(getElementsByTagName('title', root, true, 1)).trim() || undefined,
    embeddedPictures: listEmbeddedPictures(root),
  };
}

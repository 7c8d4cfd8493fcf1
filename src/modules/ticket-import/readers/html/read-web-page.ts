import { legacyHookDecode } from '@exodus/bytes/encoding.js';
import sniffHtmlEncoding from 'html-encoding-sniffer';
import { listNotices, type Ticket } from '../../ticket';
import { createTextTicket } from '../common/confirmations';
import { readEnclosures, type SourceReader } from '../common/read-enclosures';
import type { ReaderEnvironment } from '../common/ticket-source';
import { readHtml } from './read-html';

/** Reads a saved `.html` file. */
export async function readWebPage(
  bytes: Uint8Array,
  environment: ReaderEnvironment,
  readSource: SourceReader,
): Promise<Ticket> {
  const html = legacyHookDecode(bytes, sniffHtmlEncoding(bytes, { defaultEncoding: 'utf-8' }));
  const { bookings, cancellations, text, title, embeddedPictures } = await readHtml(
    html,
    {},
    environment.context,
  );
  const notices = listNotices({ cancelledSkipped: cancellations.length > 0 });
  const body = createTextTicket(bookings, { kind: 'webPage', subject: title, text }, notices);
  return readEnclosures(
    { ...body, cancellations },
    { attachments: [], embeddedPictures },
    environment,
    readSource,
  );
}

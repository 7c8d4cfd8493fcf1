import { compact, partition } from 'es-toolkit/array';
import type { Attachment as EmailAttachment, Email } from 'postal-mime';
import { plainDateSchema } from '@/lib/validation';
import type { ExtractionContext } from '../../extracted-booking';
import { combineTravellers } from '../../merge-bookings';
import { extractFromDocument } from '../../text/extract-from-text';
import { listNotices, type Ticket } from '../../ticket';
import { TicketError, assertTicketLimit } from '../../ticket-error';
import { createTextTicket } from '../common/confirmations';
import { readEnclosures, type SourceReader } from '../common/read-enclosures';
import { createMemorySource, type ReaderEnvironment } from '../common/ticket-source';
import { readHtml, type HtmlReading } from '../html/read-html';
import { parseInSlices } from './parse-in-slices';

const FORWARD_PREFIX_PATTERN = /^(?:(?:fwd?|wg|tr|rv|enc|i|ilt|vb|pd|doorst|пересл)\.? ?: *)+/i;
const SIGNATURE_TYPE_PATTERN = /^application\/(?:x-)?(?:pkcs7|pgp)-signature$/;
/** Mailing lists may append this much after the closing boundary. */
const MAX_EPILOGUE_BYTES = 8192;

async function parseEmail(bytes: Uint8Array): Promise<Email> {
  // A forwarded message is then read as a message of its own, with its own subject and date.
  const email = await parseInSlices(bytes, { forceRfc822Attachments: true }).catch((error: unknown) => {
    throw new TicketError('unreadableEmail', String(error));
  });
  if (email.html || email.text?.trim() || email.attachments.length > 0) return email;
  throw new TicketError('unreadableEmail', 'the message has neither a body nor an attachment');
}

/** A complete multipart message ends with its boundary and two hyphens. */
function isTruncated({ headers }: Email, bytes: Uint8Array): boolean {
  const contentType = headers.find(({ key }) => key === 'content-type')?.value ?? '';
  const boundary = /^multipart\/.*?boundary="?([^";]+)/i.exec(contentType)?.[1]?.trim();
  return (
    Boolean(boundary) &&
    !String.fromCharCode(...bytes.subarray(-MAX_EPILOGUE_BYTES)).includes(`${boundary}--`)
  );
}

const readSentDate = ({ date }: Email) => plainDateSchema.safeParse(date?.slice(0, 10)).data;

/** Prefers the HTML body, which has the table structure. */
async function readBody(email: Email, context: ExtractionContext): Promise<HtmlReading> {
  const { html = '', text = '', subject = '', from } = email;
  assertTicketLimit('webPageBytes', html.length);
  const headers = {
    subject: subject.replace(FORWARD_PREFIX_PATTERN, ''),
    // The sender of a forwarded message is not the issuer.
    senderName: FORWARD_PREFIX_PATTERN.test(subject) ? undefined : from?.name,
    sentDate: readSentDate(email),
  };
  const reading = await readHtml(html, headers, context);
  if (!text.trim() || (html && (reading.bookings.length > 0 || reading.cancellations.length > 0)))
    return reading;
  const bookings = await extractFromDocument({ ...headers, pages: [{ kind: 'plain', text }] }, context);
  return {
    ...reading,
    bookings: combineTravellers(bookings),
    text: (bookings.length === 0 && reading.text) || text.trim(),
  };
}

const createPartSource = ({ content, filename }: EmailAttachment) =>
  createMemorySource(new Uint8Array(content as ArrayBuffer), filename);

/** Reads an `.eml` file, or a page that a browser saved as MHTML. `readSource` reads each attachment. */
export async function readEmail(
  bytes: Uint8Array,
  environment: ReaderEnvironment,
  readSource: SourceReader,
): Promise<Ticket> {
  const email = await parseEmail(bytes);
  const { subject, from, html = '' } = email;
  const { bookings, cancellations, text, embeddedPictures } = await readBody(email, environment.context);
  const sender = compact([from?.name, from?.address && `<${from.address}>`]).join(' ') || undefined;
  const body = createTextTicket(
    bookings,
    { kind: 'email', text, subject, sender, sentDate: readSentDate(email) },
    listNotices({ damaged: isTruncated(email, bytes), cancelledSkipped: cancellations.length > 0 }),
  );

  const isBodyResource = ({ mimeType, contentId, filename }: EmailAttachment) =>
    /^(?:image\/|font\/|text\/css)/.test(mimeType) &&
    (contentId ? html.includes(`cid:${contentId.replace(/[<>]/g, '')}`) : !filename);
  const [resources, attachments] = partition(
    email.attachments.filter(({ mimeType }) => !SIGNATURE_TYPE_PATTERN.test(mimeType)),
    isBodyResource,
  );
  const enclosures = {
    attachments: attachments.map(createPartSource),
    embeddedPictures: [...resources.map(createPartSource), ...embeddedPictures],
  };
  return readEnclosures({ ...body, cancellations }, enclosures, environment, readSource);
}

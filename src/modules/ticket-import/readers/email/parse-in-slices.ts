// postal-mime never yields, and nearly all of its time goes into attached files. Those are decoded here, in slices.
import { toByteArray } from 'base64-js';
import type { Email, PostalMimeOptions } from 'postal-mime';
import { createId } from '@/lib/id';
import { createTimeSlicer, type YieldIfDue } from '@/lib/time-slices';
import { Blob, PostalMime, TextDecoder } from './email-parser.prebundled';

const SLICE_BYTES = 32 * 1024;
const MAX_HEADER_BYTES = 4096;
const [HYPHEN, EQUALS_SIGN, LINE_FEED] = [0x2d, 0x3d, 0x0a];
/** The padding of a body, and the line breaks after it. */
const MAX_TRAILER_BYTES = 16;
const PART_HEADER_PATTERN = /^--(?:.+\r?\n)+\r?\n/;

const decoder = new TextDecoder('latin1');

/** Returns the byte ranges of the long base64 bodies of files. */
async function findFileBodies(bytes: Uint8Array, yieldIfDue: YieldIfDue) {
  const ranges: { start: number; end: number }[] = [];
  for (let offset = bytes.indexOf(HYPHEN); offset >= 0; offset = bytes.indexOf(HYPHEN, offset + 1)) {
    if (bytes[offset - 1] !== LINE_FEED || bytes[offset + 1] !== HYPHEN) continue;
    await yieldIfDue();
    const [header = ''] =
      PART_HEADER_PATTERN.exec(decoder.decode(bytes.subarray(offset, offset + MAX_HEADER_BYTES))) ?? [];
    const isBase64 = /^content-transfer-encoding:\s*base64/im.test(header);
    // An unencoded forwarded message must keep its own parts, since it is parsed again.
    if (!isBase64 && /^content-type:\s*(?:message\/|multipart\/digest)|\.eml\b/im.test(header)) break;
    if (!isBase64 || !/^content-type:\s*(?:application|image)\//im.test(header)) continue;
    const start = offset + header.length;
    // base64 has no hyphen, so this is the next boundary.
    const end = bytes.indexOf(HYPHEN, start);
    if (end - start < SLICE_BYTES || bytes[end - 1] !== LINE_FEED) continue;
    // Some mailers pad every line, which postal-mime handles.
    if (!bytes.subarray(start, end - MAX_TRAILER_BYTES).includes(EQUALS_SIGN)) ranges.push({ start, end });
  }
  return ranges;
}

async function decodeBody(body: Uint8Array, yieldIfDue: YieldIfDue): Promise<ArrayBuffer> {
  const chunks: Uint8Array[] = [];
  let text = '';
  for (let offset = 0; offset < body.length; offset += SLICE_BYTES) {
    text += decoder.decode(body.subarray(offset, offset + SLICE_BYTES)).replace(/[^A-Za-z\d+/]+/g, '');
    const alignedLength = text.length - (text.length % 4);
    chunks.push(toByteArray(text.slice(0, alignedLength)));
    text = text.slice(alignedLength);
    await yieldIfDue();
  }
  if (text.length > 1) chunks.push(toByteArray(text.padEnd(4, '=')));
  return new Blob(chunks).arrayBuffer();
}

/** Gives the result of `PostalMime.parse`, which receives a random placeholder in place of each long file. */
export async function parseInSlices(bytes: Uint8Array, options: PostalMimeOptions): Promise<Email> {
  const yieldIfDue = createTimeSlicer();
  const bodiesByPlaceholder = new Map<string, Uint8Array>();
  const parts: Uint8Array[] = [];
  let offset = 0;
  for (const { start, end } of await findFileBodies(bytes, yieldIfDue)) {
    const base64 = createId().replace(/-/g, '');
    bodiesByPlaceholder.set(toByteArray(base64).join(), bytes.subarray(start, end));
    parts.push(bytes.subarray(offset, start), new TextEncoder().encode(`${base64}\r\n`));
    offset = end;
  }
  const email = await PostalMime.parse(
    await new Blob([...parts, bytes.subarray(offset)]).arrayBuffer(),
    options,
  );
  for (const attachment of email.attachments) {
    const body = bodiesByPlaceholder.get(
      new Uint8Array(attachment.content as ArrayBuffer).subarray(0, 32).join(),
    );
    if (body) attachment.content = await decodeBody(body, yieldIfDue);
  }
  return email;
}

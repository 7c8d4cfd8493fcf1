// postal-mime never yields, and nearly all of its time goes into attached files. Those are decoded here, in slices.
import { toByteArray } from 'base64-js';
import type { Email, PostalMimeOptions } from 'postal-mime';
import { createId } from '@/lib/id';
import { createTimeSlicer, type YieldIfDue } from '@/lib/time-slices';
import { Blob, PostalMime, TextDecoder } from './email-parser.prebundled';

const SLICE_BYTES = 32 * 1024;
const MAX_HEADER_BYTES = 4096;
const MAX_DELIMITER_BYTES = 200;
const PLACEHOLDER_LENGTH = 32;
const [HYPHEN, EQUALS_SIGN, LINE_FEED] = [0x2d, 0x3d, 0x0a];
/** The padding of a body, and the line breaks after it. */
const MAX_TRAILER_BYTES = 16;
const PART_HEADER_PATTERN = /^--(?:.+\r?\n)+\r?\n/;

const decoder = new TextDecoder('latin1');
const encoder = new TextEncoder();

/** Returns the first offset from `start` that holds `byte` and satisfies `isMatch`, or -1. */
async function findByte(
  bytes: Uint8Array,
  byte: number,
  start: number,
  yieldIfDue: YieldIfDue,
  isMatch: (offset: number) => boolean = () => true,
): Promise<number> {
  for (let offset = start; offset < bytes.length; offset += SLICE_BYTES) {
    await yieldIfDue();
    const slice = bytes.subarray(offset, offset + SLICE_BYTES);
    for (let index = slice.indexOf(byte); index >= 0; index = slice.indexOf(byte, index + 1))
      if (isMatch(offset + index)) return offset + index;
  }
  return -1;
}

/** Returns the offset of the next line that starts with two hyphens, or -1. */
function findDelimiter(bytes: Uint8Array, start: number, yieldIfDue: YieldIfDue): Promise<number> {
  const isDelimiter = (offset: number) => bytes[offset - 1] === LINE_FEED && bytes[offset + 1] === HYPHEN;
  return findByte(bytes, HYPHEN, start, yieldIfDue, isDelimiter);
}

/** Returns the byte ranges of the long bodies of base64 files and of forwarded messages. */
async function findFileBodies(bytes: Uint8Array, yieldIfDue: YieldIfDue) {
  const ranges: { start: number; end: number; isBase64: boolean }[] = [];
  const readText = (offset: number, length: number) =>
    decoder.decode(bytes.subarray(offset, offset + length));
  const readDelimiter = (offset: number) =>
    readText(offset, MAX_DELIMITER_BYTES).split(/(?:--)?[ \r]*(?:\n|$)/)[0];
  for (let end = await findDelimiter(bytes, 0, yieldIfDue); end >= 0;) {
    const offset = end;
    const [header = ''] = PART_HEADER_PATTERN.exec(readText(offset, MAX_HEADER_BYTES)) ?? [];
    const start = offset + header.length;
    const encoding = /^content-transfer-encoding:\s*(base64|quoted)/im.exec(header)?.[1]?.toLowerCase();
    const isBase64 =
      encoding === 'base64' && /^content-type:\s*(?:application|image|message)\//im.test(header);
    const isMessage = !encoding && /^content-type:\s*message\/|\.eml\b/im.test(header);
    // The parts of a digest are messages with no header to say so.
    if (/^content-type:\s*multipart\/digest/im.test(header)) break;
    end = await findDelimiter(bytes, offset + 1, yieldIfDue);
    // A forwarded message has delimiters of its own.
    while (isMessage && end >= 0 && readDelimiter(end) !== readDelimiter(offset))
      end = await findDelimiter(bytes, end + 1, yieldIfDue);
    if (end - start < SLICE_BYTES) continue;
    // Some mailers pad every line, which postal-mime handles.
    const unpaddedBytes = bytes.subarray(0, end - MAX_TRAILER_BYTES);
    if (isMessage || (isBase64 && (await findByte(unpaddedBytes, EQUALS_SIGN, start, yieldIfDue)) < 0))
      ranges.push({ start, end, isBase64 });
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
  const bodiesByPlaceholder = new Map<string, ArrayBuffer>();
  const parts: Uint8Array[] = [];
  let offset = 0;
  for (const { start, end, isBase64 } of await findFileBodies(bytes, yieldIfDue)) {
    const placeholder = createId().replace(/-/g, '');
    const body = bytes.subarray(start, end);
    if (isBase64)
      bodiesByPlaceholder.set(toByteArray(placeholder).join(), await decodeBody(body, yieldIfDue));
    else bodiesByPlaceholder.set(encoder.encode(placeholder).join(), new Uint8Array(body).buffer);
    parts.push(bytes.subarray(offset, start), encoder.encode(`${placeholder}\r\n`));
    offset = end;
    await yieldIfDue();
  }
  const email = await PostalMime.parse(
    await new Blob([...parts, bytes.subarray(offset)]).arrayBuffer(),
    options,
  );
  await yieldIfDue();
  for (const attachment of email.attachments) {
    const body = bodiesByPlaceholder.get(
      new Uint8Array(attachment.content as ArrayBuffer).subarray(0, PLACEHOLDER_LENGTH).join(),
    );
    if (body) attachment.content = body;
  }
  return email;
}

// One reader for each format. Detection runs for every received file, so a parser is referenced only inside
// `extractBookings`, which leaves its module unevaluated until then.
import { listZipEntries } from '@/lib/zip/zip-archive';
import type { FileStore } from '@/services/file-store';
import { detectFileFormat } from '../../attachments/file-format';
import type { Ticket, TicketFile } from '../ticket';
import { TICKET_LIMITS, TicketError, assertTicketLimit } from '../ticket-error';
import { readCalendar } from './calendar/read-calendar';
import type { ReaderEnvironment, TicketSource } from './common/ticket-source';
import { readDocument } from './document/read-document';
import { readEmail } from './email/read-email';
import { readWebPage } from './html/read-web-page';
import { BUNDLED_PASS_PATTERN, PASS_DOCUMENT_PATTERN } from './pass/pass-entries';
import { readPassFile } from './pass/read-pass-file';
import { readTextFile } from './plain-text/read-plain-text';

/** Reaches past the licence comment that opens some saved pages. */
const PROBE_LENGTH = 4096;

interface FileProbe extends Pick<TicketSource, 'name'> {
  headerBytes: Uint8Array;
  /** `headerBytes` as Latin-1 with no byte order mark and no zero bytes, so that UTF-16 reads as ASCII. */
  header: string;
  /** Set for an intact zip archive. */
  entryNames?: string[];
}

interface TicketReader {
  /** A `document` is a PDF or a picture, and the only format that is attached to its bookings. */
  format: 'email' | 'document' | 'pass' | 'calendar' | 'webPage' | 'text';
  canReadFile(probe: FileProbe): boolean;
  /** Decides for a file whose content no reader accepts, so that a damaged pass is reported as one. */
  namePattern?: RegExp;
  extractBookings(source: TicketSource, environment: ReaderEnvironment): Promise<Ticket>;
}

function readAllBytes(source: TicketSource, limitName: keyof typeof TICKET_LIMITS) {
  assertTicketLimit(limitName, source.sizeBytes);
  return source.read(0, source.sizeBytes);
}

/** A ticket's text may start with `From:`, `To:` and `Date:` too, and a calendar has `X-` properties. */
function isEmailHeader(header: string): boolean {
  const [fields = ''] = header.split(/\r?\n\r?\n/);
  return (
    /^(?:From .*\r?\n)?(?!BEGIN:)[\w-]+:/i.test(fields) &&
    /^(?:Received|Return-Path|Delivered-To|Message-ID|MIME-Version|Content-Type|DKIM-Signature|X-[\w-]+):/im.test(
      fields,
    )
  );
}

/** A format that can contain another comes before it. */
const TICKET_READERS: TicketReader[] = [
  {
    format: 'email',
    canReadFile: ({ header }) => isEmailHeader(header),
    namePattern: /\.(?:eml|mht|mhtml)$/i,
    extractBookings: async (source, environment) =>
      readEmail(await readAllBytes(source, 'emailBytes'), environment, readSource),
  },
  {
    format: 'document',
    canReadFile: ({ headerBytes }) => detectFileFormat(headerBytes) !== null,
    extractBookings: (source, environment) => readDocument(source, environment),
  },
  {
    format: 'pass',
    canReadFile: ({ entryNames = [] }) =>
      entryNames.some((name) => PASS_DOCUMENT_PATTERN.test(name) || BUNDLED_PASS_PATTERN.test(name)),
    namePattern: /\.pkpass(?:es)?$/i,
    extractBookings: async (source, { context }) =>
      readPassFile(await readAllBytes(source, 'passBytes'), context),
  },
  {
    format: 'calendar',
    canReadFile: ({ header }) => !header.startsWith('PK') && /BEGIN:VCALENDAR\s/i.test(header),
    namePattern: /\.ics$/i,
    extractBookings: async (source, { context }) =>
      readCalendar(await readAllBytes(source, 'calendarBytes'), context),
  },
  {
    format: 'webPage',
    canReadFile: ({ header }) =>
      header.startsWith('<') && /<(?:!doctype html|html|head|body|meta|table|div|p)[\s>]/i.test(header),
    namePattern: /\.x?html?$/i,
    extractBookings: async (source, environment) =>
      readWebPage(await readAllBytes(source, 'webPageBytes'), environment, readSource),
  },
  {
    format: 'text',
    // Plain text has no signature, so a file that has a name is judged by that.
    canReadFile: ({ header, name }) => name === null && /^(?!PK|[<{[])[\t\n\r -\xff]+$/.test(header),
    namePattern: /\.txt$/i,
    extractBookings: async (source, { context }) =>
      readTextFile(await readAllBytes(source, 'textBytes'), context),
  },
];

async function probeFile(source: TicketSource): Promise<FileProbe> {
  const headerBytes = await source.read(0, PROBE_LENGTH);
  const header = String.fromCharCode(...headerBytes.filter(Boolean)).replace(
    /^[\xbb\xbf\xef\xfe\xff\s]+/,
    '',
  );
  const probe = { name: source.name, headerBytes, header };
  if (!header.startsWith('PK') || source.sizeBytes > TICKET_LIMITS.passBytes) return probe;
  const entries = await listZipEntries(source).catch(() => null);
  return { ...probe, entryNames: entries ? [...entries.keys()] : undefined };
}

/** Judges by content first, since messengers drop names and types. */
async function findReader(source: TicketSource): Promise<TicketReader | undefined> {
  const probe = await probeFile(source);
  return (
    TICKET_READERS.find((reader) => reader.canReadFile(probe)) ??
    TICKET_READERS.find(({ namePattern }) => !probe.entryNames && namePattern?.test(source.name ?? ''))
  );
}

/** A refusal rejects with a `TicketError` or an `AttachmentError`. */
export async function readSource(source: TicketSource, environment: ReaderEnvironment): Promise<Ticket> {
  const reader = await findReader(source);
  if (!reader) throw new TicketError('unsupported', 'the file header matches no ticket format');
  return reader.extractBookings(source, environment);
}

export async function withFileSource<Result>(
  fileStore: FileStore,
  { path, name }: TicketFile,
  operation: (source: TicketSource) => Promise<Result>,
): Promise<Result> {
  const handle = await fileStore.openForReading(path);
  try {
    return await operation({
      name,
      sizeBytes: handle.sizeBytes,
      read: (offset, length) => handle.read(offset, length),
    });
  } finally {
    await handle.close();
  }
}

/** Resolves to null for a file that is not a ticket. */
export async function detectTicketFormat(fileStore: FileStore, file: TicketFile) {
  return (await withFileSource(fileStore, file, findReader))?.format ?? null;
}

import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { sumBy } from 'es-toolkit/math';
import { listZipEntries, readZipEntry, type ZipEntry } from '@/lib/zip/zip-archive';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { combineTravellers } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { listNotices, type Ticket } from '../../ticket';
import { TicketError, assertTicketLimit } from '../../ticket-error';
import { BUNDLED_PASS_PATTERN, PASS_DOCUMENT_PATTERN } from './pass-entries';
import { REPLACEMENT_CHARACTER } from '../common/clean-value';
import { assembleTicket, type PartReading } from '../common/confirmations';
import { createMemorySource } from '../common/ticket-source';
import { parsePassDocument, parsePassStrings } from './pass-document';
import { readPass } from './read-pass';

type NamedEntry = [name: string, entry: ZipEntry];

async function listEntries(bytes: Uint8Array<ArrayBuffer>): Promise<NamedEntry[]> {
  return [...((await listZipEntries(createMemorySource(bytes))) ?? [])];
}

async function readEntryText(entry: ZipEntry): Promise<string> {
  assertTicketLimit('passDocumentBytes', entry.uncompressedSize);
  return legacyHookDecode(await readZipEntry(entry));
}

const findEntry = (entries: NamedEntry[], pattern: RegExp) =>
  entries.find(([name]) => pattern.test(name))?.[1];

async function openPass(entries: NamedEntry[], { language }: ExtractionContext) {
  const documentEntry = findEntry(entries, PASS_DOCUMENT_PATTERN);
  if (!documentEntry) throw new TicketError('unreadablePass', 'the archive has no pass.json');
  const stringsEntry = findValue([language, 'en', '[^/]+'], (locale) =>
    findEntry(entries, new RegExp(`(^|/)${locale}([-_]\\w+)?\\.lproj/pass\\.strings$`)),
  );
  const text = await readEntryText(documentEntry);
  return {
    document: parsePassDocument(text),
    translations: parsePassStrings(stringsEntry ? await readEntryText(stringsEntry) : ''),
    isMisdecoded: text.includes(REPLACEMENT_CHARACTER),
  };
}

async function openPasses(bytes: Uint8Array<ArrayBuffer>, context: ExtractionContext) {
  const entries = await listEntries(bytes);
  const bundledEntries = entries
    .filter(([name]) => BUNDLED_PASS_PATTERN.test(name))
    .map(([, entry]) => entry);
  if (bundledEntries.length === 0) return [await openPass(entries, context)];
  assertTicketLimit('bookingCount', bundledEntries.length);
  assertTicketLimit(
    'passBytes',
    sumBy(bundledEntries, ({ uncompressedSize }) => uncompressedSize),
  );
  const passes = [];
  for (const entry of bundledEntries)
    passes.push(await openPass(await listEntries(await readZipEntry(entry)), context));
  return passes;
}

/** Reads a `.pkpass`, or a `.pkpasses` bundle of them. The signature is not checked. */
export async function readPassFile(
  bytes: Uint8Array<ArrayBuffer>,
  context: ExtractionContext,
): Promise<Ticket> {
  const passes = await openPasses(bytes, context).catch((error: unknown) => {
    throw error instanceof TicketError ? error : new TicketError('unreadablePass', String(error));
  });
  const parts: PartReading[] = [];
  const voidedBookings: ExtractedBooking[] = [];
  for (const { document, translations } of passes) {
    const part = await readPass(document, translations, context);
    if (document.voided) voidedBookings.push(...part.bookings);
    else parts.push(part);
  }
  const notices = listNotices({
    wrongEncoding: passes.some(({ isMisdecoded }) => isMisdecoded),
    cancelledSkipped: parts.length < passes.length,
  });
  return {
    ...assembleTicket(combineTravellers(parts.flatMap(({ bookings }) => bookings)), parts, notices),
    cancellations: combineTravellers(voidedBookings),
  };
}

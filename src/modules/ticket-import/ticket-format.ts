import type { FileReadHandle, FileStore } from '@/services/file-store';
import { FILE_HEADER_LENGTH, detectFileFormat } from '../attachments/file-format';
import { TICKET_LIMITS } from './ticket-error';

/** A `document` is a PDF or a picture, and the only format that is attached to its bookings. */
export type TicketFormat = 'document' | 'pass' | 'calendar';

export interface TicketFile {
  /** A `FileStore` path. */
  path: string;
  name: string | null;
}

export const PASS_DOCUMENT_PATTERN = /^([^/]+\/)?pass\.json$/;
export const BUNDLED_PASS_PATTERN = /^(?!__MACOSX\/).+\.pkpass$/i;

async function listEntryNames(handle: FileReadHandle): Promise<string[] | null> {
  const { listZipEntries } = await import('@/lib/zip/zip-archive');
  const entries = await listZipEntries(handle).catch(() => null);
  return entries && [...entries.keys()];
}

/**
 * Judges by content, since messengers drop names and types. The name decides only for a file that cannot be
 * recognised, so that a damaged pass is reported as one. Returns null for a file that is not a ticket.
 */
export async function detectTicketFormat(
  fileStore: FileStore,
  { path, name }: TicketFile,
): Promise<TicketFormat | null> {
  const handle = await fileStore.openForReading(path);
  try {
    const headerBytes = await handle.read(0, FILE_HEADER_LENGTH);
    if (detectFileFormat(headerBytes)) return 'document';
    // Without its zero bytes, UTF-16 reads as ASCII.
    const header = String.fromCharCode(...headerBytes.filter(Boolean));
    const isZip = header.startsWith('PK');
    if (!isZip && /BEGIN:VCALENDAR/i.test(header)) return 'calendar';
    const entryNames = isZip && handle.sizeBytes <= TICKET_LIMITS.passBytes && (await listEntryNames(handle));
    if (entryNames) {
      const isPassEntry = (entryName: string) =>
        PASS_DOCUMENT_PATTERN.test(entryName) || BUNDLED_PASS_PATTERN.test(entryName);
      return entryNames.some(isPassEntry) ? 'pass' : null;
    }
    if (/\.pkpass(es)?$/i.test(name ?? '')) return 'pass';
    return !isZip && /\.ics$/i.test(name ?? '') ? 'calendar' : null;
  } finally {
    await handle.close();
  }
}

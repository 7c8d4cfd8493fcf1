import type { FileReadHandle } from '@/services/file-store';
import type { Attachment } from '../../../attachments/attachment';
import type { ScanResult } from '../../../barcodes/scanner/reader-protocol';
import type { ExtractionContext } from '../../extracted-booking';

/** A file, or an attachment of an e-mail. */
export interface TicketSource extends Omit<FileReadHandle, 'close'> {
  name: string | null;
}

/** What the readers need of their host, which is the app or the command line. */
export interface ReaderEnvironment {
  context: ExtractionContext;
  shouldRecognizeText: boolean;
  /** The number of e-mails that enclose the source. */
  nestingDepth: number;
  /** Stages a PDF or picture and runs the scanner on it. */
  scanDocument(
    source: TicketSource,
    shouldRecognizeText: boolean,
  ): Promise<{ attachment: Attachment; scan: ScanResult }>;
}

export function createMemorySource(bytes: Uint8Array<ArrayBuffer>, name: string | null = null): TicketSource {
  return {
    name,
    sizeBytes: bytes.length,
    read: async (offset, length) => bytes.slice(offset, offset + length),
  };
}

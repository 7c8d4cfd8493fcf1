import { sortBy } from 'es-toolkit/array';
import { AbortError } from 'es-toolkit/error';
import type { Services } from '@/services/services';
import { isMeaningfulName } from '../../attachments/attachment-name';
import { combineTickets } from '../merge-tickets';
import { readTicketFile, type ReadOptions } from '../readers/read-ticket';
import type { Ticket, TicketFile } from '../ticket';
import { isRefusal, type FileFailure } from './describe-ticket-error';

export interface TicketReading {
  /** Has no bookings and no cancellations when every file failed. */
  ticket: Ticket;
  failures: FileFailure[];
}

interface BatchOptions extends ReadOptions {
  /** Names one of several files that has no name of its own. */
  getFileLabel(fileIndex: number): string;
  onFileStart(fileIndex: number): void;
}

const getContentKey = ({ attachments, confirmations }: Ticket) =>
  confirmations.length === 0 && attachments.map(({ attachment }) => attachment.sha256).join();

/** Reads `files` into one ticket. A file that fails is listed, and the others are still read. Rejects only on abort. */
export async function readTicketFiles(
  services: Services,
  files: TicketFile[],
  options: BatchOptions,
): Promise<TicketReading> {
  const tickets: Ticket[] = [];
  const failures: FileFailure[] = [];
  for (const [fileIndex, file] of files.entries()) {
    if (options.signal?.aborted) throw new AbortError();
    const label = isMeaningfulName(file.name) ? file.name : options.getFileLabel(fileIndex);
    const fileName = files.length > 1 ? label : undefined;
    options.onFileStart(fileIndex);
    try {
      const ticket = await readTicketFile(services, file, options);
      const contentKey = getContentKey(ticket);
      if (contentKey && tickets.some((other) => getContentKey(other) === contentKey)) continue;
      const notices = ticket.notices.map((notice) => ({ ...notice, fileName: notice.fileName ?? fileName }));
      tickets.push({ ...ticket, notices });
    } catch (error) {
      if (options.signal?.aborted) throw new AbortError();
      if (!isRefusal(error)) services.reportError(error);
      failures.push({ fileName, error });
    }
  }
  const ticket = combineTickets(tickets);
  // Undated bookings come last.
  const bookings = sortBy(ticket.bookings, [({ start }) => start.date ?? '~']);
  return { ticket: tickets.length > 1 ? { ...ticket, bookings } : ticket, failures };
}

import type { ExtractionContext } from '../../extracted-booking';
import type { Ticket, TicketNotice } from '../../ticket';

/** Runs `readTicket`, and adds a notice with `reason` if text extraction stopped at one of its limits. */
export async function readWithTruncationNotice(
  reason: TicketNotice['reason'],
  context: ExtractionContext,
  readTicket: (context: ExtractionContext) => Promise<Ticket>,
): Promise<Ticket> {
  let notices: TicketNotice[] = [];
  const ticket = await readTicket({ ...context, onTruncated: () => (notices = [{ reason }]) });
  const hasNotice = ticket.notices.some((notice) => notice.reason === reason);
  return hasNotice ? ticket : { ...ticket, notices: [...ticket.notices, ...notices] };
}

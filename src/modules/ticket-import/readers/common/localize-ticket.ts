import type { TableServices } from '../../../places/asset-table';
import { localizeBooking } from '../../localize-booking';
import type { Ticket } from '../../ticket';

/** Gives each time its place's zone, so that times from several sources can be compared. */
export async function localizeTicket(services: TableServices, ticket: Ticket): Promise<Ticket> {
  const bookings = ticket.bookings.map(async (booking) => ({
    ...booking,
    ...(await localizeBooking(services, booking)),
  }));
  return { ...ticket, bookings: await Promise.all(bookings) };
}

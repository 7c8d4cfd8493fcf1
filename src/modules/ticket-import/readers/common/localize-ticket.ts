import { maxBy } from 'es-toolkit/array';
import { inRange } from 'es-toolkit/math';
import { DAY_MS, getInstant } from '@/lib/offset-date-time';
import { resolveLocalTime } from '@/lib/time-zone';
import type { TableServices } from '../../../places/asset-table';
import type { ExtractedEndpoint } from '../../extracted-booking';
import { convertEndpoint, localizeBooking, UTC } from '../../localize-booking';
import type { Ticket, TicketBooking } from '../../ticket';

const MAX_ARRIVAL_GAP_MS = DAY_MS / 2;

const findInstant = ({ date, time, timeZone }: ExtractedEndpoint) =>
  date && time && timeZone ? getInstant(resolveLocalTime(date, time, timeZone)) : NaN;

/** Shows a booking that is in UTC and has no known place in the zone where one of `flights` has just landed. */
function applyArrivalZone(booking: TicketBooking, flights: TicketBooking[]): TicketBooking {
  const { start, end } = booking;
  if ((start.timeZone ?? end.timeZone) !== UTC) return booking;
  const arrivals = flights
    .map((flight) => flight.end)
    .filter((arrival) =>
      inRange(
        findInstant({ ...start, timeZone: start.timeZone ?? arrival.timeZone }) - findInstant(arrival),
        MAX_ARRIVAL_GAP_MS,
      ),
    );
  const { timeZone = UTC } = maxBy(arrivals, findInstant) ?? {};
  if (timeZone === UTC) return booking;
  return {
    ...booking,
    start: convertEndpoint(start, timeZone),
    end: end.timeZone === UTC ? convertEndpoint(end, timeZone) : end,
  };
}

/** Gives each time its place's zone, so that times from several sources can be compared. */
export async function localizeTicket(services: TableServices, ticket: Ticket): Promise<Ticket> {
  const bookings = await Promise.all(
    ticket.bookings.map(async (booking) => ({ ...booking, ...(await localizeBooking(services, booking)) })),
  );
  const flights = bookings.filter(({ type }) => type === 'flight');
  return { ...ticket, bookings: bookings.map((booking) => applyArrivalZone(booking, flights)) };
}

import { readFileSync } from 'node:fs';
import { compact } from 'es-toolkit/array';
import { CONTEXT } from '../../../../test/fixtures/confirmations';
import expectedByFileName from '../../../../test/fixtures/emails/expected.json';
import { isBlankBooking } from '../merge-bookings';
import { createMemorySource } from './common/ticket-source';
import { readTicketSource } from './read-ticket';

const formatMoment = ({ date, time }) => compact([date, time]).join(' ') || undefined;

const summarizeBooking = ({ type, code, title, start, end, needsDetails }) => ({
  type,
  code,
  title,
  start: formatMoment(start),
  origin: start.place?.iataCode ?? start.place?.name,
  end: formatMoment(end),
  destination: end.place?.iataCode ?? end.place?.name,
  needsDetails,
});

test.each(Object.entries(expectedByFileName))(
  '%s gives the expected bookings',
  async (fileName, expected) => {
    const source = createMemorySource(
      new Uint8Array(readFileSync(`test/fixtures/emails/${fileName}`)),
      fileName,
    );
    const { bookings } = await readTicketSource(source, { context: CONTEXT });
    expect(bookings.filter((booking) => !isBlankBooking(booking)).map(summarizeBooking)).toEqual(expected);
  },
);

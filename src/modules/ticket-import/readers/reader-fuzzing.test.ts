import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { TWO_LEG_CALENDAR } from '../../../../test/support/structured-tickets';
import { readContent } from '../../../../test/support/ticket-sources';
import { FLIGHT_TEXT, createEmail } from '../../../../test/support/ticket-texts';

const PAGE =
  '<html><style>.a{display:none}</style><script type="application/ld+json">{"@type":"TrainReservation","reservationFor":[{"departureTime":"2027-06-10T08:00+02:00"}],"ticketToken":"qrCode:1"}</script>' +
  `<table><tr><td colspan=2 rowspan=2 width=50%><pre>${FLIGHT_TEXT}</pre><td itemscope itemtype=EventReservation><b itemprop=reservationFor>Gala</table><img src="data:image/png;base64,AAAA">`;
const FRAGMENTS = [
  '',
  '\0',
  '\r\n',
  '<td>',
  '</table>',
  '"',
  '=',
  '{',
  '-1',
  '99999999999',
  'constructor',
  '__proto__',
  '--part',
  'Я',
];

test.each([
  ['page.html', PAGE],
  [
    'message.eml',
    createEmail(
      ['From: A <a@example.com>', 'Date: 3 May 2027 09:00 +0000'],
      ['text/html; charset=utf-8', PAGE],
      ['text/calendar', TWO_LEG_CALENDAR],
    ),
  ],
  [
    'zone.ics',
    readFileSync('test/fixtures/confirmations/custom-zone.ics', 'utf8').replace(
      /(?<=END:VEVENT)[^]*END:VEVENT/,
      '',
    ),
  ],
])('a mutated %s gives a ticket that holds all its sources, or a TicketError', async (name, original) => {
  const mutationArbitrary = fc.tuple(fc.nat(original.length), fc.nat(12), fc.constantFrom(...FRAGMENTS));
  const property = fc.asyncProperty(
    fc.array(mutationArbitrary, { minLength: 1, maxLength: 4 }),
    async (mutations) => {
      const content = mutations.reduce(
        (text, [index, length, fragment]) => text.slice(0, index) + fragment + text.slice(index + length),
        original,
      );
      const ticket = await readContent(content, name).catch((error) =>
        expect(error.name).toBe('TicketError'),
      );
      if (ticket)
        expect(new Set(ticket.bookings.flatMap(({ confirmations }) => confirmations))).toEqual(
          new Set(ticket.confirmations),
        );
    },
  );
  await fc.assert(property, { seed: 15, numRuns: 120, endOnFailure: true });
});

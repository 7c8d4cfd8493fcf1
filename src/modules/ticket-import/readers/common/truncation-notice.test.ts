import { CONTEXT } from '../../../../../test/support/structured-tickets';
import {
  createFakeDocument,
  createScannedPage,
  readContent,
} from '../../../../../test/support/ticket-sources';
import { FLIGHT_TEXT, createEmail } from '../../../../../test/support/ticket-texts';
import { readTicketText } from '../read-ticket';

const LONG_TEXT = FLIGHT_TEXT + '\nXx'.repeat(6100);
const LONG_HTML = `<html><body>${LONG_TEXT.replaceAll('\n', '<br>')}</body></html>`;

test.each([
  ['pasted text', 'textTruncated', () => readTicketText(LONG_TEXT, CONTEXT)],
  ['one row', 'textTruncated', () => readTicketText(`${FLIGHT_TEXT}\n${'Xx | '.repeat(50)}`, CONTEXT)],
  [
    'an e-mail',
    'textTruncated',
    () => readContent(createEmail(['From: a@mail.example'], ['text/html', LONG_HTML]), 'a.eml'),
  ],
  ['a PDF', 'truncated', () => readContent(createFakeDocument({ pages: [createScannedPage(LONG_TEXT)] }))],
])('too many cells in %s give the notice %s', async (_name, reason, readTicket) => {
  expect(await readTicket()).toMatchObject({ bookings: [{ code: 'X7K2QP' }], notices: [{ reason }] });
});

test('text within the cell limit gives no notice', async () => {
  expect((await readTicketText(FLIGHT_TEXT + '\nXx'.repeat(5900), CONTEXT)).notices).toEqual([]);
});

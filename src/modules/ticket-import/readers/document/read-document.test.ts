import { encodeBoardingPass } from '../../../../../test/support/structured-tickets';
import {
  createFakeDocument,
  createScannedPage,
  readContent,
} from '../../../../../test/support/ticket-sources';
import { FLIGHT_TEXT } from '../../../../../test/support/ticket-texts';
import { combineTickets } from '../../merge-tickets';

const PICTURE = { uri: 'data:', width: 200, height: 100 };
const LEG = 'FRA NQZ KC922 2027-06-10 14A';
const readPicture = (...page) =>
  readContent(createFakeDocument({ pages: [{ ...createScannedPage(...page), picture: PICTURE }] }));
const listRecognizedFields = ({ bookings }) =>
  bookings.map(({ recognizedValues }) => recognizedValues.map(({ field }) => field));

test('gives each recognised code and number its box', async () => {
  const { bookings } = await readPicture(FLIGHT_TEXT);
  expect(bookings[0].recognizedValues).toEqual([
    { field: 'code', text: 'X7K2QP', picture: PICTURE, box: { left: 95, top: 0, width: 32, height: 10 } },
    {
      field: 'flightNumber',
      text: 'KC 922',
      picture: PICTURE,
      box: { left: 40, top: 14, width: 32, height: 10 },
    },
  ]);
});

test('a boarding pass beats a misread code and flight number, and leaves only the gate to confirm', async () => {
  const text = `${FLIGHT_TEXT.replace('X7K2QP', 'XTK2QP').replace('922', '927')}\nGate: B24\nSeat: 14A`;
  const ticket = await readPicture(text, encodeBoardingPass([LEG]));
  expect(ticket.bookings).toMatchObject([
    { code: 'X7K2QP', start: { time: '07:55' }, typeSpecificFields: { flightNumber: 'KC922' } },
  ]);
  expect(listRecognizedFields(ticket)).toEqual([['gate']]);
});

test.each([
  ['Q4MOZT', 'Q4M0ZT'],
  ['РХК7ВС', 'PXK7BC'],
])('any other barcode corrects %s to %s', async (misreadCode, code) => {
  const ticket = await readPicture(
    FLIGHT_TEXT.replace('X7K2QP', misreadCode),
    `https://example.com/t/${code}`,
  );
  expect([ticket.bookings[0].code, listRecognizedFields(ticket)]).toEqual([code, [['flightNumber']]]);
});

test('of two files with one flight, the exact text beats the recognised one', async () => {
  const ticket = combineTickets([
    await readPicture(FLIGHT_TEXT.replace('X7K2QP', 'X7K2OP')),
    await readContent(FLIGHT_TEXT),
  ]);
  expect(ticket.bookings).toMatchObject([
    { code: 'X7K2QP', recognizedValues: [], attachments: [{}], confirmations: [{ text: FLIGHT_TEXT }] },
  ]);
});

test.each([
  ['RICHARDSON/CHRISTOPHER MR', 'Christopher Richardson'],
  ['Mr Christopher James Richardson', 'Christopher Richardson'],
  ['Christoph Richardson and Christopher Richardson', 'Christoph Richardson'],
  ['Lounge: Christopher Street', 'Christoph Richardson'],
])('completes a truncated name from “%s” as %s', async (text, expectedName) => {
  const { bookings } = await readPicture(text, encodeBoardingPass([LEG], { name: 'RICHARDSON/CHRISTOPH' }));
  expect(bookings).toMatchObject([
    { passengers: [{ name: expectedName }], barcodes: [{ passengerName: expectedName }] },
  ]);
});

test.each([
  ['damaged', { preview: { condition: 'damaged' }, pages: [createScannedPage(FLIGHT_TEXT)] }],
  ['damaged', { status: 'damaged' }],
  ['unreadable', { status: 'unreadable' }],
  ['unreadable', { pages: [{ ...createScannedPage(''), recognitionError: 'CompileError' }] }],
  ['russianUnavailable', { pages: [{ ...createScannedPage(''), lacksRussianModel: true }] }],
  ['onlyBarcodes', { pages: [createScannedPage('', 'A-1')] }],
])('gives the notice %s, and still attaches the file', async (reason, scan) => {
  expect(await readContent(createFakeDocument(scan))).toMatchObject({
    notices: [{ reason }],
    bookings: [{ attachments: [{}] }],
  });
});

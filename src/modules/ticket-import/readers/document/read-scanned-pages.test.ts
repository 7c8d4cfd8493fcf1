import { CONTEXT, describeBooking, encodeBoardingPass } from '../../../../../test/support/structured-tickets';
import { createScannedPage } from '../../../../../test/support/ticket-sources';
import { readScannedPages } from './read-scanned-pages';

const OUTBOUND = 'FRA NQZ KC922 2027-06-10 14A';
const readPages = (...pages) => readScannedPages(pages, 'file', CONTEXT);
const printFlight = (number, origin, destination, date, time) =>
  `Flight: ${number}\nFrom: ${origin}\nTo: ${destination}\nDate: ${date}\nDeparture: ${time}`;
const OUTBOUND_TEXT = printFlight('KC 922', 'Frankfurt (FRA)', 'Astana (NQZ)', '10 June 2027', '07:55');
const RETURN_TEXT = printFlight('KC 921', 'Astana (NQZ)', 'Frankfurt (FRA)', '15 June 2027', '18:40');
const listPageIndexes = ({ barcodes }) => barcodes.map(({ pageIndex }) => pageIndex);

test('takes each flight’s time from the text, and gives it only its own barcodes', async () => {
  const bookings = await readPages(
    createScannedPage(OUTBOUND_TEXT, encodeBoardingPass([OUTBOUND])),
    createScannedPage(
      OUTBOUND_TEXT,
      encodeBoardingPass([OUTBOUND.replace('14A', '14B')], { name: 'WEBER/JONAS' }),
    ),
    createScannedPage(RETURN_TEXT, encodeBoardingPass(['NQZ FRA KC921 2027-06-15 9F'])),
  );
  expect(bookings.map(({ start }) => start.time)).toEqual(['07:55', '18:40']);
  expect(bookings.map(listPageIndexes)).toEqual([[0, 1], [2]]);
  expect(bookings[0].passengers).toEqual([
    { name: 'Anna Weber', seat: '14A' },
    { name: 'Jonas Weber', seat: '14B' },
  ]);
});

test('gives a connection no time from the leg before it', async () => {
  const bookings = await readPages(
    createScannedPage(OUTBOUND_TEXT, encodeBoardingPass([OUTBOUND, 'NQZ ALA KC854 2027-06-10 2C'])),
  );
  expect(bookings.map(({ start }) => start.time)).toEqual(['07:55', undefined]);
});

test('keeps a return flight that has no boarding pass yet', async () => {
  const bookings = await readPages(
    createScannedPage(`${OUTBOUND_TEXT}\n\n${RETURN_TEXT}`, encodeBoardingPass([OUTBOUND])),
  );
  expect(bookings.map(listPageIndexes)).toEqual([[0], []]);
});

test('gives any other barcode to the leg on its page', async () => {
  const bookings = await readPages(
    createScannedPage('Train: EC 51\nFrom: Basel\nTo: Milano\nDate: 10 June 2027\nDeparture: 06:28', 'first'),
    createScannedPage(
      'Train: EC 56\nFrom: Milano\nTo: Basel\nDate: 12 June 2027\nDeparture: 17:20',
      'second',
    ),
    createScannedPage('', 'for both'),
  );
  expect(bookings.map(listPageIndexes)).toEqual([
    [0, 2],
    [1, 2],
  ]);
});

test('returns an empty booking with the barcodes when nothing else is found', async () => {
  const bookings = await readPages(createScannedPage('Thank you!', 'A-1'));
  expect(bookings.map((booking) => [describeBooking(booking), listPageIndexes(booking)])).toEqual([
    ['- | - | - | -', [0]],
  ]);
});

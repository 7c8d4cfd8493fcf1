import { createImportingTrip } from '../../../../test/support/changed-tickets';
import {
  createCalendar,
  createPassFile,
  encodeBoardingPass,
} from '../../../../test/support/structured-tickets';
import { createFakeDocument, createScannedPage, readContent } from '../../../../test/support/ticket-sources';
import { createEmail } from '../../../../test/support/ticket-texts';
import { listCurrentBarcodes } from '../../bookings/booking';
import { combineTickets } from '../merge-tickets';

const createFlightText = (number, origin, destination, departure, arrival) =>
  `Booking reference: X7K2QP\nFlight: ${number}\nFrom: ${origin}\nTo: ${destination}\nDate: 10 June 2027\nDeparture: ${departure}\nArrival: ${arrival}`;

const CONNECTION_TEXTS = [
  createFlightText('LH 901', 'London (LHR)', 'Frankfurt (FRA)', '17:30', '20:05'),
  createFlightText('LH 1172', 'Frankfurt (FRA)', 'Lisbon (LIS)', '21:50', '23:55'),
];

async function createConnection() {
  const phone = await createImportingTrip();
  await phone.importTickets(...CONNECTION_TEXTS);
  return phone;
}

async function readPass(
  leg,
  { name = 'WEBER/ANNA', sequenceNumber = '0025', voided = false, issueDate = undefined } = {},
) {
  const message = encodeBoardingPass([leg], { name, issueDate }).replace('0025', sequenceNumber);
  const barcodes = [{ format: 'PKBarcodeFormatAztec', messageEncoding: 'iso-8859-1', message }];
  return readContent(
    await createPassFile({ voided, barcodes, boardingPass: { transitType: 'PKTransitTypeAir' } }),
  );
}

function describeProposal({ action, existing, update }) {
  if (!update) return action;
  const { place, toPlace, startAt } = update.result;
  return `${existing.typeSpecificFields.flightNumber} ${update.kind} ${place.iataCode}-${toPlace.iataCode} ${startAt.slice(8, 16)}`;
}

const FIRST_LEG = 'LHR FRA LH901 2027-06-10';
const FIRST_CANCELLED = 'LH 901 cancelled LHR-FRA 10T17:30';
const listOutcomes = async (phone, input) => (await phone.proposeTicket(await input)).map(describeProposal);

describe('a message about one leg of a connection', () => {
  let phone;
  beforeAll(async () => {
    phone = await createConnection();
  });

  test.each([
    ['Flight LH1172 will now depart at 00:40.', ['LH 1172 updated FRA-LIS 11T00:40']],
    [
      'Your flight LH1172 from Frankfurt (FRA) to Lisbon (LIS) on 10 June 2027 will now depart at 00:40.',
      ['LH 1172 updated FRA-LIS 11T00:40'],
    ],
    ['Рейс LH1172 перенесен на 00:40', ['LH 1172 updated FRA-LIS 11T00:40']],
    ['Flight LH1172 has been brought forward to 09:15.', ['LH 1172 updated FRA-LIS 10T09:15']],
    [
      'LH1172 to Lisbon on 10 June: new departure time 00:40 on 11 June',
      ['LH 1172 updated FRA-LIS 11T00:40'],
    ],
    ['Your flight LH1172 is delayed. Departure: 11 June 00:40', ['LH 1172 delayed FRA-LIS 11T00:40']],
    [
      'Flight LH901 is delayed by 45 minutes, please be at the gate 30 minutes before.',
      ['LH 901 delayed LHR-FRA 10T18:15'],
    ],
    ['Flight LH901 is 2 hours and 10 minutes late.', ['LH 901 delayed LHR-FRA 10T19:40']],
    ['Flight LH901 is delayed by about an hour.', ['LH 901 delayed LHR-FRA 10T18:30']],
    ['Flight LH901 is delayed by half an hour.', ['LH 901 delayed LHR-FRA 10T18:00']],
    ['Рейс LH901 задерживается на полтора часа', ['LH 901 delayed LHR-FRA 10T19:00']],
    ['LH901 is running 90 minutes behind schedule.', ['LH 901 delayed LHR-FRA 10T19:00']],
    ['Your flight LH901 isn’t cancelled, but it is delayed to 19:00.', ['LH 901 delayed LHR-FRA 10T19:00']],
    [
      'Flight LH901\nLondon - Frankfurt\nDelayed\nScheduled 17:30\nEstimated 19:10',
      ['LH 901 delayed LHR-FRA 10T19:10'],
    ],
    ['Flight LH901\nStatus: Cancelled', [FIRST_CANCELLED]],
    ['We could not operate your flight LH901 and it has been cancelled.', [FIRST_CANCELLED]],
    ['Your booking X7K2QP has been cancelled.', [FIRST_CANCELLED, 'LH 1172 cancelled FRA-LIS 10T21:50']],
    ['Ваше бронирование X7K2QP отменено.', [FIRST_CANCELLED, 'LH 1172 cancelled FRA-LIS 10T21:50']],
    ['Your flight LH901 has been cancelled. Booking reference: X7K2QP', [FIRST_CANCELLED]],
    ['We have cancelled flights LH901 and LH1172.', [FIRST_CANCELLED, 'LH 1172 cancelled FRA-LIS 10T21:50']],
    [
      'Because flight LH901 is delayed, you will miss LH1172. We have rebooked you on LH1166 on 11 June at 09:20.',
      ['LH 1172 rebooked FRA-LIS 11T09:20'],
    ],
  ])('%j', async (text, expected) => {
    expect(await listOutcomes(phone, text)).toEqual(expected);
  });

  test.each([
    "Your flight LH901 hasn't been cancelled.",
    'Your seat reservation on flight LH901 has been cancelled.',
    'Your check-in for flight LH901 has been cancelled.',
    'Your bag from flight LH901 is delayed. It will be delivered at 18:00.',
    'Регистрация на рейс LH901 отменена.',
    'Your booking X7K2QP for LH901 will be cancelled unless you update your card.',
    'Бронирование X7K2QP будет отменено, если вы не оплатите его до 5 июня.',
  ])('%j announces no change', async (text) => {
    expect((await phone.readTicket(text)).bookings.filter(({ change }) => change)).toEqual([]);
  });

  const TEXT = 'Your flight LH901 on 10 June has been cancelled.';
  const createDocument = (text, signature) =>
    createFakeDocument({ pages: [createScannedPage(text)] }, signature);
  const createMessage = (text, ...parts) =>
    createEmail(['Subject: Your trip'], ['text/plain', text], ...parts);

  test.each([
    ['an e-mail', createMessage(TEXT)],
    ['a forwarded e-mail', createMessage('See below', ['message/rfc822', createMessage(TEXT)])],
    ['a PDF', createDocument(TEXT)],
    ['an attached PDF', createMessage('See attached', ['application/pdf', createDocument(TEXT)])],
    ['a screenshot', createDocument(TEXT, '\x89PNG\r\n\x1a\n')],
    [
      'a cancelled event',
      createCalendar([['SUMMARY:Flight LH 901 LHR - FRA', 'DTSTART:20270610T163000Z']], ['METHOD:CANCEL']),
    ],
  ])('is read from %s', async (_, content) => {
    expect(await listOutcomes(phone, readContent(content))).toEqual([FIRST_CANCELLED]);
  });

  test('is not read from the conditions that a confirmation encloses', async () => {
    const text = createFlightText('BA 502', 'London (LHR)', 'Madrid (MAD)', '07:00', '10:20');
    const conditions = ['application/pdf', createDocument('Flight cancellation\nYour rights')];
    expect(await listOutcomes(phone, readContent(createMessage(text, conditions)))).toEqual(['add']);
  });

  test('another airport of the city under the same code is a rebooking', async () => {
    expect(await listOutcomes(phone, readPass('LCY FRA LH927 2027-06-10 4A'))).toEqual([
      'LH 901 rebooked LCY-FRA 10T00:00',
    ]);
  });
});

test('a route through another city rebooks each leg, and the old confirmation does not revert that', async () => {
  const phone = await createConnection();
  const readFlights = async (...texts) => combineTickets(await Promise.all(texts.map(phone.readTicket)));
  const directText = createFlightText('TP 1363', 'London (LHR)', 'Lisbon (LIS)', '18:40', '21:20');
  expect(await listOutcomes(phone, directText)).toEqual([
    'LH 901 rebooked LHR-LIS 10T18:40',
    'LH 1172 cancelled FRA-LIS 10T21:50',
  ]);
  expect(await listOutcomes(phone, directText.replace('X7K2QP', 'B4N8TR'))).toEqual(['add']);
  const ticket = await readFlights(
    createFlightText('LH 2477', 'London (LHR)', 'Munich (MUC)', '14:40', '17:30'),
    createFlightText('LH 1782', 'Munich (MUC)', 'Lisbon (LIS)', '19:30', '21:40'),
  );
  expect(await listOutcomes(phone, ticket)).toEqual([
    'LH 901 rebooked LHR-MUC 10T14:40',
    'LH 1172 rebooked MUC-LIS 10T19:30',
  ]);
  expect(await phone.importTickets(ticket)).toHaveLength(2);
  expect(await phone.proposeTicket(await readFlights(...CONNECTION_TEXTS))).toMatchObject(
    Array(2).fill({ update: { isOutdated: true } }),
  );
});

test('an old and a rebooked pass that are imported together give one flight, in either order', async () => {
  const passes = [
    await readPass(`${FIRST_LEG} 4A`, { issueDate: '2027-06-09' }),
    await readPass('LHR FRA LH921 2027-06-11 9C', { issueDate: '2027-06-10' }),
  ];
  passes[1].bookings[0].start.time = '07:10';
  for (const tickets of [passes, passes.toReversed()]) {
    const [flight, ...others] = await (await createImportingTrip()).importTickets(combineTickets(tickets));
    expect(others).toEqual([]);
    expect(flight).toMatchObject({
      typeSpecificFields: { flightNumber: expect.stringContaining('921') },
      passengers: [{ seat: '9C' }],
      barcodes: [{ isSuperseded: false }, { isSuperseded: true }],
    });
  }
  const phone = await createConnection();
  expect(await listOutcomes(phone, combineTickets(passes))).toEqual(['LH 901 rebooked LHR-FRA 11T07:10']);
  const flight = (await phone.importTickets(combineTickets(passes))).at(-1);
  expect([flight.barcodes.length, listCurrentBarcodes(flight).length, flight.passengers.length]).toEqual([
    2, 1, 1,
  ]);
});

describe('an older confirmation does not bring back its PIN', () => {
  const createText = (pin) =>
    `Hotel: Hotel Roma\nConfirmation number: 5566778899\nPIN code: ${pin}\nCheck-in: 10 June 2027 15:00\nCheck-out: 12 June 2027 11:00`;
  const readEmail = (pin, day) =>
    readContent(
      createEmail(
        ['Subject: Your stay', `Date: ${day} May 2027 10:00:00 +0000`],
        ['text/plain', createText(pin)],
      ),
    );

  test('when it is imported again', async () => {
    const phone = await createImportingTrip();
    expect(await phone.importTickets(...['1111', '2222', '1111'].map(createText))).toMatchObject([
      { pin: '2222' },
    ]);
  });

  test('when it was sent earlier', async () => {
    const phone = await createImportingTrip();
    expect(await phone.importTickets(await readEmail('2222', 20), await readEmail('1111', 10))).toMatchObject(
      [{ pin: '2222' }],
    );
    expect(await phone.importTickets(await readEmail('3333', 25))).toMatchObject([{ pin: '3333' }]);
  });
});

test('a further delay adds to the first', async () => {
  const phone = await createConnection();
  await phone.importTicket('LH1172 is delayed by 2 hours.');
  expect(await listOutcomes(phone, 'LH1172 is delayed by a further 30 minutes.')).toEqual([
    'LH 1172 delayed FRA-LIS 11T00:20',
  ]);
});

test('a rebooking back to the first flight applies, and the message before it is then older', async () => {
  const phone = await createConnection();
  const first = 'We have rebooked you from LH1172 to LH1166 on 11 June at 09:20.';
  const [, flight] = await phone.importTickets(
    first,
    'We have rebooked you from LH1166 to LH1172 on 10 June at 21:50.',
  );
  expect(flight.startAt).toBe('2027-06-10T21:50:00+02:00');
  expect(await phone.proposeTicket(first)).toMatchObject([{ update: { isOutdated: true } }]);
});

test.each([
  ['SMITH/JOHN MR', 'SMITH/JOHN MSTR', 2],
  ['BROWN/JO', 'BROWN/JOE', 2],
  ['IVANOVA/MARIA', 'IVANOVA/MARIYA', 2],
  ['LI/MING', 'MING/LI', 2],
  ['SMITH/JOHN', 'SMITH/JOHNMR', 1],
])('the passes of %s and %s in one reservation leave %i current', async (name, otherName, passCount) => {
  const phone = await createConnection();
  await phone.importTicket(await readPass(`${FIRST_LEG} 4A`, { name }));
  const other = await readPass(`${FIRST_LEG} 4B`, { name: otherName, sequenceNumber: '0026' });
  expect((await phone.proposeTicket(other))[0].update.questions).toHaveLength(passCount - 1);
  const [flight] = await phone.importTickets(other);
  expect([listCurrentBarcodes(flight).length, flight.passengers.length]).toEqual([passCount, passCount]);
});

test('a voided pass cancels its booking only while no other pass is current', async () => {
  const phone = await createConnection();
  const voidedPass = await readPass(`${FIRST_LEG} 4A`, { voided: true });
  await phone.importTicket(await readPass(`${FIRST_LEG} 4A`));
  expect(await listOutcomes(phone, voidedPass)).toEqual([FIRST_CANCELLED]);
  await phone.importTicket(await readPass(`${FIRST_LEG} 9C`, { sequenceNumber: '0031' }));
  expect(await listOutcomes(phone, voidedPass)).toEqual([]);
  const bookings = await phone.importTickets(
    await readPass(`${FIRST_LEG} 9C`, { sequenceNumber: '0031', voided: true }),
  );
  expect(bookings.map(({ isCancelled }) => isCancelled)).toEqual([true, false]);
});

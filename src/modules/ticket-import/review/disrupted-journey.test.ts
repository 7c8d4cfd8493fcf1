import { createImportingTrip } from '../../../../test/support/changed-tickets';
import { createCalendar } from '../../../../test/support/structured-tickets';
import { readContent } from '../../../../test/support/ticket-sources';
import { storeFileText } from '../../attachments/file-text';
import { listCurrentBarcodes } from '../../bookings/booking';
import { revertBookingChange } from '../../bookings/changes/status-actions';
import { selectCurrencyTotals } from '../../costs/cost-repository';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { combineTickets } from '../merge-tickets';
import { saveProposals } from './save-proposals';

const createFlightText = (number, origin, destination, departure, arrival, date = '10 June 2027') =>
  `Booking reference: R7TQ4K\nFlight: ${number}\nFrom: ${origin}\nTo: ${destination}\nDate: ${date}\nDeparture: ${departure}\nArrival: ${arrival}`;

const createStayText = (checkIn, checkOut, ...lines) =>
  [
    'Hotel: Hotel Roma',
    'Confirmation number: 5566778899',
    `Check-in: ${checkIn} 2027 15:00`,
    `Check-out: ${checkOut} 2027 11:00`,
    ...lines,
  ].join('\n');

describe('a rebooking after a delay', () => {
  const NEW_FLIGHT = 'We have rebooked you on KL621 on 11 June at 09:50.';
  const MISSED_CONNECTION =
    'KL1036 from London is delayed and you will miss your connection. We have rebooked you on';
  let phone;
  beforeAll(async () => {
    phone = await createImportingTrip();
    await phone.importTickets(
      `${createFlightText('KL 1036', 'London (LHR)', 'Amsterdam (AMS)', '11:10', '13:30')}`.replace(
        '(LHR)',
        '(LHR), Terminal 4',
      ),
      createFlightText('KL 623', 'Amsterdam (AMS)', 'Atlanta (ATL)', '15:20', '18:55'),
      createFlightText('DL 1290', 'Atlanta (ATL)', 'New Orleans (MSY)', '21:30', '22:05'),
      'KL1036 is delayed by 5 hours.',
    );
  });

  test.each([
    [`Due to the delay of KL1036 you will miss your connection KL623 to Atlanta. ${NEW_FLIGHT}`, 'KL 623'],
    [`You will miss KL623 because KL1036 is delayed. ${NEW_FLIGHT}`, 'KL 623'],
    [`After the late arrival of flight KL1036 you missed flight KL623. ${NEW_FLIGHT}`, 'KL 623'],
    [`KL1036 arrived late, and you missed your connecting flight. ${NEW_FLIGHT}`, 'KL 623'],
    [`You missed your connection KL623 due to a delay. ${NEW_FLIGHT}`, 'KL 623'],
    ['Flight KL1036 is delayed. We have rebooked you on KL621 AMS-ATL on 11 June at 09:50.', 'KL 623'],
    [
      'Из-за задержки рейса KL1036 вы не успеваете на стыковку. Вы пересажены на рейс KL621 11 июня в 09:50.',
      'KL 623',
    ],
    ['Flight KL1036 is delayed. We have rebooked you on KL1002 on 10 June at 11:40.', 'KL 1036'],
    [
      'KL1036 is delayed. To protect your connection we have rebooked you on KL1002 LHR-AMS at 11:40.',
      'KL 1036',
    ],
    ['KL1036 is delayed. To protect your connection we have rebooked you on KL1002 at 11:40.', 'KL 1036'],
    [`${MISSED_CONNECTION} KL621 from Amsterdam to Atlanta on 11 June at 09:50.`, 'KL 623'],
  ])('%j replaces %s', async (text, flightNumber) => {
    const proposals = await phone.proposeTicket(text);
    expect(
      proposals.map(({ existing, update }) => [existing?.typeSpecificFields.flightNumber, update?.kind]),
    ).toEqual([[flightNumber, 'rebooked']]);
  });

  test.each([
    'KL1002 to Amsterdam on 11 June at 06:30.',
    'KL1002 from London on 11 June at 06:30.',
    'KL1002 on 11 June at 06:30 and KL621 on 11 June at 09:50.',
  ])('to %j asks which leg it replaces', async (text) => {
    const [{ action, candidates }] = await phone.proposeTicket(`${MISSED_CONNECTION} ${text}`);
    expect([action, candidates.length]).toEqual(['choose', 3]);
  });

  test('from another airport keeps no terminal', async () => {
    const [{ existing, update }] = await phone.proposeTicket(
      'KL1036 is cancelled. We have rebooked you on KL982 LCY-AMS at 11:40.',
    );
    expect([existing, update.result].map(({ typeSpecificFields }) => typeSpecificFields.terminal)).toEqual([
      '4',
      undefined,
    ]);
  });
});

test.each([
  [['john.pdf', 'john-rebooked.pdf'], '2027-06-10T19:00'],
  [['john-rebooked.pdf', 'john.pdf'], '2027-06-10T19:00'],
  [['john-nextday.pdf', 'john.pdf'], '2027-06-11T11:05'],
  [['john-rebooked.png', 'john.pdf'], '2027-06-10T00:00'],
])('%j, with no dates of issue, give one flight and then its rebooking', async (fileNames, start) => {
  const phone = await createImportingTrip();
  const ticket = combineTickets(await Promise.all(fileNames.map(phone.readTicket)));
  const kinds = [];
  while (kinds.length < fileNames.length) {
    const proposals = (await phone.proposeTicket(ticket)).filter(
      ({ action, isComplete }) => isComplete && action !== 'none',
    );
    kinds.push(proposals.map(({ action, update }) => update?.kind ?? action));
    await saveProposals(phone.services, phone.trip.id, proposals);
  }
  expect(kinds).toEqual([['add'], ['rebooked']]);
  const [flight, ...others] = await phone.readBookings();
  expect(others).toEqual([]);
  expect([flight.startAt.slice(0, 16), flight.barcodes.length, listCurrentBarcodes(flight).length]).toEqual([
    start,
    2,
    1,
  ]);
});

describe('an older PDF does not bring back its PIN', () => {
  const createText = (pin, checkOut = '12 June') => createStayText('10 June', checkOut, `PIN code: ${pin}`);

  /** `fileName` only supplies the bytes. */
  async function readPdf(phone, fileName, text) {
    const attachment = await phone.stageFile(fileName);
    await storeFileText(phone.services.database, attachment.localPath, text);
    const sources = { attachments: [{ attachment, isScanComplete: true }], confirmations: [] };
    const ticket = await phone.readTicket(text);
    return { ...ticket, ...sources, bookings: [{ ...ticket.bookings[0], ...sources }] };
  }

  test.each(['john.pdf', 'mary.pdf'])(
    'when it is imported again as %s, unless overruled',
    async (fileName) => {
      const phone = await createImportingTrip();
      await phone.importTickets(await readPdf(phone, 'john.pdf', createText('1111')), createText('2222'));
      const ticket = await readPdf(phone, fileName, createText('1111'));
      expect((await phone.proposeTicket(ticket))[0].update.outdatedChanges).toMatchObject([{ field: 'pin' }]);
      expect((await phone.proposeTicket(ticket, { isTicketTrusted: true }))[0].update.result.pin).toBe(
        '1111',
      );
      expect(await phone.importTickets(ticket)).toMatchObject([{ pin: '2222', history: [] }]);
    },
  );

  test('when it has a check-out that the stay has replaced', async () => {
    const phone = await createImportingTrip();
    await phone.importTickets(createStayText('10 June', '14 June'), createText('2222'));
    expect(
      await phone.importTickets(await readPdf(phone, 'john.pdf', createText('1111', '14 June'))),
    ).toMatchObject([{ pin: '2222' }]);
  });
});

test.each([
  ['11 June', '14 June'],
  ['10 June', '13 June'],
])('a stay shortened to %s – %s takes its new total, until Undo', async (checkIn, checkOut) => {
  const phone = await createImportingTrip();
  const readTotal = async () =>
    (await phone.services.database.read((orm) => selectCurrencyTotals(orm, phone.trip.id)))[0].amount;
  const original = createStayText('10 June', '14 June', 'Total: EUR 400.00');
  await phone.importTickets(original, original.replace('400', '100'));
  expect(await readTotal()).toBe(400_00);
  const [{ receipt }] = await phone.importTicket(createStayText(checkIn, checkOut, 'Total: EUR 300.00'));
  await phone.importTicket(original);
  expect(await readTotal()).toBe(300_00);
  await revertBookingChange(phone.services, receipt);
  expect(await readTotal()).toBe(400_00);
});

test.each([
  ['reverts the extension of the trip', [], null, '2027-09-30'],
  [
    'keeps the days of a booking that came with it',
    [createStayText('30 September', '1 October')],
    null,
    '2027-10-01',
  ],
  ['keeps dates that were edited since', [], '2027-10-09', '2027-10-09'],
])('Undo of a rebooking %s', async (_description, otherTexts, editedEndDate, expectedEndDate) => {
  const phone = await createImportingTrip();
  const { services, trip } = phone;
  const createText = (date) =>
    createFlightText('KL 623', 'Amsterdam (AMS)', 'Atlanta (ATL)', '15:20', '18:55', date);
  await phone.importTicket(createText('30 September 2027'));
  const ticket = combineTickets(
    await Promise.all([createText('2 October 2027'), ...otherTexts].map(phone.readTicket)),
  );
  const dates = { startDate: trip.startDate, endDate: '2027-10-02' };
  const [{ receipt }] = await saveProposals(services, trip.id, await phone.proposeTicket(ticket), dates);
  if (editedEndDate)
    await services.database.write((transaction) =>
      updateTrip(transaction, trip.id, { endDate: editedEndDate }, 0),
    );
  await revertBookingChange(services, receipt);
  expect((await services.database.read((orm) => selectTrip(orm, trip.id))).endDate).toBe(expectedEndDate);
});

describe('an invitation with the title of a meeting', () => {
  const readInvitation = (start, sequence) =>
    readContent(
      createCalendar(
        [
          [
            'UID:1',
            'SUMMARY:Retrofit review',
            `DTSTART;TZID=Europe/London:202706${start}00`,
            'DURATION:PT2H',
            `SEQUENCE:${sequence}`,
          ],
        ],
        ['METHOD:REQUEST'],
      ),
    );

  test.each([
    ['moves it to another day', [['11T1400', 1]], ['11T14:00–16:00']],
    ['moves it within its day', [['10T1400', 1]], ['10T14:00–16:00']],
    [
      'does not move it back',
      [
        ['11T1400', 1],
        ['10T1000', 0],
      ],
      ['11T14:00–16:00'],
    ],
    [
      'does not move it back within its day',
      [
        ['10T1400', 1],
        ['10T1000', 0],
      ],
      ['10T14:00–16:00'],
    ],
    ['is another meeting unless it is an update', [['11T1400', 0]], ['10T10:00–12:00', '11T14:00–16:00']],
    [
      'moves neither of two meetings',
      [
        ['11T1000', 0],
        ['12T1000', 1],
      ],
      ['10T10:00–12:00', '11T10:00–12:00', '12T10:00–12:00'],
    ],
  ])('%s', async (_description, versions, expectedTimes) => {
    const phone = await createImportingTrip();
    for (const version of [['10T1000', 0], ...versions])
      await phone.importTicket(await readInvitation(...version));
    const times = (await phone.readBookings()).map(
      ({ startAt, endAt }) => `${startAt.slice(8, 16)}–${endAt.slice(11, 16)}`,
    );
    expect(times).toEqual(expectedTimes);
  });
});

import {
  CONTEXT,
  createFlightPass,
  createPassFields,
  createPassFile,
  createZip,
  describeBooking,
} from '../../../../../test/support/structured-tickets';
import { readPassFile } from './read-pass-file';

const readFile = async (file, context = CONTEXT) => readPassFile(new Uint8Array(await file), context);
const readBooking = async (pass, otherFiles, context) =>
  (await readFile(createPassFile(pass, otherFiles), context)).bookings[0];

const CONCERT = {
  relevantDate: '2027-06-11T18:30+05:00',
  locations: [{ latitude: 51.135, longitude: 71.411 }],
  eventTicket: {
    primaryFields: createPassFields(['title', '', 'Swan Lake']),
    secondaryFields: createPassFields(
      ['venue', 'VENUE', 'Hotel Astana Hall'],
      ['doors', 'DOORS OPEN', '18:30'],
    ),
    auxiliaryFields: createPassFields(['row', 'ROW', 7], ['seat', 'SEAT', 12], ['ticket', 'TICKET', 'Adult']),
  },
};

test('reads the boarding time and leaves the departure time blank', async () => {
  const booking = await readBooking(
    createFlightPass({
      fields: [
        ['terminal', 'TERMINAL', '--'],
        ['arrivalTerminal', 'TERMINAL', '1'],
      ],
    }),
  );
  expect(describeBooking(booking)).toBe('flight | X7K2QP | FRA 2027-06-10 | NQZ');
  expect(booking).toMatchObject({ company: 'Steppe Air', boardingTime: '07:15' });
  expect(booking.typeSpecificFields).toEqual({ flightNumber: 'KC922', gate: 'B24' });
});

test.each([
  ['7:55 AM', {}],
  ['2027-06-10T05:55:00Z', { timeStyle: 'PKDateStyleShort' }],
  ['2027-06-10T07:55:00Z', { timeStyle: 'PKDateStyleShort', ignoresTimeZone: true }],
])('reads the departure %s in the airport’s time', async (value, styles) => {
  const { start } = await readBooking(
    createFlightPass({ fields: [['departureTime', 'TIME', value, styles]] }),
  );
  expect(start).toMatchObject({ date: '2027-06-10', time: '07:55' });
});

test('makes one booking of a bundle’s travellers, and leaves out a voided pass', async () => {
  const { bookings, notices } = await readFile(
    createZip({
      'anna.pkpass': createPassFile(createFlightPass()),
      'jonas.pkpass': createPassFile(createFlightPass({ name: 'WEBER/JONAS', code: 'M3N8RT', seat: '14B' })),
      'void.pkpass': createPassFile({ ...createFlightPass({ name: 'WEBER/LENA' }), voided: true }),
    }),
  );
  expect(notices).toEqual([{ reason: 'cancelledSkipped' }]);
  expect(bookings).toMatchObject([
    {
      code: 'X7K2QP',
      passengers: [{ seat: '14A' }, { seat: '14B', code: 'M3N8RT' }],
      barcodes: [{ passengerName: 'Anna Weber' }, { passengerName: 'Jonas Weber' }],
    },
  ]);
});

test('translates with UTF-16 strings, and settles an ambiguous date by relevantDate', async () => {
  const boardingPass = {
    transitType: 'PKTransitTypeTrain',
    primaryFields: createPassFields(['a', 'CITY_A', '23:40'], ['b', 'CITY_B', '08:05']),
    auxiliaryFields: createPassFields(['c', 'L1', '06/07/2027'], ['d', 'L2', '9'], ['e', 'L3', '7412 5589']),
  };
  const strings =
    '\ufeff/* "L2" = "x"; */ "CITY_A" = "Москва";\nCITY_B = "\\U041aазань"; "L1" = "Дата"; "L2"="Вагон"; "L3"="Заказ";';
  const files = {
    'en.lproj/pass.strings': '"CITY_A" = "Moscow";',
    'ru.lproj/pass.strings': Buffer.from(strings, 'utf16le'),
  };
  const context = { ...CONTEXT, language: 'ru' };
  const booking = await readBooking({ boardingPass, relevantDate: '2027-07-06T23:00+03:00' }, files, context);
  expect(describeBooking(booking)).toBe('train | 7412 5589 | Москва 2027-07-06 23:40 | Казань 08:05');
  expect(booking.typeSpecificFields).toEqual({ coach: '9' });
  expect((await readBooking({ boardingPass }, files)).start).toEqual({
    place: expect.objectContaining({ name: 'Moscow' }),
    time: '23:40',
  });
});

test('prefers semantic tags to fields', async () => {
  const booking = await readBooking({
    boardingPass: {
      transitType: 'PKTransitTypeBus',
      primaryFields: createPassFields(['a', 'FROM', 'LIS'], ['b', 'TO', 'MAD']),
    },
    semantics: {
      confirmationNumber: 'B55012',
      departureStationName: 'Lisboa Oriente',
      departureLocation: { latitude: 38.768, longitude: -9.099 },
      destinationStationName: 'Madrid Sur',
      destinationLocation: { latitude: 40.395, longitude: -3.678 },
      originalDepartureDate: '2027-06-10T07:00Z',
      currentDepartureDate: '2027-06-10T07:30Z',
      originalArrivalDate: '2027-06-10T15:00Z',
      seats: [{ seatRow: '4', seatNumber: 'C' }],
    },
  });
  expect(describeBooking(booking)).toBe(
    'bus | B55012 | Lisboa Oriente 2027-06-10 08:30 Europe/Lisbon | Madrid Sur 2027-06-10 17:00 Europe/Madrid',
  );
  expect(booking.passengers).toEqual([{ name: null, seat: '4C' }]);
});

test('does not take the opening of the doors for an event’s start', async () => {
  const booking = await readBooking(CONCERT);
  expect(describeBooking(booking)).toBe('event | - | Hotel Astana Hall 2027-06-11 | -');
  expect(booking).toMatchObject({
    title: 'Swan Lake',
    start: { place: { lat: 51.135 } },
    typeSpecificFields: { row: '7' },
    passengers: [{ seat: '12' }],
  });
});

test.each(['eventTicket', 'generic', 'coupon', 'storeCard'])(
  'reads a stay in the %s style',
  async (styleName) => {
    const secondaryFields = createPassFields(
      ['checkIn', 'CHECK-IN', '10 Jun 2027, 14:00'],
      ['checkOut', 'CHECK-OUT', '12 Jun 2027, 11:00'],
      ['confirmation', 'CONFIRMATION', '4471-902'],
    );
    const booking = await readBooking({ organizationName: 'Esil Garden', [styleName]: { secondaryFields } });
    expect(describeBooking(booking)).toBe(
      'hotel | 4471-902 | Esil Garden 2027-06-10 14:00 | 2027-06-12 11:00',
    );
  },
);

test.each([
  ['\u009e\u0081\u0000\u00ff', 'iso-8859-1', ['9e8100ff']],
  ['Я1', 'UTF-8', ['d0af31']],
  ['AB', 'Shift_JIS', ['4142']],
  ['Я1', 'iso-8859-1', []],
  ['x'.repeat(8000), 'utf-8', []],
])(
  'stores the exact bytes of a message or no barcode: case %#',
  async (message, messageEncoding, expectedPayloads) => {
    const barcodes = ['PKBarcodeFormatUnknown', 'PKBarcodeFormatAztec', 'PKBarcodeFormatQR'].map(
      (format) => ({ format, message, messageEncoding }),
    );
    const booking = await readBooking({ ...CONCERT, barcodes });
    expect(
      booking.barcodes.map(({ payloadBase64 }) => Buffer.from(payloadBase64, 'base64').toString('hex')),
    ).toEqual(expectedPayloads);
  },
);

test('reads JSON with a byte order mark, a trailing comma, a raw line break and a malformed field', async () => {
  const text =
    '\ufeff{"eventTicket": {"primaryFields": [null, {"key": "event", "value": "Swan\r\nLake"},],}}';
  expect((await readFile(createZip({ 'Ticket.pass/pass.json': text }))).bookings[0].title).toBe('Swan Lake');
});

test.each([
  ['unreadablePass', async () => (await createPassFile(CONCERT)).subarray(0, 150)],
  ['unreadablePass', () => createZip({ 'pass.json': '{"eventTicket":' })],
  ['unreadablePass', () => createPassFile({})],
  ['overLimit', () => createZip({ 'pass.json': ' '.repeat(1_000_000) })],
])('refuses a file as %s', async (reason, createFile) => {
  await expect(readFile(createFile())).rejects.toMatchObject({ reason });
});

test.each([
  ['destinationHeading', ''],
  ['To', 'destinationHeading'],
  ['arrivalStation', '10:05'],
  ['LABEL_TO', '10:05'],
  ['pass.destination', '--'],
])('takes no place from the untranslated label %j and value %j', async (label, value) => {
  const primaryFields = createPassFields(['from', 'originHeading', 'Zürich'], ['to', label, value]);
  const { start, end } = await readBooking({
    boardingPass: { transitType: 'PKTransitTypeTrain', primaryFields },
  });
  expect([start.place?.name, end.place?.name]).toEqual(['Zürich', undefined]);
});

test('does not split a station’s name at its dash', async () => {
  const primaryFields = createPassFields(['from', 'From', 'Paris - Gare de Lyon']);
  const auxiliaryFields = createPassFields(
    ['train', 'Train', 'TGV 6605'],
    ['departure', 'Departure', '10 June 2027 09:00'],
  );
  const { start, end } = await readBooking({
    boardingPass: { transitType: 'PKTransitTypeTrain', primaryFields, auxiliaryFields },
  });
  expect([start.place?.name, end.place?.name]).toEqual(['Paris - Gare de Lyon', undefined]);
});

test.each(['constructor', '__proto__', 'toString'])(
  'reads a pass that has %s in place of any name',
  async (name) => {
    const primaryFields = createPassFields(
      [name, name, 'Bern', { semantics: { [name]: name } }],
      ['to', 'To', 'Thun'],
    );
    const booking = await readBooking({
      barcode: { format: name, message: name, messageEncoding: name },
      semantics: { departureLocationTimeZone: name, destinationAirportCode: name },
      boardingPass: { transitType: name, primaryFields },
    });
    expect(booking).toMatchObject({ start: { place: { name: 'Bern' } }, barcodes: [] });
  },
);

test('completes a name that the barcode truncates, and keeps the back of the pass', async () => {
  const pass = createFlightPass({
    name: 'RICHARDSON/CHRISTOPH',
    fields: [['passenger', 'PASSENGER', 'Christopher Richardson']],
  });
  pass.boardingPass.backFields = createPassFields(['lounge', 'Lounge', 'Level 2, door code 5521']);
  expect(await readBooking(pass)).toMatchObject({
    passengers: [{ name: 'Christopher Richardson' }],
    confirmations: [{ kind: 'pass', text: expect.stringContaining('Lounge: Level 2, door code 5521') }],
  });
});

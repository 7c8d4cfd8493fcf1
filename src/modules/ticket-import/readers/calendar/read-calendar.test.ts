import { readFileSync } from 'node:fs';
import {
  CONTEXT,
  TWO_LEG_CALENDAR,
  createCalendar,
  describeBooking,
} from '../../../../../test/support/structured-tickets';
import { localizeBooking } from '../../localize-booking';
import { readCalendar } from './read-calendar';

const readContent = (content) => readCalendar(new Uint8Array(Buffer.from(content)), CONTEXT);
const readBookings = async (...parts) =>
  Promise.all(
    (await readContent(createCalendar(...parts))).bookings.map((booking) =>
      localizeBooking(CONTEXT.services, booking),
    ),
  );
const describeEvents = async (...events) => (await readBookings(events)).map(describeBooking);

const TOUR = ['SUMMARY:Old town', 'DTSTART:20270610T090000'];
const defineZone = (rule) =>
  `BEGIN:VTIMEZONE TZID:Custom BEGIN:STANDARD DTSTART:19701025T030000 TZOFFSETFROM:+0500 TZOFFSETTO:+0500 RRULE:${rule} END:STANDARD END:VTIMEZONE`.split(
    ' ',
  );

test.each([
  [';TZID=Asia/Tokyo:20270610T090000', '09:00 Asia/Tokyo'],
  [';TZID=/example.org/20050126_1/America/Argentina/Salta:20270610T090000', '09:00 America/Argentina/Salta'],
  [';TZID=W. Europe Standard Time:20270610T090000', '09:00 Europe/Berlin'],
  [';TZID="(UTC+03:00) Moscow, St. Petersburg":20270610T090000', '09:00 Europe/Moscow'],
  [';TZID=W. Europe \r\n Standard Ti \r\n me:20270610T090000', '09:00 Europe/Berlin'],
  [';TZ \r\n ID=Asia/To \r\n kyo:202706 \r\n 10T090000', '09:00 Asia/Tokyo'],
  [';TZID=Custom:20270610T090000', '09:00 Etc/GMT-5'],
  [';TZID=Unknown:20270610T090000', '09:00'],
  [':20270610T090000Z', '09:00 UTC'],
  [':20270610T090000', '09:00'],
])('reads DTSTART%s', async (value, expectedTime) => {
  const [booking] = await readBookings(
    [['SUMMARY:Old town', `DTSTART${value}`]],
    defineZone('FREQ=YEARLY;BYMONTH=10;BYDAY=-1SU'),
  );
  expect(describeBooking(booking)).toBe(`event | - | 2027-06-10 ${expectedTime} | -`);
});

test('a space before a fold is dropped from names and structured JSON values, and kept in text', async () => {
  const embeddedLine =
    'STRUCTURED|-DATA:{"@context":"http://sche|ma.org","@ty|pe":"Event|Reservation","reservation|For":' +
    '{"name":"Winter|Tour","startDate":"2027-06-10T1|9:30:00"}}';
  const [booking] = await readBookings([[...TOUR, embeddedLine.replaceAll('|', ' \r\n ')]]);
  expect(booking).toMatchObject({ title: 'Winter Tour', start: { date: '2027-06-10', time: '19:30' } });
});

test('does not expand a zone rule that repeats every second', async () => {
  const [{ start }] = await readBookings(
    [['DTSTART;TZID=Custom:20270610T090000']],
    defineZone('FREQ=SECONDLY'),
  );
  expect(start).toEqual({ date: '2027-06-10', time: '09:00' });
});

test('reads a duration across a change of the clocks, and leaves an impossible date blank', async () => {
  expect(
    await describeEvents(
      ['DTSTART;TZID=Europe/Berlin:20270327T230000', 'DURATION:PT4H'],
      ['DTSTART:20270231T090000'],
    ),
  ).toEqual([
    'event | - | 2027-03-27 23:00 Europe/Berlin | 2027-03-28 04:00 Europe/Berlin',
    'event | - | - | -',
  ]);
});

test('reads an all-day event, and a stay with no times', async () => {
  const [fair, stay] = await readBookings([
    [
      'SUMMARY:Book fair',
      'DTSTART:20270610',
      'DTEND:20270611',
      'LOCATION:Expo\\, Mangilik El 53',
      'GEO:51.09;71.41',
      'DESCRIPTION:Take the train to Nurly Zhol station.',
    ],
    [
      'SUMMARY:Stay at Esil Garden Hotel',
      'DTSTART;VALUE=DATE:20270610',
      'DTEND;VALUE=DATE:20270612',
      'LOCATION:Esil Garden',
      'DESCRIPTION:Confirmation number: 4471902',
    ],
  ]);
  expect(fair).toMatchObject({
    type: 'event',
    title: 'Book fair',
    isAllDay: true,
    start: { place: { name: 'Expo', address: 'Mangilik El 53', lat: 51.09 } },
  });
  expect(describeBooking(stay)).toBe('hotel | 4471902 | Esil Garden 2027-06-10 | 2027-06-12');
});

test.each(
  [
    ['SUMMARY:KC 922 FRA-NQZ'],
    ['SUMMARY:Flight KC 922: Frankfurt (FRA) → Astana (NQZ)'],
    ['SUMMARY:Your flight KC 922 from FRA to NQZ'],
    ['SUMMARY:Рейс KC 922 Франкфурт (FRA) — Астана (NQZ)'],
    ['SUMMARY:Flight to Astana (KC 922)', 'LOCATION:Frankfurt FRA'],
  ].map((lines) => [lines]),
)('shows a flight in its airports’ zones: %j', async (lines) => {
  const [flight] = await readBookings([
    [...lines, 'DTSTART:20270610T055500Z', 'DTEND;TZID=Europe/Berlin:20270610T142500'],
  ]);
  expect(describeBooking(flight)).toBe(
    'flight | - | FRA 2027-06-10 07:55 Europe/Berlin | NQZ 2027-06-10 17:25 Asia/Almaty',
  );
  expect(flight.typeSpecificFields.flightNumber).toBe('KC 922');
});

test.each([
  'Train: Basel SBB - Milano Centrale',
  'EC 51 Basel SBB → Milano Centrale',
  'Train from Basel SBB to Milano Centrale\\, seat 42',
])('reads the route in “%s”', async (summary) => {
  expect(await describeEvents([`SUMMARY:${summary}`, 'DTSTART:20270610T090000'])).toEqual([
    'train | - | Basel SBB 2027-06-10 09:00 | Milano Centrale',
  ]);
});

test.each([
  ['clean', (text) => text],
  ['line feeds and a byte order mark', (text) => `\ufeff\n${text.replaceAll('\r\n', '\n')}`],
  ['UTF-16', (text) => Buffer.from(`\ufeff${text}`, 'utf16le')],
  ['big-endian UTF-16', (text) => Buffer.from(`\ufeff${text}`, 'utf16le').swap16()],
  ['typographic spaces and dashes', (text) => text.replaceAll(' - Gleis ', ' – Gleis\u00a0')],
  [
    'folded lines that were then padded',
    (text) => text.replace(/.{20}(?=.)/g, '$&\r\n ').replaceAll('\r\n', '  \r\n'),
  ],
  ['text folded after each space', (text) => text.replace(/(?<=\S) /g, ' \r\n ')],
  ['decomposed letters', (text) => text.normalize('NFD')],
  ['unescaped line breaks', (text) => text.replaceAll('\\nan', '\r\nan')],
  [
    'a fold inside a character',
    (text) => Buffer.from(Buffer.from(text).toString('latin1').replaceAll('\xc3', '\xc3\r\n '), 'latin1'),
  ],
])('splits a journey into its legs: %s', async (_, convertText) => {
  const { bookings } = await readContent(convertText(TWO_LEG_CALENDAR));
  expect(bookings.map(describeBooking)).toEqual([
    'train | Q4TR8Z | München Hbf 2027-06-10 20:50 Europe/Berlin | Ulm Hbf 2027-06-10 22:05 Europe/Berlin',
    'train | Q4TR8Z | Ulm Hbf 2027-06-10 22:40 Europe/Berlin | Zürich HB 2027-06-11 01:35 Europe/Zurich',
  ]);
  expect(bookings[0].typeSpecificFields).toEqual({ trainNumber: 'ICE 590', platform: '14' });
});

test.each(['Intro to Rust', 'Intro to EC2', 'API and SDK Day (EU 2027)'])(
  'finds no journey in “%s”',
  async (title) => {
    const bookings = await readBookings([
      [`SUMMARY:${title}`, TOUR[1], 'DESCRIPTION:Come by train to Central Station.'],
    ]);
    expect(bookings).toMatchObject([{ type: 'event', title }]);
  },
);

test('does not take the directions to a venue for a journey', async () => {
  const description = 'DESCRIPTION:Order #551204. Take the train to Central Station.';
  expect(await describeEvents(['SUMMARY:From Tokens to Code', TOUR[1], description])).toEqual([
    'event | 551204 | 2027-06-10 09:00 | -',
  ]);
});

test('takes neither a check-in reminder for a departure nor a check-out for a new stay', async () => {
  const descriptions = await describeEvents(
    ['SUMMARY:Check-in opens for flight KC 922 FRA-NQZ', 'DTSTART:20270609T075500'],
    ['SUMMARY:Check-in: Esil Hotel', 'DTSTART:20270610T150000', 'DTEND:20270610T160000'],
    ['SUMMARY:Check-out: Esil Hotel', 'DTSTART:20270612T110000'],
  );
  expect(descriptions).toEqual([
    'flight | - | FRA Europe/Berlin | NQZ Asia/Almaty',
    'hotel | - | Esil Hotel 2027-06-10 15:00 | 2027-06-12 11:00',
  ]);
});

test('leaves out misdecoded text, and says why', async () => {
  const { bookings, notices } = await readContent(
    Buffer.from(createCalendar([['SUMMARY:Café', TOUR[1]]]), 'latin1'),
  );
  expect([notices[0].reason, bookings[0].title, bookings[0].start.time]).toEqual([
    'wrongEncoding',
    undefined,
    '09:00',
  ]);
});

test('prefers embedded reservations, and joins their travellers', async () => {
  const reservationFor = {
    flightNumber: '922',
    airline: { iataCode: 'KC', name: 'Steppe Air' },
    departureAirport: { iataCode: 'FRA' },
    arrivalAirport: { iataCode: 'NQZ' },
    departureTime: '2027-06-10T05:55:00Z',
  };
  const reservations = ['Anna Weber', 'Jonas Weber'].map((name) => ({
    '@context': 'https://schema.org',
    '@type': 'FlightReservation',
    reservationNumber: 'X7K2QP',
    underName: { name },
    reservedTicket: { ticketToken: `qrCode:${name}` },
    reservationFor,
  }));
  const bookings = await readBookings([
    [...TOUR, `STRUCTURED-DATA;VALUE=TEXT:${JSON.stringify(reservations).replaceAll(',', '\\,')}`],
  ]);
  expect(bookings.map(describeBooking)).toEqual([
    'flight | X7K2QP | FRA 2027-06-10 07:55 Europe/Berlin | NQZ Asia/Almaty',
  ]);
  expect(bookings[0]).toMatchObject({
    typeSpecificFields: { flightNumber: 'KC922' },
    barcodes: [{ symbology: 'qr', payloadBase64: btoa('Anna Weber') }, { passengerName: 'Jonas Weber' }],
    passengers: [{ name: 'Anna Weber' }, { name: 'Jonas Weber' }],
  });
});

test('leaves out an event whose latest revision is cancelled', async () => {
  const dinner = ['UID:1', 'SUMMARY:Dinner', 'DTSTART:20270610T190000'];
  const ticket = await readContent(
    createCalendar([dinner, TOUR, [...dinner, 'SEQUENCE:1', 'STATUS:CANCELLED']]),
  );
  expect(ticket).toMatchObject({
    notices: [{ reason: 'cancelledSkipped' }],
    bookings: [{ title: 'Old town' }],
    cancellations: [{ title: 'Dinner' }],
  });
});

test.each([
  ['unreadableCalendar', TWO_LEG_CALENDAR.slice(0, 150)],
  ['noEvents', createCalendar([])],
  ['overLimit', createCalendar(Array(51).fill(TOUR))],
])('refuses a file as %s', async (reason, text) => {
  await expect(readContent(text)).rejects.toMatchObject({ reason });
});

test('keeps the local times of a custom zone, on both sides of its clock changes', async () => {
  const text = readFileSync('test/fixtures/confirmations/custom-zone.ics', 'utf8');
  const listStarts = async (content) =>
    (await readContent(content)).bookings.map(({ start }) => `${start.time} ${start.timeZone}`);
  expect(await listStarts(text)).toEqual(Array(10).fill('10:00 Etc/GMT-2'));

  const dates = {
    20270610: '20270327',
    20270611: '20270328',
    20270612: '20271030',
    20270613: '20271031',
    20270614: '20280101',
  };
  const starts = await listStarts(text.replace(/2027061[0-4]/g, (date) => dates[date]));
  expect(starts.slice(0, 5).map((start) => start.at(-1))).toEqual(['1', '2', '2', '1', '1']);
  expect((await listStarts(text.replace('TZOFFSETTO:+0200', 'TZOFFSETTO:+0530')))[0]).toBe(
    '10:00 Asia/Kolkata',
  );
});

test('leaves out a trip’s header and directions, and keeps a festival and a stay that span the trip', async () => {
  const days = ['DTSTART;VALUE=DATE:20270610', 'DTEND;VALUE=DATE:20270613'];
  const { bookings, notices } = await readContent(
    createCalendar([
      ['SUMMARY:Astana\\, June 2027', 'LOCATION:Astana', ...days],
      ['SUMMARY:Поездка в Астану', ...days],
      ['SUMMARY:Directions from NQZ to Esil Garden Hotel', 'DTSTART:20270610T180000'],
      ['SUMMARY:New Directions in Jazz', 'LOCATION:Astana', ...days],
      ['SUMMARY:Esil Garden Hotel', 'LOCATION:Esil Garden Hotel', ...days],
    ]),
  );
  expect(bookings.map(({ title }) => title)).toEqual(['New Directions in Jazz', 'Esil Garden Hotel']);
  expect(notices).toEqual([{ reason: 'eventsSkipped' }]);
});

test.each([
  ['Return 14 June 2027', '20270610T100500', '2027-06-14 '],
  ['Rückfahrt', '20270612T190000', '2027-06-12 '],
  ['Обратно:', '20270610T100500', ''],
])('reads a timetable under the heading “%s” as a second journey', async (heading, end, expectedDate) => {
  const description = `Booking reference: Q4TR8Z\\n08:00 Bern (IC 61)\\n10:05 Lugano\\n\\n${heading}\\n17:00 Lugano (IC 68)\\n19:00 Bern`;
  expect(
    await describeEvents([
      'SUMMARY:Bern → Lugano',
      'DTSTART:20270610T080000',
      `DTEND:${end}`,
      `DESCRIPTION:${description}`,
    ]),
  ).toEqual([
    'train | Q4TR8Z | Bern 2027-06-10 08:00 | Lugano 2027-06-10 10:05',
    `train | Q4TR8Z | Lugano ${expectedDate}17:00 | Bern ${expectedDate}19:00`,
  ]);
});

test.each([
  [['SUMMARY:Paris - Gare de Lyon → Lyon - Part-Dieu'], 'Paris - Gare de Lyon', 'Lyon - Part-Dieu'],
  [['SUMMARY:Train from Basel SBB to Paris - Est'], 'Basel SBB', 'Paris - Est'],
  [['SUMMARY:Train to Berlin - Spandau', 'LOCATION:Hamburg Hbf'], 'Hamburg Hbf', 'Berlin - Spandau'],
  [
    ['SUMMARY:Bus: Milano - Lampugnano - Torino', 'LOCATION:Milano - Lampugnano'],
    'Milano - Lampugnano',
    'Torino',
  ],
  [
    [
      'SUMMARY:Paris → Lyon',
      'DTEND:20270610T110000',
      'DESCRIPTION:09:00 Paris - Gare de Lyon - Voie 5 (TGV 6605)\\n11:00 Lyon - Part-Dieu',
    ],
    'Paris - Gare de Lyon',
    'Lyon - Part-Dieu',
  ],
])('keeps the dash in a station’s name: %j', async (lines, ...expectedNames) => {
  const [{ start, end }] = await readBookings([[...lines, TOUR[1]]]);
  expect([start.place?.name, end.place?.name]).toEqual(expectedNames);
});

test('keeps a journey’s description with each of its legs', async () => {
  const { bookings } = await readContent(TWO_LEG_CALENDAR);
  const expected = [
    { kind: 'calendar', subject: 'München Hbf -> Zürich HB', text: expect.stringContaining('Gleis 2') },
  ];
  expect(bookings.map(({ confirmations }) => confirmations)).toEqual([expected, expected]);
});

test('reads a planner’s paired events, whose facts are a list in the description', async () => {
  const descriptions = await describeEvents(
    [
      'SUMMARY:Pick-up rental car: Steppe Cars',
      'DTSTART:20270610T203000Z',
      'DESCRIPTION:Steppe Cars\\; Almaty International Airport\\; pickup 1:30am',
    ],
    ['SUMMARY:Check-in: Kranich Hof', 'DTSTART:20270611T150000', 'LOCATION:Turan 5\\, Astana'],
    ['SUMMARY:Check-out: Kranich Hof', 'DTSTART:20270612T110000'],
  );
  expect(descriptions).toEqual([
    'car_rental | - | ALA 2027-06-11 01:30 Asia/Almaty | -',
    'hotel | - | Kranich Hof 2027-06-11 15:00 | 2027-06-12 11:00',
  ]);
});

test('does not take a train’s number in the description for a flight', async () => {
  const description = 'DESCRIPTION:Dep:09:00|Graz\\, Hbf|Graz → Prague (RJ 72)\\nArr:11:30|Vienna\\, Hbf';
  expect(
    await describeEvents([
      'SUMMARY:From Graz\\, Hbf\\, to Vienna\\, Hbf',
      TOUR[1],
      'DTEND:20270610T113000',
      description,
    ]),
  ).toEqual(['train | - | Graz, Hbf 2027-06-10 09:00 | Vienna, Hbf 2027-06-10 11:30']);
});

test.each([
  ['Stay at Hotel Roma - Anna Petrova', 'Stay at Hotel Roma', ['Anna Petrova']],
  ['Stay at Hotel Roma - Deluxe Room', 'Stay at Hotel Roma - Deluxe Room', []],
  ['Stay at Hotel Roma - Piazza Navona', 'Stay at Hotel Roma - Piazza Navona', []],
])(
  'the summary "%s" gives the title "%s" and the guests %j',
  async (summary, expectedTitle, expectedNames) => {
    const [booking] = await readBookings([
      [`SUMMARY:${summary}`, 'DTSTART;VALUE=DATE:20270610', 'LOCATION:Piazza Navona 4'],
    ]);
    expect([booking.title, booking.passengers.map(({ name }) => name)]).toEqual([
      expectedTitle,
      expectedNames,
    ]);
  },
);

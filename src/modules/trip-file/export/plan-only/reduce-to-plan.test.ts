import { createFormatter } from '@/i18n/formatter';
import { buildTripFixture } from '../../../../../dev/seed/trip-fixture';
import { FULL_TRIP, OTHER_TRIP, createSender, exportBytes } from '../../../../../test/support/trip-file';
import { exportCalendar } from '../calendar-export';
import { renderItinerary } from '../itinerary/render-itinerary';
import { reduceToPlan } from './reduce-to-plan';

const EVENT = { type: 'event', title: 'Concert', start: '2027-09-01 19:00' };

async function exportPlan(bookingFixtures) {
  const { services, contents } = await createSender({ ...OTHER_TRIP, bookings: bookingFixtures });
  const plan = reduceToPlan(contents);
  const bytes = await exportBytes({ services, contents: plan });
  return { bookings: plan.bookings, fileText: Buffer.from(bytes).toString() };
}

/** Returns the plan of a booking with `fields`, in a trip where only another booking has `privateFields`. */
function reduceBooking(fields, privateFields) {
  const bookings = [
    { ...EVENT, ...fields },
    { ...EVENT, start: '2027-09-02 19:00', ...privateFields },
  ];
  return reduceToPlan(buildTripFixture({ ...OTHER_TRIP, destination: 'Florence', bookings })).bookings[0];
}

const reduceWithTraveller = (name, fields) => reduceBooking(fields, { passengers: [{ name }] });

test('no name or code that the trip knows is in the trip file, the calendar, the printout or a file name', async () => {
  const text = 'lindqvist mara + Ivo Okafor + TANAKA YUI + x7k2qp + 4711-2233';
  const { services, contents } = await createSender({
    ...FULL_TRIP,
    name: text,
    destination: text,
    centerName: text,
    bookings: [
      { ...EVENT, title: text, place: { name: text, address: `1 ${text}`, city: text, source: 'search' } },
      {
        ...EVENT,
        code: 'X7K2QP',
        passengers: [{ name: 'Mara Lindqvist' }],
        barcodes: [{ symbology: 'code128', payloadBase64: btoa('47112233'), passengerName: 'OKAFOR/IVO' }],
        typeSpecificFields: { reservationName: 'Yui Tanaka' },
      },
    ],
  });
  const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
  const plan = reduceToPlan(contents);
  const calendar = await exportCalendar(services, plan, formatter);

  for (const output of [
    Buffer.from(await services.fileStore.readBytes(calendar.path)).toString(),
    calendar.fileName,
    Buffer.from(await exportBytes({ services, contents: plan })).toString(),
    await renderItinerary(plan, formatter),
  ]) {
    expect(output).toContain('••• + ••• + ••• + •••');
    expect(output).not.toMatch(/lindqvist|mara|ivo|okafor|tanaka|yui|x7k2qp|4711-2233/i);
  }
});

test.each([
  ['Mara Lindqvist', 'Flight LINDQVIST/MARA', 'Flight •••'],
  ['Mara Lindqvist', 'Lindqvist, Mara: opera', '•••: opera'],
  ['Mara Lindqvist', 'Mrs M. Lindqvist, stalls', '•••, stalls'],
  ['Mara Lindqvist', 'Mara’s hotel', '••• hotel'],
  ['Mara Lindqvist', 'flight mara', 'flight •••'],
  ['Mara Lindqvist', 'ticket_MaraLindqvist_2', 'ticket_•••_2'],
  ['Mara Lindqvist', 'Mara → airport', '••• → airport'],
  ['Mara Lindqvist', 'Mara station pickup', '••• station pickup'],
  ['LINDQVIST/MARAMRS', 'Flight Mara', 'Flight •••'],
  ['BERG/ANNAMARIA', 'Anna Maria Berg to Oslo', '••• to Oslo'],
  ['KONSTANTINOVA/ALEKSA', 'Alexandra Konstantinova to Oslo', '••• to Oslo'],
  ['MUELLER/JOERG', 'Jörg Müller', '•••'],
  ['OBRIEN/SEAN', "Seán O'Brien", '•••'],
  ['PETROVA/ANNA', 'Билет Анны Петровой', 'Билет •••'],
  ['Сергей Высоцкий', 'Ужин с Сергеем, такси Высоцкому', 'Ужин с •••, такси •••'],
  ['Анна Петрова', 'Собор: Анна', 'Собор: •••'],
  ['Артём Ким', 'Рейс, Артём', 'Рейс, •••'],
  ['王小明', '王小明的机票', '•••的机票'],
  ['Rose Park', 'Museum, rose park', 'Museum, •••'],
  ['Rose Park', 'Dinner with Rose at eight', 'Dinner with ••• at eight'],
  ['Rose Park', 'Flight (Rose), Ms Park', 'Flight (•••), •••'],
  ['Florence Adler', 'Ticket for Florence', 'Ticket for •••'],
])('the name %s is masked in the title "%s"', (name, title, expectedTitle) => {
  expect(reduceWithTraveller(name, { title }).title).toBe(expectedTitle);
});

test.each([
  ['Mara Lindqvist', 'Marathon in Samara'],
  ['Rose Park', 'Walk in the park'],
  ['Rose Park', 'Tickets for Park Güell'],
  ['Rose Park', 'Hyde Park and its rose beds'],
  ['Will Long', 'Shoes for long walks'],
  ['GREEN/MARK', 'Green Market'],
  ['Victoria James', 'Victoria Station to St. James’s Park'],
  ['Jack London', 'London → Paris'],
  ['Florence Adler', 'Florence by night'],
  ['Ana de la Cruz', 'Plaza de la Reina, Calle de la Cruz'],
  ['Li Ma', 'Lima and Mali'],
  ['Mara and Tom', 'Bread and wine'],
  ['Владимир Иванов', 'Поезд во Владимир и Иваново'],
  ['Юлия Петрова', 'Концерт 5 июля, улица Петрова'],
])('the name %s leaves the title "%s" as it is', (name, title) => {
  expect(reduceWithTraveller(name, { title }).title).toBe(title);
});

test.each([
  [{ name: 'Harry’s Bar', source: 'search' }, 'Harry’s Bar'],
  [{ name: 'Hotel Adler' }, 'Hotel Adler'],
  [{ name: 'Harry’s flat' }, '••• flat'],
  [{ name: 'Casa Azul (Adler)' }, 'Casa Azul (•••)'],
  [{ name: 'Casa Azul, Adler' }, 'Casa Azul, •••'],
  [{ name: 'Casa Azul, c/o Adler' }, 'Casa Azul, c/o •••'],
])('with Harry Adler on the trip, the place %j and its title read "%s"', (place, expectedText) => {
  expect(reduceWithTraveller('Harry Adler', { title: place.name, place })).toMatchObject({
    title: expectedText,
    place: { name: expectedText },
  });
});

test('a name and a code that only a boarding pass holds are masked', () => {
  const payloadBase64 = btoa('M1OKAFOR/IVO          EX7K2QP FRANQZKC 0922 161Y014A0025 100');
  const barcodes = [{ symbology: 'aztec', payloadBase64 }];
  expect(reduceBooking({ title: 'Ivo Okafor, X7K2QP' }, { barcodes }).title).toBe('•••, •••');
});

test('a short code of another booking is not masked', () => {
  expect(reduceBooking({ title: 'Expo 2027' }, { code: '2027' }).title).toBe('Expo 2027');
});

test('a code that was typed into a title or a shared place is masked', async () => {
  const place = { name: 'Casa Azul, ref X7K2QP', address: 'Rua Nova 12' };
  const { bookings, fileText } = await exportPlan([
    { type: 'bus', title: 'Shuttle', start: '2027-09-01 09:00', toPlace: place },
    { type: 'hotel', title: 'Casa Azul (x7k-2qp)', code: 'X7K2QP', start: '2027-09-01 15:00', place },
  ]);

  expect(bookings.map(({ title }) => title)).toEqual(['Shuttle', 'Casa Azul (•••)']);
  expect(fileText).toContain('Casa Azul, ref •••');
  expect(fileText).not.toMatch(/x7k/i);
});

test('a title and a place name of the greatest length still export when a short code is masked', async () => {
  const place = { name: '7 '.padEnd(200, 'x') };
  const { fileText } = await exportPlan([
    { type: 'event', title: '7 '.padEnd(120, 'x'), code: '7', start: '2027-09-01 19:00', place },
  ]);
  expect(fileText.match(/"••• x/g)).toHaveLength(2);
});

import { AbortError } from 'es-toolkit/error';
import { buildTripFixture } from '../../../../../dev/seed/trip-fixture';
import { FULL_TRIP, OTHER_TRIP, createSender, exportBytes } from '../../../../../test/support/trip-file';
import { reduceToPlan } from './reduce-to-plan';

const EVENT = { type: 'event', title: 'Concert', start: '2027-09-01 19:00' };

async function exportPlan(bookingFixtures) {
  const { services, contents } = await createSender({ ...OTHER_TRIP, bookings: bookingFixtures });
  const plan = await reduceToPlan(contents);
  const bytes = await exportBytes({ services, contents: plan });
  return { bookings: plan.bookings, fileText: Buffer.from(bytes).toString() };
}

/** Returns the plan of a booking with `fields`, in a trip where only another booking has `privateFields`. */
async function reduceBooking(fields, privateFields) {
  const bookings = [
    { ...EVENT, ...fields },
    { ...EVENT, start: '2027-09-02 19:00', ...privateFields },
  ];
  return (await reduceToPlan(buildTripFixture({ ...OTHER_TRIP, bookings }))).bookings[0];
}

const reduceWithTraveller = (name, fields) => reduceBooking(fields, { passengers: [{ name }] });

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
  ['Rose Park', 'Flight Rose', 'Flight •••'],
  ['Ben Adler', 'Big Ben', 'Big •••'],
  ['Tom Brown', 'Dinner with the Browns', 'Dinner with the •••'],
  ['Ana de la Cruz', 'Taxi for de la Cruz', 'Taxi for •••'],
  ['Mara Lindqvist', 'lindqvistflat', '•••'],
  ['Florence Adler', 'Ticket for Florence', 'Ticket for •••'],
])('the name %s is masked in the title "%s"', async (name, title, expectedTitle) => {
  expect((await reduceWithTraveller(name, { title })).title).toBe(expectedTitle);
});

test.each([
  ['Mara Lindqvist', 'Marathon in Samara'],
  ['Ana de la Cruz', 'Plaza de la Reina'],
  ['Li Ma', 'Lima and Mali'],
  ['Mara and Tom', 'Bread and wine'],
])('the name %s leaves the title "%s" as it is', async (name, title) => {
  expect((await reduceWithTraveller(name, { title })).title).toBe(title);
});

test('a name and a code that only a boarding pass holds are masked', async () => {
  const payloadBase64 = btoa('M1OKAFOR/IVO          EX7K2QP FRANQZKC 0922 161Y014A0025 100');
  const barcodes = [{ symbology: 'aztec', payloadBase64 }];
  expect((await reduceBooking({ title: 'Ivo Okafor, X7K2QP' }, { barcodes })).title).toBe('•••, •••');
});

test.each([
  [{ pin: 'АВ12' }, 'Домофон ав12', 'Домофон •••'],
  [{ pin: '2027' }, 'Safe 2027, route 20271', 'Safe •••, route 20271'],
  [{ accessDetails: 'Door code: 4821#\nFloor 3' }, 'Flat 3, door 4821', 'Flat 3, door •••'],
  [{ passengers: [{ ticketNumber: '220-1234567890' }] }, 'Refund 1234567890', 'Refund •••'],
])('%j of another booking is masked in the title "%s"', async (fields, title, expectedTitle) => {
  expect((await reduceBooking({ title }, fields)).title).toBe(expectedTitle);
});

test('a field that no allowlist names is left out', async () => {
  const contents = buildTripFixture(FULL_TRIP);
  const [booking] = contents.bookings;
  for (const record of [contents.trip, booking, booking.place]) record.newField = 'private value';
  expect(JSON.stringify(await reduceToPlan(contents))).not.toContain('private value');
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

test('a long run reports a rising fraction, and stops when it is cancelled', async () => {
  const contents = buildTripFixture({ ...OTHER_TRIP, bookings: Array(64).fill(EVENT) });
  const controller = new AbortController();
  const fractions = [];
  function onProgress({ fraction }) {
    fractions.push(fraction.toFixed(2));
    if (fraction > 0.7) controller.abort();
  }
  let elapsedMs = 0;
  const clockSpy = jest.spyOn(performance, 'now').mockImplementation(() => (elapsedMs += 100));
  const result = reduceToPlan(contents, { signal: controller.signal, onProgress });
  await expect(result.finally(() => clockSpy.mockRestore())).rejects.toBeInstanceOf(AbortError);
  expect(fractions).toEqual(['0.12', '0.25', '0.37', '0.50', '0.62', '0.74']);
});

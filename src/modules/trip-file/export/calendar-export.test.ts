import ICAL from 'ical.js';
import { convertIcsCalendar } from 'ts-ics';
import { createFormatter } from '@/i18n/formatter';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../../test/support/test-services';
import { FULL_TRIP } from '../../../../test/support/trip-file';
import { exportCalendar } from './calendar-export';

const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const [FLIGHT, HOTEL, WALK] = FULL_TRIP.bookings;

async function exportBooking(booking) {
  const services = await createTestServices();
  const { path } = await exportCalendar(
    services,
    buildTripFixture({ ...FULL_TRIP, bookings: [booking] }),
    formatter,
  );
  const text = Buffer.from(await services.fileStore.readBytes(path)).toString();
  const events = new ICAL.Component(ICAL.parse(text))
    .getAllSubcomponents('vevent')
    .map((component) => new ICAL.Event(component));
  return { lines: text.split('\r\n'), events };
}

test('a flight across the date line is exported in UTC, with its local times and code in the description', async () => {
  const { lines, events } = await exportBooking(FLIGHT);

  expect(lines).toEqual(
    expect.arrayContaining([
      'VERSION:2.0',
      'NAME;VALUE=TEXT:Pacific / Тихий океан',
      'DTSTART:20270610T012000Z',
      'DTEND:20270610T160000Z',
      'GEO:1.364400;103.991500',
    ]),
  );
  expect(events[0].location).toBe('Changi Airport, 60 Airport Boulevard');
  expect(events[0].description).toMatch(/09:20[^]*09:00[^]*X7K2QP/);
});

test('a hotel is a check-in and a check-out', async () => {
  const { events } = await exportBooking(HOTEL);

  expect(events.map(({ summary, startDate }) => [summary, startDate.toString()])).toEqual([
    ['Check-in: Ocean Hotel', '2027-06-10T22:00:00Z'],
    ['Check-out: Ocean Hotel', '2027-06-12T18:00:00Z'],
  ]);
  expect(events[0].uid).not.toBe(events[1].uid);
});

test('an all-day booking stays on its date in every zone', async () => {
  expect((await exportBooking(WALK)).lines).toEqual(
    expect.arrayContaining(['DTSTART;VALUE=DATE:20270611', 'DTEND;VALUE=DATE:20270612']),
  );
});

test.each([FLIGHT, HOTEL, { ...WALK, title: 'Пляж; закат, ужин', notes: 'Я🛫a'.repeat(60) }])(
  'a parser other than the writer’s library reads the same events for $title',
  async (booking) => {
    const { lines, events } = await exportBooking(booking);
    const getInstant = (time) => new Date(time.toUnixTime() * 1000);
    expect(convertIcsCalendar(undefined, lines.join('\r\n')).events).toMatchObject(
      events.map(({ uid, summary, description, startDate, endDate }) => ({
        uid,
        summary,
        description,
        stamp: { date: expect.any(Date) },
        start: { date: getInstant(startDate) },
        ...(endDate.compare(startDate) > 0 && { end: { date: getInstant(endDate) } }),
      })),
    );
  },
);

test('a title stays text, and long lines fold within 75 octets', async () => {
  const { lines, events } = await exportBooking({
    ...WALK,
    title: 'a; b, c\\n\rEND:VEVENT\r\nBEGIN:VEVENT',
    notes: 'Я🛫a'.repeat(60),
  });

  expect(events.map(({ summary }) => summary)).toEqual(['a; b, c\\n\nEND:VEVENT\nBEGIN:VEVENT']);
  expect(events[0].description).toContain('Я🛫a'.repeat(60));
  expect(Math.max(...lines.map((line) => Buffer.byteLength(line)))).toBeLessThanOrEqual(75);
});

import { createFormatter } from '@/i18n/formatter';
import { generateTrip } from '../../../../../dev/seed/generate-trip';
import { buildTripFixture } from '../../../../../dev/seed/trip-fixture';
import { FULL_TRIP } from '../../../../../test/support/trip-file';
import { reduceToPlan } from '../plan-only/reduce-to-plan';
import { renderItinerary } from './render-itinerary';

const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

test('lists every day in date order, with end rows and bookings outside the trip', async () => {
  const html = await renderItinerary(
    buildTripFixture({ ...FULL_TRIP, startDate: '2027-06-11', endDate: '2027-06-13' }),
    formatter,
  );

  expect([...html.matchAll(/<(?:h2|h3|p class="muted free-day")>(.*?)</g)].map(([, text]) => text)).toEqual([
    'Outside trip · 10 June 2027',
    'Singapore → Los Angeles',
    'Ocean Hotel',
    'Day 1 · Friday 11 June',
    'Beach',
    'Day 2 · Saturday 12 June',
    'Ocean Hotel',
    'Day 3 · Sunday 13 June',
    'Free day',
    'Ideas',
    'Tacos',
  ]);
});

test('the user’s text never becomes markup', async () => {
  const text = '</title><img src=x>';
  const booking = {
    ...FULL_TRIP.bookings[1],
    title: text,
    code: text,
    notes: text,
    place: { name: `${text} Inn` },
  };
  const html = await renderItinerary(
    buildTripFixture({ ...FULL_TRIP, name: text, destination: text, bookings: [booking] }),
    formatter,
  );

  expect(html).not.toContain('<img');
  expect(html).toContain('<h1>&lt;/title&gt;&lt;img src=x&gt;</h1>');
});

test('"Plan only" prints no QR code, code, name or note', async () => {
  const contents = buildTripFixture(FULL_TRIP);
  const privateContent = /<figure>|X7K2QP|Lindqvist|Passport/;

  expect(await renderItinerary(contents, formatter)).toMatch(privateContent);
  expect(await renderItinerary(await reduceToPlan(contents), formatter)).not.toMatch(privateContent);
});

test('an arrival across the date line follows its departure, with its own date', async () => {
  const bookings = [
    {
      type: 'flight',
      title: 'Auckland → Honolulu',
      start: '2027-06-11 10:00',
      timeZone: 'Pacific/Auckland',
      end: '2027-06-10 20:45',
      endTimeZone: 'Pacific/Honolulu',
    },
    { type: 'restaurant', title: 'Supper', start: '2027-06-10 22:30', timeZone: 'Pacific/Honolulu' },
  ];
  const html = await renderItinerary(buildTripFixture({ ...FULL_TRIP, bookings }), formatter);

  expect([...html.matchAll(/<time>(.*?)</g)].map(([, text]) => text)).toEqual([
    '10:00',
    '10 Jun, 20:45',
    '10 Jun, 22:30',
  ]);
});

test('a long printout reports its progress, and stops on a cancel', async () => {
  const contents = buildTripFixture(generateTrip({ bookingCount: 2000, startDate: '2027-06-10' }));
  const controller = new AbortController();
  const onProgress = jest.fn(() => controller.abort());

  await expect(
    renderItinerary(contents, formatter, { signal: controller.signal, onProgress }),
  ).rejects.toThrow('aborted');
  expect(onProgress.mock.lastCall[0].fraction).toBeGreaterThan(0);
  expect(onProgress.mock.lastCall[0].fraction).toBeLessThan(1);
});

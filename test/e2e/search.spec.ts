import { expect, test } from './support/fixtures';

test('search finds a booking among 2,000, opens its ticket, and finds its trip', async ({ app, page }) => {
  await app.launch();
  await app.insertGeneratedTrip({ bookingCount: 2_000, startDate: '2025-01-01' });
  const { trip, bookings } = await app.insertTrip({
    name: 'Zürich',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: [
      {
        type: 'flight',
        title: 'Outbound',
        start: '2027-06-10 09:20',
        code: 'X7K2QP',
        place: { name: 'Шереметьево' },
      },
    ],
  });
  await app.pressButton('Search');
  const searchField = app.getField('Search bookings and trips');

  await searchField.fill('turan');
  await app.expectText('2,000 items');
  await searchField.fill('100%');
  await app.expectText('Nothing found');
  await searchField.fill('шереметьево');
  await app.expectText('10 Jun, 09:20 · Zürich');
  await app.pressButton('Show ticket: Outbound');
  await expect(page).toHaveURL(`/trips/${trip.id}/bookings/${bookings[0].id}/codes`);

  await page.goBack();
  await searchField.fill('ZURICH');
  await app.pressButton('Zürich 10–12 June');
  await app.expectText('Day 1 · Thu 10 June');
});

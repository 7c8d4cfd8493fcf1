import { routes } from '../../src/lib/routes';
import { openNewBooking, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';

async function searchPlace(app, label, text) {
  await app.page.getByRole('button', { name: new RegExp(`^${label}: `) }).click();
  await app.getField('Search places').fill(text);
}

async function typePlace(app, label, text) {
  await searchPlace(app, label, text);
  await app.getText(`Use “${text}”`).click();
}

test('places kept as text give each end its zone, and their distance dates the arrival', async ({ app }) => {
  const trip = await openTrip(app);
  await openNewBooking(app, 'Flight', { 'Departs: time': '21:00', 'Arrives: time': '09:10' });
  await typePlace(app, 'From', 'London');
  await typePlace(app, 'To', 'Sydney');
  await app.expectText('27 h 10 min · +2');

  await typePlace(app, 'From', 'Tokyo');
  await typePlace(app, 'To', 'Los Angeles');
  await app.getField('Arrives: time').fill('15:00');
  await saveBooking(app);
  expect(await app.listBookings(trip.id)).toMatchObject([
    {
      title: 'Tokyo → Los Angeles',
      startAt: '2027-06-10T21:00:00+09:00',
      endAt: '2027-06-10T15:00:00-07:00',
    },
  ]);
});

test('an edit keeps entered times and stored text, and nothing of a replaced place', async ({
  app,
  page,
}) => {
  const place = { name: 'Sushi Dai', address: '6-5-1 Toyosu', lat: 35.64, lon: 139.78, source: 'search' };
  const dinner = { type: 'restaurant', title: 'Dinner', start: '2027-06-10 19:00', end: '2027-06-10 21:00' };
  const trip = await openTrip(app, {
    bookings: [
      { ...dinner, place, timeZone: 'Asia/Tokyo', typeSpecificFields: { guestCount: '2 adults' } },
      { type: 'hotel', title: 'Hotel Adler', start: '2027-06-10 15:00', end: '2027-06-12 11:00' },
    ],
  });
  const readDinner = async () => (await app.listBookings(trip.id)).find(({ title }) => title === 'Dinner');
  await app.navigate(routes.editBooking(await readDinner()));
  const [startTime, endTime] = [0, 1].map((index) => page.getByLabel(/: time$/).nth(index));
  await startTime.fill('22:00');
  await expect(endTime).toHaveValue('21:00');
  await app.getField('Guests').fill('-3 abc');
  await app.pressButton('Save');
  await expect(page.getByRole('alert')).toHaveText([/must be after/, 'Enter a number from 1 to 999']);
  await startTime.fill('20:00');
  await app.getField('Guests').fill('2 adults');

  await searchPlace(app, 'Restaurant', 'geo:38.71,-9.14');
  await app.getText('Use this point').click();
  await expect(app.getField('Place name')).toHaveValue('');
  await app.pressButton('Cancel');
  await app.getField('Search places').fill('At my aunt’s');
  await app.getText('Use “At my aunt’s”').click();
  await app.expectText('Berlin time, UTC+2');
  await saveBooking(app);
  expect(await readDinner()).toMatchObject({
    startAt: '2027-06-10T20:00:00+02:00',
    endAt: '2027-06-10T21:00:00+02:00',
    place: { name: 'At my aunt’s', address: null, lat: null },
    typeSpecificFields: { guestCount: '2 adults' },
  });

  await app.pressButton('Edit trip');
  await app.getField('Last day').fill('2027-06-11');
  await app.expectText(/^1 item is outside these dates/);
});

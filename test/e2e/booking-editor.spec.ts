import { BOOKING_TYPES } from '../../src/lib/booking-kinds';
import bookingTypeLabels from '../../src/i18n/en/booking-types';
import { EDITOR_TRIP, getPlanRows, openNewBooking, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';

/** Returns a function that runs `action` and lists the pointer gestures that reach the page meanwhile. */
async function createGestureRecorder(page) {
  await page.evaluate(() => {
    let startX = 0;
    addEventListener('pointerdown', (event) => (startX = event.clientX), true);
    addEventListener(
      'pointerup',
      (event) => window.gestures.push(Math.abs(event.clientX - startX) > 20 ? 'swipe' : 'tap'),
      true,
    );
  });
  return async (action) => {
    await page.evaluate(() => (window.gestures = []));
    await action();
    return page.evaluate(() => window.gestures);
  };
}

async function pickAirport(app, label, iataCode) {
  await app.page.getByRole('button', { name: new RegExp(`^${label}: `) }).click();
  await app.getField('Search places').fill(iataCode);
  await app.page
    .getByRole('button', { name: new RegExp(`^(?!Use|Search).*${iataCode}`) })
    .first()
    .click();
}

test('each type is added in three taps, edited or deleted with a swipe and a tap, and restored @tour', async ({
  app,
  page,
}) => {
  test.slow();
  await page.emulateMedia({ reducedMotion: 'reduce' });
  const trip = await openTrip(app);
  const recordGestures = await createGestureRecorder(page);

  for (const type of BOOKING_TYPES) {
    const { name } = bookingTypeLabels[type];
    const row = getPlanRows(page, `My ${name}`).first();
    const pressSwipeAction = (label) =>
      recordGestures(async () => {
        // The middle of the list is clear of the FAB.
        await row.evaluate((element) => element.scrollIntoView({ block: 'center' }));
        await app.swipeLeft(row);
        await app.pressButton(label);
      });

    const addGestures = await recordGestures(async () => {
      await openNewBooking(app, name, { Title: `My ${name}` });
      await saveBooking(app);
    });
    expect(addGestures).toEqual(['tap', 'tap', 'tap']);

    await app.dismissToasts();
    expect(await pressSwipeAction('Edit')).toEqual(['swipe', 'tap']);
    await app.getField('Title').fill(`My ${name}, edited`);
    await saveBooking(app);
    await expect(row).toContainText('edited');

    await app.holdToasts();
    expect(await pressSwipeAction('Delete')).toEqual(['swipe', 'tap']);
    await expect(row).toBeHidden();
    expect(await recordGestures(() => app.pressButton('Undo'))).toEqual(['tap']);
    await expect(row).toBeVisible();
    await app.dismissToasts();
  }

  const bookings = await app.listBookings(trip.id);
  expect(bookings.map(({ type, title }) => [type, title]).sort()).toEqual(
    BOOKING_TYPES.map((type) => [type, `My ${bookingTypeLabels[type].name}, edited`]).sort(),
  );
});

test('acceptance 2: a flight that ends before it starts is blocked with a field error', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app);
  await openNewBooking(app, 'Flight', {
    Title: 'Flight home',
    'Departs: time': '10:00',
    'Arrives: time': '08:00',
  });
  const error = page.getByRole('alert').filter({ hasText: 'Arrival must be after departure' });
  await page.setViewportSize({ width: 390, height: 560 });
  await app.getField('Notes').evaluate((element) => element.scrollIntoView());
  await expect(error).not.toBeInViewport();

  await app.pressButton('Save');
  await expect(error).toBeInViewport();
  expect(await app.listBookings(trip.id)).toEqual([]);

  await app.getField('Arrives: date').fill('2027-06-11');
  await app.expectText('22 h · +1');
  await expect(error).toBeHidden();
  await app.getButton('Save').dblclick();
  await expect(getPlanRows(page, 'Flight home')).toHaveCount(2);
  expect(await app.listBookings(trip.id)).toHaveLength(1);
});

test('acceptance 5: a hotel shows check-in on day 1 and check-out on day 3', async ({ app, page }) => {
  await openTrip(app);
  await openNewBooking(app, 'Hotel', { Title: 'Hotel Adler', 'Check-out: date': EDITOR_TRIP.endDate });
  await app.expectText('2 nights');
  await saveBooking(app);

  await expect(getPlanRows(page, 'Hotel Adler')).toHaveCount(2);
  const listTexts = () =>
    page
      .getByRole('heading', { name: /^Day / })
      .or(getPlanRows(page, 'Hotel Adler'))
      .evaluateAll((elements) =>
        elements
          .sort((first, second) => first.getBoundingClientRect().top - second.getBoundingClientRect().top)
          .map((element) => element.textContent),
      );
  await expect
    .poll(listTexts)
    .toEqual(
      [/^Day 1/, /15:00.*Check-in/, /^Day 2/, /^Day 3/, /11:00.*Check-out/].map((pattern) =>
        expect.stringMatching(pattern),
      ),
    );
});

test.describe('on a phone in New York', () => {
  test.use({ timezoneId: 'America/New_York' });

  test('airports fill in the title and both zones of a flight across the date line', async ({ app }) => {
    const trip = await openTrip(app);
    await openNewBooking(app, 'Flight', { 'Departs: time': '09:20', 'Arrives: time': '09:00' });
    await pickAirport(app, 'From', 'SIN');
    await pickAirport(app, 'To', 'LAX');
    await app.expectText('14 h 40 min');
    await app.expectText('Los Angeles time, UTC−7');
    await app.getField('Traveller 1: seat').fill('14A');
    await app.pressButton('Add traveller');
    await app.getField('Traveller 2: name').fill('Tom Weber');
    await saveBooking(app);

    expect(await app.listBookings(trip.id)).toMatchObject([
      {
        title: 'Singapore → Los Angeles',
        startAt: '2027-06-10T09:20:00+08:00',
        endAt: '2027-06-10T09:00:00-07:00',
        passengers: [
          { name: null, seat: '14A' },
          { name: 'Tom Weber', seat: null },
        ],
      },
    ]);
  });

  test('a skipped time is refused, and a repeated one can be either occurrence', async ({ app, page }) => {
    const trip = await openTrip(app, { startDate: '2027-03-28', endDate: '2027-10-31' });
    await openNewBooking(app, 'Bus', { 'Departs: date': '2027-03-28', 'Departs: time': '02:30' });
    await page.getByRole('button', { name: /^Departs: time zone/ }).click();
    await app.getField('Search time zones').fill('Berlin');
    await page
      .getByRole('button', { name: /^Berlin/ })
      .first()
      .click();
    await app.pressButton('Save');
    await expect(page.getByRole('alert')).toHaveText([/^The clocks skip this time/, 'Enter a title']);

    await app.getField('Title').fill('Night bus');
    await app.getField('Departs: date').fill('2027-10-31');
    await page.getByRole('radio', { name: 'Second, UTC+1' }).click();
    await expect(page.getByRole('alert')).toHaveCount(0);
    await saveBooking(app);
    expect(await app.listBookings(trip.id)).toMatchObject([{ startAt: '2027-10-31T02:30:00+01:00' }]);
  });
});

test('a date outside the trip offers to extend it, up to 366 days', async ({ app, page }) => {
  await openTrip(app);
  await openNewBooking(app, 'Sight', { Title: 'Castle', 'Entry: date': '2028-06-14' });
  await app.pressButton('Save');
  await expect(page.getByRole('alertdialog').getByRole('button')).toHaveText(['Save anyway', 'Cancel']);
  await app.pressButton('Cancel');

  await app.getField('Entry: date').fill('2027-06-15');
  await app.pressButton('Save');
  await app.expectText('Extend trip dates?');
  await app.pressButton('Keep trip dates');
  await expect(page.getByRole('heading', { name: 'Outside trip' })).toBeVisible();
  expect(await app.listTrips()).toMatchObject([{ endDate: EDITOR_TRIP.endDate }]);

  await openNewBooking(app, 'Walk', { Title: 'Old town', 'Starts: date': '2027-06-13' });
  await page.getByRole('switch', { name: 'Any time that day' }).click();
  await app.pressButton('Save');
  await app.pressButton('Extend trip');
  await expect(page.getByRole('heading', { name: 'Day 4 · Sun 13 June' })).toBeVisible();
  await expect(getPlanRows(page, 'Old town')).toContainText('Any time');
});

test('on Android, dates are picked from a calendar in the language of the app', async ({ app, page }) => {
  const trip = await openTrip(app);
  const getCell = (name) => page.getByRole('radio', { name, exact: true });
  await page.evaluate(() => (window.holdallDev.services.device.platform = 'android'));
  await openNewBooking(app, 'Event', { Title: 'Opera' });
  await app.updateSettings({ language: 'ru' });

  await app.pressButton('Начало: дата, Чт, 10 июня');
  await expect(getCell('четверг, 10 июня')).toBeChecked();
  await app.pressButton('Июнь 2027');
  await app.pressButton('Следующий год');
  await getCell('март 2028').click();
  await app.pressButton('Предыдущий месяц');
  await expect(page.getByRole('radio')).toHaveCount(29);
  const leapDay = getCell('вторник, 29 февраля');
  expect((await leapDay.boundingBox()).x).toBeCloseTo((await app.getText('Вт').boundingBox()).x);
  await leapDay.click();
  await app.pressButton('Сохранить');
  await app.pressButton('Продлить');
  await expect
    .poll(() => app.listBookings(trip.id))
    .toMatchObject([{ startAt: '2028-02-29T19:00:00+01:00' }]);
});

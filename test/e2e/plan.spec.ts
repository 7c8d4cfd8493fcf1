import { expect, test } from './support/fixtures';

const TRIP = { name: 'Berlin', startDate: '2027-06-10', endDate: '2027-06-12', timeZone: 'Europe/Berlin' };

const getRows = (page, text) => page.getByTestId('plan-row').filter({ hasText: text });
const getSelectedDay = (page) =>
  page.getByRole('radiogroup', { name: 'Days' }).getByRole('radio', { checked: true });

/** Returns the plan's headings and rows from top to bottom. The list recycles its cells, so DOM order differs. */
function listPlanLines(page) {
  return page
    .getByRole('heading', { name: /^(Day \d|Outside trip)/ })
    .or(page.getByTestId('plan-row'))
    .or(page.getByText(/^(Free day|Night )/))
    .evaluateAll((elements) =>
      elements
        .sort((first, second) => first.getBoundingClientRect().top - second.getBoundingClientRect().top)
        .map((element) => element.innerText.replace(/[\s\p{Private_Use}]+/gu, ' ').trim()),
    );
}

test('the plan shows check-in, check-out, nights, an arrival after midnight and an overlap', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 1400 });
  await app.launch();
  await app.insertTrip({
    ...TRIP,
    bookings: [
      { type: 'hotel', title: 'Spree Hotel', start: '2027-06-10 15:00', end: '2027-06-12 11:00' },
      { type: 'event', title: 'Concert', start: '2027-06-12 19:00', end: '2027-06-12 21:00' },
      { type: 'train', title: 'To Prague', start: '2027-06-12 20:25', end: '2027-06-13 00:45' },
    ],
  });
  await app.getText('Berlin').click();

  await expect
    .poll(() => listPlanLines(page))
    .toEqual([
      'Day 1 · Thu 10 June',
      'from 15:00 Spree Hotel Check-in',
      'Night at Spree Hotel',
      'Day 2 · Fri 11 June',
      'Free day',
      'Night at Spree Hotel',
      'Day 3 · Sat 12 June',
      'until 11:00 Spree Hotel Check-out',
      '19:00 21:00 Concert',
      '20:25 00:45 +1 To Prague Overlaps with Concert',
      'Night in transit',
      'Outside trip',
      '00:45 13 JUN 2027 To Prague Arrives',
    ]);
});

test('Today rolls over at midnight in the zone of the bookings, not of the phone', async ({ app, page }) => {
  await app.launch({ now: '2027-06-10T23:00:00+09:00' });
  await app.insertTrip({
    name: 'Tokyo',
    startDate: '2027-06-10',
    endDate: '2027-06-20',
    timeZone: 'Asia/Tokyo',
    bookings: [
      { type: 'restaurant', title: 'Dinner', start: '2027-06-10 19:00' },
      { type: 'sight', title: 'Fish market', start: '2027-06-11 05:30' },
    ],
  });
  await app.getText('Tokyo').click();
  await expect(page.getByTestId('today-heading')).toContainText('Day 1');

  await app.setNow('2027-06-10T23:59:58+09:00');

  await expect(page.getByTestId('today-heading')).toContainText('Day 2');
  await expect(getSelectedDay(page)).toHaveText('Fri 11');
  await expect(page.getByRole('img', { name: 'Current time: 00:00' })).toBeInViewport();
  await expect(page.getByRole('button', { name: /^Next · in 5 h 30 min Fish market/ })).toBeVisible();
});

test('a trip of 366 days and 2,000 bookings opens on Today and reaches its last day @tour', async ({
  app,
  page,
}) => {
  await app.launch({ now: '2027-06-01T09:00:00+05:00' });
  const trip = await app.insertGeneratedTrip({ bookingCount: 2000, startDate: '2026-12-01' });
  await app.getText(trip.name).click();
  const todayHeading = app.getText('Day 183 · Tue 1 June');
  await expect(todayHeading).toBeInViewport();
  await expect(getSelectedDay(page)).toBeInViewport();

  await page.getByRole('button', { name: /^Next · / }).click();
  await app.pressButton('Back');
  await expect(todayHeading).toBeInViewport();
  expect(await page.getByTestId('plan-row').count()).toBeLessThan(40);

  const lastDayChip = page.getByRole('radio', { name: 'Wed 1 Dec' });
  await getSelectedDay(page).hover();
  // The strip grows as its chips are measured.
  await expect(async () => {
    await page.mouse.wheel(50_000, 0);
    await expect(lastDayChip).toBeInViewport({ timeout: 1_000 });
  }).toPass();
  await lastDayChip.click();
  await expect(app.getText('Day 366 · Wed 1 December')).toBeInViewport();

  await app.pressButton('Today');
  await expect(todayHeading).toBeInViewport();
});

test('the day strip follows the scroll, and an added booking comes into view', async ({ app, page }) => {
  await app.launch();
  await app.insertTrip({ ...TRIP, endDate: '2027-06-30' });
  await app.getText('Berlin').click();
  await app.getText('Day 1 · Thu 10 June').hover();
  // The readiness card loads later, and moves the days.
  await expect(async () => {
    const listBox = await page.getByTestId('plan-list').boundingBox();
    const headingBox = await app.getText('Day 4 · Sun 13 June').boundingBox();
    await page.mouse.wheel(0, headingBox.y - listBox.y);
    await expect(getSelectedDay(page)).toHaveText('Sun 13', { timeout: 2_000 });
  }).toPass();

  await app.pressButton('Add to day 5');
  await app.pressButton('Event');
  await expect(app.getField('Starts: date')).toHaveValue('2027-06-14');
  await app.getField('Title').fill('Concert');
  await app.getField('Starts: date').fill('2027-06-26');
  await app.pressButton('Save');

  await expect(getRows(page, 'Concert')).toBeInViewport({ ratio: 1 });
  await expect(getSelectedDay(page)).toHaveText('Sat 26');
});

import { TRAVEL_DAY_TRIP } from '../support/travel-day-trip';
import { expect, test } from './support/fixtures';
import { listMovedButtons, startRecordingButtons } from './support/layout-shifts';
import { decodeBarcodes } from './support/pixels';

test('in airplane mode the ticket is one tap from launch, before and after a night departure', async ({
  app,
  page,
}) => {
  async function expectTicketAfterOneTap() {
    await app.pressButton('Show ticket: Berlin → Lisbon');
    await expect
      .poll(async () => (await decodeBarcodes(await page.screenshot())).map(({ text }) => text))
      .toEqual(['X7K2QP']);
  }

  await app.launch({ now: '2027-06-09T22:00:00+02:00' });
  await app.insertTrip({
    name: 'Portugal',
    startDate: '2027-06-10',
    endDate: '2027-06-14',
    timeZone: 'Europe/Berlin',
    bookings: [
      {
        type: 'flight',
        title: 'Berlin → Lisbon',
        code: 'X7K2QP',
        start: '2027-06-10 00:30',
        place: { name: 'Berlin Airport' },
      },
    ],
  });
  await app.enableAirplaneMode();
  await app.reload();

  await app.expectText('Tomorrow, 00:30 · Berlin Airport');
  await expectTicketAfterOneTap();

  await page.goBack();
  await app.setNow('2027-06-10T01:30:00+02:00');
  await app.expectText('day 1 of 5');
  await app.expectText('Now');
  await expectTicketAfterOneTap();
});

test('on a small phone, Trips and the plan hold every ticket of a travel day', async ({ app, page }) => {
  const getTicketButtons = (container) => container.getByRole('button', { name: /^Show ticket: / });
  await page.setViewportSize({ width: 320, height: 568 });
  await app.launch({ now: '2027-07-10T06:00:00+02:00' });
  await app.insertTrip(TRAVEL_DAY_TRIP);
  await expect(page.getByTestId('main-item')).toContainText('Check-out before you leave');
  await expect(getTicketButtons(page)).toHaveCount(4);

  await app.setNow('2027-07-10T16:00:00+02:00');
  await expect(page.getByTestId('main-item')).toContainText('Rome → New York');
  await app.expectText('Lounge');
  await expect(getTicketButtons(page)).toHaveCount(4);
  await expect(app.getButton('Show ticket: Rome → New York')).toBeInViewport();

  await expect(app.getButton('Create trip')).toBeHidden();
  await page.getByTestId('main-item').hover();
  await page.mouse.wheel(0, 1_000);
  await expect(app.getButton('Create trip')).toBeInViewport();

  await app.getText(TRAVEL_DAY_TRIP.name).click();
  const card = page.getByTestId('pinned-card');
  await expect(getTicketButtons(card)).toHaveCount(4);
  expect((await card.boundingBox()).height).toBeLessThan(568 / 4);
  await card.getByRole('button', { name: 'Show ticket: Rome → New York' }).click();
  await expect
    .poll(async () => (await decodeBarcodes(await page.screenshot())).map(({ text }) => text))
    .toEqual(['X7K2QP']);

  await page.goBack();
  await app.setNow('2027-07-10T22:00:00+02:00');
  await expect(card.getByTestId('pinned-then')).toContainText('The Hudson');
  await app.setNow('2027-07-11T21:00:00-04:00');
  await expect(page.getByTestId('today-heading')).toContainText('11 July');
});

test('the list starts empty, then groups trips and counts down to them', async ({ app, page }) => {
  await app.launch();
  await app.expectText('No trips yet');
  await expect(app.getButton('Create trip')).toBeVisible();
  await expect(app.getButton('Import file')).toBeVisible();

  await app.insertTrip({ name: 'Spring', startDate: '2027-03-12', endDate: '2027-03-14' });
  await app.expectText('Past');
  await expect(app.getText('Now and upcoming')).toBeHidden();

  await app.insertTrip({
    name: 'Conference',
    destination: 'Helsinki',
    startDate: '2027-06-06',
    endDate: '2027-06-08',
  });
  await app.insertTrip({
    name: 'Lakes',
    startDate: '2027-05-31',
    endDate: '2027-06-05',
    bookings: [{ type: 'walk', title: 'Shore path', start: '2027-05-31 10:00' }],
  });
  await app.expectText('Now and upcoming');
  await expect(app.getButton('Conference Helsinki 6–8 June in 5 days')).toBeVisible();
  await expect(page.getByRole('button', { name: /^Lakes .* day 2 of 6$/ })).toBeVisible();
  await expect(page.getByTestId('cover-map')).toHaveCount(1);
  await expect(page.getByTestId('cover-pattern')).toHaveCount(2);
});

test('no button on Trips moves while the readiness and the backup offers load', async ({ app, page }) => {
  await page.setViewportSize({ width: 390, height: 1400 });
  await app.launch();
  await app.insertGeneratedTrip({ bookingCount: 100, startDate: '2027-06-05' });
  await app.insertTrip({
    name: 'Lakes',
    startDate: '2027-06-12',
    endDate: '2027-06-13',
    bookings: [{ type: 'walk', title: 'Shore path', start: '2027-06-12 10:00' }],
  });
  await app.insertTrip({ name: 'Spring', startDate: '2027-03-12', endDate: '2027-03-14' });
  await startRecordingButtons(page);
  await app.reload();

  await app.expectText('No offline map yet');
  await expect(app.getButton('Back up')).toHaveCount(2);
  await expect(page.getByRole('button', { name: /^Spring/ })).toBeVisible();
  expect(await listMovedButtons(page)).toEqual([]);
});

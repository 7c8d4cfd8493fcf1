import { expect, test } from './support/fixtures';
import { listMovedButtons, startRecordingButtons } from './support/layout-shifts';

test('a link opens a large trip on Today, and its earlier days follow @tour', async ({ app, page }) => {
  await app.launch({ now: '2027-06-01T09:00:00+05:00' });
  const trip = await app.insertGeneratedTrip({ bookingCount: 300, startDate: '2027-04-20' });
  // Home is not shown, so it preloads nothing.
  await app.reload(`/trips/${trip.id}?seed=none`);
  const todayHeading = app.getText('Day 43 · Tue 1 June');
  await expect(todayHeading).toBeInViewport();

  // The Bookings tab mounts out of view once the whole trip is read.
  await expect(page.getByText('All 300')).toBeAttached();
  await expect(todayHeading).toBeInViewport();

  // Scrolling into the first listed day prepends earlier ones, and the offset grows by their height.
  const list = page.getByTestId('plan-list');
  await list.hover();
  await expect(async () => {
    await page.mouse.wheel(0, -100);
    expect(await list.evaluate(({ scrollTop }) => scrollTop)).toBeGreaterThan(4_000);
  }).toPass({ intervals: [250] });
  await expect(page.getByRole('radio', { checked: true })).toHaveText(/ ((29|30|31) May|1 Jun)$/);
});

test('the readiness of a large upcoming trip moves no row of its plan', async ({ app, page }) => {
  await app.launch();
  const trip = await app.insertGeneratedTrip({ bookingCount: 160, startDate: '2027-07-01' });
  await startRecordingButtons(page);
  await app.reload(`/trips/${trip.id}?seed=none`);
  const summary = page.getByRole('button', { name: /^Ready to go offline\? \d of \d$/ });
  await expect(summary).toBeVisible();
  expect(await listMovedButtons(page)).toEqual([]);

  await summary.click();
  await app.expectText('Before you go');
});

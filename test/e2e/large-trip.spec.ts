import { expect, test } from './support/fixtures';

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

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

  await page.getByTestId('plan-list').hover();
  const selectedDay = page.getByRole('radio', { checked: true });
  await expect(async () => {
    await page.mouse.wheel(0, -600);
    await expect(selectedDay).toHaveText(/ 2\d May/, { timeout: 500 });
  }).toPass({ intervals: [0] });

  await app.pressButton('Today');
  await expect(todayHeading).toBeInViewport();
});

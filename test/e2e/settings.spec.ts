import { expect, test } from './support/fixtures';

test('theme and language switch at once and survive a restart, and licences read offline', async ({
  app,
  page,
}) => {
  const expectDarkHeading = (text) => expect(app.getText(text)).toHaveCSS('color', 'rgb(237, 245, 243)');
  await app.launch();
  await app.enableAirplaneMode();
  await app.pressButton('Settings');
  await app.pressButton('Map credits and licences');
  await app.expectText('© OpenStreetMap contributors');
  await page.getByRole('button', { name: /^@babel\/runtime/ }).click();
  await expect(page.getByText(/Permission is hereby granted/)).toBeVisible();
  await app.pressButton('Back');

  await page.getByRole('radio', { name: 'Dark' }).click();
  await expectDarkHeading('Settings');
  await page.getByRole('radio', { name: 'Русский' }).click();
  await expectDarkHeading('Настройки');
  await app.reload();
  await expectDarkHeading('Настройки');
});

test('the storage screen deletes the maps of past trips only @tour', async ({ app, page }) => {
  await app.launch();
  for (const [id, startDate] of [
    ['Past', '2027-05-01'],
    ['Upcoming', '2027-07-01'],
  ]) {
    const bookings = [
      { type: 'sight', title: 'Lake', start: startDate, place: { name: 'Lake', lat: 53.08, lon: 70.3 } },
    ];
    await app.insertTrip({ id, name: id, startDate, endDate: startDate, bookings });
    await app.navigate(`/trips/${id}?tab=map`);
    await app.pressButton('Download trip area');
    await expect(app.getButton('Delete offline map')).toBeVisible();
  }
  await app.navigate('/settings');
  await page.getByRole('button', { name: /^Storage used/i }).click();
  const tripRows = page.getByRole('button', { name: /Map \d/ });
  await expect(tripRows).toHaveCount(2);
  await page.getByRole('button', { name: /^Delete past trips’ maps 1 map/ }).click();
  await app.pressButton('Delete');
  await expect(tripRows).toHaveText([/^Upcoming/]);
});

import { expect, test } from './support/fixtures';

const TRIP = {
  name: 'Lisbon',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  remindersEnabled: false,
  bookings: [{ type: 'event', title: 'Fado', start: '2027-06-12 20:00' }],
};

async function fillNewTrip(app, startDate, endDate) {
  await app.getButton('Create trip').first().click();
  await app.getField('Name').fill('Weekend');
  await app.getField('First day').fill(startDate);
  await app.getField('Last day').fill(endDate);
}

async function expectJuneDays(app) {
  for (const heading of ['Day 1 · Thu 10 June', 'Day 2 · Fri 11 June', 'Day 3 · Sat 12 June']) {
    await app.expectText(heading);
  }
  await expect(app.getText('Free day')).toHaveCount(3);
}

test('acceptance 1: a new trip from 10 to 12 June shows three free days', async ({ app }) => {
  await app.launch();
  await fillNewTrip(app, '2027-06-10', '2027-06-12');
  await app.getButton('Save').evaluate((button) => {
    button.click();
    button.click();
  });
  await expectJuneDays(app);
  expect(await app.listTrips()).toHaveLength(1);
  await app.pressButton('Add the first booking');
  await app.expectText('Add to your trip');
  await app.pressButton('Close');
  await app.pressButton('Back');
  await expect(app.getButton('Create trip')).toBeVisible();
});

test.describe('with a changing phone zone', () => {
  // Chromium allows one zone override at a time, and the test sets its own.
  test.use({ timezoneId: '' });

  test('dates picked in Kolkata stay the same in Los Angeles', async ({ app, page }) => {
    const session = await page.context().newCDPSession(page);
    const getTimeZone = () => page.evaluate(() => window.holdallDev.services.clock.getTimeZone());
    await session.send('Emulation.setTimezoneOverride', { timezoneId: 'Asia/Kolkata' });
    await app.launch();
    expect(await getTimeZone()).toMatch(/Kolkata|Calcutta/);
    await fillNewTrip(app, '2027-06-10', '2027-06-12');
    await app.pressButton('Save');
    await expectJuneDays(app);

    await session.send('Emulation.setTimezoneOverride', { timezoneId: 'America/Los_Angeles' });
    await app.reload();
    expect(await getTimeZone()).toBe('America/Los_Angeles');
    await expectJuneDays(app);
    await app.pressButton('Edit trip');
    await app.expectText('10–12 June · 3 days');
  });
});

test('a trip of 368 days is refused, and one of 366 days shows Day 366', async ({ app }) => {
  await app.launch({ now: '2028-06-09T12:00:00+02:00' });
  await fillNewTrip(app, '2027-06-10', '2028-06-11');
  await app.pressButton('Save');
  await app.expectText('A trip can last at most 366 days');
  expect(await app.listTrips()).toEqual([]);
  await app.getField('Last day').fill('2028-06-09');
  await app.pressButton('Save');
  await app.expectText('Day 366 · Fri 9 June');
});

test('editing guards unsaved changes and keeps other data, and deleting asks first', async ({
  app,
  page,
}) => {
  await app.launch();
  await app.insertTrip(TRIP);
  await app.getText('Lisbon').click();
  await app.pressButton('Edit trip');
  await app.pressButton('Close');
  await app.pressButton('Edit trip');

  await page.getByRole('radio', { name: 'Green' }).click();
  await expect(page.getByTestId('cover-preview')).toHaveCSS('background-color', 'rgb(71, 115, 14)');
  await app.getField('Last day').fill('2027-06-11');
  await app.expectText(/^1 item is outside these dates/);
  await app.pressButton('Close');
  await app.pressButton('Keep editing');
  await app.pressButton('Save');
  await app.expectText('Outside trip');
  expect(await app.listTrips()).toMatchObject([
    { color: '#47730e', endDate: '2027-06-11', remindersEnabled: false },
  ]);

  await app.pressButton('Edit trip');
  await expect(page.getByRole('radio', { name: 'Green' })).toBeInViewport({ ratio: 0.9 });
  await app.getField('Name').fill('');
  await app.pressButton('Save');
  await app.expectText('Enter a name');
  await app.pressButton('Delete trip');
  await app.pressButton('Cancel');
  expect(await app.listTrips()).toHaveLength(1);
  await app.pressButton('Delete trip');
  await app.pressButton('Delete');
  await app.expectText('No trips yet');
});

import { createAppDriver } from './support/app-driver';
import { expect, test } from './support/fixtures';

const TRIP = { name: 'Lisbon', startDate: '2027-09-01', endDate: '2027-09-02' };

test('a database that cannot be read is explained, and a retry opens it with nothing lost', async ({
  app,
  page,
}) => {
  const runSql = (sql) =>
    page.evaluate((text) => window.holdallDev.services.database.write(({ orm }) => orm.run(text)), sql);
  await app.launch();
  await app.insertTrip(TRIP);
  await runSql('alter table settings rename to hidden_settings');
  await app.reload();
  await app.pressButton('Try again');
  await app.expectText('Nothing was deleted. Restart the phone, then try again.');

  await runSql('alter table hidden_settings rename to settings');
  await app.pressButton('Try again');
  await app.expectText(TRIP.name);

  await runSql('PRAGMA user_version = 999');
  await app.reload();
  await app.expectText('They were saved by a newer version of Holdall. Update the app to open them.');
});

test('a second tab waits for the first to close, then shows the same trips', async ({
  app,
  page,
  context,
}) => {
  await app.launch();
  await app.insertTrip(TRIP);
  const secondPage = await context.newPage();
  await secondPage.goto('/');
  const countWaitingTabs = () => page.evaluate(async () => (await navigator.locks.query()).pending.length);
  await expect.poll(countWaitingTabs).toBe(1);
  await expect(secondPage.getByText(/If Holdall is open in another tab, close that tab/)).toBeVisible();

  await page.close();
  await createAppDriver(secondPage).expectText(TRIP.name);
});

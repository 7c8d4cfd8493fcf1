import { PNG } from 'pngjs';
import { pauseServiceMethod } from '../screenshots/scene-runner';
import { createBackupFile, createCompanionFile, createOwnFile } from '../support/companion-files';
import { expect, test } from './support/fixtures';

// The dev panel, which opens files as another app would, needs a wide window.
test.use({ viewport: { width: 1200, height: 1100 } });

async function openFromAnotherApp(page, file) {
  await page.getByLabel('Open from another app').setInputFiles(await file);
  await page.getByRole('heading', { name: /^(Import trip|Restore backup)$/ }).waitFor();
}

async function importOwnFile(app) {
  await app.launch();
  await openFromAnotherApp(app.page, createOwnFile());
  await app.pressButton('Import');
  await expect(app.getButton('Share trip')).toBeVisible();
  return (await app.listTrips())[0].id;
}

async function describeBookings(app, tripId) {
  const bookings = await app.listBookings(tripId);
  return bookings.map(
    ({ title, startAt, attachments }) => `${title} ${startAt.slice(11, 16)} ${attachments.length}`,
  );
}

test('a companion’s file merges as ticked and chosen, Undo reverts it, and a backup brings a booking back @tour', async ({
  app,
  page,
}) => {
  const tripId = await importOwnFile(app);
  const ownBookings = await describeBookings(app, tripId);

  await openFromAnotherApp(page, createCompanionFile());
  await expect(
    page.getByRole('checkbox', { name: /^Colosseum.*was 14 Jul, 09:30, now 15 Jul, 11:00/ }),
  ).toBeChecked();
  await page.getByRole('checkbox', { name: /^Dinner at Da Enzo · New/ }).click();
  await page.getByRole('radio', { name: 'Theirs · 12:30' }).click();
  await app.holdToasts();
  await app.pressButton('Merge 6 changes');
  await expect(app.getButton('Share trip')).toBeVisible();
  expect(await describeBookings(app, tripId)).toEqual([
    'Istanbul → Rome 08:15 1',
    'Colosseum 11:00 0',
    'Hire car 12:30 0',
  ]);
  await app.pressButton('Undo');
  await expect.poll(() => describeBookings(app, tripId)).toEqual(ownBookings);
  await app.dismissToasts();

  await openFromAnotherApp(page, createCompanionFile());
  await app.pressButton('Merge 7 changes');
  await expect(app.getButton('Share trip')).toBeVisible();
  await openFromAnotherApp(page, createBackupFile());
  await expect(app.getButton('No changes ticked')).toBeDisabled();
  await page.getByRole('checkbox', { name: /^Trastevere · Deleted/ }).click();
  await app.pressButton('Merge 1 change');
  await expect.poll(() => describeBookings(app, tripId)).toContain('Trastevere 18:00 0');
});

test('with two copies of a trip, only the chosen one changes', async ({ app, page }) => {
  await importOwnFile(app);
  await openFromAnotherApp(page, createCompanionFile());
  await app.pressButton('Import as a second trip');
  await expect(app.getButton('Share trip')).toBeVisible();

  await openFromAnotherApp(page, createCompanionFile());
  await page.getByRole('radio', { name: /0 changes/ }).click();
  await expect(app.getButton('Open trip')).toBeVisible();
  await page.getByRole('radio', { name: /7 changes/ }).click();
  await app.pressButton('Merge 7 changes');
  await expect(app.getButton('Share trip')).toBeVisible();
  const lists = await Promise.all((await app.listTrips()).map(({ id }) => describeBookings(app, id)));
  expect(lists.map((list) => list.slice(1).join()).sort()).toEqual([
    'Dinner at Da Enzo 20:00 0,Colosseum 11:00 0,Hire car 10:00 0',
    'Dinner at Da Enzo 20:00 0,Colosseum 11:00 0,Hire car 12:30 0',
  ]);
});

test('an import that ends under another file shows as imported', async ({ app, page }) => {
  await app.launch();
  await openFromAnotherApp(page, createCompanionFile());
  const resumeImport = await pauseServiceMethod(page, 'fileStore', 'computeSha256');
  await app.pressButton('Import');
  await openFromAnotherApp(page, 'test/fixtures/trip-file-v1/trip.tripfolder');
  await app.expectText('Pacific / Тихий океан');
  await resumeImport();
  await expect.poll(() => app.listTrips()).toHaveLength(1);
  await expect(page.getByText('Trip imported')).toBeAttached();

  await app.pressButton('Close');
  await app.expectText('Trip imported');
  await app.pressButton('Open trip');
  await expect(app.getButton('Share trip')).toBeVisible();
});

test('Restore refuses a photo, and names a damaged file after restoring the rest', async ({ app, page }) => {
  await app.launch();
  await app.navigate('/settings');
  const photo = {
    name: 'Beach.png',
    mimeType: 'image/png',
    buffer: PNG.sync.write(new PNG({ width: 9, height: 9 })),
  };
  await app.chooseFiles(() => app.pressButton('Restore from a backup'), photo);
  await app.expectText('Not a backup');

  await app.chooseFiles(
    () => app.pressButton('Choose another file'),
    await createBackupFile({ isDamaged: true }),
  );
  await app.pressButton('Restore 1 trip');
  await expect(page.getByText('Jonas.pdf (Istanbul and Italy › Istanbul → Rome)')).toBeVisible();
  expect(await describeBookings(app, (await app.listTrips())[0].id)).toHaveLength(4);
});

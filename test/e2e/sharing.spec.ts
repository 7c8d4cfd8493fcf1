import { readFile } from 'node:fs/promises';
import { PNG } from 'pngjs';
import { createAppDriver } from './support/app-driver';
import { expect, test } from './support/fixtures';
import { decodeBarcodes, measureColorFraction } from './support/pixels';

const PHOTO_COLOR = '#ff00ff';
const FROZEN_TRIP_PATH = 'test/fixtures/trip-file-v1/trip.tripfolder';

function createPhoto() {
  const png = new PNG({ width: 300, height: 400 });
  png.data.fill(Buffer.from(`${PHOTO_COLOR.slice(1)}ff`, 'hex'));
  return { fileName: 'Voucher.png', bytes: new Uint8Array(PNG.sync.write(png)) };
}

const TRIP = {
  name: 'Japan in autumn',
  destination: 'Tokyo, Kyoto',
  startDate: '2027-10-03',
  endDate: '2027-10-05',
  timeZone: 'Asia/Tokyo',
  bookings: [
    {
      type: 'flight',
      title: 'Helsinki → Tokyo',
      code: 'X7K2QP',
      start: '2027-10-03 17:45',
      timeZone: 'Europe/Helsinki',
    },
    {
      type: 'hotel',
      title: 'Ryokan in Asakusa',
      start: '2027-10-04 15:00',
      place: { name: 'Asakusa', lat: 35.71, lon: 139.79 },
      files: [createPhoto()],
    },
    { type: 'train', title: 'Tokyo → Kyoto', start: '2027-10-05 10:30', notes: 'Sit on the right for Fuji' },
  ],
};

async function downloadFile(page, button) {
  const [download] = await Promise.all([page.waitForEvent('download'), button.click()]);
  return {
    name: download.suggestedFilename(),
    mimeType: 'application/octet-stream',
    buffer: await readFile(await download.path()),
  };
}

function cancelNextDirectoryPicker(page) {
  return page.evaluate(() => {
    const { fileSharing } = window.holdallDev.services;
    const { pickDirectory } = fileSharing;
    fileSharing.pickDirectory = async () => {
      fileSharing.pickDirectory = pickDirectory;
      window.isPickerCancelled = true;
      return null;
    };
  });
}

/** Local ids, paths, and what a background task derives at some time after a commit. */
const LOCAL_KEYS = ['id', 'tripId', 'localPath', 'resolvedCity', 'destinationCities', 'destinationRegions'];

/** Returns the only trip with its bookings, without `LOCAL_KEYS`. */
async function readTripContents(app) {
  const [trip] = await app.listTrips();
  const contents = { trip, bookings: await app.listBookings(trip.id) };
  return JSON.parse(JSON.stringify(contents, (key, value) => (LOCAL_KEYS.includes(key) ? undefined : value)));
}

function countMissingChecksums(page) {
  return page.evaluate(() =>
    window.holdallDev.services.database.read((orm) =>
      orm.get('select count(*) from attachments where crc32 is null'),
    ),
  );
}

async function openShareSheet(app) {
  await app.launch();
  const { trip } = await app.insertTrip(TRIP);
  await app.navigate(`/trips/${trip.id}`);
  await app.pressButton('Share trip');
}

test('acceptance 10: an exported trip is identical on a second device, with its photo viewable', async ({
  app,
  page,
  browser,
}) => {
  await openShareSheet(app);
  await expect(page.getByText(/^\d+\sKB · 3 items · 1 file$/)).toBeVisible();
  const file = await downloadFile(page, app.getButton('Send trip file'));
  expect(file.name).toBe('Japan in autumn.tripfolder');

  const recipientContext = await browser.newContext();
  const recipient = createAppDriver(await recipientContext.newPage());
  await recipient.launch();
  await recipient.chooseFiles(() => recipient.pressButton('Import file'), file);
  await recipient.expectText('Tokyo, Kyoto · 3–5 October');
  await recipient.pressButton('Import');
  await recipient.page
    .getByRole('button', { name: /Ryokan in Asakusa/ })
    .first()
    .click();
  await recipient.page
    .getByRole('button', { name: /Voucher/ })
    .first()
    .click();

  await expect
    .poll(async () => measureColorFraction(await recipient.page.screenshot(), PHOTO_COLOR))
    .toBeGreaterThan(0.3);
  expect(await readTripContents(recipient)).toEqual(await readTripContents(app));
  await expect.poll(() => countMissingChecksums(recipient.page)).toEqual([0]);
  await recipientContext.close();
});

test('acceptance 11: a renamed text file is not a trip, and no data changes', async ({ app }) => {
  await app.launch();
  await app.insertTrip(TRIP);
  const expectedContents = await readTripContents(app);
  const file = {
    name: 'notes.tripfolder',
    mimeType: 'application/octet-stream',
    buffer: Buffer.from('Milk, eggs'),
  };
  await app.chooseFiles(() => app.pressButton('Import'), file);

  await app.expectText('This file is not a trip');
  expect(await app.listTrips()).toHaveLength(1);
  expect(await readTripContents(app)).toEqual(expectedContents);
});

test('a nameless file from another app needs free space, and a second opening finds nothing new', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 1200, height: 900 });
  await app.launch();
  const openFromAnotherApp = () => page.getByLabel('Open from another app').setInputFiles(FROZEN_TRIP_PATH);

  await openFromAnotherApp();
  await app.expectText('Pacific / Тихий океан');
  await app.setDeviceState({ freeBytes: 100 });
  await app.pressButton('Import');
  await app.expectText('Not enough free space');
  await app.pressButton('OK');
  await app.setDeviceState({ freeBytes: null });
  await app.pressButton('Import');
  await expect(app.getButton('Share trip')).toBeVisible();

  await openFromAnotherApp();
  await expect(page.getByText(/^You already have this trip/)).toBeVisible();
  await app.pressButton('Open trip');
  await expect(app.getButton('Share trip')).toBeVisible();
  expect(await app.listTrips()).toHaveLength(1);
});

test('the printed QR code scans, and "Plan only" keeps the code out of the calendar', async ({
  app,
  page,
  context,
}) => {
  await openShareSheet(app);
  await page.getByRole('button', { name: /^Print itinerary/ }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
  const html = await page.locator('#print-frame').getAttribute('srcdoc');

  await app.pressButton('Share trip');
  await page.getByRole('switch', { name: /^Plan only/ }).click();
  await page.getByRole('button', { name: /^Export to calendar/ }).click();
  await app.expectText('Check the plan');
  const calendar = await downloadFile(page, app.getButton('Export to calendar'));
  expect(calendar.buffer.toString()).toContain('DTSTART:20271003T144500Z');
  expect(calendar.buffer.toString()).not.toMatch(/X7K2QP|Fuji/);

  const printedPage = await context.newPage();
  await printedPage.setContent(html);
  expect(await decodeBarcodes(await printedPage.screenshot())).toMatchObject([{ text: 'X7K2QP' }]);
});

test('a backup is dated only once it is saved, leaves out a lost file, and adds a second trip only when asked @tour', async ({
  app,
  page,
}) => {
  await app.launch();
  const { trip, bookings } = await app.insertTrip(TRIP);
  const { localPath } = bookings[1].attachments[0];
  await page.evaluate((path) => window.holdallDev.services.fileStore.removeFile(path), localPath);
  await app.navigate('/settings');
  const undatedBackupRow = page.getByRole('button', { name: /^Back up all trips.*No backup yet/ });

  await cancelNextDirectoryPicker(page);
  await undatedBackupRow.click();
  await page.waitForFunction(() => window.isPickerCancelled);
  await undatedBackupRow.click();
  const dialog = page.getByRole('alertdialog', { name: '1 file is missing or damaged' });
  await expect(dialog).toContainText('Voucher.png (Japan in autumn › Ryokan in Asakusa)');
  await dialog.getByRole('button', { name: 'Cancel' }).click();
  await undatedBackupRow.click();
  await app.holdToasts();
  const file = await downloadFile(page, app.getButton('Continue without it'));
  expect(await downloadFile(page, app.getButton('Send a copy'))).toEqual(file);
  await app.expectText('Last backup: 1 June 2027');
  await app.dismissToasts();
  expect(file.name).toMatch(/^Holdall backup 2027-06-01 \d\d-\d\d-\d\d\.tripfolder$/);

  await app.chooseFiles(() => app.pressButton('Restore from a backup'), file);
  await expect(app.getButton('Nothing to restore')).toBeDisabled();
  await page.getByRole('radio', { name: 'Second trip' }).click();
  await app.holdToasts();
  await app.pressButton('Restore 1 trip');

  await app.expectText('Restored 1 trip');
  expect(await app.listTrips()).toHaveLength(2);
  expect((await app.listBookings(trip.id)).map(({ id }) => id)).toEqual(bookings.map(({ id }) => id));
});

import { readFile } from 'node:fs/promises';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../src/lib/routes';
import { ORGANISER_TRIP, PASSPORT } from '../support/organiser-trip';
import { expect, test } from './support/fixtures';
import {
  HOTEL_CONFIRMATION,
  buildUpload,
  chooseTicketFile,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

const TRIP = { name: 'Hamburg', startDate: '2027-06-10', endDate: '2027-06-12' };

const POLICY_LINES = [
  'This policy covers medical treatment abroad,',
  'helicopter rescue and the journey home.',
  'Call the assistance line before you see any doctor,',
  'and keep every receipt for your claim.',
];

const pressRow = (page, name) => page.getByRole('button', { name }).click();
const selectOption = (page, name) => page.getByRole('radio', { name, exact: true }).click();

async function openBookings(app, fixture = TRIP) {
  await app.launch({ now: '2027-06-01T12:00:00Z' });
  const { trip } = await app.insertTrip(fixture);
  await app.navigate(routes.tripBookings(trip.id));
  return trip;
}

async function downloadBytes(page, buttonName) {
  const [download] = await Promise.all([page.waitForEvent('download'), pressRow(page, buttonName)]);
  return readFile(await download.path());
}

const setVisibility = (page, value) =>
  page.evaluate((state) => {
    Object.defineProperty(document, 'visibilityState', { value: state, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  }, value);

test('a file that is no ticket is kept as a document, found, deleted and made personal @tour', async ({
  app,
  page,
}) => {
  const trip = await openBookings(app);
  const barcode = { bcid: 'qrcode', text: 'POLICY-1' };
  await openTicketImport(app);
  await chooseTicketFile(
    app,
    'Policy.pdf',
    await createTicketPdf([{ heading: 'Cover', lines: POLICY_LINES, barcode }]),
  );
  await app.pressButton('Keep as a document');
  await selectOption(page, 'Insurance');
  await app.getField('Number').fill('TR-440918');
  await app.pressButton('Save');
  await app.expectText('For this trip');

  await pressRow(page, /^Insurance/);
  await expect(page.getByRole('img', { name: 'Barcode of Insurance' })).toBeVisible();
  const documentPath = new URL(page.url()).pathname;
  await app.pressButton('Delete document');
  await app.expectText('Papers that are not tickets');
  await app.pressButton('Undo');

  await app.navigate(routes.search);
  await page.getByRole('textbox').fill('helicopter');
  await pressRow(page, /^Insurance/);
  await app.pressButton('Edit');
  await page.getByRole('switch').click();
  await app.pressButton('Save');
  await app.pressButton('Unlock');
  await app.pressButton('Edit');
  await app.getField('Whose is it').fill('Mara');

  await setVisibility(page, 'hidden');
  await setVisibility(page, 'visible');
  await expect(app.getField('Number')).toHaveCount(0);
  await app.pressButton('Unlock');
  await expect(app.getField('Whose is it')).toHaveValue('Mara');
  await app.pressButton('Save');
  await app.expectText('Insurance · Mara');

  await app.setDeviceState({ lockOutcome: 'cancelled' });
  await app.reload(`${documentPath}/files`);
  await app.expectText('This document is locked');
  await app.navigate(routes.documents(trip.id));
  await app.expectText('Mara');
  await expect(page.locator('body')).not.toContainText(/TR-440918|Policy\.pdf/);
});

test('readiness names an expiring passport, which a backup holds only on request', async ({ app, page }) => {
  const trip = await openBookings(app, { ...ORGANISER_TRIP, personalDocuments: [PASSPORT] });
  await app.navigate(routes.settings);
  const sendBackup = () => downloadBytes(page, /^Send a copy/);
  await app.holdToasts();
  expect((await sendBackup()).includes(PASSPORT.number)).toBe(false);
  await app.expectText('Personal documents were left out of this backup');
  await app.dismissToasts();
  await page.getByRole('switch', { name: /Include personal documents.*not encrypted/ }).click();
  const backup = await sendBackup();

  await app.navigate(routes.readiness(trip.id));
  await pressRow(page, 'Open: Reisepass · Jonas Vogel · Expires within six months after this trip');
  await app.leaveScreen('Delete document');
  await app.navigate(routes.settings);
  await app.chooseFiles(() => pressRow(page, /^Restore/), [buildUpload('Backup.tripfolder', backup)]);
  await app.dismissToasts();
  await app.holdToasts();
  await app.pressButton('Restore 1 personal document');
  await app.expectText('Personal documents restored');
  await app.navigate(routes.documents(trip.id));
  await expect(app.getText(PASSPORT.title)).toHaveCount(1);
});

test('checklist items are typed in a row, pasted, ticked, moved and deleted', async ({ app, page }) => {
  await openBookings(app);
  await pressRow(page, /^Checklist/);
  await app.getField('New item').click();
  await page.keyboard.type([...'ABCDEFGHIJ'].map((title) => `${title}\n`).join(''));
  await app.expectText('0 of 10');
  await page.keyboard.insertText('Bag:\n- [x] Hat\n- Boots\n- Map');
  await app.expectText('1 of 13');

  const getItem = (name) => page.getByRole('checkbox', { name, exact: true });
  const isAbove = async (first, second) =>
    (await getItem(first).boundingBox()).y < (await getItem(second).boundingBox()).y;
  await getItem('Boots').click();
  await app.expectText('2 of 13');
  await app.pressButton('Options for Boots');
  await app.pressButton('Move up');
  await expect.poll(() => isAbove('Boots', 'Hat')).toBe(true);
  // Hovering waits until the moved row is at rest.
  await app.getButton('Options for Boots').hover();
  await app.getButton('Options for Map').hover();
  await page.mouse.down();
  const { x, y } = await app.getButton('Options for Boots').boundingBox();
  await page.mouse.move(x + 22, y + 40, { steps: 8 });
  await expect(page.getByTestId('drop-line')).toBeVisible();
  await page.mouse.up();
  await expect.poll(() => isAbove('Map', 'Hat')).toBe(true);

  await app.dismissToasts();
  await app.holdToasts();
  await app.pressButton('Options for Hat');
  await app.pressButton('Delete');
  await app.expectText('1 of 12');
  await page.getByTestId('toast').filter({ hasText: 'Hat' }).getByRole('button').click();
  await app.pressButton('Back');
  await expect(app.getButton('Checklist: 2 of 13')).toBeVisible();
});

test('a confirmation’s price and other spending add up at the user’s rate, and export', async ({
  app,
  page,
}) => {
  await openBookings(app);
  await pasteConfirmation(app, `${HOTEL_CONFIRMATION}\nTotal price: EUR 1.234,50`);
  await app.expectText('€1,234.50');
  await pressRow(page, /^Save/);
  await pressRow(page, 'Costs: €1,235');

  await app.pressButton('Add a cost');
  await expect(app.getField('Amount')).toBeFocused();
  await page.keyboard.type('1,600');
  await app.pressButton('Another');
  await app.getField('Three-letter code').fill('jpy');
  await app.pressButton('Done');
  await app.expectText('Will be saved as 1600 JPY');
  await selectOption(page, 'Food');
  await app.getField('What for').fill('=Обед');
  await app.pressButton('Save');
  await app.expectText('Food ¥1,600');

  await app.pressButton('Total in my currency');
  await selectOption(page, 'EUR');
  await app.pressButton('Swap JPY and EUR');
  await app.getField('1 EUR in JPY').fill('160');
  await app.pressButton('Save');
  await app.expectText('€1,244.50');
  const csv = String(await downloadBytes(page, 'Export as CSV'));
  expect(csv).toContain(`"'=Обед",Food,1600,JPY,Paid`);
  expect(csv).toContain('2027-06-10,Kranich Hof,Stays,1234.50,EUR');
});

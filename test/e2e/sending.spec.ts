import { readFile } from 'node:fs/promises';
import { routes } from '../../src/lib/routes';
import { expect, test } from './support/fixtures';
import { decodeBarcodes } from './support/pixels';

const FLIGHT = {
  type: 'flight',
  title: 'Flight home QWE789',
  code: 'QWE789 / RTY012',
  start: '2027-06-10 09:00',
  passengers: [{ name: 'Ben Brown' }],
  notes: 'Pack one more thing\n'.repeat(150),
};
const TRIP = {
  name: 'Brown family trip',
  startDate: '2027-06-10',
  endDate: '2027-06-11',
  bookings: [FLIGHT, { type: 'sight', title: 'Big Ben', start: '2027-06-11' }],
};

async function downloadText(page, button) {
  const [download] = await Promise.all([page.waitForEvent('download'), button.click()]);
  return { name: download.suggestedFilename(), text: await readFile(await download.path(), 'utf8') };
}

test('"Plan only" sends the previewed lines, and "Send to someone" one whole booking', async ({
  app,
  page,
}) => {
  await app.launch();
  const { trip, bookings } = await app.insertTrip(TRIP);
  await app.navigate(routes.tripPlan(trip.id));
  await app.pressButton('Share trip');
  await page.getByRole('switch', { name: /^Plan only/ }).click();
  await app.expectText('••• family trip.tripfolder');
  await app.pressButton('Check and send');
  await app.expectText('Names and codes hidden in 3 lines');

  await page.getByRole('button', { name: 'Big •••' }).click();
  await app.pressButton('Restore this text');
  await app.pressButton('Done');
  await page.getByRole('button', { name: /^Trip name/ }).click();
  await page.getByRole('textbox', { name: 'Trip name' }).fill(' ');
  await app.pressButton('Done');
  await app.expectText('Fill this in');
  await page.getByRole('textbox', { name: 'Trip name' }).fill('London');
  await app.pressButton('Done');
  const plan = await downloadText(page, app.getButton('Send trip file'));
  expect(plan.name).toBe('London.tripfolder');
  expect(plan.text).toMatch(/Flight home •••.*Big Ben/);
  expect(plan.text).not.toMatch(/QWE789|Brown/);
  await app.pressButton('Close');

  await app.navigate(routes.booking(bookings[0]));
  await app.pressButton('More');
  const booking = await downloadText(page, page.getByRole('button', { name: /^Send to someone/ }));
  expect(booking.text).toContain(FLIGHT.code);
  expect(booking.text).not.toContain('Big Ben');
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('a long first note starts on page 1 of the printout, and every printed code scans @tour', async ({
  app,
  page,
  context,
}) => {
  const codes = Array.from({ length: 60 }, (_, index) => {
    const number = Math.imul(index + 1, 2654435761) >>> 0;
    return [number.toString(36).toUpperCase(), `${number}`, `№ ${number} / ${index}`][index % 3];
  });
  const events = codes.map((code) => ({ type: 'event', title: 'Show', start: '2027-06-11 19:00', code }));
  await app.launch();
  const { trip } = await app.insertTrip({ ...TRIP, bookings: [FLIGHT, ...events] });
  await app.navigate(routes.tripPlan(trip.id));
  await app.pressButton('Share trip');
  await page.getByRole('button', { name: /^Print itinerary/ }).click();
  await expect(page.getByRole('dialog')).toBeHidden();

  const printedPage = await context.newPage();
  await printedPage.setViewportSize({ width: 1400, height: 1100 });
  await printedPage.setContent(await page.locator('#print-frame').getAttribute('srcdoc'));
  // Columns of an A4 page's size fragment by the same rules as pages, and can be measured.
  const pageStyle = await printedPage.addStyleTag({
    content: 'body { width: 182mm; height: 269mm; columns: 182mm; column-fill: auto }',
  });
  expect((await printedPage.locator('article').first().boundingBox()).x).toBe(0);
  await pageStyle.evaluate((style) => {
    style.textContent = 'body { display: flex; flex-wrap: wrap }';
    document.body.replaceChildren(...document.querySelectorAll('figure'));
  });
  const barcodes = await decodeBarcodes(await printedPage.screenshot({ fullPage: true }));
  expect(barcodes.map(({ text }) => text).sort()).toEqual([FLIGHT.code, ...codes].sort());
});

test('Trips offers a backup until it is saved or dismissed, and a cancelled copy counts as none', async ({
  app,
  page,
}) => {
  await app.launch();
  await app.insertTrip(TRIP);
  await app.insertTrip({ ...TRIP, name: 'Second trip' });
  const offers = page.getByText('This trip has no backup');
  await expect(offers).toHaveCount(2);
  await app.getButton('Not now').last().click();
  await expect(offers).toHaveCount(1);

  await page.evaluate(() => {
    const { fileSharing } = window.holdallDev.services;
    const { pickDirectory } = fileSharing;
    const saveFile = (_file, signal) =>
      new Promise((_resolve, reject) => {
        fileSharing.pickDirectory = pickDirectory;
        signal.addEventListener('abort', reject);
        window.isCopying = true;
      });
    fileSharing.pickDirectory = async () => ({ saveFile });
  });
  await app.pressButton('Back up');
  await page.waitForFunction(() => window.isCopying);
  await app.pressButton('Cancel');
  await app.pressButton('Settings');
  expect((await downloadText(page, page.getByRole('button', { name: /^Send a copy/ }))).text).toContain(
    'Second trip',
  );
  await app.expectText('No backup yet');
  await app.pressButton('Back');

  await app.dismissToasts();
  await app.holdToasts();
  await downloadText(page, app.getButton('Back up'));
  await app.expectText('Backup saved');
  await expect(offers).toHaveCount(0);
});

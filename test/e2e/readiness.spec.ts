import { readFileSync } from 'node:fs';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { expect, test } from './support/fixtures';

const TRIP = { name: 'Prague', startDate: '2027-06-03', endDate: '2027-06-05', timeZone: 'Europe/Berlin' };
const FLIGHT = {
  type: 'flight',
  title: 'Flight out',
  start: '2027-06-03 12:00',
  place: { name: 'Heathrow Airport', lat: 51.47, lon: -0.4543 },
  toPlace: { name: 'Frankfurt Airport', lat: 50.033, lon: 8.57 },
};

const pressGap = (page, text) => page.getByRole('button', { name: text }).click();

test('each gap of the readiness card leads to its fix, and the card stays until departure @tour', async ({
  app,
  page,
}) => {
  app.expectedConsolePatterns.push(/status of 503/);
  const listPending = () => page.evaluate(() => window.holdallDev.services.reminderScheduler.listPending());
  await app.launch({ notificationPermission: 'denied' });
  await app.insertTrip({
    ...TRIP,
    bookings: [{ ...FLIGHT, type: 'train', place: { name: 'Airport station' } }],
  });
  await app.getText('Prague').click();
  await app.expectText('0 of 4');

  await app.expectText('Notifications are off, so reminders will not appear.');
  await Promise.all([
    page.waitForEvent('dialog').then((dialog) => dialog.accept()),
    app.pressButton('Open settings'),
  ]);
  expect(await listPending()).toEqual([]);
  await app.setDeviceState({ notificationPermission: 'granted' });
  await expect(app.getButton('Open settings')).toBeHidden();
  await expect.poll(listPending).toHaveLength(3);

  await pressGap(page, '1 booking has no code or ticket');
  await app.getField('Booking code').fill('RTM4LA');
  await app.pressButton('Save');
  await app.expectText('1 place has no pin');
  await app.pressButton('Mark what is not needed');
  await pressGap(page, 'Set pin: Airport station');
  await app.pressButton('Search by name');
  await app.getField('Search places').fill('FRA');
  await page
    .getByRole('button', { name: /^Frankfurt Airport/ })
    .first()
    .click();
  await expect(page.getByRole('button', { name: /^Not needed/ })).toHaveCount(1);
  await app.pressButton('Back');
  await app.expectText('3 of 4');

  await page.route('**/tile-server/**', (route) => route.fulfill({ status: 503 }));
  await pressGap(page, 'No offline map yet');
  const failedRow = page.getByRole('button', {
    name: /The map did not download The map server is not responding/,
  });
  await expect(failedRow).toBeVisible();
  await page.unrouteAll();
  let releaseTiles;
  const release = new Promise((resolve) => (releaseTiles = resolve));
  await page.route(/\/planet\/\d\w+\/13\//, (route) => release.then(() => route.continue()));
  await failedRow.click();
  await pressGap(page, 'The map is downloading');
  await app.expectText('Downloading trip area');
  releaseTiles();
  await app.selectTab('Plan');
  await app.expectText('Ready to go offline');

  await app.setNow('2027-06-03T08:00+02:00');
  await app.expectText(/day.1.of.3/);
  await expect(app.getText('Ready to go offline')).toBeInViewport();
  await app.setNow('2027-06-03T12:01+02:00');
  await expect(app.getText('Ready to go offline')).toBeHidden();
});

test('a ticketless event, a placeless hotel, a cut PDF and an unticked airport are gaps until dismissed @tour', async ({
  app,
  page,
}) => {
  const bytes = new Uint8Array(readFileSync('test/fixtures/confirmations/truncated.pdf'));
  await app.launch({ notificationPermission: 'granted' });
  await app.insertTrip({
    ...TRIP,
    bookings: [
      { ...FLIGHT, code: 'X7K2QP', files: [{ fileName: 'Ticket.pdf', bytes }] },
      { type: 'hotel', title: 'At Anna’s', code: 'DOOR12', start: '2027-06-03 18:00' },
      { type: 'event', title: 'Parade', start: '2027-06-04 12:00', place: FLIGHT.toPlace },
    ],
  });
  await app.getText('Prague').click();
  await app.expectText('1 booking has no code or ticket');
  await app.expectText('1 booking is missing a place');
  await app.expectText('1 file is damaged or cut short');

  await pressGap(page, 'No offline map yet');
  await page.getByRole('checkbox', { name: /^Heathrow Airport, Where you start/ }).click();
  await app.pressButton('Download 1 area');
  await app.expectText('1 place is outside the offline map');

  await app.pressButton('Mark what is not needed');
  for (const subject of ['Heathrow Airport', 'At Anna’s', 'Parade', 'Ticket.pdf']) {
    await pressGap(page, `Not needed: ${subject}`);
    await expect(page.getByRole('button', { name: `Check it again: ${subject}` })).toBeVisible();
  }
  await app.expectText('Everything you need for this trip is on this phone.');

  await app.reload('/');
  await app.expectText('Map offline');
  await app.getText('Prague').click();
  await app.expectText('Ready to go offline');
  await app.pressButton('Marked as not needed: 4');
  await pressGap(page, 'Check it again: Parade');
  await app.pressButton('Back');
  await app.expectText('1 booking has no code or ticket');
});

test('Replace shows the missing file and swaps it, and a double tap on Back leaves one screen', async ({
  app,
  page,
}) => {
  const buffer = Buffer.from(await createTicketPdf([{ heading: 'Ticket', lines: [] }]));
  const files = ['Receipt.pdf', 'Ticket.pdf', 'Map.pdf'].map((fileName) => ({
    fileName,
    bytes: new Uint8Array(buffer),
  }));
  await app.launch({ notificationPermission: 'granted' });
  const { trip, bookings } = await app.insertTrip({ ...TRIP, bookings: [{ ...FLIGHT, files }] });
  await page.evaluate(
    (path) => window.holdallDev.services.fileStore.removeFile(path),
    bookings[0].attachments[1].localPath,
  );
  await app.getText('Prague').click();
  await pressGap(page, '1 file is missing from this phone');
  await app.expectText('Ticket.pdf');
  await app.expectText('This file is missing');

  await app.pressButton('Replace file');
  await app.chooseFiles(() => app.pressButton('PDF from files'), {
    name: 'New ticket.pdf',
    mimeType: 'application/pdf',
    buffer,
  });
  await app.expectText('New ticket.pdf');
  await expect
    .poll(async () => (await app.listBookings(trip.id))[0].attachments.map(({ fileName }) => fileName))
    .toEqual(['Receipt.pdf', 'New ticket.pdf', 'Map.pdf']);

  await app.getButton('Back').dblclick();
  await app.selectTab('Plan');
  await app.expectText('No offline map yet');
  await expect(app.getText('1 file is missing from this phone')).toBeHidden();
  await app.pressButton('Back');
  await expect(app.getButton('Settings')).toBeVisible();
});

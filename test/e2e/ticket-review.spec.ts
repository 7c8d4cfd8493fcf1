import { readFileSync } from 'node:fs';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../src/lib/routes';
import { pauseServiceMethod } from '../screenshots/scene-runner';
import { getPlanRows, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import {
  HOTEL_CONFIRMATION,
  buildUpload,
  chooseTicketFiles,
  createReturnFlightPdf,
  loadUpload,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

const FAMILY_TRIP = { startDate: '2027-06-10', endDate: '2027-06-21' };

async function searchFor(app, query) {
  await app.navigate(routes.search);
  await app.getField('Search bookings and trips').fill(query);
}

test('a pasted stay saves from the review, and its text is found, read and restored offline', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app, FAMILY_TRIP);
  await app.enableAirplaneMode();
  await pasteConfirmation(app, readFileSync('test/fixtures/family-trip/airbnb.txt', 'utf8'));
  await app.getButton('Save booking').dblclick();
  await expect(app.getButton('Add to plan')).toBeVisible();
  expect(await app.listBookings(trip.id)).toMatchObject([
    { type: 'hotel', code: 'HMX4T9QZ2B', accessDetails: expect.stringMatching(/4471#.*trastevere2027/s) },
  ]);

  await searchFor(app, 'hosted');
  await app.getText('Found in its confirmation or file').click();
  await app.expectText('4471#');
  const row = page.getByRole('button', { name: /^Your reservation is confirmed/ });
  await row.click();
  await app.expectText(/Giulia is your host/);
  await app.holdToasts();
  await app.pressButton('Delete confirmation');
  await app.expectText('Confirmation deleted');
  await expect(row).toBeHidden();
  await page.getByRole('button', { name: /^Undo/ }).click();
  await expect(row).toBeVisible();
});

test('a text with no booking is kept with one that the user fills in', async ({ app }) => {
  await openTrip(app);
  await pasteConfirmation(app, 'The key is under the mat');
  await app.expectText(/^No booking was found/);
  await app.pressButton('Keep the text anyway');
  await app.pressButton('Add details');
  await app.getField('Title').fill('Party');
  await app.getField('Starts: date').fill('2027-06-11');
  await app.getField('Starts: time').fill('19:00');
  await saveBooking(app);
  await app.pressButton('Open');
  await app.expectText('The key is under the mat');
});

test('several files make one review that names the bad ones, and closing cannot split their save @tour', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app, FAMILY_TRIP);
  const pdf = await createReturnFlightPdf();
  await openTicketImport(app);
  await chooseTicketFiles(app, [
    buildUpload('notes.docx', 'Milk, eggs'),
    loadUpload('family-trip/booking.eml'),
    loadUpload('confirmations/truncated.pdf'),
    buildUpload('Passes.pdf', pdf),
    buildUpload('Passes (1).pdf', pdf),
  ]);
  await app.getText(/^notes.docx was left out/).waitFor();
  await app.expectText(/^truncated.pdf · This file is damaged/);

  const resumeCopying = await pauseServiceMethod(page, 'fileStore', 'computeSha256');
  await app.pressButton('Save 2 bookings');
  await app.pressButton('Close');
  expect(await app.listBookings(trip.id)).toEqual([]);
  await resumeCopying();
  await expect(app.getText('Saved')).toHaveCount(2);
  await app.expectText('Needs a time');
  await app.pressButton('Close');
  await app.leaveScreen('Discard');
  const bookings = await app.listBookings(trip.id);
  expect(bookings).toMatchObject([
    { type: 'flight', boardingTime: '07:15', attachments: [{ fileName: 'Passes.pdf' }] },
    { type: 'hotel', pin: '7731', cancellationDeadline: { date: '2027-06-07', time: '23:59' } },
  ]);

  await app.navigate(routes.editBooking(bookings[1]));
  await app.getField('Getting in').fill('Gate code: 15B');
  await app.pressButton('Clear: Free cancellation until');
  await saveBooking(app);
  await app.navigate(routes.booking(bookings[1]));
  await app.expectText('15B');
  await expect(app.getText('Free cancellation until')).toHaveCount(0);
  await page.getByRole('button', { name: /^Your booking is confirmed/ }).click();
  await app.expectText('TRY 31,450');
});

test('a code from a screenshot is corrected beside its crop, and the picture stays searchable', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app, FAMILY_TRIP);
  await openTicketImport(app);
  await chooseTicketFiles(app, [loadUpload('family-trip/Airbnb-screenshot.png')]);
  await page.getByRole('img', { name: 'Confirmation number in the picture' }).waitFor();
  await app.getField('Confirmation number').fill('HMX4T9QZ28');
  await app.pressButton('Save booking');
  await expect(app.getButton('Add to plan')).toBeVisible();
  expect(await app.listBookings(trip.id)).toMatchObject([
    { code: 'HMX4T9QZ28', attachments: [{ kind: 'image' }] },
  ]);
  await searchFor(app, 'inside');
  await app.expectText('Found in its confirmation or file');
});

test('a PDF that an earlier release scanned is found by its text', async ({ app, page }) => {
  await app.launch();
  const bytes = new Uint8Array(await createTicketPdf([{ heading: 'Voucher', lines: ['Завтрак включён'] }]));
  const bookings = [
    { type: 'hotel', title: 'Inn', start: '2027-06-10 15:00', files: [{ fileName: 'a.pdf', bytes }] },
  ];
  await page.evaluate(
    async (fixture) => {
      await window.holdallDev.insertTrip(fixture);
      await window.holdallDev.services.database.write(({ orm }) =>
        orm.run('update attachments set is_scanned = 1'),
      );
    },
    { name: 'Earlier', ...FAMILY_TRIP, bookings },
  );
  await searchFor(app, 'завтрак');
  await app.expectText('Found in its confirmation or file');
});

test('a ticket goes to the trip that its dates fit, and the chooser lists trips a page at a time', async ({
  app,
  page,
}) => {
  await openTrip(app, { name: 'Autumn', startDate: '2027-10-01', endDate: '2027-10-05' });
  const { trip } = await app.insertTrip({ name: 'Summer', ...FAMILY_TRIP });
  for (let year = 2010; year < 2022; year += 1) {
    await app.insertTrip({ name: `Old ${year}`, startDate: `${year}-05-01`, endDate: `${year}-05-02` });
  }
  await pasteConfirmation(app, HOTEL_CONFIRMATION.replaceAll(' 2027', ''));
  await app.expectText('The dates fit this trip, not “Autumn”.');
  await app.pressButton('Change');
  await expect(page.getByRole('radio')).toHaveCount(10);
  await app.pressButton('Show more trips');
  await expect(page.getByRole('radio')).toHaveCount(14);
  await page.getByRole('radio', { name: /^Summer/ }).click();
  await app.pressButton('Save booking');
  await expect(getPlanRows(page, 'Kranich Hof').first()).toBeVisible();
  expect(await app.listBookings(trip.id)).toMatchObject([{ startAt: '2027-06-10T14:00:00+02:00' }]);
});

test('from other apps with no trip: a Tokyo hotel, then dinner at 19:00, then files together, then text @tour', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 1200, height: 900 });
  await app.launch({ timeZone: 'Europe/London' });
  const [hotel, dinner] = ['hotel', 'dinner'].map((name) => loadUpload(`confirmations/tokyo-${name}.ics`));
  const shareFiles = (uploads) => page.getByLabel('Open from another app').setInputFiles(uploads);
  await shareFiles([hotel]);
  await app.expectText('Add to trip');
  await app.pressButton('Create trip');
  await app.getField('Name').fill('October');
  await app.pressButton('Create');
  await app.pressButton('Save booking');
  await expect(app.getButton('Add to plan')).toBeVisible();
  await shareFiles([dinner]);
  await app.pressButton('Save booking');
  await expect(app.getButton('Add to plan')).toBeVisible();
  const [trip] = await app.listTrips();
  expect((await app.listBookings(trip.id))[1].startAt).toBe('2027-10-05T19:00:00+09:00');

  await shareFiles([hotel, dinner]);
  await expect(app.getText('Already in this trip')).toHaveCount(2);
  await app.pressButton('Done');

  await page.getByLabel('Text in another app').fill(HOTEL_CONFIRMATION);
  await app.pressButton('Send the text to Holdall');
  await app.expectText('Kranich Hof');
  await app.expectText('No matching trip');
});

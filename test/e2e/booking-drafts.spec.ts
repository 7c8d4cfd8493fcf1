import { PDFDocument } from 'pdf-lib';
import { getPlanRows, openNewBooking, openTrip, pressTwice, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { listMovedButtons, startRecordingButtons } from './support/layout-shifts';
import { countStoredFiles, pauseCopy } from './support/stored-files';

async function createPdfBytes() {
  const document = await PDFDocument.create();
  document.addPage();
  return document.save();
}

async function attachPdf(app, name) {
  await app.pressButton('Attach');
  async function openPicker() {
    await app.pressButton('PDF from files');
    // Save would close the editor before the picker has delivered its files.
    await app.expectText('Waiting for files…');
    await expect(app.getText('Save')).toBeHidden();
  }
  await app.chooseFiles(openPicker, {
    name,
    mimeType: 'application/pdf',
    buffer: Buffer.from(await createPdfBytes()),
  });
  await expect(app.getText(name)).toBeInViewport();
}

test('a draft with its file survives the app closing and a failed save', async ({ app, page }) => {
  const trip = await openTrip(app);
  await openNewBooking(app, 'Event', { Title: 'Opera', 'Ticket code': 'OP-4471' });
  await attachPdf(app, 'Tickets.pdf');
  // Reads queue behind writes, so the draft is stored once this returns.
  expect(await app.listBookings(trip.id)).toEqual([]);

  await startRecordingButtons(page);
  await app.reload('/');
  await app.expectText('Opera');
  expect(await listMovedButtons(page)).toEqual([]);
  await app.pressButton('Continue');
  await app.expectText('Tickets.pdf');

  const setReadOnly = (isReadOnly) =>
    page.evaluate(
      (value) => window.holdallDev.services.database.read((orm) => orm.run(`PRAGMA query_only = ${value}`)),
      isReadOnly,
    );
  await setReadOnly(true);
  await app.pressButton('Save');
  await app.expectText('Could not save');
  await app.pressButton('OK');
  await setReadOnly(false);
  await saveBooking(app);

  await expect(app.getButton('Continue')).toBeHidden();
  expect(await app.listBookings(trip.id)).toMatchObject([
    { title: 'Opera', code: 'OP-4471', attachments: [{ fileName: 'Tickets.pdf' }] },
  ]);
  expect(await countStoredFiles(page)).toBe(1);
});

test('leaving asks only about unsaved changes, and discarding leaves no draft or file', async ({
  app,
  page,
}) => {
  await openTrip(app);
  await openNewBooking(app, 'Train', {});
  await expect(page.getByRole('dialog')).toBeHidden();
  await app.pressButton('Close');

  await openNewBooking(app, 'Train', { Title: 'To the coast' });
  await attachPdf(app, 'Ticket.pdf');
  await expect(page.getByRole('dialog')).toBeHidden();
  await pressTwice(app.getButton('Close'));
  await app.pressButton('Keep editing');
  await expect(app.getField('Title')).toHaveValue('To the coast');
  await app.pressButton('Close');
  await app.pressButton('Discard');

  await expect.poll(() => countStoredFiles(page)).toBe(0);
  await app.pressButton('Back');
  await expect(app.getButton('Settings')).toBeVisible();
  await expect(app.getButton('Continue')).toBeHidden();
});

test('an event that becomes a hotel keeps its code and files, and taps during its save are ignored', async ({
  app,
  page,
}) => {
  const files = [{ fileName: 'Voucher.pdf', bytes: await createPdfBytes() }];
  const trip = await openTrip(app, {
    bookings: [{ type: 'event', title: 'Spa', code: 'X7K2QP', start: '2027-06-10 19:00', files }],
  });
  const [event] = await app.listBookings(trip.id);
  await app.selectTab('Bookings');
  await app.swipeLeft(page.getByRole('button', { name: /^Spa/ }));
  await app.pressButton('Edit');
  await app.pressButton('Type: Event');
  await app.pressButton('Hotel');
  await expect(app.getField('Confirmation number')).toHaveValue('X7K2QP');
  await expect(page.getByRole('dialog')).toBeHidden();

  await page.evaluate(() => {
    void window.holdallDev.services.database.read(
      () => new Promise((resolve) => (window.releaseDatabase = resolve)),
    );
  });
  await page.waitForFunction(() => window.releaseDatabase);
  await app.pressButton('Save');
  await app.pressButton('Close');
  await page.getByRole('button', { name: /^Hotel:/ }).click({ force: true });
  await page.evaluate(() => window.releaseDatabase());
  await expect(page.getByRole('tab', { name: 'Bookings' })).toBeVisible();

  expect(await app.listBookings(trip.id)).toMatchObject([
    { id: event.id, type: 'hotel', code: 'X7K2QP', startAt: event.startAt, attachments: event.attachments },
  ]);
  expect(await countStoredFiles(page)).toBe(1);
});

test('the menu adds a return, duplicates, moves and deletes a booking @tour', async ({ app, page }) => {
  const files = [{ fileName: 'Ticket.pdf', bytes: await createPdfBytes() }];
  const trip = await openTrip(app, {
    bookings: [{ type: 'train', title: 'Berlin → Prague', start: '2027-06-10 08:15', files }],
  });
  async function chooseMenuAction(label) {
    await app.pressButton('More');
    await app.pressButton(label);
  }
  await getPlanRows(page, 'Berlin → Prague').click();

  await chooseMenuAction('Add return');
  await saveBooking(app);
  await app.holdToasts();
  await chooseMenuAction('Move to another day');
  await page.getByRole('button', { name: /^Day 2/ }).click();
  await app.expectText('Moved to 11 June, 08:15');
  await app.dismissToasts();
  const resumeCopy = await pauseCopy(page, 1);
  await chooseMenuAction('Duplicate');
  await app.expectText('Saving 1 file…');
  await app.getText('Cancel').click();
  await resumeCopy();
  await expect.poll(() => countStoredFiles(page)).toBe(1);
  await chooseMenuAction('Duplicate');
  await app.getField('Title').fill('Second ticket');
  await saveBooking(app);
  await chooseMenuAction('Delete');

  await expect(app.getButton('Undo')).toBeVisible();
  await expect(getPlanRows(page, 'Second ticket')).toBeVisible();
  expect(await app.listBookings(trip.id)).toMatchObject([
    {
      title: 'Second ticket',
      startAt: '2027-06-11T08:15:00+02:00',
      attachments: [{ fileName: 'Ticket.pdf' }],
    },
    { title: 'Prague → Berlin', startAt: '2027-06-12T09:00:00+02:00', attachments: [] },
  ]);
});

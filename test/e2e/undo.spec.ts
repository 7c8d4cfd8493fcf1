import commonLabels from '../../src/i18n/en/common';
import { routes } from '../../src/lib/routes';
import { TOAST_HOLD_MS } from './support/app-driver';
import { getPlanRows, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { countStoredFiles } from './support/stored-files';

const TITLES = ['Aquarium', 'Ballet', 'Circus', 'Derby'];
const PNG_BYTES = Buffer.from(
  'iVBORw0KGgoAAAANSUhEUgAAAAEAAAABCAYAAAAfFcSJAAAADUlEQVR42mNk+M9QDwADhgGAWjR9awAAAABJRU5ErkJggg==',
  'base64',
);
const BOOKINGS = [...TITLES, 'Exhibition'].map((title, index) => ({
  type: 'event',
  title,
  code: `CODE${index}`,
  start: `2027-06-10 1${index}:00`,
  files: index === 0 ? [{ fileName: 'Ticket.png', bytes: new Uint8Array(PNG_BYTES) }] : [],
}));
/** Longer than the toast's timeout and the purge's. */
const LONG_PAUSE_MS = 60_000;

const getUndoButton = (page, title) =>
  page.getByTestId('toast').filter({ hasText: title }).getByRole('button', { name: 'Undo' });

async function deleteFromMenu(app, booking) {
  await app.navigate(routes.booking(booking));
  await app.pressButton('More');
  await app.pressButton('Delete');
  await expect(getUndoButton(app.page, booking.title)).toBeVisible();
  await expect(app.page.getByRole('dialog')).toBeHidden();
}

test.beforeEach(({ page }) => page.clock.install());

test('every pending Undo survives later deletions, a notice, an open sheet and a failure', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app, { bookings: BOOKINGS });
  const bookings = await app.listBookings(trip.id);
  await app.holdToasts();
  for (const booking of bookings.slice(0, -1)) await deleteFromMenu(app, booking);
  await expect(app.getButton('Undo')).toHaveCount(3);

  await app.pressButton('Add to plan');
  await expect(app.getButton('Undo')).toHaveCount(0);
  await page.clock.fastForward(TOAST_HOLD_MS + LONG_PAUSE_MS);
  await app.pressButton('Close');

  await app.navigate(routes.booking(bookings.at(-1)));
  await app.pressButton('Copy code CODE4');
  await app.expectText('Copied');

  const setReadOnly = (isReadOnly) =>
    page.evaluate(
      (value) => window.holdallDev.services.database.read((orm) => orm.run(`PRAGMA query_only = ${value}`)),
      isReadOnly,
    );
  await setReadOnly(true);
  await getUndoButton(page, 'Ballet').click();
  await app.expectText(commonLabels.actionFailed);
  await setReadOnly(false);

  for (const title of ['Ballet', 'Aquarium', 'Derby', 'Circus']) await getUndoButton(page, title).click();
  await expect.poll(() => app.listBookings(trip.id)).toEqual(bookings);
  expect(await countStoredFiles(page)).toBe(1);

  await app.dismissToasts();
  await deleteFromMenu(app, bookings[0]);
  await page.clock.fastForward(LONG_PAUSE_MS);
  await expect(app.getButton('Undo')).toBeHidden();
  await page.clock.fastForward(LONG_PAUSE_MS);
  await expect.poll(() => countStoredFiles(page)).toBe(0);
});

test('saving restores a booking that was deleted under its editor long ago', async ({ app, page }) => {
  const trip = await openTrip(app, { bookings: BOOKINGS.slice(0, 1) });
  const [booking] = await app.listBookings(trip.id);
  await app.navigate(routes.editBooking(booking));
  await app.getField('Notes').fill('Feeding at noon');
  await deleteFromMenu(app, booking);
  await page.clock.fastForward(LONG_PAUSE_MS);
  await expect(app.getButton('Undo')).toBeHidden();
  await page.clock.fastForward(LONG_PAUSE_MS);

  await app.holdToasts();
  await saveBooking(app);
  await app.expectText('“Aquarium” had been deleted. It is back, with your changes');
  await expect(getPlanRows(page, 'Aquarium')).toBeVisible();
  expect(await app.listBookings(trip.id)).toEqual([{ ...booking, notes: 'Feeding at noon' }]);
  expect(await countStoredFiles(page)).toBe(1);
});

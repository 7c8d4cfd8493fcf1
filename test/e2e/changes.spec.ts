import { routes } from '../../src/lib/routes';
import { createCalendar } from '../support/structured-tickets';
import { getPlanRows, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { decodeBarcodes } from './support/pixels';
import {
  chooseTicketFile,
  chooseTicketFiles,
  loadUpload,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

const readText = (name) => loadUpload(`changes/${name}`).buffer.toString();

async function reviewFile(app, name) {
  await openTicketImport(app);
  await chooseTicketFiles(app, [loadUpload(`changes/${name}`)]);
  await app.page.getByTestId('ticket-booking').waitFor();
}

async function confirmReview(app, label = 'Update booking') {
  await app.pressButton(label);
  await expect(app.page.getByTestId('ticket-booking')).toHaveCount(0);
}

test('a delay, a new pass and the airline’s message leave the rebooked flight, each in four taps @tour', async ({
  app,
  page,
}) => {
  test.slow();
  await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
  const meeting = {
    type: 'event',
    title: 'Client meeting',
    start: '2027-09-14 16:00',
    timeZone: 'Europe/London',
  };
  const trip = await openTrip(app, { startDate: '2027-09-14', endDate: '2027-09-16', bookings: [meeting] });
  async function reviewMessage(name) {
    await page.evaluate((text) => navigator.clipboard.writeText(text), readText(name));
    for (const label of ['Add to plan', 'Paste text', 'Paste from clipboard']) await app.pressButton(label);
  }

  await pasteConfirmation(app, readText('LH-booking.txt'));
  await confirmReview(app, 'Save 2 bookings');
  await reviewFile(app, 'LH-boarding.png');
  await confirmReview(app);
  await reviewMessage('LH-delay.txt');
  await app.expectText('Your flight is delayed');
  await expect(app.getField('Gate: was B26, now B28')).toBeVisible();
  await confirmReview(app);
  await expect(getPlanRows(page, 'Frankfurt → London')).toContainText('10:0013:40');

  await reviewFile(app, 'LH-rebooked.png');
  await app.expectText('Anna’s new pass replaces the old one');
  await confirmReview(app);
  await reviewMessage('LH-cancellation.txt');
  await app.expectText('You now land after “Client meeting” starts at 16:00');
  await confirmReview(app);
  expect((await app.listBookings(trip.id))[0]).toMatchObject({
    isCancelled: false,
    startAt: '2027-09-14T16:30:00+02:00',
    boardingTime: '16:00',
    typeSpecificFields: { flightNumber: 'LH916', gate: 'B31' },
    barcodes: [{ isSuperseded: true }, { isSuperseded: false }],
  });
});

test('a family’s PDF417 passes fit a small phone, and a rebooking, a delay and a cancellation can be undone @tour', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app);
  const readFlight = async () => (await app.listBookings(trip.id))[0];
  await reviewFile(app, 'john.pdf');
  await page.getByRole('button', { name: /^Save/ }).click();
  await reviewFile(app, 'johnjr.pdf');
  await confirmReview(app, 'Add traveller');
  const flight = await readFlight();

  await page.setViewportSize({ width: 320, height: 568 });
  await app.reload(routes.bookingCodes(flight));
  await page.getByRole('radio', { name: 'John Paul' }).click();
  for (const text of ['10:25', 'A12', '14C', 'John Paul Smith'])
    await expect(app.getText(text)).toBeInViewport({ ratio: 1 });
  const scanScreen = async () =>
    (await decodeBarcodes(await page.screenshot())).map(
      ({ symbology, bytes }) => `${symbology} ${Buffer.from(bytes)}`,
    );
  await expect.poll(scanScreen).toEqual([expect.stringMatching(/^PDF417 M1SMITH\/JOHN PAUL/)]);

  await app.navigate(routes.tripPlan(trip.id));
  await reviewFile(app, 'john-rebooked.pdf');
  await expect(app.getField('Flight: was BA502, now BA504')).toBeVisible();
  await app.expectText('John Paul’s pass is still for the previous departure');
  await confirmReview(app);
  await app.pressButton('Undo');
  await expect.poll(readFlight).toEqual(flight);

  await app.navigate(routes.booking(flight));
  await app.holdToasts();
  await app.pressButton('Delayed?');
  await app.getText('+30 min').click();
  await expect(app.getField('Scheduled for 11:05')).toHaveCSS('text-decoration-line', 'line-through');
  expect(await readFlight()).toMatchObject({ startAt: '2027-06-10T11:35:00+01:00', boardingTime: '10:55' });
  await app.pressButton('Undo');
  await app.dismissToasts();
  await app.pressButton('More');
  await app.getText('Mark as cancelled').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await app.pressButton('Restore');
  await expect
    .poll(readFlight)
    .toMatchObject({ startAt: flight.startAt, history: [{ kind: 'cancelled' }, { kind: 'restored' }] });

  await app.reload(routes.newBooking(trip.id, 'train', '2027-06-12'));
  await app.getField('Title').fill('To Porto');
  for (const label of ['Add John Smith', 'Add John Paul Smith', 'Ticket details'])
    await app.pressButton(label);
  await app.getField('Coach · traveller 2').fill('5');
  await saveBooking(app);
  expect((await app.listBookings(trip.id))[1].passengers).toEqual([
    { name: 'John Smith', seat: null },
    { name: 'John Paul Smith', seat: null, coach: '5' },
  ]);
});

test('a cancelled calendar event cancels its booking, in the trip that the review names', async ({ app }) => {
  const tour = { type: 'event', title: 'Old town tour', start: '2027-09-14 16:00' };
  const trip = await openTrip(app, { startDate: '2027-09-14', endDate: '2027-09-16', bookings: [tour] });
  const calendar = createCalendar([['SUMMARY:Old town tour', 'DTSTART:20270914T160000']], ['METHOD:CANCEL']);
  await openTicketImport(app);
  await chooseTicketFile(app, 'tour.ics', calendar);
  await expect(app.page.getByRole('button', { name: 'Change', exact: true })).toBeVisible();
  await app.page.getByTestId('ticket-booking').waitFor();
  await confirmReview(app);
  expect(await app.listBookings(trip.id)).toMatchObject([{ isCancelled: true }]);

  await openTicketImport(app);
  await chooseTicketFile(app, 'tour.ics', calendar);
  await app.expectText('Cancelled bookings in this file were left out.');
  await app.pressButton('Done');
});

import { toBuffer } from 'bwip-js/node';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { protectPdf } from '../support/sample-attachments';
import { TWO_LEG_CALENDAR, createFlightPass, createPassFile } from '../support/structured-tickets';
import { EDITOR_TRIP, getPlanRows, openTrip, saveBooking } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import {
  HOTEL_CONFIRMATION,
  OUTBOUND_PASS,
  RETURN_PASS,
  buildUpload,
  chooseTicketFile,
  createReturnFlightPdf,
  openTicketImport,
  pasteConfirmation,
} from './support/ticket-import';

/** Counts the attachments and temporary files on the simulated phone's disk. */
function expectFileCount(page, expectedCount) {
  const countFiles = () =>
    page.evaluate(async () => {
      const root = await (await navigator.storage.getDirectory()).getDirectoryHandle('files');
      const listNames = async (name) =>
        Array.fromAsync((await root.getDirectoryHandle(name, { create: true })).keys());
      return (await listNames('attachments')).length + (await listNames('tmp')).length;
    });
  return expect.poll(countFiles).toBe(expectedCount);
}

test('a two-page PDF becomes two flights offline, each with the file and its own barcode', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app);
  await app.enableAirplaneMode();
  await openTicketImport(app);
  await chooseTicketFile(app, 'Билет №1 (50% off).pdf', await createReturnFlightPdf());
  await app.expectText('2 bookings found');
  expect(await app.listBookings(trip.id)).toEqual([]);

  await app.getText('Needs a time').click();
  await expect(app.getField('Departs: time')).toHaveValue('');
  await app.getField('Departs: time').fill('18:40');
  await saveBooking(app);
  await app.expectText('Saved');
  await app.getText('Frankfurt → Astana').click();
  await expect(app.getField('Departs: time')).toHaveValue('07:55');
  await expect(app.getField('Read from the ticket').first()).toBeVisible();
  await saveBooking(app);

  await expect(getPlanRows(page, 'Astana → Frankfurt')).toBeVisible();
  const bookings = await app.listBookings(trip.id);
  expect(bookings).toMatchObject(
    [OUTBOUND_PASS, RETURN_PASS].map((payload, pageIndex) => ({
      code: 'X7K2QP',
      attachments: [{ fileName: 'Билет №1 (50% off).pdf' }],
      barcodes: [
        { pageIndex, payloadBase64: btoa(payload), attachmentId: bookings[pageIndex].attachments[0].id },
      ],
    })),
  );
  expect(bookings[0].endAt).toBe('2027-06-10T17:25:00+05:00');
  await expectFileCount(page, 2);
});

test('a screenshot updates its flight, and a pass with another name adds a traveller', async ({ app }) => {
  const flight = {
    type: 'flight',
    title: 'To Astana',
    start: '2027-06-10 07:55',
    typeSpecificFields: { flightNumber: 'KC 922' },
  };
  const trip = await openTrip(app, { bookings: [flight] });
  await openTicketImport(app);
  await chooseTicketFile(
    app,
    'Screenshot.png',
    await toBuffer({
      bcid: 'azteccode',
      text: OUTBOUND_PASS,
      scale: 4,
      padding: 10,
      backgroundcolor: 'FFFFFF',
    }),
  );
  await app.pressButton('Update booking');
  await app.expectText('Updated: To Astana');

  await openTicketImport(app);
  await chooseTicketFile(
    app,
    'jonas.pkpass',
    await createPassFile(createFlightPass({ name: 'WEBER/JONAS', seat: '14B' })),
  );
  await app.pressButton('Add traveller');
  await expect(app.getButton('Add to plan')).toBeVisible();
  expect(await app.listBookings(trip.id)).toMatchObject([
    {
      title: 'To Astana',
      typeSpecificFields: { gate: 'B24' },
      passengers: [{ seat: '14A' }, { seat: '14B' }],
      barcodes: [{ passengerName: 'Anna Weber' }, { passengerName: 'Jonas Weber' }],
    },
  ]);
});

test('a damaged pass changes nothing, and the two legs of a calendar file save together', async ({
  app,
  page,
}) => {
  const trip = await openTrip(app);
  await openTicketImport(app);
  await chooseTicketFile(app, 'ticket.pkpass', (await createPassFile(createFlightPass())).subarray(0, 200));
  await app.expectText('Could not read this pass');
  await app.pressButton('Choose another file');
  await chooseTicketFile(app, 'journey.ics', TWO_LEG_CALENDAR);
  await app.pressButton('Save 2 bookings');
  await expect(getPlanRows(page, 'München Hbf → Ulm Hbf')).toBeVisible();
  expect((await app.listBookings(trip.id)).map(({ endAt }) => endAt)).toEqual([
    '2027-06-10T22:05:00+02:00',
    '2027-06-11T01:35:00+02:00',
  ]);
});

test('a locked PDF with nothing to read is attached to an empty draft, and discarding leaves no file', async ({
  app,
  page,
}) => {
  await openTrip(app);
  await openTicketImport(app);
  await chooseTicketFile(
    app,
    'Voucher.pdf',
    await protectPdf(await createTicketPdf([{ heading: 'Thank you', lines: [] }]), 'secret'),
  );
  await app.getField('Password').fill('wrong');
  await app.pressButton('Read ticket');
  await app.expectText('Wrong password');
  await app.getField('Password').fill('secret');
  await app.pressButton('Read ticket');
  await app.expectText(/^No booking details could be read/);
  await app.pressButton('Add details');
  await expect(app.getField('Starts: date')).toHaveValue('');
  await app.expectText('Voucher.pdf');
  await app.pressButton('Close');
  await app.pressButton('Discard');
  await app.expectText('Add details');
  await app.pressButton('Close');
  await expectFileCount(page, 0);
});

test('a file from another app suggests the trip by date, and can go to a new one', async ({ app, page }) => {
  await page.setViewportSize({ width: 1200, height: 900 });
  await app.launch();
  await app.insertTrip({ name: 'Earlier', startDate: '2027-06-02', endDate: '2027-06-04' });
  await app.insertTrip(EDITOR_TRIP);
  const pass = createFlightPass({ fields: [['departure', 'DEPARTS', '07:55']] });
  await page.getByLabel('Open from another app').setInputFiles(buildUpload('42', await createPassFile(pass)));
  await app.pressButton('Change');
  await expect(page.getByRole('radio', { name: /^Long weekend/ })).toBeChecked();
  await app.pressButton('New trip');
  await expect(app.getField('Name')).toHaveValue('Astana');
  await app.pressButton('Create');
  await app.expectText('Astana');
  await app.pressButton('Save booking');
  await expect(getPlanRows(page, 'Frankfurt → Astana')).toBeVisible();
  const trip = (await app.listTrips()).find(({ name }) => name === 'Astana');
  expect(await app.listBookings(trip.id)).toMatchObject([{ startAt: '2027-06-10T07:55:00+02:00' }]);
});

test('a stay with no check-out time says that a time is what it needs', async ({ app }) => {
  await openTrip(app);
  await pasteConfirmation(app, HOTEL_CONFIRMATION.replace(', until 10:30', ''));
  await app.getText('Needs a time').click();
  await expect(app.getField('Check-out: time')).toHaveValue('');
});

import { expect } from '@playwright/test';
import { BOOKING_TYPES } from '../../../src/lib/booking-kinds';
import { routes } from '../../../src/lib/routes';
import { pauseServiceMethod } from '../scene-runner';

/** The sample tickets are scanned in the background after the first launch. */
async function waitForBarcodes(app, tripId) {
  const listScannedTypes = async () =>
    (await app.listBookings(tripId)).filter(({ barcodes }) => barcodes.length > 0).map(({ type }) => type);
  await expect.poll(listScannedTypes).toEqual(['flight', 'train', 'event']);
}

export async function visitBookingDetails({ app, t, tripId, getBooking, captureScene, captureDialog }) {
  await waitForBarcodes(app, tripId);
  for (const type of BOOKING_TYPES) {
    await app.navigate(routes.booking(getBooking(type)));
    await captureScene(type);
    await app.pressButton(t('common.back'));
  }
  await app.navigate(routes.booking(getBooking('car_rental')));
  await app.getText(t('reminders.kinds.three_hours')).scrollIntoViewIfNeeded();
  await captureScene('end');
  await app.navigate(routes.booking(getBooking('train')));
  await app.pressButton(t('common.more'));
  await captureScene('menu');
  const resumeCopy = await pauseServiceMethod(app.page, 'fileStore', 'computeSha256');
  await app.pressButton(t('bookingEditor.menu.duplicate'));
  await app.expectText(t('bookingEditor.menu.duplicating'));
  await captureDialog('duplicating', 'dialog');
  await resumeCopy();
  await app.pressButton(t('common.more'));
  await app.pressButton(t('bookingEditor.menu.move'));
  await captureScene('move');
}

export async function visitTicketViewers({ app, t, tripId, getBooking, captureScene, captureDialog }) {
  const flight = getBooking('flight');
  const hotel = getBooking('hotel');
  const [pdf, photo] = flight.attachments;
  await waitForBarcodes(app, tripId);
  for (const type of ['flight', 'train', 'hotel']) {
    await app.navigate(routes.bookingCodes(getBooking(type)));
    await captureScene(`${type}-code`);
  }
  await app.navigate(routes.attachmentViewer(flight, pdf.id));
  await app.expectText(t('attachments.viewer.pagePosition', { position: 1, total: 2 }));
  await captureScene('pdf');
  await app.navigate(routes.attachmentViewer(flight, photo.id));
  await captureScene('photo');
  await app.pressButton(t('common.more'));
  await captureScene('menu');
  await app.pressButton(t('attachments.rename'));
  await captureDialog('rename');
  await app.pressButton(t('common.more'));
  await app.pressButton(t('attachments.remove'));
  await captureDialog('remove');
  await app.navigate(routes.bookingCodes(getBooking('walk')));
  await captureScene('no-code');
  await app.navigate(routes.bookingAddress(hotel, hotel.place.id));
  await captureScene('address');
}

export async function visitBookingEditor({ app, t, tripId, getBooking, pressRow, captureScene }) {
  for (const type of ['flight', 'hotel', 'car_rental', 'sight']) {
    await app.navigate(routes.newBooking(tripId, type));
    await captureScene(`new-${type}`);
    await app.leaveScreen(t('common.close'));
  }
  await app.navigate(routes.editBooking(getBooking('flight')));
  await captureScene('existing');
  await app.getField(t('bookingTypes.fields.notes')).scrollIntoViewIfNeeded();
  await captureScene('end');
  await pressRow(t('bookingEditor.type'));
  await captureScene('type');
  await app.pressButton(t('bookingTypes.flight.name'));
  await app.pressButton(t('bookingEditor.attach'));
  await captureScene('attach');
  await app.pressButton(t('common.close'));
  await app.getField(t('bookingEditor.timeLabel', { label: t('bookingTypes.flight.end') })).fill('06:15');
  await app
    .getField(t('bookingEditor.dateLabel', { label: t('bookingTypes.flight.end') }))
    .fill('2027-06-09');
  await app.pressButton(t('common.save'));
  await app.expectText(t('bookingTypes.flight.endBeforeStart'));
  await captureScene('errors');
  await app.pressButton(t('common.close'));
  await captureScene('discard');
  await app.leaveScreen(t('common.discard.confirm'));

  const setPlatform = (platform) =>
    app.page.evaluate((value) => (window.holdallDev.services.device.platform = value), platform);
  await setPlatform('android');
  await app.navigate(routes.editBooking(getBooking('flight')));
  await pressRow(t('bookingEditor.dateLabel', { label: t('bookingTypes.flight.start') }));
  await captureScene('android-calendar');
  await pressRow(/2027$/);
  await captureScene('android-months');
  await setPlatform('web');
}

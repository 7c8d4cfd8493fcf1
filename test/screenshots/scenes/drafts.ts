import { routes } from '../../../src/lib/routes';

export async function visitDraft({ app, t, tripId, restartApp, captureScene, captureDialog }) {
  const dateField = app.getField(t('bookingEditor.dateLabel', { label: t('bookingTypes.event.start') }));
  await app.navigate(routes.newBooking(tripId, 'event'));
  await app.getField(t('bookingTypes.fields.title')).fill('Jazz on the embankment');
  await dateField.fill('2029-06-16');
  await app.pressButton(t('common.save'));
  await captureDialog('far-from-trip');
  await dateField.fill('2027-06-16');
  await app.pressButton(t('common.save'));
  await captureDialog('extend-trip');

  await app.setDeviceState({ cameraPermission: 'denied' });
  await app.pressButton(t('bookingEditor.attach'));
  await app.pressButton(t('attachments.sources.camera'));
  await captureDialog('camera-denied');

  // Attach stores the draft, and reads queue behind writes.
  await app.listTrips();
  await restartApp();
  await app.expectText(t('bookingEditor.draft.newBooking'));
  await captureScene('banner');
  await app.pressButton(t('bookingEditor.draft.discard'));
  await captureDialog('discard');
  await app.pressButton(t('bookingEditor.draft.continue'));
  await app.pressButton(t('common.close'));
  await app.leaveScreen(t('common.discard.confirm'));
}

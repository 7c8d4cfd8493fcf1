import { routes } from '../../../src/lib/routes';

const STREET_PACK_TILE_URL = /\/planet\/\d\w+\/13\//;

export async function visitPickers({ app, t, tripId, pressRow, captureScene, captureDialog }) {
  await app.navigate(routes.newBooking(tripId, 'flight'));
  await pressRow(`${t('bookingTypes.flight.place')}: `);
  await app.getField(t('places.searchLabel')).fill('lon');
  await app.expectText('LHR');
  await captureScene('airport');
  await app.pressButton(t('common.back'));
  await pressRow(t('bookingEditor.timeZoneLabel', { label: t('bookingTypes.flight.start') }));
  await captureScene('time-zone');

  await app.navigate(routes.newBooking(tripId, 'sight', '2027-06-11'));
  await pressRow(`${t('bookingTypes.sight.place')}: `);
  await captureScene('saved-places');
  await app.getField(t('places.searchLabel')).fill('park');
  await app.expectText(t('places.sections.online'));
  await captureScene('online');
  await app.setDeviceState({ connectionType: 'none' });
  await app.getField(t('places.searchLabel')).fill('opera');
  await captureScene('offline');
  await app.setDeviceState({ connectionType: 'wifi' });
  await pressRow(t('places.chooseOnMap'));
  await captureScene('point');
  await app.pressButton(t('map.picker.confirm'));
  await captureDialog('point-name');
}

export async function visitMap({
  app,
  page,
  t,
  tripId,
  upcomingTripId,
  pastTripId,
  getBooking,
  pressRow,
  captureScene,
  captureDialog,
}) {
  const sight = getBooking('sight');
  await app.navigate(routes.tripMap(tripId));
  await captureScene('pins');
  await app.pressButton(t('map.allDays'));
  await captureScene('days');
  await page.getByRole('radio', { name: t('common.today') }).click();
  await pressRow(sight.title);
  await captureScene('day');
  await app.pressButton(t('common.close'));
  await app.pressButton(t('mapDownload.download'));
  await app.expectText(t('mapDownload.areas.title'));
  await captureScene('areas');
  await pressRow(t('mapDownload.areas.adjust', { name: 'Astana' }));
  await captureScene('area-frame');
  await page.evaluate(() => window.holdallDev.navigateHome());

  await app.navigate(routes.tripMap(pastTripId));
  let releaseTiles;
  const tileRelease = new Promise((resolve) => (releaseTiles = resolve));
  await page.route(STREET_PACK_TILE_URL, (route) => tileRelease.then(() => route.continue()), { times: 1 });
  await app.pressButton(t('mapDownload.download'));
  await app.expectText(/^[1-9]\d% · /);
  await captureScene('downloading');
  releaseTiles();
  await app.expectText(t('mapDownload.delete'));
  await captureScene('downloaded');
  await app.pressButton(t('mapDownload.delete'));
  await captureDialog('delete');
  await app.pressButton(t('common.back'));
  await app.navigate(routes.storage);
  await captureScene('storage');
  await pressRow(t('settings.storage.deletePastMaps'));
  await captureDialog('delete-past');
  await app.pressButton(t('common.back'));

  await app.setDeviceState({ connectionType: 'none', locationPermission: 'denied' });
  await app.navigate(routes.tripMap(upcomingTripId));
  await captureScene('not-downloaded');
  await app.pressButton(t('map.location.locate'));
  await captureDialog('location-denied');
  await pressRow(t('map.unmapped.count', { count: 1 }));
  await captureScene('unmapped');
}

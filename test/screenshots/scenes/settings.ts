import { routes } from '../../../src/lib/routes';
import { pauseServiceMethod } from '../scene-runner';

const TRIP_PATH = 'test/fixtures/trip-file-v1/trip.tripfolder';
const BACKUP_PATH = 'test/fixtures/trip-file-v1/backup.tripfolder';
const TEXT_FILE = { name: 'notes.tripfolder', mimeType: 'text/plain', buffer: Buffer.from('Milk, eggs') };

export async function visitSharing({ app, page, t, tripId, captureScene }) {
  const openFile = (file) => app.chooseFiles(() => app.pressButton(t('sharing.restore.action')), file);

  await app.navigate(routes.tripPlan(tripId));
  await app.pressButton(t('trips.share'));
  await captureScene('sheet');
  const resumeExport = await pauseServiceMethod(page, 'fileStore', 'openForReading');
  await app.pressButton(t('sharing.sendTripFile'));
  await app.expectText(t('common.cancel'));
  await captureScene('progress');
  const [download] = await Promise.all([page.waitForEvent('download'), resumeExport()]);
  const tripFilePath = await download.path();
  await app.navigate(routes.settings);
  await openFile(tripFilePath);
  await app.expectText(t('merge.upToDate'));
  await captureScene('import-unchanged');
  await app.pressButton(t('common.close'));
  await openFile(TRIP_PATH);
  await app.expectText(t('sharing.import.action'));
  await captureScene('import');
  await app.pressButton(t('common.close'));
  await openFile(BACKUP_PATH);
  await app.pressButton(t('sharing.restore.confirm', { count: 2 }));
  await app.pressButton(t('home.settings'));
  await openFile(BACKUP_PATH);
  await app.expectText(t('sharing.restore.unchanged'));
  await captureScene('restore');
  await app.pressButton(t('common.close'));
  await openFile(TEXT_FILE);
  await app.expectText(t('sharing.import.chooseAnother'));
  await captureScene('invalid-file');
}

export async function visitSettings({ app, t, pressRow, captureScene }) {
  await app.pressButton(t('home.settings'));
  await captureScene('start');
  await app.pressButton(t('settings.credits.title'));
  await captureScene('credits');
  await app.pressButton(t('common.back'));
  await app.setDeviceState({ notificationPermission: 'denied' });
  await captureScene('notifications-denied');
  await pressRow(t('places.server.title'));
  await captureScene('search-server');
}

import { routes } from '../../../src/lib/routes';
import { createBackupFile, createCompanionFile, createOwnFile } from '../../support/companion-files';

export async function visitMerge({ app, page, t, captureScene }) {
  async function openFile(file) {
    await app.navigate(routes.settings);
    await app.chooseFiles(() => app.pressButton(t('sharing.restore.action')), await file);
  }
  async function scrollToEnd() {
    await app.getText(t('merge.headings.conflict')).hover();
    await page.mouse.wheel(0, 5_000);
    await app.getText(t('merge.footnote')).scrollIntoViewIfNeeded();
  }

  await openFile(createOwnFile());
  await app.pressButton(t('sharing.import.action'));
  await app.getButton(t('trips.share')).waitFor();
  await openFile(createCompanionFile());
  await app.expectText(t('merge.headings.conflict'));
  await captureScene('conflicts');
  await scrollToEnd();
  await captureScene('changes');
  await app.pressButton(t('merge.confirm', { count: 7 }));
  await app.getButton(t('trips.share')).waitFor();

  await openFile(createBackupFile({ isDamaged: true }));
  await app.expectText(t('sharing.restore.alreadyHere'));
  await captureScene('restore');
  await page.getByRole('radio', { name: t('sharing.restore.secondTrip') }).click();
  await app.pressButton(t('sharing.restore.confirm', { count: 1 }));
  await app.expectText(t('sharing.restore.openTrips'));
  await captureScene('damaged-file');
  await app.pressButton(t('sharing.restore.openTrips'));

  await openFile(createCompanionFile());
  await app.expectText(t('merge.chooseCopy'));
  await captureScene('two-copies');
}

import { startMapDownload, waitForMapIndex } from '../../e2e/support/offline-map';
import { pauseServiceMethod } from '../scene-runner';

export async function visitMapSearch({ app, page, t, pressRow, captureScene }) {
  const resumeIndexing = await pauseServiceMethod(page, 'offlineMaps', 'openTileReader');
  const tripId = await startMapDownload(app, t('mapDownload.download'));
  await app.expectText(new RegExp(t('mapSearch.status.indexing', { percent: 0 })));
  await captureScene('indexing');
  await resumeIndexing();
  await waitForMapIndex(app, tripId);

  await app.pressButton(t('mapSearch.title'));
  await captureScene('start');
  await app.pressButton(t('mapSearch.categories.pharmacy'));
  await page.getByRole('region', { name: t('mapSearch.nearby.label') }).waitFor();
  await captureScene('nearby');

  await app.pressButton(t('mapSearch.title'));
  await page.getByRole('textbox').fill('zzyzx');
  await app.expectText(t('mapSearch.noResults.title'));
  await captureScene('no-results');
  await page.getByRole('textbox').fill('baiter');
  await app.expectText(t('mapSearch.sections.map'));
  await captureScene('results');
  await pressRow(t('mapSearch.kinds.sight'));
  await captureScene('place');
  await app.pressButton(t('bookings.showToDriver'));
  await captureScene('driver');
  await app.pressButton(t('common.back'));
  await app.pressButton(t('mapSearch.card.addToTrip'));
  await captureScene('add');
  await app.pressButton(t('bookingTypes.sight.name'));
  await captureScene('editor');
}

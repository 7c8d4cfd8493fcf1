import { getTranslate } from '../../../src/i18n/i18n';
import { routes } from '../../../src/lib/routes';

/** A trip whose map is a few tiles of central Astana. */
export const CITY_CENTER_TRIP = {
  name: 'Left bank',
  startDate: '2027-06-10',
  endDate: '2027-06-13',
  bookings: [
    ['sight', 'Tower', '14:00', { name: 'Baiterek Tower', lat: 51.1283, lon: 71.4305 }],
    ['restaurant', 'Dinner', '19:00', { name: 'Nomad Grill', lat: 51.1335, lon: 71.4215 }],
  ].map(([type, title, time, place]) => ({
    type,
    title,
    place,
    start: `2027-06-11 ${time}`,
    timeZone: 'Asia/Almaty',
  })),
};

export function waitForMapIndex({ page }, tripId) {
  return page.waitForFunction(
    (id) => window.holdallDev.services.mapIndexer.statusStore.getState()[id]?.state === 'ready',
    tripId,
    { polling: 200, timeout: 120_000 },
  );
}

/** Stores `CITY_CENTER_TRIP`, opens its Map tab and starts the download. Returns the trip's id. */
export async function startMapDownload(app, buttonLabel = 'Download trip area') {
  const { trip } = await app.insertTrip(CITY_CENTER_TRIP);
  await app.navigate(routes.tripMap(trip.id));
  await app.pressButton(buttonLabel);
  return trip.id;
}

/** Downloads the trip's map from the Map tab, and waits until it is indexed. */
export async function downloadIndexedMap(app, tripId, t = getTranslate('en')) {
  await app.pressButton(t('mapDownload.download'));
  await app.getText(t('mapDownload.delete')).waitFor({ timeout: 120_000 });
  await waitForMapIndex(app, tripId);
}

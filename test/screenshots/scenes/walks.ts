import { expect } from '@playwright/test';
import { SAMPLE_PLACES } from '../../../dev/seed/sample-places';
import { routes } from '../../../src/lib/routes';
import { downloadIndexedMap } from '../../e2e/support/offline-map';
import { WALKING_DAY_NOW, WALKING_DAY_TRIP } from '../../support/walking-day-trip';

const START_POSITION = { lat: 51.1302, lon: 71.4216 };

export async function visitWalks({ app, page, t, upcomingTripId, captureScene }) {
  const { trip, bookings } = await app.insertTrip(WALKING_DAY_TRIP);
  const { id: bookingId, place } = bookings[1];
  await app.setNow(WALKING_DAY_NOW);
  await app.navigate(routes.walk(upcomingTripId, SAMPLE_PLACES.finlandiaHall, SAMPLE_PLACES.helsinkiHotel));
  await app.expectText(t('walk.status.no-map'));
  await captureScene('no-map');
  await app.pressButton(t('common.back'));

  await app.navigate(routes.tripMap(trip.id));
  await downloadIndexedMap(app, trip.id, t);
  await app.selectTab(t('trips.tabs.plan'));
  await expect(page.getByTestId('plan-walk').first()).toContainText('15');
  await captureScene('plan');
  await page.getByTestId('plan-walk').first().click();
  await expect(app.getButton(t('walk.follow'))).toBeEnabled();
  await captureScene('from-stop');
  await app.pressButton(t('common.back'));

  await app.navigate(routes.walk(trip.id, { ...place, bookingId }));
  await expect(app.getButton(t('walk.follow'))).toBeEnabled();
  await captureScene('from-user');
  await app.pressButton(t('walk.follow'));
  await captureScene('following');
  await app.setDeviceState({ position: { lat: place.lat, lon: place.lon } });
  await app.expectText(t('walk.turn.arrived'));
  await captureScene('arrived');
  await app.setDeviceState({ position: START_POSITION });
}

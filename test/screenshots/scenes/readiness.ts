import { expect } from '@playwright/test';
import { routes } from '../../../src/lib/routes';

export async function visitReadiness({ app, page, t, captureScene }) {
  const pressNamedButton = (name) => page.getByRole('button', { name }).first().click();
  const { trip } = await app.insertTrip({
    name: 'Tuscany',
    destination: 'Pienza',
    startDate: '2027-08-09',
    endDate: '2027-08-11',
    bookings: [
      { type: 'hotel', title: 'Agriturismo Il Poggio', start: '2027-08-09 16:00' },
      { type: 'event', title: 'Cheese fair', start: '2027-08-10 11:00', place: { name: 'Piazza Pio II' } },
    ],
  });
  await app.setDeviceState({ connectionType: 'wifi' });
  await app.navigate(routes.tripPlan(trip.id));
  await page.route('**/tile-server/styles/*', (route) => route.fulfill({ body: '<html>' }), { times: 1 });
  await expect
    .poll(async () => (await app.listTrips()).find(({ id }) => id === trip.id).destinationCities)
    .toHaveLength(1);
  await pressNamedButton(t('readiness.gaps.mapMissing'));
  await app.expectText(t('readiness.gaps.mapFailed'));
  await captureScene('gaps');
  await app.selectTab(t('trips.tabs.map'));
  await captureScene('map-failed');
  await app.selectTab(t('trips.tabs.plan'));
  await app.pressButton(t('readiness.openList'));
  await pressNamedButton(`${t('readiness.dismiss')}: Agriturismo`);
  await captureScene('list');

  const largeTrip = await app.insertGeneratedTrip({ bookingCount: 160, startDate: '2027-09-01' });
  await app.navigate(routes.tripPlan(largeTrip.id));
  await expect(page.getByRole('button', { name: t('readiness.title') })).toHaveAccessibleName(/\d/);
  await captureScene('large-trip');
}

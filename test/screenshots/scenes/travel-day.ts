import { routes } from '../../../src/lib/routes';
import { TRAVEL_DAY_TRIP } from '../../support/travel-day-trip';

export async function visitTravelDay({ app, page, captureScene }) {
  const sampleNow = await page.evaluate(() => window.holdallDev.services.clock.getNow());
  const { trip } = await app.insertTrip(TRAVEL_DAY_TRIP);
  await app.setNow('2027-07-10T09:00:00+02:00');
  await app.expectText('Pantheon');
  await captureScene('home-morning');
  await app.setNow('2027-07-10T16:00:00+02:00');
  await app.navigate(routes.tripPlan(trip.id));
  await captureScene('plan-airport');
  await app.setNow('2027-07-11T09:00:00-04:00');
  await captureScene('plan-next-day');
  await app.setNow(new Date(sampleNow).toISOString());
}

import { routes } from '../../../src/lib/routes';
import { CONNECTION_TRIP } from '../../support/connection-trip';
import { TRAVEL_DAY_TRIP } from '../../support/travel-day-trip';

const HOME_MOMENTS = {
  'week-before': '05T12:00+05:00',
  gate: '10T05:40+05:00',
  connection: '10T11:30+03:00',
  door: '10T16:40+02:00',
  town: '11T08:15+02:00',
  'drop-off': '14T11:30+02:00',
};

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

  const { bookings } = await app.insertTrip(CONNECTION_TRIP);
  await page.evaluate(() => window.holdallDev.navigateHome());
  for (const [name, time] of Object.entries(HOME_MOMENTS)) {
    await app.setNow(`2028-06-${time}`);
    await page.getByRole('button', { name: CONNECTION_TRIP.name }).getByTestId('cover-map').waitFor();
    await captureScene(`home-${name}`);
  }
  await app.setNow(`2028-06-${HOME_MOMENTS.gate}`);
  await app.navigate(routes.tripPlan(bookings[0].tripId));
  await captureScene('plan-connection');
  await app.navigate(routes.booking(bookings[2]));
  await captureScene('stay');
  await app.setNow(new Date(sampleNow).toISOString());
}

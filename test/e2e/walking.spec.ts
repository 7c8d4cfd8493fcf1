import { routes } from '../../src/lib/routes';
import { MAP_PALETTES } from '../../src/theme/map-palette';
import { WALKING_DAY_NOW, WALKING_DAY_TRIP } from '../support/walking-day-trip';
import { expect, test } from './support/fixtures';
import { downloadIndexedMap } from './support/offline-map';
import { measureColorFraction } from './support/pixels';

test.use({ contextOptions: { reducedMotion: 'reduce' } });

/** More than the location dot, which has the route's colour. */
const MIN_ROUTE_FRACTION = 0.001;
/** 110 m from the nearest pharmacy. */
const START_POSITION = { lat: 51.1292, lon: 71.428 };
const STRAY_POSITION = { lat: 51.1339, lon: 71.4214 };

const getRegion = (page, name) => page.getByRole('region', { name });
const measureRouteFraction = async (page) =>
  measureColorFraction(await page.screenshot(), MAP_PALETTES.light.userLocation);

async function insertWalkingDay(app, deviceState = {}) {
  await app.launch({ now: WALKING_DAY_NOW, timeZone: 'Asia/Almaty', ...deviceState });
  return (await app.insertTrip(WALKING_DAY_TRIP)).trip;
}

/** Returns a function that reads the numbers of active location watches and wake locks. */
async function trackDeviceUse(page) {
  const countsHandle = await page.evaluateHandle(() => {
    const counts = { watchCount: 0, wakeLockCount: 0 };
    const { location } = window.holdallDev.services;
    const { watchPosition } = location;
    location.watchPosition = async (listener) => {
      counts.watchCount++;
      const stopWatch = await watchPosition(listener);
      return () => [counts.watchCount--, stopWatch()];
    };
    navigator.wakeLock.request = async () => {
      counts.wakeLockCount++;
      return { release: async () => counts.wakeLockCount-- };
    };
    return counts;
  });
  return () => countsHandle.jsonValue();
}

test('after a restart offline, three taps on the Map tab lead to the nearest pharmacy @tour', async ({
  app,
  page,
}) => {
  const trip = await insertWalkingDay(app);
  await app.navigate(routes.tripMap(trip.id));
  await downloadIndexedMap(app, trip.id);
  await app.setDeviceState({ locationPermission: 'granted', position: START_POSITION });
  await app.enableAirplaneMode();
  await app.reload(`${routes.tripPlan(trip.id)}?panel`);
  await page.addStyleTag({ content: '.dev-panel { display: none !important; }' });
  const getDeviceUse = await trackDeviceUse(page);
  await app.selectTab('Map');

  await page.getByRole('checkbox', { name: 'Pharmacy' }).click();
  await getRegion(page, 'Nearby places')
    .getByRole('button', { name: /min walk/ })
    .first()
    .click();
  await app.pressButton('Walk there');
  const card = getRegion(page, 'Walking route');
  await expect(card).toContainText(/\d\smin walk · \d+\sm · arrive\s13:\d\d/);
  await expect.poll(() => measureRouteFraction(page)).toBeGreaterThan(MIN_ROUTE_FRACTION);
  await expect.poll(getDeviceUse).toEqual({ watchCount: 1, wakeLockCount: 0 });

  await test.step('following keeps the screen on, reroutes and arrives', async () => {
    await app.pressButton('Follow route');
    await expect.poll(getDeviceUse).toEqual({ watchCount: 1, wakeLockCount: 1 });
    await app.setDeviceState({ position: STRAY_POSITION });
    await expect(getRegion(page, 'Next turn')).toContainText(/(Turn|Bear) (left|right) in \d+\sm/);
    const listRouteOrigins = () =>
      page.evaluate(() =>
        window.holdallDev.services.queryClient
          .getQueriesData({ queryKey: ['walk'] })
          .map(([, walk]) => walk?.from),
      );
    await expect.poll(listRouteOrigins).toContainEqual(STRAY_POSITION);
    await app.setDeviceState({ position: START_POSITION });
    await page.getByText('Walk the open route').dispatchEvent('click');
    await app.expectText('You have arrived');
  });

  await app.pressButton('Done');
  await app.selectTab('Plan');
  await expect.poll(getDeviceUse).toEqual({ watchCount: 0, wakeLockCount: 0 });
});

test('the plan and a day on the map show routes only once the map is stored @tour', async ({ app, page }) => {
  const trip = await insertWalkingDay(app, { locationPermission: 'denied' });
  const walkLines = page.getByTestId('plan-walk');
  await app.navigate(routes.tripPlan(trip.id));
  await expect(walkLines).toHaveText([/1\.6\skm in a straight line · no offline map/, /no offline map/]);
  await walkLines.first().click();
  await app.expectText('No route: this area is not on an offline map.');
  await app.pressButton('Back');

  await app.selectTab('Map');
  await page.getByRole('button', { name: 'All days' }).click();
  await page.getByRole('radio', { name: 'Today' }).click();
  await expect(page.getByTestId('map-view')).toHaveAttribute('aria-busy', 'false');
  expect(await measureRouteFraction(page)).toBe(0);
  await downloadIndexedMap(app, trip.id);
  await expect.poll(() => measureRouteFraction(page)).toBeGreaterThan(MIN_ROUTE_FRACTION);

  await app.selectTab('Plan');
  await expect(walkLines).toHaveText([/2\d\smin walk, but only 15\smin between them/, /\d+\smin · \d+\sm/]);
  await expect(page.getByTestId('pinned-card')).toContainText(/leave by 13:4[05].*14:00 · 1\d\smin walk/);

  await test.step('without location, Walk there starts at the previous stop', async () => {
    await app.selectTab('Map');
    await page.getByRole('button', { name: /^Stop 2/ }).click();
    await app.pressButton('Walk there');
    await expect(page.getByRole('radio', { name: 'From Baiterek Tower' })).toBeChecked();
    await expect(getRegion(page, 'Walking route')).toContainText(/2\d\smin walk/);
  });
});

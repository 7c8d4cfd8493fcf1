import { orderByWalk } from './nearby-walks';

const ORIGIN = { lat: 51, lon: 71 };
const PLACES = [
  { name: 'On an island', lat: 51.001, lon: 71, walk: { status: 'no-path', distanceMeters: 111 } },
  { name: 'Across the river', lat: 51.002, lon: 71, walk: { status: 'routed', distanceMeters: 900 } },
  { name: 'Down the street', lat: 51.003, lon: 71, walk: { status: 'routed', distanceMeters: 350 } },
];
const createServices = (findWalk) => ({ getWalkRouter: () => ({ findWalk }), reportError: jest.fn() });

test('places are ordered by their routes, and those with none come last', async () => {
  const rows = await orderByWalk(
    createServices(async ({ to }) => to.walk),
    ORIGIN,
    PLACES,
  );
  expect(rows.map(({ place }) => place)).toEqual([...PLACES].reverse());
});

test('a routing error is reported, and gives straight distances', async () => {
  const services = createServices(() => Promise.reject(new Error('damaged graph')));
  const rows = await orderByWalk(services, ORIGIN, PLACES);
  expect(rows.map(({ walk }) => [walk.status, Math.round(walk.distanceMeters / 111)])).toEqual([
    ['no-map', 1],
    ['no-map', 2],
    ['no-map', 3],
  ]);
  expect(services.reportError).toHaveBeenCalledTimes(1);
});

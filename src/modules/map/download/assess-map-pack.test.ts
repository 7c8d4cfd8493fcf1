import { buildGapKey } from '@/modules/trips/dismissed-gaps';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import {
  BERLIN_STAY,
  buildRouteFixture,
  createStay,
  createStop,
  POTSDAM_STOP,
  ROUTES,
} from '../../../../test/offline-map/route-fixtures';
import { splitAtAntimeridian } from './area-bounds';
import { adjustAreaChoice, buildAreaSelection, listAreaChoices } from './area-choice';
import { assessMapPack } from './assess-map-pack';
import { findMapNeeds } from './map-anchors';
import { planMapDownload } from './plan-map-download';

const LIMITS = { maxTileCount: 3_000, sourceMaxZoom: 14 };
const HOME_AIRPORT = createStop('Heathrow Airport', 'London', 51.47, -0.4543);
const ROME = { id: 1, name: { en: 'Rome', ru: 'Рим' }, lat: 41.89, lon: 12.51 };
const PIENZA = { id: 2, name: { en: 'Pienza', ru: 'Пиенца' }, lat: 43.08, lon: 11.68 };

function findNeeds(stops, { destinationCities = [], citiesByPlaceName = {}, language } = {}) {
  const { trip, bookings } = buildTripFixture(buildRouteFixture(stops));
  for (const { place } of bookings) if (place) place.resolvedCity = citiesByPlaceName[place.name] ?? null;
  return findMapNeeds({ ...trip, destinationCities }, bookings, language);
}

/** Returns the complete pack of the proposed areas, after the user's changes to them. */
function buildPack({ anchors }, changeChoice = (choice) => choice) {
  const { addedAreas, reviewedAnchors } = buildAreaSelection(
    listAreaChoices(anchors, null, LIMITS).map(changeChoice),
  );
  return {
    state: 'ready',
    reviewedAnchorKeys: reviewedAnchors.map(({ key }) => key),
    areas: addedAreas
      .flatMap(({ bounds }) => splitAtAntimeridian(bounds))
      .map((bounds) => ({ bounds, isComplete: true })),
  };
}

const assessStops = (pack, stops, dismissedKeys = []) =>
  assessMapPack(pack, findNeeds(stops), new Set(dismissedKeys));

test.each(Object.keys(ROUTES))('the proposed areas cover %s', (route) => {
  expect(assessStops(buildPack(findNeeds(ROUTES[route])), ROUTES[route]).coverage).toBe('full');
});

test.each([
  ['a hotel inside the small area of a sight', POTSDAM_STOP, createStay('New', null, 52.405, 13.04), 1],
  ["a hotel at the edge of a city's area", BERLIN_STAY, createStay('New', null, 52.61, 13.405), 1],
  ['a sight 100 m from the edge', BERLIN_STAY, createStop('New', null, 52.619, 13.405), 1],
  ['a hotel 3 km from the first', BERLIN_STAY, createStay('New', null, 52.55, 13.405), 0],
  ['a sight 1 km from the edge', BERLIN_STAY, createStop('New', null, 52.61, 13.405), 0],
])(
  'an update is offered only when a later place lacks its surroundings: %s',
  (_name, first, added, newCount) => {
    const { newAnchors, coverage } = assessStops(buildPack(findNeeds([first])), [first, added]);
    expect([newAnchors.length, coverage]).toEqual([newCount, newCount > 0 ? 'partial' : 'full']);
  },
);

test("a tight frame covers its hotel, and a later place in the frame's cut part asks for an update", () => {
  const needs = findNeeds([BERLIN_STAY]);
  const pack = buildPack(needs, (choice) =>
    adjustAreaChoice(choice, [13.39, 52.51, 13.42, 52.53], needs.anchors),
  );
  expect(assessStops(pack, [BERLIN_STAY]).coverage).toBe('full');

  const assessment = assessStops(pack, [BERLIN_STAY, createStop('Zoo', 'Berlin', 52.508, 13.338)]);
  expect(assessment).toMatchObject({ coverage: 'partial', newAnchors: [{ name: 'Zoo' }] });
  expect(planMapDownload(assessment, [], LIMITS).addedAreas).toMatchObject([{ name: 'Zoo' }]);
});

test('an unticked area prompts no update, and leaves the map partial until it is dismissed', () => {
  const stops = [HOME_AIRPORT, BERLIN_STAY];
  const pack = buildPack(findNeeds(stops), (choice) => ({ ...choice, isSelected: choice.name === 'Berlin' }));
  const assessment = assessStops(pack, stops);
  expect(assessment).toMatchObject({ coverage: 'partial', newAnchors: [] });
  expect(planMapDownload(assessment, [], LIMITS)).toEqual({ action: 'chooseAreas' });
  const update = planMapDownload(assessStops(pack, [...stops, POTSDAM_STOP]), [], LIMITS);
  expect(update.addedAreas).toMatchObject([{ name: 'Sanssouci' }]);

  const gapKey = buildGapKey('map', assessment.uncoveredAnchors[0].key);
  expect(assessStops(pack, stops, [gapKey])).toMatchObject({
    coverage: 'full',
    unplannedAnchors: [{ name: 'Heathrow Airport' }],
  });
});

test('a failed first download whose places are all gone starts again from the current ones', () => {
  const [{ bounds }] = buildPack(findNeeds([BERLIN_STAY])).areas;
  const pack = {
    state: 'failed',
    reviewedAnchorKeys: [],
    areas: [{ id: 'old', bounds, anchorKeys: ['gone'] }],
  };
  const plan = planMapDownload(assessStops(pack, [HOME_AIRPORT]), findNeeds([HOME_AIRPORT]).anchors, LIMITS);
  expect(plan).toMatchObject({
    removedAreaIds: ['old'],
    addedAreas: [{ anchors: [{ name: 'Heathrow Airport' }] }],
  });
});

test('destinations and the cities of unpinned places get areas, and home comes last', () => {
  const stops = [
    HOME_AIRPORT,
    { type: 'hotel', place: { name: 'Farm' } },
    { type: 'sight', place: { name: 'Duomo' } },
    POTSDAM_STOP,
  ];
  const { anchors } = findNeeds(stops, {
    destinationCities: [ROME, PIENZA],
    citiesByPlaceName: { Farm: PIENZA, Duomo: PIENZA },
    language: 'ru',
  });
  const choices = listAreaChoices(anchors, HOME_AIRPORT.place, LIMITS);
  expect(choices.map(({ name, placeCount, isHome }) => [name, placeCount, isHome])).toEqual([
    ['Пиенца', 2, false],
    ['Рим', 0, false],
    ['Sanssouci', 1, false],
    ['Heathrow Airport', 1, true],
  ]);
});

test("a pinned stay brings its city's centre only when its own area would miss it", () => {
  const listNames = (lon) =>
    findNeeds([createStay('Hotel', null, 41.88, lon)], { citiesByPlaceName: { Hotel: ROME } }).anchors.map(
      ({ name }) => name,
    );
  expect(listNames(12.47)).toEqual(['Hotel']);
  expect(listNames(12.35)).toEqual(['Hotel', 'Rome']);
});

test('a map of airports alone is partial while a stay could be anywhere', () => {
  const stops = [HOME_AIRPORT, { type: 'hotel', place: { name: 'At Marco’s' } }];
  const needs = findNeeds(stops);
  expect(assessMapPack(buildPack(needs), needs, new Set())).toMatchObject({
    coverage: 'partial',
    unlocatedStayCount: 1,
  });
  expect(assessMapPack(buildPack(needs), needs, new Set(needs.unlocatedStayKeys)).coverage).toBe('full');
  expect(findNeeds(stops, { destinationCities: [ROME] }).unlocatedStayKeys).toEqual([]);
});

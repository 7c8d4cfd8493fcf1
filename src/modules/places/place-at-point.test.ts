import { createManualPlace, placeInputSchema } from './place';
import { buildPlaceAtPoint, matchPlaceToPoint } from './place-at-point';

const ROME = { lat: 41.9, lon: 12.49 };
const NEXT_STREET = { lat: 41.902, lon: 12.491 };
const OSTIA = { lat: 41.73, lon: 12.28 };
const TOKYO = { lat: 35.68, lon: 139.77 };
const TEXT = placeInputSchema.parse({ name: 'Hilton', address: 'Via Roma 1', city: 'Rome' });
const SEARCHED = { ...TEXT, ...ROME, source: 'search', osmId: 'N1' };
const RESOLVED_TEXT = { ...TEXT, resolvedCity: ROME };

test.each([
  ['a pin that moves to the next street', SEARCHED, NEXT_STREET],
  ['text that is pinned near its city', RESOLVED_TEXT, OSTIA],
  ['text with no known city', TEXT, TOKYO],
])('%s keeps its name and address, unless it is renamed', (_name, place, point) => {
  expect(matchPlaceToPoint(place, point)).toBe(place);
  expect(buildPlaceAtPoint(place, 'Hilton', point)).toMatchObject({ address: TEXT.address, ...point });
  expect(buildPlaceAtPoint(place, 'Cafe', point)).toEqual(createManualPlace('Cafe', point));
});

test.each([
  ['a searched place', SEARCHED, OSTIA],
  ['text in a known city', RESOLVED_TEXT, TOKYO],
])('a distant point takes nothing from %s, even under the same name', (_name, place, point) => {
  expect(matchPlaceToPoint(place, point)).toBeNull();
  expect(buildPlaceAtPoint(place, 'Hilton', point)).toEqual(createManualPlace('Hilton', point));
});

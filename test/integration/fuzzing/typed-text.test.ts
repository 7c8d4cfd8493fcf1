import fc from 'fast-check';
import { createFormValues } from '@/modules/bookings/editor/form-changes';
import { createEditorSchema } from '@/modules/bookings/editor/form-schema';
import { listPhoneNumbers } from '@/modules/bookings/presentation/phone-numbers';
import { searchTripsAndBookings } from '@/modules/bookings/search/search-bookings';
import { loadSearchIndex } from '@/modules/bookings/search/search-index';
import { searchDocuments } from '@/modules/documents/document-repository';
import { searchIdeas } from '@/modules/ideas/search-ideas';
import { rankAirportRecords } from '@/modules/places/airports/airport-search';
import { parsePlaceQuery } from '@/modules/places/search/parse-place-query';
import { searchTimeZones } from '@/modules/places/time-zones/time-zone-search';
import { createFuzzOptions, createMutatedTextArbitrary } from '../../support/mutations';
import { createSender } from '../../support/trip-file';

const assertMutations = (samples, runCount, checkText) =>
  fc.assert(fc.asyncProperty(createMutatedTextArbitrary(...samples), checkText), createFuzzOptions(runCount));

test('a phone field gives only numbers that can be dialled', () =>
  assertMutations(
    ['+44 (0)20 7946-0102 ext. 12 / +49 30 123456', '8 (800) 555-35-35, 24/7'],
    1000,
    async (text) => {
      for (const number of listPhoneNumbers(text)) expect(number).toMatch(/^\+?\d{4,18}$/);
    },
  ));

test('a guest count or a distance is a positive number, or is refused', () => {
  const context = { bookings: [], center: null, fallbackTimeZone: 'UTC', now: 0 };
  const values = createFormValues({ type: 'restaurant', title: 'Dinner' }, context, '2027-06-10');
  const schema = createEditorSchema({});
  return assertMutations(['12', '4,5'], 200, async (text) => {
    for (const name of ['guestCount', 'distanceKm']) {
      const { data, error } = schema.safeParse({ ...values, typeSpecificFields: { [name]: text } });
      if (error) expect(error.issues[0].path).toEqual(['typeSpecificFields', name]);
      else expect(Number(data.typeSpecificFields[name]?.replace(',', '.') || 1)).toBeGreaterThan(0);
    }
  });
});

test('coordinates and grid codes give no point outside the world', () =>
  assertMutations(
    [
      '48°12\'30.6"N 16°22\'23.2"E',
      '-89.9, 179.9',
      '8FWR6957+2V',
      'https://osm.org/go/0JrJpPB1',
      'ge0://w4NCJ1Eq2_/Zoo',
    ],
    1000,
    async (text) => {
      const { lat, lon } = parsePlaceQuery(text).point ?? { lat: 0, lon: 0 };
      expect(Math.abs(lat) <= 90 && Math.abs(lon) <= 180).toBe(true);
    },
  ));

test('any text is a valid query for records, airports and zones', async () => {
  const { services } = await createSender();
  const today = '2027-06-01';
  await assertMutations(['LINDQVIST/MARA MS', 'X7K-2QP', 'UTC+5:30', 'Тихий', ''], 100, async (query) => {
    await services.database.read(async (orm) => {
      expect(
        (await searchTripsAndBookings(orm, await loadSearchIndex(orm), { query, today })).trips.length,
      ).toBeLessThanOrEqual(1);
      expect((await searchIdeas(orm, query)).length).toBeLessThanOrEqual(1);
      expect(await searchDocuments(orm, query)).toEqual([]);
    });
    expect((await rankAirportRecords(services, query, 5, false)).length).toBeLessThanOrEqual(5);
    const zones = await searchTimeZones(query, { services, language: 'ru' }, today);
    expect(zones.filter(({ timeZone }) => !/^[\w/+-]+$/.test(timeZone))).toEqual([]);
  });
});

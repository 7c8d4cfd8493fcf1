import { mapAreas, mapPacks } from '@/db/schema/map-packs';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { selectStorageUsage, summarizePastMaps } from './storage-usage';

test('usage is summed by kind and by trip, and only maps of trips that have ended count as past', async () => {
  const services = await createTestServices();
  const file = { fileName: 'Ticket.pdf', bytes: new TextEncoder().encode('%PDF-1.7'.padEnd(100)) };
  for (const [name, endDate, mapBytes, files, lon] of [
    ['Past', '2027-05-31', 1000, [file, file], 14],
    ['Ends today', '2027-06-01', 5000, [], 71],
    ['Files only', '2027-05-31', 0, [file]],
    ['Empty', '2027-05-31', 0, []],
  ]) {
    const bookings = [{ type: 'train', title: 'Train', start: '2027-05-30 12:00', files }];
    const { trip } = await insertTripFixture(services, { name, startDate: '2027-05-30', endDate, bookings });
    if (mapBytes === 0) continue;
    const area = { id: name, tripId: trip.id, position: 0, isComplete: true, tileBytes: mapBytes };
    await services.database.write(async ({ orm }) => {
      await orm.insert(mapPacks).values({ tripId: trip.id, state: 'ready' });
      await orm.insert(mapAreas).values({ ...area, west: lon, south: 50, east: lon + 0.1, north: 50.1 });
    });
  }

  const usage = await services.database.read(selectStorageUsage);
  expect(usage.bytesByKind).toEqual({
    maps: 6000,
    files: 300,
    trips: services.connection.exportFile().length,
  });
  expect(usage.tripUsages.map(({ trip, mapBytes, fileBytes }) => [trip.name, mapBytes, fileBytes])).toEqual([
    ['Ends today', 5000, 0],
    ['Past', 1000, 200],
    ['Files only', 0, 100],
  ]);
  expect(summarizePastMaps(usage, '2027-06-01')).toMatchObject({
    trips: [{ name: 'Past' }],
    freedBytes: 1000,
  });
});

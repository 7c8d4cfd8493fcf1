import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../../test/support/test-services';
import { loadTripMap } from './load-trip-map';

test("a download that starts straight after a save covers the trip's cities", async () => {
  const services = await createTestServices();
  const { trip } = await insertTripFixture(services, {
    name: 'Weekend',
    destination: 'Астана',
    startDate: '2027-09-10',
    endDate: '2027-09-12',
    bookings: [
      {
        type: 'hotel',
        title: 'Inn',
        start: '2027-09-10 14:00',
        place: { name: 'Inn', address: 'ул. Абая 5, Алматы' },
      },
    ],
  });
  const { anchors, assessment } = await loadTripMap(services, trip.id, 'ru');
  expect(anchors.map(({ name }) => name)).toEqual(['Алматы', 'Астана']);
  expect(assessment).toBeNull();
});

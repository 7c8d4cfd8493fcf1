import fc from 'fast-check';
import { SAMPLE_PLACES } from '../../../dev/seed/sample-places';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { bookingInputArbitrary } from '../../../test/support/booking-arbitrary';
import { applyBookingChanges, diffBooking, omitConflictingChanges } from './booking-diff';

const buildFlight = (fields = {}) =>
  buildTripFixture({
    name: 'London',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: [
      {
        type: 'flight',
        title: 'To London',
        start: '2027-06-10 11:05',
        end: '2027-06-10 16:00',
        place: SAMPLE_PLACES.frankfurtAirport,
        typeSpecificFields: { gate: 'A12', terminal: '1' },
        ...fields,
      },
    ],
  }).bookings[0];

test('each changed field has its old and new value', () => {
  const delayed = buildFlight({ start: '2027-06-10 15:00', code: 'X7', typeSpecificFields: { gate: 'B36' } });
  expect(diffBooking(buildFlight(), delayed)).toEqual([
    { field: 'code', oldValue: null, newValue: 'X7' },
    { field: 'startAt', oldValue: '2027-06-10T11:05:00+00:00', newValue: '2027-06-10T15:00:00+00:00' },
    { field: 'terminal', oldValue: '1', newValue: null },
    { field: 'gate', oldValue: 'A12', newValue: 'B36' },
  ]);
});

test('two copies with their own ids and derived cities do not differ', () => {
  const copy = buildFlight();
  copy.place.resolvedCity = { id: 1 };
  expect(diffBooking(buildFlight(), copy)).toEqual([]);
});

test('a start conflicts with an end, and a gate does not conflict with a terminal', () => {
  const listChanges = (fields) => diffBooking(buildFlight(), buildFlight(fields));
  const changes = listChanges({
    start: '2027-06-10 15:00',
    typeSpecificFields: { gate: 'B36', terminal: '1' },
  });
  const otherChanges = listChanges({ end: '2027-06-10 13:00', typeSpecificFields: { gate: 'A12' } });
  expect(omitConflictingChanges(changes, otherChanges)).toMatchObject([{ field: 'gate' }]);
});

test('a diff, stored as JSON and applied, turns any booking into any other', () => {
  fc.assert(
    fc.property(bookingInputArbitrary, bookingInputArbitrary, (first, second) => {
      const changes = JSON.parse(JSON.stringify(diffBooking(first, second)));
      expect(applyBookingChanges(first, changes)).toEqual({ ...second, history: first.history });
    }),
    { seed: 14, numRuns: 200 },
  );
});

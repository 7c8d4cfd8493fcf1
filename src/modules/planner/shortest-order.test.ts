import fc from 'fast-check';
import { estimateDistanceMeters } from '@/lib/geo';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { buildDayPlan } from '../plan/day-plan';
import { isAnyTimeRow } from '../plan/plan-rows';
import { createWalkRouter } from '../routing/walk-router';
import { moveRow } from './arrange-day';
import { findShortestOrder } from './shortest-order';

const DATE = '2027-06-11';
const ROUTER = createWalkRouter(async () => undefined);
const createPlace = (x, y) => ({ name: `${x}/${y}`, lat: 51.1 + y / 1_000, lon: 71.4 + x / 1_000 });
const createStop = (title, place, time = '') => ({
  type: 'sight',
  title,
  place,
  start: `${DATE} ${time}`.trim(),
});
const HOTEL = {
  type: 'hotel',
  title: 'Hotel',
  start: '2027-06-10 15:00',
  end: '2027-06-12 11:00',
  place: createPlace(0, 0),
};

const buildTrip = (bookings) =>
  buildTripFixture({ name: 'Trip', startDate: '2027-06-10', endDate: '2027-06-12', bookings });

/** Replaces the edited bookings of `contents`, as a live query does. */
function listDays(contents, edits = []) {
  contents.bookings = contents.bookings.map((booking) => {
    const edit = edits.find(({ id }) => id === booking.id);
    return edit ? { ...booking, ...edit.newValues } : booking;
  });
  return buildDayPlan(contents.trip, contents.bookings).days;
}

async function orderDay(bookings, router = ROUTER) {
  const contents = buildTrip(bookings);
  const [previousDay, day] = listDays(contents);
  const order = await findShortestOrder(router, day, previousDay);
  const { rows } = listDays(contents, order?.bookingEdits)[1];
  return {
    order,
    places: rows.map(({ booking }) => booking.place),
    titles: rows.map(({ booking }) => booking.title),
  };
}

function measureTour(places) {
  const tour = [HOTEL.place, ...places, HOTEL.place];
  return tour.slice(1).reduce((total, place, index) => total + estimateDistanceMeters(tour[index], place), 0);
}

/** Tries every order that keeps `timedPlaces` in sequence. */
function findOptimum(from, stops, timedPlaces) {
  if (stops.length + timedPlaces.length === 0) return estimateDistanceMeters(from, HOTEL.place);
  const choices = stops.map((stop) => [stop, stops.filter((other) => other !== stop), timedPlaces]);
  if (timedPlaces[0]) choices.push([timedPlaces[0], stops, timedPlaces.slice(1)]);
  return Math.min(
    ...choices.map((choice) => estimateDistanceMeters(from, choice[0]) + findOptimum(...choice)),
  );
}

const placeArbitrary = fc
  .tuple(fc.integer({ min: -40, max: 40 }), fc.integer({ min: -40, max: 40 }))
  .map(([x, y]) => createPlace(x, y));

test.each([
  [1, 5, 3, 60],
  [6, 7, 1, 6],
  [8, 8, 0, 2],
])(
  '%i to %i stops around up to %i timed ones take the brute-force optimum',
  (minLength, maxLength, timedCount, numRuns) =>
    fc.assert(
      fc.asyncProperty(
        fc.array(placeArbitrary, { minLength, maxLength }),
        fc.array(placeArbitrary, { maxLength: timedCount }),
        async (stops, timedPlaces) => {
          const { places } = await orderDay([
            HOTEL,
            ...stops.map((place) => createStop('Stop', place)),
            ...timedPlaces.map((place, index) => createStop('Timed', place, `1${3 * index}:00`)),
          ]);
          expect(places).toHaveLength(stops.length + timedPlaces.length);
          expect(Math.abs(measureTour(places) - findOptimum(HOTEL.place, stops, timedPlaces))).toBeLessThan(
            1,
          );
        },
      ),
      { seed: 20, numRuns },
    ),
);

test('25 shuffled stops on a circle are visited around it', async () => {
  const circle = Array.from({ length: 25 }, (_, index) => {
    const angle = (2 * Math.PI * (index + 1)) / 26;
    return createPlace(20 * Math.sin(angle), 20 - 20 * Math.cos(angle));
  });
  const stops = circle.map((place, index) => ({
    ...createStop('Stop', place),
    dayPosition: (index * 7) % 25,
  }));
  expect(measureTour((await orderDay([HOTEL, ...stops])).places)).toBeCloseTo(measureTour(circle));
});

test('walks decide where the map has them, and the saving is then a time', async () => {
  const stops = ['A', 'B', 'C'].map((title, index) => ({
    ...createStop(title, createPlace(index + 1, 0)),
    dayPosition: index,
  }));
  expect((await orderDay(stops)).order).toBeNull();
  // A river runs between A and B.
  const distancesMeters = [
    [0, 900, 150],
    [900, 0, 70],
    [150, 70, 0],
  ];
  const computeWalkMatrix = async () => ({ distancesMeters, isRouted: Array(3).fill([true, true, true]) });
  const { order, titles } = await orderDay(stops, { computeWalkMatrix });
  expect([titles[1], order.savedDurationMs]).toEqual(['C', 600_000]);
});

test('stops go to their side of a journey, and cross none whose ends are unknown', async () => {
  const stops = [
    { ...createStop('Far', createPlace(2_001, 0)), dayPosition: 1 },
    { ...createStop('Near', createPlace(1, 0)), dayPosition: 2 },
  ];
  const train = { type: 'train', title: 'Train', start: `${DATE} 12:00`, end: `${DATE} 14:00` };
  const pinnedTrain = { ...train, place: createPlace(0, 0), toPlace: createPlace(2_000, 0) };
  expect((await orderDay([...stops, pinnedTrain])).titles).toEqual(['Near', 'Train', 'Far']);
  expect((await orderDay([...stops, train])).titles).toEqual(['Far', 'Near', 'Train']);
});

test('no stop goes between two timed rows with no time between them, or before a visited one', async () => {
  const { titles } = await orderDay([
    HOTEL,
    { ...createStop('Visited', createPlace(9, 0)), dayPosition: 1, isVisited: true },
    { ...createStop('Tour', createPlace(10, 0), '10:00'), end: `${DATE} 11:50` },
    createStop('Lunch', createPlace(20, 20), '12:00'),
    { ...createStop('By the hotel', createPlace(2, 0)), dayPosition: 5e7 },
    { ...createStop('No pin', null), dayPosition: 6e7 },
    { ...createStop('Midway', createPlace(17, 14)), dayPosition: 7e7 },
  ]);
  expect(titles).toEqual(['Visited', 'Tour', 'Lunch', 'Midway', 'No pin', 'By the hotel']);
});

test.each(['19:30', '21:30'])('no stop is moved into the night, or after a concert at %s', async (time) => {
  const { titles } = await orderDay([
    HOTEL,
    createStop('Sunrise', createPlace(30, 0), '05:00'),
    { ...createStop('By the hotel', createPlace(1, 0)), dayPosition: 5e7 },
    createStop('Concert', createPlace(30, 1), time),
  ]);
  expect(titles).toEqual(['Sunrise', 'By the hotel', 'Concert']);
});

test('any series of moves puts each row where it was dropped', () => {
  fc.assert(
    fc.property(fc.array(fc.tuple(fc.nat(3), fc.nat(8)), { minLength: 60, maxLength: 60 }), (moves) => {
      const contents = buildTrip([
        ...['A', 'B', 'C', 'D'].map((title) => createStop(title, null)),
        ...['00:00', '12:00', '12:01', '23:59'].map((time) => createStop(time, null, time)),
      ]);
      for (const [stopIndex, rowIndex] of moves) {
        const day = listDays(contents)[1];
        const row = day.rows.filter(isAnyTimeRow)[stopIndex];
        const expected = day.rows
          .map((other) => other !== row && other.booking.title)
          .toSpliced(rowIndex, 0, row.booking.title);
        const { rows } = listDays(contents, moveRow(row, day, rowIndex))[1];
        expect(rows.map(({ booking }) => booking.title)).toEqual(expected.filter(Boolean));
      }
    }),
    { seed: 20, numRuns: 15 },
  );
});

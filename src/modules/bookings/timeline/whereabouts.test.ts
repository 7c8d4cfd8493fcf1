import { HOUR_MS } from '@/lib/offset-date-time';
import { buildResolvedTrip, createPlace } from '../../../../test/support/journeys';
import { buildTravellerTimeline } from './traveller-timeline';
import { estimateLocationAt, findHomeDeparture, findWhereabouts, listDayCities } from './whereabouts';

const NEW_YORK = 'America/New_York';

/** `start` and `end` are a day of June 2027 and a time: "10 15:00". */
const createBooking = (type, [name, toName], start, end = undefined, fields = {}) => ({
  type,
  title: toName ?? name,
  start: `2027-06-${start}`,
  end: end && `2027-06-${end}`,
  place: createPlace(name, 'city'),
  toPlace: toName && createPlace(toName, 'city'),
  ...fields,
});

const buildTimeline = (bookings) =>
  buildTravellerTimeline(
    buildResolvedTrip({
      name: 'Trip',
      startDate: '2027-06-10',
      endDate: '2027-06-20',
      timeZone: 'Europe/Rome',
      bookings,
    }).bookings,
  );

const FLIGHT = createBooking('flight', ['New York Airport', 'Rome Airport'], '10 18:00', undefined, {
  timeZone: NEW_YORK,
});
const ROME_HOTEL = createBooking('hotel', ['Rome Hotel'], '11 15:00', '14 11:00');
const TRAIN = createBooking('train', ['Rome Station', 'Florence Station'], '14 12:00', '14 13:40');
const timeline = buildTimeline([
  FLIGHT,
  ROME_HOTEL,
  createBooking('sight', ['Siena Station'], '12 11:00'),
  TRAIN,
]);

test.each([
  ['09T12:00', 'New York Airport', NEW_YORK, 'unknown', false, false],
  ['11T04:00', 'New York Airport', NEW_YORK, 'estimated', true, false],
  ['11T13:00', 'Rome Airport', 'Europe/Rome', 'estimated', false, false],
  ['12T12:00', 'Siena Station', 'Europe/Rome', 'booked', false, true],
  ['13T08:00', 'Rome Hotel', 'Europe/Rome', 'estimated', false, true],
  ['14T14:00', 'Florence Station', 'Europe/Rome', 'booked', false, false],
])('at %s in Rome the traveller is at %s in %s, %s', (time, name, timeZone, certainty, isOnLeg, hasStay) => {
  const whereabouts = findWhereabouts(timeline, Date.parse(`2027-06-${time}+02:00`));
  expect(whereabouts).toMatchObject({ location: { place: { name }, timeZone }, certainty });
  expect([whereabouts.leg !== null, whereabouts.stay !== null]).toEqual([isOnLeg, hasStay]);
});

test('nothing is claimed with no bookings, or after a flight to nowhere known', () => {
  const instant = Date.parse('2027-06-12');
  expect(findWhereabouts(buildTimeline([]), instant)).toBeNull();
  expect(estimateLocationAt(buildTimeline([]), '2027-06-12', '10:00')).toBeNull();
  expect(findWhereabouts(buildTimeline([{ ...FLIGHT, toPlace: null }]), instant).certainty).toBe('unknown');
});

test.each([
  ['flight', ['Frankfurt Airport', 'New York Airport'], 8.5, 10],
  ['flight', ['Frankfurt Airport', 'Rome Airport'], 1.75, 2.5],
  ['train', ['Rome Station', 'Florence Station'], 1.5, 3.5],
  ['bus', ['Rome Station', 'Florence Station'], 3.5, 5],
])('a %s between %j is estimated at %d to %d hours', (type, names, minHours, maxHours) => {
  const [leg] = buildTimeline([createBooking(type, names, '10 10:00')]).legs;
  const hours = (leg.arrivalInstant - leg.departureInstant) / HOUR_MS;
  expect(leg.isArrivalEstimated).toBe(true);
  expect(hours).toBeGreaterThan(minHours);
  expect(hours).toBeLessThan(maxHours);
});

test.each([
  ['09', '12:00', NEW_YORK],
  ['10', '17:00', NEW_YORK],
  ['10', '23:59', 'Europe/Rome'],
  ['13', '10:00', 'Europe/Rome'],
])('something new on %s June at %s is in %s', (day, time, expectedTimeZone) => {
  expect(estimateLocationAt(timeline, `2027-06-${day}`, time).timeZone).toBe(expectedTimeZone);
});

test('where no leg links two zones, something new takes the nearer one', () => {
  const unlinked = buildTimeline([
    ROME_HOTEL,
    createBooking('sight', ['Tokyo Station'], '19 11:00', undefined, { timeZone: 'Asia/Tokyo' }),
  ]);
  const timeZones = ['13', '14', '18'].map(
    (day) => estimateLocationAt(unlinked, `2027-06-${day}`, '12:00').timeZone,
  );
  expect(timeZones).toEqual(['Europe/Rome', 'Europe/Rome', 'Asia/Tokyo']);
});

test.each([
  ['09', []],
  ['10', ['New York']],
  ['11', ['Rome']],
  ['12', ['Rome', 'Siena']],
  ['13', ['Rome']],
  ['14', ['Rome', 'Florence']],
])('the cities of %s June are %j', (day, expectedNames) => {
  expect(listDayCities(timeline, `2027-06-${day}`).map(({ name }) => name.en)).toEqual(expectedNames);
});

describe('home', () => {
  test('is where the first leg starts', () => {
    expect(findHomeDeparture(timeline).booking).toBe(timeline.legs[0].booking);
  });

  test('may have an airport hotel, when the last leg returns there', () => {
    const roundTrip = buildTimeline([
      createBooking('hotel', ['New York Hotel'], '09 20:00', '10 11:00', { timeZone: NEW_YORK }),
      FLIGHT,
      ROME_HOTEL,
      createBooking('flight', ['Rome Airport', 'New York Airport'], '14 12:00'),
    ]);
    expect(findHomeDeparture(roundTrip)).toBe(roundTrip.legs[0]);
  });

  test('is unknown when the way out is not booked', () => {
    expect(findHomeDeparture(buildTimeline([ROME_HOTEL, TRAIN]))).toBeNull();
  });
});

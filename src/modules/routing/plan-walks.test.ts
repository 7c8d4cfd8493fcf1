import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { MINUTE_MS } from '@/lib/offset-date-time';
import { buildResolvedTrip } from '../../../test/support/journeys';
import { buildDayPlan } from '../plan/day-plan';
import { describePinnedItem } from '../plan/describe-plan-row';
import { describePlanWalk } from './describe-walk';
import { computeLeaveBy, findWalkOrigin, findWalkToRow, mapDayWalks } from './plan-walks';
import { computeWalkDurationMs } from './walk';

const DATE = '2027-06-11';
const t = getTranslate('en');
const formatter = createFormatter({ language: 'en', uses24HourClock: true, isMonthFirst: false });
const PLACES = Object.fromEntries(
  ['Hotel', 'Forum', 'Museum', 'Station'].map((name, index) => [
    name,
    { name, lat: 41.9 + index / 200, lon: 12.5 },
  ]),
);
const HOTEL = {
  type: 'hotel',
  title: 'Hotel',
  start: '2027-06-10 15:00',
  end: '2027-06-12 11:00',
  place: PLACES.Hotel,
};

/** `times` is "10:00", "10:00-11:00" or "" for any time. `placeNames` is "Forum" or "Forum>Station". */
function createBooking(type, times, placeNames) {
  const [start, end] = times.split('-').map((time) => `${DATE} ${time}`.trim());
  const [place, toPlace] = placeNames.split('>').map((name) => PLACES[name] ?? { name });
  return { type, title: type, start, end, place, toPlace };
}

function buildDay(...fixtures) {
  const { trip, bookings } = buildResolvedTrip({
    name: 'Rome',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    timeZone: 'Europe/Rome',
    bookings: fixtures,
  });
  return { bookings, day: buildDayPlan(trip, bookings).days[1] };
}

const createMoment = (time, today = DATE) => ({ instant: Date.parse(`${today}T${time}+02:00`), today });

test.each([
  ['an activity with an end', ['sight', '10:00-13:45', 'Forum'], [['Forum', 15]]],
  ['an activity with no end', ['sight', '13:30', 'Forum'], [['Forum', 30]]],
  ['an activity that overlaps', ['sight', '10:00-14:30', 'Forum'], [['Forum', null]]],
  ['an any-time activity', ['sight', '', 'Forum'], [['Forum', null]]],
  ['a walk that ends elsewhere', ['walk', '10:00-14:00', 'Forum>Station'], [['Station', 0]]],
  ['a train', ['train', '10:00-13:00', 'Florence>Station'], [['Station', 60]]],
  ['a train with no arrival time', ['train', '10:00', 'Florence>Station'], [['Station', null]]],
  ['a train with no destination', ['train', '10:00', 'Station'], []],
  ['a check-in', ['hotel', '13:55', 'Hotel'], [['Hotel', null]]],
  ['a car pick-up', ['car_rental', '10:00', 'Station'], []],
  ['a place known only by its city', ['sight', '10:00', 'Rome'], []],
  ['the same place', ['restaurant', '12:00', 'Museum'], []],
])('the walk to a museum at 14:00 after %s', (_, previousBooking, expected) => {
  const { day } = buildDay(createBooking(...previousBooking), createBooking('sight', '14:00', 'Museum'));
  const walks = [...mapDayWalks(day).values()];
  expect(walks.map(({ from, gapMs }) => [from.name, gapMs && gapMs / MINUTE_MS])).toEqual(expected);
});

test.each([
  ['routed', 900, null, '12 min · 900 m'],
  ['routed', 900, 12, '12 min · 900 m'],
  ['routed', 1850, 15, '25 min walk, but only 15 min between them'],
  ['routed', 900, 0, '12 min walk, but no time between them'],
  ['routed', 3375, null, '45 min · 3.4 km'],
  ['routed', 3400, 15, '3.4 km'],
  ['too-far', 8000, 15, '8 km in a straight line'],
  ['no-map', 900, 5, '900 m in a straight line · no offline map'],
  ['no-path', 900, 5, '900 m in a straight line · no walking route'],
])(
  'a walk that is %s, of %d m with a gap of %s min, reads "%s"',
  (status, distanceMeters, gapMinutes, text) => {
    const walk = { status, distanceMeters, durationMs: computeWalkDurationMs(distanceMeters) };
    const options = { gapMs: gapMinutes && gapMinutes * MINUTE_MS, isIndexPending: false };
    expect(describePlanWalk(t, formatter, walk, options)).toEqual({ text, isWarning: text.includes('but') });
  },
);

test.each([
  ['the hotel, for the first booking of a day', [HOTEL], 'Hotel'],
  ['the previous booking', [HOTEL, createBooking('sight', '10:00', 'Forum')], 'Forum'],
  ['nowhere after a booking with no pin', [HOTEL, createBooking('sight', '10:00', 'Rome')], undefined],
  ['nowhere without a hotel', [], undefined],
])('the walk to Next starts at %s', (_, fixtures, expected) => {
  const { bookings, day } = buildDay(...fixtures, createBooking('sight', '14:00', 'Museum'));
  expect(findWalkToRow(bookings, day.rows.at(-1))?.from.name).toBe(expected);
});

test.each([
  ['sight', '13:20', 'Next · leave by 13:45'],
  ['sight', '13:50', 'Next · in 10 min'],
  ['train', '13:20', 'Next · leave by 13:35'],
  ['flight', '13:20', 'Next · in 40 min'],
])('a %s at 14:00 that is 12 minutes away reads at %s as "%s"', (type, time, heading) => {
  const [row] = buildDay(createBooking(type, '14:00', 'Station')).day.rows;
  const walk = { durationMs: 12 * MINUTE_MS, leaveBy: computeLeaveBy(row, 12 * MINUTE_MS) };
  expect(describePinnedItem(t, formatter, { status: 'next', row }, createMoment(time), walk)).toEqual({
    heading,
    details: '14:00 · 12 min walk · Station',
  });
});

test('without a position, Walk there starts at the previous stop, the current stop or a hotel', () => {
  const { bookings } = buildDay(
    HOTEL,
    createBooking('sight', '10:00', 'Forum'),
    createBooking('sight', '14:00', 'Museum'),
  );
  const findOriginName = (destination, ...moment) =>
    findWalkOrigin(bookings, destination, createMoment(...moment))?.name;
  expect(findOriginName({ ...PLACES.Museum, bookingId: bookings[2].id }, '08:00')).toBe('Forum');
  expect(findOriginName({ ...PLACES.Hotel, bookingId: bookings[0].id }, '16:00')).toBe('Museum');
  expect(findOriginName(PLACES.Station, '12:00', '2027-05-01')).toBe('Hotel');
  expect(findOriginName({ lat: 43.77, lon: 11.25 }, '12:00')).toBeUndefined();
});

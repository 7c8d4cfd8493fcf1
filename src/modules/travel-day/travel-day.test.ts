import fc from 'fast-check';
import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { HOUR_MS } from '@/lib/offset-date-time';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { CONNECTION_TRIP } from '../../../test/support/connection-trip';
import { buildResolvedTrip, journeyArbitrary } from '../../../test/support/journeys';
import { TRAVEL_DAY_TRIP } from '../../../test/support/travel-day-trip';
import { hasTicket } from '../plan/pinned-items';
import { groupTrips } from '../plan/trip-groups';
import { describeMainHeading, formatSeats, listAccessLines } from './describe-travel-day';
import { buildTravelDay, isRowDue } from './travel-day';

const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const FLAT = 'Flat in Trastevere';

function buildDay({ trip, bookings }, instant) {
  const now = { instant, deviceTimeZone: 'Asia/Almaty' };
  const [summary] = Object.values(groupTrips([trip], bookings, now)).flat();
  return { ...summary, ...buildTravelDay(summary, now), instant };
}

const listTitles = (items) => items.map(({ row }) => row.booking.title);

test.each([
  ['09T20:00+05:00', 'Almaty → Istanbul', 'Next · boarding in 10 h 25 min', ['Istanbul → Rome']],
  ['10T05:40+05:00', 'Almaty → Istanbul', 'Next · boarding in 45 min', ['Istanbul → Rome', FLAT]],
  ['10T07:20+05:00', 'Almaty → Istanbul', 'Now · arrives 11:15', ['Istanbul → Rome', FLAT]],
  ['10T10:00+03:00', 'Istanbul → Rome', 'Next · in 2 h 20 min', ['Almaty → Istanbul', FLAT]],
  ['10T11:30+03:00', 'Istanbul → Rome', 'Next · in 50 min', [FLAT]],
  ['10T14:10+02:00', FLAT, 'Tonight · check-in from 15:00', []],
  ['10T16:40+02:00', FLAT, 'Tonight · check-in from 15:00', ['Colosseum']],
  ['11T00:30+02:00', FLAT, 'Tonight', ['Colosseum', 'Dinner at Da Enzo']],
  ['11T07:30+02:00', 'Colosseum', 'Next · in 2 h', ['Dinner at Da Enzo', FLAT]],
  ['11T10:00+02:00', 'Colosseum', 'Now', ['Dinner at Da Enzo', FLAT]],
  ['11T14:00+02:00', 'Dinner at Da Enzo', 'Next · in 6 h', [FLAT]],
  ['11T22:00+02:00', FLAT, 'Tonight', ['Hertz, Via Sardegna']],
  ['12T10:00+02:00', 'Pantheon', 'Today', [FLAT, 'Hertz, Via Sardegna']],
  ['12T19:00+02:00', FLAT, 'Tonight', ['Pantheon', 'Hertz, Via Sardegna']],
  ['13T22:00+02:00', FLAT, 'Check-out tomorrow, until 10:00', ['Rome → Almaty']],
  ['14T08:00+02:00', FLAT, 'Check-out until 10:00', ['Hertz, Via Sardegna', 'Rome → Almaty']],
  ['14T11:40+02:00', 'Hertz, Via Sardegna', 'Next · in 20 min', ['Rome → Almaty']],
  ['14T12:30+02:00', 'Rome → Almaty', 'Next · in 2 h 55 min', []],
  ['14T17:00+02:00', 'Rome → Almaty', 'Now', []],
])('at %s the main item is %s', (time, title, heading, lineTitles) => {
  const day = buildDay(buildTripFixture(CONNECTION_TRIP), Date.parse(`2028-06-${time}`));
  expect([
    day.mainItem.row.booking.title,
    describeMainHeading(getTranslate('en'), formatter, day.mainItem, day, null),
    listTitles(day.lines),
  ]).toEqual([title, heading, lineTitles]);
});

/** `changes` are by index in `CONNECTION_TRIP.bookings`. */
function buildChangedDay(time, changes, addedBookings = []) {
  const bookings = CONNECTION_TRIP.bookings.map((booking, index) => ({ ...booking, ...changes[index] }));
  const fixture = buildTripFixture({ ...CONNECTION_TRIP, bookings: [...bookings, ...addedBookings] });
  return buildDay(fixture, Date.parse(`2028-06-${time}+02:00`));
}

const NIGHT_FLIGHT = { 1: { start: '2028-06-10 23:50', end: '2028-06-11 01:30' } };

test.each([
  ['after midnight on the eve of its check-out', '13T00:30', {}],
  ['after a night flight', '11T02:10', NIGHT_FLIGHT],
  [
    'after a flight with no places and no arrival time',
    '10T19:00',
    { 1: { end: undefined, endTimeZone: undefined, place: undefined, toPlace: undefined } },
  ],
  ['once the only ticket of the day is visited', '12T14:00', { 5: { isVisited: true } }],
])('the stay and its door code lead %s', (_name, time, changes) => {
  const { mainItem, lines, instant } = buildChangedDay(time, changes);
  expect(listTitles([mainItem])).toEqual([FLAT]);
  expect(isRowDue(mainItem.row, instant)).toBe(true);
  expect(listTitles(lines)).not.toContain('Pantheon');
});

test('a night flight leads past midnight, and a cancelled leg is never shown', () => {
  const { mainItem, lines } = buildChangedDay('11T00:30', NIGHT_FLIGHT);
  expect(listTitles([mainItem, lines[0]])).toEqual(['Istanbul → Rome', FLAT]);
  const day = buildChangedDay('10T09:00', { 1: { isCancelled: true } });
  expect(listTitles([day.mainItem, ...day.lines, ...day.tickets])).toEqual(['Almaty → Istanbul', FLAT]);
});

test.each(['11T10:00', '11T22:00', '13T22:00'])('two rooms both keep their door codes at %s', (time) => {
  const room = { ...CONNECTION_TRIP.bookings[2], title: 'Attic', accessDetails: 'Lockbox: 5512' };
  const { mainItem, lines, currentStays } = buildChangedDay(time, {}, [room]);
  expect(currentStays.map(({ title }) => title).sort()).toEqual(['Attic', FLAT]);
  expect(listTitles([mainItem, ...lines])).toEqual(expect.arrayContaining(['Attic', FLAT]));
});

test('a flight outranks its lounge, and tickets beyond the lines keep their buttons', () => {
  const { mainItem, lines, tickets } = buildDay(
    buildTripFixture(TRAVEL_DAY_TRIP),
    Date.parse('2027-07-10T16:00+02:00'),
  );
  expect(listTitles([mainItem])).toEqual(['Rome → New York']);
  expect(listTitles(lines)).toEqual([expect.any(String), 'Lounge', 'The Hudson']);
  expect(listTitles([lines[0], ...tickets]).sort()).toEqual([
    'Castel Sant’Angelo',
    'Leonardo Express',
    'Pantheon',
  ]);
});

test('at any hour of any journey, no booking is shown twice and no pinned ticket is lost', () => {
  const property = fc.property(journeyArbitrary, fc.nat(200), ({ fixture }, hour) => {
    const { mainItem, lines, tickets, pinnedItems } = buildDay(
      buildResolvedTrip(fixture),
      Date.parse('2027-03-19') + hour * HOUR_MS,
    );
    const titles = listTitles([mainItem ?? [], lines, tickets].flat());
    expect(lines.length).toBeLessThanOrEqual(3);
    expect(new Set(titles).size).toBe(titles.length);
    expect(titles).toEqual(
      expect.arrayContaining(listTitles(pinnedItems.filter(({ row }) => hasTicket(row)))),
    );
  });
  fc.assert(property, { seed: 19, numRuns: 300 });
});

test.each([
  [['24C', '24A', '24B'], '24A–C'],
  [['24A', '24B'], '24A, 24B'],
  [['24A', '24B', '24D'], '24A, 24B, 24D'],
  [['24A', '24B', '25C'], '24A, 24B, 25C'],
  [['71', '72', '73'], '71, 72, 73'],
])('the seats %j read %s', (seats, expected) => {
  expect(formatSeats(seats)).toBe(expected);
});

test('lines with a code come first in Getting in', () => {
  const lines = listAccessLines('Ring the bell\nWi-Fi: casa2027\nDoor: B4471\nThe key box opens with 0926');
  expect(lines.map(({ value }) => value)).toEqual([
    'B4471',
    'The key box opens with 0926',
    'Ring the bell',
    'casa2027',
  ]);
});

import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { mapConnections } from '../bookings/timeline/connections';
import { buildTravellerTimeline } from '../bookings/timeline/traveller-timeline';
import { describeConnection } from './describe-connection';
import { describeRowDetails, getRowTitle } from './describe-plan-row';
import { listPlanRows } from './plan-rows';

const t = getTranslate('en');
const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

const buildBookings = (bookings) =>
  buildTripFixture({ name: 'Trip', startDate: '2027-06-10', endDate: '2027-06-12', bookings }).bookings;
const createPlace = (name) => ({ name, iataCode: /^[A-Z]{3}$/.test(name) ? name : null });

/** `text` is "flight FRA LHR 08:00 09:00", with an optional arrival. */
function parseLeg(text) {
  const [type, origin, destination, start, end] = text.split(' ');
  return {
    type,
    title: text,
    place: createPlace(origin),
    toPlace: createPlace(destination),
    start: `2027-06-10 ${start}`,
    end: end && `2027-06-10 ${end}`,
  };
}

test.each([
  ['flight FRA LHR 08:00 09:00', 'flight LHR JFK 11:30', '2 h 30 min to change', false],
  ['flight FRA LHR 08:00 09:00', 'flight LHR JFK 17:00', '8 h to change', false],
  ['flight FRA LHR 08:00 09:00', 'flight LHR JFK 10:05', 'Only 1 h 5 min to change', true],
  ['flight FRA LHR 08:00 09:00', 'flight LGW JFK 13:00', '4 h to change · different airport', true],
  ['flight FRA LHR 08:00 10:30', 'flight LHR JFK 10:05', 'Leaves before you arrive', true],
  ['flight FRA LHR 08:00', 'flight LHR JFK 12:00', 'Connection', false],
  ['train Bonn Mainz 08:00 09:00', 'train Mainz Basel 09:20', '20 min to change', false],
  ['train Bonn Mainz 08:00 09:00', 'train Mainz-Hbf Basel 09:06', 'Only 6 min to change', true],
  ['train Bonn Mainz 08:00 09:00', 'train Mainz Bonn 12:00', null, null],
  ['train Bonn Mainz 08:00 09:00', 'train Bonn Mainz 08:30 09:30', null, null],
  ['train Bonn Mainz 08:00 09:00', 'train Mainz Basel 18:00', null, null],
])('the connection between %s and %s reads %s', (first, second, text, isWarning) => {
  const connections = mapConnections(buildTravellerTimeline(buildBookings([first, second].map(parseLeg))));
  const descriptions = [...connections.values()].map((value) => describeConnection(t, formatter, value));
  expect(descriptions).toEqual(text ? [{ text, isWarning }] : []);
});

test('a row gives the flight number first, and heads a drop-off with its own place', () => {
  const bookings = buildBookings([
    {
      ...parseLeg('flight Frankfurt Pisa 08:00'),
      title: 'Out',
      company: 'Lufthansa',
      typeSpecificFields: { flightNumber: 'LH334' },
    },
    { ...parseLeg('car_rental Pisa Siena 11:00 19:00'), title: 'Hertz Pisa', company: 'Hertz' },
    { ...parseLeg('car_rental Siena Lucca 20:00 21:00'), title: 'Siena', company: 'Avis' },
  ]);
  expect(
    listPlanRows(bookings).map((row) => [getRowTitle(row), describeRowDetails(t, formatter, row)]),
  ).toEqual([
    ['Out', 'LH334 · Frankfurt · Lufthansa'],
    ['Hertz Pisa', 'Pick-up · Pisa'],
    ['Siena', 'Drop-off · Hertz'],
    ['Siena', 'Avis · Pick-up'],
    ['Lucca', 'Drop-off · Avis'],
  ]);
});

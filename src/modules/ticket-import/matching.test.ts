import { isSameBooking } from './compare-bookings';
import { createExtractedBooking } from './merge-bookings';
import { formatAirlineName } from '../barcodes/boarding-pass';
import { chooseFullerName, isSamePerson } from '../bookings/passenger-names';
import { proposeTrip, suggestTrip } from './review/suggest-trip';

function createFlight(description) {
  const [flightNumber, origin, destination, date, time] = description
    .split(' ')
    .map((part) => (part === '-' ? undefined : part));
  const createAirport = (iataCode) => iataCode && { iataCode, name: iataCode };
  return createExtractedBooking({
    type: 'flight',
    typeSpecificFields: { flightNumber },
    start: { place: createAirport(origin), date, time },
    end: { place: createAirport(destination) },
  });
}

test.each([
  ['Anna Weber', 'WEBER, ANNA MARIA MS', true],
  ['Annamaria Weber', 'Anna-Maria Weber', true],
  ['Jürgen Müller', 'Juergen Mueller', true],
  ['Юлия Сергеевна Щукина', 'Iuliia Shchukina', true],
  ['Alexey Petrov', 'Алексей Петров', true],
  ['Konsta Vanderbeekens', 'Konstantin Vanderbeekens', true],
  ['Aleksandr Ivanov', 'Aleksandra Ivanova', false],
  ['Anna Weber', 'Jonas Weber', false],
])('%s and %s are one person: %s', (firstName, secondName, isExpected) => {
  expect([isSamePerson(firstName, secondName), isSamePerson(secondName, firstName)]).toEqual([
    isExpected,
    isExpected,
  ]);
});

test('a service number counts when the type is unknown', () => {
  const createLeg = (trainNumber) =>
    createExtractedBooking({
      title: 'To Ulm',
      typeSpecificFields: { trainNumber },
      start: { date: '2027-06-10' },
    });
  expect(isSameBooking(createLeg('ICE 590'), createLeg('ICE590'))).toBe(true);
  expect(isSameBooking(createLeg('ICE 590'), createLeg('ICE 592'))).toBe(false);
});

test.each([
  ['s7-0021 - - 2027-06-10 09:00', true],
  ['BA4410 DME LED 2027-06-10', true],
  ['S723 DME LED 2027-06-10 19:00', false],
  ['S721 DME LED 2027-06-11 07:55', false],
  ['S721 LED KGD 2027-06-10', false],
  ['- - - 2027-06-10 07:55', false],
])('%s is the same flight: %s', (description, isExpected) => {
  expect(isSameBooking(createFlight('S721 DME LED 2027-06-10 07:55'), createFlight(description))).toBe(
    isExpected,
  );
});

test.each([
  ['2027-07-02', 'July'],
  ['2027-06-09', 'June'],
  ['2027-06-20', undefined],
  ['-', 'June'],
])('suggests the trip for a ticket on %s', (date, expectedName) => {
  const trips = [
    { id: 'May', name: 'May', startDate: '2027-05-01', endDate: '2027-05-03' },
    { id: 'June', name: 'June', startDate: '2027-06-10', endDate: '2027-06-12' },
    { id: 'July', name: 'July', startDate: '2027-07-01', endDate: '2027-07-09' },
  ];
  expect(suggestTrip(trips, [createFlight(`KC922 FRA NQZ ${date}`)], '2027-06-01')?.name).toBe(expectedName);
});

test('names a new trip after its longest stop', () => {
  const legs = ['- LIS FRA 2027-06-09', '- FRA NQZ 2027-06-10', '- NQZ LIS 2027-06-15'].map(createFlight);
  expect(proposeTrip(legs, [], '2027-06-01')).toMatchObject({
    name: 'NQZ',
    startDate: '2027-06-09',
    endDate: '2027-06-15',
  });
});

test('a new trip includes an arrival whose date the review has inferred', () => {
  const legs = [createFlight('FR8387 PMI STN 2027-08-03 22:45')];
  const forms = [{ values: { endDate: '2027-08-04' } }];
  expect(proposeTrip(legs, [], '2027-06-01', forms)).toMatchObject({
    startDate: '2027-08-03',
    endDate: '2027-08-04',
  });
});

test.each([
  [null, 'HARTLEY/ALEXANDRA MI', 'Alexandra Hartley'],
  [null, 'HARTLEY/BENJAMIN MST', 'Benjamin Hartley'],
  [null, 'KIM/SOO MI', 'Soo Mi Kim'],
  ['Alexandria Hartley', 'HARTLEY/ALEXANDRIA M', 'Alexandria Hartley'],
  ['Anna Weber', 'WEBER/ANNA MARIA', 'Anna Maria Weber'],
])('%s with the pass of %s is named %s', (name, nameField, expectedName) => {
  expect(chooseFullerName(name, formatAirlineName(nameField))).toBe(expectedName);
});

import fc from 'fast-check';
import {
  CONTEXT,
  createBarcode,
  describeBooking,
  encodeBoardingPass,
} from '../../../../../test/support/structured-tickets';
import { decodeBoardingPass, formatAirlineName } from '../../../barcodes/boarding-pass';
import { readBoardingPass } from './read-boarding-pass';

const readText = (text, referenceDate = CONTEXT.referenceDate, printedDates = []) =>
  readBoardingPass(createBarcode(text), { ...CONTEXT, referenceDate }, printedDates);

test('reads every leg, each with the barcode and its own seat', async () => {
  const text = encodeBoardingPass(['LIS FRA TP570 2027-06-09 3C', 'FRA NQZ KC922 2027-06-10 14A'], {
    issueDate: '2027-06-08',
  });
  const legs = await readText(text);
  expect(legs.map(describeBooking)).toEqual([
    'flight | X7K2QP | LIS 2027-06-09 | FRA',
    'flight | X7K2QP | FRA 2027-06-10 | NQZ',
  ]);
  expect(legs[1]).toMatchObject({
    typeSpecificFields: { flightNumber: 'KC922' },
    passengers: [{ name: 'Anna Weber', seat: '14A' }],
    barcodes: [{ ...createBarcode(text), passengerName: 'Anna Weber' }],
  });
});

test.each([
  ['a flight next January', '2028-01-02', '2027-12-30', undefined],
  ['a flight last December', '2026-12-30', '2027-01-03', undefined],
  ['a pass issued on New Year’s Eve', '2028-01-01', '2027-12-20', '2027-12-31'],
  ['a pass issued after the trip began', '2028-01-05', '2027-12-20', '2028-01-04'],
  ['an old pass', '2018-08-14', '2027-06-01', '2018-08-13'],
  ['an issuer whose day is ahead', '2027-06-10', '2027-06-01', '2027-06-11'],
  ['day 366', '2028-12-31', '2028-12-01', undefined],
])('finds the year of %s', async (_, expectedDate, referenceDate, issueDate) => {
  const [leg] = await readText(
    encodeBoardingPass([`FRA NQZ KC922 ${expectedDate} 14A`], { issueDate }),
    referenceDate,
  );
  expect(leg.start.date).toBe(expectedDate);
});

test('takes the year of a printed date on the same day, and no date for day 366 of a common year', async () => {
  const [printed] = await readText(encodeBoardingPass(['FRA NQZ KC922 2024-03-05 14A']), undefined, [
    '2024-01-20',
    '2024-03-05',
  ]);
  const [impossible] = await readText(encodeBoardingPass(['FRA NQZ KC922 2028-12-31 14A']), '2026-06-01');
  expect([printed.start.date, impossible.start.date]).toEqual(['2024-03-05', undefined]);
});

test('reads a shortened pass with spaces for zeros, no seat and an unknown airport', async () => {
  const [leg] = await readText('M1OKAFOR/CHIDI         AB12CD3QQQLGWU2   47  75YGATE', '2027-03-01');
  expect(describeBooking(leg)).toBe('flight | AB12CD3 | QQQ 2027-03-16 | LGW');
  expect(leg).toMatchObject({ typeSpecificFields: { flightNumber: 'U247' }, passengers: [{ seat: null }] });
});

test.each([
  ["O'NEIL/MARY-JO MRS", "Mary-Jo O'Neil"],
  ['PETROV/IVANMR', 'Ivan Petrov'],
  ['HASSAN/AMR', 'Amr Hassan'],
  ['WILLIAMS', 'Williams'],
])('formats the name %s', (text, expectedName) => expect(formatAirlineName(text)).toBe(expectedName));

test('takes no other payload for a boarding pass', () => {
  const decodeBytes = (bytes) => decodeBoardingPass(Buffer.from([77, 49, ...bytes]).toString('base64'));
  fc.assert(
    fc.property(fc.uint8Array({ maxLength: 200, size: 'max' }), (bytes) => decodeBytes(bytes) === null),
    { seed: 792 },
  );
});

import { encode } from 'bcbp';
import { decodeBoardingPass } from '../../barcodes/boarding-pass';
import { isSameFlightNumber } from './flight-number';
import { compareTravellers } from './travellers';

test.each([
  ['EZY8511', 'U2 8511', true],
  ['baw 0502', 'BA502', true],
  ['СУ 1234', 'SU1234', true],
  ['502', 'BA502', true],
  ['BA502', 'TP502', false],
  ['S721', 'S7 721', false],
])('%s and %s are one flight: %s', (first, second, isExpected) => {
  expect(isSameFlightNumber(first, second)).toBe(isExpected);
});

test('a boarding pass gives its check-in sequence and ticket number', () => {
  const leg = {
    operatingCarrierPNR: 'K7PQ2Z',
    departureAirport: 'LHR',
    arrivalAirport: 'LIS',
    operatingCarrierDesignator: 'BA',
    flightNumber: '0502',
    flightDate: new Date('2027-06-10T12:00:00Z'),
    compartmentCode: 'Y',
    seatNumber: '014A',
    checkInSequenceNumber: '0077',
    passengerStatus: '1',
    airlineNumericCode: '125',
    serialNumber: '2100000017',
  };
  const payload = encode({
    data: { passengerName: 'SMITH/JOHN', issuanceDate: leg.flightDate, legs: [leg, leg] },
  });
  const expected = { sequenceNumber: 77, ticketNumber: '1252100000017' };
  expect(decodeBoardingPass(btoa(payload)).legs).toMatchObject([expected, expected]);
});

test.each([
  [{ name: 'John Paul Smith', ticketNumber: '4401' }, 'same'],
  [{ name: 'John Paul Smith' }, 'unsure'],
  [{ name: 'SMITH JOHN' }, 'same'],
  [{ name: 'John Smith', ticketNumber: '4402' }, 'unsure'],
  [{ name: 'Mary Smith', ticketNumber: '4401' }, 'different'],
  [{ name: null }, 'unsure'],
])('beside John Smith with ticket 4401, a second rail ticket for %j is %s', (fields, expected) => {
  const createTraveller = (seat, details) => ({
    seat,
    passes: [{ barcode: { payloadBase64: btoa(seat) } }],
    ...details,
  });
  const known = createTraveller('45', { name: 'John Smith', ticketNumber: '4401' });
  expect(compareTravellers(known, createTraveller('12', fields), true)).toBe(expected);
});

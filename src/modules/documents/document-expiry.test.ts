import { createFormatter } from '@/i18n/formatter';
import { describeExpiryWarning, findExpiryWarning } from './document-expiry';

const TRIP = { startDate: '2027-08-20', endDate: '2027-08-31' };

test.each([
  ['insurance', null, null],
  ['insurance', '2027-08-19', 'Expires before this trip, on 19 Aug 2027'],
  ['insurance', '2027-08-30', 'Expires during this trip, on 30 Aug 2027'],
  ['insurance', '2027-08-31', null],
  ['passport', '2027-08-31', 'Expires within a month after this trip'],
  ['passport', '2027-11-05', 'Expires 2 months after this trip'],
  ['passport', '2028-02-29', 'Expires 6 months after this trip'],
  ['passport', '2028-03-01', null],
])('%s valid until %s: %s', (category, expiryDate, expected) => {
  const warning = findExpiryWarning({ category, expiryDate }, TRIP);
  expect(warning && describeExpiryWarning(warning, createFormatter({ language: 'en' }))).toBe(expected);
});

import { readTicketPrice } from './ticket-price';

test.each([
  ['$', 'America/New_York', null, 'Asia/Almaty', { amount: 1_200_000, currency: 'USD' }],
  ['$', 'Europe/Rome', null, 'Australia/Sydney', { amount: 1_200_000, currency: 'AUD' }],
  ['¥', 'Asia/Tokyo', null, 'Europe/London', { amount: 12_000, currency: 'JPY' }],
  ['kr', 'Europe/Oslo', 'Europe/Rome', 'Europe/Oslo', { amount: 1_200_000, currency: 'NOK' }],
  ['$', 'America/Toronto', null, 'America/Chicago', null],
  ['$', 'America/Cancun', null, 'Europe/London', null],
  ['¥', 'Asia/Tokyo', 'Asia/Shanghai', 'Europe/London', null],
  ['kr', 'Europe/Rome', null, 'Europe/London', null],
])(
  '%s from %s to %s, on a phone in %s, is %j',
  (symbol, startTimeZone, endTimeZone, deviceTimeZone, expected) => {
    const proposal = {
      extracted: { price: { amountText: '12,000', symbol } },
      values: { startTimeZone, endTimeZone },
    };
    expect(readTicketPrice(proposal, deviceTimeZone)).toEqual(expected && { ...expected, isPaid: true });
  },
);

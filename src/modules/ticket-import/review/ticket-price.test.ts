import { createImportingTrip } from '../../../../test/support/changed-tickets';
import { createBarcode } from '../../../../test/support/structured-tickets';
import { revertBookingChange } from '../../bookings/changes/status-actions';
import { selectCurrencyTotals } from '../../costs/cost-repository';
import { createManualPlace } from '../../places/place';
import { createExtractedBooking } from '../merge-bookings';
import { combineTickets } from '../merge-tickets';
import { createTicket } from '../ticket';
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

/** One traveller's return ticket, with its fare on both legs. */
function createReturnTicket(name, amountText, { code = '5TQX9M', ticketNumber, hasBarcode = true } = {}) {
  const createLeg = (date, trainNumber, origin, destination) =>
    createExtractedBooking({
      type: 'train',
      code,
      typeSpecificFields: { trainNumber },
      start: { date, time: '16:12', place: createManualPlace(origin) },
      end: { date, time: '16:50', place: createManualPlace(destination) },
      passengers: [{ name, seat: null, ticketNumber }],
      barcodes: hasBarcode
        ? [{ ...createBarcode(name + trainNumber), attachmentId: null, passengerName: name }]
        : [],
      price: { amountText, currency: 'EUR' },
    });
  return createTicket({
    bookings: [
      createLeg('2027-07-27', 'AVE 3143', 'Tarragona', 'Barcelona'),
      createLeg('2027-07-29', 'AVE 3150', 'Barcelona', 'Tarragona'),
    ],
  });
}

const readTotal = async ({ services, trip }) =>
  (await services.database.read((orm) => selectCurrencyTotals(orm, trip.id)))[0].amount;

test.each([
  [
    'has its own number',
    { ticketNumber: '750011' },
    ['Danielle Hartley', '20', { ticketNumber: '750029' }],
    40_00,
  ],
  ['has its own code', {}, ['Danielle Hartley', '20', { code: 'H7WQ2K' }], 40_00],
  ['has another amount', {}, ['Danielle Hartley', '12'], 32_00],
  ['may repeat the order’s total', {}, ['Danielle Hartley', '20'], 20_00],
  ['follows the order’s confirmation', { hasBarcode: false }, ['Danielle Hartley', '12'], 20_00],
  ['is the same traveller’s', {}, ['Daniel Hartley', '12'], 20_00],
])(
  'with a second ticket that %s, the price is the same in one import or two',
  async (_description, firstOptions, second, expectedTotal) => {
    const tickets = [createReturnTicket('Daniel Hartley', '20', firstOptions), createReturnTicket(...second)];
    const phone = await createImportingTrip();
    const otherTrip = await createImportingTrip([], phone.services);
    expect(await otherTrip.importTickets(combineTickets(tickets))).toHaveLength(2);
    await phone.importTicket(tickets[0]);
    const saved = await phone.importTicket(tickets[1]);
    expect(await phone.importTickets(tickets[1])).toHaveLength(2);
    expect([await readTotal(phone), await readTotal(otherTrip)]).toEqual([expectedTotal, expectedTotal]);

    await revertBookingChange(phone.services, ...saved.map(({ receipt }) => receipt));
    expect(await readTotal(phone)).toBe(20_00);
  },
);

test('a second traveller’s return fare is added once where each leg has its own price', async () => {
  const first = createReturnTicket('Daniel Hartley', '20');
  first.bookings[1].price = { amountText: '25', currency: 'EUR' };
  const phone = await createImportingTrip();
  await phone.importTicket(first);
  expect(await readTotal(phone)).toBe(45_00);
  await phone.importTicket(createReturnTicket('Danielle Hartley', '30', { code: 'H7WQ2K' }));
  expect(await readTotal(phone)).toBe(75_00);
});

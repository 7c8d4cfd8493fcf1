import { createManualPlace } from '../places/place';
import { createExtractedBooking } from './merge-bookings';
import { combineMessageParts } from './merge-tickets';
import { createTextTicket } from './readers/common/confirmations';

const createLeg = (flightNumber, iataCode, fields) =>
  createExtractedBooking({
    type: 'flight',
    start: { place: createManualPlace('Oslo'), date: '2027-06-10', time: '07:55' },
    end: { place: { ...createManualPlace(iataCode), iataCode } },
    typeSpecificFields: { flightNumber },
    ...fields,
  });
const createPart = (text, booking) => createTextTicket([booking], { kind: 'text', text });
const attachment = createPart('attachment', createLeg('NW 410', 'VIE'));

test('a complete leg replaces a doubtful one with its number, and keeps both texts', () => {
  const body = createPart('body', createLeg('NW 410', 'ATH', { needsDetails: true }));
  expect(combineMessageParts([body, attachment]).bookings).toMatchObject([
    { end: { place: { iataCode: 'VIE' } }, confirmations: [{ text: 'attachment' }, { text: 'body' }] },
  ]);
});

test('keeps a doubtful leg with another number', () => {
  const body = createPart('body', createLeg('NW 722', 'ATH', { needsDetails: true }));
  expect(combineMessageParts([body, attachment]).bookings).toHaveLength(2);
});

import { getTranslate } from '@/i18n/i18n';
import { routes } from '@/lib/routes';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { getTicketRoute } from './ticket-route';
import { isGeneralLink } from '../passes/barcode-kind';
import { listBookingCodes } from './booking-codes';

const ATTACHMENT = { id: 'file', kind: 'pdf' };
const ROUTE = { place: { name: 'Frankfurt', iataCode: 'FRA' }, toPlace: { name: 'Astana', iataCode: 'NQZ' } };

const createPass = (route, number) => `M1LINDQVIST/MARA      EX7K2QP ${route}KC ${number} 161Y014A0042 100`;
const OUTBOUND = createPass('FRANQZ', '0922');
const RETURN = createPass('NQZFRA', '0921');

function buildFlight(payloads, fixture = {}) {
  const barcodes = payloads.map((payload, pageIndex) => ({
    symbology: /^\d+$/.test(payload) ? 'code128' : 'qr',
    payloadBase64: btoa(payload),
    attachmentId: ATTACHMENT.id,
    pageIndex,
  }));
  const flight = {
    type: 'flight',
    title: 'Flight',
    code: 'X7K2QP',
    start: '2027-06-10 08:25',
    barcodes,
    ...fixture,
  };
  const trip = { name: 'Trip', startDate: '2027-06-10', endDate: '2027-06-15', bookings: [flight] };
  return { ...buildTripFixture(trip).bookings[0], attachments: [ATTACHMENT] };
}

const listCodes = (booking) => listBookingCodes(booking, getTranslate('en'));
const listPayloads = (booking) =>
  listCodes(booking).map(({ text, barcode }) => text ?? atob(barcode.payloadBase64));

test('a flight’s 2D codes lead, and a linear one and an advertisement follow the booking code', () => {
  const [advertisement, ticketUrl] = ['https://air.example/app', 'https://air.example/t/8841273'];
  expect(listPayloads(buildFlight([advertisement, '2204571', ticketUrl, 'TICKET', OUTBOUND]))).toEqual([
    OUTBOUND,
    'TICKET',
    ticketUrl,
    'X7K2QP',
    '2204571',
    advertisement,
  ]);
});

test.each([
  ['route', ROUTE],
  ['route, under a codeshare number', { ...ROUTE, typeSpecificFields: { flightNumber: 'LH 9604' } }],
  ['flight number', { typeSpecificFields: { flightNumber: 'kc 0922' } }],
])('a flight known by its %s shows its own pass only', (_title, fixture) => {
  const booking = buildFlight([RETURN, createPass('FRAIST', '0100'), OUTBOUND], fixture);
  expect(listPayloads(booking)).toEqual([OUTBOUND, 'X7K2QP']);
  expect(listCodes(booking)[0]).toMatchObject({
    details: 'FRA → NQZ · KC922 · Seat 14A · Page 3',
    warning: null,
    originalRoute: routes.attachmentViewer(booking, ATTACHMENT.id, 2),
  });
  expect(getTicketRoute(booking)).toBe(routes.bookingCodes(booking));
});

test('a booking that spans a connection shows both passes in flight order', () => {
  const [first, second] = [createPass('FRAIST', '0100'), createPass('ISTNQZ', '0200')];
  expect(listPayloads(buildFlight([second, RETURN, first], ROUTE))).toEqual([first, second, 'X7K2QP']);
});

test('a traveller’s earlier pass comes after the one in a later file', () => {
  const [companion, reissued] = [OUTBOUND.replace('MARA', 'NILS'), OUTBOUND.replace('014A', '002C')];
  const booking = buildFlight([OUTBOUND, companion, reissued], ROUTE);
  booking.attachments.push({ id: 'later', kind: 'pdf' });
  booking.barcodes[2].attachmentId = 'later';
  expect(listPayloads(booking)).toEqual([companion, reissued, OUTBOUND, 'X7K2QP']);
});

test('a pass for another flight is marked, and the ticket button opens the file instead', () => {
  const booking = buildFlight([RETURN], ROUTE);
  expect(listCodes(booking)).toMatchObject([{ text: 'X7K2QP' }, { warning: 'May be for another flight' }]);
  expect(getTicketRoute(booking)).toBe(routes.attachmentViewer(booking, ATTACHMENT.id));
});

test.each([
  ['www.rail.example', true],
  ['https://rail.example/offers/summer-2027?utm_campaign=8841273', true],
  ['https://apps.apple.com/app/id123456789', true],
  ['https://rail.example/check?ticket=8841273', false],
  ['https://rail.example/t/x7k2qp', false],
  ['RAIL-TICKET', false],
])('%s is a general link: %s', (payload, expected) => {
  expect(isGeneralLink(btoa(payload))).toBe(expected);
});

test('the photo of a bag tag never takes the ticket button', () => {
  const attachments = [{ ...ATTACHMENT, kind: 'image' }];
  const booking = { ...buildFlight(['0220123456']), attachments };
  expect(listCodes(booking)).toMatchObject([{ text: 'X7K2QP' }, { label: 'Bag tag', isTicket: false }]);
  expect(getTicketRoute(booking)).toBe(routes.bookingCodes(booking));
  expect(getTicketRoute({ ...booking, code: null })).toBeNull();
});

test('the ticket button opens what the user chose, for as long as the booking has it', () => {
  const booking = { ...buildFlight([OUTBOUND], ROUTE), attachments: [{ ...ATTACHMENT, sha256: 'ab' }] };
  const getRoute = (ticketKey) => getTicketRoute({ ...booking, ticketKey });
  expect(getRoute('code')).toBe(routes.bookingCodes(booking, 'code'));
  expect(getRoute('file:ab')).toBe(routes.attachmentViewer(booking, ATTACHMENT.id));
  expect(getRoute('file:removed')).toBe(routes.bookingCodes(booking));
});

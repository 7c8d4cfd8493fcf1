import { createFormatter } from '@/i18n/formatter';
import { buildTripFixture } from '../../../dev/seed/trip-fixture';
import { buildBookingContent } from './reminder-text';

const FLIGHT = {
  id: 'booking',
  type: 'flight',
  title: 'Frankfurt → Astana',
  code: 'X7K2QP',
  start: '2027-06-10 07:55',
  place: { name: 'Frankfurt Airport' },
  typeSpecificFields: { flightNumber: 'KC922', terminal: '2' },
};

function buildContent(
  booking,
  { kind = 'three_hours', language = 'en', deviceTimeZone = 'Europe/Paris' } = {},
) {
  const { bookings } = buildTripFixture({
    id: 'trip',
    name: 'Kazakhstan',
    startDate: '2027-06-10',
    endDate: '2027-06-15',
    timeZone: 'Europe/Berlin',
    bookings: [booking],
  });
  return buildBookingContent(
    bookings[0],
    kind,
    createFormatter({ language, isMonthFirst: false, uses24HourClock: true }),
    deviceTimeZone,
  );
}

test('the text says what, when and where, and the route is that of the booking', () => {
  expect(buildContent(FLIGHT)).toEqual({
    title: 'In 3 hours: Frankfurt → Astana',
    body: 'Flight KC922 · Thu 10 Jun, 07:55\nFrankfurt Airport · Terminal 2',
    route: '/trips/trip/bookings/booking',
  });
});

test('a phone in another zone shows the time on the ticket, marked as local, in the language of the app', () => {
  expect(
    buildContent(FLIGHT, { kind: 'day_before', language: 'ru', deviceTimeZone: 'Asia/Tokyo' }),
  ).toMatchObject({
    title: 'Через сутки: Frankfurt → Astana',
    body: 'Перелёт KC922 · чт, 10\u00a0июня, 07:55 по местному времени\nFrankfurt Airport · Терминал 2',
  });
});

test('a hotel’s reminder does not say that the traveller is due', () => {
  const { title } = buildContent({ type: 'hotel', title: 'Adler', start: '2027-06-10 15:00' });
  expect(title).toBe('Check-in opens in 3 hours: Adler');
});

test('an all-day booking shows no time, and a place named like the title shows its address', () => {
  const sight = {
    type: 'sight',
    title: 'Römer',
    start: '2027-06-11',
    place: { name: 'Römer', address: 'Römerberg 23' },
  };
  expect(buildContent(sight, { kind: 'day_before' })).toMatchObject({
    title: 'Tomorrow: Römer',
    body: 'Sight · Fri 11 Jun\nRömerberg 23',
  });
});

test('the code is masked in every field that it was typed into', () => {
  const { title, body } = buildContent({
    ...FLIGHT,
    title: 'Flight x7k2qp',
    place: { name: 'Desk X7K2QP' },
    typeSpecificFields: { flightNumber: 'X7K2QP', gate: 'X7K 2QP' },
  });
  expect(title + body).not.toMatch(/x7k|2qp/i);
});

test.each([
  ['Hotel 4821.903', '4821 903', 'Hotel •••'],
  ['PNRабв123', 'АБВ123', 'PNR•••'],
  ['Ref (A+B)*', '(A+B)*', 'Ref (•••)*'],
  ['Flight home QWE789', 'QWE789 / RTY012', 'Flight home •••'],
  ['Hotel 5566778899, door 5521', '5566778899 PIN 5521', 'Hotel •••, door •••'],
  ['Поезд 7788990011', '№ 7788990011', 'Поезд •••'],
  ['Große Straße 4411223344!', '4411.223.344 PIN 5521', 'Große Straße •••!'],
  ['Table #12, 120 High Street', '12', 'Table #•••, 120 High Street'],
  ['Check-in', '-', 'Check-in'],
])('the title %j with the code %j shows as %j', (title, code, expectedText) => {
  expect(buildContent({ ...FLIGHT, title, code }).title).toBe(`In 3 hours: ${expectedText}`);
});

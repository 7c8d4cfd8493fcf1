import { SAMPLE_PLACES } from '../../../../dev/seed/sample-places';
import { buildTripFixture } from '../../../../dev/seed/trip-fixture';
import { BOOKING_TYPES } from '@/lib/booking-kinds';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { applyFormChange, createFormValues } from './form-changes';
import { listSecondaryRows } from './form-layout';
import { bookingFormSchema } from './form-schema';

const { frankfurtAirport, astanaAirport, astanaStation, baiterek } = SAMPLE_PLACES;
const CONTEXT = { bookings: [], center: null, fallbackTimeZone: 'Europe/Berlin', now: 0 };

const enterValues = (type, ...changes) =>
  changes.reduce(
    (values, change) => applyFormChange(values, change, CONTEXT),
    createFormValues({ type }, CONTEXT, '2027-06-10'),
  );
const formatEnd = ({ endDate, endTime }) => `${endDate} ${endTime}`;

describe('defaults', () => {
  test.each(BOOKING_TYPES)('a %s needs only a place, and offers each of its fields once', (type) => {
    const values = enterValues(type, { place: baiterek });
    expect(bookingFormSchema.parse(values).title).toBe('Baiterek Tower');
    const { primaryRows, fields } = BOOKING_TYPE_DEFINITIONS[type];
    expect([...primaryRows, ...listSecondaryRows(type, values.typeSpecificFields)].flat().sort()).toEqual(
      ['company', 'code', ...fields].sort(),
    );
  });

  test.each([
    ['sight', '2027-06-10', '16:30'],
    ['sight', '2027-06-11', '11:00'],
    ['restaurant', '2027-06-10', '19:30'],
    ['hotel', '2027-06-10', '15:00'],
  ])('at 16:10 on 10 June a %s on %s starts at %s', (type, date, expectedTime) => {
    const context = { ...CONTEXT, now: Date.parse('2027-06-10T16:10+02:00') };
    expect(createFormValues({ type }, context, date).startTime).toBe(expectedTime);
  });
});

describe('time zone', () => {
  const createFlight = (start, end, timeZone, endTimeZone) => ({
    type: 'flight',
    title: 'Flight',
    start,
    end,
    timeZone,
    endTimeZone,
  });
  const { bookings } = buildTripFixture({
    name: 'Asia',
    startDate: '2027-06-10',
    endDate: '2027-06-20',
    bookings: [
      createFlight('2027-06-10 17:00', '2027-06-11 02:30', 'Europe/London', 'Asia/Almaty'),
      createFlight('2027-06-20 09:00', '2027-06-20 15:00', 'Asia/Tokyo', 'Europe/London'),
    ],
  });
  const context = { ...CONTEXT, bookings };

  test.each([
    ['train', '2027-06-10', 'Europe/London'],
    ['hotel', '2027-06-10', 'Asia/Almaty'],
    ['sight', '2027-06-12', 'Asia/Almaty'],
    ['sight', '2027-06-19', 'Asia/Tokyo'],
    ['restaurant', '2027-06-20', 'Europe/London'],
  ])('a %s on %s takes %s from the nearest booking', (type, date, expectedTimeZone) => {
    expect(createFormValues({ type }, context, date).startTimeZone).toBe(expectedTimeZone);
  });

  test('it follows the date until it is chosen', () => {
    const moveToLastDays = (fields) =>
      applyFormChange(createFormValues(fields, context, '2027-06-12'), { startDate: '2027-06-19' }, context);
    expect(moveToLastDays({ type: 'sight', startTimeZone: undefined }).startTimeZone).toBe('Asia/Tokyo');
    expect(moveToLastDays({ type: 'sight', startTimeZone: 'Asia/Seoul' }).startTimeZone).toBe('Asia/Seoul');
  });
});

describe('end', () => {
  test.each([
    ['20:25', 'Europe/Berlin', '00:45', 'Europe/Berlin', '2027-06-11'],
    ['22:30', 'America/Los_Angeles', '06:30', 'Australia/Sydney', '2027-06-12'],
    ['00:30', 'Asia/Tokyo', '12:30', 'Pacific/Honolulu', '2027-06-09'],
    ['14:00', 'Europe/Berlin', '09:00', 'Europe/Berlin', '2027-06-10'],
  ])('from %s in %s to %s in %s is dated %s', (startTime, startTimeZone, endTime, endTimeZone, expected) => {
    expect(enterValues('flight', { startTime, startTimeZone, endTime, endTimeZone }).endDate).toBe(expected);
  });

  test.each([
    ['hotel', [], '2027-06-11 11:00'],
    ['hotel', [{ startDate: '2027-06-14' }], '2027-06-15 11:00'],
    [
      'hotel',
      [{ startDate: '2027-06-11', endDate: '2027-06-14' }, { startDate: '2027-06-12' }],
      '2027-06-14 11:00',
    ],
    ['hotel', [{ endDate: '2027-06-14' }, { startDate: '2027-06-12' }], '2027-06-14 11:00'],
    ['hotel', [{ endDate: '2027-06-12' }, { startDate: '2027-06-12' }], '2027-06-12 11:00'],
    ['hotel', [{ endDate: '2027-06-08' }, { startDate: '2027-06-05' }], '2027-06-08 11:00'],
    ['hotel', [{ endDate: null, endTime: null }, { startDate: '2027-06-12' }], 'null null'],
    ['hotel', [{ endDate: null, endTime: null }, { endDate: '2027-06-12' }], '2027-06-12 11:00'],
    ['car_rental', [{ startTime: '14:00' }], '2027-06-11 14:00'],
    ['event', [{ startTime: '19:00', endTime: '21:30' }, { startTime: '23:00' }], '2027-06-10 21:30'],
    ['flight', [{ endTime: '17:25' }, { startTime: '07:55' }], '2027-06-10 17:25'],
    ['flight', [{ startTime: '09:00', endTime: '11:00' }, { startTime: '09:05' }], '2027-06-10 11:00'],
    ['flight', [{ startTime: '09:00', endTime: '11:00' }, { startTime: '14:00' }], '2027-06-10 11:00'],
  ])('a %s after %j ends at %s', (type, changes, expectedEnd) => {
    expect(formatEnd(enterValues(type, ...changes))).toBe(expectedEnd);
  });
});

describe('title', () => {
  test.each([
    ['flight', frankfurtAirport, astanaAirport, 'Frankfurt → Astana'],
    ['bus', astanaAirport, astanaStation, 'Astana Airport → Nurly Zhol Station'],
    ['car_rental', astanaAirport, astanaStation, 'Astana Airport'],
  ])('a %s is named after its places', (type, place, toPlace, expectedTitle) => {
    expect(enterValues(type, { place }, { toPlace }).title).toBe(expectedTitle);
  });

  test('an edited title stays', () => {
    const values = enterValues('sight', { place: baiterek }, { title: 'Sunset' }, { place: astanaStation });
    expect(values.title).toBe('Sunset');
  });

  test('a long place name gives a valid title of whole characters', () => {
    const values = enterValues('sight', { place: { ...baiterek, name: '🏰'.repeat(90) } });
    expect(bookingFormSchema.parse(values).title).toBe(`${'🏰'.repeat(59)}…`);
  });
});

describe('changing the type', () => {
  test('replaces defaults and keeps what was entered', () => {
    const entered = {
      code: 'X7K2QP',
      typeSpecificFields: { row: '7' },
      passengers: [{ name: '', seat: '3' }],
    };
    const hotel = enterValues('event', entered, { type: 'hotel' });
    expect(hotel).toMatchObject({ ...entered, startTime: '15:00', endDate: '2027-06-11', endTime: '11:00' });
    expect(listSecondaryRows('hotel', hotel.typeSpecificFields).flat()).toContain('row');

    const event = enterValues('hotel', { startTime: '18:00' }, { type: 'event' });
    expect(event).toMatchObject({ startTime: '18:00', endDate: null, endTime: null });
  });

  test('gives an all-day sight a time when it becomes a train', () => {
    const values = enterValues('sight', { isAllDay: true }, { type: 'train' });
    expect(values).toMatchObject({ isAllDay: false, startTime: '09:00' });
  });
});

import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { buildResolvedTrip, createPlace } from '../../../test/support/journeys';
import { buildDayPlan } from './day-plan';
import { describePinnedItem } from './describe-plan-row';
import { hasTicket, splitPinnedItems } from './pinned-items';
import { groupTrips } from './trip-groups';

const NEW_YORK = 'America/New_York';
const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

/** `start` and `end` are a date of 2027 with an optional time: "06-10 15:00". */
const createBooking = (type, title, start, end = undefined, fields = {}) => ({
  type,
  title,
  code: 'TICKET',
  start: `2027-${start}`,
  end: end && `2027-${end}`,
  ...fields,
});

function buildTrip(bookingFixtures) {
  const { trip, bookings } = buildResolvedTrip({
    name: 'Trip',
    startDate: '2027-02-01',
    endDate: '2027-06-30',
    timeZone: 'Europe/Rome',
    bookings: bookingFixtures,
  });
  const { days } = buildDayPlan(trip, bookings);
  const describeRow = ({ kind, booking }) => (kind === 'start' ? booking.title : `${booking.title} end`);
  /** `now` is a date of 2027 with a time and an offset. The phone's zone is wrong throughout. */
  const summarize = (now) =>
    groupTrips([trip], bookings, { instant: Date.parse(`2027-${now}`), deviceTimeZone: 'Pacific/Honolulu' })
      .active[0];
  return {
    summarize,
    order: days.flatMap(({ rows }) => rows.map(describeRow)),
    findDay: (date) => days.find((day) => day.date === `2027-${date}`),
    listPinned: (now) => summarize(now).pinnedItems.map(({ status, row }) => `${status} ${describeRow(row)}`),
  };
}

describe('tickets at hand', () => {
  const lounge = createBooking('restaurant', 'Lounge', '06-10 16:30');
  const flight = createBooking('flight', 'Flight', '06-10 18:00');
  const hotel = createBooking('hotel', 'Hotel', '06-08 15:00', '06-10 11:00');
  const train = createBooking('train', 'Train', '06-10 09:00', '06-10 10:10');
  const connection = createBooking('flight', 'Connection', '06-11 01:30');

  test.each([
    ['a lounge', [lounge], '16:00', ['next Lounge', 'later Flight']],
    ['a check-out', [lounge, hotel], '06:00', ['next Hotel end', 'later Flight']],
    ['a train', [lounge, train], '06:00', ['next Train', 'later Flight']],
    [
      'a train, and before a connection',
      [train, connection],
      '06:00',
      ['next Train', 'later Flight', 'later Connection'],
    ],
    ['a train that has arrived', [train], '16:00', ['next Flight', 'earlier Train']],
  ])('a flight has its ticket after %s', (_description, others, time, expectedItems) => {
    const { listPinned, summarize } = buildTrip([flight, ...others]);
    expect(listPinned(`06-10T${time}+02:00`)).toEqual(expectedItems);
    expect(summarize(`06-10T${time}+02:00`).pinnedItems.every(({ row }) => hasTicket(row))).toBe(true);
  });

  test("tomorrow's departure has its ticket from 24 hours before it", () => {
    const { listPinned } = buildTrip([lounge, flight]);
    expect(listPinned('06-09T17:59+02:00')).toEqual(['next Lounge']);
    expect(listPinned('06-09T18:00+02:00')).toEqual(['next Lounge', 'later Flight']);
  });

  test('each any-time sight with a code has its ticket', () => {
    const { listPinned } = buildTrip([
      createBooking('sight', 'Forum', '06-10'),
      createBooking('sight', 'Pantheon', '06-10'),
      createBooking('walk', 'Park', '06-10', undefined, { code: null }),
    ]);
    expect(listPinned('06-10T10:00+02:00').sort()).toEqual(['today Forum', 'today Pantheon']);
  });

  test.each([
    [[train, flight], '09:30', 2, ['Train', 'Flight'], []],
    [[train, lounge, flight], '09:30', 2, ['Lounge'], ['Train', 'Flight']],
    [[train, lounge, flight], '10:30', 2, ['Lounge'], ['Flight', 'Train']],
    [[train, lounge, flight], '09:30', 3, ['Train', 'Lounge'], ['Flight']],
  ])(
    'the compact card keeps every ticket (%#)',
    (bookings, time, lineCount, expectedRows, expectedTickets) => {
      const now = `06-10T${time}+02:00`;
      const { pinnedItems } = buildTrip(bookings).summarize(now);
      const { rowItems, ticketItems } = splitPinnedItems(pinnedItems, lineCount, Date.parse(`2027-${now}`));
      expect(rowItems.map(({ row }) => row.booking.title)).toEqual(expectedRows);
      expect(ticketItems.map(({ row }) => row.booking.title)).toEqual(expectedTickets);
    },
  );
});

describe.each(['pin', 'city', 'text', 'none'])('with places known as: %s', (precision) => {
  const locate = (name, toName = undefined) =>
    precision === 'none'
      ? {}
      : { place: createPlace(name, precision), toPlace: toName && createPlace(toName, precision) };

  test.each(['Asia/Tokyo', null])(
    'Today follows a flight with no arrival time and the end zone %s',
    (endTimeZone) => {
      const { today, pinnedItems } = buildTrip([
        createBooking('flight', 'Flight', '05-01 11:00', undefined, {
          ...locate('Los Angeles Airport', 'Tokyo Airport'),
          timeZone: 'America/Los_Angeles',
          endTimeZone,
        }),
        createBooking('sight', 'Visit', '05-03 14:00', undefined, { timeZone: 'Asia/Tokyo' }),
      ]).summarize('05-03T10:00+09:00');
      const moment = { today, instant: Date.parse('2027-05-03T10:00+09:00') };
      expect(today).toBe('2027-05-03');
      expect(describePinnedItem(getTranslate('en'), formatter, pinnedItems[0], moment)).toEqual({
        heading: 'Next · in 4 h',
        details: '14:00',
      });
    },
  );

  test.each(['06-10 20:20', undefined])(
    'a typed hotel follows a train and a flight that lands at %s',
    (end) => {
      const { order, listPinned } = buildTrip([
        createBooking(
          'train',
          'Train',
          '06-10 09:00',
          '06-10 10:10',
          locate('Cologne Station', 'Frankfurt Airport'),
        ),
        createBooking('flight', 'Flight', '06-10 18:30', end, locate('Frankfurt Airport', 'Rome Airport')),
        createBooking('hotel', 'Hotel', '06-10 15:00', '06-12 11:00', {
          place: createPlace('Rome Hotel', 'text'),
        }),
      ]);
      expect(order).toEqual(['Train', 'Flight', 'Hotel', 'Hotel end']);
      expect(listPinned('06-10T13:00+02:00')).toEqual(['next Flight', 'earlier Train']);
    },
  );

  test('a room from the day before the flight is neither Next nor Now before the arrival', () => {
    const { order, listPinned, findDay } = buildTrip([
      createBooking('hotel', 'Hotel', '04-01 15:00', '04-05 11:00', locate('Rome Hotel')),
      createBooking(
        'flight',
        'Flight',
        '04-02 00:30',
        '04-02 02:30',
        locate('Frankfurt Airport', 'Rome Airport'),
      ),
    ]);
    expect(order).toEqual(['Flight', 'Hotel', 'Hotel end']);
    expect(findDay('04-01')).toMatchObject({ rows: [], movedRows: [{ kind: 'start' }] });
    expect(listPinned('04-01T12:00+02:00')).toEqual(['next Flight']);
    expect(listPinned('04-01T15:30+02:00')).toEqual(['next Flight']);
    expect(listPinned('04-02T00:31+02:00')).toEqual(['now Flight', 'then Hotel']);
    expect(listPinned('04-02T02:45+02:00')).toContain('now Hotel');
  });

  test('a check-in waits for the estimated arrival, which is never shown', () => {
    const { listPinned, summarize } = buildTrip([
      createBooking(
        'flight',
        'Flight',
        '04-01 21:30',
        undefined,
        locate('Frankfurt Airport', 'New York Airport'),
      ),
      createBooking('hotel', 'Hotel', '04-01 15:00', '04-05 11:00', {
        ...locate('New York Hotel'),
        timeZone: NEW_YORK,
      }),
    ]);
    expect(listPinned('04-01T21:10+02:00')).toEqual(['next Flight']);
    expect(listPinned('04-01T21:31+02:00')).toEqual(['now Flight', 'then Hotel']);
    expect(listPinned('04-01T23:45-04:00')).toEqual(['now Flight', 'then Hotel']);
    expect(listPinned('04-02T01:30-04:00')).toContain('now Hotel');

    const { today, pinnedItems } = summarize('04-01T21:31+02:00');
    const moment = { today, instant: Date.parse('2027-04-01T21:31+02:00') };
    const texts = pinnedItems.map((item) => describePinnedItem(getTranslate('en'), formatter, item, moment));
    expect(JSON.stringify(texts).match(/\d[\d:]*/g)).toEqual(['21:30', '15:00']);
  });

  test.each(['02-22 10:30', undefined])(
    'a flight on the eve of the check-out, landing at %s, ends the stay',
    (end) => {
      const { order, summarize, findDay } = buildTrip([
        createBooking('hotel', 'New York', '02-18 15:00', '02-22 11:00', {
          ...locate('New York Hotel'),
          timeZone: NEW_YORK,
        }),
        createBooking('flight', 'Flight', '02-21 20:00', end, {
          ...locate('New York Airport', 'Rome Airport'),
          timeZone: NEW_YORK,
          endTimeZone: end && 'Europe/Rome',
        }),
        createBooking('hotel', 'Rome', '02-22 15:00', '02-25 11:00', locate('Rome Hotel')),
      ]);
      expect(order.filter((label) => label !== 'Flight end')).toEqual([
        'New York',
        'New York end',
        'Flight',
        'Rome',
        'Rome end',
      ]);
      expect(findDay('02-21').night.kind).toBe('transit');
      expect(findDay('02-22').movedRows).toMatchObject([{ kind: 'end', booking: { title: 'New York' } }]);
      expect(summarize('02-23T01:00+01:00').today).toBe('2027-02-23');
    },
  );

  test.each([
    ['Night tour', locate('Rome Station', 'Rome Hotel')],
    ['Rome by night', locate('Rome Station')],
    ['Rome by night', locate('Rome Station', 'Rome Station')],
  ])('a check-in precedes an evening bus tour (%#)', (title, places) => {
    const { order } = buildTrip([
      createBooking(
        'flight',
        'Flight',
        '06-10 12:00',
        '06-10 14:00',
        locate('Frankfurt Airport', 'Rome Airport'),
      ),
      createBooking('hotel', 'Hotel', '06-10 15:00', '06-12 11:00', locate('Rome Hotel')),
      createBooking('bus', title, '06-10 18:00', '06-10 22:00', places),
    ]);
    expect(order).toEqual(['Flight', 'Hotel', title, 'Hotel end']);
  });

  test.each([
    ['06:00', '08:00'],
    ['09:00', '13:30'],
  ])('a check-out precedes a drop-off at %s for a flight at %s', (dropOffTime, flightTime) => {
    const { order } = buildTrip([
      createBooking(
        'flight',
        'Out',
        '06-08 13:00',
        '06-08 15:10',
        locate('Frankfurt Airport', 'Rome Airport'),
      ),
      createBooking('car_rental', 'Car', '06-08 16:00', `06-10 ${dropOffTime}`, locate('Rome Airport')),
      createBooking('hotel', 'Hotel', '06-08 15:00', '06-10 11:00', locate('Rome Hotel')),
      createBooking(
        'flight',
        'Home',
        `06-10 ${flightTime}`,
        undefined,
        locate('Rome Airport', 'Frankfurt Airport'),
      ),
    ]);
    expect(order).toEqual(['Out', 'Car', 'Hotel', 'Hotel end', 'Car end', 'Home']);
  });

  test('outings with and without a booked return leave a stay in place', () => {
    const { order } = buildTrip([
      createBooking('hotel', 'Hotel', '06-08 15:00', '06-15 11:00', locate('Rome Hotel')),
      createBooking(
        'train',
        'Day trip',
        '06-09 08:00',
        '06-09 09:40',
        locate('Rome Station', 'Florence Station'),
      ),
      createBooking('flight', 'Away', '06-10 09:00', undefined, locate('Rome Airport', 'Paris Airport')),
      createBooking('flight', 'Back', '06-12 18:00', undefined, locate('Paris Airport', 'Rome Airport')),
      createBooking('bus', 'Last outing', '06-14 08:00', undefined, locate('Rome Station', 'Siena Station')),
    ]);
    expect(order).toEqual(['Hotel', 'Day trip', 'Away', 'Back', 'Last outing', 'Hotel end']);
  });

  test.each([true, false])(
    'a day trip by air leaves the check-in in place (way there booked: %s)',
    (isBooked) => {
      const { order, findDay } = buildTrip(
        [
          createBooking(
            'flight',
            'In',
            '06-08 10:00',
            '06-08 12:00',
            locate('Frankfurt Airport', 'Rome Airport'),
          ),
          createBooking('hotel', 'Hotel', '06-08 15:00', '06-12 11:00', locate('Rome Hotel')),
          createBooking(
            'flight',
            'Away',
            '06-09 07:00',
            '06-09 09:00',
            locate('Rome Airport', 'Paris Airport'),
          ),
          createBooking(
            'flight',
            'Back',
            '06-09 18:00',
            '06-09 20:00',
            locate('Paris Airport', 'Rome Airport'),
          ),
        ].slice(isBooked ? 0 : 1),
      );
      expect(order.slice(-4)).toEqual(['Hotel', 'Away', 'Back', 'Hotel end']);
      expect(findDay('06-08').night.kind).toBe('stay');
    },
  );

  test('a short night lies between the way there and the way back', () => {
    const { order } = buildTrip([
      createBooking('hotel', 'Hotel', '06-10 15:00', '06-11 11:00', locate('Rome Hotel')),
      createBooking('flight', 'There', '06-11 00:10', '06-11 02:10', locate('Paris Airport', 'Rome Airport')),
      createBooking('flight', 'Back', '06-11 18:00', '06-11 20:00', locate('Rome Airport', 'Paris Airport')),
    ]);
    expect(order).toEqual(['There', 'Hotel', 'Hotel end', 'Back']);
  });

  test('a night at the airport lies between its two flights', () => {
    const { order } = buildTrip([
      createBooking('flight', 'In', '06-10 17:00', '06-10 19:00', locate('Paris Airport', 'Rome Airport')),
      createBooking('hotel', 'Hotel', '06-10 15:00', '06-11 11:00', locate('Rome Hotel')),
      createBooking(
        'flight',
        'Out',
        '06-11 04:00',
        '06-11 06:00',
        locate('Rome Airport', 'Frankfurt Airport'),
      ),
    ]);
    expect(order).toEqual(['In', 'Hotel', 'Hotel end', 'Out']);
  });
});

test("with no positions, the town in a hotel's address tells an outing from the way there", () => {
  const listOrder = (address) =>
    buildTrip([
      createBooking('hotel', 'Hotel', '06-10 15:00', '06-12 11:00', { place: { name: 'Aurora', address } }),
      createBooking('train', 'Train', '06-10 18:00', '06-10 19:00', {
        place: { name: 'Roma Termini' },
        toPlace: { name: 'Tivoli' },
      }),
    ]).order;
  expect(listOrder('Via Tivoli 4, 00184 Roma, Italia')).toEqual(['Hotel', 'Train', 'Hotel end']);
  expect(listOrder('Via Roma 4, 00019 Tivoli, Italia')).toEqual(['Train', 'Hotel', 'Hotel end']);
});

describe.each(['pin', 'city'])('with no transport booked and each place known as: %s', (precision) => {
  const locate = (name) => ({ place: createPlace(name, precision) });

  test.each([
    ['Rome', 'Rome', '17:00', ['Event', 'Hotel']],
    ['Rome', 'Rome', '14:00', ['Event', 'Hotel']],
    ['Siena', 'Siena', '17:00', ['Event', 'Hotel']],
    ['Rome', 'Siena', '17:00', ['Hotel', 'Event']],
    ['Rome', 'Florence', '17:00', ['Hotel', 'Event']],
  ])('from %s to Florence, an event in %s at %s gives %j', (origin, city, time, expectedOrder) => {
    const { order, listPinned } = buildTrip([
      createBooking('hotel', 'Previous', '06-08 15:00', '06-10 11:00', locate(`${origin} Hotel`)),
      createBooking('event', 'Event', `06-10 ${time}`, '06-10 19:00', locate(`${city} Station`)),
      createBooking('hotel', 'Hotel', '06-10 15:00', '06-12 11:00', locate('Florence Hotel')),
    ]);
    expect(order.slice(2, 4)).toEqual(expectedOrder);
    expect(listPinned('06-10T15:30+02:00').includes('now Hotel')).toBe(expectedOrder[0] === 'Hotel');
  });
});

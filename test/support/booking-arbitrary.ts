import fc from 'fast-check';
import { BOOKING_FIELD_NAMES, BOOKING_TYPES } from '@/lib/booking-kinds';
import { convertToOffsetDateTime } from '@/lib/time-zone';
import { PASSENGER_FIELD_NAMES, bookingInputSchema } from '@/modules/bookings/booking';

const TIME_ZONES = ['Europe/Berlin', 'America/Santiago', 'Asia/Kathmandu', 'Australia/Lord_Howe', 'UTC'];
/** Instants at which clocks change in one of `TIME_ZONES`. */
const TRANSITIONS = ['2027-03-28T01:00Z', '2027-10-31T01:00Z', '2027-09-05T04:00Z', '2027-04-03T15:00Z'];

const text = fc.oneof(
  fc.string({ unit: 'grapheme', maxLength: 3 }),
  fc.constantFrom('-3 abc', '2 adults', '12'),
);
const requiredText = text.map((value) => `A${value}`);
const optionalText = fc.option(text, { freq: 2 });
const optionalTime = fc.constantFrom(null, '00:00', '02:30', '23:59');
const timeZone = fc.constantFrom(...TIME_ZONES);
const buildTextRecord = (names) => fc.record(Object.fromEntries(names.map((name) => [name, optionalText])));
const point = fc.record({ lat: fc.integer({ min: -90, max: 90 }), lon: fc.integer({ min: -180, max: 180 }) });
const place = fc
  .tuple(requiredText, buildTextRecord(['address', 'city', 'osmId']), fc.option(point, { freq: 2 }))
  .map(([name, fields, coordinates]) => ({ name, ...fields, ...coordinates }));

/** A test fails for a field of `bookingInputSchema` that is missing here. */
export const FIELD_ARBITRARIES = {
  type: fc.constantFrom(...BOOKING_TYPES),
  title: requiredText,
  company: optionalText,
  code: optionalText,
  // Seconds from a transition, and from the start.
  startAt: fc.integer({ min: -7_200, max: 7_200 }),
  endAt: fc.option(fc.integer({ min: 60, max: 300_000 })),
  timeZone,
  endTimeZone: fc.option(timeZone),
  isTimeZoneChosen: fc.boolean(),
  isEndTimeZoneChosen: fc.boolean(),
  isAllDay: fc.boolean(),
  place: fc.option(place),
  toPlace: fc.option(place),
  notes: optionalText,
  boardingTime: optionalTime,
  pin: optionalText,
  accessDetails: optionalText,
  cancellationDeadline: fc.option(
    fc.record({ date: fc.constantFrom('2027-03-27', '2027-10-31'), time: optionalTime }),
  ),
  typeSpecificFields: buildTextRecord(BOOKING_FIELD_NAMES),
  passengers: fc.array(buildTextRecord(PASSENGER_FIELD_NAMES), { maxLength: 3 }),
  delayMinutes: fc.option(fc.integer({ min: 1, max: 600 })),
  isCancelled: fc.boolean(),
  dayPosition: fc.constantFrom(null, 0, 43_200_000.5),
  isVisited: fc.boolean(),
  ticketKey: fc.constantFrom(null, 'code', 'pass:1f'),
  history: fc.constantFrom(
    [],
    [
      {
        id: 'entry',
        kind: 'updated',
        createdAt: '2027-01-02T10:00:00.000Z',
        changes: [{ field: 'gate', oldValue: 'A12' }],
      },
    ],
  ),
};

/** Any valid booking, including those that only a file can hold, such as an all-day one with an end. */
export const bookingInputArbitrary = fc
  .tuple(fc.record(FIELD_ARBITRARIES), fc.constantFrom(...TRANSITIONS))
  .map(([fields, transition]) => {
    const startInstant = Date.parse(transition) + fields.startAt * 1_000;
    const endTimeZone = fields.endTimeZone ?? fields.timeZone;
    return bookingInputSchema.parse({
      ...fields,
      startAt: convertToOffsetDateTime(startInstant, fields.timeZone),
      endAt: fields.endAt && convertToOffsetDateTime(startInstant + fields.endAt * 1_000, endTimeZone),
    });
  });

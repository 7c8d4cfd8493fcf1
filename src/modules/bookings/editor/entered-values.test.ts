import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../../test/support/test-services';
import { createManualPlace } from '../../places/place';
import { selectBooking } from '../booking-queries';
import { storeDrafts } from './booking-draft';
import { storeDuplicateDraft } from './derived-drafts';
import { loadEditorSession } from './editor-session';
import { applyFormChange } from './form-changes';
import { createEditorSchema } from './form-schema';
import { findTimeIssue, getEndpointTimeZone } from './form-times';
import { buildPlaceChange, buildTimeZoneChange } from './place-changes';
import { saveDraft } from './save-draft';

const TRIP = {
  name: 'Spring',
  startDate: '2027-03-20',
  endDate: '2027-03-31',
  centerLat: 41.9,
  centerLon: 12.6,
  timeZone: 'Europe/Rome',
};
const HEATHROW = [createManualPlace('Heathrow', { lat: 51.47, lon: -0.46 }), 'Europe/London'];
const SYDNEY = [createManualPlace('Sydney Airport', { lat: -33.95, lon: 151.18 }), 'Australia/Sydney'];
const PARIS = [createManualPlace('Orly', { lat: 48.73, lon: 2.37 }), 'Europe/Paris'];
const MOSCOW = [createManualPlace('Kazansky', { lat: 55.77, lon: 37.66 }), 'Europe/Moscow'];
const SOCHI = [createManualPlace('Sochi', { lat: 43.59, lon: 39.73 }), 'Europe/Moscow'];
const UNKNOWN_TEXT = [createManualPlace('At my aunt’s'), null];
const convertToText = ([{ name, lat, lon }, timeZone]) => [
  { ...createManualPlace(name), resolvedCity: { lat, lon, timeZone } },
  timeZone,
];

const setPlace = (endpoint, picked) => (values) => buildPlaceChange(values, endpoint, ...picked);
const formatTimes = ({ startDate, startTime, endDate, endTime }) =>
  `${startDate.slice(8)} ${startTime} – ${endDate.slice(8)} ${endTime}`;

/** Opens the editor on a stored booking, or on a new one when `booking` is a type. */
async function openEditor(booking) {
  const services = await createTestServices();
  const isNew = typeof booking === 'string';
  const { trip, bookings } = await insertTripFixture(services, {
    ...TRIP,
    bookings: isNew ? [] : [{ title: 'Booking', ...booking }],
  });
  const target = isNew ? { tripId: trip.id, type: booking } : { bookingId: bookings[0].id };
  const { draft, context } = await loadEditorSession(services, target);
  const enterValues = (...changes) =>
    changes.reduce(
      (values, change) =>
        applyFormChange(values, typeof change === 'function' ? change(values) : change, context),
      draft.values,
    );
  return { services, draft, booking: bookings[0], enterValues };
}

describe('times', () => {
  const HOTEL = { type: 'hotel', start: '2027-03-27 15:00', end: '2027-03-29 11:00' };
  const RENTAL = { ...HOTEL, type: 'car_rental' };
  const FLIGHT = { type: 'flight', start: '2027-03-20 10:00', end: '2027-03-20 12:00' };
  const NIGHT_TRAIN = { type: 'train', start: '2027-03-20 22:00', end: '2027-03-21 07:00' };
  const EVENT = { type: 'event', start: '2027-03-20 19:00', end: '2027-03-20 21:00' };

  test.each([
    [HOTEL, [{ startDate: '2027-03-26' }], '26 15:00 – 29 11:00', null],
    [HOTEL, [{ startDate: '2027-03-30' }], '30 15:00 – 29 11:00', 'endBeforeStart'],
    [RENTAL, [{ startDate: '2027-03-28' }, { startTime: '09:00' }], '28 09:00 – 29 11:00', null],
    [FLIGHT, [{ startTime: '13:00' }], '20 13:00 – 20 12:00', 'endBeforeStart'],
    ['flight', [{ endTime: '12:00' }, { startTime: '13:00' }], '20 13:00 – 20 12:00', 'endBeforeStart'],
    [EVENT, [{ endTime: '22:00' }, { startTime: '20:00' }], '20 20:00 – 20 22:00', null],
    [EVENT, [{ startTime: '18:00' }], '20 18:00 – 20 21:00', null],
    [NIGHT_TRAIN, [{ startDate: '2027-03-19' }], '19 22:00 – 20 07:00', null],
    [NIGHT_TRAIN, [{ endDate: '2027-03-24' }, { startDate: '2027-03-23' }], '23 22:00 – 24 07:00', null],
  ])('%j after %j reads %s, with the issue %s', async (booking, changes, expectedTimes, expectedIssue) => {
    const values = (await openEditor(booking)).enterValues(...changes);
    expect([formatTimes(values), findTimeIssue(values, 'end')]).toEqual([expectedTimes, expectedIssue]);
  });

  test.each([
    ['flight', '20 21:00 – 22 09:10', HEATHROW, SYDNEY],
    ['flight', '20 21:00 – 22 09:10', convertToText(HEATHROW), convertToText(SYDNEY)],
    ['flight', '20 16:00 – 21 06:30', SYDNEY, HEATHROW],
    ['flight', '20 10:00 – 20 09:55', PARIS, HEATHROW],
    ['flight', '20 10:00 – 20 08:00', PARIS, HEATHROW],
    ['train', '20 10:50 – 21 11:10', MOSCOW, SOCHI],
  ])('the distance dates a %s as %s, in either order of entry', async (type, expectedTimes, from, to) => {
    const { enterValues } = await openEditor(type);
    const [startTime, endTime] = expectedTimes.match(/\d\d:\d\d/g);
    const changes = [setPlace('start', from), setPlace('end', to), { startTime }, { endTime }];
    expect(formatTimes(enterValues(...changes))).toBe(expectedTimes);
    expect(formatTimes(enterValues(...changes.reverse()))).toBe(expectedTimes);
  });
});

describe.each(['start', 'end'])('the %s zone', (endpoint) => {
  const chooseTokyo = buildTimeZoneChange(endpoint, 'Asia/Tokyo');

  test.each([
    ['goes with a pinned place that text replaces', [SYDNEY, UNKNOWN_TEXT], 'Europe/Rome'],
    ['goes with a typed city that text replaces', [convertToText(SYDNEY), UNKNOWN_TEXT], 'Europe/Rome'],
    ['goes with a cleared place', [SYDNEY, [null]], 'Europe/Rome'],
    ['follows a replacement', [SYDNEY, PARIS], 'Europe/Paris'],
    ['stays chosen when the first place is set', [chooseTokyo, PARIS], 'Asia/Tokyo'],
    ['stays chosen when its place gets a pin', [convertToText(PARIS), chooseTokyo, PARIS], 'Asia/Tokyo'],
    ['stays chosen when text replaces its place', [PARIS, chooseTokyo, UNKNOWN_TEXT], 'Asia/Tokyo'],
    ['is not chosen for a located replacement', [PARIS, chooseTokyo, SYDNEY, UNKNOWN_TEXT], 'Europe/Rome'],
  ])('%s', async (_name, steps, expectedTimeZone) => {
    const changes = steps.map((step) => (Array.isArray(step) ? setPlace(endpoint, step) : step));
    const values = (await openEditor('flight')).enterValues(...changes);
    expect(getEndpointTimeZone(values, endpoint)).toBe(expectedTimeZone);
  });
});

test('nothing of a stored place remains after text replaces it', async () => {
  const [place, timeZone] = SYDNEY;
  const hotel = { type: 'hotel', title: place.name, start: '2027-03-20 15:00', place, timeZone };
  const { services, draft, enterValues } = await openEditor(hotel);
  const { id } = await saveDraft(services, {
    ...draft,
    values: enterValues(setPlace('start', UNKNOWN_TEXT)),
  });
  const saved = await services.database.read((orm) => selectBooking(orm, id));
  expect(saved.startAt).toBe('2027-03-20T15:00:00+01:00');
  expect(JSON.stringify(saved)).not.toContain('Sydney');
});

describe('numeric fields', () => {
  const DINNER = {
    type: 'restaurant',
    start: '2027-03-20 19:30',
    typeSpecificFields: { guestCount: '2 adults' },
  };
  const listErrorFields = ({ initialDetails, values }) =>
    (createEditorSchema(initialDetails).safeParse(values).error?.issues ?? []).map(({ path }) => path.at(-1));

  test.each([
    ['guestCount', ['', ' 4 ', '02', '999', '2 adults'], ['-3 abc', '-3', '0', '2.5', '1000', '3 adults']],
    ['ticketCount', ['1'], ['two', '2 adults', '1e2']],
    ['distanceKm', ['4', '4.5', '0,8', '.5'], ['-4', '0', '0.0', '4..5', '.', 'far']],
  ])('%s accepts %j and refuses %j', async (name, validTexts, invalidTexts) => {
    const { draft, enterValues } = await openEditor(DINNER);
    const validateText = (text) =>
      listErrorFields({ ...draft, values: enterValues({ typeSpecificFields: { [name]: text } }) });
    expect(validTexts.flatMap(validateText)).toEqual([]);
    expect(invalidTexts.map(validateText)).toEqual(invalidTexts.map(() => [name]));
  });

  test('the error is reported together with those of other fields', async () => {
    const { draft, enterValues } = await openEditor('restaurant');
    const values = enterValues({ startTime: null, typeSpecificFields: { guestCount: '-3 abc' } });
    expect(new Set(listErrorFields({ ...draft, values }))).toEqual(
      new Set(['title', 'startAt', 'guestCount']),
    );
  });

  test('a resumed duplicate accepts the stored text, and still refuses typed text', async () => {
    const { services, booking } = await openEditor(DINNER);
    const draft = await storeDuplicateDraft(services, booking);
    const resumeDraft = async () => (await loadEditorSession(services, { draftId: draft.id })).draft;
    expect(listErrorFields(await resumeDraft())).toEqual([]);

    draft.values.typeSpecificFields.guestCount = '-3 abc';
    await storeDrafts(services, [draft]);
    expect(listErrorFields(await resumeDraft())).toEqual(['guestCount']);
  });
});

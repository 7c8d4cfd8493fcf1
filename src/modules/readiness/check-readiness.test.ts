import { buildTripFixture, insertTripFixture } from '../../../dev/seed/trip-fixture';
import { createTestServices } from '../../../test/support/test-services';
import { pdfPreviews } from '@/db/schema/pdf-previews';
import { writeFileBytes } from '@/services/file-store';
import { assessMapPack } from '../map/download/assess-map-pack';
import { findMapNeeds } from '../map/download/map-anchors';
import { selectDismissedGapKeys, setGapDismissed } from '../trips/dismissed-gaps';
import { checkReadiness } from './check-readiness';
import { selectDamagedPaths } from './damaged-files-query';
import { findMissingFiles } from './find-missing-files';
import { hasTravellerLeft } from './has-traveller-left';

const TRIP = { name: 'Astana', startDate: '2027-06-10', endDate: '2027-06-12' };
const PLACE = { name: 'Astana', lat: 51.1, lon: 71.4 };
const TRAIN = {
  type: 'train',
  title: 'Train',
  code: 'RTM4LA',
  start: '2027-06-10 12:00',
  place: PLACE,
  toPlace: { name: 'Shortandy', lat: 51.7, lon: 71.1 },
};
const READY_PACK = {
  state: 'ready',
  reviewedAnchorKeys: [],
  areas: [{ isComplete: true, bounds: [71, 51, 72, 52] }],
};
const PDF_BYTES = new TextEncoder().encode('%PDF-1.7 ticket');
const NO_REMINDER_KINDS = { remindTripEve: false, remindDayBefore: false, remindThreeHours: false };

const buildTrip = (bookings) => buildTripFixture({ ...TRIP, bookings });
const createBooking = (type, fields) => ({ type, title: type, start: '2027-06-11 15:00', ...fields });

/** Returns each topic's gaps, or its result when it has none. */
function runChecks({ trip: storedTrip, bookings }, { pack = READY_PACK, ...overrides } = {}) {
  const trip = { ...storedTrip, ...overrides.trip };
  const dismissedGapKeys = overrides.dismissedGapKeys ?? new Set();
  const checks = checkReadiness({
    bookings,
    mapAssessment:
      pack && assessMapPack({ areas: [], ...pack }, findMapNeeds(trip, bookings), dismissedGapKeys),
    missingPaths: new Set(),
    damagedPaths: new Set(),
    documents: [],
    dismissedGapKeys,
    permission: 'granted',
    settings: { ...NO_REMINDER_KINDS, remindDayBefore: true },
    ...overrides,
    trip,
  });
  return Object.fromEntries(
    checks.map(({ topic, result, gaps }) => [topic, result === 'failed' ? gaps : result]),
  );
}

test('a check with nothing to check is skipped', () => {
  const expected = {
    map: 'passed',
    places: 'passed',
    tickets: 'passed',
    files: 'skipped',
    documents: 'skipped',
    reminders: 'passed',
  };
  expect(runChecks(buildTrip([TRAIN]))).toEqual(expected);
  expect(runChecks(buildTrip([createBooking('walk')]))).toEqual({
    ...expected,
    places: 'skipped',
    tickets: 'skipped',
  });
});

test.each([
  [{ pack: null }, 'map', { kind: 'mapMissing' }],
  [{ pack: { state: 'downloading' } }, 'map', { kind: 'mapDownloading' }],
  [{ pack: { state: 'partial' } }, 'map', { kind: 'mapIncomplete' }],
  [{ pack: { state: 'failed', failureReason: 'cancelled' } }, 'map', { kind: 'mapIncomplete' }],
  [
    { pack: { state: 'failed', failureReason: 'unreachable' } },
    'map',
    { kind: 'mapFailed', reason: 'unreachable' },
  ],
  [
    { trip: { centerLat: 43.24, centerLon: 76.95, centerName: 'Almaty' } },
    'map',
    { kind: 'placesUncovered', place: { name: 'Almaty' } },
  ],
  [{ trip: { remindersEnabled: false } }, 'reminders', { kind: 'remindersOff' }],
  [{ settings: NO_REMINDER_KINDS }, 'reminders', { kind: 'reminderKindsOff' }],
  [{ permission: 'undetermined' }, 'reminders', { kind: 'permissionNotRequested' }],
  [{ permission: 'denied' }, 'reminders', { kind: 'permissionDenied' }],
])('%j fails the %s check with %j', (overrides, topic, gap) => {
  const fixture = buildTrip([TRAIN]);
  expect(runChecks(fixture, overrides)).toMatchObject({ ...runChecks(fixture), [topic]: [gap] });
});

test('places outside the map and places with no coordinates are listed once each', () => {
  const outside = { ...TRAIN, toPlace: { name: 'Burabay', lat: 53.08, lon: 70.3 } };
  const unpinned = { ...TRAIN, toPlace: { name: 'Dacha' } };
  expect(runChecks(buildTrip([outside, outside, unpinned, unpinned]))).toMatchObject({
    map: [{ kind: 'placesUncovered', place: { name: 'Burabay' } }],
    places: [{ kind: 'placesUnpinned', place: { name: 'Dacha' } }],
  });
});

test.each([
  ['hotel', {}, true],
  ['event', {}, true],
  ['car_rental', {}, true],
  ['flight', { place: PLACE }, true],
  ['restaurant', { code: 'T12' }, true],
  ['restaurant', {}, false],
  ['car_rental', { place: PLACE }, false],
])('a %s with %j is missing a place: %s', (type, fields, isMissing) => {
  const expected = isMissing ? [{ kind: 'placesMissing', booking: { type } }] : 'passed';
  expect(runChecks(buildTrip([TRAIN, createBooking(type, fields)]))).toMatchObject({ places: expected });
});

test('the map gets no tick while a hotel could be anywhere', () => {
  expect(runChecks(buildTrip([TRAIN, createBooking('hotel')])).map).toBe('skipped');
});

test.each([
  ['bus', {}, true],
  ['hotel', {}, true],
  ['event', {}, true],
  ['sight', { typeSpecificFields: { ticketCount: '2' } }, true],
  ['flight', { barcodes: [{ symbology: 'aztec', payloadBase64: 'QQ==', isSuperseded: true }] }, true],
  ['flight', { barcodes: [{ symbology: 'aztec', payloadBase64: 'QQ==' }] }, false],
  ['event', { code: 'E1' }, false],
  ['sight', {}, false],
  ['restaurant', {}, false],
])('a %s with %j is missing a ticket: %s', (type, fields, isMissing) => {
  const expected = isMissing ? [{ kind: 'ticketsMissing', booking: { type } }] : 'passed';
  expect(runChecks(buildTrip([TRAIN, createBooking(type, fields)]))).toMatchObject({ tickets: expected });
});

test('removed, shortened and damaged files are gaps and no tickets, and a locked one is neither', async () => {
  const services = await createTestServices();
  const { fileStore, database } = services;
  const fixture = await insertTripFixture(services, {
    ...TRIP,
    bookings: ['locked', 'removed', 'shortened', 'damaged'].map((fileName, index) => ({
      ...TRAIN,
      code: null,
      start: `2027-06-10 1${index}:00`,
      files: [{ fileName, bytes: PDF_BYTES }],
    })),
  });
  const [locked, removed, shortened, damaged] = fixture.bookings.map(({ attachments }) => attachments[0]);
  await fileStore.removeFile(removed.localPath);
  await writeFileBytes(fileStore, shortened.localPath, PDF_BYTES.slice(0, 4));
  const previewRows = [locked, damaged].map(({ localPath, fileName }) => ({
    localPath,
    condition: fileName,
  }));
  await database.write(async ({ orm }) => {
    await orm.delete(pdfPreviews);
    await orm.insert(pdfPreviews).values(previewRows);
  });

  const { files, tickets } = runChecks(fixture, {
    missingPaths: await findMissingFiles(fileStore, fixture.bookings),
    damagedPaths: await database.read(selectDamagedPaths),
  });
  expect(files.map(({ kind, attachment }) => [kind, attachment.fileName])).toEqual([
    ['filesMissing', 'removed'],
    ['filesMissing', 'shortened'],
    ['filesDamaged', 'damaged'],
  ]);
  expect(tickets.map(({ booking }) => booking)).toEqual(fixture.bookings.slice(1));
});

test('the missing file of a document is a gap too', () => {
  const document = { id: 'policy', expiryDate: null, attachments: [{ id: 'scan', localPath: 'scan.pdf' }] };
  const { files } = runChecks(buildTrip([]), { documents: [document], missingPaths: new Set(['scan.pdf']) });
  expect(files).toMatchObject([{ kind: 'filesMissing', owner: document }]);
});

test('a dismissal hides one gap, gives no tick by itself, and can be undone', async () => {
  const services = await createTestServices();
  const events = ['Parade', 'Opera'].map((title, index) =>
    createBooking('event', { title, start: `2027-06-11 1${index}:00` }),
  );
  const fixture = await insertTripFixture(services, { ...TRIP, bookings: [TRAIN, ...events] });
  async function setDismissed({ key }, isDismissed) {
    await setGapDismissed(services, { tripId: fixture.trip.id, key }, isDismissed);
    const dismissedGapKeys = await services.database.read((orm) =>
      selectDismissedGapKeys(orm, fixture.trip.id),
    );
    return runChecks(fixture, { pack: null, dismissedGapKeys });
  }

  const { map, places, tickets } = runChecks(fixture, { pack: null });
  expect(await setDismissed(tickets[0], true)).toMatchObject({ tickets: [tickets[1]], places });
  expect((await setDismissed(tickets[1], true)).tickets).toBe('passed');
  expect((await setDismissed(map[0], true)).map).toBe('skipped');
  expect((await setDismissed(tickets[0], false)).tickets).toEqual([tickets[0]]);
});

test.each([
  ['a train at 12:00', '2027-06-09T23:00', false, [TRAIN]],
  ['a train at 12:00', '2027-06-10T11:59', false, [TRAIN]],
  ['a train at 12:00', '2027-06-10T12:00', true, [TRAIN]],
  [
    'breakfast before the train',
    '2027-06-10T11:00',
    false,
    [createBooking('restaurant', { start: '2027-06-10 08:00' }), TRAIN],
  ],
  ['a train after midnight', '2027-06-11T00:10', false, [{ ...TRAIN, start: '2027-06-11 00:30' }]],
  ['no transport', '2027-06-10T22:00', false, [createBooking('hotel', { start: '2027-06-10 15:00' })]],
  ['no transport', '2027-06-11T00:00', true, [createBooking('hotel', { start: '2027-06-10 15:00' })]],
])('with %s, the traveller has left at %s: %s', (_name, dateTime, expected, bookingFixtures) => {
  const { trip, bookings } = buildTrip(bookingFixtures);
  const now = { instant: Date.parse(`${dateTime}Z`), today: dateTime.slice(0, 10) };
  expect(hasTravellerLeft(trip, bookings, now)).toBe(expected);
});

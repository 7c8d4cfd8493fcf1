import { createFormatter } from '@/i18n/formatter';
import { discardStagedFiles, purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { storeMissingPreviews } from '@/modules/barcodes/scanner/missing-previews';
import { scanFile } from '@/modules/barcodes/scanner/ticket-scanner';
import { deleteBooking, restoreBooking } from '@/modules/bookings/booking-writes';
import { createEditDraft, selectDrafts } from '@/modules/bookings/editor/booking-draft';
import { storeDuplicateDraft } from '@/modules/bookings/editor/derived-drafts';
import { saveDraft } from '@/modules/bookings/editor/save-draft';
import { searchTripsAndBookings } from '@/modules/bookings/search/search-bookings';
import { loadSearchIndex } from '@/modules/bookings/search/search-index';
import { deleteConfirmation, restoreConfirmation } from '@/modules/confirmations/confirmation-repository';
import { buildBookingContent } from '@/modules/reminders/reminder-text';
import { exportCalendar } from '@/modules/trip-file/export/calendar-export';
import { renderItinerary } from '@/modules/trip-file/export/itinerary/render-itinerary';
import { reduceToPlan } from '@/modules/trip-file/export/plan-only/reduce-to-plan';
import { removeTrip } from '@/modules/trips/trip-actions';
import { attachFakeReader } from '../fakes/ticket-reader';
import { assertReadableByRelease1 } from '../support/release-1-reader';
import { createTestServices } from '../support/test-services';
import { createPdfFixture, createSender, exportBytes, importBytes, readTrips } from '../support/trip-file';

const FORMATTER = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });
const EMAIL = { kind: 'email', subject: 'Benvenuti', text: 'Reference\t4417.902.338\nКлючи у консьержа' };
const STAY_DETAILS = {
  pin: 'Z7731',
  accessDetails: 'Door code: 4471#\nWi-Fi password: tramonto',
  cancellationDeadline: { date: '2027-06-07', time: null },
};
const TRIP = {
  name: 'Rome',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  bookings: [
    {
      ...STAY_DETAILS,
      type: 'hotel',
      title: 'Flat, PIN Z7731',
      start: '2027-06-10 15:00',
      passengers: [{ name: 'Mara Lindqvist' }],
      confirmations: [EMAIL],
      files: [createPdfFixture('Voucher.pdf', 'voucher')],
    },
    { type: 'restaurant', title: 'Benvenuti', start: '2027-06-11 19:00' },
  ],
};

let sender, services, flat;
beforeEach(async () => {
  jest.useFakeTimers({ advanceTimers: 1, doNotFake: ['nextTick', 'setImmediate'] });
  sender = await createSender(TRIP);
  ({ services } = sender);
  [flat] = sender.contents.bookings;
});
afterEach(() => jest.useRealTimers());

async function searchTypes(query) {
  const results = await services.database.read(async (orm) =>
    searchTripsAndBookings(orm, await loadSearchIndex(orm), { query, today: '2027-06-01' }),
  );
  return results.bookings.map(
    ({ booking, isDocumentMatch }) => booking.type + (isDocumentMatch ? ' document' : ''),
  );
}

test.each([
  ['z7731', ['hotel']],
  ['tramonto', ['hotel']],
  ['lindqvist', ['hotel']],
  ['КОНСЬЕРЖ', ['hotel document']],
  ['4417902338', ['hotel document']],
  ['4417.902.338', ['hotel document']],
  ['rome flat ключи', ['hotel document']],
  ['benvenuti', ['restaurant', 'hotel document']],
])('a search for %s finds %j', async (query, expected) => {
  expect(await searchTypes(query)).toEqual(expected);
});

test('a deleted confirmation, or that of a deleted booking, is hidden until Undo', async () => {
  const [confirmation] = sender.contents.confirmations;
  for (const [deleteRecord, restoreRecord, record] of [
    [deleteConfirmation, restoreConfirmation, confirmation],
    [deleteBooking, restoreBooking, flat],
  ]) {
    await deleteRecord(services, record);
    expect(await searchTypes('ключи')).toEqual([]);
    expect((await readTrips(services))[0].confirmations).toEqual([]);
    await restoreRecord(services, record);
    expect(await searchTypes('ключи')).toEqual(['hotel document']);
  }
});

test('the same text is kept once, and further ones in order', async () => {
  const confirmations = [EMAIL.text, 'Second', 'Third', 'Second'].map((text) => ({
    kind: 'text',
    text: `${text}\n`,
  }));
  await saveDraft(services, { ...createEditDraft(flat), confirmations });
  const texts = (await readTrips(services))[0].confirmations.map(({ text }) => text);
  expect(texts).toHaveLength(3);
  expect(texts.filter((text) => text !== EMAIL.text)).toEqual(['Second', 'Third']);
});

test('a trip file carries the details and the confirmation, and release 1.0 can read it', async () => {
  const bytes = await exportBytes(sender);
  await assertReadableByRelease1(bytes);
  services = await createTestServices();
  await importBytes(services, bytes);
  const [{ bookings, confirmations }] = await readTrips(services);
  expect(bookings[0]).toMatchObject(STAY_DETAILS);
  expect(confirmations).toMatchObject([{ ...EMAIL, bookingId: bookings[0].id }]);
  expect(await searchTypes('ключи')).toEqual(['hotel document']);
});

test('the printout and the calendar have the details; Plan only and a notification have none', async () => {
  const { contents } = sender;
  const { path } = await exportCalendar(services, contents, FORMATTER);
  const calendar = Buffer.from(await services.fileStore.readBytes(path))
    .toString()
    .replaceAll('\r\n ', '');
  for (const text of [calendar, await renderItinerary(contents, FORMATTER)]) {
    expect(text).toMatch(/Z7731.*Mara Lindqvist.*4471#.*tramonto.*Free cancellation until.*7 June 2027/s);
  }
  for (const output of [
    await reduceToPlan(contents),
    buildBookingContent(flat, 'one_day', FORMATTER, 'UTC'),
  ]) {
    expect(JSON.stringify(output)).toContain('Flat');
    expect(JSON.stringify(output)).not.toMatch(/Z7731|4471#|tramonto|консьерж/);
  }
});

test('an earlier PDF becomes searchable, a duplicate keeps every text, and deleting the trip leaves none', async () => {
  await services.connection.execute('update attachments set is_scanned = 1');
  attachFakeReader(services, () => ({ pages: [{ text: 'Page one' }, { text: 'Breakfast included' }] }));
  await storeMissingPreviews(services, { signal: new AbortController().signal, shouldYield: () => false });
  expect(await searchTypes('breakfast')).toEqual(['hotel document']);

  await storeDuplicateDraft(services, flat);
  const [draft] = await services.database.read((orm) => selectDrafts(orm));
  await saveDraft(services, draft);
  expect(await searchTypes('breakfast ключи')).toEqual(['hotel document', 'hotel document']);

  await removeTrip(services, flat.tripId);
  await discardStagedFiles(services, draft.id);
  await purgeDeletedFiles(services);
  expect(
    await services.connection.execute('select 1 from file_texts union select 1 from confirmations'),
  ).toEqual([]);
});

test('the text behind a PDF’s password is not stored', async () => {
  attachFakeReader(services, () => ({ pages: [{ text: 'Passport 5512' }] }));
  await scanFile(services, flat.attachments[0], { password: 'secret' });
  expect(await services.connection.execute('select * from file_texts')).toEqual([]);
});

import { SAMPLE_PLACES } from '../../../../dev/seed/sample-places';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { createTestServices, restartServices } from '../../../../test/support/test-services';
import { detectFileFormat } from '../../attachments/file-format';
import { filterLiveAttachments, purgeDeletedFiles, stageAttachment } from '../../attachments/file-lifecycle';
import { removeTrip } from '../../trips/trip-actions';
import { selectTrip } from '../../trips/trip-repository';
import { selectBooking, selectTripBookings } from '../booking-queries';
import { deleteBooking, replaceAttachments } from '../booking-writes';
import { createEditDraft, selectDrafts, storeDrafts } from './booking-draft';
import { createReturnDraft, storeDuplicateDraft } from './derived-drafts';
import { createDraftAutosaver } from './draft-autosaver';
import { loadEditorSession } from './editor-session';
import { DeletedTripError, saveDraft } from './save-draft';

const PDF_BYTES = new TextEncoder().encode('%PDF-1.7');
const TRIP = { name: 'Kazakhstan', startDate: '2027-06-10', endDate: '2027-06-15' };
const FLIGHT = {
  type: 'flight',
  title: 'Frankfurt → Astana',
  code: 'X7K2QP',
  start: '2027-06-10 07:55',
  end: '2027-06-10 17:25',
  timeZone: 'Europe/Berlin',
  endTimeZone: 'Asia/Almaty',
  place: SAMPLE_PLACES.frankfurtAirport,
  toPlace: SAMPLE_PLACES.astanaAirport,
  typeSpecificFields: { flightNumber: 'KC922' },
  passengers: [{ name: 'Anna Weber', seat: '14A' }],
  files: [{ fileName: 'Ticket.pdf', bytes: PDF_BYTES }],
};
const BARCODE = {
  symbology: 'aztec',
  payloadBase64: 'noEA/w==',
  pageIndex: 0,
  passengerName: null,
  isSuperseded: false,
};

async function createStoredTrip() {
  const services = await createTestServices();
  const { trip, bookings } = await insertTripFixture(services, { ...TRIP, bookings: [FLIGHT] });
  const { database } = services;
  return {
    services,
    database,
    trip,
    flight: bookings[0],
    readBookings: () => database.read((orm) => selectTripBookings(orm, trip.id)),
    stageFile: (ownerId, fileName) =>
      stageAttachment(services, ownerId, {
        source: PDF_BYTES,
        fileName,
        format: detectFileFormat(PDF_BYTES),
      }),
    async saveValues(draft, changes = {}, tripDates = null) {
      const values = { ...draft.values, ...changes };
      const { id } = await saveDraft(services, { ...draft, values }, tripDates);
      await purgeDeletedFiles(services);
      return database.read((orm) => selectBooking(orm, id));
    },
  };
}

test.each([
  [{ centerLat: 35.68, centerLon: 139.77 }, 'Asia/Tokyo'],
  [{}, 'America/New_York'],
])('the first booking of a trip with the centre %j is in %s', async (center, expectedTimeZone) => {
  const services = await createTestServices({ timeZone: 'America/New_York' });
  const { trip } = await insertTripFixture(services, { ...TRIP, ...center });
  const { draft } = await loadEditorSession(services, { tripId: trip.id, type: 'sight' });
  expect(draft.values).toMatchObject({ startDate: TRIP.startDate, startTimeZone: expectedTimeZone });
});

test('a draft and its files survive a restart, and discarding it removes both', async () => {
  const { services, database, trip, flight, stageFile } = await createStoredTrip();
  const session = await loadEditorSession(services, { tripId: trip.id, type: 'hotel' });
  const values = { ...session.draft.values, attachments: [await stageFile(session.draft.id, 'Voucher.pdf')] };
  const autosaver = createDraftAutosaver(services, session, () => values);
  autosaver.scheduleWrite();
  autosaver.flushWrite();
  const [{ id: draftId }] = await database.read(selectDrafts);

  const restarted = restartServices(services);
  await restarted.recoverStorageOnce();
  await purgeDeletedFiles(restarted);
  expect((await loadEditorSession(restarted, { draftId })).draft.values).toEqual(values);
  expect(services.fileStore.listFiles()).toContain(values.attachments[0].localPath);

  autosaver.scheduleWrite();
  await autosaver.discardDraft();
  autosaver.flushWrite();
  expect(await database.read(selectDrafts)).toEqual([]);
  expect(services.fileStore.listFiles()).toEqual([flight.attachments[0].localPath]);
});

test('saving twice makes one booking, without the files and barcodes that were removed', async () => {
  const { services, trip, flight, stageFile, saveValues, readBookings } = await createStoredTrip();
  const draft = createReturnDraft(flight, trip);
  const [kept, removed] = [await stageFile(draft.id, 'Kept.pdf'), await stageFile(draft.id, 'Removed.pdf')];
  draft.barcodes = [
    { ...BARCODE, attachmentId: kept.id },
    { ...BARCODE, symbology: 'qr', attachmentId: removed.id },
  ];
  await storeDrafts(services, [draft]);
  await saveValues(draft, { attachments: [kept] });
  const booking = await saveValues(draft, { attachments: [kept] });

  expect(await readBookings()).toEqual([flight, booking]);
  expect(booking).toMatchObject({ attachments: [kept], barcodes: [draft.barcodes[0]] });
  expect(services.fileStore.listFiles()).toEqual([flight.attachments[0].localPath, kept.localPath].sort());
});

test('one query separates stored and staged files from lost ones', async () => {
  const { services, database, flight, stageFile } = await createStoredTrip();
  const [stored] = flight.attachments;
  const staged = await stageFile('draft', 'Staged.pdf');
  const lost = { ...staged, id: 'lost', localPath: 'attachments/lost.pdf' };
  const executeSpy = jest.spyOn(services.connection, 'execute');
  const liveAttachments = await database.read((orm) => filterLiveAttachments(orm, [staged, lost, stored]));
  expect(liveAttachments).toEqual([staged, stored]);
  expect(executeSpy).toHaveBeenCalledTimes(1);
});

test('a failed save changes neither bookings nor trip dates, and keeps the draft', async () => {
  const { services, database, trip, flight, saveValues, readBookings } = await createStoredTrip();
  const draft = await storeDuplicateDraft(services, flight);
  const tripDates = { startDate: '2027-06-09', endDate: TRIP.endDate };
  await services.connection.execute(
    "create trigger fail_delete before delete on booking_drafts begin select raise(abort, 'disk full'); end",
  );
  await expect(saveValues(draft, {}, tripDates)).rejects.toThrow();
  expect(await readBookings()).toEqual([flight]);
  expect(await database.read((orm) => selectTrip(orm, trip.id))).toEqual(trip);
  expect(await database.read(selectDrafts)).toEqual([draft]);

  await services.connection.execute('drop trigger fail_delete');
  await saveValues(draft, {}, tripDates);
  expect(await database.read((orm) => selectTrip(orm, trip.id))).toMatchObject(tripDates);
  expect(await database.read(selectDrafts)).toEqual([]);
});

test('an old draft neither drops a file attached since nor revives a removed one', async () => {
  const { services, database, flight, stageFile, saveValues } = await createStoredTrip();
  const draft = createEditDraft(flight);
  await storeDrafts(services, [draft]);
  const boardingPass = await stageFile(flight.id, 'Boarding pass.pdf');
  await database.write((transaction) => replaceAttachments(transaction, flight, [boardingPass]));

  const session = await loadEditorSession(services, { bookingId: flight.id });
  expect(session.draft).toMatchObject({ id: draft.id, values: { attachments: [boardingPass] } });
  expect((await saveValues(draft)).attachments).toEqual([boardingPass]);
});

describe('a booking that is deleted under its editor', () => {
  test('is restored by Save, with the changes, its own files and the added one', async () => {
    const { services, database, flight, stageFile, readBookings } = await createStoredTrip();
    const draft = createEditDraft(flight);
    const attachments = [...flight.attachments, await stageFile(draft.id, 'Added.pdf')];
    draft.values = { ...draft.values, notes: 'Aisle', attachments };
    await storeDrafts(services, [draft]);
    await deleteBooking(services, flight);
    expect(await loadEditorSession(services, { draftId: draft.id })).toBeNull();

    expect(await saveDraft(services, draft)).toMatchObject({ id: flight.id, isRestored: true });
    expect(await readBookings()).toEqual([{ ...flight, notes: 'Aisle', attachments }]);
    expect(await database.read(selectDrafts)).toEqual([]);
  });

  test('is saved again from the form when its row is gone', async () => {
    const { services, flight, saveValues } = await createStoredTrip();
    await deleteBooking(services, flight);
    await restartServices(services).recoverStorageOnce();
    expect(await saveValues(createEditDraft(flight), { notes: 'Aisle' })).toMatchObject({
      id: flight.id,
      code: flight.code,
      notes: 'Aisle',
      attachments: [],
    });
  });

  test('is refused with its own error when the trip is gone too', async () => {
    const { services, trip, flight, saveValues } = await createStoredTrip();
    await removeTrip(services, trip.id);
    await expect(saveValues(createEditDraft(flight))).rejects.toThrow(DeletedTripError);
  });
});

test('a duplicate has its own files, and its barcodes point at them', async () => {
  const { services, flight, saveValues } = await createStoredTrip();
  const [original] = flight.attachments;
  const source = { ...flight, barcodes: [{ ...BARCODE, attachmentId: original.id }] };
  const { attachments, barcodes, code } = await saveValues(await storeDuplicateDraft(services, source));

  expect(code).toBe(flight.code);
  expect(attachments).toMatchObject([{ fileName: original.fileName, sha256: original.sha256 }]);
  expect(barcodes).toEqual([{ ...BARCODE, attachmentId: attachments[0].id }]);
  expect(services.fileStore.listFiles()).toEqual([original.localPath, attachments[0].localPath].sort());
});

test('a duplicate that fails part-way leaves no copy', async () => {
  const { services, flight } = await createStoredTrip();
  const [original] = flight.attachments;
  const attachments = [original, { ...original, id: 'missing', localPath: 'attachments/missing.pdf' }];
  await expect(storeDuplicateDraft(services, { ...flight, attachments })).rejects.toThrow();
  expect(services.fileStore.listFiles()).toEqual([original.localPath]);
});

test('a return reverses the route and zones on the last day, without the number, seats or files', async () => {
  const { trip, flight, saveValues } = await createStoredTrip();
  const booking = await saveValues(createReturnDraft(flight, trip));
  expect(booking).toMatchObject({
    title: 'Astana → Frankfurt',
    code: 'X7K2QP',
    place: flight.toPlace,
    toPlace: flight.place,
    startAt: '2027-06-15T09:00:00+05:00',
    endTimeZone: 'Europe/Berlin',
    passengers: [{ name: 'Anna Weber', seat: null }],
    attachments: [],
  });
  expect(booking.typeSpecificFields).toEqual({});
  expect(createReturnDraft(flight, { ...trip, endDate: trip.startDate }).values.startTime).toBeNull();
});

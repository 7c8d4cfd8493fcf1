import { renameAttachment } from '@/modules/attachments/attachment-name';
import { purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { updateBookingAttachments } from '@/modules/bookings/booking-writes';
import { selectBooking } from '@/modules/bookings/booking-queries';
import { createEditDraft, discardDraft, storeDrafts } from '@/modules/bookings/editor/booking-draft';
import { copyBookingFiles } from '@/modules/bookings/editor/derived-drafts';
import { loadEditorSession } from '@/modules/bookings/editor/editor-session';
import { moveBooking } from '@/modules/bookings/editor/move-booking';
import { setPlacePins } from '@/modules/pins/set-place-pins';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { writeFileBytes } from '@/services/file-store';
import { launchApp, stagePdf, storeDraftWithFile, submitDraft } from '../support/stored-state';
import { attachPass, copyBooking, createPhones, findBooking, mergeBytes, sendTrip } from '../support/merge';
import { restartServices } from '../support/test-services';
import { createSender, describeTrips } from '../support/trip-file';
import { injectFault } from './fault-injection/fault-injector';

const readBooking = ({ database }, { id }) => database.read((orm) => selectBooking(orm, id));

test('an editor does not save a file that a second editor of the same draft discarded', async () => {
  const { services, contents } = await createSender();
  const [flight] = contents.bookings;
  const draft = await storeDraftWithFile(services, createEditDraft(flight), { title: 'Edited' });
  await discardDraft(services, draft.id);
  await submitDraft(services, draft);
  expect(await readBooking(services, flight)).toEqual({ ...flight, title: 'Edited' });
});

test.each([
  ['the draft is discarded', (services, draft) => discardDraft(services, draft.id)],
  [
    'the trip is deleted',
    async (services, draft) => {
      await services.database.write((transaction) => deleteTrip(transaction, draft.tripId));
      await purgeDeletedFiles(services);
    },
  ],
])('a crash at the end of a copy during which %s leaves no file behind', async (_name, removeDraft) => {
  const { services: phone, contents } = await createSender();
  const [flight] = contents.bookings;
  const { services, waitUntilIdle } = injectFault(phone);
  const draft = createEditDraft(flight);
  await storeDrafts(services, [draft]);

  await new Promise((reportCrash) => {
    services.fileStore.copyFromUri = async (_sourceUri, path) => {
      void removeDraft(services, draft);
      await waitUntilIdle();
      await writeFileBytes(phone.fileStore, path, new Uint8Array(1));
      reportCrash();
      return new Promise(() => {});
    };
    void copyBookingFiles(services, draft.id, flight);
  });

  await launchApp(restartServices(phone));
  const expectedPaths = await phone.connection.execute('select local_path from attachments order by 1');
  expect(phone.fileStore.listFiles()).toEqual(expectedPaths.flat());
});

test('a resumed draft keeps the day and the pin that were set after it was stored', async () => {
  const { services, contents } = await createSender();
  const walk = contents.bookings[2];
  await storeDraftWithFile(services, createEditDraft(walk), { notes: 'Take water' });
  await moveBooking(services, walk.id, '2027-06-12', null);
  const point = { lat: 34, lon: -118 };
  await setPlacePins(services, [{ placeId: walk.place.id, pin: point }]);

  await submitDraft(services, (await loadEditorSession(services, { bookingId: walk.id })).draft);
  expect(await readBooking(services, walk)).toMatchObject({
    notes: 'Take water',
    attachments: [{ fileName: 'Added.pdf' }],
    startAt: '2027-06-12T00:00:00-07:00',
    place: point,
  });
});

test('a resumed draft keeps the gate and seat that another draft saved', async () => {
  const { services, contents } = await createSender();
  const [flight] = contents.bookings;
  const storeEdit = (details, changedValues = {}) =>
    storeDraftWithFile(services, createEditDraft(flight), {
      typeSpecificFields: { ...flight.typeSpecificFields, ...details },
      ...changedValues,
    });
  const passengers = [{ name: 'Mara Lindqvist', seat: '2A' }];
  await storeEdit({ terminal: '4' });
  await submitDraft(services, await storeEdit({ gate: 'C9' }, { passengers }));

  const { draft } = await loadEditorSession(services, { bookingId: flight.id });
  expect(draft.values).toMatchObject({ passengers, typeSpecificFields: { terminal: '4', gate: 'C9' } });
  expect(draft.values.attachments).toHaveLength(4);
});

test('an open editor keeps the gate, day and file name that were saved elsewhere meanwhile', async () => {
  const { services, contents } = await createSender();
  const [flight] = contents.bookings;
  const [pdf, photo] = flight.attachments;
  const attachments = renameAttachment(flight.attachments, photo.id, 'From the editor.jpg');
  const openDraft = await storeDraftWithFile(services, createEditDraft(flight), {
    notes: 'Aisle',
    attachments,
  });

  const gateDraft = createEditDraft(flight);
  gateDraft.values.typeSpecificFields.gate = 'C9';
  await submitDraft(services, gateDraft);
  await moveBooking(services, flight.id, '2027-06-12', null);
  await updateBookingAttachments(services.database, flight.id, (stored) =>
    renameAttachment(stored, pdf.id, 'From the viewer.pdf'),
  );

  await submitDraft(services, openDraft);
  expect(await readBooking(services, flight)).toMatchObject({
    notes: 'Aisle',
    startAt: expect.stringMatching(/^2027-06-12/),
    typeSpecificFields: { gate: 'C9' },
    attachments: ['From the viewer.pdf', 'From the editor.jpg', 'Added.pdf'].map((fileName) => ({
      fileName,
    })),
  });
});

test('a draft whose booking has reached the file limit meanwhile is refused for that reason', async () => {
  const { services, contents } = await createSender();
  const [flight] = contents.bookings;
  const draft = await storeDraftWithFile(services, createEditDraft(flight));
  const files = await Promise.all(Array.from({ length: 20 }, () => stagePdf(services, 'detail', 'Page.pdf')));
  await updateBookingAttachments(services.database, flight.id, () => files);
  await expect(submitDraft(services, draft)).rejects.toMatchObject({ reason: 'tooMany' });
});

test('a resumed draft with a changed time keeps its whole schedule', async () => {
  const { services, contents } = await createSender();
  const hotel = contents.bookings[1];
  await storeDraftWithFile(services, createEditDraft(hotel), { endDate: '2027-06-11' });
  await moveBooking(services, hotel.id, '2027-06-12', null);

  const { draft } = await loadEditorSession(services, { bookingId: hotel.id });
  expect(draft.values).toMatchObject({ startDate: '2027-06-10', endDate: '2027-06-11' });
});

test('two merges of one file at the same time add its booking once', async () => {
  const [sender, recipient] = await createPhones(2);
  await copyBooking(sender, 'Beach', { title: 'Pier' });
  await attachPass(sender, await findBooking(sender, 'Pier'), 'Mara');
  const bytes = await sendTrip(sender);

  await Promise.allSettled([mergeBytes(recipient, bytes), mergeBytes(recipient, bytes)]);
  expect((await describeTrips(recipient))[0].bookings).toHaveLength(4);
  expect(recipient.fileStore.listFiles()).toHaveLength(4);
});

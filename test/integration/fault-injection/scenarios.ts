import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import { attachFiles } from '@/modules/attachments/attach-files';
import { storePdfPreview } from '@/modules/attachments/pdf-preview';
import { updateBookingAttachments } from '@/modules/bookings/booking-writes';
import { createDraft, createEditDraft, discardDraft } from '@/modules/bookings/editor/booking-draft';
import { storeDuplicateDraft } from '@/modules/bookings/editor/derived-drafts';
import { createDraftAutosaver } from '@/modules/bookings/editor/draft-autosaver';
import { loadFormContext } from '@/modules/bookings/editor/form-context';
import { convertToFormValues } from '@/modules/bookings/editor/form-values';
import { addBookingDelay, revertBookingChange } from '@/modules/bookings/changes/status-actions';
import { deleteConfirmation } from '@/modules/confirmations/confirmation-repository';
import { ideaRepository } from '@/modules/ideas/idea-repository';
import { createExtractedBooking } from '@/modules/ticket-import/merge-bookings';
import { saveProposals } from '@/modules/ticket-import/review/save-proposals';
import { listProposals } from '@/modules/ticket-import/review/ticket-proposals';
import { createTicket } from '@/modules/ticket-import/ticket';
import {
  exportBackup,
  exportTrip,
  importTrip,
  mergeTrip,
  openTripArchive,
  restoreTrips,
} from '@/modules/trip-file/archive';
import { excludeFromBackupOffer } from '@/modules/trip-file/backup-offer';
import { previewMerge } from '@/modules/trip-file/merge/merge-trip';
import { releaseMerges, revertMerges } from '@/modules/trip-file/merge/revert-merge';
import { createEmptySections } from '@/modules/trip-file/sections/trip-contents';
import { getReceivedFilePath, receiveFile } from '@/modules/incoming-files/received-file';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { buildGapKey, setGapDismissed } from '@/modules/trips/dismissed-gaps';
import { ideaInputSchema } from '@/modules/ideas/idea';
import { addIdeas } from '@/modules/ideas/idea-actions';
import { saveDayNote } from '@/modules/plan/day-notes';
import { createMoveEdits, listMoveCandidates, listNoteEdits } from '@/modules/planner/move-days';
import { applyPlanEdits } from '@/modules/planner/plan-edits';
import { revertUnscheduling, unscheduleBooking } from '@/modules/planner/schedule-idea';
import { setPlacePins } from '@/modules/pins/set-place-pins';
import { syncTripCovers } from '@/modules/covers/stored-covers';
import { setBookingMuted } from '@/modules/reminders/booking-reminders';
import { resolveStoredCities } from '@/modules/places/cities/resolve-stored-cities';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import {
  launchApp,
  stagePdf,
  storeDraftWithFile,
  submitDraft,
  writeDeletedAt,
} from '../../support/stored-state';
import {
  attachPass,
  copyBooking,
  editBooking,
  findBooking,
  removeRecord,
  sendTrip,
} from '../../support/merge';
import { createTemporaryDirectory, createTestServices } from '../../support/test-services';
import { OTHER_TRIP, createPdfFixture, importBytes } from '../../support/trip-file';

async function proposeRebooking(phone, trip) {
  const attachment = await stagePdf(phone, 'ticket-import', 'Rebooked.pdf');
  const booking = createExtractedBooking({
    type: 'flight',
    code: 'X7K2QP',
    start: { date: '2027-06-10', time: '11:20' },
    passengers: [{ name: 'Mara Lindqvist', seat: '2C' }],
    barcodes: [
      {
        symbology: 'qr',
        payloadBase64: 'TkVX',
        attachmentId: attachment.id,
        passengerName: null,
        isSuperseded: false,
      },
    ],
    change: { kind: 'rebooked', text: '' },
  });
  const sources = {
    attachments: [{ attachment, isScanComplete: true }],
    confirmations: [{ kind: 'text', text: 'Rebooked' }],
  };
  const proposals = listProposals(
    createTicket({ ...sources, bookings: [booking] }),
    await loadFormContext(phone, trip),
  );
  expect(proposals).toMatchObject([{ update: { kind: 'rebooked' } }]);
  return proposals;
}

function createExternalFile({ fileName, bytes }) {
  const filePath = path.join(createTemporaryDirectory(), fileName);
  writeFileSync(filePath, bytes);
  return { uri: pathToFileURL(filePath).href, name: fileName, sizeBytes: bytes.length };
}

async function convertToExternalFile({ fileStore }, outgoingFile) {
  const bytes = await fileStore.readBytes(outgoingFile.path);
  await fileStore.removeDirectory('tmp');
  return createExternalFile({ fileName: outgoingFile.fileName, bytes });
}

async function attachFile(services, ownerId, file, commitAttachment) {
  const request = { ownerId, files: [file], attachmentCount: 0, getFallbackName: String, commitAttachment };
  const [rejection] = await services.pendingCopies.trackCopy(ownerId, (options) =>
    attachFiles(services, { ...request, ...options }),
  );
  if (rejection) throw new Error(`the file was rejected with reason ${rejection.reason}`);
}

async function importFile(services, file, storeTrips) {
  const fileId = await receiveFile(services.fileStore, file);
  const archive = await openTripArchive(services, getReceivedFilePath(fileId));
  return storeTrips(archive.trips).finally(() => archive.close().catch(() => {}));
}

/** Returns a file that adds a booking with a pass, removes a booking, and changes another and removes its file. */
async function createCompanionFile(phone) {
  const companion = await createTestServices();
  await importBytes(companion, await sendTrip(phone));
  await copyBooking(companion, 'Beach', { title: 'Pier', startAt: '2027-06-12T00:00:00-07:00' });
  await attachPass(companion, await findBooking(companion, 'Pier'), 'Mara');
  await removeRecord(companion, 'bookings', await findBooking(companion, 'Beach'));
  await editBooking(companion, 'Singapore', ({ attachments }) => ({
    notes: null,
    attachments: [attachments[0]],
  }));
  return createExternalFile({ fileName: 'Trip.tripfolder', bytes: await sendTrip(companion) });
}

async function selectAllChanges(services, source, isRestore) {
  const preview = await previewMerge(services, { source, tripId: source.trip.originId, isRestore });
  return { ...preview, isSelected: () => true };
}

function mergeFile(services, file) {
  return importFile(services, file, async ([source]) =>
    mergeTrip(services, await selectAllChanges(services, source, false)),
  );
}

const createPickedPdf = () => createExternalFile(createPdfFixture('Picked.pdf', 'picked'));

const createNewDraft = (booking) =>
  createDraft({ tripId: booking.tripId, values: { ...convertToFormValues(booking), attachments: [] } });

/**
 * `prepare` arranges a phone that holds one trip, and returns the user action to run on copies of that phone.
 * With `ignoresFailures`, the action may resolve although its change was not stored.
 */
export const SCENARIOS = [
  {
    name: 'attaching a file to a booking',
    async prepare(_phone, { bookings: [{ id }] }) {
      const file = createPickedPdf();
      return (services) =>
        attachFile(services, `detail:${id}`, file, (added) =>
          updateBookingAttachments(services.database, id, (stored) => [...stored, added]),
        );
    },
  },
  {
    name: 'attaching a file in the editor',
    ignoresFailures: true,
    async prepare(phone, { bookings: [flight] }) {
      const draft = await storeDraftWithFile(phone, createNewDraft(flight));
      const file = createPickedPdf();
      return (services) =>
        attachFile(services, draft.id, file, async (added) => {
          const values = { ...draft.values, attachments: [...draft.values.attachments, added] };
          createDraftAutosaver(services, { draft, isStored: true }, () => values).retainDraft();
        });
    },
  },
  {
    name: 'storing the preview of a PDF',
    ignoresFailures: true,
    async prepare(_phone, { bookings: [flight] }) {
      const preview = { condition: 'intact', imageBase64: btoa('JPEG') };
      return ({ database }) => storePdfPreview(database, flight.attachments[0].localPath, preview);
    },
  },
  {
    name: 'cancelling a copy',
    ignoresFailures: true,
    async prepare() {
      const file = createPickedPdf();
      return (services) => {
        const completion = attachFile(services, 'owner', file, null);
        services.pendingCopies.cancelCopy('owner');
        return completion;
      };
    },
  },
  {
    name: 'saving a new booking that extends the trip',
    async prepare(phone, { trip, bookings: [flight] }) {
      const dates = { startDate: '2027-06-14', endDate: '2027-06-14' };
      const draft = await storeDraftWithFile(phone, await storeDuplicateDraft(phone, flight), dates);
      await stagePdf(phone, draft.id, 'Attached and removed.pdf');
      return (services) => submitDraft(services, draft, { ...dates, startDate: trip.startDate });
    },
  },
  {
    name: 'saving an edit that removes a file and adds one',
    async prepare(phone, { bookings: [flight] }) {
      const changedValues = { title: 'Edited', place: null, attachments: flight.attachments.slice(0, 1) };
      const draft = await storeDraftWithFile(phone, createEditDraft(flight), changedValues);
      return (services) => submitDraft(services, draft);
    },
  },
  {
    name: 'saving an edit of a deleted booking',
    async prepare(phone, { bookings: [flight] }) {
      const draft = await storeDraftWithFile(phone, createEditDraft(flight), { title: 'Edited' });
      await writeDeletedAt(phone, flight, phone.clock.getNow());
      return (services) => submitDraft(services, draft);
    },
  },
  {
    name: 'saving two bookings from a ticket',
    async prepare(phone, { trip }) {
      const attachment = await stagePdf(phone, 'ticket-import', 'Ticket.pdf');
      const ticket = createTicket({
        attachments: [{ attachment, isScanComplete: true }],
        confirmations: [{ kind: 'email', text: 'Your tickets' }],
        bookings: ['Opera', 'Ballet'].map((title, index) =>
          createExtractedBooking({
            type: 'event',
            title,
            start: { date: `2027-06-1${index + 1}`, time: '19:00' },
          }),
        ),
      });
      const proposals = listProposals(ticket, await loadFormContext(phone, trip));
      return (services) => saveProposals(services, trip.id, proposals);
    },
  },
  {
    name: 'rebooking from a ticket',
    async prepare(phone, { trip }) {
      const proposals = await proposeRebooking(phone, trip);
      return (services) => saveProposals(services, trip.id, proposals);
    },
  },
  {
    name: 'undoing a rebooking',
    async prepare(phone, { trip }) {
      const [{ receipt }] = await saveProposals(phone, trip.id, await proposeRebooking(phone, trip));
      return (services) => revertBookingChange(services, receipt);
    },
  },
  {
    name: 'delaying a booking',
    async prepare(_phone, { bookings: [flight] }) {
      return (services) => addBookingDelay(services, flight.id, 30);
    },
  },
  {
    name: 'planning: adding ideas',
    async prepare(_phone, { trip }) {
      const inputs = ['Zoo', 'Pier'].map((title) =>
        ideaInputSchema.parse({ type: 'sight', title, place: { name: title } }),
      );
      return (services) => addIdeas(services, trip.id, inputs);
    },
  },
  {
    name: 'planning: turning a booking with files into an idea',
    async prepare(_phone, { bookings: [flight] }) {
      return (services) => unscheduleBooking(services, flight.id);
    },
  },
  {
    name: 'planning: turning an idea with files into a booking',
    async prepare(phone, { bookings: [flight] }) {
      const receipt = await unscheduleBooking(phone, flight.id);
      return (services) => revertUnscheduling(services, receipt);
    },
  },
  {
    name: 'planning: replacing the files of an idea',
    async prepare(phone, { bookings: [flight] }) {
      const { ideaId } = await unscheduleBooking(phone, flight.id);
      return async (services) => {
        const replacement = await stagePdf(services, ideaId, 'Replacement.pdf');
        await ideaRepository.updateAttachments(services.database, ideaId, () => [replacement]);
      };
    },
  },
  {
    name: 'planning: editing the note of a day',
    async prepare(_phone, { dayNotes: [note] }) {
      return (services) => saveDayNote(services, { ...note, text: 'Edited' }, note);
    },
  },
  {
    name: 'planning: swapping two days',
    async prepare(_phone, { trip, bookings, dayNotes }) {
      const move = { kind: 'swap', fromDate: '2027-06-10', toDate: '2027-06-11' };
      const bookingEdits = await createMoveEdits(listMoveCandidates(bookings, move));
      return (services) =>
        applyPlanEdits(services, { tripId: trip.id, bookingEdits, noteEdits: listNoteEdits(dayNotes, move) });
    },
  },
  {
    name: 'removing a confirmation',
    async prepare(_template, { confirmations: [confirmation] }) {
      return (services) => deleteConfirmation(services, confirmation);
    },
  },
  {
    name: 'discarding an edit',
    async prepare(phone, { bookings: [flight] }) {
      const draft = await storeDraftWithFile(phone, createEditDraft(flight));
      return (services) => discardDraft(services, draft.id);
    },
  },
  {
    name: 'duplicating a booking',
    async prepare(_phone, { bookings: [flight] }) {
      return (services) => storeDuplicateDraft(services, flight);
    },
  },
  {
    name: 'deleting a booking',
    async prepare(phone, { bookings: [flight] }) {
      await storeDraftWithFile(phone, createEditDraft(flight));
      return (services) => writeDeletedAt(services, flight, services.clock.getNow());
    },
  },
  {
    name: 'undoing a deletion',
    async prepare(phone, { bookings: [flight] }) {
      await storeDraftWithFile(phone, createEditDraft(flight));
      await writeDeletedAt(phone, flight, phone.clock.getNow());
      return (services) => writeDeletedAt(services, flight, null);
    },
  },
  {
    name: 'dismissing a readiness gap',
    async prepare(_template, { trip }) {
      return (services) => setGapDismissed(services, { tripId: trip.id, key: buildGapKey('map') }, true);
    },
  },
  {
    name: 'deleting a trip',
    async prepare(phone, { trip, bookings: [flight] }) {
      await insertTripFixture(phone, OTHER_TRIP);
      await storeDraftWithFile(phone, createNewDraft(flight));
      return ({ database }) => database.write((transaction) => deleteTrip(transaction, trip.id));
    },
  },
  {
    name: 'importing a trip',
    async prepare(phone, { trip, bookings: [flight] }) {
      const contents = {
        ...createEmptySections(),
        trip: { ...trip, startDate: '2027-06-09' },
        bookings: [flight],
      };
      const file = await convertToExternalFile(phone, await exportTrip(phone, contents));
      return (services) => importFile(services, file, ([source]) => importTrip(services, source));
    },
  },
  {
    name: 'merging a file',
    async prepare(phone) {
      const file = await createCompanionFile(phone);
      return async (services) => releaseMerges(services, await mergeFile(services, file));
    },
  },
  {
    name: 'undoing a merge',
    async prepare(phone) {
      const receipts = await mergeFile(phone, await createCompanionFile(phone));
      await phone.fileStore.removeDirectory('tmp');
      return (services) => revertMerges(services, receipts);
    },
  },
  {
    name: 'restoring a deleted trip and a changed one',
    async prepare(phone, { bookings: [flight, hotel] }) {
      await updateBookingAttachments(phone.database, flight.id, () => []);
      const { trip } = await insertTripFixture(phone, OTHER_TRIP);
      const file = await convertToExternalFile(phone, await exportBackup(phone, 'Backup'));
      await phone.database.write((transaction) => deleteTrip(transaction, trip.id));
      await updateBookingAttachments(phone.database, hotel.id, () => []);
      return (services) =>
        importFile(services, file, async ([changed, deleted]) =>
          restoreTrips(services, [deleted], { merges: [await selectAllChanges(services, changed, true)] }),
        );
    },
  },
  {
    name: 'backing up files that have no stored checksum',
    ignoresFailures: true,
    async prepare(phone) {
      await phone.connection.execute('update attachments set crc32 = null');
      return (services) => exportBackup(services, 'Backup');
    },
  },
  {
    name: 'recording a saved backup',
    async prepare(_phone, { trip }) {
      return ({ database }) => excludeFromBackupOffer(database, [trip.id], { lastBackupAt: 1 });
    },
  },
  {
    name: 'setting the pins of several places',
    async prepare(_phone, { bookings }) {
      const pins = bookings.flatMap(({ place }) =>
        place ? { placeId: place.id, pin: { lat: 41.9, lon: 12.5 } } : [],
      );
      return (services) => setPlacePins(services, pins);
    },
  },
  {
    name: 'resolving the cities of stored places',
    prepare: async () => resolveStoredCities,
  },
  {
    name: 'drawing the covers of stored trips',
    prepare: async () => (services) => syncTripCovers(services),
  },
  {
    name: 'muting a booking',
    async prepare(_template, { bookings: [flight] }) {
      return (services) => setBookingMuted(services, flight, true);
    },
  },
  {
    name: 'cleaning up at launch',
    ignoresFailures: true,
    async prepare(phone, { bookings: [flight, hotel] }) {
      await storeDraftWithFile(phone, createEditDraft(hotel));
      await stagePdf(phone, 'interrupted-import', 'Abandoned.pdf');
      await writeDeletedAt(phone, flight, phone.clock.getNow());
      return launchApp;
    },
  },
];

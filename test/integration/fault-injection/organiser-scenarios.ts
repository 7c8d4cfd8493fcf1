import { deleteBooking, restoreBooking } from '@/modules/bookings/booking-writes';
import { moveBooking } from '@/modules/bookings/editor/move-booking';
import { addItems, deleteItems, moveItem, updateItems } from '@/modules/checklist/checklist-actions';
import { saveCost, saveRates } from '@/modules/costs/cost-actions';
import { deleteDocument, restoreDocument, saveDocument } from '@/modules/documents/document-actions';
import { removeIdeas, updateIdea } from '@/modules/ideas/idea-actions';
import { scheduleIdea } from '@/modules/planner/schedule-idea';
import { exportBackup, openTripArchive, restoreTrips } from '@/modules/trip-file/archive';
import { changeTrip, saveTrip } from '@/modules/trips/trip-actions';
import { insertOrganiserFixture } from '../../../dev/seed/organiser-fixture';
import { copyBooking } from '../../support/merge';
import { ORGANISER_TRIP, PASSPORT } from '../../support/organiser-trip';
import { stagePdf } from '../../support/stored-state';
import { createSender } from '../../support/trip-file';

/** Selects what the user sees of documents, checklists and costs, without generated ids. */
export const ORGANISER_STATE_SQL = `
  select json_array(title, number, trip_id is null, (select count(*) from attachments where document_id = documents.id))
    from documents where deleted_at is null
  union all select json_array(title, group_name, is_done, position) from checklist_items where deleted_at is null
  union all select json_array(title, amount, currency) from costs where deleted_at is null
  union all select json_array(base_currency, rate) from exchange_rates where deleted_at is null
  union all select value from settings where key = 'homeCurrency'
  order by 1`;

const ACTIONS = {
  'making a document personal': (services, { documents }) =>
    saveDocument(services, { ...documents[0], tripId: null }),
  'adding checklist items': (services, { tripId }) =>
    addItems(services, tripId, [{ title: 'Hat' }, { title: 'Map' }]),
  'moving a checklist item': (services, { checklistItems }) =>
    moveItem(services, checklistItems[0], { targetId: checklistItems[3].id, isAfter: true }),
  'ticking checklist items': (services, { checklistItems }) =>
    updateItems(services, checklistItems.slice(1, 3), { isDone: true }),
  'deleting checklist items': (services, { checklistItems }) =>
    deleteItems(services, checklistItems.slice(3)),
  'saving a cost': (services, { costs }) => saveCost(services, { ...costs[2], amount: 1 }),
  'saving rates': (services, { tripId, exchangeRates }) =>
    saveRates(services, tripId, 'EUR', [{ ...exchangeRates[0], rate: '2' }]),
};

/** These need only the trip's own records. */
const TRIP_ACTIONS = {
  'creating a trip': (services, { trip }) =>
    saveTrip(services, 'second', { ...trip, startDate: '2027-06-09' }),
  'changing a trip': (services, { trip }) => changeTrip(services, trip.id, { name: 'Renamed' }),
  'moving a booking past the end of its trip': (services, { trip, bookings }) =>
    moveBooking(services, bookings[2].id, '2027-06-14', { startDate: trip.startDate, endDate: '2027-06-14' }),
  'editing an idea': (services, { ideas }) => updateIdea(services, ideas[0], { title: 'Pier', place: null }),
  'removing ideas': (services, { trip, ideas }) => removeIdeas(services, trip.id, [ideas[0].id]),
  'giving an idea a day': (services, { trip, ideas }) => scheduleIdea(services, trip, ideas[0], '2027-06-12'),
};

/** Gives the trip's flight a price that also covers a return leg, and returns the flight. */
async function addReturnFare(phone, contents) {
  await insertOrganiserFixture(phone, contents, ORGANISER_TRIP);
  await copyBooking(phone, 'Singapore', {
    title: 'Return',
    startAt: '2027-06-12T09:00:00+08:00',
    endAt: null,
    barcodes: [],
  });
  return contents.bookings[0];
}

export const ORGANISER_SCENARIOS = [
  ...Object.entries(TRIP_ACTIONS).map(([name, runAction]) => ({
    name,
    prepare: async (_phone, contents) => (services) => runAction(services, contents),
  })),
  {
    name: 'deleting a leg whose fare covers another',
    async prepare(phone, contents) {
      const flight = await addReturnFare(phone, contents);
      return (services) => deleteBooking(services, flight);
    },
  },
  {
    name: 'restoring a leg with its fare',
    async prepare(phone, contents) {
      const flight = await addReturnFare(phone, contents);
      const costOriginIds = await deleteBooking(phone, flight);
      expect(costOriginIds).toHaveLength(1);
      return (services) => restoreBooking(services, flight, costOriginIds);
    },
  },
  {
    name: 'restoring a deleted document',
    async prepare(phone, contents) {
      const { documents } = await insertOrganiserFixture(phone, contents, ORGANISER_TRIP);
      await deleteDocument(phone, documents[0]);
      return (services) => restoreDocument(services, documents[0]);
    },
  },
  ...Object.entries(ACTIONS).map(([name, runAction]) => ({
    name,
    async prepare(phone, contents) {
      const records = await insertOrganiserFixture(phone, contents, ORGANISER_TRIP);
      return (services) => runAction(services, { ...records, tripId: contents.trip.id });
    },
  })),
  {
    name: 'saving a document with a file',
    async prepare(phone, { trip }) {
      const attachments = [await stagePdf(phone, 'editor', 'Policy.pdf')];
      return (services) =>
        saveDocument(services, { id: 'policy', tripId: trip.id, title: 'Policy', attachments });
    },
  },
  {
    name: 'restoring personal documents, a checklist and costs',
    async prepare() {
      const { services: sender } = await createSender({
        ...ORGANISER_TRIP,
        bookings: [],
        documents: [{ title: 'Policy' }],
        personalDocuments: [PASSPORT],
      });
      const { path } = await exportBackup(sender, 'Backup', { personalDocumentsName: 'Personal' });
      const uri = await sender.fileStore.getUri(path);
      return async (services) => {
        await services.fileStore.copyFromUri(uri, 'tmp/backup');
        const archive = await openTripArchive(services, 'tmp/backup');
        const personal = { ...archive.personal, trip: { name: 'Personal' } };
        await restoreTrips(services, archive.trips, { personal }).finally(() =>
          archive.close().catch(() => {}),
        );
      };
    },
  },
];

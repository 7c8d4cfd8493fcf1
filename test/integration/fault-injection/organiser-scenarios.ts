import { addItems, deleteItems, moveItem, updateItems } from '@/modules/checklist/checklist-actions';
import { saveCost, saveRates } from '@/modules/costs/cost-actions';
import { saveDocument } from '@/modules/documents/document-actions';
import { exportBackup, openTripArchive, restoreTrips } from '@/modules/trip-file/archive';
import { insertOrganiserFixture } from '../../../dev/seed/organiser-fixture';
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

export const ORGANISER_SCENARIOS = [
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

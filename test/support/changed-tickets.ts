import { readFileSync } from 'node:fs';
import path from 'node:path';
import { detectFileFormat } from '@/modules/attachments/file-format';
import { stageAttachment } from '@/modules/attachments/file-lifecycle';
import { selectTripBookings } from '@/modules/bookings/booking-queries';
import { createMemorySource } from '@/modules/ticket-import/readers/common/ticket-source';
import { readTicketSource, readTicketText } from '@/modules/ticket-import/readers/read-ticket';
import { saveProposals } from '@/modules/ticket-import/review/save-proposals';
import { listProposals } from '@/modules/ticket-import/review/ticket-proposals';
import { loadTicketContext } from '@/modules/ticket-import/review/ticket-context';
import { insertTripFixture } from '../../dev/seed/trip-fixture';
import scans from '../fixtures/changes/scans.json';
import { CONTEXT } from './structured-tickets';
import { createTestServices } from './test-services';
import { createScannedPage } from './ticket-sources';

const TRIP = { name: 'Summer', startDate: '2027-06-01', endDate: '2027-09-30', timeZone: 'Europe/London' };

/** The reader needs a browser, so `scans.json` holds each PDF's and picture's content. The browser tests read the files. */
export const getScannedPage = (name) => createScannedPage(scans[name].text, scans[name].payload);

/** A trip that imports the files of `test/fixtures/changes/`, pasted texts or tickets that are already read. */
export async function createImportingTrip(bookings = [], sharedServices = undefined) {
  const services = sharedServices ?? (await createTestServices({ timeZone: 'Europe/London' }));
  const { trip } = await insertTripFixture(services, { ...TRIP, bookings });
  const readBookings = () => services.database.read((orm) => selectTripBookings(orm, trip.id));
  const readBytes = (name) => new Uint8Array(readFileSync(path.join(__dirname, '../fixtures/changes', name)));

  function stageFile(fileName) {
    const source = readBytes(fileName);
    return stageAttachment(services, 'import', { source, fileName, format: detectFileFormat(source) });
  }

  function readTicket(input) {
    if (typeof input !== 'string') return input;
    if (!/^\S+\.\w+$/.test(input)) return readTicketText(input, CONTEXT);
    return readTicketSource(createMemorySource(readBytes(input), input), {
      context: CONTEXT,
      scanDocument: async () => ({
        attachment: await stageFile(input),
        scan: { status: 'complete', pages: [getScannedPage(input)] },
      }),
    });
  }

  const proposeTicket = async (input, choice) =>
    listProposals(await readTicket(input), await loadTicketContext(services, trip), [choice]);

  async function importTicket(input, choice) {
    const proposals = await proposeTicket(input, choice);
    return saveProposals(
      services,
      trip.id,
      proposals.filter(({ action }) => action !== 'none'),
    );
  }

  /** Resolves to the trip's bookings. */
  async function importTickets(...inputs) {
    for (const input of inputs) await importTicket(input);
    return readBookings();
  }

  return { services, trip, stageFile, readTicket, readBookings, proposeTicket, importTicket, importTickets };
}

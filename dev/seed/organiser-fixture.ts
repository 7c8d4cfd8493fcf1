import type { z } from 'zod';
import { createId } from '@/lib/id';
import type { StorageServices } from '@/modules/attachments/file-lifecycle';
import { checklistRepository } from '@/modules/checklist/checklist-repository';
import { parseChecklist } from '@/modules/checklist/parse-checklist';
import { costSchema, getBookingCostFields } from '@/modules/costs/cost';
import { costRepository, exchangeRateRepository } from '@/modules/costs/cost-repository';
import type { Money, Rate } from '@/modules/costs/money';
import { documentInputSchema, type TravelDocument } from '@/modules/documents/document';
import { documentRepository } from '@/modules/documents/document-repository';
import type { StoredTripContents } from '@/modules/trip-file/sections/trip-contents';
import { stageFileFixtures, type FileFixture } from './file-fixture';

type DocumentFixture = z.input<typeof documentInputSchema> & { files?: FileFixture[] };

export interface OrganiserFixture {
  documents?: DocumentFixture[];
  personalDocuments?: DocumentFixture[];
  /** As the user would paste it. */
  checklist?: string;
  /** `bookingIndex` counts the trip's bookings in start order. */
  costs?: (Partial<z.input<typeof costSchema>> & Money & { bookingIndex?: number })[];
  exchangeRates?: Rate[];
}

export async function insertOrganiserFixture(
  services: StorageServices,
  { trip, bookings }: Pick<StoredTripContents, 'trip' | 'bookings'>,
  fixture: OrganiserFixture,
) {
  let instant = Date.parse(trip.createdAt);
  const createAddedAt = () => new Date(instant++).toISOString();
  const createIdentity = () => ({ id: createId(), originId: createId(), tripId: trip.id });

  async function stageDocuments(tripId: string | null, list: DocumentFixture[] = []) {
    const records: TravelDocument[] = [];
    for (const { files, ...input } of list) {
      const attachments = await stageFileFixtures(services, trip.id, files);
      const fields = {
        ...documentInputSchema.parse(input),
        addedAt: createAddedAt(),
        attachments,
        barcodes: [],
      };
      records.push({ ...fields, ...createIdentity(), tripId });
    }
    return records;
  }

  const documents = await stageDocuments(trip.id, fixture.documents);
  const personalDocuments = await stageDocuments(null, fixture.personalDocuments);
  const checklistItems = parseChecklist(fixture.checklist ?? '', null).entries.map((entry, position) => ({
    ...entry,
    ...createIdentity(),
    position,
  }));
  const costs = (fixture.costs ?? []).map(({ bookingIndex = -1, ...input }) => {
    const booking = bookings[bookingIndex];
    const defaults = booking ? getBookingCostFields(booking) : { date: trip.startDate };
    return { ...costSchema.parse({ ...defaults, addedAt: createAddedAt(), ...input }), ...createIdentity() };
  });
  const exchangeRates = (fixture.exchangeRates ?? []).map((rate) => ({ ...rate, ...createIdentity() }));

  await services.database.write(async (transaction) => {
    await documentRepository.insertRecords(transaction, trip.id, documents);
    await documentRepository.insertRecords(transaction, null, personalDocuments);
    await checklistRepository.insertRecords(transaction, trip.id, checklistItems);
    await costRepository.insertRecords(transaction, trip.id, costs);
    await exchangeRateRepository.insertRecords(transaction, trip.id, exchangeRates);
  });
  return { documents, checklistItems, costs, exchangeRates };
}

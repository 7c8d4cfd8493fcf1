import { eq } from 'drizzle-orm';
import { sumBy } from 'es-toolkit/math';
import type { Transaction } from '@/db/database';
import { RECORD_KINDS } from '@/db/record-relations';
import { bookingDrafts } from '@/db/schema/booking-drafts';
import { createId } from '@/lib/id';
import type { Attachment } from '../../attachments/attachment';
import { discardStagedFiles } from '../../attachments/file-lifecycle';
import type { AttachServices } from '../../attachments/stage-picked-file';
import { deleteTripRecords } from '../../records/record-writes';
import { upsertTrip } from '../../trips/trip-repository';
import { assignIds } from './assign-ids';
import { convertToPortableFormat, extractAttachment } from './extract-attachment';
import { adoptFileHistory } from '../history/file-history';
import { upsertTripHistory } from '../history/trip-history';
import { isSafeId } from '../format/ids';
import {
  getSection,
  listAttachments,
  mapSections,
  sumAttachmentBytes,
  type TripContents,
} from '../sections/trip-contents';
import { assertFreeSpace } from '../format/free-space';
import type { ArchivedTrip } from './read-archive';
import { createProgressReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';

async function stageTrip(
  services: AttachServices,
  source: ArchivedTrip,
  { ownerId, reportProgress }: { ownerId: string; reportProgress: ReportProgress },
): Promise<TripContents> {
  const stagedBySource = new Map<Attachment, Attachment>();
  for (const attachment of listAttachments(source)) {
    const entry = source.getAttachmentEntry(attachment);
    const staged = await extractAttachment(services, ownerId, { attachment, entry }, reportProgress);
    stagedBySource.set(attachment, await convertToPortableFormat(services, ownerId, staged));
  }
  return mapSections(source, (records) =>
    records.map((record) => ({
      ...record,
      attachments: record.attachments?.flatMap((attachment) => stagedBySource.get(attachment) ?? []),
    })),
  );
}

/** A trip that is already stored keeps its row, and with it the offline map, which cannot be fetched again abroad. */
async function writeTrip(transaction: Transaction, contents: TripContents, keepsIds: boolean) {
  const { orm } = transaction;
  const { trip } = contents;
  await deleteTripRecords(transaction, trip.id);
  await orm.delete(bookingDrafts).where(eq(bookingDrafts.tripId, trip.id));
  transaction.recordChange({ kind: 'drafts' });
  await upsertTrip(transaction, trip.id, trip, Date.parse(trip.updatedAt));
  const sections = await assignIds(orm, contents, { tripId: trip.id, keepsIds });
  for (const kind of RECORD_KINDS) await getSection(kind).writeRecords(transaction, trip.id, sections[kind]);
  const history = await adoptFileHistory(contents, { ...sections, trip }, createProgressReporter({}));
  await upsertTripHistory(orm, trip.id, history);
}

/** All or nothing: every file is staged and verified first, and one transaction then commits every row. */
async function storeTrips(
  services: AttachServices,
  sources: ArchivedTrip[],
  { keepsIds, ...options }: TransferOptions & { keepsIds: boolean },
): Promise<void> {
  const attachmentBytes = sumAttachmentBytes(sources);
  await assertFreeSpace(
    services.fileStore,
    attachmentBytes + sumBy(sources, ({ documentBytes }) => documentBytes),
  );
  const reportProgress = createProgressReporter(options, attachmentBytes);
  const ownerId = createId();
  try {
    const stagedTrips: TripContents[] = [];
    for (const source of sources) {
      stagedTrips.push(await stageTrip(services, source, { ownerId, reportProgress }));
    }
    await services.database.write(async (transaction) => {
      for (const contents of stagedTrips) {
        await writeTrip(transaction, contents, keepsIds);
        await reportProgress();
      }
    });
  } finally {
    // After a commit, only the originals of converted pictures are still staged.
    await discardStagedFiles(services, ownerId);
  }
}

/** Stores an independent copy under new ids, in place of `replacedTripId` when given. Returns the trip's id. */
export async function importTrip(
  services: AttachServices,
  source: ArchivedTrip,
  { replacedTripId, ...options }: TransferOptions & { replacedTripId?: string } = {},
): Promise<string> {
  const trip = { ...source.trip, id: replacedTripId ?? createId() };
  await storeTrips(services, [{ ...source, trip }], { ...options, keepsIds: false });
  return trip.id;
}

/** Stores trips from a backup under their own ids, replacing those that exist. */
export function restoreTrips(
  services: AttachServices,
  sources: ArchivedTrip[],
  options: TransferOptions = {},
): Promise<void> {
  const safeSources = sources.map((source) =>
    isSafeId(source.trip.id) ? source : { ...source, trip: { ...source.trip, id: createId() } },
  );
  return storeTrips(services, safeSources, { ...options, keepsIds: true });
}

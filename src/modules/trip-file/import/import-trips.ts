import { compact } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Transaction } from '@/db/database';
import { RECORD_KINDS } from '@/db/record-relations';
import { createId } from '@/lib/id';
import { createProgressReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';
import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { discardStagedFiles } from '../../attachments/file-lifecycle';
import type { AttachServices } from '../../attachments/stage-picked-file';
import { buildUnindexedOwnerId } from '../../attachments/unindexed-files';
import { documentRepository, filterMissingDocuments } from '../../documents/document-repository';
import type { TripRecord } from '../../records/record';
import { selectTrip, upsertTrip } from '../../trips/trip-repository';
import { assertFreeSpace } from '../format/free-space';
import { isSafeId } from '../format/ids';
import { ignoreDamage } from '../format/trip-file-error';
import { adoptFileHistory } from '../history/file-history';
import { upsertTripHistory } from '../history/trip-history';
import { commitMerge, listAddedAttachments, type MergeReceipt, type MergeRequest } from '../merge/merge-trip';
import { storePictureTexts } from '../sections/picture-texts';
import { getSection, listAttachments, mapSections } from '../sections/trip-contents';
import { assignIds } from './assign-ids';
import { convertToPortableFormat, extractAttachment } from './extract-attachment';
import type { ArchivedSections, ArchivedTrip } from './read-archive';

type ImportServices = AttachServices & Pick<Services, 'clock'>;
type StagedFiles = Map<Attachment, Attachment>;

interface ImportRequest {
  /** The trips to store as new ones. */
  additions: ArchivedTrip[];
  merges: MergeRequest<ArchivedTrip>[];
  /** A restore keeps ids where they are free, and goes on past a damaged attachment. */
  isRestore: boolean;
  /** A backup's personal documents, with their name in a list of damaged files. Those already stored are skipped. */
  personal?: ArchivedSections & { trip: { name: string } };
}

export interface ImportResult {
  addedTripIds: string[];
  receipts: MergeReceipt[];
  damagedFiles: { fileName: string; tripName: string; recordTitle: string }[];
}

/** A barcode still scans without the file that it came from. */
function applyStagedFiles(record: TripRecord, stagedFiles: StagedFiles): TripRecord {
  const attachments = record.attachments?.flatMap((attachment) => stagedFiles.get(attachment) ?? []);
  const barcodes = record.barcodes?.map((barcode) =>
    attachments?.some(({ id }) => id === barcode.attachmentId) ? barcode : { ...barcode, attachmentId: null },
  );
  return { ...record, attachments, barcodes };
}

/** The sender's bell and the pass behind their ticket button are not the recipient's. */
function resetPersonalSettings(source: ArchivedTrip): ArchivedTrip {
  return {
    ...source,
    trip: { ...source.trip, remindersEnabled: true },
    bookings: source.bookings.map((booking) =>
      booking.ticketKey ? { ...booking, ticketKey: null } : booking,
    ),
  };
}

async function insertTrip(
  transaction: Transaction,
  source: ArchivedTrip,
  options: { isRestore: boolean; stagedFiles: StagedFiles; reportProgress: ReportProgress },
): Promise<string> {
  const { orm } = transaction;
  const { isRestore, stagedFiles } = options;
  const keepsIds = isRestore && isSafeId(source.trip.id) && !(await selectTrip(orm, source.trip.id));
  const contents = isRestore ? source : resetPersonalSettings(source);
  const trip = { ...contents.trip, id: keepsIds ? source.trip.id : createId() };
  await upsertTrip(transaction, trip.id, trip, Date.parse(trip.updatedAt));
  const staged = mapSections(contents, (records) =>
    records.map((record) => applyStagedFiles(record, stagedFiles)),
  );
  const sections = await assignIds(orm, staged, { tripId: trip.id, keepsIds });
  for (const kind of RECORD_KINDS) await getSection(kind).writeRecords(transaction, trip.id, sections[kind]);
  const history = await adoptFileHistory(source, { ...sections, trip }, options);
  // A backup holds the user's own edits.
  if (isRestore) for (const record of Object.values(history.records)) record.isUnedited = undefined;
  await upsertTripHistory(orm, trip.id, history);
  return trip.id;
}

async function insertPersonalDocuments(
  transaction: Transaction,
  source: ArchivedSections,
  stagedFiles: StagedFiles,
) {
  const staged = mapSections(source, (records) =>
    records.map((record) => applyStagedFiles(record, stagedFiles)),
  );
  const { documents } = await assignIds(transaction.orm, staged, { tripId: null, keepsIds: true });
  await documentRepository.insertRecords(transaction, null, documents);
}

function describeDamagedFiles(
  source: Required<ImportRequest>['personal'],
  files: Attachment[],
): ImportResult['damagedFiles'] {
  if (files.length === 0) return [];
  return RECORD_KINDS.flatMap((kind) => source[kind].map((record: TripRecord) => ({ kind, record }))).flatMap(
    ({ kind, record }) =>
      (record.attachments ?? [])
        .filter((attachment) => files.includes(attachment))
        .map(({ fileName }) => ({
          fileName,
          tripName: source.trip.name,
          recordTitle: getSection(kind).getTitle(record),
        })),
  );
}

function describeDamagedTexts({ trip, bookings, damagedTexts }: ArchivedTrip): ImportResult['damagedFiles'] {
  return damagedTexts.map(({ name, bookingId }) => ({
    fileName: name,
    tripName: trip.name,
    recordTitle: bookings.find(({ id }) => id === bookingId)?.title ?? '',
  }));
}

/** Every file is staged and verified first, and one transaction then commits every row. */
async function storeTrips(
  services: ImportServices,
  { additions, merges, isRestore, personal }: ImportRequest,
  options: TransferOptions,
): Promise<ImportResult> {
  const parts = [
    ...compact([...additions, personal]).map((source) => ({ source, files: listAttachments(source) })),
    ...merges.map((merge) => ({ source: merge.source, files: listAddedAttachments(merge) })),
  ];
  const totalBytes = sumBy(
    parts,
    ({ source, files }) => source.documentBytes + sumBy(files, ({ sizeBytes }) => sizeBytes),
  );
  await assertFreeSpace(services.fileStore, totalBytes);
  const reportProgress = createProgressReporter(options, totalBytes);
  const ownerId = buildUnindexedOwnerId(createId());
  const stagedFiles: StagedFiles = new Map();

  async function stageFile(source: ArchivedSections, attachment: Attachment) {
    const entry = source.getAttachmentEntry(attachment);
    const staged = await extractAttachment(services, ownerId, { attachment, entry }, reportProgress);
    stagedFiles.set(attachment, await convertToPortableFormat(services, ownerId, staged));
  }

  function resolveAttachment(attachment: Attachment) {
    const staged = stagedFiles.get(attachment);
    return staged && { ...staged, id: createId() };
  }

  const trips = [...additions, ...merges.map(({ source }) => source)];
  const result: ImportResult = {
    addedTripIds: [],
    receipts: [],
    damagedFiles: trips.flatMap(describeDamagedTexts),
  };
  try {
    for (const { source, files } of parts) {
      for (const file of files) await stageFile(source, file).catch(isRestore ? ignoreDamage : undefined);
      result.damagedFiles.push(
        ...describeDamagedFiles(
          source,
          files.filter((file) => !stagedFiles.has(file)),
        ),
      );
    }
    await services.database.write(async (transaction) => {
      for (const source of additions) {
        result.addedTripIds.push(
          await insertTrip(transaction, source, { isRestore, stagedFiles, reportProgress }),
        );
        await reportProgress(source.documentBytes);
      }
      if (personal) await insertPersonalDocuments(transaction, personal, stagedFiles);
      const now = services.clock.getNow();
      for (const merge of merges) {
        result.receipts.push(
          await commitMerge(transaction, merge, { now, resolveAttachment, reportProgress }),
        );
        await reportProgress(merge.source.documentBytes);
      }
    });
    for (const source of trips)
      await storePictureTexts(services.database, source, stagedFiles).catch(services.reportError);
    return result;
  } finally {
    // After a commit, only damaged files and the originals of converted pictures are still staged.
    await discardStagedFiles(services, ownerId);
  }
}

/** Stores an independent copy under new ids, and returns the trip's id. */
export async function importTrip(
  services: ImportServices,
  source: ArchivedTrip,
  options: TransferOptions = {},
): Promise<string> {
  const { addedTripIds } = await storeTrips(
    services,
    { additions: [source], merges: [], isRestore: false },
    options,
  );
  return addedTripIds[0] as string;
}

/** Applies the selected changes of a trip file, and returns what `revertMerges` needs. */
export async function mergeTrip(
  services: ImportServices,
  merge: MergeRequest<ArchivedTrip>,
  options: TransferOptions = {},
): Promise<MergeReceipt[]> {
  return (await storeTrips(services, { additions: [], merges: [merge], isRestore: false }, options)).receipts;
}

/** Stores `additions` from a backup as new trips, and applies `merges` to stored ones. */
export async function restoreTrips(
  services: ImportServices,
  additions: ArchivedTrip[],
  {
    merges = [],
    personal: source,
    ...options
  }: TransferOptions & Partial<Pick<ImportRequest, 'merges' | 'personal'>> = {},
): Promise<ImportResult> {
  const personal = source && {
    ...source,
    documents: await services.database.read((orm) => filterMissingDocuments(orm, source.documents)),
  };
  return storeTrips(services, { additions, merges, isRestore: true, personal }, options);
}

import { AbortError } from 'es-toolkit/error';
import { RECORD_KINDS } from '@/db/record-relations';
import type { FileStore } from '@/services/file-store';
import { isFileIntact } from '../../attachments/stored-crc32';
import type { TripRecord } from '../../records/record';
import { getSection, mapSections, sumAttachmentBytes, type SectionRecords } from '../sections/trip-contents';
import { createProgressReporter, type TransferOptions } from '@/lib/transfer-progress';

/** An attachment whose file is missing, or no longer matches its hash. */
export interface LostFile {
  id: string;
  tripName: string;
  recordTitle: string;
  fileName: string;
}

/** A trip's contents, or the personal documents under their display name. */
type NamedSections = SectionRecords & { trip: { name: string } };

export interface ExportOptions extends TransferOptions {
  /** Resolves to true to export without `lostFiles`. Otherwise the export is cancelled. */
  confirmLostFiles?(lostFiles: LostFile[]): Promise<boolean>;
}

/** A barcode still scans without the file that it came from. */
function omitAttachments(record: TripRecord, ids: Set<string | null>): TripRecord {
  return {
    ...record,
    attachments: record.attachments?.filter(({ id }) => !ids.has(id)),
    barcodes: record.barcodes?.map((barcode) =>
      ids.has(barcode.attachmentId) ? { ...barcode, attachmentId: null, pageIndex: null } : barcode,
    ),
  };
}

function listTitledAttachments(contents: NamedSections) {
  return RECORD_KINDS.flatMap((kind) =>
    contents[kind].flatMap((record: TripRecord) =>
      (record.attachments ?? []).map((attachment) => ({
        attachment,
        tripName: contents.trip.name,
        recordTitle: getSection(kind).getTitle(record),
      })),
    ),
  );
}

/** Checks every attached file before anything is written, and returns `trips` with only the intact ones. */
export async function omitLostFiles<Trips extends NamedSections[]>(
  fileStore: FileStore,
  trips: [...Trips],
  { signal, onProgress, confirmLostFiles }: ExportOptions,
): Promise<Trips> {
  const reportProgress = createProgressReporter(
    { signal, onProgress: (progress) => onProgress?.({ ...progress, isChecking: true }) },
    sumAttachmentBytes(trips),
  );
  const lostFiles: LostFile[] = [];
  for (const { attachment, ...titles } of trips.flatMap(listTitledAttachments)) {
    const { id, fileName, sizeBytes } = attachment;
    if (!(await isFileIntact(fileStore, attachment))) lostFiles.push({ id, ...titles, fileName });
    await reportProgress(sizeBytes);
  }
  if (lostFiles.length === 0) return trips;
  if (!(await confirmLostFiles?.(lostFiles))) throw new AbortError();

  const lostIds = new Set(lostFiles.map(({ id }) => id));
  return trips.map((contents) =>
    mapSections(contents, (records) => records.map((record) => omitAttachments(record, lostIds))),
  ) as Trips;
}

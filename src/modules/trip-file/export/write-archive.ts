import { sumBy } from 'es-toolkit/math';
import { sanitizeFileName } from '@/lib/file-name';
import type { OutgoingFile } from '@/services/file-sharing';
import type { FileReadHandle } from '@/services/file-store';
import type { Services } from '@/services/services';
import { computeCrc32 } from '../../attachments/crc32';
import { ensureCrc32, selectStoredCrc32s } from '../../attachments/stored-crc32';
import { selectTrips } from '../../trips/trip-repository';
import { encodeJson, encodeTripDocument } from './encode-trip-document';
import {
  BACKUP_FORMAT,
  FORMAT_VERSION,
  LIMITS,
  MANIFEST_ENTRY_NAME,
  TRIP_ENTRY_NAME,
  TRIP_FILE_EXTENSION,
  TRIP_FILE_MIME_TYPE,
  assertWithinLimit,
  getAttachmentEntryName,
} from '../format/format';
import {
  listAttachments,
  selectSectionRecords,
  sumAttachmentBytes,
  type TripContents,
} from '../sections/trip-contents';
import { assertFreeSpace } from '../format/free-space';
import { buildFileHistory, type ExportScope } from '../history/file-history';
import { omitLostFiles, type ExportOptions } from './lost-files';
import { parseTripDocument } from '../import/parse-trip-document';
import { createProgressReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';
import { MAX_ENTRY_COUNT, createZipWriter } from '@/lib/zip/zip-archive';

type ExportServices = Pick<Services, 'database' | 'fileStore' | 'clock' | 'writeOutgoingFile'>;

interface PlannedEntry {
  name: string;
  sizeBytes: number;
  getCrc32(reportProgress: ReportProgress): Promise<number>;
  openSource(): Promise<FileReadHandle>;
}

function planDocumentEntry(name: string, bytes: Uint8Array<ArrayBuffer>): PlannedEntry {
  const source = {
    sizeBytes: bytes.length,
    read: async (offset: number, length: number) => bytes.slice(offset, offset + length),
    close: async () => {},
  };
  return {
    name,
    sizeBytes: bytes.length,
    getCrc32: (reportProgress) => computeCrc32(source, reportProgress),
    openSource: async () => source,
  };
}

/** The attachments of `contents` must have passed `omitLostFiles`. */
async function planTripEntries(
  services: ExportServices,
  contents: TripContents,
  { directory, scope }: { directory: string; scope: ExportScope },
  reportProgress: ReportProgress,
): Promise<PlannedEntry[]> {
  const changeHistory = await buildFileHistory(services.database, contents, { scope, reportProgress });
  const documentBytes = encodeTripDocument({ ...contents, changeHistory });
  // The reader's own checks guarantee that the app never writes a file that it would refuse.
  await parseTripDocument(documentBytes, services.clock.getNow(), reportProgress);
  const attachments = listAttachments(contents);
  const localPaths = attachments.map(({ localPath }) => localPath);
  const crc32ByPath = await services.database.read((orm) => selectStoredCrc32s(orm, localPaths));
  const attachmentEntries = attachments.map((attachment): PlannedEntry => ({
    name: directory + getAttachmentEntryName(attachment),
    sizeBytes: attachment.sizeBytes,
    getCrc32: async (reportProgress) =>
      crc32ByPath.get(attachment.localPath) ?? ensureCrc32(services, attachment.localPath, reportProgress),
    openSource: () => services.fileStore.openForReading(attachment.localPath),
  }));
  return [planDocumentEntry(directory + TRIP_ENTRY_NAME, documentBytes), ...attachmentEntries];
}

async function writeArchive(
  { fileStore, clock, writeOutgoingFile }: ExportServices,
  baseName: string,
  entries: PlannedEntry[],
  options: TransferOptions,
): Promise<OutgoingFile> {
  const totalBytes = sumBy(entries, ({ sizeBytes }) => sizeBytes);
  assertWithinLimit('entryCount', entries.length, MAX_ENTRY_COUNT);
  const reportProgress = createProgressReporter(options, totalBytes);
  const file = { fileName: sanitizeFileName(baseName, TRIP_FILE_EXTENSION), mimeType: TRIP_FILE_MIME_TYPE };

  return writeOutgoingFile(file, async (path) => {
    await assertFreeSpace(fileStore, totalBytes);
    const output = await fileStore.openForWriting(path);
    try {
      const writer = createZipWriter(output.write, new Date(clock.getNow()), reportProgress);
      for (const { name, getCrc32, openSource } of entries) {
        const crc32 = await getCrc32(reportProgress);
        const source = await openSource();
        await writer.addEntry(name, source, crc32).finally(source.close);
      }
      await writer.finishArchive();
    } finally {
      await output.close();
    }
  });
}

/** Writes a temporary `.tripfolder` for the share sheet. A failure or a cancel leaves no file. */
export async function exportTrip(
  services: ExportServices,
  contents: TripContents,
  { scope = 'trip', ...options }: ExportOptions & { scope?: ExportScope } = {},
): Promise<OutgoingFile> {
  const [intactContents] = await omitLostFiles(services.fileStore, [contents], options);
  const entries = await planTripEntries(
    services,
    intactContents,
    { directory: '', scope },
    createProgressReporter(options),
  );
  return writeArchive(services, contents.trip.name, entries, options);
}

/** Writes every trip to one temporary file, as `exportTrip` does for one. */
export async function exportBackup(
  services: ExportServices,
  baseName: string,
  options: ExportOptions = {},
): Promise<OutgoingFile> {
  const storedTrips = await services.database.read(async (orm) => {
    const list: TripContents[] = [];
    for (const trip of await selectTrips(orm))
      list.push({ trip, ...(await selectSectionRecords(orm, trip.id)) });
    return list;
  });
  assertWithinLimit('tripCount', storedTrips.length, LIMITS.tripCount);
  const trips = await omitLostFiles(services.fileStore, storedTrips, options);

  const getDirectory = ({ trip }: TripContents) => `trips/${trip.id}`;
  const reportProgress = createProgressReporter(options);
  const entryLists: PlannedEntry[][] = [];
  for (const contents of trips) {
    const directory = `${getDirectory(contents)}/`;
    entryLists.push(await planTripEntries(services, contents, { directory, scope: 'trip' }, reportProgress));
  }
  const entries = entryLists.flat();
  const totalDocumentBytes = sumBy(entries, ({ sizeBytes }) => sizeBytes) - sumAttachmentBytes(trips);
  assertWithinLimit('totalDocumentBytes', totalDocumentBytes, LIMITS.totalDocumentBytes);

  const manifest = encodeJson({
    format: BACKUP_FORMAT,
    version: FORMAT_VERSION,
    createdAt: new Date(services.clock.getNow()).toISOString(),
    trips: trips.map((contents) => ({ directory: getDirectory(contents) })),
  });
  return writeArchive(
    services,
    baseName,
    [planDocumentEntry(MANIFEST_ENTRY_NAME, manifest), ...entries],
    options,
  );
}

import { sumBy } from 'es-toolkit/math';
import { sanitizeFileName } from '@/lib/file-name';
import { mapInSlices } from '@/lib/time-slices';
import type { OutgoingFile } from '@/services/file-sharing';
import type { FileReadHandle } from '@/services/file-store';
import type { Services } from '@/services/services';
import { computeCrc32 } from '../../attachments/crc32';
import { ensureCrc32, selectStoredCrc32s } from '../../attachments/stored-crc32';
import { selectTrips } from '../../trips/trip-repository';
import { encodeJson, encodePersonalSections, encodeTripDocument } from './encode-trip-document';
import {
  BACKUP_FORMAT,
  FORMAT_VERSION,
  LIMITS,
  MANIFEST_ENTRY_NAME,
  PERSONAL_DIRECTORY,
  PERSONAL_ENTRY_NAME,
  TRIP_ENTRY_NAME,
  TRIP_FILE_EXTENSION,
  TRIP_FILE_MIME_TYPE,
  assertWithinLimit,
  getAttachmentEntryName,
} from '../format/format';
import { readPictureTexts } from '../sections/picture-texts';
import {
  listAttachments,
  selectSectionRecords,
  selectTripContents,
  type SectionRecords,
  type TripContents,
} from '../sections/trip-contents';
import { assertFreeSpace } from '../format/free-space';
import { extractTextEntries } from '../format/text-entries';
import { TripFileError } from '../format/trip-file-error';
import { buildFileHistory, type ExportScope } from '../history/file-history';
import { omitLostFiles, type ExportOptions } from './lost-files';
import { restrictToBooking } from './restrict-to-booking';
import { parsePersonalSections, parseTripDocument } from '../import/parse-trip-document';
import { createProgressReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';
import { MAX_ENTRY_COUNT, createZipWriter } from '@/lib/zip/zip-archive';

type ExportServices = Pick<
  Services,
  'database' | 'fileStore' | 'clock' | 'writeOutgoingFile' | 'checksumMutex'
>;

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
) {
  const changeHistory = await buildFileHistory(services.database, contents, { scope, reportProgress });
  const pictureTexts = await readPictureTexts(services.database, contents);
  const { confirmations, pathsByText } = extractTextEntries(contents.confirmations);
  const documentBytes = encodeTripDocument({ ...contents, confirmations, changeHistory, pictureTexts });
  const textsByPath = new Map(Array.from(pathsByText, ([text, path]) => [path, text]));
  // The reader's own checks guarantee that the app never writes a file that it would refuse.
  await parseTripDocument(documentBytes, services.clock.getNow(), reportProgress, async (path) =>
    textsByPath.get(path),
  );
  const textEntries = await mapInSlices(
    [...textsByPath],
    ([path, text]) => planDocumentEntry(directory + path, new TextEncoder().encode(text)),
    reportProgress,
  );
  return {
    entries: [
      planDocumentEntry(directory + TRIP_ENTRY_NAME, documentBytes),
      ...textEntries,
      ...(await planAttachmentEntries(services, contents, directory)),
    ],
    documentBytes: documentBytes.length,
    textBytes: sumBy(textEntries, ({ sizeBytes }) => sizeBytes),
  };
}

async function planAttachmentEntries(services: ExportServices, contents: SectionRecords, directory: string) {
  const attachments = listAttachments(contents);
  const localPaths = attachments.map(({ localPath }) => localPath);
  const crc32ByPath = await services.database.read((orm) => selectStoredCrc32s(orm, localPaths));
  return attachments.map((attachment): PlannedEntry => ({
    name: directory + getAttachmentEntryName(attachment),
    sizeBytes: attachment.sizeBytes,
    getCrc32: async (reportProgress) =>
      crc32ByPath.get(attachment.localPath) ?? ensureCrc32(services, attachment.localPath, reportProgress),
    openSource: () => services.fileStore.openForReading(attachment.localPath),
  }));
}

async function planPersonalEntries(services: ExportServices, name: string, options: ExportOptions) {
  const stored = await services.database.read((orm) => selectSectionRecords(orm, null));
  const [sections] = await omitLostFiles(services.fileStore, [{ ...stored, trip: { name } }], options);
  const bytes = encodePersonalSections(sections);
  await parsePersonalSections(bytes, createProgressReporter(options));
  return [
    planDocumentEntry(PERSONAL_DIRECTORY + PERSONAL_ENTRY_NAME, bytes),
    ...(await planAttachmentEntries(services, sections, PERSONAL_DIRECTORY)),
  ];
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
  {
    scope = 'trip',
    baseName = contents.trip.name,
    ...options
  }: ExportOptions & { scope?: ExportScope; baseName?: string } = {},
): Promise<OutgoingFile> {
  const [intactContents] = await omitLostFiles(services.fileStore, [contents], options);
  const { entries } = await planTripEntries(
    services,
    intactContents,
    { directory: '', scope },
    createProgressReporter(options),
  );
  return writeArchive(services, baseName, entries, options);
}

/** Writes a trip file with only `booking`, its files and the records that it owns. */
export async function exportBooking(
  services: ExportServices,
  { id, tripId, title }: { id: string; tripId: string; title: string },
  options: ExportOptions = {},
): Promise<OutgoingFile> {
  const contents = await services.database.read((orm) => selectTripContents(orm, tripId));
  return exportTrip(services, restrictToBooking(contents, id), {
    ...options,
    scope: 'selection',
    baseName: title,
  });
}

export interface BackupFile extends OutgoingFile {
  tripIds: string[];
  /** The trips that no file can hold, or that did not fit beside the others. */
  skippedTrips: { name: string; error: TripFileError }[];
}

/** Plans each trip that stays within the limits. It rejects only when every trip is refused. */
async function planBackupEntries(
  services: ExportServices,
  trips: TripContents[],
  otherEntryCount: number,
  options: TransferOptions,
) {
  const reportProgress = createProgressReporter(options);
  const entriesByTripId = new Map<string, PlannedEntry[]>();
  const skippedTrips: BackupFile['skippedTrips'] = [];
  let entryCount = otherEntryCount;
  let documentBytes = 0;
  let textBytes = 0;
  // The latest trips come first, so that a full backup skips the oldest.
  for (const contents of [...trips].reverse()) {
    const { id, name } = contents.trip;
    try {
      assertWithinLimit('tripCount', entriesByTripId.size + 1, LIMITS.tripCount);
      const directory = `${getTripDirectory(id)}/`;
      const { entries, ...sizes } = await planTripEntries(
        services,
        contents,
        { directory, scope: 'trip' },
        reportProgress,
      );
      assertWithinLimit('totalDocumentBytes', documentBytes + sizes.documentBytes, LIMITS.totalDocumentBytes);
      assertWithinLimit('totalTextBytes', textBytes + sizes.textBytes, LIMITS.totalTextBytes);
      assertWithinLimit('entryCount', entryCount + entries.length, MAX_ENTRY_COUNT);
      documentBytes += sizes.documentBytes;
      textBytes += sizes.textBytes;
      entryCount += entries.length;
      entriesByTripId.set(id, entries);
    } catch (error) {
      if (!(error instanceof TripFileError)) throw error;
      skippedTrips.push({ name, error });
    }
  }
  if (entriesByTripId.size === 0 && skippedTrips[0]) throw skippedTrips[0].error;
  const entries = [...entriesByTripId.values()].reverse().flat();
  return { entries, tripIds: [...entriesByTripId.keys()].reverse(), skippedTrips };
}

function getTripDirectory(tripId: string): string {
  return `trips/${tripId}`;
}

interface BackupOptions extends ExportOptions {
  /** Includes the personal documents, under this name in a list of lost files. The caller must have passed the phone's lock. */
  personalDocumentsName?: string;
}

/** Writes every trip that a backup can hold to one temporary file, as `exportTrip` does for one. */
export async function exportBackup(
  services: ExportServices,
  baseName: string,
  { personalDocumentsName, ...options }: BackupOptions = {},
): Promise<BackupFile> {
  const storedTrips = await services.database.read(async (orm) => {
    const list: TripContents[] = [];
    for (const trip of await selectTrips(orm))
      list.push({ trip, ...(await selectSectionRecords(orm, trip.id)) });
    return list;
  });
  const trips = await omitLostFiles(services.fileStore, storedTrips, options);
  const personalEntries = personalDocumentsName
    ? await planPersonalEntries(services, personalDocumentsName, options)
    : [];
  // The manifest is an entry too.
  const { entries, tripIds, skippedTrips } = await planBackupEntries(
    services,
    trips,
    personalEntries.length + 1,
    options,
  );
  const namesByTripId = new Map(trips.map(({ trip }) => [trip.id, trip.name]));
  const manifest = encodeJson({
    format: BACKUP_FORMAT,
    version: FORMAT_VERSION,
    createdAt: new Date(services.clock.getNow()).toISOString(),
    trips: tripIds.map((tripId) => ({
      directory: getTripDirectory(tripId),
      name: namesByTripId.get(tripId),
    })),
    hasPersonalDocuments: personalEntries.length > 0,
  });
  const allEntries = [planDocumentEntry(MANIFEST_ENTRY_NAME, manifest), ...entries, ...personalEntries];
  return { ...(await writeArchive(services, baseName, allEntries, options)), tripIds, skippedTrips };
}

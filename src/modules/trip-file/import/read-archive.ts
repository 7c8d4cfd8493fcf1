import { sortBy, uniqBy } from 'es-toolkit/array';
import { memoize } from 'es-toolkit/function';
import { sumBy } from 'es-toolkit/math';
import * as z from '@/lib/zod.prebundled';
import type { Services } from '@/services/services';
import type { Attachment } from '../../attachments/attachment';
import { MAX_CONFIRMATION_LENGTH } from '../../confirmations/confirmation';
import { decodeDocument, parseRecord } from '../format/document-fields';
import {
  BACKUP_FORMAT,
  LIMITS,
  MANIFEST_ENTRY_NAME,
  PERSONAL_DIRECTORY,
  PERSONAL_ENTRY_NAME,
  TRIP_ENTRY_NAME,
  assertWithinLimit,
} from '../format/format';
import type { ReadTextEntry } from '../format/text-entries';
import type { TripDocument } from '../history/file-history';
import { listAttachments, type SectionRecords } from '../sections/trip-contents';
import { parsePersonalSections, parseTripDocument } from './parse-trip-document';
import { createProgressReporter, type ReportProgress, type TransferOptions } from '@/lib/transfer-progress';
import { TripFileError, createDamagedError, ignoreDamage, rethrowZipError } from '../format/trip-file-error';
import { recoverZipEntries } from '@/lib/zip/recover-entries';
import {
  normalizeEntryName,
  readZipDirectory,
  readZipEntry,
  streamZipEntry,
  type ByteSource,
  type ZipEntry,
} from '@/lib/zip/zip-archive';

/** UTF-8 takes at most three bytes for each UTF-16 code unit. */
const MAX_TEXT_ENTRY_BYTES = 3 * MAX_CONFIRMATION_LENGTH;
const SIGNATURE_SEARCH_LENGTH = 4096;
/** A zip whose first entries are named as a trip's are, in any order that an archiver may choose. */
const TRIP_FILE_SIGNATURE = /^PK[^]*(trip\.json|holdall-backup\.json|files[/\\][0-9a-f-]{36}\.)/;

const manifestSchema = z.object({
  createdAt: z.iso.datetime({ offset: true }).transform(Date.parse),
  trips: z.array(z.object({ directory: z.string(), name: z.string().max(200).optional().catch(undefined) })),
  hasPersonalDocuments: z.boolean().catch(false),
});

export interface ArchivedSections extends SectionRecords {
  documentBytes: number;
  /** Throws when the entry is missing or has the wrong size. */
  getAttachmentEntry(attachment: Attachment): ZipEntry;
}

export interface ArchivedTrip extends TripDocument, ArchivedSections {
  /** The confirmations of a backup that are left out, since their entries are unreadable. */
  damagedTexts: { name: string; bookingId: unknown }[];
}

type ArchiveContents =
  | { kind: 'trip'; trips: [ArchivedTrip] }
  | {
      kind: 'backup';
      trips: ArchivedTrip[];
      /** Epoch milliseconds, or null when the manifest is damaged. */
      createdAt: number | null;
      /** One item for each trip whose `trip.json` is unreadable. It is null where the name is too. */
      damagedTripNames: (string | null)[];
      /** Absent when the backup was made without personal documents, or when their list is damaged. */
      personal?: ArchivedSections;
      isPersonalListDamaged: boolean;
    };

export type TripArchive = ArchiveContents & { close(): Promise<void> };

interface ReadContext {
  entries: Map<string, ZipEntry>;
  now: number;
  /** Of the entries read so far. */
  totals: { textBytes: number };
  options: TransferOptions;
  reportProgress: ReportProgress;
}

function getEntry({ entries }: ReadContext, name: string, subject?: string): ZipEntry {
  const entry = entries.get(name);
  if (!entry) throw new TripFileError('damaged', `entry ${name} is missing`, { subject });
  return entry;
}

async function readDocumentBytes(context: ReadContext, name: string): Promise<Uint8Array> {
  const entry = getEntry(context, name);
  assertWithinLimit('documentBytes', entry.uncompressedSize, LIMITS.documentBytes);
  return readZipEntry(entry, context.reportProgress);
}

async function readTextEntry(context: ReadContext, name: string): Promise<string> {
  const entry = getEntry(context, name);
  if (entry.uncompressedSize > MAX_TEXT_ENTRY_BYTES)
    throw createDamagedError(name, `entry size ${entry.uncompressedSize} exceeds ${MAX_TEXT_ENTRY_BYTES}`);
  context.totals.textBytes += entry.uncompressedSize;
  assertWithinLimit('totalTextBytes', context.totals.textBytes, LIMITS.totalTextBytes);
  return new TextDecoder().decode(await readZipEntry(entry, context.reportProgress));
}

async function readTrip(context: ReadContext, directory: string): Promise<ArchivedTrip> {
  const bytes = await readDocumentBytes(context, directory + TRIP_ENTRY_NAME);
  const damagedTexts: ArchivedTrip['damagedTexts'] = [];
  const readEntryOnce = memoize((name: string) => readTextEntry(context, name).catch(ignoreDamage));
  const readText: ReadTextEntry = async (textPath, { subject, bookingId }) => {
    const text = await readEntryOnce(directory + normalizeEntryName(textPath));
    if (typeof text === 'string') return text;
    damagedTexts.push({ name: typeof subject === 'string' ? subject : textPath, bookingId });
    return undefined;
  };
  const contents = await parseTripDocument(bytes, context.now, context.reportProgress, readText);
  return { ...contents, ...describeEntries(context, directory, bytes), damagedTexts };
}

async function readPersonalSections(context: ReadContext, directory: string): Promise<ArchivedSections> {
  const bytes = await readDocumentBytes(context, directory + PERSONAL_ENTRY_NAME);
  return {
    ...(await parsePersonalSections(bytes, context.reportProgress)),
    ...describeEntries(context, directory, bytes),
  };
}

function describeEntries(context: ReadContext, directory: string, bytes: Uint8Array) {
  function getAttachmentEntry({ localPath, fileName, sizeBytes }: Attachment): ZipEntry {
    const entry = getEntry(context, directory + normalizeEntryName(localPath), fileName);
    if (entry.uncompressedSize === sizeBytes) return entry;
    throw createDamagedError(fileName, `entry size ${entry.uncompressedSize} is not sizeBytes ${sizeBytes}`);
  }
  return { documentBytes: bytes.length, getAttachmentEntry };
}

async function readManifest(context: ReadContext, rootDirectory: string) {
  const bytes = await readDocumentBytes(context, rootDirectory + MANIFEST_ENTRY_NAME);
  return parseRecord(manifestSchema, decodeDocument(bytes, MANIFEST_ENTRY_NAME, BACKUP_FORMAT));
}

/** The trip is the first object that Holdall writes, so its name survives damage to almost any other byte. */
async function recoverTripName({ entries }: ReadContext, directory: string): Promise<string | null> {
  const entry = entries.get(directory + TRIP_ENTRY_NAME);
  if (!entry || entry.uncompressedSize > LIMITS.documentBytes) return null;
  let header: string | undefined;
  const readHeader = async (chunk: Uint8Array) => {
    header ??= new TextDecoder().decode(chunk.subarray(0, SIGNATURE_SEARCH_LENGTH));
  };
  await streamZipEntry(entry, readHeader, { checkCrc32: false }).catch(ignoreDamage);
  return /"name":\s*"((?:[^"\\]|\\.){1,80})"/.exec(header ?? '')?.[1]?.replace(/\\(.)/g, '$1') ?? null;
}

/** Returns every trip that is readable, and rejects only when none is. */
async function readBackup(context: ReadContext, rootDirectory: string): Promise<ArchiveContents> {
  const manifest = await readManifest(context, rootDirectory).catch(ignoreDamage);
  const directories =
    manifest?.trips.map(({ directory }) => `${rootDirectory}${normalizeEntryName(directory)}/`) ??
    findDirectories(context, TRIP_ENTRY_NAME);
  assertWithinLimit('tripCount', directories.length, LIMITS.tripCount);
  const getDocumentBytes = (directory: string) =>
    context.entries.get(directory + TRIP_ENTRY_NAME)?.uncompressedSize ?? 0;
  const totalDocumentBytes = sumBy(directories, getDocumentBytes);
  assertWithinLimit('totalDocumentBytes', totalDocumentBytes, LIMITS.totalDocumentBytes);

  const reportProgress = createProgressReporter(context.options, totalDocumentBytes);
  const trips: ArchivedTrip[] = [];
  const damagedTripNames: (string | null)[] = [];
  for (const [index, directory] of directories.entries()) {
    const trip = await readTrip({ ...context, reportProgress }, directory).catch(ignoreDamage);
    if (trip) trips.push(trip);
    else damagedTripNames.push(manifest?.trips[index]?.name ?? (await recoverTripName(context, directory)));
    await reportProgress(getDocumentBytes(directory));
  }
  const personalDirectory = rootDirectory + PERSONAL_DIRECTORY;
  const hasPersonalList =
    manifest?.hasPersonalDocuments || context.entries.has(personalDirectory + PERSONAL_ENTRY_NAME);
  const personal =
    (hasPersonalList && (await readPersonalSections(context, personalDirectory).catch(ignoreDamage))) ||
    undefined;
  if (trips.length === 0 && !personal && (!manifest || directories.length > 0)) {
    throw new TripFileError('damaged', `none of the backup's ${directories.length} trips is readable`);
  }
  if (uniqBy(trips, ({ trip }) => trip.id).length < trips.length) {
    throw new TripFileError('damaged', 'trip ids are not unique');
  }
  return {
    kind: 'backup',
    trips,
    createdAt: manifest?.createdAt ?? null,
    damagedTripNames,
    personal,
    isPersonalListDamaged: hasPersonalList && !personal,
  };
}

/** Returns the directories that hold `baseName`, shallowest first, each empty or with a trailing slash. */
function findDirectories({ entries }: ReadContext, baseName: string): string[] {
  const names = [...entries.keys()].filter((name) => `/${name}`.endsWith(`/${baseName}`));
  const directories = names.map((name) => ({
    path: name.slice(0, -baseName.length),
    depth: name.split('/').length,
  }));
  return sortBy(directories, ['depth']).map(({ path }) => path);
}

async function readContents(context: ReadContext): Promise<ArchiveContents> {
  const [backupDirectory] = findDirectories(context, MANIFEST_ENTRY_NAME);
  if (backupDirectory !== undefined) return readBackup(context, backupDirectory);

  const [tripDirectory, ...otherDirectories] = findDirectories(context, TRIP_ENTRY_NAME);
  if (tripDirectory === undefined) throw new TripFileError('notTrip', `no entry is named ${TRIP_ENTRY_NAME}`);
  const trip = await readTrip(context, tripDirectory);
  listAttachments(trip).forEach(trip.getAttachmentEntry);
  if (trip.damagedTexts[0])
    throw createDamagedError(trip.damagedTexts[0].name, 'the text entry is unreadable');
  // Importing one of several trips side by side would lose the others silently.
  if (otherDirectories.some((directory) => !directory.startsWith(tripDirectory))) {
    throw new TripFileError('damaged', 'the archive has several trips and no manifest');
  }
  return { kind: 'trip', trips: [trip] };
}

/**
 * An interrupted copy loses the zip's directory, which is at the end. A backup then gives back the entries that remain,
 * and its manifest, which is the first, tells what is missing. Any other file is refused.
 */
async function readEntries(source: ByteSource, reportProgress: ReportProgress) {
  const { entries, isComplete } = await readZipDirectory(source, reportProgress);
  if (isComplete) return entries;
  const header = String.fromCharCode(...(await source.read(0, SIGNATURE_SEARCH_LENGTH)));
  if (header.includes(MANIFEST_ENTRY_NAME)) {
    for (const [name, entry] of await recoverZipEntries(source, reportProgress)) entries.set(name, entry);
  }
  if (entries.has(MANIFEST_ENTRY_NAME)) return entries;
  const reason = TRIP_FILE_SIGNATURE.test(header) ? 'damaged' : 'notTrip';
  throw new TripFileError(reason, 'the zip central directory is unreadable');
}

/**
 * Opens a trip file or a backup, judged by content alone, and validates everything but the attachments' bytes.
 * Nothing is extracted. The caller closes the result.
 */
export async function openTripArchive(
  { fileStore, clock }: Pick<Services, 'fileStore' | 'clock'>,
  path: string,
  options: TransferOptions = {},
): Promise<TripArchive> {
  const reportProgress = createProgressReporter(options);
  const handle = await fileStore.openForReading(path);
  try {
    const entries = await readEntries(handle, reportProgress);
    return {
      ...(await readContents({
        entries,
        now: clock.getNow(),
        totals: { textBytes: 0 },
        options,
        reportProgress,
      })),
      close: handle.close,
    };
  } catch (error) {
    await handle.close();
    rethrowZipError(error);
  }
}

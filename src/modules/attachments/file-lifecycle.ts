// A file on disk is always named by a staging record, an attachment row or a tombstone, in that order.
// Cleanup removes only what a record names, so an empty or damaged database cannot cost the user a file.
import { eq, sql, type SQL } from 'drizzle-orm';
import { intersectionBy } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import { attachments, fileTombstones, stagedFiles } from '@/db/schema/attachments';
import { bookingDrafts } from '@/db/schema/booking-drafts';
import { createId } from '@/lib/id';
import { writeFileBytes } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { Attachment } from './attachment';
import type { FileFormat } from './file-format';
import { storeCrc32 } from './stored-crc32';
import { deleteDerivedRows } from './unindexed-files';

const ATTACHMENT_DIRECTORY = 'attachments';

declare module '@/services/services' {
  interface Services {
    /** The writes in progress, by path. Cleanup waits for them, or a file could appear after its record is gone. */
    pendingFileWrites: Map<string, Promise<unknown>>;
  }
}

export type StorageServices = Pick<Services, 'database' | 'fileStore' | 'pendingFileWrites' | 'reportError'>;

/** A path is never reused, so a tombstone cannot name a later file. */
export function createAttachmentPath(extension: string): string {
  return `${ATTACHMENT_DIRECTORY}/${createId()}.${extension}`;
}

/** Must commit before the first byte of any of `localPaths` is written. */
export function recordStagedFiles(
  { database }: StorageServices,
  ownerId: string,
  localPaths: string[],
): Promise<void> {
  return database.write(({ orm }) =>
    insertRows(
      orm,
      stagedFiles,
      localPaths.map((localPath) => ({ localPath, ownerId })),
    ),
  );
}

/**
 * Copies `source` (a URI or bytes) into private storage. The result becomes permanent when a booking is
 * saved with it; until then `discardStagedFiles` removes it. A failure leaves no file behind.
 */
export async function stageAttachment(
  services: StorageServices,
  ownerId: string,
  {
    source,
    fileName,
    format,
  }: { source: string | Uint8Array<ArrayBuffer>; fileName: string; format: FileFormat },
): Promise<Attachment> {
  const { fileStore } = services;
  const localPath = createAttachmentPath(format.extension);
  const write = recordStagedFiles(services, ownerId, [localPath]).then(() =>
    typeof source === 'string'
      ? fileStore.copyFromUri(source, localPath)
      : writeFileBytes(fileStore, localPath, source),
  );
  const pendingWrites = services.pendingFileWrites.set(localPath, Promise.allSettled([write]));
  try {
    await write.finally(() => pendingWrites.delete(localPath));
    const sha256 = await fileStore.computeSha256(localPath);
    const sizeBytes = (await fileStore.getSizeBytes(localPath)) ?? 0;
    await storeCrc32(services, localPath);
    return { id: createId(), kind: format.kind, fileName, localPath, sizeBytes, sha256 };
  } catch (error) {
    // No database write is needed here, since it would fail on a full disk. The record goes with its owner.
    await fileStore.removeFile(localPath);
    throw error;
  }
}

async function selectPaths(
  orm: Orm,
  table: typeof attachments | typeof stagedFiles | typeof fileTombstones,
  condition?: SQL,
): Promise<string[]> {
  const rows = await orm.select({ localPath: table.localPath }).from(table).where(condition);
  return rows.map(({ localPath }) => localPath);
}

/**
 * Removes each file before its record, since a full disk refuses database writes until space is freed.
 * Never rejects: whatever fails keeps its record for the next run.
 */
async function purgeRecordedFiles(
  { database, fileStore, pendingFileWrites, reportError }: StorageServices,
  table: typeof stagedFiles | typeof fileTombstones,
  condition?: SQL,
): Promise<void> {
  const removedPaths: string[] = [];
  const localPaths = await database.read((orm) => selectPaths(orm, table, condition)).catch(reportError);
  for (const localPath of localPaths ?? []) {
    await pendingFileWrites.get(localPath);
    await fileStore.removeFile(localPath).then(() => removedPaths.push(localPath), reportError);
  }
  if (removedPaths.length === 0) return;
  await database
    .write(async ({ orm }) => {
      await orm.delete(table).where(matchAny(table.localPath, removedPaths));
      await deleteDerivedRows(orm, removedPaths);
    })
    .catch(reportError);
}

export function purgeDeletedFiles(services: StorageServices): Promise<void> {
  return purgeRecordedFiles(services, fileTombstones);
}

/** Removes the files of `ownerId` that no attachment row has claimed. The owner must commit none of them later. */
export async function discardStagedFiles(services: StorageServices, ownerId: string): Promise<void> {
  await purgeRecordedFiles(services, stagedFiles, eq(stagedFiles.ownerId, ownerId));
  // A trigger has already turned the staged files of a deleted draft into tombstones.
  await purgeDeletedFiles(services);
}

/** For launch: removes what a previous run staged and no draft will commit. */
export function discardAbandonedFiles(services: StorageServices): Promise<void> {
  const isAbandoned = sql`${stagedFiles.ownerId} not in (select ${bookingDrafts.id} from ${bookingDrafts})`;
  return purgeRecordedFiles(services, stagedFiles, isAbandoned);
}

/** Removes the file unless an attachment row has claimed it: a write that rejects may still have committed. */
export function discardStagedFile(services: StorageServices, { localPath }: Attachment): Promise<void> {
  return purgeRecordedFiles(services, stagedFiles, eq(stagedFiles.localPath, localPath));
}

/** Returns the attachments of `list` that are stored or still staged. The others have lost their file. */
export async function filterLiveAttachments<File extends Pick<Attachment, 'localPath'>>(
  orm: Orm,
  list: File[],
): Promise<File[]> {
  if (list.length === 0) return list;
  const localPaths = list.map(({ localPath }) => localPath);
  const selectListedPaths = (table: typeof attachments | typeof stagedFiles) =>
    orm.select({ localPath: table.localPath }).from(table).where(matchAny(table.localPath, localPaths));
  const rows = await selectListedPaths(attachments).unionAll(selectListedPaths(stagedFiles));
  return intersectionBy(list, rows, ({ localPath }) => localPath);
}

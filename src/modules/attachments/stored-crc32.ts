// Computing CRC-32 would be most of the time of every export and backup, so it is done once for each file: on attach,
// or after an import. The value in an imported archive is never copied, since import verifies only the SHA-256.
import type { Mutex } from 'async-mutex';
import { eq, isNull } from 'drizzle-orm';
import { delay } from 'es-toolkit/promise';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments, stagedFiles } from '@/db/schema/attachments';
import type { FileStore } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { Attachment } from './attachment';
import { computeCrc32 } from './crc32';

declare module '@/services/services' {
  interface Services {
    /** An export that starts during `storeMissingCrc32s` shares its work and does not repeat it. */
    checksumMutex: Mutex;
  }
}

type ChecksumServices = Pick<Services, 'database' | 'fileStore' | 'checksumMutex'>;

/** Whether the file can be read and still has the content that was attached, and so its stored checksum. */
export function isFileIntact(
  fileStore: FileStore,
  { localPath, sha256 }: Pick<Attachment, 'localPath' | 'sha256'>,
): Promise<boolean> {
  return fileStore.computeSha256(localPath).then(
    (actualSha256) => actualSha256 === sha256,
    () => false,
  );
}

async function computeFileCrc32(fileStore: FileStore, localPath: string, yieldControl = () => delay(0)) {
  const handle = await fileStore.openForReading(localPath);
  return computeCrc32(handle, yieldControl).finally(handle.close);
}

/** Stores the checksum in the file's staging record, from which a trigger copies it to the attachment row. */
export async function storeCrc32(
  { database, fileStore }: Pick<Services, 'database' | 'fileStore'>,
  localPath: string,
): Promise<void> {
  const crc32 = await computeFileCrc32(fileStore, localPath);
  await database.write(async ({ orm, recordChange }) => {
    await orm.update(stagedFiles).set({ crc32 }).where(eq(stagedFiles.localPath, localPath));
    recordChange({ kind: 'file', localPath });
  });
}

/** Returns the checksums by path. A restore reuses ids, whereas a path always names the same content. */
export async function selectStoredCrc32s(
  orm: Orm,
  localPaths: string[],
): Promise<Map<string, number | null>> {
  const rows = await orm
    .select({ localPath: attachments.localPath, crc32: attachments.crc32 })
    .from(attachments)
    .where(matchAny(attachments.localPath, localPaths));
  return new Map(rows.map(({ localPath, crc32 }) => [localPath, crc32]));
}

/** Returns the checksum of a file that has passed `isFileIntact`, and stores it if it had to be computed. */
export function ensureCrc32(
  { database, fileStore, checksumMutex }: ChecksumServices,
  localPath: string,
  yieldControl?: () => Promise<void>,
): Promise<number> {
  return checksumMutex.runExclusive(async () => {
    const storedCrc32 = (await database.read((orm) => selectStoredCrc32s(orm, [localPath]))).get(localPath);
    if (typeof storedCrc32 === 'number') return storedCrc32;
    const crc32 = await computeFileCrc32(fileStore, localPath, yieldControl);
    await database.write(({ orm }) =>
      orm.update(attachments).set({ crc32 }).where(eq(attachments.localPath, localPath)),
    );
    return crc32;
  });
}

/** Computes the checksums that imports left out. Whatever this does not finish, the next export does. */
export async function storeMissingCrc32s(services: ChecksumServices): Promise<void> {
  const { localPath, sha256, crc32 } = attachments;
  const files = await services.database.read((orm) =>
    orm.select({ localPath, sha256 }).from(attachments).where(isNull(crc32)),
  );
  for (const file of files) {
    if (await isFileIntact(services.fileStore, file)) await ensureCrc32(services, file.localPath);
  }
}

import { isRecordChange } from '@/db/change';
import type { Transaction } from '@/db/database';
import {
  discardAbandonedFiles,
  purgeDeletedFiles,
  type StorageServices,
} from '@/modules/attachments/file-lifecycle';
import { deleteExpiredResults } from '@/modules/places/search/search-cache';
import { purgeDeletedRecords } from '@/modules/records/record-writes';
import { storeOwnDeletions } from '@/modules/trip-file/history/own-deletions';
import { TEMPORARY_DIRECTORY } from '@/services/file-store';
import type { Services } from '@/services/services';

declare module '@/services/services' {
  interface Services {
    /** Runs `recoverStorage` on the first call, and returns that run's promise on every call. */
    recoverStorageOnce(): Promise<void>;
    /** The same for `removeTemporaryFiles`. */
    removeTemporaryFilesOnce(): Promise<void>;
  }
}

type MaintenanceServices = StorageServices & Pick<Services, 'clock'>;

/** The least time for which a deleted record is kept. It repeats while `purgeLock` is held. */
export const UNDO_WINDOW_MS = 20_000;

async function purgeRecords(transaction: Transaction, deletedBy: number): Promise<void> {
  await storeOwnDeletions(transaction.orm);
  await purgeDeletedRecords(transaction, deletedBy);
}

/** Must settle before any screen can write a temporary file. It never rejects. */
export function removeTemporaryFiles({
  fileStore,
  reportError,
}: Pick<Services, 'fileStore' | 'reportError'>): Promise<void> {
  return fileStore.removeDirectory(TEMPORARY_DIRECTORY).catch(reportError);
}

/**
 * Clears what the previous run left unfinished. It must be called before any screen can write: its statements are
 * queued at once, so they see no file that this run stages and no record that this run deletes.
 * It never rejects: on a full disk the tickets still have to open, and the next launch repeats the work.
 */
export async function recoverStorage(
  services: MaintenanceServices & Pick<Services, 'removeTemporaryFilesOnce'>,
): Promise<void> {
  const tasks = [
    services.removeTemporaryFilesOnce(),
    discardAbandonedFiles(services),
    services.database.write(async (transaction) => {
      await purgeRecords(transaction, Number.MAX_SAFE_INTEGER);
      await deleteExpiredResults(transaction.orm, services.clock.getNow());
    }),
  ];
  await Promise.all(tasks.map((task) => task.catch(services.reportError)));
}

/** Removes deleted files now and after each change. A failed run leaves its tombstones to the next. */
export function startFileCleanup(services: MaintenanceServices & Pick<Services, 'purgeLock'>): () => void {
  const { database, clock, purgeLock } = services;
  const purgeFiles = () => void purgeDeletedFiles(services);
  let purgeTimer: ReturnType<typeof setTimeout> | undefined;

  // The timer measures the undo window, so setting the clock neither shortens nor extends it.
  function scheduleRecordPurge(deletedBy: number) {
    clearTimeout(purgeTimer);
    purgeTimer = setTimeout(() => {
      if (purgeLock.isLocked()) return scheduleRecordPurge(deletedBy);
      database
        .write((transaction) => purgeRecords(transaction, deletedBy))
        .then(purgeFiles, services.reportError);
    }, UNDO_WINDOW_MS);
  }

  purgeFiles();
  const unsubscribe = database.subscribe((changes) => {
    if (!changes.some(isRecordChange)) return;
    purgeFiles();
    scheduleRecordPurge(clock.getNow());
  });
  return () => {
    unsubscribe();
    clearTimeout(purgeTimer);
  };
}

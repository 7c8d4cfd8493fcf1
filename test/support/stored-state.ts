import { cpSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import { detectFileFormat } from '@/modules/attachments/file-format';
import { purgeDeletedFiles, stageAttachment } from '@/modules/attachments/file-lifecycle';
import { setBookingDeletedAt } from '@/modules/bookings/booking-writes';
import { storeDrafts } from '@/modules/bookings/editor/booking-draft';
import { saveDraft } from '@/modules/bookings/editor/save-draft';
import { openSqliteConnection } from './sqlite-connection';
import { createTestServices } from './test-services';
import { createPdfFixture } from './trip-file';

/** Runs the storage maintenance of a launch to its end. */
export async function launchApp(services) {
  await services.recoverStorageOnce();
  await purgeDeletedFiles(services);
  return services;
}

/** Creates services with a copy of the files of `services`, and `databaseBytes` as its database file. */
export async function cloneServices(services, databaseBytes = services.connection.exportFile()) {
  const clone = await createTestServices({ connection: await openSqliteConnection(databaseBytes.slice()) });
  const getRootDirectory = async ({ fileStore }) => fileURLToPath(await fileStore.getUri(''));
  cpSync(await getRootDirectory(services), await getRootDirectory(clone), { recursive: true });
  return clone;
}

export function stagePdf(services, ownerId, fileName) {
  const { bytes } = createPdfFixture(fileName, fileName);
  return stageAttachment(services, ownerId, { source: bytes, fileName, format: detectFileFormat(bytes) });
}

/** Stores `draft` with `changedValues` and one more file, and returns it. */
export async function storeDraftWithFile(services, draft, changedValues = {}) {
  const values = { ...draft.values, ...changedValues };
  values.attachments = [...values.attachments, await stagePdf(services, draft.id, 'Added.pdf')];
  await storeDrafts(services, [{ ...draft, values }]);
  return { ...draft, values };
}

export function submitDraft(services, draft, tripDates = null) {
  return saveDraft(services, draft, tripDates);
}

export function writeDeletedAt({ database }, booking, deletedAt) {
  return database.write((transaction) => setBookingDeletedAt(transaction, booking, deletedAt));
}

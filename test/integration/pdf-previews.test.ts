import { discardStagedFiles, purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { MAX_PREVIEW_ATTEMPT_COUNT, pdfPreviewQuery } from '@/modules/attachments/pdf-preview';
import { storeMissingPreviews } from '@/modules/barcodes/scanner/missing-previews';
import { scanFile } from '@/modules/barcodes/scanner/ticket-scanner';
import { selectStorageUsage } from '@/modules/storage/storage-usage';
import { exportBackup } from '@/modules/trip-file/archive';
import { deleteTrip } from '@/modules/trips/trip-repository';
import { attachFakeReader } from '../fakes/ticket-reader';
import { stagePdf } from '../support/stored-state';
import { createSender } from '../support/trip-file';

const PREVIEW = { condition: 'intact', imageBase64: 'UEFHRSBPTkUh'.repeat(1000) };

beforeEach(() => jest.useFakeTimers({ advanceTimers: 1, doNotFake: ['nextTick', 'setImmediate'] }));
afterEach(() => jest.useRealTimers());

/** Returns a phone whose files an earlier release has scanned, so that none has a preview. */
async function createPhone() {
  const { services, contents } = await createSender();
  await services.connection.execute('update attachments set is_scanned = 1');
  const readFile = jest.fn(() => ({ preview: PREVIEW }));
  attachFakeReader(services, readFile);
  const selectColumn = async (sql) => (await services.connection.execute(sql)).flat();
  return {
    services,
    contents,
    readFile,
    pdfPaths: await selectColumn(`select local_path from attachments where kind = 'pdf' order by 1`),
    listPreviewPaths: () => selectColumn('select local_path from pdf_previews order by 1'),
    runBackgroundTask: () =>
      storeMissingPreviews(services, { signal: new AbortController().signal, shouldYield: () => false }),
  };
}

test('each older PDF gets one preview without a full scan, after those of an open editor', async () => {
  const { services, readFile, pdfPaths, listPreviewPaths, runBackgroundTask } = await createPhone();
  const staged = await stagePdf(services, 'draft', 'Staged.pdf');
  const entry = pdfPreviewQuery(services.database, staged.localPath);
  entry.subscribe(() => {});
  await runBackgroundTask();
  await runBackgroundTask();

  expect(pdfPaths).not.toEqual([]);
  expect(await listPreviewPaths()).toEqual([staged.localPath, ...pdfPaths].sort());
  expect(readFile.mock.calls.map(([, job]) => job.isPreviewOnly)).toEqual([staged, ...pdfPaths].fill(true));
  expect(readFile.mock.calls[0][0]).toContain('Staged');
  expect(entry.store.getState().data).toEqual(PREVIEW);
});

test('previews count in Storage, stay out of a backup, and go with their files', async () => {
  const { services, contents, listPreviewPaths, runBackgroundTask } = await createPhone();
  const { database, fileStore } = services;
  await stagePdf(services, 'draft', 'Staged.pdf');
  const { totalBytes } = await database.read(selectStorageUsage);
  await runBackgroundTask();

  expect((await database.read(selectStorageUsage)).totalBytes).toBeGreaterThan(totalBytes);
  const backup = await fileStore.readBytes((await exportBackup(services, 'Backup')).path);
  expect(Buffer.from(backup).toString('latin1')).not.toMatch(/UEFHRSBPTkUh|PAGE ONE/);

  await discardStagedFiles(services, 'draft');
  await database.write((transaction) => deleteTrip(transaction, contents.trip.id));
  await purgeDeletedFiles(services);
  expect(await listPreviewPaths()).toEqual([]);
});

test('a file that is discarded during its scan leaves no preview', async () => {
  const { services, readFile, listPreviewPaths } = await createPhone();
  readFile.mockImplementation(() => discardStagedFiles(services, 'draft').then(() => ({ preview: PREVIEW })));
  await scanFile(services, await stagePdf(services, 'draft', 'Staged.pdf'));
  expect(await listPreviewPaths()).toEqual([]);
});

test('a file that crashes the reader is given up', async () => {
  const { readFile, pdfPaths, runBackgroundTask } = await createPhone();
  readFile.mockImplementation((_text, _job, session) => session.reportCrash());
  await runBackgroundTask();
  await runBackgroundTask();
  expect(readFile).toHaveBeenCalledTimes(pdfPaths.length * MAX_PREVIEW_ATTEMPT_COUNT);
});

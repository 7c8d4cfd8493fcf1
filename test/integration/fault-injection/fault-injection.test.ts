import { purgeDeletedFiles } from '@/modules/attachments/file-lifecycle';
import { selectDrafts } from '@/modules/bookings/editor/booking-draft';
import { startFileCleanup } from '@/shell/storage-maintenance';
import { cloneServices, launchApp } from '../../support/stored-state';
import { restartServices } from '../../support/test-services';
import { createSender, describeTrips } from '../../support/trip-file';
import { FAULTS, injectFault } from './fault-injector';
import { FILE_SCENARIOS } from './file-scenarios';
import { ORGANISER_SCENARIOS, ORGANISER_STATE_SQL } from './organiser-scenarios';
import { SCENARIOS } from './scenarios';

/** Returns what the user can see, with the content of every file and without generated ids. */
async function describeState(services) {
  const drafts = await services.database.read((orm) => selectDrafts(orm));
  const describeDraft = async ({ values }) => ({
    title: values.title,
    fileHashes: await Promise.all(
      values.attachments.map(({ localPath }) => services.fileStore.computeSha256(localPath)),
    ),
  });
  const dismissedGapKeys = await services.database.read((orm) =>
    orm.values('select key from dismissed_gaps'),
  );
  return JSON.stringify(
    [
      await describeTrips(services),
      await services.database.read((orm) => orm.values(ORGANISER_STATE_SQL)),
      await Promise.all(drafts.map(describeDraft)),
      dismissedGapKeys,
      await services.database.read((orm) => orm.values('select key, value from settings order by key')),
      await services.database.read((orm) =>
        orm.values(`select count(*) from muted_bookings union all select source_key from trip_covers
          union all select search_text from file_texts`),
      ),
    ],
    (key, value) => (key === 'originId' || (key === 'id' && typeof value === 'string') ? undefined : value),
    1,
  );
}

/** Returns the files that belong to no attachment row and to no draft. */
async function listOrphanedFiles({ connection, fileStore }) {
  const rows = await connection.execute(`select local_path from attachments
    union select local_path from staged_files where owner_id in (select id from booking_drafts)`);
  return fileStore.listFiles().filter((path) => !rows.flat().includes(path));
}

const ORPHANED_DERIVED_ROWS_SQL = `select local_path from file_texts union select local_path from pdf_previews
  except select local_path from attachments except select local_path from staged_files`;

async function expectIntactAttachments({ connection, fileStore }) {
  for (const [localPath, sha256] of await connection.execute('select local_path, sha256 from attachments')) {
    expect(await fileStore.computeSha256(localPath)).toBe(sha256);
  }
}

describe.each([...SCENARIOS, ...ORGANISER_SCENARIOS, ...FILE_SCENARIOS])('$name', (scenario) => {
  const { prepare, ignoresFailures, writeOperationName = 'COMMIT' } = scenario;
  let template, databaseBytes, runAction, stateBefore, stateAfter, operationNames;

  async function runWithFault(fault, faultIndex) {
    const phone = await cloneServices(template, databaseBytes);
    const run = injectFault(phone, fault, faultIndex);
    const stopCleanup = startFileCleanup(run.services);
    await run.waitUntilIdle();
    const [outcome] = await Promise.allSettled([runAction(run.services)]);
    await run.waitUntilIdle();
    stopCleanup();
    return { ...run, phone, error: outcome.reason };
  }

  async function checkFault(fault, faultIndex) {
    const { phone, services, error } = await runWithFault(fault, faultIndex);
    const isOutcomeUnknown =
      ignoresFailures || (error && fault.effect === 'full' && operationNames[faultIndex] === 'COMMIT');
    const expectedStates = isOutcomeUnknown ? [stateBefore, stateAfter] : [error ? stateBefore : stateAfter];

    // After a one-off fault, the next write needs no restart.
    if (!fault.persistsFor) await services.database.write(async () => {});
    // SQLite rolls back an unfinished transaction when it opens the file.
    await phone.connection.execute('ROLLBACK').catch(() => {});

    if (fault === FAULTS.fullDisk) {
      const fullPhone = await launchApp(injectFault(phone, fault, -1).services);
      expect(expectedStates).toContain(await describeState(fullPhone));
      expect(await listOrphanedFiles(phone)).toEqual([]);
    }
    expect(expectedStates).toContain(await describeState(await launchApp(restartServices(phone))));
    await expectIntactAttachments(phone);
    expect(await phone.connection.execute(ORPHANED_DERIVED_ROWS_SQL)).toEqual([]);
    expect(await listOrphanedFiles(phone)).toEqual([]);
  }

  beforeAll(async () => {
    const { services, contents } = await createSender();
    template = services;
    runAction = await prepare(template, contents);
    await purgeDeletedFiles(template);
    databaseBytes = await template.database.read(async () => template.connection.exportFile());
    stateBefore = await describeState(template);
    const run = await runWithFault();
    if (run.error) throw run.error;
    operationNames = run.operationNames;
    stateAfter = await describeState(run.phone);
    if (!ignoresFailures) expect(stateAfter).not.toBe(stateBefore);
  });

  test('leaves the previous or the next state after any fault at any operation', async () => {
    expect(operationNames).toContain(writeOperationName);
    for (const [faultName, fault] of Object.entries(FAULTS)) {
      for (const [faultIndex, operationName] of operationNames.entries()) {
        if (!fault.appliesTo(operationName)) continue;
        await checkFault(fault, faultIndex).catch((error) => {
          error.message = `${faultName} at operation ${faultIndex} (${operationName}): ${error.message}`;
          throw error;
        });
      }
    }
  });
});

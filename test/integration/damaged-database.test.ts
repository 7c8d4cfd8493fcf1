import MIGRATIONS from '@/db/migrations/statements.json';
import { cloneServices, launchApp } from '../support/stored-state';
import { restartServices } from '../support/test-services';
import { createSender, readTrips } from '../support/trip-file';
import { FAULTS, injectFault } from './fault-injection/fault-injector';

const PAGE_SIZE = 4096;

let template, intactBytes, expectedFiles;

beforeAll(async () => {
  template = (await createSender()).services;
  intactBytes = template.connection.exportFile();
  expectedFiles = template.fileStore.listFiles();
});

async function setUserVersion(userVersion) {
  const { connection } = await cloneServices(template);
  await connection.execute(`PRAGMA user_version = ${userVersion}`);
  return connection.exportFile();
}

test.each([
  ['has no header', () => intactBytes.slice().fill(0x55, 0, 100), 'not a database'],
  ['is truncated', () => intactBytes.slice(0, intactBytes.length / 2), 'malformed'],
  ['comes from a newer release', () => setUserVersion(MIGRATIONS.length + 1), 'exceeds migration count'],
  ['fails to migrate', () => setUserVersion(0), 'already exists'],
])('a database that %s is refused, and nothing is wiped', async (_name, createBytes, expectedMessage) => {
  const phone = await cloneServices(template, await createBytes());
  const { services, operationNames } = injectFault(phone);
  await launchApp(services);

  expect(operationNames).not.toContain('COMMIT');
  await expect(readTrips(restartServices(phone))).rejects.toThrow(expectedMessage);
  expect(phone.fileStore.listFiles()).toEqual(expectedFiles);
});

test('no file is removed when the database file is empty', async () => {
  const phone = await launchApp(await cloneServices(template, new Uint8Array()));
  expect(await readTrips(phone)).toEqual([]);
  expect(phone.fileStore.listFiles()).toEqual(expectedFiles);
});

test('no file is removed when any one page of the database is zeroed', async () => {
  for (let offset = 0; offset < intactBytes.length; offset += PAGE_SIZE) {
    const bytes = intactBytes.slice().fill(0, offset, offset + PAGE_SIZE);
    const phone = await launchApp(await cloneServices(template, bytes));
    expect(phone.fileStore.listFiles()).toEqual(expectedFiles);
  }
});

test('a first launch that crashes at any statement of the migrations is completed by the next', async () => {
  const crash = FAULTS.crashAfterWrite;
  for (let faultIndex = 0, hasCrashed = true; hasCrashed; faultIndex += 1) {
    const phone = await cloneServices(template, new Uint8Array());
    const [{ status }] = await Promise.allSettled([
      readTrips(injectFault(phone, crash, faultIndex).services),
    ]);
    hasCrashed = status === 'rejected';
    await phone.connection.execute('ROLLBACK').catch(() => {});

    expect(await readTrips(restartServices(phone))).toEqual([]);
    expect(await phone.connection.execute('PRAGMA user_version')).toEqual([[MIGRATIONS.length]]);
  }
});

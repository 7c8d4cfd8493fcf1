import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { once } from 'es-toolkit/function';
import { createStore } from 'zustand/vanilla';
import { createDatabase } from '@/db/database';
import { BUILD_CONFIG } from '@/services/app-config';
import { createServices } from '@/shell/create-services';
import { nodeAssetReader } from './node-asset-reader';
import { createNodeFileStore } from './node-file-store';
import { openSqliteConnection } from './sqlite-connection';

const temporaryDirectories = [];
afterAll(() =>
  temporaryDirectories.forEach((directory) => rmSync(directory, { recursive: true, force: true })),
);

export function createTemporaryDirectory() {
  temporaryDirectories.push(mkdtempSync(path.join(tmpdir(), 'holdall-test-')));
  return temporaryDirectories.at(-1);
}

/** Running the migrations takes longer than most tests, so each test file runs them once. */
const loadMigratedFile = once(async () => {
  const connection = await openSqliteConnection();
  await createDatabase(async () => connection).read(async () => {});
  return connection.exportFile();
});

/**
 * Creates the core services of one simulated phone, on real SQLite and real files. A test passes the fakes of
 * other services in `overrides`, and changes the phone's conditions through `deviceState.setState`, which also
 * counts as a return to the foreground.
 */
export async function createTestServices({
  now = '2027-06-01T12:00:00Z',
  timeZone = 'UTC',
  ...overrides
} = {}) {
  const deviceState = createStore(() => ({ now: Date.parse(now), timeZone, connectionType: 'wifi' }));
  const connection = overrides.connection ?? (await openSqliteConnection((await loadMigratedFile()).slice()));
  return createServices({
    deviceState,
    connection,
    config: BUILD_CONFIG,
    clock: { getNow: () => deviceState.getState().now, getTimeZone: () => deviceState.getState().timeZone },
    device: {
      platform: 'ios',
      platformVersion: '26.0',
      getLocale: () => ({ languageTags: ['en-GB'], regionCode: 'GB', uses24HourClock: true }),
      subscribeToForeground: deviceState.subscribe,
      openSystemSettings: jest.fn(async () => {}),
      openUrl: jest.fn(async () => {}),
    },
    network: {
      getConnectionType: () => deviceState.getState().connectionType,
      subscribe: deviceState.subscribe,
    },
    database: createDatabase(async () => connection),
    assets: nodeAssetReader,
    fileStore: createNodeFileStore(createTemporaryDirectory()),
    crashReporter: { isConfigured: false },
    ...overrides,
  });
}

/** Returns the services of the same phone after the app restarts: stored data stays, and memory is lost. */
export function restartServices(services) {
  return createServices({ ...services, database: createDatabase(async () => services.connection) });
}

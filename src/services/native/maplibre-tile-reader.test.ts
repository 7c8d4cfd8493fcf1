import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { deflateSync } from 'node:zlib';
import { range } from 'es-toolkit/math';
import fc from 'fast-check';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { createMapLibreDatabase } from '../../../test/offline-map/maplibre-database';
import { createFuzzOptions, createMutatedBytesArbitrary } from '../../../test/support/mutations';
import { createNodeFileStore } from '../../../test/support/node-file-store';
import { createTemporaryDirectory } from '../../../test/support/test-services';
import { nativeFileStore } from './file-store';
import { openMapLibreTileReader } from './maplibre-tile-reader';

jest.mock('expo-constants', () => ({ expoConfig: { ios: { bundleIdentifier: 'app.holdall' } } }));
jest.mock('expo-sqlite', () => require('../../../test/native-modules/expo-sqlite'));
jest.mock('react-native-blob-util', () => ({ fs: { dirs: {} } }));
jest.mock('./file-store', () => ({ nativeFileStore: {} }));

const URLS = { tiles: 'https://tiles.test/planet/week2/{z}/{x}/{y}.pbf' };
const LARGE_TILE = Buffer.from(
  range(40_000)
    .map((index) => index ** 2 % 9973)
    .join(),
);

let databasePath;

beforeEach(async () => {
  const root = createTemporaryDirectory();
  Object.assign(nativeFileStore, createNodeFileStore(createTemporaryDirectory()));
  Object.assign(BlobUtil.fs.dirs, {
    DocumentDir: `${root}/files`,
    ApplicationSupportDir: `${root}/Application Support`,
  });
  databasePath = Platform.select({
    android: `${root}/files/mbgl-offline.db`,
    ios: `${root}/Application Support/app.holdall/.mapbox/cache.db`,
  });
  mkdirSync(path.dirname(databasePath), { recursive: true });
  const rows = [
    [URLS.tiles.replace('week2', 'week1'), 14, 1, 7, Buffer.from('old'), 0],
    [URLS.tiles, 14, 1, 7, deflateSync(LARGE_TILE), 1],
    [URLS.tiles, 14, 2, 7, Buffer.from('plain'), 0],
    [URLS.tiles, 14, 3, 7, null, 0],
  ];
  writeFileSync(databasePath, await createMapLibreDatabase(rows));
});

test('reads compressed, plain, empty and missing tiles from a copy, which it deletes', async () => {
  const reader = await openMapLibreTileReader(URLS);
  const readTile = (x) => reader.readTile({ zoom: 14, x, y: 7 });
  expect(LARGE_TILE.equals(await readTile(1))).toBe(true);
  expect(Buffer.from(await readTile(2)).toString()).toBe('plain');
  expect(await readTile(3)).toHaveLength(0);
  expect(await readTile(4)).toBeNull();

  expect(nativeFileStore.listFiles()).toEqual(['tmp/map-tiles/tiles.db']);
  await reader.close();
  expect(nativeFileStore.listFiles()).toEqual([]);
});

test('an inconsistent copy is made again', async () => {
  const intactBytes = readFileSync(databasePath);
  writeFileSync(databasePath, Buffer.from(intactBytes).fill(0, 8192));
  const { copyFromUri } = nativeFileStore;
  nativeFileStore.copyFromUri = jest.fn(async (...parameters) => {
    await copyFromUri(...parameters);
    writeFileSync(databasePath, intactBytes);
  });
  const reader = await openMapLibreTileReader(URLS);
  expect(nativeFileStore.copyFromUri).toHaveBeenCalledTimes(2);
  expect(await reader.readTile({ zoom: 14, x: 1, y: 7 })).toHaveLength(LARGE_TILE.length);
});

test('a damaged database is rejected and leaves no copy', async () => {
  writeFileSync(databasePath, readFileSync(databasePath).fill(0, 8192));
  await expect(openMapLibreTileReader(URLS)).rejects.toThrow(/quick_check|malformed/);
  expect(nativeFileStore.listFiles()).toEqual([]);
});

test('a mutated database gives bytes, null or a rejection, and leaves no copy', async () => {
  const intactBytes = readFileSync(databasePath);
  const { copyFromUri } = nativeFileStore;
  nativeFileStore.copyFromUri = (...parameters) =>
    copyFromUri(...parameters).then(() => writeFileSync(databasePath, intactBytes));
  const property = fc.asyncProperty(createMutatedBytesArbitrary(intactBytes), async (bytes) => {
    writeFileSync(databasePath, bytes);
    const reader = await openMapLibreTileReader(URLS);
    const tile = await reader.readTile({ zoom: 14, x: 1, y: 7 }).catch(() => null);
    expect(tile === null || ArrayBuffer.isView(tile)).toBe(true);
    await reader.close();
    expect(nativeFileStore.listFiles()).toEqual([]);
  });
  await fc.assert(property, createFuzzOptions(20));
});

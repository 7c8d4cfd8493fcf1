// MapLibre's binding cannot read a tile, so this reads its SQLite file. Two SQLite builds in one process do not see
// each other's locks, and closing the file in one releases those of the other, so only a copy is ever opened.
import { retry } from 'es-toolkit/function';
import Constants from 'expo-constants';
import { Unzlib } from './inflate.prebundled';
import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { openExpoSqliteConnection } from '@/db/expo-sqlite-connection';
import type { SqlConnection } from '@/db/sql-connection';
import type { MapResourceUrls } from '@/lib/map-tiles';
import { createTimeSlicer } from '@/lib/time-slices';
import { TEMPORARY_DIRECTORY } from '../file-store';
import type { StoredTileReader } from '../offline-map-manager';
import { nativeFileStore } from './file-store';

const COPY_DIRECTORY = `${TEMPORARY_DIRECTORY}/map-tiles`;
const COPY_NAME = 'tiles.db';
/** A visible map writes to the file, which can leave a copy inconsistent. */
const COPY_RETRY_OPTIONS = { retries: 2, delay: 250 };
const INFLATE_CHUNK_BYTES = 8_192;
const TILE_QUERY = `select data, compressed from tiles
  where url_template = ? and pixel_ratio = 1 and z = ? and x = ? and y = ?`;

function getMapLibreDatabasePath(): string {
  if (Platform.OS === 'android') return `${BlobUtil.fs.dirs.DocumentDir}/mbgl-offline.db`;
  // The library's type declarations omit this directory.
  const { ApplicationSupportDir } = BlobUtil.fs.dirs as unknown as { ApplicationSupportDir: string };
  return `${ApplicationSupportDir}/${Constants.expoConfig?.ios?.bundleIdentifier}/.mapbox/cache.db`;
}

async function closeCopy(connection: SqlConnection | undefined): Promise<void> {
  await connection?.close();
  await nativeFileStore.removeDirectory(COPY_DIRECTORY);
}

async function openCopy(): Promise<SqlConnection> {
  let connection: SqlConnection | undefined;
  try {
    const sourceUri = `file://${encodeURI(getMapLibreDatabasePath())}`;
    await nativeFileStore.copyFromUri(sourceUri, `${COPY_DIRECTORY}/${COPY_NAME}`);
    const directory = decodeURI(await nativeFileStore.getUri(COPY_DIRECTORY)).replace('file://', '');
    connection = await openExpoSqliteConnection(COPY_NAME, directory);
    const result = (await connection.execute('PRAGMA quick_check(1)'))[0]?.[0];
    if (result !== 'ok') throw new Error(`quick_check of the map database's copy returned ${result}`);
    return connection;
  } catch (error) {
    await closeCopy(connection);
    throw error;
  }
}

async function inflateInSlices(bytes: Uint8Array): Promise<Uint8Array> {
  const yieldIfDue = createTimeSlicer();
  const chunksByOffset = new Map<number, Uint8Array>();
  let length = 0;
  const inflater = new Unzlib((chunk) => {
    chunksByOffset.set(length, chunk);
    length += chunk.length;
  });
  for (let start = 0; start < bytes.length; start += INFLATE_CHUNK_BYTES) {
    const end = start + INFLATE_CHUNK_BYTES;
    inflater.push(bytes.subarray(start, end), end >= bytes.length);
    await yieldIfDue();
  }
  const output = new Uint8Array(length);
  for (const [offset, chunk] of chunksByOffset) output.set(chunk, offset);
  return output;
}

export async function openMapLibreTileReader({ tiles }: MapResourceUrls): Promise<StoredTileReader> {
  const connection = await retry(openCopy, COPY_RETRY_OPTIONS);
  return {
    async readTile({ zoom, x, y }) {
      const [row] = await connection.execute(TILE_QUERY, [tiles, zoom, x, y]);
      if (!row) return null;
      const [data, isCompressed] = row as [Uint8Array | null, number];
      if (!data) return new Uint8Array(0);
      return isCompressed ? inflateInSlices(data) : data;
    },
    close: () => closeCopy(connection),
  };
}

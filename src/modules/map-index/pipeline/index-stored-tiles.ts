import { createTimeSlicer } from '@/lib/time-slices';
import type { StoredTileReader } from '@/services/offline-map-manager';
import type { Services } from '@/services/services';
import { decodeTileLayers } from './decode-tile';
import { decodeTileKey } from './index-tiles';
import { insertParts, type BuiltPart } from './part-repository';
import type { TileIndexBuilder } from './tile-index-builder';

/** One transaction stores tiles up to either limit, so sparse tiles share a commit. */
const BATCH_TILE_COUNT = 64;
const BATCH_TILE_BYTES = 50_000;

export interface PendingTile {
  tileKey: number;
  builders: TileIndexBuilder[];
}

interface IndexingOptions {
  reader: StoredTileReader;
  /** Whether the packs have changed, after which `reader` may return outdated tiles. */
  isOutdated(): boolean;
  onCommit(tileKeys: number[]): Promise<void>;
}

/** Builds and stores the parts of `pendingTiles`. A tile that fails is skipped, and the first such error is thrown last. */
export async function indexStoredTiles(
  { database, reportError }: Pick<Services, 'database' | 'reportError'>,
  pendingTiles: PendingTile[],
  { reader, isOutdated, onCommit }: IndexingOptions,
): Promise<void> {
  const yieldIfDue = createTimeSlicer();
  let batch = { parts: [] as BuiltPart[], tileKeys: [] as number[], sizeBytes: 0 };
  let firstError: unknown;
  let firstDecodeError: unknown;

  /** The map cannot draw such data either, and no retry would change that. */
  function recordDecodeError(error: unknown): null {
    firstDecodeError ??= error;
    return null;
  }

  async function buildTile({ tileKey, builders }: PendingTile) {
    const tile = decodeTileKey(tileKey);
    const bytes = await reader.readTile(tile);
    if (!bytes) throw new Error('a tile of a downloaded region is missing from map storage');
    const layers = (await decodeTileLayers(bytes, yieldIfDue).catch(recordDecodeError)) ?? {};
    batch.sizeBytes += bytes.length;
    for (const { format, buildPart } of builders) {
      // Features are decoded only when a builder reads them.
      const part = await buildPart({ ...tile, layers }, yieldIfDue).catch(recordDecodeError);
      batch.parts.push({ format, tileKey, part });
      await yieldIfDue();
    }
    batch.tileKeys.push(tileKey);
  }

  for (const [index, pendingTile] of pendingTiles.entries()) {
    await buildTile(pendingTile).catch((error: unknown) => (firstError ??= error));
    if (isOutdated()) return;
    const isFull = batch.tileKeys.length >= BATCH_TILE_COUNT || batch.sizeBytes >= BATCH_TILE_BYTES;
    if (!isFull && index < pendingTiles.length - 1) continue;
    await database.write(({ orm }) => insertParts(orm, batch.parts));
    await onCommit(batch.tileKeys);
    batch = { parts: [], tileKeys: [], sizeBytes: 0 };
  }
  if (firstDecodeError) reportError(firstDecodeError);
  if (firstError) throw firstError;
}

import { and, eq, not, or, sql, sum } from 'drizzle-orm';
import type { Database, Orm } from '@/db/database';
import { selectDatabaseBytes } from '@/db/database-size';
import { insertRows, matchAny } from '@/db/json-sql';
import { mapIndexParts } from '@/db/schema/map-index';
import type { MapPack } from '@/modules/map/download/map-pack';
import { collectTileKeys } from './index-tiles';
import type { TilePart } from './tile-index-builder';

/** Deleting a part overwrites its pages, and other queries wait for the transaction. */
const PARTS_PER_DELETION = 64;
const MIN_VACUUM_BYTES = 1_000_000;

export interface BuiltPart {
  format: string;
  tileKey: number;
  part: TilePart | null;
}

export async function selectIndexedTileKeys(orm: Orm, format: string): Promise<Set<number>> {
  const [json] = await orm.get<[string]>(
    sql`select json_group_array(tile_key) from ${mapIndexParts} where format = ${format}`,
  );
  return new Set(JSON.parse(json));
}

/** Returns `data` by tile key. A tile that is not indexed has no entry, and one with nothing to index has null. */
export async function selectPartData(
  orm: Orm,
  format: string,
  tileKeys: number[],
): Promise<Map<number, Uint8Array | null>> {
  const rows = await orm
    .select({ tileKey: mapIndexParts.tileKey, data: mapIndexParts.data })
    .from(mapIndexParts)
    .where(and(eq(mapIndexParts.format, format), matchAny(mapIndexParts.tileKey, tileKeys)));
  return new Map(rows.map(({ tileKey, data }) => [tileKey, data]));
}

/** Returns a function that gives the size of the index of some packs, counting shared tiles once. */
export async function selectIndexSizes(orm: Orm): Promise<(packs: MapPack[]) => number> {
  const rows = await orm.values<[number, number]>(
    sql`select tile_key, ${sum(mapIndexParts.sizeBytes)} from ${mapIndexParts} where size_bytes > 0 group by 1`,
  );
  return (packs) => {
    const tileKeys = collectTileKeys(packs);
    return rows.reduce((total, [tileKey, sizeBytes]) => total + (tileKeys.has(tileKey) ? sizeBytes : 0), 0);
  };
}

export async function insertParts(orm: Orm, builtParts: BuiltPart[]): Promise<void> {
  await insertRows(
    orm,
    mapIndexParts,
    builtParts.filter(({ part }) => !part),
  );
  for (const { format, tileKey, part } of builtParts) {
    if (!part) continue;
    const { usedBytes } = await selectDatabaseBytes(orm);
    const [partId] = await orm.get<[number]>(
      sql`insert into ${mapIndexParts} (format, tile_key, data)
        values (${format}, ${tileKey}, ${part.data ?? null}) returning id`,
    );
    await part.insertRows?.(orm, partId);
    const sizeBytes = (await selectDatabaseBytes(orm)).usedBytes - usedBytes;
    await orm.run(sql`update ${mapIndexParts} set size_bytes = ${sizeBytes} where id = ${partId}`);
  }
}

/** Deletes the parts of other formats and other tiles, and returns their space to the system. */
export async function deleteObsoleteParts(
  database: Database,
  formats: string[],
  tileKeys: Set<number>,
): Promise<void> {
  const { id, format, tileKey } = mapIndexParts;
  const isObsolete = or(not(matchAny(format, formats)), not(matchAny(tileKey, [...tileKeys])));
  const rows = await database.read((orm) =>
    orm.values<[number]>(sql`select id from ${mapIndexParts} where ${isObsolete}`),
  );
  if (rows.length === 0) return;
  while (rows.length > 0) {
    const partIds = rows.splice(-PARTS_PER_DELETION).flat();
    await database.write(async ({ orm, recordChange }) => {
      await orm.delete(mapIndexParts).where(matchAny(id, partIds));
      if (rows.length === 0) recordChange({ kind: 'map-index' });
    });
  }
  // VACUUM cannot run inside a transaction, and `read` opens none.
  await database.read(async (orm) => {
    if ((await selectDatabaseBytes(orm)).freeBytes >= MIN_VACUUM_BYTES) await orm.run(sql`vacuum`);
  });
}

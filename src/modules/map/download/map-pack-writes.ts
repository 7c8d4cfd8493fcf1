import { and, eq, max, not } from 'drizzle-orm';
import { union } from 'es-toolkit/array';
import type { Orm, Transaction } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import { mapAreas, mapPacks } from '@/db/schema/map-packs';
import type { Bounds } from '@/lib/geo';
import { createId } from '@/lib/id';
import { splitAtAntimeridian } from './area-bounds';
import type { MapAnchor } from './map-anchors';
import type { StoredMapArea } from './map-pack';
import { selectMapPack } from './map-pack-repository';

export interface AreaSelection {
  /** Boxes to download after the pack's unfinished areas, each with the anchors that it is for. */
  addedAreas: { bounds: Bounds; anchors: MapAnchor[] }[];
  /** Unfinished areas to give up. */
  removedAreaIds?: string[];
  /** The anchors of the proposed areas that the user unticked or re-framed. */
  reviewedAnchors?: MapAnchor[];
}

export async function updateMapPack(
  { orm, recordChange }: Transaction,
  tripId: string,
  changes: Partial<typeof mapPacks.$inferInsert>,
): Promise<void> {
  await orm.update(mapPacks).set(changes).where(eq(mapPacks.tripId, tripId));
  recordChange({ kind: 'map-pack', tripId });
}

/** Creates or extends the trip's pack, in the state `downloading`. */
export async function upsertDownloadingPack(
  { orm, recordChange }: Transaction,
  tripId: string,
  { addedAreas, removedAreaIds = [], reviewedAnchors = [] }: AreaSelection,
): Promise<void> {
  const pack = await selectMapPack(orm, tripId);
  const listKeys = (anchors: MapAnchor[]) => anchors.map(({ key }) => key);
  const values = {
    state: 'downloading' as const,
    failureReason: null,
    reviewedAnchorKeys: union(pack?.reviewedAnchorKeys ?? [], listKeys(reviewedAnchors)),
  };
  await orm
    .insert(mapPacks)
    .values({ tripId, ...values })
    .onConflictDoUpdate({ target: mapPacks.tripId, set: values });
  await orm.delete(mapAreas).where(and(matchAny(mapAreas.id, removedAreaIds), not(mapAreas.isComplete)));
  const [last] = await orm
    .select({ position: max(mapAreas.position) })
    .from(mapAreas)
    .where(eq(mapAreas.tripId, tripId));
  let position = last?.position ?? -1;
  const areaRows = addedAreas.flatMap(({ bounds, anchors }) =>
    splitAtAntimeridian(bounds).map(([west, south, east, north]) => {
      position += 1;
      return { id: createId(), tripId, position, west, south, east, north, anchorKeys: listKeys(anchors) };
    }),
  );
  await insertRows(orm, mapAreas, areaRows);
  recordChange({ kind: 'map-pack', tripId });
}

/** Records no change, since screens read live progress from the download controller. */
export async function updateAreaProgress(
  orm: Orm,
  { tripId, styleBytes }: { tripId: string; styleBytes: number },
  { id, isComplete, completedFraction, tileBytes, regions }: StoredMapArea,
): Promise<void> {
  await orm
    .update(mapAreas)
    .set({ isComplete, completedFraction, tileBytes, regions })
    .where(eq(mapAreas.id, id));
  await orm.update(mapPacks).set({ styleBytes }).where(eq(mapPacks.tripId, tripId));
}

/** Marks everything in the pack as not stored. */
export async function resetPackProgress(transaction: Transaction, tripId: string): Promise<void> {
  await transaction.orm
    .update(mapAreas)
    .set({ isComplete: false, completedFraction: 0, tileBytes: 0, regions: [] })
    .where(eq(mapAreas.tripId, tripId));
  await updateMapPack(transaction, tripId, { styleBytes: 0, resourceUrls: null });
}

import { sum } from 'drizzle-orm';
import { compact, keyBy, partition, sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Orm } from '@/db/database';
import { selectDatabaseBytes } from '@/db/database-size';
import { defineLiveQuery } from '@/db/live-query';
import { matchUndeletedOwners } from '@/db/record-relations';
import { attachments } from '@/db/schema/attachments';
import type { PlainDate } from '@/lib/plain-date';
import { selectIndexSizes } from '../map-index/pipeline/part-repository';
import { estimateStoredBytes } from '../map/download/estimate-stored-bytes';
import type { MapPack } from '../map/download/map-pack';
import { selectMapPacks } from '../map/download/map-pack-repository';
import type { Trip } from '../trips/trip';
import { selectTrips } from '../trips/trip-repository';

export interface TripUsage {
  trip: Trip;
  pack: MapPack | undefined;
  /** Includes the map's index, and what the map shares with those of other trips. */
  mapBytes: number;
  fileBytes: number;
}

export interface StorageUsage {
  /** `trips` is the size of the database without the map index. */
  bytesByKind: Record<'maps' | 'files' | 'trips', number>;
  totalBytes: number;
  /** The trips that have a map or files, largest first. */
  tripUsages: TripUsage[];
  /** Returns the size of `packs` and their index, counting what they share once. */
  estimateMapBytes(packs: MapPack[]): number;
}

function listPacks(tripUsages: TripUsage[]): MapPack[] {
  return compact(tripUsages.map(({ pack }) => pack));
}

export async function selectStorageUsage(orm: Orm): Promise<StorageUsage> {
  const fileTotals = await orm
    .select({ tripId: attachments.tripId, sizeBytes: sum(attachments.sizeBytes).mapWith(Number) })
    .from(attachments)
    .where(matchUndeletedOwners(attachments))
    .groupBy(attachments.tripId);
  const fileBytesByTripId = new Map(fileTotals.map(({ tripId, sizeBytes }) => [tripId, sizeBytes]));
  const packsByTripId = keyBy(await selectMapPacks(orm), ({ tripId }) => tripId);
  const { usedBytes } = await selectDatabaseBytes(orm);
  const getIndexBytes = await selectIndexSizes(orm);
  const estimateMapBytes = (packs: MapPack[]) => estimateStoredBytes(packs) + getIndexBytes(packs);
  const tripUsages = (await selectTrips(orm))
    .map((trip) => {
      const pack = packsByTripId[trip.id];
      const mapBytes = pack ? pack.sizeBytes + getIndexBytes([pack]) : 0;
      return { trip, pack, mapBytes, fileBytes: fileBytesByTripId.get(trip.id) ?? 0 };
    })
    .filter(({ mapBytes, fileBytes }) => mapBytes + fileBytes > 0);
  const maps = estimateMapBytes(listPacks(tripUsages));
  const trips = usedBytes - getIndexBytes(listPacks(tripUsages));
  const files = sumBy(fileTotals, ({ sizeBytes }) => sizeBytes);
  return {
    bytesByKind: { maps, files, trips },
    totalBytes: maps + files + trips,
    estimateMapBytes,
    tripUsages: sortBy(tripUsages, [({ mapBytes, fileBytes }) => -(mapBytes + fileBytes)]),
  };
}

export const storageUsageQuery = defineLiveQuery<void, StorageUsage>({
  load: selectStorageUsage,
  isAffectedBy: (change) => 'tripId' in change || change.kind === 'map-index',
});

/** Returns the trips that have ended and have a map, and the size of what no other trip's map needs. */
export function summarizePastMaps(
  { tripUsages, bytesByKind, estimateMapBytes }: StorageUsage,
  today: PlainDate,
) {
  const [pastUsages, otherUsages] = partition(
    tripUsages,
    ({ trip, mapBytes }) => mapBytes > 0 && trip.endDate < today,
  );
  return {
    trips: pastUsages.map(({ trip }) => trip),
    freedBytes: Math.max(0, bytesByKind.maps - estimateMapBytes(listPacks(otherUsages))),
  };
}

import { sql, sum } from 'drizzle-orm';
import { compact, keyBy, partition, sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { Orm } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { matchUndeletedOwners } from '@/db/record-relations';
import { attachments } from '@/db/schema/attachments';
import type { PlainDate } from '@/lib/plain-date';
import { estimateStoredBytes } from '../map/download/estimate-stored-bytes';
import type { MapPack } from '../map/download/map-pack';
import { selectMapPacks } from '../map/download/map-pack-repository';
import type { Trip } from '../trips/trip';
import { selectTrips } from '../trips/trip-repository';

export interface TripUsage {
  trip: Trip;
  pack: MapPack | undefined;
  /** Includes what the map shares with those of other trips. */
  mapBytes: number;
  fileBytes: number;
}

export interface StorageUsage {
  /** `trips` is the size of the database. */
  bytesByKind: Record<'maps' | 'files' | 'trips', number>;
  totalBytes: number;
  /** The trips that have a map or files, largest first. */
  tripUsages: TripUsage[];
}

function estimateMapBytes(tripUsages: TripUsage[]): number {
  return estimateStoredBytes(compact(tripUsages.map(({ pack }) => pack)));
}

export async function selectStorageUsage(orm: Orm): Promise<StorageUsage> {
  const fileTotals = await orm
    .select({ tripId: attachments.tripId, sizeBytes: sum(attachments.sizeBytes).mapWith(Number) })
    .from(attachments)
    .where(matchUndeletedOwners(attachments))
    .groupBy(attachments.tripId);
  const fileBytesByTripId = new Map(fileTotals.map(({ tripId, sizeBytes }) => [tripId, sizeBytes]));
  const packsByTripId = keyBy(await selectMapPacks(orm), ({ tripId }) => tripId);
  const [databaseBytes] = await orm.get<[number]>(
    sql`select page_count * page_size from pragma_page_count(), pragma_page_size()`,
  );
  const tripUsages = (await selectTrips(orm))
    .map((trip) => ({
      trip,
      pack: packsByTripId[trip.id],
      mapBytes: packsByTripId[trip.id]?.sizeBytes ?? 0,
      fileBytes: fileBytesByTripId.get(trip.id) ?? 0,
    }))
    .filter(({ mapBytes, fileBytes }) => mapBytes + fileBytes > 0);
  const maps = estimateMapBytes(tripUsages);
  const files = sumBy(fileTotals, ({ sizeBytes }) => sizeBytes);
  return {
    bytesByKind: { maps, files, trips: databaseBytes },
    totalBytes: maps + files + databaseBytes,
    tripUsages: sortBy(tripUsages, [({ mapBytes, fileBytes }) => -(mapBytes + fileBytes)]),
  };
}

export const storageUsageQuery = defineLiveQuery<void, StorageUsage>({
  load: selectStorageUsage,
  isAffectedBy: (change) => 'tripId' in change,
});

/** Returns the trips that have ended and have a map, and the size of what no other trip's map needs. */
export function summarizePastMaps({ tripUsages, bytesByKind }: StorageUsage, today: PlainDate) {
  const [pastUsages, otherUsages] = partition(
    tripUsages,
    ({ trip, mapBytes }) => mapBytes > 0 && trip.endDate < today,
  );
  return {
    trips: pastUsages.map(({ trip }) => trip),
    freedBytes: Math.max(0, bytesByKind.maps - estimateMapBytes(otherUsages)),
  };
}

import { and, eq, getTableColumns, isNull, sql } from 'drizzle-orm';
import { pick } from 'es-toolkit/object';
import type { Orm } from '@/db/database';
import { buildJsonObject, selectJsonRows } from '@/db/json-sql';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { ideas } from '@/db/schema/ideas';
import { places } from '@/db/schema/places';
import { selectDismissedGapKeys } from '@/modules/trips/dismissed-gaps';
import type { Trip } from '@/modules/trips/trip';
import { selectTrip } from '@/modules/trips/trip-repository';
import { assessMapPack, type MapCoverage } from './assess-map-pack';
import { buildMapNeeds, type AnchorPlace, type AnchorStay, type MapNeeds } from './map-anchors';
import { selectMapPack } from './map-pack-repository';

const ANCHOR_PLACE_JSON = buildJsonObject(
  pick(getTableColumns(places), ['id', 'name', 'city', 'lat', 'lon', 'resolvedCity']),
);
const ANCHOR_STAY_JSON = buildJsonObject({
  id: bookings.id,
  place: sql`(select ${ANCHOR_PLACE_JSON} from ${places} where ${places.id} = ${bookings.placeId})`,
});

async function selectMapNeeds(orm: Orm, trip: Trip): Promise<MapNeeds> {
  const isLive = and(
    eq(bookings.tripId, trip.id),
    isNull(bookings.deletedAt),
    eq(bookings.isCancelled, false),
  );
  const stays = await selectJsonRows<AnchorStay>(orm, ANCHOR_STAY_JSON, {
    from: bookings,
    where: and(isLive, eq(bookings.type, 'hotel')),
    orderBy: [bookings.startInstant],
  });
  const usedPlaces = await selectJsonRows<AnchorPlace>(orm, ANCHOR_PLACE_JSON, {
    from: places,
    where: sql`${places.id} in (select ${bookings.placeId} from ${bookings} where ${isLive}
      union select ${bookings.toPlaceId} from ${bookings} where ${isLive})
      or ${places.lat} is not null and ${places.id} in
        (select ${ideas.placeId} from ${ideas} where ${ideas.tripId} = ${trip.id} and ${ideas.deletedAt} is null)`,
    orderBy: [places.id],
  });
  return buildMapNeeds(trip, stays, usedPlaces);
}

/** Loads no whole booking, and no place for a trip with no map, since every trip card on home runs it. */
export async function selectMapCoverage(orm: Orm, tripId: string): Promise<MapCoverage> {
  const pack = await selectMapPack(orm, tripId);
  const trip = pack && (await selectTrip(orm, tripId));
  if (!trip) return 'none';
  return assessMapPack(pack, await selectMapNeeds(orm, trip), await selectDismissedGapKeys(orm, tripId))
    .coverage;
}

export const mapCoverageQuery = defineLiveQuery({
  load: selectMapCoverage,
  isAffectedBy: (change, tripId) => 'tripId' in change && change.tripId === tripId,
});

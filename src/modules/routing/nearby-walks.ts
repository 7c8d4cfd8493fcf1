import { sortBy } from 'es-toolkit/array';
import { measureDistanceMeters, type Coordinates } from '@/lib/geo';
import type { Services } from '@/services/services';
import type { Walk } from './walk';

const MAX_DISTANCE_METERS = 4_000;

export interface NearbyWalk<Place> {
  place: Place;
  walk: Walk;
}

/** Pairs each of `places` with its straight distance from `from`. */
export function listStraightWalks<Place extends Coordinates>(from: Coordinates, places: Place[]) {
  return places.map((place): NearbyWalk<Place> => {
    const distanceMeters = measureDistanceMeters(from, place);
    return { place, walk: { status: 'no-map', from, to: place, distanceMeters } };
  });
}

/** Orders `places` by the walk from `from`, with unrouted ones last. If routing fails, their order stays. */
export async function orderByWalk<Place extends Coordinates>(
  { getWalkRouter, reportError }: Pick<Services, 'getWalkRouter' | 'reportError'>,
  from: Coordinates,
  places: Place[],
  signal?: AbortSignal,
): Promise<NearbyWalk<Place>[]> {
  const options = { maxDistanceMeters: MAX_DISTANCE_METERS, signal };
  const rows: NearbyWalk<Place>[] = [];
  try {
    for (const place of places)
      rows.push({ place, walk: await getWalkRouter().findWalk({ from, to: place }, options) });
  } catch (error) {
    if (!signal?.aborted) reportError(error);
    return listStraightWalks(from, places);
  }
  return sortBy(rows, [({ walk }) => Number(walk.status !== 'routed'), ({ walk }) => walk.distanceMeters]);
}

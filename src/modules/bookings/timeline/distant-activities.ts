import { countItemsUpTo } from '@/lib/binary-search';
import { HOUR_MS } from '@/lib/offset-date-time';
import type { Booking } from '../booking';
import { getStartInstant } from './legs';
import {
  REGION_RADIUS_METERS,
  TOWN_RADIUS_METERS,
  createLocation,
  isWithin,
  measureSeparationMeters,
  type TravellerLocation,
} from './location';
import type { RoomWindow } from './room-window';

/** An activity that starts or ends further from the start of a room belongs to another day. */
const MAX_DISTANCE_MS = 9 * HOUR_MS;

/**
 * Returns until when activities elsewhere keep the traveller from `room` on its first day, or -Infinity. `origin` is
 * where the traveller comes from, and `activities` must be in start order.
 */
export function findDistantActivitiesEnd(
  room: RoomWindow,
  origin: TravellerLocation | undefined,
  activities: readonly Booking[],
): number {
  const lastInstant = room.startInstant + MAX_DISTANCE_MS;
  const dayActivities = activities.slice(
    countItemsUpTo(activities, room.startInstant - MAX_DISTANCE_MS, getStartInstant),
    countItemsUpTo(activities, lastInstant, getStartInstant),
  );
  let result = -Infinity;
  for (const { place, timeZone, isAllDay, startInstant, endInstant } of dayActivities) {
    if (isAllDay || !place) continue;
    const location = createLocation(place, timeZone);
    const roomMeters = measureSeparationMeters(location, room.location);
    if (roomMeters === null) continue;
    const isDistant =
      roomMeters > REGION_RADIUS_METERS ||
      (roomMeters > 2 * TOWN_RADIUS_METERS &&
        origin &&
        isWithin(measureSeparationMeters(location, origin), TOWN_RADIUS_METERS));
    if (!isDistant) break;
    result = Math.max(result, endInstant !== null && endInstant <= lastInstant ? endInstant : startInstant);
  }
  return result;
}

import { DAY_MS, HOUR_MS } from '@/lib/offset-date-time';
import { getWallClockMs } from '@/lib/time-zone';
import type { Booking } from '../booking';
import { createLocation, type TravellerLocation } from './location';

/** A stay as booked. Its times are limits ("from 15:00", "until 11:00"), and not when the traveller is there. */
export interface RoomWindow {
  location: TravellerLocation;
  startInstant: number;
  /** A day after `startInstant` for a stay with no check-out. */
  endInstant: number;
  utcOffsetMs: number;
}

/** A night lasts from 22:00 to 06:00. */
export const NIGHT_MS = 8 * HOUR_MS;
const NIGHT_START_MS = 22 * HOUR_MS;
/** This much night time in one place means that the traveller slept there. */
export const MIN_SLEEP_MS = 5 * HOUR_MS;

export function createRoomWindow({ place, timeZone, startInstant, endInstant }: Booking): RoomWindow {
  return {
    location: createLocation(place, timeZone),
    startInstant,
    endInstant: endInstant ?? startInstant + DAY_MS,
    utcOffsetMs: getWallClockMs(startInstant, timeZone) - startInstant,
  };
}

function measureNightSinceEpochMs(wallClockMs: number): number {
  const elapsedMs = wallClockMs - NIGHT_START_MS;
  const dayCount = Math.floor(elapsedMs / DAY_MS);
  return dayCount * NIGHT_MS + Math.min(NIGHT_MS, elapsedMs - dayCount * DAY_MS);
}

/** Returns how much of the time from `fromInstant` to `toInstant` is night at `room`. */
export function measureNightMs({ utcOffsetMs }: RoomWindow, fromInstant: number, toInstant: number): number {
  if (toInstant <= fromInstant) return 0;
  return (
    measureNightSinceEpochMs(toInstant + utcOffsetMs) - measureNightSinceEpochMs(fromInstant + utcOffsetMs)
  );
}

export function isNightAt(room: RoomWindow, instant: number): boolean {
  return measureNightMs(room, instant, instant + 1) > 0;
}

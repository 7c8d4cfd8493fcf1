import { maxBy } from 'es-toolkit/array';
import { foldSearchText } from '@/lib/text';
import type { Trip } from '../../trips/trip';

const MIN_MATCH_SCORE = 2;

/** A copy gets a new id and keeps `createdAt`, so any two of name, dates and `createdAt` identify it. */
function computeMatchScore(incoming: Trip, stored: Trip): number {
  if (incoming.id === stored.id) return Infinity;
  return [
    foldSearchText(incoming.name) === foldSearchText(stored.name),
    incoming.startDate <= stored.endDate && stored.startDate <= incoming.endDate,
    incoming.createdAt === stored.createdAt,
  ].filter(Boolean).length;
}

/** Returns the stored trip that `incoming` is most likely another version of, or null. */
export function findDuplicateTrip(incoming: Trip, storedTrips: Trip[]): Trip | null {
  const candidates = storedTrips.filter((stored) => computeMatchScore(incoming, stored) >= MIN_MATCH_SCORE);
  return maxBy(candidates, (stored) => computeMatchScore(incoming, stored)) ?? null;
}

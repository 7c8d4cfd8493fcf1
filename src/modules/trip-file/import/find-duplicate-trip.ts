import { maxBy } from 'es-toolkit/array';
import { foldSearchText } from '@/lib/text';
import type { Trip } from '../../trips/trip';

const MIN_MATCH_SCORE = 2;
/** Exceeds the score of the three other fields together. */
const ORIGIN_MATCH_SCORE = 4;

/** A copy that release 1.0 imported has an `originId` of its own. Any two of name, dates and `createdAt` identify it. */
function computeMatchScore(incoming: Trip, stored: Trip): number {
  if (incoming.id === stored.id) return Infinity;
  const equalFieldCount = [
    foldSearchText(incoming.name) === foldSearchText(stored.name),
    incoming.startDate <= stored.endDate && stored.startDate <= incoming.endDate,
    incoming.createdAt === stored.createdAt,
  ].filter(Boolean).length;
  return equalFieldCount + (incoming.originId === stored.originId ? ORIGIN_MATCH_SCORE : 0);
}

/** Returns the stored trip that `incoming` is most likely another version of, or null. */
export function findDuplicateTrip(incoming: Trip, storedTrips: Trip[]): Trip | null {
  const candidates = storedTrips.filter((stored) => computeMatchScore(incoming, stored) >= MIN_MATCH_SCORE);
  return maxBy(candidates, (stored) => computeMatchScore(incoming, stored)) ?? null;
}

import { groupBy, maxBy, sortBy } from 'es-toolkit/array';
import { foldSearchText } from '@/lib/text';
import type { Trip } from '../../trips/trip';

const MIN_MATCH_SCORE = 2;
/** Exceeds the score of the three other fields together. */
const ORIGIN_MATCH_SCORE = 4;
const ID_MATCH_SCORE = 2 * ORIGIN_MATCH_SCORE;

/** A trip that matches has at least one of these keys in common. */
function listMatchKeys({ id, originId, name, createdAt }: Trip): string[] {
  return [`id ${id}`, `origin ${originId}`, `name ${foldSearchText(name)}`, `created ${createdAt}`];
}

/** A copy that release 1.0 imported has an `originId` of its own. Any two of name, dates and `createdAt` identify it. */
function computeMatchScore(incoming: Trip, stored: Trip): number {
  if (incoming.id === stored.id) return ID_MATCH_SCORE;
  const equalFieldCount = [
    incoming.name === stored.name || foldSearchText(incoming.name) === foldSearchText(stored.name),
    incoming.startDate <= stored.endDate && stored.startDate <= incoming.endDate,
    incoming.createdAt === stored.createdAt,
  ].filter(Boolean).length;
  return equalFieldCount + (incoming.originId === stored.originId ? ORIGIN_MATCH_SCORE : 0);
}

/**
 * Returns, for each of `incomingTrips`, the stored trips that are copies of it, likeliest first. A stored trip goes
 * only to the incoming trip that it matches best.
 */
export function findStoredCopies(incomingTrips: Trip[], storedTrips: Trip[]): Trip[][] {
  const entries = incomingTrips.map((trip) => ({ trip, copies: [] as Trip[] }));
  const entriesByKey = groupBy(
    entries.flatMap((entry) => listMatchKeys(entry.trip).map((key) => ({ key, entry }))),
    ({ key }) => key,
  );
  for (const stored of storedTrips) {
    const candidates = listMatchKeys(stored).flatMap((key) => entriesByKey[key] ?? []);
    const best = maxBy(candidates, ({ entry }) => computeMatchScore(entry.trip, stored))?.entry;
    if (best && computeMatchScore(best.trip, stored) >= MIN_MATCH_SCORE) best.copies.push(stored);
  }
  return entries.map(({ trip, copies }) => sortBy(copies, [(stored) => -computeMatchScore(trip, stored)]));
}

import type { City, Region } from '@/lib/city';
import { estimateDistanceMeters, wrapLongitude } from '@/lib/geo';
import type { CityCandidate, CityTable } from './city-table';

/** Reached by a town of 10,000 people, or by a village that many languages have a name for. */
export const NOTABLE_PROMINENCE = 300_000;
/** Reached by a typical city of 50,000 people. */
export const MAJOR_PROMINENCE = 15_000_000;
/** The weight of a region or code that the text itself gives for a city, as in "Paris, Texas". */
export const QUALIFIER_WEIGHT = 1_000_000;
export const NEARBY_WEIGHT = 100;
export const METROPOLIS_POPULATION = 1_000_000;

const SAME_CITY_WEIGHT = 10_000;
const REACHABLE_WEIGHT = 30;
const SAME_COUNTRY_WEIGHT = 3;
const NEARBY_METERS = 150_000;
const REACHABLE_METERS = 500_000;
const SUBURB_METERS = 50_000;
const SUBURB_DEGREES = SUBURB_METERS / 111_000;
/** Reached by a town that many languages have a name for. */
const WELL_KNOWN_PROMINENCE_PER_PERSON = 150;
/** The best of several namesakes is chosen only when it scores this many times as high as the second. */
const DOMINANCE_RATIO = 6;

/** Where the trip is known to go. */
export interface CityContext {
  cities: Pick<City, 'id' | 'lat' | 'lon' | 'countryCode'>[];
  regions: Region[];
}

function isWithinRegionBounds(city: CityCandidate, { countryCode, bounds }: Region): boolean {
  const lon = wrapLongitude(city.lon, (bounds[0] + bounds[2]) / 2);
  return (
    city.countryCode === countryCode &&
    lon >= bounds[0] &&
    city.lat >= bounds[1] &&
    lon <= bounds[2] &&
    city.lat <= bounds[3]
  );
}

/** Returns how many times as likely `context` makes `city`: 1 when they are unrelated. */
export function computeContextWeight(city: CityCandidate, { cities, regions }: CityContext): number {
  let weight = 1;
  for (const other of cities) {
    if (other.id === city.id) return SAME_CITY_WEIGHT;
    const distance = estimateDistanceMeters(city, other);
    if (distance <= REACHABLE_METERS)
      weight = Math.max(weight, distance <= NEARBY_METERS ? NEARBY_WEIGHT : REACHABLE_WEIGHT);
    else if (other.countryCode === city.countryCode) weight = Math.max(weight, SAME_COUNTRY_WEIGHT);
  }
  if (regions.some((region) => isWithinRegionBounds(city, region))) return NEARBY_WEIGHT * Math.sqrt(weight);
  return regions.some(({ countryCode }) => countryCode === city.countryCode)
    ? Math.max(weight, SAME_COUNTRY_WEIGHT)
    : weight;
}

/** Such a town is seldom a destination, so its name alone more likely means a district or a station elsewhere. */
export function isObscureSuburb(table: CityTable, city: CityCandidate): boolean {
  if (city.prominence >= MAJOR_PROMINENCE) return false;
  const neighbours = table.listNearbyCities(city, SUBURB_DEGREES);
  // The prominence of `city` is reduced if it was found by an alias.
  const { prominence } = neighbours.find(({ id }) => id === city.id) ?? city;
  return (
    prominence < Math.min(MAJOR_PROMINENCE, city.population * WELL_KNOWN_PROMINENCE_PER_PERSON) &&
    neighbours.some(
      (other) =>
        other.id !== city.id &&
        other.population >= METROPOLIS_POPULATION &&
        estimateDistanceMeters(city, other) <= SUBURB_METERS,
    )
  );
}

/** Returns null when no candidate is clearly the most likely. A score of 0 rules a candidate out. */
export function chooseDominant<Candidate>(
  candidates: Candidate[],
  computeScore: (candidate: Candidate) => number,
): Candidate | null {
  let best: Candidate | null = null;
  let bestScore = 0;
  let secondScore = 0;
  for (const candidate of candidates) {
    const score = computeScore(candidate);
    secondScore = Math.max(secondScore, Math.min(score, bestScore));
    if (score <= bestScore) continue;
    best = candidate;
    bestScore = score;
  }
  return bestScore >= secondScore * DOMINANCE_RATIO ? best : null;
}

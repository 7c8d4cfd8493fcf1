import { estimateDistanceMeters, measureDistanceMeters } from '@/lib/geo';
import { foldSearchText } from '@/lib/text';
import { getUtcOffsetMinutes } from '@/lib/time-zone';
import { getPlacePosition, type Place, type PlacePosition } from '../../places/place';

export interface TravellerLocation {
  timeZone: string;
  place: Place | null;
  /** The pin of `place`, else the centre of its city. */
  position: PlacePosition | null;
}

/** Covers a town and its stations. */
export const TOWN_RADIUS_METERS = 15_000;
/** Covers a city and the airports that serve it. */
export const REGION_RADIUS_METERS = 80_000;

export function createLocation(place: Place | null, timeZone: string): TravellerLocation {
  return { timeZone, place, position: getPlacePosition(place) };
}

export function haveSameOffset(firstTimeZone: string, secondTimeZone: string, instant: number): boolean {
  return (
    firstTimeZone === secondTimeZone ||
    getUtcOffsetMinutes(firstTimeZone, instant) === getUtcOffsetMinutes(secondTimeZone, instant)
  );
}

export function isSamePlace(first: Place | null, second: Place | null): boolean {
  return first !== null && second !== null && (first.id === second.id || first.name === second.name);
}

/** Whether `place` lies in, or is named after, the town in the `city` or the `address` of `reference`. */
function isInTownOf(place: Place, reference: Place): boolean {
  const townName = `${foldSearchText(place.city ?? place.name).replaceAll(',', '')} `;
  // The first part of an address is the street, which is often named after another town.
  return [reference.city ?? '', ...(reference.address?.split(',').slice(1) ?? [])]
    .map((part) => foldSearchText(part.replace(/\d+/g, '')))
    .some((part) => part !== '' && townName.startsWith(`${part} `));
}

/** Returns the distance between two positions, else 0 for places that name one town, else null. */
export function measureSeparationMeters(first: TravellerLocation, second: TravellerLocation): number | null {
  if (first.position && second.position) {
    // Within a region the planar estimate differs by metres, and takes a fraction of the time.
    const estimateMeters = estimateDistanceMeters(first.position, second.position);
    return estimateMeters <= REGION_RADIUS_METERS
      ? estimateMeters
      : measureDistanceMeters(first.position, second.position);
  }
  if (!first.place || !second.place) return null;
  const isSameTown =
    first.place.id === second.place.id ||
    (first.place.city !== null && first.place.city === second.place.city) ||
    isInTownOf(first.place, second.place) ||
    isInTownOf(second.place, first.place);
  return isSameTown ? 0 : null;
}

/** False for an unknown `distanceMeters`. */
export function isWithin(distanceMeters: number | null, radiusMeters: number): boolean {
  return distanceMeters !== null && distanceMeters <= radiusMeters;
}

/** False for an unknown `distanceMeters`. */
export function isBeyond(distanceMeters: number | null, radiusMeters: number): boolean {
  return distanceMeters !== null && distanceMeters > radiusMeters;
}

import { measureDistanceMeters } from '@/lib/geo';
import { foldSearchText } from '@/lib/text';
import { hasCoordinates, type PlaceInput } from '../places/place';
import type { PinTarget } from './pin-targets';
import type { Pin } from './set-place-pins';

/** Two results of one name that are closer than this are parts of one site, such as a station's platforms. */
const SAME_SITE_METERS = 1_500;

export type MatchDoubt =
  | { kind: 'far'; distanceMeters: number }
  /** The result is a whole city, several places share its name, or the trip gives nothing to compare it with. */
  | { kind: 'cityOnly' | 'ambiguous' | 'unverified' }
  /** Only a street, a nearby house number or part of the name matched. */
  | { kind: 'approximate' };

/** A search result, with any doubt that its source has about it. */
export type PinCandidate = PlaceInput & { doubt?: MatchDoubt };

export interface PinMatch {
  pin: Pin;
  /** A match with a doubt is not preselected. */
  doubt: MatchDoubt | null;
}

/** Chooses among `results`, which are in order of relevance. */
export function choosePinMatch({ expectedAreas }: PinTarget, results: PinCandidate[]): PinMatch | null {
  const pins = results.filter(hasCoordinates);
  const nearbyPins = pins.filter((pin) =>
    expectedAreas.some(({ center, radiusMeters }) => measureDistanceMeters(center, pin) <= radiusMeters),
  );
  const sitePin = nearbyPins.find(({ name, city }) => name !== city);
  if (sitePin) {
    const hasNamesake = nearbyPins.some(
      (other) =>
        foldSearchText(other.name) === foldSearchText(sitePin.name) &&
        measureDistanceMeters(other, sitePin) > SAME_SITE_METERS,
    );
    return { pin: sitePin, doubt: hasNamesake ? { kind: 'ambiguous' } : (sitePin.doubt ?? null) };
  }
  if (nearbyPins[0]) return { pin: nearbyPins[0], doubt: { kind: 'cityOnly' } };
  const [pin] = pins;
  const [area] = expectedAreas;
  if (!pin) return null;
  return {
    pin,
    doubt: area
      ? { kind: 'far', distanceMeters: measureDistanceMeters(area.center, pin) }
      : { kind: 'unverified' },
  };
}

import { measureDistanceMeters, type Coordinates } from '@/lib/geo';
import { createManualPlace, getPlacePosition, type PlaceInput } from './place';

/** A pin can move to another entrance or terminal, and a place can lie well outside the city that it names. */
const MAX_CORRECTION_METERS = { pin: 2_000, city: 100_000 };

/** Returns `place` if `point` can be its pin, or null when the point is too far away to be the same place. */
export function matchPlaceToPoint(place: PlaceInput | null, point: Coordinates): PlaceInput | null {
  const position = getPlacePosition(place);
  const isDistant =
    position && measureDistanceMeters(position, point) > MAX_CORRECTION_METERS[position.precision];
  return isDistant ? null : place;
}

/** Moving the pin of `current` keeps its address. Another name or a distant point makes a new place. */
export function buildPlaceAtPoint(current: PlaceInput | null, name: string, point: Coordinates): PlaceInput {
  const place = createManualPlace(name, point);
  const match = matchPlaceToPoint(current, point);
  return match?.name === place.name ? { ...match, lat: place.lat, lon: place.lon } : place;
}

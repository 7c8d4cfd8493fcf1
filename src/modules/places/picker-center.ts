import { estimateCityRadiusMeters, type City } from '@/lib/city';
import { measureDistanceMeters, type Coordinates } from '@/lib/geo';
import { getPlacePosition, type PlacePosition } from './place';

/** Returns where to look for a place in `city`: `near` if that is in the city too, else the city's centre. */
export function choosePickerCenter(
  city: City | null,
  near: Coordinates | null,
): Coordinates | PlacePosition | null {
  if (!city || (near && measureDistanceMeters(near, city) <= estimateCityRadiusMeters(city))) return near;
  return getPlacePosition({ lat: null, lon: null, resolvedCity: city });
}

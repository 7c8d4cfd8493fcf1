import type { Language } from '@/i18n/locale';
import type { City } from '@/lib/city';
import type { Bounds, Coordinates } from '@/lib/geo';
import { clampLatitude } from '@/lib/map-tiles';
import type { Booking } from '@/modules/bookings/booking';
import { listLiveBookings } from '@/modules/bookings/booking-status';
import type { Idea } from '@/modules/ideas/idea';
import { getPlacePosition, hasCoordinates, type Place } from '@/modules/places/place';
import { buildGapKey } from '@/modules/trips/dismissed-gaps';
import { getTripCenter, type Trip } from '@/modules/trips/trip';
import { expandBounds, getLongitudeScale } from './area-bounds';

export const STAY_MARGIN_DEGREES = 0.1;
/** 2 km, in degrees of latitude. */
const STOP_MARGIN_DEGREES = 2 / 110.5;

/** A point whose surroundings the offline map should cover. */
export interface MapAnchor extends Coordinates {
  /** Identifies the point, and so changes when a pin moves. It is stored with areas and dismissed gaps. */
  key: string;
  /** A `center` is that of the trip, of a destination or of a place's city. */
  kind: 'stay' | 'center' | 'stop';
  name: string;
  city: string | null;
  /** How many of the trip's places it stands for. A city stands for its unpinned ones. */
  placeCount: number;
}

export type AnchorPlace = Pick<Place, 'id' | 'name' | 'city' | 'lat' | 'lon' | 'resolvedCity'>;

export interface AnchorStay {
  /** The booking's id. */
  id: string;
  place: AnchorPlace | null;
}

/** What a trip's offline map should cover. */
export interface MapNeeds {
  /** In download order: stays and their cities, destinations, the centre, then other places. */
  anchors: MapAnchor[];
  /** The gap keys of the stays that could be anywhere: neither they nor the trip name a known city. */
  unlocatedStayKeys: string[];
}

/** Returns the box to download around `anchor`, with its margin multiplied by `marginScale`. */
export function computeAnchorBounds(
  anchor: Pick<MapAnchor, 'kind' | 'lat' | 'lon'>,
  marginScale = 1,
): Bounds {
  const { kind, lon } = anchor;
  const lat = clampLatitude(anchor.lat);
  const latMargin = marginScale * (kind === 'stop' ? STOP_MARGIN_DEGREES : STAY_MARGIN_DEGREES);
  const lonMargin = kind === 'stop' ? latMargin / getLongitudeScale(lat) : latMargin;
  return expandBounds([lon, lat, lon, lat], lonMargin, latMargin);
}

/** Whether the box around a pinned stay holds its city's centre with room to spare. */
function isNearCenter(stay: Coordinates, city: City): boolean {
  const offset = Math.max(Math.abs(stay.lat - city.lat), Math.abs(stay.lon - city.lon));
  return offset < STAY_MARGIN_DEGREES - STOP_MARGIN_DEGREES;
}

/** `language` is that of the cities' names. */
export function buildMapNeeds(
  trip: Trip,
  stays: AnchorStay[],
  places: AnchorPlace[],
  language: Language = 'en',
): MapNeeds {
  const anchorsByKey = new Map<string, MapAnchor>();
  const placeIds = new Set<string>();

  function addAnchor(kind: MapAnchor['kind'], { lat, lon }: Coordinates, name: string, city: string | null) {
    const key = `${Math.trunc(lat * 1e5)},${Math.trunc(lon * 1e5)}`;
    const anchor = anchorsByKey.get(key) ?? { key, kind, lat, lon, name, city, placeCount: 0 };
    anchorsByKey.set(key, anchor);
    return anchor;
  }

  const addCity = (city: City) => addAnchor('center', city, city.name[language], city.name[language]);

  function addPlace(place: AnchorPlace, kind: 'stay' | 'stop') {
    if (placeIds.has(place.id)) return;
    placeIds.add(place.id);
    const city = place.resolvedCity;
    if (hasCoordinates(place)) {
      addAnchor(kind, place, place.name, place.city ?? city?.name[language] ?? null).placeCount += 1;
      if (kind === 'stay' && city && !isNearCenter(place, city)) addCity(city);
    } else if (city) addCity(city).placeCount += 1;
  }

  for (const { place } of stays) if (place) addPlace(place, 'stay');
  trip.destinationCities.forEach(addCity);
  const center = getTripCenter(trip);
  const centerName = trip.centerName || trip.destination || trip.name;
  if (center) addAnchor('center', center, centerName, centerName);
  for (const place of places) addPlace(place, 'stop');

  const isTripLocated = center !== null || trip.destinationCities.length > 0;
  const unlocatedStayKeys = stays
    .filter(({ place }) => !isTripLocated && !getPlacePosition(place))
    .map(({ id, place }) => (place ? buildGapKey('pin', place.id) : buildGapKey('place', id)));
  return { anchors: [...anchorsByKey.values()], unlocatedStayKeys };
}

/** `bookings` are in start order. An idea counts once it has a pin, since its title alone may suggest any city. */
export function findMapNeeds(
  trip: Trip,
  bookings: Booking[],
  language?: Language,
  ideas: Idea[] = [],
): MapNeeds {
  const places: Place[] = [];
  for (const { place, toPlace } of listLiveBookings(bookings)) {
    if (place) places.push(place);
    if (toPlace) places.push(toPlace);
  }
  for (const { place } of ideas) if (hasCoordinates(place)) places.push(place);
  const stays = listLiveBookings(bookings).filter(({ type }) => type === 'hotel');
  return buildMapNeeds(trip, stays, places, language);
}

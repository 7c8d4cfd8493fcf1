import type { Coordinates } from '@/lib/geo';
import { findTimeZoneName } from '@/lib/time-zone';
import { findAirport } from '../airports/airports';
import type { TableServices } from '../asset-table';
import { hasCoordinates, type PlaceInput } from '../place';

/** Works offline, and can be wrong near a border. The lookup table loads on first use. */
export async function findTimeZoneAt({ lat, lon }: Coordinates): Promise<string | null> {
  const { default: lookUpTimeZone } = await import('@photostructure/tz-lookup');
  const timeZone = lookUpTimeZone(lat, lon);
  // Tickets and timetables use Beijing time throughout China.
  return findTimeZoneName(timeZone === 'Asia/Urumqi' ? 'Asia/Shanghai' : timeZone);
}

/** An airport's zone comes from the airport table, which is exact near a border too. */
export async function findPlaceTimeZone(
  services: TableServices,
  place: Pick<PlaceInput, 'lat' | 'lon'> & { iataCode?: string | null },
): Promise<string | null> {
  if (!hasCoordinates(place)) return null;
  const airport = place.iataCode ? await findAirport(place.iataCode, { services, language: 'en' }) : null;
  return airport?.timeZone ?? findTimeZoneAt(place);
}

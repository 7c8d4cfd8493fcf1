import { skipToken, useQuery } from '@tanstack/react-query';
import { findTimeZoneAt } from './find-time-zone-at';
import type { PlaceInput } from '../place';

/** Returns the city of `place` if it lies in `timeZone`: "Frankfurt time" reads better there than "Berlin time". */
export function useCityInTimeZone(place: PlaceInput | null, timeZone: string): string | null {
  const { lat = null, lon = null, city = null } = place ?? {};
  const { data: placeTimeZone } = useQuery({
    queryKey: ['timeZoneAt', lat, lon],
    queryFn: city && lat !== null && lon !== null ? () => findTimeZoneAt({ lat, lon }) : skipToken,
  });
  return placeTimeZone === timeZone ? city : null;
}

import { useEffect, useState } from 'react';
import { findTimeZoneAt } from './find-time-zone-at';
import type { PlaceInput } from '../place';

/** Returns the city of `place` if it lies in `timeZone`: "Frankfurt time" reads better there than "Berlin time". */
export function useCityInTimeZone(place: PlaceInput | null, timeZone: string): string | null {
  const { lat = null, lon = null, city = null } = place ?? {};
  const [lookup, setLookup] = useState<{ city: string; timeZone: string | null }>();
  useEffect(() => {
    if (!city || lat === null || lon === null) return;
    findTimeZoneAt({ lat, lon }).then(
      (result) => setLookup({ city, timeZone: result }),
      () => {},
    );
  }, [lat, lon, city]);
  return lookup?.city === city && lookup.timeZone === timeZone ? city : null;
}

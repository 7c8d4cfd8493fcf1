import { hasCoordinates } from '../../places/place';
import { getEndpointTimeZone, type Endpoint } from './form-times';
import type { BookingFormValues, FormChange, FormPlace } from './form-values';

export const PLACE_FIELD_NAMES = { start: 'place', end: 'toPlace' } as const;
const CHOSEN_FLAG_NAMES = { start: 'isTimeZoneChosen', end: 'isEndTimeZoneChosen' } as const;

/** Builds the change for a zone from the zone picker. */
export function buildTimeZoneChange(endpoint: Endpoint, timeZone: string): FormChange {
  return { [`${endpoint}TimeZone`]: timeZone, [CHOSEN_FLAG_NAMES[endpoint]]: true };
}

/**
 * Builds the change that sets or clears a place, whose zone is `timeZone` or unknown. A zone that came from the
 * previous place goes with it. A chosen zone stays until another place with a known zone replaces its own.
 */
export function buildPlaceChange(
  values: BookingFormValues,
  endpoint: Endpoint,
  place: FormPlace | null,
  timeZone: string | null = null,
): FormChange {
  const previous = values[PLACE_FIELD_NAMES[endpoint]];
  const change: FormChange = { [PLACE_FIELD_NAMES[endpoint]]: place };
  const isReplaced = previous !== null && previous.name !== place?.name;
  if (values[CHOSEN_FLAG_NAMES[endpoint]] && !(isReplaced && timeZone)) return change;

  const isFromPreviousPlace =
    hasCoordinates(previous) || previous?.resolvedCity?.timeZone === getEndpointTimeZone(values, endpoint);
  const isEndCleared = endpoint === 'end' && !place;
  if (!timeZone && !isFromPreviousPlace && !isEndCleared) return change;
  return { ...change, [`${endpoint}TimeZone`]: timeZone, [CHOSEN_FLAG_NAMES[endpoint]]: false };
}

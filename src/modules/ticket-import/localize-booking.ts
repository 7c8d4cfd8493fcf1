import { getInstant, getLocalDate, getLocalTime } from '@/lib/offset-date-time';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { plainDateSchema } from '@/lib/validation';
import type { TableServices } from '../places/asset-table';
import { findPlaceTimeZone } from '../places/time-zones/find-time-zone-at';
import type { ExtractedBooking, ExtractedEndpoint } from './extracted-booking';

/** As an endpoint's zone, it says that the instant is known and the local zone is not. */
export const UTC = 'UTC';

const ISO_DATE_TIME_PATTERN =
  /^(\d{4}-\d\d-\d\d)(?:[T ]((?:[01]\d|2[0-3]):[0-5]\d)(?::[\d.]+)? ?(?:(Z)|([+-][01]\d):?([0-5]\d)?)?)?$/;

export function expressInstant(instant: number, timeZone: string): ExtractedEndpoint {
  const dateTime = convertToOffsetDateTime(instant, timeZone);
  return { date: getLocalDate(dateTime), time: getLocalTime(dateTime), timeZone };
}

/** Returns the same instant in `timeZone`. A time with no zone of its own is local already. */
export function convertEndpoint(endpoint: ExtractedEndpoint, timeZone: string): ExtractedEndpoint {
  const { date, time } = endpoint;
  if (!date || !time || !endpoint.timeZone || endpoint.timeZone === timeZone)
    return { ...endpoint, timeZone };
  return {
    ...endpoint,
    ...expressInstant(getInstant(resolveLocalTime(date, time, endpoint.timeZone)), timeZone),
  };
}

/**
 * Reads an ISO 8601 date or date-time, and returns nothing for other text. A time with an offset is converted
 * to `timeZone`; without one, an offset is taken to be the place's own unless it is zero.
 */
export function parseIsoDateTime(text: string | undefined, timeZone?: string | null): ExtractedEndpoint {
  const [, date, time, utcMark, offsetHours, offsetMinutes = '00'] =
    ISO_DATE_TIME_PATTERN.exec(text ?? '') ?? [];
  if (!plainDateSchema.safeParse(date).success) return {};
  const offset = utcMark ?? (offsetHours && `${offsetHours}:${offsetMinutes}`);
  if (offset && timeZone) return expressInstant(getInstant(`${date}T${time}:00${offset}`), timeZone);
  return { date, time, timeZone: utcMark || offset === '+00:00' ? UTC : (timeZone ?? undefined) };
}

async function localizeEndpoint(
  services: TableServices,
  endpoint: ExtractedEndpoint,
): Promise<ExtractedEndpoint> {
  const { place, timeZone } = endpoint;
  const hasNamedZone = timeZone && timeZone !== UTC && !timeZone.startsWith('Etc/');
  // Only an airport's zone is exact enough to override the one that the ticket names.
  if (!place || (hasNamedZone && !place.iataCode)) return endpoint;
  const placeTimeZone = await findPlaceTimeZone(services, place);
  return placeTimeZone ? convertEndpoint(endpoint, placeTimeZone) : endpoint;
}

/** Expresses each time in the zone of its place, where that is known. */
export async function localizeBooking(
  services: TableServices,
  booking: ExtractedBooking,
): Promise<ExtractedBooking> {
  const [start, end] = [
    await localizeEndpoint(services, booking.start),
    await localizeEndpoint(services, booking.end),
  ];
  const endTimeZone = end.timeZone === UTC && start.timeZone;
  return { ...booking, start, end: endTimeZone ? convertEndpoint(end, endTimeZone) : end };
}

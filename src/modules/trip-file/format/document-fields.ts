// Reading the JSON documents of a trip file: their envelope, and fields in the forms that other writers use.
import { z } from 'zod';
import { getInstant } from '@/lib/offset-date-time';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import { plainDateSchema } from '@/lib/validation';
import { FORMAT_VERSION } from './format';
import { TripFileError, createDamagedError } from './trip-file-error';

const DATE_TIME_PATTERN =
  /^(\d{4}-\d\d-\d\d)[T ]((?:[01]\d|2[0-3]):[0-5]\d)(?::([0-5]\d(?:\.\d+)?))?(?:(Z)|([+-][01]\d):?([0-5]\d)?)?$/;

const envelopeSchema = z.object({ version: z.number().min(1) });

/** Parses an object in which `null` equals absent. A failure names the field, under `location`. */
export function parseRecord<Schema extends z.ZodType>(
  schema: Schema,
  record: Record<string, unknown>,
  location?: string,
): z.output<Schema> {
  const result = schema.safeParse(
    Object.fromEntries(Object.entries(record).filter(([, value]) => value !== null)),
  );
  if (result.success) return result.data;
  const path = z.core.toDotPath(result.error.issues[0]?.path ?? []);
  throw createDamagedError([location, path].filter(Boolean).join('.'), z.prettifyError(result.error));
}

function decodeText(bytes: Uint8Array, entryName: string): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new TripFileError('wrongEncoding', `${entryName} is not UTF-8`, { subject: entryName });
  }
}

/** Returns the document in `bytes` if it identifies itself as `format`, in a version that this release reads. */
export function decodeDocument(
  bytes: Uint8Array,
  entryName: string,
  format: string,
): Record<string, unknown> {
  const text = decodeText(bytes, entryName);
  let document: Record<string, unknown> | null = null;
  try {
    document = JSON.parse(text);
  } catch (error) {
    if (text.includes(format)) throw createDamagedError(entryName, String(error));
  }
  if (document?.format !== format)
    throw new TripFileError('notTrip', `format of ${entryName} is not ${format}`);
  const { version } = parseRecord(envelopeSchema, document);
  if (version > FORMAT_VERSION) {
    throw new TripFileError('newerVersion', `version ${version} exceeds FORMAT_VERSION ${FORMAT_VERSION}`);
  }
  return document;
}

/**
 * Returns an ISO 8601 datetime in epoch milliseconds, or null for any other value. With no offset and no `Z` it is
 * local time in `timeZone`.
 */
export function parseInstant(value: unknown, timeZone: string): number | null {
  if (typeof value !== 'string') return null;
  const [, date = '', time = '', seconds = '0', utcMarker, offsetHours, offsetMinutes = '00'] =
    DATE_TIME_PATTERN.exec(value.trim().toUpperCase()) ?? [];
  if (!plainDateSchema.safeParse(date).success) return null;
  const offset = offsetHours ? `${offsetHours}:${offsetMinutes}` : utcMarker;
  const minuteStart = offset ? `${date}T${time}:00${offset}` : resolveLocalTime(date, time, timeZone);
  return getInstant(minuteStart) + Math.round(Number(seconds) * 1000);
}

/** Rewrites a datetime with the offset of `timeZone`. Any other value is left for the booking schema to reject. */
export function normalizeDateTime(value: unknown, timeZone: string): unknown {
  const instant = parseInstant(value, timeZone);
  return instant === null ? value || null : convertToOffsetDateTime(instant, timeZone);
}

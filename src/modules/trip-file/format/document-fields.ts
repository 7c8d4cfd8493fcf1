// Reading the JSON documents of a trip file: their envelope, and fields in the forms that other writers use.
import * as z from '@/lib/zod.prebundled';
import { getInstant } from '@/lib/offset-date-time';
import { convertToOffsetDateTime, resolveLocalTime } from '@/lib/time-zone';
import type { ReportProgress } from '@/lib/transfer-progress';
import { plainDateSchema } from '@/lib/validation';
import { FORMAT_VERSION, assertWithinLimit } from './format';
import { TripFileError, createFieldError } from './trip-file-error';

const DATE_TIME_PATTERN =
  /^(\d{4}-\d\d-\d\d)[T ]((?:[01]\d|2[0-3]):[0-5]\d)(?::([0-5]\d(?:\.\d+)?))?(?:(Z)|([+-][01]\d):?([0-5]\d)?)?$/;

export type JsonRecord = Record<string, unknown>;

export interface ListSource {
  document: JsonRecord;
  reportProgress: ReportProgress;
}

export const idSchema = z.string().trim().min(1);
export const jsonRecordSchema = z.custom<JsonRecord>((value) => typeof value === 'object' && value !== null);
const listsSchema = z.record(z.string(), z.array(jsonRecordSchema).optional());
const identitySchema = z.object({ id: idSchema });
const envelopeSchema = z.object({ version: z.number().min(1) });

/** Parses an object in which `null` equals absent. A failure names the field, under `location`. */
export function parseRecord<Schema extends z.ZodType>(
  schema: Schema,
  record: JsonRecord,
  location?: string,
): z.output<Schema> {
  const result = schema.safeParse(
    Object.fromEntries(Object.entries(record).filter(([, value]) => value !== null)),
  );
  if (result.success) return result.data;
  const path = z.toDotPath(result.error.issues[0]?.path ?? []);
  throw createFieldError([location, path].filter(Boolean).join('.'), z.prettifyError(result.error), record);
}

/** Parses the document's list `key`, which may be absent, and returns its values by id in the list's order. */
export async function parseList<Value>(
  { document, reportProgress }: ListSource,
  key: string,
  maxCount: number,
  parseItem: (record: JsonRecord, location: string, id: string) => Value,
): Promise<Map<string, Value>> {
  const records = parseRecord(listsSchema, { [key]: document[key] })[key] ?? [];
  assertWithinLimit(`${key}.length`, records.length, maxCount);
  const valuesById = new Map<string, Value>();
  for (const [index, record] of records.entries()) {
    const location = `${key}[${index}]`;
    try {
      const { id } = parseRecord(identitySchema, { id: record.id }, location);
      if (valuesById.has(id)) throw createFieldError(`${location}.id`, `id ${id} is not unique`);
      valuesById.set(id, parseItem(record, location, id));
    } catch (error) {
      if (error instanceof TripFileError) error.details.record = record;
      throw error;
    }
    await reportProgress();
  }
  return valuesById;
}

export function resolveReference<Value>(valuesById: Map<string, Value>, id: string, location: string): Value {
  const value = valuesById.get(id);
  if (!value) throw createFieldError(location, `no record has id ${id}`);
  return value;
}

function decodeText(bytes: Uint8Array, entryName: string): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new TripFileError('wrongEncoding', `${entryName} is not UTF-8`, { subject: entryName });
  }
}

/** Returns the document in `bytes` if it identifies itself as `format`, in a version that this release reads. */
export function decodeDocument(bytes: Uint8Array, entryName: string, format: string): JsonRecord {
  const text = decodeText(bytes, entryName);
  let document: JsonRecord | null = null;
  try {
    document = JSON.parse(text);
  } catch (error) {
    if (text.includes(format)) throw new TripFileError('damaged', `${entryName}: ${String(error)}`);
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

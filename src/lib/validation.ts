// Schema parts shared by all entities. An issue's message is a key under `validation` in the translations.
import * as z from './zod.prebundled';

export const MIN_DATE = '1970-01-01';
export const MAX_DATE = '2199-12-31';

/** Encodes a translation key with its `count`, since form resolvers keep only an issue's message. */
export function encodeIssueMessage(key: string, count: number): string {
  return `${key}:${count}`;
}

export function decodeIssueMessage(message: string): { key: string; count?: number } {
  const [key = '', count] = message.split(':');
  return count ? { key, count: Number(count) } : { key };
}

/**
 * Removes NUL, at which SQLite's bindings cut a string, and replaces each unpaired surrogate, which UTF-8 and
 * `encodeURIComponent` cannot encode. Text from a PDF has NUL for each unmapped glyph.
 */
export function sanitizeText(text: string): string {
  return text
    .replace(/\0/g, '')
    .replace(/([\ud800-\udbff][\udc00-\udfff])|[\ud800-\udfff]/g, (_, pair = '\ufffd') => pair);
}

export function createTextSchema(maxLength: number) {
  return z.string().overwrite(sanitizeText).trim().max(maxLength, encodeIssueMessage('tooLong', maxLength));
}

export function createRequiredTextSchema(maxLength: number, message = 'required') {
  return createTextSchema(maxLength).min(1, message);
}

/** Absent, null and the empty string all parse to null. */
export function createNullableSchema<Schema extends z.ZodType>(schema: Schema) {
  return schema.nullish().transform((value) => (value === '' ? null : (value ?? null)));
}

export function createOptionalTextSchema(maxLength: number) {
  return createNullableSchema(createTextSchema(maxLength));
}

export function isSupportedDate(dateOrDateTime: string): boolean {
  const date = dateOrDateTime.slice(0, 10);
  return date >= MIN_DATE && date <= MAX_DATE;
}

export const plainDateSchema = z.iso.date('invalidDate').refine(isSupportedDate, 'invalidDate');
export const plainTimeSchema = z.iso.time({ precision: -1, error: 'invalid' });
export const latitudeSchema = z.number().min(-90).max(90);
export const longitudeSchema = z.number().min(-180).max(180);

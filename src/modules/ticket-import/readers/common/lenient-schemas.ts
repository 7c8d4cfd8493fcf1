// Issued files often violate their specifications. These schemas parse a malformed value as undefined.
import { compact } from 'es-toolkit/array';
import * as z from '@/lib/zod.prebundled';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import { cleanValue } from './clean-value';

export function createLenientSchema<Schema extends z.ZodType>(schema: Schema) {
  return schema.optional().catch(undefined);
}

/** Accepts one item in place of a list. */
export function createListSchema<Item>(schema: z.ZodType<Item>) {
  return z
    .unknown()
    .optional()
    .transform((value) => compact([value].flat().map((item) => schema.safeParse(item).data)) as Item[]);
}

export const rawTextSchema = createLenientSchema(z.union([z.string(), z.number().transform(String)]));
export const fieldTextSchema = rawTextSchema.transform((text) => cleanValue(text, MAX_FIELD_LENGTH));

const degreesSchema = z.union([z.number(), z.string().transform(parseFloat)]);
export const pointSchema = z
  .object({ latitude: degreesSchema, longitude: degreesSchema })
  .transform(({ latitude, longitude }) => ({ lat: latitude, lon: longitude }));

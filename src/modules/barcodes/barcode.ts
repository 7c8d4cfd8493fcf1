import * as z from '@/lib/zod.prebundled';
import { BARCODE_SYMBOLOGIES } from '@/lib/booking-kinds';
import { createNullableSchema, createOptionalTextSchema } from '@/lib/validation';

const MAX_PASSENGER_NAME_LENGTH = 120;

export const barcodeSchema = z.object({
  symbology: z.enum(BARCODE_SYMBOLOGIES),
  /** The exact bytes that the ticket's barcode encodes. */
  payloadBase64: z.base64().min(1).max(10_000),
  attachmentId: createNullableSchema(z.string()),
  pageIndex: createNullableSchema(z.int().min(0)),
  passengerName: createOptionalTextSchema(MAX_PASSENGER_NAME_LENGTH),
  /** A pass that a newer one replaced. It is shown only under "Earlier passes". */
  isSuperseded: z.boolean().nullish().transform(Boolean),
});

export type Barcode = z.output<typeof barcodeSchema>;

/** Equal for barcodes that a scanner cannot tell apart. */
export function getBarcodeKey({
  symbology,
  payloadBase64,
}: Pick<Barcode, 'symbology' | 'payloadBase64'>): string {
  return `${symbology}:${payloadBase64}`;
}

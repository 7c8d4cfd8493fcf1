// The parts of Wallet's `pass.json` that describe a booking.
import { fromByteArray } from 'base64-js';
import JSON5 from 'json5';
import * as z from '@/lib/zod.prebundled';
import type { BarcodeSymbology } from '@/lib/booking-kinds';
import { barcodeSchema, type Barcode } from '../../../barcodes/barcode';
import { findValue } from '@/lib/find-value';
import { createLenientSchema, createListSchema, pointSchema, rawTextSchema } from '../common/lenient-schemas';

export const PASS_STYLES = ['boardingPass', 'eventTicket', 'generic', 'coupon', 'storeCard'] as const;

const SYMBOLOGIES = new Map<string, BarcodeSymbology>([
  ['PKBarcodeFormatQR', 'qr'],
  ['PKBarcodeFormatAztec', 'aztec'],
  ['PKBarcodeFormatPDF417', 'pdf417'],
  ['PKBarcodeFormatCode128', 'code128'],
  ['PKBarcodeFormatCode39', 'code39'],
  ['PKBarcodeFormatI2of5', 'itf'],
  ['PKBarcodeFormatEAN13', 'ean13'],
]);
const STRING_LITERAL_PATTERN = /"(?:[^"\\]|\\[^])*"?/g;
const STRINGS_ENTRY_PATTERN =
  /\/\*[^]*?(?:\*\/|$)|\/\/.*|(?:"((?:[^"\\]|\\[^])*)"?|([\w.-]+))(?:\s*=\s*"((?:[^"\\]|\\[^])*)"?)?/g;
const ESCAPED_CHARACTERS: Record<string, string> = { n: '\n', r: '\r', t: '\t' };

const tagsSchema = createLenientSchema(z.record(z.string(), z.unknown()));
const fieldsSchema = createListSchema(
  z.object({
    key: rawTextSchema,
    label: rawTextSchema,
    value: rawTextSchema,
    dateStyle: rawTextSchema,
    timeStyle: rawTextSchema,
    ignoresTimeZone: createLenientSchema(z.boolean()),
    semantics: tagsSchema,
  }),
);
const styleSchema = createLenientSchema(
  z.object({
    transitType: rawTextSchema,
    headerFields: fieldsSchema,
    primaryFields: fieldsSchema,
    secondaryFields: fieldsSchema,
    auxiliaryFields: fieldsSchema,
    backFields: fieldsSchema,
  }),
);
const barcodesSchema = createListSchema(
  z.object({ format: z.string(), message: rawTextSchema, messageEncoding: rawTextSchema }),
);

const passSchema = z.object({
  description: rawTextSchema,
  organizationName: rawTextSchema,
  logoText: rawTextSchema,
  voided: createLenientSchema(z.boolean()),
  relevantDate: rawTextSchema,
  relevantDates: createListSchema(z.object({ date: rawTextSchema, startDate: rawTextSchema })),
  locations: createListSchema(pointSchema),
  semantics: tagsSchema,
  barcode: barcodesSchema,
  barcodes: barcodesSchema,
  boardingPass: styleSchema,
  eventTicket: styleSchema,
  generic: styleSchema,
  coupon: styleSchema,
  storeCard: styleSchema,
});

export type PassDocument = z.output<typeof passSchema>;
export type PassDocumentField = z.output<typeof fieldsSchema>[number];

/** Wallet accepts trailing commas, comments and raw line breaks in strings, so issued passes have them. */
export function parsePassDocument(text: string): PassDocument {
  const escapedText = text.replace(STRING_LITERAL_PATTERN, (literal) =>
    literal.replace(/\n/g, '\\n').replace(/\r/g, '\\r'),
  );
  return passSchema.parse(JSON5.parse(escapedText));
}

function unescapeString(text: string): string {
  return text.replace(/\\(?:u([\da-f]{4})|([^]))/gi, (_, hex: string | undefined, character: string) =>
    hex ? String.fromCharCode(parseInt(hex, 16)) : (ESCAPED_CHARACTERS[character] ?? character),
  );
}

/** Parses the `"key" = "translation";` entries of a `pass.strings` file. */
export function parsePassStrings(text: string): Map<string, string> {
  const translations = new Map<string, string>();
  for (const [, quotedKey, bareKey, value] of text.matchAll(STRINGS_ENTRY_PATTERN)) {
    if (value !== undefined)
      translations.set(unescapeString(quotedKey ?? bareKey ?? ''), unescapeString(value));
  }
  return translations;
}

/** Returns nothing when the exact bytes are unknown: a barcode that a gate rejects is worse than none. */
function encodeMessage(message: string, encoding: string): Uint8Array | undefined {
  const isLatin1 = /8859.?1$|latin.?1$/i.test(encoding);
  const isSingleByte = isLatin1 || (/1252$/.test(encoding) && !/[\x80-\x9f]/.test(message));
  if (isSingleByte && /^[\0-\xff]*$/.test(message))
    return Uint8Array.from(message, (character) => character.charCodeAt(0));
  const isAscii = /^[\0-\x7f]*$/.test(message) && !/utf.?(16|32)/i.test(encoding);
  return isAscii || /utf.?8$/i.test(encoding) ? new TextEncoder().encode(message) : undefined;
}

/** The listed barcodes are alternatives, of which Wallet shows the first that it can draw. */
export function readPassBarcode(pass: PassDocument): Barcode | undefined {
  return findValue([...pass.barcodes, ...pass.barcode], ({ format, message = '', messageEncoding }) => {
    const bytes = encodeMessage(message, messageEncoding?.trim() || 'iso-8859-1');
    return (
      bytes &&
      barcodeSchema.safeParse({
        symbology: SYMBOLOGIES.get(format.trim()),
        payloadBase64: fromByteArray(bytes),
      }).data
    );
  });
}

// Encoding a dense PDF417 or Data Matrix blocks JavaScript for 0.1 s or more, so each symbol is encoded once and stored.
import { and, eq, isNotNull, isNull, sql } from 'drizzle-orm';
import { attempt } from 'es-toolkit/util';
import type { Services } from '@/services/services';
import type { BarcodeSymbol } from './barcode-symbol';
import type { Orm } from '@/db/database';
import { barcodes } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import type { Barcode } from '../barcode';

type BarcodeContent = Pick<Barcode, 'symbology' | 'payloadBase64'>;

/** Bounds the work after a large import. */
const MAX_PREENCODED_SYMBOL_COUNT = 32;

const matchContent = ({ symbology, payloadBase64 }: BarcodeContent) =>
  and(eq(barcodes.symbology, symbology), eq(barcodes.payloadBase64, payloadBase64));

/** Of the barcodes whose bookings are nearest to `now`, returns those that have no stored symbol. */
export async function selectUnencodedBarcodes(orm: Orm, now: number): Promise<BarcodeContent[]> {
  const { symbology, payloadBase64, symbolJson } = barcodes;
  const rows = await orm
    .select({ symbology, payloadBase64, isEncoded: isNotNull(symbolJson) })
    .from(barcodes)
    .innerJoin(bookings, eq(bookings.id, barcodes.bookingId))
    .where(and(isNull(bookings.deletedAt), eq(barcodes.isSuperseded, false)))
    .orderBy(sql`abs(${bookings.startInstant} - ${now})`, barcodes.id)
    .limit(MAX_PREENCODED_SYMBOL_COUNT);
  return rows.filter(({ isEncoded }) => !isEncoded);
}

async function encodeSymbolJson({ symbology, payloadBase64 }: BarcodeContent): Promise<string> {
  const { encodeBarcodeSymbol } = await import('./barcode-symbol');
  const [, symbol] = attempt(() => encodeBarcodeSymbol(symbology, payloadBase64));
  return JSON.stringify(symbol);
}

/** Reads the stored symbol, or encodes and stores it. Resolves to null when the payload cannot be encoded. */
export async function loadBarcodeSymbol(
  { database, reportError }: Pick<Services, 'database' | 'reportError'>,
  barcode: BarcodeContent,
): Promise<BarcodeSymbol | null> {
  const rows = await database.read((orm) =>
    orm.selectDistinct({ symbolJson: barcodes.symbolJson }).from(barcodes).where(matchContent(barcode)),
  );
  const symbolJson = rows.find((row) => row.symbolJson)?.symbolJson ?? (await encodeSymbolJson(barcode));
  if (rows.some((row) => !row.symbolJson)) {
    // A full disk must not keep the barcode from showing.
    await database
      .write(({ orm }) => orm.update(barcodes).set({ symbolJson }).where(matchContent(barcode)))
      .catch(reportError);
  }
  return JSON.parse(symbolJson);
}

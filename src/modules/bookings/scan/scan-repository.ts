import { and, eq, getTableColumns, isNull, lt, sql } from 'drizzle-orm';
import { differenceBy, uniqBy } from 'es-toolkit/array';
import type { Database, Orm } from '@/db/database';
import { attachments } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { getBarcodeKey } from '../../barcodes/barcode';
import { selectBooking } from '../booking-queries';
import { insertBarcodes } from '../booking-writes';
import type { ScannedPage } from '../../barcodes/scanner/reader-protocol';
import { assignPassengers } from './page-passengers';

export const MAX_SCAN_ATTEMPT_COUNT = 3;
/** A scan adds no barcode to a booking that has this many. */
const MAX_BARCODE_COUNT = 200;

/** Files that have not failed come first, and among them those of the booking nearest to `now`. */
export async function selectNextUnscannedAttachment(orm: Orm, now: number) {
  const [attachment] = await orm
    .select(getTableColumns(attachments))
    .from(attachments)
    .innerJoin(bookings, eq(bookings.id, attachments.bookingId))
    .where(
      and(
        // A bound parameter would not match the partial index.
        sql`${attachments.isScanned} = 0`,
        lt(attachments.scanAttemptCount, MAX_SCAN_ATTEMPT_COUNT),
        isNull(bookings.deletedAt),
      ),
    )
    .orderBy(attachments.scanAttemptCount, sql`abs(${bookings.startInstant} - ${now})`, attachments.position)
    .limit(1);
  return attachment;
}

export async function setScanAttemptCount(
  database: Database,
  attachmentId: string,
  scanAttemptCount: number,
): Promise<void> {
  await database.write(({ orm }) =>
    orm.update(attachments).set({ scanAttemptCount }).where(eq(attachments.id, attachmentId)),
  );
}

/** Adds the barcodes of `pages` that the booking lacks. Does nothing when the booking or the attachment is gone. */
export function storeScannedBarcodes(
  database: Database,
  { id: attachmentId, bookingId }: { id: string; bookingId: string },
  pages: ScannedPage[],
  { isScanned }: { isScanned: boolean },
): Promise<void> {
  return database.write(async (transaction) => {
    const { orm } = transaction;
    const booking = await selectBooking(orm, bookingId);
    if (!booking?.attachments.some(({ id }) => id === attachmentId)) return;
    const foundBarcodes = pages.flatMap((page, pageIndex) =>
      assignPassengers(page, booking.passengers).map((barcode) => ({
        ...barcode,
        attachmentId,
        pageIndex,
        isSuperseded: false,
      })),
    );
    const newBarcodes = differenceBy(
      uniqBy(foundBarcodes, getBarcodeKey),
      booking.barcodes,
      getBarcodeKey,
    ).slice(0, Math.max(MAX_BARCODE_COUNT - booking.barcodes.length, 0));
    if (newBarcodes.length > 0) await insertBarcodes(transaction, booking, newBarcodes);
    await orm.update(attachments).set({ isScanned }).where(eq(attachments.id, attachmentId));
  });
}

import { and, eq, getTableColumns, lt, sql } from 'drizzle-orm';
import { differenceBy, uniqBy } from 'es-toolkit/array';
import type { Database, Orm } from '@/db/database';
import { matchUndeletedOwners } from '@/db/record-relations';
import { attachments, barcodes } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { getBarcodeKey } from '../../barcodes/barcode';
import { selectBooking } from '../booking-queries';
import { updateBarcodes } from '../booking-writes';
import { listReplacedBarcodes } from '../passes/supersede-passes';
import { insertBarcodes, matchOwner, selectAttachmentOwner } from '../../records/record-files';
import type { ScannedPage } from '../../barcodes/scanner/reader-protocol';
import { assignPassengers } from './page-passengers';

export const MAX_SCAN_ATTEMPT_COUNT = 3;
/** A scan adds no barcode to a record that has this many. */
const MAX_BARCODE_COUNT = 200;

/** Files that have not failed come first, and among them those of the booking nearest to `now`. */
export async function selectNextUnscannedAttachment(orm: Orm, now: number) {
  const [attachment] = await orm
    .select(getTableColumns(attachments))
    .from(attachments)
    .leftJoin(bookings, eq(bookings.id, attachments.bookingId))
    .where(
      and(
        // A bound parameter would not match the partial index.
        sql`${attachments.isScanned} = 0`,
        lt(attachments.scanAttemptCount, MAX_SCAN_ATTEMPT_COUNT),
        matchUndeletedOwners(attachments),
      ),
    )
    .orderBy(
      attachments.scanAttemptCount,
      sql`abs(${bookings.startInstant} - ${now}) nulls last`,
      attachments.position,
    )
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

/** Adds the barcodes of `pages` that the attachment's owner lacks. Does nothing when the owner or the attachment is gone. */
export function storeScannedBarcodes(
  database: Database,
  { id: attachmentId }: { id: string },
  pages: ScannedPage[],
  { isScanned }: { isScanned: boolean },
): Promise<void> {
  return database.write(async (transaction) => {
    const { orm } = transaction;
    const owner = await selectAttachmentOwner(orm, attachmentId);
    if (!owner) return;
    const booking = owner.kind === 'bookings' ? await selectBooking(orm, owner.id) : null;
    const storedBarcodes = await orm
      .select({ symbology: barcodes.symbology, payloadBase64: barcodes.payloadBase64 })
      .from(barcodes)
      .where(matchOwner(barcodes, owner));
    const foundBarcodes = pages.flatMap((page, pageIndex) =>
      assignPassengers(page, booking?.passengers ?? []).map((barcode) => ({
        ...barcode,
        attachmentId,
        pageIndex,
        isSuperseded: false,
      })),
    );
    const newBarcodes = differenceBy(
      uniqBy(foundBarcodes, getBarcodeKey),
      storedBarcodes,
      getBarcodeKey,
    ).slice(0, Math.max(MAX_BARCODE_COUNT - storedBarcodes.length, 0));
    if (newBarcodes.length > 0) await insertBarcodes(transaction, owner, newBarcodes);
    if (booking) {
      const replacedBarcodes = listReplacedBarcodes(
        booking,
        newBarcodes,
        pages.map(({ text }) => text).join('\n'),
      );
      await updateBarcodes(
        transaction,
        booking,
        replacedBarcodes.map((barcode) => ({ ...barcode, isSuperseded: true })),
      );
    }
    await orm.update(attachments).set({ isScanned }).where(eq(attachments.id, attachmentId));
  });
}

import { and, eq } from 'drizzle-orm';
import { differenceBy } from 'es-toolkit/array';
import type { Change } from '@/db/change';
import type { Orm, Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments as attachmentTable, barcodes as barcodeTable } from '@/db/schema/attachments';
import type { BookingReference } from '@/lib/routes';
import type { Attachment } from '../../attachments/attachment';
import { discardStagedFiles, filterLiveAttachments } from '../../attachments/file-lifecycle';
import type { TripDates } from '../../trips/trip';
import { updateTrip } from '../../trips/trip-repository';
import { getBarcodeKey } from '../../barcodes/barcode';
import { selectBooking } from '../booking-queries';
import { insertBarcodes, upsertBooking } from '../booking-writes';
import { deleteDraft, type BookingDraft, type DraftServices } from './booking-draft';
import { bookingFormSchema } from './form-schema';
import { rebaseDraft } from './rebase-draft';

async function markScanned(orm: Orm, attachmentIds: string[]): Promise<void> {
  await orm
    .update(attachmentTable)
    .set({ isScanned: true })
    .where(matchAny(attachmentTable.id, attachmentIds));
}

async function saveBarcodes(
  transaction: Transaction,
  reference: BookingReference,
  draft: BookingDraft,
  attachments: Attachment[],
): Promise<void> {
  const { orm } = transaction;
  if (draft.scannedAttachmentIds.length > 0) await markScanned(orm, draft.scannedAttachmentIds);
  const barcodes = draft.barcodes.filter(
    ({ attachmentId }) => !attachmentId || attachments.some(({ id }) => id === attachmentId),
  );
  if (barcodes.length === 0) return;
  const matchPayloads = (payloads: string[]) =>
    and(eq(barcodeTable.bookingId, reference.id), matchAny(barcodeTable.payloadBase64, payloads));
  // Without an attachment, the record outlives the removal of any file.
  await orm
    .update(barcodeTable)
    .set({ isSuperseded: true, attachmentId: null, pageIndex: null })
    .where(matchPayloads(draft.supersededPayloads));
  // A superseded pass that the user imports again is current again.
  const payloads = barcodes.map(({ payloadBase64 }) => payloadBase64);
  await orm.delete(barcodeTable).where(and(matchPayloads(payloads), eq(barcodeTable.isSuperseded, true)));
  const storedBarcodes = (await selectBooking(orm, reference.id))?.barcodes ?? [];
  await insertBarcodes(transaction, reference, differenceBy(barcodes, storedBarcodes, getBarcodeKey));
}

/**
 * Turns `draft` into its booking, and gives the trip `tripDates` when set, in one transaction.
 * `draft.values` must pass `bookingFormSchema`.
 */
export async function saveDraft(
  services: DraftServices,
  draft: BookingDraft,
  tripDates: TripDates | null = null,
): Promise<BookingReference> {
  const reference = { id: draft.bookingId ?? draft.id, tripId: draft.tripId };
  await services.database.write(async (transaction) => {
    const editedBooking = draft.bookingId ? await selectBooking(transaction.orm, draft.bookingId) : null;
    if (draft.bookingId && !editedBooking) throw new Error(`booking ${draft.bookingId} does not exist`);
    const { values } = editedBooking ? rebaseDraft(draft, editedBooking) : draft;
    // A second editor of the same draft may have discarded its files.
    const attachments = await filterLiveAttachments(transaction.orm, values.attachments);
    await upsertBooking(transaction, { ...bookingFormSchema.parse(values), ...reference, attachments });
    await saveBarcodes(transaction, reference, draft, attachments);
    if (tripDates) await updateTrip(transaction, draft.tripId, tripDates, services.clock.getNow());
    await deleteDraft(transaction, draft.id);
  });
  // These files were attached and then removed. The save does not wait, and the next launch retries.
  void discardStagedFiles(services, draft.id);
  return reference;
}

/** Returns the booking that `saveDraft` wrote, if `changes` are those of its transaction. */
export function listSavedBookingIds(changes: Change[]): string[] {
  if (!changes.some(({ kind }) => kind === 'drafts')) return [];
  return changes.flatMap((change) => (change.kind === 'bookings' && change.recordIds) || []);
}

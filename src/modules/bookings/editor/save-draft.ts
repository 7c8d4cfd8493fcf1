import { eq } from 'drizzle-orm';
import { differenceBy } from 'es-toolkit/array';
import type { Change } from '@/db/change';
import type { Orm, Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments as attachmentTable } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import type { BookingReference } from '@/lib/routes';
import type { Attachment } from '../../attachments/attachment';
import { discardStagedFiles, filterLiveAttachments } from '../../attachments/file-lifecycle';
import { addConfirmations } from '../../confirmations/confirmation-repository';
import { addBookingPrice } from '../../costs/cost-actions';
import { assertRecordCapacity } from '../../records/record-limit';
import type { TripDates } from '../../trips/trip';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { getBarcodeKey } from '../../barcodes/barcode';
import type { Booking, BookingInput } from '../booking';
import { diffBooking } from '../booking-diff';
import { selectBooking } from '../booking-queries';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { insertBarcodes, updateBarcodes, upsertBooking } from '../booking-writes';
import { applyChangeSet } from '../changes/commit-change';
import { deleteDraft, type BookingDraft, type DraftServices } from './booking-draft';
import { bookingFormSchema } from './form-schema';
import { applyFormValues, rebaseDraft } from './rebase-draft';

export interface SavedBooking extends BookingReference {
  /** Whether the booking had been deleted while it was being edited. */
  isRestored: boolean;
}

export class DeletedTripError extends Error {
  override name = 'DeletedTripError';

  constructor(tripId: string) {
    super(`trip ${tripId} does not exist`);
  }
}

/** Clears `deletedAt` and returns the booking, or null when its row has been purged. */
async function restoreBookingRow(orm: Orm, tripId: string, bookingId: string) {
  await assertRecordCapacity(orm, 'bookings', tripId, [bookingId]);
  await orm.update(bookings).set({ deletedAt: null }).where(eq(bookings.id, bookingId));
  return selectBooking(orm, bookingId);
}

/** A departure's history keeps what the user replaced, so that an older ticket does not bring it back. */
function applyEdit(booking: Booking, values: BookingDraft['values'], now: number): BookingInput {
  const input = applyFormValues(booking, values);
  if (BOOKING_TYPE_DEFINITIONS[booking.type].category !== 'transport') return input;
  return applyChangeSet(booking, { kind: 'edited', changes: diffBooking(booking, input) }, now);
}

export async function markScanned(orm: Orm, attachmentIds: string[]): Promise<void> {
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
  const storedBarcodes = (await selectBooking(orm, reference.id))?.barcodes ?? [];
  const replacedBarcodes = storedBarcodes
    .filter(({ payloadBase64 }) => draft.supersededPayloads.includes(payloadBase64))
    .map((barcode) => ({ ...barcode, isSuperseded: true }));
  await updateBarcodes(transaction, reference, replacedBarcodes);
  await insertBarcodes(transaction, reference, differenceBy(barcodes, storedBarcodes, getBarcodeKey));
}

/**
 * Turns `draft` into its booking. `draft.values` must pass `bookingFormSchema`. A booking that was deleted under its
 * editor is restored.
 */
export async function writeDraft(
  transaction: Transaction,
  draft: BookingDraft,
  now: number,
): Promise<SavedBooking> {
  const { orm } = transaction;
  const reference = { id: draft.bookingId ?? draft.id, tripId: draft.tripId };
  if (!(await selectTrip(orm, draft.tripId))) throw new DeletedTripError(draft.tripId);
  const liveBooking = draft.bookingId ? await selectBooking(orm, draft.bookingId) : null;
  const isDeleted = draft.bookingId !== null && !liveBooking;
  const editedBooking = isDeleted
    ? await restoreBookingRow(orm, reference.tripId, reference.id)
    : liveBooking;
  const { values } = editedBooking ? rebaseDraft(draft, editedBooking) : draft;
  // A second editor of the same draft may have discarded its files.
  const attachments = await filterLiveAttachments(orm, values.attachments);
  const input = editedBooking ? applyEdit(editedBooking, values, now) : bookingFormSchema.parse(values);
  await upsertBooking(transaction, { ...input, ...reference, attachments });
  await saveBarcodes(transaction, reference, draft, attachments);
  await addConfirmations(transaction, reference, draft.confirmations, now);
  await addBookingPrice(transaction, { ...input, ...reference }, draft.price, now);
  await deleteDraft(transaction, draft.id);
  return { ...reference, isRestored: isDeleted };
}

/** Saves `draft`, and gives the trip `tripDates` when set, in one transaction. */
export async function saveDraft(
  services: DraftServices,
  draft: BookingDraft,
  tripDates: TripDates | null = null,
): Promise<SavedBooking> {
  const now = services.clock.getNow();
  const savedBooking = await services.database.write(async (transaction) => {
    const saved = await writeDraft(transaction, draft, now);
    if (tripDates) await updateTrip(transaction, draft.tripId, tripDates, now);
    return saved;
  });
  // These files were attached and then removed. The save does not wait, and the next launch retries.
  void discardStagedFiles(services, draft.id);
  return savedBooking;
}

/** Returns the bookings that `writeDraft` wrote, if `changes` are those of its transaction. */
export function listSavedBookingIds(changes: Change[]): string[] {
  if (!changes.some(({ kind }) => kind === 'drafts')) return [];
  return changes.flatMap((change) => (change.kind === 'bookings' && change.recordIds) || []);
}

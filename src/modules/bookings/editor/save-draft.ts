import { and, eq } from 'drizzle-orm';
import { differenceBy } from 'es-toolkit/array';
import type { Change } from '@/db/change';
import type { Orm, Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments as attachmentTable, barcodes as barcodeTable } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import type { BookingReference } from '@/lib/routes';
import type { Attachment } from '../../attachments/attachment';
import { discardStagedFiles, filterLiveAttachments } from '../../attachments/file-lifecycle';
import { addConfirmations } from '../../confirmations/confirmation-repository';
import type { TripDates } from '../../trips/trip';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { getBarcodeKey } from '../../barcodes/barcode';
import type { Booking, BookingInput } from '../booking';
import { diffBooking } from '../booking-diff';
import { selectBooking } from '../booking-queries';
import { BOOKING_TYPE_DEFINITIONS } from '../booking-types';
import { insertBarcodes, upsertBooking } from '../booking-writes';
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
async function restoreBookingRow(orm: Orm, bookingId: string) {
  await orm.update(bookings).set({ deletedAt: null }).where(eq(bookings.id, bookingId));
  return selectBooking(orm, bookingId);
}

/** A departure's history keeps what the user replaced, so that an older ticket does not bring it back. */
function applyEdit(booking: Booking, values: BookingDraft['values'], now: number): BookingInput {
  const input = applyFormValues(booking, values);
  if (BOOKING_TYPE_DEFINITIONS[booking.type].category !== 'transport') return input;
  return applyChangeSet(booking, { kind: 'edited', changes: diffBooking(booking, input) }, now);
}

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
 * Turns `draft` into its booking. `draft.values` must pass `bookingFormSchema`. A booking that was deleted under its
 * editor is restored.
 */
async function writeDraft(transaction: Transaction, draft: BookingDraft, now: number): Promise<SavedBooking> {
  const { orm } = transaction;
  const reference = { id: draft.bookingId ?? draft.id, tripId: draft.tripId };
  if (!(await selectTrip(orm, draft.tripId))) throw new DeletedTripError(draft.tripId);
  const liveBooking = draft.bookingId ? await selectBooking(orm, draft.bookingId) : null;
  const isDeleted = draft.bookingId !== null && !liveBooking;
  const editedBooking = isDeleted ? await restoreBookingRow(orm, reference.id) : liveBooking;
  const { values } = editedBooking ? rebaseDraft(draft, editedBooking) : draft;
  // A second editor of the same draft may have discarded its files.
  const attachments = await filterLiveAttachments(orm, values.attachments);
  const input = editedBooking ? applyEdit(editedBooking, values, now) : bookingFormSchema.parse(values);
  await upsertBooking(transaction, { ...input, ...reference, attachments });
  await saveBarcodes(transaction, reference, draft, attachments);
  await addConfirmations(transaction, reference, draft.confirmations, now);
  await deleteDraft(transaction, draft.id);
  return { ...reference, isRestored: isDeleted };
}

/** Saves all of `drafts`, which are of one trip, or none. The same transaction gives the trip `tripDates` when set. */
export async function saveDrafts(
  services: DraftServices,
  drafts: BookingDraft[],
  tripDates: TripDates | null = null,
): Promise<SavedBooking[]> {
  const now = services.clock.getNow();
  const savedBookings: SavedBooking[] = [];
  await services.database.write(async (transaction) => {
    for (const draft of drafts) savedBookings.push(await writeDraft(transaction, draft, now));
    if (tripDates && drafts[0]) await updateTrip(transaction, drafts[0].tripId, tripDates, now);
  });
  // These files were attached and then removed. The save does not wait, and the next launch retries.
  for (const { id } of drafts) void discardStagedFiles(services, id);
  return savedBookings;
}

export async function saveDraft(
  services: DraftServices,
  draft: BookingDraft,
  tripDates: TripDates | null = null,
): Promise<SavedBooking> {
  return (await saveDrafts(services, [draft], tripDates))[0] as SavedBooking;
}

/** Returns the bookings that `saveDrafts` wrote, if `changes` are those of its transaction. */
export function listSavedBookingIds(changes: Change[]): string[] {
  if (!changes.some(({ kind }) => kind === 'drafts')) return [];
  return changes.flatMap((change) => (change.kind === 'bookings' && change.recordIds) || []);
}

import { and, eq } from 'drizzle-orm';
import { differenceBy, differenceWith, uniqBy } from 'es-toolkit/array';
import { isEqual } from 'es-toolkit/predicate';
import type { Transaction } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { barcodes as barcodeTable } from '@/db/schema/attachments';
import type { Attachment } from '../../attachments/attachment';
import { getBarcodeKey, type Barcode } from '../../barcodes/barcode';
import type { ConfirmationContent } from '../../confirmations/confirmation';
import {
  addConfirmations,
  confirmationRepository,
  selectBookingConfirmations,
} from '../../confirmations/confirmation-repository';
import type { Price, PriceChange } from '../../costs/cost';
import { addBookingPrice, replaceCostAmount } from '../../costs/cost-actions';
import { costRepository } from '../../costs/cost-repository';
import type { TripDates } from '../../trips/trip';
import { selectTrip, updateTrip } from '../../trips/trip-repository';
import { bookingInputSchema, type Booking, type BookingInput } from '../booking';
import {
  applyBookingChanges,
  diffBooking,
  omitConflictingChanges,
  type BookingChange,
} from '../booking-diff';
import { createHistoryEntry, mergeHistories, type HistoryKind, type ValueChange } from '../booking-history';
import { selectBooking } from '../booking-queries';
import { insertBarcodes, updateBarcodes, upsertBooking } from '../booking-writes';
import { filterHistoryChanges, listValueChanges } from '../value-changes';

/** One delay, cancellation, rebooking or further ticket, with all that it brings. */
export interface ChangeSet {
  kind: HistoryKind;
  changes: BookingChange[];
  /** The values of an older ticket that were not applied, each with the booking's own as `newValue`. */
  outdatedChanges?: ValueChange[];
  outdatedKeys?: string[];
  /** Staged files. */
  attachments?: Attachment[];
  /** Each is added, or updates the stored barcode that has its payload. */
  barcodes?: Barcode[];
  confirmations?: ConfirmationContent[];
  /** Stored only if the booking has no price. */
  price?: Price | null;
  priceChange?: PriceChange;
}

/** What `revertChangeSet` needs. */
export interface ChangeReceipt {
  before: Booking;
  after: Booking;
  confirmationIds: string[];
  costId: string | null;
  priceChange?: PriceChange;
  tripExtension?: { oldDates: TripDates; newDates: TripDates };
}

const getId = ({ id }: { id: string }) => id;
const listPayloads = (barcodes: Barcode[]) => barcodes.map(({ payloadBase64 }) => payloadBase64);

export async function requireBooking({ orm }: Transaction, bookingId: string): Promise<Booking> {
  const booking = await selectBooking(orm, bookingId);
  if (!booking) throw new Error(`booking ${bookingId} does not exist`);
  return booking;
}

/** Returns `booking` with the changes and their history entries. A change that replaces nothing gets no entry. */
export function applyChangeSet(booking: BookingInput, changeSet: ChangeSet, now: number): BookingInput {
  const { kind, outdatedChanges = [], outdatedKeys = [] } = changeSet;
  const changed = applyBookingChanges(booking, changeSet.changes);
  const contents = [
    { kind: 'outdated' as const, changes: filterHistoryChanges(outdatedChanges), outdatedKeys: [] },
    { kind, changes: filterHistoryChanges(listValueChanges(booking, changeSet.changes)), outdatedKeys },
  ];
  const isStatusChange = changed.isCancelled !== booking.isCancelled;
  const history = contents
    .filter(
      (entry) =>
        entry.changes.length + entry.outdatedKeys.length > 0 || (isStatusChange && entry.kind === kind),
    )
    .reduce(
      (entries, entry) => mergeHistories(entries, [createHistoryEntry(entries, entry, now)]),
      booking.history,
    );
  return { ...changed, history };
}

/** Writes `changeSet` to the stored `before`. */
export async function commitChangeSet(
  transaction: Transaction,
  before: Booking,
  changeSet: ChangeSet,
  now: number,
): Promise<ChangeReceipt> {
  const { attachments = [], barcodes = [], confirmations = [], price = null, priceChange } = changeSet;
  const input = bookingInputSchema.parse(applyChangeSet(before, changeSet, now));
  await upsertBooking(transaction, {
    ...before,
    ...input,
    attachments: [...before.attachments, ...attachments],
  });
  await updateBarcodes(transaction, before, barcodes);
  const newBarcodes = differenceBy(uniqBy(barcodes, getBarcodeKey), before.barcodes, getBarcodeKey);
  if (newBarcodes.length > 0) await insertBarcodes(transaction, before, newBarcodes);

  const selectConfirmations = () => selectBookingConfirmations(transaction.orm, before.id);
  const storedConfirmations = await selectConfirmations();
  await addConfirmations(transaction, before, confirmations, now);
  const confirmationIds = differenceBy(await selectConfirmations(), storedConfirmations, getId).map(getId);
  const after = await requireBooking(transaction, before.id);
  if (priceChange)
    await replaceCostAmount(transaction, priceChange.costId, priceChange.oldAmount, priceChange.newAmount);
  return {
    before,
    after,
    confirmationIds,
    priceChange,
    costId: await addBookingPrice(transaction, after, price, now),
  };
}

/** Reverts what `commitChangeSet` wrote. A value that has changed again since keeps that change. */
export async function revertChangeSet(
  transaction: Transaction,
  { before, after, confirmationIds, costId, priceChange, tripExtension }: ChangeReceipt,
  now: number,
): Promise<void> {
  const booking = await requireBooking(transaction, before.id);
  const changes = omitConflictingChanges(diffBooking(after, before), diffBooking(after, booking));
  const omitAdded = <Item extends { id: string }>(getList: (source: Booking) => Item[]) =>
    differenceBy(getList(booking), differenceBy(getList(after), getList(before), getId), getId);
  const addedPayloads = listPayloads(
    differenceBy(after.barcodes, before.barcodes, (item) => item.payloadBase64),
  );
  await transaction.orm
    .delete(barcodeTable)
    .where(and(eq(barcodeTable.bookingId, booking.id), matchAny(barcodeTable.payloadBase64, addedPayloads)));
  await upsertBooking(transaction, {
    ...booking,
    ...applyBookingChanges(booking, changes),
    history: omitAdded(({ history }) => history),
    attachments: omitAdded(({ attachments }) => attachments),
  });
  await updateBarcodes(transaction, booking, differenceWith(before.barcodes, after.barcodes, isEqual));
  for (const id of confirmationIds) {
    await confirmationRepository.setDeletedAt(transaction, { id, tripId: booking.tripId }, now);
  }
  if (costId) await costRepository.setDeletedAt(transaction, { id: costId, tripId: booking.tripId }, now);
  if (priceChange)
    await replaceCostAmount(transaction, priceChange.costId, priceChange.newAmount, priceChange.oldAmount);
  if (tripExtension) {
    const { startDate, endDate } = tripExtension.newDates;
    const trip = await selectTrip(transaction.orm, booking.tripId);
    if (trip?.startDate === startDate && trip.endDate === endDate)
      await updateTrip(transaction, trip.id, tripExtension.oldDates, now);
  }
}

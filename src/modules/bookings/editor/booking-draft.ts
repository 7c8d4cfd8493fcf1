import { and, desc, eq, getTableColumns, isNull, type SQL } from 'drizzle-orm';
import type { ParseKeys } from 'i18next';
import type { Orm, Transaction } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookingDrafts } from '@/db/schema/booking-drafts';
import { bookings } from '@/db/schema/bookings';
import { createId } from '@/lib/id';
import type { Services } from '@/services/services';
import { discardStagedFiles, type StorageServices } from '../../attachments/file-lifecycle';
import type { Barcode } from '../../barcodes/barcode';
import type { ConfirmationContent } from '../../confirmations/confirmation';
import type { Price } from '../../costs/cost';
import type { Booking, TypeSpecificFields } from '../booking';
import {
  completeFormValues,
  convertToFormValues,
  type BookingFormValues,
  type FormFieldName,
} from './form-values';

export type DraftServices = StorageServices & Pick<Services, 'clock'>;

interface DraftContent {
  values: BookingFormValues;
  /** The edited booking when the draft began, which tells the draft's changes from those made since. */
  baseValues: BookingFormValues | null;
  /** The type-specific fields before the user typed anything, which the editor accepts as they are. */
  initialDetails: TypeSpecificFields;
  /** Inserted on save, except those whose attachment has been removed. */
  barcodes: Barcode[];
  /** The payloads of the stored barcodes that `barcodes` replace. Only a draft stored by release 1.0 has any. */
  supersededPayloads: string[];
  /** The attachments whose barcodes are in `barcodes` already, so that no later scan adds those of other legs. */
  scannedAttachmentIds: string[];
  /** Added to the booking on save. */
  confirmations: ConfirmationContent[];
  /** Read from a ticket, and added to the trip's costs on save. */
  price: Price | null;
  /** The fields that the editor marks as read from a ticket. */
  prefilledFields: FormFieldName[];
  /** Shown above the form. */
  noticeKey: ParseKeys | null;
}

export interface BookingDraft extends DraftContent {
  /** Owns the draft's staged files, and becomes the id of a new booking. */
  id: string;
  tripId: string;
  /** The booking that the draft changes, or null when it adds one. */
  bookingId: string | null;
}

export function createDraft(
  fields: Pick<BookingDraft, 'tripId' | 'values'> & Partial<BookingDraft>,
): BookingDraft {
  return {
    id: createId(),
    bookingId: null,
    baseValues: null,
    initialDetails: { ...fields.values.typeSpecificFields },
    barcodes: [],
    supersededPayloads: [],
    scannedAttachmentIds: [],
    confirmations: [],
    price: null,
    prefilledFields: [],
    noticeKey: null,
    ...fields,
  };
}

export function createEditDraft(booking: Booking): BookingDraft {
  return createDraft({
    tripId: booking.tripId,
    bookingId: booking.id,
    values: convertToFormValues(booking),
    baseValues: convertToFormValues(booking),
  });
}

/** Returns the drafts that match `condition`, latest first, without those of deleted bookings. */
export async function selectDrafts(orm: Orm, condition?: SQL): Promise<BookingDraft[]> {
  const rows = await orm
    .select(getTableColumns(bookingDrafts))
    .from(bookingDrafts)
    .leftJoin(bookings, eq(bookings.id, bookingDrafts.bookingId))
    .where(and(isNull(bookings.deletedAt), condition))
    .orderBy(desc(bookingDrafts.updatedAt));
  // `createDraft` and `completeFormValues` supply the fields that a draft from an earlier release lacks.
  return rows.map(({ id, tripId, bookingId, content }) => {
    const { values, baseValues, ...fields } = content as DraftContent;
    return createDraft({
      ...fields,
      id,
      tripId,
      bookingId,
      values: completeFormValues(values),
      baseValues: baseValues ? completeFormValues(baseValues) : null,
    });
  });
}

export const draftListQuery = defineLiveQuery<void, BookingDraft[]>({
  load: (orm) => selectDrafts(orm),
  isAffectedBy: ({ kind }) => kind === 'drafts' || kind === 'bookings',
});

/** Inserts or updates `drafts` in one transaction. `routes.bookingDraft` opens the editor on one. */
export function storeDrafts({ database, clock }: DraftServices, drafts: BookingDraft[]): Promise<void> {
  return database.write(async ({ orm, recordChange }) => {
    for (const { id, tripId, bookingId, ...content } of drafts) {
      const row = { id, tripId, bookingId, content, updatedAt: clock.getNow() };
      await orm.insert(bookingDrafts).values(row).onConflictDoUpdate({ target: bookingDrafts.id, set: row });
    }
    recordChange({ kind: 'drafts' });
  });
}

export async function deleteDraft({ orm, recordChange }: Transaction, draftId: string): Promise<void> {
  await orm.delete(bookingDrafts).where(eq(bookingDrafts.id, draftId));
  recordChange({ kind: 'drafts' });
}

/** Removes the draft with the files that it staged. */
export async function discardDraft(services: StorageServices, draftId: string): Promise<void> {
  await services.database.write((transaction) => deleteDraft(transaction, draftId));
  await discardStagedFiles(services, draftId);
}

/** Cleans up after a write of a new draft that rejected, and yet may have committed. Never rejects. */
export function discardFailedDraft(services: StorageServices, draftId: string): Promise<void> {
  // A full disk refuses to delete the row, but not the files.
  return discardDraft(services, draftId).catch(() => discardStagedFiles(services, draftId));
}

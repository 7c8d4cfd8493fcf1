import { and, eq, inArray, isNotNull } from 'drizzle-orm';
import { differenceBy, uniqBy } from 'es-toolkit/array';
import type { Orm, Transaction } from '@/db/database';
import { defineLiveQuery } from '@/db/live-query';
import { bookings } from '@/db/schema/bookings';
import { confirmations } from '@/db/schema/confirmations';
import { createId } from '@/lib/id';
import type { BookingReference } from '@/lib/routes';
import { buildDocumentSearchText } from '@/lib/text';
import { defineRecordRepository } from '../records/record-repository';
import { confirmationContentSchema, type ConfirmationContent, type StoredConfirmation } from './confirmation';

export const confirmationRepository = defineRecordRepository<'confirmations', StoredConfirmation>({
  kind: 'confirmations',
  orderBy: 'addedAt',
  deriveColumns: ({ subject, sender, text }) => ({
    searchText: buildDocumentSearchText([subject, sender, text].join('\n')),
  }),
});

export const { deleteRecord: deleteConfirmation, restoreRecord: restoreConfirmation } =
  confirmationRepository;

/** Oldest first. */
export function selectBookingConfirmations(orm: Orm, bookingId: string): Promise<StoredConfirmation[]> {
  return confirmationRepository.selectRecords(orm, eq(confirmations.bookingId, bookingId));
}

/** Returns the confirmations of the trip's bookings that have a PIN. */
export function selectPinConfirmations(orm: Orm, tripId: string): Promise<StoredConfirmation[]> {
  const bookingIds = orm
    .select({ id: bookings.id })
    .from(bookings)
    .where(and(eq(bookings.tripId, tripId), isNotNull(bookings.pin)));
  return confirmationRepository.selectRecords(orm, inArray(confirmations.bookingId, bookingIds));
}

export const bookingConfirmationsQuery = defineLiveQuery({
  load: selectBookingConfirmations,
  isAffectedBy: (change, bookingId) =>
    change.kind === 'confirmations' ||
    (change.kind === 'bookings' && (change.recordIds?.includes(bookingId) ?? true)),
});

/** Keeps each of `contents` with `booking`, unless it has the same text already. `now` is in epoch milliseconds. */
export async function addConfirmations(
  transaction: Transaction,
  { id: bookingId, tripId }: BookingReference,
  contents: ConfirmationContent[],
  now: number,
): Promise<void> {
  if (contents.length === 0) return;
  const getText = ({ text }: ConfirmationContent) => text;
  const parsedContents = contents.map((content) => confirmationContentSchema.parse(content));
  const stored = await selectBookingConfirmations(transaction.orm, bookingId);
  for (const [index, content] of differenceBy(uniqBy(parsedContents, getText), stored, getText).entries()) {
    // The offset preserves the order of `contents`.
    const addedAt = new Date(now + index).toISOString();
    const record = { ...content, id: createId(), tripId, bookingId, addedAt };
    await confirmationRepository.upsertRecord(transaction, record);
  }
}

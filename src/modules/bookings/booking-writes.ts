import { and, eq, lte, not } from 'drizzle-orm';
import { uniqBy } from 'es-toolkit/array';
import type { Orm, Transaction } from '@/db/database';
import { insertRows, matchAny } from '@/db/json-sql';
import { attachments, barcodes } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { places } from '@/db/schema/places';
import { getInstant } from '@/lib/offset-date-time';
import type { BookingReference } from '@/lib/routes';
import { foldSearchText } from '@/lib/text';
import { MAX_ATTACHMENT_COUNT, attachmentSchema, type Attachment } from '../attachments/attachment';
import { AttachmentError } from '../attachments/attachment-error';
import { buildPlaceRow, findOrInsertPlace } from '../places/place-repository';
import { barcodeSchema, type Barcode } from '../barcodes/barcode';
import type { Booking, BookingInput } from './booking';

export type BookingToSave = BookingReference & BookingInput & { attachments: Attachment[] };
export type BookingToInsert = Omit<Booking, 'startInstant' | 'endInstant'>;

function buildBookingRow(
  booking: BookingToSave,
  placeId: string | null,
  toPlaceId: string | null,
): typeof bookings.$inferInsert {
  const { title, code, company, notes, typeSpecificFields, passengers } = booking;
  const searchableTexts = [
    title,
    code,
    company,
    notes,
    ...Object.values(typeSpecificFields),
    ...passengers.map(({ name }) => name),
  ];
  return {
    ...booking,
    placeId,
    toPlaceId,
    startInstant: getInstant(booking.startAt),
    endInstant: booking.endAt === null ? null : getInstant(booking.endAt),
    searchText: foldSearchText(searchableTexts.join(' ')),
    deletedAt: null,
  };
}

function recordBookingChange(transaction: Transaction, { id, tripId }: BookingReference): void {
  transaction.recordChange({ kind: 'bookings', tripId, bookingIds: [id] });
}

/** Makes `list` the booking's attachments: commits staged ones, renames and reorders, and deletes the rest. */
export async function replaceAttachments(
  transaction: Transaction,
  booking: BookingReference,
  list: Attachment[],
): Promise<void> {
  if (list.length > MAX_ATTACHMENT_COUNT) {
    throw new AttachmentError(
      'tooMany',
      `attachment count ${list.length} exceeds MAX_ATTACHMENT_COUNT ${MAX_ATTACHMENT_COUNT}`,
    );
  }
  const { orm } = transaction;
  const isKept = matchAny(
    attachments.id,
    list.map(({ id }) => id),
  );
  await orm.delete(attachments).where(and(eq(attachments.bookingId, booking.id), not(isKept)));
  for (const [position, attachment] of list.entries()) {
    // Export applies the same schema, so one invalid row would block every backup.
    attachmentSchema.parse(attachment);
    await orm
      .insert(attachments)
      .values({ ...attachment, bookingId: booking.id, position })
      .onConflictDoUpdate({ target: attachments.id, set: { fileName: attachment.fileName, position } });
  }
  recordBookingChange(transaction, booking);
}

/** Inserts or updates by id, so saving twice makes one booking. Stored barcodes are left as they are. */
export async function upsertBooking(transaction: Transaction, booking: BookingToSave): Promise<void> {
  const { orm } = transaction;
  const { tripId, place, toPlace } = booking;
  const row = buildBookingRow(
    booking,
    place && (await findOrInsertPlace(orm, tripId, place)),
    toPlace && (await findOrInsertPlace(orm, tripId, toPlace)),
  );
  await orm.insert(bookings).values(row).onConflictDoUpdate({ target: bookings.id, set: row });
  await replaceAttachments(transaction, booking, booking.attachments);
}

export async function insertBarcodes(
  transaction: Transaction,
  booking: BookingReference,
  list: Barcode[],
): Promise<void> {
  await insertRows(
    transaction.orm,
    barcodes,
    list.map((barcode) => ({ ...barcodeSchema.parse(barcode), bookingId: booking.id })),
  );
  recordBookingChange(transaction, booking);
}

/** Inserts all bookings of a new trip with their places, attachments and barcodes, in four statements. */
export async function insertTripBookings(
  { orm, recordChange }: Transaction,
  tripId: string,
  list: BookingToInsert[],
): Promise<void> {
  const usedPlaces = list.flatMap(({ place, toPlace }) => [place, toPlace]).filter((place) => place !== null);
  await insertRows(
    orm,
    places,
    uniqBy(usedPlaces, ({ id }) => id).map((place) => buildPlaceRow(tripId, place)),
  );
  await insertRows(
    orm,
    bookings,
    list.map((booking) => buildBookingRow(booking, booking.place?.id ?? null, booking.toPlace?.id ?? null)),
  );
  await insertRows(
    orm,
    attachments,
    list.flatMap((booking) =>
      booking.attachments.map((attachment, position) => ({ ...attachment, bookingId: booking.id, position })),
    ),
  );
  await insertRows(
    orm,
    barcodes,
    list.flatMap((booking) => booking.barcodes.map((barcode) => ({ ...barcode, bookingId: booking.id }))),
  );
  recordChange({ kind: 'bookings', tripId });
}

/** Hides the booking from `deletedAt` (epoch milliseconds), or restores it with null. Its files stay until it is purged. */
export async function setBookingDeletedAt(
  transaction: Transaction,
  booking: BookingReference,
  deletedAt: number | null,
): Promise<void> {
  const rows = await transaction.orm
    .update(bookings)
    .set({ deletedAt })
    .where(eq(bookings.id, booking.id))
    .returning({ id: bookings.id });
  if (rows.length === 0) throw new Error(`booking ${booking.id} does not exist`);
  recordBookingChange(transaction, booking);
}

/** Removes bookings deleted at or before `deletedBy` for good, which leaves tombstones for their files. */
export async function purgeDeletedBookings(orm: Orm, deletedBy: number): Promise<void> {
  await orm.delete(bookings).where(lte(bookings.deletedAt, deletedBy));
}

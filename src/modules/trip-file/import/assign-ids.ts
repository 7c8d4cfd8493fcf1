import { uniq } from 'es-toolkit/array';
import type { Orm } from '@/db/database';
import { matchAny } from '@/db/json-sql';
import { attachments } from '@/db/schema/attachments';
import { bookings } from '@/db/schema/bookings';
import { places } from '@/db/schema/places';
import { createId } from '@/lib/id';
import type { BookingToInsert } from '../../bookings/booking-writes';
import type { Place } from '../../places/place';
import { listAttachments, listPlaces } from '../format/format';

/** Ids appear in routes and entry names. */
export function isSafeId(id: string): boolean {
  return /^[\w-]{1,64}$/.test(id);
}

/**
 * Moves `list` to `tripId` under new ids. With `keepsIds`, only an id that is unsafe or already stored is replaced.
 */
export async function assignIds(
  orm: Orm,
  list: BookingToInsert[],
  { tripId, keepsIds }: { tripId: string; keepsIds: boolean },
): Promise<BookingToInsert[]> {
  async function createIdMapper(
    table: typeof bookings | typeof places | typeof attachments,
    records: { id: string }[],
  ) {
    let replacedIds = uniq(records.map(({ id }) => id));
    if (keepsIds) {
      const rows = await orm.select({ id: table.id }).from(table).where(matchAny(table.id, replacedIds));
      const storedIds = new Set(rows.map(({ id }) => id));
      replacedIds = replacedIds.filter((id) => storedIds.has(id) || !isSafeId(id));
    }
    // Bookings that start together are ordered by id, so the new ids sort as the old ones did.
    const newIds = replacedIds.map(() => createId()).sort();
    const newIdsByOldId = new Map(replacedIds.sort().map((id, index) => [id, newIds[index]]));
    return (id: string) => newIdsByOldId.get(id) ?? id;
  }

  const mapBookingId = await createIdMapper(bookings, list);
  const mapPlaceId = await createIdMapper(places, listPlaces({ bookings: list }));
  const mapAttachmentId = await createIdMapper(attachments, listAttachments({ bookings: list }));
  const mapPlace = (place: Place | null) => place && { ...place, id: mapPlaceId(place.id) };

  return list.map((booking) => ({
    ...booking,
    id: mapBookingId(booking.id),
    tripId,
    place: mapPlace(booking.place),
    toPlace: mapPlace(booking.toPlace),
    attachments: booking.attachments.map((attachment) => ({
      ...attachment,
      id: mapAttachmentId(attachment.id),
    })),
    barcodes: booking.barcodes.map((barcode) => ({
      ...barcode,
      attachmentId: barcode.attachmentId && mapAttachmentId(barcode.attachmentId),
    })),
  }));
}

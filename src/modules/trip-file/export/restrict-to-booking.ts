import { getRecordTable, listRecordReferences } from '@/db/record-relations';
import { getReferenceField } from '../../records/record';
import { mapSections, type TripContents } from '../sections/trip-contents';

/** Returns `contents` with only the booking `bookingId` and the records that it owns, such as its confirmations. */
export function restrictToBooking<Contents extends TripContents>(
  contents: Contents,
  bookingId: string,
): Contents {
  return mapSections(contents, (records, kind) => {
    if (kind === 'bookings') return records.filter(({ id }) => id === bookingId);
    const ownerReferences = listRecordReferences(getRecordTable(kind)).filter(
      (reference) => reference.kind === 'bookings' && reference.isCascading,
    );
    return records.filter((record) =>
      ownerReferences.some(({ columnName }) => getReferenceField(record, columnName) === bookingId),
    );
  });
}

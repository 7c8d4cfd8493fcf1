import { createBookingIdColumn } from './bookings';
import { createDocumentIdColumn } from './documents';
import { createIdeaIdColumn } from './ideas';

/**
 * Creates the owner columns of `attachments` and `barcodes`: one cascading foreign key for each kind of record that has
 * files. Exactly one is set in a row.
 */
export function createOwnerColumns() {
  return {
    bookingId: createBookingIdColumn(),
    ideaId: createIdeaIdColumn(),
    documentId: createDocumentIdColumn(),
  };
}

export type OwnerColumnName = keyof ReturnType<typeof createOwnerColumns>;

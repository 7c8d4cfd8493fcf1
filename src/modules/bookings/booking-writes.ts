import { bookingRepository } from './booking-repository';

export const {
  upsertRecord: upsertBooking,
  insertRecords: insertTripBookings,
  setDeletedAt: setBookingDeletedAt,
  replaceAttachments,
  insertBarcodes,
  deleteRecord: deleteBooking,
  restoreRecord: restoreBooking,
  updateAttachments: updateBookingAttachments,
} = bookingRepository;

import { bookingRepository } from './booking-repository';

/** Lists hold undeleted bookings, in the order of `compareBookings`. */
export const {
  selectRecords: selectBookings,
  selectTripRecords: selectTripBookings,
  selectRecord: selectBooking,
  tripRecordsQuery: tripBookingsQuery,
  recordQuery: bookingQuery,
} = bookingRepository;

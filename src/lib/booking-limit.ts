/** In one trip. A trip file holds no more. */
export const MAX_BOOKING_COUNT = 10_000;

export class BookingLimitError extends Error {
  override name = 'BookingLimitError';

  constructor(tripId: string | null) {
    super(`trip ${tripId} would exceed the limit of ${MAX_BOOKING_COUNT} bookings`);
  }
}

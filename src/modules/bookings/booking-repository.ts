import { getInstant } from '@/lib/offset-date-time';
import { foldSearchText } from '@/lib/text';
import { defineRecordRepository } from '../records/record-repository';
import type { Booking } from './booking';

export type BookingToInsert = Omit<Booking, 'startInstant' | 'endInstant'>;

export const bookingRepository = defineRecordRepository<'bookings', BookingToInsert>({
  kind: 'bookings',
  orderBy: 'startInstant',
  deriveColumns(booking) {
    const { startAt, endAt, typeSpecificFields, passengers } = booking;
    const searchableTexts = [
      booking.title,
      booking.code,
      booking.company,
      booking.notes,
      booking.pin,
      booking.accessDetails,
      ...Object.values(typeSpecificFields),
      ...passengers.flatMap(({ name, code, ticketNumber }) => [name, code, ticketNumber]),
    ];
    return {
      startInstant: getInstant(startAt),
      endInstant: endAt === null ? null : getInstant(endAt),
      searchText: foldSearchText(searchableTexts.join(' ')),
    };
  },
});

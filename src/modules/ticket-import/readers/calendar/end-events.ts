import { compareIdentity } from '../../compare-bookings';
import type { ExtractedBooking } from '../../extracted-booking';
import { createPlace } from '../common/ticket-places';

const START_PREFIX_PATTERN = /^(?:check.?in|pick.?up|заезд|получение)(?:[^:]{0,16}(?=: ))?[:\s–-]+/i;
const END_PREFIX_PATTERN = /^(?:check.?out|drop.?off|выезд|возврат)(?:[^:]{0,16}(?=: ))?[:\s–-]+/i;

/** Calendars often give a stay or rental two events. The second is then its end, and never a start. */
export function joinEndEvents(bookings: ExtractedBooking[]): ExtractedBooking[] {
  const joined: ExtractedBooking[] = [];
  for (const booking of bookings) {
    const { type, title = '', start } = booking;
    if (type !== 'hotel' && type !== 'car_rental') {
      joined.push(booking);
    } else if (END_PREFIX_PATTERN.test(title)) {
      const end = { ...start, place: type === 'hotel' ? undefined : start.place };
      const ending = { ...booking, title: title.replace(END_PREFIX_PATTERN, ''), start: {}, end };
      const opening = joined.findLast((other) => {
        const agreement = compareIdentity(other, ending);
        return agreement.type && (agreement.code ?? agreement.title);
      });
      if (opening) opening.end = end;
      else joined.push(ending);
    } else {
      const isOpening = START_PREFIX_PATTERN.test(title) && (booking.end.date ?? start.date) === start.date;
      const name = title.replace(START_PREFIX_PATTERN, '');
      const { place } = start;
      const isUnnamedHotel = type === 'hotel' && name !== title && place?.address?.startsWith(place.name);
      joined.push({
        ...booking,
        title: name,
        start: isUnnamedHotel ? { ...start, place: createPlace({ ...place, name }) } : start,
        end: isOpening ? {} : booking.end,
      });
    }
  }
  return joined;
}

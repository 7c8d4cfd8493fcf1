import { compareIdentity } from '../../compare-bookings';
import type { ExtractedBooking } from '../../extracted-booking';
import { createPlace } from '../common/ticket-places';

const START_PREFIX_PATTERN = /^(?:check.?in|pick.?up|заезд|получение)(?:[^:]{0,16}(?=: ))?[:\s–-]+/i;
const STAY_TITLE_PATTERN = /^(?:check.?(?:in|out)|заезд|выезд)[:\s–-]+(.+)/i;
const END_PREFIX_PATTERN = /^(?:check.?out|drop.?off|выезд|возврат)(?:[^:]{0,16}(?=: ))?[:\s–-]+/i;

/** A conference has a check-in too, but only a stay has both that and a check-out. */
function isStayEvent({ type, title = '' }: ExtractedBooking, bookings: ExtractedBooking[]): boolean {
  const name = type === 'event' && STAY_TITLE_PATTERN.exec(title)?.[1];
  return (
    Boolean(name) &&
    bookings.some(
      (other) => other.title !== title && STAY_TITLE_PATTERN.exec(other.title ?? '')?.[1] === name,
    )
  );
}

const convertToStay = (booking: ExtractedBooking): ExtractedBooking => ({
  ...booking,
  type: 'hotel',
  isAllDay: false,
});

/** Calendars often give a stay or rental two events. The second is then its end, and never a start. */
export function joinEndEvents(bookings: ExtractedBooking[]): ExtractedBooking[] {
  const joined: ExtractedBooking[] = [];
  for (const booking of bookings.map((other) =>
    isStayEvent(other, bookings) ? convertToStay(other) : other,
  )) {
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
      const isUnnamedHotel =
        type === 'hotel' && name !== title && (!place || place.address?.startsWith(place.name));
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

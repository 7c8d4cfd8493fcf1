import { countDaysBetween } from '@/lib/plain-date';
import { foldSearchText } from '@/lib/text';
import { readShortText } from '../../text/short-text';
import type { CalendarEvent } from './calendar-events';

/** For folded text, in the languages of the text engine. */
const DIRECTIONS_PATTERN =
  /^(?:(?:driving |walking )?directions(?: from | to |:)|map of |anfahrt|wegbeschreibung|itineraire (?:de|vers) |como (?:llegar|chegar)|indicazioni |yol tarifi|routebeschrijving|vagbeskrivning|dojazd |trasa |как добраться|схема проезда|маршрут (?:от|до) )/;
const TRIP_WORD_PATTERN =
  /(?:^| )(?:trip|itinerary|reise|voyage|viaje|viaggio|viagem|seyahati?|reis|resa|podroz|cesta|поездка|командировка)(?:[ :,]|$)/;

/** An all-day event around the bookings of a trip, named after the trip or its destination. */
function isTripHeader(event: CalendarEvent, events: CalendarEvent[]): boolean {
  const { date: startDate, time } = event.start;
  const { date: endDate } = event.end;
  if (time || !startDate || !endDate || countDaysBetween(startDate, endDate) < 2) return false;
  const [summary, location] = [foldSearchText(event.summary), foldSearchText(event.location)];
  const isNamedAsTrip = TRIP_WORD_PATTERN.test(summary) || (location !== '' && summary.startsWith(location));
  const enclosesOthers = events.some(
    (other) =>
      other !== event && (other.start.date ?? '') >= startDate && (other.start.date ?? '') <= endDate,
  );
  if (!isNamedAsTrip || !enclosesOthers) return false;
  // A stay is often named after its location too.
  return TRIP_WORD_PATTERN.test(summary) ? !readShortText(event.summary).type : !hasBookingFacts(event);
}

function hasBookingFacts({ summary, description }: CalendarEvent): boolean {
  const { type, code } = readShortText(`${summary}\n\n${description}`);
  return Boolean(code) || type === 'hotel';
}

/** Travel planners export such events beside the bookings in `events`. */
export function isTripHeaderOrDirections(event: CalendarEvent, events: CalendarEvent[]): boolean {
  if (event.embeddedTexts.length > 0) return false;
  return DIRECTIONS_PATTERN.test(foldSearchText(event.summary)) || isTripHeader(event, events);
}

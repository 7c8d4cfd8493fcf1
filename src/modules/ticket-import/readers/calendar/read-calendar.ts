import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { delay } from 'es-toolkit/promise';
import { unescape } from 'es-toolkit/string';
import type { ExtractedBooking, ExtractionContext } from '../../extracted-booking';
import { combineTravellers, createExtractedBooking } from '../../merge-bookings';
import { listNotices, type Ticket } from '../../ticket';
import { TicketError } from '../../ticket-error';
import { REPLACEMENT_CHARACTER } from '../common/clean-value';
import { assembleTicket, type PartReading } from '../common/confirmations';
import { parseCalendarEvents, type CalendarEvent } from './calendar-events';
import { joinEndEvents } from './end-events';
import { isTripHeaderOrDirections } from './non-bookings';
import { readEvent } from './read-event';

const MAX_DESCRIPTION_LENGTH = 10_000;
const MAX_LINE_LENGTH = 1_000;

/** RFC 5545 lets a writer fold a line in the middle of a UTF-8 sequence, which must be undone before decoding. */
function unfoldSplitCharacters(bytes: Uint8Array): Uint8Array {
  const foldIndexes = new Set<number>();
  for (let index = bytes.indexOf(0x0a); index >= 0; index = bytes.indexOf(0x0a, index + 1)) {
    const isContinuationByte = (bytes[index + 2] ?? 0) >> 6 === 0b10;
    if (bytes[index + 1] !== 0x20 || !isContinuationByte) continue;
    foldIndexes
      .add(index)
      .add(index + 1)
      .add(bytes[index - 1] === 0x0d ? index - 1 : index);
  }
  return foldIndexes.size > 0 ? bytes.filter((_, index) => !foldIndexes.has(index)) : bytes;
}

/** Some calendars write HTML into the description. Lines with misdecoded letters are dropped. */
function cleanDescription(description: string): string {
  const text = description
    .slice(0, MAX_DESCRIPTION_LENGTH)
    .replace(/[\u00a0\u202f]|&nbsp;/g, ' ')
    .replace(/<br ?\/?>|<\/(?:p|div|li|tr)>/gi, '\n')
    .replace(/<\/?[a-z]+(?: [^<>]*)?>/gi, '');
  return unescape(text)
    .split('\n')
    .filter((line) => !line.includes(REPLACEMENT_CHARACTER))
    .join('\n')
    .trim()
    .normalize('NFC');
}

const cleanEvent = (event: CalendarEvent): CalendarEvent => ({
  ...event,
  summary: event.summary.slice(0, MAX_LINE_LENGTH),
  description: cleanDescription(event.description),
  location: event.location.slice(0, MAX_LINE_LENGTH),
});

/** Reads an `.ics` file. In order of trust: embedded schema.org data, the event's properties, then its text. */
export async function readCalendar(bytes: Uint8Array, context: ExtractionContext): Promise<Ticket> {
  const text = legacyHookDecode(unfoldSplitCharacters(bytes));
  const events = parseCalendarEvents(text);
  if (events.length === 0) throw new TicketError('noEvents', 'the calendar has no VEVENT');
  const activeEvents = events.filter(({ isCancelled }) => !isCancelled).map(cleanEvent);
  const cancellations: ExtractedBooking[] = [];
  for (const event of events.filter(({ isCancelled }) => isCancelled)) {
    await delay(0);
    cancellations.push(...(await readEvent(cleanEvent(event), context, events.length > 1)));
  }

  const parts: PartReading[] = [];
  for (const event of activeEvents) {
    // Yields to the event loop, so that Cancel responds.
    await delay(0);
    if (isTripHeaderOrDirections(event, activeEvents)) continue;
    const { summary, description } = event;
    const isSharedDescription = activeEvents.some(
      (other) => other.description === description && other.summary !== summary,
    );
    const bookings = await readEvent(event, context, isSharedDescription);
    const isKept = !description || bookings.some(({ notes }) => notes === description);
    parts.push({
      bookings: bookings.map((booking) => ({
        ...booking,
        isRevision: event.isRevision && events.length === 1,
      })),
      confirmation: isKept ? undefined : { kind: 'calendar', subject: summary, text: description },
    });
  }
  const bookings = joinEndEvents(parts.flatMap((part) => part.bookings)).map(createExtractedBooking);
  const notices = listNotices({
    wrongEncoding: text.includes(REPLACEMENT_CHARACTER),
    cancelledSkipped: activeEvents.length < events.length,
    eventsSkipped: parts.length < activeEvents.length,
  });
  return { ...assembleTicket(combineTravellers(bookings), parts, notices), cancellations };
}

import ICAL from 'ical.js';
import type { Formatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { sanitizeFileName } from '@/lib/file-name';
import { getLocalDate } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import type { OutgoingFile } from '@/services/file-sharing';
import { writeFileBytes } from '@/services/file-store';
import type { Services } from '@/services/services';
import type { Booking } from '../../bookings/booking';
import { BOOKING_TYPE_DEFINITIONS } from '../../bookings/booking-types';
import { listBookingFacts } from '../../bookings/presentation/booking-facts';
import { formatFullAddress } from '../../bookings/presentation/booking-places';
import { hasCoordinates, type Place } from '../../places/place';
import type { StoredTripContents } from '../sections/trip-contents';
import { createItemReporter, type TransferOptions } from '@/lib/transfer-progress';

// ical.js does not count a continuation line's leading space, and RFC 5545 allows 75 octets with it.
ICAL.foldLength = 74;

const SHORT_ASCII_LINE_PATTERN = new RegExp(`^[ -~]{0,${ICAL.foldLength}}$`);

/** A property in jCal (RFC 7265), which ical.js escapes and folds into iCalendar text. */
type CalendarProperty = [name: string, parameters: object, type: string, value: unknown];

interface CalendarEvent {
  uid: string;
  summary: string;
  place: Place | null;
  timeProperties: CalendarProperty[];
}

function buildTextProperty(name: string, text: string): CalendarProperty {
  // ical.js escapes only \n. A bare \r would end the line in some parsers, and control characters are invalid.
  return [name, {}, 'text', text.replace(/\r\n?/g, '\n').replace(/[\u0000-\u0008\u000b-\u001f\u007f]/g, ' ')];
}

function buildUtcProperty(name: string, instant: number): CalendarProperty {
  return [name, {}, 'date-time', `${new Date(instant).toISOString().slice(0, 19)}Z`];
}

/** ical.js folds a line character by character, so a line that fits bypasses that step. */
function serializeProperties(properties: CalendarProperty[]): string {
  let text = '';
  for (const property of properties) {
    const line = ICAL.stringify.property(property, ICAL.design.icalendar, true);
    text += `${SHORT_ASCII_LINE_PATTERN.test(line) ? line : ICAL.helpers.foldline(line)}\r\n`;
  }
  return text;
}

function serializeComponent(name: string, content: string): string {
  return `BEGIN:${name}\r\n${content}END:${name}\r\n`;
}

function listEvents(booking: Booking, { locale }: Formatter): CalendarEvent[] {
  const { originId, type, title, place, startAt, endAt, startInstant, endInstant } = booking;
  const event = {
    uid: originId,
    summary: title,
    place,
    timeProperties: [buildUtcProperty('dtstart', startInstant)],
  };
  if (booking.isAllDay) {
    const timeProperties: CalendarProperty[] = [
      ['dtstart', {}, 'date', getLocalDate(startAt)],
      ['dtend', {}, 'date', addDays(getLocalDate(endAt ?? startAt), 1)],
    ];
    return [{ ...event, timeProperties }];
  }
  if (endInstant === null) return [event];

  const { category } = BOOKING_TYPE_DEFINITIONS[type];
  if (category !== 'stay' && category !== 'rental') {
    return [{ ...event, timeProperties: [...event.timeProperties, buildUtcProperty('dtend', endInstant)] }];
  }
  // One event from check-in to check-out would cover every day of the calendar in between.
  const t = getTranslate(locale.language);
  return [
    { ...event, summary: `${t(`bookingTypes.${type}.start`)}: ${title}` },
    {
      uid: `${originId}-end`,
      summary: `${t(`bookingTypes.${type}.end`)}: ${title}`,
      place: booking.toPlace ?? place,
      timeProperties: [buildUtcProperty('dtstart', endInstant)],
    },
  ];
}

function serializeEvents(booking: Booking, formatter: Formatter, timestampLine: string): string[] {
  const t = getTranslate(formatter.locale.language);
  const factLines = listBookingFacts(booking, formatter).map(({ label, value }) => `${label}: ${value}`);
  return listEvents(booking, formatter).map(({ uid, summary, place, timeProperties }) => {
    const properties = [
      buildTextProperty('uid', `${uid}@holdall`),
      ...timeProperties,
      // Some calendars ignore `status`.
      buildTextProperty(
        'summary',
        booking.isCancelled ? t('changes.cancelledTitle', { title: summary }) : summary,
      ),
      buildTextProperty('description', factLines.join('\n')),
    ];
    if (booking.isCancelled) properties.push(buildTextProperty('status', 'CANCELLED'));
    if (place) properties.push(buildTextProperty('location', formatFullAddress(place)));
    if (hasCoordinates(place))
      properties.push(['geo', {}, 'float', [place.lat.toFixed(6), place.lon.toFixed(6)]]);
    return serializeComponent('VEVENT', timestampLine + serializeProperties(properties));
  });
}

/** Writes a temporary `.ics` file. Times are in UTC, and each description repeats them as on the ticket. */
export async function exportCalendar(
  { fileStore, clock, writeOutgoingFile }: Pick<Services, 'fileStore' | 'clock' | 'writeOutgoingFile'>,
  { trip, bookings }: StoredTripContents,
  formatter: Formatter,
  options: TransferOptions = {},
): Promise<OutgoingFile> {
  const reportProgress = createItemReporter(options, bookings.length);
  const timestampLine = serializeProperties([buildUtcProperty('dtstamp', clock.getNow())]);
  const eventTexts: string[] = [];
  for (const booking of bookings) {
    eventTexts.push(...serializeEvents(booking, formatter, timestampLine));
    await reportProgress(1);
  }
  const properties = [
    buildTextProperty('version', '2.0'),
    buildTextProperty('prodid', '-//Holdall//Trip export//EN'),
    buildTextProperty('name', trip.name),
  ];
  const bytes = new TextEncoder().encode(
    serializeComponent('VCALENDAR', serializeProperties(properties) + eventTexts.join('')),
  );
  const file = { fileName: sanitizeFileName(trip.name, 'ics'), mimeType: 'text/calendar' };
  return writeOutgoingFile(file, (path) => writeFileBytes(fileStore, path, bytes));
}

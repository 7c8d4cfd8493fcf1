import ICAL from 'ical.js';
import { getInstant } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import { resolveLocalTime } from '@/lib/time-zone';
import type { ExtractedEndpoint } from '../../extracted-booking';
import { TicketError, assertTicketLimit } from '../../ticket-error';
import { UTC, expressInstant, parseIsoDateTime } from '../../localize-booking';
import { createZoneResolver, readText, type ZoneResolver } from './calendar-zones';
import { repairJsonText, repairLines } from './repair-lines';

export interface CalendarEvent {
  summary: string;
  description: string;
  location: string;
  point: { lat?: number; lon?: number };
  /** An all-day event has no times, and its end date is the day after its last. */
  start: ExtractedEndpoint;
  end: ExtractedEndpoint;
  /** The values of the properties that may embed schema.org data. */
  embeddedTexts: string[];
  isCancelled: boolean;
  /** An organiser's update of an invitation to a single event. */
  isRevision: boolean;
}

function readDateTime(event: ICAL.Component, name: string, resolveZone: ZoneResolver): ExtractedEndpoint {
  // A date that lacks VALUE=DATE is parsed as a date-time with empty parts.
  const stated = parseIsoDateTime(readText(event, name).replace(/T?[:\s]*$/, ''));
  const zoneId = event.getFirstProperty(name)?.getFirstParameter('tzid');
  return stated.date && stated.time && !stated.timeZone && zoneId
    ? resolveZone(zoneId, stated.date, stated.time)
    : stated;
}

/** Days count by the calendar and hours by the clock, which differs when the clocks change. */
function addDuration({ date, time, timeZone }: ExtractedEndpoint, text: string): ExtractedEndpoint {
  if (!date || !/^\+?P(?:T?\d{1,4}[WDHM]|T?\d{1,8}S)+$/.test(text)) return {};
  const { weeks, days, hours, minutes, seconds } = ICAL.Duration.fromString(text);
  const endDate = addDays(date, weeks * 7 + days);
  if (!time) return { date: endDate };
  const instant = getInstant(resolveLocalTime(endDate, time, timeZone ?? UTC));
  return {
    ...expressInstant(instant + ((hours * 60 + minutes) * 60 + seconds) * 1000, timeZone ?? UTC),
    timeZone,
  };
}

function readEvent(event: ICAL.Component, resolveZone: ZoneResolver): CalendarEvent {
  const start = readDateTime(event, 'dtstart', resolveZone);
  const position =
    readText(event, 'geo') || readText(event, 'x-apple-structured-location').replace('geo:', '');
  const [lat, lon] = position.split(',').map(parseFloat);
  return {
    summary: readText(event, 'summary'),
    description: readText(event, 'description'),
    location: readText(event, 'location'),
    point: { lat, lon },
    start,
    end: event.hasProperty('dtend')
      ? readDateTime(event, 'dtend', resolveZone)
      : addDuration(start, readText(event, 'duration')),
    embeddedTexts: event
      .getAllProperties()
      // ical.js unescapes only the properties that it knows.
      .map(({ type, jCal }) =>
        type === 'unknown'
          ? String(jCal[3]).replace(/\\([\\,;n])/gi, (_, character: string) => character.replace(/n/i, '\n'))
          : String(jCal[3]),
      )
      .map(repairJsonText)
      .filter((text) => text.includes('schema.org')),
    isCancelled:
      /^CANCEL/i.test(readText(event, 'status')) || /^CANCEL/i.test(readText(event.parent, 'method')),
    isRevision:
      /^REQUEST/i.test(readText(event.parent, 'method')) &&
      Number(readText(event, 'sequence')) > 0 &&
      !event.hasProperty('recurrence-id'),
  };
}

function listCurrentEvents(text: string): CalendarEvent[] {
  const parsed = ICAL.parse(repairLines(text));
  const calendars: unknown[][] = typeof parsed[0] === 'string' ? [parsed] : parsed;
  if (calendars.length === 0) throw new SyntaxError('the text has no complete VCALENDAR');
  const revisions = calendars.flatMap((jCal) => {
    const calendar = new ICAL.Component(jCal);
    const resolveZone = createZoneResolver(calendar);
    return calendar.getAllSubcomponents('vevent').map((event) => ({
      event: readEvent(event, resolveZone),
      key: readText(event, 'uid') + readText(event, 'recurrence-id'),
      sequence: Number(readText(event, 'sequence')),
    }));
  });
  return revisions
    .filter(
      ({ key, sequence }) =>
        !key || !revisions.some((other) => other.key === key && other.sequence > sequence),
    )
    .map(({ event }) => event);
}

/** Parses iCalendar (RFC 5545). Of an event's revisions the latest counts, and of its recurrences the first. */
export function parseCalendarEvents(text: string): CalendarEvent[] {
  assertTicketLimit('bookingCount', text.match(/^BEGIN:VEVENT/gim)?.length ?? 0);
  try {
    return listCurrentEvents(text);
  } catch (error) {
    throw new TicketError('unreadableCalendar', String(error));
  }
}

import ICAL from 'ical.js';
import { WINDOWS_TO_IANA_MAP } from 'windows-iana';
import { getInstant } from '@/lib/offset-date-time';
import { addDays } from '@/lib/plain-date';
import { findTimeZoneName, resolveLocalTime } from '@/lib/time-zone';
import type { ExtractedEndpoint } from '../../extracted-booking';
import { findValue } from '@/lib/find-value';
import { TicketError, assertTicketLimit } from '../../ticket-error';
import { UTC, expressInstant, parseIsoDateTime } from '../../localize-booking';
import { removeWhiteSpace, repairJsonText, repairLines } from './repair-lines';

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
}

const ZONE_REGIONS = ['Europe', 'America', 'Asia', 'Australia', 'Africa', 'Pacific'];
/** The only kind of rule that a zone needs. Expanding any other could take without bound. */
const YEARLY_RULE_PATTERN = /^FREQ=YEARLY(?!.*BY(?:HOUR|MINUTE|SECOND)=\d+,)(?=.*BYMONTH=\d+(?:;|$))/;

/** Reads the value as written, since ical.js throws on decoding one that bends the format. */
function readText(component: ICAL.Component | null | undefined, name: string): string {
  return String(component?.getFirstProperty(name)?.jCal[3] ?? '').trim();
}

/** `repairLines` removes a space of the name when a fold follows it. */
const isSameZoneId = (first: string, second: string) => removeWhiteSpace(first) === removeWhiteSpace(second);

/** Recognises an IANA name, also after a vendor's prefix, a Windows name, and Outlook's list of cities. */
function findIanaZone(zoneId: string): string | undefined {
  const segments = zoneId.split('/');
  const cities = /^\((?:UTC|GMT).*?\)(.*)/.exec(zoneId)?.[1]?.split(',') ?? [];
  const candidates = [
    ...[3, 2].map((count) => segments.slice(-count).join('/')),
    ...(WINDOWS_TO_IANA_MAP.find(
      ({ windowsName, territory }) => isSameZoneId(windowsName, zoneId) && territory === '001',
    )?.iana ?? []),
    ...cities.flatMap((city) =>
      ZONE_REGIONS.map((region) => `${region}/${city.trim().replaceAll(' ', '_')}`),
    ),
  ];
  const timeZone = findValue(candidates, (name) => findTimeZoneName(name) ?? undefined);
  return /^(?:Etc\/)?(?:UTC|GMT)$/.test(timeZone ?? '') ? UTC : timeZone;
}

function isExpandable(definition: ICAL.Component): boolean {
  const rules = definition
    .getAllSubcomponents()
    .flatMap((observance) => observance.getAllProperties('rrule'));
  return rules.every((rule) => YEARLY_RULE_PATTERN.test(String(rule.getFirstValue())));
}

function readDateTime(event: ICAL.Component, name: string): ExtractedEndpoint {
  // A date that lacks VALUE=DATE is parsed as a date-time with empty parts.
  const stated = parseIsoDateTime(readText(event, name).replace(/T?[:\s]*$/, ''));
  const zoneId = event.getFirstProperty(name)?.getFirstParameter('tzid');
  if (!stated.time || stated.timeZone || !zoneId) return stated;
  const definition = event.parent
    ?.getAllSubcomponents('vtimezone')
    .find((zone) => isSameZoneId(readText(zone, 'tzid'), zoneId));
  const timeZone = findValue([zoneId.trim(), readText(definition, 'x-lic-location')], findIanaZone);
  if (timeZone || !definition || !isExpandable(definition)) return { ...stated, timeZone };
  const time = ICAL.Time.fromDateTimeString(`${stated.date}T${stated.time}:00`);
  time.zone = new ICAL.Timezone(definition);
  return expressInstant(time.toUnixTime() * 1000, UTC);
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

function readEvent(event: ICAL.Component): CalendarEvent {
  const start = readDateTime(event, 'dtstart');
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
      ? readDateTime(event, 'dtend')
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
  };
}

function listCurrentEvents(text: string): CalendarEvent[] {
  const parsed = ICAL.parse(repairLines(text));
  const calendars: unknown[][] = typeof parsed[0] === 'string' ? [parsed] : parsed;
  if (calendars.length === 0) throw new SyntaxError('the text has no complete VCALENDAR');
  const events = calendars.flatMap((calendar) => new ICAL.Component(calendar).getAllSubcomponents('vevent'));
  const getKey = (event: ICAL.Component) => readText(event, 'uid') + readText(event, 'recurrence-id');
  const getSequence = (event: ICAL.Component) => Number(readText(event, 'sequence'));
  const isRevised = (event: ICAL.Component) =>
    getKey(event) !== '' &&
    events.some((other) => getKey(other) === getKey(event) && getSequence(other) > getSequence(event));
  return events.filter((event) => !isRevised(event)).map(readEvent);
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

import { chunk } from 'es-toolkit/array';
import type { BookingType } from '@/lib/booking-kinds';
import { MAX_FIELD_LENGTH } from '../../../bookings/booking';
import type { ExtractedBooking } from '../../extracted-booking';
import { createExtractedBooking } from '../../merge-bookings';
import { cleanValue } from '../common/clean-value';
import { createPlace } from '../common/ticket-places';

/** An optional word for "departs" or "arrives" in any language, a time, then the stop and its details. */
const STOP_LINE_PATTERN =
  /^ *(?:[^\s\d]{1,12} *)?((?:[01]?\d|2[0-3]):[0-5]\d)[ |\t]+(?![ap]\.?m\b)([^\d\s].{1,200})$/gim;
/** After a dash, only a number or a platform is a detail: `Paris - Gare de Lyon` is one name. */
const DETAILS_PATTERN = /\s[-–]\s(?=[^-–(,]*\d|\S+ [A-Z]\b)|[|\t]|\s\([^()]*\d[^()]*\)|, \S+ \d/;
const PLATFORM_PATTERN = /(?:\s[-–]|,) [^\s\d]+ (\d[^()|,]{0,8})(?=[(|,]|$)/;
/** Train categories as European timetables abbreviate them. */
const TRAIN_PATTERN =
  /\b(ICE?|ECE?|EN|NJ|RJX?|IRE?|REX?|RB|TGV|TER|THA|EST|AVE|EI[CP]|TLK|FLX|Os|Ex)(?: +|(?=\d\d))(\d{1,6})\b/;
/** After a stop, any other category in brackets is a train's too. */
const BRACKETED_TRAIN_PATTERN = /\((?!Bus)([A-Z][A-Za-z]{0,3}) +(\d{1,6})\)/;
const BUS_PATTERN = /\bBus +([A-Z]{0,3}\d{1,5})\b/i;

export function findGroundService(text: string): Pick<ExtractedBooking, 'type' | 'typeSpecificFields'> {
  const [trainNumber, route] = [TRAIN_PATTERN.exec(text)?.slice(1).join(' '), BUS_PATTERN.exec(text)?.[1]];
  if (route) return { type: 'bus', typeSpecificFields: { route } };
  return trainNumber ? { type: 'train', typeSpecificFields: { trainNumber } } : { typeSpecificFields: {} };
}

function findStopService(text: string): ReturnType<typeof findGroundService> {
  const trainNumber = BRACKETED_TRAIN_PATTERN.exec(text)?.slice(1).join(' ');
  return trainNumber ? { type: 'train', typeSpecificFields: { trainNumber } } : findGroundService(text);
}

const RETURN_HEADING_PATTERN =
  /^\W*(?:return|inbound|rück(?:fahrt|reise|flug)|retour|vuelta|regreso|ritorno|volta|dönüş|terugreis|hemresa|powrót|(?:cesta )?zpět|обратн).{0,60}$/im;

/** Splits `description` before the heading of a return journey that has a timetable of its own. */
export function splitReturnJourney(description: string): [outbound: string, inbound?: string] {
  const index = description.search(RETURN_HEADING_PATTERN);
  const parts: [string, string] = [description.slice(0, index), description.slice(index)];
  return index > 0 && parts.every((part) => readTimetable(part, undefined).length > 0)
    ? parts
    : [description];
}

/** Reads a journey planner's list of stops, two for each leg. It relies on layout alone, so any language reads. */
export function readTimetable(
  description: string,
  fallbackType: BookingType | undefined,
): ExtractedBooking[] {
  const stops = Array.from(description.matchAll(STOP_LINE_PATTERN), ([, time = '', text = '']) => ({
    text,
    endpoint: {
      time: time.padStart(5, '0'),
      place: createPlace({ name: cleanValue(text.split(DETAILS_PATTERN)[0], MAX_FIELD_LENGTH) }),
    },
  }));
  // A last line without a partner states the duration.
  if (stops.length % 2 !== 0) stops.pop();
  const legs = chunk(stops, 2).map(([departure, arrival]) => ({
    departure,
    arrival,
    service: findStopService(departure?.text ?? ''),
  }));
  // Among legs that name their service, one that names none is of another kind, such as a walk.
  const defaultType = legs.some(({ service }) => service.type) ? undefined : fallbackType;
  return legs.map(({ departure, arrival, service: { type = defaultType, typeSpecificFields } }) => {
    const platform = PLATFORM_PATTERN.exec(departure?.text ?? '')?.[1]?.trim();
    return createExtractedBooking({
      type,
      start: departure?.endpoint,
      end: arrival?.endpoint,
      typeSpecificFields: { ...typeSpecificFields, platform },
    });
  });
}

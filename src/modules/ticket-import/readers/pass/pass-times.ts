import { BOOKING_TYPE_DEFINITIONS, type BookingTypeDefinition } from '../../../bookings/booking-types';
import type { TableServices } from '../../../places/asset-table';
import { findPlaceTimeZone } from '../../../places/time-zones/find-time-zone-at';
import type { ExtractedBooking, ExtractedEndpoint } from '../../extracted-booking';
import { getEffectiveType } from '../../merge-bookings';
import { findValue } from '@/lib/find-value';
import { UTC, parseIsoDateTime } from '../../localize-booking';
import { filterByRole, readFieldTimes, type DateHints, type FieldRole, type PassField } from './pass-fields';
import { END_DATE_TAGS, START_DATE_TAGS, findTagText, type SemanticTags } from './pass-semantics';

interface PassTimeSources extends DateHints {
  fields: PassField[];
  tags: SemanticTags;
  relevantDate?: string;
}

/** The fields that can hold each endpoint's time, in order of preference. */
const ENDPOINT_ROLES: Record<BookingTypeDefinition['category'], Record<'start' | 'end', FieldRole[]>> = {
  transport: { start: ['departure', 'origin'], end: ['arrival', 'destination'] },
  stay: {
    start: ['checkIn', 'arrival', 'origin', 'start'],
    end: ['checkOut', 'departure', 'destination', 'end'],
  },
  rental: { start: ['pickUp', 'origin', 'start'], end: ['dropOff', 'return', 'destination', 'end'] },
  activity: { start: ['start', 'origin', 'departure'], end: ['end', 'destination'] },
};

/** Takes the first time, with its own date or else the first date. */
function combineEndpoints(candidates: (ExtractedEndpoint | undefined)[]): ExtractedEndpoint {
  const timed = candidates.find((candidate) => candidate?.time);
  return timed?.date
    ? timed
    : { date: findValue(candidates, (candidate) => candidate?.date), time: timed?.time };
}

async function findEndpointTimeZone(
  services: TableServices,
  { place, timeZone }: ExtractedEndpoint,
): Promise<string | undefined> {
  return timeZone ?? (place && (await findPlaceTimeZone(services, place))) ?? undefined;
}

/** Reads when `booking` starts and ends, and its boarding time, which is never taken for the departure. */
export async function readPassTimes(
  services: TableServices,
  booking: ExtractedBooking,
  { fields, tags, relevantDate, ...hints }: PassTimeSources,
): Promise<Pick<ExtractedBooking, 'start' | 'end' | 'boardingTime'>> {
  const startZone = await findEndpointTimeZone(services, booking.start);
  const endZone = booking.end.place ? await findEndpointTimeZone(services, booking.end) : startZone;
  const isFlight = booking.type === 'flight';
  const isStay = booking.type === 'hotel';
  const roles = ENDPOINT_ROLES[BOOKING_TYPE_DEFINITIONS[getEffectiveType(booking)].category];
  const readTimes = (list: PassField[], timeZone?: string) =>
    list.map((field) => readFieldTimes(field, hints, timeZone));

  const startRanges = readTimes(filterByRole(fields, roles.start), startZone);
  const endRanges = readTimes(filterByRole(fields, roles.end), endZone);
  const frontFields = fields.filter(({ isOnBack }) => !isOnBack);
  // On a flight's pass, a time that is not labelled as the departure may be that of boarding.
  const vagueRanges = readTimes(
    filterByRole(frontFields, ['date', 'event', 'service', undefined]),
    startZone,
  ).map((range) => (isFlight ? range.map(({ date }) => ({ date })) : range));
  const start = combineEndpoints([
    parseIsoDateTime(findTagText(tags, ...START_DATE_TAGS), startZone),
    ...[...startRanges, ...vagueRanges].map((range) => range[0]),
  ]);
  // A stay's range is one of dates: its "15:00–22:00" is the check-in window.
  const ranges = isStay
    ? readTimes(frontFields, startZone).filter(([first, last]) => last?.date && first?.date === start.date)
    : [...startRanges, ...vagueRanges];
  const end = combineEndpoints([
    parseIsoDateTime(findTagText(tags, ...END_DATE_TAGS), endZone),
    ...endRanges.map((range) => range.at(-1)),
    ...ranges.map((range) => range[1]),
  ]);

  const boardingField = filterByRole(fields, ['boarding']).find((field) => readTimes([field])[0]?.[0]?.time);
  const boarding = boardingField && readFieldTimes(boardingField, hints, startZone)[0];
  // `relevantDate` is when the pass should surface: often boarding or the opening of the doors.
  const relevant = parseIsoDateTime(relevantDate, startZone);
  const earlierTimes = readTimes(filterByRole(fields, ['boarding', 'ignored']), startZone).flat();
  const isStartTime =
    !isFlight &&
    !isStay &&
    !relevantDate?.includes('T00:00') &&
    (start.date ?? relevant.date) === relevant.date &&
    !earlierTimes.some(({ time }) => time === relevant.time);
  return {
    start: combineEndpoints([start, isStartTime ? relevant : { date: relevant.date }]),
    end,
    boardingTime: boarding?.timeZone === UTC || booking.type === 'event' ? undefined : boarding?.time,
  };
}

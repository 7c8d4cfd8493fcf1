// The parts of the text engine that the readers apply to a single field or summary.
import type { BookingType } from '@/lib/booking-kinds';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { detectBookingType } from './booking-type';
import { findBookingCode } from './fields/booking-code';
import { filterByKind } from './tokens/token';
import { tokenizeText } from './tokens/tokenize';

export { readAirportCode } from './legs/leg-places';
export { splitRoute } from './legs/route';
export { classifyLabel, type Label } from './tokens/labels';

/** Lists the dates and times of a short text in order. A date that could be read two ways is `undefined`. */
export function findDatesAndTimes(
  text: string,
  referenceDate: PlainDate,
): { dates: (PlainDate | undefined)[]; times: PlainTime[] } {
  const tokens = tokenizeText(text, referenceDate);
  return {
    dates: filterByKind(tokens, 'date').map(({ value }) => value),
    times: filterByKind(tokens, 'time').flatMap(({ value }) => value ?? []),
  };
}

export interface ShortTextFacts {
  type?: BookingType;
  code?: string;
  flightNumber?: string;
}

/** Returns what a text says about its booking, also when it is too short to be read as one. */
export function readShortText(text: string): ShortTextFacts {
  const tokens = tokenizeText(text, '2000-01-01');
  return {
    type: detectBookingType(tokens),
    code: findBookingCode(tokens),
    flightNumber: filterByKind(tokens, 'serviceNumber')[0]?.value,
  };
}

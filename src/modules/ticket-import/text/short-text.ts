// The parts of the text engine that the readers apply to a single field or summary.
import type { BookingType } from '@/lib/booking-kinds';
import { findValue } from '@/lib/find-value';
import type { PlainDate, PlainTime } from '@/lib/plain-date';
import { findBookingCode } from './fields/booking-code';
import { DOCUMENT_LANGUAGES } from './languages/keyword-index';
import { findLabelRole } from './languages/label-roles';
import type { LabelRole } from './languages/language-table';
import { createVocabulary } from './languages/vocabulary';
import { findRouteNames } from './legs/route';
import { readFlightNumber } from './legs/service-numbers';
import { tokenizeShortText } from './tokens/tokenize';
import { rankTopics, TYPES_BY_TOPIC } from './topics';

export type { LabelRole as Label };
export { readAirportCode } from './legs/stops';

export interface ShortTextFacts {
  type?: BookingType;
  code?: string;
  flightNumber?: string;
}

/** Any date will do where no date is returned. */
const UNUSED_DATE_CONTEXT = { referenceDate: '2000-01-01' };

/** Lists the dates and times of a short text in order. A date that could be read two ways is `undefined`. */
export function findDatesAndTimes(
  text: string,
  referenceDate: PlainDate,
): { dates: (PlainDate | undefined)[]; times: PlainTime[] } {
  const { tokens } = tokenizeShortText(text, { referenceDate });
  return {
    dates: tokens.filter(({ kind }) => kind === 'date').map(({ value }) => value),
    times: tokens.flatMap(({ kind, value }) => (kind === 'time' && value ? value : [])),
  };
}

/** Returns what a text says about its booking, also when it is too short to be read as one. */
export function readShortText(text: string): ShortTextFacts {
  const passage = tokenizeShortText(text, UNUSED_DATE_CONTEXT);
  const flightNumber = findValue(passage.tokens, (token) =>
    [readFlightNumber(token)?.value].find(
      (value = '') => / \d\d/.test(value) || (value.includes(' ') && text.includes(value)),
    ),
  );
  const [topic = flightNumber ? 'flightTopic' : undefined] = rankTopics(passage);
  return { type: topic && TYPES_BY_TOPIC[topic], code: findBookingCode(passage), flightNumber };
}

/** Returns the names of the origin and the destination in text such as "London to Paris". */
export function splitRoute(text: string): string[] | undefined {
  return findRouteNames(text, tokenizeShortText(text, UNUSED_DATE_CONTEXT).vocabulary);
}

/** Returns the meaning of a field's label, which is too short to show its language. English is tried first. */
export function classifyLabel(text: string): LabelRole | undefined {
  const role = findValue([[], DOCUMENT_LANGUAGES], (languages) =>
    findLabelRole(createVocabulary(languages).splitWords(text)),
  );
  return role === 'policy' || role === 'cancellation' || role === 'limit' ? 'ignored' : role;
}

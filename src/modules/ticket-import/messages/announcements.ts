import { minBy, uniqBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { findValue } from '@/lib/find-value';
import { normalizeFlightNumber } from '../../bookings/passes/flight-number';
import type { AnnouncedChange } from '../extracted-booking';
import { isOfKind, listAdjacentMarks, type Mark } from './scan-message';

export const ANNOUNCEMENT_KINDS = ['rebooked', 'cancelled', 'delayed', 'updated'] as const;
export const TRANSPORT_TYPES = ['train', 'bus', 'flight'] as const;
const SUBJECT_KINDS = [...TRANSPORT_TYPES, 'booking', 'number'] as const;
const MAX_NEGATION_DISTANCE = ' going to be '.length;

/** A carrier's app names one service, and shows its status on a line of its own below. */
function isStatusLine(text: string, marks: Mark[], { kind, start, end }: Mark): boolean {
  const [number, otherNumber] = uniqBy(
    marks.filter((mark) => mark.kind === 'number' && mark.end < start),
    ({ value }) => normalizeFlightNumber(value),
  );
  return (
    (kind === 'cancelled' || kind === 'delayed') &&
    Boolean(number && !otherNumber) &&
    /\n(?:(?:status|статус):? )?$/i.test(text.slice(0, start)) &&
    /^(?:\n|$)/.test(text.slice(end))
  );
}

/** Returns the announcing phrases that state a fact about one booking. */
export function listAnnouncements(text: string, marks: Mark[]): Mark[] {
  return marks.filter((mark) => {
    if (!isOfKind(mark, ANNOUNCEMENT_KINDS)) return false;
    const sentence = marks.filter(({ sentenceIndex }) => sentenceIndex === mark.sentenceIndex);
    const isPrecededBy = (kind: Mark['kind'], maxDistance = Infinity) =>
      sentence.some(
        (other) => other.kind === kind && other.end <= mark.start && mark.start - other.end <= maxDistance,
      );
    const isCondition =
      isPrecededBy('condition') ||
      (isPrecededBy('future', 1) && sentence.some(({ kind }) => kind === 'condition'));
    if (isCondition || isPrecededBy('negation', MAX_NEGATION_DISTANCE)) return false;
    const subject = sentence.find((other) => isOfKind(other, SUBJECT_KINDS));
    if (!subject) return isStatusLine(text, marks, mark);
    const isAboutExtra = sentence.some(({ kind, start }) => kind === 'extra' && start < subject.start);
    return !isAboutExtra || !isOfKind(mark, ['cancelled', 'delayed']);
  });
}

/** Reads the duration nearest to the announcement, since its sentence may also say when to be at the gate. */
export function readDelay(
  marks: Mark[],
  announcements: Mark[],
): Pick<AnnouncedChange, 'delayMinutes' | 'isFurtherDelay'> {
  const durations = marks.filter(({ kind }) => kind === 'minutes');
  const spans = durations
    .map((duration) => listAdjacentMarks(duration, durations))
    .filter((span, index, all) => all[index - 1]?.[1] !== span[0]);
  const span = findValue(announcements, ({ kind, start, sentenceIndex }) =>
    minBy(
      spans.filter(([first]) => kind === 'delayed' && first?.sentenceIndex === sentenceIndex),
      (parts) => Math.min(...parts.map((part) => Math.abs(part.start - start))),
    ),
  );
  if (!span) return {};
  const isFurther = marks.some(
    ({ kind, sentenceIndex }) => kind === 'further' && sentenceIndex === span[0]?.sentenceIndex,
  );
  return {
    delayMinutes: Math.round(sumBy(span, ({ value }) => Number(value))) || undefined,
    isFurtherDelay: isFurther || undefined,
  };
}

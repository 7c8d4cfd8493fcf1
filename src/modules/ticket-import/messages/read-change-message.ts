import { uniqBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { normalizeFlightNumber } from '../../bookings/passes/flight-number';
import { findAirport } from '../../places/airports/airports';
import type { AnnouncedChange, ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { createExtractedBooking } from '../merge-bookings';
import { readShortText } from '../text/short-text';
import type { DateContext } from '../text/tokens/resolve-dates';
import { scanMessage, type Mark } from './scan-message';

/** A message says what it announces at its start, and the conditions of a confirmation come later. */
const MAX_ANNOUNCEMENT_OFFSET = 700;
const MAX_READ_LENGTH = 2_000;
const ANNOUNCEMENT_KINDS = ['rebooked', 'cancelled', 'delayed', 'updated'] as const;
const TRANSPORT_TYPES = ['train', 'bus', 'flight'] as const;
const TIME_ROLES = ['departure', 'arrival', 'boarding', 'otherTime'] as const;
const DETAIL_KINDS = ['gate', 'terminal', 'platform'] as const;
const NUMBER_FIELDS = { flight: 'flightNumber', train: 'trainNumber', bus: 'route' } as const;
const AIRPORT_PAIR_PATTERN = /\b([A-Z]{3}) ?[-–→] ?([A-Z]{3})\b/g;

/** `previous` describes the booking as it was, and `current` as it is now. */
type Age = 'previous' | 'unmarked' | 'current';
type AgedMark = Mark & { age: Age; role: Mark['kind'] };

const isOfKind = (mark: Mark | undefined, kinds: readonly Mark['kind'][]) =>
  mark !== undefined && kinds.includes(mark.kind);
const getNumberKey = ({ value }: Mark) => normalizeFlightNumber(value);

/** Returns the announcing phrases whose sentence states a fact about one booking. */
function listAnnouncements(marks: Mark[]): Mark[] {
  return marks.filter((mark) => {
    if (!isOfKind(mark, ANNOUNCEMENT_KINDS)) return false;
    const sentence = marks.filter(({ sentenceIndex }) => sentenceIndex === mark.sentenceIndex);
    return (
      !sentence.some(({ kind, end }) => kind === 'condition' && end <= mark.start) &&
      sentence.some((other) => isOfKind(other, [...TRANSPORT_TYPES, 'booking', 'number']))
    );
  });
}

/** Labels each date, time and number with its age, and each time with what happens then. */
function classifyValues(marks: Mark[], announcements: Mark[]): AgedMark[] {
  let baseAge: Age = 'previous';
  let markedAge: Age | undefined;
  let role: Mark['kind'] = 'departure';
  let lastValue: Mark | undefined;
  return marks.flatMap((mark, index) => {
    // A label may have a line of its own, so it holds until a sentence ends that has used it.
    if (lastValue && lastValue.sentenceIndex < mark.sentenceIndex)
      [markedAge, role, lastValue] = [undefined, 'departure', undefined];
    const next = marks.slice(index + 1).find((other) => !isOfKind(other, [...TRANSPORT_TYPES, 'booking']));
    const precedesValue =
      isOfKind(next, ['date', 'time', 'number']) && marks[index + 1]?.start === mark.end + 1;
    if (announcements.includes(mark)) {
      markedAge = undefined;
      if (mark.kind !== 'cancelled')
        baseAge = mark.kind === 'rebooked' || baseAge === 'current' ? 'current' : 'unmarked';
    } else if (mark.kind === 'previous' || (mark.kind === 'from' && precedesValue)) {
      markedAge = 'previous';
    } else if (baseAge !== 'previous' && (mark.kind === 'current' || (mark.kind === 'to' && precedesValue))) {
      const isScheduledFor = mark.kind === 'to' && marks[index - 1]?.kind === 'previous';
      if (!isScheduledFor)
        [baseAge, markedAge, role] = ['current', undefined, lastValue?.kind === 'time' ? 'departure' : role];
    } else if (isOfKind(mark, TIME_ROLES)) {
      role = mark.kind;
    }
    if (!isOfKind(mark, ['date', 'time', 'number'])) return [];
    const value = { ...mark, age: markedAge ?? baseAge, role };
    lastValue = mark;
    // The second time of `16:30 – 17:10` is the arrival.
    if (mark.kind === 'time' && role === 'departure' && marks[index + 1]?.kind === 'time') role = 'arrival';
    return value;
  });
}

/** Reads `gate B36`, `gate changed from A12 to B36` and `gate B36 instead of A12`. The last mention wins. */
function findDetail(marks: Mark[], kind: (typeof DETAIL_KINDS)[number]): string | undefined {
  const values = marks.flatMap((mark, index) => {
    if (mark.kind !== kind || marks[index - 1]?.kind === 'previous' || marks[index - 2]?.kind === 'previous')
      return [];
    const rest = marks.slice(index + 1).filter(({ sentenceIndex }) => sentenceIndex === mark.sentenceIndex);
    const endIndex = rest.findIndex((other) => isOfKind(other, [...DETAIL_KINDS, 'otherTime', 'time']));
    const clause = endIndex < 0 ? rest : rest.slice(0, endIndex);
    const identifiers = clause.filter((other) => other.kind === 'identifier');
    const target = identifiers.find((identifier) => clause[clause.indexOf(identifier) - 1]?.kind === 'to');
    // A terminal or a platform after the arrival is the destination's.
    const role = marks
      .slice(0, index)
      .findLast((other) => other.sentenceIndex === mark.sentenceIndex && isOfKind(other, TIME_ROLES));
    return role?.kind === 'arrival' && kind !== 'gate' ? [] : ((target ?? identifiers[0])?.value ?? []);
  });
  return values.at(-1);
}

async function findAirports(text: string, { language }: ExtractionContext) {
  const [, ...codes] = Array.from(text.matchAll(AIRPORT_PAIR_PATTERN)).at(-1) ?? [];
  const airports = await Promise.all(codes.map((code) => findAirport(code, language)));
  return airports.every(Boolean) ? airports.map((airport) => airport?.place) : [];
}

/**
 * Reads a message that announces a delay, a cancellation, a rebooking or a new time or gate. Each result has the new
 * values and `change`. Returns none for any other text, such as a confirmation with its conditions.
 */
export async function readChangeMessage(
  sourceText: string,
  context: ExtractionContext & DateContext,
): Promise<ExtractedBooking[]> {
  const { text, marks: allMarks } = scanMessage(sourceText.slice(0, MAX_READ_LENGTH), context);
  const announcements = listAnnouncements(allMarks);
  const [firstAnnouncement] = announcements;
  if (!firstAnnouncement || firstAnnouncement.start > MAX_ANNOUNCEMENT_OFFSET) return [];
  const isAnnounced = (kind: Mark['kind']) => announcements.some((mark) => mark.kind === kind);
  const { code, flightNumber } = readShortText(text);

  const allValues = classifyValues(allMarks, announcements).filter(({ value }) => value && value !== code);
  const numbers = uniqBy(
    allValues.filter(({ kind }) => kind === 'number'),
    getNumberKey,
  );
  const subject =
    numbers.find(({ age }) => age === 'previous') ??
    (numbers.length > 1 || !isAnnounced('rebooked') ? numbers[0] : undefined);
  const others = numbers.filter((number) => number !== subject);
  const canReplace = isAnnounced('rebooked') || (isAnnounced('updated') && !isAnnounced('delayed'));
  const replacement = canReplace ? others.find(({ age }) => age === 'current') : undefined;
  // What follows a further number is about a connection or the way back.
  const endOffset =
    others.find((number) => number !== replacement && number.start > (replacement ?? firstAnnouncement).start)
      ?.start ?? Infinity;
  const marks = allMarks.filter(({ start }) => start < endOffset);
  const values = allValues.filter(({ start }) => start < endOffset);

  const findValue = (kind: Mark['kind'], role: Mark['kind'], ...ages: Age[]) =>
    ages
      .map((age) => values.find((value) => value.kind === kind && value.role === role && value.age === age))
      .find(Boolean)?.value;
  const findTime = (role: Mark['kind']) => findValue('time', role, 'current', 'unmarked');
  const date = findValue('date', 'departure', 'previous', 'unmarked');
  const start = { date: findValue('date', 'departure', 'current'), time: findTime('departure') };
  const isRebooked = replacement ?? (isAnnounced('rebooked') && (start.date ?? start.time));
  const kind = isRebooked ? 'rebooked' : ((['cancelled', 'delayed'] as const).find(isAnnounced) ?? 'updated');
  const type =
    TRANSPORT_TYPES.find((name) =>
      marks.some(
        (mark) => mark.kind === name && mark.sentenceIndex <= (subject ?? firstAnnouncement).sentenceIndex,
      ),
    ) ?? (flightNumber ? 'flight' : undefined);

  function createMessage(
    number: Mark | undefined,
    fields: Partial<ExtractedBooking>,
    details: Partial<AnnouncedChange>,
  ) {
    const typeSpecificFields = {
      ...fields.typeSpecificFields,
      [NUMBER_FIELDS[type ?? 'flight']]: (replacement ?? number)?.value,
    };
    const change = { kind, text, number: number?.value, ...details } as const;
    return createExtractedBooking({ ...fields, type, code, typeSpecificFields, change });
  }

  if (kind === 'cancelled') {
    const listed = numbers.filter(
      (number) =>
        number.sentenceIndex === firstAnnouncement.sentenceIndex && number.start < firstAnnouncement.start,
    );
    return listed.length > 1
      ? listed.map((number) => createMessage(number, {}, {}))
      : [createMessage(subject, {}, { date })];
  }
  const durations = marks.filter(
    (mark) =>
      mark.kind === 'minutes' &&
      announcements.some((other) => other.kind === 'delayed' && other.sentenceIndex === mark.sentenceIndex),
  );
  const delayMinutes = Math.round(sumBy(durations, ({ value }) => Number(value))) || undefined;
  const typeSpecificFields = Object.fromEntries(DETAIL_KINDS.map((name) => [name, findDetail(marks, name)]));
  const boardingTime = findTime('boarding');
  const hasNews = [start.date, start.time, boardingTime, ...Object.values(typeSpecificFields)].some(Boolean);
  if (kind === 'updated' && !hasNews) return [];
  const [place, toPlace] = await findAirports(text.slice(0, endOffset), context);
  const end = {
    place: toPlace,
    date: findValue('date', 'arrival', 'current', 'unmarked'),
    time: findTime('arrival'),
  };
  return [
    createMessage(
      subject,
      { start: { ...start, place }, end, boardingTime, typeSpecificFields },
      { date, delayMinutes },
    ),
  ];
}

import { minBy, partition, uniqBy } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { normalizeFlightNumber } from '../../bookings/passes/flight-number';
import { findAirport } from '../../places/airports/airports';
import type { ExtractedBooking, ExtractionContext } from '../extracted-booking';
import { createExtractedBooking } from '../merge-bookings';
import { readShortText } from '../text/short-text';
import type { DateContext } from '../text/tokens/resolve-dates';
import { ANNOUNCEMENT_KINDS, TRANSPORT_TYPES, listAnnouncements, readDelay } from './announcements';
import { hasPhrase, isOfKind, listAdjacentMarks, scanMessage, type Mark } from './scan-message';

/** A message says what it announces at its start, and the conditions of a confirmation come later. */
const MAX_ANNOUNCEMENT_OFFSET = 700;
const MAX_READ_LENGTH = 2_000;
const TIME_ROLES = ['departure', 'arrival', 'boarding', 'otherTime'] as const;
const DETAIL_KINDS = ['gate', 'terminal', 'platform'] as const;
const NUMBER_FIELDS = { flight: 'flightNumber', train: 'trainNumber', bus: 'route' } as const;
const AIRPORT_PAIR_PATTERN = /\b([A-Z]{3}) ?[-–→] ?([A-Z]{3})\b/g;

/** `previous` describes the booking as it was, and `current` as it is now. */
type Age = 'previous' | 'unmarked' | 'current';
type AgedMark = Mark & { age: Age; role: Mark['kind'] };

const getNumberKey = ({ value }: Mark) => normalizeFlightNumber(value);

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
    if (mark.kind === 'number' && lastValue) role = 'departure';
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

async function findAirports(text: string, context: ExtractionContext) {
  const [, ...codes] = Array.from(text.matchAll(AIRPORT_PAIR_PATTERN)).at(-1) ?? [];
  const airports = await Promise.all(codes.map((code) => findAirport(code, context)));
  return airports.every(Boolean) ? airports.map((airport) => airport?.place) : [];
}

/** Returns the one of `numbers` that stands nearest to a mention of a delay. */
function findLateNumber(numbers: AgedMark[], marks: Mark[]): AgedMark | undefined {
  return findValue(
    marks.filter((mark) => isOfKind(mark, ['delayed', 'lateness'])),
    (mark) =>
      minBy(
        numbers.filter(({ sentenceIndex }) => sentenceIndex === mark.sentenceIndex),
        ({ start, end }) => Math.max(start - mark.end, mark.start - end),
      ),
  );
}

/** Returns the number that the message is about, the one that replaces it, and those that it mentions afterwards. */
function assignNumbers(values: AgedMark[], marks: Mark[], announcements: Mark[]) {
  const isRebooking = announcements.some(({ kind }) => kind === 'rebooked');
  const numbers = uniqBy(
    values.filter(({ kind }) => kind === 'number'),
    getNumberKey,
  );
  // A delayed flight still operates, so a rebooking replaces its connection.
  const isOperating = isRebooking && announcements.every(({ kind }) => kind !== 'cancelled');
  const bookedNumbers = isOperating ? numbers.filter(({ age }) => age !== 'current') : [];
  const lateNumber = findLateNumber(bookedNumbers, marks);
  const subject =
    bookedNumbers.find((number, index) =>
      lateNumber ? number !== lateNumber : index > 0 && number.age === 'unmarked',
    ) ??
    numbers.find(({ age }) => age === 'previous') ??
    (numbers.length > 1 || !isRebooking ? numbers[0] : undefined);
  const others = numbers.filter((number) => number !== subject);
  const replacement = others.find(({ age, sentenceIndex }) => {
    // After the new time has been given, a number is that of a connection or of the way back.
    const followsNewTime = values.some(
      (value) => value.age === 'current' && value.sentenceIndex < sentenceIndex && value.kind === 'time',
    );
    const isAnnounced =
      isRebooking ||
      announcements.some((mark) => mark.kind === 'updated' && mark.sentenceIndex === sentenceIndex);
    return age === 'current' && isAnnounced && !followsNewTime;
  });
  const offset = (replacement ?? announcements[0])?.start ?? 0;
  const [laterNumbers, earlierNumbers] = partition(
    others.filter((number) => number !== replacement),
    ({ start }) => start > offset,
  );
  const isConnectionMissed =
    (lateNumber && subject === lateNumber && marks.some(({ kind }) => kind === 'missedConnection')) ||
    undefined;
  return { subject, replacement, laterNumbers, earlierNumbers, isConnectionMissed };
}

/** Reads the new places, times and gate from the text between two offsets. */
async function readDeparture(
  message: { text: string; marks: Mark[]; values: AgedMark[] },
  [startOffset, endOffset = Infinity]: [number, number?],
  context: ExtractionContext,
) {
  const isInRange = ({ start }: Mark) => start >= startOffset && start < endOffset;
  const [marks, values] = [message.marks.filter(isInRange), message.values.filter(isInRange)];
  const findText = (kind: Mark['kind'], role: Mark['kind'], ages: Age[] = ['current', 'unmarked']) =>
    findValue(ages, (age) =>
      values.find((value) => value.kind === kind && value.role === role && value.age === age),
    )?.value;
  const [place, toPlace] = await findAirports(message.text.slice(startOffset, endOffset), context);
  const departure = createExtractedBooking({
    start: { place, date: findText('date', 'departure', ['current']), time: findText('time', 'departure') },
    end: { place: toPlace, date: findText('date', 'arrival'), time: findText('time', 'arrival') },
    boardingTime: findText('time', 'boarding'),
    typeSpecificFields: Object.fromEntries(DETAIL_KINDS.map((name) => [name, findDetail(marks, name)])),
  });
  return { departure, previousDate: findText('date', 'departure', ['previous', 'unmarked']) };
}

/**
 * Reads a message that announces a delay, a cancellation, a rebooking or a new time or gate. The result has the new
 * values and `change`, and is followed by any further legs of a rebooking. Returns none for any other text, such as a
 * confirmation with its conditions.
 */
export async function readChangeMessage(
  sourceText: string,
  context: ExtractionContext & DateContext,
): Promise<ExtractedBooking[]> {
  if (!hasPhrase(sourceText.slice(0, MAX_READ_LENGTH), ANNOUNCEMENT_KINDS)) return [];
  const { text, marks } = scanMessage(sourceText.slice(0, MAX_READ_LENGTH), context);
  const announcements = listAnnouncements(text, marks);
  const [firstAnnouncement] = announcements;
  if (!firstAnnouncement || firstAnnouncement.start > MAX_ANNOUNCEMENT_OFFSET) return [];
  if (marks.some(({ kind, start }) => kind === 'policy' && start < firstAnnouncement.start)) return [];
  const isAnnounced = (kind: Mark['kind']) => announcements.some((mark) => mark.kind === kind);
  const { code, flightNumber } = readShortText(text);
  const values = classifyValues(marks, announcements).filter(({ value }) => value && value !== code);
  const message = { text, marks, values };
  const { subject, replacement, laterNumbers, earlierNumbers, isConnectionMissed } = assignNumbers(
    values,
    marks,
    announcements,
  );
  const { departure, previousDate: date } = await readDeparture(
    message,
    [0, laterNumbers[0]?.start],
    context,
  );

  const hasNewStart = departure.start.date ?? departure.start.time;
  const isRebooked = replacement ?? (isAnnounced('rebooked') && hasNewStart);
  const kind = isRebooked ? 'rebooked' : ((['cancelled', 'delayed'] as const).find(isAnnounced) ?? 'updated');
  const openingMarks = marks.filter(
    ({ sentenceIndex }) => sentenceIndex <= (subject ?? firstAnnouncement).sentenceIndex,
  );
  const type =
    TRANSPORT_TYPES.find((name) => openingMarks.some((mark) => mark.kind === name)) ??
    (flightNumber ? 'flight' : undefined);
  const createBooking = (number: Mark | undefined, fields: Partial<ExtractedBooking>) =>
    createExtractedBooking({
      ...fields,
      type,
      code,
      typeSpecificFields: { ...fields.typeSpecificFields, [NUMBER_FIELDS[type ?? 'flight']]: number?.value },
    });

  if (kind === 'cancelled') {
    const others = [
      ...earlierNumbers.filter(({ sentenceIndex }) => sentenceIndex === subject?.sentenceIndex),
      ...listAdjacentMarks(subject, laterNumbers).slice(1),
    ];
    return [subject, ...others].map((number) =>
      createBooking(number, {
        change: { kind, text, number: number?.value, date: others.length > 0 ? undefined : date },
      }),
    );
  }
  const hasNews = hasNewStart ?? departure.boardingTime ?? Object.values(departure.typeSpecificFields)[0];
  if (kind === 'updated' && !hasNews) return [];
  const change = {
    kind,
    text,
    number: subject?.value,
    date,
    isConnectionMissed,
    ...readDelay(marks, announcements),
  } as const;
  const furtherLegs = (replacement ? laterNumbers : []).map(async (number, index) => {
    const { departure: leg } = await readDeparture(
      message,
      [number.start, laterNumbers[index + 1]?.start],
      context,
    );
    const start = { date: departure.start.date ?? date, ...leg.start };
    return leg.start.time ? createBooking(number, { ...leg, start, needsDetails: !leg.start.date }) : [];
  });
  return [
    createBooking(replacement ?? subject, { ...departure, change }),
    ...(await Promise.all(furtherLegs)).flat(),
  ];
}

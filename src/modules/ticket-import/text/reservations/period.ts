import { minBy, partition, sortBy, uniqBy } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import type { ExtractedEndpoint } from '../../extracted-booking';
import type { LabelRole } from '../languages/language-table';
import { hasConcept, includesConcept } from '../languages/vocabulary';
import {
  hasRole,
  listColumnCells,
  listScheduleValues,
  listTokens,
  MAX_CANDIDATE_COUNT,
  WEAK_PHASE_ROLES,
  type Passage,
  type Token,
} from '../tokens/token';

export type Period = Record<'start' | 'end', ExtractedEndpoint> & { startToken?: Token; endToken?: Token };

/** The phases at which a stay or rental starts and ends, each in order of preference. */
export type PeriodRoles = Record<'start' | 'end', LabelRole[]>;

const MAX_TIME_ROW_DISTANCE = 4;
/** Quiet hours end earlier. */
const EARLIEST_CHECK_OUT_TIME = '09:30';

const filterByPhase = (tokens: Token[], roles: LabelRole[]) =>
  roles.flatMap((role) => tokens.filter(({ phase }) => phase?.role === role));
/** The German "ab" marks a departure in a timetable, and means "from" elsewhere. */
const hasNoPhase = ({ phase }: Token) =>
  !phase || hasRole(phase, WEAK_PHASE_ROLES) || (phase.role === 'departure' && phase.text.length <= 2);

/** A card may print each caption below its date. Then the last caption has no date after it. */
function findDatesAboveLabels({ tokens }: Passage, roles: PeriodRoles): (Token | undefined)[] {
  return [roles.start, roles.end].map((sideRoles) => {
    const label = tokens.find(
      (token) =>
        token.kind === 'label' &&
        hasRole(token.label, sideRoles) &&
        token.cell.tokens.every((other) => other === token || other.kind === 'time'),
    );
    return label && listTokens(listColumnCells(label.cell, 'above', 3)).find(({ kind }) => kind === 'date');
  });
}

function findPeriodDates(passage: Passage, roles: PeriodRoles): (Token | undefined)[] {
  const dates = listScheduleValues(passage.tokens, 'date');
  const labelledDates = [filterByPhase(dates, roles.start)[0], filterByPhase(dates, roles.end)[0]];
  const otherDates = dates.filter((date) => hasNoPhase(date) || hasRole(date.phase, roles.start));
  const distinctDates = uniqBy(otherDates, ({ value }) => value);
  const isPeriod = ([start, end]: (Token | undefined)[]) =>
    Boolean(start?.value && end?.value && start.value < end.value);
  if (labelledDates.every(Boolean)) return labelledDates;
  const boundDates = [filterByPhase(dates, ['origin'])[0], filterByPhase(dates, ['destination', 'limit'])[0]];
  const ranges = otherDates.flatMap((date, index) =>
    otherDates[index + 1]?.cell.row === date.cell.row ? [otherDates.slice(index, index + 2)] : [],
  );
  return (
    [
      findDatesAboveLabels(passage, roles),
      // An offer below the booking has a period too.
      ...sortBy([boundDates, ...ranges], [([start]) => start?.cell.index]),
      distinctDates.length === 2 ? distinctDates : [],
    ].find(isPeriod) ?? [
      labelledDates[0] ?? (distinctDates.length === 1 ? distinctDates[0] : undefined),
      labelledDates[1],
    ]
  );
}

/** Reads when a stay or rental starts and ends. Of a window such as "07:00 – 11:00", a start takes the first time and an end the last. */
export function findPeriod(passage: Passage, roles: PeriodRoles): Period {
  const [startToken, endToken] = findPeriodDates(passage, roles);
  const times = listScheduleValues(passage.tokens, 'time');
  function listWindow(date: Token | undefined, sideRoles: LabelRole[]): Token[] {
    const isCaptioned = !date || hasNoPhase(date) || hasRole(date.phase, sideRoles);
    const otherDate = date === startToken ? endToken : startToken;
    const isBesideDate = (time: Token) =>
      date &&
      (otherDate?.cell === date.cell
        ? time.cell === date.cell &&
          time.start > date.start &&
          (date === endToken || time.start < otherDate.start)
        : time.cell === date.cell ||
          time.cell === date.cell.below ||
          (time.cell.row === date.cell.row && time.cell.index === date.cell.index + 1));
    const nearTimes = times.filter(
      (time) =>
        isBesideDate(time) &&
        (hasNoPhase(time) || hasRole(time.phase, sideRoles) || time.phase?.role === date?.phase?.role),
    );
    const [first] = [...nearTimes, ...(isCaptioned ? filterByPhase(times, sideRoles) : [])];
    const window = nearTimes.length > 0 ? nearTimes : times;
    return window
      .filter(
        (time) =>
          time.cell === first?.cell &&
          time.start >= first.start &&
          (hasNoPhase(time) || time.phase?.role === first.phase?.role),
      )
      .slice(0, 2);
  }
  const isReversed = startToken?.value && endToken?.value && endToken.value < startToken.value;
  return {
    start: { date: startToken?.value, time: listWindow(startToken, roles.start)[0]?.value },
    end: isReversed ? {} : { date: endToken?.value, time: listWindow(endToken, roles.end).at(-1)?.value },
    startToken,
    endToken,
  };
}

/** Finds the times in "The room is yours from 15:00 until 11:00", or "from 15:00 on the day of arrival". */
export function findOvernightWindow({ cells }: Passage): (string | undefined)[] {
  const window = findValue(cells, ({ tokens, words }) => {
    const [start, end] = tokens.filter(
      (token) => token.kind === 'time' && hasRole(token.phase, WEAK_PHASE_ROLES),
    );
    const isOvernight =
      start?.value && end?.value && start.value > end.value && end.value >= EARLIEST_CHECK_OUT_TIME;
    const isArrival = start?.phase?.role === 'origin' && !end && includesConcept(words, 'arrival');
    return (isOvernight || isArrival) && includesConcept(words, 'stayTopic')
      ? [start?.value, end?.value]
      : undefined;
  });
  return window ?? [];
}

/** As in "at 18:00 or 20:30", and in a list of three. */
function hasAlternative(token: Token): boolean {
  const { kind, cell, phase, end } = token;
  const values = uniqBy(
    cell.tokens.filter((other) => other.kind === kind && other.phase?.role === phase?.role),
    ({ value }) => value,
  );
  const next = values.find(({ start }) => start > end);
  return (
    values.length > 2 ||
    cell.words.some(
      (word) => word.start >= end && word.end < (next?.start ?? 0) && hasConcept(word, 'alternative'),
    )
  );
}

/** Reads the date and time of an event or a table. */
export function findAppointment(passage: Passage): Period {
  const isStart = ({ phase }: Token) => !hasRole(phase, ['end', 'limit', 'boarding']);
  const times = listScheduleValues(passage.tokens, 'time');
  const dates = listScheduleValues(passage.tokens, 'date').filter(isStart);
  const measureRowDistance = (first: Token, second: Token) =>
    Math.abs(first.cell.rowIndex - second.cell.rowIndex);
  const startTimeRows = new Set(times.filter(isStart).map(({ cell }) => cell.rowIndex));
  const bodyDates = dates.filter(({ cell }) => cell.pageIndex >= 0);
  // The subject names the booking's own date.
  const isInSubject = ({ value }: Token) =>
    dates.some((other) => other.cell.pageIndex < 0 && other.value === value);
  const timedDates = partition(
    bodyDates
      .filter(({ cell }) => [-1, 0, 1].some((offset) => startTimeRows.has(cell.rowIndex + offset)))
      .slice(0, MAX_CANDIDATE_COUNT),
    isInSubject,
  ).flat();
  const date =
    dates.find(
      ({ label, cell }, index) =>
        hasConcept(label, 'travel', 'event', 'start') && (index === 0 || !cell.isProse),
    ) ??
    timedDates[0] ??
    dates.find(({ label }) => label?.role === 'date') ??
    (uniqBy(dates, ({ value }) => value).length === 1 ? (bodyDates[0] ?? dates[0]) : undefined);
  const nearestTime = date && minBy(times.filter(isStart), (time) => measureRowDistance(time, date));
  const time =
    filterByPhase(times, ['start'])[0] ??
    (nearestTime && measureRowDistance(nearestTime, date) <= MAX_TIME_ROW_DISTANCE
      ? nearestTime
      : times.find((other) => isStart(other) && other.label?.role === 'date'));
  const nextTime = time && times[times.indexOf(time) + 1];
  const endTime =
    filterByPhase(times, ['end'])[0] ??
    (nextTime?.cell === time?.cell && time && nextTime && nextTime.start - time.end < 8
      ? nextTime
      : undefined);
  const [startDate, startTime] = [date, time].map((token) =>
    token && !hasAlternative(token) ? token.value : undefined,
  );
  return {
    start: { date: startDate, time: startTime },
    end: { time: startTime && endTime?.value },
    startToken: date,
  };
}

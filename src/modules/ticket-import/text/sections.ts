// An agency's itinerary holds several bookings. Each stay or rental shows itself by a pair of labelled dates.
import { compact, sortBy, uniqBy } from 'es-toolkit/array';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import type { LabelRole, Topic } from './languages/language-table';
import { includesConcept } from './languages/vocabulary';
import {
  compareTokens,
  createPassage,
  hasRole,
  isScheduleValue,
  listScheduleValues,
  listTokens,
  MAX_CANDIDATE_COUNT,
  type Cell,
  type Passage,
  type Token,
} from './tokens/token';
import { APPOINTMENT_TOPICS, JOURNEY_TOPICS, listCellTopics } from './topics';

export interface Section {
  passage: Passage;
  /** Absent when the section's own words must tell. */
  topic?: Topic;
}

interface Anchor {
  topic?: Topic;
  first: Token;
  last: Token;
}

const MAX_CHECK_OUT_ROW_DISTANCE = 5;

const PERIOD_KINDS: { topic: Topic; start: LabelRole; ends: LabelRole[] }[] = [
  { topic: 'stayTopic', start: 'checkIn', ends: ['checkOut'] },
  { topic: 'rentalTopic', start: 'pickUp', ends: ['dropOff', 'return'] },
];

/** A stay may also be a range of dates above its check-out time. */
function findRangeAnchor(tokens: Token[]): Anchor | undefined {
  const [checkOut] = listScheduleValues(tokens, 'time', ['checkOut']);
  const [first, last] = tokens
    .filter((token) => token.kind === 'date' && checkOut && compareTokens(token, checkOut) < 0)
    .slice(-2);
  if (!checkOut || !first || last?.cell !== first.cell || !isScheduleValue(first)) return undefined;
  return checkOut.cell.rowIndex - last.cell.rowIndex <= MAX_CHECK_OUT_ROW_DISTANCE
    ? { topic: 'stayTopic', first, last }
    : undefined;
}

function listPeriodAnchors({ tokens }: Passage): Anchor[] {
  const dates = tokens.filter(({ kind, phase }) => kind === 'date' && phase);
  const anchors = dates.flatMap((first, index): Anchor | [] => {
    const last = dates[index + 1];
    const kind = PERIOD_KINDS.find(
      ({ start, ends }) => first.phase?.role === start && last?.phase && ends.includes(last.phase.role),
    );
    return kind && last ? { topic: kind.topic, first, last } : [];
  });
  const rangeAnchor = anchors.some(({ topic }) => topic === 'stayTopic')
    ? undefined
    : findRangeAnchor(tokens);
  const sortedAnchors = sortBy(compact([...anchors, rangeAnchor]), [({ first }) => first.cell.index]);
  return uniqBy(sortedAnchors, ({ topic, first, last }) => [topic, first.value, last.value].join());
}

/** Finds a timetable between two cell indexes: two times that belong to no stay or rental, near a word or a number of a journey. */
function findJourneyAnchor({ cells }: Passage, startIndex: number, endIndex: number): Anchor | undefined {
  const gapCells = cells.filter(({ index, isProse }) => index > startIndex && index < endIndex && !isProse);
  const times = listTokens(gapCells).filter(
    ({ kind, phase }) => kind === 'time' && (!phase || hasRole(phase, ['departure', 'arrival'])),
  );
  const [first, last] = [times[0], times.at(-1)];
  if (!first || !last || first === last) return undefined;
  const isJourney =
    first.phase?.role === 'departure' ||
    gapCells.some((cell) => listCellTopics(cell).some((topic) => JOURNEY_TOPICS.includes(topic)));
  return isJourney ? { first, last } : undefined;
}

/** Finds an event or a table whose total stands above the cell at `endIndex`, so that what follows is no part of it. */
function findAppointmentAnchor({ cells }: Passage, endIndex: number): Anchor | undefined {
  const cellsAbove = cells.filter(({ index, isProse }) => index < endIndex && !isProse);
  const tokens = listTokens(cellsAbove);
  const [first] = listScheduleValues(tokens, 'time');
  const last = tokens.findLast(({ label }) => label?.role === 'total');
  const isAppointment = cellsAbove.some(({ words }) => includesConcept(words, ...APPOINTMENT_TOPICS));
  return isAppointment && first && last && compareTokens(first, last) < 0 ? { first, last } : undefined;
}

/** A section starts at the first row after the previous one's dates that names its topic, or else with its own block. */
function findStartRow(cells: Cell[], previous: Anchor, { topic, first }: Anchor): number {
  const gapCells = cells.filter(
    ({ rowIndex }) => rowIndex > previous.last.cell.rowIndex && rowIndex <= first.cell.rowIndex,
  );
  const heading = gapCells.find(
    ({ words, isProse }) => !isProse && includesConcept(words, ...(topic ? [topic] : JOURNEY_TOPICS)),
  );
  const start =
    heading ?? gapCells.find(({ blockIndex }) => blockIndex === first.cell.blockIndex) ?? first.cell;
  // An itinerary prints each day's date above that day's bookings.
  const [date, otherToken] = listTokens(start.above?.row ?? []);
  const isDayHeading = date?.kind === 'date' && !date.label && !otherToken && gapCells.includes(date.cell);
  return (isDayHeading ? date.cell : start).rowIndex;
}

export async function splitSections(passage: Passage, yieldIfDue: YieldIfDue): Promise<Section[]> {
  const { cells, vocabulary } = passage;
  const periods = listPeriodAnchors(passage).slice(0, MAX_CANDIDATE_COUNT);
  if (periods.length === 0) return [{ passage }];
  function listAnchorsUpTo(period: Anchor | undefined, index: number) {
    const [startIndex, endIndex] = [
      periods[index - 1]?.last.cell.index ?? -1,
      period?.first.cell.index ?? Infinity,
    ];
    const anchor =
      findJourneyAnchor(passage, startIndex, endIndex) ??
      (index === 0 && findAppointmentAnchor(passage, endIndex));
    return compact([anchor, period]);
  }
  const anchors = (await mapInSlices([...periods, undefined], listAnchorsUpTo, yieldIfDue, 1)).flat();
  function createSection(anchor: Anchor, index: number): Section {
    const [previous, next] = [anchors[index - 1], anchors[index + 1]];
    const startRow = previous ? findStartRow(cells, previous, anchor) : 0;
    const endRow = next ? findStartRow(cells, anchor, next) : Infinity;
    const ownCells = cells.filter(({ rowIndex }) => rowIndex >= startRow && rowIndex < endRow);
    return { topic: anchor.topic, passage: createPassage(ownCells, vocabulary) };
  }
  return mapInSlices(anchors, createSection, yieldIfDue, 1);
}

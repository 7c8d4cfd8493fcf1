import { sortBy } from 'es-toolkit/array';
import type { TypeSpecificFields } from '../../../bookings/booking';
import { findShortValue, readShortValue } from '../fields/details';
import { listNumbersBefore } from '../fields/travellers';
import type { LabelRole } from '../languages/language-table';
import { hasConcept, listCounts } from '../languages/vocabulary';
import {
  compareTokens,
  createPassage,
  hasRole,
  listColumnCells,
  listValues,
  type Cell,
  type Passage,
} from '../tokens/token';
import { filterFacts, getRow, getStop, type Fact } from './fact';
import type { Leg } from './read-mention';
import { isSameStop } from './stops';

/** Further down, the last leg's details cannot be told from those of the whole booking. */
const MAX_TRAILING_ROW_COUNT = 4;

const listCertainCells = (facts: Fact[]) =>
  facts.flatMap(({ token, isTentative }) => (isTentative ? [] : token.cell));

/** Returns for each leg the rows from each of its mentions to the next mention, or its whole page. */
export function listLegPassages(legs: Leg[], { cells, vocabulary }: Passage): Passage[] {
  const mentions = sortBy(
    legs.flatMap((leg) =>
      leg.mentions.flatMap((facts) => {
        const certainCells = listCertainCells(facts);
        const [first, last] = [certainCells[0], certainCells.at(-1)];
        return first && last ? { leg, first, last } : [];
      }),
    ),
    [({ first }) => first.index],
  );
  const rowGaps = mentions
    .slice(1)
    .map(({ first }, index) => first.rowIndex - (mentions[index]?.last.rowIndex ?? 0) - 1);
  const cellsByLeg = new Map(legs.map((leg): [Leg, Cell[]] => [leg, []]));
  let index = 0;
  for (const cell of cells) {
    const startsAt = (first: Cell) =>
      first.rowIndex <= cell.rowIndex ||
      (first.pageIndex === cell.pageIndex && mentions[index]?.first.pageIndex !== cell.pageIndex);
    for (let next = mentions[index + 1]; next && startsAt(next.first); next = mentions[index + 1]) index++;
    const mention = mentions[index];
    if (!mention) break;
    const ownsPage = [mentions[index - 1], mentions[index + 1]].every(
      (other) => other?.first.pageIndex !== cell.pageIndex,
    );
    const lastRowIndex =
      mention.last.rowIndex +
      (rowGaps[index] ??
        Math.max(rowGaps[0] ?? 0, cell.blockIndex === mention.last.blockIndex ? MAX_TRAILING_ROW_COUNT : 0));
    if (
      legs.length === 1 ||
      ownsPage ||
      (cell.rowIndex >= mention.first.rowIndex && cell.rowIndex <= lastRowIndex)
    )
      cellsByLeg.get(mention.leg)?.push(cell);
  }
  return legs.map((leg) => createPassage(cellsByLeg.get(leg) ?? [], vocabulary));
}

/** Returns the terminal or platform that belongs to the departure. One that may be the arrival's stays blank. */
function findDepartureValue({ start, mentions }: Leg, passage: Passage, role: LabelRole): string | undefined {
  const facts = mentions.flat();
  const values = listValues(passage, role).filter(({ text }) => readShortValue(text));
  const departureValue = values.find(({ token: value, label }, index) => {
    const { cell, phase } = value;
    if (hasConcept(label, 'departure', 'arrival')) return hasConcept(label, 'departure');
    if (hasRole(phase, ['departure', 'origin', 'arrival', 'destination']))
      return hasRole(phase, ['departure', 'origin']);
    // A boarding pass prints only what is needed to leave.
    if (values.length === 1 && listValues(passage, 'gate', 'boarding').length > 0) return true;
    const stops = facts.filter(
      ({ kind, token, isTentative }) => kind === 'stop' && !isTentative && compareTokens(token, value) < 0,
    );
    const column =
      cell.row.length > 1 || (cell.isPositioned && (cell.above?.row.length ?? 0) > 1)
        ? listColumnCells(cell, 'above', 6)
        : [];
    const stop =
      stops.findLast(({ token }) => token.cell.row === cell.row) ??
      stops.findLast(({ token }) => column.includes(token.cell)) ??
      stops.at(-1);
    return stop
      ? isSameStop(getStop(stop), start.stop)
      : index === 0 && (values.length > 1 || role === 'platform');
  });
  return departureValue && readShortValue(departureValue.text);
}

/** Whether the leg's only mention says "1 stop", so that it stands for several flights. */
export function hasUnlistedStop({ mentions }: Leg, { cells }: Passage): boolean {
  const rows = filterFacts(mentions.flat(), 'time').map(getRow);
  return (
    rows.length <= 2 &&
    cells.some(
      ({ words, rowIndex }) =>
        rowIndex <= Math.max(...rows) + 1 &&
        rowIndex >= Math.min(...rows) - MAX_TRAILING_ROW_COUNT &&
        listCounts(words, 'stopCount').some(({ text }) => /^[1-3]$/.test(text)),
    )
  );
}

/** Returns a ferry's or a sleeper's cabin with its printed label, since no field holds it. */
export function findCabin(passage: Passage): string | undefined {
  const value = listValues(passage, 'other').find(
    ({ label, token }) => hasConcept(label, 'cabin') && token.kind === 'text' && /\d/.test(token.text),
  );
  return value && `${value.label.text}: ${value.token.text}`;
}

export function readFlightFields(leg: Leg, passage: Passage): TypeSpecificFields {
  return {
    flightNumber: leg.number,
    terminal: leg.start.stop?.terminal ?? findDepartureValue(leg, passage, 'terminal'),
    gate: findShortValue(passage, 'gate'),
  };
}

export function readGroundFields(leg: Leg, passage: Passage, isBus: boolean): TypeSpecificFields {
  const platform = findDepartureValue(leg, passage, 'platform');
  if (isBus) return { route: leg.number, platform };
  const coach = findShortValue(passage, 'coach', 'vehicle') ?? listNumbersBefore(passage, 'coach')[0]?.text;
  return { trainNumber: leg.number, platform, coach };
}

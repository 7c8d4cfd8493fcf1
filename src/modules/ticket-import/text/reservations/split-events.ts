import { uniqBy } from 'es-toolkit/array';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import {
  createPassage,
  hasRole,
  listScheduleValues,
  MAX_CANDIDATE_COUNT,
  type Passage,
  type Token,
} from '../tokens/token';
import { findAppointment } from './period';

const MAX_TITLE_ROW_OFFSET = 3;

const describeLayout = ({ cell, label }: Token) =>
  [cell.left, label?.text, ...cell.tokens.map(({ kind }) => kind)].join();

/**
 * An order may list several events, whose dates are printed alike. Suggested events follow the order's total.
 * Returns a passage for each event, with the rows that all of them share.
 */
export async function splitEvents(passage: Passage, yieldIfDue: YieldIfDue): Promise<Passage[]> {
  const { cells, tokens, vocabulary } = passage;
  const { startToken: first } = findAppointment(passage);
  await yieldIfDue();
  if (!first || first.cell.isProse) return [passage];
  const firstRow = first.cell.rowIndex;
  const totalRow = tokens.findLast(({ label, cell }) => hasRole(label, ['total']) && cell.rowIndex > firstRow)
    ?.cell.rowIndex;
  const endRow = totalRow ?? (first.label ? Infinity : firstRow);
  const isAlike = (token: Token) =>
    token.cell.rowIndex >= firstRow &&
    token.cell.rowIndex < endRow &&
    describeLayout(token) === describeLayout(first);
  const timeRows = new Set(listScheduleValues(tokens, 'time').map(({ cell }) => cell.rowIndex));
  const hasTime = ({ cell }: Token) => timeRows.has(cell.rowIndex) || timeRows.has(cell.rowIndex + 1);
  // A payment's date is printed alike too, but is earlier.
  const dates = listScheduleValues(tokens, 'date').filter(
    (token) =>
      isAlike(token) &&
      hasTime(token) &&
      (token.label === first.label || (token.value ?? '') >= (first.value ?? '')),
  );
  const dateRows = uniqBy(
    uniqBy(dates, ({ value }) => value),
    ({ cell }) => cell.rowIndex,
  )
    .slice(0, MAX_CANDIDATE_COUNT)
    .map(({ cell }) => cell.rowIndex);
  if (dateRows.length < 2) return [passage];
  const title = tokens.find(
    ({ kind, label, cell }) =>
      kind === 'text' && hasRole(label, ['event']) && firstRow - cell.rowIndex <= MAX_TITLE_ROW_OFFSET,
  );
  const titleOffset = Math.max(0, firstRow - (title?.cell.rowIndex ?? firstRow));
  const startRows = dateRows.map((rowIndex) => rowIndex - titleOffset);
  function buildPassage(startRow: number, index: number) {
    const isShared = (rowIndex: number) => rowIndex < firstRow - titleOffset || rowIndex >= endRow;
    const isOwn = (rowIndex: number) => rowIndex >= startRow && rowIndex < (startRows[index + 1] ?? endRow);
    return createPassage(
      cells.filter(({ rowIndex }) => isShared(rowIndex) || isOwn(rowIndex)),
      vocabulary,
    );
  }
  return mapInSlices(startRows, buildPassage, yieldIfDue, 1);
}

// Connects each label that ends its cell to the cells that hold its values.
import { takeWhile } from 'es-toolkit/array';
import { hasConcept } from '../languages/vocabulary';
import {
  acceptsCell,
  applyLabel,
  applyPhase,
  getTrailingLabel,
  isLabelCell,
  PART_ROLES,
} from './apply-label';
import { bindCaptions } from './bind-captions';
import { bindCollapsedHeader, bindColumns, bindStackedLabels, isHeaderRow } from './bind-tables';
import {
  hasRole,
  isDateOrTime,
  listColumnCells,
  listTokens,
  SCHEDULE_ROLES,
  WEAK_PHASE_ROLES,
  type Cell,
  type Label,
  type Token,
} from './token';

const MAX_HEADING_ROW_COUNT = 7;

interface Heading {
  label: Label;
  /** The cells below it. */
  cells: Cell[];
  /** Whether nothing stands beside it, so that it covers every column. */
  spansRow: boolean;
}

/** Extends a phase over the following rows, up to the first that repeats a date or a time. */
function applyHeading({ label, cells, spansRow }: Heading): void {
  const seenKinds = new Set<Token['kind']>();
  for (const cell of cells) {
    const isInColumn = ({ left }: Cell) =>
      left === cell.left || (left > cell.left && (spansRow || isLabelCell(cell)));
    const tokens = listTokens(cell.row.filter(isInColumn));
    const kinds = tokens.filter(isDateOrTime).map(({ kind }) => kind);
    const startsOtherPart = tokens.some(
      ({ kind, label: other }) =>
        kind === 'label' &&
        (!hasRole(other, PART_ROLES) || (kinds.length === 0 && hasRole(other, WEAK_PHASE_ROLES))),
    );
    if (startsOtherPart || cell.isProse || kinds.some((kind) => seenKinds.has(kind))) return;
    for (const token of tokens) applyPhase(label, token);
    kinds.forEach((kind) => seenKinds.add(kind));
  }
}

/** A phase runs on through its row, up to the next label of another part. */
function extendPhase(phase: Label, cell: Cell): void {
  const tokens = listTokens(cell.row.slice(cell.row.indexOf(cell) + 1));
  takeWhile(
    tokens,
    ({ kind, label }) =>
      kind !== 'label' ||
      (hasRole(label, PART_ROLES) && !(label?.hasColon && hasRole(phase, WEAK_PHASE_ROLES))),
  ).forEach((token) => applyPhase(phase, token));
}

/** Returns the cells that `label` may be a heading of. */
function bindLabel(label: Label, cell: Cell): Cell[] {
  const { row, below } = cell;
  const right = row[row.indexOf(cell) + 1];
  // In a card of several columns, the names beside "Travellers" are stops.
  const isInCard = row.length > 2 && cell.above?.row.length === row.length && !isLabelCell(cell.above);
  if (right && acceptsCell(label, right) && !(isInCard && label.role === 'passenger' && !label.hasColon)) {
    applyLabel(label, right);
    extendPhase(label, cell);
    const continuesValue = (other: Cell) => other.row[0] === other && other.blockIndex === cell.blockIndex;
    return takeWhile(listColumnCells(right, 'below', 3), continuesValue);
  }
  // In "Meal: Breakfast" the second keyword is a value.
  if (getTrailingLabel(row[row.indexOf(cell) - 1])?.hasColon && !label.hasColon) return [];
  if (below && acceptsCell(label, below) && !getTrailingLabel(below.row[below.row.indexOf(below) - 1])) {
    applyLabel(label, below);
    if (row.length === 1 && below.row.length === 2 && below.tokens[0]?.kind === 'date')
      extendPhase(label, below);
  }
  // A hint or a logo's caption may stand between "Booking code" and the code.
  if (label.role === 'code' && hasConcept(label, 'identifier') && below?.tokens[0]?.label !== label) {
    const codeCell = takeWhile(
      listColumnCells(cell, 'below', 3),
      ({ tokens }) => tokens[0]?.kind !== 'label',
    ).find(({ text }) => /^[A-Z\d]{6,20}$/.test(text));
    if (codeCell) applyLabel(label, codeCell);
  }
  return listColumnCells(cell, 'below', MAX_HEADING_ROW_COUNT);
}

/** On a ticket with an arrival and no departure, "Boarding" before a place or a date is the departure. */
function relabelBoardingPlaces(rows: Cell[][]): void {
  const labelTokens = rows.flat().flatMap(({ tokens }) => (tokens[0]?.kind === 'label' ? tokens[0] : []));
  const roles = new Set(labelTokens.map(({ label }) => label?.role));
  if (!roles.has('arrival') || roles.has('departure')) return;
  for (const { label, cell } of labelTokens) {
    if (label?.role !== 'boarding') continue;
    const right = cell.row[cell.row.indexOf(cell) + 1];
    const value = cell.tokens[1] ?? (right && !isLabelCell(right) ? right : cell.below)?.tokens[0];
    if (value?.kind === 'date' || (value?.kind === 'text' && /^[^\da-zа-я]\D{3,}$/.test(value.text)))
      label.role = 'departure';
  }
}

/** Returns the two passes that bind the labels of `rows`. Each takes every row in order. */
export function createLabelBinder(rows: Cell[][]) {
  relabelBoardingPlaces(rows);
  const headingsByRow: Heading[][] = [];
  const captionRows = new Set<Cell[]>();
  let isInStack = false;
  function bindRow(row: Cell[], rowIndex: number) {
    const [first] = row;
    const headings: Heading[] = (headingsByRow[rowIndex] = []);
    if (!captionRows.has(row)) bindCaptions(row).forEach((caption) => captionRows.add(caption.row));
    if (captionRows.has(row)) return;
    if (isHeaderRow(row)) return bindColumns(row, rows, rowIndex);
    if (
      first &&
      row.length === 1 &&
      first.words.length > 1 &&
      !first.isProse &&
      !/\d/.test(first.text) &&
      bindCollapsedHeader(first)
    )
      return;
    isInStack = Boolean(
      first && isLabelCell(first) && (isInStack || (isLabelCell(first.below) && bindStackedLabels(first))),
    );
    if (isInStack) return;
    for (const cell of row) {
      // The last words of a sentence label nothing.
      if (cell.isProse && cell.text.endsWith('.')) continue;
      const label = getTrailingLabel(cell);
      const phase =
        hasRole(cell.tokens[0]?.label, SCHEDULE_ROLES) && cell.tokens[0]?.kind === 'label' && !cell.isProse
          ? cell.tokens.at(-1)?.phase
          : undefined;
      if (label) headings.push({ label, cells: bindLabel(label, cell), spansRow: row.length === 1 });
      else if (phase && row.length > 1) extendPhase(phase, cell);
      else if (phase) {
        const kinds = cell.tokens.filter(isDateOrTime).map(({ kind }) => kind);
        const continues = (other: Cell) =>
          other.blockIndex === cell.blockIndex &&
          other.row.length <= 2 &&
          !other.tokens.some(({ kind }) => kinds.includes(kind));
        headings.push({
          label: phase,
          cells: takeWhile(listColumnCells(cell, 'below', 3), continues),
          spansRow: true,
        });
      }
    }
  }
  function applyHeadings(_row: Cell[], rowIndex: number) {
    headingsByRow[rowIndex]?.filter(({ label }) => hasRole(label, SCHEDULE_ROLES)).forEach(applyHeading);
  }
  return [bindRow, applyHeadings];
}

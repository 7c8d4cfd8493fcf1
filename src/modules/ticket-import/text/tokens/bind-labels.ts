// Connects each label that ends its cell to the cells that hold its values.
import { maxBy, takeWhile } from 'es-toolkit/array';
import { listWordRoles } from '../languages/label-roles';
import type { LabelRole } from '../languages/language-table';
import { hasConcept } from '../languages/vocabulary';
import { measureOverlap } from '../layout/row';
import { createLabel } from './scan-labels';
import {
  CODE_ROLES,
  hasRole,
  isDateOrTime,
  listColumnCells,
  PHASE_ROLES,
  SCHEDULE_ROLES,
  WEAK_PHASE_ROLES,
  type Cell,
  type Label,
  type Token,
} from './token';

interface Heading {
  label: Label;
  /** The cells below it. */
  cells: Cell[];
  /** Whether nothing stands beside it, so that it covers every column. */
  spansRow: boolean;
}

const TEMPORAL_ROLES: LabelRole[] = [
  'cancellation',
  'purchase',
  'ignored',
  'policy',
  'boarding',
  'date',
  'limit',
];
// prettier-ignore
const SHORT_VALUE_ROLES: LabelRole[] = [
  ...CODE_ROLES, 'pin', 'phone', 'terminal', 'gate', 'platform', 'seat', 'coach', 'row', 'nights', 'service', 'total',
];
/** Under a heading such as "Pick-up", these labels only name a part of it. */
const PART_ROLES: LabelRole[] = [
  ...WEAK_PHASE_ROLES,
  'date',
  'venue',
  'stop',
  'address',
  'terminal',
  'platform',
];
// prettier-ignore
const STACKED_PAIRS = [
  'checkIn checkOut', 'departure arrival', 'arrival departure', 'pickUp dropOff', 'pickUp return', 'origin destination',
  'boarding departure',
];
const MAX_HEADING_ROW_COUNT = 7;
const MAX_TABLE_GAP_ROW_COUNT = 10;
const MAX_STACKED_LABEL_COUNT = 10;

function getTrailingLabel(cell: Cell | undefined): Label | undefined {
  const token = cell?.tokens.at(-1);
  return token?.kind === 'label' ? token.label : undefined;
}

const isLabelCell = (cell: Cell | undefined) =>
  cell?.tokens.length === 1 && getTrailingLabel(cell) !== undefined;

/** As in "Booking ref: Amadeus: X4HT9B". */
const isUnknownLabel = ({ label }: Token) => label?.concepts.length === 0;

function acceptsCell(label: Label, cell: Cell): boolean {
  const { role } = label;
  const [first] = cell.tokens;
  const hasDateOrTime = cell.tokens.some(isDateOrTime);
  if (!first || isLabelCell(cell)) return false;
  if (first.kind === 'label')
    return hasDateOrTime
      ? hasRole(first.label, PART_ROLES) && (hasRole(label, PHASE_ROLES) || role === 'date')
      : hasRole(label, CODE_ROLES) && hasConcept(label, 'identifier') && isUnknownLabel(first);
  // "Cancel" and "Paid" are also a button and a status.
  if (role === 'policy' && !label.hasColon && !hasConcept(label, 'date', 'limit', 'destination'))
    return false;
  if (TEMPORAL_ROLES.includes(role)) return hasDateOrTime && (first.kind !== 'text' || label.hasColon);
  if (SHORT_VALUE_ROLES.includes(role))
    return !isDateOrTime(first) && !cell.isProse && /\d|^[^a-zа-я]{1,8}$/.test(first.text);
  return PHASE_ROLES.includes(role) ? hasDateOrTime || !cell.isProse : !isDateOrTime(first);
}

function applyPhase(label: Label, token: Token): void {
  if (!hasRole(label, PHASE_ROLES) || token.kind === 'label') return;
  const overrules =
    isDateOrTime(token) && hasRole(token.phase, WEAK_PHASE_ROLES) && !hasRole(label, WEAK_PHASE_ROLES);
  if (!token.phase || overrules) token.phase = label;
}

function applyLabel(label: Label, cell: Cell): void {
  for (const token of cell.tokens) {
    if (isUnknownLabel(token)) token.label = label;
    else if (token.kind === 'label' && !hasRole(token.label, PART_ROLES)) return;
    token.label ??= label;
    applyPhase(label, token);
  }
}

/** Extends a phase over the following rows, up to the first that repeats a date or a time. */
function applyHeading({ label, cells, spansRow }: Heading): void {
  const seenKinds = new Set<Token['kind']>();
  for (const cell of cells) {
    const isInColumn = ({ left }: Cell) =>
      left === cell.left || (left > cell.left && (spansRow || isLabelCell(cell)));
    const tokens = cell.row.filter(isInColumn).flatMap((other) => other.tokens);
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

function isHeaderRow(row: Cell[]): boolean {
  const labelCount = row.filter(isLabelCell).length;
  return (
    labelCount > 1 &&
    labelCount > row.length / 2 &&
    !row.some(({ text }, index) => /^\d/.test(text) && isLabelCell(row[index - 1]))
  );
}

function findHeaderCell(header: Cell[], cell: Cell): Cell | undefined {
  const nearest = maxBy(header, (other) => measureOverlap(other, cell));
  const isBelowNearest = nearest && measureOverlap(nearest, cell) > 0;
  if (
    header.length === cell.row.length &&
    !(isBelowNearest && cell.isPositioned && nearest.left !== header[header.indexOf(nearest) + 1]?.left)
  )
    return header[cell.row.indexOf(cell)];
  return isBelowNearest ? nearest : undefined;
}

/** Two headings may run together, as in "Departure Platform". A time belongs to the first. */
function narrowLabel(label: Label | undefined, { tokens }: Cell): Label | undefined {
  const role =
    tokens[0]?.kind === 'time' &&
    hasRole(label, SHORT_VALUE_ROLES) &&
    SCHEDULE_ROLES.find((other) => hasConcept(label, other));
  return label && role ? { ...label, role } : label;
}

function bindColumns(header: Cell[], rows: Cell[][], headerIndex: number): void {
  const maxGap = header.length > 2 ? MAX_TABLE_GAP_ROW_COUNT : 2;
  const firstKinds = new Map<Cell | undefined, Token['kind'] | undefined>();
  function bindCell(cell: Cell, index: number) {
    const headerCell = findHeaderCell(header, cell);
    const label = narrowLabel(getTrailingLabel(headerCell), cell);
    const isFirst = cell.rowIndex === headerIndex + 1;
    if (!label || !acceptsCell(label, cell)) return;
    if (isFirst) firstKinds.set(headerCell, cell.tokens[0]?.kind);
    // A departure has a place, a date and a time. Any other column holds one kind of value.
    if (
      !hasRole(label, [...SCHEDULE_ROLES, ...WEAK_PHASE_ROLES]) &&
      firstKinds.get(headerCell) !== cell.tokens[0]?.kind
    )
      return;
    const labelAbove = isFirst ? undefined : getTrailingLabel(cell.above);
    const ownLabel = getTrailingLabel(cell.row[index - 1]) ?? (labelAbove?.hasColon ? labelAbove : undefined);
    if (!ownLabel) applyLabel(label, cell);
    else if (hasRole(ownLabel, PART_ROLES)) cell.tokens.forEach((token) => applyPhase(label, token));
  }
  let lastCell = header[0];
  for (let rowIndex = headerIndex + 1, row = rows[rowIndex]; row?.[0] && lastCell; row = rows[++rowIndex]) {
    const isFull = row.length >= Math.min(header.length, 3);
    const isSubheader = row.every((cell) =>
      hasRole(getTrailingLabel(cell), ['date', 'venue', 'stop', 'address']),
    );
    if (
      (isHeaderRow(row) && !isSubheader) ||
      rowIndex - lastCell.rowIndex > maxGap ||
      row[0].pageIndex !== lastCell.pageIndex
    )
      return;
    if (isFull || (row[0].blockIndex === lastCell.blockIndex && rowIndex - lastCell.rowIndex <= 3))
      row.forEach(bindCell);
    if (isFull) lastCell = row[0];
  }
}

/** A header whose column gaps were lost, as in "Date Check-in Departure Arrival", still orders the times below it. Returns whether it is one. */
function bindCollapsedHeader(header: Cell): boolean {
  const labels = header.words.flatMap((word) => {
    const role = listWordRoles(word).find(
      (other) => [...SCHEDULE_ROLES, 'boarding'].includes(other) && word.endingConcepts.includes(other),
    );
    return role ? createLabel(header.text, [word], role, true) : [];
  });
  let cell = header.below;
  for (; cell && labels.length > 1; cell = cell.below) {
    const { tokens } = cell;
    const groups = ['date', 'time']
      .map((kind) => tokens.filter((token) => token.kind === kind))
      .filter(({ length }) => length === labels.length);
    if (groups.length === 0) break;
    for (const group of groups)
      group.forEach((token, index) => Object.assign(token, { label: labels[index], phase: labels[index] }));
  }
  return cell !== header.below;
}

/** Several labels in a column may precede all of their values. Returns whether they do. */
function bindStackedLabels(first: Cell): boolean {
  const header = takeWhile(
    [first, ...listColumnCells(first, 'below', MAX_STACKED_LABEL_COUNT)],
    (cell) => cell.row.length === 1 && isLabelCell(cell),
  );
  const labels = header.flatMap((cell) => getTrailingLabel(cell) ?? []);
  // Two labels are more often a heading and a label.
  if (labels.length < 3 && !STACKED_PAIRS.includes(labels.map(({ role }) => role).join(' '))) return false;
  let lastCell = header.at(-1);
  for (let firstShape: string | undefined; lastCell;) {
    const cells = listColumnCells(lastCell, 'below', labels.length);
    const pairs = labels.flatMap((label, index) =>
      cells[index] && acceptsCell(label, cells[index]) ? { label, cell: cells[index] } : [],
    );
    const shape = cells.map(({ tokens }) => tokens[0]?.kind).join();
    if (
      pairs.length < labels.length - Math.floor(labels.length / 5) ||
      shape !== (firstShape ?? shape) ||
      (firstShape && labels.length < 3)
    )
      break;
    pairs.forEach(({ label, cell }) => applyLabel(label, cell));
    [firstShape, lastCell] = [shape, cells.at(-1)];
  }
  return lastCell !== header.at(-1);
}

/** A phase runs on through its row, up to the next label of another part. */
function extendPhase(phase: Label, cell: Cell): void {
  const tokens = cell.row.slice(cell.row.indexOf(cell) + 1).flatMap((other) => other.tokens);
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
  if (right && acceptsCell(label, right)) {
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

export function bindLabels(rows: Cell[][]): void {
  const headings: Heading[] = [];
  let isInStack = false;
  rows.forEach((row, rowIndex) => {
    const [first] = row;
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
          other.blockIndex === cell.blockIndex && !other.tokens.some(({ kind }) => kinds.includes(kind));
        headings.push({
          label: phase,
          cells: takeWhile(listColumnCells(cell, 'below', 3), continues),
          spansRow: true,
        });
      }
    }
  });
  headings.filter(({ label }) => hasRole(label, SCHEDULE_ROLES)).forEach(applyHeading);
}

import { maxBy, takeWhile, uniqBy } from 'es-toolkit/array';
import { listWordRoles } from '../languages/label-roles';
import { hasConcept } from '../languages/vocabulary';
import { measureOverlap } from '../layout/row';
import {
  acceptsCell,
  applyLabel,
  applyPhase,
  getTrailingLabel,
  isLabelCell,
  PART_ROLES,
  SHORT_VALUE_ROLES,
} from './apply-label';
import { createLabel } from './scan-labels';
import {
  hasRole,
  listColumnCells,
  SCHEDULE_ROLES,
  WEAK_PHASE_ROLES,
  type Cell,
  type Label,
  type Token,
} from './token';

// prettier-ignore
const STACKED_PAIRS = [
  'checkIn checkOut', 'departure arrival', 'arrival departure', 'pickUp dropOff', 'pickUp return', 'origin destination',
  'boarding departure',
];
const MAX_TABLE_GAP_ROW_COUNT = 10;
const MAX_STACKED_LABEL_COUNT = 10;

export function isHeaderRow(row: Cell[]): boolean {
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

/** A label on a row of its own ends a card of two columns. Only a stay or a rental ends a wider table. */
function startsNextPart([cell, otherCell]: Cell[], header: Cell[]): boolean {
  const [first] = cell?.tokens ?? [];
  if (otherCell || first?.kind !== 'label') return false;
  return header.length === 2
    ? isLabelCell(cell) && !hasRole(first.label, ['terminal', 'platform'])
    : hasRole(first.label, ['checkIn', 'pickUp']) && cell?.tokens[1]?.kind === 'date';
}

export function bindColumns(header: Cell[], rows: Cell[][], headerIndex: number): void {
  const maxGap = header.length > 2 ? MAX_TABLE_GAP_ROW_COUNT : 2;
  const firstKinds = new Map<Cell | undefined, Token['kind'] | undefined>();
  function bindCell(cell: Cell, index: number) {
    const headerCell = findHeaderCell(header, cell);
    const label = narrowLabel(getTrailingLabel(headerCell), cell);
    const isFirst = cell.rowIndex === headerIndex + 1;
    if (!label || !acceptsCell(label, cell) || (cell.isProse && cell.row.length === 1)) return;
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
    // A subheader names the same parts under each heading: "Date, Time, Date, Time".
    const isSubheader =
      uniqBy(row, ({ text }) => text).length < row.length &&
      row.every((cell) => hasRole(getTrailingLabel(cell), ['date', 'venue', 'stop', 'address']));
    if (
      startsNextPart(row, header) ||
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
export function bindCollapsedHeader(header: Cell): boolean {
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
export function bindStackedLabels(first: Cell): boolean {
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

import { Element, isTag, isText, type ChildNode } from 'domhandler';
import { clamp, range, sum } from 'es-toolkit/math';
import type { DisplayResolver } from './element-display';

/** Further cells of a row wrap to a new row. */
const MAX_COLUMN_COUNT = 64;
/** In CSS pixels. */
const MIN_TEXT_COLUMN_WIDTH = 40;

export interface GridCell {
  element: Element;
  columnIndex: number;
  columnSpan: number;
  rowSpan: number;
}

/** Returns the cells of each row. Content outside any cell gets an anonymous one, so that no text is lost. */
function listRows(parent: Element, getDisplay: DisplayResolver): Element[][] {
  const isRow = getDisplay(parent) === 'row';
  const isTablePart = (node: ChildNode) => isTag(node) && ['row', 'cell'].includes(getDisplay(node));
  const rows: Element[][] = [[]];
  for (const child of parent.children) {
    const element = isText(child) && child.data.trim() ? new Element('span', {}, [child]) : child;
    if (!isTag(element)) continue;
    const display = getDisplay(element);
    if (display === 'none') continue;
    const isFlexItem = isRow && parent.name !== 'tr';
    const isRowGroup = display === 'row' || (display !== 'table' && element.children.some(isTablePart));
    if (display === 'cell' || isFlexItem || (isRow && !isRowGroup)) rows.at(-1)?.push(element);
    else
      for (const row of [...(isRowGroup ? listRows(element, getDisplay) : [[element]]), []]) rows.push(row);
  }
  return rows.filter(({ length }) => length > 0);
}

const readSpan = (text = '', maxSpan: number) => clamp(parseInt(text, 10) || 1, 1, maxSpan);

/** Assigns each cell of `table` its columns, as `colspan` and `rowspan` dictate. */
export function buildTableGrid(table: Element, getDisplay: DisplayResolver): GridCell[][] {
  const grid: GridCell[][] = [];
  /** For each column, the number of rows down to the end of its last cell. */
  const occupiedRowCounts: number[] = Array(MAX_COLUMN_COUNT).fill(0);
  for (const row of listRows(table, getDisplay)) {
    grid.push([]);
    let columnIndex = 0;
    for (const element of row) {
      while ((occupiedRowCounts[columnIndex] ?? 0) >= grid.length) columnIndex += 1;
      if (columnIndex >= MAX_COLUMN_COUNT) {
        grid.push([]);
        columnIndex = 0;
      }
      const columnSpan = readSpan(element.attribs.colspan, MAX_COLUMN_COUNT - columnIndex);
      const rowSpan = readSpan(element.attribs.rowspan, Infinity);
      grid.at(-1)?.push({ element, columnIndex, columnSpan, rowSpan });
      occupiedRowCounts.fill(grid.length + rowSpan - 1, columnIndex, columnIndex + columnSpan);
      columnIndex += columnSpan;
    }
  }
  return grid;
}

function readDeclaredWidth({ attribs }: Element, tableWidth: number): number | undefined {
  const text =
    /(?:^|;)\s*width\s*:\s*([\d.]+(?:%|px))/i.exec(attribs.style ?? '')?.[1] ?? attribs.width ?? '';
  const width = parseFloat(text) * (text.includes('%') ? tableWidth / 100 : 1);
  return width > 0 ? Math.min(width, tableWidth) : undefined;
}

/**
 * Returns the offset of each column's left edge, then `tableWidth`. Columns with text and no declared width share
 * what the others leave.
 */
export function computeColumnOffsets(
  cells: GridCell[],
  tableWidth: number,
  containsText: (element: Element) => boolean,
): number[] {
  const columnCount = cells.reduce((count, cell) => Math.max(count, cell.columnIndex + cell.columnSpan), 0);
  const columns = range(columnCount).map((): { width?: number; hasText?: boolean } => ({}));
  for (const { element, columnIndex, columnSpan } of cells) {
    const column = columns[columnIndex] ?? {};
    if (columnSpan === 1) column.width ??= readDeclaredWidth(element, tableWidth);
    column.hasText ||= containsText(element);
  }
  const sharedWidth =
    (tableWidth - sum(columns.map(({ width = 0 }) => width))) /
    columns.filter(({ width, hasText }) => hasText && !width).length;
  const widths = columns.map(({ width, hasText }) =>
    hasText ? Math.max(width ?? sharedWidth, MIN_TEXT_COLUMN_WIDTH) : (width ?? 0),
  );
  const scale = tableWidth / (sum(widths) || 1);
  return range(columnCount + 1).map((index) => sum(widths.slice(0, index)) * scale);
}

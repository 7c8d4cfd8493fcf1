import { groupBy, sortBy } from 'es-toolkit/array';
import { median } from 'es-toolkit/math';
import type { TextCell } from './text-document';
import type { Box, Row } from './row';

// Distances as fractions of the text's height.
const MIN_WORD_GAP = 0.12;
const MIN_COLUMN_GAP = 0.9;
const MAX_LINE_SHIFT = 0.5;
const MIN_BLOCK_GAP = 1.2;
const MIN_HEADING_HEIGHT = 1.3;

const getMiddle = ({ top, height }: TextCell) => top + height / 2;

function groupIntoLines(cells: TextCell[]) {
  const lines: { middle: number; height: number; cells: TextCell[] }[] = [];
  for (const cell of [...cells].sort((first, second) => getMiddle(first) - getMiddle(second))) {
    const line = lines.at(-1);
    if (line && getMiddle(cell) - line.middle <= MAX_LINE_SHIFT * Math.min(cell.height, line.height)) {
      line.cells.push(cell);
      line.height = Math.max(line.height, cell.height);
    } else lines.push({ middle: getMiddle(cell), height: cell.height, cells: [cell] });
  }
  return lines;
}

function joinFragments(cells: TextCell[], lineHeight: number, isHeading: boolean): Box[] {
  const boxes: Box[] = [];
  sortBy(cells, ['left']).forEach(({ text, left, width }, index, sorted) => {
    const [box, previous] = [boxes.at(-1), sorted[index - 1]];
    // Some generators imitate bold type by printing a text twice.
    if (previous?.text === text && left - previous.left < MIN_WORD_GAP * lineHeight) return;
    const gap = box ? (left - box.right) / lineHeight : Infinity;
    if (box && gap < MIN_COLUMN_GAP) {
      box.text += gap < MIN_WORD_GAP ? text : ` ${text}`;
      box.right = left + width;
    } else boxes.push({ text, left, right: left + width, isHeading });
  });
  return boxes;
}

/** Joins PDF text items or recognised words into cells, and those into rows. */
export function buildMeasuredRows(cells: TextCell[]): Row[] {
  const lines = groupIntoLines(cells.filter(({ text }) => text.trim()));
  const usualHeight = median(lines.map(({ height }) => height));
  return lines.map(({ cells: fragments, middle, height }, index) => {
    const previous = lines[index - 1];
    const gap = previous ? middle - previous.middle - (height + previous.height) / 2 : Infinity;
    return {
      boxes: joinFragments(fragments, height, height >= MIN_HEADING_HEIGHT * usualHeight),
      startsBlock: gap >= MIN_BLOCK_GAP * usualHeight,
      isPositioned: true,
    };
  });
}

/** Arranges the lines of an HTML page, whose `top` counts lines. */
export function buildGridRows(cells: TextCell[]): Row[] {
  const cellsByTop: Partial<Record<number, TextCell[]>> = groupBy(cells, ({ top }) => Math.round(top));
  return Object.entries(cellsByTop).map(([top, rowCells = []]) => ({
    boxes: sortBy(rowCells, ['left']).map(({ text, left, width, isHeading }) => ({
      text,
      left,
      right: left + width,
      isHeading,
    })),
    startsBlock: !cellsByTop[Number(top) - 1],
    isPositioned: true,
  }));
}

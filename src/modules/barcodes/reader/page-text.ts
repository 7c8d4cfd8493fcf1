import { groupBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import type { PageCell } from '../scanner/reader-protocol';

/** A text item of pdf.js. `transform` is its matrix in PDF space, whose y axis points up. */
export interface TextRun {
  str: string;
  width: number;
  transform: number[];
}

// As fractions of the font size.
const ASCENT = 0.8;
const MIN_WORD_GAP = 0.12;
/** In points, between the texts of two directions. */
const DIRECTION_GAP = 100;

/** Returns the run's box in the frame in which it reads from left to right. */
function measureRun({ str, width, transform: [a = 1, b = 0, c = 0, d = 1, x = 0, y = 0] }: TextRun) {
  const degrees = (Math.round((Math.atan2(b, a) * 180) / Math.PI / 5) * 5 + 360) % 360;
  const [cosine, sine] = [Math.cos((degrees * Math.PI) / 180), Math.sin((degrees * Math.PI) / 180)];
  const height = Math.hypot(c, d);
  const [left, baseline] = [x * cosine + y * sine, x * sine - y * cosine];
  return { degrees, cell: { text: str, left, top: baseline - ASCENT * height, width, height } };
}

/** Joins the consecutive runs of one word, and drops a run that is printed twice to imitate bold type. */
function joinWordParts(runs: PageCell[]): PageCell[] {
  const cells: PageCell[] = [];
  for (const [index, run] of runs.entries()) {
    const [cell, previous] = [cells.at(-1), runs[index - 1]];
    const startsAt = (left: number, top: number) =>
      Math.max(Math.abs(run.left - left), Math.abs(run.top - top)) < MIN_WORD_GAP * run.height;
    if (previous?.text === run.text && startsAt(previous.left, previous.top)) continue;
    if (cell && startsAt(cell.left + cell.width, cell.top)) {
      cell.text += run.text;
      cell.width = run.left + run.width - cell.left;
    } else cells.push({ ...run });
  }
  return cells;
}

/** Returns the cells in drawing order. Text in another direction, such as a stub or a watermark, goes below the rest. */
export function listPageCells(runs: TextRun[]): PageCell[] {
  const measuredRuns = runs.filter(({ str }) => str.trim()).map(measureRun);
  const countCharacters = (cells: PageCell[]) => sumBy(cells, ({ text }) => text.length);
  let nextTop = 0;
  return Object.values(groupBy(measuredRuns, ({ degrees }) => degrees))
    .map((group) => joinWordParts(group.map(({ cell }) => cell)))
    .sort((first, second) => countCharacters(second) - countCharacters(first))
    .flatMap((cells) => {
      const minLeft = cells.reduce((minimum, { left }) => Math.min(minimum, left), Infinity);
      const minTop = cells.reduce((minimum, { top }) => Math.min(minimum, top), Infinity);
      const maxBottom = cells.reduce(
        (maximum, { top, height }) => Math.max(maximum, top + height),
        -Infinity,
      );
      const offset = nextTop - minTop;
      nextTop = maxBottom + offset + DIRECTION_GAP;
      return cells.map((cell) => ({ ...cell, left: cell.left - minLeft, top: cell.top + offset }));
    });
}

/** Returns the text of `cells` in their order, with a line break wherever the next one is on another line. */
export function joinCellTexts(cells: PageCell[]): string {
  return cells
    .map(({ text, top, height }, index) => {
      const previous = cells[index - 1];
      if (!previous) return text;
      return (Math.abs(top - previous.top) < Math.max(height, previous.height) / 2 ? ' ' : '\n') + text;
    })
    .join('');
}

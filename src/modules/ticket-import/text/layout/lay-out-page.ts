// The one layout step: every kind of page becomes rows of cells in reading order.
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { findWholeLabelRole } from '../languages/label-roles';
import type { Vocabulary } from '../languages/vocabulary';
import type { TextPage } from './text-document';
import { hasContent } from './clean-text';
import { removeMailHeaders } from './mail-headers';
import { buildGridRows, buildMeasuredRows } from './measured-rows';
import { buildPlainRows, continuesSentence, splitLongLine } from './plain-rows';
import { measureOverlap, type Box, type Row } from './row';

/** A phone's screen wraps a sentence after about this many characters. */
const MIN_SCREEN_LINE_LENGTH = 25;
const MAX_WRAPPED_CELL_LENGTH = 100;
/** The roles of two headings that each start a journey. */
const PARALLEL_HEADINGS = [
  'direction direction',
  'direction return',
  'departure return',
  'departure departure',
  'service service',
  'origin origin',
];

function joinWrappedSentences(rows: Row[], vocabulary: Vocabulary): Row[] {
  const lines = rows.map(({ boxes }) => (boxes.length === 1 ? (boxes[0]?.text ?? '') : ''));
  const joinedRows: Row[] = [];
  rows.forEach((row, index) => {
    const box = joinedRows.at(-1)?.boxes[0];
    const [previousLine = '', line = ''] = [lines[index - 1], lines[index]];
    if (box && !row.startsBlock && continuesSentence(previousLine, line, vocabulary, MIN_SCREEN_LINE_LENGTH))
      box.text += ` ${line}`;
    else joinedRows.push(row);
  });
  return joinedRows;
}

/** Whether a narrow column has wrapped a date, a flight number, a hyphenated name or a parenthesis before `text`. */
function continuesCell(above: string, text: string, isInTable: boolean, { splitWords }: Vocabulary): boolean {
  const [aboveWords, [firstWord]] = [splitWords(above), splitWords(text)];
  const lastWord = aboveWords.at(-1);
  if (/^\d{1,5}$/.test(text) && isInTable) return /[a-zа-я]$/i.test(above) && !findWholeLabelRole(aboveWords);
  const splitsDate =
    (/(?:^|[ ,])\d\d?\.?$/.test(above) && Boolean(firstWord?.month) && !/^\S+ \d\d?\b(?!:)/.test(text)) ||
    (Boolean(lastWord?.month) && (aboveWords.at(-2)?.isNumber ? /^20\d\d\b/ : /^\d\d?,/).test(text));
  return splitsDate || /[a-zа-я]-$/i.test(above) || (/\([^)]*$/.test(above) && /^[^(]*\)/.test(text));
}

function joinWrappedCells(rows: Row[], vocabulary: Vocabulary): void {
  rows.forEach((row, index) => {
    if (row.startsBlock) return;
    // The lines of neighbouring columns may alternate.
    const rowsAbove = rows
      .slice(Math.max(0, index - (rows[index - 1]?.startsBlock ? 1 : 2)), index)
      .reverse();
    row.boxes = row.boxes.filter((box) => {
      const overlaps = (other: Box) => measureOverlap(box, other) > 0;
      const boxesAbove = rowsAbove.find(({ boxes }) => boxes.some(overlaps))?.boxes ?? [];
      const above = boxesAbove.find(overlaps);
      const isInTable =
        boxesAbove === rowsAbove[0]?.boxes &&
        boxesAbove.length > 2 &&
        boxesAbove.some(({ text }) => /\d|: /.test(text));
      if (
        !above ||
        above.text.length > MAX_WRAPPED_CELL_LENGTH ||
        !continuesCell(above.text, box.text, isInTable, vocabulary)
      )
        return true;
      above.text += above.text.endsWith('-') ? box.text : ` ${box.text}`;
      return false;
    });
  });
}

/** Returns where the second of two journeys starts, if `boxes` are their headings. */
function findJourneyBoundary([first, second, third]: Box[], { splitWords }: Vocabulary): number | undefined {
  if (!first || !second || third) return undefined;
  const roles = [first, second].map(({ text }) =>
    findWholeLabelRole(splitWords(text.replace(/ \d$|:.*/, ''))),
  );
  if (!PARALLEL_HEADINGS.includes(roles.join(' '))) return undefined;
  return second.left - Math.max(0, second.left - first.right) / 10;
}

/** Moves a journey that is printed beside another one below it. */
function stackParallelJourneys(rows: Row[], vocabulary: Vocabulary): Row[] {
  const stackedRows: Row[] = [];
  let rightRows: Row[] = [];
  let boundary: number | undefined;
  for (const row of rows) {
    const isRight = ({ left }: Box) => left >= (boundary ?? Infinity);
    const crossesBoundary = row.boxes.some(
      (box) => !isRight(box) && box.right > (rightRows[0]?.boxes[0]?.left ?? Infinity) + 1,
    );
    if (crossesBoundary || (row.startsBlock && !row.boxes.some(isRight))) {
      stackedRows.push(...rightRows);
      [rightRows, boundary] = [[], undefined];
    }
    boundary ??= findJourneyBoundary(row.boxes, vocabulary);
    stackedRows.push({ ...row, boxes: row.boxes.filter((box) => !isRight(box)) });
    if (row.boxes.some(isRight))
      rightRows.push({
        ...row,
        boxes: row.boxes.filter(isRight),
        startsBlock: row.startsBlock || rightRows.length === 0,
      });
  }
  return stackedRows.concat(rightRows);
}

/** The parts of "Mon 4 Oct | 06:00" are separate cells in the same column. */
function splitAtSeparators(row: Row): Row {
  const splitBox = (box: Box) =>
    box.text
      .split('|')
      .flatMap(splitLongLine)
      .filter(hasContent)
      .map((text) => ({ ...box, text: text.trim() }));
  return { ...row, boxes: row.boxes.flatMap(splitBox) };
}

async function buildRows(page: TextPage, vocabulary: Vocabulary, yieldIfDue: YieldIfDue) {
  if (page.kind === 'plain') return buildPlainRows(page.text, vocabulary, yieldIfDue);
  const allRows = page.kind === 'grid' ? buildGridRows(page.cells) : buildMeasuredRows(page.cells);
  await yieldIfDue();
  const { lines, subject } = removeMailHeaders(
    allRows.map(({ boxes }) => boxes.map(({ text }) => text).join(' ')),
  );
  const rows = allRows.filter((_, index) => lines[index]);
  return { rows: page.kind === 'grid' ? rows : joinWrappedSentences(rows, vocabulary), subject };
}

/** `subject` is that of a message which the page quotes. */
export async function layOutPage(page: TextPage, vocabulary: Vocabulary, yieldIfDue: YieldIfDue) {
  const { rows, subject } = await buildRows(page, vocabulary, yieldIfDue);
  joinWrappedCells(rows, vocabulary);
  await yieldIfDue();
  const splitRows = await mapInSlices(
    stackParallelJourneys(rows, vocabulary),
    splitAtSeparators,
    yieldIfDue,
    50,
  );
  return { rows: splitRows.filter(({ boxes }) => boxes.length > 0), subject };
}

// The one layout step: every kind of page becomes rows of cells in reading order.
import { partition, takeWhile } from 'es-toolkit/array';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { findWholeLabelRole } from '../languages/label-roles';
import type { Vocabulary } from '../languages/vocabulary';
import type { TextPage } from './text-document';
import { eraseDecoration, hasContent, normalizeCharacters } from './clean-text';
import { removeMailHeaders } from './mail-headers';
import { buildGridRows, buildMeasuredRows } from './measured-rows';
import { buildPlainRows, continuesSentence, splitLongLine } from './plain-rows';
import { measureOverlap, type Box, type Row } from './row';

/** A phone's screen wraps a sentence after about this many characters. */
const MIN_SCREEN_LINE_LENGTH = 25;
const MAX_WRAPPED_CELL_LENGTH = 100;
/** A journey's card gives its departure within this many rows. */
const MAX_CARD_ROW_COUNT = 5;
const LEADING_FLIGHT_NUMBER_PATTERN = /^[A-Z][A-Z\d] ?\d{3,4}(?: |$)/;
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

/** Whether two lines are the day and the month of a date tile, in either order. */
function isDateTile(lines: string[], { splitWords }: Vocabulary): boolean {
  const [[day], [month = '']] = partition(lines, (line) => /^\d\d?$/.test(line));
  return Boolean(day && /^\S+(?: 20\d\d)?$/.test(month) && splitWords(month)[0]?.month);
}

/** Moves the boxes of `row` that continue a cell into that cell. `index` is the row's in `rows`. */
function joinWrappedCells(row: Row, index: number, rows: Row[], vocabulary: Vocabulary): void {
  // The lines of neighbouring columns may alternate.
  const rowsAbove = rows.slice(Math.max(0, index - (rows[index - 1]?.startsBlock ? 1 : 2)), index).reverse();
  row.boxes = row.boxes.filter((box) => {
    const overlaps = (other: Box) => measureOverlap(box, other) > 0;
    const boxesAbove = rowsAbove.find(({ boxes }) => boxes.some(overlaps))?.boxes ?? [];
    const above = boxesAbove.find(overlaps);
    const isInTable =
      boxesAbove === rowsAbove[0]?.boxes &&
      boxesAbove.length > 2 &&
      // Below a row of labels a number is a value of its own, unless the cell above already has one.
      (above?.text.includes(': ') || !findWholeLabelRole(vocabulary.splitWords(boxesAbove[0]?.text ?? ''))) &&
      boxesAbove.some(({ text }) => /\d|: /.test(text));
    if (!above || above.text.length > MAX_WRAPPED_CELL_LENGTH) return true;
    const isWrapped = !row.startsBlock && continuesCell(above.text, box.text, isInTable, vocabulary);
    if (!isWrapped && !isDateTile([above.text, box.text], vocabulary)) return true;
    above.text += above.text.endsWith('-') ? box.text : ` ${box.text}`;
    return false;
  });
}

interface JourneyColumns {
  first: Box;
  second: Box;
  /** Where the second column starts. */
  boundary: number;
}

/** Returns the columns of two journeys, if `rows` start with their headings or numbers, or each column has a departure. */
function findJourneyColumns(rows: Row[], { splitWords }: Vocabulary): JourneyColumns | undefined {
  const [first, second, third] = rows[0]?.boxes ?? [];
  if (!first || !second || third) return undefined;
  const listRoles = (boxes: Box[], valuePattern: RegExp) =>
    boxes.map(({ text }) => findWholeLabelRole(splitWords(text.replace(valuePattern, ''))));
  const cardRoles = takeWhile(rows, ({ boxes }) => boxes.length === 2 && boxes[1]?.left === second.left).map(
    ({ boxes }) => listRoles(boxes, /[:\d].*/),
  );
  const hasTwoFlights =
    [first, second].every(({ text }) => LEADING_FLIGHT_NUMBER_PATTERN.test(text)) && cardRoles.length > 2;
  const isParallel =
    hasTwoFlights ||
    PARALLEL_HEADINGS.includes(listRoles([first, second], / \d$|:.*/).join(' ')) ||
    takeWhile(cardRoles, ([left, right]) => left === right).some(([role]) => role === 'departure');
  const boundary = second.left - Math.max(0, second.left - first.right) / 10;
  return isParallel ? { first, second, boundary } : undefined;
}

/** Moves a journey that is printed beside another one below it. */
async function stackParallelJourneys(
  rows: Row[],
  vocabulary: Vocabulary,
  yieldIfDue: YieldIfDue,
): Promise<Row[]> {
  const stackedRows: Row[] = [];
  let rightRows: Row[] = [];
  let columns: JourneyColumns | undefined;
  const isRight = ({ left }: Box) => left >= (columns?.boundary ?? Infinity);
  // Labels on the left of both journeys apply to each.
  const isRowLabel = ({ text, right }: Box) =>
    right <= (columns?.first.left ?? 0) && findWholeLabelRole(vocabulary.splitWords(text));
  function appendRow(row: Row, index: number) {
    const crossesBoundary = row.boxes.some(
      (box) => !isRight(box) && box.right > (columns?.second.left ?? Infinity) + 1,
    );
    if (crossesBoundary || (row.startsBlock && !row.boxes.some(isRight))) {
      stackedRows.push(...rightRows);
      [rightRows, columns] = [[], undefined];
    }
    columns ??= findJourneyColumns(rows.slice(index, index + MAX_CARD_ROW_COUNT), vocabulary);
    stackedRows.push({ ...row, boxes: row.boxes.filter((box) => !isRight(box)) });
    if (row.boxes.some(isRight))
      rightRows.push({
        ...row,
        boxes: row.boxes.filter((box) => isRight(box) || isRowLabel(box)),
        startsBlock: row.startsBlock || rightRows.length === 0,
      });
  }
  await mapInSlices(rows, appendRow, yieldIfDue);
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

const printRow = ({ boxes }: Row) => normalizeCharacters(boxes.map(({ text }) => text).join(' ')).trim();

function cleanRow(row: Row): Row {
  const cleanText = (text: string) => eraseDecoration(normalizeCharacters(text)).replace(/\s+/g, ' ').trim();
  return { ...row, boxes: row.boxes.map((box) => ({ ...box, text: cleanText(box.text) })) };
}

async function buildRows(page: TextPage, vocabulary: Vocabulary, yieldIfDue: YieldIfDue) {
  if (page.kind === 'plain') return buildPlainRows(page.text, vocabulary, yieldIfDue);
  const allRows = page.kind === 'grid' ? buildGridRows(page.cells) : buildMeasuredRows(page.cells);
  await yieldIfDue();
  const { lines, subject } = removeMailHeaders(await mapInSlices(allRows, printRow, yieldIfDue, 50));
  const rows = await mapInSlices(
    allRows.filter((_, index) => lines[index]),
    cleanRow,
    yieldIfDue,
    50,
  );
  return { rows: page.kind === 'grid' ? rows : joinWrappedSentences(rows, vocabulary), subject };
}

/** `subject` is that of a message which the page quotes. */
export async function layOutPage(page: TextPage, vocabulary: Vocabulary, yieldIfDue: YieldIfDue) {
  const { rows, subject } = await buildRows(page, vocabulary, yieldIfDue);
  await mapInSlices(rows, (row, index) => joinWrappedCells(row, index, rows, vocabulary), yieldIfDue);
  const splitRows = await mapInSlices(
    await stackParallelJourneys(rows, vocabulary, yieldIfDue),
    splitAtSeparators,
    yieldIfDue,
    50,
  );
  return { rows: splitRows.filter(({ boxes }) => boxes.length > 0), subject };
}

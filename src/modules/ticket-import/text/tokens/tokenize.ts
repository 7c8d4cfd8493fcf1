import { maxBy, uniq } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { findValue } from '@/lib/find-value';
import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import type { ExtractionContext } from '../../extracted-booking';
import { listFoldedWords } from '../languages/fold-letters';
import { prepareKeywordIndex } from '../languages/keyword-index';
import {
  createVocabulary,
  detectLanguages,
  listWordLanguages,
  type Vocabulary,
} from '../languages/vocabulary';
import { eraseDecoration, normalizeCharacters } from '../layout/clean-text';
import { layOutPage } from '../layout/lay-out-page';
import { splitLongLine } from '../layout/plain-rows';
import { measureOverlap, type Row } from '../layout/row';
import type { TextDocument, TextPage } from '../layout/text-document';
import { createLabelBinder } from './bind-labels';
import { resolveDates, type DateContext } from './resolve-dates';
import { scanCell } from './scan-cell';
import { createPassage, type Cell, type Passage } from './token';

/** The start of a document shows its language, and its end is often small print in several. */
const LANGUAGE_SAMPLE_LENGTH = 5000;
const MAX_COLUMN_GAP_ROW_COUNT = 3;
/** Work within a row is quadratic, and no table has more columns. */
const MAX_ROW_CELL_COUNT = 40;
/** Bounds each pass over a document. 100,000 characters of ordinary text have about half as many cells. */
const MAX_CELL_COUNT = 6000;

const printPage = (page: TextPage) =>
  page.kind === 'plain' ? page.text : page.cells.map(({ text }) => text).join(' ');
const listSampleWords = (text: string) =>
  uniq(listFoldedWords(normalizeCharacters(text.slice(0, LANGUAGE_SAMPLE_LENGTH))));

function createLineRows(text: string): Row[] {
  const lines = normalizeCharacters(text).split('\n').flatMap(splitLongLine);
  return lines.flatMap((line, index) => {
    const boxes = eraseDecoration(line)
      .split(/\||\s{2,}|\t/)
      .filter((part) => part.trim());
    if (boxes.length === 0) return [];
    return {
      boxes: boxes.map((part, left) => ({ text: part.trim(), left, right: left + 1 })),
      startsBlock: !lines[index - 1],
      isPositioned: false,
    };
  });
}

/** Returns the cell of the nearest of `rows` that continues the column of `cell`. */
function findColumnNeighbor(cell: Cell, rows: Cell[][]): Cell | undefined {
  const [nearestRow = []] = rows;
  const findOverlapping = (row: Cell[]) => {
    const nearest = maxBy(row, (other) => measureOverlap(cell, other));
    const isAlone = cell.row.length === 1 && row[0] && measureOverlap(cell, row[0]) > 0;
    return isAlone ? row[0] : nearest && measureOverlap(cell, nearest) > 0 ? nearest : undefined;
  };
  if (cell.isPositioned && nearestRow[0]?.isPositioned && (cell.row.length > 1 || nearestRow.length > 1))
    return findValue(rows, findOverlapping);
  if (nearestRow.length === cell.row.length) return nearestRow[cell.row.indexOf(cell)];
  return findOverlapping(nearestRow) ?? nearestRow.find(({ index }) => Math.abs(index - cell.index) === 1);
}

function appendRow(rows: Cell[][], { boxes, startsBlock, isPositioned }: Row, pageIndex: number): void {
  const { index = -1, blockIndex = 0 } = rows.at(-1)?.at(-1) ?? {};
  if (index >= MAX_CELL_COUNT) return;
  const row: Cell[] = [];
  const position = {
    rowIndex: rows.length,
    blockIndex: blockIndex + Number(startsBlock),
    pageIndex,
    isPositioned,
    row,
  };
  for (const box of boxes.slice(0, MAX_ROW_CELL_COUNT))
    row.push({
      ...box,
      ...position,
      index: index + row.length + 1,
      isProse: false,
      isSmallPrint: false,
      words: [],
      tokens: [],
    });
  rows.push(row);
}

/** Returns a function that scans the cells of one of `rows` and links them to their column. */
function createRowScanner(rows: Cell[][], vocabulary: Vocabulary, { referenceDate, sentDate }: DateContext) {
  const referenceYear = Number((sentDate ?? referenceDate).slice(0, 4));
  const includesClockTime = (row: Cell[]) => row.some(({ text }) => /\d:\d\d/.test(text));
  // A cell such as "07.35" is a time in any language: a price has no leading zero, and 35 is no month.
  const hasDottedTimes =
    (vocabulary.languages.length > 0 && !rows.some(includesClockTime)) ||
    rows.some((row) => row.some(({ text }) => /^0\d\.(?:00|1[3-9]|[2-5]\d)$/.test(text)));
  return (row: Cell[], rowIndex: number) => {
    const rowsBelow = rows.slice(rowIndex + 1, rowIndex + 1 + MAX_COLUMN_GAP_ROW_COUNT);
    const rowsAbove = rows.slice(Math.max(0, rowIndex - MAX_COLUMN_GAP_ROW_COUNT), rowIndex).reverse();
    const hasClockTime = includesClockTime(row);
    const isNearClockTime = hasClockTime || includesClockTime(rowsBelow[0] ?? []);
    let hasCompactDate = false;
    for (const cell of row) {
      hasCompactDate ||= /\b\d\d[A-Z]{3}(?:\d\d)?\b/.test(cell.text);
      cell.words = vocabulary.splitWords(cell.text);
      cell.above = findColumnNeighbor(cell, rowsAbove);
      cell.below = cell.pageIndex < 0 ? undefined : findColumnNeighbor(cell, rowsBelow);
      scanCell(cell, {
        vocabulary,
        referenceYear,
        hasClockTime,
        isNearClockTime,
        hasCompactDate,
        hasDottedTimes,
      });
    }
  };
}

/** Lays out `document` and finds its labels and values. Its subject becomes the first row. */
export async function tokenizeDocument(
  document: TextDocument,
  context: DateContext & Pick<ExtractionContext, 'onTruncated'>,
  yieldIfDue: YieldIfDue,
): Promise<Passage> {
  await prepareKeywordIndex(yieldIfDue);
  const sampleWords = listSampleWords(
    document.pages
      .map(printPage)
      .join(' ')
      .replace(/\s+|http\S+/g, ' '),
  );
  const vocabulary = createVocabulary(
    detectLanguages(await mapInSlices(sampleWords, listWordLanguages, yieldIfDue, 50)),
  );
  const pages = [];
  for (const page of document.pages) pages.push(await layOutPage(page, vocabulary, yieldIfDue));
  const subject = findValue(pages, (page) => page.subject) ?? document.subject ?? '';
  const rows: Cell[][] = [];
  for (const row of createLineRows(subject.replace(/^(?:\w{2,3}: )+/, ''))) appendRow(rows, row, -1);
  for (const [pageIndex, page] of pages.entries())
    await mapInSlices(page.rows, (row) => appendRow(rows, row, pageIndex), yieldIfDue);
  await mapInSlices(rows, createRowScanner(rows, vocabulary, context), yieldIfDue, 1);
  for (const bindRow of createLabelBinder(rows)) await mapInSlices(rows, bindRow, yieldIfDue, 2);
  const passage = createPassage(rows.flat(), vocabulary);
  const printedCellCount = sumBy(pages, (page) => sumBy(page.rows, ({ boxes }) => boxes.length));
  if (passage.cells.filter(({ pageIndex }) => pageIndex >= 0).length < printedCellCount)
    context.onTruncated?.();
  await yieldIfDue();
  resolveDates(passage, context);
  return passage;
}

/** Tokenizes a field or a summary, which has no layout and is too short to need time slices. */
export function tokenizeShortText(text: string, context: DateContext): Passage {
  const vocabulary = createVocabulary(detectLanguages(listSampleWords(text).map(listWordLanguages)));
  const rows: Cell[][] = [];
  for (const row of createLineRows(text)) appendRow(rows, row, 0);
  rows.forEach(createRowScanner(rows, vocabulary, context));
  for (const bindRow of createLabelBinder(rows)) rows.forEach(bindRow);
  const passage = createPassage(rows.flat(), vocabulary);
  resolveDates(passage, context);
  return passage;
}

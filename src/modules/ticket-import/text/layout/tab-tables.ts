// Copied HTML separates cells with tabs, but uses line breaks both between rows and inside cells.
import { range } from 'es-toolkit/math';

interface Field {
  text: string;
  lineIndex: number;
  /** Whether a tab separates it from the previous field, which puts it in the next column. */
  followsTab: boolean;
}

/** The lines of each cell. */
type TableRow = Field[][];

/** Returns the role of a text that is a label. */
type FindRole = (text: string) => string | undefined;

const MAX_CELL_LINE_COUNT = 4;
const MAX_COLUMN_COUNT = 14;

function listFields(lines: string[]): Field[] {
  const fields: Field[] = [];
  let tabLineIndexes: number[] = [];
  lines.forEach((line, lineIndex) =>
    line.split('\t').forEach((text, columnIndex) => {
      if (columnIndex > 0) tabLineIndexes = [tabLineIndexes[0] ?? lineIndex, lineIndex];
      if (!text.trim()) return;
      // Tabs on several lines, or above a spacer row, are the empty cells that end one row.
      const [firstIndex, lastIndex = -Infinity] = tabLineIndexes;
      const followsTab = firstIndex === lastIndex && lineIndex - lastIndex <= 2;
      fields.push({ text: text.trim(), lineIndex, followsTab });
      tabLineIndexes = [];
    }),
  );
  return fields;
}

/** A heading may be repeated in a second language on its next line. */
function readHeader(fields: Field[], startIndex: number, findRole: FindRole): TableRow {
  const header: TableRow = [];
  for (const field of fields.slice(startIndex, startIndex + 2 * MAX_COLUMN_COUNT)) {
    const [firstLine, secondLine] = header.at(-1) ?? [];
    if (!firstLine || field.followsTab) header.push([field]);
    else if (!secondLine && findRole(field.text) && findRole(field.text) === findRole(firstLine.text))
      header.at(-1)?.push(field);
    else break;
  }
  // The corner of a timetable may hold its date.
  const headings = header.slice(header[2]?.[0]?.lineIndex === fields[startIndex]?.lineIndex ? 1 : 0).flat();
  if (header.length < 2 || headings.some(({ text }) => /\d/.test(text))) return [];
  return header.filter(([field]) => field && findRole(field.text)).length > header.length / 2 ? header : [];
}

/**
 * Nothing marks the end of a row, so its last cell gets at most as many lines as the one before it, and the next
 * row's first cell as many as its own.
 */
function readRow(fields: Field[], startIndex: number, columnCount: number): TableRow | undefined {
  const row: TableRow = [];
  for (let index = startIndex, field = fields[index]; field; field = fields[++index]) {
    const cell = row.at(-1);
    if (row.length === columnCount) {
      const isCellFull = (cell?.length ?? 0) >= (row.at(-2)?.length ?? 0);
      const startsNextRow = [0, 1, row[0]?.length ?? 1].some((offset) => fields[index + offset]?.followsTab);
      if (isCellFull || startsNextRow) break;
    }
    if (!cell || field.followsTab) row.push([field]);
    else if (cell.push(field) > MAX_CELL_LINE_COUNT) return undefined;
  }
  const endsLine = fields[startIndex + row.flat().length]?.lineIndex !== row.flat().at(-1)?.lineIndex;
  return row.length === columnCount && endsLine ? row : undefined;
}

const describeShape = (row: TableRow) => row.map(([field]) => /\d/.test(field?.text ?? '')).join();

function readTable(fields: Field[], startIndex: number, findRole: FindRole): TableRow[] {
  const header = readHeader(fields, startIndex, findRole);
  const rows = [header];
  let index = startIndex + header.flat().length;
  while (header.length > 0) {
    const row = readRow(fields, index, header.length);
    if (!row || describeShape(row) !== describeShape(rows[1] ?? row)) break;
    rows.push(row);
    index += row.flat().length;
  }
  return rows.length > 1 ? rows : [];
}

function printRow(row: TableRow): string[] {
  const lineCount = Math.max(...row.map(({ length }) => length));
  return range(lineCount).map((lineIndex) => row.map((cell) => cell[lineIndex]?.text ?? '').join('\t'));
}

/** Rewrites each table that has a row of labels so that every line of a cell stands in the cell's column. */
export function alignTabTables(lines: string[], findRole: FindRole): string[] {
  const fields = listFields(lines);
  const alignedLines = lines.map((line) => [line]);
  let nextIndex = 0;
  fields.forEach(({ lineIndex }, index) => {
    if (
      index < nextIndex ||
      fields[index - 1]?.lineIndex === lineIndex ||
      !(fields[index + 1]?.followsTab || fields[index + 2]?.followsTab)
    )
      return;
    // Where the next line has as many tabs, its empty cells are in place.
    const [columnCount, nextColumnCount] = lines
      .slice(lineIndex, lineIndex + 2)
      .map((line) => line.split('\t').length);
    if (columnCount === nextColumnCount && fields[index + 1]?.lineIndex === lineIndex && columnCount !== 2)
      return;
    const rows = readTable(fields, index, findRole);
    const lastField = rows.flat(2).at(-1);
    if (!lastField) return;
    alignedLines.fill([], lineIndex, lastField.lineIndex + 1)[lineIndex] = rows.flatMap(printRow);
    nextIndex = index + rows.flat(2).length;
  });
  return alignedLines.flat();
}

import { mapInSlices, type YieldIfDue } from '@/lib/time-slices';
import { findWholeLabelRole } from '../languages/label-roles';
import { hasConcept, type Vocabulary } from '../languages/vocabulary';
import { eraseDecoration, hasContent, normalizeCharacters } from './clean-text';
import { removeMailHeaders } from './mail-headers';
import type { Box, Row } from './row';
import { alignTabTables } from './tab-tables';

const BOX_PATTERN = /\S+(?: \S+)*/g;
/** Wider than any cell, so that the fields of tab-separated rows line up. */
const TAB_WIDTH = 1000;
const MIN_WRAPPED_LINE_LENGTH = 45;
const MAX_WRAPPED_LINE_LENGTH = 100;
/** Every later pattern runs on one line, so this bound keeps the total work linear. */
const LINE_CHUNK_PATTERN = /.{1,600}$|.{1,600}[.!?] |.{1,600} |.{1,600}/g;

export function splitLongLine(line: string): string[] {
  return line.match(LINE_CHUNK_PATTERN) ?? [''];
}

/** Whether `line` continues a sentence that was wrapped after `previousLine`. */
export function continuesSentence(
  previousLine: string,
  line: string,
  { splitWords }: Vocabulary,
  minLength = MIN_WRAPPED_LINE_LENGTH,
): boolean {
  if (previousLine.length < minLength || previousLine.length > MAX_WRAPPED_LINE_LENGTH) return false;
  if (!line || /[.!?:]$|\S {2}|\t/.test(previousLine) || /\S {2}|\t|^[^:.,\d]{1,30}:/.test(line))
    return false;
  const [previousWords, words] = [splitWords(previousLine), splitWords(line)];
  const [firstWord, lastWord] = [words[0], previousWords.at(-1)];
  if (
    /[,–]$/.test(previousLine) ||
    (firstWord &&
      !firstWord.isCapitalized &&
      /^ ?(?:[^\d\s#№+(]+(?: [^\d+]|,|$)|[^\d\s#№+(].*\.$)/.test(line))
  )
    return true;
  const isProse =
    [...previousWords, ...words].filter((word) => hasConcept(word, 'prose', 'filler', 'destination'))
      .length >= 3;
  const endsOpen =
    lastWord?.end === previousLine.length &&
    lastWord.text.length <= 4 &&
    hasConcept(lastWord, 'filler', 'origin', 'destination', 'limit');
  if (endsOpen) return isProse || !lastWord.isCapitalized;
  const startsSentence = hasConcept(firstWord, 'prose', 'filler', 'action') && line !== line.toUpperCase();
  return (
    isProse &&
    !startsSentence &&
    !/\d:\d.*\d:\d/.test(previousLine) &&
    /[^\s.]{3}[.!](?: |$)/.test(line) &&
    previousLine.length + 12 >= line.length
  );
}

function splitBoxes(line: string): Box[] {
  return line.split('\t').flatMap((field, fieldIndex) => {
    let offset = 0;
    return (field.match(BOX_PATTERN) ?? []).map((text) => {
      offset = field.indexOf(text, offset) + text.length;
      const right = fieldIndex * TAB_WIDTH + offset;
      return { text, left: right - text.length, right };
    });
  });
}

/** Splits `text` into rows, and each row into cells at tabs and at gaps of two or more spaces. */
export async function buildPlainRows(text: string, vocabulary: Vocabulary, yieldIfDue: YieldIfDue) {
  const message = removeMailHeaders(
    normalizeCharacters(text)
      .replace(/^(?: ?>)+ ?/gm, '')
      .split('\n')
      .flatMap(splitLongLine),
  );
  await yieldIfDue();
  const cleanLines = await mapInSlices(
    message.lines,
    (line) => line && eraseDecoration(line).replace(/ +$/, ''),
    yieldIfDue,
    50,
  );
  // Text copied from a web page may have a blank line after every line.
  const isDoubleSpaced = cleanLines.every((line, index) => !line || !cleanLines[index + 1]);
  const lines = alignTabTables(
    isDoubleSpaced ? cleanLines.filter((line, index) => line || !cleanLines[index - 1]) : cleanLines,
    (field) => findWholeLabelRole(vocabulary.splitWords(field)),
  );
  await yieldIfDue();
  const rows: Row[] = [];
  function appendLine(line: string, index: number) {
    if (!hasContent(line)) return;
    const previousLine = lines[index - 1] ?? '';
    const previousBox = rows.at(-1)?.boxes.at(-1);
    const startsBlock = !hasContent(previousLine);
    if (previousBox && !startsBlock && continuesSentence(previousLine, line, vocabulary))
      previousBox.text += ` ${line.trim()}`;
    else rows.push({ boxes: splitBoxes(line), startsBlock, isPositioned: !line.includes('\t') });
  }
  await mapInSlices(lines, appendLine, yieldIfDue);
  return { rows, subject: message.subject };
}

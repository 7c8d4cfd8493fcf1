/** A paragraph, which has one cell, or a table row, which has several. */
export type TextBlock = string[];

/** A longer text view would defeat the list's virtualisation. */
const MAX_PARAGRAPH_LENGTH = 1000;
const LINE_PART_PATTERN = new RegExp(
  `[^]{1,${MAX_PARAGRAPH_LENGTH}}(?= |$)|[^]{1,${MAX_PARAGRAPH_LENGTH}}[\\udc00-\\udfff]?`,
  'g',
);

/** Splits a confirmation's `text` at blank lines and around each line that has columns. Only whitespace is dropped. */
export function splitTextBlocks(text: string): TextBlock[] {
  const blocks: TextBlock[] = [];
  let paragraph = '';
  function endParagraph() {
    if (paragraph) blocks.push([paragraph]);
    paragraph = '';
  }

  for (const line of text.split(/\r\n?|\n/)) {
    const cells = line.split('\t').flatMap((cell) => cell.trim() || []);
    if (cells.length !== 1) {
      endParagraph();
      if (cells.length > 1) blocks.push(cells);
      continue;
    }
    for (const part of cells[0]?.match(LINE_PART_PATTERN) ?? []) {
      if (paragraph.length + part.length > MAX_PARAGRAPH_LENGTH) endParagraph();
      paragraph += paragraph ? `\n${part.trim()}` : part.trim();
    }
  }
  endParagraph();
  return blocks;
}

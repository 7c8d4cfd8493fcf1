import { groupBy, sortBy } from 'es-toolkit/array';
import { median, sumBy } from 'es-toolkit/math';

/** A text item of pdf.js. `transform` is its matrix in PDF space, whose y axis points up. */
export interface TextRun {
  str: string;
  width: number;
  transform: number[];
}

/** A run in the frame in which it reads from left to right, with `y` growing down the page. */
interface Fragment {
  text: string;
  degrees: number;
  x: number;
  y: number;
  width: number;
  fontSize: number;
}

// Distances as fractions of the font size.
const MIN_WORD_GAP = 0.12;
const MIN_COLUMN_GAP = 0.9;
const MAX_BASELINE_SHIFT = 0.45;
const MIN_PARAGRAPH_PITCH = 2.2;
const MAX_COLUMN_INDEX = 250;

function toFragment({
  str,
  width,
  transform: [a = 1, b = 0, c = 0, d = 1, x = 0, y = 0],
}: TextRun): Fragment {
  const degrees = (Math.round((Math.atan2(b, a) * 180) / Math.PI / 5) * 5 + 360) % 360;
  const [cosine, sine] = [Math.cos((degrees * Math.PI) / 180), Math.sin((degrees * Math.PI) / 180)];
  return {
    text: str,
    degrees,
    x: x * cosine + y * sine,
    y: x * sine - y * cosine,
    width,
    fontSize: Math.hypot(c, d),
  };
}

function groupIntoLines(fragments: Fragment[]) {
  const lines: { y: number; fontSize: number; fragments: Fragment[] }[] = [];
  for (const fragment of sortBy(fragments, ['y'])) {
    const { y, fontSize } = fragment;
    const line = lines.at(-1);
    if (line && y - line.y <= MAX_BASELINE_SHIFT * Math.min(fontSize, line.fontSize))
      line.fragments.push(fragment);
    else lines.push({ y, fontSize, fragments: [fragment] });
  }
  return lines;
}

function joinLine(fragments: Fragment[], getColumnIndex: (x: number) => number): string {
  let line = '';
  let previous: Fragment | undefined;
  for (const fragment of sortBy(fragments, ['x'])) {
    const { text, x, fontSize } = fragment;
    // Some generators imitate bold type by printing a text twice.
    if (previous?.text === text && x - previous.x < MIN_WORD_GAP * fontSize) continue;
    const gap = previous
      ? (x - previous.x - previous.width) / Math.min(fontSize, previous.fontSize)
      : Infinity;
    if (gap >= MIN_COLUMN_GAP) line = (line && `${line}  `).padEnd(getColumnIndex(x));
    else if (gap >= MIN_WORD_GAP) line += ' ';
    line += text;
    previous = fragment;
  }
  return line;
}

function layOutFragments(fragments: Fragment[]): string {
  const left = fragments.reduce((minimum, { x }) => Math.min(minimum, x), Infinity);
  const characterWidth = median(fragments.map(({ text, width }) => width / text.length)) || 1;
  const getColumnIndex = (x: number) => Math.min(Math.round((x - left) / characterWidth), MAX_COLUMN_INDEX);
  return groupIntoLines(fragments)
    .map((line, index, lines) => {
      const pitch = line.y - (lines[index - 1] ?? line).y;
      return (
        (pitch >= MIN_PARAGRAPH_PITCH * line.fontSize ? '\n' : '') + joinLine(line.fragments, getColumnIndex)
      );
    })
    .join('\n');
}

/**
 * Arranges `runs` as they stand on the page, with spaces that keep a value under its label. Text in another
 * direction, such as a stub or a watermark, follows the main text.
 */
export function layOutText(runs: TextRun[]): string {
  const fragments = runs.filter(({ str }) => str.trim()).map(toFragment);
  const countCharacters = (group: Fragment[]) => sumBy(group, ({ text }) => text.length);
  return Object.values(groupBy(fragments, ({ degrees }) => degrees))
    .sort((first, second) => countCharacters(second) - countCharacters(first))
    .map(layOutFragments)
    .join('\n\n');
}

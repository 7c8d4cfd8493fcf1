import { normalizeInput } from '@/lib/normalize-input';
import { sanitizeText } from '@/lib/validation';
import { MAX_GROUP_NAME_LENGTH, type ChecklistEntry } from './checklist-item';

const ITEM_PATTERN =
  /^(?:[•◦▪·]|[-–—*](?!\d)|\d{1,3}[.)](?=\s))?\s*(?:(\[[xх]\]|[☑☒✅✓✔])|\[ ?\]|[☐□])?\ufe0f?\s*/i;

const REPLY_QUOTE_PATTERN = /^(?:>+(?: +|$))+/;
const TRAILING_TICK_PATTERN = / ?[☑✅✓✔]\ufe0f?$/;

export const LINE_BREAK_PATTERN = /[\r\n\u2028\u2029]/;

/** A `>` that starts only one line means "more than". */
function splitLines(text: string): string[] {
  const lines = text.split('\n').map((line) => line.trim());
  const isQuoted = lines.filter((line) => REPLY_QUOTE_PATTERN.test(line)).length > 1;
  return isQuoted ? lines.map((line) => line.replace(REPLY_QUOTE_PATTERN, '')) : lines;
}

function parseLine(line: string) {
  const [prefix = '', tick] = ITEM_PATTERN.exec(line) ?? [];
  const text = line.slice(prefix.length).replace(/\s+/g, ' ');
  const title = text.replace(TRAILING_TICK_PATTERN, '');
  // A plain list marks only its ticked items, so a tick alone does not show that the line above is a heading.
  const hasBullet =
    prefix
      .replace(tick ?? '', '')
      .replace('\ufe0f', '')
      .trim() !== '';
  return { title, hasBullet, hasMarker: prefix !== '', isDone: tick !== undefined || title !== text };
}

/**
 * Reads one item from each line, without its bullet, number or box. A line with none of those begins a group if it ends
 * with a colon, starts with `# `, or opens a paragraph that continues with one of them. Items before the first such line get
 * `initialGroupName`.
 */
export function parseChecklist(text: string, initialGroupName: string | null) {
  const entries: ChecklistEntry[] = [];
  let groupName = initialGroupName;
  const lines = splitLines(normalizeInput(sanitizeText(text))).map(parseLine);
  for (const [index, { title, hasMarker, isDone }] of lines.entries()) {
    const heading = title.replace(/^#+ | ?:$/g, '');
    const opensList = !isDone && !lines[index - 1]?.title && lines[index + 1]?.hasBullet;
    if (!hasMarker && heading && (heading !== title || opensList) && heading.length <= MAX_GROUP_NAME_LENGTH)
      groupName = heading;
    else if (title) entries.push({ title, groupName, isDone });
  }
  return { entries, lastGroupName: groupName };
}

import { normalizeInput } from '@/lib/normalize-input';
import { sanitizeText } from '@/lib/validation';
import { MAX_GROUP_NAME_LENGTH, type ChecklistEntry } from './checklist-item';

const ITEM_PATTERN =
  /^(?:[•◦▪·]|[-–—*](?!\d)|\d{1,3}[.)](?=\s))?\s*(?:(\[[xх]\]|[☑☒✅✓✔])|\[ ?\]|[☐□])?\ufe0f?\s*/i;

const REPLY_QUOTE_PATTERN = /^(?:>+(?: +|$))+/;

export const LINE_BREAK_PATTERN = /[\r\n\u2028\u2029]/;

/**
 * Reads one item from each line, without its bullet, number or box. A line that ends with a colon or starts with
 * `# ` begins a group. Items before the first such line get `initialGroupName`.
 */
export function parseChecklist(text: string, initialGroupName: string | null) {
  const entries: ChecklistEntry[] = [];
  let groupName = initialGroupName;
  for (const rawLine of normalizeInput(sanitizeText(text)).split('\n')) {
    const line = rawLine.trim().replace(REPLY_QUOTE_PATTERN, '');
    const [prefix = '', tick] = ITEM_PATTERN.exec(line) ?? [];
    const title = line.slice(prefix.length).replace(/\s+/g, ' ');
    const heading = title.replace(/^#+ | ?:$/g, '');
    if (!prefix && heading && heading !== title && heading.length <= MAX_GROUP_NAME_LENGTH)
      groupName = heading;
    else if (title) entries.push({ title, groupName, isDone: tick !== undefined });
  }
  return { entries, lastGroupName: groupName };
}

export const TEXT_MASK = '•••';

/** UTF-16 offsets. `end` is exclusive. */
export interface TextRange {
  start: number;
  end: number;
}

/** Replaces `ranges` of `text` with `TEXT_MASK`. Ranges that overlap or touch share one mask. */
export function maskRanges(text: string, ranges: TextRange[]): string {
  if (ranges.length === 0) return text;
  let maskedText = '';
  let offset = 0;
  for (const { start, end } of [...ranges].sort((first, second) => first.start - second.start)) {
    if (start > offset || !maskedText) maskedText += text.slice(offset, start) + TEXT_MASK;
    offset = Math.max(offset, end);
  }
  return maskedText + text.slice(offset);
}

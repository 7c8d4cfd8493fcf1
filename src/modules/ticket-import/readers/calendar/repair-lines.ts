// By RFC 5545, white space before a fold is part of the value, and writers do fold text between two words. It is
// removed only where it cannot be content.

const SPACE_BEFORE_FOLD_PATTERN = /(?<![ \t])[ \t]+(?=\r\n[ \t])/g;
/** Properties whose parameters and values hold no free text. */
const STRUCTURED_PROPERTY_PATTERN =
  /^(?:DTSTART|DTEND|DURATION|GEO|METHOD|RECURRENCE-ID|RRULE|SEQUENCE|STATUS|TZID|TZOFFSET\w+|UID)$/i;
const STRUCTURED_JSON_KEY_PATTERN = /^@|(?:Date|Time|Status|iataCode|timezone)$/;

export const removeWhiteSpace = (text: string) => text.replace(/\s/g, '');

/** White space that ends every BEGIN line was added to all lines after they were folded. */
function removePadding(lines: string[]): string[] {
  const paddingLengths = lines
    .filter((line) => /^BEGIN:V/i.test(line))
    .map((line) => line.length - line.trimEnd().length);
  const paddingLength = paddingLengths.reduce((first, second) => Math.min(first, second), Infinity);
  return lines.map((line) => line.slice(0, Math.max(line.trimEnd().length, line.length - paddingLength)));
}

function repairContentLine(contentLine: string): string {
  if (/^(?:BEGIN|END):V\w+\s*$/i.test(contentLine)) return contentLine.trim();
  const foldedName = /^[a-z][\w-]*(?:[ \t]*\r\n[ \t][\w-]+)*(?=:|;[\w\s-]+=|;[\w-]+$)/i.exec(
    contentLine,
  )?.[0];
  // The writer broke a value without folding it.
  if (!foldedName) return ` \\n${contentLine}`;
  const name = removeWhiteSpace(foldedName);
  const remainder = contentLine.slice(foldedName.length);
  return (
    name +
    (STRUCTURED_PROPERTY_PATTERN.test(name) ? remainder.replace(SPACE_BEFORE_FOLD_PATTERN, '') : remainder)
  );
}

/** Drops what surrounds the calendar, and restores the lines that were padded or broken. */
export function repairLines(text: string): string {
  const calendarText = /BEGIN:VCALENDAR[^]*/i.exec(text)?.[0].match(/^[^]*END:VCALENDAR/i)?.[0] ?? '';
  return removePadding(calendarText.split(/[\r\n]+/))
    .filter(Boolean)
    .join('\r\n')
    .split(/\r\n(?![ \t])/)
    .map(repairContentLine)
    .join('\r\n');
}

/** Removes the white space from the keys, types, dates and airport codes of embedded JSON. */
export function repairJsonText(text: string): string {
  return text.replace(/"([@\w ]+)"\s*:\s*("[^"\\]*")?/g, (_, foldedKey: string, value: string = '') => {
    const key = removeWhiteSpace(foldedKey);
    // A space may stand for the T between a date and its time.
    const structuredValue = removeWhiteSpace(value).replace(/^("\d{4}-\d\d-\d\d)(?=\d)/, '$1T');
    return `"${key}":${STRUCTURED_JSON_KEY_PATTERN.test(key) ? structuredValue : value}`;
  });
}

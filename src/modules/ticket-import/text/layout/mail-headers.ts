import { takeWhile } from 'es-toolkit/array';

const HEADER_PATTERN = /^ *\*?([^\s:\d][^:\d]{0,15}):\*?(?: |$)(.*)/;
const SUBJECT_NAME_PATTERN =
  /^(?:subject|тема|betreff|objet|asunto|oggetto|assunto|konu|onderwerp|ämne|temat|předmět) ?$/i;
/** As in "On 3 May 2027 at 09:12, Sam <sam@mail.example> wrote:". */
const ATTRIBUTION_PATTERN =
  /\d:\d\d.{0,99}(?:@| (?:wrote|schrieb|écrit|escribió|scritto|escreveu|schreef|skrev|napisał|napsal|yazdı|написал|пишет)).{0,99}: *$/i;
const ATTRIBUTION_END_PATTERN = /^(?:[^\d:]{0,40}<)?(?:\S+@\S+> ?)?[^\dA-ZА-Я:]{0,20}:$/;
/** As in "--- Forwarded message ---", in any language. */
const FORWARD_NOTICE_PATTERN = /^[- ]{0,40}(?:[^\s\d-]{2,20} ){1,3}[^\s\d-]{2,20}[- ]*$/;
const MAX_HEADER_COUNT = 7;

/** Removes the headers of forwarded and quoted messages, whose "From", "To" and "Date" describe no journey. */
export function removeMailHeaders(lines: string[]): { lines: string[]; subject?: string } {
  // A long attribution wraps before its address or its last word.
  const contentLines = lines.map((line, index) => {
    const nextLine = lines[index + 1] ?? '';
    const isWrapped =
      ATTRIBUTION_END_PATTERN.test(nextLine) && ATTRIBUTION_PATTERN.test(`${line} ${nextLine}`);
    return isWrapped || ATTRIBUTION_PATTERN.test(line) ? '' : line;
  });
  const entries = lines.flatMap((line, lineIndex) =>
    line ? { line, lineIndex, header: HEADER_PATTERN.exec(line) } : [],
  );
  let subject: string | undefined;
  entries.forEach(({ line, header }, index) => {
    if (!header || entries[index - 1]?.header) return;
    const block = takeWhile(entries.slice(index, index + MAX_HEADER_COUNT), (entry) => entry.header !== null);
    const subjectIndex = block.findIndex((entry) => SUBJECT_NAME_PATTERN.test(entry.header?.[1] ?? ''));
    if (subjectIndex < 0 && !/^ *from: .*@/i.test(line)) return;
    subject = block[subjectIndex]?.header?.[2] ?? subject;
    const previous = entries[index - 1];
    if (previous && subjectIndex > 0 && FORWARD_NOTICE_PATTERN.test(previous.line))
      contentLines[previous.lineIndex] = '';
    block.forEach((entry, offset) => {
      if (offset <= subjectIndex || /@|:$|^ *(?:date|sent|to):/i.test(entry.line))
        contentLines[entry.lineIndex] = '';
    });
  });
  return { lines: contentLines, subject };
}

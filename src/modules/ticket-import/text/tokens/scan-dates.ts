import { hasConcept, type Word } from '../languages/vocabulary';
import type { PrintedDate, Span } from './token';

export interface DateOptions {
  referenceYear: number;
  /** Whether the row has a time with a colon, beside which `12.06` is a date. */
  hasClockTime: boolean;
}

const ISO_DATE_PATTERN = /(?<![\d.])((?:19|20)\d\d)([-./])(\d\d)\2(\d\d)(?!\d)/g;
const NUMERIC_DATE_PATTERN =
  /(?<!\d[:./]?)(\d\d?)([-/]|\. ?)(\d\d?)\2((?:19|20)\d\d|\d\d)(?!\d|[:./]\d)(?: ?(?:года|г|r)(?![a-zа-я])\.?)?/g;
const YEARLESS_DATE_PATTERN = /(?<![\w:.,/])(\d\d?)([./])(?: (?=\d\d?\.))?(\d\d?)(?!\d|[:./,]\d)(\.?)/g;
/** The first day of "20.–22.08.2027". */
const FIRST_DAY_PATTERN = /(?<![\w:./-]|\d\. )(\d\d?)(?:\. ?[-–] ?|[-–])$/;
const ORDINAL = /(?:st|nd|rd|th|er|º|\.)?/.source;
const RANGE_SEPARATOR = ' ?(?:[-–]|to|по|bis(?: zum)?|au|al?|tot|t/m|till|do) ?';
const DAY_BEFORE_PATTERN = new RegExp(
  String.raw`(?<!\d[:.,]?)(?:(\d\d?)${ORDINAL}${RANGE_SEPARATOR})?(\d\d?)${ORDINAL}[-/ ]?(?:of |de )?$`,
);
const DAY_AFTER_PATTERN = new RegExp(
  String.raw`^\.?[- ]?(\d\d?)(?![:.]?\d)(?:st|nd|rd|th)?(?:${RANGE_SEPARATOR}(\d\d?)(?![:.]?\d| ?[a-z]))?`,
);
const FULL_YEAR_PATTERN = /^\.?,?[-/ ]?(?:del? )?((?:19|20)\d\d)(?!:?\d)(?: ?(?:года|г|r)(?![a-zа-я])\.?)?/;
const SHORT_YEAR_PATTERN = /^(?:[-/]?|\.? '?)(\d\d)(?![:.h]?\d| ?[ap]m| [a-zа-я]{3})/;
const MAX_DAY_TEXT_LENGTH = 22;

const createSpan = (start: number, end: number, printedDate: PrintedDate): Span => ({
  kind: 'date',
  start,
  end,
  printedDate,
});
const expandYear = (text?: string) => (text ? Number(text.length === 2 ? `20${text}` : text) : undefined);

function scanNumericDates(text: string, words: Word[], { hasClockTime }: DateOptions): Span[] {
  const spans: Span[] = [];
  const addSpan = (
    { index, 0: match }: RegExpExecArray,
    day = '',
    month = '',
    year?: string,
    separator = '.',
  ) => {
    const numbers = { day: Number(day), month: Number(month) };
    const isPossible =
      Math.min(numbers.day, numbers.month) <= 12 && Math.max(numbers.day, numbers.month) <= 31;
    if (isPossible && numbers.day * numbers.month > 0)
      spans.push(
        createSpan(index, index + match.length, {
          ...numbers,
          year: expandYear(year),
          isOrderUnknown: separator[0] !== '.',
        }),
      );
  };
  for (const match of text.matchAll(ISO_DATE_PATTERN)) addSpan(match, match[4], match[3], match[1]);
  for (const match of text.matchAll(NUMERIC_DATE_PATTERN)) {
    const [, day, separator, month, year] = match;
    addSpan(match, day, month, year, separator);
    const firstDay = separator?.[0] === '.' && FIRST_DAY_PATTERN.exec(text.slice(0, match.index));
    if (firstDay && Number(firstDay[1]) < Number(day)) addSpan(firstDay, firstDay[1], month, year);
  }
  // Without a year, "12.06" and "2/31" are as likely a price or a seat.
  for (const match of text.matchAll(YEARLESS_DATE_PATTERN)) {
    const [matchedText, day, separator, month = '', finalDot] = match;
    const precedesTime = /^[ ,–-]*(?:\S{1,4} )?\d\d?[:h]\d\d/.test(
      text.slice(match.index + matchedText.length),
    );
    const followsWeekday = Boolean(words.findLast(({ end }) => end < match.index)?.weekdays.length);
    const isWholeCell = /^\d\d[./]\d\d$/.test(text) && (separator === '/' || hasClockTime);
    if (
      (precedesTime || followsWeekday || isWholeCell || (finalDot && separator === '.')) &&
      (separator === '/' || Number(month) <= 12)
    )
      addSpan(match, day, month, undefined, separator);
  }
  return spans;
}

/** Reads the date or the range of days around a month's name. */
function scanNamedDate(text: string, words: Word[], index: number, referenceYear: number): Span[] {
  const { start = 0, end = 0, month } = words[index] ?? {};
  if (!month) return [];
  const textBefore = text.slice(Math.max(0, start - MAX_DAY_TEXT_LENGTH), start);
  const textAfter = text.slice(end);
  const dayBefore = DAY_BEFORE_PATTERN.exec(textBefore);
  // In "mar. 15 juin" the first word is a weekday.
  const dayAfter =
    words[index + 2]?.month && /^\.?,? \d+\.? [a-z]/.test(textAfter)
      ? null
      : DAY_AFTER_PATTERN.exec(textAfter);
  const yearAfterDay = dayAfter && FULL_YEAR_PATTERN.exec(textAfter.slice(dayAfter[0].length));

  if (dayAfter && (!dayBefore || (yearAfterDay && textAfter.includes(',')))) {
    if (words[index]?.weekdays.length && words[index + 3]?.month) return [];
    const yearBefore = /(?:^|\D)(20\d\d)[- ]$/.exec(textBefore)?.[1];
    const year = expandYear(yearAfterDay?.[1] ?? yearBefore);
    const dateStart = yearBefore && !yearAfterDay ? start - 5 : start;
    const dateEnd = end + dayAfter[0].length + (yearAfterDay?.[0].length ?? 0);
    const first = { day: Number(dayAfter[1]), month, year };
    return dayAfter[2]
      ? [createSpan(dateStart, end, first), createSpan(end, dateEnd, { ...first, day: Number(dayAfter[2]) })]
      : [createSpan(dateStart, dateEnd, first)];
  }
  if (!dayBefore) return [];
  const yearMatch = FULL_YEAR_PATTERN.exec(textAfter) ?? SHORT_YEAR_PATTERN.exec(textAfter);
  // A reservation system prints "12JUN 2030" for half past eight.
  const isTime =
    /\d$/.test(textBefore) &&
    /^ \d{4}/.test(textAfter) &&
    (Math.abs(Number(yearMatch?.[1]) - referenceYear) > 1 || /^ \d{4} \d{4}/.test(textAfter));
  const last = { day: Number(dayBefore[2]), month, year: isTime ? undefined : expandYear(yearMatch?.[1]) };
  const dateEnd = end + (last.year ? (yearMatch?.[0].length ?? 0) : 0);
  const rangeStart = start - dayBefore[0].length;
  const dayStart = rangeStart + dayBefore[0].lastIndexOf(dayBefore[2] ?? '');
  // In "Flight 1 - 12 June" the first number belongs to its label.
  const wordBefore = words.findLast((word) => word.end <= rangeStart);
  const isRange =
    Number(dayBefore[1]) < last.day &&
    wordBefore?.end !== rangeStart &&
    !hasConcept(wordBefore, 'service', 'direction', 'terminal', 'platform');
  return [
    ...(isRange ? [createSpan(rangeStart, dayStart, { ...last, day: Number(dayBefore[1]) })] : []),
    createSpan(dayStart, dateEnd, last),
  ];
}

/** Extends `span` over the weekday before or after it. */
function attachWeekday(span: Span, text: string, words: Word[]): Span {
  const isWeekday = ({ weekdays, concepts, end }: Word) =>
    weekdays.length > 0 && (concepts.length === 0 || /[.,]/.test(text.charAt(end)));
  const before = words.findLast((word) => word.end <= span.start && isWeekday(word));
  const after = words.find((word) => word.start >= span.end && isWeekday(word));
  const extend = ({ start, end, weekdays }: Word) => ({
    ...span,
    start: Math.min(start, span.start),
    end: Math.max(end, span.end),
    printedDate: span.printedDate && { ...span.printedDate, weekdays },
  });
  if (before && /^(?:-feira)?[.,]* ?(?:- |the |den |le |el )?$/.test(text.slice(before.end, span.start)))
    return extend(before);
  const startsNextDate = after && /^[.,]* \d\d?(?![:\d])/.test(text.slice(after.end));
  return after && !startsNextDate && /^[.,]* \(?$/.test(text.slice(span.end, after.start))
    ? extend(after)
    : span;
}

/** `text` is folded. Spans may overlap, and then the earlier one of the list is right. */
export function scanDates(text: string, words: Word[], options: DateOptions): Span[] {
  return (/\d[-./] ?\d/.test(text) ? scanNumericDates(text, words, options) : [])
    .concat(
      words.flatMap(({ month }, index) =>
        month ? scanNamedDate(text, words, index, options.referenceYear) : [],
      ),
    )
    .filter(({ printedDate }) => printedDate && printedDate.day > 0 && printedDate.day <= 31)
    .map((span) => attachWeekday(span, text, words));
}

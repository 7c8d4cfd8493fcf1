import { foldLetters } from '../languages/fold-letters';
import { hasConcept, type Vocabulary, type Word } from '../languages/vocabulary';
import { scanDates, type DateOptions } from './scan-dates';
import { scanPrices } from './scan-prices';
import { SCHEDULE_ROLES, type Span } from './token';

export interface ScanOptions extends DateOptions {
  vocabulary: Vocabulary;
  /** Whether the row has a date such as `12JUN`, after which four digits are a time. */
  hasCompactDate: boolean;
  /** Whether the document prints no time with a colon, so that `14.30` is one. */
  hasDottedTimes: boolean;
  /** Whether this row or the next has a time with a colon, beside which `2h25` is a duration. */
  isNearClockTime: boolean;
}

const MERIDIEM = String.raw` ?([ap])(?:\.? ?m\b\.?|(?<=\d[ap])\b)`;
const TIME_PATTERN = new RegExp(
  String.raw`(?<!\d[:.,]?|[a-su-z])(\d\d?)(?:([:.]| ?h ?)(\d\d)(?::\d\d(?:z|[+-]\d\d:\d\d(?!:))?)?)?(?![\d]|[:.,]\d)(?:${MERIDIEM}| ?(h(?:rs?|s)?)\b)?`,
  'g',
);
const DURATION_PATTERN =
  /(?<![\d:.])\d\d? ?(?:h|hrs?|hr\(s\)|hours?|std|ч|sa|tim|godz|hod|u)\.?,? ?\d\d? ?(?:m|min[a-z]*|мин[а-я]*|м|dk)(?![a-zа-я])(?:\(s\))?/g;
const UTC_OFFSET_PATTERN = /\(?(?:utc|gmt) ?[+-]\d\d?(?::?\d\d)?\)?/g;
/** Russian railways print Moscow time with the local time after it. */
const MOSCOW_TIME_PATTERN = /\d\d:\d\d \(?мск\)? \((?=\d\d:\d\d)/g;
const DAY_OFFSET_PATTERN =
  /\(?\+ ?([12])(?![\d:.,]|[- (]+\d{3})(?: ?(?:days?|tag|jour|dia|день|дн[а-я]*))?\)?/g;
/** Unlike "12.06 - 14.06", it cannot be a range of dates. */
const DOTTED_TIME_RANGE_PATTERN = /^(?=.{0,10}\.(?:00|1[3-9]|[2-5]))\d\d\.\d\d ?[-–] ?\d\d\.\d\d(?![.\d])/;
const MAX_RANGE_GAP = 5;

function scanPattern(text: string, pattern: RegExp, kind: Span['kind']): Span[] {
  return [...text.matchAll(pattern)].map(({ 0: match, 1: value, index }) => ({
    kind,
    start: index,
    end: index + match.length,
    value,
  }));
}

function formatTime(hour: number, minute = '00'): string | undefined {
  return hour < 24 && minute < '60' ? `${String(hour).padStart(2, '0')}:${minute}` : undefined;
}

function scanTimes(text: string, words: Word[], dates: Span[], options: ScanOptions): Span[] {
  const usesHourLetter = options.vocabulary.languages.some(
    (language) => language === 'fr' || language === 'pt',
  );
  const hasDottedTimes = options.hasDottedTimes || DOTTED_TIME_RANGE_PATTERN.test(text);
  const matches = [...text.matchAll(TIME_PATTERN)];
  return matches.flatMap(
    (
      { 0: match, 1: hourText, 2: separator, 3: minute, 4: ownMeridiem, 5: hourLetter, index },
      matchIndex,
    ): Span | [] => {
      const end = index + match.length;
      const wordAfter = words.find(({ start }) => start >= end && start <= end + 1);
      const wordBefore = words.findLast((word) => word.end <= index);
      const hasClockWord = hasConcept(wordAfter, 'clock') || hasConcept(wordBefore, 'clock');
      const followsDateOrLabel =
        dates.some((date) => date.end <= index && index - date.end <= MAX_RANGE_GAP) ||
        hasConcept(wordBefore, ...SCHEDULE_ROLES, 'date', 'boarding');
      const isTime =
        separator === ':' ||
        (ownMeridiem && match.includes('m')) ||
        (separator === '.' && (hasClockWord || hourLetter || followsDateOrLabel || hasDottedTimes)) ||
        (separator?.includes('h') && (usesHourLetter || followsDateOrLabel)) ||
        (!separator &&
          hourLetter &&
          usesHourLetter &&
          hasConcept(wordBefore, 'filler', 'limit', 'origin', 'destination')) ||
        (!separator && wordAfter?.text === 'uhr');
      if (!isTime) return [];
      let hour = Number(hourText);
      // In "7:00 - 9:30 pm" both times are in the evening.
      const next = matches[matchIndex + 1];
      const sharesMeridiem = next && next.index - end <= MAX_RANGE_GAP && hour % 12 <= Number(next[1]) % 12;
      const meridiem = ownMeridiem ?? (sharesMeridiem ? next[4] : undefined);
      if (meridiem && hour <= 12) hour = (hour % 12) + (meridiem === 'p' ? 12 : 0);
      const value = formatTime(hour, minute);
      return {
        kind: value ? 'time' : 'noise',
        start: index,
        end: wordAfter && hasConcept(wordAfter, 'clock') ? wordAfter.end : end,
        value,
      };
    },
  );
}

function scanNoon(words: Word[]): Span[] {
  const index = words.findIndex(({ concepts }) => concepts.includes('noon'));
  const [previous, word] = [words[index - 1], words[index]];
  if (!word) return [];
  const { start } = previous?.isNumber && previous.text.length === 2 ? previous : word;
  return [{ kind: 'time', start, end: word.end, value: '12:00' }];
}

function scanCompactTimes(text: string): Span[] {
  return scanPattern(
    text,
    /(?<=^|[ :]|\d{4}-)(?<!(?:^| )(?:[a-z][a-z\d]|\d[a-z]) )([0-2]\d[0-5]\d)(?=$|[ +h]|-\d{4})/g,
    'time',
  ).flatMap((span) => {
    const value = formatTime(Number(span.value?.slice(0, 2)), span.value?.slice(2));
    return value ? { ...span, value } : [];
  });
}

/** Returns the dates, times, prices and durations of a cell, in order. */
export function scanValues(cellText: string, words: Word[], options: ScanOptions): Span[] {
  if (!/\d/.test(cellText)) return scanNoon(words);
  const text = foldLetters(cellText);
  if (options.isNearClockTime && /^\d\d? ?h ?\d\d$/.test(text))
    return [{ kind: 'noise', start: 0, end: text.length }];
  const dates = scanDates(text, words, options);
  const candidates = [
    ...dates,
    ...scanPrices(text),
    ...[DURATION_PATTERN, UTC_OFFSET_PATTERN, MOSCOW_TIME_PATTERN].flatMap((pattern) =>
      scanPattern(text, pattern, 'noise'),
    ),
    ...scanTimes(text, words, dates, options),
    ...scanNoon(words),
    ...(options.hasCompactDate || /\d{4} ?hrs/.test(text) ? scanCompactTimes(text) : []),
    ...scanPattern(text, DAY_OFFSET_PATTERN, 'dayOffset'),
  ];
  const spans: Span[] = [];
  for (const span of candidates)
    if (spans.every(({ start, end }) => span.end <= start || span.start >= end)) spans.push(span);
  return spans.sort((first, second) => first.start - second.start);
}

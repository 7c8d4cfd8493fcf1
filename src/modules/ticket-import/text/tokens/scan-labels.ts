// Keywords also occur in names and sentences, so only their position makes them a label.
import { findLabelRole, isLabelWord, listWordRoles } from '../languages/label-roles';
import { NAME_CONCEPTS, type LabelRole } from '../languages/language-table';
import { hasConcept, includesConcept, type Word } from '../languages/vocabulary';
import { CODE_ROLES, PHASE_ROLES, WEAK_PHASE_ROLES, type Label, type Span } from './token';

const KEYWORD_GAP_PATTERN = /^(?:[ '/&()°º-]{0,3}|\.[ /]{0,2})$/;
const COLON_PATTERN = /^[.)°º]*(?: ?\([^()]{0,20}\))?:+/;
const SHORT_VALUE_PATTERN = /^[.°º]?[ -]{0,3}(?:[^\s\d]{0,6}\d|[A-ZА-Я](?![^ ,.)]))/;
const CODE_VALUE_PATTERN = /^[.°º)]{0,2}[ –-]{0,3}[[(]?[A-ZА-Я-]{0,12}\d/;
const LETTER_CODE_PATTERN = /^[.°º –-]{1,3}[[(]?[A-Z]{5,8}(?![^ ,.:)\]])/;
// prettier-ignore
const SHORT_VALUE_ROLES: LabelRole[] = [
  'pin', 'phone', 'terminal', 'gate', 'platform', 'seat', 'coach', 'row', 'entrance', 'service', 'guestCount',
  'direction', 'route', 'other', 'vehicle', 'access',
];
/** These keep their meaning among unknown words: "Check-in possible". */
const DOMINANT_ROLES: LabelRole[] = [
  ...PHASE_ROLES.filter((role) => !WEAK_PHASE_ROLES.includes(role)),
  'access',
  'address',
];
const MAX_UNKNOWN_LABEL_WORD_COUNT = 5;
const MAX_CODE_LABEL_WORD_COUNT = 8;
const MAX_ABBREVIATION_LENGTH = 4;

export function createLabel(text: string, words: Word[], role: LabelRole, hasColon = false): Label {
  const concepts = words.flatMap((word) => word.concepts);
  return { role, concepts, text: text.slice(words[0]?.start, words.at(-1)?.end), hasColon };
}

/** Groups adjacent keywords. */
export function listKeywordRuns(text: string, words: Word[]): Word[][] {
  const runs: Word[][] = [];
  words.forEach((word, index) => {
    const previous = words[index - 1];
    // The letters of "AB12NO" are no keywords.
    const isInCode =
      /\w/.test(word.text) &&
      ((previous?.isNumber && previous.end === word.start) || /\d/.test(text.charAt(word.end)));
    if (!isLabelWord(word) || isInCode) return;
    const run = runs.at(-1);
    const gap = text.slice(previous?.end, word.start);
    const endsSentence = gap[0] === '.' && (previous?.text.length ?? 0) > MAX_ABBREVIATION_LENGTH;
    if (previous && run?.at(-1) === previous && KEYWORD_GAP_PATTERN.test(gap) && !endsSentence)
      run.push(word);
    else runs.push([word]);
  });
  return runs;
}

function createSpan(text: string, words: Word[], role: LabelRole): Span {
  const end = words.at(-1)?.end ?? 0;
  const colon = COLON_PATTERN.exec(text.slice(end))?.[0] ?? '';
  return {
    kind: 'label',
    start: words[0]?.start ?? 0,
    end: end + colon.length,
    label: createLabel(text, words, role, colon !== ''),
  };
}

/** Reads the words before a colon when the last of them is no keyword. */
function scanUnknownLabel(text: string, words: Word[]): Span | undefined {
  const wordCount =
    words.slice(0, MAX_CODE_LABEL_WORD_COUNT).findIndex(({ end }) => COLON_PATTERN.test(text.slice(end))) + 1;
  const labelWords = words.slice(0, wordCount);
  const lastRun = listKeywordRuns(text, labelWords).at(-1) ?? [];
  if (
    wordCount === 0 ||
    labelWords.some(({ isNumber }) => isNumber) ||
    (wordCount > 2 && includesConcept(labelWords, 'streetName'))
  )
    return undefined;
  if (lastRun.at(-1) === labelWords.at(-1) && findLabelRole(lastRun)) return undefined;
  const role = findLabelRole(labelWords) ?? 'other';
  const isCode = CODE_ROLES.includes(role) && includesConcept(labelWords, 'identifier');
  if (!isCode && wordCount > MAX_UNKNOWN_LABEL_WORD_COUNT) return undefined;
  return createSpan(text, labelWords, isCode || DOMINANT_ROLES.includes(role) ? role : 'other');
}

/** Reads a short cell such as "Counter closes", whose value must not be taken for a departure. */
function scanIncidentalLabel(text: string, words: Word[]): Span | undefined {
  const role = words.length <= 3 && !/[\d!]/.test(text) ? findLabelRole(words) : undefined;
  return (role === 'ignored' || role === 'purchase') && !includesConcept(words, ...NAME_CONCEPTS)
    ? createSpan(text, words, role)
    : undefined;
}

/** Finds "from" and "to" before the names of a route. Alone, each is a label only at the start of the text. */
function scanRouteLabels(text: string, words: Word[], runs: Word[][]): Span[] {
  const precedesName = (run: Word[], role: LabelRole) => {
    const last = run.at(-1);
    const next = last && words[words.indexOf(last) + 1];
    const endsWithRole = hasConcept(
      run.findLast((word) => !hasConcept(word, 'stop')),
      role,
    );
    return (
      Boolean(next?.isCapitalized) && endsWithRole && text.slice(last?.end, next?.start).trim().length <= 1
    );
  };
  const origin = runs.find((run) => precedesName(run, 'origin') && !includesConcept(run, 'stationName'));
  const destination = runs.find(
    (run) => precedesName(run, 'destination') && (run[0]?.start ?? 0) > (origin?.[0]?.start ?? -1),
  );
  // In "Palma de Mallorca a Madrid" the first preposition is part of a name.
  const wordBefore = origin?.[0] && words[words.indexOf(origin[0]) - 1];
  const isInName =
    origin?.length === 1 && hasConcept(origin[0], 'nameConnector') && wordBefore?.isCapitalized;
  // "Flight to Lisbon".
  if (!origin && destination && includesConcept(destination, 'service'))
    return [createSpan(text, destination.slice(-1), 'destination')];
  return origin && destination && !isInName
    ? [createSpan(text, origin, 'origin'), createSpan(text, destination.slice(-1), 'destination')]
    : [];
}

function isLabelPosition(
  text: string,
  words: Word[],
  run: Word[],
  role: LabelRole,
  precedesValue: boolean,
): boolean {
  const [first, last] = [run[0], run.at(-1)];
  if (!first || !last) return false;
  const textAfter = text.slice(last.end);
  if (COLON_PATTERN.test(textAfter)) return true;
  const [previous, next] = [words[words.indexOf(first) - 1], words[words.indexOf(last) + 1]];
  const startsClause = !previous || /[,.;!–]|- /.test(text.slice(previous.end, first.start));
  const isPhase = PHASE_ROLES.includes(role);
  // A company's name may precede "booking reference".
  const announcesCode = CODE_ROLES.includes(role) && includesConcept(run, 'identifier') && textAfter === '';
  // As in "€45 per guest" and "2h 10m layover".
  const isUnit = !precedesValue && !first.isCapitalized && /\d/.test(text.slice(0, first.start));
  const isTrailingLabel =
    !previous || (precedesValue && role === 'date') || (isPhase && (precedesValue || startsClause));
  if (!next) return announcesCode || (isTrailingLabel && !isUnit);
  // After a name, a terminal is part of that name.
  if (role === 'terminal' && previous) return false;
  const hasLetterCode =
    LETTER_CODE_PATTERN.test(textAfter) &&
    (includesConcept(run, 'identifier') || text !== text.toUpperCase());
  if (CODE_ROLES.includes(role)) return CODE_VALUE_PATTERN.test(textAfter) || hasLetterCode;
  if (role === 'service' && /^ [A-Z\d]{2,3} \d/.test(textAfter)) return true;
  if (SHORT_VALUE_ROLES.includes(role)) return SHORT_VALUE_PATTERN.test(textAfter);
  if (role === 'departure' || role === 'arrival') return next.isCapitalized;
  // "Pick-up at Faro Airport".
  if (role === 'pickUp' || role === 'dropOff' || role === 'return')
    return !previous && hasConcept(last, 'filler') && !last.isCapitalized && next.isCapitalized;
  if (role === 'company') return run.length > 1 && hasConcept(first, 'company');
  return (
    WEAK_PHASE_ROLES.includes(role) &&
    !previous &&
    next.isCapitalized &&
    !hasConcept(last, 'nameConnector') &&
    last.text.length > 1
  );
}

/** "Roma Airport Terminal:" and "Coach Station to" end a name before their label. */
function dropNameWords(run: Word[], words: Word[]): Word[] {
  const previous = run[0] && words[words.indexOf(run[0]) - 1];
  const nameWordCount = previous?.isCapitalized
    ? run.slice(0, -1).findLastIndex((word) => listWordRoles(word).includes('stop')) + 1
    : 0;
  // In "your ticket for train 94" the number is the train's.
  const precedesNumber =
    run.length > 2 &&
    hasConcept(run.at(-1), 'service') &&
    hasConcept(run.at(-2), 'filler') &&
    run.at(-1) !== words.at(-1) &&
    !includesConcept(run, 'identifier');
  return run.slice(precedesNumber ? -1 : nameWordCount);
}

/** `words` are those between two values of the cell whose text is `text`. `precedesValue` is false for the last ones. */
export function scanLabels(text: string, words: Word[], precedesValue: boolean): Span[] {
  const runs = listKeywordRuns(text, words).map((run) => dropNameWords(run, words));
  const unknownLabel = text.includes(':') ? scanUnknownLabel(text, words) : scanIncidentalLabel(text, words);
  const spans = unknownLabel ? [unknownLabel] : [];
  const addSpan = (span: Span) => {
    if (spans.every(({ start, end }) => span.end <= start || span.start >= end)) spans.push(span);
  };
  scanRouteLabels(text, words, runs).forEach(addSpan);
  for (const run of runs) {
    const role = findLabelRole(run);
    if (!role) continue;
    const span = createSpan(text, run, role);
    // In "Vehicle: Seat 600" the keyword is the value.
    const isValue =
      !span.label?.hasColon &&
      !WEAK_PHASE_ROLES.includes(role) &&
      spans.some(
        ({ end, label }) =>
          label?.hasColon &&
          span.start - end === 1 &&
          ['vehicle', 'venue', 'event', 'room', 'address', 'name'].includes(label.role),
      );
    if (!isValue && isLabelPosition(text, words, run, role, precedesValue)) addSpan(span);
  }
  return spans;
}

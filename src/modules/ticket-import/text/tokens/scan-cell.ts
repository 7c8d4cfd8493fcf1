import { findLabelRole, listWordRoles } from '../languages/label-roles';
import { TOPICS } from '../languages/language-table';
import { hasConcept, includesConcept, type Word } from '../languages/vocabulary';
import { createLabel, listKeywordRuns, scanLabels } from './scan-labels';
import { scanValues, type ScanOptions } from './scan-values';
import {
  CODE_ROLES,
  hasRole,
  INCIDENTAL_ROLES,
  isDateOrTime,
  PHASE_ROLES,
  SCHEDULE_ROLES,
  WEAK_PHASE_ROLES,
  type Cell,
  type Label,
  type Span,
  type Token,
} from './token';

const SENTENCE_END_PATTERN = /[.!?] (?=[A-ZА-ЯÀ-Þ])/g;
const UNABBREVIATED_END_PATTERN = /(?:[^\s.]{5}|\d|[ap]m|[)»])$/;
const TEXT_PATTERN = /[^\s,;:.!/@)°º–-](?:.*[^\s,;:!/@(–-])?/;
const MIN_PROSE_WORD_COUNT = 9;
const MIN_SENTENCE_WORD_COUNT = 4;

function isProse(text: string, words: Word[]): boolean {
  const letterWords = words.filter(({ isNumber }) => !isNumber);
  if (/[.!?]$/.test(text)) return letterWords.length >= MIN_SENTENCE_WORD_COUNT;
  return (
    letterWords.length >= MIN_PROSE_WORD_COUNT &&
    letterWords.filter((word) => hasConcept(word, 'prose')).length > 1
  );
}

/** A short word before a full stop may be an abbreviation, unless it is one such as "you", or "The" follows. */
function listSentenceEnds({ text, words }: Cell): number[] {
  return [...text.matchAll(SENTENCE_END_PATTERN)].flatMap(({ index }) => {
    const textBefore = text.slice(Math.max(0, index - 5), index);
    const nextIndex = words.findIndex(({ start }) => start > index);
    const startsSentence =
      /[a-zа-я]{3}$/.test(textBefore) &&
      (hasConcept(words[nextIndex - 1], 'prose') ||
        hasConcept(words[nextIndex], 'prose', 'filler', 'origin', 'action'));
    return startsSentence || UNABBREVIATED_END_PATTERN.test(textBefore) ? index + 1 : [];
  });
}

/** Returns the phase after `words`, which stand between two values of a sentence. */
function advancePhase(phase: Label | undefined, text: string, words: Word[]): Label | undefined {
  let nextPhase = phase;
  for (const run of listKeywordRuns(text, words)) {
    const role = findLabelRole(run);
    // "Cancel before check-in on 12 June" is about cancelling.
    if (!role || (nextPhase !== phase && nextPhase?.role === 'cancellation')) continue;
    const isWeak = WEAK_PHASE_ROLES.includes(role);
    if (isWeak && nextPhase && !hasRole(nextPhase, WEAK_PHASE_ROLES)) {
      nextPhase = { ...nextPhase, concepts: [...nextPhase.concepts, role] };
    } else if (PHASE_ROLES.includes(role)) nextPhase = createLabel(text, run, role);
  }
  // "You have booked a table on 12 June" is about the table.
  const isIncidental = (word: Word) => listWordRoles(word).some((role) => INCIDENTAL_ROLES.includes(role));
  const lastKeyword = words.findLast((word) => isIncidental(word) || hasConcept(word, ...TOPICS, 'service'));
  const changesSubject = lastKeyword && !isIncidental(lastKeyword);
  // "Check in online for flight 94 to Bari on 12 June" is about the flight.
  const namesFlight =
    nextPhase?.role === 'checkIn' &&
    hasConcept(lastKeyword, 'service') &&
    nextPhase.concepts.at(-1) === 'destination';
  return changesSubject &&
    (namesFlight || hasRole(nextPhase, ['purchase', 'ignored'])) &&
    !includesConcept(words, 'limit')
    ? undefined
    : nextPhase;
}

/** Gives the values of one sentence the label and the phase that precede them. */
function applyKeywords(cell: Cell, tokens: Token[], words: Word[]): void {
  const isAboutBooking =
    !cell.isProse ||
    tokens.some(({ label }) => label?.role === 'service') ||
    includesConcept(words, ...TOPICS, ...SCHEDULE_ROLES, 'code', 'direction', 'beforeVenue', 'travel');
  let label: Label | undefined;
  let phase: Label | undefined;
  let offset = 0;
  for (const token of tokens) {
    if (token.kind === 'label') {
      label = token.label;
      const isOverruled = hasRole(label, WEAK_PHASE_ROLES) && phase && !hasRole(phase, WEAK_PHASE_ROLES);
      if (hasRole(label, PHASE_ROLES) && !isOverruled) phase = label;
      continue;
    }
    if (isDateOrTime(token)) {
      const wordsBefore = words.filter(({ start }) => start >= offset && start < token.start);
      const nextPhase = advancePhase(phase, cell.text, wordsBefore);
      if (nextPhase?.role !== phase?.role || nextPhase?.concepts.includes('limit')) phase = nextPhase;
      // "Order 5512 of 3 May".
      const followsCode = tokens.some(
        (other) => other.end <= token.start && hasRole(other.label, CODE_ROLES),
      );
      const isOrderDate =
        followsCode &&
        (hasRole(label, ['orderCode']) || (phase?.role === 'origin' && wordsBefore.at(-2)?.isNumber));
      if (
        isOrderDate ||
        (!isAboutBooking && !hasRole(phase, INCIDENTAL_ROLES)) ||
        hasRole(label, ['passenger'])
      )
        phase = createLabel(cell.text, [], isOrderDate ? 'purchase' : 'ignored');
      offset = token.end;
    }
    // A code is one value, and what follows it is something else.
    const followsOwnLabel = tokens[tokens.indexOf(token) - 1]?.kind === 'label';
    Object.assign(token, {
      label: hasRole(label, CODE_ROLES) && !followsOwnLabel ? undefined : label,
      phase,
    });
  }
}

/** Fills `cell.tokens` and `cell.isProse` from the cell's own text. */
export function scanCell(cell: Cell, options: ScanOptions): void {
  const { text } = cell;
  const values = scanValues(text, cell.words, options);
  const isInValue = (offset: number) => values.some(({ start, end }) => offset >= start && offset < end);
  const words = values.length > 0 ? cell.words.filter(({ start }) => !isInValue(start)) : cell.words;
  const listWords = (start: number, end: number) =>
    words.filter((word) => word.start >= start && word.start < end);
  const sentenceEnds = /[.!?] /.test(text) ? listSentenceEnds(cell) : [];
  cell.isProse = isProse(text, words);

  let sentenceStart = 0;
  for (const sentenceEnd of [...sentenceEnds.filter((offset) => !isInValue(offset)), text.length]) {
    const sentenceValues = values.filter(({ start }) => start >= sentenceStart && start < sentenceEnd);
    const labels = [...sentenceValues, undefined].flatMap((value, index) =>
      scanLabels(
        text,
        listWords(sentenceValues[index - 1]?.end ?? sentenceStart, value?.start ?? sentenceEnd),
        Boolean(value),
      ),
    );
    const spans = [...sentenceValues, ...labels].sort((first, second) => first.start - second.start);
    const tokens = [...spans, undefined]
      .flatMap((span, index): Span[] => {
        const gapStart = spans[index - 1]?.end ?? sentenceStart;
        const match = TEXT_PATTERN.exec(text.slice(gapStart, span?.start ?? sentenceEnd));
        const start = gapStart + (match?.index ?? 0);
        const textSpans: Span[] =
          match && /[^()°º\s]/.test(match[0]) ? [{ kind: 'text', start, end: start + match[0].length }] : [];
        return span ? [...textSpans, span] : textSpans;
      })
      .map((span) => ({ ...span, text: text.slice(span.start, span.end), cell }));
    applyKeywords(cell, tokens, listWords(sentenceStart, sentenceEnd));
    cell.tokens.push(...tokens);
    sentenceStart = sentenceEnd;
  }
}

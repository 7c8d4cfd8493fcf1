import { and, or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array';
import { removeTrailingTitle } from '@/lib/passenger-titles';
import { foldSearchText, removeCodeSeparators, splitSearchTerms } from '@/lib/text';
import { matchSubstring } from '../../places/search/match-substring';

/** A shorter term would match across the end of one number or word and the start of the next. */
const MIN_CODE_LENGTH = 4;
const MAX_SUBSEQUENCE_LENGTH = 12;
/** A name as airlines print it: "muller/jose mr". */
const AIRLINE_NAME_PATTERN = /^([^\d/]{2,})\/([^\d/]{2,})$/;

/** Returns the folded words of `query`. A name in airline form gives its surname and given names. */
export function parseSearchTerms(query: string): string[] {
  const [, surname, givenName] = AIRLINE_NAME_PATTERN.exec(foldSearchText(query)) ?? [];
  return splitSearchTerms(givenName ? `${surname} ${removeTrailingTitle(givenName.toUpperCase())}` : query);
}

/** Matches the texts that have the first letters and digits of `term` in order. Unlike `replace`, it copies no text. */
function matchSubsequence(text: SQLWrapper, term: string): SQL {
  const characters = term.match(/[a-z\dа-я]/g) ?? [];
  return sql`${text} glob ${`*${characters.slice(0, MAX_SUBSEQUENCE_LENGTH).join('*')}*`}`;
}

/**
 * Matches `term` in a folded `text`. Separators count on neither side, so "bt5512" and "BT-5512" find each other, and
 * "mueller" finds "Müller". Stored texts are not rewritten for this, so those of every release match alike.
 */
export function matchTerm(text: SQLWrapper, term: string): SQL | undefined {
  const compactTerm = removeCodeSeparators(term);
  if (compactTerm.length < MIN_CODE_LENGTH) return matchSubstring(text, term);
  const compactText = sql`replace(replace(replace(${text}, '-', ''), '.', ''), '/', '')`;
  const matchCompactly = (source: SQL, spelling: string) =>
    and(matchSubsequence(text, spelling), matchSubstring(source, spelling));
  if (/\d/.test(term)) return matchCompactly(sql`replace(${compactText}, ' ', '')`, compactTerm);
  const spellings = uniq([compactTerm, compactTerm.replace(/([aou])e(?=..)/g, '$1')]);
  return or(...spellings.map((spelling) => matchCompactly(compactText, spelling)));
}

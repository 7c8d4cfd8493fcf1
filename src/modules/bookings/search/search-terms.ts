import { or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array';
import { removeTrailingTitle } from '@/lib/passenger-titles';
import { foldSearchText, removeCodeSeparators, splitSearchTerms } from '@/lib/text';
import { matchSubstring } from '../../places/search/match-substring';

/** A shorter term would match across the end of one number or word and the start of the next. */
const MIN_CODE_LENGTH = 4;
/** A name as airlines print it: "muller/jose mr". */
const AIRLINE_NAME_PATTERN = /^([^\d/]{2,})\/([^\d/]{2,})$/;

/** Returns the folded words of `query`. A name in airline form gives its surname and given names. */
export function parseSearchTerms(query: string): string[] {
  const [, surname, givenName] = AIRLINE_NAME_PATTERN.exec(foldSearchText(query)) ?? [];
  return splitSearchTerms(givenName ? `${surname} ${removeTrailingTitle(givenName.toUpperCase())}` : query);
}

/**
 * Matches `term` in a folded `text`. Separators count on neither side, so "bt5512" and "BT-5512" find each other, and
 * "mueller" finds "Müller". Stored texts are not rewritten for this, so those of every release match alike.
 */
export function matchTerm(text: SQLWrapper, term: string): SQL | undefined {
  const compactTerm = removeCodeSeparators(term);
  if (compactTerm.length < MIN_CODE_LENGTH) return matchSubstring(text, term);
  const compactText = sql`replace(replace(replace(${text}, '-', ''), '.', ''), '/', '')`;
  if (/\d/.test(term)) return matchSubstring(sql`replace(${compactText}, ' ', '')`, compactTerm);
  const spellings = uniq([compactTerm, compactTerm.replace(/([aou])e(?=..)/g, '$1')]);
  return or(...spellings.map((spelling) => matchSubstring(compactText, spelling)));
}

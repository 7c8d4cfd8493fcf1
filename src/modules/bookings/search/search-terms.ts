import { removeTrailingTitle } from '@/lib/passenger-titles';
import { foldSearchText, removeCodeSeparators, splitSearchTerms } from '@/lib/text';

/** A shorter term would match across the end of one number or word and the start of the next. */
const MIN_CODE_LENGTH = 4;
/** A name as airlines print it: "muller/jose mr". */
const AIRLINE_NAME_PATTERN = /^([^\d/]{2,})\/([^\d/]{2,})$/;

/** Returns the folded words of `query`. A name in airline form gives its surname and given names. */
export function parseSearchTerms(query: string): string[] {
  const [, surname, givenName] = AIRLINE_NAME_PATTERN.exec(foldSearchText(query)) ?? [];
  return splitSearchTerms(givenName ? `${surname} ${removeTrailingTitle(givenName.toUpperCase())}` : query);
}

export interface SearchableText {
  folded: string;
  /** Without the separators of codes. */
  compact: string;
  /** Without spaces too. */
  unspaced: string;
}

export function buildSearchableText(folded: string): SearchableText {
  const compact = removeCodeSeparators(folded);
  return { folded, compact, unspaced: compact.replaceAll(' ', '') };
}

/** Separators count on neither side, so "bt5512" and "BT-5512" find each other, and "mueller" finds "Müller". */
export function createTermMatcher(term: string): (text: SearchableText) => boolean {
  const compactTerm = removeCodeSeparators(term);
  if (compactTerm.length < MIN_CODE_LENGTH) return ({ folded }) => folded.includes(term);
  if (/\d/.test(term)) return ({ unspaced }) => unspaced.includes(compactTerm);
  const umlautTerm = compactTerm.replace(/([aou])e(?=..)/g, '$1');
  return ({ compact }) => compact.includes(compactTerm) || compact.includes(umlautTerm);
}

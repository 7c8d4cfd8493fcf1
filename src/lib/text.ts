import { uniq } from 'es-toolkit/array';
import { deburr } from 'es-toolkit/string';
import { normalizeInput } from './normalize-input';

const MAX_SEARCH_TERM_COUNT = 12;
const SEARCH_TERM_PATTERN = /[^ ,;]+/g;
/** A code or number that is printed in groups: "bt-5512", "tk 351", "4821.993.107". */
const GROUPED_CODE_PATTERN = /\b[a-z\d]{1,8}(?:[ .-]\d[a-z\d]{0,11}){1,8}/g;

/**
 * Folds case, accents, typographic punctuation and whitespace for searching. SQLite's LIKE folds only ASCII.
 * The `search_text` columns store the result, so a change here needs a migration.
 */
export function foldSearchText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/['"`‘’ʻʼ“”„«»\u00ad\u200b-\u200f\u202a-\u202e]/g, '')
    .replace(/[\u00c0-\u036f]+/g, deburr)
    .replace(/[\u2010-\u2015\u2212]/g, '-')
    .replace(/[\s\0]+/g, ' ')
    .trim();
}

/** Returns the distinct folded words of `query`. Words past `MAX_SEARCH_TERM_COUNT` are ignored. */
export function splitSearchTerms(query: string): string[] {
  const terms = foldSearchText(normalizeInput(query)).match(SEARCH_TERM_PATTERN) ?? [];
  return uniq(terms).slice(0, MAX_SEARCH_TERM_COUNT);
}

/** Removes the punctuation that codes and numbers are grouped by. */
export function removeCodeSeparators(text: string): string {
  return text.replace(/[-./]/g, '');
}

/**
 * Returns the distinct folded words of a long `text` and its grouped codes, all without separators. A search then
 * needs one substring test on a fraction of the text.
 */
export function buildDocumentSearchText(text: string): string {
  const foldedText = foldSearchText(text);
  const codes = (foldedText.match(GROUPED_CODE_PATTERN) ?? []).join(';').replaceAll(' ', '');
  return uniq(removeCodeSeparators(`${foldedText} ${codes}`).match(SEARCH_TERM_PATTERN) ?? []).join(' ');
}

/** `terms` come from `splitSearchTerms`. */
export function containsSearchTerms(text: string, terms: string[]): boolean {
  const foldedText = foldSearchText(text);
  return terms.every((term) => foldedText.includes(term));
}

/** Joins the non-empty parts with a middle dot. */
export function joinTextParts(...parts: (string | null | undefined | false)[]): string {
  return parts.filter(Boolean).join(' · ');
}

import { once } from 'es-toolkit/function';
import { foldSearchText } from '@/lib/text';
import { transliterateCyrillic } from '@/lib/transliteration';

const ENTRY_SEPARATOR = '|';
const MIN_PHONETIC_QUERY_LENGTH = 4;

/** Latin spellings that Russian renders alike. */
// prettier-ignore
const SOUND_BY_SPELLING: Partial<Record<string, string>> = {
  dzh: 'i', sch: 's', sh: 's', ts: 's', tz: 's', ch: 'ch', kh: 'h', ph: 'f', th: 't', ck: 'k', ce: 'se',
  ci: 'si', ou: 'u', c: 'k', q: 'k', w: 'v', x: 'ks', j: 'i', y: 'i', z: 's',
};
const SPELLING_PATTERN = new RegExp(Object.keys(SOUND_BY_SPELLING).join('|'), 'g');

/** Returns the folded words of `text`, each preceded by one space. */
export function buildWordKey(text: string): string {
  return ` ${foldSearchText(text)}`.replace(/[-_/,.;()][-_/,.;() ]*/g, ' ').replace(/ {2,}/g, ' ');
}

/** Reduces a word key so that a Russian and a Latin spelling of one name usually coincide. */
export function buildPhoneticKey(wordKey: string): string {
  return transliterateCyrillic(wordKey)
    .replace(SPELLING_PATTERN, (spelling) => SOUND_BY_SPELLING[spelling] ?? spelling)
    .replace(/i+e/g, 'e')
    .replace(/([a-z])\1+/g, '$1');
}

function findMatchingIndexes(keys: string[], queryKey: string): number[] {
  const [firstPrefix, ...otherPrefixes] = queryKey.match(/ [^ ]+/g) ?? [];
  if (!firstPrefix) return [];
  const indexes: number[] = [];
  keys.forEach((key, index) => {
    if (key.includes(firstPrefix) && otherPrefixes.every((prefix) => key.includes(prefix)))
      indexes.push(index);
  });
  return indexes;
}

/**
 * Returns a function that lists the indexes of the `texts` in which each word of a query starts a word.
 * A Russian query that matches nothing is matched by sound. `texts` must not contain `ENTRY_SEPARATOR`.
 */
export function createNameIndex(texts: string[]): (query: string) => number[] {
  // Folding one joined string keeps the work in native code, which matters on an engine with no JIT.
  const joinedKeys = buildWordKey(texts.join(`${ENTRY_SEPARATOR} `));
  const wordKeys = joinedKeys.split(ENTRY_SEPARATOR);
  const getPhoneticKeys = once(() => buildPhoneticKey(joinedKeys).split(ENTRY_SEPARATOR));

  return (query) => {
    const queryKey = buildWordKey(query);
    const indexes = findMatchingIndexes(wordKeys, queryKey);
    if (indexes.length > 0 || !/[а-я]/.test(queryKey)) return indexes;
    const phoneticKey = buildPhoneticKey(queryKey);
    if (phoneticKey.trim().length < MIN_PHONETIC_QUERY_LENGTH) return [];
    return findMatchingIndexes(getPhoneticKeys(), phoneticKey);
  };
}

import { chunk } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import { foldSearchText } from '@/lib/text';
import { createTimeSlicer, mapInSlices } from '@/lib/time-slices';
import { transliterateCyrillic } from '@/lib/transliteration';

const ENTRY_SEPARATOR = '|';
const BATCH_SIZE = 200;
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

/**
 * Returns a function that lists the `items` in whose text each word of a query starts a word. A Russian query that
 * matches nothing is matched by sound. The index is built during the first query, which yields to the event loop.
 * A text must not contain `ENTRY_SEPARATOR`.
 */
export function createNameIndex<Item>(
  items: Item[],
  getText: (item: Item) => string,
): (query: string) => Promise<Item[]> {
  const batches = chunk(items, BATCH_SIZE).map((batchItems) => {
    // Folding one joined string keeps the work in native code, which matters on an engine with no JIT.
    const getJoinedKeys = once(() => buildWordKey(batchItems.map(getText).join(`${ENTRY_SEPARATOR} `)));
    return {
      batchItems,
      getWordKeys: once(() => getJoinedKeys().split(ENTRY_SEPARATOR)),
      getPhoneticKeys: once(() => buildPhoneticKey(getJoinedKeys()).split(ENTRY_SEPARATOR)),
    };
  });

  async function filterItems(queryKey: string, isPhonetic: boolean): Promise<Item[]> {
    const [firstPrefix, ...otherPrefixes] = queryKey.match(/ [^ ]+/g) ?? [];
    if (!firstPrefix) return [];
    const isMatch = (key = '') =>
      key.includes(firstPrefix) && otherPrefixes.every((prefix) => key.includes(prefix));
    function filterBatch({ batchItems, getWordKeys, getPhoneticKeys }: (typeof batches)[number]) {
      const keys = isPhonetic ? getPhoneticKeys() : getWordKeys();
      return batchItems.filter((_item, index) => isMatch(keys[index]));
    }
    return (await mapInSlices(batches, filterBatch, createTimeSlicer(), 1)).flat();
  }

  return async (query) => {
    const queryKey = buildWordKey(query);
    const matches = await filterItems(queryKey, false);
    if (matches.length > 0 || !/[а-я]/.test(queryKey)) return matches;
    const phoneticKey = buildPhoneticKey(queryKey);
    return phoneticKey.trim().length < MIN_PHONETIC_QUERY_LENGTH ? [] : filterItems(phoneticKey, true);
  };
}

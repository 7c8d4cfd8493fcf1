/** A fingerprint holds a hash of each of a key's first characters. */
const FINGERPRINT_LENGTH = 5;
const SUFFIX_LENGTH = 3;
const BITS_PER_CHARACTER = 6;
const CHAR_CODE_COUNT = 0x10000;
const SURROGATE_PATTERN = /[\ud800-\udfff]/;

/** Normalisation removes the character. */
const REMOVED = -1;
/** Its normal form is several characters, or depends on the adjacent code unit. */
const UNSUPPORTED = -2;

const getMask = (characterCount: number) => (1 << (characterCount * BITS_PER_CHARACTER)) - 1;
const HASH_COUNT = getMask(1);
/** Never 0, which marks a hash that is not computed yet. */
const hashCharCode = (charCode: number) => (charCode % HASH_COUNT) + 1;

/**
 * Tells in one pass whether `normalizeText(text)` may contain a key. It has false positives and no false negatives.
 * Keys must be normalised and not empty.
 */
export function createKeyFilter(normalizeText: (text: string) => string) {
  const fingerprints = new Set<number>();
  /** One mask for each length among `fingerprints`. */
  const masks: number[] = [];
  const tables = {
    hashesByCharCode: new Int8Array(CHAR_CODE_COUNT),
    /** 1 at the suffix of each fingerprint. Without a JIT, an array read costs a fraction of a lookup in a set. */
    suffixFlags: new Uint8Array(getMask(SUFFIX_LENGTH) + 1),
    suffixMask: getMask(SUFFIX_LENGTH),
    carryMask: getMask(FINGERPRINT_LENGTH - 1),
  };

  function storeHash(character: string): number {
    const normalForm = normalizeText(character);
    const isUnsupported = normalForm.length > 1 || SURROGATE_PATTERN.test(character);
    const hash = normalForm ? hashCharCode(normalForm.charCodeAt(0)) : REMOVED;
    return (tables.hashesByCharCode[character.charCodeAt(0)] = isUnsupported ? UNSUPPORTED : hash);
  }

  function addKey(key: string): void {
    const length = Math.min(key.length, FINGERPRINT_LENGTH);
    let fingerprint = 0;
    for (let index = 0; index < length; index += 1)
      fingerprint = (fingerprint << BITS_PER_CHARACTER) | hashCharCode(key.charCodeAt(index));
    fingerprints.add(fingerprint);
    const mask = getMask(length);
    if (!masks.includes(mask)) masks.push(mask);
    const { suffixFlags, suffixMask } = tables;
    // Any characters may precede a key that is shorter than a suffix.
    for (let suffix = fingerprint & suffixMask; suffix <= suffixMask; suffix += mask + 1)
      suffixFlags[suffix] = 1;
  }

  const endsWithKey = (recentHashes: number) => masks.some((mask) => fingerprints.has(recentHashes & mask));

  function mayContainKey(text: string): boolean {
    // An interpreter reads local variables faster than captured ones.
    const { hashesByCharCode, suffixFlags, suffixMask, carryMask } = tables;
    const { length } = text;
    let recentHashes = 0;
    for (let index = 0; index < length; index += 1) {
      const hash = hashesByCharCode[text.charCodeAt(index)] || storeHash(text.charAt(index));
      if (hash > 0) {
        recentHashes = ((recentHashes & carryMask) << BITS_PER_CHARACTER) | hash;
        if (suffixFlags[recentHashes & suffixMask] && endsWithKey(recentHashes)) return true;
      } else if (hash === UNSUPPORTED) return true;
    }
    return false;
  }

  return { addKey, mayContainKey };
}

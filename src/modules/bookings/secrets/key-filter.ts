/** A fingerprint holds the low bits of each of a key's first characters. */
const FINGERPRINT_LENGTH = 4;
const BITS_PER_CHARACTER = 6;
const CHARACTER_MASK = (1 << BITS_PER_CHARACTER) - 1;
const SURROGATE_PATTERN = /[\ud800-\udfff]/;

/** Normalisation removes the character. */
const REMOVED = -1;
/** Its normal form is several characters, or depends on the adjacent code unit. */
const UNSUPPORTED = -2;

/**
 * Tells in one pass, with no allocation, whether `normalizeText(text)` may contain a key. It has false positives and no
 * false negatives. Keys must be normalised and not empty.
 */
export function createKeyFilter(normalizeText: (text: string) => string) {
  const fingerprints = new Set<number>();
  /** One mask for each length among `fingerprints`. */
  const masks: number[] = [];
  const bitsByCharCode: number[] = [];

  function computeBits(character: string): number {
    const normalForm = normalizeText(character);
    if (normalForm.length > 1 || SURROGATE_PATTERN.test(character)) return UNSUPPORTED;
    return normalForm ? normalForm.charCodeAt(0) & CHARACTER_MASK : REMOVED;
  }

  function addKey(key: string): void {
    const length = Math.min(key.length, FINGERPRINT_LENGTH);
    let fingerprint = 0;
    for (let index = 0; index < length; index += 1)
      fingerprint = (fingerprint << BITS_PER_CHARACTER) | (key.charCodeAt(index) & CHARACTER_MASK);
    fingerprints.add(fingerprint);
    const mask = (1 << (length * BITS_PER_CHARACTER)) - 1;
    if (!masks.includes(mask)) masks.push(mask);
  }

  function mayContainKey(text: string): boolean {
    const { length } = text;
    for (const mask of masks) {
      let fingerprint = 0;
      for (let index = 0; index < length; index += 1) {
        const bits = (bitsByCharCode[text.charCodeAt(index)] ??= computeBits(text.charAt(index)));
        if (bits >= 0) {
          fingerprint = ((fingerprint << BITS_PER_CHARACTER) | bits) & mask;
          if (fingerprints.has(fingerprint)) return true;
        } else if (bits === UNSUPPORTED) return true;
      }
    }
    return false;
  }

  return { addKey, mayContainKey };
}

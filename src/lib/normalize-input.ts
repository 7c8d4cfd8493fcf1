/** Soft hyphens, zero-width spaces, and the direction marks that messengers and contacts apps put around numbers. */
const INVISIBLE_PATTERN = /[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]|\u034f/g;
/** A joiner has a meaning only after an Arabic or Indic letter, or inside an emoji. */
const STRAY_JOINER_PATTERN = /(?:\u200c|\u200d)(?<!(?:[\u0600-\u0dff\u2600-\u2bff\udc00-\udfff]|\ufe0f).)/g;
const FULL_WIDTH_PATTERN = /[０-９Ａ-Ｚａ-ｚ]|[＋，－．／：](?=[０-９])/g;

/** Makes typed or pasted text that looks the same parse the same. Every line break becomes `\n`. */
export function normalizeInput(text: string): string {
  return text
    .replace(INVISIBLE_PATTERN, '')
    .replace(STRAY_JOINER_PATTERN, '')
    .replace(/\r\n?|[\f\v\u0085\u2028\u2029]/g, '\n')
    .replace(/[\u00a0\u2000-\u200a\u202f\u3000]/g, ' ')
    .replace(FULL_WIDTH_PATTERN, (character) => character.normalize('NFKC'))
    .normalize('NFC');
}

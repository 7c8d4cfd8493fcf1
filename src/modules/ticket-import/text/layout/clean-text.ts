import { normalizeInput } from '@/lib/normalize-input';

const LINK_PATTERN = /<?(?:https?:\/\/|www\.|mailto:)\S+|\[(?:image|cid):[^\]]{0,99}\]/gi;
const MAIL_ADDRESS_PATTERN = /(?<!\S)[^\s@]{1,64}@[^\s@.]+\.\S+/g;
const DECORATION_PATTERN = /[-=_.~#]{3,}|\*|^ *[-–] |^\[[\d.,/: ]{10,24}(?:[AP]M)?\]/g;
const BRACKETED_LABEL_PATTERN = /^\[([^\d\]]{3,30})\](?= +\S)/;
const STAR_RATING_PATTERN = / \(?[1-5] ?(?:\*(?!\S)|\*\)|★)/g;

const replaceWithSpaces = (text: string) => ' '.repeat(text.length);

/** Gives each kind of space, dash, arrow and line break one spelling. */
export function normalizeCharacters(text: string): string {
  return normalizeInput(text)
    .replace(/[\0®™]|\u200c|\u200d|\ufe0f/g, '')
    .replace(/[\u2010\u2011\u2212]/g, '-')
    .replace(/[\u2012-\u2015]/g, '–')
    .replace(/[‘’]/g, "'")
    .replace(/：/g, ': ')
    .replace(/-{1,3}>|=>|[⟶➔➜➝➞➡⇒►▶▸›✈]/g, '→');
}

/** Replaces links and decoration in one line with spaces, so that its columns keep their offsets. */
export function eraseDecoration(line: string): string {
  // An asterisk that has a partner marks bold text.
  const text = /\*.*\*/.test(line)
    ? line
    : line.replace(STAR_RATING_PATTERN, (rating, offset: number) =>
        /terminal$/i.test(line.slice(0, offset)) ? rating : replaceWithSpaces(rating),
      );
  return (text.includes('@') ? text.replace(MAIL_ADDRESS_PATTERN, replaceWithSpaces) : text)
    .replace(LINK_PATTERN, replaceWithSpaces)
    .replace(DECORATION_PATTERN, replaceWithSpaces)
    .replace(BRACKETED_LABEL_PATTERN, ' $1:')
    .replace(/[•·\u2500-\u27bf\ue000-\uf8ff]|[\ud83c-\ud83e][\udc00-\udfff]/g, '|')
    .replace(/(\S) ( *):(?=\s|$)/g, '$1:$2');
}

/** Whether `text` is more than rules and separators. */
export function hasContent(text: string): boolean {
  return /[^-–+=:|.,/\s]/.test(text);
}

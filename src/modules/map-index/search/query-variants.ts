// The patterns here match folded words that are joined by spaces, in which Cyrillic is romanised.
import { uniqBy } from 'es-toolkit/array';
import { once } from 'es-toolkit/function';
import type { PlaceKind } from '../places/place-kinds';
import { splitWords } from '../places/search-keys';
import { findNamedKinds } from './parse-map-query';
import { inflectRussianWord } from './russian-forms';

const MAX_WORD_COUNT = 8;

/** The abbreviations of each word. */
const ABBREVIATION_PATTERNS = {
  ulitsa: /\bul\b/g,
  prospekt: /\b(?:pr(?: k?t)?|prosp)\b/g,
  pereulok: /\bper\b/g,
  bulvar: /\b(?:b r|bul)\b/g,
  naberezhnaia: /\bnab\b/g,
  ploshchad: /\bpl\b/g,
  mikroraion: /\bmkr(?: ?n)?\b/g,
  avenue: /\bave?\b/g,
  avenida: /\bavda\b/g,
  boulevard: /\b(?:blvd|bd)\b/g,
  road: /\brd\b/g,
  lane: /\bln\b/g,
  square: /\bsq\b/g,
  mount: /\bmt\b/g,
  piazza: /\bp z?za\b/g,
  strasse: /str\b/g,
  hauptbahnhof: /\bhbf\b/g,
  bahnhof: /bhf\b/g,
};
const PREPOSITION_PATTERN = /^(?:(?:na|vo?|u|po|k|okolo|vozle|naprotiv|riadom s|on|at|in|near|the) )+/;
/** The last part of a clipped compound, as in "нацмузей" and "драмтеатре". */
const RUSSIAN_HEAD_PATTERN =
  /(\w{3})((?:muze|bank|teatr|park|sad|bolnits|bibliotek|vokzal|ryno?k|aptek|universitet|tsentr)\w{0,2})\b/g;
/** German street names differ in whether they join this part. */
const GERMAN_HEAD_PATTERN = /(\w) ?(strasse|platz|gasse|weg|allee)\b/g;

/** People often call a street by the wrong one of these. */
const STREET_WORDS = 'street strasse road avenue boulevard ulitsa prospekt bulvar pereulok'.split(' ');

/** Words that people add to a name and that the map's name may lack. */
const getDescriptorWords = once(
  () =>
    new Set(
      splitWords(`${STREET_WORDS} st saint sankt им имени tower monument mall restaurant cafe
        башня монумент торговый центр тц трц бц жк ресторан кафе`),
    ),
);

/** One word of a query. It matches a place that has one of `forms` or `kinds`, or a word that starts with `prefix`. */
export interface SearchTerm {
  prefix: string | null;
  forms: string[];
  kinds: PlaceKind[];
  /** Starts `prefix` and each of `forms`. */
  stem: string;
  isDescriptor: boolean;
}

/** Returns `words` as one phrase, with its abbreviations spelled out. */
export function expandAbbreviations(words: string[]): string {
  return Object.entries(ABBREVIATION_PATTERNS).reduce(
    (phrase, [word, pattern]) => phrase.replace(pattern, word),
    words.join(' '),
  );
}

function widenStreetTerm(term: SearchTerm): SearchTerm {
  return term.forms.some((form) => STREET_WORDS.includes(form)) ? { ...term, kinds: ['street'] } : term;
}

/** Returns the distinct readings of `words`, from the one as typed to the loosest. */
export function listQueryVariants(words: string[], isRussian: boolean): SearchTerm[][] {
  function parseTerms(phrase: string, { isInflected = isRussian, isPrefix = true } = {}): SearchTerm[] {
    return phrase.split(' ', MAX_WORD_COUNT).map((word) => {
      const { stem, forms } = isInflected ? inflectRussianWord(word) : { stem: word, forms: [word] };
      const isDescriptor = forms.some((form) => getDescriptorWords().has(form));
      return {
        prefix: isPrefix ? word : null,
        stem,
        forms,
        kinds: forms.flatMap(findNamedKinds),
        isDescriptor,
      };
    });
  }

  const phrase = expandAbbreviations(words).replace(PREPOSITION_PATTERN, '');
  const terms = parseTerms(phrase);
  const parseRespelling = (text: string, isPrefix: boolean) =>
    text === phrase ? [] : parseTerms(text, { isPrefix });
  const variants = [
    parseTerms(words.join(' '), { isInflected: false }),
    terms,
    parseRespelling(phrase.replace(RUSSIAN_HEAD_PATTERN, '$1 $2'), isRussian),
    ...['$1$2', '$1 $2'].map((template) =>
      parseRespelling(phrase.replace(GERMAN_HEAD_PATTERN, template), false),
    ),
    terms.map(widenStreetTerm),
    terms.filter(({ isDescriptor }) => !isDescriptor),
  ];
  return uniqBy(
    variants.filter(({ length }) => length > 0),
    (variant) => variant.map(({ forms, kinds }) => [forms, kinds]).join(' '),
  );
}

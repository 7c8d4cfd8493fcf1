import { takeWhile } from 'es-toolkit/array';
import { MAX_PLACE_ADDRESS_LENGTH } from '../../../places/place';
import { trimPunctuation } from './names';
import { hasConcept, includesConcept, type Vocabulary } from '../languages/vocabulary';
import { hasRole, listColumnCells, type Cell } from '../tokens/token';

const POSTCODE_PATTERN =
  /(?:^|, )(?:\d{4,6}|\d{2,4}[- ]\d{2,3})(?: ?[A-Z]{2})?,? [A-ZА-ЯÀ-Þ]\D\D|, [A-Z]{2},? \d{5}|\b[A-Z]{1,2}\d[A-Z\d]? \d[A-Z]{2}\b|, \D+,? \d{5,6}$/;
const MAX_LINE_LENGTH = 160;
const MAX_CONTINUATION_LINE_COUNT = 3;

export function isAddressText(text: string, { splitWords }: Vocabulary): boolean {
  if (!/\d/.test(text) || text.length > MAX_LINE_LENGTH || /^[+©]|\d:\d|\ufffd/.test(text)) return false;
  const words = splitWords(text);
  // "Row 4" is a seat's, and "Savile Row" a street.
  const hasSeat = words.some(
    (word, index) => hasConcept(word, 'row', 'seat') && (words[index + 1]?.text.length ?? 0) <= 3,
  );
  if (hasSeat || includesConcept(words, 'legalForm', 'nights', 'guestCount')) return false;
  return (
    includesConcept(words, 'streetName') ||
    POSTCODE_PATTERN.test(text) ||
    /^[^\d,]+,? \d{1,4}[a-z]?, [^\d,]+(?: \d\d?)?(?:, [^\d,]+)?$/i.test(text)
  );
}

export function isAddressCell({ text, tokens, words, below }: Cell, vocabulary: Vocabulary): boolean {
  // A street with no number is known by the postcode below it.
  const isBareStreet =
    words.length === 2 &&
    hasConcept(words[1], 'streetName') &&
    below &&
    POSTCODE_PATTERN.test(below.text) &&
    !below.text.includes(',');
  const isPlain = tokens.every(
    ({ kind, label }) =>
      (kind === 'text' || kind === 'label') && !hasRole(label, ['other', 'phone', 'code', 'passenger']),
  );
  return (
    isPlain &&
    !(tokens[0]?.kind === 'label' && tokens[0].label?.hasColon) &&
    (isBareStreet || isAddressText(text, vocabulary)) &&
    !words.some((word) => hasConcept(word, 'prose') && word.text.length > 2)
  );
}

/** Joins `firstLine`, which is printed in `cell`, with the lines of the address below it. */
export function readAddress(firstLine: string, cell: Cell, vocabulary: Vocabulary): string {
  const lines = takeWhile(
    listColumnCells(cell, 'below', MAX_CONTINUATION_LINE_COUNT),
    (other) =>
      isAddressCell(other, vocabulary) ||
      (other.blockIndex === cell.blockIndex &&
        other.tokens.length === 1 &&
        other.tokens[0]?.kind === 'text' &&
        !other.isProse &&
        /^[^\d+].*, /.test(other.text) &&
        !includesConcept(other.words, 'prose', 'row', 'seat')),
  );
  return [firstLine, ...lines.map(({ text }) => text)]
    .filter((line) => !line.includes('\ufffd'))
    .map(trimPunctuation)
    .join(', ')
    .slice(0, MAX_PLACE_ADDRESS_LENGTH);
}

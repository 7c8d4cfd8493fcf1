// Names that are a line of their own, and so need no label or keyword.
import { compact, difference, uniq } from 'es-toolkit/array';
import { isPassengerTitle } from '@/lib/passenger-titles';
import { isAddressCell } from '../fields/address';
import { readFreeText, readWholeName } from '../fields/names';
import { isLabelWord } from '../languages/label-roles';
import {
  hasConcept,
  includesConcept,
  isUnknownWord,
  type Vocabulary,
  type Word,
} from '../languages/vocabulary';
import { listColumnCells, listScheduleValues, type Cell, type Passage, type Token } from '../tokens/token';

const MAX_BRAND_WORD_COUNT = 9;
const MAX_GREETING_LENGTH = 14;

/** A brand may start with a lower-case letter or a digit. */
export function readBrandName(text: string, { splitWords }: Vocabulary): string | undefined {
  const words = splitWords(text);
  // "My Story Hotel" has a word of prose, and "Your Hotel" nothing else.
  const isTitled =
    text !== text.toUpperCase() &&
    words.every((word) => word.isCapitalized || word.isNumber) &&
    includesConcept(words, 'lodgingName', 'restaurantName', 'hallName') &&
    words.some(isUnknownWord) &&
    !hasConcept(words[0], 'filler');
  // "Cruise with Wine Tasting" is a title too.
  const isProseWord = (word: Word, index: number) =>
    hasConcept(word, 'prose') &&
    (word.isCapitalized ||
      words.some((other) => other !== word && !other.isCapitalized) ||
      index < 2 ||
      word === words.at(-1));
  // As in "2 Guests, Terrace".
  const isQuantity = words[0]?.isNumber && hasConcept(words[1], 'guestCount', 'nights', 'room', 'ticketCode');
  // As in "Where to meet" and "The museum".
  const isCaption = words.every((word, index) =>
    index === 0 ? isLabelWord(word) : !word.isCapitalized && !word.isNumber,
  );
  const isBrand =
    !isQuantity &&
    !isCaption &&
    words.length <= MAX_BRAND_WORD_COUNT &&
    text !== text.toLowerCase() &&
    !isPassengerTitle(words[0]?.text ?? '') &&
    !includesConcept(words, 'legalForm', 'code', 'policy') &&
    !hasConcept(words[0], 'action') &&
    !/[_{}?]| [a-zа-я]{4}.*!$/.test(text) &&
    (isTitled || !words.some(isProseWord)) &&
    words.some((word) => !word.isNumber && !isLabelWord(word));
  return isBrand ? readFreeText(text) : undefined;
}

/** Reads a cell that holds a name and no label or value. */
export function readNameCell(cell: Cell | undefined, vocabulary: Vocabulary): string | undefined {
  const isPlain = cell?.tokens.every(
    ({ kind, label }) =>
      kind === 'text' && (!label || hasConcept(label, 'venue', 'event', 'name', 'code', 'orderCode')),
  );
  return cell && isPlain && !isAddressCell(cell, vocabulary)
    ? readBrandName(cell.text, vocabulary)
    : undefined;
}

/** Lists the names that are a line of their own above the dates, and occur in a sentence too. */
export function listRepeatedNames({ cells, tokens, vocabulary }: Passage): string[] {
  const lastDate = listScheduleValues(tokens, 'date').at(-1);
  const sentences = cells
    .filter(({ isProse, pageIndex }) => isProse || pageIndex < 0)
    .map(({ text }) => text)
    .join('\n');
  return cells.slice(0, lastDate ? cells.indexOf(lastDate.cell) : 0).flatMap((cell) => {
    const name =
      cell.words.length > 1 &&
      cell.pageIndex >= 0 &&
      !cell.isProse &&
      !cell.text.includes('.') &&
      readNameCell(cell, vocabulary) &&
      readWholeName(cell.text, vocabulary);
    const offset = name ? sentences.indexOf(name) : -1;
    // A greeting starts its line with the guest's name.
    return name && offset - sentences.lastIndexOf('\n', offset) > MAX_GREETING_LENGTH ? name : [];
  });
}

/** A number before a comma shows an address in any language. */
const isNameLine = ({ row, pageIndex, isProse, text }: Cell) =>
  row.length === 1 && pageIndex >= 0 && !isProse && !/\d.*,/.test(text);

/** Position alone names a venue only when no other name within `rowCount` rows above `date` competes. */
export function findNameAboveDate(
  { tokens, vocabulary }: Passage,
  date: Token | undefined,
  rowCount: number,
  guestNames: string[],
): string | undefined {
  const bodyDate =
    date && [date, ...tokens].find(({ value, cell }) => value === date.value && cell.pageIndex >= 0);
  if (!bodyDate?.cell.row[0]) return undefined;
  const lines = listColumnCells(bodyDate.cell.row[0], 'above', rowCount).filter(isNameLine);
  const names = difference(uniq(compact(lines.map((cell) => readNameCell(cell, vocabulary)))), guestNames);
  // An unidentified guest competes too, since a card may print their name directly above a bare date.
  const { text, words = [] } = bodyDate.label || guestNames[0] ? {} : (bodyDate.cell.above ?? {});
  const hasRival = names.length > 1 || (text === names[0] && words.length > 1 && words.every(isUnknownWord));
  return hasRival ? undefined : names[0];
}

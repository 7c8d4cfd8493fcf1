import { compact, partition, takeRightWhile, uniqWith } from 'es-toolkit/array';
import { isPassengerTitle } from '@/lib/passenger-titles';
import { MAX_PLACE_NAME_LENGTH, placeInputSchema, type PlaceInput } from '../../../places/place';
import { isAddressCell, isAddressText, readAddress } from '../fields/address';
import {
  isSameName,
  listNamesAfter,
  listTextsBefore,
  readFreeText,
  readLeadingName,
  readTrailingName,
  readWholeName,
} from '../fields/names';
import { hasConcept, includesConcept, isUnknownWord, type Word } from '../languages/vocabulary';
import { listColumnCells, listScheduleValues, listValues, type Cell, type Passage } from '../tokens/token';
import { listRepeatedNames, readBrandName, readNameCell } from './name-lines';

export interface NameClues {
  guestNames: string[];
  senderName?: string;
}

interface VenueOptions extends NameClues {
  nameConcept: 'lodgingName' | 'restaurantName' | 'hallName';
  /** Used when nothing else names the venue. */
  fallbackName?: string;
}

const MAX_NAME_COUNT = 10;
const MAX_FOOTER_ROW_DISTANCE = 3;

/** Lists the names that have a word such as "Hotel", as a cell or a part of one. */
function listKeywordNames(
  { cells, tokens, vocabulary }: Passage,
  concept: VenueOptions['nameConcept'],
): string[] {
  const dates = listScheduleValues(tokens, 'date');
  const lastDateRow = dates.some(({ cell }) => !cell.isProse) ? (dates.at(-1)?.cell.rowIndex ?? 0) : Infinity;
  // A subject may name only the chain, so it comes last.
  const orderedCells = partition(cells, ({ pageIndex }) => pageIndex >= 0).flat();
  return orderedCells.flatMap((cell) => {
    if (!includesConcept(cell.words, concept) || cell.tokens.some(({ kind }) => kind === 'price')) return [];
    // Below the dates, an advertised hotel is as likely, unless an address follows or it signs a letter.
    const hasAddress = [cell, ...listColumnCells(cell, 'below', 2)].some((other) =>
      isAddressCell(other, vocabulary),
    );
    if (cell.rowIndex > lastDateRow + 2 && !hasAddress) return [];
    const parts = cell.tokens.flatMap(({ kind, text, label }) =>
      kind === 'text' && label?.role !== 'room' ? text.split(/ [-–@] |, | at /i) : [],
    );
    const readName = cell.pageIndex < 0 ? readTrailingName : readWholeName;
    const isHall = (part: string) =>
      concept === 'hallName' && !cell.isProse && hasConcept(vocabulary.splitWords(part)[0], concept);
    const names = parts.flatMap((part) => (isHall(part) ? part : (readName(part, vocabulary) ?? [])));
    return names.filter((name) => {
      const words = vocabulary.splitWords(name);
      return (
        includesConcept(words, concept) &&
        readBrandName(name, vocabulary) &&
        (words.length > 1 || concept === 'hallName') &&
        !words[0]?.isNumber
      );
    });
  });
}

/** Lists the names inside sentences that have a word such as "Hotel", or follow it. */
function listSentenceNames({ cells, vocabulary }: Passage, concept: VenueOptions['nameConcept']): string[] {
  const isNameWord = (word: Word) => word.isCapitalized && isUnknownWord(word);
  return cells
    .filter(
      ({ isProse, isSmallPrint, text, words }) =>
        (isProse || hasConcept(words[0], 'prose')) &&
        !isSmallPrint &&
        !text.includes('?') &&
        includesConcept(words, concept),
    )
    .slice(0, MAX_NAME_COUNT)
    .flatMap(({ text, words, tokens }) => {
      const index = words.findIndex((word) => hasConcept(word, concept));
      const startIndex = words[index]?.isCapitalized
        ? index - takeRightWhile(words.slice(1, index), isNameWord).length
        : index + 1;
      const start = words[startIndex]?.start ?? text.length;
      const token = tokens.find(
        (other) => other.kind === 'text' && other.start <= start && start < other.end,
      );
      const name =
        token && readLeadingName(text.slice(start, token.end).split(/[,»"”]/)[0] ?? '', vocabulary);
      return name &&
        vocabulary.splitWords(name).some(isNameWord) &&
        !isPassengerTitle(words[startIndex]?.text ?? '')
        ? name
        : [];
    });
}

/** A hotel's "Location" is its address, unless it starts with a name. An event's meeting point is its name either way. */
function findLabelledAddress(passage: Passage, { nameConcept }: VenueOptions) {
  const { tokens, vocabulary } = passage;
  const value = listValues(passage, 'address', 'venue').find(({ text, label, token }) => {
    const [firstPart = ''] = text.split(',');
    if (label.role === 'venue')
      return (
        nameConcept !== 'hallName' &&
        isAddressText(text, vocabulary) &&
        (/\d/.test(firstPart) || includesConcept(vocabulary.splitWords(firstPart), 'streetName'))
      );
    const previousLabel = tokens
      .slice(0, tokens.indexOf(token))
      .findLast((other) => other.label !== label)?.label;
    const isGuestAddress =
      hasConcept(label, 'passenger') ||
      (previousLabel?.role === 'name' && hasConcept(previousLabel, 'filler'));
    return !isGuestAddress && (token.cell.isProse ? isAddressText(text, vocabulary) : /[\d,]/.test(text));
  });
  return value && { ...value, address: readAddress(value.text, value.token.cell, vocabulary) };
}

/** The sender's own name also stands before an address, in the footer. A venue that signs there is named earlier too. */
function listNamesBeforeAddress({ cells, vocabulary }: Passage, addressCell: Cell | undefined): string[] {
  const footerCell = cells.findLast(
    ({ text, words }) => text.includes('©') || includesConcept(words, 'footer'),
  );
  const addressCells = cells
    .filter((cell) => cell === addressCell || isAddressCell(cell, vocabulary))
    .slice(0, MAX_NAME_COUNT);
  return addressCells.flatMap((cell) => {
    const { row, index, rowIndex } = cell;
    const [above, secondAbove] = listColumnCells(cell === addressCell ? (row[0] ?? cell) : cell, 'above', 2);
    const isBelowLabel = above?.tokens[0]?.kind === 'label' && above.tokens[0].label?.role === 'address';
    const name =
      readNameCell(row[row.indexOf(cell) - 1], vocabulary) ??
      readNameCell(isBelowLabel ? secondAbove : above, vocabulary);
    const isInFooter =
      index > (addressCell?.index ?? Infinity) ||
      Math.abs((footerCell?.rowIndex ?? Infinity) - rowIndex) <= MAX_FOOTER_ROW_DISTANCE;
    return name &&
      (!isInFooter || cells.some((other) => other.rowIndex < rowIndex - 2 && other.text.includes(name)))
      ? name
      : [];
  });
}

/** Finds the address that follows `name` in its line, or else below it. */
function findAddressAfter({ cells, vocabulary }: Passage, name: string, { nameConcept }: VenueOptions) {
  const nameCells = cells.filter(({ text }) => text.includes(name));
  const line = nameCells
    .map(({ text }) => text.split(`${name}, `)[1] ?? '')
    .find((rest) => isAddressText(rest, vocabulary));
  const cell = nameCells
    .flatMap((nameCell) => listColumnCells(nameCell, 'below', nameConcept === 'lodgingName' ? 2 : 6))
    .find((other) => isAddressCell(other, vocabulary));
  return line?.replace(/\.$/, '') ?? (cell && readAddress(cell.text, cell, vocabulary));
}

/** Finds the hotel, restaurant or hall: by its label, a sentence, the address below it, or a word in its name. */
export function findVenue(passage: Passage, options: VenueOptions): PlaceInput | undefined {
  const { nameConcept, guestNames, senderName = '' } = options;
  const { cells, vocabulary } = passage;
  const labelledAddress = findLabelledAddress(passage, options);
  const isAllowed = (name: string) => !guestNames.some((other) => isSameName(other, name));
  // As in "Accommodation: Double room".
  const describesRoom = (words: Word[]) =>
    nameConcept === 'lodgingName' &&
    (includesConcept(words, 'room', 'guestCount') || (words[0]?.text.length === 1 && words[0].isNumber)) &&
    !includesConcept(words, nameConcept);
  const labelledValue = listValues(passage, 'venue').find(
    ({ text, token }) =>
      token.kind === 'text' &&
      token !== labelledAddress?.token &&
      !describesRoom(vocabulary.splitWords(text)) &&
      readBrandName(text.split(', ')[0] ?? '', vocabulary),
  );
  const [labelledName, ...addressParts] = labelledValue?.text.split(', ') ?? [];
  const keywordNames = uniqWith(
    listKeywordNames(passage, nameConcept).slice(0, MAX_NAME_COUNT).filter(isAllowed),
    isSameName,
  );
  const subjectNames = compact(
    listTextsBefore(passage, 'afterVenue').map((text) => readTrailingName(text, vocabulary)),
  );
  const phraseNames = listNamesAfter(passage, 'beforeVenue');
  const namesAboveAddress = listNamesBeforeAddress(passage, labelledAddress?.token.cell).filter(isAllowed);
  // The sender may be the venue or a booking site.
  const senderNames = compact([
    senderName,
    ...listNamesAfter(passage, 'beforeCompany'),
    ...listNamesAfter(passage, 'beforeName'),
  ]).filter(isAllowed);
  const repeatedNames = (nameConcept === 'hallName' ? [] : listRepeatedNames(passage)).filter(
    (name) => isAllowed(name) && !labelledAddress?.address.includes(name),
  );
  const clues = [phraseNames, namesAboveAddress, keywordNames, senderNames, repeatedNames];
  const sentenceNames = uniqWith(listSentenceNames(passage, nameConcept).filter(isAllowed), isSameName);
  const isInSubject = (name: string) =>
    cells.some(({ pageIndex, text }) => pageIndex < 0 && text.includes(name));
  const isConfirmed = (name: string) =>
    clues.filter((names) => names.some((other) => isSameName(name, other))).length > 1;
  const name =
    readFreeText(labelledName) ??
    subjectNames[0] ??
    // "Your booking in Porto" and "Hotel Porto Mar" confirm each other, and the second is the name.
    [...namesAboveAddress, ...keywordNames, ...phraseNames].find(isConfirmed) ??
    phraseNames[0] ??
    (keywordNames.length === 1 ? keywordNames[0] : undefined) ??
    namesAboveAddress[0] ??
    (sentenceNames.length === 1 ? sentenceNames[0] : undefined) ??
    (nameConcept === 'hallName' ? options.fallbackName : repeatedNames[0]) ??
    senderNames.find(
      (other) =>
        readBrandName(other, vocabulary) &&
        (includesConcept(vocabulary.splitWords(other), nameConcept) ||
          (nameConcept === 'restaurantName' && isInSubject(other))),
    ) ??
    options.fallbackName;

  const findAddress = (nameText?: string) =>
    labelledAddress?.address ??
    (addressParts.join(', ') || (nameText && findAddressAfter(passage, nameText, options)));
  // A chain sends the mail, and names its branch for the town or the street of its address.
  const isChain = nameConcept === 'lodgingName' && name && senderNames.includes(name);
  const branch = namesAboveAddress.find(
    (other) =>
      isChain &&
      !isSameName(name, other) &&
      other.match(/[^\s(),]{4,}/g)?.some((word) => findAddress(other)?.includes(word)),
  );
  const address = findAddress(branch ?? name);
  const fullName = compact([name, branch]).join(' ') || address?.slice(0, MAX_PLACE_NAME_LENGTH);
  return placeInputSchema.safeParse({ name: fullName, address }).data;
}

import { compact, takeRightWhile, uniqWith } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import { isPassengerTitle } from '@/lib/passenger-titles';
import { MAX_PLACE_NAME_LENGTH, placeInputSchema, type PlaceInput } from '../../../places/place';
import {
  isSameName,
  listTextsAfter,
  listTextsBefore,
  readFreeText,
  readLeadingName,
  readTrailingName,
  readWholeName,
} from '../fields/names';
import { isLabelWord } from '../languages/label-roles';
import { hasConcept, includesConcept, type Vocabulary, type Word } from '../languages/vocabulary';
import { isScheduleValue, listColumnCells, listValues, type Cell, type Passage } from '../tokens/token';
import { isAddressCell, isAddressText, readAddress } from '../fields/address';

export interface VenueOptions {
  nameConcept: 'lodgingName' | 'restaurantName' | 'hallName';
  /** Guests and titles, which also stand above addresses. */
  excludedNames: string[];
  senderName?: string;
  /** Used when nothing else names the venue. */
  fallbackName?: string;
}

const MAX_BRAND_WORD_COUNT = 9;
const MAX_NAME_COUNT = 10;
const MAX_GREETING_LENGTH = 14;
const MAX_FOOTER_ROW_DISTANCE = 3;

/** A brand may start with a lower-case letter or a digit. */
export function readBrandName(text: string, { splitWords }: Vocabulary): string | undefined {
  const words = splitWords(text);
  // "My Story Hotel" has a word of prose, and "Your Hotel" nothing else.
  const isTitled =
    text !== text.toUpperCase() &&
    words.every((word) => word.isCapitalized || word.isNumber) &&
    includesConcept(words, 'lodgingName', 'restaurantName', 'hallName') &&
    words.some(({ concepts }) => concepts.length === 0) &&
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
    !/[_{}?]/.test(text) &&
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

/** Lists the names that have a word such as "Hotel", as a cell or a part of one. */
function listKeywordNames(
  { cells, tokens, vocabulary }: Passage,
  concept: VenueOptions['nameConcept'],
): string[] {
  const lastDateRow =
    tokens.findLast((token) => token.kind === 'date' && isScheduleValue(token))?.cell.rowIndex ?? Infinity;
  return cells.flatMap((cell) => {
    if (!includesConcept(cell.words, concept) || cell.tokens.some(({ kind }) => kind === 'price')) return [];
    // Below the dates, an advertised hotel is as likely, unless an address follows.
    const hasAddress = [cell, ...listColumnCells(cell, 'below', 2)].some((other) =>
      isAddressCell(other, vocabulary),
    );
    if (cell.rowIndex > lastDateRow + 2 && !hasAddress) return [];
    const parts = cell.tokens.flatMap(({ kind, text, label }) =>
      kind === 'text' && label?.role !== 'room' ? text.split(/ [-–@] |, | at /i) : [],
    );
    return compact(
      parts.map(
        (part) =>
          readWholeName(part, vocabulary) ??
          (hasConcept(vocabulary.splitWords(part)[0], concept) && concept === 'hallName' && !cell.isProse
            ? part
            : undefined) ??
          (cell.pageIndex < 0 ? readTrailingName(part, vocabulary) : undefined),
      ),
    ).filter((name) => {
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
  const isNameWord = (word: Word) => word.isCapitalized && word.concepts.length === 0;
  return cells
    .filter(
      ({ isProse, isSmallPrint, text, words }) =>
        isProse && !isSmallPrint && !text.includes('?') && includesConcept(words, concept),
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

/** Lists the names that are a line of their own above the dates, and occur in a sentence too. */
function listRepeatedNames({ cells, tokens, vocabulary }: Passage): string[] {
  const lastDate = tokens.findLast((token) => token.kind === 'date' && isScheduleValue(token));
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

/** Finds the hotel, restaurant or hall: by its label, a sentence, the address below it, or a word in its name. */
export function findVenue(passage: Passage, options: VenueOptions): PlaceInput | undefined {
  const { nameConcept, excludedNames, senderName = '' } = options;
  const { cells, vocabulary } = passage;
  const labelledAddress = findLabelledAddress(passage, options);
  const isAllowed = (name: string) => !excludedNames.some((other) => isSameName(other, name));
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
  const phraseNames = compact(
    listTextsAfter(passage, 'beforeVenue').map((text) =>
      readLeadingName(text.split(/, | [-–] /)[0] ?? '', vocabulary),
    ),
  );
  const namesAboveAddress = listNamesBeforeAddress(passage, labelledAddress?.token.cell).filter(isAllowed);
  // The sender may be the venue or a booking site.
  const senderNames = compact([
    senderName,
    ...listTextsAfter(passage, 'beforeCompany').map((text) => readLeadingName(text, vocabulary)),
  ]).filter(isAllowed);
  const clues = [phraseNames, namesAboveAddress, keywordNames, senderNames];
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
    namesAboveAddress.find(
      (other) => nameConcept !== 'hallName' && other !== senderName && isInSubject(other),
    ) ??
    (keywordNames.length === 1 ? keywordNames[0] : undefined) ??
    namesAboveAddress[0] ??
    (sentenceNames.length === 1 ? sentenceNames[0] : undefined) ??
    (nameConcept === 'hallName'
      ? options.fallbackName
      : listRepeatedNames(passage).find(
          (other) => isAllowed(other) && !labelledAddress?.address.includes(other),
        )) ??
    senderNames.find(
      (other) =>
        readBrandName(other, vocabulary) &&
        (includesConcept(vocabulary.splitWords(other), nameConcept) ||
          (nameConcept === 'restaurantName' && isInSubject(other))),
    ) ??
    options.fallbackName;

  const nameCells = name ? cells.filter(({ text }) => text.includes(name)) : [];
  const address =
    labelledAddress?.address ??
    (addressParts.join(', ') || undefined) ??
    findValue(nameCells, ({ text }) =>
      [text.split(`${name}, `)[1]]
        .find((rest) => rest && isAddressText(rest, vocabulary))
        ?.replace(/\.$/, ''),
    ) ??
    findValue(nameCells, (cell) => {
      const addressCell = listColumnCells(cell, 'below', nameConcept === 'lodgingName' ? 2 : 6).find(
        (other) => isAddressCell(other, vocabulary),
      );
      return addressCell && readAddress(addressCell.text, addressCell, vocabulary);
    });
  return placeInputSchema.safeParse({ name: name ?? address?.slice(0, MAX_PLACE_NAME_LENGTH), address }).data;
}

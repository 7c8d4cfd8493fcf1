import { takeWhile, uniqBy } from 'es-toolkit/array';
import { isPassengerTitle, removeTrailingTitle } from '@/lib/passenger-titles';
import { MAX_PASSENGER_COUNT } from '../../../bookings/booking';
import type { ExtractedPassenger } from '../../extracted-booking';
import { listFoldedWords } from '../languages/fold-letters';
import { listWordRoles } from '../languages/label-roles';
import { hasConcept, listCounts, type Vocabulary } from '../languages/vocabulary';
import { listColumnCells, listValues, type Cell, type Passage } from '../tokens/token';
import { isSameName, readFreeText } from './names';

interface Printed {
  text: string;
  cell: Cell;
}

const LETTERS = "A-Za-zÀ-ɏА-яЁё'";
const NAME_PATTERN = new RegExp(`^[${LETTERS}][${LETTERS}.-]*(?: [${LETTERS}][${LETTERS}.-]*){1,5}$`);
const AIRLINE_NAME_PATTERN = /^([A-Z][A-Z' -]+?) ?\/ ?([A-Z][A-Z -]+)$/;
const PATRONYMIC_NAME_PATTERN = /^\S+ \S+ \S+(?:[вь]ич|вна|ична)$/i;
const SEAT = /[A-ZА-Я]?\d{1,3}[A-ZА-Я]?(?![^\s,;.)])/.source;
const SEAT_LIST_PATTERN = new RegExp(String.raw`^(?:\d+ ?/ ?)?(${SEAT}(?:(?:, ?| )${SEAT})*)`);
const TICKET_NUMBER_PATTERN = /^(?:\d{3}[ -]?\d{10}|[A-Z\d][A-Z\d-]{5,30}\d)\b/;
const MAX_LIST_ROW_COUNT = 12;
/** Bounds the search for names that have no label. */
const MAX_TOKEN_COUNT = 2000;

function readPersonName(printedText: string, { splitWords }: Vocabulary): string | undefined {
  const text = printedText
    .replace(/^\d\d?[.:)] ?| ?\(.*| [-–] .*|(?<=\S \S+) (?:adult|child|infant)\b.*/gi, '')
    .trim();
  const [, familyName, givenName] = AIRLINE_NAME_PATTERN.exec(text) ?? [];
  const name = (givenName ? `${removeTrailingTitle(givenName)} ${familyName}` : text)
    .split(' ')
    .filter((word) => !isPassengerTitle(word))
    .join(' ');
  if (!NAME_PATTERN.test(name)) return undefined;
  const isName = splitWords(name).every(
    (word, index) =>
      (index > 0 && (word.text.length === 1 || hasConcept(word, 'nameConnector'))) ||
      (word.isCapitalized &&
        (listWordRoles(word).length === 0 || (index > 0 && name !== text)) &&
        !hasConcept(word, 'prose', 'identifier', 'carrierName', 'lodgingName', 'stationName')),
  );
  return isName ? readFreeText(name) : undefined;
}

/** Reads "Anna Weber, Jonas Weber" as two names and "Weber, Anna" as one. */
function readNameList({ text, cell }: Printed, vocabulary: Vocabulary): Printed[] {
  const parts = text.replace(/^([^\s,]+), ([^\s,]+)$/, '$2 $1').split(/[,;] ?| (?:and|и|&) /);
  return parts
    .flatMap((part) => readPersonName(part, vocabulary) ?? [])
    .map((name) => ({ text: name, cell }));
}

/** Lists every place where a traveller is named, in document order. */
function listPrintedNames(passage: Passage): Printed[] {
  const { tokens, vocabulary } = passage;
  const labelledNames = listValues(passage, 'passenger', 'name', 'guestCount').flatMap(
    ({ text, token: { cell, start } }) => {
      const readNames = (other: Cell) => readNameList({ text: other.text, cell: other }, vocabulary);
      const isListItem = (other: Cell) =>
        other.tokens[0]?.kind === 'text' &&
        (other.blockIndex === cell.blockIndex
          ? readNames(other).length > 0
          : AIRLINE_NAME_PATTERN.test(other.text));
      const names = readNameList({ text, cell }, vocabulary);
      const rowCount = start === 0 && names.length > 0 ? MAX_LIST_ROW_COUNT : 0;
      return [
        ...names,
        ...takeWhile(listColumnCells(cell, 'below', rowCount), isListItem).flatMap(readNames),
      ];
    },
  );
  const titledNames = tokens.slice(0, MAX_TOKEN_COUNT).flatMap((token) => {
    const isName = token.kind === 'text' && !token.cell.isProse && !hasConcept(token.label, 'footer');
    const words = isName ? token.text.split(' ') : [];
    const hasTitle =
      isPassengerTitle(words[0] ?? '') || (token.text.includes('/') && isPassengerTitle(words.at(-1) ?? ''));
    return hasTitle || PATRONYMIC_NAME_PATTERN.test(words.join(' ')) ? readNameList(token, vocabulary) : [];
  });
  return [...labelledNames, ...titledNames].sort((first, second) => first.cell.index - second.cell.index);
}

function listSeats(passage: Passage): Printed[] {
  const labelledSeats = listValues(passage, 'seat').flatMap(({ text, token: { cell } }) =>
    (SEAT_LIST_PATTERN.exec(text)?.[1]?.split(/[, ]+/) ?? []).map((seat) => ({ text: seat, cell })),
  );
  return labelledSeats.length > 0 ? labelledSeats : listNumbersBefore(passage, 'seat');
}

/** Russian also puts the number first: "6 ряд, 11 место". */
export function listNumbersBefore({ cells }: Passage, role: 'seat' | 'coach' | 'row'): Printed[] {
  return cells.flatMap((cell) =>
    listCounts(cell.words, role)
      .filter(({ start }) => /^\d{1,3} (?:место|вагон|ряд)(?![а-я])/i.test(cell.text.slice(start)))
      .map(({ text }) => ({ text, cell })),
  );
}

/** Gives each name the value in its row or else, if there are as many values as names, the one in its position. */
function pairValues(names: Printed[], distinctNames: Printed[], values: Printed[]): (string | undefined)[] {
  return distinctNames.map((name, index) => {
    const rowValues = values.filter(({ cell }) =>
      names.some((other) => other.cell.row === cell.row && other.text === name.text),
    );
    if (values.length === distinctNames.length) return values[index]?.text;
    return rowValues.length === 1 ? rowValues[0]?.text : undefined;
  });
}

/** Returns the travellers that `passage` names. Seats that belong to no name are listed without one. */
export function findTravellers(passage: Passage): ExtractedPassenger[] {
  const names = listPrintedNames(passage).slice(0, 4 * MAX_PASSENGER_COUNT);
  const distinctNames = uniqBy(names, ({ text }) => listFoldedWords(text).sort().join()).slice(
    0,
    MAX_PASSENGER_COUNT,
  );
  const seats = listSeats(passage).slice(0, MAX_PASSENGER_COUNT);
  const listMatches = (role: 'coach' | 'ticketCode', pattern: RegExp) =>
    listValues(passage, role)
      .slice(0, MAX_PASSENGER_COUNT)
      .flatMap(({ text, token: { cell } }) => {
        const match = pattern.exec(text);
        return match ? { text: match[0], cell } : [];
      });
  const [ownSeats = [], coaches = [], ticketNumbers = []] = [
    seats,
    listMatches('coach', /^(?:\d{1,3}|[A-Z])\b/),
    uniqBy(listMatches('ticketCode', TICKET_NUMBER_PATTERN), ({ text }) => text),
  ].map((values) => pairValues(names, distinctNames, values));
  const travellers = distinctNames.map(({ text }, index) => ({
    name: text,
    seat: ownSeats[index] ?? null,
    ...(coaches[index] && { coach: coaches[index] }),
    ...(ticketNumbers[index] && { ticketNumber: ticketNumbers[index] }),
  }));
  const unnamedSeats = ownSeats.some(Boolean) ? [] : uniqBy(seats, ({ text }) => text);
  return [...travellers, ...unnamedSeats.map(({ text }) => ({ name: null, seat: text }))].slice(
    0,
    MAX_PASSENGER_COUNT,
  );
}

/** Completes the travellers of one leg with those of the whole booking, whose seats may be those of another leg. */
export function completeTravellers(
  legTravellers: ExtractedPassenger[],
  allTravellers: ExtractedPassenger[],
): ExtractedPassenger[] {
  const namedTravellers = allTravellers.filter(({ name }) => name);
  const unnamedSeats = legTravellers.filter(({ name }) => !name);
  const hasSeatEach = unnamedSeats.length === namedTravellers.length;
  const travellers = namedTravellers.map(({ name, ticketNumber }, index) => ({
    seat: null,
    ...(ticketNumber && { ticketNumber }),
    ...legTravellers.find((other) => other.name && name && isSameName(other.name, name)),
    ...(hasSeatEach && unnamedSeats[index]),
    name,
  }));
  return [...travellers, ...(hasSeatEach ? [] : unnamedSeats)].slice(0, MAX_PASSENGER_COUNT);
}

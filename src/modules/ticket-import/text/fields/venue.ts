import { compact, maxBy, takeWhile } from 'es-toolkit/array';
import { placeInputSchema, type PlaceInput } from '../../../places/place';
import {
  filterByKind,
  filterByLabel,
  findValue,
  isScheduleValue,
  listCells,
  type Token,
} from '../tokens/token';
import { buildKeywordPattern } from '../tokens/word-pattern';
import { findFreeText, findPhrase, readFreeText } from './details';
import { isSameName, readLeadingName, readVenueName, readWholeName, trimPunctuation } from './names';

const MAX_CANDIDATE_COUNT = 10;
const MAX_ADDRESS_LINE_COUNT = 3;
const MAX_ADDRESS_LINE_LENGTH = 150;

export type VenueType = keyof typeof VENUE_WORD_PATTERNS;

const VENUE_WORD_PATTERNS = {
  hotel:
    buildKeywordPattern(`hotel hôtel hostel inn resort suites apartments? guesthouse guest_house lodge motel
    residence b&b pension отель гостиница хостел апартаменты гостевой_дом`),
  restaurant: buildKeywordPattern(
    'restaurant ristorante trattoria osteria bistro brasserie caf[eé] grill ресторан кафе',
  ),
  event:
    buildKeywordPattern(`theat(?:re|er) arena stadium hall opera museum gallery cinema club cent(?:re|er) театр
    арена стадион музей филармония дворец кинотеатр клуб`),
};
const VENUE_PHRASE_PATTERN =
  /(?:(?:stay|staying|booking|reservation|table|room|dinner|lunch|you)(?: for \w+(?: people| guests)?)?(?: is confirmed| is booked)? at|бронирование в|(?:жд[её]м вас|столик|стол) в) (.+)/i;
const VENUE_SUBJECT_PATTERN = /^(.+) (?:is expecting you|looks forward to|жд[её]т вас|ожидает вас)/i;
const QUOTED_VENUE_PATTERN = /(?:отел|гостиниц|хостел|ресторан|кафе)[а-я]{0,2} [«"]([^»"]+)[»"]/i;
/** The sender's company and its registered address close most messages. */
const LEGAL_FORM_PATTERN = buildKeywordPattern('ltd limited plc inc llc gmbh ag b\\.v s\\.a ооо ао пао');
const STREET_PATTERN = buildKeywordPattern(`street st road rd avenue ave av lane square boulevard blvd drive
  way place quay rue rua via viale calle carrer avenida plaza piazza praça largo *stra(?:ss|ß)e *gasse *platz
  *weg *straat *gracht ул улица проспект пр-т пр пер переулок наб набережная площадь пл шоссе бульвар`);

function isAddress({ kind, cellText }: Token): boolean {
  if (
    kind === 'label' ||
    kind === 'date' ||
    / 20\d\d$|ряд|\brow \w+,/i.test(cellText) ||
    cellText.length > MAX_ADDRESS_LINE_LENGTH
  )
    return false;
  if (!/\d/.test(cellText) || /\d:\d|^\+/.test(cellText)) return false;
  return (
    STREET_PATTERN.test(cellText) ||
    (cellText.split(', ').length > 2 && Boolean(readWholeName(cellText))) ||
    /(?:^|, )\d{4,6}(?:-\d{3})?,? [A-ZА-Я]|, [A-Z]{2} \d{5}/.test(cellText)
  );
}

/** Joins the address lines that start at `cells[startIndex]`. */
function readAddress(cells: Token[], startIndex: number): string | undefined {
  if (startIndex < 0) return undefined;
  const lines = takeWhile(cells.slice(startIndex, startIndex + MAX_ADDRESS_LINE_COUNT), isAddress);
  return lines.map(({ fieldText }) => trimPunctuation(fieldText)).join(', ') || undefined;
}

export function hasVenueWord(text: string, type: VenueType): boolean {
  return VENUE_WORD_PATTERNS[type].test(text) && Boolean(readVenueName(text));
}

function listNamesByKeyword(cells: Token[], type: VenueType, lastLineIndex: number): string[] {
  // Below the dates, "Hotel Alert" or a neighbouring hotel is as likely, unless an address follows.
  const candidates = cells.filter(
    (cell, index) =>
      cell.lineIndex <= lastLineIndex || cells.slice(index, index + MAX_ADDRESS_LINE_COUNT).some(isAddress),
  );
  return filterByLabel(candidates, undefined, 'name', 'code').flatMap((cell) => {
    const part = cell.cellText
      .split(/ [-–] |^(?:stay|table|dinner|lunch) at /i)
      .find((text) => VENUE_WORD_PATTERNS[type].test(text));
    const name = part && readVenueName(isAddress(cell) ? (part.split(',')[0] ?? '') : part);
    return name &&
      name.includes(' ') &&
      VENUE_WORD_PATTERNS[type].test(name) &&
      !LEGAL_FORM_PATTERN.test(name)
      ? name
      : [];
  });
}

/** A brand may start with a lower-case letter or a digit, and have any word in it. */
function readBrandName(text: string): string | undefined {
  return /[A-ZА-Я]/.test(text) && !/[€$£₽]|\d[.,]\d\d/.test(text) ? readFreeText(text) : undefined;
}

function findNameAboveAddress(cells: Token[], excludedNames: string[]): string | undefined {
  const nameCells = cells.filter((cell, index) => {
    const nextCell = cells[index + 1];
    if (cell.kind !== 'text' || cell.label || nextCell?.paragraphIndex !== cell.paragraphIndex) return false;
    if (LEGAL_FORM_PATTERN.test(cell.text) || excludedNames.some((name) => cell.text.includes(name)))
      return false;
    return (
      (isAddress(nextCell) || nextCell.label === 'address') && !isAddress(cell) && !/\d\d$/.test(cell.text)
    );
  });
  return findValue(
    nameCells,
    ({ cellText }) => readWholeName(cellText.toUpperCase()) && readBrandName(cellText),
  );
}

/** Takes the name that most clues agree on. Two names with equal support leave the venue blank. */
function inferName(tokens: Token[], type: VenueType, guestNames: string[]): string | undefined {
  const cells = listCells(tokens);
  const lastDate = filterByKind(tokens, 'date').findLast(isScheduleValue);
  const phraseNames = [
    findPhrase(tokens, QUOTED_VENUE_PATTERN, readFreeText),
    findPhrase(tokens, VENUE_PHRASE_PATTERN),
    findPhrase(tokens, VENUE_SUBJECT_PATTERN, readLeadingName),
  ];
  const names = compact([
    ...listNamesByKeyword(cells, type, (lastDate?.lineIndex ?? Infinity) + (type === 'hotel' ? 0 : 2)).slice(
      0,
      MAX_CANDIDATE_COUNT,
    ),
    // A sentence that names the venue counts twice.
    ...phraseNames,
    ...phraseNames,
    findNameAboveAddress(cells, guestNames),
  ]);
  const countVotes = (name: string) => names.filter((other) => isSameName(name, other)).length;
  const best = maxBy(names, countVotes);
  return best && names.every((name) => isSameName(name, best) || countVotes(name) < countVotes(best))
    ? best
    : undefined;
}

/** Finds the hotel, restaurant or hall. `guestNames` keeps a guest's postal address from being taken for it. */
export function findVenue(tokens: Token[], type: VenueType, guestNames: string[]): PlaceInput | undefined {
  const cells = listCells(tokens);
  const venueTokens = filterByKind(filterByLabel(tokens, 'venue'), 'text');
  const addressToken = type === 'hotel' ? venueTokens.find(isAddress) : undefined;
  const labelledAddress = findFreeText(tokens, 'address') ?? addressToken?.fieldText;
  const printedName =
    findValue(
      venueTokens.filter((token) => token !== addressToken),
      ({ fieldText }) => readBrandName(fieldText.split(', ')[0] ?? '') && readFreeText(fieldText),
    ) ?? inferName(tokens, type, guestNames);
  const [name, ...addressParts] = printedName?.split(', ') ?? [];
  if (!name) return placeInputSchema.safeParse({ name: labelledAddress, address: labelledAddress }).data;
  const nameIndexes = cells.flatMap(({ cellText }, index) => (cellText.includes(name) ? index : []));
  const address =
    findValue(nameIndexes, (index) => readAddress(cells, index + 1)) ??
    readAddress(
      cells,
      cells.findIndex(({ kind, label }) => kind === 'text' && label === 'address'),
    ) ??
    labelledAddress ??
    addressParts.join(', ');
  return placeInputSchema.safeParse({ name, address }).data;
}

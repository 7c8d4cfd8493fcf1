import { uniq } from 'es-toolkit/array';
import { findValue } from '@/lib/find-value';
import type { ExtractedBooking } from '../../extracted-booking';
import type { Concept, LabelRole } from '../languages/language-table';
import { hasConcept, includesConcept, isUnknownWord, listCounts } from '../languages/vocabulary';
import { listColumnCells, listTexts, listTokens, listValues, type Cell, type Passage } from '../tokens/token';
import { listNamesAfter, readFreeText, readLeadingName, readWholeName, removeNameSuffix } from './names';

const SHORT_VALUE_PATTERN = /^(?:[A-ZА-Я]{0,2}\d{1,4}[A-ZА-Яa-z]?|[A-ZА-Я])(?![^\s,.;)]|\.\d)/;
const PHONE_PATTERN = /^\+?\(?\d[\d ()./-]{5,22}\d/;
const INTERNATIONAL_PHONE_PATTERN = /\+\d[\d ()./-]{6,22}\d/;
/** Runs to the last number, or to a parenthesis that holds more than an abbreviation. */
const NAME_PREFIX_PATTERN = /^.*(?:\d:? (?:- )?|\d$|\((?=.{9}))/;
const MAX_ACCESS_LINE_COUNT = 12;

export function readShortValue(text: string): string | undefined {
  return SHORT_VALUE_PATTERN.exec(text)?.[0];
}

/** Returns a value such as a gate or a coach. */
export function findShortValue(passage: Passage, ...roles: LabelRole[]): string | undefined {
  return findValue(listValues(passage, ...roles), ({ text }) => readShortValue(text));
}

/** Reads both "Nights: 3" and "3 nights". */
export function findCount(passage: Passage, role: LabelRole): number | undefined {
  const count =
    findValue(listValues(passage, role), ({ text, label, token }) =>
      /\d ?$/.test(token.cell.text.split(label.text)[0] ?? '') && token.start > 0
        ? undefined
        : /^\d\d?(?!\d)/.exec(text)?.[0],
    ) ??
    findValue(passage.cells, ({ words }) => listCounts(words, role).find(({ text }) => text.length <= 2))
      ?.text;
  return Number(count) || undefined;
}

/** A number under the traveller's name, or labelled as theirs, is not the venue's. */
function isTravellerContact(cell: Cell): boolean {
  const cells = [cell, ...listColumnCells(cell, 'above', 4)].filter(
    ({ blockIndex }) => blockIndex === cell.blockIndex,
  );
  const owner = listTokens(cells.flatMap(({ row }) => row)).find(
    ({ kind, label }) =>
      kind === 'label' &&
      hasConcept(label, 'passenger', 'venue', 'address', 'company', 'pickUp', 'code', 'host'),
  );
  return hasConcept(owner?.label, 'passenger');
}

export function findPhone(passage: Passage): string | undefined {
  const values = listValues(passage, 'phone').filter(({ token }) => !isTravellerContact(token.cell));
  const venueValues = values.filter(({ label }) => hasConcept(label, 'venue'));
  return (
    findValue([...venueValues, ...values], ({ text }) => PHONE_PATTERN.exec(text)?.[0]) ??
    findValue(passage.tokens, ({ text, label, cell }) => {
      const phone = label ? undefined : INTERNATIONAL_PHONE_PATTERN.exec(text)?.[0];
      return phone && !isTravellerContact(cell) ? phone : undefined;
    })
  );
}

/** Returns the first name that has a word with `concept`, such as "Airlines". */
function findNameWithConcept({ tokens, vocabulary }: Passage, concept: Concept): string | undefined {
  return findValue(tokens, ({ kind, text, cell }) => {
    const name =
      kind === 'text' && includesConcept(cell.words, concept)
        ? readWholeName(text.replace(NAME_PREFIX_PATTERN, ''), vocabulary)
        : undefined;
    const words = vocabulary.splitWords(name ?? '');
    return words.length > 1 &&
      words.length < 5 &&
      includesConcept(words, concept) &&
      !includesConcept(words, 'other', 'ticketCode', 'stationName')
      ? name
      : undefined;
  });
}

/** As in "Sunny Cars - your booking is confirmed". */
function findNameInHeading({ cells, vocabulary }: Passage): string | undefined {
  const [name = '', heading = ''] = cells[0]?.text.split(/ [-–] /) ?? [];
  const words = vocabulary.splitWords(heading);
  const isConfirmation = includesConcept(words, 'code') && !words.some(isUnknownWord);
  const nameWords = vocabulary.splitWords(name);
  const isName =
    nameWords.every((word) => word.isCapitalized && !hasConcept(word, 'filler')) &&
    nameWords.some(isUnknownWord);
  return isConfirmation && isName ? readFreeText(name) : undefined;
}

export function findCompany(passage: Passage): string | undefined {
  return (
    findValue(listTexts(passage, 'company').map(removeNameSuffix), (text) =>
      /\d{3}/.test(text) ? undefined : readLeadingName(text, passage.vocabulary),
    ) ??
    listNamesAfter(passage, 'beforeCompany')[0] ??
    findNameWithConcept(passage, 'carrierName') ??
    findNameInHeading(passage)
  );
}

export function findPin(passage: Passage): string | undefined {
  return findValue(listValues(passage, 'pin'), ({ text }) => /^(?=\D{0,7}\d)\w{4,8}\b/.exec(text)?.[0]);
}

/** Returns the lines about door codes and Wi-Fi that give a value, unlike the amenity "Free Wi-Fi". */
export function findAccessDetails(passage: Passage): string | undefined {
  const values = listValues(passage, 'access');
  const lines = passage.cells.flatMap((cell) => {
    const value = values.find(({ token }) => token.cell === cell);
    if (!includesConcept(cell.words, 'access'))
      return value && (value.label.hasColon || /\d/.test(value.text))
        ? `${value.label.text}: ${value.text}`
        : [];
    const hasCode = cell.tokens.some(({ kind, text }) => kind === 'text' && /\d{3}/.test(text));
    return hasCode ||
      (value?.label.hasColon && !includesConcept(passage.vocabulary.splitWords(value.text), 'prose'))
      ? cell.text
      : [];
  });
  return uniq(lines).slice(0, MAX_ACCESS_LINE_COUNT).join('\n') || undefined;
}

/** As in "Cancellation cost: until 9 June, € 0". */
function isFreeUntil({ words, tokens }: Cell): boolean {
  return (
    includesConcept(words, 'limit', 'destination') &&
    /^[^1-9]+$/.test(tokens.find(({ kind }) => kind === 'price')?.text ?? '')
  );
}

export function findCancellationDeadline({ tokens }: Passage): ExtractedBooking['cancellationDeadline'] {
  const date = tokens.find(
    ({ kind, value, phase, cell }) =>
      kind === 'date' &&
      value &&
      (phase?.role === 'cancellation' ||
        (phase?.role === 'policy' && (includesConcept(cell.words, 'cancellation') || isFreeUntil(cell)))),
  );
  const time = date?.cell.tokens.find(
    ({ kind, phase }) => kind === 'time' && phase?.role === date.phase?.role,
  )?.value;
  return date?.value ? { date: date.value, ...(time && { time }) } : undefined;
}

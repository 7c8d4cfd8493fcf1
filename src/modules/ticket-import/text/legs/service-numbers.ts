import { findValue } from '@/lib/find-value';
import { listWordRoles } from '../languages/label-roles';
import { hasConcept, listCounts } from '../languages/vocabulary';
import { getTrailingLabel } from '../tokens/apply-label';
import { hasLooseLabel, hasRole, SCHEDULE_ROLES, WEAK_PHASE_ROLES, type Token } from '../tokens/token';
import { findAirlineDesignator, findAirlineName } from './airlines';

export interface ServiceNumber {
  value: string;
  /** The part of the token's text that holds it. */
  printedText: string;
  /** Whether more than its shape says that it is one. */
  isConfirmed: boolean;
}

const FLIGHT_NUMBER_PATTERN =
  /(?<![\w./+-])([A-Z]{2,3}|[A-Z]\d|\d[A-Z])[ -]?(\d{1,4})(?![\w%]|[.,:/]\d| \d[A-Z]{2}\b)/g;
/** Aircraft types, and a reservation system's status. */
const LOOKALIKE_PATTERN = /^(?:HK\d|A[23]\d\d|B7\d\d|E[12]\d\d|Q400|CO2|(?:CRJ|ATR|MAX|PO).*)$/;
const NAMED_FLIGHT_PATTERN = /^([A-Za-z][A-Za-z ]{2,28}) (\d{1,4})$/;
const GROUND_NUMBER_PATTERN =
  /^(?:[A-ZА-Я][A-Za-zА-я]{0,14} ){0,2}[A-Z]{0,3}\d{1,6}[A-ZА-Яa-z]{0,2}(?![^\s,.:;)]| min| мин)/;

const mayHoldNumber = ({ label }: Token) =>
  !label ||
  hasRole(label, ['service', 'route', 'direction', 'date', 'name', ...SCHEDULE_ROLES, ...WEAK_PHASE_ROLES]);

export function readFlightNumber(token: Token): ServiceNumber | undefined {
  const { text, label, cell, start } = token;
  if (token.kind !== 'text' || !/\d/.test(text)) return undefined;
  const isLabelled = label?.role === 'service';
  const number = findValue(
    [...text.matchAll(FLIGHT_NUMBER_PATTERN)],
    ({ 0: printedText, 1: prefix = '', 2: digits, index }) => {
      // Text recognition takes the letter for a zero, which no designator has.
      const designator = prefix.replace('0', 'O');
      const isKnown = findAirlineName(designator) !== undefined;
      const word = cell.words.find((other) => other.start === start + index);
      const isKeyword =
        word?.text.length === designator.length &&
        (listWordRoles(word).length > 0 || hasConcept(word, 'identifier', 'filler', 'prose'));
      const isPossible =
        (designator.length === 2 && !/^ \d/.test(text.slice(index + printedText.length))) ||
        isLabelled ||
        (printedText === cell.text && !printedText.includes(' '));
      if (LOOKALIKE_PATTERN.test(printedText) || !(isKnown || (isPossible && !isKeyword))) return undefined;
      // A label with no value, such as "Meals:", has taken the cell below it.
      const isBelowEmptyLabel =
        isKnown &&
        printedText === cell.text &&
        label?.role === 'other' &&
        getTrailingLabel(cell.above) === label;
      const isUnderHeading =
        isBelowEmptyLabel || (hasLooseLabel(token) && (isKnown || label?.role !== 'code'));
      return mayHoldNumber(token) || isUnderHeading || (isKnown && index > 0 && label?.role === 'code')
        ? { value: `${designator} ${digits}`, printedText, isConfirmed: isKnown || isLabelled }
        : undefined;
    },
  );
  if (number) return number;
  const [, airline = '', digits] = NAMED_FLIGHT_PATTERN.exec(text) ?? [];
  const designator = digits && findAirlineDesignator(airline);
  if (designator) return { value: `${designator} ${digits}`, printedText: text, isConfirmed: true };
  // "Flight 1" counts the legs.
  const bareNumber = isLabelled
    ? /^\d{2,4}(?![^\s,.:]| (?:h|m|d|ч|м|s[at])[a-zа-я]{2})/i.exec(text)?.[0]
    : undefined;
  return bareNumber ? { value: bareNumber, printedText: bareNumber, isConfirmed: true } : undefined;
}

export function readGroundNumber(token: Token): ServiceNumber | undefined {
  const { cell, start, end } = token;
  // A transfer names the flight that it meets.
  const isFlight = hasConcept(token.label, 'flightTopic') && readFlightNumber(token)?.value.includes(' ');
  const isCount = listCounts(cell.words, 'guestCount')[0]?.start === start;
  if (token.kind !== 'text' || !/\d/.test(token.text) || isFlight || isCount) return undefined;
  const category =
    mayHoldNumber(token) || hasLooseLabel(token)
      ? cell.words.find(
          (word) =>
            word.start >= start && word.end <= end && word.isCapitalized && hasConcept(word, 'trainCategory'),
        )
      : undefined;
  const readNumber = (offset: number, pattern: RegExp) =>
    GROUND_NUMBER_PATTERN.exec(cell.text.slice(offset, end))?.find((text) => pattern.test(text));
  // A postcode may start like a category, and only a category has two words.
  const value =
    (category && readNumber(category.start, /(?:\d\d| \d)$/)) ??
    (hasRole(token.label, ['service', 'route']) ? readNumber(start, /^\S+ ?\S*$/) : undefined);
  return value ? { value, printedText: value, isConfirmed: true } : undefined;
}

/** `LH 0489`, `LH489` and `489` are one service. */
export function isSameNumber(first: string, second: string): boolean {
  const [firstDigits, secondDigits] = [first, second].map((number) => Number(/(\d+)\D*$/.exec(number)?.[1]));
  return firstDigits === secondDigits;
}

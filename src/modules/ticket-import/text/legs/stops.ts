import { memoize } from 'es-toolkit/function';
import { measureDistanceMeters } from '@/lib/geo';
import { isPassengerTitle } from '@/lib/passenger-titles';
import type { AirportMatch, AirportMatcher } from '../../../places/airports/airport-matcher';
import type { AirportRecord } from '../../../places/airports/airport-table';
import type { CityResolver } from '../../../places/cities/city-resolver';
import { isSameName, trimPunctuation } from '../fields/names';
import { translateCityNames } from '../languages/city-names';
import { hasConcept, includesConcept } from '../languages/vocabulary';

import type { Passage } from '../tokens/token';

/** A name or code that may be where a leg starts or ends. */
export interface Stop {
  name: string;
  /** A heading may name a station's city in English. */
  englishName?: string;
  /** Whether its own words show that it is a place. Otherwise only its position can. */
  isRecognized: boolean;
  /** The airports that it may be. */
  candidates: AirportRecord[];
  /** Whether `candidates` have every word of `name`. */
  isNameExact?: boolean;
  airport?: AirportRecord;
  code?: string;
  terminal?: string;
}

export type ReadStop = (name: string) => Stop | undefined;

const CODE_PATTERN = /\(([A-Z]{3})\)|^([A-Z]{3})(?![^ ,:])|[ ,]([A-Z]{3})$/g;
const TERMINAL_PATTERN =
  /[ ,(-]*(?:(?:terminal|терминал|aérogare):? (\d\d?[A-Z]?|[A-ZА-Я]{1,2}\d?)(?![^ ,.)])|(north|south) terminal|\bT(\d[A-Z]?)\b)/i;
/** The airports of one city. */
const MAX_CITY_DISTANCE_METERS = 80_000;

/** Returns the code in "FRA" or "Frankfurt (FRA)". */
export function readAirportCode(name: string): string | undefined {
  return /(?:^(?=...$)|\((?=...\)))([A-Z]{3})/.exec(name)?.[1];
}

/** Splits "Lisbon (Terminal 1)" into the name and the terminal. */
export function splitTerminal(text: string): { text: string; terminal?: string } {
  const match = TERMINAL_PATTERN.exec(text);
  if (!match) return { text };
  const textAfter = text.slice(match.index + match[0].length);
  return {
    text: text.slice(0, match.index) + (match[0].includes('(') ? textAfter.replace(/^\)/, '') : textAfter),
    terminal: match[1] ?? match[2] ?? match[3],
  };
}

export function isSameStop(first: Stop | undefined, second: Stop | undefined): boolean {
  if (!first || !second) return false;
  if (first.code && second.code) return first.code === second.code;
  const listLikely = ({ candidates }: Stop) =>
    candidates.filter(({ isMajor }) => isMajor || !candidates.some((other) => other.isMajor));
  const isSameCity = (record: AirportRecord) =>
    listLikely(second).some(
      (other) =>
        other.city === record.city && measureDistanceMeters(record, other) < MAX_CITY_DISTANCE_METERS,
    );
  return (
    first.name === second.name ||
    first.candidates.some((record) => second.candidates.includes(record)) ||
    listLikely(first).some(isSameCity) ||
    isSameName(first.englishName ?? first.name, second.englishName ?? second.name)
  );
}

/** Combines two mentions of one stop, such as a city and an airport's code. */
export function mergeStops(first: Stop, second: Stop): Stop {
  const isMoreExact =
    second.code ?? (second.airport && (!first.airport || second.candidates.length < first.candidates.length));
  return { ...(!first.code && isMoreExact ? second : first), terminal: first.terminal ?? second.terminal };
}

export function createStopReader(
  { cells, vocabulary }: Passage,
  isFlight: boolean,
  matcher: AirportMatcher,
  cities: CityResolver,
): ReadStop {
  const documentWords = new Set<string>();
  cells.forEach(({ words }) => words.forEach(({ text }) => documentWords.add(text)));

  /** A region may follow the name, as in "Faro (Algarve)". It must name no other airport. */
  function matchName(name: string): AirportMatch {
    const match = matcher.matchName(translateCityNames(name));
    const [, ownName] = (!match.isReliable && /^([^(/]+)[(/]/.exec(name)) || [];
    const ownMatch = ownName ? matcher.matchName(translateCityNames(ownName)) : match;
    return ownMatch.record && match.candidates.every((record) => ownMatch.candidates.includes(record))
      ? ownMatch
      : match;
  }

  function isPlaceName(name: string): boolean {
    const words = vocabulary.splitWords(name);
    return (
      !words[0]?.isNumber &&
      !isPassengerTitle(words[0]?.text ?? '') &&
      !words.every(
        ({ weekdays, month, concepts }) => weekdays.length > 0 || month || concepts.includes('trainCategory'),
      ) &&
      (includesConcept(words, 'stationName') ||
        !includesConcept(words, 'carrierName', 'legalForm', 'footer', 'other', 'ticketCode', 'code'))
    );
  }

  /** Three capitals are also a word, a currency or a company, so something must confirm that they are a code. */
  function readCodedAirport(name: string): Stop | undefined {
    for (const { 0: printedCode, 1: bracketedCode, 2: leadingCode, 3: trailingCode } of name.matchAll(
      CODE_PATTERN,
    )) {
      const code = bracketedCode ?? leadingCode ?? trailingCode ?? '';
      const airport = matcher.findRecord(code);
      const otherText = trimPunctuation(name.replace(printedCode, ' '));
      if (!airport || (!bracketedCode && /\([A-Z]{3}\)/.test(name))) continue;
      const isNamed = matcher
        .listRecordWords(airport)
        .some((word) => word.length > 3 && documentWords.has(word));

      const isPartOfName =
        otherText &&
        otherText === otherText.toUpperCase() &&
        !matchName(otherText).candidates.includes(airport);
      if (!bracketedCode && (isPartOfName || (otherText && !airport.isMajor && !isNamed))) continue;
      // An abbreviation follows its words in parentheses too: "Passenger Information (API)".
      const isAbbreviation = vocabulary
        .splitWords(otherText)
        .some(
          (word) =>
            word.text.length > 3 &&
            !hasConcept(word, 'stationName', 'stop') &&
            hasConcept(word, 'prose', 'action', 'passenger', 'other', 'total'),
        );
      if (isAbbreviation) continue;
      const isRecognized = isNamed || airport.isMajor;
      return { name, code, airport, candidates: [airport], isRecognized };
    }
    return undefined;
  }

  function readAirport(name: string): Stop | undefined {
    const codedAirport = readCodedAirport(name);
    if (codedAirport?.isRecognized && !includesConcept(vocabulary.splitWords(name), 'carrierName'))
      return codedAirport;
    if (!isPlaceName(name) || /\d/.test(name)) return undefined;
    const { candidates, isReliable, record } = matchName(name);
    const isRecognized = isReliable && (candidates.some(({ isMajor }) => isMajor) || /[ ,-]/.test(name));
    return codedAirport ?? { name, candidates, airport: record, isRecognized, isNameExact: isReliable };
  }

  function readStation(name: string): Stop | undefined {
    if (!isPlaceName(name) || /^[A-Z]{3}$|^\([A-Z]{3,4}\)$|\d{3}/.test(name.split(',')[0] ?? ''))
      return undefined;
    const isRecognized =
      includesConcept(vocabulary.splitWords(name), 'stationName') || cities.startsWithCity(name);
    return { name, englishName: translateCityNames(name), candidates: [], isRecognized };
  }

  return memoize(isFlight ? readAirport : readStation);
}

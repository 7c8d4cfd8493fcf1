import { findValue } from '@/lib/find-value';
import { readLeadingName, readTrailingName } from '../fields/names';
import { hasConcept, includesConcept, type Vocabulary } from '../languages/vocabulary';
import { splitTerminal } from './stops';

export interface PrintedStop {
  name: string;
  terminal?: string;
}

export interface PrintedRoute {
  stops: [origin: PrintedStop, destination: PrintedStop];
  /** A dash also joins the parts of one station's name. */
  isDashed: boolean;
}

/** Two airport codes, as in "FRA-LIS", or as in "FRALIS HK1" from a reservation system. */
const CODE_PAIR_PATTERN =
  /^[ ,(]*(?:\d )?([A-Z]{3})(?: ?[-/>] ?| |(?=[A-Z]{3} [A-Z]{2}\d))([A-Z]{3})(?: [A-Z]{2}\d)?[ ,.)]*$/;
const ARROW_PATTERN = /→| > |(?<=\([A-Z]{3}\)) (?=[A-Z][^–-]+\([A-Z]{3}\))/g;
const DASH_PATTERNS = [/–/g, / - /g];

/** Of several dashes, only a middle one can be told to separate the two names. */
const isMiddle = (_: unknown, index: number, items: unknown[]) => 2 * index + 1 === items.length;

/** Reads text such as "London to Paris" or "Москва – Сочи". Returns each possible split, the likeliest first. */
export function listRoutes(text: string, vocabulary: Vocabulary): PrintedRoute[] {
  const [, originCode, destinationCode] = CODE_PAIR_PATTERN.exec(text) ?? [];
  if (originCode && destinationCode)
    return [{ stops: [{ name: originCode }, { name: destinationCode }], isDashed: false }];
  const listMatches = (pattern: RegExp, isDashed: boolean) =>
    [...text.matchAll(pattern)].map(({ index, 0: separator }) => ({
      start: index,
      end: index + separator.length,
      isDashed,
    }));
  const prepositions = vocabulary
    .splitWords(text)
    .filter(
      (word) => text[word.start - 1] === ' ' && text[word.end] === ' ' && hasConcept(word, 'destination'),
    );
  const separators = [
    ...prepositions.map(({ start, end }) => ({ start, end, isDashed: false })),
    ...(/[→>)–-]/.test(text)
      ? [
          ...listMatches(ARROW_PATTERN, false),
          ...DASH_PATTERNS.flatMap((pattern) => listMatches(pattern, true).filter(isMiddle)),
        ]
      : []),
  ];
  return separators.slice(0, 4).flatMap(({ start, end, isDashed }): PrintedRoute | [] => {
    const [before, after] = [
      splitTerminal(text.slice(0, start).trim()),
      splitTerminal(text.slice(end).trim()),
    ];
    const origin = readTrailingName(before.text.replace(/^.*: /, ''), vocabulary);
    const destination = origin && readLeadingName(after.text, vocabulary);
    if (!origin || !destination || destination.includes('→')) return [];
    return {
      stops: [
        { name: origin, terminal: before.terminal },
        { name: destination, terminal: after.terminal },
      ],
      isDashed,
    };
  });
}

export function findRouteNames(text: string, vocabulary: Vocabulary): string[] | undefined {
  return findValue(listRoutes(text, vocabulary), ({ stops }) => {
    const names = stops.map(({ name }) => name);
    return names.some((name) => includesConcept(vocabulary.splitWords(name), 'carrierName'))
      ? undefined
      : names;
  });
}

import { once } from 'es-toolkit/function';
import { foldLetters } from './fold-letters';
import { LANGUAGE_TABLES } from './language-tables';

const getEnglishNames = once(() => {
  const pairs = Object.values(LANGUAGE_TABLES).flatMap(({ cities }) => foldLetters(cities).split(/,\s+/));
  return new Map(pairs.map((pair) => pair.split('=') as [string, string]));
});

/** Replaces the city names in `text` with the English ones, which the airport table has. */
export function translateCityNames(text: string): string {
  return text.replace(/[^\s,()/-]+/g, (word) => getEnglishNames().get(foldLetters(word)) ?? word);
}

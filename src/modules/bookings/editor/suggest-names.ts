import { compact, sortBy, uniqWith } from 'es-toolkit/array';
import { containsSearchTerms, splitSearchTerms } from '@/lib/text';
import type { Booking } from '../booking';
import { compareNames } from '../passenger-names';

const MAX_TRIP_NAME_COUNT = 12;
const MAX_SUGGESTION_COUNT = 4;

const areNamesEqual = (first: string, second: string) => compareNames(first, second) === 'equal';

/** Returns the travellers of `bookings`, the most frequent first, each in one spelling. */
export function listTripNames(bookings: readonly Booking[]): string[] {
  const counts = new Map<string, number>();
  for (const name of compact(
    bookings.flatMap(({ passengers }) => passengers.map((passenger) => passenger.name)),
  )) {
    counts.set(name, (counts.get(name) ?? 0) + 1);
  }
  const names = sortBy([...counts], [([, count]) => -count]).map(([name]) => name);
  return uniqWith(names.slice(0, MAX_TRIP_NAME_COUNT), areNamesEqual);
}

/** Returns the `tripNames` that are not entered yet, each with its row: one that starts it, a blank one or a new one. */
export function suggestNames(tripNames: string[], enteredNames: string[]): { name: string; index: number }[] {
  const isKnown = (entered: string) => tripNames.some((name) => areNamesEqual(name, entered));
  const termLists = enteredNames.map((entered) => (isKnown(entered) ? null : splitSearchTerms(entered)));
  const suggestions = tripNames
    .filter((name) => !enteredNames.some((entered) => areNamesEqual(name, entered)))
    .map((name) => {
      const index = termLists.findIndex((terms) => terms && containsSearchTerms(name, terms));
      return { name, index: index < 0 ? enteredNames.length : index };
    });
  return sortBy(suggestions, ['index']).slice(0, MAX_SUGGESTION_COUNT);
}

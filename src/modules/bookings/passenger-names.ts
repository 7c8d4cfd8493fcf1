import { isPassengerTitle } from '@/lib/passenger-titles';
import { foldSearchText } from '@/lib/text';
import { transliterateCyrillic } from '@/lib/transliteration';
import type { Passenger } from './booking';

/** A boarding pass's barcode cuts the name off at this length. */
const BARCODE_NAME_LENGTH = 20;

/** Folds the spellings that differ between transliterations: `Müller` and `MUELLER`, `Sergey` and `SERGEI`. */
export function listNameWords(name: string): string[] {
  const latinName = transliterateCyrillic(foldSearchText(name))
    .replace(/([aou])e/g, '$1')
    .replace(/x/g, 'ks')
    .replace(/[iy]+/g, 'i');
  return latinName.split(/[ ,./-]+/).filter((word) => word && !isPassengerTitle(word));
}

/** Whether each word of `name` is a word of `fullName`, or several of its words run together. */
function isContainedName(name: string, fullName: string): boolean {
  const [words, fullWords] = [listNameWords(name), listNameWords(fullName)];
  const wordRuns = fullWords.flatMap((_, start) =>
    [1, 2, 3].map((count) => fullWords.slice(start, start + count).join('')),
  );
  const isTruncated = name.length === BARCODE_NAME_LENGTH;
  const unmatchedWords = words.filter((word) => !wordRuns.includes(word));
  return (
    unmatchedWords.length <= (isTruncated ? 1 : 0) &&
    unmatchedWords.every((word) => wordRuns.some((run) => run.startsWith(word)))
  );
}

/** Ignores word order, letter case, script, titles and middle names. */
export function isSamePerson(firstName: string, secondName: string): boolean {
  return isContainedName(firstName, secondName) || isContainedName(secondName, firstName);
}

function findPassengerIndex(passengers: Passenger[], { name, seat }: Passenger): number {
  const index = passengers.findIndex((other) => name && other.name && isSamePerson(name, other.name));
  if (index >= 0) return index;
  return passengers.findIndex(
    (other) => !(name && other.name) && (!seat || !other.seat || seat === other.seat),
  );
}

/** A known traveller keeps their name and takes the seat in `additions`. Any other is appended. */
export function mergePassengers<Item extends Passenger>(passengers: Item[], additions: Item[]): Item[] {
  const merged = [...passengers];
  for (const addition of additions) {
    const index = findPassengerIndex(merged, addition);
    const known = merged[index];
    if (known)
      merged[index] = {
        ...known,
        ...addition,
        name: known.name ?? addition.name,
        seat: addition.seat ?? known.seat,
      };
    else merged.push(addition);
  }
  return merged;
}

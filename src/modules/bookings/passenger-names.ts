import { memoize } from 'es-toolkit/function';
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

/** A group's names are compared in pairs. */
const getNameWords = memoize(listNameWords);

const countLetters = (name: string) => getNameWords(name).join('').length;

/** Whether each word of `name` is a word of `fullName`, or several of its words run together. */
function isContainedName(name: string, fullName: string): boolean {
  const [words, fullWords] = [getNameWords(name), getNameWords(fullName)];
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

/** Ignores word order, letter case, script and titles. `contained` is a name that lacks words or letters of the other. */
export function compareNames(firstName: string, secondName: string): 'equal' | 'contained' | 'different' {
  if (firstName === secondName) return 'equal';
  if (!isContainedName(firstName, secondName) && !isContainedName(secondName, firstName)) return 'different';
  return countLetters(firstName) === countLetters(secondName) ? 'equal' : 'contained';
}

/** Whether both can name one person, with or without middle names. */
export function isSamePerson(firstName: string, secondName: string): boolean {
  return compareNames(firstName, secondName) !== 'different';
}

/** Keeps `name`, unless `printedName` completes it in the same script. */
export function chooseFullerName(name: string | null, printedName: string | null): string | null {
  if (!name || !printedName) return name ?? printedName;
  // What a barcode's cut name adds to a given name and a surname is a fragment, as in `Alexandria M Hartley`.
  if (printedName.length === BARCODE_NAME_LENGTH && getNameWords(name).length > 1 && / \S /.test(printedName))
    return name;
  const isCyrillic = (text: string) => /[а-я]/i.test(text);
  return isCyrillic(name) === isCyrillic(printedName) && countLetters(printedName) > countLetters(name)
    ? printedName
    : name;
}

/** A name that is missing or only contained in another is that of a second traveller if the seats differ. */
function findPassengerIndex(
  passengers: Passenger[],
  { name, seat }: Passenger,
  keepsBothSeats: boolean,
): number {
  const relations = passengers.map((other) =>
    name && other.name ? compareNames(name, other.name) : undefined,
  );
  const findIndex = (relation: (typeof relations)[number]) =>
    passengers.findIndex(
      (other, index) =>
        relations[index] === relation &&
        ((relation === 'equal' && !keepsBothSeats) || !seat || !other.seat || seat === other.seat),
    );
  return (['equal', 'contained', undefined] as const).map(findIndex).find((index) => index >= 0) ?? -1;
}

/** A known traveller keeps their name and takes the seat in `additions`, unless `keepsBothSeats`. Any other is appended. */
export function mergePassengers<Item extends Passenger>(
  passengers: Item[],
  additions: Item[],
  keepsBothSeats: boolean,
): Item[] {
  const merged = [...passengers];
  for (const addition of additions) {
    const index = findPassengerIndex(merged, addition, keepsBothSeats);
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

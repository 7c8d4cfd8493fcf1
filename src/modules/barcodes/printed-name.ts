import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { decodeBoardingPass, formatAirlineName } from './boarding-pass';

/** A name that fills all 20 characters of its field. */
const FULL_NAME_FIELD_PATTERN = /^M\d(.{19}[A-Z])/;
/** How far apart two words of one printed name may be. */
const MAX_WORD_DISTANCE = 3;

const listWords = (text: string): string[] => text.toUpperCase().match(/[A-Z]+/g) ?? [];

/**
 * Returns a boarding pass's passenger, or null for another barcode. The barcode truncates a long name, so its last
 * word is completed from `printedText` when only one printed word beside the family name starts with it.
 */
export function readPassengerName(payloadBase64: string, printedText: string): string | null {
  const name = decodeBoardingPass(payloadBase64)?.passengerName ?? null;
  const field = name && FULL_NAME_FIELD_PATTERN.exec(decodeBarcodePayload(payloadBase64))?.[1];
  if (!field) return name;
  const nameWords = listWords(field);
  const lastWord = nameWords.at(-1) ?? '';
  const printedWords = listWords(printedText);
  const isBesideFamilyName = (index: number) =>
    printedWords
      .slice(Math.max(index - MAX_WORD_DISTANCE, 0), index + MAX_WORD_DISTANCE + 1)
      .includes(nameWords[0] ?? '');
  const [completion, ...others] = new Set(
    printedWords.filter((word, index) => word.startsWith(lastWord) && isBesideFamilyName(index)),
  );
  return completion && others.length === 0
    ? formatAirlineName(field + completion.slice(lastWord.length))
    : name;
}

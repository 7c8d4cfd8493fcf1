import { normalizeInput } from '@/lib/normalize-input';

const MIN_DIGIT_COUNT = 5;
/** A slash after this many digits separates two numbers. Before that, it follows an area code. */
const MIN_COMPLETE_DIGIT_COUNT = 7;
/** The limit of E.164, after an international prefix. */
const MAX_DIGIT_COUNT = 18;

const EXTENSION_OR_TIME = /(?:ext|x|доб|вн)\.?\s*\d{1,6}(?![\d -]*\d)|\d{1,2}:\d\d|\b24\/7\b/gi;
/** Brackets belong to a number only around an area code, not around a remark such as "(24 hours)". */
const NUMBER = /\+?\(?\d(?:[\d )./\-\u2010-\u2015\u2212]|\((?=\d+\)[ -]*\d))*/g;

function splitAtSlashes(text: string): string[] {
  const numbers = [''];
  for (const part of text.replace(/[^\d+/]/g, '').split('/')) {
    const previous = numbers.pop() ?? '';
    const isComplete = previous.replace('+', '').length >= MIN_COMPLETE_DIGIT_COUNT;
    numbers.push(...(isComplete ? [previous, part] : [previous + part]));
  }
  return numbers;
}

/** Returns the numbers in a free-text phone field as digits with an optional plus, ready for a `tel:` URL. */
export function listPhoneNumbers(text: string): string[] {
  const candidates = normalizeInput(text)
    .normalize('NFKC')
    .replace(/\+ +/g, '+')
    .replace(EXTENSION_OR_TIME, ',')
    .match(NUMBER);
  return (
    (candidates ?? [])
      // The "(0)" in "+44 (0)20" is dialled only from inside the country.
      .flatMap((candidate) => splitAtSlashes(candidate.replace(/^((?:\+|00)\d+ *)\(0\)/, '$1')))
      .filter(({ length }) => length >= MIN_DIGIT_COUNT && length <= MAX_DIGIT_COUNT)
  );
}

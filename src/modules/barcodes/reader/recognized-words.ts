import { minBy, partition, sortBy, zipObject } from 'es-toolkit/array';
import { meanBy, median, sumBy } from 'es-toolkit/math';
import { omit } from 'es-toolkit/object';
import type { PageBox, PageCell } from '../scanner/reader-protocol';
import { correctWord } from './correct-word';
import type { RecognizedWord } from './recognition-engine';

const HIGH_CONFIDENCE = 80;
/** Below this, a word is an icon, a part of a photo or a barcode. */
const MIN_CONFIDENCE = 30;
/** With fewer letters in words that are certainly Russian, a page is in a Latin language. */
const MIN_RUSSIAN_LETTER_COUNT = 10;
const CYRILLIC_PATTERN = /[а-яё]/i;
/** The Cyrillic capitals that look like a Latin letter or a digit. */
const LATIN_LOOKALIKES = zipObject([...'АВЕЗКМНОРСТУХ'], [...'ABE3KMHOPCTYX']);
const CODE_PATTERN = /^\W?[A-Z\d][A-Z\d.:/-]{3,}\W?$/;

const countCharacters = (words: RecognizedWord[]) => sumBy(words, ({ text }) => text.length);

/** Returns the share of the characters that are in confident words. Short words do not count, since noise yields them. */
export function measureLegibility(words: RecognizedWord[]): number {
  const confidentWords = words.filter(
    ({ text, confidence }) => text.length >= 3 && confidence >= HIGH_CONFIDENCE,
  );
  return countCharacters(confidentWords) / (countCharacters(words) || 1);
}

/** The English model reads a Russian word as a jumble of both letter cases, with low confidence: `BpoHMpoBaHue`. */
export function mayBeRussian(englishWords: RecognizedWord[]): boolean {
  const words = englishWords.filter(({ text }) => /[a-z].*[a-z].*[a-z].*[a-z]/i.test(text));
  const doubtfulWords = words.filter(({ confidence }) => confidence < HIGH_CONFIDENCE);
  const jumbledCount = doubtfulWords.filter(({ text }) => /[a-z][A-Z36]/.test(text)).length;
  return jumbledCount >= 2 || doubtfulWords.length > words.length / 4;
}

function isOverlapping(first: PageBox, second: PageBox): boolean {
  const overlapWidth =
    Math.min(first.left + first.width, second.left + second.width) - Math.max(first.left, second.left);
  const overlapHeight =
    Math.min(first.top + first.height, second.top + second.height) - Math.max(first.top, second.top);
  return (
    overlapWidth > Math.min(first.width, second.width) / 2 &&
    overlapHeight > Math.min(first.height, second.height) / 2
  );
}

/**
 * Takes each word from the model that read it better. Capitals that exist in both alphabets are Latin, since they
 * are booking codes, flights and airports, unless they spell a longer word such as `МОСКВА`.
 */
export function mergeLanguages(
  englishWords: RecognizedWord[],
  russianWords: RecognizedWord[],
): RecognizedWord[] {
  const candidates = russianWords
    .filter(({ text }) => CYRILLIC_PATTERN.test(text) || text.includes('№'))
    .map((word) => {
      const overlappedWords = englishWords.filter((other) => isOverlapping(word, other));
      return {
        word,
        overlappedWords,
        margin: word.confidence - (meanBy(overlappedWords, ({ confidence }) => confidence) || 0),
      };
    });
  const isCertain = ({ word, margin }: (typeof candidates)[number]) =>
    word.text.length >= 5 && word.confidence >= 90 && margin >= 20;
  if (countCharacters(candidates.filter(isCertain).map(({ word }) => word)) < MIN_RUSSIAN_LETTER_COUNT)
    return englishWords;
  const chosen = candidates.filter(({ word, overlappedWords, margin }) => {
    const hasLatinShape = ![...word.text].some(
      (letter) => (CYRILLIC_PATTERN.test(letter) || letter === '№') && !LATIN_LOOKALIKES[letter],
    );
    const isRussianWord = /^\W?[А-Я]{4,}\W?$/.test(word.text) && word.confidence >= HIGH_CONFIDENCE;
    if (hasLatinShape) return isRussianWord || overlappedWords.length === 0;
    const isCode = overlappedWords.some(({ text }) => CODE_PATTERN.test(text) && /\d/.test(word.text));
    return isCode ? word.confidence >= HIGH_CONFIDENCE && margin > 0 : margin > -8;
  });
  const replacedWords = new Set(chosen.flatMap(({ overlappedWords }) => overlappedWords));
  return [...englishWords.filter((word) => !replacedWords.has(word)), ...chosen.map(({ word }) => word)];
}

/** Recognition gives a code low confidence, since it is in no dictionary. */
function isText({ text, confidence }: RecognizedWord): boolean {
  return (
    !/^[|_©®@¢«»~=*[\]{}\\]+$/.test(text) &&
    (confidence >= MIN_CONFIDENCE || CODE_PATTERN.test(text) || /[a-zа-я].[a-zа-я]|\d\d|^[-–—→]$/i.test(text))
  );
}

const isPunctuation = ({ text }: PageCell) => !/[\da-zа-яё]/i.test(text);
const getMiddle = ({ top, height }: PageBox) => top + height / 2;

/** A word's box is that of its ink. Returns the extent of its font, so that `was` and `July` are equally high. */
function estimateFontExtent({ text, top, height }: PageCell): Pick<PageBox, 'top' | 'height'> {
  const ascent = /[^acegmnopqrsuvwxyzавгдежзиклмнопрстухцчшщъыьэюя.,:;-]/.test(text) ? 0.73 : 0.54;
  const descent = /[gjpqy()@руф]/.test(text) ? 0.2 : /[,;QдцщДЦЩ]/.test(text) ? 0.13 : 0;
  const fontSize = height / (ascent + descent);
  return { top: top + (ascent - 0.8) * fontSize, height: fontSize };
}

/** Gives the words of a line their median extent, since a single word's box often includes a neighbouring mark. */
export function alignLine(words: RecognizedWord[]): RecognizedWord[] {
  const extents = sortBy(words.filter((word) => !isPunctuation(word)).map(estimateFontExtent), ['height']);
  return words.map((word) => ({ ...word, ...extents[Math.floor((extents.length - 1) / 2)] }));
}

/** Returns the words that are text, line by line. */
export function listWordCells(words: RecognizedWord[]): PageCell[] {
  const maxTextHeight = 1.8 * median(words.map(({ height }) => height));
  // A barcode's bars and a logo read as large, doubtful letters.
  const isGraphic = ({ text, height, confidence }: RecognizedWord) =>
    height > maxTextHeight && confidence < 2 * MIN_CONFIDENCE && /^\D{4,}$/.test(text);
  const textCells = words
    .map((word) => ({ ...word, text: correctWord(word.text) }))
    .filter((word) => isText(word) && !isGraphic(word))
    .map((word) => omit(word, ['confidence']));
  const [punctuation, cells] = partition(textCells, isPunctuation);
  // A dash or an arrow between two columns is a line of its own, and has no font height.
  const marks = punctuation.flatMap((mark) => {
    const row = cells.filter((cell) => Math.abs(getMiddle(cell) - getMiddle(mark)) <= cell.height / 2);
    const neighbor = minBy(row, ({ left }) => Math.abs(left - mark.left));
    return neighbor ? { ...mark, top: neighbor.top, height: neighbor.height } : [];
  });
  const lines: PageCell[][] = [];
  for (const cell of sortBy([...cells, ...marks], [getMiddle])) {
    const line = lines.at(-1);
    if (line?.[0] && getMiddle(cell) - getMiddle(line[0]) < Math.min(cell.height, line[0].height) / 2)
      line.push(cell);
    else lines.push([cell]);
  }
  return lines.flatMap((line) => sortBy(line, ['left']));
}

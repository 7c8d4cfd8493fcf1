import { minBy, zipObject } from 'es-toolkit/array';
import { decodeBarcodePayload } from '@/lib/barcode-payload';
import { findValue } from '@/lib/find-value';
import { decodeBoardingPass } from '../../../barcodes/boarding-pass';
import type { PageBox, PageCell, ScannedPage } from '../../../barcodes/scanner/reader-protocol';
import type { ExtractedBooking } from '../../extracted-booking';
import { listCodesAndNumbers } from '../../recognized-values';
import type { RecognizedValue } from '../../ticket';

/** A shorter word could equal a part of a payload by chance. */
const MIN_CORRECTED_LENGTH = 5;
const MAX_VALUE_WORD_COUNT = 30;
/** Characters that recognition confuses, in Latin and Cyrillic, each with the representative of its class. */
const SHAPE_CLASSES = zipObject([...'OQDОILSZBВGБЗАСЕНКМРТХУ'], [...'0000115288663ACEHKMPTXY']);
const WORD_PATTERN = /[\dA-ZА-Я]+/gi;

const foldShape = (text: string) =>
  text.toUpperCase().replace(/./g, (letter) => SHAPE_CLASSES[letter] ?? letter);

/** `LH 0489` and `LH489` are one value. */
const foldValue = (text: string) =>
  (text.toUpperCase().match(WORD_PATTERN) ?? []).join('').replace(/(^|\D)0+(?=\d)/g, '$1');

/** Returns the codes and numbers that `barcodes` state exactly. */
function listBarcodeValues(barcodes: ScannedPage['barcodes']): string[] {
  return barcodes.flatMap(({ payloadBase64 }) => {
    const legs = decodeBoardingPass(payloadBase64)?.legs;
    if (legs) return legs.flatMap(({ code, flightNumber, seat }) => [code, flightNumber, seat ?? []].flat());
    const payload = decodeBarcodePayload(payloadBase64);
    return [payload, ...(payload.match(/[\dA-Z]{5,}/gi) ?? [])];
  });
}

/** Recognition takes the final J of a code for a parenthesis, which then closes nothing. */
export function correctParentheses(page: ScannedPage): ScannedPage {
  if (!page.picture) return page;
  let isOpen = false;
  const cells = page.cells.map((cell) => {
    const text = isOpen ? cell.text : cell.text.replace(/^(?!\d+\))([\dA-Z]{5})\)$/, '$1J');
    if (/[()]/.test(text)) isOpen = /\([^)]*$/.test(text);
    return { ...cell, text };
  });
  return { ...page, cells };
}

/** Replaces each recognised word that has the shape of a barcode's value, such as `Q4MOZT` for `Q4M0ZT`, with it. */
export function correctFromBarcodes(pages: ScannedPage[]): ScannedPage[] {
  const values = listBarcodeValues(pages.flatMap(({ barcodes }) => barcodes)).filter(
    (value) => value.length >= MIN_CORRECTED_LENGTH && (/\d/.test(value) || !/[a-z]/.test(value)),
  );
  const valuesByShape = new Map(values.map((value) => [foldShape(value), value]));
  const correctText = (text: string) =>
    text.replace(WORD_PATTERN, (word) =>
      values.includes(word) ? word : (valuesByShape.get(foldShape(word)) ?? word),
    );
  return pages.map((page) => {
    if (!page.picture || values.length === 0) return page;
    const cells = page.cells.map((cell) => ({ ...cell, text: correctText(cell.text) }));
    return { ...page, cells, text: correctText(page.text) };
  });
}

function computeBounds(cells: PageCell[]): PageBox {
  const left = Math.min(...cells.map((cell) => cell.left));
  const top = Math.min(...cells.map((cell) => cell.top));
  const width = Math.max(...cells.map((cell) => cell.left + cell.width)) - left;
  return { left, top, width, height: Math.max(...cells.map((cell) => cell.top + cell.height)) - top };
}

/** Returns the bounds of the run of words that holds `text` with the fewest other characters. */
function locateText(text: string, words: PageCell[]): PageBox | undefined {
  const value = foldValue(text);
  const matches: { run: PageCell[]; length: number }[] = [];
  for (const [startIndex, word] of words.entries()) {
    if (!value[0] || !word.text.toUpperCase().includes(value[0])) continue;
    for (let wordCount = 1; wordCount <= MAX_VALUE_WORD_COUNT; wordCount += 1) {
      const run = words.slice(startIndex, startIndex + wordCount);
      const runText = foldValue(run.map((cell) => cell.text).join(''));
      if (runText.includes(value)) matches.push({ run, length: runText.length });
      if (runText.includes(value) || !value.includes(runText.slice(word.text.length))) break;
    }
  }
  const match = minBy(matches, ({ length }) => length);
  return match && computeBounds(match.run);
}

/** Finds each code and number of `booking` in the recognised pages, unless one of its barcodes states it. */
export function locateRecognizedValues(booking: ExtractedBooking, pages: ScannedPage[]): RecognizedValue[] {
  const exactValues = listBarcodeValues(booking.barcodes).map(foldValue);
  return listCodesAndNumbers(booking)
    .filter(({ text }) => !exactValues.includes(foldValue(text)))
    .flatMap(
      (value) =>
        findValue(pages, ({ picture, cells }) => {
          const box = picture && locateText(value.text, cells);
          return box && { ...value, picture, box };
        }) ?? [],
    );
}

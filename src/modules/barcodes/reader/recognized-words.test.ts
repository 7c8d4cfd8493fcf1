import { correctWord, removeDoubledGlyph } from './correct-word';
import { isolateInk } from './isolate-ink';
import { mergeLanguages } from './recognized-words';

test.each([
  ['RHX4NE]', 'RHX4NEJ'],
  ['1O:O5', '10:05'],
  ['O3.O4.2027', '03.04.2027'],
  ['8:15prn', '8:15pm'],
  ['O3APR27', '03APR27'],
  ['100CT', '10OCT'],
  ['—>', '→'],
  ['[FRA]', '[FRA]'],
  ['Q4MOZT', 'Q4MOZT'],
  ['lol.io', 'lol.io'],
])('corrects %s to %s', (word, expectedWord) => {
  expect(correctWord(word)).toBe(expectedWord);
});

test('takes words from the Russian model, and codes from the English one', () => {
  const createWords = (line) =>
    line.split(' ').map((entry, index) => {
      const [text, confidence] = entry.split(':');
      return { text, confidence: Number(confidence), left: 100 * index, top: 0, width: 90, height: 20 };
    });
  const words = mergeLanguages(
    createWords('MapwpyT:50 BpoHupoBaHue:20 MOCKBA:95 PXK7BC:70 SU1860:85 AEP:80'),
    createWords('Маршрут:96 Бронирование:96 МОСКВА:92 РХК7ВС:92 511860:90 АЕР:91'),
  );
  expect(words.map(({ text }) => text).join(' ')).toBe('PXK7BC SU1860 AEP Маршрут Бронирование МОСКВА');
});

test('makes dark marks on white of both white ink on a dark band and dark ink on a pale one', () => {
  const [width, height] = [200, 40];
  const isInk = (x, y) => x >= 100 && x < 104 && y % 20 >= 8 && y % 20 < 14;
  const pixelIndexes = [...Array(width * height).keys()];
  const mapPixels = (getValue) =>
    pixelIndexes.map((index) => getValue(index % width, Math.floor(index / width)));
  const data = Uint8ClampedArray.from(
    mapPixels((x, y) => Array(4).fill(y < 20 === isInk(x, y) ? 240 : 40)).flat(),
  );
  isolateInk({ width, height, data });
  expect(pixelIndexes.map((index) => data[index * 4])).toEqual(mapPixels((x, y) => (isInk(x, y) ? 0 : 255)));
});

test.each([
  [6, 'PXK7R5'],
  [7, 'PXK7RS5'],
])('reads a code of %i glyphs as %s', (glyphCount, expectedText) => {
  const [width, height] = [2 * glyphCount, 4];
  const data = Uint8ClampedArray.from({ length: width * height * 4 }, (_, index) =>
    index % 8 < 4 ? 0 : 255,
  );
  expect(
    removeDoubledGlyph({ text: 'PXK7RS5', left: 0, top: 0, width, height }, { width, height, data }).text,
  ).toBe(expectedText);
});

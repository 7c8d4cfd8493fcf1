import fc from 'fast-check';
import { splitTextBlocks } from './text-blocks';

test('paragraphs end at blank lines, and a line with columns is a row', () => {
  expect(splitTextBlocks('Hello\r\nMara\n\n\nCheck-in\t\t10 June\n\tSee you')).toEqual([
    ['Hello\nMara'],
    ['Check-in', '10 June'],
    ['See you'],
  ]);
});

test('only whitespace is dropped, no character is cut in half, and no paragraph is long', () => {
  const part = fc
    .tuple(fc.constantFrom('\n', '\t', ' ', 'x', 'слово ', '🛫'), fc.constantFrom(1, 2, 700, 2500))
    .map(([text, count]) => text.repeat(count));
  const property = fc.property(fc.array(part, { maxLength: 12 }), (parts) => {
    const blocks = splitTextBlocks(parts.join(''));
    expect(blocks.flat().join('').replace(/\s/g, '')).toBe(parts.join('').replace(/\s/g, ''));
    expect(blocks.flat().every((cell) => cell.isWellFormed())).toBe(true);
    expect(blocks.filter((cells) => cells.length === 1 && cells[0].length > 1002)).toEqual([]);
  });
  fc.assert(property, { seed: 15, numRuns: 100 });
});

import fc from 'fast-check';
import { createKeyFilter } from './key-filter';

const normalizeText = (text) => text.replace(/[ .-]/g, '').toUpperCase();

test('the filter accepts every text that contains a key', () => {
  const textArbitrary = fc.string({ unit: fc.constantFrom(...'aB7 .-ßŉяЁ𐐨王'), maxLength: 8 });
  fc.assert(
    fc.property(textArbitrary, textArbitrary.filter(normalizeText), textArbitrary, (prefix, code, suffix) => {
      const { addKey, mayContainKey } = createKeyFilter(normalizeText);
      ['QWE789', 'XYZ', normalizeText(code)].forEach(addKey);
      expect(mayContainKey(prefix + code + suffix)).toBe(true);
    }),
    { seed: 1, numRuns: 1000 },
  );
});

test('the filter rejects a text that shares only a short part with a key', () => {
  const { addKey, mayContainKey } = createKeyFilter(normalizeText);
  addKey('QWE789');
  expect(mayContainKey('Qwerty 789')).toBe(false);
});

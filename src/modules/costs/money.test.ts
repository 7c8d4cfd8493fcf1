import fc from 'fast-check';
import { createFormatter } from '@/i18n/formatter';
import {
  MAX_AMOUNT,
  convertAmount,
  formatMoney,
  formatPlainAmount,
  parseAmount,
  parseRate,
  sumInCurrency,
} from './money';

test.each(['1 234,50', '1,234.50', '1.234,50', '1234.5', ' 1\u202f234,5 ', '1’234.50', '1234,500'])(
  '%s is 123450 cents',
  (text) => expect(parseAmount(text, 'EUR')).toEqual({ amount: 123_450, isAmbiguous: false }),
);

test.each([
  ['1,234', 'EUR', 123_400, true],
  ['1.234', 'JPY', 1234, true],
  ['1.234', 'KWD', 1234, true],
  ['0.250', 'KWD', 250, false],
  ['1,234,567', 'JPY', 1_234_567, false],
  ['1,23,456.50', 'INR', 12_345_650, false],
  ['1200.00', 'JPY', 1200, false],
  [',5', 'EUR', 50, false],
  ['12.', 'EUR', 1200, false],
  ['19.99', 'MGA', 1999, false],
  ['€12.50', 'EUR', 1250, false],
  ['\u200e12,50\u00a0eur ', 'EUR', 1250, false],
  ['$12', 'CAD', 1200, false],
  ['4 500 ₸', 'KZT', 450_000, false],
])('%s %s is %i minor units', (text, currency, amount, isAmbiguous) => {
  expect(parseAmount(text, currency)).toEqual({ amount, isAmbiguous });
});

test.each(['', '.', '-5', '1e3', '12 50', '1,2,3', '0.125', '1.234.5', '9'.repeat(11), '1'.repeat(1e6)])(
  'invalid amount %# is refused',
  (text) => expect(parseAmount(text, 'EUR')).toBeNull(),
);

test.each(['$12.50', '12,50 USD', '€', '€12 EUR', '12€50', '-€5'])('%s is refused for EUR', (text) =>
  expect(parseAmount(text, 'EUR')).toBeNull(),
);

test('a formatted amount parses back in both languages', () => {
  const formatters = ['en', 'ru'].map((language) => createFormatter({ language }));
  fc.assert(
    fc.property(
      fc.integer({ min: 0, max: MAX_AMOUNT }),
      fc.constantFrom('EUR', 'JPY', 'KWD', 'CAD', 'RUB', 'XOF'),
      (amount, currency) => {
        const money = { amount, currency };
        const texts = formatters.map((formatter) => formatMoney(money, formatter));
        for (const text of [...texts, formatPlainAmount(money, ',')])
          expect(parseAmount(text, currency).amount).toBe(amount);
      },
    ),
    { seed: 1 },
  );
});

test('any text gives a safe integer or null', () => {
  fc.assert(
    fc.property(fc.string({ unit: fc.constantFrom(...'0123456789 .,-e’\0') }), (text) => {
      expect(Number.isSafeInteger(parseAmount(text, 'KWD')?.amount ?? 0)).toBe(true);
      expect(Number(parseRate(text) ?? 1)).toBeGreaterThan(0);
    }),
    { seed: 1, numRuns: 2000 },
  );
});

test('a rate converts in either direction, across minor units', () => {
  const rate = { baseCurrency: 'KWD', quoteCurrency: 'JPY', rate: parseRate('490,5') };
  expect(convertAmount({ amount: 1000, currency: 'KWD' }, rate)).toBe(491);
  expect(convertAmount({ amount: 981, currency: 'JPY' }, rate)).toBe(2000);
  expect(sumInCurrency([{ amount: 1, currency: 'EUR' }], [rate], 'JPY')).toBeNull();
  expect(parseRate('0,0')).toBeNull();
});

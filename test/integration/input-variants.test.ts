import { normalizeInput } from '@/lib/normalize-input';
import { listPhoneNumbers } from '@/modules/bookings/presentation/phone-numbers';
import { parseSearchTerms } from '@/modules/bookings/search/search-terms';
import { parseChecklist } from '@/modules/checklist/parse-checklist';
import { parseAmount, parseRate } from '@/modules/costs/money';
import { readPlaceText } from '@/modules/idea-import/read-place-file';
import { parsePlaceQuery } from '@/modules/places/search/parse-place-query';
import { readContent } from '../support/ticket-sources';

const VARIANTS = {
  'no-break spaces': (text) => text.replaceAll(' ', '\u00a0'),
  'surrounding spaces': (text) => text.replace(/^|$/gm, ' '),
  'a byte order mark': (text) => `\ufeff${text}`,
  CRLF: (text) => text.replaceAll('\n', '\r\n'),
  CR: (text) => text.replaceAll('\n', '\r'),
  'line separators': (text) => text.replaceAll('\n', '\u2028'),
  'decomposed accents': (text) => text.normalize('NFD'),
  'soft hyphens': (text) => text.replace(/[a-z]{4}/g, '$&\u00ad'),
  'zero-width characters': (text) => text.replace(/(\d)([.:])/g, '$1\u200c$2\u200b'),
  'direction marks': (text) => text.replace(/\d+/g, '\u200e$&\u200e'),
  'direction isolates': (text) => text.replace(/\d+/g, '\u2068$&\u2069'),
  'full-width digits': (text) => text.replace(/\d/g, (digit) => String.fromCharCode(0xff10 + Number(digit))),
};

const POINT = { lat: 48.2104, lon: 16.3654 };

test.each([
  ['an amount', (text) => parseAmount(text, 'EUR'), '1 234.50', { amount: 123_450 }],
  ['a rate', (text) => [parseRate(text)], '1.18125', ['1.18125']],
  [
    'a phone field',
    listPhoneNumbers,
    '+44 (0)20 7946-0102 / +49 30 123456',
    ['+442079460102', '+4930123456'],
  ],
  ['a search query', parseSearchTerms, 'Müller BT-5512', ['muller', 'bt-5512']],
  ['a pair of coordinates', parsePlaceQuery, '48.2104, 16.3654', { point: POINT }],
  [
    'a shared map link',
    parsePlaceQuery,
    'Café Central\nHerrengasse 14\nhttps://maps.apple.com/?ll=48.2104,16.3654',
    { name: 'Café Central', point: POINT },
  ],
  [
    'a quoted list of places',
    (text) => readPlaceText(text, async () => {}),
    '> 1. Prater\n>\n> - Café Central, 48.2104, 16.3654',
    [{ name: 'Prater' }, { name: 'Café Central', point: POINT }],
  ],
  [
    'a quoted checklist',
    (text) => parseChecklist(text, null).entries,
    '> Bag:\n>\n> - [ ] Café voucher\n> 2. [x] Boots',
    [
      { title: 'Café voucher', groupName: 'Bag', isDone: false },
      { title: 'Boots', groupName: 'Bag', isDone: true },
    ],
  ],
])('%s parses alike in every variant', async (_name, parseText, text, expected) => {
  const result = await parseText(text);
  expect(result).toMatchObject(expected);
  for (const [variantName, createVariant] of Object.entries(VARIANTS))
    expect([variantName, await parseText(createVariant(text))]).toEqual([variantName, result]);
});

test.each(['👨\u200d👩\u200d👧 ❤️\u200d🔥', 'کتاب\u200cها', '故宫（北门），入口'])(
  '%s keeps its characters',
  (text) => expect(normalizeInput(text)).toBe(text),
);

test('a confirmation in a legacy encoding names the cause, and gives no misdecoded value', async () => {
  const text =
    'Hotel Müllerhof\nConfirmation number: 4821993107\nAddress: Königstraße 5, 70173 Stuttgart\nCheck-in: 10 June 2027\nCheck-out: 12 June 2027';
  const { bookings, notices } = await readContent(Buffer.from(text, 'latin1'), 'Hotel.txt');
  expect(notices).toEqual([{ reason: 'wrongEncoding' }]);
  expect(bookings).toMatchObject([{ type: 'hotel', start: { date: '2027-06-10' } }]);
  expect(JSON.stringify([bookings[0].title, bookings[0].start])).not.toContain('\ufffd');
});

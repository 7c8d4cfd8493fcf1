import { CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromText } from './extract-from-text';

const STAY = 'Hotel Avenida\nBooking number: 551204\nCheck-in: 12 June 2027\nCheck-out: 14 June 2027';
const extractStay = async (lines) => (await extractFromText(`${STAY}\n\n${lines}`, CONTEXT))[0];

test.each([
  ['Total paid: £1,204.50', { amountText: '1,204.50', currency: 'GBP', isPaid: true }],
  ['Gesamtpreis\t1.204,50 €\nZahlung vor Ort', { amountText: '1.204,50', currency: 'EUR', isPaid: false }],
  ['Итого к оплате: 1 204,50 руб.', { amountText: '1 204,50', currency: 'RUB', isPaid: false }],
  ['Final price\nSEK\n5,126.00', { amountText: '5,126.00', currency: 'SEK' }],
  ['Total taxes $12.00\nTotal $140.00', { amountText: '140.00', symbol: '$' }],
  ['Total 120,00 € 2 adults', { amountText: '120,00', currency: 'EUR' }],
  ['Total\t89,90 EUR\t14,35 EUR', { amountText: '89,90', currency: 'EUR' }],
  ['Итого 15 000 тг 2 ночи', { amountText: '15 000', currency: 'KZT' }],
  ['Breakfast costs €18', undefined],
  ['Price: €240', { amountText: '240', currency: 'EUR' }],
  ['Price per night: €120', undefined],
  [
    "You'll pay when you stay\nDouble room\nSea view\nNon-smoking\nTotal €240",
    { amountText: '240', currency: 'EUR', isPaid: false },
  ],
  ...[
    'To be paid at the hotel',
    'Book now, pay later\nA no-show will be charged',
    'Paiement sur place, merci pour votre séjour',
  ].map((note) => [
    `Total €240\nDouble room\nSea view\nNon-smoking\n${note}`,
    { amountText: '240', currency: 'EUR', isPaid: false },
  ]),
  ['Your next payment of €540 is due on 1 June.', undefined],
])('reads the price of %j', async (lines, expected) => {
  expect((await extractStay(lines)).price).toEqual(expected);
});

test('gives one fare for two legs to the first', async () => {
  const text = 'Flight NW 304 LHR-CDG 12 June 07:20\nFlight NW 309 CDG-LHR 19 June 12:10\nTotal: €210.00';
  expect((await extractFromText(text, CONTEXT)).map(({ price }) => price?.amountText)).toEqual([
    '210.00',
    undefined,
  ]);
});

test.each([
  ['Door code\n4471\nWi-Fi password\tsunny2027', 'Door code: 4471\nWi-Fi password: sunny2027'],
  ['The key safe by the gate opens with 0926.', 'The key safe by the gate opens with 0926.'],
  ['Код домофона: 14К2580', 'Код домофона: 14К2580'],
  ['Free Wi-Fi in all rooms\nWi-Fi: included', undefined],
])('reads the details for getting in from %j', async (lines, expected) => {
  expect((await extractStay(lines)).accessDetails).toBe(expected);
});

test.each([
  ['Free cancellation until 9 June 2027', { date: '2027-06-09' }],
  ['Free cancellation\nBefore 18:00, Jun 9, 2027', { date: '2027-06-09', time: '18:00' }],
  ['Cancel before 4:00 PM on Jun 9 for a full refund.', { date: '2027-06-09', time: '16:00' }],
  ['Kostenlose Stornierung bis 09.06.2027 18:00 Uhr', { date: '2027-06-09', time: '18:00' }],
  [
    'Cancellation cost\tuntil 9 June 2027 23:59: € 0\nfrom 10 June 2027 00:00: € 120',
    { date: '2027-06-09', time: '23:59' },
  ],
  ['Cancelling after 9 June 2027 costs €120.', undefined],
])('reads the end of free cancellation from %j', async (lines, expected) => {
  expect((await extractStay(lines)).cancellationDeadline).toEqual(expected);
});

test.each([
  ['hotel', `${STAY}\nGuest names\nAnna Weber\nJonas Weber`],
  [
    'car_rental',
    'Car hire 551204\nReference: 551204\nPick-up: 12 June\nDrop-off: 14 June\nDrivers: Anna Weber, Jonas Weber',
  ],
  [
    'event',
    'Concert\nOrder 551204\n12 June 2027 19:00\nTicket holder: Anna Weber\nTicket holder: Jonas Weber',
  ],
  [
    'restaurant',
    'Your table, 12 June 2027 19:00\nReference: 551204\nGuests: Ms Anna Weber and Mr Jonas Weber',
  ],
])('reads the guests of a %s', async (type, text) => {
  expect(await extractFromText(text, CONTEXT)).toMatchObject([
    { type, passengers: [{ name: 'Anna Weber' }, { name: 'Jonas Weber' }] },
  ]);
});

test.each([
  ['Name\nAnna Weber\nJonas Weber Child', ['Anna Weber', 'Jonas Weber']],
  ['Орлов Пётр Ильич\nОрлова Анна Петровна', ['Орлов Пётр Ильич', 'Орлова Анна Петровна']],
])('reads the names in %j', async (lines, expected) => {
  expect((await extractStay(lines)).passengers.map(({ name }) => name)).toEqual(expected);
});

test('takes a rental’s company from its heading', async () => {
  const text =
    'OK Wheels - your booking is confirmed\nReference: 551204\nPick-up: 12 June\nDrop-off: 14 June';
  expect(await extractFromText(text, CONTEXT)).toMatchObject([{ company: 'OK Wheels' }]);
});

test('titles a flat that has no name by its street and number', async () => {
  const text = 'Заезд: 12 июня\nВыезд: 14 июня\nАдрес: ул. Садовая 13, подъезд 3, кв. 18';
  expect(await extractFromText(text, CONTEXT)).toMatchObject([{ title: 'ул. Садовая 13' }]);
});

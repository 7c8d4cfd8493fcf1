import fc from 'fast-check';
import { CONFIRMATIONS, CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromDocument, extractFromText } from './extract-from-text';

/** Places each match of `pattern` where a fixed-width font would. */
const listCells = (text, pattern, lineHeight) =>
  text.split('\n').flatMap((line, lineIndex) =>
    [...line.matchAll(pattern)].map((match) => ({
      text: match[0],
      left: match.index * 0.5,
      top: lineIndex * lineHeight,
      width: match[0].length * 0.5,
      height: 1,
    })),
  );
const createWordPage = (text) => ({ kind: 'measured', cells: listCells(text, /\S+/g, 1.3).reverse() });
const createGridPage = (text) => ({ kind: 'grid', cells: listCells(text, /\S+(?: \S+)*/g, 1) });
const extractPages = (...pages) => extractFromDocument({ pages }, CONTEXT);

test.each(CONFIRMATIONS.filter(({ text }) => !/\t|^Subject:/m.test(text)))(
  '$name gives the same bookings as word boxes and as table cells',
  async ({ text }) => {
    const expected = await extractFromText(text, CONTEXT);
    expect(await extractPages(createWordPage(text))).toEqual(expected);
    expect(await extractPages(createGridPage(text))).toEqual(expected);
  },
);

test('rejoins a flight number, a date and a name that narrow columns have wrapped', async () => {
  const text = [
    'Flight   From         To        Date          Departure',
    'NW       Stockholm-   Lisbon    Saturday 12   09:30',
    '1166     Arlanda                June 2027',
  ].join('\n');
  expect(await extractPages(createWordPage(text))).toMatchObject([
    {
      start: { date: '2027-06-12', place: { iataCode: 'ARN' } },
      typeSpecificFields: { flightNumber: 'NW 1166' },
    },
  ]);
});

test('rejoins a train number that wraps below its label, beside the headings of other columns', async () => {
  const text = [
    'Departure station     Arrival station         Train: Frecciarossa',
    '                                              9520',
    'Roma Termini          Firenze S. M. Novella   Service: 2° Standard',
    'Hours 09:10 -         Hours 10:46 -           Coach: 7 Seat: 11A',
    '17/06/2027            17/06/2027',
  ].join('\n');
  expect(await extractPages(createWordPage(text))).toMatchObject([
    {
      start: { date: '2027-06-17', time: '09:10', place: { name: 'Roma Termini' } },
      typeSpecificFields: { trainNumber: 'Frecciarossa 9520' },
    },
  ]);
});

test('does not take the time at which a quoted HTML message was written for a table’s', async () => {
  const text =
    'Am 29.04.2027 um 19:44 schrieb Alte Mühle <tisch@muehle.example>:\nWir bestätigen Ihren Tisch im Restaurant Alte Mühle für 8 Personen am 16. Mai um 12:30 Uhr.';
  expect(await extractPages(createGridPage(text))).toMatchObject([
    { start: { date: '2027-05-16', time: '12:30' } },
  ]);
});

const printTicket = (name, number, seat, price) => ({
  kind: 'plain',
  text: `PNR: K8XN45  Ticket number: ${number}\nTrain 9520, 17 June 2027\n09:10 Roma Termini\n10:46 Firenze Rifredi\nCoach: 7 Seat: ${seat}\nPassenger: ${name}\nTotal: ${price} €`,
});

test('makes one leg of a page for each traveller, and adds up their fares', async () => {
  const bookings = await extractPages(
    printTicket('Anna Weber', '192837460', '11A', '39.90'),
    printTicket('Jonas Weber', '192837461', '11B', '19.90'),
  );
  expect(bookings).toMatchObject([
    {
      passengers: [
        { name: 'Anna Weber', seat: '11A', coach: '7', ticketNumber: '192837460' },
        { name: 'Jonas Weber', seat: '11B', coach: '7', ticketNumber: '192837461' },
      ],
      price: { amountText: '59.80', currency: 'EUR' },
    },
  ]);
});

test('gives no price when equal totals may be each ticket’s or the order’s', async () => {
  const [{ price }] = await extractPages(
    printTicket('Anna Weber', '192837460', '11A', '39.90'),
    printTicket('Jonas Weber', '192837461', '11B', '39.90'),
  );
  expect(price).toBeUndefined();
});

test('adds up the prices of personal tickets that print no total', async () => {
  const printEntry = (name, price) => ({
    kind: 'plain',
    text: `City Museum\nOrder number: CM7731902\nVisit date: 14 June 2027\nEntry time: 09:30\nTicket holder: ${name}\nPrice: € ${price}`,
  });
  const bookings = await extractPages(
    printEntry('Anna Weber', '18.00'),
    printEntry('Jonas Weber', '18.00'),
    printEntry('Mia Weber', '0.00'),
  );
  expect(bookings).toMatchObject([{ price: { amountText: '36.00', currency: 'EUR' } }]);
});

test('names a flat by a heading that a screenshot wraps, and not by the heading above its address', async () => {
  const cells = [
    ['9:41', 37, 72, 66, 26],
    ['Your stay at', 37, 150, 402, 60],
    ["Giulia's place", 37, 220, 446, 60],
    ['Check-in', 63, 340, 145, 26],
    ['Checkout', 281, 340, 156, 26],
    ['Sun, 13 Jun', 63, 398, 170, 30],
    ['Thu, 17 Jun', 281, 398, 168, 30],
    ['15:00', 63, 434, 84, 26],
    ['10:00', 281, 434, 84, 26],
    ['Getting there', 37, 517, 265, 36],
    ['Via della Lungaretta 42, 00153 Rome', 37, 590, 555, 30],
    ['How to get inside', 37, 660, 346, 36],
    ['Street door code 4471#. Lockbox 0926,', 37, 734, 608, 28],
    ['3rd floor.', 37, 770, 133, 26],
    ['Confirmation code', 37, 984, 360, 30],
    ['HMX4T9QZ2B', 37, 1058, 208, 28],
  ].map(([text, left, top, width, height]) => ({ text, left, top, width, height }));
  expect(await extractPages({ kind: 'measured', cells })).toMatchObject([
    {
      title: "Giulia's place",
      code: 'HMX4T9QZ2B',
      start: { date: '2027-06-13', time: '15:00', place: { address: 'Via della Lungaretta 42, 00153 Rome' } },
      end: { date: '2027-06-17', time: '10:00' },
    },
  ]);
});

test('takes the code from the subject, the hotel from the sender and the year from the sent date', async () => {
  const document = {
    pages: [{ kind: 'plain', text: 'Check-in: 12 June\nCheck-out: 14 June' }],
    subject: 'Your booking 551204',
    senderName: 'Hotel Avenida',
    sentDate: '2025-11-03',
  };
  expect(await extractFromDocument(document, CONTEXT)).toMatchObject([
    { code: '551204', title: 'Hotel Avenida', start: { date: '2026-06-12' } },
  ]);
});

test('does not take the headers of a forwarded HTML message for a journey', async () => {
  const text =
    'From: Northwind <mail@northwind.example>\nDate: Mon, 5 Apr 2027 at 10:12\nSubject: Your flight, booking QX4T7B\nTo: <sam@mail.example>\n\nYour flight is confirmed.';
  expect(await extractPages(createGridPage(text))).toEqual([]);
});

test('accepts any boxes', async () => {
  const coordinate = fc.oneof(fc.integer({ min: -5, max: 40 }), fc.double());
  const text = fc.oneof(
    fc.constantFrom(...CONFIRMATIONS.flatMap((fixture) => fixture.text.split(/\n|\t| {2}/))),
    fc.string({ unit: 'binary' }),
  );
  const cell = fc.record({ text, left: coordinate, top: coordinate, width: coordinate, height: coordinate });
  const page = fc.record({
    kind: fc.constantFrom('measured', 'grid'),
    cells: fc.array(cell, { maxLength: 40, size: 'max' }),
  });
  const property = fc.asyncProperty(fc.array(page, { maxLength: 3 }), async (pages) => {
    for (const { start } of await extractPages(...pages))
      expect(start.date ?? '2027-06-12').toMatch(/^\d{4}-\d\d-\d\d$/);
  });
  await fc.assert(property, { seed: 15, numRuns: 200 });
});

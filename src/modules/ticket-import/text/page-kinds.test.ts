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

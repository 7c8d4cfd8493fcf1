import { compact } from 'es-toolkit/array';
import { pickBy } from 'es-toolkit/object';
import { CONFIRMATIONS, CONTEXT } from '../../../../test/fixtures/confirmations';
import { extractFromText } from './extract-from-text';

/** These must be blank unless a fixture expects them. Other fields are compared where it lists them. */
const CORE_FIELDS = ['type', 'code', 'start', 'origin', 'end', 'destination', 'needsDetails'];

const joinWords = (...words) => compact(words).join(' ');

async function summarizeBookings(text, expected) {
  const bookings = await extractFromText(text, CONTEXT);
  return bookings.map(
    ({ start, end, typeSpecificFields, passengers, price, cancellationDeadline, ...fields }, index) =>
      pickBy(
        {
          ...fields,
          ...typeSpecificFields,
          start: joinWords(start.date, start.time),
          origin: start.place?.iataCode ?? start.place?.name,
          address: start.place?.address,
          end: joinWords(end.date, end.time),
          destination: end.place?.iataCode ?? end.place?.name,
          price:
            price &&
            joinWords(price.amountText, price.currency, { true: 'paid', false: 'unpaid' }[price.isPaid]),
          cancellationDeadline: joinWords(cancellationDeadline?.date, cancellationDeadline?.time),
          needsDetails: fields.needsDetails && 'yes',
          travellers: passengers.map(({ name, seat }) => joinWords(name, seat)).join(', '),
        },
        (value, field) => value && (CORE_FIELDS.includes(field) || expected[index]?.[field]),
      ),
  );
}

const FOOTER = `
Our customer service is available Monday to Friday 08:00 - 20:00. Need a hotel or a hire car?
From 1 March 2027 new rules apply. The lounge is on level 2 and serves food 05:30 - 21:30.
Privacy Policy - Contact Us
© 2027 Example Travel Ltd, 14 King Street, London EC2V 8EA. VAT GB 123 4567 89`;

const VARIANTS = {
  crlf: (text) => text.replaceAll('\n', '\r\n'),
  noBreakSpaces: (text) => text.replaceAll(' ', '\u00a0'),
  decomposed: (text) => `\ufeff${text.normalize('NFD')}`,
  doubleSpaced: (text) => text.replaceAll('\n', '\n\n'),
  quoted: (text) =>
    `On Mon, 3 May 2027 at 09:12, Sam <sam@mail.example> wrote:\n${text.replace(/^/gm, '> ')}`,
  wrapped: (text) =>
    text.replace(/^(?!.*(?: {2}|\t)).{73,}$/gm, (line) => line.match(/\S.{0,71}(?= |$)/g).join('\n')),
  withFooter: (text) => text + FOOTER,
};

describe.each(CONFIRMATIONS)('$name', ({ text, expected }) => {
  test('gives the expected bookings', async () => {
    expect(await summarizeBookings(text, expected)).toEqual(expected);
  });

  test('gives the same bookings however it was copied', async () => {
    for (const [variant, convertText] of Object.entries(VARIANTS)) {
      const bookings = await summarizeBookings(convertText(text), expected);
      expect({ variant, bookings }).toEqual({ variant, bookings: expected });
    }
  });

  test('gives the same bookings in upper case', async () => {
    const convertCase = (bookings) => JSON.parse(JSON.stringify(bookings).toUpperCase());
    expect(convertCase(await summarizeBookings(text.toUpperCase(), expected))).toEqual(convertCase(expected));
  });
});

import {
  createCalendar,
  createFlightPass,
  createPassFile,
  encodeBoardingPass,
} from '../../../../../test/support/structured-tickets';
import {
  createFakeDocument,
  createScannedPage,
  readContent,
} from '../../../../../test/support/ticket-sources';
import { FLIGHT_TEXT, createEmail } from '../../../../../test/support/ticket-texts';

const HEADERS = [
  'From: Steppe Air <mail@example.com>',
  'Subject: Your flight',
  'Date: Mon, 3 May 2027 09:00:00 +0200',
];
const listFileNames = ({ attachments }) => attachments.map(({ attachment }) => attachment.fileName);
const createPdfPart = (name, ...page) => [
  `application/octet-stream; name="${name}"`,
  createFakeDocument({ pages: [createScannedPage(...page)] }),
];

test('reads the HTML body, and keeps its text with the booking', async () => {
  const html = `${FLIGHT_TEXT.replaceAll('\n', '<br>')}<p>Lounge Wi-Fi: steppe2027</p>`;
  const { bookings, notices } = await readContent(createEmail(HEADERS, ['text/html; charset=utf-8', html]));
  expect(notices).toEqual([]);
  expect(bookings).toMatchObject([
    {
      code: 'X7K2QP',
      start: { date: '2027-06-10', time: '07:55', timeZone: 'Europe/Berlin' },
      confirmations: [
        {
          kind: 'email',
          subject: 'Your flight',
          sender: 'Steppe Air <mail@example.com>',
          sentDate: '2027-05-03',
          text: `${FLIGHT_TEXT}\n\nLounge Wi-Fi: steppe2027`,
        },
      ],
    },
  ]);
});

test.each([
  ['windows-1251', 'cfeee5e7e4', 'Поезд'],
  ['koi8-r', 'f0cfc5dac4', 'Поезд'],
  ['iso-8859-2', 'a3f364bc', 'Łódź'],
  ['shift_jis', '938c8b9e', '東京'],
  ['utf-16le', '5a00fc00', 'Zü'],
])('decodes a body in %s', async (charset, hex, expectedText) => {
  const { confirmations } = await readContent(
    createEmail(HEADERS, [`text/plain; charset=${charset}`, Buffer.from(hex, 'hex')]),
  );
  expect(confirmations[0].text).toBe(expectedText);
});

test('makes one booking of the body, a pass, a calendar and a second traveller’s PDF, with the receipt', async () => {
  const payload = encodeBoardingPass(['FRA NQZ KC922 2027-06-10 14B'], { name: 'WEBER/JONAS' });
  const { bookings } = await readContent(
    createEmail(
      HEADERS,
      ['text/plain', FLIGHT_TEXT],
      [
        'text/calendar',
        createCalendar([['SUMMARY:KC 922 FRA-NQZ', 'DTSTART:20270610T055500Z', 'DTEND:20270610T122500Z']]),
      ],
      ['application/vnd.apple.pkpass', await createPassFile(createFlightPass())],
      createPdfPart('Jonas.pdf', '', payload),
      createPdfPart('Receipt.pdf', 'Thank you for your payment'),
    ),
  );
  expect(bookings).toMatchObject([
    {
      start: { time: '07:55' },
      end: { time: '17:25' },
      boardingTime: '07:15',
      passengers: [{ seat: '14A' }, { seat: '14B' }],
      barcodes: [{ attachmentId: null }, { attachmentId: 'Jonas.pdf' }],
    },
  ]);
  expect(listFileNames(bookings[0])).toEqual(['Jonas.pdf', 'Receipt.pdf']);
});

test('gives each leg its own PDF, and both the e-mail', async () => {
  const { bookings } = await readContent(
    createEmail(
      HEADERS,
      ['text/plain', FLIGHT_TEXT],
      createPdfPart('Back.pdf', '', encodeBoardingPass(['NQZ FRA KC921 2027-06-15 9F'])),
      createPdfPart('Out.pdf', '', encodeBoardingPass(['FRA NQZ KC922 2027-06-10 14A'])),
    ),
  );
  expect(bookings.map((booking) => [listFileNames(booking), booking.confirmations.length])).toEqual([
    [['Out.pdf'], 1],
    [['Back.pdf'], 1],
  ]);
});

test('reads a forwarded message with its own date, and keeps the covering note', async () => {
  const original = createEmail(
    ['Date: 3 May 2025 09:00 +0000'],
    ['text/plain', FLIGHT_TEXT.replace(' 2027', '')],
  );
  const { bookings } = await readContent(
    createEmail(HEADERS, ['text/plain', 'See you there!'], ['message/rfc822', original]),
  );
  expect(bookings).toMatchObject([
    {
      start: { date: '2025-06-10' },
      confirmations: [{ sentDate: '2025-05-03' }, { text: 'See you there!' }],
    },
  ]);
});

test('keeps an embedded picture only when it is a ticket’s barcode', async () => {
  const payloadsByName = { logo: [], store: ['https://example.com/app'], code: ['TKT-2204571'] };
  const pictures = Object.entries(payloadsByName).map(([name, payloads]) => [
    `image/png; name="${name}.png"`,
    createFakeDocument({ pages: [createScannedPage('', ...payloads)] }, '\x89PNG'),
    `Content-ID: <${name}>`,
  ]);
  const html = `<pre>${FLIGHT_TEXT}</pre><img src="cid:logo"><img src="cid:store"><img src="cid:code">`;
  const { bookings } = await readContent(createEmail(HEADERS, ['text/html', html], ...pictures));
  expect(bookings.map(listFileNames)).toEqual([['code.png']]);
  expect(bookings[0].barcodes).toMatchObject([{ payloadBase64: btoa('TKT-2204571') }]);
});

test('names each attachment that it cannot use, and still reads the rest', async () => {
  const { bookings, notices } = await readContent(
    createEmail(
      HEADERS,
      ['text/plain', FLIGHT_TEXT],
      ['application/msword; name="Terms.doc"', '\0\0'],
      ['application/zip; name="Pass.pkpass"', 'PK\x03\x04'],
      [
        'application/pdf; name="Cut.pdf"',
        createFakeDocument({ status: 'unreadable', preview: { condition: 'damaged' } }),
      ],
      ['application/pkcs7-signature; name="smime.p7s"', '\0'],
    ),
  );
  expect(bookings).toMatchObject([{ code: 'X7K2QP' }]);
  expect(notices.map(({ fileName, reason }) => `${fileName} ${reason}`)).toEqual([
    'Terms.doc attachmentSkipped',
    'Pass.pkpass damaged',
    'Cut.pdf damaged',
  ]);
});

test('reports a truncated message, and keeps one with no booking for the user to fill in', async () => {
  const message = createEmail(HEADERS, ['text/plain', 'The key is under the mat.']);
  expect((await readContent(message.slice(0, -20))).notices).toEqual([{ reason: 'damaged' }]);
  expect(await readContent(message)).toMatchObject({
    notices: [{ reason: 'nothingFound' }],
    bookings: [{ confirmations: [{ text: 'The key is under the mat.' }] }],
  });
});

test('stops at the sixth nested message', async () => {
  let message = createEmail(HEADERS, ['text/plain', FLIGHT_TEXT]);
  for (let depth = 1; depth < 6; depth += 1) message = createEmail([], ['message/rfc822', message]);
  expect((await readContent(message)).notices).toEqual([{ reason: 'attachmentSkipped' }]);
});

test.each([
  ['unreadableEmail', 'MIME-Version: 1.0\r\nSubject: Your fli'],
  ['overLimit', createEmail(HEADERS, ...Array(21).fill(createPdfPart('a.pdf', '')))],
])('refuses a message as %s', async (reason, message) => {
  await expect(readContent(message)).rejects.toMatchObject({ reason });
});

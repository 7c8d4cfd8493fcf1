import { createEmail } from '../../../../../test/support/ticket-texts';
import { PostalMime } from './email-parser.prebundled';
import { parseInSlices } from './parse-in-slices';

const OPTIONS = { forceRfc822Attachments: true };
const createFile = (length) =>
  Buffer.from(Uint8Array.from({ length }, (_, index) => (index * index + length) % 251));
const MESSAGE = createEmail(
  ['Subject: E-ticket'],
  ['text/plain', 'Check-in opens at 06:00'],
  ...[50_000, 50_001, 50_002].map((length) => ['application/pdf', createFile(length)]),
  ['image/png', createFile(100)],
);
const FORWARD_HEADER =
  'Content-Type: multipart/mixed; boundary=outer\r\n\r\n--outer\r\nContent-Type: message/rfc822';

const FORWARD = `${FORWARD_HEADER}\r\n\r\n${MESSAGE}--outer--\r\n`;
const ENCODED_FORWARD = createEmail([], ['message/rfc822', MESSAGE]);

const describeEmail = ({ attachments, ...email }) => ({
  ...email,
  attachments: attachments.map((attachment) => ({
    ...attachment,
    // postal-mime converts the line breaks of an unencoded part.
    content:
      attachment.mimeType === 'message/rfc822'
        ? Buffer.from(attachment.content).toString().replace(/\r/g, '').trim()
        : Buffer.from(attachment.content).toString('hex'),
  })),
});

test.each([
  ['CRLF line breaks', MESSAGE],
  ['LF line breaks', MESSAGE.replace(/\r/g, '')],
  ['lines of an odd length', MESSAGE.replace(/^([\w+/]{37})(?=[\w+/]{39})/gm, '$1\r\n')],
  ['padding on every line', MESSAGE.replace(/^([\w+/]{74})[\w+/]{2}/gm, '$1==')],
  ['its end missing', MESSAGE.slice(0, 180_000)],
  ['a forwarded message', FORWARD],
  ['a forwarded message with its end missing', FORWARD.slice(0, 180_000)],
  ['a forwarded message in base64', ENCODED_FORWARD],
])('gives the result of postal-mime for a message with %s', async (_, message) => {
  const bytes = new Uint8Array(Buffer.from(message));
  expect(describeEmail(await parseInSlices(bytes, OPTIONS))).toEqual(
    describeEmail(await PostalMime.parse(bytes, OPTIONS)),
  );
});

test.each([
  ['files', MESSAGE],
  ['forwarded messages', FORWARD],
  ['forwarded messages in base64', ENCODED_FORWARD],
])('keeps long %s from postal-mime', async (_, message) => {
  const parse = jest.spyOn(PostalMime, 'parse');
  await parseInSlices(new Uint8Array(Buffer.from(message)), OPTIONS);
  expect(parse.mock.lastCall[0].byteLength).toBeLessThan(1_000);
  parse.mockRestore();
});

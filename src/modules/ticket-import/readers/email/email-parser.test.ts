import { PostalMime } from './email-parser.prebundled';

test('parses a legacy charset with neither the global Blob nor the global TextDecoder', async () => {
  const { Blob, TextDecoder } = globalThis;
  Object.assign(globalThis, { Blob: undefined, TextDecoder: undefined });
  const message =
    'Subject: =?koi8-r?B?4snMxdQ=?=\nContent-Type: text/plain; charset=windows-1251\n\n\xcf\xee\xe5\xe7\xe4';
  const email = await PostalMime.parse(Buffer.from(message, 'latin1')).finally(() =>
    Object.assign(globalThis, { Blob, TextDecoder }),
  );
  expect([email.subject, email.text.trim()]).toEqual(['Билет', 'Поезд']);
});

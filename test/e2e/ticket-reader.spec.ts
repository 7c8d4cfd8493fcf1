// The real reader on real files, through `npm run read-ticket`.
import { execFile } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { promisify } from 'node:util';
import { expect, test } from '@playwright/test';
import { toBuffer } from 'bwip-js/node';
import { PDFDocument } from 'pdf-lib';
import { findRussianModel } from '../../config/recognition-assets';
import { describeBooking } from '../support/structured-tickets';

const FAMILY = ['Daniyar Seitov', 'Aigerim Seitova', 'Timur Seitov', 'Amina Seitova'];

async function readTicket(filePath) {
  const { stdout, stderr } = await promisify(execFile)('npm', [
    'run',
    '-s',
    'read-ticket',
    '--',
    filePath,
    '--date',
    '2027-06-01',
  ]);
  return { bookings: JSON.parse(stdout), stderr };
}

for (const [fileName, barcodeCount, expectedBookings] of [
  [
    'TK-eticket.pdf',
    0,
    [
      'flight | UB7K2M | ALA 2027-06-10 06:35 Asia/Almaty | IST 2027-06-10 10:45 Europe/Istanbul',
      'flight | UB7K2M | IST 2027-06-13 12:45 Europe/Istanbul | FCO 2027-06-13 14:25 Europe/Rome',
      'flight | UB7K2M | FCO 2027-06-21 15:25 Europe/Rome | IST 2027-06-21 19:10 Europe/Istanbul',
      'flight | UB7K2M | IST 2027-06-21 20:15 Europe/Istanbul | ALA 2027-06-22 03:35 Asia/Almaty',
    ],
  ],
  ['TK351-boarding.pdf', 4, ['flight | UB7K2M | ALA 2027-06-10 06:35 Asia/Almaty | IST Europe/Istanbul']],
  [
    'Trenitalia.pdf',
    4,
    ['train | K8XN45 | Roma Termini 2027-06-17 09:10 | Firenze S. M. Novella 2027-06-17 10:46'],
  ],
  ['Colosseo.pdf', 4, [expect.stringMatching(/^event \| OCO7731902 \| .*Colosse.* 2027-06-14 09:30 \| -$/)]],
]) {
  test(`reads the family’s ${fileName}`, async () => {
    const { bookings } = await readTicket(`test/fixtures/family-trip/${fileName}`);
    expect(bookings.map(describeBooking)).toEqual(expectedBookings);
    // The e-ticket prints its names in capitals.
    const expectedNames = FAMILY.map((name) => (fileName === 'TK-eticket.pdf' ? name.toUpperCase() : name));
    expect(bookings[0].passengers.map(({ name }) => name)).toEqual(expectedNames);
    expect(bookings[0].barcodes).toHaveLength(barcodeCount);
    expect(bookings[0].recognizedValues).toEqual([]);
  });
}

test('takes a name in full from the printed pass, and reports a truncated PDF', async () => {
  const { bookings } = await readTicket('test/fixtures/confirmations/long-name.pdf');
  expect(bookings).toMatchObject([{ passengers: [{ name: 'Christopher Richardson', seat: '14A' }] }]);
  expect((await readTicket('test/fixtures/confirmations/truncated.pdf')).stderr).toContain(
    'truncated.pdf: damaged',
  );
});

test('recognises a dark Russian screenshot with its code on a coloured header', async ({
  page,
}, testInfo) => {
  test.skip(!findRussianModel(), 'rus.traineddata is not installed');
  await page.setContent(`<meta name="viewport" content="width=device-width">
    <body style="margin:0;font:16px/1.5 sans-serif;background:#121212;color:#eee">
    <div style="padding:20px;background:#1554c0">Код бронирования: <b>PXK7BC</b></div>
    <p style="padding:20px">Рейс SU1860<br>Откуда: Москва (SVO)<br>Куда: Ереван (EVN)<br>Вылет: 10 июня 2027, 08:25`);
  await page.screenshot({ path: testInfo.outputPath('dark.png') });
  const { bookings } = await readTicket(testInfo.outputPath('dark.png'));
  expect(bookings.map(describeBooking)).toEqual([
    'flight | PXK7BC | SVO 2027-06-10 08:25 Europe/Moscow | EVN Asia/Yerevan',
  ]);
  expect(bookings[0].recognizedValues).toMatchObject([{ field: 'code' }, { field: 'flightNumber' }]);
});

test('recognises a skewed, sideways scan in a PDF, with its Code 39, ITF and EAN-13 @tour', async ({
  page,
}, testInfo) => {
  const barcodes = [
    ['code39', 'code39', 'Q4M0ZT81'],
    ['itf', 'interleaved2of5', '00472290113856'],
    ['ean13', 'ean13', '4006381333931'],
  ];
  const images = await Promise.all(
    barcodes.map(([, bcid, text]) => toBuffer({ bcid, text, scale: 2, height: 10 })),
  );
  await page.setViewportSize({ width: 1000, height: 1000 });
  await page.setContent(`<meta name="viewport" content="width=device-width"><body style="background:#5a4030">
    <div style="margin:120px;padding:40px;font:26px/1.4 sans-serif;background:linear-gradient(120deg,#e8e2d0,#aaa698);rotate:-93deg">
    Event: Spring Gala Concert<br>Venue: Kranich Hall<br>Date: 12 June 2027 19:30<br>Order number: Q4M0ZT81
    ${images.map((image) => `<img style="display:block;margin:50px" src="data:image/png;base64,${image.toString('base64')}">`).join('')}`);
  const pdf = await PDFDocument.create();
  const scan = await pdf.embedJpg(new Uint8Array(await page.screenshot({ type: 'jpeg' })));
  pdf.addPage([600, 600]).drawImage(scan, { width: 600, height: 600 });
  writeFileSync(testInfo.outputPath('scan.pdf'), await pdf.save());

  const { bookings } = await readTicket(testInfo.outputPath('scan.pdf'));
  expect(bookings.map(describeBooking)).toEqual(['event | Q4M0ZT81 | Kranich Hall 2027-06-12 19:30 | -']);
  expect(
    bookings[0].barcodes.map(({ symbology, payloadBase64 }) => [symbology, atob(payloadBase64)]).sort(),
  ).toEqual(barcodes.map(([symbology, , text]) => [symbology, text]).sort());
});

test('recognises a stay in a screenshot, with the box of its code and door codes', async () => {
  const { bookings } = await readTicket('test/fixtures/family-trip/Airbnb-screenshot.png');
  expect(bookings).toMatchObject([
    {
      type: 'hotel',
      code: 'HMX4T9QZ2B',
      start: { date: '2027-06-13', time: '15:00', place: { address: 'Via della Lungaretta 42, 00153 Rome' } },
      end: { date: '2027-06-17', time: '10:00' },
      accessDetails: expect.stringMatching(/4471#[^]*0926[^]*trastevere2027/),
    },
  ]);
  const [{ field, box }, ...otherValues] = bookings[0].recognizedValues;
  // The code stands at 68% of the picture's height, which is 2,381 after scaling.
  expect([field, Math.round((box.top + box.height / 2) / 23.81)]).toEqual(['code', 68]);
  expect(otherValues.map(({ text }) => text).join('\n')).toBe(bookings[0].accessDetails);
});

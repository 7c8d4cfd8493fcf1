import { createHash } from 'node:crypto';
import AxeBuilder from '@axe-core/playwright';
import { toBuffer } from 'bwip-js/node';
import { PDFDocument, PageSizes, degrees } from 'pdf-lib';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../src/lib/routes';
import { protectPdf } from '../support/sample-attachments';
import { expect, test } from './support/fixtures';
import { decodeBarcodes } from './support/pixels';

const createBytes = (length) => createHash('shake256', { outputLength: length }).digest().toString('latin1');
const createBarcode = (bcid, text) => ({ bcid, text, binarytext: true });
const drawBarcode = (barcode) => toBuffer({ ...barcode, scale: 2, backgroundcolor: 'FFFFFF' });

const BOARDING_PASS = createBarcode(
  'azteccode',
  'M1LINDQVIST/MARA      EX7K2QP FRANQZKC 0922 161Y014A0042 100',
);
const BINARY_TICKET = createBarcode('pdf417', createBytes(400));
const BARCODES_BY_SYMBOLOGY = {
  QRCode: createBarcode('qrcode', createBytes(200)),
  Aztec: createBarcode('azteccode', createBytes(600)),
  PDF417: createBarcode('pdf417', createBytes(100)),
  DataMatrix: createBarcode('datamatrix', createBytes(150)),
  Code128: createBarcode('code128', 'TKT-2204571'),
};

async function openFlight(app, files = {}) {
  await app.launch();
  const { bookings } = await app.insertTrip({
    name: 'Kazakhstan',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: [
      {
        type: 'flight',
        title: 'Frankfurt → Astana',
        code: 'X7K2QP',
        start: '2027-06-10 08:25',
        passengers: [{ name: 'Mara Lindqvist' }, { name: 'Иван Ёлкин', seat: '14B' }],
        files: Object.entries(files).map(([fileName, bytes]) => ({ fileName, bytes: new Uint8Array(bytes) })),
      },
    ],
  });
  await app.navigate(routes.booking(bookings[0]));
  return bookings[0];
}

function expectBarcodeOnScreen(page, symbology, { text }) {
  const readScreen = async () =>
    (await decodeBarcodes(await page.screenshot())).map((result) => [
      result.symbology,
      Buffer.from(result.bytes).toString('latin1'),
      result.hasECI,
    ]);
  return expect.poll(readScreen).toContainEqual([symbology, text, false]);
}

test('the barcodes of a two-page PDF are read offline, redrawn for each traveller and removed with it', async ({
  app,
  page,
  baseURL,
}) => {
  const externalUrls = [];
  await page.context().route(
    (url) => url.origin !== baseURL,
    (route) => externalUrls.push(route.request().url()) && route.abort(),
  );
  await openFlight(app);
  await app.enableAirplaneMode();
  const buffer = await createTicketPdf([
    { heading: 'Boarding pass', lines: [], barcode: BOARDING_PASS },
    { heading: 'Посадочный талон', lines: ['Пассажир: ЕЛКИН ИВАН'], barcode: BINARY_TICKET },
  ]);
  await page.getByRole('button', { name: /^Attach\b/ }).click();
  await app.chooseFiles(() => app.pressButton('PDF from files'), {
    name: 'Passes.pdf',
    mimeType: 'application/pdf',
    buffer,
  });

  await app.expectText('FRA → NQZ · KC922 · Seat 14A · Page 1');
  await page.getByRole('img', { name: 'Boarding pass · Mara Lindqvist' }).scrollIntoViewIfNeeded();
  await expectBarcodeOnScreen(page, 'Aztec', BOARDING_PASS);
  await expect(app.getButton('Copy code X7K2QP')).toBeVisible();
  const axeBuilder = new AxeBuilder({ page }).setLegacyMode().withTags(['wcag2a', 'wcag2aa']);
  await expect.poll(async () => (await axeBuilder.analyze()).violations).toEqual([]);

  await app.pressButton('Next barcode');
  await app.pressButton('Show barcode full screen');
  await expect(page.getByRole('radio', { name: 'Иван' })).toBeChecked();
  await app.expectText('Иван Ёлкин');
  await expect(page.getByTestId('pass-card')).toContainText('Seat14B');
  await expectBarcodeOnScreen(page, 'PDF417', BINARY_TICKET);

  await app.pressButton('Open original');
  await app.expectText('Page 2 of 2');
  await app.pressButton('More');
  await app.pressButton('Remove');
  await page.getByRole('alertdialog').getByRole('button', { name: 'Remove' }).click();
  await expectBarcodeOnScreen(page, 'QRCode', { text: 'X7K2QP' });
  await expect(page.getByRole('radiogroup')).toBeHidden();
  expect(externalUrls).toEqual([]);
});

test('all five symbologies are found small and rotated on one page, and redrawn with the same bytes @tour', async ({
  app,
  page,
}) => {
  const pdf = await PDFDocument.create();
  const pdfPage = pdf.addPage(PageSizes.A4);
  for (const [index, barcode] of Object.values(BARCODES_BY_SYMBOLOGY).entries()) {
    const image = await pdf.embedPng(new Uint8Array(await drawBarcode(barcode)));
    const rotate = degrees([90, 0, 20, 35, 90][index]);
    pdfPage.drawImage(image, { x: 200, y: 700 - index * 160, ...image.scaleToFit(130, 50), rotate });
  }
  await openFlight(app, { 'Tickets.pdf': await pdf.save() });

  await app.expectText('Barcode 1 of 5');
  await app.pressButton('Show barcode full screen');
  for (const [index, [symbology, barcode]] of Object.entries(BARCODES_BY_SYMBOLOGY).entries()) {
    await app.getText(symbology === 'Code128' ? 'Other barcode' : `Ticket ${index + 1}`).click();
    await expectBarcodeOnScreen(page, symbology, barcode);
  }
});

test('a tilted, dim photo is scanned at once, and a protected PDF when it is unlocked @tour', async ({
  app,
  page,
}) => {
  const imageUrl = `data:image/png;base64,${(await drawBarcode(BINARY_TICKET)).toString('base64')}`;
  const photoPage = await page.context().newPage();
  await photoPage.setViewportSize({ width: 1600, height: 1200 });
  await photoPage.setContent(`<body style="background: #654">
    <img src="${imageUrl}" style="width: 1100px; margin: 300px 150px; border: 60px solid white; rotate: -14deg;
      filter: blur(1px) contrast(0.5) brightness(0.8)">`);
  const photo = await photoPage.screenshot({ type: 'jpeg', quality: 70 });
  await photoPage.close();
  const pdf = await createTicketPdf([{ heading: 'Boarding pass', lines: [], barcode: BOARDING_PASS }]);
  const booking = await openFlight(app, {
    'Protected.pdf': await protectPdf(pdf, 'secret'),
    'Photo.jpg': photo,
  });
  const listPayloads = async () =>
    (await app.listBookings(booking.tripId))[0].barcodes.map(({ payloadBase64 }) => atob(payloadBase64));
  await expect.poll(listPayloads).toEqual([BINARY_TICKET.text]);

  await app.pressButton('Open Protected.pdf');
  await app.getField('Password').fill('secret');
  await app.pressButton('Open');
  await expect.poll(listPayloads).toEqual([BINARY_TICKET.text, BOARDING_PASS.text]);
});

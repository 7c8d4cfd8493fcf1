import { readFileSync } from 'node:fs';
import { toBuffer } from 'bwip-js/node';
import { createBagTagPhoto } from '../../dev/server/sample-files/bag-tag-photo';
import { createTicketPdf } from '../../dev/server/sample-files/ticket-pdf';
import { routes } from '../../src/lib/routes';
import { GPS_MARKER, addJpegLocation, protectPdf } from '../support/sample-attachments';
import { pressTwice } from './support/booking-editor';
import { expect, test } from './support/fixtures';
import { decodeBarcodes, measureColorFraction } from './support/pixels';
import { countStoredFiles, pauseCopy } from './support/stored-files';

const SUITCASE_COLOR = '#cf6a3c';

/** Draws one page for each of `barcodeTexts`, so that a screenshot identifies the page in view. */
const createPdf = (...barcodeTexts) =>
  createTicketPdf(
    barcodeTexts.map((text) => ({ heading: 'Ticket', lines: [text], barcode: { bcid: 'qrcode', text } })),
  );

const buildPdfUpload = (name, buffer) => ({ name, mimeType: 'application/pdf', buffer });

async function openBooking(app, files = {}) {
  await app.launch();
  const { bookings } = await app.insertTrip({
    name: 'Kazakhstan',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: [
      {
        type: 'event',
        title: 'Swan Lake',
        start: '2027-06-10 19:00',
        files: Object.entries(files).map(([fileName, buffer]) => ({
          fileName,
          bytes: new Uint8Array(buffer),
        })),
      },
    ],
  });
  await app.navigate(routes.booking(bookings[0]));
  return bookings[0];
}

const getFileButtons = (page) => page.getByRole('button', { name: /^Open .+\.\w+$/ });
const openAttachSheet = (app) => app.page.getByRole('button', { name: /^Attach\b/ }).click();

async function attachFiles(app, sourceLabel, files) {
  await openAttachSheet(app);
  await app.chooseFiles(() => app.pressButton(sourceLabel), files);
}

/** The first barcode from the top of the screen identifies the page. */
function expectRenderedPage(page, expectedText) {
  const readTopBarcode = async () =>
    (await decodeBarcodes(await page.screenshot())).sort(
      (a, b) => a.position.topLeft.y - b.position.topLeft.y,
    )[0]?.text;
  return expect.poll(readTopBarcode).toBe(expectedText);
}

function answerDialog(app, title, buttonLabel = 'OK') {
  return app.page
    .getByRole('alertdialog', { name: title })
    .getByRole('button', { name: buttonLabel })
    .click();
}

test('acceptance 4: attached PDFs and photos render after a restart in airplane mode', async ({
  app,
  page,
}) => {
  const fileName = 'Билет №1 (50% off).pdf';
  const booking = await openBooking(app);
  await attachFiles(app, 'PDF from files', [
    buildPdfUpload(fileName, await createPdf('OUTBOUND')),
    buildPdfUpload(fileName, await createPdf('RETURN')),
  ]);
  await expect(app.getButton(`Open ${fileName}`)).toHaveCount(2);

  const photoPage = await page.context().newPage();
  await photoPage.setContent(`<body style="background: ${SUITCASE_COLOR}">`);
  const buffer = addJpegLocation(await photoPage.screenshot({ type: 'jpeg' }));
  await photoPage.close();
  await attachFiles(app, 'Take a photo', { name: 'Suitcase.jpeg', mimeType: 'image/jpeg', buffer });
  await app.expectText('Suitcase.jpg');

  await app.enableAirplaneMode();
  await app.reload();
  await app.getButton(`Open ${fileName}`).first().click();
  await expectRenderedPage(page, 'OUTBOUND');
  await app.pressButton('Next file');
  await expectRenderedPage(page, 'RETURN');
  await app.pressButton('Next file');
  await expect
    .poll(async () => measureColorFraction(await page.screenshot(), SUITCASE_COLOR, 6))
    .toBeGreaterThan(0.5);

  const [{ attachments }] = await app.listBookings(booking.tripId);
  const storedPhoto = await page.evaluate(
    (path) => window.holdallDev.services.fileStore.readBytes(path),
    attachments[2].localPath,
  );
  expect([buffer, Buffer.from(storedPhoto)].map((bytes) => bytes.includes(GPS_MARKER))).toEqual([
    true,
    false,
  ]);
});

test('the viewer pages, zooms, renames, shares and removes', async ({ app, page }) => {
  const pdf = await createPdf('PAGE-1', 'PAGE-2', 'PAGE-3');
  const booking = await openBooking(app, { 'Tickets.pdf': pdf, 'Bag tag.png': createBagTagPhoto() });
  await app.navigate(routes.attachmentViewer(booking, booking.attachments[0].id, 1));
  await app.expectText('Page 2 of 3');
  await expectRenderedPage(page, 'PAGE-2');
  await app.pressButton('Previous page');
  await expectRenderedPage(page, 'PAGE-1');

  await app.pressButton('More');
  await app.pressButton('Rename');
  await app.getField('File name').fill('Row 7: seats 11/12');
  await app.getField('File name').press('Enter');
  await app.expectText('Row 7: seats 11/12.pdf');
  let downloadCount = 0;
  page.on('download', () => downloadCount++);
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    pressTwice(app.getButton('Share or open in another app')),
  ]);
  expect(download.suggestedFilename()).toBe('Row 7 seats 11 12.pdf');
  expect(readFileSync(await download.path()).equals(pdf)).toBe(true);

  await app.pressButton('Next file');
  const photo = page.getByRole('img', { name: 'Bag tag.png' });
  const expectPhotoHeight = (expectedHeight) =>
    expect.poll(async () => Math.round((await photo.boundingBox()).height)).toBe(expectedHeight);
  await expectPhotoHeight(520);
  // A scan blocks the page for longer than the gesture's limit between two taps.
  await page.evaluate(() => window.holdallDev.services.scanQueue.waitUntilIdle());
  await page.mouse.dblclick(195, 420);
  await expectPhotoHeight(1300);

  await app.pressButton('More');
  await app.pressButton('Remove');
  await answerDialog(app, 'Remove this file?', 'Remove');
  await expectRenderedPage(page, 'PAGE-1');
  const getPhotoSize = () =>
    page.evaluate(
      (path) => window.holdallDev.services.fileStore.getSizeBytes(path),
      booking.attachments[1].localPath,
    );
  await expect.poll(getPhotoSize).toBeNull();
  expect(downloadCount).toBe(1);
});

test('the viewer asks for a password, and explains a damaged or missing file', async ({ app, page }) => {
  const pdf = await createPdf('UNLOCKED');
  const { attachments } = await openBooking(app, {
    'Protected.pdf': await protectPdf(pdf, 'Lindqvist'),
    'Damaged.pdf': pdf.subarray(0, 200),
    'Missing.pdf': pdf,
  });
  await app.pressButton('Open Protected.pdf');
  await app.getField('Password').fill('guess');
  await answerDialog(app, 'This PDF is protected', 'Open');
  await answerDialog(app, 'Wrong password', 'Cancel');
  await app.pressButton('Enter password');
  await app.getField('Password').fill('Lindqvist');
  await app.pressButton('Open');
  await expectRenderedPage(page, 'UNLOCKED');

  await app.pressButton('Next file');
  await app.expectText('This file is damaged');
  await page.evaluate(
    (path) => window.holdallDev.services.fileStore.removeFile(path),
    attachments[2].localPath,
  );
  await app.pressButton('Next file');
  await app.expectText('This file is missing');
});

test('only an intact, unprotected PDF gets an image of its first page, in the editor too @tour', async ({
  app,
  page,
}) => {
  const pdf = await createPdf('TICKET');
  await openBooking(app, {
    'Ticket.pdf': pdf,
    'Padded.pdf': Buffer.concat([pdf, Buffer.from('<html>Thank you</html>'), Buffer.alloc(5000)]),
    'Protected.pdf': await protectPdf(await createPdf('UNLOCKED'), 'Lindqvist'),
    'Truncated.pdf': readFileSync('test/fixtures/confirmations/truncated.pdf'),
    'Truncated update.pdf': Buffer.concat([pdf, Buffer.from('\n90 0 obj\n<< /Length 900 >>\nstream\nBT')]),
  });
  const listPreviews = () =>
    page.evaluate(() =>
      window.holdallDev.services.database.read((orm) =>
        orm.values(`select condition, image_base64 is not null from pdf_previews
          join attachments using (local_path) order by position`),
      ),
    );
  const expectedPreviews = [
    ['intact', 1],
    ['intact', 1],
    ['locked', 0],
    ['damaged', 0],
    ['damaged', 0],
  ];
  const thumbnails = page.locator('img[src^="data:image/jpeg"]:visible');
  await expect.poll(listPreviews).toEqual(expectedPreviews);
  await expect(thumbnails).toHaveCount(2);

  await app.pressButton('Open Protected.pdf');
  await app.getField('Password').fill('Lindqvist');
  await app.pressButton('Open');
  await expectRenderedPage(page, 'UNLOCKED');
  await page.evaluate(() => window.holdallDev.services.scanQueue.waitUntilIdle());
  expect(await listPreviews()).toEqual(expectedPreviews);

  await page.goBack();
  await app.pressButton('Edit');
  await attachFiles(app, 'PDF from files', buildPdfUpload('Unsaved.pdf', pdf));
  await expect(thumbnails).toHaveCount(3);
});

test('a 48-megapixel photo is stored at 16 megapixels, and its small barcode still reads @tour', async ({
  app,
  page,
}) => {
  const { tripId } = await openBooking(app);
  const barcode = await toBuffer({ bcid: 'azteccode', text: 'GATE 14', scale: 3 });
  const photoUrl = await page.evaluate(async (bytes) => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 8000, height: 6000 });
    const context = canvas.getContext('2d', { willReadFrequently: true });
    context.fillStyle = '#e8e2d4';
    context.fillRect(0, 0, canvas.width, canvas.height);
    context.drawImage(await createImageBitmap(new Blob([bytes])), 5001, 2003);
    return canvas.toDataURL('image/jpeg');
  }, new Uint8Array(barcode));
  const buffer = Buffer.from(photoUrl.split(',')[1], 'base64');
  await attachFiles(app, 'Photo from library', { name: 'Pass.jpg', mimeType: 'image/jpeg', buffer });

  const readBooking = async () => (await app.listBookings(tripId))[0];
  await expect
    .poll(async () => (await readBooking()).barcodes)
    .toMatchObject([{ payloadBase64: btoa('GATE 14') }]);
  const size = await page.evaluate(
    async ({ localPath }) => {
      const bytes = await window.holdallDev.services.fileStore.readBytes(localPath);
      const { width, height } = await createImageBitmap(new Blob([bytes]));
      return [width, height];
    },
    (await readBooking()).attachments[0],
  );
  expect(size).toEqual([4618, 3464]);
});

test('each reason for refusing a file has its own message @tour', async ({ app, page }) => {
  const photo = { name: 'Voucher.png', mimeType: 'image/png', buffer: createBagTagPhoto() };
  await openBooking(app);

  await attachFiles(app, 'PDF from files', buildPdfUpload('Letter.pdf', Buffer.from('Dear guest')));
  await answerDialog(app, 'Not a PDF or photo');

  await app.setDeviceState({ freeBytes: 1000, cameraPermission: 'denied' });
  await attachFiles(app, 'Photo from library', photo);
  await answerDialog(app, 'Could not save file');

  await openAttachSheet(app);
  await app.pressButton('Take a photo');
  await answerDialog(app, 'No access to the camera', 'Cancel');

  await app.setDeviceState({ freeBytes: null });
  await attachFiles(app, 'Photo from library', Array(21).fill(photo));
  await answerDialog(app, 'Too many files');
  await expect(getFileButtons(page)).toHaveCount(20);
});

test('the editor saves renamed and removed files, and a cancelled editor leaves none', async ({
  app,
  page,
}) => {
  const upload = buildPdfUpload('Scan.pdf', await createPdf('TICKET'));
  await openBooking(app, { 'Old.pdf': upload.buffer });

  await app.pressButton('Edit');
  await attachFiles(app, 'PDF from files', upload);
  await pressTwice(app.getButton('Rename Scan.pdf'));
  await app.getField('File name').fill('Stalls');
  await answerDialog(app, 'Rename file', 'Rename');
  await app.pressButton('Remove Old.pdf');
  await answerDialog(app, 'Remove this file?', 'Remove');
  await app.pressButton('Save');
  await expect(getFileButtons(page)).toHaveText([/Stalls\.pdf/]);
  await expect.poll(() => countStoredFiles(page)).toBe(1);

  await app.pressButton('Edit');
  const resumeCopy = await pauseCopy(page, 2);
  await attachFiles(app, 'PDF from files', Array(3).fill(upload));
  await app.expectText('Scan.pdf');
  await expect.poll(() => countStoredFiles(page)).toBe(3);
  await expect(page.getByRole('dialog')).toBeHidden();
  await app.pressButton('Close');
  await answerDialog(app, 'Discard changes?', 'Discard');
  await resumeCopy();
  await expect.poll(() => countStoredFiles(page)).toBe(1);
});

test('a copy can be cancelled in booking detail and in the editor, and keeps its finished files', async ({
  app,
  page,
}) => {
  const pdf = await createPdf('TICKET');
  async function cancelSecondFile(prefix, beforeCancel = undefined) {
    const resumeCopy = await pauseCopy(page, 2);
    const uploads = [1, 2, 3].map((number) => buildPdfUpload(`${prefix} ${number}.pdf`, pdf));
    await attachFiles(app, 'PDF from files', uploads);
    await app.expectText('Saving 2 files…');
    await beforeCancel?.();
    await app.pressButton('Cancel');
    await expect(app.getText('Saving 2 files…')).toBeHidden();
    await resumeCopy();
  }
  const booking = await openBooking(app);

  await cancelSecondFile('Detail', async () => {
    await app.pressButton('Back');
    await expect(app.getButton('Settings')).toBeVisible();
    await app.navigate(routes.booking(booking));
  });
  await app.pressButton('Edit');
  await cancelSecondFile('Editor');
  await app.pressButton('Save');

  await expect(getFileButtons(page)).toHaveText([/Detail 1/, /Editor 1/]);
  await expect.poll(() => countStoredFiles(page)).toBe(2);
});

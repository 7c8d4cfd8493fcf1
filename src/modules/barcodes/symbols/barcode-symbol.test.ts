import { Resvg } from '@resvg/resvg-js';
import fc from 'fast-check';
import { decodeBarcodes } from '../../../../test/e2e/support/pixels';
import { createTestServices } from '../../../../test/support/test-services';
import { createSender, exportBytes, importBytes, readTrips } from '../../../../test/support/trip-file';
import { fitBarcode } from './barcode-layout';
import { encodeBarcodeSymbol } from './barcode-symbol';

const ZXING_SYMBOLOGIES = {
  qr: 'QRCode',
  aztec: 'Aztec',
  pdf417: 'PDF417',
  data_matrix: 'DataMatrix',
  code128: 'Code128',
};

async function redrawAndDecode({ symbology, payloadBase64 }) {
  const { width, height, path } = encodeBarcodeSymbol(symbology, payloadBase64);
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${width} ${height}"><path d="${path}" fill-rule="evenodd"/></svg>`;
  const options = {
    background: 'white',
    fitTo: { mode: 'zoom', value: 3 },
    font: { loadSystemFonts: false },
  };
  const [result] = await decodeBarcodes(new Resvg(svg, options).render().asPng());
  return {
    symbology: result.symbology,
    hex: Buffer.from(result.bytes).toString('hex'),
    hasECI: result.hasECI,
  };
}

test('an Aztec code of 9E 81 00 FF is redrawn with those bytes and no ECI, also after export and import', async () => {
  const sender = await createSender();
  const recipient = await createTestServices();
  await importBytes(recipient, await exportBytes(sender));

  for (const { bookings } of [sender.contents, (await readTrips(recipient))[0]]) {
    expect(await redrawAndDecode(bookings[0].barcodes[0])).toEqual({
      symbology: 'Aztec',
      hex: '9e8100ff',
      hasECI: false,
    });
  }
});

test.each(Object.keys(ZXING_SYMBOLOGIES))('%s holds any bytes exactly', async (symbology) => {
  const texts = ['0', '00123456789012345678', '^FNC1^065^ECI000026', 'Билет №1', 'a\r\n. B, c: \0'];
  await fc.assert(
    fc.asyncProperty(
      fc.uint8Array({ minLength: 1, maxLength: symbology === 'code128' ? 20 : 300, size: 'max' }),
      async (bytes) => {
        const payload = Buffer.from(bytes);
        expect(await redrawAndDecode({ symbology, payloadBase64: payload.toString('base64') })).toEqual({
          symbology: ZXING_SYMBOLOGIES[symbology],
          hex: payload.toString('hex'),
          hasECI: false,
        });
      },
    ),
    { seed: 1, numRuns: 15, endOnFailure: true, examples: texts.map((text) => [Buffer.from(text)]) },
  );
});

test.each(['aztec', 'qr'])('%s holds any mix of letters, digits, punctuation and bytes', (symbology) => {
  const allBytes = String.fromCharCode(...Array(256).keys());
  const alphabets = [/[A-Z ]/g, /[a-z ]/g, /[\d,. ]/g, /[!-/:-@[-`{-~]/g, /[^ -~]/g];
  const runArbitraries = alphabets.map((pattern) =>
    fc.string({ unit: fc.constantFrom(...allBytes.match(pattern)), minLength: 1, maxLength: 8 }),
  );
  const textArbitrary = fc
    .array(fc.oneof(...runArbitraries), { minLength: 1, maxLength: 60, size: 'max' })
    .map((runs) => runs.join(''));
  // In Aztec, zeros need stuffing, and the header of a run of bytes changes at these lengths.
  const texts = [allBytes, '\0'.repeat(1400), ...[1, 31, 32, 2079].map((length) => '\xaa'.repeat(length))];
  return fc.assert(
    fc.asyncProperty(textArbitrary, async (text) => {
      const { hex } = await redrawAndDecode({ symbology, payloadBase64: btoa(text) });
      expect(hex).toBe(Buffer.from(text, 'latin1').toString('hex'));
    }),
    { seed: 1, numRuns: 40, endOnFailure: true, examples: texts.map((text) => [text]) },
  );
});

test.each([
  ['code39', 'Code39', 'TKT-2204 571.A', 'lower case'],
  ['itf', 'ITF', '00472290113856', '1234567'],
  ['ean13', 'EANUPC', '4006381333931', '400638133393'],
])('%s is redrawn exactly, or not at all', async (symbology, expectedSymbology, text, invalidText) => {
  expect(await redrawAndDecode({ symbology, payloadBase64: btoa(text) })).toEqual({
    symbology: expectedSymbology,
    hex: Buffer.from(text).toString('hex'),
    hasECI: false,
  });
  expect(() => encodeBarcodeSymbol(symbology, btoa(invalidText))).toThrow();
});

test('a payload that needs the lowest error correction is drawn, and a longer one is refused', () => {
  const createPayload = (length) => Buffer.alloc(length, 0xff).toString('base64');
  expect(encodeBarcodeSymbol('qr', createPayload(2953))).toMatchObject({ width: 177 + 2 * 4 });
  expect(() => encodeBarcodeSymbol('qr', createPayload(2954))).toThrow();
});

test.each([
  ['a square symbol gets whole pixels for each module', [33, 33], { width: 363, rotationDegrees: 0 }],
  ['a wide symbol with large modules stays upright', [140, 40], { width: 350, rotationDegrees: 0 }],
  ['a wide symbol with small modules is turned', [280, 100], { height: 560, rotationDegrees: 90 }],
])('%s', (_title, [width, height], expected) => {
  expect(fitBarcode({ width, height }, { width: 374, height: 600 }, 2)).toMatchObject(expected);
});

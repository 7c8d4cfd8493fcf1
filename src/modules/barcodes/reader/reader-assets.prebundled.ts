// Each file becomes a base64 string at build time, since a page on file:// cannot fetch its neighbours.
/* eslint-disable @typescript-eslint/no-require-imports -- the rule allows only the asset types that Expo knows */

export const ZXING_WASM_BASE64: string = require('zxing-wasm/reader/zxing_reader.wasm');

/** Image decoders (jbig2.wasm also decodes CCITT fax) and the 14 fonts that a PDF need not embed. */
export const PDFJS_FILES_BASE64: Record<string, string> = {
  'jbig2.wasm': require('pdfjs-dist/wasm/jbig2.wasm'),
  'openjpeg.wasm': require('pdfjs-dist/wasm/openjpeg.wasm'),
  'FoxitDingbats.pfb': require('pdfjs-dist/standard_fonts/FoxitDingbats.pfb'),
  'FoxitFixed.pfb': require('pdfjs-dist/standard_fonts/FoxitFixed.pfb'),
  'FoxitFixedBold.pfb': require('pdfjs-dist/standard_fonts/FoxitFixedBold.pfb'),
  'FoxitFixedBoldItalic.pfb': require('pdfjs-dist/standard_fonts/FoxitFixedBoldItalic.pfb'),
  'FoxitFixedItalic.pfb': require('pdfjs-dist/standard_fonts/FoxitFixedItalic.pfb'),
  'FoxitSerif.pfb': require('pdfjs-dist/standard_fonts/FoxitSerif.pfb'),
  'FoxitSerifBold.pfb': require('pdfjs-dist/standard_fonts/FoxitSerifBold.pfb'),
  'FoxitSerifBoldItalic.pfb': require('pdfjs-dist/standard_fonts/FoxitSerifBoldItalic.pfb'),
  'FoxitSerifItalic.pfb': require('pdfjs-dist/standard_fonts/FoxitSerifItalic.pfb'),
  'FoxitSymbol.pfb': require('pdfjs-dist/standard_fonts/FoxitSymbol.pfb'),
  'LiberationSans-Bold.ttf': require('pdfjs-dist/standard_fonts/LiberationSans-Bold.ttf'),
  'LiberationSans-BoldItalic.ttf': require('pdfjs-dist/standard_fonts/LiberationSans-BoldItalic.ttf'),
  'LiberationSans-Italic.ttf': require('pdfjs-dist/standard_fonts/LiberationSans-Italic.ttf'),
  'LiberationSans-Regular.ttf': require('pdfjs-dist/standard_fonts/LiberationSans-Regular.ttf'),
};

// tesseract.js itself needs a worker that it loads from a URL, which a page on file:// cannot do. This is its core.
import { memoize, once } from 'es-toolkit/function';
import { delay } from 'es-toolkit/promise';
import createTesseractCore from 'tesseract.js-core/tesseract-core-simd-lstm';
import type { PageCell, ReaderBridge, RecognitionAssetName } from '../scanner/reader-protocol';
import type { Pixels } from './dense-regions';
import { receiveBytes } from './receive-bytes';

export type RecognitionLanguage = 'eng' | 'rus';

export interface RecognizedWord extends PageCell {
  /** From 0 to 100. */
  confidence: number;
}

/** Resolves to the words of each line, or to null when the build has no model for `language`. */
export type WordRecognizer = (
  pixels: Pixels,
  language: RecognitionLanguage,
) => Promise<RecognizedWord[][] | null>;

const VARIABLES = {
  // Sparse text: tickets are tables, and the text engine rebuilds their layout from the word boxes.
  tessedit_pageseg_mode: '11',
  // `isolateInk` has made all text dark on white.
  tessedit_do_invert: '0',
  user_defined_dpi: '300',
  debug_file: '/dev/null',
};
const TSV_LINE_LEVEL = '4';

/** Returns the green channel as a binary PGM file. */
function encodeGraymap({ width, height, data }: Pixels): Uint8Array {
  const header = new TextEncoder().encode(`P5\n${width} ${height}\n255\n`);
  const bytes = new Uint8Array(header.length + width * height);
  bytes.set(header);
  for (let index = 0; index < width * height; index += 1)
    bytes[header.length + index] = data[index * 4 + 1] ?? 0;
  return bytes;
}

function parseLines(tsv: string): RecognizedWord[][] {
  const lines: RecognizedWord[][] = [];
  for (const columns of tsv.split('\n').map((row) => row.split('\t'))) {
    const [left = 0, top = 0, width = 0, height = 0, confidence = 0] = columns.slice(6, 11).map(Number);
    const text = columns[11]?.trim();
    if (columns[0] === TSV_LINE_LEVEL) lines.push([]);
    else if (text) lines.at(-1)?.push({ text, left, top, width, height, confidence });
  }
  return lines;
}

/** The engine and each model cross the bridge on first use, and stay loaded for the session. */
export function createWordRecognizer(bridge: ReaderBridge): WordRecognizer {
  const receiveAsset = async (name: RecognitionAssetName) =>
    receiveBytes(await bridge.openAsset(name), (offset) => bridge.readAssetChunk(offset));

  const loadCore = once(async () => {
    const wasmModule = await WebAssembly.compile(await receiveAsset('tesseract-core.bin'));
    let reportedPercent = 0;
    return new Promise<Awaited<ReturnType<typeof createTesseractCore>>>((resolve, reject) => {
      createTesseractCore({
        instantiateWasm: (imports, onInstantiated) =>
          void WebAssembly.instantiate(wasmModule, imports).then(onInstantiated, reject),
        TesseractProgress(percent) {
          if (percent !== reportedPercent) void bridge.reportActivity();
          reportedPercent = percent;
        },
      }).then(resolve, reject);
    });
  });

  const loadModel = memoize(async (language: RecognitionLanguage) => {
    const model = await receiveAsset(`tesseract-${language}.bin`);
    if (model.length === 0) return null;
    const core = await loadCore();
    core.FS.writeFile(`/${language}.traineddata`, model);
    const api = new core.TessBaseAPI();
    if (api.Init('/', language) !== 0) throw new Error(`the model of language ${language} cannot be loaded`);
    for (const [name, value] of Object.entries(VARIABLES)) api.SetVariable(name, value);
    return api;
  });

  return async (pixels, language) => {
    const api = await loadModel(language);
    if (!api) return null;
    // Lets the page handle events between two long computations.
    await delay(0);
    (await loadCore()).FS.writeFile('/input', encodeGraymap(pixels));
    try {
      if (api.SetImageFile() !== 0)
        throw new Error(`an image of width ${pixels.width} and height ${pixels.height} cannot be loaded`);
      return parseLines(api.GetTSVText(0));
    } finally {
      api.Clear();
    }
  };
}

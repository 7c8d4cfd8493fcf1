import { clamp } from 'es-toolkit/math';
import type { PagePicture, ScannedPage } from '../scanner/reader-protocol';
import { capturePixels, drawRegion, fitScale, rotateSize, type Box } from './canvas';
import { removeDoubledGlyph } from './correct-word';
import { expandBox, type Pixels } from './dense-regions';
import { estimateSkew } from './estimate-skew';
import { isolateInk } from './isolate-ink';
import { joinCellTexts } from './page-text';
import type { RecognitionLanguage, WordRecognizer } from './recognition-engine';
import {
  alignLine,
  listWordCells,
  mayBeRussian,
  measureLegibility,
  mergeLanguages,
} from './recognized-words';

/** In pixels. Body text on a phone's screen or on an A4 page is then some 30 high, which recognition reads best. */
const SHORT_SIDE_RANGE = { min: 1100, max: 1900 };
const MAX_PIXEL_COUNT = 12_000_000;
const MAX_SCALE = 3;
const MIN_SKEW_RADIANS = 0.008;
/** Text covers a few per cent of a page. */
const SKEW_SAMPLE_COUNT = 1_000_000;
/** Below this, the page may be sideways or upside down. */
const MIN_LEGIBILITY = 0.35;
const TRIAL_PIXEL_COUNT = 2_000_000;
const PICTURE_PIXEL_COUNT = 3_000_000;
const PICTURE_JPEG_QUALITY = 0.7;

async function captureInk(
  source: HTMLCanvasElement,
  box: Box,
  scale: number,
  angle: number,
): Promise<Pixels> {
  const pixels = await capturePixels(source, box, scale, angle);
  isolateInk(pixels);
  return pixels;
}

/** Loads the Russian model only for a page that the English one reads badly. */
async function readWords(ink: Pixels, recognizeWords: WordRecognizer) {
  const recognizeIn = async (language: RecognitionLanguage) =>
    (await recognizeWords(ink, language))?.flatMap(alignLine);
  const englishWords = (await recognizeIn('eng'))?.map((word) => removeDoubledGlyph(word, ink)) ?? [];
  const russianWords = mayBeRussian(englishWords) ? await recognizeIn('rus') : [];
  return { words: mergeLanguages(englishWords, russianWords ?? []), lacksRussianModel: !russianWords };
}

function capturePicture(source: HTMLCanvasElement, box: Box, angle: number): Promise<PagePicture['uri']> {
  return drawRegion(
    source,
    { box, angle, scale: fitScale(box, PICTURE_PIXEL_COUNT, 1) },
    async ({ canvas }) => canvas.toDataURL('image/jpeg', PICTURE_JPEG_QUALITY),
  );
}

async function recognizeRegion(source: HTMLCanvasElement, box: Box, recognizeWords: WordRecognizer) {
  const shortSide = Math.min(box.width, box.height);
  const idealScale = Math.min(
    clamp(shortSide, SHORT_SIDE_RANGE.min, SHORT_SIDE_RANGE.max) / shortSide,
    MAX_SCALE,
  );

  async function readAtAngle(angle: number, maxPixelCount: number) {
    const ink = await captureInk(
      source,
      box,
      fitScale(rotateSize(box, angle), maxPixelCount, idealScale),
      angle,
    );
    return { angle, width: ink.width, height: ink.height, ...(await readWords(ink, recognizeWords)) };
  }

  // The picture's own edges are always straight.
  const innerBox = expandBox(box, -0.02 * shortSide);
  const estimatedSkew = estimateSkew(
    await captureInk(source, innerBox, fitScale(box, TRIAL_PIXEL_COUNT, 1), 0),
    SKEW_SAMPLE_COUNT,
  );
  const skew = Math.abs(estimatedSkew) < MIN_SKEW_RADIANS ? 0 : estimatedSkew;
  let reading = await readAtAngle(skew, MAX_PIXEL_COUNT);
  for (const quarterTurnCount of [1, 3, 2]) {
    if (reading.words.length === 0 || measureLegibility(reading.words) >= MIN_LEGIBILITY) break;
    const trial = await readAtAngle(skew + (quarterTurnCount * Math.PI) / 2, TRIAL_PIXEL_COUNT);
    if (measureLegibility(trial.words) >= MIN_LEGIBILITY)
      reading = await readAtAngle(trial.angle, MAX_PIXEL_COUNT);
  }

  const { words, angle, width, height, lacksRussianModel } = reading;
  const cells = listWordCells(words);
  const picture = { uri: await capturePicture(source, box, angle), width, height };
  return { text: joinCellTexts(cells), cells, picture, lacksRussianModel };
}

/** Recognises the English and Russian text on `source`, which may be skewed, sideways or upside down. Never rejects. */
export function recognizePage(
  source: HTMLCanvasElement,
  recognizeWords: WordRecognizer,
  margin = 0,
): Promise<Partial<ScannedPage>> {
  const box = { x: margin, y: margin, width: source.width - 2 * margin, height: source.height - 2 * margin };
  // An old WebView lacks SIMD and a small phone memory, and neither must cost the page its barcodes.
  return recognizeRegion(source, box, recognizeWords).catch((error: unknown) => ({
    recognitionError: String(error),
  }));
}

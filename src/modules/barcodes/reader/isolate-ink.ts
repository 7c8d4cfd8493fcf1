// Tesseract applies one threshold to a whole picture, and so loses white text on a coloured band, or in a shadow.
import { median, range } from 'es-toolkit/math';
import type { Pixels } from './dense-regions';

/** A run of one brightness is background when it spans this fraction of the width, which no letter does. */
const MIN_BACKGROUND_RUN = 0.08;
/** A thinner band, as a fraction of the width, is a rule or an underline, and no text stands on it. */
const MIN_BAND_THICKNESS = 0.005;
/** Covers sensor noise and JPEG artefacts. */
const BRIGHTNESS_TOLERANCE = 14;
/** Darkens pale grey labels. */
const CONTRAST_GAIN = 1.5;

function computeBrightness({ width, height, data }: Pixels): Uint8Array {
  const brightness = new Uint8Array(width * height);
  for (let index = 0; index < brightness.length; index += 1) {
    const offset = index * 4;
    brightness[index] =
      (77 * (data[offset] ?? 0) + 150 * (data[offset + 1] ?? 0) + 29 * (data[offset + 2] ?? 0)) >> 8;
  }
  return brightness;
}

/** Calls `onRun` for each stretch of `row` that has one brightness and at least `minLength` pixels. */
function findUniformRuns(
  row: Uint8Array,
  minLength: number,
  onRun: (start: number, end: number, mean: number) => void,
) {
  let [start, sum] = [0, 0];
  for (let x = 0; x <= row.length; x += 1) {
    const length = x - start;
    const value = row[x] ?? Infinity;
    if (Math.abs(value * length - sum) > BRIGHTNESS_TOLERANCE * length) {
      if (length >= minLength) onRun(start, x, sum / length);
      [start, sum] = [x, 0];
    }
    sum += value;
  }
}

/**
 * Turns `pixels`, in place, into dark text on white, whatever the colours were. A pixel's darkness is its distance from
 * its background, which is the nearest uniform band above it.
 */
export function isolateInk(pixels: Pixels): void {
  const { width, height, data } = pixels;
  const brightness = computeBrightness(pixels);
  const samples = range(1000).map(
    (index) => brightness[Math.floor(((index * 0.618) % 1) * brightness.length)] ?? 0,
  );
  const backgrounds = new Float32Array(width).fill(median(samples));
  // For each column, the latest band.
  const bandMeans = new Float32Array(width);
  const bandTops = new Int32Array(width);
  const bandBottoms = new Int32Array(width);

  for (let y = 0; y < height; y += 1) {
    const row = brightness.subarray(y * width, (y + 1) * width);
    findUniformRuns(row, MIN_BACKGROUND_RUN * width, (start, end, mean) => {
      for (let x = start; x < end; x += 1) {
        if (Math.abs(mean - (bandMeans[x] ?? 0)) > BRIGHTNESS_TOLERANCE) bandTops[x] = y;
        bandMeans[x] = mean;
        bandBottoms[x] = y + 1;
        if (y - (bandTops[x] ?? 0) >= MIN_BAND_THICKNESS * width) backgrounds[x] = mean;
      }
    });
    for (let x = 0; x < width; x += 1) {
      const distance = bandBottoms[x] === y + 1 ? 0 : Math.abs((row[x] ?? 0) - (backgrounds[x] ?? 0));
      const offset = (y * width + x) * 4;
      data[offset] =
        data[offset + 1] =
        data[offset + 2] =
          255 - (distance - BRIGHTNESS_TOLERANCE) * CONTRAST_GAIN;
    }
  }
}

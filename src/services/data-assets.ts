/* eslint-disable @typescript-eslint/no-require-imports -- Metro registers an asset through require(). */
/** Metro's asset id of each file in assets/data/, by file name. */
export const DATA_ASSETS = {
  'airports.bin': require('../../assets/data/airports.bin'),
  'cities.bin': require('../../assets/data/cities.bin'),
  'land-outline.bin': require('../../assets/data/land-outline.bin'),
  'licenses.bin': require('../../assets/data/licenses.bin'),
  // config/recognition-assets.js copies these from their packages.
  'tesseract-core.bin': require('../../assets/data/tesseract-core.bin'),
  'tesseract-eng.bin': require('../../assets/data/tesseract-eng.bin'),
  'tesseract-rus.bin': require('../../assets/data/tesseract-rus.bin'),
} satisfies Record<`${string}.bin`, number>;

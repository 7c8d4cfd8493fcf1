/** Metro's asset id of each file in assets/data/, by file name. */
export const DATA_ASSETS = {
  'cities.bin': require('../../assets/data/cities.bin'),
  'land-outline.bin': require('../../assets/data/land-outline.bin'),
} satisfies Record<`${string}.bin`, number>;

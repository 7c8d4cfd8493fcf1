/** A square symbol, row by row. A dark module is 1. */
export interface ModuleMatrix {
  size: number;
  data: Uint8Array;
}

/** Returns SVG path data with a rectangle for each run of dark modules, moved by `offset` on both axes. */
export function buildMatrixPath({ size, data }: ModuleMatrix, offset: number): string {
  const rectangles: string[] = [];
  for (let y = 0; y < size; y += 1) {
    const row = data.subarray(y * size, (y + 1) * size);
    for (let start = row.indexOf(1); start >= 0;) {
      const lightIndex = row.indexOf(0, start);
      const length = (lightIndex < 0 ? size : lightIndex) - start;
      rectangles.push(`M${start + offset} ${y + offset}h${length}v1h-${length}Z`);
      start = row.indexOf(1, start + length);
    }
  }
  return rectangles.join('');
}

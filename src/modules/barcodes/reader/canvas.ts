export interface Size {
  width: number;
  height: number;
}

/** Browsers refuse a canvas with a longer side, whatever its area. */
const MAX_CANVAS_SIDE = 16_000;

/** Returns the largest scale up to `maxScale` at which `size` has at most `maxPixelCount` pixels. */
export function fitScale({ width, height }: Size, maxPixelCount: number, maxScale: number): number {
  return Math.min(
    maxScale,
    Math.sqrt(maxPixelCount / (width * height)),
    MAX_CANVAS_SIDE / Math.max(width, height),
  );
}

/** Runs `operation` on a white canvas, and then frees it: iOS limits the total memory of live canvases. */
export async function withCanvas<Result>(
  { width, height }: Size,
  operation: (context: CanvasRenderingContext2D) => Promise<Result>,
): Promise<Result> {
  const canvas = Object.assign(document.createElement('canvas'), {
    width: Math.ceil(width),
    height: Math.ceil(height),
  });
  try {
    const context = canvas.getContext('2d', { alpha: false, willReadFrequently: true });
    if (!context) throw new RangeError(`a canvas of width ${width} and height ${height} cannot be allocated`);
    context.fillStyle = 'white';
    context.fillRect(0, 0, canvas.width, canvas.height);
    return await operation(context);
  } finally {
    canvas.width = 0;
    canvas.height = 0;
  }
}

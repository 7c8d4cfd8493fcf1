export interface Size {
  width: number;
  height: number;
}

export interface Box extends Size {
  x: number;
  y: number;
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

export function rotateSize({ width, height }: Size, angle: number): Size {
  const [cosine, sine] = [Math.abs(Math.cos(angle)), Math.abs(Math.sin(angle))];
  return { width: width * cosine + height * sine, height: width * sine + height * cosine };
}

/** Runs `operation` on a canvas with `box` of `source` at `scale`, turned anticlockwise by `angle` about its centre. */
export function drawRegion<Result>(
  source: HTMLCanvasElement,
  { box, scale, angle }: { box: Box; scale: number; angle: number },
  operation: (context: CanvasRenderingContext2D) => Promise<Result>,
): Promise<Result> {
  const { width, height } = rotateSize({ width: box.width * scale, height: box.height * scale }, angle);
  return withCanvas({ width, height }, (context) => {
    context.translate(width / 2, height / 2);
    context.rotate(-angle);
    context.scale(scale, scale);
    context.drawImage(source, -box.x - box.width / 2, -box.y - box.height / 2);
    return operation(context);
  });
}

export function capturePixels(
  source: HTMLCanvasElement,
  box: Box,
  scale: number,
  angle = 0,
): Promise<ImageData> {
  return drawRegion(source, { box, scale, angle }, async (context) =>
    context.getImageData(0, 0, context.canvas.width, context.canvas.height),
  );
}

import {
  ImageDecodeError,
  JPEG_QUALITY,
  MAX_ENCODED_PIXEL_COUNT,
  type ImageEncoder,
} from '@/services/image-encoder';

/** Reads only the header. Unlike `decode()`, this lets the browser decode at the size at which the image is drawn. */
function loadImage(src: string): Promise<HTMLImageElement> {
  return new Promise((resolve, reject) => {
    const image: HTMLImageElement = Object.assign(new Image(), {
      onload: () => resolve(image),
      onerror: () => reject(new ImageDecodeError('the image header cannot be decoded')),
      src,
    });
  });
}

/** expo-image's web loader ignores its size options. */
export const encodeBrowserImage: ImageEncoder = async (uri, extension) => {
  const image = await loadImage(uri);
  const scale = Math.min(1, Math.sqrt(MAX_ENCODED_PIXEL_COUNT / (image.width * image.height)));
  const canvas = new OffscreenCanvas(image.width * scale, image.height * scale);
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) throw new RangeError(`a canvas of ${canvas.width} × ${canvas.height} cannot be allocated`);
  context.imageSmoothingQuality = 'medium';
  context.drawImage(image, 0, 0, canvas.width, canvas.height);
  const type = extension === 'png' ? 'image/png' : 'image/jpeg';
  const blob = await canvas.convertToBlob({ type, quality: JPEG_QUALITY }).finally(() => (canvas.width = 0));
  return URL.createObjectURL(blob);
};

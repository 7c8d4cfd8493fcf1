import {
  ImageDecodeError,
  JPEG_QUALITY,
  MAX_ENCODED_PIXEL_COUNT,
  type ImageEncoder,
} from '@/services/image-encoder';

/** An element that is never drawn reads only the image's header. */
function measureImage(src: string): Promise<HTMLImageElement> {
  return new Promise((resolve, onerror) => {
    const image: HTMLImageElement = Object.assign(new Image(), {
      onload: () => resolve(image),
      onerror,
      src,
    });
  });
}

/** expo-image's web loader ignores its size options. */
async function loadBitmap(uri: string): Promise<ImageBitmap> {
  const { width, height } = await measureImage(uri);
  const scale = Math.min(1, Math.sqrt(MAX_ENCODED_PIXEL_COUNT / (width * height)));
  const blob = await (await fetch(uri)).blob();
  return createImageBitmap(blob, { resizeWidth: width * scale, resizeHeight: height * scale });
}

export const encodeBrowserImage: ImageEncoder = async (uri, extension) => {
  const bitmap = await loadBitmap(uri).catch((cause: unknown) => {
    throw new ImageDecodeError('the image cannot be decoded', { cause });
  });
  const canvas = new OffscreenCanvas(bitmap.width, bitmap.height);
  canvas.getContext('2d', { willReadFrequently: true })?.drawImage(bitmap, 0, 0);
  bitmap.close();
  const type = extension === 'png' ? 'image/png' : 'image/jpeg';
  const blob = await canvas.convertToBlob({ type, quality: JPEG_QUALITY }).finally(() => (canvas.width = 0));
  return URL.createObjectURL(blob);
};

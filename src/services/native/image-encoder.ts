import { Image, type ImageRef } from 'expo-image';
import { ImageManipulator, SaveFormat, type ImageManipulatorContext } from 'expo-image-manipulator';
import { ImageDecodeError, JPEG_QUALITY, MAX_ENCODED_PIXEL_COUNT, type ImageEncoder } from '../image-encoder';

const PROBE_SIDE = 1024;

/** Downsamples while it decodes, and never enlarges. The bounds are square, so they hold in any EXIF orientation. */
function loadImage(uri: string, maxSide: number): Promise<ImageRef> {
  return Image.loadAsync({ uri }, { maxWidth: maxSide, maxHeight: maxSide }).catch((cause: unknown) => {
    throw new ImageDecodeError(`the image cannot be decoded at maxSide ${maxSide}`, { cause });
  });
}

/** The loader limits sides, not pixels, and reports no original size. A small probe gives the aspect ratio. */
async function computeMaxSide(uri: string): Promise<number> {
  const probe = await loadImage(uri, PROBE_SIDE);
  const aspectRatio = Math.max(probe.width / probe.height, probe.height / probe.width);
  probe.release();
  return Math.floor(Math.sqrt(MAX_ENCODED_PIXEL_COUNT * aspectRatio));
}

function createContext(image: ImageRef, uri: string): ImageManipulatorContext {
  try {
    return ImageManipulator.manipulate(image);
  } catch {
    // Android loads an animation as a drawable that the manipulator refuses. From the URI it takes the first frame.
    return ImageManipulator.manipulate(uri).resize({ width: image.width, height: image.height });
  }
}

export const encodeNativeImage: ImageEncoder = async (uri, extension) => {
  // Bitmaps are native memory, which a batch of photos would exhaust before garbage collection.
  const sharedObjects: { release(): void }[] = [];
  function retainObject<SharedObject extends { release(): void }>(sharedObject: SharedObject) {
    sharedObjects.push(sharedObject);
    return sharedObject;
  }
  try {
    const image = retainObject(await loadImage(uri, await computeMaxSide(uri)));
    const bitmap = retainObject(await retainObject(createContext(image, uri)).renderAsync());
    const format = extension === 'png' ? SaveFormat.PNG : SaveFormat.JPEG;
    return (await bitmap.saveAsync({ format, compress: JPEG_QUALITY })).uri;
  } finally {
    for (const sharedObject of sharedObjects) sharedObject.release();
    // `loadAsync` always writes to the disk cache, where a copy would outlive the attachment.
    await Image.clearDiskCache();
  }
};

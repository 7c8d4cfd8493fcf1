import { ImageDecodeError, MAX_ENCODED_PIXEL_COUNT } from '../image-encoder';
import { encodeNativeImage } from './image-encoder';

let mockSystem;

/** A URI states its image's size: `file:///4000x3000.jpg`. */
function mockDecodeImage(uri, { maxWidth = Infinity, maxHeight = Infinity } = {}) {
  const [width, height] = /(\d+)x(\d+)/.exec(uri).slice(1).map(Number);
  const scale = Math.min(1, maxWidth / width, maxHeight / height);
  const size = { width: Math.round(width * scale), height: Math.round(height * scale) };
  mockSystem.peakPixelCount = Math.max(mockSystem.peakPixelCount, size.width * size.height);
  return size;
}

function mockCreateSharedObject(fields) {
  mockSystem.liveObjectCount += 1;
  return { ...fields, release: () => (mockSystem.liveObjectCount -= 1) };
}

jest.mock('expo-image', () => ({
  Image: {
    async loadAsync({ uri }, options) {
      mockSystem.diskCache.add(uri);
      return mockCreateSharedObject({ ...mockDecodeImage(uri, options), isAnimated: uri.endsWith('.gif') });
    },
    clearDiskCache: async () => mockSystem.diskCache.clear(),
  },
}));
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
  ImageManipulator: {
    manipulate(source) {
      if (source.isAnimated && require('react-native').Platform.OS === 'android') {
        throw new Error('The drawable cannot be converted to a bitmap');
      }
      let size = typeof source === 'string' ? mockDecodeImage(source) : source;
      const saveAsync = ({ format }) => mockSystem.saveFile(`${size.width}x${size.height}.${format}`);
      const context = mockCreateSharedObject({
        resize: (newSize) => (size = newSize) && context,
        renderAsync: async () => mockCreateSharedObject({ saveAsync }),
      });
      return context;
    },
  },
}));

beforeEach(() => {
  const saveFile = jest.fn(async (uri) => ({ uri }));
  mockSystem = { diskCache: new Set(), liveObjectCount: 0, peakPixelCount: 0, saveFile };
});

afterEach(() => expect(mockSystem).toMatchObject({ diskCache: new Set(), liveObjectCount: 0 }));

test.each([
  ['a 12 MP photo', '4032x3024.heic', 'jpg', '4032x3024.jpeg'],
  ['a 48 MP photo', '6048x8064.heic', 'jpg', '3464x4618.jpeg'],
  ['a 108 MP photo', '12000x9000.jpg', 'jpg', '4618x3464.jpeg'],
  ['a long screenshot', '1080x14000.jpg', 'jpg', '1080x14000.jpeg'],
  ['a barcode in a GIF', '300x80.gif', 'png', '300x80.png'],
])('%s (%s) is encoded as %s without a larger bitmap: %s', async (_title, name, extension, expectedUri) => {
  expect(await encodeNativeImage(`file:///${name}`, extension)).toBe(expectedUri);
  expect(mockSystem.peakPixelCount).toBeLessThanOrEqual(MAX_ENCODED_PIXEL_COUNT);
});

test('only a failure to decode is blamed on the image', async () => {
  await expect(encodeNativeImage('file:///damaged.jpg', 'jpg')).rejects.toThrow(ImageDecodeError);
  mockSystem.saveFile.mockRejectedValue(new Error('ENOSPC'));
  await expect(encodeNativeImage('file:///40x30.jpg', 'jpg')).rejects.toThrow('ENOSPC');
});

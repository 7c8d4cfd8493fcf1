import { writeFileSync } from 'node:fs';
import { copyRecognitionAssets } from './recognition-assets';

jest.mock('node:fs', () => ({
  ...jest.requireActual('node:fs'),
  existsSync: () => false,
  writeFileSync: jest.fn(),
}));

test('without the Russian model, the phone’s Metro configuration fails and names the package', () => {
  expect(() => require('../metro.config')).toThrow(/tesseract-ocr-rus.*A phone build needs it/);
});

test('without it, development goes on with an empty model and says what is left out', () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation();
  copyRecognitionAssets();
  expect(warn).toHaveBeenCalledWith(expect.stringContaining('Russian text in pictures is not recognised'));
  expect(writeFileSync.mock.calls.map(([, bytes]) => bytes.length > 0)).toEqual([true, true, false]);
});

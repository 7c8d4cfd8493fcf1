import { sanitizeFileName, shortenFileName } from './file-name';

test.each([
  ['Билет №1 (50% off)', 'Билет №1 (50% off).pdf'],
  ['../../Rome: 10/06?', 'Rome 10 06.pdf'],
  ['Line 1\nLine 2.', 'Line 1 Line 2.pdf'],
  ['...', 'Holdall.pdf'],
])('%j becomes %j', (baseName, expectedName) => {
  expect(sanitizeFileName(baseName, 'pdf')).toBe(expectedName);
});

test('the longest name fits in 255 bytes and splits no character', () => {
  const fileName = sanitizeFileName('🛫'.repeat(80), 'tripfolder');
  expect(Buffer.byteLength(fileName)).toBeLessThanOrEqual(255);
  expect(fileName).toMatch(/^(🛫)+\.tripfolder$/);
});

test.each([
  ['Boarding pass.pdf', 'Boarding pass.pdf'],
  ['BoardingPass_TK351_20270610_SEITOVA_AMINA.pdf', 'BoardingPass_…OVA_AMINA.pdf'],
  [`${'🎫'.repeat(30)}.png`, `${'🎫'.repeat(13)}…${'🎫'.repeat(9)}.png`],
])('%j is shown as %j', (fileName, expectedText) => {
  expect(shortenFileName(fileName)).toBe(expectedText);
});

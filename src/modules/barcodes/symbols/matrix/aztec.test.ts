import { createHash } from 'node:crypto';
import { raw as encodeWithBwip } from 'bwip-js/node';
import { buildAztecMatrix } from './aztec-matrix';
import { encodeAztecText } from './aztec-text';

const createBytes = (length) => createHash('shake256', { outputLength: length }).update(`${length}`).digest();

/** Has only one shortest encoding. Its first bytes need stuffing at every word size. */
function createText(letterCount) {
  return (
    '\xff\xff\xff\x80' + String.fromCharCode(...createBytes(letterCount).map((byte) => 65 + (byte % 26)))
  );
}

// A decoder corrects a few misplaced modules silently, so a round trip would not show them.
test('every size of symbol has exactly the modules that bwip-js gives', () => {
  const sizes = new Set();
  for (let letterCount = 1; letterCount <= 3050; letterCount = Math.ceil(letterCount * 1.04)) {
    const text = createText(letterCount);
    const { size, data } = buildAztecMatrix(encodeAztecText(text), 23);
    if (sizes.has(size)) continue;
    sizes.add(size);
    // bwip-js would choose a size before stuffing, and so can end with fewer check words.
    const isCompact = sizes.size <= 4;
    const options = {
      binarytext: true,
      format: isCompact ? 'compact' : 'full',
      layers: sizes.size - (isCompact ? 0 : 1),
    };
    expect(data.join('')).toBe(encodeWithBwip('azteccode', text, options)[0].pixs.join(''));
  }
  expect(sizes.size).toBe(33);
});

test.each([
  [
    'a boarding pass',
    'M1LINDQVIST/MARA      EX7K2QP FRANQZKC 0922 161Y014C0042 14D>6181WW7160BKC 00141234560032A',
  ],
  ['a link', 'https://tickets.example.com/order?id=A81-2204571&key=f3b9c2'],
  ['base64', createBytes(200).toString('base64')],
  ['a rail ticket', `#UT01108000007${createBytes(400).toString('latin1')}`],
])('%s is no larger than with bwip-js', (_title, text) => {
  const [{ pixx: expectedSize }] = encodeWithBwip({ bcid: 'azteccode', text, binarytext: true });
  expect(buildAztecMatrix(encodeAztecText(text), 23).size).toBeLessThanOrEqual(expectedSize);
});

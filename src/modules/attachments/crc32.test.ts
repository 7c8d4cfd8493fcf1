import { crc32 } from 'node:zlib';
import fc from 'fast-check';
import { computeCrc32, updateCrc32 } from './crc32';

test('equals zlib’s CRC-32 wherever the input is split', () => {
  fc.assert(
    fc.property(fc.uint8Array({ maxLength: 300, size: 'max' }), fc.nat(300), (bytes, splitIndex) => {
      const headCrc32 = updateCrc32(0, bytes.subarray(0, splitIndex));
      expect(updateCrc32(headCrc32, bytes.subarray(splitIndex))).toBe(crc32(bytes));
    }),
    { seed: 32 },
  );
});

test('a file of several reads has zlib’s CRC-32, and control is yielded after every 256 KB', async () => {
  const bytes = Buffer.alloc(5 * 1024 * 1024 + 3, 'Holdall');
  const read = async (offset, length) => bytes.subarray(offset, offset + length);
  const yieldControl = jest.fn();
  expect(await computeCrc32({ sizeBytes: bytes.length, read }, yieldControl)).toBe(crc32(bytes));
  expect(yieldControl).toHaveBeenCalledTimes(20);
});

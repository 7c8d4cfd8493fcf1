import { createHash } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { pathToFileURL } from 'node:url';
import fc from 'fast-check';
import { mergeBytes, previewLines } from '../../../../test/support/merge';
import {
  createTemporaryDirectory,
  createTestServices,
  restartServices,
} from '../../../../test/support/test-services';
import {
  OTHER_TRIP,
  captureStorage,
  createSender,
  describeTrips,
  exportBytes,
  importBytes,
  readTrips,
  rewriteArchive,
  rewriteDocument,
  withArchive,
} from '../../../../test/support/trip-file';
import { revertMerges } from '../merge/revert-merge';
import { importTrip } from '../archive';
import { sumAttachmentBytes } from '../sections/trip-contents';

let exportedBytes;
let expectedTrips;

beforeAll(async () => {
  const sender = await createSender();
  exportedBytes = await exportBytes(sender);
  expectedTrips = await describeTrips(sender.services);
});

/** Returns the exported file with `content`, correctly declared, as its first attachment. */
async function replaceFirstAttachment(content, changes = {}) {
  const sha256 = createHash('sha256').update(content).digest('hex');
  const record = { localPath: 'files/replacement', sizeBytes: content.length, sha256, ...changes };
  const bytes = await rewriteDocument(exportedBytes, ({ attachments }) =>
    Object.assign(attachments[0], record),
  );
  return rewriteArchive(bytes, (zip) => zip.file(record.localPath, content), { compression: 'DEFLATE' });
}

/** Wraps `target` so that each of its methods, and those of the file handles they return, first calls `beforeCall`. */
function interceptCalls(target, beforeCall) {
  const wrapMethod =
    (name) =>
    async (...parameters) => {
      // A handle that fails to close is still released, as by the operating system.
      if (name === 'close') await target.close();
      await beforeCall(name, parameters);
      const result = await target[name](...parameters);
      return name.startsWith('openFor') ? interceptCalls(result, beforeCall) : result;
    };
  return Object.fromEntries(Object.keys(target).map((name) => [name, wrapMethod(name)]));
}

function importWithInterceptor(services, bytes, beforeCall, options = {}) {
  const interceptedServices = restartServices({
    ...services,
    connection: interceptCalls(services.connection, beforeCall),
    fileStore: interceptCalls(services.fileStore, beforeCall),
  });
  return withArchive(services, bytes, ({ trips }) => importTrip(interceptedServices, trips[0], options));
}

test('importing twice makes two trips that share no file', async () => {
  const services = await createTestServices();
  await importBytes(services, exportedBytes);
  await importBytes(services, exportedBytes);

  expect(await describeTrips(services)).toEqual([...expectedTrips, ...expectedTrips]);
  expect(services.fileStore.listFiles()).toHaveLength(6);
});

test('an import needs free space for its size plus 20%', async () => {
  const services = await createTestServices();
  const sizeBytes = await withArchive(
    services,
    exportedBytes,
    ({ trips }) => sumAttachmentBytes(trips) + trips[0].documentBytes,
  );

  services.fileStore.freeBytes = Math.ceil(sizeBytes * 1.2) - 1;
  await expect(importBytes(services, exportedBytes)).rejects.toMatchObject({
    reason: 'noSpace',
    details: { missingBytes: 1 },
  });
  services.fileStore.freeBytes += 1;
  await importBytes(services, exportedBytes);
  expect(await readTrips(services)).toHaveLength(1);
});

test.each([
  [
    'unrecognised content',
    Buffer.from('BM bitmap'),
    { kind: 'pdf', localPath: expect.stringMatching(/^attachments\/[\w-]+\.bin$/) },
  ],
  ['no content', Buffer.alloc(0), { sizeBytes: 0 }],
  [
    'a picture',
    Buffer.from('\x89PNG', 'latin1'),
    { kind: 'image', localPath: expect.stringMatching(/^attachments\/[\w-]+\.png$/) },
  ],
])(
  'an entry with %s is stored by what it holds, never by its name',
  async (_name, content, expectedAttachment) => {
    const services = await createTestServices();
    await importBytes(services, await replaceFirstAttachment(content, { localPath: '../../outside.pdf' }));

    const [{ bookings }] = await readTrips(services);
    expect(bookings[0].attachments[0]).toMatchObject(expectedAttachment);
    expect(Buffer.from(await services.fileStore.readBytes(bookings[0].attachments[0].localPath))).toEqual(
      content,
    );
  },
);

describe('a HEIC picture from another writer', () => {
  const createHeicFile = () =>
    replaceFirstAttachment(Buffer.from('\0\0\0\x18ftypheic'), { fileName: 'IMG_1.HEIC' });

  async function encodeJpeg() {
    const jpegPath = path.join(createTemporaryDirectory(), 'encoded.jpg');
    writeFileSync(jpegPath, Uint8Array.of(0xff, 0xd8, 0xff, 0xe0));
    return pathToFileURL(jpegPath).href;
  }

  async function importHeicPicture(encodeImage) {
    const services = await createTestServices({ encodeImage });
    await importBytes(services, await createHeicFile());
    expect(services.fileStore.listFiles()).toHaveLength(3);
    return (await describeTrips(services))[0].bookings[0].attachments[0];
  }

  test('is stored as a JPEG, which every phone shows', async () => {
    expect(await importHeicPicture(encodeJpeg)).toMatchObject({
      kind: 'image',
      fileName: 'IMG_1.jpg',
      extension: 'jpg',
      sizeBytes: 4,
    });
  });

  test.each(['import', 'merge'])('is not offered again after its %s', async (arrival) => {
    const services = await createTestServices({ encodeImage: encodeJpeg });
    const bytes = await rewriteDocument(await createHeicFile(), (document) => {
      delete document.changeHistory;
    });
    const earlierBytes = await rewriteDocument(bytes, (document) => {
      document.attachments.shift();
    });
    await importBytes(services, arrival === 'import' ? bytes : earlierBytes);
    if (arrival === 'merge') {
      await revertMerges(services, (await mergeBytes(services, bytes)).receipts);
      expect((await mergeBytes(services, bytes)).lines).toEqual([expect.stringContaining('IMG_1.HEIC')]);
    }
    expect(await previewLines(services, bytes)).toEqual([]);
  });

  test('is kept when this phone cannot decode it', async () => {
    expect(await importHeicPicture(() => Promise.reject(new Error('unsupported')))).toMatchObject({
      kind: 'image',
      fileName: 'IMG_1.HEIC',
      extension: 'heic',
    });
  });
});

test('an entry that inflates past its declared size is stopped', async () => {
  const [actualBytes, declaredBytes] = [5_000_000, 1_000];
  const bytes = await replaceFirstAttachment(Buffer.alloc(actualBytes), { sizeBytes: declaredBytes });
  const encodedSize = Buffer.from(Uint32Array.of(actualBytes).buffer);
  while (bytes.includes(encodedSize)) bytes.writeUInt32LE(declaredBytes, bytes.indexOf(encodedSize));
  const services = await createTestServices();
  let writtenBytes = 0;
  const countWrite = (name, [chunk]) => name === 'write' && (writtenBytes += chunk.length);

  await expect(importWithInterceptor(services, bytes, countWrite)).rejects.toMatchObject({
    reason: 'damaged',
    message: expect.stringContaining('Invalid uncompressed size'),
  });
  expect(writtenBytes).toBeLessThanOrEqual(declaredBytes);
  expect(services.fileStore.listFiles()).toEqual([]);
});

test.each(['STORE', 'DEFLATE'])(
  'a truncated or corrupted %s file changes nothing or imports intact',
  async (compression) => {
    const original =
      compression === 'STORE'
        ? exportedBytes
        : await rewriteArchive(exportedBytes, () => {}, { compression });
    const offset = fc.noBias(fc.nat(original.length - 1));
    const truncatedFile = offset.map((length) => original.subarray(0, length));
    const corruptedFile = fc
      .tuple(offset, fc.integer({ min: 1, max: 255 }))
      .map(([corruptedIndex, mask]) =>
        original.map((byte, index) => (index === corruptedIndex ? byte ^ mask : byte)),
      );
    let services = await createTestServices();
    const emptyStorage = await captureStorage(services);

    await fc.assert(
      fc.asyncProperty(fc.oneof(truncatedFile, { arbitrary: corruptedFile, weight: 4 }), async (bytes) => {
        const error = await importBytes(services, bytes).then(
          () => null,
          (reason) => reason,
        );
        if (error) {
          expect(error.name).toBe('TripFileError');
          expect(await captureStorage(services)).toEqual(emptyStorage);
        } else {
          expect(await describeTrips(services)).toEqual(expectedTrips);
          services = await createTestServices();
        }
      }),
      { seed: 11, numRuns: 150 },
    );
  },
);

test('a cancel halfway changes nothing and leaves no file', async () => {
  const { services } = await createSender(OTHER_TRIP);
  const expectedStorage = await captureStorage(services);
  const controller = new AbortController();
  const cancelAtFirstHash = (name) => name === 'computeSha256' && controller.abort();

  await expect(
    importWithInterceptor(services, exportedBytes, cancelAtFirstHash, {
      signal: controller.signal,
    }),
  ).rejects.toThrow('aborted');
  expect(await captureStorage(services)).toEqual(expectedStorage);
});

import { existsSync, readdirSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import fc from 'fast-check';
import { PNG } from 'pngjs';
import { createFormatter } from '@/i18n/formatter';
import { createId } from '@/lib/id';
import { ImageDecodeError } from '@/services/image-encoder';
import { insertTripFixture } from '../../../dev/seed/trip-fixture';
import { GPS_MARKER, addPngLocation } from '../../../test/support/sample-attachments';
import {
  createTemporaryDirectory,
  createTestServices,
  restartServices,
} from '../../../test/support/test-services';
import { updateBookingAttachments } from '../bookings/booking-writes';
import { selectBooking } from '../bookings/booking-queries';
import { attachFiles, describeRejections } from './attach-files';
import { MAX_ATTACHMENT_BYTES, attachmentSchema } from './attachment';
import { buildAttachmentName } from './attachment-name';
import { purgeDeletedFiles } from './file-lifecycle';

const PDF = Buffer.from('%PDF-1.7 ticket');
const HEIC = Buffer.from(`\0\0\0\x18ftypheic ${GPS_MARKER}`, 'latin1');
const JPEG = Buffer.from(`\xff\xd8\xff\xe1 ${GPS_MARKER}`, 'latin1');
const SCREENSHOT = PNG.sync.write(new PNG({ width: 3, height: 2 }));
const ENCODED_IMAGES = { jpg: Buffer.from('\xff\xd8\xff\xe0 pixels', 'latin1'), png: SCREENSHOT };

/** A stored booking on a phone whose pickers and image encoder write to `cacheDirectory`. */
async function createPhone() {
  const services = await createTestServices();
  const { database, fileStore } = services;
  const cacheDirectory = createTemporaryDirectory();
  fileStore.releaseUri = async (uri) => rmSync(fileURLToPath(uri));
  const { bookings } = await insertTripFixture(services, {
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: [{ type: 'event', title: 'Concert', start: '2027-06-10 19:00' }],
  });

  function createFile(name, bytes, sizeBytes = bytes.length) {
    const filePath = path.join(cacheDirectory, createId());
    writeFileSync(filePath, bytes);
    return { uri: pathToFileURL(filePath).href, name, sizeBytes };
  }
  const encodeImage = jest.fn(async (uri, extension) => {
    expect(existsSync(fileURLToPath(uri))).toBe(true);
    return createFile(null, ENCODED_IMAGES[extension]).uri;
  });

  return {
    services,
    fileStore,
    createFile,
    encodeImage,
    listRemainingFiles: () => [...fileStore.listFiles(), ...readdirSync(cacheDirectory)],
    attachFiles: (files, overrides = {}) =>
      attachFiles(
        { ...services, encodeImage },
        {
          ownerId: 'owner',
          files,
          attachmentCount: 0,
          getFallbackName: (position) => `Photo ${position}`,
          commitAttachment: (added) =>
            updateBookingAttachments(database, bookings[0].id, (stored) => [...stored, added]),
          signal: new AbortController().signal,
          onProgress() {},
          ...overrides,
        },
      ),
    /** Returns the name and content of each of the booking's files. */
    async readAttachments() {
      const { attachments } = await database.read((orm) => selectBooking(orm, bookings[0].id));
      return Promise.all(
        attachments.map(async ({ fileName, localPath }) => [
          fileName,
          Buffer.from(await fileStore.readBytes(localPath)),
        ]),
      );
    },
  };
}

let phone;
beforeEach(async () => {
  phone = await createPhone();
});

describe('accepted files', () => {
  test('outlive their originals, the cache and a restart', async () => {
    await phone.attachFiles([
      phone.createFile('Ticket.pdf', PDF),
      phone.createFile('Voucher.png', SCREENSHOT),
    ]);
    const restartedServices = restartServices(phone.services);
    await restartedServices.recoverStorageOnce();
    await purgeDeletedFiles(restartedServices);

    expect(phone.listRemainingFiles()).toEqual(Array(2).fill(expect.stringMatching(/^attachments\//)));
    expect(await phone.readAttachments()).toEqual([
      ['Ticket.pdf', PDF],
      ['Voucher.png', SCREENSHOT],
    ]);
  });

  test('keep a shared name and their own content', async () => {
    const name = 'Билет №1 (50% off).pdf';
    const otherPdf = Buffer.from('%PDF-1.4 return ticket');
    await phone.attachFiles([phone.createFile(name, PDF), phone.createFile(name, otherPdf)]);
    expect(await phone.readAttachments()).toEqual([
      [name, PDF],
      [name, otherPdf],
    ]);
  });

  test.each([
    ['IMG_0042.HEIC', HEIC, 'IMG_0042.jpg', ENCODED_IMAGES.jpg],
    ['voucher.jpeg', JPEG, 'voucher.jpg', ENCODED_IMAGES.jpg],
    ['barcode.gif', Buffer.from('GIF89a'), 'barcode.png', SCREENSHOT],
    ['Screenshot.png', Buffer.concat([addPngLocation(SCREENSHOT), JPEG]), 'Screenshot.png', SCREENSHOT],
    ['ticket.jpg', PDF, 'ticket.pdf', PDF],
    ['Order 10.06.2027', PDF, 'Order 10.06.2027.pdf', PDF],
    ['Мой рейс.PDF'.normalize('NFD'), PDF, 'Мой рейс.pdf', PDF],
    ['6F9619FF-8B86-4011-B42D-00C04FC964FF.jpg', JPEG, 'Photo 1.jpg', ENCODED_IMAGES.jpg],
    [null, JPEG, 'Photo 1.jpg', ENCODED_IMAGES.jpg],
  ])('%s is stored by its content, without a position', async (name, bytes, expectedName, expectedBytes) => {
    expect(await phone.attachFiles([phone.createFile(name, bytes)])).toEqual([]);
    expect(await phone.readAttachments()).toEqual([[expectedName, expectedBytes]]);
    expect(phone.listRemainingFiles()).toHaveLength(1);
  });

  test('any name becomes a valid file name', () => {
    fc.assert(
      fc.property(fc.string({ unit: 'binary', maxLength: 400, size: 'max' }), (name) => {
        const fileName = buildAttachmentName(name, 'pdf');
        expect(attachmentSchema.shape.fileName.parse(fileName)).toBe(fileName);
        expect(fileName.isWellFormed()).toBe(true);
      }),
      { seed: 1 },
    );
  });
});

describe('refused files', () => {
  test.each([
    ['text named as a PDF', Buffer.from('Dear guest'), 'unsupported'],
    ['an empty file', Buffer.alloc(0), 'unsupported'],
    ['a truncated PNG', SCREENSHOT.subarray(0, -14), 'unreadable'],
    ['a PNG signature before zeros', Buffer.concat([SCREENSHOT.subarray(0, 8)], 4096), 'unreadable'],
  ])('%s leaves nothing', async (_description, bytes, reason) => {
    expect(await phone.attachFiles([phone.createFile('a.pdf', bytes)])).toEqual([
      { fileName: 'a.pdf', reason },
    ]);
    expect(phone.listRemainingFiles()).toEqual([]);
  });

  test('a reported size over the limit is refused without a copy', async () => {
    const copySpy = jest.spyOn(phone.fileStore, 'copyFromUri');
    const rejections = await phone.attachFiles([phone.createFile('a.pdf', PDF, MAX_ATTACHMENT_BYTES + 1)]);
    expect(rejections).toEqual([{ fileName: 'a.pdf', reason: 'tooLarge' }]);
    expect(copySpy).not.toHaveBeenCalled();
  });

  test('the real size decides when the picker reports none', async () => {
    const files = [0, 1].map((excessBytes) => {
      const file = phone.createFile(`${excessBytes}.pdf`, PDF, null);
      truncateSync(fileURLToPath(file.uri), MAX_ATTACHMENT_BYTES + excessBytes);
      return file;
    });
    expect(await phone.attachFiles(files)).toEqual([{ fileName: '1.pdf', reason: 'tooLarge' }]);
    expect(phone.listRemainingFiles()).toHaveLength(1);
  });

  test('the 21st file is refused, and an unsupported one does not count', async () => {
    const files = [
      phone.createFile('notes.txt', Buffer.from('notes')),
      phone.createFile('20.pdf', PDF),
      phone.createFile('21.pdf', PDF),
    ];
    expect(await phone.attachFiles(files, { attachmentCount: 19 })).toEqual([
      { fileName: 'notes.txt', reason: 'unsupported' },
      { fileName: '21.pdf', reason: 'tooMany' },
    ]);
    expect(await phone.readAttachments()).toEqual([['20.pdf', PDF]]);
    expect(phone.listRemainingFiles()).toHaveLength(1);
  });
});

describe('a failure leaves nothing', () => {
  const rejectWithFullDisk = () => Promise.reject(new Error('ENOSPC'));

  async function expectFailure(expectedReasons, overrides = {}) {
    const rejections = await phone.attachFiles([phone.createFile('a.jpg', JPEG)], overrides);
    expect(rejections.map(({ reason }) => reason)).toEqual(expectedReasons);
    expect(await phone.readAttachments()).toEqual([]);
    expect(phone.listRemainingFiles()).toEqual([]);
  }

  test.each([1, 2, 3])('when copy %i of a photo stops midway', async (failingCopyNumber) => {
    const { copyFromUri } = phone.fileStore;
    let copyCount = 0;
    phone.fileStore.copyFromUri = async (...parameters) => {
      await copyFromUri(...parameters);
      if (++copyCount === failingCopyNumber) await rejectWithFullDisk();
    };
    await expectFailure(['noSpace']);
  });

  test('when the disk is full', async () => {
    phone.fileStore.freeBytes = 10;
    await expectFailure(['noSpace']);
  });

  test.each([
    [new Error('ENOSPC'), 'noSpace'],
    [new ImageDecodeError('invalid marker'), 'unreadable'],
    [new Error('EIO'), 'copyFailed'],
  ])('when the encoder fails with %s, which means %s', async (error, expectedReason) => {
    phone.encodeImage.mockRejectedValue(error);
    await expectFailure([expectedReason]);
  });

  test('when the commit rejects', () => expectFailure(['noSpace'], { commitAttachment: rejectWithFullDisk }));
});

test('cancelling keeps the copied files, and leaves nothing of the current and later ones', async () => {
  const controller = new AbortController();
  const files = ['1.pdf', '2.jpg', '3.pdf'].map((name, index) =>
    phone.createFile(name, index === 1 ? JPEG : PDF),
  );
  const encodeImage = phone.encodeImage.getMockImplementation();
  const onProgress = jest.fn();
  phone.encodeImage.mockImplementation((...parameters) => {
    controller.abort();
    return encodeImage(...parameters);
  });

  expect(await phone.attachFiles(files, { signal: controller.signal, onProgress })).toEqual([]);
  expect(onProgress.mock.calls.flat()).toEqual([3, 2, 1]);
  expect(await phone.readAttachments()).toEqual([['1.pdf', PDF]]);
  expect(phone.listRemainingFiles()).toHaveLength(1);
  expect(await phone.services.connection.execute('select * from staged_files')).toEqual([]);
});

describe('describeRejections', () => {
  const formatter = createFormatter({ language: 'en', isMonthFirst: false, uses24HourClock: true });

  test.each(['noSpace', 'copyFailed'])('%s is titled "Could not save file"', (reason) => {
    expect(describeRejections([{ fileName: null, reason }], formatter).title).toBe('Could not save file');
  });

  test('explains each reason once, with its files', () => {
    const rejections = [
      { fileName: 'a.pdf', reason: 'tooLarge' },
      { fileName: 'b.docx', reason: 'unsupported' },
      { fileName: 'c.pdf', reason: 'tooLarge' },
    ];
    expect(describeRejections(rejections, formatter)).toEqual({
      title: 'Some files were not attached',
      message:
        'A file can be at most 50 MB.\n• a.pdf\n• c.pdf\n\nOnly PDFs and photos can be attached.\n• b.docx',
    });
  });
});

import * as barcodeSymbol from '@/modules/barcodes/symbols/barcode-symbol';
import { insertTripFixture } from '../../../../dev/seed/trip-fixture';
import { attachFakeReader } from '../../../../test/fakes/ticket-reader';
import { createTestServices } from '../../../../test/support/test-services';
import { createPdfFixture } from '../../../../test/support/trip-file';
import { selectBooking } from '../booking-queries';
import { setBookingDeletedAt, updateBookingAttachments } from '../booking-writes';
import { scanFile } from '../../barcodes/scanner/ticket-scanner';
import { LAUNCH_DELAY_MS, startBackgroundScan } from './background-scan';
import { assignPassengers } from './page-passengers';
import { MAX_SCAN_ATTEMPT_COUNT } from './scan-repository';
import { loadBarcodeSymbol } from '../../barcodes/symbols/symbol-repository';

const createBarcode = (payload, symbology = 'qr') => ({ symbology, payloadBase64: btoa(payload) });
const hang = () => new Promise(() => {});

beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] }));
afterEach(() => jest.useRealTimers());

/** Each file of `bookingFixtures` is a list of payloads, one for each page. The first stands for the file. */
async function createPhone(...bookingFixtures) {
  const services = await createTestServices();
  const { database, fileStore } = services;
  const { bookings } = await insertTripFixture(services, {
    name: 'Trip',
    startDate: '2027-06-10',
    endDate: '2027-06-12',
    bookings: bookingFixtures.map(({ files, ...fixture }) => ({
      type: 'event',
      title: 'Concert',
      start: '2027-06-10 19:00',
      files: files.map((payloads) => createPdfFixture('Ticket.pdf', payloads)),
      ...fixture,
    })),
  });
  // Reads from memory, since fake timers would run ahead of a real read.
  const bytesByPath = new Map();
  for (const { localPath } of bookings.flatMap(({ attachments }) => attachments)) {
    bytesByPath.set(localPath, await fileStore.readBytes(localPath));
  }
  fileStore.openForReading = async (path) => ({
    sizeBytes: bytesByPath.get(path).length,
    read: async () => bytesByPath.get(path),
    close: async () => {},
  });

  const onRead = jest.fn();
  const detachReader = attachFakeReader(services, readFile);
  async function readFile(text, _job, session) {
    const payloads = text.trim().split(' ').slice(1);
    await onRead(payloads[0], session);
    return { pages: payloads.map((payload) => ({ barcodes: [createBarcode(payload)] })) };
  }
  const [booking] = bookings;
  const listBarcodes = async ({ id } = booking) =>
    (await database.read((orm) => selectBooking(orm, id))).barcodes;
  return {
    services,
    bookings,
    booking,
    onRead,
    detachReader,
    attachReader: () => attachFakeReader(services, readFile),
    listBarcodes,
    listPayloads: async (other) =>
      (await listBarcodes(other)).map(({ payloadBase64 }) => atob(payloadBase64)),
    listReadFiles: () => onRead.mock.calls.map(([payload]) => payload),
    removeFirstFile: () => updateBookingAttachments(database, booking.id, (stored) => stored.slice(1)),
    setDeletedAt: (deletedAt) =>
      database.write((transaction) => setBookingDeletedAt(transaction, booking, deletedAt)),
    async launch(durationMs = 3_600_000) {
      const stop = startBackgroundScan(services);
      await jest.advanceTimersByTimeAsync(durationMs);
      return stop;
    },
  };
}

test('each file is scanned once, after launch, and only new payloads are stored with their page', async () => {
  const phone = await createPhone({ files: ['KNOWN A A', 'B A'], barcodes: [createBarcode('KNOWN')] });
  const stop = await phone.launch(LAUNCH_DELAY_MS - 1);
  const { sessionStore } = phone.services.scanQueue;
  expect(sessionStore.getState()).toBeNull();
  await jest.runAllTimersAsync();

  const [first, second] = phone.booking.attachments;
  expect(await phone.listBarcodes()).toMatchObject([
    { ...createBarcode('KNOWN'), attachmentId: null },
    { ...createBarcode('A'), attachmentId: first.id, pageIndex: 1 },
    { ...createBarcode('B'), attachmentId: second.id, pageIndex: 0 },
  ]);

  stop();
  const onSessionChange = jest.fn();
  sessionStore.subscribe(onSessionChange);
  await phone.launch();
  expect(onSessionChange).not.toHaveBeenCalled();
});

test('the booking nearest to now is scanned first, and copies of a file are read once', async () => {
  const phone = await createPhone(
    { start: '2026-01-01 10:00', files: ['PAST'] },
    { start: '2027-06-02 10:00', files: ['SOON'] },
    { start: '2027-06-03 10:00', files: ['SOON'] },
  );
  await phone.launch();
  expect(phone.listReadFiles()).toEqual(['SOON', 'PAST']);
  expect(await phone.listPayloads(phone.bookings[2])).toEqual(['SOON']);
});

test('barcodes go with their file, unless another file holds them too', async () => {
  const phone = await createPhone({ files: ['OLD SHARED', 'SHARED'] });
  await phone.launch();
  await phone.removeFirstFile();
  await jest.runAllTimersAsync();
  expect(await phone.listBarcodes()).toMatchObject([
    { ...createBarcode('SHARED'), attachmentId: phone.booking.attachments[1].id },
  ]);
});

test('symbols are encoded once, in the background, and a later launch only reads them', async () => {
  const oversizedBarcode = createBarcode('x'.repeat(600), 'code128');
  const phone = await createPhone({ files: ['A'], barcodes: [oversizedBarcode] }, { files: ['A'] });
  const expectedSymbol = barcodeSymbol.encodeBarcodeSymbol('qr', btoa('A'));
  const encodeSymbol = jest.spyOn(barcodeSymbol, 'encodeBarcodeSymbol');
  (await phone.launch())();
  expect(encodeSymbol).toHaveBeenCalledTimes(2);

  await phone.launch();
  expect(await loadBarcodeSymbol(phone.services, createBarcode('A'))).toEqual(expectedSymbol);
  expect(await loadBarcodeSymbol(phone.services, oversizedBarcode)).toBeNull();
  expect(encodeSymbol).toHaveBeenCalledTimes(2);
});

test('a symbol that cannot be stored is still returned', async () => {
  const { services } = await createPhone({ files: [], barcodes: [createBarcode('A')] });
  jest.spyOn(services.database, 'write').mockRejectedValue(new Error('database or disk is full'));
  expect(await loadBarcodeSymbol(services, createBarcode('A'))).toMatchObject({ width: 29 });
});

test('a file that is removed during its scan stores nothing', async () => {
  const phone = await createPhone({ files: ['A', 'B'] });
  phone.onRead.mockImplementationOnce(phone.removeFirstFile);
  await phone.launch();
  expect(await phone.listPayloads()).toEqual(['B']);
});

test('a booking that is deleted during its scan is scanned after Undo', async () => {
  const phone = await createPhone({ files: ['A'] });
  phone.onRead.mockImplementationOnce(() => phone.setDeletedAt(1));
  await phone.launch();
  expect(phone.listReadFiles()).toEqual(['A']);
  await phone.setDeletedAt(null);
  await jest.runAllTimersAsync();
  expect(await phone.listPayloads()).toEqual(['A']);
});

test.each([
  ['hangs', hang],
  ['kills', (session) => session.reportCrash()],
])('a file that %s the reader delays no other, and is given up for good', async (_title, fail) => {
  const phone = await createPhone({ files: ['FATAL', 'A'] });
  phone.onRead.mockImplementation((payload, session) => payload === 'FATAL' && fail(session));
  (await phone.launch())();
  await phone.launch();
  expect(phone.listReadFiles()).toEqual(['FATAL', 'A', ...Array(MAX_SCAN_ATTEMPT_COUNT - 1).fill('FATAL')]);
  expect(await phone.listPayloads()).toEqual(['A']);
});

test('an attempt is on disk before the file is read, in case the whole app is killed', async () => {
  const phone = await createPhone({ files: ['A'] });
  phone.onRead.mockImplementation(hang);
  await phone.launch(LAUNCH_DELAY_MS);
  expect(await phone.services.connection.execute('select scan_attempt_count from attachments')).toEqual([
    [1],
  ]);
});

test('a reader that cannot start costs no attempt, and is tried again in the foreground', async () => {
  const phone = await createPhone({ files: ['A'] });
  phone.detachReader();
  await phone.launch();
  expect(await phone.listPayloads()).toEqual([]);

  phone.attachReader();
  phone.services.deviceState.setState({});
  await jest.runAllTimersAsync();
  expect(await phone.listPayloads()).toEqual(['A']);
});

test('a scan that the user waits for interrupts the background scan, which then resumes', async () => {
  const phone = await createPhone({ files: ['SLOW', 'URGENT'] });
  phone.onRead.mockImplementationOnce(hang);
  await phone.launch(LAUNCH_DELAY_MS);

  const { pages } = await scanFile(phone.services, phone.booking.attachments[1]);
  expect(pages[0].barcodes).toEqual([createBarcode('URGENT')]);
  await jest.runAllTimersAsync();
  expect(await phone.listPayloads()).toEqual(['SLOW', 'URGENT']);
});

test.each([
  [
    'the one traveller on the page',
    'LINDQVIST/MARA',
    ['TICKET', 'https://air.example'],
    ['Mara Lindqvist', null],
  ],
  ['nobody when two are on the page', 'Mara and Jonas Lindqvist', ['TICKET'], [null]],
  ['nobody when the page has two tickets', 'Mara Lindqvist', ['FIRST', 'SECOND'], [null, null]],
  ['nobody for part of a word', 'Tamara Lindqvist', ['TICKET'], [null]],
  [
    'the name in a boarding pass',
    'Mara Lindqvist',
    ['M1DOE/JOHN            EX7K2QP FRANQZKC 0922 161Y014A0042 100'],
    ['John Doe'],
  ],
])('a barcode is labelled with %s', (_title, text, payloads, expectedNames) => {
  const page = { text, barcodes: payloads.map((payload) => createBarcode(payload)) };
  const passengers = [{ name: 'Mara Lindqvist' }, { name: 'Jonas Lindqvist' }, { name: null }];
  expect(assignPassengers(page, passengers).map(({ passengerName }) => passengerName)).toEqual(expectedNames);
});

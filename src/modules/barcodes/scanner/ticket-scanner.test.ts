import { delay } from 'es-toolkit/promise';
import { writeFileBytes } from '@/services/file-store';
import { attachFakeReader } from '../../../../test/fakes/ticket-reader';
import { createTestServices } from '../../../../test/support/test-services';
import { MAX_SCAN_SECONDS, STALL_TIMEOUT_SECONDS } from './scan-limits';
import { READER_IDLE_TIMEOUT_MS } from './scan-queue';
import { scanFile } from './ticket-scanner';

const FILE = { kind: 'pdf', localPath: 'attachments/ticket.pdf' };
const CONTENT = '0123456789\x9e'.repeat(30_000);
const PAGE = { text: 'First page', cells: [], barcodes: [] };

beforeEach(() => jest.useFakeTimers({ doNotFake: ['nextTick', 'setImmediate'] }));
afterEach(() => jest.useRealTimers());

/** Starts a scan whose reader receives the file and then hangs. Later scans return the file as text. */
async function startHungScan(options = {}) {
  const services = await createTestServices();
  await writeFileBytes(services.fileStore, FILE.localPath, Buffer.from(CONTENT, 'latin1'));
  const readFile = jest.fn((text) => ({ pages: [{ text }] }));
  const session = new Promise((resolve) =>
    readFile.mockImplementationOnce((_text, _job, current) => new Promise(() => resolve(current))),
  );
  attachFakeReader(services, readFile);
  return { services, readFile, result: scanFile(services, FILE, options), session: await session };
}

async function expectRecovery(services) {
  expect(await scanFile(services, FILE)).toEqual({
    status: 'complete',
    pages: [{ text: CONTENT, cells: [], barcodes: [] }],
    preview: { condition: 'intact', imageBase64: null },
  });
}

test('the reader gets the password, reports progress, and is unmounted once it is idle', async () => {
  const onProgress = jest.fn();
  const { services, readFile, result, session } = await startHungScan({ password: 'secret', onProgress });
  await session.bridge.reportPage(PAGE, 50);
  await session.bridge.finishJob('truncated');

  expect(await result).toEqual({ status: 'truncated', pages: [PAGE] });
  expect(readFile.mock.calls[0][1]).toEqual({ kind: 'pdf', sizeBytes: CONTENT.length, password: 'secret' });
  expect(onProgress.mock.calls).toEqual([[1, 50]]);
  const { sessionStore } = services.scanQueue;
  expect(sessionStore.getState()).toBe(session);
  jest.advanceTimersByTime(READER_IDLE_TIMEOUT_MS);
  expect(sessionStore.getState()).toBeNull();
});

test.each([
  ['hangs', () => jest.advanceTimersByTime(STALL_TIMEOUT_SECONDS * 1000)],
  ['is killed', (session) => session.reportCrash()],
])('a reader that %s yields the pages so far and is replaced', async (_title, fail) => {
  const { services, result, session } = await startHungScan();
  await session.bridge.reportPage(PAGE, 2);
  fail(session);

  expect(await result).toEqual({ status: 'truncated', pages: [PAGE] });
  await expect(session.bridge.reportPage(PAGE, 2)).rejects.toThrow('no active scan');
  await expectRecovery(services);
});

test('a slow scan ends at the time limit', async () => {
  const { result, session } = await startHungScan();
  const secondsPerPage = 25;
  for (let index = 1; index <= 10; index += 1) {
    delay(index * secondsPerPage * 1000).then(() => session.bridge.reportPage(PAGE, 10).catch(() => {}));
  }
  await jest.advanceTimersByTimeAsync(MAX_SCAN_SECONDS * 1000);
  expect(await result).toEqual({
    status: 'truncated',
    pages: Array(Math.floor(MAX_SCAN_SECONDS / secondsPerPage)).fill(PAGE),
  });
});

test('an aborted scan rejects at once, and a missing file is unreadable', async () => {
  const controller = new AbortController();
  const { services, result } = await startHungScan({ signal: controller.signal });
  controller.abort();

  await expect(result).rejects.toThrow('aborted');
  expect(await scanFile(services, { ...FILE, localPath: 'missing.pdf' })).toEqual({
    status: 'unreadable',
    pages: [],
  });
  await expectRecovery(services);
});

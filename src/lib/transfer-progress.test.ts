import { createProgressReporter } from './transfer-progress';

test('work that never leaves the microtask queue still reports progress and sees a cancel', async () => {
  const controller = new AbortController();
  const onProgress = jest.fn();
  const reportProgress = createProgressReporter({ signal: controller.signal, onProgress }, Infinity);
  setTimeout(() => controller.abort(), 0);

  async function runSynchronousTransfer() {
    const deadline = Date.now() + 5_000;
    while (Date.now() < deadline) await reportProgress(1);
  }

  await expect(runSynchronousTransfer()).rejects.toThrow('aborted');
  expect(onProgress.mock.lastCall[0].completedBytes).toBeGreaterThan(0);
});

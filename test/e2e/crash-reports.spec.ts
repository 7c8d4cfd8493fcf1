import { expect, test } from './support/fixtures';

/** Returns the list to which each request for the local crash endpoint is appended. */
function recordCrashRequests(page) {
  const requests = [];
  page.on('request', (request) => request.url().includes('/crash-reports/') && requests.push(request));
  return requests;
}

const readException = (request) => JSON.parse(request.postData().split('\n')[2]).exception.values[0];
const countQueuedReports = (page) =>
  page.evaluate(async () => {
    const { database } = window.holdallDev.services;
    return (await database.read((orm) => orm.get('select count(*) from crash_reports')))[0];
  });

// The dev panel, which forces the errors, shows on a wide window.
test.use({ viewport: { width: 1000, height: 900 } });

test('acceptance 12: with crash reports off no request is sent, and with them on a report holds no trip text', async ({
  app,
  page,
}) => {
  app.expectedConsolePatterns.push(/Test error in booking "Frankfurt → Astana" with code X7K2QP/);
  const requests = recordCrashRequests(page);
  const crashSwitch = page.getByRole('switch', { name: /^Crash reports/ });
  const forceError = (label) => Promise.all([page.waitForEvent('pageerror'), app.pressButton(label)]);
  await app.launch({ connectionType: 'none' });
  await app.pressButton('Settings');
  await forceError('Reject a promise');
  await expect.poll(() => countQueuedReports(page)).toBe(1);

  await crashSwitch.click();
  await expect.poll(() => countQueuedReports(page)).toBe(0);
  await app.setDeviceState({ connectionType: 'wifi' });
  await forceError('Throw a test error');
  // A report leaves the queue only after its response, so an empty queue means that none is under way.
  expect(await countQueuedReports(page)).toBe(0);
  expect(requests).toEqual([]);

  await crashSwitch.click();
  await expect(crashSwitch).toBeChecked();
  await forceError('Throw a test error');
  await expect.poll(() => requests.length).toBe(1);
  const [request] = requests;
  expect((await request.response()).status()).toBe(200);
  expect(readException(request)).toMatchObject({ type: 'RangeError', mechanism: { type: 'uncaught' } });
  expect(readException(request).stacktrace.frames[0].filename).toMatch(/^app:\/\/\/[\w-]+\.js$/);
  expect(request.postData()).not.toMatch(/Frankfurt|Astana|X7K2QP|Test error/);
});

test('a screen that fails to render is reported, and leads back to the trips in the language of the app', async ({
  app,
  page,
}) => {
  app.expectedConsolePatterns.push(/TypeError/);
  const requests = recordCrashRequests(page);
  await app.launch();
  await app.updateSettings({ language: 'ru' });
  const bookings = [{ type: 'train', title: 'Night train', start: '2027-05-03 12:00' }];
  await app.insertTrip({ name: 'Prague', startDate: '2027-05-03', endDate: '2027-05-05', bookings });
  await page.evaluate(() =>
    window.holdallDev.services.database.write(({ orm }) => orm.run("update bookings set type = 'unknown'")),
  );

  await app.getText('Prague').click();
  await app.expectText('Что-то пошло не так');
  await app.pressButton('К поездкам');
  await app.pressButton('Настройки');
  await app.expectText('Отчёты о сбоях');
  // A background task can meet the same row, and reports it as handled.
  await expect
    .poll(() => requests.map(readException).filter(({ mechanism }) => !mechanism.handled))
    .toMatchObject([{ type: 'TypeError', mechanism: { type: 'render' } }]);
});

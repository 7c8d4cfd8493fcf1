import { createSentryCrashReporter } from './sentry-crash-reporter';

const REPORT = {
  id: '0f8fad5b-d9cb-469f-a165-70867728950e',
  occurredAt: 1_800_000_000_500,
  origin: 'render',
  errorClass: 'TypeError',
  frames: [
    { functionName: 'inner', fileName: 'main.jsbundle', line: 1, column: 20 },
    { functionName: null, fileName: 'main.jsbundle', line: 1, column: 10 },
  ],
  appVersion: '1.2.3',
  platform: 'ios',
  platformVersion: '26.0',
};

function createReporter({ crashReportDsn = 'https://key@crashes.example/sentry/42', status = 200 } = {}) {
  const fetch = jest.fn(async () => new Response('', { status }));
  return { fetch, reporter: createSentryCrashReporter({ config: { crashReportDsn }, fetch }) };
}

test('a report is one event in an envelope, posted to the project of the DSN', async () => {
  const { fetch, reporter } = createReporter();
  await reporter.send(REPORT);
  const [[url, { body }]] = fetch.mock.calls;
  const [header, itemHeader, event] = body.split('\n').map((line) => JSON.parse(line));
  expect(url).toBe('https://crashes.example/sentry/api/42/envelope/?sentry_version=7&sentry_key=key');
  expect([header, itemHeader]).toEqual([{ event_id: '0f8fad5bd9cb469fa16570867728950e' }, { type: 'event' }]);
  expect(event).toMatchObject({ timestamp: 1_800_000_000, release: 'holdall@1.2.3' });
  expect(event.exception.values[0].stacktrace.frames.map(({ colno }) => colno)).toEqual([10, 20]);
});

test.each([null, 'not a DSN'])('the DSN %j sends nothing', async (crashReportDsn) => {
  const { fetch, reporter } = createReporter({ crashReportDsn });
  await reporter.send(REPORT);
  expect(reporter.isConfigured).toBe(false);
  expect(fetch).not.toHaveBeenCalled();
});

test.each([
  [400, 'fulfilled'],
  [429, 'rejected'],
  [503, 'rejected'],
])('after status %i the promise is %s', async (status, expectedState) => {
  const [result] = await Promise.allSettled([createReporter({ status }).reporter.send(REPORT)]);
  expect(result.status).toBe(expectedState);
});

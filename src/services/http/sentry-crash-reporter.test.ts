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

function createReporter({
  crashReportDsn = 'https://key@crashes.example/sentry/42',
  status = 200,
  headers = {},
} = {}) {
  const fetch = jest.fn(async () => new Response('', { status, headers }));
  return { fetch, reporter: createSentryCrashReporter({ config: { crashReportDsn }, fetch }) };
}

afterEach(() => jest.restoreAllMocks());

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

// The replies are those of https://develop.sentry.dev/sdk/foundations/transport/.
test.each([
  [200, {}, 0],
  [400, { 'X-Sentry-Error': 'invalid event' }, 0],
  [413, {}, 0],
  [503, {}, 0],
  [429, {}, 60],
  [429, { 'Retry-After': '90' }, 90],
  [
    429,
    { 'Retry-After': '5', 'X-Sentry-Rate-Limits': '900:transaction:key, 120:default;error:project' },
    120,
  ],
  [200, { 'X-Sentry-Rate-Limits': '30.5::organization' }, 30.5],
  [200, { 'X-Sentry-Rate-Limits': '900:session:key' }, 0],
])('status %i with %j ends that report, and holds the next for %d s', async (status, headers, seconds) => {
  const getNow = jest.spyOn(Date, 'now').mockReturnValue(REPORT.occurredAt);
  const { fetch, reporter } = createReporter({ status, headers });
  await reporter.send(REPORT);
  if (seconds > 0) {
    getNow.mockReturnValue(REPORT.occurredAt + seconds * 1000 - 1);
    await expect(reporter.send(REPORT)).rejects.toThrow('rate-limited');
  }
  getNow.mockReturnValue(REPORT.occurredAt + seconds * 1000);
  await reporter.send(REPORT);
  expect(fetch).toHaveBeenCalledTimes(2);
});

test('a network failure rejects, so the report stays queued', async () => {
  const { fetch, reporter } = createReporter();
  fetch.mockRejectedValue(new TypeError('Network request failed'));
  await expect(reporter.send(REPORT)).rejects.toThrow('Network');
});

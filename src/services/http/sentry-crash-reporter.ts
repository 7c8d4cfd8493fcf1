// Sentry's own SDK records console output and request URLs, so this client writes the envelope itself.
import type { HttpClientOptions } from '../app-config';
import type { CrashReport, CrashReporter } from '../crash-reporter';
import { parseRetryAfterMs } from './retry-after';

const REQUEST_TIMEOUT_MS = 15_000;
const DEFAULT_RATE_LIMIT_MS = 60_000;
/** `<protocol>://<public key>[:<secret>]@<host and path>/<project id>` */
const DSN_PATTERN = /^(https?):\/\/([\w-]+)(?::\w*)?@([^\s?#]+)\/([\w-]+)\/?$/;

function getEnvelopeUrl(dsn: string | null): string | null {
  const match = dsn?.trim().match(DSN_PATTERN);
  if (!match) return null;
  const [, protocol, publicKey, hostAndPath, projectId] = match;
  return `${protocol}://${hostAndPath}/api/${projectId}/envelope/?sentry_version=7&sentry_key=${publicKey}`;
}

function buildEnvelope(report: CrashReport): string {
  const eventId = report.id.replaceAll('-', '');
  const frames = report.frames.map(({ functionName, fileName, line, column }) => ({
    function: functionName ?? '?',
    filename: `app:///${fileName}`,
    lineno: line,
    colno: column,
  }));
  const event = {
    event_id: eventId,
    timestamp: Math.floor(report.occurredAt / 1000),
    platform: 'javascript',
    release: `holdall@${report.appVersion}`,
    // For JavaScript events, Sentry otherwise stores the sender's IP address.
    sdk: { name: 'holdall', version: report.appVersion, settings: { infer_ip: 'never' } },
    contexts: { os: { name: report.platform, version: report.platformVersion } },
    exception: {
      values: [
        {
          type: report.errorClass,
          mechanism: { type: report.origin, handled: report.origin === 'handled' },
          // Sentry lists the outermost frame first.
          stacktrace: frames.length > 0 ? { frames: frames.reverse() } : undefined,
        },
      ],
    },
  };
  return [{ event_id: eventId }, { type: 'event' }, event].map((line) => JSON.stringify(line)).join('\n');
}

/** Any response may carry `X-Sentry-Rate-Limits`, a list of `<seconds>:<categories>:…`. No category means all. */
function parseRateLimitMs(response: Response): number {
  const limits = response.headers.get('X-Sentry-Rate-Limits');
  if (!limits) return response.status === 429 ? parseRetryAfterMs(response) || DEFAULT_RATE_LIMIT_MS : 0;
  const durations = limits.split(',').map((limit) => {
    const [seconds, categories] = limit.split(':');
    return !categories || categories.split(';').includes('error') ? Number(seconds) * 1000 || 0 : 0;
  });
  return Math.max(...durations);
}

/** Sentry's protocol forbids sending an envelope again after any response, an error status included. */
export function createSentryCrashReporter({ config, fetch }: HttpClientOptions): CrashReporter {
  const envelopeUrl = getEnvelopeUrl(config.crashReportDsn);
  let rateLimitEndsAt = 0;
  return {
    isConfigured: envelopeUrl !== null,
    async send(report) {
      if (!envelopeUrl) return;
      const remainingMs = rateLimitEndsAt - Date.now();
      if (remainingMs > 0) throw new Error(`crash reports are rate-limited for another ${remainingMs} ms`);
      const response = await fetch(envelopeUrl, {
        method: 'POST',
        headers: { 'Content-Type': 'application/x-sentry-envelope' },
        credentials: 'omit',
        body: buildEnvelope(report),
        signal: AbortSignal.timeout(REQUEST_TIMEOUT_MS),
      });
      rateLimitEndsAt = Date.now() + parseRateLimitMs(response);
    },
  };
}

// Sentry's own SDK records console output and request URLs, so this client writes the envelope itself.
import type { HttpClientOptions } from '../app-config';
import type { CrashReport, CrashReporter } from '../crash-reporter';

const REQUEST_TIMEOUT_MS = 15_000;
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

export function createSentryCrashReporter({ config, fetch }: HttpClientOptions): CrashReporter {
  const envelopeUrl = getEnvelopeUrl(config.crashReportDsn);
  return {
    isConfigured: envelopeUrl !== null,
    async send(report) {
      if (!envelopeUrl) return;
      const { status } = await fetch(envelopeUrl, {
        method: 'POST',
        headers: { 'Content-Type': 'application/x-sentry-envelope' },
        credentials: 'omit',
        body: buildEnvelope(report),
        signal: AbortSignal.timeout(REQUEST_TIMEOUT_MS),
      });
      if (status === 408 || status === 429 || status >= 500) {
        throw new Error(`crash report endpoint responded with status ${status}`);
      }
    },
  };
}

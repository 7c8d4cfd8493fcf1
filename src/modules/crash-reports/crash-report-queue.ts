import { E_CANCELED, Mutex } from 'async-mutex';
import { eq, lte, sql } from 'drizzle-orm';
import { AbortError } from 'es-toolkit/error';
import { crashReports } from '@/db/schema/crash-reports';
import { createId } from '@/lib/id';
import type { CrashReport } from '@/services/crash-reporter';
import type { Services } from '@/services/services';
import { selectSettings } from '../settings/settings-repository';
import { sanitizeError } from './sanitize-error';

/** Bounds both the stored queue, which keeps the newest, and the reports of one run of the app. */
export const MAX_REPORT_COUNT = 20;

declare module '@/services/services' {
  interface Services {
    crashQueueState: ReturnType<typeof createCrashQueueState>;
  }
}

type CrashServices = Pick<
  Services,
  | 'config'
  | 'clock'
  | 'device'
  | 'database'
  | 'network'
  | 'crashReporter'
  | 'uncaughtErrors'
  | 'crashQueueState'
>;

export const createCrashQueueState = () => ({
  sendMutex: new Mutex(),
  recordedSignatures: new Set<string>(),
});

/** Returns the oldest queued report. With the setting off, it empties the queue instead. */
async function findSendableReport({ database }: CrashServices) {
  const { row, isEnabled } = await database.read(async (orm) => ({
    row: await orm.select().from(crashReports).orderBy(crashReports.id).limit(1).get(),
    isEnabled: (await selectSettings(orm)).crashReports,
  }));
  if (isEnabled || !row) return row;
  await database.write(({ orm }) => orm.delete(crashReports));
  return undefined;
}

/** Sends the queue, reading the setting before each report. Never rejects: what fails stays queued. */
export async function flushCrashReports(services: CrashServices): Promise<void> {
  const { database, network, crashReporter } = services;
  try {
    // Outside the mutex, so that a slow request does not delay emptying the queue.
    if (!(await findSendableReport(services))) return;
    await services.crashQueueState.sendMutex.runExclusive(async () => {
      while (network.getConnectionType() !== 'none') {
        const row = await findSendableReport(services);
        if (!row) return;
        await crashReporter.send(row.report as CrashReport);
        await database.write(({ orm }) => orm.delete(crashReports).where(eq(crashReports.id, row.id)));
      }
    });
  } catch {
    // The next launch, foreground or connection change retries.
  }
}

/** Resolves when the report is stored or discarded; sending follows. Never rejects. */
export async function recordCrash(
  services: CrashServices,
  error: unknown,
  origin: CrashReport['origin'],
): Promise<void> {
  const { config, clock, device, database, crashReporter } = services;
  const { recordedSignatures } = services.crashQueueState;
  if (!crashReporter.isConfigured) return;
  try {
    const details = sanitizeError(error);
    const signature = JSON.stringify([origin, details]);
    const report: CrashReport = {
      ...details,
      id: createId(),
      occurredAt: clock.getNow(),
      origin,
      appVersion: config.appVersion,
      platform: device.platform,
      platformVersion: device.platformVersion,
    };
    await database.write(async ({ orm }) => {
      if (recordedSignatures.has(signature) || recordedSignatures.size >= MAX_REPORT_COUNT) return;
      if (!(await selectSettings(orm)).crashReports) return;
      recordedSignatures.add(signature);
      await orm.insert(crashReports).values({ report });
      await orm
        .delete(crashReports)
        .where(lte(crashReports.id, sql`last_insert_rowid() - ${MAX_REPORT_COUNT}`));
    });
    void flushCrashReports(services);
  } catch {
    // A rejection from here would be reported in turn, without end.
  }
}

/** Returns the app's `reportError`. */
export function createErrorReporter(services: CrashServices): Services['reportError'] {
  return (error) => {
    const isCancellation =
      error instanceof AbortError || (error instanceof Error && error.name === 'AbortError');
    if (!isCancellation && error !== E_CANCELED) void recordCrash(services, error, 'handled');
  };
}

/** Starts recording uncaught errors. It does not open the database until an error occurs. */
export function captureUncaughtErrors(services: CrashServices): void {
  services.uncaughtErrors.addListener((error, origin) => recordCrash(services, error, origin));
}

/** Flushes the queue now, and whenever the connection or the setting may have changed. */
export function startCrashReportDelivery(services: CrashServices): () => void {
  const flushQueue = () => void flushCrashReports(services);
  const subscriptions = [
    services.network.subscribe(flushQueue),
    services.device.subscribeToForeground(flushQueue),
    services.database.subscribe((changes) => {
      if (changes.some(({ kind }) => kind === 'settings')) flushQueue();
    }),
  ];
  flushQueue();
  return () => subscriptions.forEach((unsubscribe) => unsubscribe());
}

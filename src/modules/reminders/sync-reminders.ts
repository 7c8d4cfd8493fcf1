import { Mutex } from 'async-mutex';
import { pick } from 'es-toolkit/object';
import type { Change } from '@/db/change';
import { createFormatter } from '@/i18n/formatter';
import { getTranslate } from '@/i18n/i18n';
import { resolveLocale } from '@/i18n/locale';
import type { Services } from '@/services/services';
import { selectSettings } from '../settings/settings-repository';
import { refreshPermission, requestPermission, type PermissionServices } from './notification-permission';
import { selectReminderPeriods, selectSoonestReminders, storeReminders } from './reminder-repository';
import { buildReminderScope } from './reminder-scope';
import { scheduleNotifications } from './schedule-notifications';

/** iOS keeps 64 pending notifications, and Android allows an app 500 alarms. */
const IOS_SCHEDULED_LIMIT = 60;
const ANDROID_SCHEDULED_LIMIT = 400;
/** Lets the first screen read the database first. */
const LAUNCH_DELAY_MS = 700;
const RELEVANT_CHANGE_KINDS: Change['kind'][] = [
  'trip',
  'bookings',
  'checklistItems',
  'map-pack',
  'settings',
];

declare module '@/services/services' {
  interface Services {
    reminderSyncState: ReturnType<typeof createReminderSyncState>;
  }
}

type ReminderServices = PermissionServices &
  Pick<Services, 'clock' | 'device' | 'reminderSyncState' | 'reportError'>;

export const createReminderSyncState = () => ({
  mutex: new Mutex(),
  queuedRun: null as Promise<void> | null,
  queuedChanges: [] as Change[],
  /** Null at launch and after a failure, when nothing can be assumed about what is stored or scheduled. */
  lastRun: null as { inputKey: string; now: number } | null,
});

async function runSync(services: ReminderServices, changes: Change[]): Promise<void> {
  const { database, clock, device, reminderScheduler } = services;
  const state = services.reminderSyncState;
  const { lastRun } = state;
  state.lastRun = null;

  let permission = await refreshPermission(services);
  const allSettings = await database.read(selectSettings);
  const settings = pick(allSettings, [
    'remindTripEve',
    'remindDayBefore',
    'remindThreeHours',
    'remindDeadlines',
  ]);
  const locale = resolveLocale(allSettings.language, device.getLocale());
  const now = clock.getNow();
  const deviceTimeZone = clock.getTimeZone();
  const inputKey = JSON.stringify([settings, locale, deviceTimeZone]);
  const scope = lastRun?.inputKey === inputKey && lastRun.now <= now ? buildReminderScope(changes) : 'all';

  if (scope === 'all')
    await reminderScheduler.configureChannel(getTranslate(locale.language)('reminders.title'));
  try {
    for (const period of await database.read((orm) => selectReminderPeriods(orm, scope, now))) {
      await database.write((transaction) =>
        storeReminders(transaction, scope, { settings, now, deviceTimeZone }, period),
      );
    }
    if (permission === 'undetermined' && !allSettings.hasDeclinedNotifications) {
      const [firstReminder] = await database.read((orm) => selectSoonestReminders(orm, now, 1));
      if (firstReminder) permission = await requestPermission(services);
    }
  } finally {
    // On a full disk, the reminders that are already stored are still scheduled.
    const platformLimit = device.platform === 'android' ? ANDROID_SCHEDULED_LIMIT : IOS_SCHEDULED_LIMIT;
    const limit = permission === 'granted' ? platformLimit : 0;
    await scheduleNotifications(services, scope, {
      limit,
      now,
      deviceTimeZone,
      formatter: createFormatter(locale),
    });
  }
  state.lastRun = { inputKey, now };
}

/**
 * Brings the stored reminders and the system's queue into line with the database. It examines only what
 * `changes` names, unless a setting, the locale or the zone differs from the previous run. Runs are
 * serialised, and calls that arrive during a run share the next one.
 */
export function syncReminders(services: ReminderServices, changes: Change[] = []): Promise<void> {
  const state = services.reminderSyncState;
  state.queuedChanges = state.queuedChanges.concat(changes);
  state.queuedRun ??= state.mutex.runExclusive(() => {
    state.queuedRun = null;
    return runSync(services, state.queuedChanges.splice(0));
  });
  return state.queuedRun;
}

/** Syncs at launch, on foreground and after each relevant commit. The next run repairs a failed one. */
export function startReminderSync(services: ReminderServices): () => void {
  // No promise is returned, so a write does not wait for its sync.
  const requestSync = (changes?: Change[]) =>
    void syncReminders(services, changes).catch(services.reportError);
  services.reminderSyncState.lastRun = null;
  void refreshPermission(services);
  const launchTimer = setTimeout(() => requestSync(), LAUNCH_DELAY_MS);
  const subscriptions = [
    services.device.subscribeToForeground(() => requestSync()),
    services.database.subscribe((changes) => {
      if (changes.some(({ kind }) => RELEVANT_CHANGE_KINDS.includes(kind))) requestSync(changes);
    }),
  ];
  return () => {
    clearTimeout(launchTimer);
    subscriptions.forEach((unsubscribe) => unsubscribe());
  };
}

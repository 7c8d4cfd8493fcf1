import { once } from 'es-toolkit/function';
import type { Services } from '@/services/services';
import { createDevApi } from './dev-api';
import { resetDataIfRequested } from './reset-data';

const SEEDED_STORAGE_KEY = 'holdall-dev-seeded';

/** Read before the router rewrites the URL. */
export const LAUNCH_PARAMETERS = new URLSearchParams(location.search);

/** Only one tab can open the browser's SQLite file. The lock is held until the tab closes. */
function acquireTabLock(): Promise<void> {
  return new Promise((resolve) => {
    void navigator.locks.request('holdall-dev-database', () => {
      resolve();
      return new Promise(() => {});
    });
  });
}

/** Resolves when this tab may open the database. */
export const acquireStorage = once(async () => {
  await acquireTabLock();
  await resetDataIfRequested();
});

/** Resolves when the app can start: this tab owns the database, and the first start has its sample trips. */
export const startDevEnvironment = once(async (services: Services) => {
  await acquireStorage();
  if (!localStorage.getItem(SEEDED_STORAGE_KEY)) {
    localStorage.setItem(SEEDED_STORAGE_KEY, 'true');
    if (LAUNCH_PARAMETERS.get('seed') !== 'none') {
      const { insertSampleTrips } = await import('./seed/sample-trips');
      await insertSampleTrips(services);
    }
  }
  window.holdallDev = createDevApi(services);
});

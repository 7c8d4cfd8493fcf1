import { once } from 'es-toolkit/function';
import { delay } from 'es-toolkit/promise';
import type { Services } from '@/services/services';
import { acquireStorage, openDatabaseOnce } from './browser/database';
import { createDevApi } from './dev-api';
import { insertSampleTrips } from './seed/sample-trips';

const SEEDED_STORAGE_KEY = 'holdall-dev-seeded';
/** Rendering delays each round trip of the open, so it goes first only when SQLite's worker is late. */
const OPEN_TIMEOUT_MS = 50;

/** Read before the router rewrites the URL. */
export const LAUNCH_PARAMETERS = new URLSearchParams(location.search);

/** Resolves when the app can start: this tab may use the database, and the first start has its sample trips. */
export const startDevEnvironment = once(async (services: Services) => {
  await acquireStorage();
  await Promise.race([openDatabaseOnce(), delay(OPEN_TIMEOUT_MS)]);
  if (!localStorage.getItem(SEEDED_STORAGE_KEY)) {
    localStorage.setItem(SEEDED_STORAGE_KEY, 'true');
    if (LAUNCH_PARAMETERS.get('seed') !== 'none') await insertSampleTrips(services);
  }
  window.holdallDev = createDevApi(services);
});

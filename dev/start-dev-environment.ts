import { once } from 'es-toolkit/function';
import type { Services } from '@/services/services';
import { acquireStorage } from './browser/sql-connection';
import { createDevApi } from './dev-api';
import { insertSampleTrips } from './seed/sample-trips';

const SEEDED_STORAGE_KEY = 'holdall-dev-seeded';

/** Read before the router rewrites the URL. */
export const LAUNCH_PARAMETERS = new URLSearchParams(location.search);

/** Resolves when the app can start: this tab may open the database, and the first start has its sample trips. */
export const startDevEnvironment = once(async (services: Services) => {
  await acquireStorage();
  if (!localStorage.getItem(SEEDED_STORAGE_KEY)) {
    localStorage.setItem(SEEDED_STORAGE_KEY, 'true');
    if (LAUNCH_PARAMETERS.get('seed') !== 'none') await insertSampleTrips(services);
  }
  window.holdallDev = createDevApi(services);
});

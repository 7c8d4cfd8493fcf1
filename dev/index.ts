// SQLite's worker takes the longest to start. It does so while the interface, a script of its own, loads.
import 'expo';
import '@expo/metro-runtime';
import { preloadLaunchData } from '@/shell/preload-launch-data';
import { simulatedClock } from './browser/clock';
import { acquireStorage, browserDatabase, openDatabaseOnce } from './browser/database';

void openDatabaseOnce();
void import('./register-dev-app');
// The task that acquires the storage creates the worker, so the queries are built in a later one.
void acquireStorage().then(() =>
  setTimeout(() => preloadLaunchData(browserDatabase, simulatedClock.getNow())),
);

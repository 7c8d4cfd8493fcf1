// SQLite's worker takes the longest to start. It does so while the app, a script of its own, loads.
import 'expo';
import '@expo/metro-runtime';
import { openDatabaseOnce } from './browser/database';

void import('./register-dev-app');
void openDatabaseOnce();

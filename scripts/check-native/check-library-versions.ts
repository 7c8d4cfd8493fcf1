import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';

/** Expo's own pin, which `expo install --fix` would restore, loses an open sheet's position after a stall or pause. */
const MIN_REANIMATED_VERSION = '4.5.5';

export function checkLibraryVersions(): void {
  const { version } = JSON.parse(
    readFileSync(require.resolve('react-native-reanimated/package.json'), 'utf8'),
  );
  assert.ok(
    MIN_REANIMATED_VERSION.localeCompare(version, 'en', { numeric: true }) <= 0,
    `react-native-reanimated ${version} is older than ${MIN_REANIMATED_VERSION}`,
  );
}

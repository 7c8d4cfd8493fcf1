import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import { CHROMIUM_LAUNCH_OPTIONS, PHONE_CONTEXT_OPTIONS } from './test/support/chromium';

const port = process.env.PORT ?? '4173';
const baseURL = `http://127.0.0.1:${port}`;
/** Long journeys have the tag in their title. */
const TOUR_PATTERN = /@tour|(accessibility|privacy)\.spec/;
/** The slowest steps are the first map download and text recognition. */
const STEP_TIMEOUT_MS = 60_000;

export default defineConfig({
  testDir: 'test/e2e',
  globalSetup: require.resolve('./test/e2e/support/global-setup'),
  projects: [
    { name: 'flows', grepInvert: TOUR_PATTERN },
    { name: 'tours', grep: TOUR_PATTERN },
  ],
  fullyParallel: true,
  workers: availableParallelism() >= 4 ? 3 : 2,
  timeout: 3 * STEP_TIMEOUT_MS,
  expect: { timeout: STEP_TIMEOUT_MS, toPass: { timeout: STEP_TIMEOUT_MS } },
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  use: {
    ...PHONE_CONTEXT_OPTIONS,
    baseURL,
    actionTimeout: STEP_TIMEOUT_MS,
    launchOptions: CHROMIUM_LAUNCH_OPTIONS,
    screenshot: 'only-on-failure',
  },
  webServer: {
    command: 'npm run preview',
    url: baseURL,
    env: { PORT: port },
    reuseExistingServer: !process.env.CI,
  },
});

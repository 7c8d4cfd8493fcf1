import { defineConfig } from '@playwright/test';
import { CHROMIUM_LAUNCH_OPTIONS, PHONE_CONTEXT_OPTIONS } from './test/support/chromium';

const port = process.env.PORT ?? '4173';
const baseURL = `http://127.0.0.1:${port}`;
const TOUR_FILES = ['accessibility.spec.ts', 'privacy.spec.ts'];

export default defineConfig({
  testDir: 'test/e2e',
  projects: [
    { name: 'flows', testIgnore: TOUR_FILES },
    { name: 'tours', testMatch: TOUR_FILES },
  ],
  fullyParallel: true,
  workers: 2,
  timeout: 300_000,
  expect: { timeout: 60_000 },
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  use: {
    ...PHONE_CONTEXT_OPTIONS,
    baseURL,
    actionTimeout: 60_000,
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

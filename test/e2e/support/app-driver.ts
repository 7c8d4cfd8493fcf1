import { expect } from '@playwright/test';

const DEFAULT_NOW = '2027-06-01T12:00:00+02:00';
export const TOAST_HOLD_MS = 600_000;

/** A sheet that is closing can hold a second match, and Playwright does not retry after a strict mode violation. */
async function clickWhenUnique(locator) {
  try {
    await locator.click();
  } catch (error) {
    if (!String(error).includes('strict mode violation')) throw error;
    await expect(locator).toHaveCount(1);
    await locator.click();
  }
}

/** Drives the dev entry point in `page`. Tests arrange state with it, and act through the interface. */
export function createAppDriver(page) {
  const waitUntilStarted = () =>
    page.waitForFunction(() => window.holdallDev && document.querySelector('main [role=heading]'), null, {
      timeout: 60_000,
    });

  const driver = {
    page,

    /** Starts a fresh install with the clock at `now`. Other options set the simulated phone's `DeviceState`. */
    async launch({ now = DEFAULT_NOW, hasSampleTrips = false, ...deviceState } = {}) {
      await page.addInitScript(
        (state) => {
          if (window === window.top && !localStorage.getItem('holdall-dev-device')) {
            localStorage.setItem('holdall-dev-device', JSON.stringify({ state, version: 0 }));
          }
        },
        { clockOffsetMs: Date.parse(now) - Date.now(), ...deviceState },
      );
      await driver.reload(hasSampleTrips ? '/' : '/?seed=none');
    },

    /** Restarts the app, at `path` when given. */
    async reload(path = undefined) {
      await (path ? page.goto(path) : page.reload());
      await waitUntilStarted();
    },

    /** Pushes a screen without a restart. */
    navigate: (path) => page.evaluate((href) => window.holdallDev.navigate(href), path),

    setDeviceState: (changes) => page.evaluate((value) => window.holdallDev.setDeviceState(value), changes),
    setNow: (now) => driver.setDeviceState({ clockOffsetMs: Date.parse(now) - Date.now() }),
    updateSettings: (changes) => page.evaluate((value) => window.holdallDev.updateSettings(value), changes),
    /** Stores a `TripFixture`, and returns `{ trip, bookings }`. File bytes are a Uint8Array. */
    insertTrip: (fixture) => page.evaluate((value) => window.holdallDev.insertTrip(value), fixture),
    insertGeneratedTrip: (options) =>
      page.evaluate((value) => window.holdallDev.insertGeneratedTrip(value), options),
    listTrips: () => page.evaluate(() => window.holdallDev.listTrips()),
    listBookings: (tripId) => page.evaluate((id) => window.holdallDev.listBookings(id), tripId),

    /** Also blocks the providers in the browser itself, so the test does not rely on the simulation. */
    async enableAirplaneMode() {
      await driver.setDeviceState({ connectionType: 'none' });
      await page.context().route(/\/(tile-server|geocoder|crash-reports)\//, (route) => route.abort());
    },

    /** Keeps later toasts, with their Undo offers, from expiring between two steps. */
    holdToasts: () => driver.setDeviceState({ actionTimeoutMs: TOAST_HOLD_MS }),
    /** Closes the open toasts, which can cover a control, and ends `holdToasts`. */
    async dismissToasts() {
      await driver.setDeviceState({ actionTimeoutMs: 0 });
      await page.evaluate(() => window.holdallDev.dismissToasts());
    },

    // Screens lower in the stack stay in the DOM, so these match visible elements only.
    getButton: (name) => page.getByRole('button', { name, exact: true }),
    getText: (text) => page.getByText(text, { exact: true }).filter({ visible: true }),
    getField: (label) => page.getByLabel(label, { exact: true }).filter({ visible: true }),
    pressButton: (name) => clickWhenUnique(driver.getButton(name)),
    selectTab: (name) => page.getByRole('tab', { name }).click(),

    /** Presses a button that closes its screen after a write, and waits, so that it cannot close the next screen. */
    async leaveScreen(buttonName) {
      await expect(driver.getButton(buttonName)).toHaveCount(1);
      const url = await page.evaluate(() => location.href);
      await driver.pressButton(buttonName);
      await expect(page).not.toHaveURL(url);
    },

    async swipeLeft(locator) {
      await locator.hover();
      const { x, y, width, height } = await locator.boundingBox();
      const startX = x + Math.min(width - 10, 220);
      await page.mouse.move(startX, y + height / 2);
      await page.mouse.down();
      await page.mouse.move(startX - 170, y + height / 2, { steps: 8 });
      await page.mouse.up();
    },

    /** Runs `openChooser` and answers the file chooser with `files`: `{ name, mimeType, buffer }` or paths. */
    async chooseFiles(openChooser, files) {
      const [chooser] = await Promise.all([page.waitForEvent('filechooser'), openChooser()]);
      await chooser.setFiles(files);
    },

    expectText: (text) => expect(driver.getText(text).first()).toBeVisible(),
  };
  return driver;
}

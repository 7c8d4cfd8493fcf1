import { expect } from '@playwright/test';
import { getTranslate } from '../../src/i18n/i18n';
import { simulateFontScale } from './font-scale';

/** On the second day of the sample trip to Astana, 40 minutes before a booking. */
const SAMPLE_NOW = '2027-06-11T13:20:00+05:00';
const DEVICE_STATE = {
  timeZone: 'Asia/Almaty',
  connectionType: 'wifi',
  notificationPermission: 'granted',
  locationPermission: 'granted',
};
const DOM_IDLE_MS = 200;

/** Starts the app on the sample trips, and returns the context that every scene group receives. */
export async function launchSampleApp(app, language, fontScale = 1) {
  const applyFontScale = () => fontScale !== 1 && simulateFontScale(app.page, fontScale);
  await app.launch({ now: SAMPLE_NOW, hasSampleTrips: true, ...DEVICE_STATE });
  await applyFontScale();
  const trips = await app.listTrips();
  const getTripId = (destination) => trips.find((trip) => trip.destination === destination).id;
  const tripId = getTripId('Astana');
  const bookings = await app.listBookings(tripId);
  return {
    app,
    page: app.page,
    t: getTranslate(language),
    tripId,
    upcomingTripId: getTripId('Helsinki'),
    pastTripId: getTripId('Lisbon'),
    getBooking: (type) => bookings.find((booking) => booking.type === type),
    restartApp: () => app.reload('/').then(applyFontScale),
    /** Presses the first button whose name contains `name`. */
    pressRow: (name) => app.page.getByRole('button', { name }).first().click(),
  };
}

/** Makes calls of a service's method wait, which keeps a progress view on screen. Returns a function that resumes them. */
export async function pauseServiceMethod(page, serviceName, methodName) {
  const resumeHandle = await page.evaluateHandle(
    ([name, key]) => {
      const service = window.holdallDev.services[name];
      const method = service[key];
      const { promise, resolve } = Promise.withResolvers();
      service[key] = (...parameters) => promise.then(() => service[key](...parameters));
      return () => {
        service[key] = method;
        resolve();
      };
    },
    [serviceName, methodName],
  );
  return () => resumeHandle.evaluate((resumeCalls) => resumeCalls());
}

function waitForIdleDom(page) {
  return page.evaluate(
    (idleMs) =>
      new Promise((resolve) => {
        let timeoutId;
        const observer = new MutationObserver(restartTimeout);
        function restartTimeout() {
          clearTimeout(timeoutId);
          timeoutId = setTimeout(() => resolve(observer.disconnect()), idleMs);
        }
        observer.observe(document.body, { subtree: true, childList: true, attributes: true });
        requestAnimationFrame(restartTimeout);
      }),
    DOM_IDLE_MS,
  );
}

/** Waits for animations, spinners and map tiles. */
async function waitUntilRendered(page) {
  const busyElements = page
    .locator('[aria-busy=true], [role=progressbar]:not([aria-valuenow])')
    .filter({ visible: true });
  await expect(busyElements).toHaveCount(0);
  // The map's engine loads after its frame is drawn.
  if (
    await page
      .getByText(/^OpenFreeMap ©/)
      .filter({ visible: true })
      .first()
      .isVisible()
  ) {
    await expect(page.getByTestId('map-view').filter({ visible: true }).last()).toHaveAttribute(
      'aria-busy',
      'false',
    );
  }
  await waitForIdleDom(page);
  if ((await busyElements.count()) > 0) await waitUntilRendered(page);
}

/** Calls `onScene` with the name of each scene of the group while it is on screen, then returns to home. */
export async function runSceneGroup(context, visitScenes, onScene) {
  const { app, page, t } = context;
  await app.setDeviceState({ ...DEVICE_STATE, clockOffsetMs: Date.parse(SAMPLE_NOW) - Date.now() });
  await visitScenes({
    ...context,
    async captureScene(sceneName) {
      await waitUntilRendered(page);
      await onScene(sceneName);
    },
    /** Captures a dialog or sheet without waiting for spinners, then presses its last button, which cancels. */
    async captureDialog(sceneName, role = 'alertdialog') {
      const dialog = page.getByRole(role).last();
      await expect(dialog).toBeVisible();
      await waitForIdleDom(page);
      await onScene(sceneName);
      await dialog.getByRole('button').last().click();
    },
  });
  await page.evaluate(() => window.holdallDev.navigateHome());
  await expect(app.getButton(t('home.settings'))).toBeVisible();
}

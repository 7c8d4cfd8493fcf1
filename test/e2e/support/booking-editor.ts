import { expect } from '@playwright/test';

export const EDITOR_TRIP = {
  name: 'Long weekend',
  startDate: '2027-06-10',
  endDate: '2027-06-12',
  timeZone: 'Europe/Berlin',
};

/** Matches the start of a text, since the overlap hint of another row quotes the title too. */
export const getPlanRows = (page, titlePrefix) =>
  page.getByTestId('plan-row').filter({ has: page.getByText(new RegExp(`^${titlePrefix}`)), visible: true });

/** Starts a fresh install on the plan of one trip, and returns that trip. */
export async function openTrip(app, overrides = {}) {
  await app.launch();
  const { trip } = await app.insertTrip({ ...EDITOR_TRIP, ...overrides });
  await app.navigate(`/trips/${trip.id}`);
  return trip;
}

/** Opens the editor through quick add, and fills in `valuesByLabel`. */
export async function openNewBooking(app, typeName, valuesByLabel) {
  await app.pressButton('Add to plan');
  await app.pressButton(typeName);
  for (const [label, value] of Object.entries(valuesByLabel)) await app.getField(label).fill(value);
}

export async function saveBooking(app) {
  await app.pressButton('Save');
  await expect(app.getField('Title')).toBeHidden();
}

/** Both presses arrive before the next render, as on a slow phone. */
export const pressTwice = (locator) => locator.evaluate((button) => [button.click(), button.click()]);

import { expect, test } from './support/fixtures';

const TRIP = {
  id: 'trip',
  name: 'Prague',
  startDate: '2027-06-03',
  endDate: '2027-06-05',
  timeZone: 'Europe/Berlin',
  bookings: [{ type: 'train', title: 'Night train', start: '2027-06-03 12:00' }],
};

test.beforeEach(async ({ app }) => {
  await app.launch();
  await app.insertTrip(TRIP);
  await app.getText('Prague').click();
  await expect(app.getButton('Add to plan')).toBeVisible();
});

/** Presses each button `frameCount` frames after it appears. Playwright's own click waits for animations to end. */
function pressButtonsEarly(page, labels, frameCount) {
  return page.evaluate(
    async (options) => {
      for (const label of options.labels) {
        const findButton = () => document.querySelector(`[role=button][aria-label="${label}"]`);
        while (!findButton()) {
          await new Promise((resolve) =>
            new MutationObserver(resolve).observe(document.body, { childList: true, subtree: true }),
          );
        }
        for (let index = 0; index < options.frameCount; index++) await new Promise(requestAnimationFrame);
        findButton().click();
      }
    },
    { labels, frameCount },
  );
}

test('a sheet closes at any point of its opening, and opens again at any point of its closing @tour', async ({
  app,
  page,
}) => {
  const sheet = page.getByRole('dialog');
  for (const frameCount of [0, 1, 2, 4, 8]) {
    await pressButtonsEarly(page, ['Add to plan', 'Close'], frameCount);
    await expect(sheet).toBeHidden();

    await pressButtonsEarly(page, ['Add to plan', 'Close', 'Add to plan'], frameCount);
    await expect(sheet).toBeInViewport({ ratio: 0.99 });
    await app.pressButton('Close');
    await expect(sheet).toBeHidden();
  }
});

test('a sheet that the backdrop dismisses uncovers the pending Undo', async ({ app, page }) => {
  const row = page.getByTestId('plan-row').getByText('Night train');
  await app.swipeLeft(row);
  await app.pressButton('Delete');
  await expect(app.getButton('Undo')).toBeVisible();

  await app.pressButton('Add to plan');
  await expect(page.getByRole('dialog')).toBeInViewport({ ratio: 0.99 });
  expect(await app.getButton('Undo').count()).toBe(0);
  await page.mouse.click(195, 10);
  await app.pressButton('Undo');
  await expect(row).toBeVisible();
  await expect(page.getByRole('dialog')).toBeHidden();
});

test('on a tablet, a sheet is as wide as the content and closes on a tap beside it', async ({
  app,
  page,
}) => {
  const sheet = page.getByRole('dialog');
  await page.setViewportSize({ width: 820, height: 1180 });
  await app.pressButton('Add to plan');
  await expect(sheet).toBeInViewport({ ratio: 0.99 });
  expect(await sheet.boundingBox()).toMatchObject({ x: 130, width: 560 });
  await page.mouse.click(60, 1100);
  await expect(sheet).toBeHidden();
});

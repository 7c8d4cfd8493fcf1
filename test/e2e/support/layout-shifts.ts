/** Runs in the page. Collects each vertical position at which a button is drawn. */
function recordButtonPositions() {
  const positionsByButton = new Map();
  window.listMovedButtons = () =>
    [...positionsByButton]
      .filter(([, positions]) => positions.size > 1)
      .map(([button]) => button.textContent);
  requestAnimationFrame(function recordFrame() {
    for (const button of document.querySelectorAll('main [role=button]')) {
      if (!button.checkVisibility({ opacityProperty: true })) continue;
      const positions = positionsByButton.get(button) ?? new Set();
      positionsByButton.set(button, positions.add(Math.round(button.getBoundingClientRect().top)));
    }
    requestAnimationFrame(recordFrame);
  });
}

/** Takes effect at the next start of the app. */
export const startRecordingButtons = (page) => page.addInitScript(recordButtonPositions);

/** Returns the text of each button that has been drawn at more than one vertical position. */
export async function listMovedButtons(page) {
  await page.evaluate(() => new Promise(requestAnimationFrame));
  return page.evaluate(() => window.listMovedButtons());
}

import AxeBuilder from '@axe-core/playwright';
import { launchSampleApp, runSceneGroup } from '../screenshots/scene-runner';
import { SCENE_GROUPS } from '../screenshots/scenes';
import { expect, test } from './support/fixtures';

async function listSeriousViolations(page, colorScheme) {
  // AxeBuilder evaluates `axeSource` twice in each run, so a page that already has axe gets an empty script.
  const axeSource = (await page.evaluate(() => 'axe' in window)) ? ';' : undefined;
  // Legacy mode analyses in the page itself, without opening another for each run.
  const axeBuilder = new AxeBuilder({ page, axeSource })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] });
  // The themes differ in colour only.
  if (colorScheme === 'dark') axeBuilder.withRules('color-contrast');
  const { violations } = await axeBuilder.analyze();
  return violations
    .filter(({ impact }) => ['serious', 'critical'].includes(impact))
    .flatMap(({ id, nodes }) => nodes.map(({ html, failureSummary }) => ({ id, html, failureSummary })));
}

async function applyColorScheme(page, colorScheme) {
  await page.emulateMedia({ colorScheme });
  // The media query reports the change in the next frame, and React commits it in a later task.
  await page.evaluate(
    () =>
      new Promise((resolve) => requestAnimationFrame(() => requestIdleCallback(resolve, { timeout: 500 }))),
  );
}

for (const [groupName, visitScenes] of Object.entries(SCENE_GROUPS)) {
  test(`no ${groupName} scene has a serious accessibility violation in either theme`, async ({
    app,
    page,
  }) => {
    test.slow();
    const colorSchemes = ['light', 'dark'];
    await page.emulateMedia({ reducedMotion: 'reduce' });
    await runSceneGroup(await launchSampleApp(app, 'en'), visitScenes, async (sceneName) => {
      for (const colorScheme of colorSchemes) {
        await applyColorScheme(page, colorScheme);
        // A toast that is fading out has too little contrast for a moment.
        await expect
          .configure({ soft: true })
          .poll(() => listSeriousViolations(page, colorScheme), `${sceneName}, ${colorScheme}`)
          .toEqual([]);
      }
      // The next scene starts in the current theme.
      colorSchemes.reverse();
    });
  });
}

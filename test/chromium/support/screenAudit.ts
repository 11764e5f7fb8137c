import path from 'node:path';
import { expect, test, type Page } from '@playwright/test';
import { palette } from '../../../src/app/ui/palette';
import type { AppPage } from '../../support/appPage';
import { findLayoutDefects } from './layoutDefects';

/** Call before the page is opened. */
export async function installAxe(page: Page) {
  await page.addInitScript({ path: require.resolve('axe-core/axe.min.js') });
}

function findAxeViolations(page: Page, options = {}) {
  return page.evaluate(async (runOptions) => {
    const { violations } = await window.axe.run({ ...runOptions, resultTypes: ['violations'] });
    return violations.flatMap(({ id, nodes }) => nodes.map((node) => `${id}: ${node.html.slice(0, 200)}`));
  }, options);
}

/** Runs `action` in a viewport so tall that nothing scrolls. */
async function runAtFullHeight<Result>(page: Page, action: () => Promise<Result>) {
  const viewport = page.viewportSize();
  const hiddenHeight = await page.evaluate(() => {
    const scrollers = [...document.querySelectorAll('.screen:not([inert]) div')].filter(
      (element) => getComputedStyle(element).overflowY === 'auto',
    );
    return Math.max(0, ...scrollers.map((scroller) => scroller.scrollHeight - scroller.clientHeight));
  });
  await page.setViewportSize({ ...viewport, height: viewport.height + hiddenHeight });
  const result = await action();
  await page.setViewportSize(viewport);
  return result;
}

/** Runs the layout measurement and all of axe's default rules on whatever is displayed. */
export async function findScreenDefects(page: Page) {
  // An open dialog covers the screen, and comes after it in the document.
  const topLayer = page.locator('#root, [data-testid="modal-wrapper"]').last();
  return [
    ...(await topLayer.evaluate(findLayoutDefects)),
    ...(await findAxeViolations(page)),
    // axe skips the contrast of text that is scrolled out of view.
    ...(await runAtFullHeight(page, () => findAxeViolations(page, { runOnly: 'color-contrast' }))),
  ];
}

async function applyColorScheme({ page, screen }: AppPage, colorScheme: 'light' | 'dark') {
  await page.emulateMedia({ colorScheme });
  const background = colorScheme === 'dark' ? palette.night : palette.paper;
  const channels = Buffer.from(background.slice(1), 'hex').join(', ');
  await expect(screen.locator('[style*="background-color"]').first()).toHaveCSS(
    'background-color',
    `rgb(${channels})`,
  );
  await page.evaluate(() => document.getAnimations().forEach((animation) => animation.finish()));
}

/** Reports the current state's defects in both themes. With SCREENSHOT_DIRECTORY set, also saves pictures. */
export async function auditScreen(app: AppPage, stateName: string) {
  await app.skipDoubleTapInterval();
  await app.page.evaluate(() => document.fonts.ready);
  for (const colorScheme of ['light', 'dark'] as const) {
    await applyColorScheme(app, colorScheme);
    if (process.env.SCREENSHOT_DIRECTORY) {
      const suiteTitle = test.info().titlePath[1];
      const filePath = path.join(
        process.env.SCREENSHOT_DIRECTORY,
        suiteTitle,
        colorScheme,
        `${stateName}.png`,
      );
      await runAtFullHeight(app.page, () => app.page.screenshot({ path: filePath }));
    }
    expect.soft(await findScreenDefects(app.page), `${stateName}, ${colorScheme} theme`).toEqual([]);
  }
}

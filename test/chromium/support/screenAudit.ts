import path from 'node:path';
import { expect, test, type Page } from '@playwright/test';
import { palette } from '../../../src/app/ui/palette';
import { MAX_CONTENT_WIDTH } from '../../../src/app/ui/tokens';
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

function findTopLayerDefects(page: Page) {
  // An open dialog covers the screen, and comes after it in the document.
  return page.locator('#root, [data-testid="modal-wrapper"]').last().evaluate(findLayoutDefects);
}

function findContrastDefects(page: Page) {
  // axe skips the contrast of text that is scrolled out of view.
  return runAtFullHeight(page, () => findAxeViolations(page, { runOnly: 'color-contrast' }));
}

/** Runs the layout measurement and all of axe's default rules on whatever is displayed. */
export async function findScreenDefects(page: Page) {
  return [
    ...(await findTopLayerDefects(page)),
    ...(await findAxeViolations(page, { rules: { 'color-contrast': { enabled: false } } })),
    ...(await findContrastDefects(page)),
  ];
}

export async function applyColorScheme({ page, screen }: AppPage, colorScheme: 'light' | 'dark') {
  await page.emulateMedia({ colorScheme });
  const background = colorScheme === 'dark' ? palette.night : palette.paper;
  const channels = Buffer.from(background.slice(1), 'hex').join(', ');
  await expect(screen.locator('[style*="background-color"]').first()).toHaveCSS(
    'background-color',
    `rgb(${channels})`,
  );
  await page.evaluate(() => document.getAnimations().forEach((animation) => animation.finish()));
}

async function saveScreenshot(page: Page, colorScheme: string, stateName: string) {
  const { SCREENSHOT_DIRECTORY } = process.env;
  if (!SCREENSHOT_DIRECTORY) return;
  const filePath = path.join(SCREENSHOT_DIRECTORY, test.info().titlePath[1], colorScheme, `${stateName}.png`);
  await runAtFullHeight(page, () => page.screenshot({ path: filePath }));
}

/**
 * Reports the current state's defects. The dark theme changes only colours and a tablet changes only the layout,
 * so each is checked for that alone. With SCREENSHOT_DIRECTORY set, also saves pictures.
 */
export async function auditScreen(app: AppPage, stateName: string) {
  const { page } = app;
  await app.skipDoubleTapInterval();
  await page.evaluate(() => document.fonts.ready);
  const audits =
    page.viewportSize().width > MAX_CONTENT_WIDTH
      ? { light: findTopLayerDefects }
      : { dark: findContrastDefects, light: findScreenDefects };
  for (const [colorScheme, findDefects] of Object.entries(audits)) {
    await applyColorScheme(app, colorScheme);
    await saveScreenshot(page, colorScheme, stateName);
    expect.soft(await findDefects(page), `${stateName}, ${colorScheme} theme`).toEqual([]);
  }
}

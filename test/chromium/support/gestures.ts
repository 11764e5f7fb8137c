import type { Locator } from '@playwright/test';
import type { AppPage } from '../../support/appPage';

const SWIPE_STEP_COUNT = 12;
const DOUBLE_TAP_GAP_MS = 200;
// pauseAt() rejects a time that has passed before the page receives the call.
const CLOCK_PAUSE_OFFSET_MS = 60_000;

/** Waits until `target` can receive a tap. */
async function getTapPoint(target: Locator) {
  await target.click({ trial: true });
  const { x, y, width, height } = await target.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Drags a finger across the centre of `target`. Requires the `hasTouch` option. */
export async function swipeAcross(target: Locator, { deltaX = 0, deltaY = 0 }) {
  const center = await getTapPoint(target);
  const session = await target.page().context().newCDPSession(target.page());
  for (let step = 0; step <= SWIPE_STEP_COUNT; step++) {
    const fraction = step / SWIPE_STEP_COUNT - 0.5;
    await session.send('Input.dispatchTouchEvent', {
      type: step === 0 ? 'touchStart' : 'touchMove',
      touchPoints: [{ x: center.x + deltaX * fraction, y: center.y + deltaY * fraction }],
    });
  }
  await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

/**
 * Taps `firstTarget`, then whatever covers `secondTarget` once it has appeared. The page's clock is paused, so
 * the app sees the same short gap on any machine.
 */
export async function tapInQuickSuccession(app: AppPage, firstTarget: Locator, secondTarget: Locator) {
  const { clock, mouse } = app.page;
  await app.skipDoubleTapInterval();
  const { x, y } = await getTapPoint(firstTarget);
  await clock.install();
  await clock.pauseAt(Date.now() + CLOCK_PAUSE_OFFSET_MS);
  await mouse.click(x, y);
  await clock.runFor(DOUBLE_TAP_GAP_MS);
  await secondTarget.click({ force: true });
  await clock.resume();
  await app.skipDoubleTapInterval();
}

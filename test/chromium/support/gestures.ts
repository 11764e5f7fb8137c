import type { Locator } from '@playwright/test';

const SWIPE_STEP_COUNT = 12;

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

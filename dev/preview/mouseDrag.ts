const MAX_TAP_DISTANCE = 10;

/** A phone cancels a press once a swipe begins, but a browser still sends a click after a mouse drag. */
export function ignoreClicksAfterDrag(): void {
  let startX = 0;
  addEventListener('pointerdown', (event) => (startX = event.clientX), { capture: true });
  addEventListener(
    'click',
    (event) => {
      const isFromPointer = event.detail > 0;
      if (isFromPointer && Math.abs(event.clientX - startX) > MAX_TAP_DISTANCE) event.stopPropagation();
    },
    { capture: true },
  );
}

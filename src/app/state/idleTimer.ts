import { createStore } from 'zustand';

export const IDLE_TIMEOUT_MS = 3 * 60_000;
export const IDLE_WARNING_MS = 30_000;
const CHECK_INTERVAL_MS = 1000;

/**
 * Calls `onTimeout` when IDLE_TIMEOUT_MS have passed since the last activity. It compares wall-clock times,
 * because JavaScript timers stop while the device sleeps.
 */
export function createIdleTimer(onTimeout: () => void) {
  /** `remainingSeconds` is null until the last IDLE_WARNING_MS. */
  const store = createStore<{ remainingSeconds: number | null }>(() => ({ remainingSeconds: null }));
  let lastActivityTime = 0;
  let interval: ReturnType<typeof setInterval> | undefined;

  function stopTimer(): void {
    if (interval) clearInterval(interval);
    interval = undefined;
    store.setState({ remainingSeconds: null });
  }

  /** Returns true if the timeout has just expired. */
  function checkTimeout(): boolean {
    if (!interval) return false;
    // The absolute value, because the device clock can jump back.
    const remainingMs = IDLE_TIMEOUT_MS - Math.abs(Date.now() - lastActivityTime);
    if (remainingMs <= 0) {
      stopTimer();
      onTimeout();
      return true;
    }
    if (remainingMs <= IDLE_WARNING_MS) store.setState({ remainingSeconds: Math.ceil(remainingMs / 1000) });
    return false;
  }

  /** The first touch after a sleep can precede the first check, and must not revive an expired timer. */
  function restartTimer(): void {
    if (checkTimeout()) return;
    stopTimer();
    lastActivityTime = Date.now();
    interval = setInterval(checkTimeout, CHECK_INTERVAL_MS);
  }

  /** Ignored during the warning, which only `restartTimer` dismisses. */
  function recordActivity(): void {
    if (store.getState().remainingSeconds === null) restartTimer();
  }

  return { store, checkTimeout, recordActivity, restartTimer, stopTimer };
}

import { sleep } from '../sleep';

export const DOUBLE_TAP_INTERVAL_MS = 350;
const TRANSITION_KEY = 'transition';

/** Runs the responses to taps, each guarded against its own double tap, and reports their failures. */
export function createActionRunner(reportFailure: (error: unknown) => void) {
  const runningKeys = new Set<string>();
  const listeners = { start: new Set<() => void>(), success: new Set<() => void>() };
  const startTimeByKey = new Map<string, number>();

  function isSecondTap(key: string): boolean {
    // The absolute value, because the device clock can jump back.
    return Math.abs(Date.now() - (startTimeByKey.get(key) ?? -Infinity)) < DOUBLE_TAP_INTERVAL_MS;
  }

  async function executeAction(key: string, action: () => unknown): Promise<void> {
    runningKeys.add(key);
    startTimeByKey.set(key, Date.now());
    listeners.start.forEach((listener) => listener());
    try {
      await action();
      listeners.success.forEach((listener) => listener());
    } catch (error) {
      reportFailure(error);
    }
    // A second tap that was queued behind a slow render arrives before this timer fires.
    await sleep(0);
    runningKeys.delete(key);
  }

  /** Ignores the call if an action with the same `key` is running, or began within the double-tap interval. */
  function runAction(key: string, action: () => unknown): void {
    if (!runningKeys.has(key) && !isSecondTap(key)) void executeAction(key, action);
  }

  /**
   * For an action that replaces what is under the finger: a screen, a quiz step or a dialog. These share one
   * key, because the second tap of a double tap lands on another control.
   */
  function runTransition(action: () => unknown): void {
    runAction(TRANSITION_KEY, action);
  }

  /** Returns the function that removes `listener`. */
  function addActionListener(event: keyof typeof listeners, listener: () => void): () => void {
    listeners[event].add(listener);
    return () => void listeners[event].delete(listener);
  }

  return { runAction, runTransition, addActionListener };
}

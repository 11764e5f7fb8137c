import PQueue from 'p-queue';
import { AppState, Platform } from 'react-native';

/** Three times the longest transition. On iOS 26 an animated push can complete and never resolve. */
export const COMMAND_TIMEOUT_MS = 1500;

/**
 * Runs native navigation commands one at a time, because iOS runs a command only after its screen has
 * rendered, which could reorder concurrent ones.
 */
export function createCommandQueue(onError: (error: unknown) => void) {
  const createQueue = () => new PQueue({ concurrency: 1, throwOnTimeout: true });
  let queue = createQueue();

  // On Android the library initializes itself in onHostResume, and a command that precedes it crashes the app.
  function applyAppState(): void {
    if (Platform.OS === 'android' && AppState.currentState === 'background') queue.pause();
    else queue.start();
  }

  AppState.addEventListener('change', applyAppState);
  applyAppState();

  return {
    addCommand(command: () => unknown, timeoutMs = COMMAND_TIMEOUT_MS): void {
      queue.add(command, { timeout: timeoutMs }).catch(onError);
    },
    /** Drops the waiting commands and stops waiting for the running one. */
    reset(): void {
      queue.clear();
      queue = createQueue();
      applyAppState();
    },
  };
}

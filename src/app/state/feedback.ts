import { createStore } from 'zustand';
import type { LogError } from '../log';
import { sleep } from '../sleep';
import { StorageError } from '../storage/StorageError';
import { strings } from '../strings';

const DOUBLE_TAP_INTERVAL_MS = 350;
const SNACKBAR_DURATION_MS = 5000;
const UNDO_SNACKBAR_DURATION_MS = 8000;

interface FeedbackState {
  snackbar: { message: string; undo?: () => void } | null;
  isInputLocked: boolean;
}

export type Feedback = ReturnType<typeof createFeedback>;

function describeFailure(error: unknown): string {
  if (!(error instanceof StorageError)) return strings.errors.actionFailed;
  return error.reason === 'full' ? strings.errors.storageFull : strings.errors.writeFailed;
}

export function createFeedback(logError: LogError) {
  const store = createStore<FeedbackState>(() => ({ snackbar: null, isInputLocked: false }));
  let snackbarTimer: ReturnType<typeof setTimeout> | undefined;

  function hideSnackbar(): void {
    if (snackbarTimer) clearTimeout(snackbarTimer);
    store.setState({ snackbar: null });
  }

  function showSnackbar(message: string, revertChange?: () => Promise<unknown>): void {
    hideSnackbar();
    const undo =
      revertChange &&
      (() =>
        runAction(async () => {
          hideSnackbar();
          // A failed undo is offered again, because the closure holds the only copy of the deleted rows.
          await revertChange().catch((error: unknown) => {
            logError('Undo failed', error);
            showSnackbar(describeFailure(error), revertChange);
          });
        }));
    store.setState({ snackbar: { message, undo } });
    snackbarTimer = setTimeout(hideSnackbar, undo ? UNDO_SNACKBAR_DURATION_MS : SNACKBAR_DURATION_MS);
  }

  function reportFailure(error: unknown, message = describeFailure(error)): void {
    logError('Action failed', error);
    showSnackbar(message);
  }

  async function runWithInputLock(action: () => unknown): Promise<void> {
    store.setState({ isInputLocked: true });
    const doubleTapInterval = sleep(DOUBLE_TAP_INTERVAL_MS);
    try {
      await action();
    } catch (error) {
      reportFailure(error);
    }
    await doubleTapInterval;
    store.setState({ isInputLocked: false });
  }

  /**
   * Runs the response to a tap and reports its failure. Other taps are ignored until it has finished and the
   * double-tap interval has passed, so that a second tap cannot hit whatever replaced the first one's target.
   */
  function runAction(action: () => unknown): void {
    if (!store.getState().isInputLocked) void runWithInputLock(action);
  }

  return { store, showSnackbar, hideSnackbar, reportFailure, runAction };
}

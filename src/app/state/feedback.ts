import { createStore } from 'zustand';
import type { LogError } from '../log';
import { StorageError } from '../storage/StorageError';
import { strings } from '../strings';
import { createActionRunner } from './actionRunner';

const SNACKBAR_DURATION_MS = 5000;
const UNDO_SNACKBAR_DURATION_MS = 8000;

interface FeedbackState {
  snackbar: { message: string; undo?: () => void } | null;
}

export type Feedback = ReturnType<typeof createFeedback>;

function describeFailure(error: unknown): string {
  if (!(error instanceof StorageError)) return strings.errors.actionFailed;
  return error.reason === 'full' ? strings.errors.storageFull : strings.errors.writeFailed;
}

export function createFeedback(logError: LogError) {
  const store = createStore<FeedbackState>(() => ({ snackbar: null }));
  const { runAction, runTransition } = createActionRunner(reportFailure);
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
        runAction('undo', async () => {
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

  return { store, showSnackbar, hideSnackbar, reportFailure, runAction, runTransition };
}

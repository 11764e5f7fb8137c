import type { LogError } from '../log';
import { ReaderSwitchedError } from '../storage/readerDatabase';
import { StorageError } from '../storage/StorageError';
import { strings } from '../strings';
import { createActionRunner } from './actionRunner';
import { createSnackbars, type Snackbar } from './snackbars';

export type Feedback = ReturnType<typeof createFeedback>;

function describeFailure(error: unknown): string {
  if (!(error instanceof StorageError)) return strings.errors.actionFailed;
  return error.reason === 'full' ? strings.errors.storageFull : strings.errors.writeFailed;
}

export function createFeedback(logError: LogError) {
  const { store, addSnackbar, removeSnackbars, restartUndoTimer } = createSnackbars();
  const { runAction, runTransition, addActionListener } = createActionRunner(reportFailure);

  function reportFailure(
    error: unknown,
    message = describeFailure(error),
    retry?: Pick<Snackbar, 'undo' | 'undoKey'>,
  ): void {
    if (error instanceof ReaderSwitchedError) return;
    logError('Action failed', error);
    addSnackbar(retry ? { message, ...retry } : { message, isError: true });
  }

  function showSnackbar(message: string, revertChange?: () => Promise<unknown>, undoKey?: string): void {
    const undo: Snackbar['undo'] =
      revertChange &&
      (() =>
        runAction('undo', async () => {
          removeSnackbars((snackbar) => snackbar.undo === undo);
          restartUndoTimer();
          // A failed undo is offered again, because the closure holds the only copy of the deleted rows.
          await revertChange().catch((error: unknown) =>
            reportFailure(error, describeFailure(error), { undo, undoKey }),
          );
        }));
    addSnackbar({ message, undo, undoKey });
  }

  // An error is obsolete once an action that began after it has succeeded.
  let earlierError: Snackbar | undefined;
  addActionListener('start', () => {
    earlierError = store.getState().snackbars.find(({ isError }) => isError);
  });
  addActionListener('success', () => removeSnackbars((snackbar) => snackbar === earlierError));

  return {
    store,
    showSnackbar,
    hideSnackbars: () => removeSnackbars(() => true),
    reportFailure,
    runAction,
    runTransition,
    addActionListener,
  };
}

import { createStore } from 'zustand';

const MESSAGE_DURATION_MS = 5000;
export const UNDO_DURATION_MS = 8000;

export interface Snackbar {
  id: number;
  message: string;
  isError?: boolean;
  undo?: () => void;
  /** Changes with the same key build on one another, so they are offered for undo newest first. */
  undoKey?: string;
}

/** Holds one plain message and any number of undos, oldest first. A new snackbar restarts the undos' timer. */
export function createSnackbars() {
  const store = createStore<{ snackbars: Snackbar[] }>(() => ({ snackbars: [] }));
  let lastId = 0;
  let undoTimer: ReturnType<typeof setTimeout> | undefined;

  function removeSnackbars(isRemoved: (snackbar: Snackbar) => boolean): void {
    const { snackbars } = store.getState();
    if (snackbars.some(isRemoved))
      store.setState({ snackbars: snackbars.filter((other) => !isRemoved(other)) });
  }

  function restartUndoTimer(): void {
    if (undoTimer) clearTimeout(undoTimer);
    undoTimer = setTimeout(() => removeSnackbars(({ undo }) => Boolean(undo)), UNDO_DURATION_MS);
  }

  function addSnackbar(content: Omit<Snackbar, 'id'>): void {
    const snackbar = { ...content, id: ++lastId };
    store.setState(({ snackbars }) => ({ snackbars: [...snackbars.filter(({ undo }) => undo), snackbar] }));
    restartUndoTimer();
    if (!snackbar.undo) setTimeout(() => removeSnackbars((other) => other === snackbar), MESSAGE_DURATION_MS);
  }

  return { store, addSnackbar, removeSnackbars, restartUndoTimer };
}

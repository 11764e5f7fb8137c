import { createStore } from 'zustand';

export const MESSAGE_DURATION_MS = 5000;
export const UNDO_DURATION_MS = 8000;

export interface Snackbar {
  id: number;
  message: string;
  isError?: boolean;
  undo?: () => void;
  /** Changes with the same key build on one another, so they are offered for undo newest first. */
  undoKey?: string;
}

/** Holds one plain message and any number of undos, oldest first. Each new undo extends the time of all. */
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

  /** Returns the function that removes the snackbar. */
  function addSnackbar(content: Omit<Snackbar, 'id'>): () => void {
    const snackbar = { ...content, id: ++lastId };
    const removeSnackbar = () => removeSnackbars((other) => other === snackbar);
    store.setState(({ snackbars }) => ({ snackbars: [...snackbars.filter(({ undo }) => undo), snackbar] }));
    if (snackbar.undo) restartUndoTimer();
    else setTimeout(removeSnackbar, MESSAGE_DURATION_MS);
    return removeSnackbar;
  }

  return { store, addSnackbar, removeSnackbars, restartUndoTimer };
}

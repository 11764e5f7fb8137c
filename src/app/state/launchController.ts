import { createStore } from 'zustand';
import { getActiveCatalog } from '../storage/catalogReads';
import { strings } from '../strings';
import type { SyncFailure } from '../sync/syncErrors';
import type { Services } from './services';

interface LaunchState {
  status: 'loading' | SyncFailure;
  isRefreshing: boolean;
}

/** Decides when the catalog syncs, and reports each outcome to the reader. */
export function createLaunchController({
  database,
  feedback,
  navigator,
  queries,
  queryClient,
  refreshQueries,
  syncCatalog,
}: Services) {
  const store = createStore<LaunchState>(() => ({ status: 'loading', isRefreshing: false }));

  async function syncCachedCatalog(): Promise<'updated' | 'unchanged' | 'failed'> {
    const outcome = await syncCatalog();
    if (outcome.status === 'updated') void refreshQueries();
    return 'error' in outcome ? 'failed' : outcome.status;
  }

  function showSyncMessage(message: string): void {
    // Replacing a snackbar would discard its undo.
    if (!feedback.store.getState().snackbar?.undo) feedback.showSnackbar(message);
  }

  async function downloadFirstCatalog(): Promise<void> {
    store.setState({ status: 'loading' });
    const outcome = await syncCatalog();
    if ('error' in outcome) store.setState({ status: outcome.status });
    else navigator.showTabs();
  }

  /** Lets Home render once, with its data, instead of once for each query. Home reports a failed one. */
  async function prefetchHomeQueries(): Promise<void> {
    await Promise.allSettled([
      queryClient.query(queries.readerAge),
      queryClient.query(queries.savedBookCount),
      queryClient.query(queries.lastResult),
    ]);
  }

  async function launchApp(showLaunchScreen?: () => void): Promise<void> {
    const activeCatalog = await getActiveCatalog(database).catch(() => 'unreadable' as const);
    if (activeCatalog === 'unreadable') {
      store.setState({ status: 'storageFailed' });
      showLaunchScreen?.();
    } else if (activeCatalog) {
      await prefetchHomeQueries();
      navigator.showTabs();
      if ((await syncCachedCatalog()) === 'failed') showSyncMessage(strings.sync.failed);
    } else {
      showLaunchScreen?.();
      await downloadFirstCatalog();
    }
  }

  async function refreshCatalog(): Promise<void> {
    store.setState({ isRefreshing: true });
    showSyncMessage(strings.sync[await syncCachedCatalog()]);
    store.setState({ isRefreshing: false });
  }

  return {
    store,
    startApp: () => void launchApp(navigator.showLaunch),
    retryLaunch: () => feedback.runAction(() => launchApp()),
    refreshCatalog: () => void refreshCatalog(),
  };
}

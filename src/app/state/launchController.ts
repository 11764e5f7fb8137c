import { createStore } from 'zustand';
import { getActiveCatalog } from '../storage/catalogReads';
import { strings } from '../strings';
import type { Services } from './services';

interface LaunchState {
  status: 'loading' | 'downloadFailed' | 'storageFailed';
  isRefreshing: boolean;
}

/** Decides when the catalog syncs, and reports each outcome to the reader. */
export function createLaunchController({
  database,
  feedback,
  navigator,
  refreshQueries,
  syncCatalog,
}: Services) {
  const store = createStore<LaunchState>(() => ({ status: 'loading', isRefreshing: false }));

  async function syncCachedCatalog(): Promise<'updated' | 'unchanged' | 'failed'> {
    const outcome = await syncCatalog();
    if (outcome.status === 'updated') refreshQueries();
    return 'error' in outcome ? 'failed' : outcome.status;
  }

  async function syncInBackground(): Promise<void> {
    const status = await syncCachedCatalog();
    // A visible snackbar may hold an undo that the reader still needs.
    if (status === 'failed' && !feedback.store.getState().snackbar)
      feedback.showSnackbar(strings.sync.failed);
  }

  async function downloadFirstCatalog(): Promise<void> {
    store.setState({ status: 'loading' });
    const outcome = await syncCatalog();
    if ('error' in outcome) store.setState({ status: outcome.status });
    else navigator.showTabs();
  }

  async function launchApp(showLaunchScreen?: () => void): Promise<void> {
    const activeCatalog = await getActiveCatalog(database).catch(() => 'unreadable' as const);
    if (activeCatalog === 'unreadable') {
      store.setState({ status: 'storageFailed' });
      showLaunchScreen?.();
    } else if (activeCatalog) {
      navigator.showTabs();
      await syncInBackground();
    } else {
      showLaunchScreen?.();
      await downloadFirstCatalog();
    }
  }

  async function refreshCatalog(): Promise<void> {
    store.setState({ isRefreshing: true });
    feedback.showSnackbar(strings.sync[await syncCachedCatalog()]);
    store.setState({ isRefreshing: false });
  }

  return {
    store,
    startApp: () => void launchApp(navigator.showLaunch),
    retryLaunch: () => feedback.runAction(() => launchApp()),
    refreshCatalog: () => void refreshCatalog(),
  };
}

import { QueryClient } from '@tanstack/react-query';
import type { Ports } from '../ports';
import { createCatalogCache } from '../storage/catalogCache';
import { createDatabase, type SqlExecutor } from '../storage/database';
import { createCatalogSync } from '../sync/catalogSync';
import { createFeedback } from './feedback';
import { createQueries } from './queries';

export type Services = ReturnType<typeof createServices>;

/** Creates what the actions share. */
export function createServices(ports: Ports) {
  const database = createDatabase(ports.openDatabase);
  const catalogCache = createCatalogCache(database);
  // Queries read only the device database, so they never expire and never wait for a network.
  const queryClient = new QueryClient({
    defaultOptions: {
      queries: {
        networkMode: 'always',
        staleTime: Infinity,
        gcTime: Infinity,
        retry: false,
        throwOnError: true,
      },
    },
  });

  function refreshQueries(): void {
    queryClient.removeQueries({ type: 'inactive' });
    void queryClient.invalidateQueries();
  }

  /** Runs `work` in a transaction, then reloads what the mounted screens display. */
  async function commitChange<Result>(work: (transaction: SqlExecutor) => Promise<Result>): Promise<Result> {
    const result = await database.runTransaction(work);
    refreshQueries();
    return result;
  }

  return {
    navigator: ports.navigator,
    database,
    catalogCache,
    queryClient,
    queries: createQueries(database),
    feedback: createFeedback(),
    syncCatalog: createCatalogSync(ports.catalogSource, database, catalogCache),
    refreshQueries,
    commitChange,
  };
}

import { notifyManager, QueryClient } from '@tanstack/react-query';
import type { Ports } from '../ports';
import { createCatalogCache, type IndexedCatalog } from '../storage/catalogCache';
import { createDatabase } from '../storage/database';
import {
  createReaderDatabase,
  OWNER_SCHEMA,
  ReaderSwitchedError,
  type ReaderExecutor,
} from '../storage/readerDatabase';
import { createCatalogSync } from '../sync/catalogSync';
import { waitForIdle } from '../timeSlicing';
import { createErrorLog } from './errorLog';
import { createFeedback } from './feedback';
import { createQueries, isListQuery, type QueryScope } from './queries';

export type Services = ReturnType<typeof createServices>;

// The default is a timer, which would put a frame between a tap and its new state.
notifyManager.setScheduler((notifyObservers) => void Promise.resolve().then(notifyObservers));

/** Creates what the actions share. */
export function createServices(ports: Ports) {
  const database = createDatabase(() => ports.openDatabase('main'));
  const catalogCache = createCatalogCache(database);
  let currentReader = createReaderDatabase(database);
  const getReader = () => currentReader;
  const isGuest = () => currentReader.schema !== OWNER_SCHEMA;
  const errorLog = createErrorLog(database, ports.writeLog, isGuest);
  const { logError } = errorLog;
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

  /** Reloads the mounted queries that match `queryKey`, or all of them, and drops the unmounted ones. */
  async function refreshQueries(queryKey?: [QueryScope, ...string[]]): Promise<void> {
    queryClient.removeQueries({ queryKey, type: 'inactive' });
    // The lists stay mounted in hidden tabs. They reload last, so that they do not delay the screen on top.
    await queryClient.invalidateQueries({ queryKey, predicate: (query) => !isListQuery(query) });
    await queryClient.invalidateQueries({ queryKey, predicate: isListQuery });
  }

  /** For a change that the screen on top already displays: the covered screens wait until it has rendered. */
  async function refreshWhenIdle(scope: QueryScope): Promise<void> {
    await waitForIdle();
    await refreshQueries([scope]);
  }

  /** Runs `work` in a transaction, then reloads what the mounted screens display of `changedScopes`. */
  async function commitChange<Result>(
    changedScopes: QueryScope[],
    work: (transaction: ReaderExecutor) => Promise<Result>,
    reader = currentReader,
  ): Promise<Result> {
    const result = await reader.runTransaction(work).finally(() => {
      if (reader !== currentReader)
        throw new ReaderSwitchedError(`schema=${reader.schema} is no longer current`);
    });
    for (const scope of changedScopes) void refreshQueries([scope]);
    return result;
  }

  /** Like `commitChange`, for work that ranks books. The change belongs to the reader who asked for it. */
  async function commitWithCatalog<Result>(
    changedScopes: QueryScope[],
    work: (transaction: ReaderExecutor, catalog: IndexedCatalog) => Promise<Result>,
  ): Promise<Result> {
    const reader = currentReader;
    const catalog = await catalogCache.loadIndexedCatalog();
    return commitChange(changedScopes, (transaction) => work(transaction, catalog), reader);
  }

  /** Directs every later read and write of reader data to the SQLite `schema`. The caller remounts the screens. */
  function switchReader(schema: string): void {
    currentReader = createReaderDatabase(database, schema);
    queryClient.clear();
  }

  return {
    navigator: ports.navigator,
    database,
    catalogCache,
    queryClient,
    queries: createQueries(database, catalogCache, getReader),
    errorLog,
    logError,
    feedback: createFeedback(logError),
    syncCatalog: createCatalogSync(ports.catalogSource, database, catalogCache),
    refreshQueries,
    refreshWhenIdle,
    commitChange,
    commitWithCatalog,
    getReader,
    isGuest,
    switchReader,
  };
}

import { queryOptions } from '@tanstack/react-query';
import { createStore } from 'zustand';
import { formatLogEntry, type LogError } from '../log';
import type { Database } from '../storage/database';
import { appendLogEntry, listLogEntries } from '../storage/errorLog';

/** The stored log is the owner's: a guest neither adds to it nor reads it. */
export function createErrorLog(
  database: Database,
  writeSystemLog: (entry: string) => void,
  isGuest: () => boolean,
) {
  const store = createStore<{ lastError?: unknown }>(() => ({}));

  const logError: LogError = (event, error) => {
    const entry = formatLogEntry(event, error);
    writeSystemLog(entry);
    // The failure may be the database's own. The system log then has the only copy.
    if (!isGuest())
      database.runTransaction((transaction) => appendLogEntry(transaction, entry)).catch(() => undefined);
    store.setState({ lastError: error });
  };

  const entriesQuery = queryOptions({
    queryKey: ['errorLog'],
    queryFn: () => (isGuest() ? [] : listLogEntries(database)),
    gcTime: 0,
  });

  return { store, logError, entriesQuery };
}

import { createBookIndex, type BookIndex } from '../../domain/bookIndex';
import type { Option, Step } from '../../domain/catalog';
import { getActiveCatalog, listCatalogRows } from './catalogReads';
import type { Database, SqlExecutor } from './database';

/** The part of a catalog that a quiz keeps in memory. Texts stay in SQLite under `id`. */
export interface LoadedCatalog {
  id: number;
  steps: Step[];
  options: Option[];
  /** Builds the index on the first call, so that the first question does not wait for it. */
  loadBookIndex: (executor: SqlExecutor) => Promise<BookIndex>;
}

export interface CatalogCache {
  loadActiveCatalog: () => Promise<LoadedCatalog>;
  /** A sync retains this catalog's rows, so that a running quiz keeps the catalog that it began with. */
  getLoadedCatalogId: () => number | null;
  /** Call after the database is replaced, because the new one reuses catalog ids. */
  clear: () => void;
}

function createBookIndexLoader(catalogId: number): LoadedCatalog['loadBookIndex'] {
  let bookIndex: BookIndex | undefined;
  return async (executor) => {
    bookIndex ??= createBookIndex((await listCatalogRows(executor, 'book_profiles', catalogId)).flat());
    return bookIndex;
  };
}

export function createCatalogCache(database: Database): CatalogCache {
  let loadedCatalog: LoadedCatalog | undefined;
  return {
    getLoadedCatalogId: () => loadedCatalog?.id ?? null,
    clear: () => {
      loadedCatalog = undefined;
    },
    loadActiveCatalog: () =>
      database.runTransaction(async (transaction) => {
        const activeCatalog = await getActiveCatalog(transaction);
        if (!activeCatalog) throw new Error('sync_state has no active catalog');
        const { id } = activeCatalog;
        if (loadedCatalog?.id !== id) {
          loadedCatalog = {
            id,
            steps: await listCatalogRows(transaction, 'steps', id),
            options: await listCatalogRows(transaction, 'options', id),
            loadBookIndex: createBookIndexLoader(id),
          };
        }
        return loadedCatalog;
      }),
  };
}

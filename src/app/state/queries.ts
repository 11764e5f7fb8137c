import { infiniteQueryOptions, keepPreviousData, queryOptions, type QueryKey } from '@tanstack/react-query';
import { getActiveCatalog } from '../storage/catalogReads';
import type { Database } from '../storage/database';
import { listResults, loadResult } from '../storage/quizResults';
import { getReaderAge } from '../storage/readerData';
import {
  countSavedBooks,
  getReadingStatus,
  listSavedBooks,
  loadDisplayedBook,
  type SavedBookFilter,
} from '../storage/savedBooks';

const SAVED_BOOK_PAGE_SIZE = 50;

/** The first element of a query key: the part of the reader's data that the query reads. */
export type QueryScope = 'settings' | 'savedBooks' | 'results';

/** Whether `query` loads History or the reading list, which take the longest to load and render. */
export function isListQuery(query: { queryKey: QueryKey }): boolean {
  return query.queryKey[1] === 'list';
}

/** Every read that a screen makes, as options for `useQuery`. */
export function createQueries(database: Database) {
  async function loadBook(bookId: string, resultId: string | undefined) {
    const result = resultId === undefined ? null : await loadResult(database, resultId);
    return result?.picks.find((pick) => pick.book.id === bookId) ?? loadDisplayedBook(database, bookId);
  }

  return {
    activeCatalog: queryOptions({ queryKey: ['activeCatalog'], queryFn: () => getActiveCatalog(database) }),
    readerAge: queryOptions({ queryKey: ['settings', 'age'], queryFn: () => getReaderAge(database) }),
    savedBookCount: queryOptions({
      queryKey: ['savedBooks', 'count'],
      queryFn: () => countSavedBooks(database),
    }),
    history: queryOptions({ queryKey: ['results', 'list'], queryFn: () => listResults(database) }),
    lastResult: queryOptions({
      queryKey: ['results', 'last'],
      queryFn: async () => (await listResults(database, 1))[0] ?? null,
    }),
    getResult: (resultId: string) =>
      queryOptions({
        queryKey: ['results', 'detail', resultId],
        queryFn: () => loadResult(database, resultId),
      }),
    getReadingStatus: (bookId: string) =>
      queryOptions({
        queryKey: ['savedBooks', 'status', bookId],
        queryFn: () => getReadingStatus(database, bookId),
      }),
    getBook: (bookId: string, resultId: string | undefined) =>
      queryOptions({
        queryKey: ['book', bookId, resultId],
        queryFn: () => loadBook(bookId, resultId),
        // Loaded once for each visit, so that a withdrawn book stays on screen after its saved copy is removed.
        staleTime: 'static',
        gcTime: 0,
      }),
    listSavedBooks: (filter: SavedBookFilter) =>
      infiniteQueryOptions({
        queryKey: ['savedBooks', 'list', filter],
        queryFn: ({ pageParam }) =>
          listSavedBooks(database, filter, { beforeSequence: pageParam, limit: SAVED_BOOK_PAGE_SIZE }),
        initialPageParam: Number.MAX_SAFE_INTEGER,
        getNextPageParam: (lastPage) => lastPage[SAVED_BOOK_PAGE_SIZE - 1]?.sequence,
        placeholderData: keepPreviousData,
        // Each keystroke of a search creates a query.
        gcTime: 0,
      }),
  };
}

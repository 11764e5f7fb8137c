import { infiniteQueryOptions, keepPreviousData, queryOptions, type QueryKey } from '@tanstack/react-query';
import { getRating, listRatedBooks } from '../storage/bookRatings';
import type { CatalogCache, IndexedCatalog } from '../storage/catalogCache';
import { getActiveCatalog, listCatalogRows } from '../storage/catalogReads';
import type { Database } from '../storage/database';
import { listResults, loadResult, loadStoredResult, type QuizResult } from '../storage/quizResults';
import { getKeptTastes, getReaderAge } from '../storage/readerData';
import type { ReaderDatabase } from '../storage/readerDatabase';
import {
  countSavedBooks,
  getReadingStatus,
  listSavedBooks,
  loadDisplayedBook,
  type SavedBookFilter,
} from '../storage/savedBooks';
import { findContinuations } from './continuations';
import { listResultTopics } from './resultTopics';

const SAVED_BOOK_PAGE_SIZE = 50;

/** The first element of a query key: the part of the reader's data that the query reads. */
export type QueryScope = 'settings' | 'savedBooks' | 'results' | 'ratings';

/** Whether `query` loads History or the reading list, which take the longest to load and render. */
export function isListQuery(query: { queryKey: QueryKey }): boolean {
  return query.queryKey[1] === 'list';
}

/** Every read that a screen makes, as options for `useQuery`. */
export function createQueries(
  database: Database,
  catalogCache: CatalogCache,
  getReader: () => ReaderDatabase,
) {
  async function loadBook(bookId: string, resultId: string | undefined) {
    const result = resultId === undefined ? null : await loadResult(getReader(), resultId);
    return result?.picks.find((pick) => pick.book.id === bookId) ?? loadDisplayedBook(getReader(), bookId);
  }

  /** Returns null if the result has been deleted. */
  async function analyzeResult<Value>(
    resultId: string,
    analyze: (reader: ReaderDatabase, catalog: IndexedCatalog, result: QuizResult) => Promise<Value>,
  ): Promise<Value | null> {
    const reader = getReader();
    const catalog = await catalogCache.loadIndexedCatalog();
    const result = await loadStoredResult(reader, resultId);
    return result && analyze(reader, catalog, result);
  }

  return {
    loadedCatalog: queryOptions({
      queryKey: ['catalog', 'loaded'],
      queryFn: catalogCache.loadActiveCatalog,
      structuralSharing: false,
    }),
    searchEntries: queryOptions({
      queryKey: ['catalog', 'searchEntries'],
      queryFn: async () => (await catalogCache.loadActiveCatalog()).loadSearchEntries(),
      structuralSharing: false,
    }),
    wishes: queryOptions({
      queryKey: ['catalog', 'wishes'],
      queryFn: () => listCatalogRows(database, 'wishes'),
    }),
    keptTastes: queryOptions({ queryKey: ['settings', 'tastes'], queryFn: () => getKeptTastes(getReader()) }),
    ratedBooks: queryOptions({ queryKey: ['ratings', 'all'], queryFn: () => listRatedBooks(getReader()) }),
    getRating: (bookId: string) =>
      queryOptions({ queryKey: ['ratings', 'book', bookId], queryFn: () => getRating(getReader(), bookId) }),
    getContinuations: (resultId: string) =>
      queryOptions({
        queryKey: ['results', 'continuations', resultId],
        queryFn: () => analyzeResult(resultId, findContinuations),
        gcTime: 0,
      }),
    getResultTopics: (resultId: string) =>
      queryOptions({
        queryKey: ['resultTopics', resultId],
        queryFn: () => analyzeResult(resultId, listResultTopics),
        gcTime: 0,
      }),
    activeCatalog: queryOptions({ queryKey: ['activeCatalog'], queryFn: () => getActiveCatalog(database) }),
    readerAge: queryOptions({ queryKey: ['settings', 'age'], queryFn: () => getReaderAge(getReader()) }),
    savedBookCount: queryOptions({
      queryKey: ['savedBooks', 'count'],
      queryFn: () => countSavedBooks(getReader()),
    }),
    history: queryOptions({ queryKey: ['results', 'list'], queryFn: () => listResults(getReader()) }),
    lastResult: queryOptions({
      queryKey: ['results', 'last'],
      queryFn: async () => (await listResults(getReader(), 1))[0] ?? null,
    }),
    getResult: (resultId: string) =>
      queryOptions({
        queryKey: ['results', 'detail', resultId],
        queryFn: () => loadResult(getReader(), resultId),
      }),
    getReadingStatus: (bookId: string) =>
      queryOptions({
        queryKey: ['savedBooks', 'status', bookId],
        queryFn: () => getReadingStatus(getReader(), bookId),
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
          listSavedBooks(getReader(), filter, { beforeSequence: pageParam, limit: SAVED_BOOK_PAGE_SIZE }),
        initialPageParam: Number.MAX_SAFE_INTEGER,
        getNextPageParam: (lastPage) => lastPage[SAVED_BOOK_PAGE_SIZE - 1]?.sequence,
        placeholderData: keepPreviousData,
        // Each keystroke of a search creates a query.
        gcTime: 0,
      }),
  };
}

import { infiniteQueryOptions, keepPreviousData, queryOptions } from '@tanstack/react-query';
import { loadBookDetails, type BookDetails } from '../storage/bookDetails';
import { getNote, listRecentNotes } from '../storage/bookNotes';
import type { ReaderDatabase } from '../storage/readerDatabase';
import { listSavedBooks, type SavedBook, type SavedBookFilter } from '../storage/savedBookList';
import { countSavedBooks, getLastSavedSequence, getReadingStatus } from '../storage/savedBooks';

export const SAVED_BOOK_PAGE_SIZE = 20;
export const SAVED_BOOK_LIST_KEY = ['savedBooks', 'list'];

/** Holds the matching books whose sequence is at least `minSequence` and below `beforeSequence`. */
export interface SavedBookPage {
  beforeSequence: number;
  /** 0 on the last page. */
  minSequence: number;
  savedBooks: SavedBook[];
}

export function createSavedBookQueries(getReader: () => ReaderDatabase) {
  async function loadPage(filter: SavedBookFilter, beforeSequence: number): Promise<SavedBookPage> {
    const savedBooks = await listSavedBooks(getReader(), filter, {
      beforeSequence,
      limit: SAVED_BOOK_PAGE_SIZE,
    });
    return { beforeSequence, minSequence: savedBooks[SAVED_BOOK_PAGE_SIZE - 1]?.sequence ?? 0, savedBooks };
  }

  return {
    savedBookCount: queryOptions({
      queryKey: ['savedBooks', 'totals', 'count'],
      queryFn: () => countSavedBooks(getReader()),
    }),
    lastSavedSequence: queryOptions({
      queryKey: ['savedBooks', 'totals', 'lastSequence'],
      queryFn: () => getLastSavedSequence(getReader()),
    }),
    getReadingStatus: (bookId: string) =>
      queryOptions({
        queryKey: ['savedBooks', bookId, 'status'],
        queryFn: () => getReadingStatus(getReader(), bookId),
      }),
    getNote: (bookId: string) =>
      queryOptions({ queryKey: ['savedBooks', bookId, 'note'], queryFn: () => getNote(getReader(), bookId) }),
    // Loaded once for each visit, so that the suggestions stay in place while a note is typed.
    recentNotes: queryOptions({
      queryKey: ['recentNotes'],
      queryFn: () => listRecentNotes(getReader()),
      gcTime: 0,
    }),
    getBook: (bookId: string, resultId: string | undefined) =>
      queryOptions({
        queryKey: ['book', bookId, resultId],
        queryFn: async ({ client, queryKey }): Promise<BookDetails | null> => {
          const details = await loadBookDetails(getReader(), bookId, resultId);
          // An open page keeps its text when a sync withdraws a book of which the reader has no copy.
          const displayedDetails = client.getQueryData<BookDetails | null>(queryKey);
          return details ?? (displayedDetails ? { ...displayedDetails, isWithdrawn: true } : null);
        },
        gcTime: 0,
      }),
    listSavedBooks: (filter: SavedBookFilter) =>
      infiniteQueryOptions({
        queryKey: [...SAVED_BOOK_LIST_KEY, filter],
        queryFn: ({ pageParam }) => loadPage(filter, pageParam),
        initialPageParam: Number.MAX_SAFE_INTEGER,
        getNextPageParam: ({ minSequence }) => (minSequence > 0 ? minSequence : undefined),
        placeholderData: keepPreviousData,
        // It compares rows by index, so it would copy every row below an inserted one.
        structuralSharing: false,
        // Each keystroke of a search creates a query.
        gcTime: 0,
      }),
  };
}

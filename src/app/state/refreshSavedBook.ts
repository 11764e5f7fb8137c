import { findSavedBook, type SavedBook, type SavedBookFilter } from '../storage/savedBookList';
import { SAVED_BOOK_LIST_KEY, type SavedBookPage } from './savedBookQueries';
import type { Services } from './services';

function replaceRow(page: SavedBookPage, bookId: string, row: SavedBook | undefined): SavedBookPage {
  const savedBooks = page.savedBooks.filter(({ book }) => book.id !== bookId);
  if (row && row.sequence >= page.minSequence && row.sequence < page.beforeSequence) savedBooks.push(row);
  return { ...page, savedBooks: savedBooks.sort((left, right) => right.sequence - left.sequence) };
}

async function refreshListRow(services: Services, filter: SavedBookFilter, bookId: string): Promise<void> {
  const { getReader, queries, queryClient } = services;
  const { queryKey } = queries.listSavedBooks(filter);
  const reader = getReader();
  const row = await findSavedBook(reader, filter, bookId);
  if (reader !== getReader()) return;
  // A running fetch would overwrite the row with the pages that it read before the change.
  if (queryClient.isFetching({ queryKey }) > 0) return queryClient.invalidateQueries({ queryKey });
  queryClient.setQueryData(
    queryKey,
    (list) => list && { ...list, pages: list.pages.map((page) => replaceRow(page, bookId, row)) },
  );
}

/** Reloads what a change to one saved book affects: its own queries, its row in the list and the totals. */
export async function refreshSavedBook(services: Services, bookId: string): Promise<void> {
  const { queryClient, refreshQueries } = services;
  await refreshQueries(['savedBooks', bookId]);
  for (const { queryKey } of queryClient.getQueryCache().findAll({ queryKey: SAVED_BOOK_LIST_KEY })) {
    // After a failed read, the list reloads whole and reports its own error.
    await refreshListRow(services, queryKey.at(-1) as SavedBookFilter, bookId).catch(() =>
      queryClient.invalidateQueries({ queryKey }),
    );
  }
  await refreshQueries(['savedBooks', 'totals']);
}

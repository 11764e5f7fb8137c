import {
  deleteSavedBook,
  insertSavedBookRow,
  saveBook,
  setReadingStatus,
  type DisplayedBook,
  type ReadingStatus,
} from '../storage/savedBooks';
import { strings } from '../strings';
import type { Services } from './services';

export function createReadingListActions({ commitChange, feedback }: Services) {
  async function removeWithUndo(bookId: string): Promise<void> {
    const deletedRow = await commitChange(['savedBooks'], (transaction) =>
      deleteSavedBook(transaction, bookId),
    );
    if (!deletedRow) return;
    feedback.showSnackbar(strings.readingList.removed, () =>
      commitChange(['savedBooks'], (transaction) => insertSavedBookRow(transaction, deletedRow)),
    );
  }

  return {
    saveBook: (displayedBook: DisplayedBook) =>
      feedback.runAction(`savedBook:${displayedBook.book.id}`, () =>
        commitChange(['savedBooks'], (transaction) => saveBook(transaction, displayedBook)),
      ),
    removeBook: (bookId: string) => feedback.runAction(`savedBook:${bookId}`, () => removeWithUndo(bookId)),
    setStatus: (bookId: string, status: ReadingStatus) =>
      feedback.runAction(`savedBook:${bookId}`, () =>
        commitChange(['savedBooks'], (transaction) => setReadingStatus(transaction, bookId, status)),
      ),
  };
}

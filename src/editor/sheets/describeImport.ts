import { formatBookName } from '../books/bookNames';
import { formatExcerpt } from './excerpt';
import type { ImportResult } from './importBooks';
import type { CellChange, PlannedBook } from './planImport';

function describeAddedBook({ book }: PlannedBook): string {
  return `+ ${formatBookName(book)} (${book.published ? 'к публикации' : 'черновик'}, цитат: ${book.quotes.length})`;
}

function describeCellChange({ header, oldText, newText }: CellChange): string {
  return `    ${header}: ${formatExcerpt(oldText, newText)} → ${formatExcerpt(newText, oldText)}`;
}

function describeChangedBook({ book, changes }: PlannedBook, reviewedBookIds: Set<string>): string[] {
  const isReviewCleared = book.reviewed_by !== null && !reviewedBookIds.has(book.id);
  return [
    `~ ${formatBookName(book)}${isReviewCleared ? ' (отметка о проверке снимается)' : ''}`,
    ...changes.map(describeCellChange),
  ];
}

/** Lists every added book and changed cell, then the totals. */
export function describeImport({ books, duplicateRowCount, notes, reviewedBookIds }: ImportResult): string {
  const addedBooks = books.filter(({ storedBook }) => !storedBook);
  const changedBooks = books.filter(({ storedBook, changes }) => storedBook && changes.length > 0);
  const unchangedCount = books.length - addedBooks.length - changedBooks.length;
  const outdatedCount = books.filter(({ isRowOutdated }) => isRowOutdated).length;
  return [
    ...addedBooks.map(describeAddedBook),
    ...changedBooks.flatMap((planned) => describeChangedBook(planned, reviewedBookIds)),
    ...books
      .filter(({ hasErasedQuote }) => hasErasedQuote)
      .map(({ location }) => `${location}: стёртая цитата остаётся в базе. Удалить её можно в консоли.`),
    ...notes,
    ...(outdatedCount > 0
      ? [`Книг, изменённых в базе после выгрузки: ${outdatedCount}. Эти правки сохранены.`]
      : []),
    ...(duplicateRowCount > 0 ? [`Пропущено повторяющихся строк: ${duplicateRowCount}.`] : []),
    `Новых книг: ${addedBooks.length}, изменённых: ${changedBooks.length}, без изменений: ${unchangedCount}.`,
  ].join('\n');
}

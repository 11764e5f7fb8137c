import { formatBookName } from '../../domain/text';
import type { CellChange } from './bookCells';
import { formatExcerpt } from './excerpt';
import type { ImportResult } from './importBooks';
import type { PlannedBook } from './planImport';

const MAX_LISTED_SKIPPED_CELLS = 50;

function describeAddedBook({ book, replacedAuthor }: PlannedBook): string[] {
  return [
    `+ ${formatBookName(book)} (${book.published ? 'к публикации' : 'черновик'}, цитат: ${book.quotes.length})`,
    ...(replacedAuthor ? [`    Автор записан как в базе: «${replacedAuthor}» → «${book.author}»`] : []),
  ];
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

function describeSkippedCells(books: PlannedBook[]): string[] {
  const lines = books.flatMap(({ book, location, skippedChanges }) =>
    skippedChanges.map(
      ({ header, oldText, newText }) =>
        `! ${location}, столбец «${header}» (${formatBookName(book)}): в файле ${formatExcerpt(newText, oldText)}, в базе остаётся ${formatExcerpt(oldText, newText)}`,
    ),
  );
  if (lines.length === 0) return [];
  const limitNote =
    lines.length > MAX_LISTED_SKIPPED_CELLS ? `, показаны первые ${MAX_LISTED_SKIPPED_CELLS}` : '';
  return [
    ...lines.slice(0, MAX_LISTED_SKIPPED_CELLS),
    `Ячеек, изменённых в базе после выгрузки: ${lines.length}${limitNote}. Чтобы править их, сделайте новую выгрузку.`,
  ];
}

/** Lists every added book and changed cell, then the totals. */
export function describeImport({ books, duplicateRowCount, notes, reviewedBookIds }: ImportResult): string {
  const addedBooks = books.filter(({ storedBook }) => !storedBook);
  const changedBooks = books.filter(({ storedBook, changes }) => storedBook && changes.length > 0);
  const unchangedCount = books.length - addedBooks.length - changedBooks.length;
  return [
    ...addedBooks.flatMap(describeAddedBook),
    ...changedBooks.flatMap((planned) => describeChangedBook(planned, reviewedBookIds)),
    ...books
      .filter(({ hasErasedQuote }) => hasErasedQuote)
      .map(({ location }) => `${location}: стёртая цитата остаётся в базе. Удалить её можно в консоли.`),
    ...notes,
    ...describeSkippedCells(books),
    ...(duplicateRowCount > 0 ? [`Пропущено повторяющихся строк: ${duplicateRowCount}.`] : []),
    `Новых книг: ${addedBooks.length}, изменённых: ${changedBooks.length}, без изменений: ${unchangedCount}.`,
  ].join('\n');
}

import { formatCell } from './bookCells';
import { CellError } from './CellError';
import {
  BOOK_COLUMNS,
  MAX_AGE_HEADER,
  PUBLISHED_HEADER,
  QUOTE_HEADER,
  REVIEWER_HEADER,
  type Column,
} from './columns';
import type { EditableBook } from './editableBooks';
import { formatExcerpt } from './excerpt';
import { hashCell } from './fingerprint';
import { applyCell, catchCellError, type MergeContext } from './mergeContext';
import { mergeQuotes } from './mergeQuotes';

const UNREVIEWED_HEADERS = [PUBLISHED_HEADER, REVIEWER_HEADER];

export interface MergedBook {
  book: EditableBook;
  /** Whether the editor put a name in the reviewer cell, as opposed to leaving the exported one. */
  isReviewedInFile: boolean;
  /** The columns in which the database keeps a newer value than the file. QUOTE_HEADER covers all quotes. */
  outdatedHeaders: string[];
  hasErasedQuote: boolean;
}

function isEditedInFile(header: string, { cells, fingerprint }: MergeContext): boolean {
  const text = cells.book[header];
  return text !== undefined && (fingerprint ? hashCell(text) !== fingerprint[header] : text !== '');
}

function isChangedInDatabase(header: string, { storedCells, fingerprint }: MergeContext): boolean {
  return fingerprint !== undefined && hashCell(storedCells.book[header] ?? '') !== fingerprint[header];
}

function mergeCell(column: Column<EditableBook>, book: EditableBook, context: MergeContext): EditableBook {
  const { cells, dictionary } = context;
  const updatedBook = applyCell(column, cells.book[column.header] ?? '', book, dictionary);
  if (updatedBook !== book && isChangedInDatabase(column.header, context)) {
    const storedText = formatExcerpt(formatCell(column, book, dictionary));
    throw new CellError(
      `после выгрузки значение изменили в базе, теперь там ${storedText}. Сделайте новую выгрузку`,
    );
  }
  return updatedBook;
}

function listOutdatedHeaders(context: MergeContext): string[] {
  return BOOK_COLUMNS.map((column) => column.header).filter(
    (header) => isChangedInDatabase(header, context) && !isEditedInFile(header, context),
  );
}

/** Applies the cells that the editor changed. A cell that has also changed in the database is a problem. */
export function mergeBook(storedBook: EditableBook, context: MergeContext): MergedBook {
  const { problems } = context;
  let book = storedBook;
  for (const column of BOOK_COLUMNS.filter(({ header }) => isEditedInFile(header, context))) {
    book = catchCellError(problems, column.header, () => mergeCell(column, book, context)) ?? book;
  }
  if (book.age_min !== null && book.age_max !== null && book.age_max < book.age_min) {
    problems.push({
      header: MAX_AGE_HEADER,
      message: `${book.age_max} меньше нижней границы ${book.age_min}`,
    });
  }

  const { quotes, areQuotesOutdated, hasErasedQuote } = mergeQuotes(storedBook.quotes, context);
  const outdatedHeaders = [...listOutdatedHeaders(context), ...(areQuotesOutdated ? [QUOTE_HEADER] : [])];
  const isReviewedInFile = book.reviewed_by !== null && isEditedInFile(REVIEWER_HEADER, context);
  if (isReviewedInFile && outdatedHeaders.some((header) => !UNREVIEWED_HEADERS.includes(header))) {
    problems.push({
      header: REVIEWER_HEADER,
      message: 'после выгрузки книгу изменили в базе, так что проверен старый текст. Сделайте новую выгрузку',
    });
  }
  return {
    book: { ...book, quotes },
    isReviewedInFile,
    outdatedHeaders,
    hasErasedQuote,
  };
}
